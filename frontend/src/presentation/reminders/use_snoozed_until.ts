import { useAppState } from '@/src/context/app_context'
import { snoozedUntil } from '@/src/domain/reminders/reminder_answer.domain'
import type { ReminderRef } from '@/src/domain/reminders/reminder_item.domain'
import { findOwed } from '@/src/domain/reminders/reminder_kinds.domain'

/** When the item's snooze ends, while it is snoozed. */
export function useSnoozedUntil({ sourceType, sourceId, date }: ReminderRef): Date | undefined {
  const ref = { sourceType, sourceId, date: sourceType === 'todo' ? date : undefined }
  const end = useAppState(({ records, now }) => {
    const mayBeSnoozed = records.reminderMarks.some(
      (answer) => answer.until && (ref.date ? answer.date === date : answer.sourceId === sourceId),
    )
    const item = mayBeSnoozed && findOwed(records, ref)
    return item && snoozedUntil(item, records, now)?.getTime()
  })
  return end ? new Date(end) : undefined
}
