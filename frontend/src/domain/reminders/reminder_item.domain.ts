import type { Day, Time } from '../shared/date.domain'
import { dueDates, type DueDate, type HealthRecords } from '../health/due.domain'
import { findInSeries } from '../todos/series.domain'
import { seriesKey, type Occurrence, type Todo, type TodoException } from '../todos/todo.domain'

export const SOURCE_TYPES = ['vaccine', 'preventive', 'todo'] as const
export type SourceType = (typeof SOURCE_TYPES)[number]

/** Names a due date, or one occurrence of a to-do. */
export interface ReminderRef {
  sourceType: SourceType
  sourceId: string
  /** A to-do's original occurrence date. */
  date?: Day
  /** The due date; for a to-do its date and time. Once that changes, it is a new reminder. */
  dueOn?: string
}

/** Something to be reminded of, as the records have it now. */
export interface ReminderItem extends ReminderRef {
  dueOn: string
  /** The source's id, except that the parts of a split series share one. */
  seriesId: string
  kind: 'todo' | DueDate['kind']
  /** With its cat's name. */
  title: string
  catId?: string
  day: Day
  time?: Time
  done?: boolean
}

export interface ItemRecords extends HealthRecords {
  todos: Todo[]
  exceptions: TodoException[]
}

export const UNTIMED_TODO_REMINDER = '09:00'

export const dueItems = (records: HealthRecords): ReminderItem[] =>
  dueDates(records).map(({ sourceType, sourceId, kind, cat, name, dueOn }) => ({
    sourceType,
    sourceId,
    seriesId: sourceId,
    dueOn,
    kind,
    title: `${cat.name}'s ${name}`,
    catId: cat.id,
    day: dueOn,
  }))

export function todoItem(todo: Todo, occurrence: Occurrence, catName?: string): ReminderItem {
  const { occurrenceDate, date, time, title, done } = occurrence
  // One moved onto the day of another would otherwise pass for it.
  const origin = date === occurrenceDate ? '' : ` ${occurrenceDate}`
  return {
    sourceType: 'todo',
    sourceId: todo.id,
    seriesId: seriesKey(todo),
    date: occurrenceDate,
    dueOn: `${date} ${time ?? UNTIMED_TODO_REMINDER}${origin}`,
    kind: 'todo',
    title: catName ? `${catName}: ${title}` : title,
    catId: todo.catId,
    day: date,
    time,
    done,
  }
}

/** Nothing once it is deleted, skipped or followed by a later dose, or its cat is archived. */
export function findItem(
  records: ItemRecords,
  { sourceId, date }: Pick<ReminderRef, 'sourceId' | 'date'>,
): ReminderItem | undefined {
  const named =
    records.todos.find(({ id }) => id === sourceId) ??
    records.todos.find((part) => seriesKey(part) === sourceId)
  if (!named) return date ? undefined : dueItems(records).find((it) => it.sourceId === sourceId)
  const found = findInSeries(records, { todoId: named.id, occurrenceDate: date ?? named.startDate })
  if (!found) return undefined
  const { todo, occurrence } = found
  const cat = records.cats.find(({ id, archived }) => id === todo.catId && !archived)
  return cat || !todo.catId ? todoItem(todo, occurrence, cat?.name) : undefined
}

/** The item, while it is not done and is still due when the reminder said. */
export function findOwed(records: ItemRecords, ref: Omit<ReminderRef, 'sourceType'>) {
  const item = findItem(records, ref)
  return item && !item.done && (ref.dueOn ?? item.dueOn) === item.dueOn ? item : undefined
}
