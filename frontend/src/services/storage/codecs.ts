import {
  dayIn,
  dayOfMonth,
  DAY_MS,
  isDay,
  monthLength,
  toDayNumber,
} from '@/src/domain/shared/date.domain'
import type { Day } from '@/src/domain/shared/date.domain'
import { feedingId, type FeedingLog } from '@/src/domain/meals/feeding.domain'
import { count, isObject, mender, type Fields } from './checks'
import { HOUSEHOLD, type Place } from './keys'

/** Turns one key's rows into JSON and back. */
export interface Codec<Row> {
  pack(rows: Row[]): unknown
  /** Gives the rows that can be used, and calls `noteDamage` if anything else was there. */
  unpack(stored: unknown, place: Place, noteDamage: (fault?: string) => void): Row[]
}

/** Makes tsc ask a compact codec for each field that its row gains. */
export type EveryField<Row> = { [Name in keyof Row & string]-?: Row[Name] }

const catIdOf = ({ owner }: Place) => (owner === HOUSEHOLD ? undefined : owner)

export function faultText(field: string, value: unknown): string {
  if (value === undefined) return 'a value is missing'
  const quoted = JSON.stringify(value).replace(/(.{24}).+/u, '$1…')
  return `the ${field === 'id' ? 'id' : 'value'} ${quoted} is not allowed`
}

export function listCodec<Row>(fields: Fields<Row>): Codec<Row> {
  const mend = mender(fields)
  const hasOwner = 'catId' in fields
  return {
    pack: (rows) => rows,
    unpack(stored, place, noteDamage) {
      const catId = catIdOf(place)
      const rows: Row[] = []
      const noteField = (name: string, value: unknown) => noteDamage(faultText(name, value))
      for (const entry of Array.isArray(stored) ? stored : [undefined]) {
        // The key says whose row it is, so a damaged `catId` costs nothing.
        const isMisowned = hasOwner && isObject(entry) && entry.catId !== catId
        const row = mend(isMisowned ? { ...entry, catId } : entry, noteField)
        if (!row || row !== entry) noteDamage()
        if (row) rows.push(row)
      }
      return rows
    },
  }
}

export const singleCodec = <Row>(
  read: (stored: Record<string, unknown>) => Row | undefined,
): Codec<Row> => ({
  pack: ([row]) => row,
  unpack(stored, _, noteDamage) {
    const row = isObject(stored) && read(stored)
    if (!row) noteDamage()
    return row ? [row] : []
  },
})

/** A key that names no real month has no day to hold a row. */
const daysIn = (month: string): number => (isDay(dayIn(month, 1)) ? monthLength(month) : 0)

const entriesOf = (stored: unknown) => Object.entries(isObject(stored) ? stored : { stored: null })

/** By parent, a bit for each day of the month, the lowest for the 1st. */
export const dayBitsCodec = <Row>(
  split: (row: Row) => [parentId: string, day: Day],
  join: (parentId: string, day: Day, catId: string | undefined) => Row,
): Codec<Row> => ({
  pack(rows) {
    const packed: Record<string, number> = Object.create(null)
    for (const row of rows) {
      const [parentId, day] = split(row)
      packed[parentId] = (packed[parentId] ?? 0) | (1 << (dayOfMonth(day) - 1))
    }
    return packed
  },
  unpack(stored, place, noteDamage) {
    const { part: month = '' } = place
    const catId = catIdOf(place)
    const limit = 2 ** daysIn(month)
    const rows: Row[] = []
    for (const [parentId, bits] of entriesOf(stored)) {
      if (!count(bits) || bits >= limit) {
        noteDamage()
        continue
      }
      for (let day = 1, rest = bits; rest !== 0; day++, rest >>>= 1) {
        if (rest & 1) rows.push(join(parentId, dayIn(month, day), catId))
      }
    }
    return rows
  },
})

/** Wide enough for any clock that was ever wrong, and within what a Date can hold. */
const MAX_MEAL_OFFSET_SECONDS = 1e11

const isMealOffset = (value: unknown): value is number =>
  Number.isInteger(value) && Math.abs(value as number) < MAX_MEAL_OFFSET_SECONDS

/** By meal slot, an entry for each day: seconds from its 00:00 UTC, in a list when refused. */
export const feedingCodec: Codec<FeedingLog> = {
  pack(logs) {
    const packed: Record<string, (number | [number])[]> = Object.create(null)
    for (const { mealSlotId, date, fedAt, refused } of logs) {
      const seconds = Math.floor((Date.parse(fedAt) - toDayNumber(date) * DAY_MS) / 1000)
      ;(packed[mealSlotId] ??= [])[dayOfMonth(date) - 1] = refused ? [seconds] : seconds
    }
    return packed
  },
  unpack(stored, { owner: catId = '', part: month = '' }, noteDamage) {
    const [firstDay, length] = [toDayNumber(dayIn(month, 1)), daysIn(month)]
    const logs: EveryField<FeedingLog>[] = []
    for (const [mealSlotId, days] of entriesOf(stored)) {
      if (!Array.isArray(days)) {
        noteDamage()
        continue
      }
      days.forEach((entry: unknown, index) => {
        if (entry === null) return
        const refused = Array.isArray(entry) || undefined
        const seconds: unknown = Array.isArray(entry) ? entry[0] : entry
        if (!isMealOffset(seconds) || index >= length) return noteDamage()
        const date = dayIn(month, index + 1)
        const fedAt = new Date((firstDay + index) * DAY_MS + seconds * 1000).toISOString()
        logs.push({ id: feedingId(mealSlotId, date), catId, mealSlotId, date, fedAt, refused })
      })
    }
    return logs
  },
}
