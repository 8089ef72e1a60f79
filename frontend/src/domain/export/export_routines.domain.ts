import { addDays, compareText, type Day } from '../shared/date.domain'
import { firstRepeatDay, lastRepeatDayBefore, repeatText } from '../todos/repeat.domain'
import { changedOccurrences, partOf, skippedDays } from '../todos/series_parts.domain'
import type { Part, TodoTables } from '../todos/series_parts.domain'
import { dateText, timeText } from '../shared/wording.domain'
import { doseLines, type DoseContext } from './export_doses.domain'

type Stage = 'current' | 'planned' | 'finished'

/** The first and last day on which the part shows; no last when it has no end. */
function shownSpan(part: Part): { first?: Day; last?: Day } {
  const { todo, own } = part
  const moved = changedOccurrences(part).filter((found) => found.date !== found.occurrenceDate)
  const gone = new Set([...skippedDays(own), ...moved.map(({ occurrenceDate }) => occurrenceDate)])
  let first = firstRepeatDay(todo)
  while (first && gone.has(first)) first = firstRepeatDay(todo, addDays(first, 1))
  const end = todo.rule === 'none' ? todo.startDate : todo.endDate
  let last = end && lastRepeatDayBefore(todo, addDays(end, 1))
  while (last && gone.has(last)) last = lastRepeatDayBefore(todo, last)
  const days = [first ?? [], last ?? [], moved.map(({ date }) => date)].flat().sort()
  return { first: days[0], last: end && days.pop() }
}

/** An entry for each part of a to-do that repeats or has a time, so that a changed dose shows as two. */
export function routineLines(
  records: TodoTables,
  context: DoseContext,
  isArchived = false,
): Record<Stage, string[]> {
  const { today, clock } = context
  const lines: Record<Stage, string[]> = { current: [], planned: [], finished: [] }
  const spans = records.todos
    .filter(({ rule, seriesId, time }) => rule !== 'none' || seriesId || time)
    .map((todo) => ({ todo, ...shownSpan(partOf(records, todo)) }))
    .sort((a, b) => compareText(a.first ?? '', b.first ?? ''))
  for (const { todo, first, last } of spans) {
    if (!first) continue
    const time = todo.time ? ` at ${timeText(todo.time, clock)}` : ''
    const dates =
      first === last
        ? `on ${dateText(first)}`
        : `from ${dateText(first)}${last ? ` to ${dateText(last)}` : ', with no end date'}`
    const stage = first > today ? 'planned' : last && last < today ? 'finished' : 'current'
    const plan = `${todo.title}: ${first === last ? 'Once' : repeatText(todo)}${time}, ${dates}`
    const doses = todo.time ? doseLines(records, todo, first, context, isArchived) : []
    lines[stage].push([todo.notes ? `${plan}, notes: ${todo.notes}` : plan, ...doses].join('\n'))
  }
  lines.finished.reverse()
  return lines
}
