import { isDay, isTime } from '@/src/domain/shared/date.domain'
import { REPEAT_RULES } from '@/src/domain/todos/repeat.domain'
import type { Todo, TodoException } from '@/src/domain/todos/todo.domain'
import { count, flag, instant, listOf, maybe, oneOf, orElse, text, type Fields } from './checks'

const timeOrNone = (value: unknown): value is string => value === '' || isTime(value)

export const TODO_FIELDS: Fields<Todo> = {
  id: text,
  catId: maybe(text),
  title: orElse(text, 'Untitled to-do'),
  startDate: isDay,
  time: maybe(isTime),
  rule: oneOf(REPEAT_RULES),
  weekdays: maybe(listOf(count)),
  monthDay: maybe(count),
  intervalDays: maybe(count),
  endDate: maybe(isDay),
  reminder: orElse(flag, true),
  notes: maybe(text),
  settled: maybe(flag),
  seriesId: maybe(text),
  aside: maybe(flag),
}

/** Skips and overrides. Ticks have a codec of their own. */
export const EXCEPTION_FIELDS: Fields<TodoException> = {
  id: text,
  todoId: text,
  catId: maybe(text),
  occurrenceDate: isDay,
  kind: oneOf(['skipped', 'override']),
  overrideTitle: maybe(text),
  overrideTime: maybe(timeOrNone),
  overrideDate: maybe(isDay),
  doneAt: maybe(instant),
}
