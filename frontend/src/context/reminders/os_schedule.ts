import {
  logRowOf,
  scheduleChanges,
  checksumOf,
  targetOf,
} from '@/src/domain/reminders/reminder_log.domain'
import type { Outgoing, ScheduledNotification } from '@/src/domain/reminders/reminder_log.domain'
import type { Plan, PlanInput } from '@/src/domain/reminders/schedule.domain'
import type { Services } from '@/src/services/services'
import { SCHEDULING_KEY } from '@/src/services/storage/keys'

const textOf = ({ title, body }: Outgoing) => `${title}\n${body}`

/**
 * Brings the OS from the log to a plan. The log's checksum is stored only while the two agree, so a
 * crash, a failure or a lost row ends in a fresh start, and never in an orphan.
 */
export function createOsSchedule({ notifier, keyValue, logFailure }: Services) {
  /** By id, the texts that the OS was given since the app last came to the front. */
  const sent = new Map<string, string>()
  // An empty log has no checksum, and may be a lost one.
  let hasFinished = false

  async function send(id: string, outgoing: Outgoing) {
    const { fireAt, title, body } = outgoing
    // A slow OS can let the moment pass, and iOS would then fire at once on every refresh.
    if (+fireAt <= Date.now()) return []
    const osId = await notifier.schedule(id, fireAt, title, body, targetOf(outgoing))
    sent.set(id, textOf(outgoing))
    return [logRowOf(id, osId, outgoing)]
  }

  /** `saveLog` is given the new log, with unchanged rows identical. Gives what the OS refused. */
  async function bringTo(
    plan: Plan,
    records: PlanInput & { scheduled: ScheduledNotification[] },
    now: Date,
    saveLog: (log: ScheduledNotification[]) => Promise<void>,
  ): Promise<unknown[]> {
    const { wanted, kept, toCancel } = scheduleChanges(plan, records, now)
    const checksum = checksumOf(records.scheduled)
    const isTrusted =
      checksum === (await keyValue.getItem(SCHEDULING_KEY)) && (!!checksum || hasFinished)
    for (const id of sent.keys()) if (!isTrusted || !wanted.has(id)) sent.delete(id)
    const logged = new Set(kept.map(({ id }) => id))
    const missing = [...wanted].filter(
      ([id, entry]) => sent.get(id) !== textOf(entry) || !logged.has(id),
    )
    const isChanging = !isTrusted || toCancel.length > 0 || missing.some(([id]) => !logged.has(id))

    hasFinished = false
    // A full iPhone refuses even a removal, and must still remind.
    if (isChanging) await keyValue.removeItem(SCHEDULING_KEY).catch(logFailure)
    if (isTrusted) for (const { osId } of toCancel) await notifier.cancel(osId)
    else await notifier.cancelAll()
    const outcomes = await Promise.allSettled(missing.map((entry) => send(...entry)))

    if (isChanging) {
      const given = outcomes.flatMap((it) => (it.status === 'fulfilled' ? it.value : []))
      const log = [...kept, ...given.filter(({ id }) => !logged.has(id))]
      // Saved in two steps, since a write to one key needs no journal.
      if (toCancel.length > 0) await saveLog(kept)
      if (log.length > kept.length) await saveLog(log)
      const nextChecksum = checksumOf(log)
      if (nextChecksum) await keyValue.setItem(SCHEDULING_KEY, nextChecksum)
    }
    hasFinished = true
    return outcomes.flatMap((it) => (it.status === 'rejected' ? [it.reason] : []))
  }

  return {
    bringTo,
    holds: (id: string) => sent.has(id),
    /** Makes the next run send everything again, under the same ids. */
    resendAll: () => sent.clear(),
  }
}
