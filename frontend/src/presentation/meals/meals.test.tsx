import { screen } from '@testing-library/react-native'
import { Dimensions } from 'react-native'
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
  relaunch,
  tap,
  text,
  type,
  waitUntil,
} from '@/test/phone_owner'
import { Tappable } from '../components/tappable'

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
  await tap('Mugi · Dinner 18:00 · missed')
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
  await tap(/Breakfast 07:00 · missed/)
  await pick('Time served', '07:30')
  await tap('Log as fed')
  expect(control('Mon 4 Jan · 1 fed · 1 missed', 'radio')).toBeChecked()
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
  expect(text(/27 Dec 2026 1 didn't eat · 13 missed$/)).toBeVisible()

  await tap(/Dinner 18:00 · didn't eat/)
  await tap('Remove log')
  expect(text(/27 Dec 2026 14 missed$/)).toBeVisible()
  await tap('Undo')
  expect(control("Mugi · Dinner 18:00 · didn't eat · 18:20")).toBeVisible()
})

test('a 00:30 meal given at 23:50 is asked about before it is logged', async () => {
  const { records } = await openHousehold(['Mugi'], { Snack: '00:30' })
  await waitUntil('2027-01-06 23:50')
  await tap('Mugi · Snack 00:30 · late')
  await tap("Tonight's Snack")
  expect(control(/After midnight · Snack 00:30 · ✓ 23:50/)).toBeVisible()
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
  expect(text(/✓ 7:12 AM/)).toBeVisible()
  expect(control("Sora's meals · Last fed 7:12 AM")).toBeVisible()
})

test('the usual meals can be declined for good', async () => {
  const { services } = await openHousehold(['Mugi'], {})
  await tap('No thanks')
  await relaunch(services)
  expect(controls(/^3 meals/)).toEqual([])
  expect(control('Add meal times for Mugi')).toBeVisible()
})

test('"Same meal times for" says what each cat gets, and a fed cat stays fed', async () => {
  const { records } = await openHousehold(['Mugi', 'Sora', 'Yuzu'])
  await tap(/Sora · Breakfast/)
  await openCat('Mugi')
  await tap('Edit')
  await type('Meal 1 name', 'Morning')
  await pick('Meal 1 time', '06:30')
  await tap('Sora', 'checkbox')
  await tap('Yuzu', 'checkbox')
  expect(text(/Sora gets these from tomorrow, in place of Breakfast 07:00/)).toBeVisible()
  expect(text(/Yuzu gets these from today, in place of Breakfast 07:00/)).toBeVisible()
  await tap('Save')
  await tap('Back')
  await openTab('Home')
  expect(control(/Sora · Breakfast 07:00 · ✓ 07:12/)).toBeVisible()
  expect(controls(/Morning 06:30/)).toHaveLength(2)
  await waitUntil('2027-01-07 06:00')
  expect(controls(/Morning 06:30/)).toHaveLength(3)
  expect(logged(records)).toEqual(['SoraBreakfast:2027-01-06'])
})

test('Feed all logs the meal now due with one Undo, and is not offered for locked cats', async () => {
  const { app, device, records } = await openHousehold(['Mugi', 'Sora'])
  await tap('Feed all · Breakfast for Mugi and Sora')
  expect(logged(records)).toEqual(['MugiBreakfast:2027-01-06', 'SoraBreakfast:2027-01-06'])
  expect(device.asked.haptics).toBe(1)
  expect(control(/Feed all/)).toBeDisabled()
  await tap('Undo')
  expect(logged(records)).toEqual([])

  await happen(() => app.premium.lapseSandbox())
  expect(controls(/Feed all/)).toEqual([])
  await waitUntil('2027-01-06 09:00')
  expect(control('Mugi · Breakfast 07:00 · late')).toBeEnabled()
  expect(control('Sora · Breakfast 07:00 · not logged')).toBeDisabled()
  expect(text('0 of 2 fed')).toBeVisible()
})

test('of ten cats, the one that is not fed is in sight, and stays for ten minutes', async () => {
  const names = [...'ABCDEFGHIJ']
  await openHousehold(names, TWO_MEALS, async ({ cats }) => {
    for (const name of names.slice(0, -1)) {
      await cats.correctFeeding(
        { mealSlotId: `${name}Breakfast`, date: '2027-01-06' },
        { time: '07:00' },
      )
    }
  })
  expect(controls(/^. · .*Breakfast/)).toHaveLength(4)
  await tap(/J · Breakfast/)
  await waitUntil('2027-01-06 07:21')
  expect(control(/J · .* ✓ 07:12/)).toBeVisible()
  await waitUntil('2027-01-06 07:23')
  expect(controls(/^J · /)).toEqual([])
  await tap('6 more cats')
  expect(controls(/^. · .*Breakfast/)).toHaveLength(10)
})

test("last night's meal keeps its caption when its cat is folded", async () => {
  await openHousehold([...'ABCD'], { Breakfast: '07:00', Supper: '23:30' })
  await waitUntil('2027-01-07 00:10')
  expect(screen.getAllByText('Last night')).toHaveLength(4)
  expect(controls(/Breakfast/)).toEqual([])
})

test('a folded cat tells the late meals that are out of sight from the one on show', async () => {
  await openHousehold([...'ABCD'], { ...TWO_MEALS, Lunch: '12:00' })
  await waitUntil('2027-01-06 13:20')
  expect(control("A's meals · Breakfast late")).toBeVisible()
  await waitUntil('2027-01-06 19:20')
  expect(control("A's meals · 2 earlier late")).toBeVisible()
  expect(control('A · Dinner 18:00 · late')).toBeVisible()
})

test("a folded cat's missed meal of last night is named as last night's", async () => {
  await openHousehold([...'ABCD'], { Snack: '01:00', Supper: '21:30' })
  await waitUntil('2027-01-07 00:20')
  expect(control("A's meals · Last night's Supper missed")).toBeVisible()
})

test('a refusal takes two taps, shows next morning, and a night tap asks which meal', async () => {
  const { records } = await openHousehold(['Mugi'])
  await waitUntil('2027-01-06 18:05')
  await tap(/Mugi's meals/)
  await tap("Didn't eat · Dinner")
  expect(control(/Dinner 18:00 · didn't eat/)).toBeVisible()

  await waitUntil('2027-01-07 00:10')
  expect(control("Mugi's meals · Didn't eat Dinner yesterday")).toBeVisible()
  await tap(/Dinner 18:00/)
  expect(text(/Yesterday's Dinner is logged as not eaten/)).toBeVisible()
  await tap("Yesterday's Dinner")
  expect(logged(records)).toEqual(['MugiDinner:2027-01-06'])
  expect(control("Mugi's meals · Last fed 00:10")).toBeVisible()

  await tap('Undo')
  await waitUntil('2027-01-07 07:00')
  await tap(/Breakfast/)
  expect(control(/Didn't eat Dinner yesterday · Last fed 07:00/)).toBeVisible()
})

test("a time's correction is two taps from Home, and shows and keeps its day", async () => {
  const { records } = await openHousehold(['Mugi'], TWO_MEALS, ({ cats }) =>
    cats.correctFeeding(
      { mealSlotId: 'MugiDinner', date: '2027-01-05' },
      { time: '05:30', day: '2027-01-06' },
    ),
  )
  await tap(/Breakfast/)
  await tap(/Mugi's meals/)
  await tap(/Mugi · Breakfast/)
  await pick('Time served', '07:02')
  await tap('Save time')
  await tap('Close')
  expect(control(/Breakfast 07:00 · ✓ 07:02/)).toBeVisible()

  await openTab('Calendar')
  await press(dayCell('5 January'))
  await tap(/Dinner 18:00 · ✓ 05:30/)
  expect(control('Wed 6 Jan', 'radio')).toBeChecked()
  await pick('Time served', '05:15')
  await tap('Save time')
  const { fedAt } = records().feedings.find(({ date }) => date === '2027-01-05')
  expect(new Date(fedAt)).toEqual(new Date(2027, 0, 6, 5, 15))
})

test('"Last fed" outlasts months in which every meal was refused', async () => {
  const dinner = (date) => ({ mealSlotId: 'MugiDinner', date })
  const { app, services } = await openHousehold(['Mugi'], TWO_MEALS, async ({ cats }) => {
    await cats.correctFeeding(dinner('2026-11-30'), { time: '18:00' })
    await cats.correctFeeding(dinner('2026-12-31'), { time: '18:00', refused: true })
    await cats.correctFeeding(dinner('2027-01-02'), { time: '18:00' })
  })
  await happen(() =>
    app.cats.correctFeeding(dinner('2027-01-02'), { time: '18:00', refused: true }),
  )
  expect(control("Mugi's meals · Last fed Mon 30 Nov 2026")).toBeVisible()
  await relaunch(services)
  expect(control("Mugi's meals · Last fed Mon 30 Nov 2026")).toBeVisible()
})

test("a tap repaints its own tile, its cat's line and Feed all, and no other control", async () => {
  await openHousehold(['Mugi', 'Sora'])
  const painted = () => screen.UNSAFE_getAllByType(Tappable).map(({ props }) => props)
  const before = painted()
  await tap(/Mugi · Breakfast/)
  expect(painted().flatMap((props) => (before.includes(props) ? [] : props['aria-label']))).toEqual(
    [
      'Feed all · Breakfast for Sora',
      "Mugi's meals · Last fed 07:12",
      'Mugi · Breakfast 07:00 · ✓ 07:12 · fed',
    ],
  )
})

test('a folded cat can be fed an hour early in one tap, and says when it last ate', async () => {
  await openHousehold([...'ABCD'])
  await tap(/Feed all/)
  await waitUntil('2027-01-06 17:00')
  expect(control("A's meals · Last fed 07:12")).toBeVisible()
  await tap('A · Dinner 18:00 · not fed yet')
  expect(control(/^A · .*Dinner.* ✓ 17:00/)).toBeVisible()
})

test('a change to a logged meal says beside that meal that it starts tomorrow', async () => {
  await openHousehold(['Mugi'])
  await tap(/Breakfast/)
  await openCat('Mugi')
  await tap('Edit')
  await type('Meal 2 name', 'Supper')
  expect(screen.queryByText(/starts tomorrow/)).toBeNull()
  await type('Meal 1 name', 'Morning')
  expect(screen.getAllByText(/^Meal 2 name|starts tomorrow/)[0]).toHaveTextContent(/tomorrow/)
})

test('the usual meals and a corrected log can each be undone', async () => {
  await openHousehold(['Mugi'], {})
  await tap(/^4 meals/)
  await tap('Undo')
  await tap(/^2 meals/)
  await tap(/Breakfast/)
  expect(controls('Undo')).toEqual([])
  await openCat('Mugi')
  await tap(/Mugi · Breakfast/)
  await tap("Didn't eat")
  await tap('Undo')
  expect(control('Mugi · Breakfast 07:00 · ✓ 07:12 · fed')).toBeVisible()
})

test('with text at 200%, three cats show only the meal whose turn it is', async () => {
  setScreen(320, 2)
  await openHousehold(['Mugi', 'Sora', 'Yuzu'])
  expect(controls(/Breakfast 07:00/)).toHaveLength(3)
  expect(controls(/Dinner/)).toEqual([])
  await happen(() => setScreen(390, 1))
  expect(controls(/Dinner/)).toHaveLength(3)
})
