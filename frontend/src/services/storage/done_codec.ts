import { compareText, DAY_MS, MINUTE_MS, toDayNumber } from '@/src/domain/shared/date.domain'
import { exceptionFor, type TodoException } from '@/src/domain/todos/todo.domain'
import { dayBitsCodec, type Codec } from './codecs'
import { isObject } from './fields/checks'

/** Wide enough for any clock that was ever wrong, and within what a Date can hold. */
const MAX_MINUTES = 1e9

const daysCodec = dayBitsCodec<TodoException>(
  ({ todoId, occurrenceDate }) => [todoId, occurrenceDate],
  (id, day, catId) => exceptionFor({ id, catId }, day, 'done'),
)

const midnightOf = (tick: TodoException) => toDayNumber(tick.occurrenceDate) * DAY_MS

const isMinutes = (value: unknown): value is number =>
  Number.isInteger(value) && Math.abs(value as number) < MAX_MINUTES

/**
 * By to-do, a bit for each day that is ticked. Where ticks have times, a list: those bits, then for
 * each tick in order the minutes from its day's 00:00 UTC, or null.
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
      packed[id] = [packed[id], ...minutes]
    }
    return packed
  },
  unpack(stored, place, noteDamage) {
    if (!isObject(stored)) return daysCodec.unpack(stored, place, noteDamage)
    return Object.entries(stored).flatMap(([id, entry]) => {
      const [bits, ...times]: unknown[] = Array.isArray(entry) ? entry : [entry]
      const ticks = daysCodec.unpack({ [id]: bits }, place, noteDamage)
      if (times.length > ticks.length) noteDamage()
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
