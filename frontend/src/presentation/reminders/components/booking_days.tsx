import { useState } from 'react'
import { StyleSheet, View } from 'react-native'
import { color, MAX_BAR_TEXT_SCALE, radius, space, stroke } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import { addDays, sundayEnding, type Day } from '@/src/domain/shared/date.domain'
import { dateText, dayText } from '@/src/domain/shared/wording.domain'
import { Weekdays } from '../../calendar/components/month_grid'
import { AppText, Heading } from '../../components/app_text'
import { Button } from '../../components/button'
import { Row } from '../../components/layout'
import { Tappable } from '../../components/tappable'

const SPAN = 28
const TEXT = { centred: true, maxFontSizeMultiplier: MAX_BAR_TEXT_SCALE }

/** Four weeks at a time, from this one. One tap on a day books it. */
export function BookingDays(props: { onChoose(day: Day): void; onCancel(): void }) {
  const today = useAppState((state) => state.today)
  const thisMonday = addDays(sundayEnding(today), -6)
  const [first, setFirst] = useState(thisMonday)
  const isFirstPage = first === thisMonday
  const goBack = () => (isFirstPage ? props.onCancel() : setFirst(addDays(first, -SPAN)))
  const days = Array.from({ length: SPAN }, (_, index) => {
    const day = addDays(first, index)
    if (day < today) return <View key={day} style={styles.cell} />
    const [number, month] = dateText(day).split(' ')
    const note = (day === today || day === first || number === '1') && month
    return (
      <Tappable
        key={day}
        aria-label={dayText(day, today)}
        onPress={() => props.onChoose(day)}
        style={[styles.cell, styles.day]}
      >
        <AppText variant="strong" {...TEXT}>
          {number}
          {note ? <AppText variant="caption" {...TEXT}>{`\n${note}`}</AppText> : null}
        </AppText>
      </Tappable>
    )
  })
  return (
    <View style={styles.whole}>
      <Heading level={3} variant="strong">
        Which day is it booked for?
      </Heading>
      <Weekdays />
      <View style={styles.grid}>{days}</View>
      <Row style={styles.ends}>
        <Button label={isFirstPage ? 'Cancel' : 'Earlier days'} look="plain" onPress={goBack} />
        <Button label="Later days" look="plain" onPress={() => setFirst(addDays(first, SPAN))} />
      </Row>
    </View>
  )
}

const styles = StyleSheet.create({
  whole: { gap: space.xs },
  grid: { flexDirection: 'row', flexWrap: 'wrap' },
  cell: { width: '14.28%', minWidth: 0, borderWidth: stroke.ring, borderColor: color.page },
  day: { justifyContent: 'center', borderRadius: radius.card, backgroundColor: color.surface },
  ends: { justifyContent: 'space-between' },
})
