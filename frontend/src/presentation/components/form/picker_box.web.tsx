import { useState, type SyntheticEvent } from 'react'
import { color, font, fontSize, radius, size, space, stroke } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import { isTime, parseTime } from '@/src/domain/shared/date.domain'
import { timeText } from '@/src/domain/shared/wording.domain'
import { acceptTap } from '../tap_guard'
import type { PickerProps } from './picker_box'
import { TextBox } from './text_box'

/** A browser reports a half-typed date as empty, which would pass for "no date". */
const HALF_TYPED = 'incomplete'
const LAST_DAY = '2999-12-31'

function DateBox({ label, value, onChange, latest, invalid, readOnly }: PickerProps) {
  function report({ currentTarget: input }: SyntheticEvent<HTMLInputElement>) {
    const typed = input.validity.badInput ? HALF_TYPED : input.value
    if (typed !== value) onChange(typed)
  }
  return (
    <input
      type="date"
      aria-label={label}
      aria-invalid={invalid}
      value={value === HALF_TYPED ? '' : value}
      max={latest ?? LAST_DAY}
      readOnly={readOnly}
      onChange={report}
      onKeyUp={report}
      onBlur={report}
      onMouseDown={(event) => acceptTap(event) || event.preventDefault()}
      style={{
        boxSizing: 'border-box',
        width: '100%',
        minHeight: size.control,
        padding: `0 ${space.md}px`,
        font: `${fontSize.body}px ${font.regular}`,
        color: color.text,
        background: readOnly ? color.neutralTint : color.surface,
        border: `${stroke.thin}px solid ${invalid ? color.danger : color.border}`,
        borderRadius: radius.input,
        outlineColor: color.primary,
      }}
    />
  )
}

const readTime = (text: string) => parseTime(text) ?? text.trim()

function TimeBox({ label, value, onChange, isInForm, invalid, readOnly }: PickerProps) {
  const clock = useAppState((state) => state.clock)
  const [typing, setTyping] = useState<{ text: string; before: string }>()

  function type(text: string) {
    const before = typing?.before ?? value
    setTyping({ text, before })
    if (isInForm || isTime(text)) onChange(readTime(text))
    // "10:00" looked complete, but was on its way to "10:00 pm".
    else if (value !== before) onChange(before)
  }
  function finish() {
    if (typing && !isInForm) onChange(readTime(typing.text))
    setTyping(undefined)
  }
  return (
    <TextBox
      label={label}
      value={typing?.text ?? (isTime(value) ? timeText(value, clock) : value)}
      placeholder={clock === 24 ? 'HH:MM' : 'H:MM AM'}
      autoCorrect={false}
      invalid={invalid}
      readOnly={readOnly}
      onChangeText={type}
      onBlur={finish}
      onSubmitEditing={finish}
      blurOnSubmit={false}
    />
  )
}

export const PickerBox = (props: PickerProps) =>
  props.mode === 'date' ? <DateBox {...props} /> : <TimeBox {...props} />
