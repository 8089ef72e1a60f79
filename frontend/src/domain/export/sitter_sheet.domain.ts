import { activeCats, type Cat } from '../cats/cat.domain'
import { dueDates, type DueDate } from '../health/due.domain'
import { findLog } from '../meals/feeding.domain'
import { slotsOn } from '../meals/meal_times.domain'
import type { AwayPeriod } from '../settings/away.domain'
import { addDays, byTime, compareText, daysBetween, isDay } from '../shared/date.domain'
import type { Day, Time } from '../shared/date.domain'
import type { Records } from '../shared/records.domain'
import { counted, dayText, listText, timeText, type Clock } from '../shared/wording.domain'
import { occurrencesBetween } from '../todos/todo.domain'
import { groupsOf } from '../shared/rows.domain'
import { isFilled, runsOf, section, vetLines, type Letter } from './letter.domain'

/** Within the months whose skipped and moved to-dos are always in memory. */
const MAX_DAYS_AHEAD = 365

/** What a sheet can cover of the wanted days, or else a week. */
export function sheetDays(today: Day, { from, to }: Partial<AwayPeriod> = {}): AwayPeriod {
  const latest = addDays(today, MAX_DAYS_AHEAD)
  const first = isDay(from) && from > today && from <= latest ? from : today
  const last = isDay(to) && to >= first ? to : addDays(first, 6)
  return { from: first, to: last < latest ? last : latest }
}

/** Why no sheet can be made for these days, by field. */
export function sheetErrors({ from, to }: AwayPeriod, today: Day): Partial<AwayPeriod> | undefined {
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

function todoJobs({ todos, exceptions }: Records, { from, to }: AwayPeriod): Job[] {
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
  const inOrder = jobs.sort(byTime)
  // A second dose on one day gets an entry of its own, so that it is not left out.
  const taken = new Set<string>()
  const alike = groupsOf(inOrder, ({ title, time, notes, date }) => {
    let key = JSON.stringify([title, time, notes])
    while (taken.has(date + key)) key += ' again'
    taken.add(date + key)
    return key
  })
  return alike.map((group) => {
    const [{ title, time, notes }] = group
    const days = group.map(({ date }) => date)
    const doneOn = group.flatMap(({ date, done }) => (done ? date : []))
    const lines = [
      `${time ? timeText(time, clock) : 'Any time:'} ${title}`,
      days.length < dayCount && `Only ${daysText(days, today)}`,
      doneOn.length > 0 && `Already done for ${daysText(doneOn, today)}`,
      notes,
    ]
    return lines.filter(Boolean).join('\n')
  })
}

function dueLine(due: DueDate, records: Records, { from, to }: AwayPeriod, today: Day): string {
  const { sourceId, name, dueOn, isBooked } = due
  const every = records.preventiveItems.find(({ id }) => id === sourceId)?.intervalDays
  const again = every && addDays(dueOn, every) <= to ? `, then every ${counted(every, 'day')}` : ''
  // The owner may yet give it before leaving, and the sitter must not give it twice.
  const warning = dueOn < from ? '\nThat is before these days: ask whether it was given' : ''
  return `${name}: ${isBooked ? 'planned for' : 'due'} ${dayText(dueOn, today)}${again}${warning}`
}

const namesOf = (cats: Cat[]): string => listText(cats.map(({ name }) => name))

/** What someone else needs to look after the active cats on these days. */
export function sitterSheet(records: Records, span: AwayPeriod, today: Day, clock: Clock): Letter {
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
  const care = cats.flatMap(({ id, name }) => {
    const dueLines = due.map((item) => item.cat.id === id && dueLine(item, records, span, today))
    return [section(`${name}'s day`, linesFor(id)), section(`${name}'s treatments`, dueLines)]
  })
  const vetOf = ({ id }: Cat) => vetLines(records.vets.find(({ catId }) => catId === id))
  const vets = groupsOf(cats, (cat) => JSON.stringify(vetOf(cat))).map((patients) =>
    section(`${namesOf(patients)}'s vet`, vetOf(patients[0])),
  )
  return {
    title: `Looking after ${namesOf(cats) || 'the home'}`,
    subtitle: daysText(days, today),
    sections: [...care, section('Around the home', linesFor()), ...vets].filter(isFilled),
  }
}
