import type { MealSlot } from '../cats/cat.domain'
import { addDays, instantAt, localDay, localTime, type Day, type Time } from '../shared/date.domain'
import { mustFind, upsert, withoutId, type ChangeOf } from '../shared/rows.domain'

export interface FeedingLog {
  id: string
  catId: string
  mealSlotId: string
  date: Day
  fedAt: string
  /** The meal was offered at `fedAt`, and the cat did not eat. */
  refused?: true
}

/** One meal of one day. */
export type MealRef = Pick<FeedingLog, 'mealSlotId' | 'date'>

type FeedingChange = ChangeOf<{ mealSlots: MealSlot[]; feedings: FeedingLog[] }>

/** Around midnight, a meal may be given on the day before or after its own. */
export const NIGHT_FROM = '21:00'
export const NIGHT_UNTIL = '04:00'
const NOON = '12:00'

/** A slot belongs to one cat, so this id allows one log per cat, slot and date. */
export const feedingId = (mealSlotId: string, date: Day): string => `${mealSlotId}:${date}`

export const findLog = (logs: FeedingLog[], mealSlotId: string, date: Day) =>
  logs.find((log) => log.date === date && log.mealSlotId === mealSlotId)

export const loggedTime = ({ fedAt }: FeedingLog): Time => localTime(new Date(fedAt))

/** Storage keeps whole seconds. */
const storedInstant = (instant: Date): string =>
  new Date(Math.floor(instant.getTime() / 1000) * 1000).toISOString()

const logOf = ({ id, catId }: MealSlot, date: Day, fedAt: Date): FeedingLog => ({
  id: feedingId(id, date),
  catId,
  mealSlotId: id,
  date,
  fedAt: storedInstant(fedAt),
})

/** Logs the meals that have no log yet. */
export const putFeedings =
  (meals: MealRef[], now: Date): FeedingChange =>
  (records) =>
    meals.reduce((sofar, { mealSlotId, date }) => {
      const { mealSlots, feedings } = sofar
      if (findLog(feedings, mealSlotId, date)) return sofar
      const log = logOf(mustFind(mealSlots, mealSlotId, 'meal'), date, now)
      return { ...sofar, feedings: [...feedings, log] }
    }, records)

export const dropFeeding =
  (mealSlotId: string, date: Day): FeedingChange =>
  (records) => ({ ...records, feedings: withoutId(records.feedings, feedingId(mealSlotId, date)) })

/** Gives a log to the same meal on another day. */
export const moveFeeding =
  ({ mealSlotId, date }: MealRef, to: Day): FeedingChange =>
  (records) => {
    const log = findLog(records.feedings, mealSlotId, date)
    if (!log) throw new Error('This meal is no longer logged.')
    if (findLog(records.feedings, mealSlotId, to)) {
      throw new Error('That day already has this meal logged.')
    }
    const moved = { ...log, id: feedingId(mealSlotId, to), date: to }
    return { ...records, feedings: [...withoutId(records.feedings, log.id), moved] }
  }

/** The moment that a time means for a meal: 00:10 for Monday's dinner is on Tuesday. */
export function servedAt(slot: MealSlot, date: Day, time: Time, log?: FeedingLog): Date {
  if (log && loggedTime(log) === time) return new Date(log.fedAt)
  const isNightAfter = slot.time >= NOON && time < NIGHT_UNTIL
  const isNightBefore = slot.time < NIGHT_UNTIL && time >= NIGHT_FROM
  return instantAt(addDays(date, +isNightAfter - +isNightBefore), time)
}

export interface Correction {
  time: Time
  refused?: boolean
}

/** Adds a forgotten meal, or corrects a logged one. */
export const correctFeeding =
  ({ mealSlotId, date }: MealRef, { time, refused }: Correction, now: Date): FeedingChange =>
  (records) => {
    const slot = mustFind(records.mealSlots, mealSlotId, 'meal')
    const log = findLog(records.feedings, mealSlotId, date)
    const fedAt = servedAt(slot, date, time, log)
    if (fedAt > now || (!log && date > localDay(now))) {
      throw new Error("A meal can't be logged for a time that is still to come.")
    }
    const corrected = { ...logOf(slot, date, fedAt), refused: refused || undefined }
    return { ...records, feedings: upsert(records.feedings, corrected) }
  }
