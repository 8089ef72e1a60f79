import { validGrant, writableOnPlan } from '@/src/domain/premium/premium.domain'
import type { ReminderRef } from '@/src/domain/reminders/reminder_rows.domain'
import type { PlannedNotification } from '@/src/domain/reminders/schedule.domain'
import type { Records } from '@/src/domain/shared/records.domain'
import type { Clock } from '@/src/domain/shared/wording.domain'
import type { NotificationPermission } from '@/src/services/notifier/notifier'

export type TappedReminder = ReminderRef & { startsDose?: boolean }

export interface ReminderState {
  permission?: NotificationPermission
  /** What the OS holds, nearest first. */
  upcoming: PlannedNotification[]
  /** When the first reminder that has no place yet should come. */
  leftOutFrom?: Date
  /** Some reminder is owed but not with the OS. */
  remindersHeldBack?: 'no-permission' | 'failed'
  /** The reminder whose sheet is open, from a notification or a row. */
  tappedReminder?: TappedReminder
}

export const INITIAL_REMINDER_STATE: ReminderState = { upcoming: [] }

/** What the planner and every hint read. */
export function planInput(
  records: Records,
  { clock, permission }: { clock: Clock; permission?: NotificationPermission },
  now: Date,
) {
  const writable = writableOnPlan(records.cats, !!validGrant(records.grants, now))
  const lockedCatIds = records.cats.map(({ id }) => id).filter((id) => !writable.includes(id))
  return { ...records, lockedCatIds, clock, permission }
}
