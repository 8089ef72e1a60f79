import { addDays, monthOf, shiftMonth, type Day, type Month } from '@/src/domain/shared/date.domain'
import type { Records } from '@/src/domain/shared/records.domain'
import { lastRepeatDayBefore, MISS_MEMORY_DAYS } from '@/src/domain/todos/repeat.domain'
import { HOUSEHOLD } from './keys'

const HISTORIES = ['todos', 'feedings', 'doses', 'weights'] as const

/** Old records that a screen or an action needs in memory. A bound that is missing is open. */
export interface HistoryNeed {
  /** `todos` stands for done one-offs, ticks, skips and overrides. */
  history: (typeof HISTORIES)[number]
  /** A cat's id, or `HOUSEHOLD`. */
  owner?: string
  from?: Month
  to?: Month
}

export const historiesOf = (owner?: string): HistoryNeed[] =>
  HISTORIES.map((history) => ({ history, owner }))

export interface View {
  today: Day
  needs: HistoryNeed[]
}

/** Picks those of an owner's stored months that belong in memory, given what is there so far. */
export type LoadPolicy = (view: View, records: Records) => PickMonths

type PickMonths = (owner: string, months: Month[]) => Month[]

/** Reminders are planned this far ahead. A bound keeps a clock set to 1970 from loading everything. */
const TODO_MONTHS_AHEAD = 13

/** Last night's meals and a flight east make the neighbouring days current too. */
const currentMonths = (
  history: HistoryNeed['history'],
  today: Day,
): Required<Omit<HistoryNeed, 'owner'>> => ({
  history,
  from: monthOf(addDays(today, -1)),
  to:
    history === 'todos'
      ? shiftMonth(monthOf(today), TODO_MONTHS_AHEAD)
      : monthOf(addDays(today, 1)),
})

export function isAlwaysLoaded({ history, from, to }: HistoryNeed, today: Day): boolean {
  const current = currentMonths(history, today)
  return !!from && !!to && from >= current.from && to <= current.to
}

/** What a screen or action asked for and, where a history goes by month, the current months. */
export const whenNeeded =
  (history: HistoryNeed['history']) =>
  ({ today, needs }: View): PickMonths => {
    const wanted: HistoryNeed[] = needs.filter((need) => need.history === history)
    if (history !== 'weights') wanted.push(currentMonths(history, today))
    return (owner, months) =>
      wanted.flatMap(({ owner: whose = owner, from = '', to }) =>
        whose === owner ? months.filter((month) => month >= from && (!to || month <= to)) : [],
      )
  }

/** Also each cat's months back to the last in which it ate, which says when it was last fed. */
export const feedingMonths: LoadPolicy = (view, { feedings }) => {
  const needed = whenNeeded('feedings')(view)
  const thisMonth = monthOf(view.today)
  return (owner, months) => {
    const newestFirst = months
      .filter((month) => month <= thisMonth)
      .sort()
      .reverse()
    const last = newestFirst.findIndex((month) => {
      const logs = feedings.filter(({ catId, date }) => catId === owner && date.startsWith(month))
      return logs.length === 0 || logs.some(({ refused }) => !refused)
    })
    return needed(owner, months).concat(last < 0 ? newestFirst : newestFirst.slice(0, last + 1))
  }
}

/** Also the months that say whether a moved occurrence, or a series' last one, was done. */
export const exceptionMonths: LoadPolicy = (view, { todos, exceptions }) => {
  const needed = whenNeeded('todos')(view)
  const further = new Map<string, Set<Month>>()
  const add = (owner = HOUSEHOLD, day: Day) =>
    further.set(owner, (further.get(owner) ?? new Set()).add(monthOf(day)))
  const pick: PickMonths = (owner, months) =>
    needed(owner, months).concat(
      [...(further.get(owner) ?? [])].filter((month) => months.includes(month)),
    )

  const longAgo = addDays(view.today, -MISS_MEMORY_DAYS)
  for (const todo of todos) {
    if (todo.rule === 'none' || (todo.endDate ?? longAgo) < longAgo) continue
    const last = lastRepeatDayBefore(todo, view.today)
    if (last) add(todo.catId, last)
  }
  for (const { catId: owner = HOUSEHOLD, overrideDate, occurrenceDate } of exceptions) {
    if (!overrideDate) continue
    if (overrideDate >= longAgo && overrideDate < view.today) add(owner, overrideDate)
    if (pick(owner, [monthOf(overrideDate)]).length > 0) add(owner, occurrenceDate)
  }
  return pick
}
