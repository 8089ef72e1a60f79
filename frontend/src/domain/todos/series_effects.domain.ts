import type { Day } from '../shared/date.domain'
import { repeatText, sameRule } from './repeat.domain'
import {
  changeOccurrence,
  dropOccurrence,
  locate,
  readRequest,
  type OccurrenceRef,
  type SeriesScope,
  type TodoRequest,
} from './series.domain'
import { DETAILS, type Edit } from './series_edit.domain'
import { isStretch, markedOccurrences, partsOf, tablesOf } from './series_parts.domain'
import type { Part, TodoTables } from './series_parts.domain'
import { occurrencesBetween, type Occurrence, type Todo } from './todo.domain'
import { listText, dayText } from '../shared/wording.domain'

/** What an edit or a deletion would do, worded for the owner before it is done. */
export interface Effects {
  summary: string
  /** Everything done or planned that would go, a sentence for each kind. */
  losses: string[]
}

const MOST_DAYS_LISTED = 4

function daysText(days: Day[], today: Day): string {
  const names = [...new Set(days)].sort().map((day) => dayText(day, today))
  if (names.length <= MOST_DAYS_LISTED) return listText(names)
  return `${names.length} days from ${names[0]} to ${names.at(-1)}`
}

function trialIds() {
  let count = 0
  return () => `trial ${count++}`
}

function shownOn(parts: Part[], day: Day): Occurrence[] {
  const { todos, exceptions } = tablesOf(parts)
  return occurrencesBetween(todos, exceptions, day, day)
}

const doneDays = (parts: Part[]): Day[] =>
  parts.flatMap(markedOccurrences).flatMap(({ date, done }) => (done ? date : []))

function lostTicks(before: Part[], after: Part[]): Day[] {
  const left = new Map<Day, number>()
  for (const day of doneDays(after)) left.set(day, (left.get(day) ?? 0) + 1)
  return doneDays(before).filter((day) => {
    const count = left.get(day) ?? 0
    left.set(day, count - 1)
    return count <= 0
  })
}

/** The days of the other occurrences whose own date, title or time would go. */
function lostChanges(before: Part[], after: Part[], named: Occurrence): Day[] {
  return before
    .flatMap(({ own }) => own)
    .filter(({ kind, todoId, occurrenceDate }) => {
      const isNamed = todoId === named.todoId && occurrenceDate === named.occurrenceDate
      return kind === 'override' && !isNamed
    })
    .flatMap(({ todoId, occurrenceDate, overrideDate, overrideTitle, overrideTime }) => {
      const date = overrideDate ?? occurrenceDate
      const isIt = (found: Occurrence) => found.occurrenceDate === occurrenceDate
      const survives = (found: Occurrence) =>
        (isIt(found) || found.done) &&
        (overrideTitle ?? found.title) === found.title &&
        (overrideTime ?? found.time ?? '') === (found.time ?? '')
      const wasShown = shownOn(before, date).some((found) => isIt(found) && found.todoId === todoId)
      return wasShown && !shownOn(after, date).some(survives) ? date : []
    })
}

/** The first days of the later parts whose own details or rule would go. */
function lostPlans(before: Part[], after: Part[], named: Todo, from: Day, hasNewRule = false) {
  return before.flatMap(({ todo }) => {
    if (todo === named || todo.aside || todo.settled || todo.startDate < from) return []
    const next = after.find((part) => part.todo.id === todo.id)?.todo
    const isLost = (name: (typeof DETAILS)[number]) =>
      todo[name] !== named[name] && todo[name] !== next?.[name]
    const losesRule = !sameRule(todo, named) && (!next || (hasNewRule && !sameRule(todo, next)))
    return losesRule || DETAILS.some(isLost) ? todo.startDate : []
  })
}

function lossSentences(lost: Record<'ticks' | 'changes' | 'plans', Day[]>, today: Day): string[] {
  const sentence = (days: Day[], one: string, several: string) =>
    days.length > 0 ? `Drops ${days.length > 1 ? several : one} ${daysText(days, today)}.` : []
  return [
    sentence(lost.ticks, 'the tick on', 'the ticks on'),
    sentence(lost.changes, 'the one moved or changed for', 'those moved or changed for'),
    sentence(lost.plans, 'the change planned from', 'the changes planned from'),
  ].flat()
}

const EARLIER_STAY = 'Earlier ones stay as they are.'
const OTHERS_STAY = 'The others stay as they are.'

export function deleteEffects(
  records: TodoTables,
  ref: OccurrenceRef,
  scope: SeriesScope,
  today: Day,
): Effects {
  const { todo, occurrence } = locate(records, ref)
  const before = partsOf(records, todo)
  const after = partsOf(dropOccurrence(ref, scope, trialIds())(records), todo)
  const lost = {
    ticks: lostTicks(before, after),
    changes: lostChanges(before, after, occurrence),
    plans: lostPlans(before, after, todo, occurrence.date),
  }
  const which = scope === 'only' ? `. ${OTHERS_STAY}` : ` and every later one. ${EARLIER_STAY}`
  return {
    summary: `Deletes ${dayText(occurrence.date, today)}${which}`,
    losses: lossSentences(lost, today),
  }
}

function changeText({ occurrence, was, fields }: Edit, isFollowing: boolean, today: Day): string {
  const [from, to] = [was, fields].map(({ startDate }) => dayText(startDate, today))
  if (from === to) return `Changes ${from}${isFollowing ? ' and every later one' : ''}.`
  if (occurrence.done)
    return `${from} stays done. ${isFollowing ? 'The rest go on from' : 'Adds one on'} ${to}.`
  return `Moves ${from} to ${to}${isFollowing && fields.rule !== 'none' ? ', and the later ones with it' : ''}.`
}

/** Throws the reason when the edit cannot have this scope. */
export function editEffects(records: TodoTables, request: TodoRequest, today: Day): Effects {
  const edit = readRequest(records, request)
  const { todo, occurrence, was, fields } = edit
  const before = partsOf(records, todo)
  const after = partsOf(changeOccurrence(request, trialIds())(records), todo)
  if (request.scope === 'only') {
    return { summary: `${changeText(edit, false, today)} ${OTHERS_STAY}`, losses: [] }
  }

  const hasNewRule = !sameRule(was, fields)
  const lost = {
    ticks: lostTicks(before, after),
    changes: lostChanges(before, after, occurrence),
    plans: lostPlans(before, after, todo, occurrence.date, hasNewRule),
  }
  const start = fields.startDate
  const stretches = after.map((part) => part.todo).filter(isStretch)
  const lead = stretches.find(({ startDate }) => startDate === start)
  const end = fields.rule === 'none' ? undefined : stretches[stretches.length - 1]?.endDate
  const endsSooner = end && end === fields.endDate && !(was.endDate && was.endDate <= end)
  const summary = [
    changeText(edit, true, today),
    lead &&
      start !== was.startDate &&
      !sameRule(lead, fields) &&
      `Its repeat becomes ${repeatText(lead)}.`,
    end && end !== was.endDate && `It then ends on ${dayText(end, today)}.`,
    EARLIER_STAY,
  ]
  const dropped = [
    fields.rule === 'none' && 'Drops every later one that is still to do.',
    hasNewRule &&
      shownOn(after, start).length === 0 &&
      `Drops ${dayText(start, today)}, which the new repeat leaves out.`,
    endsSooner && `Drops everything after ${dayText(end, today)}.`,
  ]
  return {
    summary: summary.filter(Boolean).join(' '),
    losses: [...dropped.flatMap((text) => text || []), ...lossSentences(lost, today)],
  }
}
