import { isAway } from '../settings/away.domain'
import type { Settings } from '../settings/settings.domain'
import { addDays, daysBetween, instantAt, isDay, localDay } from '../shared/date.domain'
import { LATE_AFTER_MS, type Day, type Time } from '../shared/date.domain'
import type { Table } from '../shared/records.domain'
import { dayText, timeText, type Clock } from '../shared/wording.domain'
import { occurrencesBetween, type Todo } from '../todos/todo.domain'
import type { StoredAnswer } from './reminder_answer.domain'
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
  type ReminderRef,
  type ReminderType,
  type TodoItem,
} from './reminder_item.domain'

/** Android shows three at most. */
export const BUTTON_SETS = {
  coming: [
    { action: 'on-the-day', title: 'Remind me on the day' },
    { action: 'tomorrow', title: 'Tomorrow' },
  ],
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
  settings: Settings
  today: Day
  answer?: StoredAnswer
  /** Whether a reminder at this moment can still come. */
  isAhead(moment: Date): boolean
}

interface Kind<Item extends ReminderItem> {
  switch: 'vaccineReminderOn' | 'todoReminderOn' | 'mealReminderOn'
  /** The records that it reads. A change to one of them makes a new plan. */
  tables: Table[]
  /** How far ahead it is scheduled, not counting days away. */
  reachDays?: number
  isSilentWhileAway?: boolean
  /** Otherwise it keeps to 06:00–21:00. */
  ringsAtNight?: boolean
  /** Its items, a batch at a time and nearest first, for as long as there are any. */
  items(records: ReminderRecords, now: Date): Iterable<Item[]>
  find(records: ReminderRecords, ref: ReminderRef): Item | undefined
  /** When the item rings. Those that are not ahead are dropped. */
  moments(item: Item, timing: Timing): Date[]
  buttons(ref: ReminderRef, shownOn: Day): ButtonSet
  body(item: Item, shownOn: Day, clock: Clock): string
}

const WEEK = 7
const WEEKS_AHEAD = 4
const MEAL_DAYS = 2
/** Ends the search for a to-do's next reminder, which doubles its range each time. */
const LONGEST_SEARCH_DAYS = 20_000

/** The same time of day, so many days at home from now. */
export function afterDaysAtHome(days: number, settings: Settings, now: Date): Date {
  const later = new Date(now)
  for (let left = days; left > 0; left -= +!isAway(settings, localDay(later))) {
    later.setDate(later.getDate() + 1)
  }
  return later
}

/** A snooze ends at an instant, or on a day at the item's usual time. */
export const snoozeEnd = (until: string, usualTime: Time = UNTIMED_TODO_REMINDER): Date =>
  isDay(until) ? instantAt(until, usualTime) : new Date(until)

export function dueSentence(title: string, dueDay: Day, shownOn: Day, isPlural = false): string {
  const verb = dueDay < shownOn ? (isPlural ? 'were' : 'was') : isPlural ? 'are' : 'is'
  return `${title} ${verb} due ${dueDay === shownOn ? 'today' : `on ${dayText(dueDay, shownOn)}`}.`
}

/** The lead time before the due date. Until it is answered, it moves on to the next day. */
function leadMoments({ dueDay }: CareItem, { settings, answer, isAhead }: Timing): Date[] {
  const { leadDays, reminderTime } = settings
  const daily = Array.from({ length: leadDays }, (_, passed) =>
    instantAt(addDays(dueDay, passed - leadDays), reminderTime),
  )
  const isAnswered = answer && Date.parse(answer.at) >= +daily[0]
  return isAnswered ? [] : daily.filter(isAhead).slice(0, 1)
}

/** The due day, or the day it was put off to, and weekly from then. Any answer starts them. */
function followUps({ dueDay }: CareItem, { settings, today, answer, isAhead }: Timing): Date[] {
  if (!settings.keepReminding && !answer) return []
  const from = isDay(answer?.until) && answer.until > dueDay ? answer.until : dueDay
  const weeksPassed = Math.max(0, Math.floor(daysBetween(from, today) / WEEK))
  return Array.from({ length: settings.keepReminding ? WEEKS_AHEAD + 1 : 2 }, (_, week) =>
    instantAt(addDays(from, (weeksPassed + week) * WEEK), settings.reminderTime),
  )
    .filter(isAhead)
    .slice(0, settings.keepReminding ? undefined : 1)
}

