import { compareText, instantAt, localDay, type Day } from '../shared/date.domain'
import { plainText } from '../shared/text.domain'
import { listText, type Clock } from '../shared/wording.domain'
import { answerIdOf, snoozedTodos } from './reminder_answer.domain'
import { refOf, type ReminderRecords, type ReminderRef } from './reminder_item.domain'
import { afterDaysAtHome, dueSentence, findOwed, kindOf } from './reminder_kinds.domain'
import { kindsSwitchedOn, type AnyKind } from './reminder_kinds.domain'
import { targetOf } from './reminder_log.domain'
import { isJumpedOver, reminderTimer, type Reminder } from './reminder_times.domain'

export interface PlanInput extends ReminderRecords {
  clock?: Clock
  /** The day by which the owner must be asked to open the app, where the OS drops an unused one. */
  openBy?: Day
}

export interface Message extends Omit<Reminder, 'item'> {
  title: string
  body: string
}

export interface PlannedNotification extends Message, ReminderRef {}

export interface Plan {
  notifications: PlannedNotification[]
  /** When the first reminder that has no place yet should come. */
  leftOutFrom?: Date
  /** A notification about no item, for `openBy`. */
  wakeUpCall?: Message
}

const MAX_PENDING = 64
const MOST_NAMED = 3
const OPEN_THE_APP = 'Open the app to keep your reminders coming.'

const nearestFirst = (a: Reminder, b: Reminder) =>
  +a.fireAt - +b.fireAt ||
  +!!a.item.occurrenceDate - +!!b.item.occurrenceDate ||
  compareText(a.item.dueDay, b.item.dueDay)

/** The distinct moments that lie past the kind's reach, nearest first. */
function momentsPastReach(kind: AnyKind, reminders: Reminder[], input: PlanInput, now: Date) {
  const end = kind.reachDays ? +afterDaysAtHome(kind.reachDays, input.settings, now) : Infinity
  const moments = new Set(reminders.map(({ fireAt }) => +fireAt))
  return [...moments].filter((moment) => moment > end).sort((a, b) => a - b)
}

/** A kind's reminders: enough to fill the schedule, and to tell what it leaves out. */
function remindersOfKind(kind: AnyKind, input: PlanInput, now: Date): Reminder[] {
  const remindersOf = reminderTimer(input, now)
  // One that is snoozed or comes late can belong to any day.
  const putOff = new Map(
    [
      ...snoozedTodos(input, now),
      ...(input.scheduled ?? []).flatMap((row) => {
        const target = row.date && isJumpedOver(row, now) && targetOf(row)
        return (target && findOwed(input, target)) || []
      }),
    ].flatMap((item) => (kindOf(item) === kind ? [[answerIdOf(item), item] as const] : [])),
  )
  const found: Reminder[] = []
  for (const items of kind.items(input, now)) {
    found.push(...items.filter((item) => !putOff.has(answerIdOf(item))).flatMap(remindersOf))
    if (found.length > MAX_PENDING || momentsPastReach(kind, found, input, now).length > 1) break
  }
  // Two for one medicine at one moment would invite a double dose.
  const isAlone = ({ item, fireAt }: Reminder) =>
    !found.some((other) => other.item.seriesId === item.seriesId && +other.fireAt === +fireAt)
  return [...found, ...[...putOff.values()].flatMap(remindersOf).filter(isAlone)]
}

/** The reminders to come, nearest first, before any is left out for lack of room. */
export const comingReminders = (input: PlanInput, now: Date): Reminder[] =>
  kindsSwitchedOn(input.settings)
    .flatMap((kind) => remindersOfKind(kind, input, now))
    .sort(nearestFirst)

function notificationOf(reminder: Reminder, clock: Clock = 24): PlannedNotification {
  const { item, fireAt, meantFor } = reminder
  const body = plainText(kindOf(item).body(item, localDay(fireAt), clock))
  return { ...refOf(item), fireAt, meantFor, title: plainText(item.title), body }
}

/** Asks to open the app, and names what is due on the nearest day that has no reminder set. */
function notice(unset: Reminder[], fireAt: Date): string {
  if (unset.length === 0) return OPEN_THE_APP
  const { dueDay } = unset[0].item
  const titles = [
    ...new Set(unset.filter(({ item }) => item.dueDay === dueDay).map(({ item }) => item.title)),
  ]
  const named = titles.slice(0, MOST_NAMED)
  if (titles.length > MOST_NAMED) named.push(`${titles.length - MOST_NAMED} more`)
  const names = plainText(listText(named))
  return `${OPEN_THE_APP} ${dueSentence(names, dueDay, localDay(fireAt), titles.length > 1)}`
}

/**
 * The nearest 64 of each kind's reminders within its reach and at the first moment after.
 * When any is left out, the last one before it also asks the owner to open the app.
 */
export function planReminders(input: PlanInput, now: Date): Plan {
  const { settings, clock, openBy } = input
  const all = comingReminders(input, now)
  const lastMoments = new Map(
    kindsSwitchedOn(settings).map((kind) => {
      const own = all.filter(({ item }) => kindOf(item) === kind)
      return [kind, momentsPastReach(kind, own, input, now).at(0)]
    }),
  )
  const wanted = all.filter(
    ({ item, fireAt }) => +fireAt <= (lastMoments.get(kindOf(item)) ?? Infinity),
  )

  const callAt = openBy && instantAt(openBy, settings.reminderTime)
  const isAllSet = all.length === Math.min(wanted.length, MAX_PENDING)
  const needsCall = callAt && (!isAllSet || all.some(({ fireAt }) => fireAt > callAt))
  const chosen = wanted.slice(0, MAX_PENDING - (needsCall ? 1 : 0))
  const notifications = chosen.map((reminder) => notificationOf(reminder, clock))

  const gap = all.findIndex((reminder, index) => reminder !== chosen[index])
  if (gap > 0) {
    const itemsSet = new Set(chosen.map(({ item }) => item))
    const unset = all.filter(({ item }) => !item.occurrenceDate && !itemsSet.has(item))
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
