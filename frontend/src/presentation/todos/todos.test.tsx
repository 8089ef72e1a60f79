import { aCat, aTodo } from '@/src/domain/test/rows.test.helper'
import { exceptionFor, occurrencesBetween } from '@/src/domain/todos/todo.domain'
import { storedForm } from '@/test/households'
import { createTestServices } from '@/test/test_app'
import {
  control,
  controls,
  field,
  flip,
  happen,
  openApp,
  openWithMugi,
  pick,
  press,
  tap,
  text,
  type,
  waitUntil,
} from '@/test/phone_owner'

const TODAY = '2027-01-06'
const todays = { todoId: 'pill', occurrenceDate: TODAY }
const withPill = (fields) =>
  openWithMugi((app) =>
    app.todos.add('pill', {
      title: 'Pill',
      startDate: TODAY,
      time: '20:30',
      reminder: true,
      ...fields,
    }),
  )
const openPill = () => press(controls(/^Pill/)[0])
/** Android's switch calls its value `on`. */
const isDoneShown = () => field('Done').props.value ?? field('Done').props.on

test('the editor shows and sets Done, and a save does not bring back a tick that was undone', async () => {
  const { app, records } = await withPill({})
  await openPill()
  expect(isDoneShown()).toBe(false)
  await flip('Done')
  expect(records().exceptions).toMatchObject([{ kind: 'done' }])
  await type('Title', 'Half a pill')
  await happen(() => app.todos.setDone(todays, false))
  expect(isDoneShown()).toBe(false)
  await tap('Save')
  expect(control(/^Half a pill · /, 'checkbox')).not.toBeChecked()
})

test('moving a done to-do says that its tick stays, and the new date reminds', async () => {
  const { notifier } = await withPill({ rule: 'monthly', monthDay: '6', endDate: '2027-01-31' })
  await tap(/^Pill · /, 'checkbox')
  await openPill()
  await pick('Date', '2027-02-01')
  expect(text(/^Wed 6 Jan stays done, and the new date is still to do/)).toBeVisible()
  expect(text(/eminder: /)).toHaveTextContent('Next reminder: Mon 1 Feb at 20:30')
  await tap('Save')
  await tap(/stays done. Adds one on Mon 1 Feb/)
  expect(control(/^Pill · /, 'checkbox')).toBeChecked()
  expect(text('Saved. Calendar has it on Mon 1 Feb.')).toBeVisible()
  expect(notifier.pending()).toHaveLength(1)
})

test('on a 12-hour phone the editor says 8:30 PM', async () => {
  await openWithMugi((app, { device }) => {
    device.clock = () => 12
    return app.todos.add('pill', { title: 'Pill', startDate: TODAY, time: '20:30', reminder: true })
  })
  await openPill()
  expect(control('Time')).toHaveAccessibilityValue({ text: '8:30 PM' })
  expect(text('Next reminder: Wed 6 Jan at 8:30 PM')).toBeVisible()
})

test('the dialog names the ticks that a deletion would take', async () => {
  const { app } = await withPill({ rule: 'daily' })
  await happen(() => app.todos.setDone({ ...todays, occurrenceDate: '2027-01-08' }, true))
  await openPill()
  await tap('Delete to-do')
  expect(control(/This and following/)).toHaveTextContent(/Drops the tick on Fri 8 Jan/)
  expect(control(/Only this/)).not.toHaveTextContent(/Drops/)
})

test("stopping one of a medicine's times names those that go on", async () => {
  const { app } = await withPill({ rule: 'daily', moreTimes: ['22:00', '23:00'] })
  await openPill()
  await tap('Delete to-do')
  expect(text('Pill at 22:00 and 23:00 are separate to-dos, and stay as they are.')).toBeVisible()
  await happen(() => app.todos.remove({ ...todays, todoId: 'pill-2' }, 'following'))
  expect(text('Pill at 23:00 is a separate to-do, and stays as it is.')).toBeVisible()
  await happen(() => app.todos.remove({ ...todays, todoId: 'pill-3' }, 'following'))
  expect(text(/separate to-do/)).toBeNull()
})

test('weekdays follow the date until they are chosen', async () => {
  await openWithMugi()
  await tap('Add to-do')
  await tap('Weekly', 'radio')
  await pick('Date', '2027-01-07')
  expect(control('Thursday', 'checkbox')).toBeChecked()
  await tap('Monday', 'checkbox')
  await tap('Thursday', 'checkbox')
  await pick('Date', '2027-01-11')
  await pick('Date', '2027-01-12')
  expect(control('Monday', 'checkbox')).toBeChecked()
  expect(control('Tuesday', 'checkbox')).not.toBeChecked()
})

