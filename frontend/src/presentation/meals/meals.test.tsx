import { Dimensions } from 'react-native'
import { slotsOf } from '@/src/domain/cats/cat.domain'
import {
  control,
  controls,
  dayCell,
  happen,
  openApp,
  openCat,
  openTab,
  pick,
  press,
  tap,
  text,
  type,
  waitUntil,
} from '@/test/phone_owner'

const TWO_MEALS = { Breakfast: '07:00', Dinner: '18:00' }

const setScreen = (width, fontScale) =>
  Dimensions.set({ window: { ...Dimensions.get('window'), width, fontScale } })

beforeEach(() => setScreen(390, 1))

/** Cats that have had these meals since last year, and an app opened on Wednesday at 07:12. */
const openHousehold = (names, meals = TWO_MEALS, prepare?) =>
  openApp(async (app, services) => {
    const now = new Date()
    if (names.length > 1) await app.premium.buy('annual')
    for (const [index, name] of names.entries()) {
      jest.setSystemTime(new Date(2026, 0, 1 + index))
      const slots = Object.entries(meals).map(([label, time]) => ({
        id: name + label,
        label,
        time,
      }))
      const saved = app.cats.save(name, { name, meals: slots })
      jest.setSystemTime(now)
      await saved
    }
    await prepare?.(app, services)
  })

const logged = (records) =>
  records()
    .feedings.map(({ id }) => id)
    .sort()

test("yesterday's dinner is found in 2 taps and added in 4", async () => {
  const { records } = await openHousehold(['Mugi'])
  await openTab('Calendar')
  await press(dayCell('5 January'))
  await tap('Mugi · Dinner 18:00 · not logged')
  await tap('Log as fed')
  expect(control('Mugi · Dinner 18:00 · ✓ 18:00 · fed')).toBeVisible()
  expect(logged(records)).toEqual(['MugiDinner:2027-01-05'])
})

test("Monday's breakfast added on Wednesday leaves Wednesday's as it was", async () => {
  const { records } = await openHousehold(['Mugi'])
  await tap(/Breakfast/)
  const [wednesdays] = records().feedings
  await openCat('Mugi')
  await tap(/Mon 4 Jan/, 'radio')
  await tap(/Breakfast 07:00 · not logged/)
  await pick('Time served', '07:30')
  await tap('Log as fed')
  expect(control('Mon 4 Jan · 1 fed · 1 not logged', 'radio')).toBeChecked()
  expect(records().feedings).toEqual([wednesdays, expect.objectContaining({ date: '2027-01-04' })])
  expect(control(/Breakfast 07:00 · ✓ 07:30/)).toBeVisible()
})

