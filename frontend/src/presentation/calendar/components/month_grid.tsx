import { StyleSheet, View } from 'react-native'
import { MAX_BAR_TEXT_SCALE, space } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import type { AgendaItem } from '@/src/domain/agenda/agenda_item.domain'
import { isAway } from '@/src/domain/settings/away.domain'
import { dayIn, dayOfMonth, monthLength, weekdayOf } from '@/src/domain/shared/date.domain'
import { WEEKDAYS_FROM_MONDAY, type Day, type Month } from '@/src/domain/shared/date.domain'
import { WEEKDAY_NAMES } from '@/src/domain/shared/wording.domain'
import { AppText } from '../../components/app_text'
import { Row } from '../../components/layout'
import { COLUMN_PERCENT, DayCell, Dot, DOT_COLORS } from './day_cell'

export function Weekdays() {
  return (
    <View style={styles.grid} aria-hidden>
      {WEEKDAYS_FROM_MONDAY.map((weekday) => (
        <AppText
          key={weekday}
          variant="caption"
          centred
          maxFontSizeMultiplier={MAX_BAR_TEXT_SCALE}
          style={styles.weekday}
        >
          {WEEKDAY_NAMES[weekday].slice(0, 2)}
        </AppText>
      ))}
    </View>
  )
}

interface Props {
  month: Month
  items: AgendaItem[]
  chosen: Day
  onChoose(day: Day): void
}

export function MonthGrid({ month, items, chosen, onChoose }: Props) {
  const today = useAppState((state) => state.today)
  const settings = useAppState(({ records }) => records.settings)
  const blanks = WEEKDAYS_FROM_MONDAY.indexOf(weekdayOf(dayIn(month, 1)))
  const days = Array.from({ length: monthLength(month) }, (): AgendaItem[] => [])
  for (const item of items) days[dayOfMonth(item.date) - 1].push(item)
  return (
    <View style={styles.grid}>
      <View style={{ width: `${blanks * COLUMN_PERCENT}%` }} />
      {days.map((ofDay, index) => {
        const day = dayIn(month, index + 1)
        return (
          <DayCell
            key={index}
            day={day}
            items={ofDay}
            isToday={day === today}
            isChosen={day === chosen}
            isOver={day < today}
            isAway={isAway(settings, day)}
            onPress={() => onChoose(day)}
          />
        )
      })}
    </View>
  )
}

/** Each day says the same in words, so a screen reader skips this. */
export function Legend() {
  return (
    <Row wrap aria-hidden style={styles.legend}>
      {Object.entries(DOT_COLORS).map(([name, tint]) => (
        <Row key={name} style={styles.key}>
          <Dot tint={tint} />
          <AppText variant="caption">{name}</AppText>
        </Row>
      ))}
    </Row>
  )
}

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap' },
  weekday: { width: `${COLUMN_PERCENT}%` },
  legend: { justifyContent: 'center', columnGap: space.lg, paddingTop: space.sm },
  key: { gap: space.xs },
})
