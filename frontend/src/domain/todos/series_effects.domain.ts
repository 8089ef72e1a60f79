import { addDays, daysBetween, type Day } from '../shared/date.domain'
import { dayText, listText, timeText, type Clock } from '../shared/wording.domain'
import { gapOf, nextRepeatDay, repeatText, sameRule } from './repeat.domain'
import { editedParts, locate, partsLeft } from './series.domain'
import type { OccurrenceRef, SeriesScope } from './series.domain'
import type { Edit } from './series_edit.domain'
import {
  changedOccurrences,
  deletedDays,
  doneOccurrences,
  isRegular,
  partsOf,
  shownBetween,
  type Part,
  type TodoTables,
} from './series_parts.domain'
import { seriesKey, type Occurrence, type Todo } from './todo.domain'

/** What an edit or a deletion would do, worded for the owner before it is done. */
export interface Effects {
  summary: string
  /** Everything done or planned that would go or come back, a sentence for each kind. */
  losses: string[]
}

/** A series as it is, and as a change to one of its occurrences would leave it. */
interface Trial {
  todo: Todo
  occurrence: Occurrence
  before: Part[]
  after: Part[]
  today: Day
}

const MOST_DAYS_LISTED = 4
/** Two rules that differ do so within this many of their turns, and within two months. */
const TURNS_COMPARED = 6
const DAYS_COMPARED = 62

const DETAILS = ['title', 'time', 'catId', 'reminder', 'notes'] as const

const EARLIER_STAY = 'Earlier ones stay as they are.'
const OTHERS_STAY = 'The others stay as they are.'

function daysText(days: Day[], today: Day): string {
  const names = [...new Set(days)].sort().map((day) => dayText(day, today))
  if (names.length <= MOST_DAYS_LISTED) return listText(names)
  return `${names.length} days from ${names[0]} to ${names.at(-1)}`
}

function trialIds() {
  let count = 0
  return () => `trial ${count++}`
}

const datesOf = (occurrences: Occurrence[]): Day[] => occurrences.map(({ date }) => date)
const tickedDays = (parts: Part[]): Day[] => datesOf(parts.flatMap(doneOccurrences))
const regularRows = (parts: Part[]): Todo[] => parts.map(({ todo }) => todo).filter(isRegular)
const sentences = (...all: (string | false | undefined)[]) => all.flatMap((text) => text || [])

/** The days of the first list that the second lacks, or has fewer times. */
function missingFrom(days: Day[], others: Day[]): Day[] {
  const left = new Map<Day, number>()
  for (const day of others) left.set(day, (left.get(day) ?? 0) + 1)
  return days.filter((day) => {
    const count = left.get(day) ?? 0
    left.set(day, count - 1)
    return count <= 0
  })
}

/** The days of the other occurrences whose own date, title or time would go. */
function lostChanges({ occurrence: opened, before, after }: Trial): Day[] {
  return before
    .flatMap(({ own }) => own)
    .flatMap(({ kind, todoId, occurrenceDate, overrideDate, overrideTitle, overrideTime }) => {
      const isOpened = todoId === opened.todoId && occurrenceDate === opened.occurrenceDate
      const date = overrideDate ?? occurrenceDate
      if (kind !== 'override' || isOpened || date < opened.date) return []
      const isLike = ({ title, time = '' }: Occurrence) =>
        (overrideTitle ?? title) === title && (overrideTime ?? time) === time
      const has = (parts: Part[]) => shownBetween(parts, date, date).some(isLike)
      return has(before) && !has(after) ? date : []
    })
}

/** The first days of the later parts whose own details or rule would go. */
function lostPlans({ todo: opened, occurrence, before, after }: Trial, hasNewRule: boolean): Day[] {
  return before.flatMap(({ todo }) => {
    if (todo === opened || todo.aside || todo.settled || todo.startDate <= occurrence.date)
      return []
    const next = after.find((part) => part.todo.id === todo.id)?.todo
    const isLost = (name: (typeof DETAILS)[number]) =>
      todo[name] !== opened[name] && todo[name] !== next?.[name]
    const losesRule = !sameRule(todo, opened) && (!next || (hasNewRule && !sameRule(todo, next)))
    return losesRule || DETAILS.some(isLost) ? todo.startDate : []
  })
}

