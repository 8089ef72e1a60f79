import { addDays, compareText, localDay, sundayEnding, type Day } from '../shared/date.domain'
import { occurrencesBetween } from '../todos/todo.domain'
import { dueDateItems, givenItems, todoItems, visibleTodos } from './agenda_item.domain'
import type { AgendaItem, AgendaRecords } from './agenda_item.domain'
import { isCleared, isRoutine, missedOccurrences, snoozedOccurrences } from './agenda_missed.domain'

const emptyGroups = () => ({
  overdue: [],
  missedRoutines: [],
  pending: [],
  done: [],
  /** A read-only cat's to-dos up to today, which cannot be ticked and so are not counted. */
  readOnly: [],
  tomorrow: [],
  /** From the day after tomorrow to Sunday. */
  restOfWeek: [],
  /** The due dates after those, up to `COMING_UP_DAYS` from today. */
  comingUp: [],
})

export type HomeAgenda = Record<keyof ReturnType<typeof emptyGroups>, AgendaItem[]>

const COMING_UP_DAYS = 14

const byDate = (a: AgendaItem, b: AgendaItem) => compareText(a.date, b.date)

/** The items of these days: due dates, doses given, then to-dos. */
export const agendaBetween = (records: AgendaRecords, from: Day, to: Day, now: Date) => [
  ...dueDateItems(records, from, to, localDay(now)),
  ...givenItems(records, from, to),
  ...todoItems(
    records,
    occurrencesBetween(visibleTodos(records), records.exceptions, from, to),
    now,
  ),
]

/** Sunday, or on a Sunday the Monday after. */
export const lastDayOnHome = (today: Day): Day =>
  sundayEnding(today) === today ? addDays(today, 1) : sundayEnding(today)

interface Shown {
  onlyCatId?: string
  /** Every cat's, if it is missing. */
  writableCatIds?: string[]
}

export function homeAgenda(records: AgendaRecords, now: Date, shown: Shown = {}): HomeAgenda {
  const { onlyCatId, writableCatIds } = shown
  const today = localDay(now)
  const [tomorrow, lastDay] = [addDays(today, 1), lastDayOnHome(today)]
  const todos = visibleTodos(records, onlyCatId)
  const coming = occurrencesBetween(todos, records.exceptions, today, lastDay)
  const snoozed = todoItems(records, snoozedOccurrences(todos, records, now), now)
  // Health leads, then the freshest misses, so that a long list folds away old errands.
  const missed = todoItems(records, missedOccurrences(todos, records, today), now)
    .filter(
      (item) => !isCleared(records.settings, item) && snoozed.every(({ key }) => key !== item.key),
    )
    .sort((a, b) => byDate(b, a))
  const care = [
    ...dueDateItems(records, '', addDays(today, COMING_UP_DAYS), today),
    ...givenItems(records, today),
  ].filter(({ catId }) => !onlyCatId || catId === onlyCatId)

  function groupOf(item: AgendaItem): keyof HomeAgenda {
    const { date, done, todo, catId } = item
    if (date > lastDay) return 'comingUp'
    if (date > today) return date === tomorrow ? 'tomorrow' : 'restOfWeek'
    if (done) return 'done'
    if (todo && catId && writableCatIds?.includes(catId) === false) return 'readOnly'
    if (date === today) return 'pending'
    return isRoutine(item) && !snoozed.includes(item) ? 'missedRoutines' : 'overdue'
  }

  const agenda: HomeAgenda = emptyGroups()
  for (const item of [...care, ...snoozed, ...missed, ...todoItems(records, coming, now)]) {
    agenda[groupOf(item)].push(item)
  }
  agenda.restOfWeek.sort(byDate)
  return agenda
}

/** The items as they are now, in the places that they had. A miss that is gone was just ticked. */
export function inPlacesOf(earlier: HomeAgenda, current: HomeAgenda): HomeAgenda {
  const items = new Map(Object.values(current).flatMap((all) => all.map((it) => [it.key, it])))
  const asNow = (item: AgendaItem) =>
    items.get(item.key) ?? { ...item, status: undefined, done: true }
  return Object.fromEntries(
    Object.entries(earlier).map(([group, all]) => [group, all.map(asNow)]),
  ) as HomeAgenda
}