const care: Kind<CareItem> = {
  switch: 'vaccineReminderOn',
  tables: ['vaccinations', 'preventiveItems'],
  items: (records) => [careItems(records)],
  find: (records, ref) => careItems(records).find(({ sourceId }) => sourceId === ref.sourceId),
  moments(item, timing) {
    const until = timing.answer?.until
    const snooze = until ? [snoozeEnd(until, timing.settings.reminderTime)] : []
    return [...snooze, ...leadMoments(item, timing), ...followUps(item, timing)]
  },
  buttons: ({ dueOn = '' }, shownOn) => (shownOn < dueOn ? 'coming' : 'owed'),
  body: ({ title, dueDay, isBooked }, shownOn) =>
    isBooked && dueDay >= shownOn
      ? `${title} is booked for ${dueDay === shownOn ? 'today' : dayText(dueDay, shownOn)}.`
      : dueSentence(title, dueDay, shownOn),
}

const todo: Kind<TodoItem> = {
  switch: 'todoReminderOn',
  tables: ['todos', 'exceptions'],
  reachDays: 30,
  isSilentWhileAway: true,
  ringsAtNight: true,
  *items(records, now) {
    const { exceptions } = records
    const names = new Map(records.cats.flatMap((cat) => (cat.archived ? [] : [[cat.id, cat.name]])))
    const todos = records.todos.filter(
      ({ reminder, catId }) =>
        reminder && (!catId || (names.has(catId) && !isMuted(records, catId))),
    )
    const byId = new Map(todos.map((row) => [row.id, row]))
    const goesOn = (from: Day) =>
      todos.some(
        ({ rule, startDate, endDate }) => (rule === 'none' ? startDate : (endDate ?? from)) >= from,
      ) || exceptions.some(({ overrideDate = '' }) => overrideDate >= from)
    // A skipped hour can push yesterday's last reminder past midnight.
    let from = addDays(localDay(now), -1)
    for (let length = 4; length < LONGEST_SEARCH_DAYS && goesOn(from); length *= 2) {
      yield occurrencesBetween(todos, exceptions, from, addDays(from, length - 1)).map((found) => {
        const row = byId.get(found.todoId) as Todo
        return todoItem(row, found, row.catId && names.get(row.catId))
      })
      from = addDays(from, length)
    }
  },
  find: findTodoItem,
  moments: ({ dueDay, time, hasReminder }, { answer }) =>
    hasReminder ? [snoozeEnd(answer?.until ?? dueDay, time)] : [],
  buttons: () => 'todo',
  body: ({ dueDay, time }, _, clock) =>
    `Due ${dayText(dueDay, dueDay)}${time ? ` at ${timeText(time, clock)}` : ''}.`,
}

const lateAt = ({ dueDay, time }: MealItem) => new Date(+instantAt(dueDay, time) + LATE_AFTER_MS)

const meal: Kind<MealItem> = {
  switch: 'mealReminderOn',
  tables: ['mealSlots', 'feedings'],
  isSilentWhileAway: true,
  ringsAtNight: true,
  *items(records, now) {
    const end = afterDaysAtHome(MEAL_DAYS, records.settings, now)
    for (let day = addDays(localDay(now), -1); day <= localDay(end); day = addDays(day, 1)) {
      if (isAway(records.settings, day)) continue
      yield mealItems(records, day).filter((item) => lateAt(item) <= end)
    }
  },
  find: (records, { sourceId, date }) =>
    date ? mealItems(records, date).find(({ time }) => time === sourceId) : undefined,
  moments: (item) => [lateAt(item)],
  buttons: () => 'meal',
  body: ({ time }, _, clock) => `The ${timeText(time, clock)} meal is late.`,
}

type ItemOf<Type, Item = ReminderItem> = Item extends { sourceType: infer Types }
  ? Type extends Types
    ? Item
    : never
  : never

const KINDS: { [Type in ReminderType]: Kind<ItemOf<Type>> } = {
  vaccine: care,
  preventive: care,
  todo,
  meal,
}

export type AnyKind = Kind<ReminderItem>

export const kindOf = ({ sourceType }: Pick<ReminderRef, 'sourceType'>): AnyKind =>
  KINDS[sourceType]

/** Vaccines and preventives come first, so they win a tie for the last place. */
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
