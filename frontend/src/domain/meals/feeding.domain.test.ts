import { catSchema, colorIndexOf, putCat, usualMeals } from '../cats/cat.domain'
import { correctFeeding, dropFeeding, putFeedings } from './feeding.domain'
import {
  mealsNow,
  mealsOfDay,
  mealStanding,
  hiddenCats,
  otherDayFor,
  servingDays,
} from './meal_day.domain'
import { copyEdits, copyMealTimes, mealEdits, mealTimesOf, putMealTimes } from './meal_times.domain'
import {
  copyText,
  feedAllText,
  lastFedText,
  mealCountsText,
  refusalsText,
} from './meal_wording.domain'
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
const refuse = (slotId, time, moment) =>
  correctFeeding(ref(slotId), { time, refused: true }, at(moment))
/** "Lunch 12:00 ✓" */
const words = ({ slot, log }) => `${slot.label} ${slot.time}${log ? ' ✓' : ''}`
const dayOf = (records, day) => mealsOfDay(aCat(), records, day, at('2027-04-01 00:00')).map(words)

describe('a tap', () => {
  test('a second one keeps the first log, and Undo removes it', () => {
    expect(feed('breakfast', `${MONDAY} 07:13`)(fed).feedings).toMatchObject([
      { catId: 'mugi', fedAt: '2027-03-08T07:12:00.000Z' },
    ])
    expect(dropFeeding('breakfast', MONDAY)(fed).feedings).toEqual([])
  })

  test('an unfilled meal is late from 60 minutes on, and the day turns at midnight', () => {
    expect(seenAt(twoMeals, `${MONDAY} 07:59:59`).meals[0].late).toBe(false)
    expect(seenAt(twoMeals, `${MONDAY} 08:00`).meals[0].late).toBe(true)
    expect(seenAt(fed, `${MONDAY} 23:59`).meals[0]).toMatchObject({ late: false, log: {} })
    expect(seenAt(fed, `${TUESDAY} 00:00`).meals[0]).toEqual(
      expect.not.objectContaining({ log: expect.anything() }),
    )
  })

  test('a meal is not late from before it existed', () => {
    const added = withMeals([meal('breakfast', '07:00')], recordsWith(), `${MONDAY} 13:00`)
    expect(seenAt(added, `${MONDAY} 13:01`).meals[0].late).toBe(false)
    expect(seenAt(added, `${TUESDAY} 08:00`).meals[0].late).toBe(true)
  })

  test('nothing is late, missed or waiting on a day away', () => {
    const away = { ...twoMeals, settings: { away: [{ from: MONDAY, to: MONDAY }] } }
    expect(seenAt(away, `${MONDAY} 09:00`)).toMatchObject({
      meals: [{ late: false }, {}],
      isWaiting: false,
    })
    const counts = (day) =>
      mealCountsText(mealsOfDay(aCat(), away, day, at(`${WEDNESDAY} 09:00`)), WEDNESDAY)
    expect([SUNDAY, MONDAY, TUESDAY].map(counts)).toEqual(['2 missed', '', '2 missed'])
  })

  test("a read-only cat's meals are never late, missed, current or counted", () => {
    const locked = { ...twoMeals, isLocked: () => true }
    const seen = seenAt(locked, `${MONDAY} 09:00`)
    expect(seen.meals[0]).toMatchObject({ late: false, isCurrent: false })
    expect(mealStanding([seen], MONDAY)).toMatchObject({ total: 0, isWaiting: false })
    expect(mealCountsText(mealsOfDay(aCat(), locked, SUNDAY, at(`${MONDAY} 09:00`)), MONDAY)).toBe(
      '',
    )
  })

  test.each([
    [twoMeals, '01:00', 'breakfast 07:00'],
    [fed, '13:59', 'breakfast 07:00 ✓'],
    [fed, '14:00', 'dinner 18:00'],
    [twoMeals, '17:14', 'breakfast 07:00'],
    [twoMeals, '17:15', 'dinner 18:00'],
    [fed, '23:30', 'dinner 18:00'],
  ])(
    'a folded cat shows the meal that is current, late or soon, case %#',
    (records, time, turn) => {
      expect(seenAt(records, `${MONDAY} ${time}`).turn.map(words)).toEqual([turn])
    },
  )

  test('Last night holds the meals from 21:00 on until 04:00, and one whose window is open', () => {
    const lastNight = (records, time) =>
      seenAt(records, `${TUESDAY} ${time}`)
        .meals.filter(({ date }) => date === MONDAY)
        .map(words)
    const records = withMeals([meal('dinner', '20:59'), meal('supper', '21:00')])
    expect(lastNight(records, '03:59')).toEqual(['supper 21:00'])
    expect(lastNight(records, '04:00')).toEqual([])
    expect(lastNight(withMeals([meal('dinner', '20:30')]), '00:10')).toEqual(['dinner 20:30'])
  })

  test('a refusal is still told the next day, and keeps its cat in sight', () => {
    const records = refuse('dinner', '18:00', `${MONDAY} 19:00`)(fed)
    const morning = seenAt(records, `${TUESDAY} 05:00`)
    expect(refusalsText(morning.refusals, TUESDAY)).toBe("Didn't eat dinner yesterday")
    const calm = Array(5).fill(seenAt(fed, `${TUESDAY} 05:00`))
    expect(hiddenCats([...calm, morning], at(`${TUESDAY} 05:00`))).toEqual(calm.slice(3))
    expect(seenAt(records, `${WEDNESDAY} 05:00`).refusals).toEqual([])
  })

  test.each([
    [twoMeals, '06:14', { isWaiting: false, isAllFed: false }],
    [twoMeals, '06:15', { isWaiting: true, isAllFed: false }],
    [twoMeals, '13:00', { isWaiting: true, isAllFed: false }],
    [fed, '07:15', { isWaiting: false, isAllFed: false }],
    [feed('dinner', `${MONDAY} 18:00`)(twoMeals), '19:00', { isWaiting: false, isAllFed: false }],
    [feed('dinner', `${MONDAY} 18:00`)(fed), '19:00', { isWaiting: false, isAllFed: true }],
    [recordsWith(), '19:00', { isWaiting: false, isAllFed: false }],
  ])('whether a meal waits and whether all are logged, case %#', (records, time, standing) => {
    expect(mealStanding([seenAt(records, `${MONDAY} ${time}`)], MONDAY)).toMatchObject(standing)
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

describe('the meal that Feed all takes and Home brightens', () => {
  const current = (times, time) =>
    seenAt(
      withMeals(times.map((it, index) => meal(`m${index}`, it))),
      `${MONDAY} ${time}`,
    ).meals.filter(({ isCurrent }) => isCurrent)

  test.each([
    [['07:00', '12:00'], '09:45', ['07:00']],
    [['18:00', '22:00'], '20:10', ['18:00']],
    [['19:00'], '17:05', []],
    [['19:00'], '18:00', []],
    [['06:30'], '17:55', []],
    [['07:00'], '06:14', []],
    [['07:00'], '06:15', ['07:00']],
    [['07:00'], '10:59', ['07:00']],
    [['07:00'], '11:00', []],
    [['07:00', '09:00'], '08:14', ['07:00']],
    [['07:00', '09:00'], '08:15', ['09:00']],
    [['12:00', '12:00'], '12:00', ['12:00', '12:00']],
  ])('of %j at %s is %j', (times, time, taken) => {
    expect(current(times, time).map(({ slot }) => slot.time)).toEqual(taken)
  })

  test('may lie across midnight, and stays the same once it is logged', () => {
    expect(current(['23:00', '00:30'], '23:50')).toMatchObject([{ date: TUESDAY }])
    expect(current(['23:00'], '00:10')).toMatchObject([{ date: SUNDAY }])
    expect(seenAt(fed, `${MONDAY} 07:13`).meals).toMatchObject([
      { isCurrent: true },
      { isCurrent: false },
    ])
  })

  test('is named with its cats', () => {
    const due = (name, label) => ({ cat: { name }, slot: { label } })
    expect(feedAllText([due('Mugi', 'Dinner'), due('Sora', 'Tea'), due('Yuzu', 'Dinner')])).toBe(
      'Dinner for Mugi and Yuzu; Tea for Sora',
    )
  })
})

test.each([
  ['18:00', '00:10', SUNDAY],
  ['18:00', '05:30', SUNDAY],
  ['18:00', '07:12', undefined],
  ['07:00', '05:30', undefined],
  ['07:00', '22:00', undefined],
  ['00:30', '23:50', TUESDAY],
])("a tap on Monday's %s meal at %s asks about %s", (time, tapped, day) => {
  expect(otherDayFor({ slot: { time }, date: MONDAY }, at(`${MONDAY} ${tapped}`))).toBe(day)
})

describe('history', () => {
  const now = at(`${WEDNESDAY} 09:00`)

  test('a correction keeps the day on which the meal was served, unless it names another', () => {
    const served = (correction, records) =>
      correctFeeding(ref('dinner'), correction, now)(records).feedings
    const nextMorning = feed('dinner', `${TUESDAY} 05:30`)(twoMeals)
    expect(served({ time: '05:15' }, nextMorning)).toMatchObject([
      { date: MONDAY, fedAt: `${TUESDAY}T05:15:00.000Z` },
    ])
    expect(served({ time: '23:00', day: MONDAY }, nextMorning)[0].fedAt).toBe(
      `${MONDAY}T23:00:00.000Z`,
    )
    expect(served({ time: '00:10', day: TUESDAY }, twoMeals)).toMatchObject([
      { date: MONDAY, fedAt: `${TUESDAY}T00:10:00.000Z` },
    ])
  })

  test('a meal can be served on its day, or across the nearer midnight', () => {
    const days = (time, today) => servingDays({ slot: { time }, date: MONDAY }, today)
    expect(days('18:00', MONDAY)).toEqual([MONDAY])
    expect(days('18:00', WEDNESDAY)).toEqual([MONDAY, TUESDAY])
    expect(days('00:30', WEDNESDAY)).toEqual([SUNDAY, MONDAY])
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

  test('a new cat can fill in yesterday, and no day shows before it comes', () => {
    const cat = aCat({ createdAt: at(`${WEDNESDAY} 08:00`).toISOString() })
    const records = withMeals([meal('lunch', '12:00')], recordsWith(), `${WEDNESDAY} 08:00`)
    const listed = (day) => mealsOfDay(cat, records, day, now).length
    expect([MONDAY, TUESDAY, WEDNESDAY, '2027-03-11'].map(listed)).toEqual([0, 1, 1, 0])
  })

  test('a meal removed before edits had dates shows only where it was logged', () => {
    const records = { ...fed, mealSlots: fed.mealSlots.map((slot) => ({ ...slot, retired: true })) }
    expect([SUNDAY, MONDAY].map((day) => dayOf(records, day))).toEqual([[], ['breakfast 07:00 ✓']])
  })

  test('the counts leave out what is still to come', () => {
    const meals = [MONDAY, WEDNESDAY].flatMap((day) => mealsOfDay(aCat(), fed, day, now))
    expect(mealCountsText(meals, WEDNESDAY)).toBe('1 fed · 1 missed · 1 late')
  })
})

describe('meal times', () => {
  const NOON = `${MONDAY} 12:30`
  const around = (records) => [SUNDAY, MONDAY, TUESDAY].map((day) => dayOf(records, day))
  const lunch = withMeals([meal('Lunch', '12:00')])
  const lunched = feed('Lunch', NOON)(feed('Lunch', `${SUNDAY} 12:00`, SUNDAY)(lunch))

  test("a new meal at a removed one's time is not given, and takes none of its past", () => {
    expect(around(withMeals([meal('Insulin snack', '12:00')], lunched, NOON))).toEqual([
      ['Lunch 12:00 ✓'],
      ['Lunch 12:00 ✓', 'Insulin snack 12:00'],
      ['Insulin snack 12:00'],
    ])
  })

  test('an edit holds from today, or from tomorrow once the meal is logged', () => {
    const wanted = [meal('Lunch', '08:30', 'Brunch')]
    const start = (records) => mealEdits(records, 'mugi', wanted, MONDAY)[0].from
    expect(around(withMeals(wanted, lunch, NOON)).flat()).toEqual([
      'Lunch 12:00',
      'Brunch 08:30',
      'Brunch 08:30',
    ])
    expect(start(lunch)).toBe(MONDAY)
    expect(around(withMeals(wanted, lunched, NOON)).flat()).toEqual([
      'Lunch 12:00 ✓',
      'Lunch 12:00 ✓',
      'Brunch 08:30',
    ])
    expect(start(lunched)).toBe(TUESDAY)
  })

  test('a meal added where a logged one was moved from is not logged twice', () => {
    const wanted = [meal('Lunch', '14:00'), meal('new', '12:00', 'Lunch')]
    expect(around(withMeals(wanted, lunched, NOON)).slice(1)).toEqual([
      ['Lunch 12:00 ✓'],
      ['Lunch 12:00', 'Lunch 14:00'],
    ])
  })

  test('an unlogged meal changes or goes today, whatever becomes of a logged one of its name', () => {
    const two = withMeals([meal('a', '07:00', 'Meal'), meal('b', '18:00', 'Meal')])
    const today = (wanted) => dayOf(withMeals(wanted, feed('a', NOON)(two), NOON), MONDAY)
    expect(today([])).toEqual(['Meal 07:00 ✓'])
    expect(today([meal('b', '19:00', 'Meal')])).toEqual(['Meal 07:00 ✓', 'Meal 19:00'])
  })

  test("a new cat's meal, removed and added again, is not doubled yesterday", () => {
    const cat = aCat({ createdAt: at(NOON).toISOString() })
    const first = feed('a', NOON, SUNDAY)(withMeals([meal('a', '22:00', 'Tea')], undefined, NOON))
    const again = withMeals([meal('b', '22:00', 'Tea')], first, NOON)
    expect(mealsOfDay(cat, again, SUNDAY, at(NOON)).map(words)).toEqual(['Tea 22:00 ✓'])
  })

  test.each([meal('new', '12:00', 'Lunch'), meal('new', '13:00', 'lunch')])(
    'a logged meal that is removed and added again as $label $time is not logged twice',
    (again) => {
      for (const before of [lunched, withMeals([], lunched, NOON)]) {
        expect(around(withMeals([again], before, NOON)).slice(1)).toEqual([
          ['Lunch 12:00 ✓'],
          [`${again.label} ${again.time}`],
        ])
      }
    },
  )

  test("another cat's times leave a fed cat fed, and name what they replace", () => {
    const meals = [meal('Morning', '07:00'), meal('Evening', '19:00')]
    const note = (records) =>
      copyText('Mugi', copyEdits(records, 'mugi', meals, MONDAY), MONDAY, 24)
    const copied = copyMealTimes('mugi', meals, at(NOON))(lunched)
    expect(around(copied).slice(1)).toEqual([['Lunch 12:00 ✓'], ['Morning 07:00', 'Evening 19:00']])
    expect([lunched, lunch, copied].map(note)).toEqual([
      'Mugi gets these from tomorrow, in place of Lunch 12:00.',
      'Mugi gets these from today, in place of Lunch 12:00.',
      'Mugi already has these.',
    ])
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
