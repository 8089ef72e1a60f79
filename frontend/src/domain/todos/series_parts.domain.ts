import { addDays, compareText, dayOfMonth, daysBetween, type Day } from '../shared/date.domain'
import { fallsOn, firstRepeatDay, LONGEST_GAP_DAYS, repeatDaysBetween } from './repeat.domain'
import {
  amended,
  exceptionFor,
  seriesKey,
  type ExceptionsByKind,
  type Occurrence,
  type Todo,
  type TodoException,
} from './todo.domain'

export interface TodoTables {
  todos: Todo[]
  exceptions: TodoException[]
}

/** One row of a series with its exceptions. A series that was never split has one part. */
export interface Part {
  todo: Todo
  own: TodoException[]
}

export type NewId = () => string

/** A stretch of the series' rule. A series' stretches follow one another. */
export const isStretch = ({ rule, aside }: Todo): boolean => rule !== 'none' && !aside

export const rowsOfSeries = (todos: Todo[], member: Todo): Todo[] =>
  todos
    .filter((todo) => seriesKey(todo) === seriesKey(member))
    .sort((a, b) => compareText(a.startDate, b.startDate))

export const partOf = ({ exceptions }: TodoTables, todo: Todo): Part => ({
  todo,
  own: exceptions.filter(({ todoId }) => todoId === todo.id),
})

export const partsOf = (records: TodoTables, member: Todo): Part[] =>
  rowsOfSeries(records.todos, member).map((todo) => partOf(records, todo))

export const partHolding = (parts: Part[], { todoId }: Occurrence): Part =>
  parts.find(({ todo }) => todo.id === todoId) as Part

export const tablesOf = (parts: Part[]): TodoTables => ({
  todos: parts.map(({ todo }) => todo),
  exceptions: parts.flatMap(({ own }) => own),
})

/** The part's occurrences that are done or have a title, time or date of their own. */
export function markedOccurrences({ todo, own }: Part): Occurrence[] {
  const byDay: Record<Day, ExceptionsByKind> = {}
  for (const row of own) (byDay[row.occurrenceDate] ??= {})[row.kind] = row
  return Object.entries(byDay)
    .filter(([day, { skipped }]) => !skipped && fallsOn(todo, day))
    .map(([day, found]) => amended(todo, day, found))
}

export const skippedDays = (own: TodoException[]): Set<Day> =>
  new Set(own.filter(({ kind }) => kind === 'skipped').map((row) => row.occurrenceDate))

/** The exceptions, handed to this row. */
export const partFor = (todo: Todo, own: TodoException[]): Part => ({
  todo,
  own: own.map((row) =>
    row.todoId === todo.id && row.catId === todo.catId
      ? row
      : { ...row, ...exceptionFor(todo, row.occurrenceDate, row.kind) },
  ),
})

/** The part with these of its days deleted. */
export const skipping = ({ todo, own }: Part, days: Day[]): Part => ({
  todo,
  own: [
    ...own.filter(({ occurrenceDate }) => !days.includes(occurrenceDate)),
    ...days.filter((day) => fallsOn(todo, day)).map((day) => exceptionFor(todo, day, 'skipped')),
  ],
})

/** The override that makes an occurrence of the row look as wanted, if it needs one. */
export function overrideFor(
  todo: Todo,
  day: Day,
  wanted: Pick<Occurrence, 'title' | 'time' | 'date'>,
): TodoException[] {
  const differences = {
    ...(wanted.title !== todo.title && { overrideTitle: wanted.title }),
    ...(wanted.time !== todo.time && { overrideTime: wanted.time ?? '' }),
    ...(wanted.date !== day && { overrideDate: wanted.date }),
  }
  if (Object.keys(differences).length === 0) return []
  return [{ ...exceptionFor(todo, day, 'override'), ...differences }]
}

/** A further row of the same series, from a day on which the rule falls. */
export const rowFrom = (todo: Todo, id: string, startDate: Day): Todo => ({
  ...todo,
  id,
  seriesId: seriesKey(todo),
  startDate,
  ...(todo.rule === 'monthly' && { monthDay: todo.monthDay ?? dayOfMonth(todo.startDate) }),
})

