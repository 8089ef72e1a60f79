import { isAway } from '../settings/away.domain'
import { localDay, type Day } from '../shared/date.domain'
import type { Change, Records } from '../shared/records.domain'
import { momentText } from '../shared/wording.domain'
import { amended, occurrencesBetween, seriesKey } from '../todos/todo.domain'
import type { Answer } from './reminder_answer.domain'
import { careItems, todoItem, type ReminderItem, type TodoItem } from './reminder_item.domain'
import { kindOf, snoozeEnd } from './reminder_kinds.domain'
import { remindersOf, whySilent } from './reminder_times.domain'
import { remindersOfKind, type PlanInput } from './schedule.domain'

interface HintInput extends PlanInput {
  permission?: string
}

/** What a screen says of an item's reminder. */
export interface Hint {
  text: string
  /** Missing when none comes. */
  fireAt?: Date
}

/** The records with only one series' to-dos, so that a hint costs the same in any household. */
function onlySeries<Input extends PlanInput>(input: Input, seriesId?: string): Input {
  const todos = input.todos.filter((todo) => seriesKey(todo) === seriesId)
  const exceptions = todos.flatMap(({ id }) => input.exceptions.filter((row) => row.todoId === id))
  return { ...input, todos, exceptions }
}

/** The planner's first reminder for the item or, for a to-do, for any in `input` from its day on. */
function hintFrom(item: ReminderItem, input: HintInput, now: Date): Hint {
  const [kind, today] = [kindOf(item), localDay(now)]
  const none = (why: string) => ({ text: `No reminder: ${why}.` })
  if (input.permission === 'denied') return none('notifications are blocked for this app')
  const search = { from: item.dueDay, isEnough: (found: unknown[]) => found.length > 0 }
  const repeats = kind.reachDays && input.settings[kind.switch]
  const coming = repeats ? remindersOfKind(kind, input, now, search) : remindersOf(item, input, now)
  const fireAt = coming.at(0)?.fireAt
  if (fireAt) return { fireAt, text: `Next reminder: ${momentText(fireAt, today, input.clock)}` }
  const away = kind.isDailyCare && isAway(input.settings, item.dueDay) && 'you are away then'
  return none(whySilent(item, input, now) || away || kind.whyNone(item, today))
}

export const reminderHint = (item: ReminderItem, input: HintInput, now: Date): Hint =>
  hintFrom(item, onlySeries(input, item.seriesId), now)

/** Nothing when the save would be refused, which its form explains. */
function afterSaving<Input extends Records>(input: Input, save: Change): Input | undefined {
  try {
    return { ...input, ...save(input) }
  } catch {
    return undefined
  }
}

/** For a vaccine's or preventive's form. Nothing when saving leaves it no due date. */
export function careFormHint(save: Change, id: string, input: HintInput & Records, now: Date) {
  const after = afterSaving(input, save)
  const item = after && careItems(after).find(({ sourceId }) => sourceId === id)
  return item && hintFrom(item, after, now)
}

/** For a to-do's form, dated `day`. A repeating one has a save for each scope that it may take. */
export function todoFormHint(
  saves: Change[],
  { seriesId, day }: { seriesId?: string; day: Day },
  input: HintInput & Records,
  now: Date,
): Hint | undefined {
  const series = onlySeries(input, seriesId)
  const [first, other] = saves.flatMap((save) => {
    const after = afterSaving(series, save)
    if (!after?.todos.length) return []
    const { todos } = after
    const found = occurrencesBetween(todos, after.exceptions, day, day).at(-1)
    const todo = todos.find(({ id }) => id === found?.todoId) ?? todos[todos.length - 1]
    return hintFrom(todoItem(todo, found ?? amended(todo, day, {})), after, now)
  })
  if (!other || other.text === first.text) return first
  const text = `Only this · ${first.text}\nThis and following · ${other.text}`
  return { fireAt: first.fireAt ?? other.fireAt, text }
}

/** Whether a snooze is worth offering: it would ring, and is not merely the series' next turn. */
export function snoozeRings(item: TodoItem, { until = '' }: Answer, input: PlanInput, now: Date) {
  const { settings, todos, exceptions } = onlySeries(input, item.seriesId)
  const day = localDay(snoozeEnd(until, item.time))
  const isNextTurn = day === until && occurrencesBetween(todos, exceptions, day, day).length > 0
  const isOwed = snoozeEnd(item.dueDay, item.time) <= now && !whySilent(item, input, now)
  return isOwed && !isAway(settings, day) && !isNextTurn
}
