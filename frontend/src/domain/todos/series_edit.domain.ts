import { addDays, type Day } from '../shared/date.domain'
import { dateText, listText } from '../shared/wording.domain'
import { fallsOn, repeatDaysBetween, sameRule } from './repeat.domain'
import { redate } from './series_dates.domain'
import {
  changedOccurrences,
  deletedDays,
  detach,
  doneOccurrences,
  isRegular,
  overrideFor,
  partFor,
  partHolding,
  rowFrom,
  shownBetween,
  skipping,
  splitAt,
  type NewId,
  type Part,
} from './series_parts.domain'
import { exceptionFor, type Occurrence, type Todo } from './todo.domain'
import { endDateRefusal, type TodoFields } from './todo_form.domain'

/** An occurrence, what its form showed, and what the form says now. */
export interface Edit {
  todo: Todo
  occurrence: Occurrence
  was: TodoFields
  fields: TodoFields
}

/** A tick stays on its day: moving a done one-off adds another. */
export function editOneOff(parts: Part[], { occurrence, fields }: Edit, newId: NewId): Part[] {
  const part = partHolding(parts, occurrence)
  const { id, seriesId, startDate } = part.todo
  if (occurrence.done && !fallsOn(fields, startDate)) {
    return [...parts, { todo: { ...fields, id: newId() }, own: [] }]
  }
  const others = parts.filter((other) => other !== part)
  // The last of a series can start it again, but not beside a part that still runs.
  const overlaps = others.some(
    ({ todo }) => isRegular(todo) && !(todo.endDate && todo.endDate < fields.startDate),
  )
  const link = seriesId && !(overlaps && fields.rule !== 'none') && { seriesId }
  return [...others, partFor({ ...fields, id, ...link }, part.own)]
}

function assertFitsOneOccurrence({ was, fields }: Edit): void {
  const changed = [
    was.catId !== fields.catId && 'the cat',
    !sameRule(was, fields) && 'the repeat',
    fields.rule !== 'none' && was.endDate !== fields.endDate && 'the end date',
    was.reminder !== fields.reminder && 'the reminder',
    was.notes !== fields.notes && 'the notes',
  ].filter((name) => name !== false)
  if (changed.length === 0) return
  throw new Error(
    `One occurrence can only have its own title, time and date. You changed ${listText(changed)}.`,
  )
}

/** A tick stays on its day: moving a done occurrence adds another. */
export function editOnly(parts: Part[], edit: Edit, newId: NewId): Part[] {
  assertFitsOneOccurrence(edit)
  const { occurrence, fields } = edit
  const { todo, own } = partHolding(parts, occurrence)
  const day = occurrence.occurrenceDate
  const wanted = { title: fields.title, time: fields.time, date: fields.startDate }
  if (occurrence.done && wanted.date !== occurrence.date) {
    const added = { ...rowFrom(todo, newId(), day), endDate: day, aside: true }
    return [...parts, { todo: added, own: overrideFor(added, day, wanted) }]
  }
  const others = own.filter(({ id }) => id !== exceptionFor(todo, day, 'override').id)
  const edited = { todo, own: [...others, ...overrideFor(todo, day, wanted)] }
  return parts.map((part) => (part.todo === todo ? edited : part))
}

/** Sets the details on the part, and on those of its occurrences that had their own. */
function withDetails(part: Part, details?: Partial<TodoFields>): Part {
  const todo = { ...part.todo, ...details }
  const overrides = changedOccurrences(part).flatMap((occurrence) =>
    overrideFor(todo, occurrence.occurrenceDate, { ...occurrence, ...details }),
  )
  return partFor(todo, [...part.own.filter(({ kind }) => kind !== 'override'), ...overrides])
}

