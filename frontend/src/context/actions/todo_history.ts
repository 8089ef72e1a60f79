import { addDays, daysBetween, isDay, monthOf, type Day } from '@/src/domain/shared/date.domain'
import { lastDayOf } from '@/src/domain/todos/repeat.domain'
import type { OccurrenceRef, SeriesScope } from '@/src/domain/todos/series.domain'
import { rowsOfSeries, type TodoTables } from '@/src/domain/todos/series_parts.domain'
import { findOccurrence, LONGEST_COURSE_DAYS } from '@/src/domain/todos/todo.domain'
import type { HistoryNeed } from '@/src/services/storage/history_needs'
import { HOUSEHOLD } from '@/src/services/storage/keys'

/** Where a series stopped repeating, its last to-do lies this near. */
const LAST_TODO_DAYS = 31

/** The months that a tick, or else a change of this scope to this date, has to see. */
export function todoHistory(
  { todos, exceptions }: TodoTables,
  { todoId, occurrenceDate }: OccurrenceRef,
  scope?: SeriesScope,
  newDate?: string,
): HistoryNeed {
  const todo = todos.find(({ id }) => id === todoId)
  const rows = todo ? rowsOfSeries(todos, todo) : []
  const owners = new Set(rows.map(({ catId = HOUSEHOLD }) => catId))
  const days: Day[] = [occurrenceDate]
  let isEndless = false
  if (todo && scope && todo.rule !== 'none') {
    const { startDate, endDate } = todo
    // A course is read whole, so that it can go along with its last occurrence.
    const last = scope === 'only' ? endDate : occurrenceDate
    if (last && daysBetween(startDate, last) <= LONGEST_COURSE_DAYS) days.push(startDate, last)
    if (scope === 'following') {
      const date = findOccurrence(todo, exceptions, occurrenceDate)?.date ?? occurrenceDate
      const ends = rows.flatMap((row) => lastDayOf(row) ?? [])
      isEndless = ends.length < rows.length
      days.push(date, addDays([date, ...ends].sort()[ends.length], LAST_TODO_DAYS))
      if (isDay(newDate)) days.push(newDate)
    }
  }
  days.sort()
  return {
    history: 'todos',
    owner: owners.size === 1 ? [...owners][0] : undefined,
    from: monthOf(days[0]),
    to: isEndless ? undefined : monthOf(days[days.length - 1]),
  }
}
