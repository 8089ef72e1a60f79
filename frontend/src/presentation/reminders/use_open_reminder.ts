import { useNavigation } from '@react-navigation/native'
import { useCallback } from 'react'
import type { ReminderRef } from '@/src/domain/reminders/reminder_item.domain'

/** Opens the reminder sheet. */
export function useOpenReminder(): (ref: ReminderRef) => void {
  const navigation = useNavigation()
  return useCallback(
    ({ sourceType, sourceId, date }) =>
      navigation.navigate('Reminder', {
        sourceType,
        sourceId,
        date: sourceType === 'todo' ? date : undefined,
      }),
    [navigation],
  )
}