test('a meal of an earlier month is marked as not eaten, removed, and put back', async () => {
  await openHousehold(['Mugi'], TWO_MEALS, async ({ cats }) => {
    await cats.correctFeeding({ mealSlotId: 'MugiDinner', date: '2026-12-27' }, { time: '18:20' })
    await cats.feed('MugiBreakfast', '2027-01-06')
  })
  await openCat('Mugi')
  expect(control('Next week')).toBeDisabled()
  await tap('Previous week')
  await tap('Previous week')
  await tap(/Dinner 18:00 · ✓ 18:20/)
  await tap("Didn't eat")
  expect(text("1 didn't eat · 13 not logged")).toBeVisible()

  await tap(/Dinner 18:00 · didn't eat/)
  await tap('Remove log')
  expect(text('14 not logged')).toBeVisible()
  await tap('Undo')
  expect(control("Mugi · Dinner 18:00 · didn't eat · 18:20")).toBeVisible()
})

test('a 00:30 meal given at 23:50 moves to tomorrow in one tap', async () => {
  const { records } = await openHousehold(['Mugi'], { Snack: '00:30' })
  await waitUntil('2027-01-06 23:50')
  await tap(/Snack 00:30/)
  await tap('Move to tomorrow')
  expect(control(/tonight · Snack 00:30 · ✓ 23:50/)).toBeVisible()
  expect(logged(records)).toEqual(['MugiSnack:2027-01-07'])
})

test('a meal that is removed and added again is still fed, and twins are refused', async () => {
  await openHousehold(['Mugi'])
  await tap(/Breakfast/)
  await openCat('Mugi')
  await tap('Edit')
  await tap('Remove meal 1')
  await tap('Save')
  await tap('Edit')
  await tap('Add meal')
  await type('Meal 1 name', 'breakfast')
  await pick('Meal 1 time', '07:00')
  await tap('Save')
  expect(text(/Another meal has this name and time/)).toBeVisible()
  await tap('Remove meal 1')
  await tap('Save')
  expect(controls(/^Mugi · /)).toEqual([control(/Breakfast 07:00 · ✓ 07:12/)])
})

test('the empty card gives every cat the usual meals in one tap, in 12-hour times', async () => {
  await openHousehold(['Mugi', 'Sora'], {}, (_, { device }) => (device.clock = () => 12))
  await tap('3 meals: 7:00 AM, 12:00 PM, 6:00 PM')
  expect(text('0 of 6 fed')).toBeVisible()
  await tap('Sora · Dinner 6:00 PM · not fed yet')
  expect(text('✓ 7:12 AM')).toBeVisible()
  expect(text('Last fed 7:12 AM')).toBeVisible()
})

test("meal times are applied to another cat, which keeps today's log", async () => {
  const { records } = await openHousehold(['Mugi', 'Sora', 'Yuzu'])
  await tap(/Sora · Breakfast/)
  await openCat('Mugi')
  await tap('Edit')
  await pick('Meal 1 time', '06:30')
  await tap('Sora', 'checkbox')
  await tap('Save')
  const breakfasts = ['Mugi', 'Sora', 'Yuzu'].map((cat) => slotsOf(records().mealSlots, cat)[0])
  expect(breakfasts).toMatchObject([
    { time: '06:30' },
    { id: 'SoraBreakfast', time: '06:30' },
    { time: '07:00' },
  ])
})

test('Feed all logs the meal now due with one Undo, and is not offered for locked cats', async () => {
  const { app, device, records } = await openHousehold(['Mugi', 'Sora'])
  await tap('Feed all')
  expect(logged(records)).toEqual(['MugiBreakfast:2027-01-06', 'SoraBreakfast:2027-01-06'])
  expect(device.asked.haptics).toBe(1)
  expect(control('Feed all')).toBeDisabled()
  await tap('Undo')
  expect(logged(records)).toEqual([])

  await happen(() => app.premium.lapseSandbox())
  expect(controls('Feed all')).toEqual([])
  expect(control(/Sora · Breakfast/)).toBeDisabled()
  expect(text('0 of 2 fed')).toBeVisible()
})

test('a finished cat folds ten minutes later, and unfolds at a tap', async () => {
  await openHousehold(['Mugi', 'Sora'], { Breakfast: '07:00' })
  await tap(/Mugi · Breakfast/)
  await waitUntil('2027-01-06 07:21')
  expect(control(/Mugi · Breakfast/)).toBeVisible()
  await waitUntil('2027-01-06 07:23')
  expect(controls(/Mugi · Breakfast/)).toEqual([])
  await tap(/Mugi · all fed · Last fed 07:12/)
  expect(control(/Mugi · Breakfast 07:00 · ✓ 07:12/)).toBeVisible()
})

test('with text at 200%, three cats show only the meal whose turn it is', async () => {
  setScreen(320, 2)
  await openHousehold(['Mugi', 'Sora', 'Yuzu'])
  expect(controls(/Breakfast 07:00/)).toHaveLength(3)
  expect(controls(/Dinner/)).toEqual([])
  await happen(() => setScreen(390, 1))
  expect(controls(/Dinner/)).toHaveLength(3)
})
