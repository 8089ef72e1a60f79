import { addDays, compareText, dayOfMonth, type Day } from '../shared/date.domain'
import { fallsOn, firstRepeatDay, lastDayOf, repeatDaysBetween } from './repeat.domain'
import {
  amended,
  exceptionFor,
  occurrencesBetween,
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

/** A series' regular parts follow one another. Its others are detached, or its last one-off. */
export const isRegular = ({ rule, aside }: Todo): boolean => rule !== 'none' && !aside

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

export const shownBetween = (parts: Part[], from: Day, to: Day): Occurrence[] =>
  occurrencesBetween(
    parts.map(({ todo }) => todo),
    parts.flatMap(({ own }) => own),
    from,
    to,
  )

/** The part's occurrences that are done or have a title, time or date of their own. */
export function changedOccurrences({ todo, own }: Part): Occurrence[] {
  const byDay: Record<Day, ExceptionsByKind> = {}
  for (const row of own) (byDay[row.occurrenceDate] ??= {})[row.kind] = row
  return Object.entries(byDay)
    .filter(([day, { skipped }]) => !skipped && fallsOn(todo, day))
    .map(([day, found]) => amended(todo, day, found))
}

export const doneOccurrences = (part: Part): Occurrence[] =>
  changedOccurrences(part).filter(({ done }) => done)

const originalDays = (rows: { occurrenceDate: Day }[]): Day[] =>
  rows.map(({ occurrenceDate }) => occurrenceDate)

export const skippedDays = (own: TodoException[]): Set<Day> =>
  new Set(originalDays(own.filter(({ kind }) => kind === 'skipped')))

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
export function skipping({ todo, own }: Part, days: Iterable<Day>): Part {
  const gone = new Set(days)
  const skips = [...gone]
    .filter((day) => fallsOn(todo, day))
    .map((day) => exceptionFor(todo, day, 'skipped'))
  return { todo, own: [...own.filter((row) => !gone.has(row.occurrenceDate)), ...skips] }
}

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

/** Takes occurrences out of a part, into a detached part that shows them exactly as they were. */
export function detach(part: Part, occurrences: Occurrence[], newId: NewId) {
  const days = originalDays(occurrences).sort()
  if (days.length === 0) return { rest: part, detached: [] }
  const [first, last] = [days[0], days[days.length - 1]]
  const row = rowFrom(part.todo, newId(), first)
  if (row.rule !== 'none') Object.assign(row, { endDate: last, aside: true })
  const wanted = new Set(days)
  const own = part.own.filter(({ occurrenceDate }) => wanted.has(occurrenceDate))
  const others = repeatDaysBetween(row, first, last).filter((day) => !wanted.has(day))
  return { rest: skipping(part, days), detached: [skipping(partFor(row, own), others)] }
}

/** A skip that is not in memory counts as an occurrence, so this errs towards keeping a part. */
function hasOccurrences({ todo, own }: Part): boolean {
  const skipped = skippedDays(own)
  let day = firstRepeatDay(todo)
  while (day && skipped.has(day)) day = firstRepeatDay(todo, addDays(day, 1))
  return !!day
}

/** The days that the owner deleted, and not those that a detached part now shows. */
export function deletedDays(parts: Part[]): Day[] {
  const regular = parts.filter(({ todo }) => isRegular(todo))
  const deleted = skippedDays(regular.flatMap(({ own }) => own))
  for (const part of parts.filter(({ todo }) => !isRegular(todo))) {
    const { todo, own } = part
    const skipped = skippedDays(own)
    for (const day of deleted) if (!skipped.has(day) && fallsOn(todo, day)) deleted.delete(day)
    for (const { date } of changedOccurrences(part)) deleted.delete(date)
  }
  return [...deleted]
}

interface Sides {
  before: Part[]
  after: Part[]
}

/** Ends the part on the day before, and goes on in a new row. It takes no notice of moves. */
function cutRule(part: Part, day: Day, newId: NewId): Sides {
  const { todo, own } = part
  if (todo.startDate >= day) return { before: [], after: [part] }
  if ((lastDayOf(todo) ?? day) < day) return { before: [part], after: [] }
  const head = { ...todo, endDate: addDays(day, -1) }
  const start = firstRepeatDay(todo, day)
  const later = own.filter(({ occurrenceDate }) => occurrenceDate >= day)
  return {
    before: [{ todo: head, own: own.filter(({ occurrenceDate }) => occurrenceDate < day) }],
    after: start ? [partFor(rowFrom(todo, newId(), start), later)] : [],
  }
}

/** Detaches each occurrence that was moved to a date which no longer belongs with its part. */
function detachStrays(parts: Part[], belongs: (date: Day) => boolean, newId: NewId) {
  const strays: Part[] = []
  const rest = parts.map((part) => {
    if (part.own.every(({ overrideDate }) => !overrideDate || belongs(overrideDate))) return part
    const moved = changedOccurrences(part).filter(({ date }) => !belongs(date))
    strays.push(...moved.flatMap((one) => detach(part, [one], newId).detached))
    return skipping(part, originalDays(moved))
  })
  return { rest: rest.filter(hasOccurrences), strays }
}

/** Divides a series into what shows before a day and what shows from it on. */
export function splitAt(parts: Part[], day: Day, newId: NewId): Sides {
  const cuts = parts.map((part) => cutRule(part, day, newId))
  const [heads, tails] = [cuts.flatMap((cut) => cut.before), cuts.flatMap((cut) => cut.after)]
  const early = detachStrays(heads, (date) => date < day, newId)
  const late = detachStrays(tails, (date) => date >= day, newId)
  return { before: [...early.rest, ...late.strays], after: [...late.rest, ...early.strays] }
}

function flaggedIfDone({ todo, own }: Part): Todo {
  const isDone = todo.rule === 'none' && own.some(({ kind }) => kind === 'done')
  return isDone === !!todo.settled ? todo : { ...todo, settled: isDone || undefined }
}

/** Replaces some parts with others, leaving out any that has no occurrence. */
export function withParts<All extends TodoTables>(records: All, old: Part[], next: Part[]): All {
  const kept = next.filter(hasOccurrences)
  const replaced = new Set([...old, ...next].map(({ todo }) => todo.id))
  const rows = new Map(kept.map((part) => [part.todo.id, flaggedIfDone(part)]))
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
    exceptions: others.concat(kept.flatMap(({ own }) => own)),
  }
}
