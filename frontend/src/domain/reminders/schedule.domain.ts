import {
  addDays,
  compareText,
  instantAt,
  localDay,
  localTime,
  MINUTE_MS,
  type Day,
} from '../shared/date.domain'
import { dueItems, findOwed, todoItem } from './reminder_item.domain'
import type { ItemRecords, SourceType } from './reminder_item.domain'
import { isMuted, markIdOf } from './reminder_mark.domain'
import { isJumpedOver, reminderTimer } from './reminder_times.domain'
import type { Reminder, ReminderTime, TimingInput } from './reminder_times.domain'
import { plainText } from '../shared/text.domain'
import { occurrencesBetween, type Todo } from '../todos/todo.domain'
import { listText, dayText, timeText, type Clock } from '../shared/wording.domain'

export interface PlanInput extends ItemRecords, TimingInput {
  clock?: Clock
  /** The day by which the owner must be asked to open the app, where the OS drops an unused one. */
  openBy?: Day
}

export interface Message extends ReminderTime {
  title: string
  body: string
}

export interface PlannedNotification extends Message {
  sourceType: SourceType
  sourceId: string
  dueOn: string
  occurrenceDate?: Day
}

export interface Plan {
  notifications: PlannedNotification[]
  /** When the first reminder that has no place yet should come. */
  leftOutFrom?: Date
  /** A notification about no item, for `openBy`. */
  wakeUpCall?: Message
}

export const MAX_PENDING = 64

const HORIZON_DAYS = 30
/** Ends the search for a to-do's next reminder, which doubles its range each time. */
const LONGEST_SEARCH_DAYS = 20_000
const LONGEST_SKIP_MS = 120 * MINUTE_MS
const MOST_NAMED = 3
const OPEN_THE_APP = 'Open the app to keep your reminders coming.'

const nearestFirst = (a: Reminder, b: Reminder) => +a.fireAt - +b.fireAt

/** Every vaccine and preventive reminder, however far off, nearest first. */
export const dueReminders = (input: Omit<PlanInput, 'todos' | 'exceptions'>, now: Date) =>
  dueItems(input)
    .flatMap(reminderTimer(input, now))
    .sort((a, b) => nearestFirst(a, b) || compareText(a.item.day, b.item.day))

/** The to-dos' reminders in order of their days, a day at a time, for as long as any goes on. */
export function* todoRemindersByDay(input: PlanInput, now: Date): Generator<Reminder[]> {
  if (!input.settings.todoReminderOn) return
  const { exceptions, reminderMarks = [] } = input
  const audible = input.cats.filter(({ id, archived }) => !archived && !isMuted(reminderMarks, id))
  const names = new Map<string | undefined, string>(audible.map(({ id, name }) => [id, name]))
  const todos = input.todos.filter(
    ({ reminder, catId }) => reminder && (!catId || names.has(catId)),
  )
  const byId = new Map(todos.map((todo) => [todo.id, todo]))
  const remindersFor = reminderTimer(input, now)
  const goesOn = (from: Day) =>
    todos.some(
      ({ rule, startDate, endDate }) => (rule === 'none' ? startDate : (endDate ?? from)) >= from,
    ) || exceptions.some(({ overrideDate = '' }) => overrideDate >= from)

  // A skipped hour can push yesterday's last reminder past midnight.
  let from = localDay(new Date(+now - LONGEST_SKIP_MS))
  for (let length = 2; length < LONGEST_SEARCH_DAYS && goesOn(from); length *= 2) {
    const to = addDays(from, length - 1)
    let ofDay: Reminder[] = []
    for (const occurrence of occurrencesBetween(todos, exceptions, from, to)) {
      if (ofDay.length > 0 && ofDay[0].item.day !== occurrence.date) {
        yield ofDay
        ofDay = []
      }
      const todo = byId.get(occurrence.todoId) as Todo
      ofDay.push(...remindersFor(todoItem(todo, occurrence, names.get(todo.catId))))
    }
    if (ofDay.length > 0) yield ofDay
    from = addDays(to, 1)
  }
}

