import { isDay } from '@/src/domain/shared/date.domain'
import { REMINDER_TYPES } from '@/src/domain/reminders/reminder_item.domain'
import type { ScheduledNotification } from '@/src/domain/reminders/reminder_log.domain'
import { ANSWER_KINDS, type StoredAnswer } from '@/src/domain/reminders/reminder_answer.domain'
import { instant, maybe, oneOf, text, type Fields } from './checks'

export const REMINDER_MARK_FIELDS: Fields<StoredAnswer> = {
  id: text,
  kind: oneOf(ANSWER_KINDS),
  sourceId: text,
  date: maybe(isDay),
  dueOn: maybe(text),
  at: instant,
  until: maybe(instant),
}

export const SCHEDULED_FIELDS: Fields<ScheduledNotification> = {
  id: text,
  osId: text,
  sourceType: maybe(oneOf(REMINDER_TYPES)),
  sourceId: text,
  date: maybe(isDay),
  dueOn: text,
  fireAt: instant,
  meantFor: maybe(text),
}
