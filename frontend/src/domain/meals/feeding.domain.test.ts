import { catSchema, colorIndexOf, putCat, slotsOf, usualMeals } from '../cats/cat.domain'
import { correctFeeding, dropFeeding, moveFeeding, putFeedings } from './feeding.domain'
import { mealsNow, mealsOfDay } from './meal_day.domain'
import { mealTimesOf, putMealTimes } from './meal_times.domain'
import { lastFedText, mealCountsText } from './meal_wording.domain'
import { CAT_TABLES, dropCat } from '../shared/records.domain'
import { aCat, at, recordsWith } from '../test/rows.test.helper'

const [SUNDAY, MONDAY, TUESDAY, WEDNESDAY] = ['07', '08', '09', '10'].map((day) => `2027-03-${day}`)
const LONG_AGO = '2027-01-01 00:00'
const meal = (id, time, label = id) => ({ id, label, time })
const withMeals = (meals, records = recordsWith(), moment = LONG_AGO, opened?) =>
  putMealTimes('mugi', meals, at(moment), opened)(records)
const seenAt = (records, moment) => mealsNow(aCat(), records, at(moment))
const ref = (mealSlotId, date = MONDAY) => ({ mealSlotId, date })
const feed = (slotId, moment, date = MONDAY) => putFeedings([ref(slotId, date)], at(moment))
const twoMeals = withMeals([meal('breakfast', '07:00'), meal('dinner', '18:00')])
const fed = feed('breakfast', `${MONDAY} 07:12`)(twoMeals)

describe('a tap', () => {
  test('a second one keeps the first log, and Undo removes it', () => {
    expect(feed('breakfast', `${MONDAY} 07:13`)(fed).feedings).toMatchObject([
      { catId: 'mugi', fedAt: '2027-03-08T07:12:00.000Z' },
    ])
    expect(dropFeeding('breakfast', MONDAY)(fed).feedings).toEqual([])
  })

  test('an unfilled meal is late from 60 minutes on, and the day turns at midnight', () => {
    expect(seenAt(twoMeals, `${MONDAY} 07:59:59`).today[0].late).toBe(false)
    expect(seenAt(twoMeals, `${MONDAY} 08:00`).today[0].late).toBe(true)
    expect(seenAt(fed, `${MONDAY} 23:59`).today[0]).toMatchObject({ late: false, log: {} })
    expect(seenAt(fed, `${TUESDAY} 00:00`).today[0]).toMatchObject({ late: false, log: undefined })
  })

  test('a meal is not late from before it existed', () => {
    const added = withMeals([meal('breakfast', '07:00')], recordsWith(), `${MONDAY} 13:00`)
    expect(seenAt(added, `${MONDAY} 13:01`).today[0].late).toBe(false)
    expect(seenAt(added, `${TUESDAY} 08:00`).today[0].late).toBe(true)
  })

  test('Last night holds the meals from 21:00 on, until 04:00', () => {
    const records = withMeals([meal('dinner', '20:59'), meal('supper', '21:00')])
    expect(seenAt(records, `${TUESDAY} 03:59`).lastNight).toMatchObject([
      { slot: { id: 'supper' }, date: MONDAY },
    ])
    expect(seenAt(records, `${TUESDAY} 04:00`).lastNight).toEqual([])
  })

  test('"last fed" passes over a meal not eaten, and one from a clock set ahead', () => {
    const refusal = correctFeeding(
      ref('dinner'),
      { time: '18:00', refused: true },
      at(`${MONDAY} 19:00`),
    )
    const records = feed('dinner', `${WEDNESDAY} 18:00`, WEDNESDAY)(refusal(fed))
    const { lastFedAt } = seenAt(records, `${TUESDAY} 06:00`)
    expect([MONDAY, TUESDAY, WEDNESDAY].map((day) => lastFedText(lastFedAt, day, 12))).toEqual([
      'Last fed 7:12 AM',
      'Last fed yesterday 7:12 AM',
      'Last fed Mon 8 Mar',
    ])
  })
})

