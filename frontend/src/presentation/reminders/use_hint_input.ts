import { useShallow } from 'zustand/shallow'
import { useAppState } from '@/src/context/app_context'
import { NO_RECORDS } from '@/src/domain/shared/records.domain'
import type { HintInput } from '@/src/domain/reminders/reminder_wording.domain'

/** What the planner reads, and the time. With `dues` it leaves to-dos out, and ignores a tick. */
export function useHintInput(only?: 'dues'): [input: HintInput, now: Date] {
  const input = useAppState(
    useShallow(({ records, permission, clock }) => {
      const { cats, vaccinations, preventiveItems, settings, reminderMarks, scheduled } = records
      const { todos, exceptions } = only ? NO_RECORDS : records
      const tables = { cats, vaccinations, preventiveItems, todos, exceptions }
      return { ...tables, settings, reminderMarks, scheduled, permission, clock }
    }),
  )
  return [input, useAppState((state) => state.now)]
}
