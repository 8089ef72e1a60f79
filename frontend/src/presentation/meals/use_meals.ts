import { useShallow } from 'zustand/shallow'
import { useAppState } from '@/src/context/app_context'
import { countToday, mealsNow, type MealRecords } from '@/src/domain/meals/meal_day.domain'
import { localDay, type Month } from '@/src/domain/shared/date.domain'
import { useActiveCats, useWritableCatIds } from '@/src/hooks/use_cats'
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

/** Counts the meals that can be logged. Every meal tap renders the caller again, so keep that small. */
export function useMealsToday(onlyCatId?: string) {
  const writable = useWritableCatIds()
  const records = useMealRecords()
  const now = useAppState((state) => state.now)
  const days = useActiveCats()
    .filter(({ id }) => writable.includes(id) && (!onlyCatId || id === onlyCatId))
    .map((cat) => mealsNow(cat, records, now))
  return countToday(days, localDay(now))
}
