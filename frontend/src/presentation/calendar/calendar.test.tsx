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
  press,
  tap,
  text,
} from '@/test/phone_owner'
import { SETTLE_MS } from './components/month_history'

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
  await openApp(async (app) => {
    await app.todos.add('brush', { title: 'Brush', startDate: '2026-10-01', rule: 'daily' })
    await app.todos.setDone({ todoId: 'brush', occurrenceDate: '2026-10-14' }, true)
  })
  await openTab('Calendar')
  for (let turn = 0; turn < 3; turn++) await tap('Previous month')
  expect(dayCell('14 October')).toHaveAccessibleName(/1 to-do$/)
  await happen(() => jest.advanceTimersByTimeAsync(SETTLE_MS))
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
