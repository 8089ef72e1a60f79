import { compareText, DAY_MS, MINUTE_MS, toDayNumber } from '@/src/domain/shared/date.domain'
import { exceptionFor, type TodoException } from '@/src/domain/todos/todo.domain'
import { dayBitsCodec, listCodec, type Codec } from './codecs'
import { isObject } from './checks'
import { EXCEPTION_FIELDS } from './fields'

/** Wide enough for any clock that was ever wrong, and within what a Date can hold. */
const MAX_MINUTES = 1e9

const daysCodecOf = (kind: TodoException['kind']) =>
  dayBitsCodec<TodoException>(
    ({ todoId, occurrenceDate }) => [todoId, occurrenceDate],
    (id, day, catId) => exceptionFor({ id, catId }, day, kind),
  )

const [daysCodec, skipsCodec] = [daysCodecOf('done'), daysCodecOf('skipped')]

export const overrideCodec = listCodec(EXCEPTION_FIELDS)

/** A month's overrides, then `{ skips }` with a bit for each day. Before format 3 a skip was a row. */
export const editCodec: Codec<TodoException> = {
  pack(rows) {
    const skips = rows.filter(({ kind }) => kind === 'skipped')
    const overrides = rows.filter(({ kind }) => kind !== 'skipped')
    return skips.length > 0 ? [...overrides, { skips: skipsCodec.pack(skips) }] : overrides
  },
  unpack(stored, ...context) {
    const skips: unknown = Array.isArray(stored) && stored.at(-1)?.skips
    if (!skips) return overrideCodec.unpack(stored, ...context)
    const overrides = overrideCodec.unpack((stored as unknown[]).slice(0, -1), ...context)
    return [...overrides, ...skipsCodec.unpack(skips, ...context)]
  },
}

const midnightOf = (tick: TodoException) => toDayNumber(tick.occurrenceDate) * DAY_MS

const isMinutes = (value: unknown): value is number =>
  Number.isInteger(value) && Math.abs(value as number) < MAX_MINUTES

const DIGITS = 'ABCDEFGHIJKLMNOPQRSTUVWXYZabcdefghijklmnopqrstuvwxyz0123456789+/'
const DAY_MINUTES = DAY_MS / MINUTE_MS

/** Writes each time near its day as two base-64 digits, counted from the day before, and joins them. */
function shortened(times: (number | null)[]) {
  const list: (string | number | null)[] = []
  for (const minutes of times) {
    const code = minutes === null ? -1 : minutes + DAY_MINUTES
    const digits = code >= 0 && code < 64 * 64 && DIGITS[code >> 6] + DIGITS[code % 64]
    if (digits && typeof list.at(-1) === 'string') list[list.length - 1] += digits
    else list.push(digits || minutes)
  }
  return list
}

function expanded(entry: unknown): unknown[] {
  if (typeof entry !== 'string' || !/^([A-Za-z\d+/]{2}){1,31}$/.test(entry)) return [entry]
  return (entry.match(/../g) ?? []).map(
    (pair) => DIGITS.indexOf(pair[0]) * 64 + DIGITS.indexOf(pair[1]) - DAY_MINUTES,
  )
}

/**
 * By to-do, a bit for each day that is ticked. Where ticks have times, a list: those bits, then for
 * each tick in order the minutes from its day's 00:00 UTC, or null. As plain numbers, the times
 * would double what each tap writes.
 */
export const doneCodec: Codec<TodoException> = {
  pack(ticks) {
    const packed = daysCodec.pack(ticks) as Record<string, unknown>
    const timed = new Set(ticks.filter((tick) => tick.doneAt).map((tick) => tick.todoId))
    for (const id of timed) {
      const minutes = ticks
        .filter((tick) => tick.todoId === id)
        .sort((a, b) => compareText(a.occurrenceDate, b.occurrenceDate))
        .map((tick) =>
          tick.doneAt ? Math.floor((Date.parse(tick.doneAt) - midnightOf(tick)) / MINUTE_MS) : null,
        )
      packed[id] = [packed[id], ...shortened(minutes)]
    }
    return packed
  },
  unpack(stored, place, noteDamage) {
    if (!isObject(stored)) return daysCodec.unpack(stored, place, noteDamage)
    return Object.entries(stored).flatMap(([id, entry]) => {
      const [bits, ...short]: unknown[] = Array.isArray(entry) ? entry : [entry]
      const ticks = daysCodec.unpack({ [id]: bits }, place, noteDamage)
      const times = short.flatMap(expanded)
      if (times.length > ticks.length) {
        noteDamage()
        return ticks
      }
      ticks.forEach((tick, index) => {
        const minutes = times[index] ?? null
        if (isMinutes(minutes)) {
          tick.doneAt = new Date(midnightOf(tick) + minutes * MINUTE_MS).toISOString()
        } else if (minutes !== null) noteDamage()
      })
      return ticks
    })
  },
}
