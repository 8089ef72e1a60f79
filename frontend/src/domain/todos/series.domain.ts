import { addDays, MINUTE_MS, type Day } from '../shared/date.domain'
import { fallsOn, sameRule } from './repeat.domain'
import { withoutId, type ChangeOf } from '../shared/rows.domain'
import { editFollowing, editOneOff, editOnly, type Edit } from './series_edit.domain'
import {
  partOf,
  partsOf,
  rowsOfSeries,
  skipping,
  splitAt,
  withParts,
  type NewId,
  type TodoTables,
} from './series_parts.domain'
import { exceptionFor, findOccurrence, occurrencesBetween } from './todo.domain'
import { endDateRefusal, mergedTodoForm, readTodoForm, todoFormOf } from './todo_form.domain'
import type { TodoFields, TodoForm } from './todo_form.domain'
import { dateText } from '../shared/wording.domain'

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
export function readRequest(records: TodoTables, { ref, form, opened }: TodoRequest): Edit {
  const { todo, occurrence } = locate(records, ref)
  const current = todoFormOf(records.todos, todo, occurrence)
  const merged = mergedTodoForm(current, opened, form)
  const [was, fields] = [current, merged].map((values) => readTodoForm(values, current))
  return { todo, occurrence, was, fields }
}

function changedSeriesWide({ was, fields }: Edit): string[] {
  const differs = {
    cat: was.catId !== fields.catId,
    repeat: !sameRule(was, fields),
    'end date': fields.rule !== 'none' && was.endDate !== fields.endDate,
    reminder: was.reminder !== fields.reminder,
    notes: was.notes !== fields.notes,
  }
  return Object.entries(differs).flatMap(([name, isChanged]) => (isChanged ? name : []))
}

function assertScopeFits(records: TodoTables, edit: Edit, scope: SeriesScope) {
  const { todo, was, fields } = edit
  if (scope === 'only') {
    const changed = changedSeriesWide(edit).join(' and the ')
    if (!changed) return
    throw new Error(
      `One occurrence can only have its own title, time and date. You changed the ${changed}.`,
    )
  }
  if (fields.startDate < was.startDate) {
    const rows = rowsOfSeries(records.todos, todo)
    const dayBefore = addDays(was.startDate, -1)
    const passed = occurrencesBetween(rows, records.exceptions, fields.startDate, dayBefore).pop()
    if (passed) {
      throw new Error(
        `It would double the one on ${dateText(passed.date)}. Choose a date after that.`,
      )
    }
  }
  // A course that only moves takes its end date along.
  const refusal = !sameRule(was, fields) && endDateRefusal(fields)
  if (refusal) throw new Error(refusal)
}

export const putTodo =
  (id: string, fields: TodoFields): TodoChange =>
  (records) =>
    withParts(records, [], [{ todo: { ...fields, id }, own: [] }])

/** A tick's time is kept to the minute. */
const minuteOf = (at: Date): string => new Date(+at - (+at % MINUTE_MS)).toISOString()

/** Ticks or unticks. One that is ticked already keeps the time that it has. */
export const putDone =
  (ref: OccurrenceRef, done: boolean, at?: Date): TodoChange =>
  (records) => {
    const { todo, occurrence } = locate(records, ref)
    if (occurrence.done === done) return records
    const tick = { ...exceptionFor(todo, ref.occurrenceDate, 'done'), doneAt: at && minuteOf(at) }
    if (todo.rule === 'none') return withParts(records, [], [{ todo, own: done ? [tick] : [] }])
    const exceptions = done ? [...records.exceptions, tick] : withoutId(records.exceptions, tick.id)
    return { ...records, exceptions }
  }

/** A one-off is edited in place at any scope. */
export const changeOccurrence =
  (request: TodoRequest, newId: NewId): TodoChange =>
  (records) => {
    const edit = readRequest(records, request)
    const parts = partsOf(records, edit.todo)
    if (edit.todo.rule === 'none') return withParts(records, parts, editOneOff(parts, edit, newId))
    assertScopeFits(records, edit, request.scope)
    const editParts = request.scope === 'only' ? editOnly : editFollowing
    return withParts(records, parts, editParts(parts, edit, newId))
  }

export const dropOccurrence =
  (ref: OccurrenceRef, scope: SeriesScope, newId: NewId): TodoChange =>
  (records) => {
    const { todo, occurrence } = locate(records, ref)
    if (scope === 'only' || todo.rule === 'none') {
      return withParts(records, [], [skipping(partOf(records, todo), [ref.occurrenceDate])])
    }
    const parts = partsOf(records, todo)
    return withParts(records, parts, splitAt(parts, occurrence.date, newId)[0])
  }
