import { Fragment, memo, useState } from 'react'
import { StyleSheet, useWindowDimensions, View } from 'react-native'
import { color, fontSize, size, space } from '@/constants/tokens'
import { useApp, useAppState } from '@/src/context/app_context'
import type { Cat } from '@/src/domain/cats/cat.domain'
import { byDay, countMeals, otherDayFor } from '@/src/domain/meals/meal_day.domain'
import type { Meal, MealsNow } from '@/src/domain/meals/meal_day.domain'
import { lastFedText, nearDayText, refusalsText } from '@/src/domain/meals/meal_wording.domain'
import type { Day } from '@/src/domain/shared/date.domain'
import { dotted } from '@/src/domain/shared/wording.domain'
import { AppText } from '../../components/app_text'
import { CatAvatar } from '../../components/cat_avatar'
import { Tappable } from '../../components/tappable'
import { MealsSheet } from './meals_sheet'
import { BESIDE_WORDS, MealTiles } from './meal_tiles'
import { AlreadyFed, WhichDay } from './tap_questions'
import { leastWidth, useCardRoom } from './tile_layout'

export interface CatDay extends MealsNow {
  cat: Cat
  locked: boolean
}

interface Props extends CatDay {
  /** Shows only the meal whose turn it is. */
  isFolded: boolean
}

const LEAST_NAME_ROOM = 130

const isSameMeal = (a: Meal, b: Meal) => a.slot.id === b.slot.id && a.date === b.date

function CatMealsRow({ cat, locked, isFolded, meals, turn, refusals, lastFedAt }: Props) {
  const app = useApp()
  const today = useAppState((state) => state.today)
  const clock = useAppState((state) => state.clock)
  const cardRoom = useCardRoom()
  const { fontScale } = useWindowDimensions()
  const [isOpen, setOpen] = useState(false)
  const [asked, setAsked] = useState<{ meal: Meal; otherDay?: Day }>()

  function press(meal: Meal) {
    const otherDay = meal.log ? undefined : otherDayFor(meal, new Date())
    if (!meal.log && !otherDay) return app.cats.feed(meal.slot.id, meal.date).catch(app.report)
    // An earlier change's Undo would read as this meal's.
    app.toast()
    setAsked({ meal, otherDay })
  }
  // A question goes when its reason does, as when a tap could not be saved.
  const live = asked && meals.find((meal) => isSameMeal(meal, asked.meal))
  if (asked && !(asked.otherDay ? live : live?.log)) setAsked(undefined)
  const question = { catName: cat.name, onClose: () => setAsked(undefined) }

  const shown = isFolded ? turn : meals
  const isHidden = (meal: Meal) => !shown.some((other) => isSameMeal(meal, other))
  const { late } = countMeals(locked ? [] : meals.filter(isHidden))
  const refused = refusalsText(refusals.filter(isHidden), today)
  const note = dotted(
    locked && 'Read-only',
    refused,
    late > 0 && `${late} late`,
    // A folded cat's bowl says as much, and its row must not grow under the finger.
    (!isFolded || refusals.length > 0) && lastFedAt && lastFedText(lastFedAt, today, clock),
  )
  const besideRoom = leastWidth(shown) + BESIDE_WORDS + space.sm
  const isBeside = isFolded && cardRoom - besideRoom >= LEAST_NAME_ROOM
  const days = byDay(shown)

  const tilesOf = (group: Meal[]) => {
    const day = group[0].date
    const when = nearDayText(day, today)
    const caption = when ?? (shown[0].date < today && 'Today')
    return (
      <Fragment key={day}>
        {caption ? <AppText variant="caption">{caption}</AppText> : null}
        <MealTiles
          {...{ when, locked }}
          meals={group}
          catName={cat.name}
          room={isBeside ? besideRoom : cardRoom}
          onPress={press}
        />
      </Fragment>
    )
  }

  return (
    <View style={isBeside && styles.beside}>
      <Tappable
        aria-label={dotted(`${cat.name}'s meals`, note)}
        onPress={() => setOpen(true)}
        style={[styles.name, isBeside && styles.fill]}
      >
        <CatAvatar cat={cat} side={size.day} />
        <AppText variant="label" style={styles.words}>
          {cat.name}
          <AppText variant="caption" tint={refused ? color.danger : late ? color.late : undefined}>
            {note && `\n${note}`}
          </AppText>
        </AppText>
        {isBeside ? null : (
          <AppText variant="title" tint={color.muted}>
            •••
          </AppText>
        )}
      </Tappable>
      {isBeside ? (
        <View style={{ width: besideRoom * fontScale }}>{days.map(tilesOf)}</View>
      ) : (
        days.map(tilesOf)
      )}
      {isOpen ? <MealsSheet {...{ cat, locked, meals }} onClose={() => setOpen(false)} /> : null}
      {live?.log ? <AlreadyFed meal={live} log={live.log} {...question} /> : null}
      {live && !live.log && asked.otherDay ? (
        <WhichDay meal={live} otherDay={asked.otherDay} {...question} />
      ) : null}
    </View>
  )
}

/** One cat's part of the Feeding card. Compared by value, so that a tap repaints one cat. */
export const CatMeals = memo(CatMealsRow, (a, b) => JSON.stringify(a) === JSON.stringify(b))

const styles = StyleSheet.create({
  beside: { flexDirection: 'row', alignItems: 'center', gap: space.sm, marginTop: space.sm },
  name: { flexDirection: 'row', alignItems: 'center', gap: space.sm },
  fill: { flex: 1 },
  words: { flex: 1, lineHeight: fontSize.heading },
})
