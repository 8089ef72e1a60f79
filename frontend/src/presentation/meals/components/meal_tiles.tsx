import { StyleSheet, useWindowDimensions, View } from 'react-native'
import { color, fontSize, radius, size, space } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import { loggedTime } from '@/src/domain/meals/feeding.domain'
import type { Meal } from '@/src/domain/meals/meal_day.domain'
import type { Day } from '@/src/domain/shared/date.domain'
import { dotted, timeText, type Clock } from '@/src/domain/shared/wording.domain'
import { AppText } from '../../components/app_text'
import { Tappable } from '../../components/tappable'
import { Bowl, BOWL_WIDTH } from './bowl'
import { CLOSE_LINES, leastWidth, textWidth, TILE_GAP, tileGrid } from './tile_layout'

const LOOKS = {
  empty: { ground: color.page, tint: color.textOnTint },
  current: { ground: color.primaryTint, tint: color.heading },
  late: { ground: color.lateTint, tint: color.late },
  fed: { ground: color.doneTint, tint: color.done },
  refused: { ground: color.dangerTint, tint: color.danger },
}

/** What a bowl beside the words takes from a tile's width. */
export const BESIDE_WORDS = BOWL_WIDTH + space.sm + space.md

function statusOf({ log, late, date, isCurrent }: Meal, today: Day, clock: Clock) {
  const loggedAt = log && timeText(loggedTime(log), clock)
  if (log?.refused) return { ...LOOKS.refused, status: "didn't eat", spoken: loggedAt }
  if (log) return { ...LOOKS.fed, status: `✓ ${loggedAt}`, spoken: 'fed' }
  if (late)
    return { ...LOOKS.late, status: date < today && !isCurrent ? 'missed' : 'late', spoken: '' }
  const spoken = date < today && !isCurrent ? 'not logged' : 'not fed yet'
  return { ...(isCurrent ? LOOKS.current : LOOKS.empty), status: '', spoken }
}

interface Props {
  meals: Meal[]
  catName: string
  /** Names a day that is not the one on show. */
  when?: string
  locked: boolean
  /** The width to fill, at the usual text size. */
  room: number
  onPress(meal: Meal): void
}

/** A bowl for each meal. Every state has the same two lines, so that a tap moves nothing. */
export function MealTiles({ meals, catName, when, locked, room, onPress }: Props) {
  const now = useAppState((state) => state.now)
  const today = useAppState((state) => state.today)
  const clock = useAppState((state) => state.clock)
  const { fontScale } = useWindowDimensions()
  const { width } = tileGrid(meals, room)
  const isWide = width - BESIDE_WORDS >= leastWidth(meals)

  function tile(meal: Meal) {
    const { slot, log } = meal
    const { ground, tint, status, spoken } = statusOf(meal, today, clock)
    const time = timeText(slot.time, clock)
    const whole = `${time} ${status}`.trim()
    const fits = textWidth(whole, fontSize.caption) <= width - (isWide ? BESIDE_WORDS : space.xs)
    // Voice control needs the words on show in one run, so a time that is left off goes first.
    const name = fits ? `${slot.label} ${time}` : `${time} ${slot.label}`
    return (
      <Tappable
        key={slot.id}
        aria-label={dotted(catName, when, name, status, spoken)}
        disabled={locked}
        onPress={() => onPress(meal)}
        style={[
          styles.tile,
          isWide && styles.wide,
          { flexBasis: (width - TILE_GAP) * fontScale, backgroundColor: ground },
        ]}
      >
        <Bowl
          tint={tint}
          isFull={!!log && !log.refused}
          isFresh={log && Date.parse(log.fedAt) >= +now}
        />
        <AppText variant="label" tint={tint} centred={!isWide} style={styles.words}>
          {slot.label}
          {'\n'}
          <AppText variant="caption" tint={tint} style={styles.words}>
            {fits ? whole : status || time}
          </AppText>
        </AppText>
      </Tappable>
    )
  }
  return <View style={styles.tiles}>{meals.map(tile)}</View>
}

const styles = StyleSheet.create({
  tiles: { flexDirection: 'row', flexWrap: 'wrap', gap: TILE_GAP },
  tile: {
    flexGrow: 1,
    minHeight: size.control,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.card,
    paddingVertical: space.xs,
  },
  wide: {
    flexDirection: 'row',
    justifyContent: 'flex-start',
    gap: space.sm,
    paddingLeft: space.md,
  },
  words: { lineHeight: CLOSE_LINES },
})
