import { StyleSheet, View } from 'react-native'
import { size, space } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import { mealStanding } from '@/src/domain/meals/meal_day.domain'
import { localDay, localTime } from '@/src/domain/shared/date.domain'
import { useActiveCats, useCatColor } from '@/src/hooks/use_cats'
import { PeekingCat } from '../../components/cat_art'
import { useMealsNow } from '../../meals/use_meals'

const AWAKE = { from: '05:00', until: '22:00' }

/** The fur of the only or the chosen cat, and how the meals that can be logged stand. */
export function useHomeCat(onlyCatId?: string) {
  const cats = useActiveCats().filter(({ id }) => !onlyCatId || id === onlyCatId)
  const { fur } = useCatColor(cats[0]?.id)
  const now = useAppState((state) => state.now)
  const meals = useMealsNow(cats)
  return {
    ...mealStanding(meals, localDay(now)),
    hasMeals: meals.some((cat) => cat.meals.length > 0),
    isNight: localTime(now) < AWAKE.from || localTime(now) >= AWAKE.until,
    fur: cats.length === 1 ? fur : undefined,
  }
}

/** Looks over the header: hungry while a meal waits, asleep at night or once all are given. */
export function HomeCat({ onlyCatId }: { onlyCatId?: string }) {
  const { isWaiting, isAllFed, isNight, fur } = useHomeCat(onlyCatId)
  const mood = isWaiting ? 'hungry' : isAllFed || isNight ? 'asleep' : 'content'
  return (
    <View testID={`home-cat-${mood}`} style={styles.perch}>
      <PeekingCat mood={mood} fur={fur} />
    </View>
  )
}

const styles = StyleSheet.create({
  perch: { position: 'absolute', top: -size.control, right: space.lg },
})
