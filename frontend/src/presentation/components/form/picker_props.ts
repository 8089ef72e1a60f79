import type { Day } from '@/src/domain/shared/date.domain'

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
