import { State } from 'react-native-gesture-handler'
import {
  control,
  dayCell,
  drag,
  goBackBySystem,
  happen,
  heading,
  openApp,
  openTab,
  openWithMugi,
  press,
  tap,
  text,
} from '@/test/phone_owner'

const SHEET = 'Friday 15 January 2027'

async function openCalendar() {
  await openApp()
  await openTab('Calendar')
}

async function openSheet() {
  await openCalendar()
  await press(dayCell('15 January'))
}

test('a swipe turns the month either way, a nudge does not, and Today returns', async () => {
  await openCalendar()
  for (const [translationX, month] of [
    [-120, 'February 2027'],
    [-20, 'February 2027'],
    [120, 'January 2027'],
    [120, 'December 2026'],
  ]) {
    await drag('month-swipe', { translationX })
    expect(heading(month)).toBeVisible()
  }
  await tap('Today')
  await press(dayCell('15 January'))
  expect(heading(SHEET)).toBeVisible()
})

test('a swipe that the system cancels keeps the month', async () => {
  await openCalendar()
  await drag('month-swipe', { translationX: -120 }, State.CANCELLED)
  expect(heading(/2027/)).toHaveTextContent('January 2027')
})

test('a long drag down closes the sheet, and a short or upward one does not', async () => {
  await openSheet()
  for (const translationY of [30, -200]) {
    await drag('sheet-drag', { translationY })
    expect(heading(SHEET)).toBeVisible()
  }
  await drag('sheet-drag', { translationY: 200 })
  expect(heading(SHEET)).toBeNull()
})

test("the system's request to close closes the sheet", async () => {
  await openSheet()
  await goBackBySystem()
  expect(heading('Calendar')).toBeVisible()
})

test('the sheet gives way to a new to-do on its day', async () => {
  await openSheet()
  await tap('Add to-do')
  expect(control('Date')).toHaveAccessibilityValue({ text: '15 Jan 2027' })
})

test("Back from a day sheet's item returns to the sheet", async () => {
  await openApp((app) => app.todos.add('brush', { title: 'Brush', startDate: '2027-01-15' }))
  await openTab('Calendar')
  await press(dayCell('15 January'))
  await tap(/^Brush/)
  expect(heading(SHEET)).toBeNull()
  await tap('Back')
  expect(heading(SHEET)).toBeVisible()
})

test('a past month calls nothing missed until its ticks have been read', async () => {
  const { keyValue } = await openApp(async (app) => {
    await app.todos.add('brush', { title: 'Brush', startDate: '2026-10-01', rule: 'daily' })
    await app.todos.setDone({ todoId: 'brush', occurrenceDate: '2026-10-14' }, true)
  })
  await openTab('Calendar')
  for (let turn = 0; turn < 2; turn++) await tap('Previous month')
  const read = keyValue.multiGet
  const slowly = (keys) => new Promise((done) => setTimeout(() => done(read(keys)), 500))
  jest.spyOn(keyValue, 'multiGet').mockImplementation(slowly)
  await tap('Previous month')
  expect(control('Wednesday 14 October 2026')).toBeVisible()
  await happen(() => jest.advanceTimersByTimeAsync(2000))
  expect(dayCell('14 October')).toHaveAccessibleName(/1 done$/)
  expect(dayCell('15 October')).toHaveAccessibleName(/1 missed$/)
})

test('with damaged to-dos, Calendar says so and calls no day empty', async () => {
  const { app } = await openApp()
  await openTab('Calendar')
  const damage = [{ key: 'series', table: 'todos' as const, text: 'repeating to-dos' }]
  await happen(() => app.appState.setState({ damage }))
  expect(text('Something may be missing here')).toBeVisible()
  await press(dayCell('15 January'))
  expect(text('Something may be missing here')).toBeVisible()
  expect(text('Nothing planned for this day')).toBeNull()
})

test("the month's due dates are listed under it", async () => {
  await openWithMugi((app) =>
    app.health.saveVaccination(
      { id: 'dose', catId: 'mugi' },
      { name: 'FVRCP', givenOn: '2026-02-10', nextDueOn: '2027-02-10' },
    ),
  )
  await openTab('Calendar')
  expect(text('No vaccine or preventive is due in January.')).toBeVisible()
  await tap('Next month')
  expect(heading('Due in February')).toBeVisible()
  expect(control('FVRCP · Wed 10 Feb · Vaccine')).toBeVisible()
})
