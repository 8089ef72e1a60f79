import dayjs from 'dayjs'

/** A local calendar day, `YYYY-MM-DD`. */
export type Day = string
/** A calendar month, `YYYY-MM`. */
export type Month = string
/** A wall-clock time, `HH:mm`. */
export type Time = string

export const MINUTE_MS = 60_000
export const HOUR_MS = 3_600_000
export const DAY_MS = 24 * 60 * MINUTE_MS
/** How long after its time a meal or a to-do reads "late". */
export const LATE_AFTER_MS = 60 * MINUTE_MS
export const WEEKDAYS_FROM_MONDAY = [1, 2, 3, 4, 5, 6, 0]

const DAY_PATTERN = /^(19|2\d)\d\d-\d\d-\d\d$/
const TIME_PATTERN = /^([01]\d|2[0-3]):[0-5]\d$/
const TYPED_TIME_PATTERN = /^(\d{1,2})(?:[:.,h]?(\d\d))?(?:([ap])\.?m?\.?)?$/

const twoDigits = (value: number): string => (value < 10 ? `0${value}` : `${value}`)

/** Days since 1970-01-01. Counting in these keeps daylight saving out of calendar arithmetic. */
export const toDayNumber = (day: Day): number =>
  Date.UTC(+day.slice(0, 4), +day.slice(5, 7) - 1, +day.slice(8, 10)) / DAY_MS

export function fromDayNumber(dayNumber: number): Day {
  const date = new Date(dayNumber * DAY_MS)
  return `${date.getUTCFullYear()}-${twoDigits(date.getUTCMonth() + 1)}-${twoDigits(date.getUTCDate())}`
}

export const addDays = (day: Day, count: number): Day => fromDayNumber(toDayNumber(day) + count)

export const daysBetween = (from: Day, to: Day): number => toDayNumber(to) - toDayNumber(from)

/** 0 is Sunday. */
export const weekdayOfNumber = (dayNumber: number): number => (((dayNumber + 4) % 7) + 7) % 7

export const weekdayOf = (day: Day): number => weekdayOfNumber(toDayNumber(day))

export const sundayEnding = (day: Day): Day => addDays(day, (7 - weekdayOf(day)) % 7)

export const monthOf = (day: Day): Month => day.slice(0, 7)

export const dayOfMonth = (day: Day): number => +day.slice(8, 10)

export const dayIn = (month: Month, monthDay: number): Day => `${month}-${twoDigits(monthDay)}`

export const monthLength = (month: Month): number =>
  new Date(Date.UTC(+month.slice(0, 4), +month.slice(5, 7), 0)).getUTCDate()

/** Clamps to the last day of a shorter month. */
export const addMonths = (day: Day, count: number): Day =>
  localDay(dayjs(day).add(count, 'month').toDate())

export function shiftMonth(month: Month, count: number): Month {
  const index = +month.slice(0, 4) * 12 + +month.slice(5, 7) - 1 + count
  return `${Math.floor(index / 12)}-${twoDigits((index % 12) + 1)}`
}

export const localDay = (instant: Date): Day =>
  `${instant.getFullYear()}-${twoDigits(instant.getMonth() + 1)}-${twoDigits(instant.getDate())}`

export const localTime = (instant: Date): Time =>
  `${twoDigits(instant.getHours())}:${twoDigits(instant.getMinutes())}`

export const toMinutes = (time: Time): number => +time.slice(0, 2) * 60 + +time.slice(3, 5)

export const fromMinutes = (minutes: number): Time =>
  `${twoDigits(Math.floor(minutes / 60))}:${twoDigits(minutes % 60)}`

/** A time that daylight saving skips moves forward by the gap; one that occurs twice is the first. */
export const instantAt = (day: Day, time: Time): Date =>
  new Date(+day.slice(0, 4), +day.slice(5, 7) - 1, dayOfMonth(day), 0, toMinutes(time))

/** Judged by instants, so that nothing flickers when the clocks go back. */
export const isLate = (day: Day, time: Time, now: Date): boolean =>
  +now - +instantAt(day, time) >= LATE_AFTER_MS

export const isDay = (value: unknown): value is Day =>
  typeof value === 'string' &&
  DAY_PATTERN.test(value) &&
  fromDayNumber(toDayNumber(value)) === value

export const isTime = (value: unknown): value is Time =>
  typeof value === 'string' && TIME_PATTERN.test(value)

/** Reads a time as people type it: "8", "8:30", "0830", "8.30", "8:30 pm". */
export function parseTime(text: string): Time | null {
  const tidy = text
    .normalize('NFKC')
    .toLowerCase()
    .replace(/(\d)\s+(?=\d)/g, '$1:')
    .replace(/\s/g, '')
  const match = TYPED_TIME_PATTERN.exec(tidy)
  if (!match) return null
  const [, hourText, minutes = '00', half] = match
  const hour = +hourText
  if (half && (hour < 1 || hour > 12)) return null
  const time = `${twoDigits(half ? (hour % 12) + (half === 'p' ? 12 : 0) : hour)}:${minutes}`
  return isTime(time) ? time : null
}

/** Orders days, times and ISO instants, which all sort as text. */
export const compareText = (a: string, b: string): number => (a < b ? -1 : a > b ? 1 : 0)

/** Those with no time come last. */
export const byTime = (a: { time?: Time }, b: { time?: Time }): number =>
  compareText(a.time ?? '24:00', b.time ?? '24:00')

/** Until this moment after midnight, what is done can still be meant for the day before. */
export const nightEnding = (day: Day): Date => instantAt(addDays(day, 1), '04:00')
