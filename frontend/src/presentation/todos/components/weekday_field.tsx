import { StyleSheet } from 'react-native'
import { MAX_BAR_TEXT_SCALE, size } from '@/constants/tokens'
import { WEEKDAYS_FROM_MONDAY } from '@/src/domain/shared/date.domain'
import { WEEKDAY_NAMES } from '@/src/domain/shared/wording.domain'
import { Chip } from '../../components/chip'
import { FieldFrame } from '../../components/form/field_frame'
import { useFormField } from '../../components/form/form_scope'
import { Row } from '../../components/layout'

export function WeekdayField({ onChanged }: { onChanged(): void }) {
  const { value: chosen, setValue, readOnly, error, track } = useFormField<number[]>('weekdays')
  function toggle(weekday: number) {
    onChanged()
    setValue(
      chosen.includes(weekday)
        ? chosen.filter((other) => other !== weekday)
        : [...chosen, weekday].sort(),
    )
  }
  return (
    <FieldFrame label="On these days" error={error} track={track}>
      <Row role="group" aria-label="On these days" style={styles.days}>
        {WEEKDAYS_FROM_MONDAY.map((weekday) => (
          <Chip
            key={weekday}
            role="checkbox"
            label={WEEKDAY_NAMES[weekday].slice(0, 2)}
            aria-label={WEEKDAY_NAMES[weekday]}
            chosen={chosen.includes(weekday)}
            disabled={readOnly}
            onPress={() => toggle(weekday)}
            mostScale={MAX_BAR_TEXT_SCALE}
            style={styles.day}
          />
        ))}
      </Row>
    </FieldFrame>
  )
}

const styles = StyleSheet.create({
  days: { gap: 0, justifyContent: 'space-between' },
  // Seven full targets need a phone 375 wide. On a narrower one they shrink, to stay on one line.
  day: { flex: 1, minWidth: 0, maxWidth: size.target, paddingHorizontal: 0 },
})
