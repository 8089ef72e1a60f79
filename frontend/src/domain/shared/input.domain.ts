import { countGraphemes } from 'unicode-segmenter/grapheme'
import { number, string, type Schema } from 'yup'
import { compareText, isDay, isTime, parseTime, type Day } from './date.domain'
import { isInvisible, plainLine, plainText } from './text.domain'

export type FormSchema = Pick<Schema, 'cast'> & { isValidSync(values: unknown): boolean }

/** These bound text made of very long clusters, which would count as few characters. */
const MAX_UNITS_PER_CHARACTER = 16
const MAX_UNITS = 4000
const NOTES_LIMIT = 1000

export const fitsLength = (text: string, max: number) =>
  text.length <= max ||
  (text.length <= Math.min(max * MAX_UNITS_PER_CHARACTER, MAX_UNITS) && countGraphemes(text) <= max)

const limitedText = (label: string, max: number, tidy: (text: string) => string) =>
  string()
    .transform((text: string) => (isInvisible(text) ? undefined : tidy(text)))
    .test('length', `${label} can have up to ${max} characters.`, (text = '') =>
      fitsLength(text, max),
    )

export const lineInput = (label: string, max: number) => limitedText(label, max, plainLine)

export const notesInput = (label = 'Notes') => limitedText(label, NOTES_LIMIT, plainText)

/** Whether two sets of a form's values would save the same, whatever was typed on the way. */
export function meansTheSame<Values>(schema: FormSchema, a: Values, b: Values): boolean {
  const meaningOf = (values: Values) =>
    JSON.stringify(schema.cast(values, { assert: false }), (_, value: unknown) =>
      value?.constructor === Object
        ? Object.fromEntries(Object.entries(value).sort(([a], [b]) => compareText(a, b)))
        : value,
    )
  return a === b || meaningOf(a) === meaningOf(b)
}

export const dayInput = () =>
  string()
    .transform((text: string) => text.trim() || undefined)
    .test('day', 'Enter a complete, real date.', (day) => day === undefined || isDay(day))

export const pastDayInput = (label: string, today: Day) =>
  dayInput().test('past', `${label} can't be in the future.`, (day) => !isDay(day) || day <= today)

export const notBefore = (field: string, message: string) => ({
  name: 'order',
  message,
  test(day: string | undefined, { parent }: { parent: Record<string, unknown> }): boolean {
    const earlier = parent[field]
    return !isDay(day) || !isDay(earlier) || day >= earlier
  },
})

export const timeInput = () =>
  string()
    .transform((text: string) => parseTime(text) ?? (text.trim() || undefined))
    .test('time', 'Enter a time such as 07:30.', (time) => time === undefined || isTime(time))

export function wholeNumberInput(min: number, max: number) {
  const message = `Enter a whole number from ${min} to ${max}.`
  return number()
    .transform((_, typed: unknown) => {
      const digits = String(typed).normalize('NFKC').trim()
      return /^\d+$/.test(digits) ? Number(digits) : NaN
    })
    .typeError(message)
    .required(message)
    .min(min, message)
    .max(max, message)
}
