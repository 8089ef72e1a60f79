import { SOURCE_TYPES } from '@/src/domain/reminders/reminder_item.domain'
import { maybe, oneOf, shape, text } from '../storage/fields/checks'
import type { NotificationTarget } from './notifier'

const isTarget = shape<NotificationTarget>({
  sourceType: oneOf(SOURCE_TYPES),
  sourceId: text,
  date: maybe(text),
  dueOn: maybe(text),
})

/** The OS hands back untyped data, which an earlier version of the app may have written. */
export const readNotificationTarget = (value: unknown): NotificationTarget | undefined =>
  isTarget(value) ? value : undefined
