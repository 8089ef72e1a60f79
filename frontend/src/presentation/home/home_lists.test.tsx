import { screen } from '@testing-library/react-native'
import { AccessibilityInfo, Animated } from 'react-native'
import { REGROUP_AFTER_MS } from './use_home_agenda'
import {
  control,
  controls,
  flip,
  happen,
  heading,
  openApp,
  openTab,
  pick,
  openWithMugi,
  press,
  tap,
  text,
  waitUntil,
} from '@/test/phone_owner'

const TODAY = '2027-01-06'
const add = (app, title, more = {}) => app.todos.add(title, { title, startDate: TODAY, ...more })
const wait = (ms) => happen(() => jest.advanceTimersByTimeAsync(ms))
const checkboxes = () =>
  controls(/today/, 'checkbox').map(({ props }) => props.accessibilityLabel.split(' · ')[0])
const box = (title) => new RegExp(`^${title} · `)

test('ticked rows keep their places until the ticking stops', async () => {
  await openWithMugi(async (app) => {
    for (const title of ['Pill', 'Water', 'Brush']) await add(app, title)
  })
  for (const title of ['Brush', 'Pill']) {
    await tap(box(title), 'checkbox')
    expect(control(box(title), 'checkbox')).toBeChecked()
    await wait(REGROUP_AFTER_MS * 0.7)
    expect(checkboxes()).toEqual(['Brush', 'Pill', 'Water'])
  }
  await wait(REGROUP_AFTER_MS)
  expect(checkboxes()).toEqual(['Water', 'Brush', 'Pill'])
  expect(text('2 of 3 done')).toBeVisible()
})

test('a to-do turns late, then is missed, and its row opens the reminder', async () => {
  await openWithMugi((app) => add(app, 'Insulin', { time: '19:15', rule: 'daily' }))
  await waitUntil(`${TODAY} 20:14`)
  expect(controls(/^Insulin · 1 hour late/)).toEqual([])
  await waitUntil(`${TODAY} 20:15`)
  expect(control(/^Insulin · 1 hour late/)).toBeVisible()

  await waitUntil('2027-01-07 06:00')
  await tap(/^1 missed/)
  expect(control('Insulin · yesterday · 19:15', 'checkbox')).not.toBeChecked()
  await tap(/^Insulin · missed yesterday/)
  await tap('Skip')
  expect(heading('Feeding')).toBeVisible()
  expect(heading('Overdue')).toBeNull()
})

test('a vaccine beyond this week is under Coming up, and opens its reminder', async () => {
  await openWithMugi((app) =>
    app.health.saveVaccination(
      { id: 'dose', catId: 'mugi' },
      { name: 'FVRCP', givenOn: TODAY, nextDueOn: '2027-01-18' },
    ),
  )
  expect(heading('Coming up')).toBeVisible()
  expect(control('FVRCP · Vaccine')).toBeVisible()
  await tap('FVRCP · Mon 18 Jan · Vaccine')
  expect(control('Remind me on the day')).toBeVisible()
})

test.each([TODAY, '2027-01-02'])(
  'with no cat, ticking the only to-do (of %s) does not bring the welcome back',
  async (startDate) => {
    await openApp((app) => add(app, 'Buy litter', { startDate }))
    await tap(box('Buy litter'), 'checkbox')
    await wait(REGROUP_AFTER_MS)
    expect(heading('Today')).toBeVisible()
    expect(screen.queryByText('Add your first cat')).toBeNull()
  },
)

test.each([
  [false, 1],
  [true, 0],
])('with reduced motion %s, a finished day moves %i time', async (isReduced, moves) => {
  jest.spyOn(AccessibilityInfo, 'isReduceMotionEnabled').mockResolvedValue(isReduced)
  const { app } = await openWithMugi((app) => add(app, 'Pill'))
  await tap(box('Pill'), 'checkbox')
  await wait(REGROUP_AFTER_MS)
  expect(text(/All done|Nothing to do/)).toBeNull()
  await happen(() => app.cats.feed('breakfast', TODAY))
  expect(text('All done for today')).toBeVisible()

  await tap(box('Pill'), 'checkbox')
  await wait(REGROUP_AFTER_MS)
  const swell = jest.spyOn(Animated, 'sequence').mockClear()
  await tap(box('Pill'), 'checkbox')
  await wait(REGROUP_AFTER_MS)
  await wait(REGROUP_AFTER_MS)
  expect(swell).toHaveBeenCalledTimes(moves)
})

test('an overdue one-off of an earlier month stays ticked until it leaves, and Undo brings it back', async () => {
  await openWithMugi((app) => add(app, 'Buy litter', { startDate: '2026-10-05' }))
  await tap(box('Buy litter'), 'checkbox')
  await wait(REGROUP_AFTER_MS / 2)
  expect(control(box('Buy litter'), 'checkbox')).toBeChecked()
  await wait(REGROUP_AFTER_MS)
  expect(heading('Overdue')).toBeNull()
  await tap('Undo')
  expect(control(box('Buy litter'), 'checkbox')).not.toBeChecked()
})

