import { isAway } from '../settings/away.domain'
import { REMINDER_WINDOW, type Settings } from '../settings/settings.domain'
import { addDays, instantAt, localDay, localTime, MINUTE_MS } from '../shared/date.domain'
import { answerTo } from './reminder_answer.domain'
import type { ReminderItem, ReminderRecords } from './reminder_item.domain'
import { isMuted, kindOf } from './reminder_kinds.domain'
import type { ScheduledNotification } from './reminder_log.domain'

export interface Reminder {
  item: ReminderItem
  fireAt: Date
  /** Set when it comes late: the wall-clock moment that a flight east jumped over. */
  meantFor?: string
}

export const wallClockOf = (instant: Date): string => `${localDay(instant)} ${localTime(instant)}`

const instantOf = (wallClock: string) => instantAt(wallClock.slice(0, 10), wallClock.slice(11))

const meantFor = (row: ScheduledNotification) => row.meantFor ?? row.dueOn

/** Its wall-clock moment has passed although the OS still holds it. It comes late, not never. */
export const isJumpedOver = (row: ScheduledNotification, now: Date) =>
  Date.parse(row.fireAt) > +now && instantOf(meantFor(row)) <= now

/** A minute from now. An earlier moment is kept, so that refreshes do not keep putting it off. */
function lateMoment(
  held: ScheduledNotification,
  item: ReminderItem,
  settings: Settings,
  now: Date,
) {
  const soonest = new Date(Math.min(Date.parse(held.fireAt), +now + MINUTE_MS))
  const [day, time] = [localDay(soonest), localTime(soonest)]
  const { from, to } = REMINDER_WINDOW
  if (kindOf(item).ringsAtNight || (time >= from && time <= to)) return soonest
  return instantAt(time < from ? day : addDays(day, 1), settings.reminderTime)
}

/** Whether the owner has stopped the item's reminders, or muted its cat. */
export const isStopped = (item: ReminderItem, records: ReminderRecords, now: Date): boolean =>
  answerTo(item, records, now)?.kind === 'dismissed' || isMuted(records, item.catId)

/** Gives the reminders that an item still has coming, nearest first. */
export function reminderTimer(records: ReminderRecords, now: Date) {
  const { settings, scheduled = [] } = records
  const today = localDay(now)
  const jumpedOver = scheduled.filter((row) => isJumpedOver(row, now))
  const fired = scheduled.filter(({ fireAt }) => Date.parse(fireAt) <= +now)

  return (item: ReminderItem): Reminder[] => {
    const kind = kindOf(item)
    if (item.done || !settings[kind.switch] || isStopped(item, records, now)) return []
    const isAbout = (row: ScheduledNotification) =>
      row.sourceId === item.sourceId && row.dueOn === item.dueKey
    // Flying west brings a time round again.
    const isAhead = (moment: Date) =>
      moment > now && !fired.some((row) => isAbout(row) && meantFor(row) === wallClockOf(moment))
    const answer = answerTo(item, records, now)
    const moments = kind.moments(item, { settings, today, answer, isAhead })
    let reminders = [...new Set(moments.filter(isAhead).map(Number))]
      .sort((a, b) => a - b)
      .map((time): Reminder => ({ item, fireAt: new Date(time) }))

    const held = jumpedOver.find(isAbout)
    const next = reminders.at(0)?.fireAt
    const isNeedless =
      !held ||
      (item.sourceType === 'todo' && !item.hasReminder) ||
      (answer && Date.parse(answer.at) >= +instantOf(meantFor(held))) ||
      (next && (+next === Date.parse(held.fireAt) || localDay(next) < item.dueDay))
    if (!isNeedless) {
      const late = { item, fireAt: lateMoment(held, item, settings, now), meantFor: meantFor(held) }
      reminders = [late, ...reminders.filter(({ fireAt }) => fireAt > late.fireAt)]
    }
    return reminders.filter(
      ({ fireAt }) => !kind.isSilentWhileAway || !isAway(settings, localDay(fireAt)),
    )
  }
}
