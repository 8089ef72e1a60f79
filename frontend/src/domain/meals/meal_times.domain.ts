import { areTwins, haveOneName, MAX_MEAL_SLOTS, slotsOf, TOO_MANY_MEALS } from '../cats/cat.domain'
import type { MealName, MealSlot } from '../cats/cat.domain'
import { addDays, byTime, localDay, type Day } from '../shared/date.domain'
import { withEdits, type ChangeOf } from '../shared/rows.domain'
import { findLog, type FeedingLog, type MealTables } from './feeding.domain'

type MealTime = MealName & { id: string }

type Version = Pick<MealSlot, 'label' | 'time' | 'retired'>

/** A meal with the name and time that it had on a day. It is `retired` if it was not served then. */
export function slotOn(slot: MealSlot, day: Day): MealSlot {
  const then = slot.earlier?.find(({ before }) => day < before)
  return then ? { ...slot, label: then.label, time: then.time, retired: then.retired } : slot
}

/** The meals that a cat is to have on a day, in time order. */
export const slotsOn = (slots: MealSlot[], catId: string, day: Day): MealSlot[] =>
  slots
    .flatMap((slot) => (slot.catId === catId ? slotOn(slot, day) : []))
    .filter(({ retired }) => !retired)
    .sort(byTime)

export const mealTimesOf = (slots: MealSlot[], catId: string): MealTime[] =>
  slotsOf(slots, catId).map(({ id, label, time }) => ({ id, label, time }))

const byId = <Row extends { id: string }>(rows: Row[], id: string) =>
  rows.find((row) => row.id === id)

/** What a form removed, changed and added, laid over the meals as they are now. */
function mergedMeals(current: MealTime[], opened: MealTime[], edited: MealTime[]): MealTime[] {
  const kept = current.flatMap((meal) => {
    const [before, after] = [byId(opened, meal.id), byId(edited, meal.id)]
    if (!before) return after ?? meal
    return after ? withEdits(meal, before, after) : []
  })
  const added = edited.filter((meal) => {
    const before = byId(opened, meal.id)
    const isUntouched = before?.label === meal.label && before.time === meal.time
    return !byId(current, meal.id) && !isUntouched
  })
  return [...kept, ...added].filter(
    (meal, index, all) => all.findIndex((other) => areTwins(meal, other)) === index,
  )
}

const isSame = (a: Version, b: Version): boolean =>
  a.label === b.label && a.time === b.time && !a.retired === !b.retired

/** One meal that a save adds, alters or removes, and the first day on which that holds. */
export interface MealEdit {
  id: string
  was: Version
  next: Version
  from: Day
}

/** The first day on which a meal may change: today, unless it is logged or an edit is waiting. */
function firstFreeDay(slot: MealSlot, logs: FeedingLog[], today: Day): Day {
  const isKeptOn = (day: Day) =>
    findLog(logs, slot.id, day) || slot.earlier?.at(-1)?.before === addDays(day, 1)
  const kept = [addDays(today, 1), today].find(isKeptOn)
  return kept ? addDays(kept, 1) : today
}

const latestStart = (edits: { from: Day }[]): Day =>
  edits.reduce((latest, { from }) => (from > latest ? from : latest), '')

/** What it takes to give a cat these meals. */
export function mealEdits(records: MealTables, catId: string, wanted: MealTime[], today: Day) {
  const slots = records.mealSlots.filter((slot) => slot.catId === catId)
  const ofSlots = slots.map((was) => {
    const { label, time } = byId(wanted, was.id) ?? was
    const next = { label, time, retired: !byId(wanted, was.id) || undefined }
    return { id: was.id, was, next, from: firstFreeDay(was, records.feedings, today) }
  })
  const added = wanted
    .filter(({ id }) => !byId(slots, id))
    .map(({ id, ...next }) => ({ id, was: { ...next, retired: true }, next, from: today }))

  // A meal that takes the name of a logged one waits for it to end, so that none is fed twice.
  const ending = ofSlots.flatMap(({ was, next, from }) => {
    const last = slotOn(was, addDays(from, -1))
    const wasServed = !last.retired || findLog(records.feedings, was.id, today)
    return wasServed && (next.retired || !isSame(last, next)) ? { label: last.label, from } : []
  })
  return [...ofSlots, ...added].flatMap(({ id, was, next, from }): MealEdit[] => {
    if (isSame(was, next)) return []
    const takesName = was.retired || !haveOneName(was, next)
    const namesakes = ending.filter((meal) => takesName && haveOneName(meal, next))
    return [{ id, was, next, from: latestStart([{ from }, ...namesakes]) }]
  })
}

/** As `mealEdits`, for another cat's meals. They all start together, so a fed cat stays fed. */
export function copyEdits(records: MealTables, catId: string, meals: MealTime[], today: Day) {
  const own = mealTimesOf(records.mealSlots, catId)
  const wanted = meals.map((meal) => own.find((it) => areTwins(it, meal)) ?? meal)
  const edits = mealEdits(records, catId, wanted, today)
  return edits.map((edit) => ({ ...edit, from: latestStart(edits) }))
}

function edited(slot: MealSlot, { next, from }: MealEdit): MealSlot {
  const { label, time, retired } = slotOn(slot, addDays(from, -1))
  const earlier = (slot.earlier ?? []).filter(({ before }) => before < from)
  if (!isSame({ label, time, retired }, next)) earlier.push({ before: from, label, time, retired })
  return { ...slot, retired: undefined, ...next, earlier: earlier.length > 0 ? earlier : undefined }
}

function withMealEdits(slots: MealSlot[], catId: string, edits: MealEdit[], now: Date) {
  // Only a cat's first meals can reach back into the day before.
  const retired = slots.some((slot) => slot.catId === catId) || undefined
  const added = edits
    .filter(({ id }) => !byId(slots, id))
    .map(({ id, was }) => ({ ...was, id, catId, order: 0, addedAt: now.toISOString(), retired }))
  const all = [...slots, ...added].map((slot) => {
    const edit = byId(edits, slot.id)
    return edit ? edited(slot, edit) : slot
  })
  const live = all.filter((slot) => slot.catId === catId && !slot.retired).sort(byTime)
  return all.map((slot) => (live.includes(slot) ? { ...slot, order: live.indexOf(slot) } : slot))
}

/** Gives a cat these meals. With `opened`, the meals that a form began with, only its edits. */
export const putMealTimes =
  (catId: string, meals: MealTime[], now: Date, opened?: MealTime[]): ChangeOf<MealTables> =>
  (records) => {
    const { mealSlots } = records
    const wanted = opened ? mergedMeals(mealTimesOf(mealSlots, catId), opened, meals) : meals
    if (wanted.length > MAX_MEAL_SLOTS) {
      throw new Error(`${TOO_MANY_MEALS} Some were added since you opened this page.`)
    }
    const edits = mealEdits(records, catId, wanted, localDay(now))
    return { ...records, mealSlots: withMealEdits(mealSlots, catId, edits, now) }
  }

export const copyMealTimes =
  (catId: string, meals: MealTime[], now: Date): ChangeOf<MealTables> =>
  (records) => {
    const edits = copyEdits(records, catId, meals, localDay(now))
    return { ...records, mealSlots: withMealEdits(records.mealSlots, catId, edits, now) }
  }
