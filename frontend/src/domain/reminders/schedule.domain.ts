import { compareText, instantAt, localDay, type Day } from '../shared/date.domain'
import { plainText } from '../shared/text.domain'
import { listText, type Clock } from '../shared/wording.domain'
import { answerIdOf, snoozedTodos } from './reminder_answer.domain'
import { refOf, type ReminderRecords } from './reminder_item.domain'
import { afterDaysAtHome, findOwed, kindOf, onDayText } from './reminder_kinds.domain'
import { kindsSwitchedOn, type AnyKind } from './reminder_kinds.domain'
import { targetOf, type ReminderRef } from './reminder_rows.domain'
import { isJumpedOver, meantFor, remindersOf, wallClockOf } from './reminder_times.domain'
import type { Reminder } from './reminder_times.domain'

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

/** A vaccine or preventive wins a tie for the last place. */
const nearestFirst = (a: Reminder, b: Reminder) =>
  a.fireAt.getTime() - b.fireAt.getTime() ||
  +kindOf(a.item).isDailyCare - +kindOf(b.item).isDailyCare ||
  compareText(a.item.dueDay, b.item.dueDay)

interface Search {
  from?: Day
  /** Asked after each day of a kind whose items never end. */
  isEnough(found: Reminder[]): boolean
}

/** A kind's reminders, nearest first. */
export function remindersOfKind(kind: AnyKind, input: PlanInput, now: Date, search: Search) {
  const { scheduled = [] } = input
  // Each item looks through the log, in which only the rows that are over can change anything.
  const [instant, wallClock] = [now.toISOString(), wallClockOf(now)]
  const over = scheduled.filter((row) => row.fireAt <= instant || meantFor(row) <= wallClock)
  const records = { ...input, scheduled: over }
  const jumped = over.filter((row) => isJumpedOver(row, now))
  // One that is snoozed or comes late can belong to any day.
  const late = jumped.map(targetOf).flatMap((ref) => (ref && findOwed(input, ref)) ?? [])
  const putOff = new Map(
    [...snoozedTodos(input, now), ...late]
      .filter((item) => kindOf(item) === kind && item.dueDay >= (search.from ?? ''))
      .map((item) => [answerIdOf(item), item]),
  )

  const found: Reminder[] = []
  for (const item of kind.items(input, now, search.from)) {
    const isNewDay = item.dueDay !== found.at(-1)?.item.dueDay
    if (kind.reachDays && isNewDay && search.isEnough(found)) break
    if (!putOff.has(answerIdOf(item))) found.push(...remindersOf(item, records, now))
  }
  // Two for one medicine at one moment would invite a double dose.
  const isAlone = ({ item, fireAt }: Reminder) =>
    !found.some((other) => other.item.seriesId === item.seriesId && +other.fireAt === +fireAt)
  const others = [...putOff.values()].flatMap((item) => remindersOf(item, records, now))
  return [...found, ...others.filter(isAlone)].sort(nearestFirst)
}

/** Enough of a kind's reminders to fill the schedule. The first moment past its reach is within. */
function splitAtReach(kind: AnyKind, input: PlanInput, now: Date) {
  const end = kind.reachDays ? +afterDaysAtHome(kind.reachDays, input.settings, now) : Infinity
  const isBeyond = ({ fireAt }: Reminder, _: number, all: Reminder[]) =>
    fireAt.getTime() > end && all.some((other) => +other.fireAt > end && other.fireAt < fireAt)
  const isEnough = (found: Reminder[]) => found.length > MAX_PENDING || found.some(isBeyond)
  const all = remindersOfKind(kind, input, now, { isEnough })
  const beyond = all.filter(isBeyond)
  return { within: all.slice(0, all.length - beyond.length), beyond }
}

const notificationOf = ({ item, ...when }: Reminder, clock: Clock = 24): PlannedNotification => ({
  ...refOf(item),
  ...when,
  title: plainText(item.title),
  body: kindOf(item).body(item, localDay(when.fireAt), clock),
})

/** Asks to open the app, and names what is due on the nearest day that has no reminder set. */
function notice(unset: Reminder[], shownOn: Day): string {
  if (unset.length === 0) return OPEN_THE_APP
  const { dueDay } = unset[0].item
  const titles = [
    ...new Set(unset.filter(({ item }) => item.dueDay === dueDay).map(({ item }) => item.title)),
  ]
  const verb = dueDay < shownOn ? 'fell' : titles.length > 1 ? 'are' : 'is'
  return `${OPEN_THE_APP} ${plainText(listText(titles, MOST_NAMED))} ${verb} due ${onDayText(dueDay, shownOn)}.`
}

/**
 * The nearest 64 of each kind's reminders within its reach and at the first moment after.
 * When any is left out, the last one before it also asks the owner to open the app.
 */
export function planReminders(input: PlanInput, now: Date): Plan {
  const { settings, clock, openBy } = input
  const kinds = kindsSwitchedOn(settings).map((kind) => splitAtReach(kind, input, now))
  const wanted = kinds.flatMap(({ within }) => within).sort(nearestFirst)
  const beyond = kinds.flatMap((kind) => kind.beyond)

  const callAt = openBy && instantAt(openBy, settings.reminderTime)
  const isAllSet = beyond.length === 0 && wanted.length <= MAX_PENDING
  const needsCall = callAt && (!isAllSet || wanted.some(({ fireAt }) => fireAt > callAt))
  const chosen = wanted.slice(0, MAX_PENDING - (needsCall ? 1 : 0))
  const notifications = chosen.map((reminder) => notificationOf(reminder, clock))

  const leftOut = [...wanted.slice(chosen.length), ...beyond].sort(nearestFirst)
  const leftOutFrom = leftOut.at(0)?.fireAt
  const last = leftOutFrom && notifications.findLast(({ fireAt }) => fireAt <= leftOutFrom)
  if (last) {
    const itemsSet = new Set(chosen.map(({ item }) => item))
    const unset = leftOut.filter(({ item }) => !kindOf(item).isDailyCare && !itemsSet.has(item))
    last.body += ` ${notice(unset, localDay(last.fireAt))}`
  }
  return {
    notifications,
    leftOutFrom,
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