/** Lets the series run on, but not before the occurrence, nor on a day that has one already. */
function withoutEnd(parts: Part[], occurrence: Occurrence): Part[] {
  const last = parts.filter(({ todo }) => isRegular(todo)).pop() ?? partHolding(parts, occurrence)
  if (!last.todo.endDate) return parts
  const from = addDays(last.todo.endDate, 1)
  const todo = { ...last.todo, aside: undefined, endDate: undefined }
  const ends = parts.map((part) => part.todo.endDate ?? part.todo.startDate)
  const moves = parts.flatMap(({ own }) => own.flatMap((row) => row.overrideDate ?? []))
  const shown = shownBetween(parts, from, [from, ...ends, ...moves].sort().pop() as Day)
  const taken = [
    ...repeatDaysBetween(todo, from, addDays(occurrence.date, -1)),
    ...shown.map(({ date }) => date),
  ]
  return parts.map((part) => (part === last ? skipping({ todo, own: last.own }, taken) : part))
}

/** The first day from this one on that has something still to do, or the day after the last tick. */
function firstDayToDo(parts: Part[], day: Day): Day {
  const ticked = parts.flatMap(doneOccurrences).map(({ date }) => addDays(date, 1))
  const last = [day, ...ticked].sort().pop() as Day
  return shownBetween(parts, day, last).find(({ done }) => !done)?.date ?? last
}

/** Divides a series into what is before the day and, from it on, what is done and still to do. */
function splitOffToDo(parts: Part[], day: Day, newId: NewId) {
  const { before, after } = splitAt(parts, day, newId)
  const halves = after.map((part) => detach(part, doneOccurrences(part), newId))
  return {
    before,
    done: halves.flatMap(({ detached }) => detached),
    toDo: halves.map(({ rest }) => rest),
  }
}

/** Those of these fields that the form changed, or nothing. */
function changedAmong({ was, fields }: Edit, ...names: (keyof TodoFields)[]) {
  const changed = names.filter((name) => was[name] !== fields[name])
  if (changed.length > 0) return Object.fromEntries(changed.map((name) => [name, fields[name]]))
}

function assertNewDaysFit(parts: Part[], { was, fields }: Edit): void {
  const passed = shownBetween(parts, fields.startDate, addDays(was.startDate, -1)).pop()
  if (passed) {
    throw new Error(`It would double the one on ${dateText(passed.date)}. Choose a later date.`)
  }
  // A course that only moves takes its end date along.
  const refusal = !sameRule(was, fields) && endDateRefusal(fields)
  if (refusal) throw new Error(refusal)
}

/**
 * Applies what the form changed from the occurrence's date on. A done one is a record of what was
 * given and when, so it takes only a new cat or reminder.
 */
export function editFollowing(parts: Part[], edit: Edit, newId: NewId): Part[] {
  const { occurrence, was, fields } = edit
  const from = [fields.startDate, was.startDate].sort()[0]
  const forToDo = changedAmong(edit, 'title', 'time', 'notes')
  const forAll = changedAmong(edit, 'catId', 'reminder')
  const hasNewEnd = fields.rule !== 'none' && fields.endDate !== was.endDate
  if (hasNewEnd) parts = withoutEnd(parts, occurrence)

  if (fields.startDate !== was.startDate || !sameRule(was, fields)) {
    assertNewDaysFit(parts, edit)
    const { before, done, toDo } = splitOffToDo(parts, from, newId)
    const deleted = deletedDays(parts).filter((day) => day > fields.startDate)
    const redated = redate(toDo, {
      opened: occurrence,
      was: hasNewEnd ? { ...was, endDate: undefined } : was,
      repeat: fields,
      taken: new Set([...deleted, ...done.flatMap(doneOccurrences).map(({ date }) => date)]),
    })
    parts = [...before, ...done, ...redated.map((part) => withDetails(part, forToDo))]
  } else if (forToDo) {
    const { before, done, toDo } = splitOffToDo(parts, firstDayToDo(parts, from), newId)
    parts = [...before, ...done, ...toDo.map((part) => withDetails(part, forToDo))]
  }
  if (forAll) {
    const { before, after } = splitAt(parts, from, newId)
    parts = [...before, ...after.map((part) => withDetails(part, forAll))]
  }
  if (!hasNewEnd || !fields.endDate) return parts
  return splitAt(parts, addDays(fields.endDate, 1), newId).before
}
