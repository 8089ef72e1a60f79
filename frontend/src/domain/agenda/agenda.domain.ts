import {
  dueItems,
  givenItems,
  todoItems,
  visibleTodos,
  type AgendaItem,
  type AgendaRecords,
} from './agenda_item.domain'
import { missedOneOffs, missedRepeats } from './agenda_missed.domain'
import { addDays, compareText, localDay, sundayEnding, type Day } from '../shared/date.domain'
import { occurrencesBetween } from '../todos/todo.domain'

export interface HomeAgenda {
  overdue: AgendaItem[]
  pending: AgendaItem[]
  done: AgendaItem[]
  tomorrow: AgendaItem[]
  /** From the day after tomorrow to Sunday. */
  restOfWeek: AgendaItem[]
  /** The due dates after those, up to `COMING_UP_DAYS` from today. */
  comingUp: AgendaItem[]
}

const COMING_UP_DAYS = 14

const byDate = (a: AgendaItem, b: AgendaItem) => compareText(a.date, b.date)

/** One day's items: due dates, doses given, then to-dos. */
export function agendaOn(records: AgendaRecords, day: Day, now: Date): AgendaItem[] {
  const occurrences = occurrencesBetween(visibleTodos(records), records.exceptions, day, day)
  return [
    ...dueItems(records, localDay(now)).filter(({ date }) => date === day),
    ...givenItems(records, day),
    ...todoItems(records, occurrences, now),
  ]
}

/** Sunday, or on a Sunday the Monday after. */
export const lastDayOnHome = (today: Day): Day =>
  sundayEnding(today) === today ? addDays(today, 1) : sundayEnding(today)

export function homeAgenda(records: AgendaRecords, now: Date, onlyCatId?: string): HomeAgenda {
  const today = localDay(now)
  const tomorrow = addDays(today, 1)
  const lastDay = lastDayOnHome(today)
  const horizon = addDays(today, COMING_UP_DAYS)
  const { exceptions, settings } = records
  const todos = visibleTodos(records, onlyCatId)
  const care = [...dueItems(records, today), ...givenItems(records, today)].filter(
    ({ catId, date }) => date <= horizon && (!onlyCatId || catId === onlyCatId),
  )
  const occurrences = [
    ...missedOneOffs(todos, today),
    ...missedRepeats(todos, exceptions, today, settings.missesFrom),
    ...occurrencesBetween(todos, exceptions, today, lastDay),
  ]
  const items = [...care.sort(byDate), ...todoItems(records, occurrences, now)]
  return {
    // Health, then the freshest misses, so that a long list folds away old errands.
    overdue: items
      .filter(({ date }) => date < today)
      .sort((a, b) => +b.due - +a.due || (a.due ? byDate(a, b) : byDate(b, a))),
    pending: items.filter(({ date, done }) => date === today && !done),
    done: items.filter(({ date, done }) => date === today && done),
    tomorrow: items.filter(({ date }) => date === tomorrow),
    restOfWeek: items.filter(({ date }) => date > tomorrow && date <= lastDay).sort(byDate),
    comingUp: care.filter(({ date }) => date > lastDay),
  }
}
