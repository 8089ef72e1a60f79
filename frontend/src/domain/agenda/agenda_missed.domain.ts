import { addDays, fromDayNumber, type Day } from '../shared/date.domain'
import {
  fallsOn,
  lastRepeatDayBefore,
  MISS_MEMORY_DAYS,
  repeatDays,
  spanOf,
  type Repeat,
} from '../todos/repeat.domain'
import {
  amended,
  seriesKey,
  type ExceptionsByKind,
  type Occurrence,
  type Todo,
  type TodoException,
} from '../todos/todo.domain'

export const isDaily = ({ rule, weekdays, intervalDays }: Repeat): boolean =>
  rule === 'daily' ||
  (rule === 'weekly' && weekdays?.length === 7) ||
  (rule === 'interval' && intervalDays === 1)

interface RecentSeries {
  todo: Todo
  fallsToday: boolean
  /** The occurrences that can be its last before today, by their original date. */
  days: Record<Day, ExceptionsByKind | undefined>
}

function recentSeries(todos: Todo[], exceptions: TodoException[], today: Day): RecentSeries[] {
  const longAgo = addDays(today, -MISS_MEMORY_DAYS)
  // One span answers for nearly every series. This runs before Home's first paint.
  const span = spanOf(longAgo, today)
  const byId = new Map<string, RecentSeries>()
  for (const todo of todos) {
    if (todo.rule === 'none') continue
    const recent = repeatDays(todo, span)
    const before = recent.filter((day) => day < span.last)
    const last =
      before.length > 0
        ? fromDayNumber(Math.max(...before))
        : (todo.endDate ?? today) >= longAgo && lastRepeatDayBefore(todo, today)
    const fallsToday = before.length < recent.length
    byId.set(todo.id, { todo, fallsToday, days: last ? { [last]: {} } : {} })
  }
  for (const { todoId, occurrenceDate, overrideDate: moved } of exceptions) {
    const series = moved && moved >= longAgo && moved <= today && byId.get(todoId)
    if (series && fallsOn(series.todo, occurrenceDate)) series.days[occurrenceDate] = {}
  }
  for (const exception of exceptions) {
    const found = byId.get(exception.todoId)?.days[exception.occurrenceDate]
    if (found) found[exception.kind] = exception
  }
  return [...byId.values()]
}

/**
 * Each series' last occurrence before today, if it was neither done nor skipped. It gives way when
 * the next one's day comes, unless it is yesterday's of a daily to-do with a time.
 */
export function missedRepeats(
  todos: Todo[],
  exceptions: TodoException[],
  today: Day,
  missesFrom: Day = '',
): Occurrence[] {
  const yesterday = addDays(today, -1)
  const lastTurns = new Map<string, { date: Day; undone?: Occurrence; lingers: boolean }>()
  const backToday = new Set<string>()

  for (const { todo, fallsToday, days } of recentSeries(todos, exceptions, today)) {
    const key = seriesKey(todo)
    if (fallsToday) backToday.add(key)
    for (const [day, marks = {}] of Object.entries(days)) {
      const found = marks.skipped ? undefined : amended(todo, day, marks)
      if (found?.date === today) backToday.add(key)
      // One that was skipped or put off still ends the miss before it.
      const passed = found && found.date < today ? found : undefined
      const date = passed?.date ?? day
      const undone = passed?.done ? undefined : passed
      const latest = lastTurns.get(key)?.date ?? ''
      if (date < today && (date > latest || (date === latest && undone))) {
        const lingers = date === yesterday && isDaily(todo) && !!undone?.time
        lastTurns.set(key, { date, undone, lingers })
      }
    }
  }
  return [...lastTurns].flatMap(([key, { date, undone, lingers }]) =>
    undone && date >= missesFrom && (lingers || !backToday.has(key)) ? [undone] : [],
  )
}

/** A one-off stays missed until it is done. */
export const missedOneOffs = (todos: Todo[], today: Day): Occurrence[] =>
  todos
    .filter(({ rule, startDate, settled }) => rule === 'none' && !settled && startDate < today)
    .map((todo) => amended(todo, todo.startDate, {}))
