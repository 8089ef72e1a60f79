import { useDeferredValue, useMemo } from 'react'
import { useAppState } from '@/src/context/app_context'
import type { Month } from '@/src/domain/shared/date.domain'
import { countMeals, mealsNow } from '@/src/domain/meals/meal_day.domain'
import { useActiveCats, useWritableCatIds } from '@/src/hooks/use_cats'
import { useHistory } from '@/src/hooks/use_history'

/** The logs are deferred, so that what sums them up never delays the next tap. */
export function useMealRecords() {
  const mealSlots = useAppState(({ records }) => records.mealSlots)
  const feedings = useDeferredValue(useAppState(({ records }) => records.feedings))
  return useMemo(() => ({ mealSlots, feedings }), [mealSlots, feedings])
}

/** Nothing until those months are read, so that no meal passes for one that was not logged. */
export function useMealHistory(from: Month, to: Month, owner?: string) {
  const isLoaded = useHistory({ history: 'feedings', owner, from, to })
  const mealSlots = useAppState(({ records }) => records.mealSlots)
  const feedings = useAppState(({ records }) => records.feedings)
  return isLoaded ? { mealSlots, feedings } : undefined
}

/** Counts the meals that can be logged. Every meal tap renders the caller again, so keep that small. */
export function useMealsToday(onlyCatId?: string) {
  const cats = useActiveCats()
  const writable = useWritableCatIds()
  const records = useMealRecords()
  const now = useAppState((state) => state.now)
  return useMemo(() => {
    const shown = cats.filter(({ id }) => writable.includes(id) && (!onlyCatId || id === onlyCatId))
    return countMeals(shown.flatMap((cat) => mealsNow(cat, records, now).today))
  }, [cats, writable, onlyCatId, records, now])
}
