import { addDays, DAY_MS, localDay, type Day } from '../shared/date.domain'
import type { ReminderRecords } from './reminder_item.domain'
import { findOwed } from './reminder_kinds.domain'
import { targetOf, type ReminderRef, type ScheduledNotification } from './reminder_rows.domain'
import { wallClockOf, whySilent } from './reminder_times.domain'
import type { Message, PlannedNotification } from './schedule.domain'

export type Outgoing = Message & Partial<PlannedNotification>

export const TEST_REMINDER_ID = '1'

/** Android hibernates an app after "a few months" without use. */
const WAKE_UP_DAYS = { afterUse: 59, again: 7 }

/** Flying west can bring yesterday back, so what has fired is remembered this long. */
const MEMORY_MS = 2 * DAY_MS

/**
 * The same for one item at one moment, so that a new text replaces the old.
 * It is 31 bits of FNV-1a, and never the test's id.
 */
export function notificationId({ sourceId, dueOn, fireAt }: Outgoing): string {
  const text = `${sourceId} ${dueOn} ${+fireAt}`
  let hash = 0x811c9dc5
  for (let i = 0; i < text.length; i++) hash = Math.imul(hash ^ text.charCodeAt(i), 0x1000193)
  return String(Math.max(2, hash >>> 1))
}

/** Tells a whole log from one that lost a row. An empty log has none. */
export const checksumOf = (log: ScheduledNotification[]): string | null =>
  log.length === 0 ? null : String(log.reduce((sum, { id }) => sum ^ +id, log.length))

export function logRowOf(id: string, osId: string, outgoing: Outgoing): ScheduledNotification {
  const { sourceType, sourceId = '', date, dueOn = '', fireAt } = outgoing
  const wallClock = outgoing.meantFor ?? wallClockOf(fireAt)
  const meantFor = wallClock === dueOn ? undefined : wallClock
  return { id, osId, sourceType, sourceId, date, dueOn, fireAt: fireAt.toISOString(), meantFor }
}

/** A background refresh is no use of the app, so it must not put the wake-up call off. */
export function wakeUpDay(log: ScheduledNotification[], usedOn: Day | undefined, now: Date): Day {
  const today = localDay(now)
  const afterUse = usedOn && addDays(usedOn, WAKE_UP_DAYS.afterUse)
  if (afterUse && afterUse > today) return afterUse
  const pending = log.find((row) => !row.sourceType && Date.parse(row.fireAt) > +now)
  return pending ? localDay(new Date(pending.fireAt)) : addDays(today, WAKE_UP_DAYS.again)
}

/** Whether a notification about this has nothing more to say. */
export function isDealtWith(records: ReminderRecords, ref: ReminderRef | undefined, now: Date) {
  const item = ref && findOwed(records, ref)
  return !item || !!whySilent(item, records, now)
}

/** A row whose time has passed stays until its item is dealt with: Android may yet bring it late. */
export function staysInLog(
  row: ScheduledNotification,
  isPlanned: boolean,
  records: ReminderRecords,
  now: Date,
): boolean {
  const age = +now - Date.parse(row.fireAt)
  return age < 0 ? isPlanned : age < MEMORY_MS && !isDealtWith(records, targetOf(row), now)
}
