import { memo, useMemo } from 'react'
import { StyleSheet, View } from 'react-native'
import { useStore } from 'zustand'
import { MAX_BAR_TEXT_SCALE } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import { monthCounts } from '@/src/domain/agenda/agenda_counts.domain'
import type { AgendaRecords } from '@/src/domain/agenda/agenda_item.domain'
import { dayIn, weekdayOf, WEEKDAYS_FROM_MONDAY, type Month } from '@/src/domain/shared/date.domain'
import { WEEKDAY_NAMES } from '@/src/domain/shared/wording.domain'
import { AppText } from '../../components/app_text'
import { useIsMonthKnown, type CalendarProps } from '../calendar_view'
import { COLUMN_PERCENT, DayCell } from './day_cell'

export const Weekdays = memo(function Weekdays() {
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
})

interface Props extends CalendarProps {
  month: Month
  records: AgendaRecords
}

export const MonthGrid = memo(function MonthGrid({ view, month, records }: Props) {
  const today = useAppState((state) => state.today)
  const chosen = useStore(view.store, (state) => state.chosen) ?? today
  const isKnown = useIsMonthKnown(view, month)
  const counts = useMemo(() => monthCounts(records, month), [records, month])
  const blanks = WEEKDAYS_FROM_MONDAY.indexOf(weekdayOf(dayIn(month, 1)))
  return (
    <View style={styles.grid}>
      <View style={{ width: `${blanks * COLUMN_PERCENT}%` }} />
      {counts.map((dayCounts, index) => {
        const day = dayIn(month, index + 1)
        return (
          <DayCell
            key={day}
            {...dayCounts}
            day={day}
            isOver={isKnown && day < today}
            isToday={day === today}
            isChosen={day === chosen}
            onChoose={view.openDay}
          />
        )
      })}
    </View>
  )
})

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap' },
  weekday: { width: `${COLUMN_PERCENT}%` },
})
