import type { AgendaItem } from './agenda_item.domain'
import { addDays, localDay, localTime, type Day } from '../shared/date.domain'
import { PREVENTIVE_KINDS } from '../health/preventive.domain'
import { dayText, distanceText, dotted, timeText, type Clock } from '../shared/wording.domain'

export function kindText({ kind, repeats, daily, title }: AgendaItem): string {
  if (kind === 'todo') return daily ? 'Daily' : repeats ? 'Repeats' : 'To-do'
  if (kind === 'vaccine') return 'Vaccine'
  const { name } = PREVENTIVE_KINDS[kind]
  return kind === 'other' || name === title ? 'Preventive' : name
}

/** Whether its status already says which day it was, in a list that mixes days. */
const isOfYesterday = ({ missed, date }: AgendaItem, today?: Day) =>
  !!today && !!missed && date === addDays(today, -1)

/** `today` is given where the card stands apart from its date, and so has to name it. */
export function statusText(item: AgendaItem, today?: Day): string | undefined {
  if (item.due) return 'Due'
  if (item.late) return 'late'
  if (item.missed) return isOfYesterday(item, today) ? 'missed yesterday' : 'missed'
  return item.done && item.sourceType !== 'todo' ? 'given' : undefined
}

export const whenText = (item: AgendaItem, clock: Clock, today?: Day): string =>
  dotted(
    !isOfYesterday(item, today) && today && dayText(item.date, today),
    item.time && timeText(item.time, clock),
  )

export function snoozeText(until: Date, today: Day, clock: Clock): string {
  const day = localDay(until)
  return `snoozed until ${day === today ? timeText(localTime(until), clock) : distanceText(day, today)}`
}

/** "Pill · Mugi · 19:00", or with "tomorrow" or "in 5 days" when it is not today's. */
export const briefText = ({ title, catName, date, time }: AgendaItem, today: Day, clock: Clock) =>
  dotted(title, catName, date === today ? time && timeText(time, clock) : distanceText(date, today))
