import DateTimePicker, { DateTimePickerAndroid } from '@react-native-community/datetimepicker'
import { useEffect, useEffectEvent, useState } from 'react'
import { Keyboard, Platform, StyleSheet } from 'react-native'
import { color } from '@/constants/tokens'
import { useApp, useAppState } from '@/src/context/app_context'
import { instantAt, localDay, localTime, type Day } from '@/src/domain/shared/date.domain'
import { dateText, timeText } from '@/src/domain/shared/wording.domain'
import { Button, IconButton } from '../button'
import { Glyph } from '../glyph'
import { CalendarDaysIcon, ClockIcon, XIcon } from '../icons'
import { Row } from '../layout'
import { Tappable } from '../tappable'
import { AppText } from '../app_text'
import { inputStyles } from './field_frame'

export interface PickerProps {
  mode: 'date' | 'time'
  label: string
  /** `YYYY-MM-DD`, `HH:mm`, or empty. */
  value: string
  onChange(value: string): void
  /** A form takes each keystroke. A setting that saves at once takes only what is complete. */
  isInForm?: boolean
  optional?: boolean
  /** Hints for the picker. Android ignores some, so the caller still checks the value. */
  latest?: Day
  minuteInterval?: 15
  invalid?: boolean
  readOnly?: boolean
}

const MIDDAY = '12:00'

/**
 * A time is set on 10 January, when no clocks change, and in this year: Hermes applies today's
 * UTC offset to every year, so it would disagree with the picker where a zone has since moved.
 */
function instantOf({ mode, value }: PickerProps): Date {
  const now = new Date()
  return mode === 'date'
    ? instantAt(value || localDay(now), MIDDAY)
    : instantAt(`${now.getFullYear()}-01-10`, value || MIDDAY)
}

const optionsOf = (props: PickerProps) => ({
  mode: props.mode,
  value: instantOf(props),
  minuteInterval: props.minuteInterval,
  maximumDate: props.latest ? instantAt(props.latest, '23:59') : undefined,
})

interface OpenPickerProps {
  box: PickerProps
  onChoose(instant: Date): void
  onClose(): void
}

/** Opened once: the library's component would put the dialog back to its value at every render. */
function AndroidDialog({ box, onChoose, onClose }: OpenPickerProps) {
  const clock = useAppState((state) => state.clock)
  const { logFailure } = useApp()
  const [options] = useState(() => ({ ...optionsOf(box), is24Hour: clock === 24 }))
  const answer = useEffectEvent((instant?: Date) => {
    onClose()
    if (instant) onChoose(instant)
  })
  useEffect(() => {
    DateTimePickerAndroid.open({
      ...options,
      onValueChange: (_, instant) => answer(instant),
      onDismiss: () => answer(),
      onError: () => answer(),
    })
    return () => void DateTimePickerAndroid.dismiss(options.mode).catch(logFailure)
  }, [options, logFailure])
  return null
}

/** Each turn counts at once, so that Save without Done loses nothing. */
function IosWheels({ box, onChoose, onClose }: OpenPickerProps) {
  // The wheels may rest on a refused value on their way to a good one, until the value changes.
  const [turn, setTurn] = useState<{ from: string; to: Date }>()
  if (turn && turn.from !== box.value) setTurn(undefined)
  const options = optionsOf(box)
  return (
    <>
      <DateTimePicker
        {...options}
        testID={`${box.mode}-picker`}
        value={turn?.to ?? options.value}
        display="spinner"
        themeVariant="light"
        onValueChange={(_, instant) => {
          setTurn({ from: box.value, to: instant })
          onChoose(instant)
        }}
        style={styles.wheels}
      />
      <Button
        label="Done"
        look="plain"
        onPress={() => {
          // Wheels that were never turned report nothing.
          if (!box.value) onChoose(options.value)
          onClose()
        }}
      />
    </>
  )
}

const OpenPicker = Platform.OS === 'ios' ? IosWheels : AndroidDialog

export function PickerBox(props: PickerProps) {
  const { mode, label, value, onChange, optional, readOnly } = props
  const [isOpen, setOpen] = useState(false)
  if (isOpen && readOnly) setOpen(false)
  const clock = useAppState((state) => state.clock)
  const isDate = mode === 'date'
  const shown = value ? (isDate ? dateText(value) : timeText(value, clock)) : 'Not set'

  return (
    <>
      <Row>
        <Tappable
          aria-label={label}
          aria-valuetext={shown}
          disabled={readOnly}
          onPress={() => {
            Keyboard.dismiss()
            setOpen(!isOpen)
          }}
          style={[
            inputStyles.box,
            styles.button,
            isOpen && inputStyles.focused,
            props.invalid && inputStyles.invalid,
            readOnly && inputStyles.readOnly,
          ]}
        >
          <AppText tint={value ? undefined : color.textOnTint}>{shown}</AppText>
          <Glyph icon={isDate ? CalendarDaysIcon : ClockIcon} />
        </Tappable>
        {optional && value && !readOnly ? (
          <IconButton
            label={`Clear ${label}`}
            icon={XIcon}
            onPress={() => {
              setOpen(false)
              onChange('')
            }}
          />
        ) : null}
      </Row>
      {isOpen ? (
        <OpenPicker
          box={props}
          onChoose={(instant) => onChange(isDate ? localDay(instant) : localTime(instant))}
          onClose={() => setOpen(false)}
        />
      ) : null}
    </>
  )
}

const styles = StyleSheet.create({
  button: { flex: 1, flexDirection: 'row', alignItems: 'center', justifyContent: 'space-between' },
  wheels: { alignSelf: 'center' },
})
