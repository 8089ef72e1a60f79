import { StyleSheet, View } from 'react-native'
import { color, font, MAX_BAR_TEXT_SCALE, radius, size, space, stroke } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import type { AgendaItem } from '@/src/domain/agenda/agenda_item.domain'
import { isAway } from '@/src/domain/settings/away.domain'
import { dayIn, dayOfMonth, monthLength, weekdayOf } from '@/src/domain/shared/date.domain'
import { WEEKDAYS_FROM_MONDAY, type Day, type Month } from '@/src/domain/shared/date.domain'
import { counted, dotted, longDayText, WEEKDAY_NAMES } from '@/src/domain/shared/wording.domain'
import { AppText } from '../../components/app_text'
import { Row } from '../../components/layout'
import { Tappable } from '../../components/tappable'
import { MonthSwipe } from './month_swipe'

const COLUMN_PERCENT = 14.28

const DOT_COLORS = {
  Pending: color.accent,
  Due: color.danger,
  Done: color.done,
  Missed: color.furStripe,
}

const Dot = ({ tint }: { tint: string }) => <View style={[styles.dot, { backgroundColor: tint }]} />

interface CellProps {
  items: AgendaItem[]
  chosen: Day
  onChoose(day: Day): void
}

function DayCell({ day, items, chosen, onChoose }: CellProps & { day: Day }) {
  const today = useAppState((state) => state.today)
  const away = useAppState(({ records }) => isAway(records.settings, day))
  const count = (isWanted: (item: AgendaItem) => unknown) => items.filter(isWanted).length
  const todos = count(({ todo }) => todo)
  const ticked = count(({ todo, done }) => todo && done)
  const missed = count(({ status }) => status === 'missed')
  const given = count(({ todo, done }) => !todo && done)
  const [vaccines, preventives] = ['vaccine', 'preventive'].map((type) =>
    count(({ sourceType, done }) => sourceType === type && !done),
  )
  const dots = [
    missed > 0 ? DOT_COLORS.Missed : todos > ticked && day >= today && DOT_COLORS.Pending,
    vaccines + preventives > 0 && DOT_COLORS.Due,
    ticked + given > 0 && DOT_COLORS.Done,
  ]
  const label = dotted(
    longDayText(day),
    day === today && 'today',
    away && 'away',
    todos > 0 && counted(todos, 'to-do'),
    ticked > 0 && `${ticked} done`,
    missed > 0 && `${missed} missed`,
    vaccines > 0 && counted(vaccines, 'vaccine'),
    preventives > 0 && counted(preventives, 'preventive'),
    given > 0 && `${counted(given, 'dose')} given`,
  )
  return (
    <Tappable
      aria-label={label}
      onPress={() => onChoose(day)}
      style={[styles.cell, away && styles.away]}
    >
      <AppText
        maxFontSizeMultiplier={MAX_BAR_TEXT_SCALE}
        style={[styles.number, day === today && styles.today, day === chosen && styles.chosen]}
      >
        {dayOfMonth(day)}
      </AppText>
      <View style={styles.dots}>{dots.map((tint) => tint && <Dot key={tint} tint={tint} />)}</View>
    </Tappable>
  )
}

interface Props extends CellProps {
  month: Month
  onTurn(months: number): void
}

export function Weekdays() {
  return (
    <View style={styles.grid} aria-hidden>
      {WEEKDAYS_FROM_MONDAY.map((weekday) => (
        <AppText
          key={weekday}
          variant="caption"
          maxFontSizeMultiplier={MAX_BAR_TEXT_SCALE}
          style={styles.weekday}
        >
          {WEEKDAY_NAMES[weekday].slice(0, 2)}
        </AppText>
      ))}
    </View>
  )
}

/** Each day says its weekday and its dots in words, so a screen reader skips the rest. */
export function MonthGrid({ month, items, chosen, onChoose, onTurn }: Props) {
  const blanks = WEEKDAYS_FROM_MONDAY.indexOf(weekdayOf(dayIn(month, 1)))
  const days = Array.from({ length: monthLength(month) }, (_, index) => ({
    day: dayIn(month, index + 1),
    items: [] as AgendaItem[],
  }))
  for (const item of items) days[dayOfMonth(item.date) - 1].items.push(item)
  return (
    <>
      <Weekdays />
      <MonthSwipe onTurn={onTurn}>
        <View style={styles.grid}>
          <View style={{ width: `${blanks * COLUMN_PERCENT}%` }} />
          {days.map((it, index) => (
            <DayCell key={index} {...it} chosen={chosen} onChoose={onChoose} />
          ))}
        </View>
      </MonthSwipe>
      <Row wrap aria-hidden style={styles.legend}>
        {Object.entries(DOT_COLORS).map(([name, tint]) => (
          <Row key={name} style={styles.key}>
            <Dot tint={tint} />
            <AppText variant="caption">{name}</AppText>
          </Row>
        ))}
      </Row>
    </>
  )
}

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap' },
  weekday: { width: `${COLUMN_PERCENT}%`, textAlign: 'center' },
  legend: { justifyContent: 'center', columnGap: space.lg, paddingTop: space.sm },
  key: { gap: space.xs },
  cell: {
    width: `${COLUMN_PERCENT}%`,
    minWidth: 0,
    alignItems: 'center',
    paddingVertical: space.xs,
  },
  away: { backgroundColor: color.primaryTint },
  number: {
    minWidth: size.day,
    paddingVertical: space.xs,
    textAlign: 'center',
    overflow: 'hidden',
    borderRadius: radius.sheet,
    borderWidth: stroke.ring,
    borderColor: color.clear,
  },
  today: { fontFamily: font.medium, borderColor: color.accent },
  chosen: { color: color.onPrimary, borderColor: color.primary, backgroundColor: color.primary },
  dots: { height: space.sm, flexDirection: 'row', alignItems: 'flex-end', gap: stroke.stripe },
  dot: { width: size.dot, height: size.dot, borderRadius: radius.pill },
})
