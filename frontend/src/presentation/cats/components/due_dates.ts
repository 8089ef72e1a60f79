import { useShallow } from 'zustand/shallow'
import { useAppState } from '@/src/context/app_context'
import { compareText, type Day } from '@/src/domain/shared/date.domain'
import { dueDates, type DueDate } from '@/src/domain/health/due.domain'
import { dayText, distanceText } from '@/src/domain/shared/wording.domain'

/** A cat's live due dates, earliest first. */
export function useDueDates(catId: string): DueDate[] {
  const { cats, ...care } = useAppState(
    useShallow(({ records: { cats, vaccinations, preventiveItems } }) => ({
      cats,
      vaccinations,
      preventiveItems,
    })),
  )
  return dueDates({ ...care, cats: cats.filter(({ id }) => id === catId) }).sort((a, b) =>
    compareText(a.dueOn, b.dueOn),
  )
}

/** "Due Sat 16 Jan, in 10 days" */
export const dueText = ({ dueOn, isBooked }: DueDate, today: Day): string =>
  `${isBooked ? 'Booked for' : 'Due'} ${dayText(dueOn, today)}, ${distanceText(dueOn, today)}`
