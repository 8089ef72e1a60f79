import type { Cat, MealSlot } from '../cats/cat.domain'
import { isAway, type AwayPeriod } from '../settings/away.domain'
import {
  addDays,
  byTime,
  HOUR_MS,
  instantAt,
  isLate,
  localDay,
  localTime,
  MINUTE_MS,
  nightEnding,
} from '../shared/date.domain'
import { groupsOf } from '../shared/rows.domain'
import type { Day } from '../shared/date.domain'
import { findLog, servedAt, servedDay, type FeedingLog, type MealTables } from './feeding.domain'
import { slotOn } from './meal_times.domain'

export interface Meal {
  cat: Cat
  /** With the name and time that it had on `date`. */
  slot: MealSlot
  date: Day
  dueAt: number
  log?: FeedingLog
  /** On a past day this reads "missed". */
  late: boolean
  /** Its cat is read-only, so it is never late or current. */
  locked: boolean
  /** Its window is open, whether it is logged or not. */
  isCurrent?: boolean
}

export interface MealRecords extends MealTables {
  settings: { away?: AwayPeriod[] }
  isLocked?(catId: string): boolean
}

/** A cat's meals as Home shows them. */
export interface MealsNow {
  cat: Cat
  locked: boolean
  /** Today's, after any of last night's and before any just after midnight. */
  meals: Meal[]
  /** The meal that is current, late or coming soon, with any others at the same time. */
  turn: Meal[]
  /** The meal of this turn is current or late, and has no log. */
  isWaiting: boolean
  /** Yesterday's and today's. */
  refusals: Meal[]
  lastFedAt?: string
}

const WINDOW_BEFORE_MS = 45 * MINUTE_MS
const WINDOW_AFTER_MS = 4 * HOUR_MS
/** How long before its time a tap may plausibly be meant for a meal. */
const EARLY_TAP_MS = 4 * HOUR_MS
/** Long enough that nothing leaves from under the finger, and that a slip can be undone. */
const JUST_LOGGED_MS = 10 * MINUTE_MS
const NIGHTFALL = '21:00'
const DAWN = '06:00'
const LEAST_CATS_SHOWN = 4

const addedAt = (cat: Cat, slot: MealSlot) => new Date(slot.addedAt ?? cat.createdAt)

/** A new cat's meals begin the day before it was added, so that its owner can fill in yesterday. */
function firstDayOf(cat: Cat, slot: MealSlot): Day {
  const added = localDay(addedAt(cat, slot))
  return added === localDay(new Date(cat.createdAt)) ? addDays(added, -1) : added
}

function mealsOn(cat: Cat, records: MealRecords, date: Day, now: Date): Meal[] {
  const logs = records.feedings.filter((log) => log.date === date)
  const locked = !!records.isLocked?.(cat.id)
  // A clock or a zone that was set back must not take the meals off Home.
  const isPast = date < localDay(now)
  return records.mealSlots
    .filter(({ catId }) => catId === cat.id)
    .map((slot) => slotOn(slot, date))
    .sort(byTime)
    .flatMap((slot) => {
      const log = findLog(logs, slot.id, date)
      const isOver = slot.retired || cat.archived
      if (!log && (isOver || (isPast && date < firstDayOf(cat, slot)))) return []
      const wasLateBy = (moment: Date) => isLate(date, slot.time, moment)
      const canBeLate = !log && !locked && !isAway(records.settings, date, slot.time)
      const late = canBeLate && wasLateBy(now) && !wasLateBy(addedAt(cat, slot))
      return { cat, slot, date, dueAt: +instantAt(date, slot.time), log, late, locked }
    })
}

/** A day of a cat's history, as it was then: every log, and each meal that could have one. */
export const mealsOfDay = (cat: Cat, records: MealRecords, date: Day, now: Date): Meal[] =>
  mealsOn(cat, records, date, now).filter(({ log }) => log || date <= localDay(now))

