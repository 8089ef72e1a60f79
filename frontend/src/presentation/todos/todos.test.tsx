import { storedForm } from '@/test/households'
import { aCat } from '@/src/domain/test/rows.test.helper'
import { createTestServices } from '@/test/test_app'
import {
  control,
  controls,
  field,
  flip,
  happen,
  openApp,
  openCat,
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
  expect(text(/eminder: /)).toHaveTextContent('Reminder: Mon 1 Feb at 20:30')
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
  expect(text('Reminder: Wed 6 Jan at 8:30 PM')).toBeVisible()
})

test('the dialog names the ticks that a deletion would take', async () => {
  const { app } = await withPill({ rule: 'daily' })
  await happen(() => app.todos.setDone({ ...todays, occurrenceDate: '2027-01-08' }, true))
  await openPill()
  await tap('Delete to-do')
  expect(control(/This and following/)).toHaveTextContent(/Drops the tick on Fri 8 Jan/)
  expect(control(/Only this/)).not.toHaveTextContent(/Drops/)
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
  expect(text(/its time has passed/)).toBeVisible()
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
  expect(text('Saved for Sora.')).toBeVisible()
})

test('an unclear stored number is shown with the cause, and the mended one with what it dials', async () => {
  const vets = [{ id: 'mugi', catId: 'mugi', clinicName: 'Paws', phone: '+61 (02) 9876 5432' }]
  const { device } = await openApp(
    undefined,
    createTestServices(await storedForm({ cats: [aCat()], vets })),
  )
  await openCat('Mugi', 'Vet')
  expect(text('+61 (02) 9876 5432')).toBeVisible()
  expect(text(/The 0 after the country code/)).toBeVisible()
  expect(controls(/Call/, 'link')).toEqual([])
  await tap('Edit vet')
  await type('Phone', '+61 2 9876 5432')
  expect(text('Dials +61298765432')).toBeVisible()
  await tap('Save')
  expect(text('Dials +61298765432')).toBeVisible()
  await tap(/Call/, 'link')
  expect(device.asked.links).toEqual(['tel:+61298765432'])
})