function lossSentences(trial: Trial, hasNewRule = false): string[] {
  const lostTicks = missingFrom(tickedDays(trial.before), tickedDays(trial.after))
  const drops = (days: Day[], one: string, several: string) =>
    days.length > 0 && `Drops ${days.length > 1 ? several : one} ${daysText(days, trial.today)}.`
  return sentences(
    drops(lostTicks, 'the tick on', 'the ticks on'),
    drops(lostChanges(trial), 'the one moved or changed for', 'those moved or changed for'),
    drops(lostPlans(trial, hasNewRule), 'the change planned from', 'the changes planned from'),
  )
}

/** The first day of each gap that the owner left: a deletion, or a pause between two parts. */
function gapStarts(parts: Part[]): Day[] {
  const pauses = regularRows(parts).flatMap((row, index, rows) => {
    const next = row.endDate && nextRepeatDay(row, row.endDate)
    return next && next < rows[index + 1]?.startDate ? next : []
  })
  return [...deletedDays(parts), ...pauses]
}

/** Names the days that a new date or rule leaves empty, and the gaps that it fills. */
function newDaySentences({ occurrence, before, after, today }: Trial, { was, fields }: Edit) {
  const [from, to] = [occurrence.date, fields.startDate]
  const gaps = gapStarts(before).filter((day) => day > from)
  const moves = before.flatMap(changedOccurrences).filter((one) => one.date !== one.occurrenceDate)
  const vacated = moves.map(({ occurrenceDate }) => occurrenceDate)
  const lastChange = [from, to, ...gaps, ...vacated, ...datesOf(moves)].sort().pop() as Day
  const reach = Math.max(DAYS_COMPARED, TURNS_COMPARED * gapOf(was))
  const [had, has] = [before, after].map((parts) =>
    datesOf(shownBetween(parts, [from, to].sort()[0], addDays(lastChange, reach))),
  )

  // A gap lasts until the next occurrence, and moves back with the rest.
  const shift = Math.min(0, daysBetween(from, to))
  const isInGap = (day: Day) =>
    gaps.some((gap) => gap <= day && !had.some((shown) => shown >= gap && shown <= day))
  const revived = missingFrom(has, had).filter(
    (day) => day !== to && (vacated.includes(day) || isInGap(addDays(day, -shift))),
  )
  const gone = [...new Set(missingFrom(had, has))].filter((day) => day !== from || to === from)
  const passed = gone.filter((day) => day < to)
  const leftOut = sameRule(was, fields) ? [] : gone.filter((day) => day >= to)
  const names = leftOut.slice(0, MOST_DAYS_LISTED).map((day) => dayText(day, today))
  return sentences(
    passed.length > 0 && `Leaves none on ${daysText(passed, today)}.`,
    leftOut.length > MOST_DAYS_LISTED
      ? `Drops ${names.join(', ')} and each later day that the new repeat leaves out.`
      : leftOut.length > 0 && `Drops ${listText(names)}, which the new repeat leaves out.`,
    revived.length > 0 && `Brings back ${daysText(revived, today)}.`,
  )
}

export function deleteEffects(
  records: TodoTables,
  ref: OccurrenceRef,
  scope: SeriesScope,
  today: Day,
): Effects {
  const { todo, occurrence } = locate(records, ref)
  const before = partsOf(records, todo)
  const after = partsLeft(before, occurrence, scope, trialIds())
  const which = scope === 'only' ? `. ${OTHERS_STAY}` : ` and every later one. ${EARLIER_STAY}`
  return {
    summary: `Deletes ${dayText(occurrence.date, today)}${which}`,
    losses: lossSentences({ todo, occurrence, before, after, today }),
  }
}

