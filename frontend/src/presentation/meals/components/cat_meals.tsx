import { memo, useState } from 'react'
import { StyleSheet, View } from 'react-native'
import { color, size, space } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import { byDay, type Meal, type MealsNow } from '@/src/domain/meals/meal_day.domain'
import * as wording from '@/src/domain/meals/meal_wording.domain'
import { dotted } from '@/src/domain/shared/wording.domain'
import { AppText } from '../../components/app_text'
import { CatAvatar } from '../../components/cat_avatar'
import { Tappable } from '../../components/tappable'
import { MealsSheet } from './meals_sheet'
import { BESIDE_WORDS, MealTiles } from './meal_tiles'
import { CLOSE_LINES, leastWidth, useCardRoom } from './tile_layout'

const LEAST_NAME_ROOM = 130

/** One cat's part of the Feeding card. Folded, it shows only the meal whose turn it is. */
export const CatMeals = memo(function CatMeals(props: MealsNow & { isFolded: boolean }) {
  const { cat, locked, isFolded, meals, turn, refusals, lastFedAt } = props
  const today = useAppState((state) => state.today)
  const clock = useAppState((state) => state.clock)
  const { room } = useCardRoom()
  const [isOpen, setOpen] = useState(false)

  const shown = isFolded ? turn : meals
  const isHidden = (meal: Meal) => !shown.includes(meal)
  const hidden = meals.filter(isHidden)
  const hiddenLate = hidden.filter((meal) => meal.late)
  const late = wording.foldedLateText(hiddenLate, today)
  const refused = wording.refusalsText(refusals.filter(isHidden), today)
  // A folded row has no room to repeat its bowl, or to speak of an ordinary yesterday.
  const tellsLastFed =
    !isFolded || refusals.length > 0 || hidden.some(({ log }) => log?.fedAt === lastFedAt)
  const lastFed = tellsLastFed && lastFedAt && wording.lastFedText(lastFedAt, today, clock)
  const note = dotted(locked && 'Read-only', refused, late, lastFed)
  const besideRoom = leastWidth(shown) + BESIDE_WORDS + space.sm
  const isBeside = isFolded && room - besideRoom >= LEAST_NAME_ROOM

  return (
    <View style={[styles.cat, isBeside && styles.row]}>
      <Tappable
        aria-label={dotted(`${cat.name}'s meals`, note)}
        onPress={() => setOpen(true)}
        style={[styles.row, isBeside && styles.fill]}
      >
        <CatAvatar cat={cat} side={size.day} />
        <AppText variant="label" style={[styles.fill, CLOSE_LINES]}>
          {`${cat.name}\u00a0›`}
          {note ? (
            <AppText variant="caption" tint={refused ? color.danger : late && color.late}>
              {`\n${note}`}
            </AppText>
          ) : null}
        </AppText>
      </Tappable>
      {byDay(shown).map((ofDay, index) => (
        <MealTiles
          key={ofDay[0].date}
          meals={ofDay}
          caption={wording.nightCaption(ofDay[0].date, today) ?? (index > 0 ? 'Today' : undefined)}
          room={isBeside ? besideRoom : undefined}
          logsOnTap
        />
      ))}
      {isOpen ? <MealsSheet {...props} onClose={() => setOpen(false)} /> : null}
    </View>
  )
})

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: space.sm },
  cat: { marginTop: space.xs },
  fill: { flex: 1 },
})
