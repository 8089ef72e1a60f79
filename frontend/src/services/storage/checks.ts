import { fitsLength } from '@/src/domain/shared/input.domain'

// Plain predicates: yup takes 50 µs a row without a JIT, too slow for start-up.
type Check<Value> = (value: unknown) => value is Value

/** A damaged field becomes its fallback, or is dropped if it is optional. Otherwise its row is lost. */
export type Field<Value> = Check<Value> | { check: Check<Value>; fallback: Value }

/** One entry for every field of the row, so that a new field fails tsc until it has a check. */
export type Fields<Row> = { [Name in keyof Row & string]-?: Field<Row[Name]> }

export const isObject = (value: unknown): value is Record<string, unknown> =>
  typeof value === 'object' && value !== null && !Array.isArray(value)

export const text = (value: unknown): value is string => typeof value === 'string'

export const flag = (value: unknown): value is boolean => typeof value === 'boolean'

/** As a form counts characters. Short text is passed without loading the forms' code. */
export const textUpTo =
  (max: number): Check<string> =>
  (value): value is string =>
    text(value) && (value.length <= max || fitsLength(value, max))

export const between =
  (min: number, max: number): Check<number> =>
  (value): value is number =>
    typeof value === 'number' && value >= min && value <= max

export const wholeBetween =
  (min: number, max: number): Check<number> =>
  (value): value is number =>
    count(value) && value >= min && value <= max

export const finite = (value: unknown): value is number => Number.isFinite(value)

export const count = (value: unknown): value is number =>
  Number.isInteger(value) && (value as number) >= 0

export const instant = (value: unknown): value is string =>
  typeof value === 'string' && !Number.isNaN(Date.parse(value))

export const oneOf =
  <const Choice>(choices: readonly Choice[]): Check<Choice> =>
  (value): value is Choice =>
    choices.includes(value as Choice)

export const keyOf = <Choice extends string>(choices: Record<Choice, unknown>): Check<Choice> =>
  oneOf(Object.keys(choices) as Choice[])

export const maybe =
  <Value>(check: Check<Value>): Check<Value | undefined> =>
  (value): value is Value | undefined =>
    value === undefined || check(value)

export const listOf =
  <Value>(check: Check<Value>): Check<Value[]> =>
  (value): value is Value[] =>
    Array.isArray(value) && value.every(check)

export const orElse = <Value>(check: Check<Value>, fallback: NoInfer<Value>): Field<Value> => ({
  check,
  fallback,
})

const checksOf = <Row>(fields: Fields<Row>) =>
  Object.entries<Field<unknown>>(fields).map(([name, field]) =>
    typeof field === 'function' ? { name, check: field, fallback: undefined } : { name, ...field },
  )

export function shape<Row>(fields: Fields<Row>): Check<Row> {
  const checks = checksOf(fields)
  return (value): value is Row =>
    isObject(value) && checks.every(({ name, check }) => check(value[name]))
}

/** Gives the stored row itself when it is sound, a mended copy when it can be mended, or nothing. */
export function mender<Row>(fields: Fields<Row>) {
  const checks = checksOf(fields)
  return (stored: unknown, onBad?: (name: string, value: unknown) => void): Row | undefined => {
    if (!isObject(stored)) return undefined
    let row = stored
    for (const { name, check, fallback } of checks) {
      if (check(stored[name])) continue
      onBad?.(name, stored[name])
      if (!check(fallback)) return undefined
      row = { ...row, [name]: fallback }
    }
    return row as Row
  }
}
