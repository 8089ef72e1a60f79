import {
  addDays,
  dayOfMonth,
  daysBetween,
  fromDayNumber,
  weekdayOf,
  type Day,
} from '../shared/date.domain'
import {
  fallsOn,
  firstRepeatDay,
  gapOf,
  lastDayOf,
  nextRepeatDay,
  repeatDays,
  ruleOf,
  sameRule,
  spanOf,
  type Repeat,
} from './repeat.domain'
import { isRegular, overrideFor, partFor, skippedDays, skipping } from './series_parts.domain'
import type { Part } from './series_parts.domain'
import type { Occurrence, Todo, TodoException } from './todo.domain'

const LAST_DAY = '2999-12-31'

/** What a form asks of the days from its occurrence on. */
interface NewDays {
  opened: Occurrence
  /** The rule and the end that the form showed. */
  was: Repeat
  /** The new first day and rule. */
  repeat: Repeat
  /** The days that get no occurrence, being deleted or done. */
  taken: Set<Day>
}

function countOf({ todo, own }: Part): number {
  const lastDay = lastDayOf(todo)
  if (!lastDay) return Infinity
  const skips = [...skippedDays(own)].filter((day) => fallsOn(todo, day))
  return repeatDays(todo, spanOf(todo.startDate, lastDay)).length - skips.length
}

/** The day on which the rule has fallen so many times, not counting the days that are taken. */
function endAfter(repeat: Repeat, count: number, taken: Set<Day>): Day | undefined {
  if (count === Infinity) return undefined
  const { startDate } = repeat
  const length = Math.min((count + taken.size) * gapOf(repeat), daysBetween(startDate, LAST_DAY))
  const free = repeatDays(repeat, spanOf(startDate, addDays(startDate, length)))
    .map(fromDayNumber)
    .filter((day) => !taken.has(day))
  return free.sort()[count - 1] ?? LAST_DAY
}

/** Moves a weekly rule's weekday, or a monthly rule's day, to that of the new date. */
function ruleMovedTo(repeat: Repeat, from: Day, startDate: Day): Repeat {
  const moved = { ...ruleOf(repeat), startDate }
  if (fallsOn(moved, startDate)) return moved
  const { weekdays = [] } = moved
  if (moved.rule === 'monthly') return { ...moved, monthDay: dayOfMonth(startDate) }
  const left = weekdays.includes(weekdayOf(from)) ? weekdayOf(from) : weekdays[0]
  return {
    ...moved,
    weekdays: weekdays.map((day) => (day === left ? weekdayOf(startDate) : day)).sort(),
  }
}

/** A later part starts where the moved one ends, or moves by `shift` after a pause or a new rule. */
function ruleAfter(todo: Todo, previous: Todo, moved: Todo, shift: number): Repeat {
  const [oldEnd, newEnd] = [previous.endDate ?? LAST_DAY, moved.endDate ?? LAST_DAY]
  const keepsRule = sameRule(previous, todo)
  const earliest = keepsRule ? nextRepeatDay(moved, newEnd) : addDays(newEnd, 1)
  const goesOn = keepsRule && nextRepeatDay(previous, oldEnd) >= todo.startDate
  const startDate = goesOn ? earliest : [earliest, addDays(todo.startDate, shift)].sort()[1]
  return { ...ruleOf(keepsRule ? moved : todo), startDate }
}

/** Each part keeps its number of occurrences. The first also takes those that were detached. */
function movedRows(regular: Part[], detachedCount: number, days: NewDays): Todo[] {
  const { opened, taken } = days
  const start = days.repeat.startDate
  const shift = daysBetween(opened.date, start)
  const rows: Todo[] = []
  regular.forEach((part, index) => {
    const { todo } = part
    const previous = regular[index - 1]?.todo
    const count = previous ? countOf(part) : Math.max(1, countOf(part) + detachedCount)
    const repeat = previous
      ? ruleAfter(todo, previous, rows[rows.length - 1], shift)
      : ruleMovedTo(todo, opened.occurrenceDate, start)
    if (count > 0) rows.push({ ...todo, ...repeat, endDate: endAfter(repeat, count, taken) })
  })
  return rows
}

/** Each part keeps its end, and the next starts right after it. */
function rowsUnderNewRule(regular: Part[], { opened, was, repeat }: NewDays): Todo[] {
  const rule = { ...ruleOf(repeat), startDate: repeat.startDate, endDate: undefined }
  if (rule.rule === 'none') {
    return [{ ...regular[0].todo, ...rule, title: opened.title, time: opened.time }]
  }
  let from = repeat.startDate
  return regular.flatMap(({ todo }, index) => {
    const endDate = index === regular.length - 1 ? was.endDate : todo.endDate
    const row = { ...todo, ...rule, endDate }
    const startDate = firstRepeatDay(row, from)
    if (endDate && endDate >= from) from = addDays(endDate, 1)
    return startDate ? { ...row, startDate } : []
  })
}

/** Titles and times of single occurrences, by the date that they show on: one for each date. */
function overridesByDate(parts: Part[], opened: Occurrence): TodoException[] {
  const byDate = new Map<Day, TodoException>()
  for (const { overrideDate, ...row } of parts.flatMap(({ own }) => own)) {
    const date = overrideDate ?? row.occurrenceDate
    const isOpened = date === opened.date && row.occurrenceDate === opened.occurrenceDate
    const hasOwn = row.overrideTitle !== undefined || row.overrideTime !== undefined
    if (hasOwn && !isOpened) byDate.set(date, { ...row, occurrenceDate: date })
  }
  return [...byDate.values()]
}

/** Where only detached ones are left, the first of them becomes a regular part with no days yet. */
function emptyPartLike({ todo }: Part, was: Repeat): Part {
  const endDate = addDays(todo.startDate, -1)
  return { todo: { ...todo, ...ruleOf(was), aside: undefined, endDate }, own: [] }
}

/**
 * Lays out afresh the parts that are still to do, with at most one occurrence on a day. One that had
 * its own title or time keeps it where its date still occurs.
 */
export function redate(parts: Part[], days: NewDays): Part[] {
  const { opened, was, repeat, taken } = days
  const start = repeat.startDate
  const detached = parts.filter(({ todo }) => !isRegular(todo))
  const regular = parts.filter(({ todo }) => isRegular(todo))
  if (regular.length === 0) regular.push(emptyPartLike(detached[0], was))

  const detachedCount = detached.reduce((sum, part) => sum + countOf(part), 0)
  const rows = sameRule(was, repeat)
    ? movedRows(regular, detachedCount, days)
    : rowsUnderNewRule(regular, days)

  const overrides = overridesByDate(parts, opened).filter((row) => row.occurrenceDate !== start)
  return rows.map((todo) => {
    const first = opened.done ? [] : overrideFor(todo, start, { ...opened, date: start })
    const own = [...first, ...overrides].filter((row) => fallsOn(todo, row.occurrenceDate))
    return skipping(partFor(todo, own), taken)
  })
}
