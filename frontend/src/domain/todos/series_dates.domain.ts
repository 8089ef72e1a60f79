import {
  addDays,
  dayOfMonth,
  daysBetween,
  fromDayNumber,
  weekdayOf,
  type Day,
} from '../shared/date.domain'
import { fallsOn, firstRepeatDay, repeatDays, ruleOf, sameRule, spanOf } from './repeat.domain'
import type { Repeat } from './repeat.domain'
import {
  isStretch,
  markedOccurrences,
  overrideFor,
  partFor,
  partHolding,
  rowFrom,
  setAside,
  skippedDays,
  skipping,
  type NewId,
  type Part,
} from './series_parts.domain'
import { exceptionFor, type Occurrence, type Todo } from './todo.domain'

const LAST_DAY = '2999-12-31'

const endless = <Row extends Repeat>(repeat: Row): Row => ({ ...repeat, endDate: undefined })

const dayAfter = (repeat: Repeat, day: Day): Day =>
  firstRepeatDay(endless(repeat), addDays(day, 1)) as Day

/** How many of a part's occurrences are still to do. */
function countToDo(part: Part): number {
  const { todo, own } = part
  if (!todo.endDate) return Infinity
  const settled = own.filter((row) => row.kind !== 'override' && fallsOn(todo, row.occurrenceDate))
  const all = repeatDays(todo, spanOf(todo.startDate, todo.endDate))
  return all.length - new Set(settled.map((row) => row.occurrenceDate)).size
}

/** The day on which the rule has fallen so many times, not counting the days that are taken. */
function endAfter(repeat: Repeat, count: number, taken: Set<Day>): Day | undefined {
  if (count === Infinity) return undefined
  const free = (day: number) => !taken.has(fromDayNumber(day))
  for (let length = 64; ; length *= 4) {
    const isLast = length >= daysBetween(repeat.startDate, LAST_DAY)
    const to = isLast ? LAST_DAY : addDays(repeat.startDate, length)
    const days = repeatDays(endless(repeat), spanOf(repeat.startDate, to)).sort((a, b) => a - b)
    if (days.length < count + taken.size && !isLast) continue
    const end = days.filter(free)[count - 1]
    return end === undefined ? LAST_DAY : fromDayNumber(end)
  }
}

/** A weekly or monthly rule follows a date that left it. */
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

/** The stretches from a new first day, each with as many occurrences to do as it had. */
function shifted(stretches: Part[], from: Occurrence, to: Day, taken: Set<Day>): Todo[] {
  const rows: Todo[] = []
  let before: Todo | undefined
  for (const stretch of stretches) {
    const { todo } = stretch
    const count = Math.max(before ? 0 : 1, countToDo(stretch))
    const last = rows[rows.length - 1]
    let repeat = ruleMovedTo(todo, from.occurrenceDate, to)
    if (before?.endDate && last.endDate) {
      const keepsRule = sameRule(before, todo)
      const next = keepsRule ? dayAfter(last, last.endDate) : addDays(last.endDate, 1)
      const later = addDays(todo.startDate, daysBetween(from.date, to))
      const goesOn = keepsRule && dayAfter(before, before.endDate) >= todo.startDate
      repeat = {
        ...ruleOf(keepsRule ? last : todo),
        startDate: goesOn || next > later ? next : later,
      }
    }
    before = todo
    if (count > 0) rows.push({ ...todo, ...repeat, endDate: endAfter(repeat, count, taken) })
  }
  return rows
}

/** The stretches under one new rule, each until the day on which it ended. */
function reruled(stretches: Part[], repeat: Repeat): Todo[] {
  let from = repeat.startDate
  return stretches.flatMap(({ todo }) => {
    const row = { ...todo, ...repeat, endDate: todo.endDate }
    const startDate = firstRepeatDay(row, from)
    if (todo.endDate && todo.endDate >= from) from = addDays(todo.endDate, 1)
    return startDate ? { ...row, startDate } : []
  })
}

