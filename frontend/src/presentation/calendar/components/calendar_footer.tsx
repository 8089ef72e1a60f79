import { StyleSheet } from 'react-native'
import { size, space } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import { addDays } from '@/src/domain/shared/date.domain'
import { AppText } from '../../components/app_text'
import { Button } from '../../components/button'
import { Row } from '../../components/layout'
import type { CalendarProps } from '../calendar_view'
import { DayMark, MARK_NAMES, MARKS } from './day_mark'

export function CalendarFooter({ view }: CalendarProps) {
  const yesterday = useAppState(({ today }) => addDays(today, -1))
  return (
    <>
      <Row wrap style={styles.centred}>
        <Button
          label="Yesterday"
          look="outlined"
          style={styles.button}
          onPress={() => view.openDay(yesterday)}
        />
        <Button label="Today" look="outlined" style={styles.button} onPress={view.returnToToday} />
      </Row>
      <Row wrap style={styles.centred}>
        {MARKS.map((mark) => (
          <Row key={mark}>
            <DayMark mark={mark} />
            <AppText variant="caption">{MARK_NAMES[mark]}</AppText>
          </Row>
        ))}
      </Row>
    </>
  )
}

const styles = StyleSheet.create({
  centred: { justifyContent: 'center', columnGap: space.md },
  button: { minWidth: size.tile },
})
