import { isAway, type AwayPeriod } from '../settings/away.domain'
import { dayOfMonth, localDay, localTime, monthOf, type Day } from '../shared/date.domain'
import { dateText, monthText, timeText, type Clock } from '../shared/wording.domain'
import { deletedDays, isRegular, partOf, partsOf } from '../todos/series_parts.domain'
import type { TodoTables } from '../todos/series_parts.domain'
import { occurrencesBetween, type Occurrence, type Todo } from '../todos/todo.domain'
import { groupsOf } from '../shared/rows.domain'
import { runsOf } from './letter.domain'

export interface DoseContext {
  today: Day
  clock: Clock
  away?: AwayPeriod[]
}

const OUTCOMES = ['given', 'missed', 'skipped', 'not recorded (owner away)', 'pending'] as const

type TimedDose = Occurrence & { outcome: (typeof OUTCOMES)[number] }

/** Older doses go by month, then by year: ten years of single ones are more than Share can carry. */
const DOSES_LISTED = 31
const MONTHS_LISTED = 12

/** Up to today, in date order. As on Home, today's dose is not missed until the day is over. */
function dosesOf(records: TodoTables, todo: Todo, first: Day, context: DoseContext): TimedDose[] {
  const { today } = context
  // Other skips only make room for a dose that another part of the series shows.
  const skipped = new Set(isRegular(todo) ? deletedDays(partsOf(records, todo)) : [])
  const outcomeOf = ({ done, date, time, occurrenceDate }: Occurrence): TimedDose['outcome'] => {
    if (skipped.has(occurrenceDate)) return 'skipped'
    if (done) return 'given'
    if (date === today) return 'pending'
    return isAway(context, date, time) ? 'not recorded (owner away)' : 'missed'
  }
  const unskipped = partOf(records, todo).own.filter(
    ({ kind, occurrenceDate }) => kind !== 'skipped' || !skipped.has(occurrenceDate),
  )
  return occurrencesBetween([todo], unskipped, first, today).map((found) => ({
    ...found,
    outcome: outcomeOf(found),
  }))
}

/** "5 Jan 2027: given at 07:20" */
function doseLine(
  { date, title, time, outcome, doneAt }: TimedDose,
  todo: Todo,
  clock: Clock,
): string {
  const at = outcome === 'given' && doneAt ? new Date(doneAt) : undefined
  const otherDay = at && localDay(at) !== date ? ` on ${dateText(localDay(at))}` : ''
  const when = at ? `${otherDay} at ${timeText(localTime(at), clock)}` : ''
  const retitled = title === todo.title ? '' : `, as ${title}`
  const retimed = time && time !== todo.time ? `, planned for ${timeText(time, clock)}` : ''
  return `${dateText(date)}: ${outcome}${when}${retitled}${retimed}`
}

const byOutcome = (doses: TimedDose[]) =>
  OUTCOMES.map((outcome) => ({
    outcome,
    days: doses.flatMap((dose) => (dose.outcome === outcome ? dose.date : [])),
  })).filter(({ days }) => days.length > 0)

const totalsText = (doses: TimedDose[]): string =>
  byOutcome(doses)
    .map(({ outcome, days }) => `${days.length} ${outcome}`)
    .join(', ')

/** "December 2026: given on 1–6, 8; missed on 7" */
function monthLine(doses: TimedDose[]): string {
  const parts = byOutcome(doses).map(({ outcome, days }) => {
    const runs = runsOf(days).map((run) => run.map(dayOfMonth).join('–'))
    return `${outcome} on ${runs.join(', ')}`
  })
  return `${monthText(monthOf(doses[0].date))}: ${parts.join('; ')}`
}

/** "1 Jan 2025 to 30 Nov 2025: 330 given, 4 missed" */
const yearLine = (doses: TimedDose[]): string =>
  `${dateText(doses[0].date)} to ${dateText(doses[doses.length - 1].date)}: ${totalsText(doses)}`

/** The totals, then what became of each dose, newest first. */
export function doseLines(
  records: TodoTables,
  todo: Todo,
  first: Day,
  context: DoseContext,
  isArchived: boolean,
): string[] {
  const doses = dosesOf(records, todo, first < todo.startDate ? first : todo.startDate, context)
  // The day of archiving is not stored, and no dose was wanted after it.
  while (isArchived && doses.length > 0 && doses.at(-1)?.outcome !== 'given') doses.pop()
  const months = groupsOf(doses.slice(0, -DOSES_LISTED), ({ date }) => monthOf(date))
  const years = groupsOf(months.slice(0, -MONTHS_LISTED).flat(), ({ date }) => date.slice(0, 4))
  const lines = [
    ...years.map(yearLine),
    ...months.slice(-MONTHS_LISTED).map(monthLine),
    ...doses.slice(-DOSES_LISTED).map((dose) => doseLine(dose, todo, context.clock)),
  ].reverse()
  return doses.length > 1 ? [totalsText(doses), ...lines] : lines
}
