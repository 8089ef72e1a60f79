import { useShallow } from 'zustand/shallow'
import { useApp, useAppState } from '@/src/context/app_context'
import { planInput } from '@/src/context/reminders/reminder_state'
import { findOwed } from '@/src/domain/reminders/reminder_kinds.domain'
import type { ReminderRef } from '@/src/domain/reminders/reminder_rows.domain'
import { snoozedUntil } from '@/src/domain/reminders/reminder_times.domain'
import { NO_RECORDS } from '@/src/domain/shared/records.domain'

const { todos, exceptions, feedings } = NO_RECORDS

/** What the planner reads, and the time. With `care`, a tick or a meal does not redraw the caller. */
export function usePlanInput(only?: 'care') {
  const records = useAppState(
    useShallow((state) =>
      only ? { ...state.records, todos, exceptions, feedings } : state.records,
    ),
  )
  const { now, ...phone } = useAppState(
    useShallow(({ clock, permission, now }) => ({ clock, permission, now })),
  )
  return [planInput(records, phone, now), now] as const
}

/** Opens the reminder sheet. */
export function useOpenReminder(): (ref: ReminderRef) => void {
  const { appState } = useApp()
  return ({ sourceType, sourceId, date }) =>
    appState.setState({ tappedReminder: { sourceType, sourceId, date } })
}

/** When the item's snooze ends, while it is snoozed. */
export function useSnoozedUntil(ref: ReminderRef): Date | undefined {
  const end = useAppState(({ records, now }) => {
    const mayBeSnoozed = records.reminderAnswers.some(
      ({ until, date, sourceId }) =>
        until && (date ? date === ref.date : sourceId === ref.sourceId),
    )
    const item = mayBeSnoozed && findOwed(records, ref)
    return item && snoozedUntil(item, records, now)?.getTime()
  })
  return end ? new Date(end) : undefined
}