/**
 * Gives new days to the parts that show from `first` on. `was` is the rule and end that its form
 * showed, `repeat` the new start and rule. A tick, skip or change stays on its date where that
 * still occurs; any other done occurrence is `kept` exactly as it was.
 */
export function redate(
  parts: Part[],
  first: Occurrence,
  was: Repeat,
  repeat: Repeat,
  newId: NewId,
) {
  const start = repeat.startDate
  const home = partHolding(parts, first)
  let stretches = parts.filter(({ todo }) => isStretch(todo))
  if (home !== stretches[0]) {
    // It was moved out of its stretch, so it leaves a gap there and leads the others.
    const [next] = stretches
    const lead = { ...rowFrom(home.todo, newId(), first.occurrenceDate), ...ruleOf(was) }
    const lastDay = next ? addDays(next.todo.startDate, -1) : was.endDate
    const endDate = sameRule(was, repeat) ? lead.startDate : lastDay
    const rest = first.done ? home : skipping(home, [first.occurrenceDate])
    parts = parts.map((part) => (part === home ? rest : part))
    stretches = parts.filter(({ todo }) => isStretch(todo))
    stretches.unshift({ todo: { ...lead, aside: undefined, endDate }, own: [] })
  }

  const marks = stretches.flatMap(({ own }) => own)
  const done = parts.flatMap(markedOccurrences).filter((occurrence) => occurrence.done)
  const gaps = skippedDays(marks)
  for (const { occurrenceDate, date } of done) if (date !== occurrenceDate) gaps.add(occurrenceDate)
  for (const day of [start, ...done.map(({ date }) => date)]) gaps.delete(day)
  const taken = new Set([...gaps, ...done.map(({ date }) => date)])

  const ticked = new Map(done.map((occurrence) => [occurrence.date, occurrence]))
  const rule = { ...ruleOf(repeat), startDate: start, endDate: undefined }
  const { title, time } = ticked.get(start) ?? first
  const rows = sameRule(was, repeat)
    ? shifted(stretches, first, start, taken)
    : repeat.rule === 'none'
      ? [{ ...stretches[0].todo, ...rule, title, time }]
      : reruled(stretches, rule)
  const changes = marks.filter(
    ({ kind, todoId, occurrenceDate: day }) =>
      kind === 'override' &&
      !taken.has(day) &&
      day !== start &&
      !(todoId === first.todoId && day === first.occurrenceDate),
  )
  const carried = new Set<string>()
  const keyOf = ({ todoId, occurrenceDate }: Occurrence) => `${todoId} ${occurrenceDate}`

  const redated = rows.map((todo) => {
    const own = changes.filter((row) => fallsOn(todo, row.occurrenceDate))
    for (const day of gaps) if (fallsOn(todo, day)) own.push(exceptionFor(todo, day, 'skipped'))
    for (const [day, occurrence] of ticked) {
      if (!fallsOn(todo, day)) continue
      carried.add(keyOf(occurrence))
      const tick = { ...exceptionFor(todo, day, 'done'), doneAt: occurrence.doneAt }
      own.push(tick, ...overrideFor(todo, day, occurrence))
    }
    if (!ticked.has(start) && fallsOn(todo, start)) {
      own.push(...overrideFor(todo, start, { ...first, date: start }))
    }
    return partFor(todo, own)
  })

  const kept: Part[] = []
  for (const part of parts) {
    const { todo, own } = part
    const days = done
      .filter((occurrence) => occurrence.todoId === todo.id && !carried.has(keyOf(occurrence)))
      .map(({ occurrenceDate }) => occurrenceDate)
    if (days.length > 0) kept.push(setAside(part, days, newId()))
    // A part set aside holds one that was moved, or several of which some may have been unticked.
    if (isStretch(todo) || repeat.rule === 'none') continue
    const doneDays = own.filter(({ kind }) => kind === 'done').map((row) => row.occurrenceDate)
    redated.push(skipping(part, doneDays))
  }
  return { redated, kept }
}
