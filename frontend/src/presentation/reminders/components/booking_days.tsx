import { useState } from 'react'
import { StyleSheet, View } from 'react-native'
import { color, MAX_BAR_TEXT_SCALE, radius, space } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import { addDays, dayOfMonth, sundayEnding, type Day } from '@/src/domain/shared/date.domain'
import { dayText, longDayText, MONTH_NAMES } from '@/src/domain/shared/wording.domain'
import { AppText, Heading } from '../../components/app_text'
import { Button } from '../../components/button'
import { Row } from '../../components/layout'
import { Tappable } from '../../components/tappable'

const WEEKS = [0, 1, 2, 3]
const DAYS = [0, 1, 2, 3, 4, 5, 6]

/** Four weeks at a time, from this one. One tap on a day books it. */
export function BookingDays(props: { onChoose(day: Day): void; onCancel(): void }) {
  const today = useAppState((state) => state.today)
  const thisMonday = addDays(sundayEnding(today), -6)
  const [first, setFirst] = useState(thisMonday)
  const span = WEEKS.length * DAYS.length
  const text = { centred: true, maxFontSizeMultiplier: MAX_BAR_TEXT_SCALE }
  return (
    <View style={styles.grid}>
      <Heading level={3} variant="strong">
        Which day is it booked for?
      </Heading>
      <Row style={styles.week} aria-hidden>
        {DAYS.map((column) => (
          <AppText key={column} variant="caption" {...text} style={styles.column}>
            {dayText(addDays(first, column), today).slice(0, 3)}
          </AppText>
        ))}
      </Row>
      {WEEKS.map((week) => (
        <Row key={week} style={styles.week}>
          {DAYS.map((column) => addDays(first, week * DAYS.length + column)).map((day) =>
            day < today ? (
              <View key={day} style={styles.column} />
            ) : (
              <Tappable
                key={day}
                aria-label={longDayText(day)}
                onPress={() => props.onChoose(day)}
                style={[styles.column, styles.day]}
              >
                <AppText variant="strong" {...text}>
                  {dayOfMonth(day)}
                </AppText>
                <AppText variant="caption" {...text}>
                  {MONTH_NAMES[+day.slice(5, 7) - 1].slice(0, 3)}
                </AppText>
              </Tappable>
            ),
          )}
        </Row>
      ))}
      <Row style={styles.ends}>
        <Button
          label={first === thisMonday ? 'Cancel' : 'Earlier'}
          look="plain"
          onPress={() =>
            first === thisMonday ? props.onCancel() : setFirst(addDays(first, -span))
          }
        />
        <Button label="Later" look="plain" onPress={() => setFirst(addDays(first, span))} />
      </Row>
    </View>
  )
}

const styles = StyleSheet.create({
  grid: { gap: space.xs },
  week: { gap: space.xs },
  column: { flex: 1, minWidth: 0 },
  day: { paddingVertical: space.xs, borderRadius: radius.card, backgroundColor: color.surface },
  ends: { justifyContent: 'space-between' },
})
