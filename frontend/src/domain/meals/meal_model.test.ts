import { seededRandom } from '@/test/seeded_random'
import { areTwins } from '../cats/cat.domain'
import { addDays } from '../shared/date.domain'
import { aCat, at, recordsWith } from '../test/rows.test.helper'
import { dropFeeding, putFeedings, mealRefOf } from './feeding.domain'
import { mealsOfDay } from './meal_day.domain'
import { copyEdits, copyMealTimes, mealEdits, mealTimesOf, putMealTimes } from './meal_times.domain'
import { copyText, delayText } from './meal_wording.domain'

const CATS = ['mugi', 'sora', 'yuzu'].map((id) => aCat({ id }))
const LABELS = ['Breakfast', 'Lunch', 'Dinner', 'Insulin snack']
const TIMES = ['00:30', '07:00', '12:00', '18:00']
const FIRST_DAY = '2027-03-01'
const STEPS = 50

const seen = (records, cat, day) =>
  mealsOfDay(cat, records, day, at('2028-01-01 00:00'))
    .map(({ slot, log }) => `${slot.label} ${slot.time} ${log?.fedAt ?? ''}`.trim())
    .sort()
const planned = (meals) => meals.map(({ label, time }) => `${label} ${time}`).sort()
const isLogged = (text) => text.endsWith('Z')

test.each(Array.from({ length: 40 }, (_, seed) => seed))('meal times hold, seed %i', (seed) => {
  const { pick, chance, between, id } = seededRandom(seed)
  let records = recordsWith({ cats: CATS })
  let today = FIRST_DAY
  const now = () => at(`${today} 23:00`)
  const mealsToday = (cat) => mealsOfDay(cat, records, today, now())
  const newMeal = () => ({ id: id(), label: pick(LABELS), time: pick(TIMES) })
  const pastOf = (state, cat, last) => {
    const days = []
    for (let day = addDays(FIRST_DAY, -2); day <= last; day = addDays(day, 1)) {
      days.push(seen(state, cat, day))
    }
    return days
  }
  const withoutTwins = (meals) =>
    meals.filter((meal, index) => meals.findIndex((it) => areTwins(it, meal)) === index).slice(0, 6)

  /** Checks one save, which the form described with `note`. */
  function save(cat, meals, change, note) {
    const after = change(records)
    const [before, next] = [records, after].map((state) => seen(state, cat, today))
    // Only this cat's meals change, and they become what the form showed.
    expect(after.feedings).toBe(records.feedings)
    const others = ({ mealSlots }) => mealSlots.filter(({ catId }) => catId !== cat.id)
    expect(others(after)).toEqual(others(records))
    expect(seen(after, cat, addDays(today, 1))).toEqual(planned(meals))
    // The past, and whatever is logged today, keeps its names and times.
    const yesterday = addDays(today, -1)
    expect(pastOf(after, cat, yesterday)).toEqual(pastOf(records, cat, yesterday))
    expect(next.filter(isLogged)).toEqual(before.filter(isLogged))
    // No meal that is logged today is offered a second time.
    const twice = (day) => day.filter((it) => day.some((other) => other.startsWith(`${it} `)))
    expect(twice(next)).toEqual([])
    // What the form said would wait does, and nothing else.
    if (note.includes('from tomorrow')) expect(next).toEqual(before)
    if (!note.includes('tomorrow')) {
      const own = mealTimesOf(records.mealSlots, cat.id)
      const added = meals.filter((meal) => !own.some((it) => areTwins(it, meal)))
      expect(next).toEqual(expect.arrayContaining(planned(added)))
    }
    records = after
  }
  function edit(cat, meals) {
    const edits = mealEdits(records, cat.id, meals, today).filter(({ next }) => !next.retired)
    const notes = edits.flatMap(({ from }) => (from > today ? delayText(from, today) : []))
    save(cat, meals, putMealTimes(cat.id, meals, now()), notes.join())
    const atOnce = edits.filter(({ from }) => from === today).map(({ next }) => next)
    expect(seen(records, cat, today)).toEqual(expect.arrayContaining(planned(atOnce)))
  }

  const steps = [
    () => (today = addDays(today, between(1, 2))),
    (cat) =>
      (records = putFeedings(
        mealsToday(cat)
          .filter(() => chance(0.6))
          .map(mealRefOf),
        now(),
      )(records)),
    (cat) => {
      const meal = pick(mealsToday(cat))
      if (meal) records = dropFeeding(meal.slot.id, today)(records)
    },
    (cat, own) => {
      const kept = own
        .filter(() => chance(0.8))
        .map((meal) => (chance(0.3) ? { ...newMeal(), id: meal.id } : meal))
      edit(cat, withoutTwins([...kept, ...Array.from({ length: between(0, 2) }, newMeal)]))
    },
    function copyFromAnother(cat, own) {
      const meals = mealTimesOf(records.mealSlots, pick(CATS).id).map((it) => ({ ...it, id: id() }))
      const note = copyText(cat.id, copyEdits(records, cat.id, meals, today), today, 24)
      const replaced = own.filter((meal) => !meals.some((it) => areTwins(it, meal)))
      for (const name of planned(replaced)) expect(note).toContain(name)
      save(cat, meals, copyMealTimes(cat.id, meals, now()), note)
    },
    function addAndRemove(cat, own) {
      const before = pastOf(records, cat, addDays(today, 2))
      edit(cat, withoutTwins([...own, newMeal()]))
      edit(cat, own)
      expect(pastOf(records, cat, addDays(today, 2))).toEqual(before)
    },
    function removeAndAddAgain(cat, own) {
      const again = mealsToday(cat).find(
        ({ slot, log }) => log && own.some((it) => it.id === slot.id && areTwins(it, slot)),
      )?.slot
      if (!again) return
      const [before, rest] = [seen(records, cat, today), own.filter((it) => it.id !== again.id)]
      if (chance(0.5)) edit(cat, rest)
      edit(cat, [...rest, { id: id(), label: again.label, time: again.time }])
      expect(seen(records, cat, today)).toEqual(before)
    },
  ]
  for (let step = 0; step < STEPS; step++) {
    const cat = pick(CATS)
    pick(steps)(cat, mealTimesOf(records.mealSlots, cat.id))
  }
})
