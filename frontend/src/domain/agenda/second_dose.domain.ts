import { instantAt, localDay, localTime, MINUTE_MS } from '../shared/date.domain'
import { distanceText, timeText, type Clock } from '../shared/wording.domain'
import { occurrencesBetween } from '../todos/todo.domain'
import type { AgendaItem, AgendaRecords } from './agenda_item.domain'

const NEAR_MS = 120 * MINUTE_MS

/**
 * What to ask before a tick that may be a second dose: the same title was done for the same cat
 * today, and this one's time is over two hours off. Nothing for any other tick.
 */
export function secondDoseQuestion(
  { todos, exceptions }: AgendaRecords,
  { title, catId, date, time, done }: AgendaItem,
  now: Date,
  clock: Clock,
): string | undefined {
  if (done || !time || Math.abs(+instantAt(date, time) - +now) <= NEAR_MS) return undefined
  const today = localDay(now)
  const ofCat = todos.filter((todo) => todo.catId === catId)
  const earlier = occurrencesBetween(ofCat, exceptions, today, today).findLast(
    (other) => other.done && other.title.toLowerCase() === title.toLowerCase(),
  )
  if (!earlier) return undefined
  const which = earlier.time ? `The ${timeText(earlier.time, clock)} one` : 'It'
  const at = earlier.doneAt && new Date(earlier.doneAt)
  const when = at && localDay(at) === today ? `at ${timeText(localTime(at), clock)}` : 'today'
  return `${which} was done ${when}. This one is for ${timeText(time, clock)} ${distanceText(date, today)}.`
}
