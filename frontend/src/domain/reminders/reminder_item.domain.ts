import { dueDates, type DueDate, type HealthRecords } from '../health/due.domain'
import { mealsOfDay, type Meal } from '../meals/meal_day.domain'
import { addDays, instantAt, type Day, type Time } from '../shared/date.domain'
import type { Records } from '../shared/records.domain'
import { listText } from '../shared/wording.domain'
import { findInSeries } from '../todos/series.domain'
import { seriesKey, type Occurrence, type Todo } from '../todos/todo.domain'
import type { ReminderRef } from './reminder_rows.domain'

interface Item {
  sourceId: string
  /** The source's id, except that the parts of a split series share one. */
  seriesId: string
  /** Which one of a repeating source. A move does not change it. */
  occurrenceDate?: Day
  /** The day on which it is due, after any move. */
  dueDay: Day
  /** When it is due, as text. Once this changes, earlier answers no longer count. */
  dueKey: string
  title: string
  catId?: string
  time?: Time
  done?: boolean
  /** Its own Reminder switch is off. */
  isOff?: boolean
}

export interface CareItem extends Item {
  sourceType: DueDate['sourceType']
  kind: DueDate['kind']
  isBooked?: boolean
}

export interface TodoItem extends Item {
  sourceType: 'todo'
  kind: 'todo'
  occurrenceDate: Day
  repeats: boolean
}

/** The unlogged meals of all the cats that share a time. */
export interface MealItem extends Item {
  sourceType: 'meal'
  kind: 'feeding'
  time: Time
  meals: Meal[]
}

/** Something to be reminded of, as the records have it now. */
export type ReminderItem = CareItem | TodoItem | MealItem

export interface ReminderRecords
  extends
    HealthRecords,
    Pick<Records, 'todos' | 'exceptions' | 'settings'>,
    Partial<Pick<Records, 'mealSlots' | 'feedings' | 'reminderAnswers' | 'scheduled'>> {
  /** The cats that the plan keeps read-only. */
  lockedCatIds?: string[]
}

export const UNTIMED_TODO_REMINDER = '09:00'

export const refOf = (item: ReminderItem): ReminderRef => ({
  sourceType: item.sourceType,
  sourceId: item.sourceId,
  date: item.occurrenceDate,
  dueOn: item.dueKey,
})

export const careItems = (records: HealthRecords): CareItem[] =>
  dueDates(records).map(({ sourceType, sourceId, kind, cat, name, dueOn, isBooked }) => ({
    sourceType,
    sourceId,
    seriesId: sourceId,
    kind,
    dueDay: dueOn,
    dueKey: dueOn,
    title: `${cat.name}'s ${name}`,
    catId: cat.id,
    isBooked,
  }))

export function todoItem(todo: Todo, occurrence: Occurrence, catName?: string): TodoItem {
  const { occurrenceDate, date, time, title, done } = occurrence
  // Tells a moved occurrence from the one whose day it now shares.
  const movedFrom = date === occurrenceDate ? '' : ` ${occurrenceDate}`
  return {
    sourceType: 'todo',
    sourceId: todo.id,
    seriesId: seriesKey(todo),
    kind: 'todo',
    occurrenceDate,
    dueDay: date,
    dueKey: `${date} ${time ?? UNTIMED_TODO_REMINDER}${movedFrom}`,
    title: catName ? `${catName}: ${title}` : title,
    catId: todo.catId,
    time,
    done,
    isOff: !todo.reminder,
    repeats: todo.rule !== 'none',
  }
}

/** Nothing once it is deleted or skipped, or its cat is archived. */
export function findTodoItem(
  records: Pick<Records, 'cats' | 'todos' | 'exceptions'>,
  { sourceId, date }: Omit<ReminderRef, 'sourceType'>,
): TodoItem | undefined {
  const named =
    records.todos.find(({ id }) => id === sourceId) ??
    records.todos.find((part) => seriesKey(part) === sourceId)
  const found =
    named && findInSeries(records, { todoId: named.id, occurrenceDate: date ?? named.startDate })
  if (!found) return undefined
  const { todo, occurrence } = found
  const cat = records.cats.find(({ id, archived }) => id === todo.catId && !archived)
  return cat || !todo.catId ? todoItem(todo, occurrence, cat?.name) : undefined
}

/** A day's meals that turn late unless they are logged. A read-only cat's cannot be. */
export function mealItems(records: ReminderRecords, day: Day): MealItem[] {
  const { cats, mealSlots = [], feedings = [], lockedCatIds = [] } = records
  const afterTheDay = instantAt(addDays(day, 1), '12:00')
  const unlogged = cats
    .filter(({ id, archived }) => !archived && !lockedCatIds.includes(id))
    .flatMap((cat) =>
      mealsOfDay(cat, { ...records, mealSlots, feedings }, day, afterTheDay)
        .filter(({ late }) => late)
        .map((meal) => ({ cat, meal })),
    )
  return [...new Set(unlogged.map(({ meal }) => meal.slot.time))].map((time) => {
    const shared = unlogged.filter(({ meal }) => meal.slot.time === time)
    const labels = new Set(shared.map(({ meal }) => meal.slot.label))
    const label = (labels.size === 1 && [...labels][0]) || 'Meal'
    return {
      sourceType: 'meal',
      sourceId: time,
      seriesId: time,
      kind: 'feeding',
      occurrenceDate: day,
      dueDay: day,
      dueKey: `${day} ${time}`,
      title: `${label} for ${listText(shared.map(({ cat }) => cat.name))}`,
      time,
      meals: shared.map(({ meal }) => meal),
    }
  })
}
