import dayjs from 'dayjs'
import {
  addDays,
  dayOfMonth,
  daysBetween,
  localDay,
  localTime,
  monthOf,
  weekdayOf,
  type Day,
  type Month,
  type Time,
} from './date.domain'

export const WEEKDAY_NAMES = dayjs.Ls.en.weekdays ?? []
const MONTH_NAMES = dayjs.Ls.en.months ?? []

export const counted = (count: number, noun: string): string =>
  `${count} ${noun}${count === 1 ? '' : 's'}`

export const dotted = (...parts: (string | false | undefined)[]): string =>
  parts.filter(Boolean).join(' · ')

/** "A, B and C", or past `most`, "A, B and 3 more". */
export function listText(all: string[], most = Infinity): string {
  const names = all.length > most ? [...all.slice(0, most), `${all.length - most} more`] : all
  return [names.slice(0, -1).join(', '), names.at(-1)].filter(Boolean).join(' and ')
}

// Looked up rather than formatted by dayjs, which costs a frame over one month's grid.
const monthName = (day: Day | Month): string => MONTH_NAMES[+day.slice(5, 7) - 1]
const weekdayName = (day: Day): string => WEEKDAY_NAMES[weekdayOf(day)]
const yearOf = (day: Day | Month): string => day.slice(0, 4)
const dayAndMonth = (day: Day): string => `${dayOfMonth(day)} ${monthName(day).slice(0, 3)}`

/** "12 Jan 2027" */
export const dateText = (day: Day): string => `${dayAndMonth(day)} ${yearOf(day)}`

/** "Tue 12 Jan", with the year when it is not today's. */
export const dayText = (day: Day, today: Day): string =>
  `${weekdayName(day).slice(0, 3)} ${yearOf(day) === yearOf(today) ? dayAndMonth(day) : dateText(day)}`

/** "January 2027" */
export const monthText = (month: Month): string => `${monthName(month)} ${yearOf(month)}`

/** "Tuesday 12 January 2027" */
export const longDayText = (day: Day): string =>
  `${weekdayName(day)} ${dayOfMonth(day)} ${monthText(monthOf(day))}`

/** The phone's 12- or 24-hour setting. */
export type Clock = 12 | 24

/** "20:30" or "8:30 PM". Every time that the owner reads passes through here. */
export function timeText(time: Time, clock: Clock): string {
  if (clock === 24) return time
  const hour = +time.slice(0, 2)
  return `${hour % 12 || 12}${time.slice(2)} ${hour < 12 ? 'AM' : 'PM'}`
}

/** "Tue 12 Jan at 08:00" */
export const momentText = (instant: Date, today: Day, clock: Clock = 24): string =>
  `${dayText(localDay(instant), today)} at ${timeText(localTime(instant), clock)}`

export function ageText(birthday: Day, today: Day): string {
  const days = Math.max(0, daysBetween(birthday, today))
  if (days < 7) return counted(days, 'day')
  const months = dayjs(today).diff(birthday, 'month')
  if (months < 4) return counted(Math.floor(days / 7), 'week')
  if (months < 12) return counted(months, 'month')
  return counted(Math.floor(months / 12), 'year')
}

/** "today", "yesterday", "in 5 days", "3 days ago" */
export function distanceText(day: Day, today: Day): string {
  if (day === today) return 'today'
  if (day === addDays(today, 1)) return 'tomorrow'
  if (day === addDays(today, -1)) return 'yesterday'
  const days = daysBetween(today, day)
  return days > 0 ? `in ${counted(days, 'day')}` : `${counted(-days, 'day')} ago`
}
