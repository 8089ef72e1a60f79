import { snoozedTodos } from '../reminders/reminder_answer.domain'
import { UNTIMED_TODO_REMINDER } from '../reminders/reminder_item.domain'
import { isAway } from '../settings/away.domain'
import type { Settings } from '../settings/settings.domain'
import { addDays, localDay, type Day } from '../shared/date.domain'
import {
  fallsOn,
  gapOf,
  isDaily,
  lastRepeatDayBefore,
  MISS_MEMORY_DAYS,
  nextRepeatDay,
} from '../todos/repeat.domain'
import { amended, findOccurrence, seriesKey } from '../todos/todo.domain'
import type { ExceptionsByKind, Occurrence, Todo, TodoException } from '../todos/todo.domain'
import type { AgendaItem, AgendaRecords } from './agenda_item.domain'

/** A to-do that comes round at least once a week, so that a missed one is soon made up for. */
export const isRoutine = ({ todo }: AgendaItem): boolean =>
  !!todo && todo.rule !== 'none' && gapOf(todo) <= 7

/** Each series' latest occurrence before today, if it is not done and none was moved to today. */
function lastUndone(todos: Todo[], exceptions: TodoException[], today: Day) {
  const longAgo = addDays(today, -MISS_MEMORY_DAYS)
  const repeats = new Map<string, { todo: Todo; days: Record<Day, ExceptionsByKind> }>()
  for (const todo of todos) {
    if (todo.rule === 'none') continue
    const last = (todo.endDate ?? today) >= longAgo && lastRepeatDayBefore(todo, today)
    repeats.set(todo.id, { todo, days: last ? { [last]: {} } : {} })
  }
  const moves = exceptions.filter(({ overrideDate: day }) => day && day >= longAgo && day <= today)
  for (const { todoId, occurrenceDate } of moves) {
    const found = repeats.get(todoId)
    if (found && fallsOn(found.todo, occurrenceDate)) found.days[occurrenceDate] = {}
  }
  exceptions.forEach((exception) => {
    const ofDay = repeats.get(exception.todoId)?.days[exception.occurrenceDate]
    if (ofDay) ofDay[exception.kind] = exception
  })

  const latest = new Map<string, { todo: Todo; occurrence: Occurrence; isOpen: boolean }>()
  for (const { todo, days } of repeats.values()) {
    for (const [day, ofDay] of Object.entries(days)) {
      const occurrence = amended(todo, day, ofDay)
      const isOpen = !occurrence.done && !ofDay.skipped && occurrence.date < today
      const known = latest.get(seriesKey(todo))?.occurrence.date ?? ''
      if (occurrence.date > today || occurrence.date < known) continue
      if (occurrence.date > known || isOpen)
        latest.set(seriesKey(todo), { todo, occurrence, isOpen })
    }
  }
  return [...latest.values()].filter(({ isOpen }) => isOpen)
}

/** Judged as if the rule went on, so that stopping or postponing a series brings up nothing old. */
function isStillOwed(todo: Todo, { date, time }: Occurrence, today: Day): boolean {
  const yesterday = addDays(today, -1)
  if (date === yesterday && time && isDaily(todo)) return true
  const hasEnded = date < yesterday && (todo.endDate ?? today) < yesterday
  return !hasEnded && nextRepeatDay(todo, date) > today
}

/** The one-offs that are not done, and each series' last occurrence until its next one comes. */
export function missedOccurrences(todos: Todo[], records: AgendaRecords, today: Day): Occurrence[] {
  const { exceptions, settings } = records
  // A day that is still to come was set under a wrong clock.
  const from = settings.missesFrom && settings.missesFrom <= today ? settings.missesFrom : ''
  const repeats = lastUndone(todos, exceptions, today)
    .filter(({ todo, occurrence }) => isStillOwed(todo, occurrence, today))
    .map(({ occurrence }) => occurrence)
    .filter(
      ({ date, time = UNTIMED_TODO_REMINDER }) => date >= from && !isAway(settings, date, time),
    )
  const oneOffs = todos
    .filter(({ rule, startDate, settled }) => rule === 'none' && !settled && startDate < today)
    .map((todo) => amended(todo, todo.startDate, {}))
  return [...oneOffs, ...repeats]
}

/** Those of earlier days that are snoozed to today or later. */
export const snoozedOccurrences = (todos: Todo[], records: AgendaRecords, now: Date) =>
  snoozedTodos(records, now).flatMap(({ sourceId, occurrenceDate, dueDay }) => {
    const todo = dueDay < localDay(now) && todos.find(({ id }) => id === sourceId)
    return (todo && findOccurrence(todo, records.exceptions, occurrenceDate)) || []
  })

/** By day and series, so that it holds when the series is split. */
const missName = ({ date, todo }: AgendaItem) => `${date} ${todo && seriesKey(todo)}`

export const isCleared = ({ clearedMisses }: Settings, item: AgendaItem): boolean =>
  !!clearedMisses?.includes(missName(item))

/** Takes these off Home. They stay missed in Calendar and in the export. */
export const clearMisses =
  (items: AgendaItem[], today: Day) =>
  ({ clearedMisses = [] }: Settings): Partial<Settings> => {
    const recent = clearedMisses.filter((name) => name >= addDays(today, -MISS_MEMORY_DAYS))
    return { clearedMisses: [...new Set([...recent, ...items.map(missName)])] }
  }