function onlyEffects({ occurrence, before, today }: Trial, { fields }: Edit): Effects {
  const date = fields.startDate
  const [from, to] = [occurrence.date, date].map((day) => dayText(day, today))
  if (from === to) return { summary: `Changes ${from}. ${OTHERS_STAY}`, losses: [] }
  const move = occurrence.done ? `${from} stays done. Adds one on` : `Moves ${from} to`
  return {
    summary: `${move} ${to}. ${OTHERS_STAY}`,
    losses: sentences(shownBetween(before, date, date).length > 0 && `${to} has one already.`),
  }
}

function followingText({ occurrence, today }: Trial, { fields }: Edit): string {
  const [from, to] = [occurrence.date, fields.startDate].map((day) => dayText(day, today))
  const repeats = fields.rule !== 'none'
  if (from === to) return `Changes ${from} and every later one.`
  if (occurrence.done) return `${repeats ? 'The rest go on from' : 'Adds one on'} ${to}.`
  return `Moves ${from} to ${to}${repeats ? ', and the later ones with it' : ''}.`
}

function followingEffects(trial: Trial, edit: Edit): Effects {
  const { occurrence, after, today } = trial
  const { was, fields } = edit
  const [isMoved, hasNewRule] = [fields.startDate !== was.startDate, !sameRule(was, fields)]
  const repeats = fields.rule !== 'none'
  const lead = regularRows(after).find(({ startDate }) => startDate === fields.startDate)
  const hasNewEnd = repeats && fields.endDate !== was.endDate
  const end = hasNewEnd ? fields.endDate : repeats && isMoved && regularRows(after).at(-1)?.endDate
  const endsSooner = hasNewEnd && end && !(was.endDate && was.endDate <= end)
  const ticked = tickedDays(after).filter((day) => day >= occurrence.date)
  const movesTicks = ticked.length > 0 && fields.catId !== was.catId
  const summary = sentences(
    followingText(trial, edit),
    isMoved && lead && !sameRule(lead, fields) && `Its repeat becomes “${repeatText(lead)}”.`,
    end && end !== was.endDate && `It then ends on ${dayText(end, today)}.`,
    ticked.length > 0 && 'Done ones keep their title, notes, date and time.',
    EARLIER_STAY,
  )
  return {
    summary: summary.join(' '),
    losses: sentences(
      !repeats && 'Drops every later one that is still to do.',
      ...(repeats && (isMoved || hasNewRule) ? newDaySentences(trial, edit) : []),
      endsSooner && `Drops everything after ${dayText(end, today)}.`,
      movesTicks && `Also changes the cat for what was done on ${daysText(ticked, today)}.`,
      ...lossSentences(trial, hasNewRule),
    ),
  }
}

/** Throws the reason when the edit cannot have this scope. */
export function editEffects(
  records: TodoTables,
  edit: Edit,
  scope: SeriesScope,
  today: Day,
): Effects {
  const before = partsOf(records, edit.todo)
  const trial = { ...edit, before, after: editedParts(before, edit, scope, trialIds()), today }
  return (scope === 'only' ? onlyEffects : followingEffects)(trial, edit)
}

/** A medicine has a series for each of its times, so a new dose or a stop must be set on each. */
export function otherTimesText(todos: Todo[], { todoId, date }: Occurrence, clock: Clock) {
  const todo = todos.find(({ id }) => id === todoId)
  if (!todo) return undefined
  const times = todos
    .filter(({ title, catId }) => title === todo.title && catId === todo.catId)
    .filter((row) => isRegular(row) && seriesKey(row) !== seriesKey(todo))
    .flatMap(({ time, endDate = date }) => (time && endDate >= date ? time : []))
  const names = [...new Set(times)].sort().map((time) => timeText(time, clock))
  if (names.length === 0) return undefined
  const stays =
    names.length > 1
      ? 'are separate to-dos, and stay as they are'
      : 'is a separate to-do, and stays as it is'
  return `${todo.title} at ${listText(names)} ${stays}.`
}
