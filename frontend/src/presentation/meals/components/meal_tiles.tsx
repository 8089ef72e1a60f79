import { memo, useState } from 'react'
import { StyleSheet, View } from 'react-native'
import { color, fontSize, radius, space } from '@/constants/tokens'
import { useApp, useAppState } from '@/src/context/app_context'
import { loggedTime } from '@/src/domain/meals/feeding.domain'
import { otherDayFor, outcomeOf, type Meal } from '@/src/domain/meals/meal_day.domain'
import { OUTCOME_NAMES } from '@/src/domain/meals/meal_wording.domain'
import { localDay } from '@/src/domain/shared/date.domain'
import { dotted, timeText, type Clock } from '@/src/domain/shared/wording.domain'
import { AppText } from '../../components/app_text'
import { Tappable } from '../../components/tappable'
import { Bowl, BOWL_WIDTH } from './bowl'
import { AlreadyFed, MealDialog, WhichDay } from './meal_dialogs'
import { CLOSE_LINES, leastWidth, textWidth, TILE_GAP, tileGrid, useCardRoom } from './tile_layout'

const LOOKS = {
  empty: { ground: color.page, tint: color.textOnTint },
  current: { ground: color.primaryTint, tint: color.heading },
  late: { ground: color.lateTint, tint: color.late },
  missed: { ground: color.lateTint, tint: color.late },
  fed: { ground: color.doneTint, tint: color.done },
  refused: { ground: color.dangerTint, tint: color.danger },
}

/** What a bowl beside the words takes from a tile's width. */
export const BESIDE_WORDS = BOWL_WIDTH + space.sm + space.md

interface Options {
  /** Names the meals' day, where they are among another day's. */
  caption?: string
  /** Otherwise a tap opens the meal, to add, correct or remove its log. */
  logsOnTap?: boolean
}

interface TileProps extends Meal, Options {
  now: Date
  clock: Clock
  width: number
  fontScale: number
  isWide: boolean
}

/** Takes a meal's fields one by one, so that it repaints only when one of them changes. */
const MealTile = memo(function MealTile(meal: TileProps) {
  const { cat, slot, date, log, caption, logsOnTap, now, clock, width, fontScale, isWide } = meal
  const app = useApp()
  const [isOpen, setOpen] = useState(false)
  const isOneTap = () => logsOnTap && !log && !otherDayFor(meal, now)
  // A question goes when its reason does, as when a tap could not be saved.
  if (isOpen && isOneTap()) setOpen(false)
  const Question = !logsOnTap ? MealDialog : log ? AlreadyFed : WhichDay
  function press() {
    if (isOneTap()) app.cats.feed(slot.id, date).catch(app.report)
    else setOpen(true)
  }

  const today = localDay(now)
  const outcome = outcomeOf(meal, today)
  const { ground, tint } = LOOKS[outcome ?? (meal.isCurrent ? 'current' : 'empty')]
  const loggedAt = log && timeText(loggedTime(log), clock)
  const unlogged = meal.locked || (date < today && !meal.isCurrent) ? 'not logged' : 'not fed yet'
  const status = outcome === 'fed' ? `✓ ${loggedAt}` : outcome && OUTCOME_NAMES[outcome]
  const spoken = outcome === 'fed' ? 'fed' : outcome ? loggedAt : unlogged
  const time = timeText(slot.time, clock)
  const whole = status ? `${time} ${status}` : time
  const fits = textWidth(whole, fontSize.caption) <= width - (isWide ? BESIDE_WORDS : space.xs)
  // Voice control needs the words on show in one run, so a time that is left off goes first.
  const name = fits ? `${slot.label} ${time}` : `${time} ${slot.label}`
  const box = { flexBasis: (width - TILE_GAP) * fontScale, backgroundColor: ground }
  return (
    <>
      <Tappable
        aria-label={dotted(cat.name, date !== today && caption, name, status, spoken)}
        disabled={meal.locked}
        onPress={press}
        style={[styles.tile, isWide && styles.wide, box]}
      >
        <Bowl
          tint={tint}
          isFull={outcome === 'fed'}
          isFresh={Date.parse(log?.fedAt ?? '') >= +now}
        />
        <AppText variant="label" tint={tint} centred={!isWide} style={CLOSE_LINES}>
          {`${slot.label}\n`}
          <AppText variant="caption" tint={tint} style={CLOSE_LINES}>
            {fits ? whole : (status ?? time)}
          </AppText>
        </AppText>
      </Tappable>
      {isOpen ? <Question meal={meal} onClose={() => setOpen(false)} /> : null}
    </>
  )
})

interface Props extends Options {
  meals: Meal[]
  /** The width to fill at the usual text size, if less than a card's. */
  room?: number
}

/** A bowl for each meal of a day. Every state has the same two lines, so a tap moves nothing. */
export function MealTiles({ meals, room, ...options }: Props) {
  const now = useAppState((state) => state.now)
  const clock = useAppState((state) => state.clock)
  const { room: cardRoom, fontScale } = useCardRoom()
  const { width } = tileGrid(meals, room ?? cardRoom)
  const isWide = width - BESIDE_WORDS >= leastWidth(meals)
  const shared = { ...options, now, clock, width, fontScale, isWide }
  return (
    <View style={[styles.tiles, !!room && { width: room * fontScale }]}>
      {options.caption ? (
        <AppText variant="caption" style={styles.caption}>
          {options.caption}
        </AppText>
      ) : null}
      {meals.map((meal) => (
        <MealTile key={meal.slot.id + meal.date} {...meal} {...shared} />
      ))}
    </View>
  )
}

const styles = StyleSheet.create({
  tiles: { flexDirection: 'row', flexWrap: 'wrap', gap: TILE_GAP },
  caption: { width: '100%', marginBottom: -TILE_GAP },
  tile: { flexGrow: 1, alignItems: 'center', borderRadius: radius.card, paddingVertical: space.xs },
  wide: { flexDirection: 'row', gap: space.sm, paddingLeft: space.md },
})
