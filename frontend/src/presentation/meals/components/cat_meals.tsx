import { useState } from 'react'
import { StyleSheet, useWindowDimensions, View } from 'react-native'
import { space } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import type { Cat } from '@/src/domain/cats/cat.domain'
import type { Meal, MealsNow } from '@/src/domain/meals/meal_day.domain'
import { lastFedText } from '@/src/domain/meals/meal_wording.domain'
import { dotted } from '@/src/domain/shared/wording.domain'
import { AppText } from '../../components/app_text'
import { CatLine, CatWithoutMeals, FoldingCatLine } from './cat_line'
import { MealTile } from './meal_tile'
import { MoveOffer } from './move_offer'
import { leastRoom, TILE_GAP, useCardRoom } from './tile_layout'
import { TileRows } from './tile_rows'

export interface CatDay extends MealsNow {
  cat: Cat
  locked: boolean
}

interface Props extends CatDay {
  /** Folds to one line: with the current meal's tile, or with none. */
  fold?: 'current' | 'finished'
}

const FOLDED_TILE = 98
const LEAST_NAME_ROOM = 140

/** One cat's part of the Feeding card. */
export function CatMeals(props: Props) {
  const { cat, locked, fold, lastNight, today, tonight, current, misplaced, lastFedAt } = props
  const day = useAppState((state) => state.today)
  const clock = useAppState((state) => state.clock)
  const cardRoom = useCardRoom()
  const { fontScale } = useWindowDimensions()
  const [isUnfolded, setUnfolded] = useState(false)
  if (today.length === 0) return <CatWithoutMeals cat={cat} locked={locked} />

  const tile = ({ slot, date, late }: Meal, room: number) => (
    <MealTile
      key={slot.id + date}
      {...{ slot, date, late, room, locked }}
      catName={cat.name}
      when={date < day ? 'last night' : date > day ? 'tonight' : undefined}
      isCurrent={current?.slot === slot && current.date === date}
    />
  )
  const group = (meals: Meal[], caption?: string) =>
    meals.length > 0 ? (
      <>
        {caption ? <AppText variant="caption">{caption}</AppText> : null}
        <TileRows meals={meals} tile={tile} />
      </>
    ) : null

  const note = dotted(locked && 'Read-only', lastFedAt && lastFedText(lastFedAt, day, clock))
  const isFolded = !!fold && !isUnfolded
  const shown = isFolded && fold === 'current' ? (current ?? today[0]) : undefined
  const room = Math.max(FOLDED_TILE, leastRoom(shown ? [shown.slot.label] : []))
  const isBeside = cardRoom - room >= LEAST_NAME_ROOM

  return (
    <View style={styles.cat}>
      {fold ? (
        <View style={[styles.cat, isBeside && styles.beside]}>
          <View style={isBeside && styles.fill}>
            <FoldingCatLine
              {...{ cat, note }}
              hidden={
                isFolded && !locked ? [...lastNight, ...today].filter((meal) => meal !== shown) : []
              }
              isFinished={fold === 'finished' && isFolded && !locked}
              isOpen={!isFolded}
              onToggle={() => setUnfolded(!isUnfolded)}
            />
          </View>
          {shown ? (
            <View style={isBeside && { width: room * fontScale }}>
              {tile(shown, isBeside ? room : cardRoom)}
            </View>
          ) : null}
        </View>
      ) : (
        <CatLine cat={cat} note={note} />
      )}
      {isFolded ? null : (
        <View style={styles.tiles}>
          {group(lastNight, 'Last night')}
          {group(today, lastNight.length > 0 ? 'Later today' : undefined)}
          {group(tonight, 'After midnight')}
        </View>
      )}
      {misplaced && !locked ? <MoveOffer key={misplaced.meal.log?.fedAt} {...misplaced} /> : null}
    </View>
  )
}

const styles = StyleSheet.create({
  cat: { gap: space.xs },
  tiles: { gap: TILE_GAP },
  beside: { flexDirection: 'row', alignItems: 'center' },
  fill: { flex: 1 },
})
