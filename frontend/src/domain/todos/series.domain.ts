import { instantAt, localDay, MINUTE_MS, type Day } from '../shared/date.domain'
import { upsert, withoutId, type ChangeOf } from '../shared/rows.domain'
import { fallsOn } from './repeat.domain'
import { editFollowing, editOneOff, editOnly, type Edit } from './series_edit.domain'
import {
  partHolding,
  partsOf,
  rowsOfSeries,
  skipping,
  splitAt,
  withParts,
  type NewId,
  type Part,
  type TodoTables,
} from './series_parts.domain'
import {
  exceptionFor,
  findOccurrence,
  occurrencesBetween,
  type Occurrence,
  type Todo,
} from './todo.domain'
import { mergedTodoForm, readTodoForm, todoFormOf, todoSchema } from './todo_form.domain'
import type { NewTodoFields, TodoFields, TodoForm } from './todo_form.domain'

export type SeriesScope = 'only' | 'following'

export interface OccurrenceRef {
  todoId: string
  occurrenceDate: Day
}

/** A saved form. With `opened`, only what differs from it is applied. */
export interface TodoRequest {
  ref: OccurrenceRef
  form: Partial<TodoForm>
  opened?: TodoForm
  scope: SeriesScope
}

type TodoChange = ChangeOf<TodoTables>

/** A notification or another tab may still name the row from which its day was split off. */
export function findInSeries({ todos, exceptions }: TodoTables, ref: OccurrenceRef) {
  const named = todos.find(({ id }) => id === ref.todoId)
  if (!named) return undefined
  for (const todo of fallsOn(named, ref.occurrenceDate) ? [named] : rowsOfSeries(todos, named)) {
    const occurrence = findOccurrence(todo, exceptions, ref.occurrenceDate)
    if (occurrence) return { todo, occurrence }
  }
  return undefined
}

export function locate(records: TodoTables, ref: OccurrenceRef) {
  const found = findInSeries(records, ref)
  if (!found) throw new Error('This to-do has been deleted.')
  return found
}

/** The request, laid over the occurrence as it is now. */
export function readEdit(
  records: TodoTables,
  { ref, form, opened }: Omit<TodoRequest, 'scope'>,
): Edit {
  const { todo, occurrence } = locate(records, ref)
  const current = todoFormOf(records.todos, todo, occurrence)
  const was = todoSchema(current).cast(current, { stripUnknown: true, assert: false }) as TodoFields
  const fields = readTodoForm(opened ? mergedTodoForm(current, opened, form) : form, current)
  return { todo, occurrence, was, fields }
}

/** One series for each of its times. The ids follow from the first, so saving twice adds none. */
export const putTodo =
  (id: string, { moreTimes = [], days: _, ...fields }: TodoFields & NewTodoFields): TodoChange =>
  (records) => {
    const times = [fields.time, ...moreTimes].filter(Boolean)
    const parts = (times.length > 0 ? times : [undefined]).map((time, index) => ({
      todo: { ...fields, time, id: index === 0 ? id : `${id}-${index + 1}` },
      own: [],
    }))
    return withParts(records, [], parts)
  }

/** Its time is kept to the minute. */
const tickAt = (todo: Todo, day: Day, at?: Date) => ({
  ...exceptionFor(todo, day, 'done'),
  doneAt: at && new Date(+at - (+at % MINUTE_MS)).toISOString(),
})

/** An earlier day's tick, made once the next dose was due, does not tell when this one was given. */
function isFilledIn(todos: Todo[], todo: Todo, occurrence: Occurrence, at: Date): boolean {
  if (occurrence.date >= localDay(at)) return false
  const alike = todos.filter(({ title, catId }) => title === todo.title && catId === todo.catId)
  const dueAt = ({ date, time = '12:00' }: Occurrence) => instantAt(date, time)
  return occurrencesBetween(alike, [], occurrence.date, localDay(at)).some(
    (other) => dueAt(other) > dueAt(occurrence) && dueAt(other) <= at,
  )
}

/** Ticks or unticks. One that is ticked already keeps the time that it has. */
export const putDone =
  (ref: OccurrenceRef, done: boolean, at?: Date): TodoChange =>
  (records) => {
    const { todo, occurrence } = locate(records, ref)
    if (occurrence.done === done) return records
    const doneAt = at && isFilledIn(records.todos, todo, occurrence, at) ? undefined : at
    const tick = tickAt(todo, ref.occurrenceDate, doneAt)
    if (todo.rule === 'none') return withParts(records, [], [{ todo, own: done ? [tick] : [] }])
    const exceptions = done ? [...records.exceptions, tick] : withoutId(records.exceptions, tick.id)
    return { ...records, exceptions }
  }

export const putDoneTime =
  (ref: OccurrenceRef, at: Date): TodoChange =>
  (records) => {
    const { todo, occurrence } = locate(records, ref)
    if (!occurrence.done) throw new Error('This to-do is no longer ticked.')
    const tick = tickAt(todo, ref.occurrenceDate, at)
    return { ...records, exceptions: upsert(records.exceptions, tick) }
  }

/** The series after an edit. A one-off is edited in place at any scope. */
export function editedParts(parts: Part[], edit: Edit, scope: SeriesScope, newId: NewId): Part[] {
  if (edit.todo.rule === 'none') return editOneOff(parts, edit, newId)
  return (scope === 'only' ? editOnly : editFollowing)(parts, edit, newId)
}

/** The series after a deletion. */
export function partsLeft(parts: Part[], occurrence: Occurrence, scope: SeriesScope, newId: NewId) {
  const home = partHolding(parts, occurrence)
  if (scope === 'following' && home.todo.rule !== 'none') {
    return splitAt(parts, occurrence.date, newId).before
  }
  return parts.map((part) => (part === home ? skipping(home, [occurrence.occurrenceDate]) : part))
}

export const changeOccurrence =
  (request: TodoRequest, newId: NewId): TodoChange =>
  (records) => {
    const edit = readEdit(records, request)
    const parts = partsOf(records, edit.todo)
    return withParts(records, parts, editedParts(parts, edit, request.scope, newId))
  }

export const dropOccurrence =
  (ref: OccurrenceRef, scope: SeriesScope, newId: NewId): TodoChange =>
  (records) => {
    const { todo, occurrence } = locate(records, ref)
    const parts = partsOf(records, todo)
    return withParts(records, parts, partsLeft(parts, occurrence, scope, newId))
  }
