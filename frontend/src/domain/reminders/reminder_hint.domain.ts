import { isAway } from '../settings/away.domain'
import { localDay, type Day } from '../shared/date.domain'
import type { Change, Records } from '../shared/records.domain'
import { momentText } from '../shared/wording.domain'
import { amended, occurrencesBetween, seriesKey, type Todo } from '../todos/todo.domain'
import { answerTo, type Answer } from './reminder_answer.domain'
import { careItems, todoItem, type ReminderItem, type TodoItem } from './reminder_item.domain'
import { isMuted, kindOf, snoozeEnd } from './reminder_kinds.domain'
import { comingReminders, type PlanInput } from './schedule.domain'

interface HintInput extends PlanInput {
  permission?: string
}

/** What a screen says of an item's reminder. */
export interface Hint {
  text: string
  /** Missing when none comes. */
  fireAt?: Date
}

const rowsOf = (todos: Todo[], seriesId?: string) =>
  todos.filter((todo) => seriesKey(todo) === seriesId)

function whyNone(item: ReminderItem, input: HintInput, now: Date): string {
  if (input.permission === 'denied') return 'notifications are blocked for this app'
  if (!input.settings[kindOf(item).switch]) return 'these reminders are off in Settings'
  if (isMuted(input, item.catId)) return 'this cat is muted'
  if (answerTo(item, input, now)?.kind === 'dismissed') return 'you have stopped it'
  if (item.sourceType !== 'todo') {
    return item.dueDay < localDay(now)
      ? 'the date has passed'
      : 'the date is too near, so Home shows it as Due'
  }
  if (item.done) return 'it is done'
  if (!item.hasReminder) return 'it is off for this to-do'
  if (isAway(input.settings, item.dueDay)) return 'you are away then'
  const mayGetOne = !item.time && item.dueDay === localDay(now)
  return `its time has passed${mayGetOne ? '. Set a later time to get one' : ''}`
}

/** The planner's own first reminder for the item or, among `todos`, for one on its day or later. */
export function reminderHint(
  item: ReminderItem,
  input: HintInput,
  now: Date,
  todos = rowsOf(input.todos, item.seriesId),
): Hint {
  const next = comingReminders({ ...input, todos }, now).find(({ item: other }) =>
    item.sourceType === 'todo'
      ? other.sourceType === 'todo' && other.dueDay >= item.dueDay
      : other.sourceId === item.sourceId,
  )
  if (!next || input.permission === 'denied') {
    return { text: `No reminder: ${whyNone(item, input, now)}.` }
  }
  const { fireAt } = next
  return { fireAt, text: `Next reminder: ${momentText(fireAt, localDay(now), input.clock)}` }
}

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
  return item && reminderHint(item, after, now)
}

/** For a to-do's form, dated `day`. A repeating one has a save for each scope that it may take. */
export function todoFormHint(
  saves: Change[],
  { seriesId, day }: { seriesId?: string; day: Day },
  input: HintInput & Records,
  now: Date,
): Hint | undefined {
  const known = new Set(input.todos.map(({ id }) => id))
  const [first, other] = saves.flatMap((save) => {
    const after = afterSaving(input, save)
    const todos = after?.todos.filter((row) => seriesKey(row) === seriesId || !known.has(row.id))
    if (!after || !todos?.length) return []
    const found = occurrencesBetween(todos, after.exceptions, day, day).at(-1)
    const todo = todos.find(({ id }) => id === found?.todoId) ?? todos[todos.length - 1]
    return reminderHint(todoItem(todo, found ?? amended(todo, day, {})), after, now, todos)
  })
  if (!other || other.text === first.text) return first
  const text = `Only this · ${first.text}\nThis and following · ${other.text}`
  return { fireAt: first.fireAt ?? other.fireAt, text }
}

/** Whether a snooze is worth offering: it would ring, and is not merely the series' next turn. */
export function snoozeRings(item: TodoItem, { until = '' }: Answer, input: PlanInput, now: Date) {
  const { settings, todos, exceptions } = input
  const day = localDay(snoozeEnd(until, item.time))
  const series = rowsOf(todos, item.seriesId)
  const isNextTurn = day === until && occurrencesBetween(series, exceptions, day, day).length > 0
  const isOwed = !item.done && snoozeEnd(item.dueDay, item.time) <= now
  const isOn = settings.todoReminderOn && item.hasReminder && !isAway(settings, day)
  return isOwed && isOn && !isNextTurn
}
