import { useShallow } from 'zustand/shallow'
import { useAppState } from '@/src/context/app_context'
import type { MealRecords } from '@/src/domain/meals/meal_day.domain'
import type { Month } from '@/src/domain/shared/date.domain'
import { useHistory } from '@/src/hooks/use_history'

export const useMealRecords = (): MealRecords =>
  useAppState(
    useShallow(({ records: { mealSlots, feedings, settings } }) => ({
      mealSlots,
      feedings,
      settings,
    })),
  )

/** Nothing until those months are read, so that no meal passes for one that was missed. */
export function useMealHistory(from: Month, to: Month, owner?: string) {
  const isLoaded = useHistory({ history: 'feedings', owner, from, to })
  const records = useMealRecords()
  return isLoaded ? records : undefined
}
