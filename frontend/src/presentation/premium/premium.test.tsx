import { screen } from '@testing-library/react-native'
import {
  addCat,
  addVaccine,
  control,
  controls,
  happen,
  openTab,
  openWithMugi,
  relaunch,
  tap,
  text,
} from '@/test/phone_owner'

const catRecordsOf = ({ grants, scheduled, reminderAnswers, ...records }) => records

test('a lapse locks the later cats, which still remind, and a restore frees them intact', async () => {
  const { services, billing, notifier, records } = await openWithMugi()
  await openTab('Settings')
  await tap('Get Premium')
  await tap('Subscribe')
  await openTab('Cats')
  for (const name of ['Sora', 'Kuro', 'Hana']) {
    await addCat(name)
    await addVaccine('FVRCP', '2027-01-16')
    await tap('Back')
  }
  const before = catRecordsOf(records())
  const reminders = notifier.pending()
  expect(reminders.map(({ title }) => title).sort()).toEqual([
    "Hana's FVRCP",
    "Kuro's FVRCP",
    "Sora's FVRCP",
  ])

  await openTab('Settings')
  await tap('Try a lapse')
  expect(text('Free plan')).toBeVisible()
  await openTab('Cats')
  expect(controls(/Read-only/)).toHaveLength(3)
  expect(control('Mugi')).not.toHaveTextContent(/Read-only/)
  await tap('Sora')
  expect(text('Sora is read-only: the free plan covers one cat.')).toBeVisible()
  expect(controls('Edit')).toHaveLength(0)
  await openTab('Vaccines')
  expect(controls('Add vaccine')).toHaveLength(0)
  await tap('FVRCP')
  expect(control('Save')).toBeDisabled()
  expect(notifier.pending()).toEqual(reminders)

  await billing.setBehaviour('already-owned')
  await tap('Renew')
  await tap('Restore purchases')
  expect(control('Save')).toBeEnabled()

  const relaunched = await relaunch(services)
  await openTab('Cats')
  expect(controls(/Read-only/)).toHaveLength(0)
  expect(catRecordsOf(relaunched.records())).toEqual(before)
  expect(notifier.pending()).toEqual(reminders)
})

test('the Paywall says when it is offline, and Retry brings the prices', async () => {
  const { device } = await openWithMugi()
  device.setOnline(false)
  await openTab('Cats')
  await tap('Add cat')
  expect(text("You're offline")).toBeVisible()
  await happen(() => device.setOnline(true))
  await tap('Retry')
  expect(control('$19.99 a year · $1.67 a month', 'radio')).toBeChecked()
})

test('a pending purchase carries on to the new cat once it is approved', async () => {
  const { billing } = await openWithMugi((_, { billing }) => billing.setBehaviour('pending'))
  await openTab('Cats')
  await tap('Add cat')
  await tap('Subscribe')
  expect(text('Waiting for approval')).toBeVisible()
  await happen(billing.approvePending)
  expect(control('Save')).toBeVisible()
})

test("the sitter's sheet is previewed on the Paywall, and shared once Premium is bought", async () => {
  const { device } = await openWithMugi()
  await openTab('Cats')
  await tap('Mugi')
  await addVaccine('FVRCP', '2027-01-10')
  await openTab('Profile')
  await tap("Sitter's sheet (Premium)")
  expect(text('Leave Mugi in good hands')).toBeVisible()
  expect(text('FVRCP: due Sun 10 Jan')).toBeVisible()
  await tap('Subscribe')
  expect(device.asked.shares).toEqual([])
  await tap('Share')
  expect(device.asked.shares[0].text).toMatch(/^Looking after Mugi\n[^]*- FVRCP: due Sun 10 Jan/)
})

test('sign-in is offered on one visit to Home, and Renew has the package that was held', async () => {
  const { services } = await openWithMugi()
  await openTab('Settings')
  await tap('Get Premium')
  await tap('Monthly', 'radio')
  await tap('Subscribe')
  await openTab('Home')
  expect(text('Keep Premium on your next phone')).toBeVisible()
  await relaunch(services)
  expect(screen.queryByText('Keep Premium on your next phone')).toBeNull()

  await openTab('Settings')
  await tap('Try a lapse')
  await tap('Renew Premium')
  expect(control('Monthly', 'radio')).toBeChecked()
})

test("the export's Paywall shows the cat's own record, which is shared once Premium is bought", async () => {
  const { device } = await openWithMugi()
  await openTab('Cats')
  await tap('Mugi')
  await tap('Export record (Premium)')
  expect(text('Mugi: health record')).toBeVisible()
  await tap('Subscribe')
  expect(device.asked.shares).toMatchObject([
    { text: expect.stringMatching(/^Mugi: health record/) },
  ])
})

test("the free plan's cat is asked about only after the lapse, and can be switched once", async () => {
  await openWithMugi()
  await openTab('Settings')
  await tap('Get Premium')
  await tap('Subscribe')
  await openTab('Cats')
  await addCat('Sora')
  await tap('Back')
  await openTab('Settings')
  expect(controls("Choose the free plan's cat")).toHaveLength(0)
  await tap('Try a lapse')
  await tap("Choose the free plan's cat")
  await tap('Keep Mugi')
  await tap("Choose the free plan's cat")
  await tap('Sora', 'radio')
  await tap('Switch to Sora')
  expect(text('Mugi is read-only.')).toBeVisible()
  expect(controls("Choose the free plan's cat")).toHaveLength(0)
})
