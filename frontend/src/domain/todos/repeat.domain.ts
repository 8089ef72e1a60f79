import {
  addDays,
  dayIn,
  dayOfMonth,
  fromDayNumber,
  monthLength,
  monthOf,
  toDayNumber,
  weekdayOfNumber,
  WEEKDAYS_FROM_MONDAY,
  type Day,
  type Month,
} from '../shared/date.domain'
import { listText, WEEKDAY_NAMES } from '../shared/wording.domain'

export const REPEAT_RULES = ['none', 'daily', 'weekly', 'monthly', 'interval'] as const
export type RepeatRule = (typeof REPEAT_RULES)[number]

export interface Repeat {
  startDate: Day
  rule: RepeatRule
  weekdays?: number[]
  monthDay?: number
  intervalDays?: number
  endDate?: Day
}

/** A range of days, worked out once for all the series that are expanded over it. */
export interface Span {
  from: Day
  to: Day
  first: number
  last: number
  months: { month: Month; first: number; length: number }[]
}

export function spanOf(from: Day, to: Day): Span {
  const span: Span = { from, to, first: toDayNumber(from), last: toDayNumber(to), months: [] }
  for (let first = toDayNumber(dayIn(monthOf(from), 1)); first <= span.last;) {
    const month = monthOf(fromDayNumber(first))
    const length = monthLength(month)
    span.months.push({ month, first, length })
    first += length
  }
  return span
}

/** The day numbers on which a series falls within the span. The series' age costs nothing. */
export function repeatDays(repeat: Repeat, span: Span): number[] {
  const { startDate, endDate, rule } = repeat
  const days: number[] = []
  if (startDate > span.to || (endDate && endDate < span.from)) return days
  const first = startDate > span.from ? toDayNumber(startDate) : span.first
  const last = endDate && endDate < span.to ? toDayNumber(endDate) : span.last

  if (rule === 'none') {
    if (startDate >= span.from) days.push(first)
  } else if (rule === 'weekly') {
    const firstWeekday = weekdayOfNumber(first)
    for (let offset = 0; offset < 7; offset++) {
      if (!repeat.weekdays?.includes((firstWeekday + offset) % 7)) continue
      for (let day = first + offset; day <= last; day += 7) days.push(day)
    }
  } else if (rule === 'monthly') {
    const monthDay = repeat.monthDay ?? dayOfMonth(startDate)
    for (const month of span.months) {
      const day = month.first + Math.min(monthDay, month.length) - 1
      if (day >= first && day <= last) days.push(day)
    }
  } else {
    const step = rule === 'daily' ? 1 : Math.max(1, repeat.intervalDays ?? 1)
    const wait = step === 1 ? 0 : (step - ((first - toDayNumber(startDate)) % step)) % step
    for (let day = first + wait; day <= last; day += step) days.push(day)
  }
  return days
}

export const repeatDaysBetween = (repeat: Repeat, from: Day, to: Day): Day[] =>
  repeatDays(repeat, spanOf(from, to)).map(fromDayNumber).sort()

export const fallsOn = (repeat: Repeat, day: Day): boolean =>
  repeatDays(repeat, spanOf(day, day)).length > 0

/** The form allows no rule that leaves more days than this between two occurrences. */
export const LONGEST_GAP_DAYS = 730

/** Any run of this many days holds one on which the rule falls. */
export const gapOf = ({ rule, intervalDays = 1 }: Repeat): number =>
  ({
    none: 1,
    daily: 1,
    weekly: 7,
    monthly: 31,
    interval: Math.min(intervalDays, LONGEST_GAP_DAYS),
  })[rule]

/** The first day, from this one on, on which the series' rule falls. */
export function firstRepeatDay(repeat: Repeat, day = repeat.startDate): Day | undefined {
  const from = day > repeat.startDate ? day : repeat.startDate
  return repeatDaysBetween(repeat, from, addDays(from, gapOf(repeat)))[0]
}

/** The rule's next day after this one, were there no end date. */
export const nextRepeatDay = (repeat: Repeat, day: Day): Day =>
  firstRepeatDay({ ...repeat, endDate: undefined }, addDays(day, 1)) ?? addDays(day, 1)

/** Nothing for a series without an end. */
export const lastDayOf = ({ rule, startDate, endDate }: Repeat): Day | undefined =>
  rule === 'none' ? startDate : endDate

/** How long the last occurrence of a series that has ended can still show as missed. */
export const MISS_MEMORY_DAYS = 31

function findLastDayBefore(repeat: Repeat, day: Day): Day | undefined {
  const { rule, startDate, endDate } = repeat
  if (startDate >= day) return undefined
  if (rule === 'none') return startDate
  const last = Math.min(toDayNumber(day) - 1, endDate ? toDayNumber(endDate) : Infinity)
  const days = repeatDays(repeat, recentSpan(last, gapOf(repeat)))
  return days.length > 0 ? fromDayNumber(Math.max(...days)) : undefined
}

// Start-up asks for every series' last day several times, so the answers and spans are kept.
const lastDays = new WeakMap<Repeat, { before: Day; last?: Day }>()
const recentSpans = new Map<number, Span>()

function recentSpan(last: number, length: number): Span {
  let span = recentSpans.get(length)
  if (span?.last !== last) {
    recentSpans.set(length, (span = spanOf(fromDayNumber(last - length + 1), fromDayNumber(last))))
  }
  return span
}

/** The last day before this one on which the series' rule falls. */
export function lastRepeatDayBefore(repeat: Repeat, day: Day): Day | undefined {
  let found = lastDays.get(repeat)
  if (found?.before !== day) {
    lastDays.set(repeat, (found = { before: day, last: findLastDayBefore(repeat, day) }))
  }
  return found.last
}

/** The rule alone. Every field is named, so that it replaces another rule whole when spread. */
export const ruleOf = ({ rule, weekdays, monthDay, intervalDays, startDate }: Repeat) => ({
  rule,
  weekdays: rule === 'weekly' ? weekdays : undefined,
  monthDay: rule === 'monthly' ? (monthDay ?? dayOfMonth(startDate)) : undefined,
  intervalDays: rule === 'interval' ? intervalDays : undefined,
})

export const sameRule = (a: Repeat, b: Repeat): boolean =>
  JSON.stringify(ruleOf(a)) === JSON.stringify(ruleOf(b))

export const isDaily = ({ rule, weekdays, intervalDays = 1 }: Repeat): boolean =>
  rule === 'daily' ||
  (rule === 'weekly' && weekdays?.length === 7) ||
  (rule === 'interval' && intervalDays === 1)

function weekdaysText(weekdays: number[]): string {
  const names = WEEKDAYS_FROM_MONDAY.filter((day) => weekdays.includes(day)).map(
    (day) => WEEKDAY_NAMES[day],
  )
  return `Every ${names.length === 1 ? names[0] : listText(names.map((name) => name.slice(0, 3)))}`
}

export function repeatText(repeat: Repeat): string {
  const { rule, weekdays = [], monthDay, intervalDays } = ruleOf(repeat)
  if (isDaily(repeat)) return 'Daily'
  if (rule === 'none') return 'Once'
  if (rule === 'weekly') return weekdaysText(weekdays)
  if (rule === 'monthly') return `Monthly on day ${monthDay}`
  return `Every ${intervalDays} days`
}
