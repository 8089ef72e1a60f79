import { areTwins, haveOneName, MAX_MEAL_SLOTS, slotsOf, TOO_MANY_MEALS } from '../cats/cat.domain'
import type { MealName, MealSlot } from '../cats/cat.domain'
import { compareText } from '../shared/date.domain'
import { withEdits, type ChangeOf } from '../shared/rows.domain'

export type MealTime = MealName & { id: string }

export const mealTimesOf = (slots: MealSlot[], catId: string): MealTime[] =>
  slotsOf(slots, catId).map(({ id, label, time }) => ({ id, label, time }))

const byId = (meals: MealTime[], id: string) => meals.find((meal) => meal.id === id)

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

const LIKENESSES = [areTwins, haveOneName, (a: MealName, b: MealName) => a.time === b.time]

/** A new meal takes over the removed one that it resembles, with its logs, so none is fed twice. */
function withEarlierIds(meals: MealTime[], slots: MealSlot[]): MealTime[] {
  const matched = [...meals]
  for (const isLike of LIKENESSES) {
    matched.forEach((meal, index) => {
      if (byId(slots, meal.id)) return
      const earlier = slots.findLast((slot) => !byId(matched, slot.id) && isLike(slot, meal))
      if (earlier) matched[index] = { ...meal, id: earlier.id }
    })
  }
  return matched
}

/** Gives a cat these meals. With `opened`, the meals that a form began with, only its edits. */
export const putMealTimes =
  (
    catId: string,
    edited: MealTime[],
    now: Date,
    opened?: MealTime[],
  ): ChangeOf<{ mealSlots: MealSlot[] }> =>
  (records) => {
    const slots = records.mealSlots.filter((slot) => slot.catId === catId)
    const wanted = opened ? mergedMeals(mealTimesOf(slots, catId), opened, edited) : edited
    if (wanted.length > MAX_MEAL_SLOTS) {
      throw new Error(`${TOO_MANY_MEALS} Some were added since you opened this page.`)
    }
    const current = withEarlierIds(wanted, slots)
      .sort((a, b) => compareText(a.time, b.time))
      .map((meal, order) => {
        const live = slots.find(({ id, retired }) => id === meal.id && !retired)
        return { ...meal, catId, order, addedAt: live ? live.addedAt : now.toISOString() }
      })
    const others = records.mealSlots
      .filter((slot) => slot.catId !== catId || !byId(current, slot.id))
      .map((slot) => (slot.catId === catId && !slot.retired ? { ...slot, retired: true } : slot))
    return { ...records, mealSlots: [...others, ...current] }
  }
