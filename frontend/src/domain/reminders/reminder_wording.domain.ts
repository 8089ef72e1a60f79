import { isDay, localDay } from '../shared/date.domain'
import { dueItems, type ReminderItem } from './reminder_item.domain'
import { isMuted, markOn } from './reminder_mark.domain'
import { isSwitchedOn, reminderTimer } from './reminder_times.domain'
import { todoRemindersByDay, type PlanInput } from './schedule.domain'
import type { Todo } from '../todos/todo.domain'
import { momentText } from '../shared/wording.domain'

// What screens say of a reminder. Each sentence is worked out from the planner's own moments.

export interface HintInput extends PlanInput {
  permission?: string
}

export interface Hint {
  comes: boolean
  text: string
}

const none = (reason: string): Hint => ({ comes: false, text: `No reminder: ${reason}.` })

const BLOCKED = none('notifications are blocked for this app')
const MUTED = none('this cat is muted')

function hintOf({ fireAt }: { fireAt: Date }, input: HintInput, now: Date, label: string): Hint {
  if (input.permission === 'denied') return BLOCKED
  return { comes: true, text: `${label}: ${momentText(fireAt, localDay(now), input.clock)}` }
}

function nextTime(item: ReminderItem, input: HintInput, now: Date) {
  const isQuiet = input.todos.some(({ id, reminder }) => id === item.sourceId && !reminder)
  const isSnoozed = markOn(input.reminderMarks ?? [], item, now)?.until
  return isQuiet && !isSnoozed ? undefined : reminderTimer(input, now)(item).at(0)
}

function silence(item: ReminderItem, { settings, reminderMarks = [] }: HintInput) {
  if (!isSwitchedOn(item, settings)) return none('these reminders are off in Settings')
  return isMuted(reminderMarks, item.catId) ? MUTED : undefined
}

/** When a saved item's next reminder comes, if one does. */
export function nextReminderText(item: ReminderItem, input: HintInput, now: Date): string {
  const next = nextTime(item, input, now)
  const hint = next ? hintOf(next, input, now, 'Next reminder') : silence(item, input)
  return hint?.text ?? 'No further reminder is set.'
}

export interface DueDraft {
  sourceId: string
  catId: string
  dueOn: string
  isSuperseded?: boolean
}

/** For a vaccine or preventive that is still in its form. */
export function dueDraftHint(draft: DueDraft, input: HintInput, now: Date): Hint {
  const { sourceId: id, catId, dueOn: nextDueOn } = draft
  if (!isDay(nextDueOn)) return none('there is no next due date')
  const [item] = dueItems({
    cats: input.cats,
    vaccinations: [{ id, catId, name: '', nextDueOn }],
    preventiveItems: [],
  })
  if (!item) return none('this cat is archived')
  if (draft.isSuperseded) return none('a later dose of this vaccine is recorded')
  const next = nextTime(item, input, now)
  if (next) return hintOf(next, input, now, 'Reminder')
  const mark = markOn(input.reminderMarks ?? [], item, now)
  const why =
    mark && !mark.until
      ? 'you have seen the one for this date'
      : 'the date is too near or past, so Home shows it as Due'
  return silence(item, input) ?? none(why)
}

/** For a to-do that is still in its form. */
export function todoDraftHint(todo: Todo, input: HintInput, now: Date): Hint {
  const { settings, reminderMarks = [] } = input
  if (!settings.todoReminderOn) return none('to-do reminders are off in Settings')
  if (isMuted(reminderMarks, todo.catId)) return MUTED
  const exceptions = input.exceptions.filter(
    ({ todoId, kind }) => todoId === todo.id && kind !== 'override',
  )
  const [times] = todoRemindersByDay({ ...input, todos: [todo], exceptions }, now)
  if (times)
    return hintOf(times[0], input, now, todo.rule === 'none' ? 'Reminder' : 'Next reminder')
  const isDone = exceptions.some((it) => it.kind === 'done' && it.occurrenceDate === todo.startDate)
  if (isDone) return none('it is done')
  return none(
    todo.time ? 'its time has passed' : 'its time has passed. Set a later time to get one',
  )
}
