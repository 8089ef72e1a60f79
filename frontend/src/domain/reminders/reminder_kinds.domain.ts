import { lastDayAway } from '../settings/away.domain'
import type { Settings } from '../settings/settings.domain'
import { addDays, daysBetween, instantAt, isDay, localDay, localTime } from '../shared/date.domain'
import { LATE_AFTER_MS, MINUTE_MS, type Day, type Time } from '../shared/date.domain'
import type { Table } from '../shared/records.domain'
import { dayText, timeText, type Clock } from '../shared/wording.domain'
import { occurrencesBetween, type Todo } from '../todos/todo.domain'
import {
  careItems,
  findTodoItem,
  mealItems,
  todoItem,
  UNTIMED_TODO_REMINDER,
  type CareItem,
  type MealItem,
  type ReminderItem,
  type ReminderRecords,
  type TodoItem,
} from './reminder_item.domain'
import type { ReminderRef, StoredAnswer } from './reminder_rows.domain'

/** Android shows three at most. */
export const BUTTON_SETS = {
  coming: [
    { action: 'on-the-day', title: 'Remind me on the day' },
    { action: 'tomorrow', title: 'Tomorrow' },
  ],
  dueTomorrow: [{ action: 'on-the-day', title: 'Remind me on the day' }],
  owed: [
    { action: 'given', title: 'Given' },
    { action: 'tomorrow', title: 'Tomorrow' },
    { action: 'in-a-week', title: 'In a week' },
  ],
  todo: [
    { action: 'done', title: 'Done' },
    { action: 'snooze', title: 'Snooze' },
  ],
  meal: [{ action: 'fed', title: 'Fed' }],
} as const

type ButtonSet = keyof typeof BUTTON_SETS
export type ButtonAction = (typeof BUTTON_SETS)[ButtonSet][number]['action']

interface Timing {
  records: ReminderRecords
  now: Date
  answer?: StoredAnswer
  /** Whether a reminder at this moment can still come. */
  isAhead(moment: Date): boolean
}

interface Kind<Item extends ReminderItem> {
  switch: 'vaccineReminderOn' | 'todoReminderOn' | 'mealReminderOn'
  /** The records that it reads. A change to one of them makes a new plan. */
  tables: Table[]
  /** For a kind whose items never end: how far ahead it is scheduled, not counting days away. */
  reachDays?: number
  /** Daily care rings at night too, and is silent on days away. */
  isDailyCare: boolean
  /** With a reach, they come in order of day, and those before `from` may be left out. */
  items(records: ReminderRecords, now: Date, from?: Day): Iterable<Item>
  find(records: ReminderRecords, ref: ReminderRef): Item | undefined
  /** When the item rings. Those that are not ahead are dropped. */
  moments(item: Item, timing: Timing): Date[]
  buttons(ref: ReminderRef, shownOn: Day): ButtonSet
  body(item: Item, shownOn: Day, clock: Clock): string
  /** Why none of its moments is ahead. */
  whyNone(item: Item, today: Day): string
}

const WEEK = 7
const WEEKS_AHEAD = 4
const MEAL_DAYS = 2
/** Ends the search for a to-do's next reminder. */
const LONGEST_SEARCH_DAYS = 20_000
/** A clock change can push yesterday's last reminder this far past midnight. */
const SKIPPED_HOUR_MS = 60 * MINUTE_MS

function firstDayAtHome(settings: Settings, from: Day): Day {
  const last = lastDayAway(settings, from)
  return last ? addDays(last, 1) : from
}

/** The same time of day, so many days at home from now. */
export function afterDaysAtHome(days: number, settings: Settings, now: Date): Date {
  let day = localDay(now)
  for (let left = days; left > 0; left--) day = firstDayAtHome(settings, addDays(day, 1))
  return instantAt(day, localTime(now))
}