test('an untimed to-do added at 13:00 promises no reminder at 09:00', async () => {
  await openWithMugi()
  await waitUntil('2027-01-06 13:00')
  await tap('Add to-do')
  await type('Title', 'Brush')
  expect(text(/time has passed/)).toBeVisible()
  expect(text(/09:00/)).toBeNull()
})

test("a to-do saved under another cat's chip is confirmed", async () => {
  await openWithMugi(async (app) => {
    await app.premium.buy('annual')
    await app.cats.save('sora', { name: 'Sora', meals: [] })
  })
  await tap('Mugi', 'radio')
  await tap('Add to-do')
  await type('Title', 'Brush')
  await tap('Sora', 'radio')
  await tap('Save')
  expect(text('Saved for Sora')).toBeVisible()
})

test("07:00, 15:00 and 23:00 for 10 days is one form and 30 doses, all the only cat's", async () => {
  const { records } = await openWithMugi()
  await tap('Add to-do')
  await type('Title', 'Antibiotic')
  await tap('Daily', 'radio')
  await pick('Time', '07:00')
  for (const [label, time] of [
    ['Time 2', '15:00'],
    ['Time 3', '23:00'],
  ]) {
    await tap('Add another time')
    await pick(label, time)
  }
  await type('Ends after how many days', '10')
  await pick('Date', '2027-01-07')
  expect(control('End date')).toHaveAccessibilityValue({ text: '16 Jan 2027' })
  await tap('Save')
  const { todos, exceptions } = records()
  expect(todos.map(({ catId, time }) => `${catId} ${time}`)).toEqual([
    'mugi 07:00',
    'mugi 15:00',
    'mugi 23:00',
  ])
  expect(occurrencesBetween(todos, exceptions, TODAY, '2027-12-31')).toHaveLength(30)
})

test('an end date that is chosen replaces the number of days', async () => {
  await openWithMugi()
  await tap('Add to-do')
  await tap('Daily', 'radio')
  await type('Ends after how many days', '10')
  await pick('End date', '2027-01-20')
  await pick('Date', '2027-01-07')
  expect(field('Ends after how many days')).toHaveDisplayValue('')
  expect(control('End date')).toHaveAccessibilityValue({ text: '20 Jan 2027' })
})

test('a 19:00 dose ticked at 21:00 reads 21:00, and can be set to 19:10', async () => {
  await withPill({ time: '19:00' })
  await waitUntil('2027-01-06 21:00')
  await openPill()
  await flip('Done')
  expect(text('Wed 6 Jan at 21:00')).toBeVisible()
  await tap('Change time')
  await pick('Time done', '19:10')
  await tap('Save time')
  expect(text('Wed 6 Jan at 19:10')).toBeVisible()
  await tap('Undo')
  expect(text('Wed 6 Jan at 21:00')).toBeVisible()
})

test('Done turned off by mistake can be undone, with its time', async () => {
  await withPill({ time: '19:00' })
  await waitUntil('2027-01-06 19:05')
  await openPill()
  await flip('Done')
  await waitUntil('2027-01-06 21:00')
  await flip('Done')
  expect(isDoneShown()).toBe(false)
  await tap('Undo')
  expect(text('Wed 6 Jan at 19:05')).toBeVisible()
})

test('a dose ticked after midnight can be set to the evening before, but not to the next', async () => {
  await withPill({ time: '23:00' })
  await openPill()
  await waitUntil('2027-01-07 00:10')
  await flip('Done')
  await tap('Change time')
  await pick('Time done', '23:05')
  await tap('Save time')
  expect(text("That time hasn't come yet. Check the day.")).toBeVisible()
  await pick('Day done', TODAY)
  await tap('Save time')
  expect(text('Wed 6 Jan at 23:05')).toBeVisible()
})

test('a tick from before times were kept can be given one', async () => {
  const pill = aTodo({ id: 'pill', catId: 'mugi', startDate: TODAY })
  const exceptions = [exceptionFor(pill, TODAY, 'done')]
  await openApp(
    undefined,
    createTestServices(await storedForm({ cats: [aCat()], todos: [pill], exceptions })),
  )
  await openPill()
  await tap('Add time')
  await pick('Time done', '06:30')
  await tap('Save time')
  expect(text('Wed 6 Jan at 06:30')).toBeVisible()
})
