import { visibleTodos, type AgendaRecords } from './agenda_item.domain'
import { dayIn, dayOfMonth, monthLength, monthOf, type Month } from '../shared/date.domain'
import { dueDates } from '../health/due.domain'
import { givenBetween } from '../health/given.domain'
import { occurrencesBetween } from '../todos/todo.domain'

/** `vaccine` and `preventive` count due dates, and `done` the to-dos that are ticked. */
export type DayCounts = Record<'todo' | 'done' | 'vaccine' | 'preventive' | 'given', number>

/** What each day of the month holds, from the 1st. */
export function monthCounts(records: AgendaRecords, month: Month): DayCounts[] {
  const length = monthLength(month)
  const [from, to] = [dayIn(month, 1), dayIn(month, length)]
  const days = Array.from({ length }, () => ({
    todo: 0,
    done: 0,
    vaccine: 0,
    preventive: 0,
    given: 0,
  }))
  for (const { dueOn, sourceType } of dueDates(records)) {
    if (monthOf(dueOn) === month) days[dayOfMonth(dueOn) - 1][sourceType]++
  }
  for (const { givenOn } of givenBetween(records, from, to)) days[dayOfMonth(givenOn) - 1].given++
  const todos = visibleTodos(records)
  for (const { date, done } of occurrencesBetween(todos, records.exceptions, from, to)) {
    const counts = days[dayOfMonth(date) - 1]
    counts.todo++
    if (done) counts.done++
  }
  return days
}
