import { useShallow } from 'zustand/shallow'
import { useAppState } from '@/src/context/app_context'
import { planInput } from '@/src/context/reminders/reminder_state'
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
