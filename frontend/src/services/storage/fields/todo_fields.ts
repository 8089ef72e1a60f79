import { isDay, isTime } from '@/src/domain/shared/date.domain'
import { LONGEST_GAP_DAYS, REPEAT_RULES } from '@/src/domain/todos/repeat.domain'
import type { Todo, TodoException } from '@/src/domain/todos/todo.domain'
import { flag, instant, listOf, maybe, notes, oneOf, orElse, text, textUpTo } from './checks'
import { wholeBetween, type Fields } from './checks'

const timeOrNone = (value: unknown): value is string => value === '' || isTime(value)

export const TODO_FIELDS: Fields<Todo> = {
  id: text,
  catId: maybe(text),
  title: orElse(textUpTo(60), 'Untitled to-do'),
  startDate: isDay,
  time: maybe(isTime),
  rule: oneOf(REPEAT_RULES),
  weekdays: maybe(listOf(wholeBetween(0, 6))),
  monthDay: maybe(wholeBetween(1, 31)),
  intervalDays: maybe(wholeBetween(1, LONGEST_GAP_DAYS)),
  endDate: maybe(isDay),
  reminder: orElse(flag, true),
  notes: maybe(notes),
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
  overrideTitle: maybe(textUpTo(60)),
  overrideTime: maybe(timeOrNone),
  overrideDate: maybe(isDay),
  doneAt: maybe(instant),
}
