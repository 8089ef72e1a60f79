import { object, string } from 'yup'
import { addMonths, compareText, type Day } from '../shared/date.domain'
import { pastDayInput } from '../shared/input.domain'

export interface WeightEntry {
  id: string
  catId: string
  date: Day
  kg: number
}

export const FREE_CHART_MONTHS = 12

const MIN_KG = 0.1
const MAX_KG = 20
// A third decimal is refused: "4,250" may mean grams, and rounding would store another number.
const KG_PATTERN = /^(\d*)(?:\s*[.,]\s*(\d{0,2}))?\s*(?:kgs?\.?|kilos?|kilograms?)?$/

export function parseKg(text: string): number | null {
  // Only full-width forms are folded: NFKC would also turn "1²" into "12".
  const tidy = text.replace(/[\uff01-\uff5e\u338f]/g, (wide) => wide.normalize('NFKC'))
  const match = KG_PATTERN.exec(tidy.trim().toLowerCase())
  if (!match) return null
  const kg = Number(`${match[1]}.${match[2] ?? ''}`)
  return kg >= MIN_KG && kg <= MAX_KG ? kg : null
}

export const weightSchema = (today: Day) =>
  object({
    date: pastDayInput('The date', today).required('Choose the date of the weighing.'),
    kg: string()
      .required('Enter the weight in kg.')
      .test(
        'kg',
        'Enter a weight from 0.1 to 20.0 kg, with up to two decimals.',
        (text) => !text || parseKg(text) !== null,
      ),
  })

export const kgText = (kg: number): string => `${kg.toFixed(2)} kg`

export function kgChangeText(from: number, to: number): string {
  if (from === to) return 'No change'
  return `${to > from ? '+' : '−'}${kgText(Math.abs(to - from))}`
}

export function percentChangeText(from: number, to: number): string {
  return `${to > from ? '+' : '−'}${Math.abs(((to - from) / from) * 100).toFixed(1)}%`
}

/** Keeps a few grams from looking like a cliff. */
const LEAST_AXIS_KG = 0.4
const AXIS_STEPS_KG = [0.1, 0.2, 0.5, 1, 2, 5]
const MOST_AXIS_STEPS = 5

/** Round, evenly spaced weights from below the lowest to above the highest. */
export function kgAxis(lowest: number, highest: number): number[] {
  const slack = Math.max(0, LEAST_AXIS_KG - (highest - lowest)) / 2
  const axes = AXIS_STEPS_KG.map((step) => {
    // Rounded first, since 4.3 / 0.1 is a little under 43.
    const inSteps = (kg: number) => +(kg / step).toFixed(6)
    const first = Math.max(0, Math.floor(inSteps(lowest - slack)))
    const length = Math.ceil(inSteps(highest + slack)) - first + 1
    return { step, first, length }
  })
  const { step, first, length } =
    axes.find((axis) => axis.length <= MOST_AXIS_STEPS + 1) ?? axes[axes.length - 1]
  return Array.from({ length }, (_, index) => +((first + index) * step).toFixed(1))
}

export const weightsOldestFirst = (weights: WeightEntry[], catId: string): WeightEntry[] =>
  weights.filter((entry) => entry.catId === catId).sort((a, b) => compareText(a.date, b.date))

/** `months` may be Infinity. Without Premium the range stops at 12 months whatever is asked. */
export function chartedWeights(
  oldestFirst: WeightEntry[],
  months: number,
  premium: boolean,
  today: Day,
): WeightEntry[] {
  const allowed = premium ? months : Math.min(months, FREE_CHART_MONTHS)
  if (allowed === Infinity) return oldestFirst
  const from = addMonths(today, -allowed)
  return oldestFirst.filter(({ date }) => date >= from)
}
