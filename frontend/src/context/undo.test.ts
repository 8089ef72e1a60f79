import * as fc from 'fast-check'
import { ACTIONS, storedHousehold } from '@/test/stored_household'
import { brushForm, brushing, idle, NOW, storedLines, TODAY } from '@/test/two_cats'

const { original, launch } = storedHousehold()

const CHANGED_SINCE = "What has been changed since can't be undone."

async function launched() {
  const stored = new Map(original)
  return { ...(await launch(stored)), lines: () => idle().then(() => storedLines(stored)) }
}

/** cat_limit.test.ts fails when an action on a cat is missing from ACTIONS. */
const UNDOABLE = {
  ...Object.fromEntries(ACTIONS),
  'settings.change': (app) => app.settings.change(() => ({ away: [{ from: TODAY, to: TODAY }] })),
}

// Storage keeps a meal's second and a tick's minute, and Undo has to know a row that was read again.
beforeEach(() => jest.setSystemTime(+NOW + 12_345))

test.each(Object.entries(UNDOABLE))('Undo takes back %s', async (_, act) => {
  const { app, lines } = await launched()
  const before = await lines()
  const undo = await act(app, 'sora')
  expect(await lines()).not.toEqual(before)
  await undo()
  expect(await lines()).toEqual(before)
})

test('Undo takes back a meal and a tick in months that have left memory since', async () => {
  const { app, lines } = await launched()
  const before = await lines()
  const undoMeal = await app.cats.feedAll([{ mealSlotId: 'sora-meal', date: '2025-07-01' }])
  const undoTick = await app.todos.setDone(brushing('sora', '2025-07-01'), true)
  await Promise.all([undoMeal(), undoTick()])
  expect(await lines()).toEqual(before)
})

test('a new cat stays once it has a weight, though weights are not in memory', async () => {
  const { app, lines } = await launched()
  const undo = await UNDOABLE['cats.save new'](app)
  await UNDOABLE['health.saveWeight'](app, 'yuzu')
  const weighed = await lines()
  await expect(undo()).rejects.toThrow(CHANGED_SINCE)
  expect(await lines()).toEqual(weighed)
})

test("rows that share an id, as release 1.1.0's restore allowed, outlast another's Undo", async () => {
  const key = 'catcare:v1:vaccinations:sora'
  const stored = new Map(original).set(key, original.get(key).replace('sora-rabies', 'mugi-rabies'))
  const [{ app }, before] = [await launch(stored), await storedLines(stored)]
  const undo = await UNDOABLE['health.saveVaccination'](app, 'sora')
  await undo()
  expect(await storedLines(stored)).toEqual(before)
})

test('any run of actions, undone from its end, passes back through equal records', async () => {
  const step = fc.tuple(fc.constantFrom(...Object.keys(UNDOABLE)), fc.constantFrom('mugi', 'sora'))
  const holds = fc.asyncProperty(fc.array(step, { minLength: 2, maxLength: 6 }), async (steps) => {
    const { app, lines } = await launched()
    const done = []
    for (const [name, cat] of steps) {
      const before = await lines()
      const [outcome] = await Promise.allSettled([(async () => UNDOABLE[name](app, cat))()])
      if (outcome.status === 'fulfilled') done.unshift({ before, undo: outcome.value })
      else expect(await lines()).toEqual(before)
    }
    for (const { before, undo } of done) {
      await undo()
      expect(await lines()).toEqual(before)
    }
  })
  await fc.assert(holds, { seed: 20, numRuns: 60 })
})

test("a cat's row that was changed since stays, and the other cat's goes back", async () => {
  const { app, records } = await launched()
  const meals = ['mugi', 'sora'].map((cat) => ({ mealSlotId: `${cat}-meal`, date: TODAY }))
  const undo = await app.cats.feedAll(meals)
  await app.cats.correctFeeding(meals[1], { time: '07:10' })
  await expect(undo()).rejects.toThrow(CHANGED_SINCE)
  expect(records().feedings.filter(({ date }) => date === TODAY)).toMatchObject([{ catId: 'sora' }])
})

test('a to-do that was ticked since it was added stays, with its tick', async () => {
  const { app, lines } = await launched()
  const undo = await app.todos.add('new', brushForm('sora', TODAY, { title: 'Play' }))
  await app.todos.setDone({ todoId: 'new', occurrenceDate: TODAY }, true)
  const ticked = await lines()
  await expect(undo()).rejects.toThrow(CHANGED_SINCE)
  expect(await lines()).toEqual(ticked)
})

test('an unrelated change since does not stand in the way, and is kept', async () => {
  const { app, records } = await launched()
  const undo = await app.health.removeVaccination({ id: 'sora-rabies', catId: 'sora' })
  await app.todos.setDone(brushing('sora', TODAY), true)
  await undo()
  expect(records().vaccinations.map(({ id }) => id)).toContain('sora-rabies')
  expect(records().exceptions.map(({ id }) => id)).toContain(`sora-brush:${TODAY}:done`)
})

describe('after Premium has lapsed', () => {
  async function lapsed() {
    const household = await launched()
    await household.app.premium.lapseSandbox()
    return household
  }

  test('a read-only cat that was just deleted comes back', async () => {
    const { app, lines } = await lapsed()
    const before = await lines()
    const undo = await app.cats.remove('sora')
    await undo()
    expect(await lines()).toEqual(before)
  })

  test('Undo is no way past the cat limit', async () => {
    const { app, records } = await lapsed()
    await app.cats.remove('sora')
    const undo = await app.cats.remove('mugi')
    await app.cats.save('tofu', { name: 'Tofu', meals: [] })
    await expect(undo()).rejects.toThrow('The free plan covers one cat')
    expect(records().cats.map(({ id }) => id)).toEqual(['tofu'])
  })
})