test('Undo after an untick brings back the time of the dose', async () => {
  await openWithMugi((app) => add(app, 'Insulin', { time: '07:15' }))
  await tap(box('Insulin'), 'checkbox')
  await waitUntil(`${TODAY} 12:00`)
  await tap(box('Insulin'), 'checkbox')
  await tap('Undo')
  expect(control('Insulin · 07:15 ✓ 07:12')).toBeVisible()

  await tap(box('Insulin'), 'checkbox')
  expect(text('Not done: Insulin')).toBeVisible()
  await tap(box('Insulin'), 'checkbox')
  expect(text('Not done: Insulin')).toBeNull()
})

test('a second insulin far from its time asks first, and one near its time does not', async () => {
  const [morning, evening] = ['07:15', '19:15'].map((time) => `Insulin · today · ${time}`)
  await openWithMugi(async (app) => {
    for (const time of ['07:15', '19:15']) {
      await app.todos.add(time.replace(':', ''), {
        title: 'Insulin',
        catId: 'mugi',
        startDate: TODAY,
        time,
      })
    }
  })
  await tap(morning, 'checkbox')
  expect(control('Insulin · 07:15 ✓ 07:12')).toBeVisible()
  await waitUntil(`${TODAY} 07:30`)
  await tap(evening, 'checkbox')
  expect(text("Today's 07:15 was done at 07:12. This one is for 19:15 today.")).toBeVisible()
  await tap('Leave it')
  expect(control(evening, 'checkbox')).not.toBeChecked()
  await tap(evening, 'checkbox')
  await tap('Tick it too')
  expect(control(evening, 'checkbox')).toBeChecked()
  await tap(evening, 'checkbox')
  expect(control(evening, 'checkbox')).not.toBeChecked()

  await waitUntil(`${TODAY} 17:16`)
  await tap(evening, 'checkbox')
  expect(control(evening, 'checkbox')).toBeChecked()
})

test("the editor's switch and the reminder sheet ask before a second dose too", async () => {
  const { records } = await openWithMugi(async (app) => {
    await add(app, 'Insulin', { startDate: '2027-01-05', rule: 'daily', time: '07:15' })
    await app.todos.setDone({ todoId: 'Insulin', occurrenceDate: TODAY }, true)
  })
  const [tomorrows] = controls('Insulin · 07:15 · Daily')
  await press(tomorrows)
  await flip('Done')
  expect(heading('Insulin again?')).toBeVisible()
  await tap('Leave it')
  await tap('Back')

  await tap(/^1 missed/)
  await tap(/^Insulin · missed yesterday/)
  await tap('Done')
  expect(records().exceptions).toHaveLength(1)
  await tap('Tick it too')
  expect(records().exceptions).toHaveLength(2)
})

test('missed routines are cleared in one tap, and Undo brings them back', async () => {
  await openWithMugi(async (app) => {
    for (const title of ['Insulin', 'Pill']) {
      await add(app, title, { startDate: '2027-01-01', rule: 'daily', time: '19:15' })
    }
  })
  await tap('Clear missed routines')
  expect(heading('Overdue')).toBeNull()
  await tap('Undo')
  expect(control(/^2 missed/)).toBeVisible()
})

test('days away are set in Settings, said on Home, and ended there in one tap', async () => {
  await openWithMugi(async (app) => {
    await add(app, 'Insulin', { startDate: '2027-01-01', rule: 'daily', time: '19:15' })
    await add(app, 'Litter', { rule: 'weekly', weekdays: [3] })
  })
  await openTab('Settings')
  await tap('Add days away')
  await pick('First day', '2027-01-04')
  await pick('Last day', '2027-01-03')
  await tap('Save')
  expect(text("The last day can't be before the first.")).toBeVisible()
  await pick('Last day', '2027-01-14')
  await tap('Save')
  await openTab('Home')
  expect(text('Away until Thu 14 Jan')).toBeVisible()
  expect(heading('Overdue')).toBeNull()

  await waitUntil(`${TODAY} 21:00`)
  await tap("I'm back")
  expect(text(/^Away/)).toBeNull()
  expect(text(/late/)).toBeNull()
  await waitUntil('2027-01-07 21:20')
  expect(heading('Overdue')).toBeNull()
  expect(control('Insulin · 2 hours late · 19:15 · Daily')).toBeVisible()
})

test("yesterday's dose that is filled in gets no time", async () => {
  const { records } = await openWithMugi((app) =>
    add(app, 'Insulin', { startDate: '2027-01-05', rule: 'daily', time: '19:15' }),
  )
  await waitUntil(`${TODAY} 19:30`)
  await tap(/^1 missed/)
  await tap('Insulin · yesterday · 19:15', 'checkbox')
  expect(records().exceptions).toMatchObject([{ kind: 'done', doneAt: undefined }])
})

test('a day on which the cat ate nothing is not celebrated', async () => {
  const { app } = await openWithMugi()
  const serve = (refused) =>
    app.cats.correctFeeding({ mealSlotId: 'breakfast', date: TODAY }, { time: '07:00', refused })
  await happen(() => serve(false))
  expect(text('All done for today')).toBeVisible()
  await happen(() => serve(true))
  expect(text('All done for today')).toBeNull()
})

test("Home's cat is hungry at a meal's time, and asleep once the day's meals are given", async () => {
  const { app } = await openWithMugi()
  const isIn = (mood) => !!screen.queryByTestId(`home-cat-${mood}`)
  expect(isIn('hungry')).toBe(true)
  await happen(() => app.cats.feed('breakfast', TODAY))
  expect(isIn('asleep')).toBe(true)
  await waitUntil('2027-01-07 05:30')
  expect(isIn('content')).toBe(true)
})