/** Enough of them to fill the schedule and to tell what it leaves out. */
function todoReminders(input: PlanInput, now: Date, horizon: Date): Reminder[] {
  // A snoozed or delayed one can belong to any day, and a snooze needs no reminder switched on.
  const strays = [
    ...(input.reminderMarks ?? []),
    ...(input.scheduled ?? []).filter((handed) => isJumpedOver(handed, now)),
  ].filter(({ date }) => date)
  const strayItems = new Map(
    strays
      .flatMap((ref) => findOwed(input, ref) ?? [])
      .map((item) => [markIdOf(item), item] as const),
  )
  const found: Reminder[] = []
  let daysBeyond = 0
  for (const ofDay of todoRemindersByDay(input, now)) {
    const usual = ofDay.filter(({ item }) => !strayItems.has(markIdOf(item)))
    found.push(...usual)
    if (usual.some(({ fireAt }) => +fireAt > +horizon)) daysBeyond++
    if (found.length > MAX_PENDING || daysBeyond > 1) break
  }
  // Two for one medicine at one moment would invite a double dose.
  const isAlone = ({ item, fireAt }: Reminder) =>
    !found.some((other) => other.item.seriesId === item.seriesId && +other.fireAt === +fireAt)
  const snoozed = [...strayItems.values()].flatMap(reminderTimer(input, now))
  return [...found, ...snoozed.filter(isAlone)]
}

function dueText(title: string, day: Day, fireAt: Date, isPlural = false): string {
  const today = localDay(fireAt)
  const verb = day < today ? (isPlural ? 'were' : 'was') : isPlural ? 'are' : 'is'
  return `${title} ${verb} due ${day === today ? 'today' : `on ${dayText(day, today)}`}.`
}

function notificationOf({ item, fireAt, meantFor }: Reminder, clock: Clock): PlannedNotification {
  const { sourceType, sourceId, dueOn, day, date: occurrenceDate } = item
  const title = plainText(item.title)
  const body =
    sourceType === 'todo'
      ? `Due ${dayText(day, day)}${item.time ? ` at ${timeText(item.time, clock)}` : ''}.`
      : dueText(title, day, fireAt)
  return { sourceType, sourceId, occurrenceDate, dueOn, fireAt, meantFor, title, body }
}

/** Asks to open the app, and names what is due on the nearest day that has no reminder set. */
function notice(unset: Reminder[], fireAt: Date): string {
  if (unset.length === 0) return OPEN_THE_APP
  const { day } = unset[0].item
  const titles = [
    ...new Set(unset.filter(({ item }) => item.day === day).map(({ item }) => item.title)),
  ]
  const named = titles.slice(0, MOST_NAMED)
  if (titles.length > MOST_NAMED) named.push(`${titles.length - MOST_NAMED} more`)
  return `${OPEN_THE_APP} ${dueText(plainText(listText(named)), day, fireAt, titles.length > 1)}`
}

/**
 * The next 30 days of reminders and those at the first moment after, nearest first, at most 64.
 * When any is left out, the last one before it also asks the owner to open the app.
 */
export function planReminders(input: PlanInput, now: Date): Plan {
  const { settings, clock = 24, openBy } = input
  const horizon = instantAt(addDays(localDay(now), HORIZON_DAYS), localTime(now))
  const dues = dueReminders(input, now)
  const all = [...dues, ...todoReminders(input, now, horizon)].sort(nearestFirst)
  const reach = all.find(({ fireAt }) => +fireAt > +horizon)?.fireAt ?? horizon
  // A due date brings its follow-ups along: they are for an owner who does not open the app.
  const duesInReach = new Set(
    dues.filter(({ fireAt }) => +fireAt <= +reach).map(({ item }) => item),
  )
  const wanted = all.filter(({ fireAt, item }) => +fireAt <= +reach || duesInReach.has(item))

  const callAt = openBy && instantAt(openBy, settings.reminderTime)
  const isAllSet = all.length === Math.min(wanted.length, MAX_PENDING)
  const needsCall = callAt && (!isAllSet || all.some(({ fireAt }) => fireAt > callAt))
  const chosen = wanted.slice(0, MAX_PENDING - (needsCall ? 1 : 0))
  const notifications = chosen.map((reminder) => notificationOf(reminder, clock))

  const gap = all.findIndex((reminder, index) => reminder !== chosen[index])
  if (gap > 0) {
    const itemsSet = new Set(chosen.map(({ item }) => item))
    const unset = dues.filter(({ item }) => !itemsSet.has(item))
    notifications[gap - 1].body += ` ${notice(unset, chosen[gap - 1].fireAt)}`
  }
  return {
    notifications,
    leftOutFrom: all[gap]?.fireAt,
    wakeUpCall: needsCall
      ? {
          fireAt: callAt,
          title: 'Keep your reminders coming',
          body: `This phone stops the reminders of an app that goes unused. ${OPEN_THE_APP}`,
        }
      : undefined,
  }
}

export const planNotifications = (input: PlanInput, now: Date): PlannedNotification[] =>
  planReminders(input, now).notifications

/** The last day with a reminder on which, and before which, none is left out. */
export function setThrough({ notifications, leftOutFrom }: Plan): Day | undefined {
  const days = notifications.map(({ fireAt }) => localDay(fireAt))
  return days.filter((day) => !leftOutFrom || day < localDay(leftOutFrom)).at(-1)
}
