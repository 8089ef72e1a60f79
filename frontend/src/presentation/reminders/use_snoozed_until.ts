import { useAppState } from '@/src/context/app_context'
import { findOwed, type ReminderRef } from '@/src/domain/reminders/reminder_item.domain'
import { markOn, snoozeEnd } from '@/src/domain/reminders/reminder_mark.domain'

/** When the item's snooze ends, while it is snoozed. */
export function useSnoozedUntil({ sourceType, sourceId, date }: ReminderRef): Date | undefined {
  const ref = { sourceId, date: sourceType === 'todo' ? date : undefined }
  const end = useAppState(({ records, now }) => {
    const { reminderMarks, settings } = records
    const mayBeSnoozed = reminderMarks.some((mark) => mark.until && mark.date === ref.date)
    const item = mayBeSnoozed && findOwed(records, ref)
    return item && snoozeEnd(markOn(reminderMarks, item, now), item, settings, now)?.getTime()
  })
  return end ? new Date(end) : undefined
}
