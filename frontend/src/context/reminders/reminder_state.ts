import type { ReminderRef } from '@/src/domain/reminders/reminder_item.domain'
import type { PlannedNotification } from '@/src/domain/reminders/schedule.domain'
import type { NotificationPermission } from '@/src/services/notifier/notifier'

export interface ReminderState {
  permission?: NotificationPermission
  /** What the OS holds, nearest first. */
  upcoming: PlannedNotification[]
  /** When the first reminder that the OS does not hold should come. */
  leftOutFrom?: Date
  /** Some reminder is owed but not with the OS. */
  remindersHeldBack?: 'no-permission' | 'failed'
  /** The reminder whose sheet is open, from a notification or a row. */
  tappedReminder?: ReminderRef
}

export const INITIAL_REMINDER_STATE: ReminderState = { upcoming: [] }
