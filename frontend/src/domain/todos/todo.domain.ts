import { byTime, dayIn, daysBetween, toDayNumber, type Day, type Time } from '../shared/date.domain'
import {
  fallsOn,
  isDaily,
  lastDayOf,
  repeatDays,
  repeatDaysBetween,
  repeatText,
  spanOf,
} from './repeat.domain'
import type { Repeat, Span } from './repeat.domain'

export interface Todo extends Repeat {
  id: string
  catId?: string
  title: string
  time?: Time
  reminder: boolean
  notes?: string
  /** Set on a one-off that is done, which is then stored with its month and not read at start-up. */
  settled?: boolean
  /** Shared by the parts that "This and following" splits a series into: the first part's id. */
  seriesId?: string
  /** Set on a detached part, which only holds a few moved or done occurrences of its series. */
  aside?: boolean
}

/** The same for every part of one series. */
export const seriesKey = (todo: Pick<Todo, 'id' | 'seriesId'>): string => todo.seriesId ?? todo.id

export interface TodoException {
  id: string
  todoId: string
  /** The series' cat, which decides where the exception is stored. */
  catId?: string
  occurrenceDate: Day
  kind: 'done' | 'skipped' | 'override'
  overrideTitle?: string
  /** Empty when this occurrence has no time although its series has. */
  overrideTime?: Time | ''
  overrideDate?: Day
  /** When it was ticked. Ticks from before format 3 have no time. */
  doneAt?: string
}

export interface Occurrence {
  todoId: string
  occurrenceDate: Day
  date: Day
  title: string
  time?: Time
  done: boolean
  doneAt?: string
}

export type ExceptionsByKind = Partial<Record<TodoException['kind'], TodoException>>

/** Its id allows one exception of each kind per occurrence. */
export const exceptionFor = (
  todo: Pick<Todo, 'id' | 'catId'>,
  occurrenceDate: Day,
  kind: TodoException['kind'],
): TodoException => ({
  id: `${todo.id}:${occurrenceDate}:${kind}`,
  todoId: todo.id,
  catId: todo.catId,
  occurrenceDate,
  kind,
})

export function amended(
  todo: Todo,
  occurrenceDate: Day,
  { override, done }: ExceptionsByKind,
): Occurrence {
  return {
    todoId: todo.id,
    occurrenceDate,
    date: override?.overrideDate ?? occurrenceDate,
    title: override?.overrideTitle ?? todo.title,
    time: (override?.overrideTime ?? todo.time) || undefined,
    done: done !== undefined,
    doneAt: done?.doneAt,
  }
}

/** The exceptions that bear on the span, by series and original date, and those moved into it. */
function indexExceptions(exceptions: TodoException[], { from, to }: Span) {
  const movedIn = exceptions.filter(
    ({ overrideDate: moved, occurrenceDate: original }) =>
      moved && moved >= from && moved <= to && (original < from || original > to),
  )
  const originsOutside = new Set(movedIn.map(({ occurrenceDate }) => occurrenceDate))
  const bySeries = new Map<string, Record<Day, ExceptionsByKind | undefined>>()
  for (const exception of exceptions) {
    const day = exception.occurrenceDate
    if ((day < from || day > to) && !originsOutside.has(day)) continue
    let byDay = bySeries.get(exception.todoId)
    if (!byDay) bySeries.set(exception.todoId, (byDay = {}))
    ;(byDay[day] ??= {})[exception.kind] = exception
  }
  return { bySeries, movedIn }
}

function daysIn({ months, first, last }: Span): Day[] {
  const days: Day[] = []
  for (const month of months) {
    const end = Math.min(last, month.first + month.length - 1)
    for (let day = Math.max(first, month.first); day <= end; day++) {
      days.push(dayIn(month.month, day - month.first + 1))
    }
  }
  return days
}

/** Every occurrence shown from `from` to `to` inclusive, by date and then time. */
export function occurrencesBetween(
  todos: Todo[],
  exceptions: TodoException[],
  from: Day,
  to: Day,
): Occurrence[] {
  const span = spanOf(from, to)
  const days = daysIn(span)
  const byDay = days.map((): Occurrence[] => [])
  const { bySeries, movedIn } = indexExceptions(exceptions, span)
  const unsorted = new Set<Occurrence[]>()
  const { first } = span

  const placeAmended = (todo: Todo, day: Day, found: ExceptionsByKind, list?: Occurrence[]) => {
    if (found.skipped) return
    const occurrence = amended(todo, day, found)
    if (found.override) list = byDay[toDayNumber(occurrence.date) - first]
    if (list && found.override) unsorted.add(list)
    list?.push(occurrence)
  }

  // Taking the series in time order leaves each day sorted, unless an override lands on it.
  for (const todo of [...todos].sort(byTime)) {
    const { id: todoId, title, time } = todo
    const own = bySeries.get(todoId)
    const dayNumbers = repeatDays(todo, span)
    for (let i = 0; i < dayNumbers.length; i++) {
      const index = dayNumbers[i] - first
      const date = days[index]
      const found = own && own[date]
      if (found) placeAmended(todo, date, found, byDay[index])
      else byDay[index].push({ todoId, occurrenceDate: date, date, title, time, done: false })
    }
  }
  for (const { todoId, occurrenceDate } of movedIn) {
    const todo = todos.find(({ id }) => id === todoId)
    const found = bySeries.get(todoId)?.[occurrenceDate]
    if (todo && found && fallsOn(todo, occurrenceDate)) placeAmended(todo, occurrenceDate, found)
  }
  for (const list of unsorted) list.sort(byTime)

  // Several times faster than flat() without a JIT.
  const occurrences: Occurrence[] = []
  for (const list of byDay) occurrences.push(...list)
  return occurrences
}

/** One occurrence by its original date, or nothing when it is skipped or the series lacks it. */
export function findOccurrence(
  todo: Todo,
  exceptions: TodoException[],
  occurrenceDate: Day,
): Occurrence | undefined {
  const found: ExceptionsByKind = {}
  for (const exception of exceptions) {
    if (exception.todoId === todo.id && exception.occurrenceDate === occurrenceDate) {
      found[exception.kind] = exception
    }
  }
  if (found.skipped || !fallsOn(todo, occurrenceDate)) return undefined
  return amended(todo, occurrenceDate, found)
}

/** A daily to-do that runs for longer than this is a routine, whose days nobody counts. */
export const LONGEST_COURSE_DAYS = 92

/** A row's rule in words: "Every Saturday", or "Day 3 of 10" over all the parts of a daily course. */
export function ruleText(todos: Todo[], todo: Todo, occurrenceDate: Day): string {
  const text = repeatText(todo)
  if (!isDaily(todo) || !todo.endDate) return text
  const days = new Set<Day>()
  for (const row of todos) {
    if (seriesKey(row) !== seriesKey(todo)) continue
    const last = lastDayOf(row)
    if (!last || daysBetween(row.startDate, last) >= LONGEST_COURSE_DAYS) return text
    if (row.rule !== 'none' && !isDaily(row)) return text
    for (const day of repeatDaysBetween(row, row.startDate, last)) days.add(day)
  }
  if (days.size > LONGEST_COURSE_DAYS) return text
  return `Day ${[...days].filter((day) => day <= occurrenceDate).length} of ${days.size}`
}
