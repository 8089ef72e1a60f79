import { addDays } from '../shared/date.domain'
import { fallsOn, firstRepeatDay, repeatDaysBetween, sameRule } from './repeat.domain'
import { redate } from './series_dates.domain'
import {
  isStretch,
  markedOccurrences,
  overrideFor,
  partFor,
  partHolding,
  rowFrom,
  skipping,
  splitAt,
  tablesOf,
  type NewId,
  type Part,
} from './series_parts.domain'
import { exceptionFor, occurrencesBetween, type Occurrence, type Todo } from './todo.domain'
import type { TodoFields } from './todo_form.domain'

/** An occurrence, what its form showed, and what the form says now. */
export interface Edit {
  todo: Todo
  occurrence: Occurrence
  was: TodoFields
  fields: TodoFields
}

/** The fields that say nothing of which days a to-do falls on. */
export const DETAILS = ['title', 'time', 'catId', 'reminder', 'notes'] as const

/** A tick stays on its day: moving a done one-off adds another. */
export function editOneOff(parts: Part[], { occurrence, fields }: Edit, newId: NewId): Part[] {
  const part = partHolding(parts, occurrence)
  const { id, seriesId, startDate } = part.todo
  if (occurrence.done && !fallsOn(fields, startDate)) {
    return [...parts, { todo: { ...fields, id: newId() }, own: [] }]
  }
  const others = parts.filter((other) => other !== part)
  // The last of a series can start it again, but not beside a stretch that still runs.
  const overlaps = others.some(
    ({ todo }) => isStretch(todo) && !(todo.endDate && todo.endDate < fields.startDate),
  )
  const link = seriesId && !(overlaps && fields.rule !== 'none') && { seriesId }
  return [...others, partFor({ ...fields, id, ...link }, part.own)]
}

/** A tick stays on its day: moving a done occurrence adds another. */
export function editOnly(parts: Part[], { occurrence, fields }: Edit, newId: NewId): Part[] {
  const { todo, own } = partHolding(parts, occurrence)
  const day = occurrence.occurrenceDate
  const wanted = { title: fields.title, time: fields.time, date: fields.startDate }
  if (occurrence.done && wanted.date !== occurrence.date) {
    const added = { ...rowFrom(todo, newId(), day), endDate: day, aside: true }
    return [...parts, { todo: added, own: overrideFor(added, day, wanted) }]
  }
  const others = own.filter(({ id }) => id !== exceptionFor(todo, day, 'override').id)
  const edited = { todo, own: [...others, ...overrideFor(todo, day, wanted)] }
  return parts.map((part) => (part.todo === todo ? edited : part))
}

/** Sets the details on the part, and on those of its occurrences that had their own. */
function withDetails(part: Part, details: Partial<TodoFields>): Part {
  const todo = { ...part.todo, ...details }
  const overrides = markedOccurrences(part).flatMap((occurrence) =>
    overrideFor(todo, occurrence.occurrenceDate, { ...occurrence, ...details }),
  )
  return partFor(todo, [...part.own.filter(({ kind }) => kind !== 'override'), ...overrides])
}

/** Lets the series run on, but not before the occurrence, nor on days that its other parts cover. */
function withoutEnd(parts: Part[], { occurrence, was }: Edit, newId: NewId): Part[] {
  if (!was.endDate) return parts
  const from = [addDays(was.endDate, 1), occurrence.date].sort()[1]
  const last = parts.filter(({ todo }) => isStretch(todo)).pop() ?? partHolding(parts, occurrence)
  const endless = { ...last.todo, aside: undefined, endDate: undefined }
  const goesOn = !last.todo.aside && from === addDays(was.endDate, 1)
  const rest = goesOn
    ? { todo: endless, own: last.own }
    : { todo: rowFrom(endless, newId(), firstRepeatDay(endless, from) ?? from), own: [] }
  const covered = parts
    .filter(({ todo }) => !isStretch(todo))
    .flatMap(({ todo }) => repeatDaysBetween(todo, from, todo.endDate ?? todo.startDate))
  return [
    ...parts.filter((part) => !goesOn || part !== last),
    skipping(rest, [...new Set(covered)]),
  ]
}

/** Changes what the form changed on everything that shows from the occurrence's date on. */
export function editFollowing(parts: Part[], edit: Edit, newId: NewId): Part[] {
  const { occurrence, was, fields } = edit
  const changed = DETAILS.filter((name) => was[name] !== fields[name])
  const details = Object.fromEntries(changed.map((name) => [name, fields[name]]))
  const hasNewDays = fields.startDate !== was.startDate || !sameRule(was, fields)
  const hasNewEnd = fields.rule !== 'none' && fields.endDate !== was.endDate
  if (hasNewEnd) parts = withoutEnd(parts, edit, newId)

  if (hasNewDays || changed.length > 0) {
    const [day] = [fields.startDate, was.startDate].sort()
    const sides = parts.map((part) => splitAt([part], day, newId))
    const before = sides.flatMap(([head]) => head)
    let after = sides.flatMap(([, tail]) => tail)
    if (hasNewDays) {
      const { todos, exceptions } = tablesOf(
        sides[parts.indexOf(partHolding(parts, occurrence))][1],
      )
      const first = occurrencesBetween(todos, exceptions, was.startDate, was.startDate).find(
        ({ occurrenceDate }) => occurrenceDate === occurrence.occurrenceDate,
      ) as Occurrence
      const end = hasNewEnd ? undefined : was.endDate
      const { redated, kept } = redate(after, first, { ...was, endDate: end }, fields, newId)
      before.push(...kept)
      after = redated
    }
    parts = [...before, ...after.map((part) => withDetails(part, details))]
  }
  return hasNewEnd && fields.endDate ? splitAt(parts, addDays(fields.endDate, 1), newId)[0] : parts
}
