import { StyleSheet, View } from 'react-native'
import { useShallow } from 'zustand/shallow'
import { size, space } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import { slotsOf } from '@/src/domain/cats/cat.domain'
import { mealStanding } from '@/src/domain/meals/meal_day.domain'
import { localTime } from '@/src/domain/shared/date.domain'
import { useCatColor } from '@/src/hooks/use_cat_color'
import { useActiveCats, useIsLocked } from '@/src/hooks/use_cats'
import { PeekingCat } from '../../components/cat_art'

const AWAKE = { from: '05:00', until: '22:00' }

/** The fur of the only or the chosen cat, and how the meals that can be logged stand. */
export function useHomeCat(onlyCatId?: string) {
  const cats = useActiveCats().filter(({ id }) => !onlyCatId || id === onlyCatId)
  const { fur } = useCatColor(cats[0]?.id)
  const isLocked = useIsLocked()
  const now = useAppState((state) => state.now)
  const records = useAppState(
    useShallow(({ records: { mealSlots, feedings, settings } }) => ({
      mealSlots,
      feedings,
      settings,
    })),
  )
  const toFeed = cats.filter(({ id }) => !isLocked(id) && slotsOf(records.mealSlots, id).length > 0)
  return {
    ...mealStanding(toFeed, records, now),
    hasMeals: toFeed.length > 0,
    isNight: localTime(now) < AWAKE.from || localTime(now) >= AWAKE.until,
    fur: cats.length === 1 ? fur : undefined,
  }
}

/** Looks over the header: hungry while a meal waits, asleep at night or once all are given. */
export function HomeCat({ onlyCatId }: { onlyCatId?: string }) {
  const { isWaiting, isAllLogged, isNight, fur } = useHomeCat(onlyCatId)
  const mood = isWaiting ? 'hungry' : isAllLogged || isNight ? 'asleep' : 'content'
  return (
    <View testID={`home-cat-${mood}`} style={styles.perch}>
      <PeekingCat mood={mood} fur={fur} />
    </View>
  )
}

const styles = StyleSheet.create({
  perch: { position: 'absolute', top: -size.control, right: space.lg },
})
