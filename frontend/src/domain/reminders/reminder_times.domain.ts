import { addDays, instantAt, localDay, localTime, MINUTE_MS } from '../shared/date.domain'
import { dueReminderAt } from '../health/due.domain'
import type { ReminderItem } from './reminder_item.domain'
import { isMuted, markOn, snoozeEnd, usualTimeOf, type ReminderMark } from './reminder_mark.domain'
import { REMINDER_WINDOW, type Settings } from '../settings/settings.domain'

/** What the OS was given: it holds those still to come, and may or may not have shown the rest. */
export interface HandedReminder {
  sourceId: string
  date?: string
  dueOn: string
  fireAt: string
  /** The wall-clock moment that `fireAt` stood for, when that is not `dueOn`. */
  meantFor?: string
}

export interface TimingInput {
  settings: Settings
  /** The reminders that are settled. */
  delivered?: { sourceId: string; dueOn: string }[]
  reminderMarks?: ReminderMark[]
  scheduled?: HandedReminder[]
}

export interface ReminderTime {
  fireAt: Date
  /** Set when it comes late: the wall-clock moment that a flight east jumped over. */
  meantFor?: string
}

export interface Reminder extends ReminderTime {
  item: ReminderItem
}

/** With "Keep reminding": the due day, then weekly for four weeks. */
const FOLLOW_UP_DAYS = [0, 7, 14, 21, 28]

export const wallClockOf = (instant: Date): string => `${localDay(instant)} ${localTime(instant)}`

const instantOf = (wallClock: string) => instantAt(wallClock.slice(0, 10), wallClock.slice(11))

/** Its wall-clock moment has passed although the OS still holds it. It comes late, not never. */
export const isJumpedOver = ({ fireAt, dueOn, meantFor = dueOn }: HandedReminder, now: Date) =>
  Date.parse(fireAt) > +now && instantOf(meantFor) <= now

/** A minute from now. An earlier moment is kept, so that refreshes do not keep putting it off. */
function lateTime(held: HandedReminder, item: ReminderItem, settings: Settings, now: Date) {
  const soonest = new Date(Math.min(Date.parse(held.fireAt), +now + MINUTE_MS))
  const [day, time] = [localDay(soonest), localTime(soonest)]
  const { from, to } = REMINDER_WINDOW
  const mustWait = item.sourceType !== 'todo' && (time < from || time > to)
  const morning = instantAt(time < from ? day : addDays(day, 1), settings.reminderTime)
  return { item, fireAt: mustWait ? morning : soonest, meantFor: held.meantFor ?? held.dueOn }
}

export const isSwitchedOn = ({ sourceType }: ReminderItem, settings: Settings): boolean =>
  sourceType === 'todo' ? settings.todoReminderOn : settings.vaccineReminderOn

/** Gives the moments at which an item is still to be reminded of, nearest first. */
export function reminderTimer(input: TimingInput, now: Date) {
  const { settings, delivered = [], reminderMarks = [], scheduled = [] } = input
  const jumpedOver = scheduled.filter((handed) => isJumpedOver(handed, now))
  const fired = scheduled.filter(({ fireAt }) => Date.parse(fireAt) <= +now)

  return (item: ReminderItem): Reminder[] => {
    const isAbout = (row: { sourceId: string; dueOn: string }) =>
      row.sourceId === item.sourceId && row.dueOn === item.dueOn
    const mark = markOn(reminderMarks, item, now)
    const isSilenced = mark?.kind === 'dismissed' || isMuted(reminderMarks, item.catId)
    if (item.done || isSilenced || !isSwitchedOn(item, settings)) return []

    const isTodo = item.sourceType === 'todo'
    const usual: Date[] = []
    const isSettled = mark?.kind === 'settled' || delivered.some(isAbout)
    if (isTodo) {
      // Flying west brings a to-do's time round again.
      const isSpent = isSettled || mark || fired.some(isAbout)
      if (!isSpent) usual.push(instantAt(item.day, usualTimeOf(item, settings)))
    } else if (!isSettled) {
      const ahead = dueReminderAt(item.day, settings, now)
      if (ahead) usual.push(ahead)
    }
    const isCaughtUp = +usual[0] > +now
    for (const days of !isTodo && settings.keepReminding ? FOLLOW_UP_DAYS : []) {
      usual.push(instantAt(addDays(item.day, days), settings.reminderTime))
    }

    let first: Reminder | undefined
    const snoozedUntil = snoozeEnd(mark, item, settings, now)
    const held = jumpedOver.find(isAbout)
    if (snoozedUntil) first = { item, fireAt: snoozedUntil }
    else if (held && !isCaughtUp) {
      const late = lateTime(held, item, settings, now)
      const isAnswered = mark && Date.parse(mark.at) >= +instantOf(late.meantFor)
      if (!isAnswered) first = late
    }
    const reminders = first ? [first] : []
    for (const fireAt of usual)
      if (+fireAt > +(first?.fireAt ?? now)) reminders.push({ item, fireAt })
    return reminders
  }
}
