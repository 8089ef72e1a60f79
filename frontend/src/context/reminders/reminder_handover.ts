import {
  logRowOf,
  scheduleChanges,
  sealOf,
  targetOf,
} from '@/src/domain/reminders/reminder_log.domain'
import type { Outgoing, ScheduledNotification } from '@/src/domain/reminders/reminder_log.domain'
import type { Records } from '@/src/domain/shared/records.domain'
import type { Plan } from '@/src/domain/reminders/schedule.domain'
import type { Services } from '@/src/services/services'
import { SCHEDULING_KEY } from '@/src/services/storage/keys'

const textOf = ({ title, body }: Outgoing) => `${title}\n${body}`

/**
 * Brings the OS from the log to a plan. The log's seal is stored only while the two agree, so a
 * crash, a failure or a lost row ends in a fresh start, and never in an orphan.
 */
export function createHandover({ notifier, keyValue }: Services) {
  /** By id, the texts that the OS was given since the app last came to the front. */
  const handed = new Map<string, string>()
  // An empty log has no seal, and may be a lost one.
  let hasFinished = false

  async function handOver(id: string, outgoing: Outgoing) {
    const { fireAt, title, body } = outgoing
    // A slow OS can let the moment pass, and iOS would then fire at once on every refresh.
    if (+fireAt <= Date.now()) return []
    const osId = await notifier.schedule(id, fireAt, title, body, targetOf(outgoing))
    handed.set(id, textOf(outgoing))
    return [logRowOf(id, osId, outgoing)]
  }

  /** `saveLog` is given the new log, with unchanged rows identical. Gives what the OS refused. */
  async function carryOut(
    plan: Plan,
    records: Records,
    now: Date,
    saveLog: (log: ScheduledNotification[]) => Promise<void>,
  ): Promise<unknown[]> {
    const { wanted, kept, toCancel } = scheduleChanges(plan, records, now)
    const seal = sealOf(records.scheduled)
    const isTrusted = seal === (await keyValue.getItem(SCHEDULING_KEY)) && (!!seal || hasFinished)
    for (const id of handed.keys()) if (!isTrusted || !wanted.has(id)) handed.delete(id)
    const logged = new Set(kept.map(({ id }) => id))
    const missing = [...wanted].filter(
      ([id, entry]) => handed.get(id) !== textOf(entry) || !logged.has(id),
    )
    const isChanging = !isTrusted || toCancel.length > 0 || missing.some(([id]) => !logged.has(id))

    hasFinished = false
    if (isChanging) await keyValue.removeItem(SCHEDULING_KEY)
    if (isTrusted) for (const { osId } of toCancel) await notifier.cancel(osId)
    else await notifier.cancelAll()
    const outcomes = await Promise.allSettled(missing.map((entry) => handOver(...entry)))

    if (isChanging) {
      const given = outcomes.flatMap((it) => (it.status === 'fulfilled' ? it.value : []))
      const log = [...kept, ...given.filter(({ id }) => !logged.has(id))]
      // Apart, one row out and one in each touch a single key, and need no journal.
      if (toCancel.length > 0) await saveLog(kept)
      if (log.length > kept.length) await saveLog(log)
      const nextSeal = sealOf(log)
      if (nextSeal) await keyValue.setItem(SCHEDULING_KEY, nextSeal)
    }
    hasFinished = true
    return outcomes.flatMap((it) => (it.status === 'rejected' ? [it.reason] : []))
  }

  return {
    carryOut,
    holds: (id: string) => handed.has(id),
    /** Makes the next run hand everything over again, under the same ids. */
    distrust: () => handed.clear(),
  }
}
