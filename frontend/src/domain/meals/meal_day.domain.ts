import { slotsOf, type Cat, type MealSlot } from '../cats/cat.domain'
import {
  LATE_AFTER_MS,
  addDays,
  compareText,
  instantAt,
  localDay,
  localTime,
  MINUTE_MS,
} from '../shared/date.domain'
import type { Day } from '../shared/date.domain'
import { findLog, NIGHT_FROM, NIGHT_UNTIL, type FeedingLog } from './feeding.domain'

export interface Meal {
  slot: MealSlot
  date: Day
  log?: FeedingLog
  late: boolean
}

interface MealRecords {
  mealSlots: MealSlot[]
  feedings: FeedingLog[]
}

/** A cat's meals as Home shows them. */
export interface MealsNow {
  lastNight: Meal[]
  today: Meal[]
  /** Tomorrow's, in the small hours. */
  tonight: Meal[]
  /** The meal whose turn it is, logged or not. */
  current?: Meal
  /** A log that looks meant for the neighbouring day, and that day. */
  misplaced?: { meal: Meal; to: Day }
  lastFedAt?: string
}

const HOUR_MS = 60 * MINUTE_MS
const TURN_BEGINS_BEFORE_MS = 3 * HOUR_MS
const FAR_FROM_ITS_TIME_MS = 8 * HOUR_MS

const dueAt = ({ slot, date }: Pick<Meal, 'slot' | 'date'>): number => +instantAt(date, slot.time)

const addedAt = (cat: Cat, slot: MealSlot) => new Date(slot.addedAt ?? cat.createdAt)

/** From the day before it was added, so that a new owner can fill in yesterday. */
const isOfferedOn = (cat: Cat, slot: MealSlot, date: Day): boolean =>
  !slot.retired && !cat.archived && date >= addDays(localDay(addedAt(cat, slot)), -1)

function mealOn(cat: Cat, slot: MealSlot, date: Day, logs: FeedingLog[], now: Date): Meal {
  const log = findLog(logs, slot.id, date)
  const lateAt = dueAt({ slot, date }) + LATE_AFTER_MS
  return { slot, date, log, late: !log && lateAt <= +now && lateAt > +addedAt(cat, slot) }
}

/** A day of a cat's history: every log, a removed meal's too, and each meal that could have one. */
export function mealsOfDay(cat: Cat, records: MealRecords, date: Day, now: Date): Meal[] {
  const logs = records.feedings.filter((log) => log.date === date)
  return records.mealSlots
    .filter(({ catId }) => catId === cat.id)
    .map((slot) => mealOn(cat, slot, date, logs, now))
    .filter(({ slot, log }) => log || (date <= localDay(now) && isOfferedOn(cat, slot, date)))
    .sort((a, b) => compareText(a.slot.time, b.slot.time))
}

/** It goes by the clock alone, so that a second "Feed all" cannot reach another meal. */
function currentOf(meals: Meal[], now: Date): Meal | undefined {
  const sorted = [...meals].sort((a, b) => dueAt(a) - dueAt(b))
  const last = sorted.findLast((meal) => dueAt(meal) <= +now)
  const next = sorted.find((meal) => dueAt(meal) > +now)
  const reach = Math.min(TURN_BEGINS_BEFORE_MS, last ? +now - dueAt(last) : Infinity)
  return next && dueAt(next) - +now <= reach ? next : last
}

function likelierDay({ slot, date, log }: Meal): Day | undefined {
  if (!log) return undefined
  const fedAt = Date.parse(log.fedAt)
  if (dueAt({ slot, date }) - fedAt >= FAR_FROM_ITS_TIME_MS) return addDays(date, -1)
  const next = addDays(date, 1)
  return dueAt({ slot, date: next }) - fedAt <= TURN_BEGINS_BEFORE_MS ? next : undefined
}

export function mealsNow(cat: Cat, { mealSlots, feedings }: MealRecords, now: Date): MealsNow {
  const [day, time] = [localDay(now), localTime(now)]
  const yesterday = addDays(day, -1)
  // `now` moves once a minute, so the newest log may be just after it.
  const latest = new Date(+now + MINUTE_MS).toISOString()
  const logs: FeedingLog[] = []
  let lastFedAt: string | undefined
  for (const log of feedings) {
    if (log.catId !== cat.id) continue
    if (log.date >= yesterday) logs.push(log)
    if (!log.refused && log.fedAt <= latest && log.fedAt > (lastFedAt ?? '')) lastFedAt = log.fedAt
  }

  const slots = slotsOf(mealSlots, cat.id)
  const mealsOn = (date: Day, isShown: (slot: MealSlot) => boolean) =>
    slots.filter(isShown).map((slot) => mealOn(cat, slot, date, logs, now))
  const lastNight = mealsOn(yesterday, (slot) => time < NIGHT_UNTIL && slot.time >= NIGHT_FROM)
  const today = mealsOn(day, () => true)
  const early = mealsOn(addDays(day, 1), (slot) => time >= NIGHT_FROM && slot.time < NIGHT_UNTIL)
  // While today's tile is still free, it takes the tap and offers the move.
  const tonight = early.filter(
    ({ slot, log }) =>
      log || today.some((meal) => meal.slot === slot && meal.log && !likelierDay(meal)),
  )
  const [misplaced] = today.flatMap((meal) => {
    const to = likelierDay(meal)
    return to && !findLog(logs, meal.slot.id, to) ? { meal, to } : []
  })
  const current = currentOf([...lastNight, ...today, ...early], now)
  return { lastNight, today, tonight, current, misplaced, lastFedAt }
}

export function countMeals(meals: Meal[]) {
  const count = (isCounted: (meal: Meal) => unknown) => meals.filter(isCounted).length
  return {
    total: meals.length,
    fed: count(({ log }) => log && !log.refused),
    refused: count(({ log }) => log?.refused),
    open: count(({ log }) => !log),
    late: count(({ late }) => late),
  }
}

/** Whether a meal is waiting now, and whether all of today's are logged. */
export function mealStanding(cats: Cat[], records: MealRecords, now: Date) {
  const days = cats.map((cat) => mealsNow(cat, records, now))
  const { total, open } = countMeals(days.flatMap(({ today }) => today))
  return {
    isWaiting: days.some(({ current }) => current && !current.log),
    isAllLogged: total > 0 && open === 0,
  }
}