describe('the meal whose turn it is', () => {
  test.each([
    ['00:10', undefined],
    ['04:00', 'breakfast'],
    ['14:59', 'breakfast'],
    ['15:00', 'dinner'],
    ['23:59', 'dinner'],
  ])('at %s is %s, logged or not', (time, id) => {
    for (const records of [twoMeals, fed]) {
      expect(seenAt(records, `${MONDAY} ${time}`).current?.slot.id).toBe(id)
    }
  })

  test('of two close meals is the nearer, and may lie across midnight', () => {
    const records = withMeals([meal('late', '23:00'), meal('night', '00:30')])
    expect(seenAt(records, `${MONDAY} 23:40`).current).toMatchObject({ slot: { id: 'late' } })
    expect(seenAt(records, `${MONDAY} 23:50`).current).toMatchObject({
      slot: { id: 'night' },
      date: TUESDAY,
    })
  })
})

describe('a tap far from its time', () => {
  test("dinner at 00:10 can move to yesterday, unless yesterday's is logged", () => {
    const tapped = feed('dinner', `${TUESDAY} 00:10`, TUESDAY)(twoMeals)
    expect(seenAt(tapped, `${TUESDAY} 00:10`).misplaced?.to).toBe(MONDAY)
    const moved = moveFeeding(ref('dinner', TUESDAY), MONDAY)(tapped)
    expect(moved.feedings).toMatchObject([{ date: MONDAY, fedAt: '2027-03-09T00:10:00.000Z' }])

    const again = feed('dinner', `${TUESDAY} 00:20`, TUESDAY)(moved)
    expect(seenAt(again, `${TUESDAY} 00:20`).misplaced).toBeUndefined()
    expect(() => moveFeeding(ref('dinner', TUESDAY), MONDAY)(again)).toThrow('already has')
  })

  test('a 00:30 meal at 23:50 can move to tomorrow; a breakfast at 22:00 cannot', () => {
    const night = withMeals([meal('night', '00:30')])
    const tapped = feed('night', `${MONDAY} 23:50`)(night)
    expect(seenAt(tapped, `${MONDAY} 23:50`)).toMatchObject({
      misplaced: { to: TUESDAY },
      tonight: [],
    })
    const late = feed('breakfast', `${MONDAY} 22:00`)(twoMeals)
    expect(seenAt(late, `${MONDAY} 22:00`).misplaced).toBeUndefined()
  })

  test("once today's 00:30 meal is logged, tonight's has a tile of its own", () => {
    const records = feed('night', `${MONDAY} 00:35`)(withMeals([meal('night', '00:30')]))
    expect(seenAt(records, `${MONDAY} 20:59`).tonight).toEqual([])
    expect(seenAt(records, `${MONDAY} 23:50`).tonight).toMatchObject([{ date: TUESDAY }])
  })
})

describe('history', () => {
  const now = at(`${WEDNESDAY} 09:00`)

  test.each([
    ['dinner', '18:00', `${MONDAY}T18:00`],
    ['dinner', '00:10', `${TUESDAY}T00:10`],
    ['breakfast', '20:00', `${MONDAY}T20:00`],
    ['breakfast', '03:30', `${MONDAY}T03:30`],
  ])("Monday's %s at %s was served on %s", (slotId, time, moment) => {
    const { feedings } = correctFeeding(ref(slotId), { time }, now)(twoMeals)
    expect(feedings).toMatchObject([{ date: MONDAY, fedAt: `${moment}:00.000Z` }])
  })

  test('a correction replaces the log, and nothing is in the future', () => {
    const refused = correctFeeding(ref('breakfast'), { time: '07:12', refused: true }, now)(fed)
    expect(refused.feedings).toEqual([{ ...fed.feedings[0], refused: true }])
    expect(correctFeeding(ref('breakfast'), { time: '07:12' }, now)(refused).feedings).toEqual(
      fed.feedings,
    )
    for (const date of [WEDNESDAY, '2027-03-11']) {
      expect(() => correctFeeding(ref('dinner', date), { time: '09:01' }, now)(fed)).toThrow(
        'still to come',
      )
    }
  })

  test("a day lists its logs, a removed meal's too, and no meal from long before it existed", () => {
    const records = withMeals([meal('lunch', '12:00')], fed, `${WEDNESDAY} 08:00`)
    const listed = (day) => mealsOfDay(aCat(), records, day, now).map(({ slot }) => slot.id)
    expect([SUNDAY, MONDAY, TUESDAY, WEDNESDAY, '2027-03-11'].map(listed)).toEqual([
      [],
      ['breakfast'],
      ['lunch'],
      ['lunch'],
      [],
    ])
  })

  test('the counts leave out what is still to come', () => {
    const meals = [MONDAY, WEDNESDAY].flatMap((day) => mealsOfDay(aCat(), fed, day, now))
    expect(mealCountsText(meals)).toBe('1 fed · 2 not logged')
  })
})

