import { useCallback } from 'react'
import { useApp } from '@/src/context/app_context'
import type { ReminderRef } from '@/src/domain/reminders/reminder_item.domain'

/** Opens the reminder sheet. */
export function useOpenReminder(): (ref: ReminderRef) => void {
  const { appState } = useApp()
  return useCallback(
    ({ sourceType, sourceId, date }) =>
      appState.setState({
        tappedReminder: {
          sourceType,
          sourceId,
          date: sourceType === 'todo' || sourceType === 'meal' ? date : undefined,
        },
      }),
    [appState],
  )
}
