import { useShallow } from 'zustand/shallow'
import { useAppState } from '@/src/context/app_context'
import type { Cat } from '@/src/domain/cats/cat.domain'
import { mealsNow, type MealRecords, type MealsNow } from '@/src/domain/meals/meal_day.domain'
import type { Month } from '@/src/domain/shared/date.domain'
import { useIsLocked } from '@/src/hooks/use_cats'
import { useHistory } from '@/src/hooks/use_history'

export function useMealRecords(): Required<MealRecords> {
  const [mealSlots, feedings, settings] = useAppState(
    useShallow(({ records }) => [records.mealSlots, records.feedings, records.settings] as const),
  )
  return { mealSlots, feedings, settings, isLocked: useIsLocked() }
}

/** Nothing until those months are read, so that no meal passes for one that was missed. */
export function useMealHistory(from: Month, to: Month, owner?: string) {
  const isLoaded = useHistory({ history: 'feedings', owner, from, to })
  const records = useMealRecords()
  return isLoaded ? records : undefined
}

const lastResults = new WeakMap<Cat, { inputs: unknown[]; result: MealsNow }>()

/** A cat's result is kept until its own inputs change, so a tap works out and repaints one cat. */
function cachedMealsNow(cat: Cat, records: Required<MealRecords>, now: Date): MealsNow {
  const { mealSlots, settings, isLocked } = records
  const feedings = records.feedings.filter(({ catId }) => catId === cat.id)
  const inputs = [now, mealSlots, settings.away, isLocked(cat.id), feedings.length, ...feedings]
  const last = lastResults.get(cat)
  if (last?.inputs.every((input, index) => input === inputs[index])) return last.result
  const result = mealsNow(cat, { ...records, feedings }, now)
  lastResults.set(cat, { inputs, result })
  return result
}

export function useMealsNow(cats: Cat[]): MealsNow[] {
  const now = useAppState((state) => state.now)
  const records = useMealRecords()
  return cats.map((cat) => cachedMealsNow(cat, records, now))
}