describe('meal times', () => {
  test('an edited meal keeps its log, and a removed one loses no history', () => {
    const edited = withMeals([meal('breakfast', '09:00'), meal('early', '05:00')], fed)
    expect(seenAt(edited, `${MONDAY} 10:00`).today).toMatchObject([
      { slot: { id: 'early' }, log: undefined },
      { slot: { id: 'breakfast', time: '09:00' }, log: fed.feedings[0] },
    ])
    const removed = withMeals([], edited)
    expect(slotsOf(removed.mealSlots, 'mugi')).toEqual([])
    expect(removed.feedings).toHaveLength(1)
  })

  test.each([
    ['name and time', meal('new', '07:00', 'breakfast')],
    ['name', meal('new', '08:00', 'Breakfast')],
    ['time', meal('new', '07:00', 'Morning')],
  ])('a meal removed and added again with the same %s is still logged', (_, again) => {
    for (const before of [fed, withMeals([], fed)]) {
      expect(seenAt(withMeals([again], before), `${MONDAY} 12:00`).today).toMatchObject([
        { late: false, log: fed.feedings[0] },
      ])
    }
  })

  test('two meals with one name and time are refused, beside the second', () => {
    const form = (meals) => () => catSchema(MONDAY).validateSync({ name: 'Mugi', meals })
    expect(form([meal('a', '7', 'Lunch'), meal('b', '07:00', ' lunch')])).toThrow(
      expect.objectContaining({ path: 'meals[1].label' }),
    )
    expect(form([meal('a', '7', 'Meal'), meal('b', '8', 'Meal')])).not.toThrow()
    expect(form(usualMeals(4).map(({ label, time }) => meal(label, time)))).not.toThrow()
  })

  test("a form's edits are laid over another tab's", () => {
    const opened = mealTimesOf(twoMeals.mealSlots, 'mugi')
    const other = withMeals([meal('breakfast', '06:30'), meal('lunch', '12:00')], twoMeals)
    const edited = [
      meal('breakfast', '07:00', 'Morning'),
      opened[1],
      meal('twin', '12:00', 'lunch'),
    ]
    expect(mealTimesOf(withMeals(edited, other, LONG_AGO, opened).mealSlots, 'mugi')).toEqual([
      meal('breakfast', '06:30', 'Morning'),
      meal('lunch', '12:00'),
    ])
    const five = [1, 2, 3, 4, 5].map((hour) => meal(`m${hour}`, `0${hour}:00`))
    expect(() => withMeals(five, other, LONG_AGO, [])).toThrow('up to 6 meals')
  })
})

test('each cat keeps a colour of its own when another is deleted', () => {
  const add = (records, id) => putCat(aCat({ id }), { name: id, sex: 'male' })(records)
  const colors = ({ cats }) => cats.map(({ id }) => colorIndexOf(cats, id))
  const three = ['sora', 'yuzu'].reduce(add, recordsWith())
  expect(colors(three)).toEqual([0, 1, 2])
  expect(colors(add(dropCat('sora')(three), 'kuro'))).toEqual([0, 2, 1])
})

test("deleting a cat takes its logs and every other row of its own, and no one else's", () => {
  const tablesOf = (...rows) => Object.fromEntries(CAT_TABLES.map((table) => [table, rows]))
  const [kuro, others] = [aCat({ id: 'kuro' }), [{ catId: 'kuro' }, {}]]
  const records = recordsWith({ cats: [aCat(), kuro], ...tablesOf({ catId: 'mugi' }, ...others) })
  expect(dropCat('mugi')(records)).toEqual(recordsWith({ cats: [kuro], ...tablesOf(...others) }))
})