/** A snooze ends at an instant, or on a day at the item's usual time. */
export const snoozeEnd = (until: string, usualTime: Time = UNTIMED_TODO_REMINDER): Date =>
  isDay(until) ? instantAt(until, usualTime) : new Date(until)

export const onDayText = (day: Day, today: Day): string =>
  day === today ? 'today' : `on ${dayText(day, today)}`

/** The lead time before the due date. Until it is answered, it moves on to the next day. */
function leadMoment({ dueDay }: CareItem, { records, answer, isAhead }: Timing): Date[] {
  const { leadDays, reminderTime } = records.settings
  for (let days = leadDays; days > 0; days--) {
    const moment = instantAt(addDays(dueDay, -days), reminderTime)
    if (answer && Date.parse(answer.at) >= +moment) break
    if (isAhead(moment)) return [moment]
  }
  return []
}

/** A daily treatment has no lead time left, so the answer to yesterday's dose stands for it. */
const wasAnsweredTheDayBefore = (item: CareItem, { reminderAnswers = [] }: ReminderRecords) =>
  item.sourceType === 'preventive' &&
  reminderAnswers.some(
    ({ sourceId, at }) =>
      sourceId === item.sourceId && daysBetween(localDay(new Date(at)), item.dueDay) === 1,
  )

/** The due day, or the day it was put off to, and weekly from then. Any answer starts them. */
function followUps(item: CareItem, { records, now, answer }: Timing): Date[] {
  const { keepReminding, reminderTime } = records.settings
  if (!keepReminding && !answer && !wasAnsweredTheDayBefore(item, records)) return []
  const from = isDay(answer?.until) && answer.until > item.dueDay ? answer.until : item.dueDay
  const weeksPassed = Math.max(0, Math.floor(daysBetween(from, localDay(now)) / WEEK))
  return Array.from({ length: WEEKS_AHEAD + 1 }, (_, week) =>
    instantAt(addDays(from, (weeksPassed + week) * WEEK), reminderTime),
  )
}

const care: Kind<CareItem> = {
  switch: 'vaccineReminderOn',
  tables: ['vaccinations', 'preventiveItems'],
  isDailyCare: false,
  items: careItems,
  find: (records, ref) => careItems(records).find(({ sourceId }) => sourceId === ref.sourceId),
  moments(item, timing) {
    const until = timing.answer?.until
    const snooze = until ? [snoozeEnd(until, timing.records.settings.reminderTime)] : []
    return [...snooze, ...leadMoment(item, timing), ...followUps(item, timing)]
  },
  buttons({ dueOn = '' }, shownOn) {
    if (shownOn >= dueOn) return 'owed'
    return addDays(shownOn, 1) === dueOn ? 'dueTomorrow' : 'coming'
  },
  body: ({ dueDay, isBooked }, shownOn) =>
    isBooked && dueDay >= shownOn
      ? `Booked for ${dueDay === shownOn ? 'today' : dayText(dueDay, shownOn)}.`
      : `${dueDay < shownOn ? 'Was due' : 'Due'} ${onDayText(dueDay, shownOn)}.`,
  whyNone: ({ dueDay }, today) =>
    dueDay < today ? 'the date has passed' : 'the date is too near, so Home shows it as Due',
}

