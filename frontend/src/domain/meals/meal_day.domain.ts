import type { Cat, MealSlot } from '../cats/cat.domain'
import { isAway, type AwayPeriod } from '../settings/away.domain'
import { addDays, instantAt, isLate, localDay, localTime, MINUTE_MS } from '../shared/date.domain'
import type { Day } from '../shared/date.domain'
import { findLog, loggedTime, servedDay, type FeedingLog } from './feeding.domain'
import { byTime, slotOn } from './meal_times.domain'

export interface Meal {
  /** With the name and time that it had on `date`. */
  slot: MealSlot
  date: Day
  log?: FeedingLog
  /** On a past day this reads "missed". */
  late: boolean
  /** Its window is open, whether it is logged or not. */
  isCurrent?: boolean
}

export interface MealRecords {
  mealSlots: MealSlot[]
  feedings: FeedingLog[]
  settings: { away?: AwayPeriod[] }
}

/** A cat's meals as Home shows them. */
export interface MealsNow {
  /** Today's, after any of last night's and before any just after midnight. */
  meals: Meal[]
  /** The meal whose window opened last, or the day's first. Meals at one time share a window. */
  turn: Meal[]
  /** The meal of this turn is current or late, and has no log. */
  isWaiting: boolean
  /** Yesterday's and today's. */
  refusals: Meal[]
  lastFedAt?: string
}

const HOUR_MS = 60 * MINUTE_MS
const WINDOW_BEFORE_MS = 45 * MINUTE_MS
const WINDOW_AFTER_MS = 4 * HOUR_MS
/** How long before its time a tap may plausibly be meant for a meal. */
const EARLY_TAP_MS = 4 * HOUR_MS
const LAST_NIGHT = { from: '21:00', until: '04:00' }
const DAWN = '06:00'

const dueAt = ({ slot, date }: Pick<Meal, 'slot' | 'date'>): number => +instantAt(date, slot.time)

const addedAt = (cat: Cat, slot: MealSlot) => new Date(slot.addedAt ?? cat.createdAt)

/** A new cat's meals begin the day before it was added, so that its owner can fill in yesterday. */
function firstDayOf(cat: Cat, slot: MealSlot): Day {
  const added = localDay(addedAt(cat, slot))
  return added === localDay(new Date(cat.createdAt)) ? addDays(added, -1) : added
}

function mealsOn(cat: Cat, records: MealRecords, date: Day, now: Date): Meal[] {
  const logs = records.feedings.filter((log) => log.date === date)
  // A clock or a zone that was set back must not take the meals off Home.
  const hadBegun = (slot: MealSlot) => date >= localDay(now) || date >= firstDayOf(cat, slot)
  return records.mealSlots
    .flatMap((slot) => (slot.catId === cat.id ? slotOn(slot, date) : []))
    .sort(byTime)
    .flatMap((slot) => {
      const log = findLog(logs, slot.id, date)
      if (log) return { slot, date, log, late: false }
      if (slot.retired || cat.archived || !hadBegun(slot)) return []
      const wasLateBy = (moment: Date) => isLate(date, slot.time, moment)
      const late =
        wasLateBy(now) && !wasLateBy(addedAt(cat, slot)) && !isAway(records.settings, date)
      return { slot, date, late }
    })
}

/** A day of a cat's history, as it was then: every log, and each meal that could have one. */
export const mealsOfDay = (cat: Cat, records: MealRecords, date: Day, now: Date): Meal[] =>
  mealsOn(cat, records, date, now).filter(({ log }) => log || date <= localDay(now))

/** A tap at night may be meant for the same meal of the day before or after. This is that day. */
export function otherDayFor({ slot, date }: Meal, now: Date): Day | undefined {
  if (date !== localDay(now)) return undefined
  const isTooEarlyFor = (day: Day) => dueAt({ slot, date: day }) - +now > EARLY_TAP_MS
  if (localTime(now) < DAWN && isTooEarlyFor(date)) return addDays(date, -1)
  return isTooEarlyFor(addDays(date, 1)) ? undefined : addDays(date, 1)
}

