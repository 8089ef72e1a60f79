import { isDaily } from './agenda_missed.domain'
import {
  compareText,
  localDay,
  localTime,
  LATE_AFTER_MS,
  type Day,
  type Time,
} from '../shared/date.domain'
import { dueDates, isDue, type DueDate } from '../health/due.domain'
import { givenBetween } from '../health/given.domain'
import type { Records, Table } from '../shared/records.domain'
import type { SourceType } from '../reminders/reminder_item.domain'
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

export type AgendaRecords = Pick<Records, (typeof AGENDA_TABLES)[number] | 'settings'>

/** A to-do's occurrence, a due date, or a dose that was given. */
export interface AgendaItem {
  key: string
  sourceType: SourceType
  sourceId: string
  kind: 'todo' | DueDate['kind']
  catId?: string
  catName?: string
  occurrenceDate: Day
  date: Day
  time?: Time
  title: string
  done: boolean
  due: boolean
  /** A to-do of today, an hour or more past its time. */
  late?: boolean
  /** A to-do of a past day that was not done. */
  missed?: boolean
  repeats?: boolean
  daily?: boolean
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
  const names = new Map(records.cats.map(({ id, name }) => [id, name]))
  const byId = new Map(records.todos.map((todo) => [todo.id, todo]))
  const today = localDay(now)
  const lateBy = new Date(+now - LATE_AFTER_MS)
  const latestLate = localDay(lateBy) === today ? localTime(lateBy) : ''
  return found.map(({ todoId: sourceId, occurrenceDate, date, time, title, done }) => {
    const todo = byId.get(sourceId) as Todo
    return {
      key: `${sourceId}:${occurrenceDate}`,
      sourceType: 'todo',
      sourceId,
      kind: 'todo',
      catId: todo.catId,
      catName: todo.catId && names.get(todo.catId),
      occurrenceDate,
      date,
      time,
      title,
      done,
      due: false,
      late: !done && date === today && !!time && time <= latestLate,
      missed: !done && date < today,
      repeats: todo.rule !== 'none',
      daily: isDaily(todo),
    }
  })
}

const careItem = (
  { sourceType, sourceId, kind, cat, name }: Omit<DueDate, 'dueOn'>,
  date: Day,
) => ({
  sourceType,
  sourceId,
  kind,
  catId: cat.id,
  catName: cat.name,
  occurrenceDate: date,
  date,
  title: name,
})

export const dueItems = (records: AgendaRecords, today: Day): AgendaItem[] =>
  dueDates(records).map((care) => ({
    ...careItem(care, care.dueOn),
    key: care.sourceId,
    done: false,
    due: isDue(care.dueOn, today),
  }))

export const givenItems = (records: AgendaRecords, day: Day): AgendaItem[] =>
  givenBetween(records, day, day).map((care) => ({
    ...careItem(care, day),
    key: care.key,
    done: true,
    due: false,
  }))
