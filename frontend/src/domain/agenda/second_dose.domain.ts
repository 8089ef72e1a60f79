import { addDays, HOUR_MS, instantAt, localDay, localTime } from '../shared/date.domain'
import type { Records } from '../shared/records.domain'
import { distanceText, timeText, type Clock } from '../shared/wording.domain'
import type { OccurrenceRef } from '../todos/series.domain'
import { findOccurrence, occurrencesBetween } from '../todos/todo.domain'

const NEAR_MS = 2 * HOUR_MS
const RECENT_MS = 6 * HOUR_MS

/**
 * What to ask before a tick that may be a second dose: the same title was done for the same cat
 * today or a few hours ago, and this one's time is over two hours off. Nothing for any other tick.
 */
export function secondDoseQuestion(records: Records, ref: OccurrenceRef, now: Date, clock: Clock) {
  const { todos, exceptions } = records
  const todo = todos.find(({ id }) => id === ref.todoId)
  const dose = todo && findOccurrence(todo, exceptions, ref.occurrenceDate)
  if (!dose?.time || dose.done) return
  if (Math.abs(+instantAt(dose.date, dose.time) - +now) <= NEAR_MS) return

  const today = localDay(now)
  const since = Math.min(+instantAt(today, '00:00'), +now - RECENT_MS)
  // Last night's dose does not count while yesterday is being filled in.
  const from = dose.date < today ? today : addDays(today, -1)
  const ofCat = todos.filter(({ catId }) => catId === todo?.catId)
  const [earlier] = occurrencesBetween(ofCat, exceptions, from, today)
    .filter(({ done, title }) => done && title.toLowerCase() === dose.title.toLowerCase())
    .map((other) => ({ ...other, at: other.doneAt ? new Date(other.doneAt) : undefined }))
    .filter(({ date, at }) => date === today || (at && +at >= since))
    .sort((a, b) => +(b.at ?? 0) - +(a.at ?? 0))
  if (!earlier) return

  const { date, time, at } = earlier
  const which = `${date === today ? "Today's" : "Yesterday's"} ${time ? timeText(time, clock) : 'other one'}`
  const day = at && localDay(at) !== date ? ` ${distanceText(localDay(at), today)}` : ''
  const done = at ? `was done${day} at ${timeText(localTime(at), clock)}` : 'is done'
  return {
    title: `${dose.title} again?`,
    text: `${which} ${done}. This one is for ${timeText(dose.time, clock)} ${distanceText(dose.date, today)}.`,
  }
}
