import {
  checksumOf,
  logRowOf,
  notificationId,
  staysInLog,
  type Outgoing,
} from '@/src/domain/reminders/reminder_log.domain'
import { targetOf, type ScheduledNotification } from '@/src/domain/reminders/reminder_rows.domain'
import type { Records } from '@/src/domain/shared/records.domain'
import type { Services } from '@/src/services/services'
import { SCHEDULING_KEY } from '@/src/services/storage/keys'
import type { Repository } from '../repository'

/**
 * Brings the OS from the log to a plan. The log's checksum is stored only while the two agree, so a
 * crash, a failure or a lost row ends in a fresh start, and never in an orphan.
 */
export function createOsSchedule(services: Services, repository: Repository) {
  const { notifier, keyValue, logFailure } = services
  /** By id, what the OS was given since the app last came to the front. */
  const sent = new Map<string, Outgoing>()
  /** Whether the last run stored its log. Before the first, an empty log may be a lost one. */
  let wasLogged: boolean | undefined

  async function saveLog(kept: ScheduledNotification[], added: ScheduledNotification[]) {
    const log = [...kept, ...added]
    // In two steps, since a write to one key needs no journal.
    for (const scheduled of [kept, log]) {
      if (scheduled.length === repository.saved().scheduled.length) continue
      await repository.commit((records) => ({ ...records, scheduled }))
    }
    const checksum = checksumOf(log)
    if (checksum) await keyValue.setItem(SCHEDULING_KEY, checksum)
    wasLogged = true
  }

  /** Sends the OS what differs from the log. Gives what it refused. */
  async function bringTo(plan: Outgoing[], records: Records, now: Date): Promise<Outgoing[]> {
    const { scheduled } = records
    const wanted = new Map(plan.map((entry) => [notificationId(entry), entry]))
    const kept = scheduled.filter((row) => staysInLog(row, wanted.has(row.id), records, now))
    const keptIds = new Set(kept.map(({ id }) => id))
    const toCancel = scheduled.filter(({ id }) => !keptIds.has(id))
    const checksum = checksumOf(scheduled)
    const isTrusted =
      (wasLogged ?? !!checksum) && checksum === (await keyValue.getItem(SCHEDULING_KEY))
    for (const id of sent.keys()) if (!isTrusted || !keptIds.has(id)) sent.delete(id)
    const toSend = [...wanted].filter(
      ([id, { title, body }]) => sent.get(id)?.title !== title || sent.get(id)?.body !== body,
    )

    const isChanging = !isTrusted || toCancel.length > 0 || toSend.some(([id]) => !keptIds.has(id))
    wasLogged = !isChanging
    // A full disk refuses even a removal. The phone must still remind, so that is no failure.
    if (isChanging) await keyValue.removeItem(SCHEDULING_KEY).catch(logFailure)
    if (isTrusted) for (const { osId } of toCancel) await notifier.cancel(osId)
    else await notifier.cancelAll()

    const added: ScheduledNotification[] = []
    const refused: Outgoing[] = []
    const sending = toSend.map(async ([id, entry]) => {
      const { fireAt, title, body } = entry
      // A slow OS can let the moment pass, and iOS would then fire at once on every refresh.
      if (+fireAt <= Date.now()) return
      try {
        const osId = await notifier.schedule(id, fireAt, title, body, targetOf(entry))
        sent.set(id, entry)
        if (!keptIds.has(id)) added.push(logRowOf(id, osId, entry))
      } catch (error) {
        logFailure(error)
        refused.push(entry)
      }
    })
    await Promise.all(sending)
    if (isChanging) await saveLog(kept, added).catch(logFailure)
    return refused
  }

  /** After `resendAll`, the next run sends everything again, under the same ids. */
  return { bringTo, resendAll: () => sent.clear() }
}