/** When a meal was served: as logged, or else at its own time, or now if that is still to come. */
export function proposedServing({ slot, date, log }: Meal, now: Date) {
  if (log) return { day: servedDay(date, log), time: loggedTime(log) }
  if (dueAt({ slot, date }) <= +now) return { day: date, time: slot.time }
  return { day: localDay(now), time: localTime(now) }
}

/** The days on which a meal can have been served: its own, and across the nearer midnight. */
export function servingDays({ slot, date, log }: Meal, today: Day): Day[] {
  const across = addDays(date, slot.time < DAWN ? -1 : 1)
  return [...new Set([date, across, servedDay(date, log)])].filter((day) => day <= today).sort()
}

export function mealsNow(cat: Cat, records: MealRecords, now: Date): MealsNow {
  const day = localDay(now)
  const days = [addDays(day, -1), day, addDays(day, 1)]
  // `now` moves once a minute, so the newest log may be just after it.
  const latest = new Date(+now + MINUTE_MS).toISOString()
  const feedings: FeedingLog[] = []
  let lastFedAt: string | undefined
  for (const log of records.feedings) {
    if (log.catId !== cat.id) continue
    if (log.date >= days[0]) feedings.push(log)
    if (!log.refused && log.fedAt <= latest && log.fedAt > (lastFedAt ?? '')) lastFedAt = log.fedAt
  }

  const all = days.flatMap((date) => mealsOn(cat, { ...records, feedings }, date, now))
  // By the clock alone, so that a second "Feed all" cannot reach another meal.
  const openedLast = Math.max(...all.map(dueAt).filter((at) => at - WINDOW_BEFORE_MS <= +now))
  const meals = all
    .map((meal) => ({
      ...meal,
      isCurrent: dueAt(meal) === openedLast && +now < openedLast + WINDOW_AFTER_MS,
    }))
    .filter(({ slot, date, log, isCurrent }) => {
      if (date === day || isCurrent) return true
      if (date > day) return log || dueAt({ slot, date }) - +now <= EARLY_TAP_MS
      return localTime(now) < LAST_NIGHT.until && slot.time >= LAST_NIGHT.from
    })
  const turnAt = meals.map(dueAt).find((at) => at >= openedLast)
  const turn = meals.filter((meal) => dueAt(meal) === turnAt)
  const isWaiting = turn.some(
    ({ date, log, late, isCurrent }) =>
      late || (isCurrent && !log && !isAway(records.settings, date)),
  )
  return { meals, turn, isWaiting, refusals: all.filter(({ log }) => log?.refused), lastFedAt }
}

export const byDay = (meals: Meal[]): Meal[][] =>
  [...new Set(meals.map(({ date }) => date))].map((day) => meals.filter(({ date }) => date === day))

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

export const countToday = (cats: MealsNow[], today: Day) =>
  countMeals(cats.flatMap(({ meals }) => meals.filter(({ date }) => date === today)))

/** Whether a meal is waiting now, and whether all of today's are logged. */
export function mealStanding(cats: Cat[], records: MealRecords, now: Date) {
  const days = cats.map((cat) => mealsNow(cat, records, now))
  const { total, open } = countToday(days, localDay(now))
  return {
    isWaiting: days.some(({ isWaiting }) => isWaiting),
    isAllLogged: total > 0 && open === 0,
  }
}

/** Long enough that nothing leaves from under the finger, and that a slip can be undone. */
const JUST_LOGGED_MS = 10 * MINUTE_MS

/** Such a cat is never behind "more cats". */
export const needsAttention = ({ meals, isWaiting, refusals }: MealsNow, now: Date): boolean =>
  isWaiting ||
  refusals.length > 0 ||
  meals.some(({ log }) => log && +now - Date.parse(log.fedAt) < JUST_LOGGED_MS)
