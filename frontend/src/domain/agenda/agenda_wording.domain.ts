import { PREVENTIVE_KINDS } from '../health/preventive.domain'
import {
  daysBetween,
  HOUR_MS,
  instantAt,
  localDay,
  localTime,
  type Day,
} from '../shared/date.domain'
import { counted, dayText, distanceText, timeText, type Clock } from '../shared/wording.domain'
import type { AgendaItem } from './agenda_item.domain'

/** A row's icon in words, for a screen reader. Nothing where the row says it already. */
export function kindText({ kind, title, isBooked }: AgendaItem): string | undefined {
  if (kind === 'vaccine') return isBooked ? undefined : 'Vaccine'
  const name = kind !== 'todo' && kind !== 'other' && PREVENTIVE_KINDS[kind].name
  return name && name !== title ? name : undefined
}

/** "2 hours late", "missed yesterday", or the status alone under a heading that says the day. */
export function statusText({ status, date, time }: AgendaItem, now: Date, namesDay?: boolean) {
  if (status === 'late' && time) {
    return `${counted(Math.floor((+now - +instantAt(date, time)) / HOUR_MS), 'hour')} late`
  }
  return namesDay ? `${status} ${distanceText(date, localDay(now))}` : status
}

/** "07:15 ✓ 07:20", with the tick's day when that is another. */
export function timesText({ date, time, doneAt }: AgendaItem, today: Day, clock: Clock): string {
  const planned = time ? timeText(time, clock) : ''
  if (!doneAt) return planned
  const at = new Date(doneAt)
  const day = localDay(at) === date ? '' : `${dayText(localDay(at), today)} `
  return `${planned} ✓ ${day}${timeText(localTime(at), clock)}`.trim()
}

export function snoozeText(until: Date, today: Day, clock: Clock): string {
  const day = localDay(until)
  return `snoozed until ${day === today ? timeText(localTime(until), clock) : dayText(day, today)}`
}

/** "yesterday", "today", "tomorrow", or else "Sat 9 Jan". */
export const nearDayText = (day: Day, today: Day): string =>
  Math.abs(daysBetween(today, day)) > 1 ? dayText(day, today) : distanceText(day, today)
