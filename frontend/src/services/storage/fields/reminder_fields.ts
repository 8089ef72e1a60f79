import { isDay } from '@/src/domain/shared/date.domain'
import { SOURCE_TYPES } from '@/src/domain/reminders/reminder_item.domain'
import type { ScheduledNotification } from '@/src/domain/reminders/reminder_log.domain'
import { MARK_KINDS, type ReminderMark } from '@/src/domain/reminders/reminder_mark.domain'
import { instant, maybe, oneOf, text, type Fields } from './checks'

export const REMINDER_MARK_FIELDS: Fields<ReminderMark> = {
  id: text,
  kind: oneOf(MARK_KINDS),
  sourceId: text,
  date: maybe(isDay),
  dueOn: maybe(text),
  at: instant,
  until: maybe(instant),
}

export const SCHEDULED_FIELDS: Fields<ScheduledNotification> = {
  id: text,
  osId: text,
  sourceType: maybe(oneOf(SOURCE_TYPES)),
  sourceId: text,
  date: maybe(isDay),
  dueOn: text,
  fireAt: instant,
  meantFor: maybe(text),
}
