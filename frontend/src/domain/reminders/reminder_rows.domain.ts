import type { Day } from '../shared/date.domain'

export const REMINDER_TYPES = ['vaccine', 'preventive', 'todo', 'meal'] as const
export type ReminderType = (typeof REMINDER_TYPES)[number]

/** Names an item in a notification, a route or a stored row, which fixes these field names. */
export interface ReminderRef {
  sourceType: ReminderType
  /** For a meal, its time. */
  sourceId: string
  /** The item's `occurrenceDate`. */
  date?: Day
  /** The item's `dueKey`. */
  dueOn?: string
}

/** As stored: `settled` is "Remind me on the day", and `dismissed` stops an item's reminders. */
export const ANSWER_KINDS = ['settled', 'dismissed', 'snoozed', 'muted'] as const

/** The owner's last answer to an item's reminder, or a read-only cat's mute. */
export interface StoredAnswer {
  id: string
  kind: (typeof ANSWER_KINDS)[number]
  /** The item's `seriesId`; for a mute, the cat's id. */
  sourceId: string
  /** These two are a `ReminderRef`'s. */
  date?: Day
  dueOn?: string
  at: string
  /** A snooze's instant, or a day, on which it comes at the item's usual time. */
  until?: string
}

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

export const targetOf = ({ sourceType, sourceId = '', date, dueOn }: Partial<ReminderRef>) =>
  sourceType && { sourceType, sourceId, date, dueOn }
