import { addDays, DAY_MS, localDay, type Day } from '../shared/date.domain'
import type { ReminderRecords, ReminderRef } from './reminder_item.domain'
import { findOwed } from './reminder_kinds.domain'
import { isStopped, wallClockOf } from './reminder_times.domain'
import type { Message, Plan, PlannedNotification } from './schedule.domain'

/** A row of the log of what the OS was given. iOS cannot list that, so the app keeps its own. */
export interface ScheduledNotification extends Partial<ReminderRef> {
  id: string
  osId: string
  /** These two are empty for the wake-up call. */
  sourceId: string
  dueOn: string
  fireAt: string
  /** The wall-clock moment that `fireAt` stood for, when that is not `dueOn`. */
  meantFor?: string
}

export type Outgoing = Message & Partial<PlannedNotification>

export const TEST_REMINDER_ID = '1'

/** Android hibernates an app after "a few months" without use. */
const WAKE_UP_DAYS = { afterUse: 59, again: 7 }

/** Flying west can bring yesterday back, so what has fired is remembered this long. */
const MEMORY_MS = 2 * DAY_MS

/** 31 bits of FNV-1a. */
function hashOf(text: string): number {
  let hash = 0x811c9dc5
  for (let i = 0; i < text.length; i++) hash = Math.imul(hash ^ text.charCodeAt(i), 0x1000193)
  return hash >>> 1
}

/** The same for one item at one moment, so that a new text replaces the old. Never the test's id. */
export const notificationId = ({ sourceId, dueOn, fireAt }: Outgoing): string =>
  String(Math.max(2, hashOf(`${sourceId} ${dueOn} ${+fireAt}`)))

/** Tells a whole log from one that lost a row. An empty log has none. */
export const checksumOf = (log: ScheduledNotification[]): string | null =>
  log.length === 0 ? null : String(log.reduce((sum, { id }) => sum ^ hashOf(id), log.length))

export const targetOf = ({ sourceType, sourceId = '', date, dueOn }: Partial<ReminderRef>) =>
  sourceType && { sourceType, sourceId, date, dueOn }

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
  return !item || isStopped(item, records, now)
}

interface ScheduleChanges {
  /** Everything that the OS should hold, by id. */
  wanted: Map<string, Outgoing>
  /** The rows that stay in the log, as they are. */
  kept: ScheduledNotification[]
  toCancel: ScheduledNotification[]
}

/**
 * What it takes to get from the log to the plan. A row whose time has passed stays a while, since
 * Android may still bring it late; it is cancelled once its item is dealt with.
 */
export function scheduleChanges(
  { notifications, wakeUpCall }: Plan,
  records: ReminderRecords,
  now: Date,
): ScheduleChanges {
  const outgoing: Outgoing[] = wakeUpCall ? [...notifications, wakeUpCall] : notifications
  const wanted = new Map(outgoing.map((entry) => [notificationId(entry), entry]))
  const changes: ScheduleChanges = { wanted, kept: [], toCancel: [] }
  for (const row of records.scheduled ?? []) {
    const age = +now - Date.parse(row.fireAt)
    const stays =
      age < 0 ? wanted.has(row.id) : age < MEMORY_MS && !isDealtWith(records, targetOf(row), now)
    changes[stays ? 'kept' : 'toCancel'].push(row)
  }
  return changes
}
