import { isAway } from '../settings/away.domain'
import { REMINDER_WINDOW } from '../settings/settings.domain'
import { addDays, instantAt, localDay, localTime, MINUTE_MS } from '../shared/date.domain'
import { answerTo, STOP } from './reminder_answer.domain'
import type { ReminderItem, ReminderRecords } from './reminder_item.domain'
import { isMuted, kindOf, snoozeEnd } from './reminder_kinds.domain'
import type { ScheduledNotification } from './reminder_rows.domain'

export interface Reminder {
  item: ReminderItem
  fireAt: Date
  /** Set when it comes late: the wall-clock moment that a flight east jumped over. */
  meantFor?: string
}

export const wallClockOf = (instant: Date): string => `${localDay(instant)} ${localTime(instant)}`

export const meantFor = (row: ScheduledNotification): string => row.meantFor ?? row.dueOn

/** After a flight east, the OS still holds a reminder whose wall-clock moment has passed. */
export const isJumpedOver = (row: ScheduledNotification, now: Date): boolean =>
  Date.parse(row.fireAt) > +now && meantFor(row) <= wallClockOf(now)

/** Why an item gets no reminder, whenever it is due. */
export function whySilent(item: ReminderItem, records: ReminderRecords, now: Date) {
  if (!records.settings[kindOf(item).switch]) return 'these reminders are off in Settings'
  if (isMuted(records, item.catId)) return 'this cat is muted'
  if (answerTo(item, records, now)?.kind === STOP.kind) return 'you have stopped it'
  if (item.done) return 'it is done'
  return item.isOff ? 'it is off for this to-do' : undefined
}

/** A minute from now, or after the night. An earlier moment stays, or each refresh would put it off. */
function lateMoment(item: ReminderItem, heldAt: number, { settings }: ReminderRecords, now: Date) {
  const soonest = new Date(Math.min(heldAt, +now + MINUTE_MS))
  const [day, time] = [localDay(soonest), localTime(soonest)]
  const { from, to } = REMINDER_WINDOW
  if (kindOf(item).isDailyCare || (time >= from && time <= to)) return soonest
  return instantAt(time < from ? day : addDays(day, 1), settings.reminderTime)
}

/** The reminders that an item still has coming, nearest first. */
export function remindersOf(item: ReminderItem, records: ReminderRecords, now: Date): Reminder[] {
  if (whySilent(item, records, now)) return []
  const kind = kindOf(item)
  const answer = answerTo(item, records, now)
  const logged = (records.scheduled ?? []).filter(
    (row) => row.sourceId === item.sourceId && row.dueOn === item.dueKey,
  )
  // Flying west brings round a time that has already fired.
  const isAhead = (moment: Date) =>
    moment > now &&
    !logged.some((row) => Date.parse(row.fireAt) <= +now && meantFor(row) === wallClockOf(moment))
  let reminders = kind
    .moments(item, { records, now, answer, isAhead })
    .sort((a, b) => +a - +b)
    .filter((moment, index, all) => isAhead(moment) && +moment !== +all[index - 1])
    .map((fireAt): Reminder => ({ item, fireAt }))

  // One that was jumped over comes late, unless it was answered or another takes its place.
  const jumped = logged.find((row) => isJumpedOver(row, now))
  if (jumped) {
    const [heldAt, next] = [Date.parse(jumped.fireAt), reminders.at(0)?.fireAt]
    const isAnswered = answer && wallClockOf(new Date(answer.at)) >= meantFor(jumped)
    const isReplaced = next && (+next === heldAt || localDay(next) < item.dueDay)
    const fireAt = lateMoment(item, heldAt, records, now)
    const later = reminders.filter((reminder) => reminder.fireAt > fireAt)
    const late = { item, fireAt, meantFor: meantFor(jumped) }
    if (!isAnswered && !isReplaced) reminders = [late, ...later]
  }
  return reminders.filter(
    ({ fireAt }) => !kind.isDailyCare || !isAway(records.settings, localDay(fireAt)),
  )
}

/** When the item's snooze will ring, if it has one that will. */
export function snoozedUntil(item: ReminderItem, records: ReminderRecords, now: Date) {
  const until = answerTo(item, records, now)?.until
  const day = until && localDay(snoozeEnd(until))
  return remindersOf(item, records, now).find(({ fireAt }) => localDay(fireAt) === day)?.fireAt
}
