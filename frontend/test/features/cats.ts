import { TODAY } from './dates'

export const PICKED = { pickedUri: 'file:///cache/picked.jpg' }

const meal = (cat, time) => ({ id: `${cat}-meal`, label: 'Breakfast', time })

const ref = (cat, date) => ({ mealSlotId: `${cat}-meal`, date })

export async function addCat({ cats }, cat) {
  await cats.save(cat, { name: cat, meals: [meal(cat, '07:00')] }, PICKED)
  for (const day of ['2025-06-01', '2026-03-09']) await cats.feed(`${cat}-meal`, day)
}

export const CAT_AND_MEAL_ACTIONS = {
  'cats.save': (app, cat) => app.cats.save(cat, { name: 'Tofu', meals: [meal(cat, '06:00')] }),
  'cats.save photo': (app, cat) =>
    app.cats.save(cat, { name: cat, meals: [meal(cat, '07:00')] }, PICKED),
  'cats.setArchived': (app, cat) => app.cats.setArchived(cat, true),
  'cats.remove': (app, cat) => app.cats.remove(cat),
  'cats.feed': (app, cat) => app.cats.feed(`${cat}-meal`, TODAY),
  'cats.undoFeeding': (app, cat) => app.cats.undoFeeding(`${cat}-meal`, '2026-03-09'),
  'cats.save alsoFor': (app, cat) =>
    app.cats.save('mugi', { name: 'mugi', meals: [meal('mugi', '06:00')] }, undefined, {
      alsoFor: cat === 'mugi' ? [] : [cat],
    }),
  'cats.addUsualMeals': (app, cat) => app.cats.addUsualMeals([cat], 2),
  'cats.feedAll': (app, cat) => app.cats.feedAll([ref(cat, TODAY), ref('mugi', TODAY)]),
  'cats.correctFeeding': (app, cat) =>
    app.cats.correctFeeding(ref(cat, '2025-06-01'), { time: '07:30', refused: true }),
}