const todo: Kind<TodoItem> = {
  switch: 'todoReminderOn',
  tables: ['todos', 'exceptions'],
  reachDays: 30,
  isDailyCare: true,
  *items(records, now, from = '') {
    const { exceptions, settings } = records
    const names = new Map(records.cats.flatMap((cat) => (cat.archived ? [] : [[cat.id, cat.name]])))
    const todos = records.todos.filter(
      ({ reminder, catId }) =>
        reminder && (!catId || (names.has(catId) && !isMuted(records, catId))),
    )
    const byId = new Map(todos.map((row) => [row.id, row]))
    const hasAnyFrom = (day: Day) =>
      todos.some(
        ({ rule, startDate, endDate }) => (rule === 'none' ? startDate : (endDate ?? day)) >= day,
      ) || exceptions.some(({ overrideDate = '' }) => overrideDate >= day)
    const earliest = localDay(new Date(+now - SKIPPED_HOUR_MS))
    let first = from > earliest ? from : earliest
    // A busy household fills the schedule from the first few days, so the span starts short.
    for (let span = 3; span < LONGEST_SEARCH_DAYS && hasAnyFrom(first); span *= 4) {
      for (const found of occurrencesBetween(todos, exceptions, first, addDays(first, span - 1))) {
        const row = byId.get(found.todoId) as Todo
        yield todoItem(row, found, row.catId && names.get(row.catId))
      }
      first = firstDayAtHome(settings, addDays(first, span))
    }
  },
  find: findTodoItem,
  moments: ({ dueDay, time }, { answer }) => [snoozeEnd(answer?.until ?? dueDay, time)],
  buttons: () => 'todo',
  body: ({ dueDay, time }, _, clock) =>
    `Due ${dayText(dueDay, dueDay)}${time ? ` at ${timeText(time, clock)}` : ''}.`,
  whyNone: ({ dueDay, time }, today) =>
    `its time has passed${!time && dueDay === today ? '. Set a later time to get one' : ''}`,
}

const lateAt = ({ dueDay, time }: MealItem) => new Date(+instantAt(dueDay, time) + LATE_AFTER_MS)

const meal: Kind<MealItem> = {
  switch: 'mealReminderOn',
  tables: ['mealSlots', 'feedings'],
  isDailyCare: true,
  *items(records, now) {
    const end = afterDaysAtHome(MEAL_DAYS, records.settings, now)
    let day = addDays(localDay(now), -1)
    while (day <= localDay(end)) {
      yield* mealItems(records, day).filter((item) => lateAt(item) <= end)
      day = firstDayAtHome(records.settings, addDays(day, 1))
    }
  },
  find: (records, { sourceId, date }) =>
    date ? mealItems(records, date).find(({ time }) => time === sourceId) : undefined,
  moments: (item) => [lateAt(item)],
  buttons: () => 'meal',
  body: ({ time }, _, clock) => `The ${timeText(time, clock)} meal is late.`,
  whyNone: () => 'it is already late',
}

export type AnyKind = Kind<ReminderItem>

/** Each row must be for its own kind of item. */
type Kinds = { [Item in ReminderItem as Item['sourceType']]: Kind<Item> }

const KINDS: Kinds = { vaccine: care, preventive: care, todo, meal }

export const kindOf = ({ sourceType }: Pick<ReminderRef, 'sourceType'>): AnyKind =>
  KINDS[sourceType]

export const kindsSwitchedOn = (settings: Settings): AnyKind[] =>
  [...new Set<AnyKind>(Object.values(KINDS))].filter((kind) => settings[kind.switch])

/** Every table that the plan reads under these settings. */
export const tablesRead = (settings: Settings): Table[] => [
  'cats',
  'settings',
  'reminderAnswers',
  ...kindsSwitchedOn(settings).flatMap(({ tables }) => tables),
]

export const buttonSetOf = (ref: ReminderRef, fireAt: Date): ButtonSet =>
  kindOf(ref).buttons(ref, localDay(fireAt))

/** A mute counts only while its cat is read-only. */
export const isMuted = ({ lockedCatIds, reminderAnswers }: ReminderRecords, catId = ''): boolean =>
  !!lockedCatIds?.includes(catId) &&
  !!reminderAnswers?.some(({ kind, sourceId }) => kind === 'muted' && sourceId === catId)

export const findItem = (records: ReminderRecords, ref: ReminderRef) =>
  kindOf(ref).find(records, ref)

/** The item, while it is not done and is still due when the reminder said. */
export function findOwed(records: ReminderRecords, ref: ReminderRef) {
  const item = findItem(records, ref)
  return item && !item.done && (ref.dueOn ?? item.dueKey) === item.dueKey ? item : undefined
}
