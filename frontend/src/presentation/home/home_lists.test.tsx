import { screen } from '@testing-library/react-native'
import { AccessibilityInfo, Animated } from 'react-native'
import { REGROUP_AFTER_MS } from '../agenda/use_agenda_records'
import {
  control,
  controls,
  happen,
  heading,
  openApp,
  openWithMugi,
  tap,
  text,
  waitUntil,
} from '@/test/phone_owner'

const TODAY = '2027-01-06'
const add = (app, title, more = {}) => app.todos.add(title, { title, startDate: TODAY, ...more })
const wait = (ms) => happen(() => jest.advanceTimersByTimeAsync(ms))
const checkboxes = () => controls(/./, 'checkbox').map(({ props }) => props.accessibilityLabel)

test('ticked rows keep their places until the ticking stops', async () => {
  await openWithMugi(async (app) => {
    for (const title of ['Pill', 'Water', 'Brush']) await add(app, title)
  })
  for (const title of ['Brush', 'Pill']) {
    await tap(title, 'checkbox')
    expect(control(title, 'checkbox')).toBeChecked()
    await wait(REGROUP_AFTER_MS * 0.7)
    expect(checkboxes()).toEqual(['Brush', 'Pill', 'Water'])
  }
  await wait(REGROUP_AFTER_MS)
  expect(checkboxes()).toEqual(['Water', 'Brush', 'Pill'])
  expect(text('2 done')).toBeVisible()
})

test('a to-do turns late, then is missed, and its row opens the reminder', async () => {
  await openWithMugi((app) => add(app, 'Insulin', { time: '19:15', rule: 'daily' }))
  await waitUntil(`${TODAY} 20:14`)
  expect(controls(/^Insulin · late/)).toEqual([])
  await waitUntil(`${TODAY} 20:15`)
  expect(control(/^Insulin · late/)).toBeVisible()

  await waitUntil('2027-01-07 06:00')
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
  expect(control(/^FVRCP · given/)).toBeVisible()
  await tap('FVRCP · Vaccine · Mugi · Mon 18 Jan')
  expect(control('Got it')).toBeVisible()
})

test.each([TODAY, '2027-01-02'])(
  'with no cat, ticking the only to-do (of %s) does not bring the welcome back',
  async (startDate) => {
    await openApp((app) => add(app, 'Buy litter', { startDate }))
    await tap('Buy litter', 'checkbox')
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
  await tap('Pill', 'checkbox')
  await wait(REGROUP_AFTER_MS)
  expect(text("Today's to-dos are done")).toBeVisible()
  expect(text('1 meal still to log.')).toBeVisible()
  await happen(() => app.cats.feed('breakfast', TODAY))
  expect(text('All done for today')).toBeVisible()

  await tap('Pill', 'checkbox')
  await wait(REGROUP_AFTER_MS)
  const swell = jest.spyOn(Animated, 'sequence').mockClear()
  await tap('Pill', 'checkbox')
  await wait(REGROUP_AFTER_MS)
  await wait(REGROUP_AFTER_MS)
  expect(swell).toHaveBeenCalledTimes(moves)
})
