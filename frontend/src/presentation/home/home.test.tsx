import {
  addTodo,
  control,
  heading,
  happen,
  at,
  openWithMugi,
  pick,
  tap,
  text,
  waitUntil,
} from '@/test/phone_owner'

test('a feeding tap gives one haptic, and Undo empties the slot', async () => {
  const { device, records } = await openWithMugi()
  await tap(/Breakfast 07:00.*not fed yet/)
  expect(device.asked.haptics).toBe(1)

  await tap(/Breakfast 07:00.*✓ 07:12/)
  await tap('Undo')
  expect(device.asked.haptics).toBe(1)
  expect(control(/Breakfast 07:00.*not fed yet/)).toBeVisible()
  expect(records().feedings).toEqual([])
})

test('a phone without haptics still logs the meal', async () => {
  const { device, records } = await openWithMugi()
  jest.spyOn(device, 'confirmWithHaptic').mockRejectedValue(new Error('No vibrator'))
  await tap(/Breakfast/)
  expect(records().feedings).toHaveLength(1)
})

test('a meal that could not be saved is not left looking fed', async () => {
  const { keyValue } = await openWithMugi()
  jest.spyOn(keyValue, 'setItem').mockRejectedValue(new Error('disk is full'))
  await tap(/Breakfast/)
  expect(text(/Not saved/)).toBeVisible()
  expect(control(/Breakfast.*not fed yet/)).toBeVisible()
})

test('a meal turns late at 60 minutes without a reload', async () => {
  await openWithMugi()
  await waitUntil('2027-01-06 07:59')
  expect(control(/Breakfast/)).toHaveAccessibleName(/not fed yet/)
  await waitUntil('2027-01-06 08:00')
  expect(control(/Breakfast/)).toHaveAccessibleName(/late/)
})

test('the day turns at midnight without a reload', async () => {
  await openWithMugi()
  await tap(/Breakfast/)
  await addTodo('Trim claws', { date: '2027-01-07' })
  await waitUntil('2027-01-06 23:59')
  expect(control(/Breakfast/)).toHaveAccessibleName(/✓ 07:12/)
  expect(text('All done for today')).toBeVisible()

  await waitUntil('2027-01-07 00:00')
  expect(control(/Breakfast/)).toHaveAccessibleName(/not fed yet/)
  expect(text('0 of 1 done')).toBeVisible()
  expect(text('Nothing planned for tomorrow')).toBeVisible()
})

test('the day is recomputed on return, though no timer ran', async () => {
  const { device } = await openWithMugi()
  await addTodo('Trim claws')
  jest.setSystemTime(at('2027-01-08 09:00'))
  await happen(device.returnToForeground)
  expect(text('missed 2 days ago')).toBeVisible()
  expect(heading('Overdue')).toBeVisible()
})

test('a due preventive is marked as given on a chosen date', async () => {
  const { records } = await openWithMugi((app) =>
    app.health.savePreventive(
      { id: 'drops', catId: 'mugi' },
      { kind: 'flea_tick', label: 'Flea drops', intervalDays: '30', nextDueOn: '2027-01-04' },
    ),
  )
  expect(text('Due 2 days ago')).toBeVisible()
  await tap(/Mark as given: Flea drops/)
  await pick('Date given', '2027-01-05')
  await tap('Mark as given')
  expect(text(/^Due/)).toBeNull()
  expect(records().preventiveItems).toMatchObject([{ nextDueOn: '2027-02-04' }])
})
