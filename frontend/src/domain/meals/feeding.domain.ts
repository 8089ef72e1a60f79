import type { MealSlot } from '../cats/cat.domain'
import { instantAt, localDay, localTime, type Day, type Time } from '../shared/date.domain'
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

export type MealTables = { mealSlots: MealSlot[]; feedings: FeedingLog[] }

/** A slot belongs to one cat, so this id allows one log per cat, slot and date. */
export const feedingId = (mealSlotId: string, date: Day): string => `${mealSlotId}:${date}`

export const mealRefOf = ({ slot, date }: { slot: MealSlot; date: Day }): MealRef => ({
  mealSlotId: slot.id,
  date,
})

export const findLog = (logs: FeedingLog[], mealSlotId: string, date: Day) =>
  logs.find((log) => log.date === date && log.mealSlotId === mealSlotId)

export const loggedTime = ({ fedAt }: FeedingLog): Time => localTime(new Date(fedAt))

const logOf = ({ id, catId }: MealSlot, date: Day, fedAt: Date): FeedingLog => ({
  id: feedingId(id, date),
  catId,
  mealSlotId: id,
  date,
  // Storage keeps whole seconds.
  fedAt: new Date(+fedAt - fedAt.getMilliseconds()).toISOString(),
})

/** Logs the meals that have no log yet. */
export const putFeedings =
  (meals: MealRef[], now: Date): ChangeOf<MealTables> =>
  (records) =>
    meals.reduce((sofar, { mealSlotId, date }) => {
      const { mealSlots, feedings } = sofar
      if (findLog(feedings, mealSlotId, date)) return sofar
      const log = logOf(mustFind(mealSlots, mealSlotId, 'meal'), date, now)
      return { ...sofar, feedings: [...feedings, log] }
    }, records)

export const dropFeeding =
  (mealSlotId: string, date: Day): ChangeOf<MealTables> =>
  (records) => ({ ...records, feedings: withoutId(records.feedings, feedingId(mealSlotId, date)) })

/** When a meal was served, which around midnight is not on the meal's own day. */
export interface Correction {
  time: Time
  day?: Day
  refused?: boolean
}

export const servedAt = (instant: Date) => ({ day: localDay(instant), time: localTime(instant) })

/** The day on which a meal was served, which a correction keeps unless it names another. */
export const servedDay = (date: Day, log?: FeedingLog): Day =>
  log ? localDay(new Date(log.fedAt)) : date

/** Adds a forgotten meal, or corrects a logged one. */
export const correctFeeding =
  ({ mealSlotId, date }: MealRef, correction: Correction, now: Date): ChangeOf<MealTables> =>
  (records) => {
    const slot = mustFind(records.mealSlots, mealSlotId, 'meal')
    const log = findLog(records.feedings, mealSlotId, date)
    const { time, day = servedDay(date, log), refused } = correction
    const isAsLogged = log && loggedTime(log) === time && servedDay(date, log) === day
    const fedAt = isAsLogged ? new Date(log.fedAt) : instantAt(day, time)
    if (fedAt > now) throw new Error("A meal can't be logged for a time that is still to come.")
    const corrected = { ...logOf(slot, date, fedAt), refused: refused || undefined }
    return { ...records, feedings: upsert(records.feedings, corrected) }
  }
