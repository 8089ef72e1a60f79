import { dueDates, isDue, type Care, type DueDate } from '../health/due.domain'
import { givenBetween } from '../health/given.domain'
import { UNTIMED_TODO_REMINDER } from '../reminders/reminder_item.domain'
import { isAway } from '../settings/away.domain'
import { compareText, isLate, localDay, type Day, type Time } from '../shared/date.domain'
import type { Records, Table } from '../shared/records.domain'
import type { Occurrence, Todo } from '../todos/todo.domain'

/** The tables whose rows Home and Calendar list. */
export const AGENDA_TABLES = [
  'cats',
  'vaccinations',
  'preventiveItems',
  'doses',
  'todos',
  'exceptions',
] satisfies Table[]

export type AgendaRecords = Pick<
  Records,
  (typeof AGENDA_TABLES)[number] | 'settings' | 'reminderAnswers'
>

/** A to-do's occurrence, a due date, or a dose that was given. */
export interface AgendaItem {
  key: string
  sourceType: 'todo' | DueDate['sourceType']
  sourceId: string
  kind: 'todo' | DueDate['kind']
  /** Present for a to-do. */
  todo?: Todo
  catId?: string
  occurrenceDate: Day
  date: Day
  time?: Time
  title: string
  status?: 'Due' | 'late' | 'missed'
  isBooked?: boolean
  done: boolean
  doneAt?: string
}

/** To-dos with no cat show under every chip; those of an archived cat under none. */
export function visibleTodos({ cats, todos }: AgendaRecords, onlyCatId?: string): Todo[] {
  const shown = cats.filter((cat) => !cat.archived && (!onlyCatId || cat.id === onlyCatId))
  const ids = new Set(shown.map(({ id }) => id))
  // By title, since storage keeps no order and rows of one time should not trade places.
  return todos
    .filter(({ catId }) => !catId || ids.has(catId))
    .sort((a, b) => compareText(a.title, b.title))
}

export function todoItems(records: AgendaRecords, found: Occurrence[], now: Date): AgendaItem[] {
  const byId = new Map(records.todos.map((todo) => [todo.id, todo]))
  const today = localDay(now)

  function statusOf({ date, time, done }: Occurrence, { rule }: Todo) {
    if (done || date > today) return
    if (rule !== 'none' && isAway(records.settings, date, time ?? UNTIMED_TODO_REMINDER)) return
    if (date < today) return 'missed'
    return time && isLate(date, time, now) ? 'late' : undefined
  }

  return found.map((occurrence) => {
    const { todoId: sourceId, occurrenceDate, date, time, title, done, doneAt } = occurrence
    const todo = byId.get(sourceId) as Todo
    return {
      key: `${sourceId}:${occurrenceDate}`,
      sourceType: 'todo',
      sourceId,
      kind: 'todo',
      todo,
      catId: todo.catId,
      occurrenceDate,
      date,
      time,
      title,
      status: statusOf(occurrence, todo),
      done,
      doneAt,
    }
  })
}

const careItem = ({ sourceType, sourceId, kind, cat, name }: Care, date: Day) => ({
  sourceType,
  sourceId,
  kind,
  catId: cat.id,
  occurrenceDate: date,
  date,
  title: name,
})

/** The due dates of these days, earliest first. */
export const dueDateItems = (records: AgendaRecords, from: Day, to: Day, today: Day) =>
  dueDates(records)
    .filter(({ dueOn }) => dueOn >= from && dueOn <= to)
    .sort((a, b) => compareText(a.dueOn, b.dueOn))
    .map((due): AgendaItem => ({
      ...careItem(due, due.dueOn),
      key: due.sourceId,
      status: isDue(due.dueOn, today) ? 'Due' : undefined,
      isBooked: due.isBooked,
      done: false,
    }))

export const givenItems = (records: AgendaRecords, from: Day, to = from): AgendaItem[] =>
  givenBetween(records, from, to).map((given) => ({
    ...careItem(given, given.givenOn),
    key: given.key,
    done: true,
  }))
