import { StyleSheet, View } from 'react-native'
import { color, font, MAX_BAR_TEXT_SCALE, radius, size, space, stroke } from '@/constants/tokens'
import type { AgendaItem } from '@/src/domain/agenda/agenda_item.domain'
import { dayOfMonth, type Day } from '@/src/domain/shared/date.domain'
import { counted, dotted, longDayText } from '@/src/domain/shared/wording.domain'
import { AppText } from '../../components/app_text'
import { Tappable } from '../../components/tappable'

interface Props {
  day: Day
  items: AgendaItem[]
  isToday: boolean
  isChosen: boolean
  isOver: boolean
  isAway: boolean
  onPress(): void
}

export const COLUMN_PERCENT = 14.28

export const DOT_COLORS = {
  Pending: color.accent,
  Due: color.danger,
  Done: color.done,
  missed: color.furStripe,
}

export const Dot = ({ tint }: { tint: string }) => (
  <View style={[styles.dot, { backgroundColor: tint }]} />
)

export function DayCell({ day, items, isToday, isChosen, isOver, isAway, onPress }: Props) {
  const count = (isWanted: (item: AgendaItem) => unknown) => items.filter(isWanted).length
  const todos = count(({ todo }) => todo)
  const ticked = count(({ todo, done }) => todo && done)
  const missed = count(({ status }) => status === 'missed')
  const given = count(({ todo, done }) => !todo && done)
  const [vaccines, preventives] = ['vaccine', 'preventive'].map((type) =>
    count(({ sourceType, done }) => sourceType === type && !done),
  )
  const dots = [
    missed > 0 ? DOT_COLORS.missed : todos > ticked && !isOver && DOT_COLORS.Pending,
    vaccines + preventives > 0 && DOT_COLORS.Due,
    ticked + given > 0 && DOT_COLORS.Done,
  ]
  const label = dotted(
    longDayText(day),
    isToday && 'today',
    isAway && 'away',
    todos > 0 && counted(todos, 'to-do'),
    ticked > 0 && `${ticked} done`,
    missed > 0 && `${missed} missed`,
    vaccines > 0 && counted(vaccines, 'vaccine'),
    preventives > 0 && counted(preventives, 'preventive'),
    given > 0 && `${counted(given, 'dose')} given`,
  )
  return (
    <Tappable aria-label={label} onPress={onPress} style={[styles.cell, isAway && styles.away]}>
      <AppText
        maxFontSizeMultiplier={MAX_BAR_TEXT_SCALE}
        style={[styles.number, isToday && styles.today, isChosen && styles.chosen]}
      >
        {dayOfMonth(day)}
      </AppText>
      <View style={styles.dots}>{dots.map((tint) => tint && <Dot key={tint} tint={tint} />)}</View>
    </Tappable>
  )
}

const styles = StyleSheet.create({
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