/** A tap at night may be meant for the same meal of the day before or after. This is that day. */
export function otherDayFor({ slot, date }: Meal, now: Date): Day | undefined {
  if (date !== localDay(now)) return undefined
  const isTooEarlyFor = (day: Day) => +instantAt(day, slot.time) - +now > EARLY_TAP_MS
  if (localTime(now) < DAWN && isTooEarlyFor(date)) return addDays(date, -1)
  return isTooEarlyFor(addDays(date, 1)) ? undefined : addDays(date, 1)
}

/** When a meal was served: as logged, or else at its own time, or now if that is still to come. */
export const proposedServing = ({ dueAt, log }: Meal, now: Date) =>
  servedAt(new Date(log?.fedAt ?? Math.min(dueAt, +now)))

/** The days on which a meal can have been served: its own, and across the nearer midnight. */
export function servingDays({ slot, date, log }: Meal, today: Day): Day[] {
  const across = addDays(date, slot.time < DAWN ? -1 : 1)
  return [...new Set([date, across, servedDay(date, log)])].filter((day) => day <= today).sort()
}

export function mealsNow(cat: Cat, records: MealRecords, now: Date): MealsNow {
  const today = localDay(now)
  const days = [addDays(today, -1), today, addDays(today, 1)]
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
  const openedLast = all.findLast(({ dueAt }) => dueAt - WINDOW_BEFORE_MS <= +now)?.dueAt ?? 0
  const isOpen = +now < openedLast + WINDOW_AFTER_MS
  for (const meal of all) meal.isCurrent = isOpen && meal.dueAt === openedLast && !meal.locked
  const isSoon = ({ dueAt }: Meal) => dueAt > +now && dueAt - +now <= EARLY_TAP_MS
  const meals = all.filter((meal) => {
    if (meal.date === today || meal.isCurrent) return true
    if (meal.date > today) return meal.log || isSoon(meal)
    return meal.slot.time >= NIGHTFALL && now < nightEnding(meal.date)
  })

  const onward = meals.filter(({ dueAt }) => dueAt >= openedLast)
  const nearest = onward.find((meal) => meal.isCurrent || meal.late || isSoon(meal)) ?? onward.at(0)
  const turn = onward.filter(({ dueAt }) => dueAt === nearest?.dueAt)
  const isWaiting = turn.some(
    ({ date, slot, log, late, isCurrent }) =>
      late || (isCurrent && !log && !isAway(records.settings, date, slot.time)),
  )
  const refusals = all.filter(({ log }) => log?.refused)
  return { cat, locked: !!records.isLocked?.(cat.id), meals, turn, isWaiting, refusals, lastFedAt }
}

export const byDay = (meals: Meal[]): Meal[][] => groupsOf(meals, ({ date }) => date)

/** Nothing for a meal that is not late yet, or was not expected. */
export function outcomeOf({ log, late, date, isCurrent }: Meal, today: Day) {
  if (log) return log.refused ? 'refused' : 'fed'
  if (late) return date < today && !isCurrent ? 'missed' : 'late'
}

/** How today stands for the cats that can be fed. */
export function mealStanding(cats: MealsNow[], today: Day) {
  const meals = cats.flatMap((cat) => cat.meals).filter((it) => it.date === today && !it.locked)
  const [total, fed] = [meals.length, meals.filter(({ log }) => log && !log.refused).length]
  const isWaiting = cats.some((cat) => cat.isWaiting)
  return { total, fed, isWaiting, isAllFed: total > 0 && fed === total }
}

const needsAttention = ({ meals, isWaiting, refusals }: MealsNow, now: Date): boolean =>
  isWaiting ||
  refusals.length > 0 ||
  meals.some(({ log }) => log && +now - Date.parse(log.fedAt) < JUST_LOGGED_MS)

/** The cats that go behind "more cats": the last of those that need nothing, and never just one. */
export function hiddenCats(cats: MealsNow[], now: Date): MealsNow[] {
  if (cats.length <= LEAST_CATS_SHOWN) return []
  const calm = cats.filter((cat) => !needsAttention(cat, now)).slice(LEAST_CATS_SHOWN - cats.length)
  return calm.length > 1 ? calm : []
}
