import { activeCats } from '../cats/cat.domain'
import { dueDates, type DueDate } from '../health/due.domain'
import { findLog } from '../meals/feeding.domain'
import { slotsOn } from '../meals/meal_times.domain'
import { addDays, compareText, daysBetween, isDay } from '../shared/date.domain'
import type { Day, Time } from '../shared/date.domain'
import type { Records } from '../shared/records.domain'
import { counted, dayText, listText, timeText, type Clock } from '../shared/wording.domain'
import { occurrencesBetween } from '../todos/todo.domain'
import { groupsOf, isFilled, runsOf, section, vetLines, type Letter } from './letter.domain'

/** Both ends included. */
export interface SheetDays {
  from: Day
  to: Day
}

/** Within the months whose skipped and moved to-dos are always in memory. */
const MAX_DAYS_AHEAD = 365

/** What a sheet can cover of the wanted days, or else a week. */
export function sheetDays(today: Day, { from, to }: Partial<SheetDays> = {}): SheetDays {
  const latest = addDays(today, MAX_DAYS_AHEAD)
  const first = isDay(from) && from > today && from <= latest ? from : today
  const last = isDay(to) && to >= first ? to : addDays(first, 6)
  return { from: first, to: last < latest ? last : latest }
}

/** Why no sheet can be made for these days, by field. */
export function sheetErrors({ from, to }: SheetDays, today: Day): Partial<SheetDays> | undefined {
  if (!isDay(from)) return { from: 'Choose the first day.' }
  if (from < today) return { from: 'The first day has already passed.' }
  if (!isDay(to)) return { to: 'Choose the last day.' }
  if (to < from) return { to: 'The last day is before the first.' }
  if (daysBetween(today, to) > MAX_DAYS_AHEAD) return { to: 'Choose a day within a year from now.' }
  return undefined
}

/** A meal or a to-do on one day. */
interface Job {
  catId?: string
  title: string
  time?: Time
  notes?: string
  date: Day
  done: boolean
}

const mealJobs = ({ mealSlots, feedings }: Records, catId: string, days: Day[]): Job[] =>
  days.flatMap((date) =>
    slotsOn(mealSlots, catId, date).map(({ id, label, time }) => {
      const log = findLog(feedings, id, date)
      return { catId, title: label, time, date, done: !!log && !log.refused }
    }),
  )

function todoJobs({ todos, exceptions }: Records, { from, to }: SheetDays): Job[] {
  const todoById = new Map(todos.map((todo) => [todo.id, todo]))
  return occurrencesBetween(todos, exceptions, from, to).map((found) => {
    const { catId, notes } = todoById.get(found.todoId) ?? {}
    return { ...found, catId, notes }
  })
}

/** "Sat 9 Jan to Mon 11 Jan and Thu 14 Jan" */
const daysText = (days: Day[], today: Day): string =>
  listText(runsOf(days).map((run) => run.map((day) => dayText(day, today)).join(' to ')))

/** Jobs that read the same share an entry, which names its days unless it is for all of them. */
function jobLines(jobs: Job[], dayCount: number, today: Day, clock: Clock): string[] {
  const inOrder = jobs.sort((a, b) => compareText(a.time ?? '24:00', b.time ?? '24:00'))
  const alike = groupsOf(inOrder, ({ title, time, notes }) => JSON.stringify([title, time, notes]))
  return alike.map((group) => {
    const [{ title, time, notes }] = group
    const days = [...new Set(group.map(({ date }) => date))]
    const doneOn = group.flatMap(({ date, done }) => (done ? date : []))
    return [
      `${time ? timeText(time, clock) : 'Any time:'} ${title}`,
      days.length < dayCount && `Only ${daysText(days, today)}`,
      doneOn.length > 0 && `Already done for ${daysText(doneOn, today)}`,
      notes,
    ]
      .filter(Boolean)
      .join('\n')
  })
}

function dueLine({ sourceId, name, dueOn }: DueDate, records: Records, to: Day, today: Day) {
  const every = records.preventiveItems.find(({ id }) => id === sourceId)?.intervalDays
  const again = every && addDays(dueOn, every) <= to ? `, then every ${counted(every, 'day')}` : ''
  return `${name}: ${dueOn < today ? 'was due ' : ''}${dayText(dueOn, today)}${again}`
}

/** What someone else needs to look after the active cats on these days. */
export function sitterSheet(records: Records, span: SheetDays, today: Day, clock: Clock): Letter {
  const { from, to } = span
  const days = Array.from({ length: daysBetween(from, to) + 1 }, (_, index) => addDays(from, index))
  const cats = activeCats(records.cats)
  const todos = todoJobs(records, span)
  const due = dueDates(records)
    .filter(({ dueOn }) => dueOn <= to)
    .sort((a, b) => compareText(a.dueOn, b.dueOn))
  const linesFor = (catId?: string) => {
    const meals = catId ? mealJobs(records, catId, days) : []
    const own = todos.filter((job) => job.catId === catId)
    return jobLines([...meals, ...own], days.length, today, clock)
  }
  const sections = cats.flatMap(({ id, name }) => [
    section(`${name}'s day`, linesFor(id)),
    section(
      `Due for ${name}`,
      due.map((item) => item.cat.id === id && dueLine(item, records, to, today)),
    ),
    section(`${name}'s vet`, vetLines(records.vets.find(({ catId }) => catId === id))),
  ])
  return {
    title: `Looking after ${listText(cats.map(({ name }) => name)) || 'the home'}`,
    subtitle: daysText(days, today),
    sections: [...sections, section('Around the home', linesFor())].filter(isFilled),
  }
}