/** A new part that holds these occurrences of the part, by their original days, and no others. */
export function setAside({ todo, own }: Part, days: Day[], id: string): Part {
  const wanted = new Set([...days].sort())
  const [first, last = first] = [[...wanted][0], [...wanted].pop()]
  const row = { ...rowFrom(todo, id, first), ...(isStretch(todo) && { aside: true }) }
  if (todo.rule !== 'none') row.endDate = last
  const skips = repeatDaysBetween(row, first, last)
    .filter((day) => !wanted.has(day))
    .map((day) => exceptionFor(row, day, 'skipped'))
  return partFor(row, [...own.filter(({ occurrenceDate }) => wanted.has(occurrenceDate)), ...skips])
}

/** A skip that is not in memory counts as an occurrence, so this errs towards keeping a part. */
export function hasOccurrences({ todo, own }: Part): boolean {
  const lastDay = todo.rule === 'none' ? todo.startDate : todo.endDate
  if (!lastDay) return true
  const skipped = skippedDays(own)
  // More occurrences than skips: there is no need to list them up to a far end date.
  if (daysBetween(todo.startDate, lastDay) > (skipped.size + 1) * LONGEST_GAP_DAYS) return true
  return repeatDaysBetween(todo, todo.startDate, lastDay).some((day) => !skipped.has(day))
}

/** The part's days before this one and from it on, whatever date they were moved to. */
function halvesOf(part: Part, day: Day, newId: NewId): (Part | undefined)[] {
  const { todo, own } = part
  if (todo.startDate >= day) return [undefined, part]
  if (todo.rule === 'none' || (todo.endDate && todo.endDate < day)) return [part]
  const head = {
    todo: { ...todo, endDate: addDays(day, -1) },
    own: own.filter(({ occurrenceDate }) => occurrenceDate < day),
  }
  const start = firstRepeatDay(todo, day)
  const later = own.filter(({ occurrenceDate }) => occurrenceDate >= day)
  return start ? [head, partFor(rowFrom(todo, newId(), start), later)] : [head]
}

/**
 * Divides a series into what shows before a day and what shows from it on. An occurrence that was
 * moved across that day is set aside on the side where it shows.
 */
export function splitAt(parts: Part[], day: Day, newId: NewId): [before: Part[], after: Part[]] {
  const sides: [Part[], Part[]] = [[], []]
  for (const part of parts) {
    halvesOf(part, day, newId).forEach((half, side) => {
      if (!half) return
      const moves = half.own.filter(({ overrideDate: to }) => to && +(to >= day) !== side)
      if (moves.length === 0) return void sides[side].push(half)
      const crossing = markedOccurrences(half)
        .filter(({ date }) => +(date >= day) !== side)
        .map(({ occurrenceDate }) => occurrenceDate)
      const rest = skipping(half, crossing)
      if (half.todo.aside && !hasOccurrences(rest)) return void sides[1 - side].push(half)
      sides[side].push(rest)
      sides[1 - side].push(...crossing.map((moved) => setAside(half, [moved], newId())))
    })
  }
  return [sides[0].filter(hasOccurrences), sides[1].filter(hasOccurrences)]
}

function settledIfDone({ todo, own }: Part): Todo {
  const settled = todo.rule === 'none' && own.some(({ kind }) => kind === 'done')
  return settled === !!todo.settled ? todo : { ...todo, settled: settled || undefined }
}

/** Replaces some parts with others, leaving out any that has no occurrence. */
export function withParts<All extends TodoTables>(records: All, old: Part[], next: Part[]): All {
  const kept = next.filter(hasOccurrences)
  const replaced = new Set([...old, ...next].map(({ todo }) => todo.id))
  const rows = new Map(kept.map((part) => [part.todo.id, settledIfDone(part)]))
  // A row keeps its place, which orders the to-dos that share a time.
  const todos = records.todos.flatMap((todo) => {
    const row = replaced.has(todo.id) ? rows.get(todo.id) : todo
    rows.delete(todo.id)
    return row ?? []
  })
  const others = records.exceptions.filter(({ todoId }) => !replaced.has(todoId))
  return {
    ...records,
    todos: [...todos, ...rows.values()],
    exceptions: others.concat(tablesOf(kept).exceptions),
  }
}
