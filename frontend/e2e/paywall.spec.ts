import { readFile } from 'node:fs/promises'
import { audit } from './audit'
import { fillStorage, setSandbox } from './device'
import { expect, test } from './owner'
import { MUGI, SUBSCRIBED, todo, withMugi } from './seeds'

const NOTES = '<b>2 units</b> & a snack'
const INSULIN = { catId: MUGI.id, rule: 'daily', time: '07:15', notes: NOTES }

test.beforeEach(async ({ owner }) => {
  await owner.open({ stored: await withMugi({ todos: [todo('Insulin', '2027-01-04', INSULIN)] }) })
  await owner.goTo('Settings')
})

test('a double tap on Subscribe buys the chosen package and goes back', async ({ owner, page }) => {
  await owner.press('Get Premium')
  await expect(owner.text('Sandbox store: purchases here charge nothing.')).toBeVisible()
  await owner.choose(/Monthly/)
  await expect(owner.text(/^Renews at \$2\.99 every month/)).toBeVisible()
  await owner.button('Subscribe').dblclick()

  await expect(page.getByRole('status')).toHaveText('Welcome to Premium.')
  await expect(owner.text('Renews on 6 Feb 2027')).toBeVisible()
})

test('a purchase on a full store unlocks Premium, with no error', async ({ owner, page }) => {
  await owner.press('Get Premium')
  await fillStorage(page)
  await owner.press('Subscribe')
  await expect(page.getByRole('status')).toHaveText('Welcome to Premium.')
  await expect(owner.text('Premium is active')).toBeVisible()
  await owner.openCat('Mugi')
  await Promise.all([page.waitForEvent('download'), owner.press('Export record')])
  await expect(page.getByText(/Not saved/)).toHaveCount(0)
})

test("Away's days reach the sitter's sheet through the Paywall, and stay in their form", async ({
  owner,
}) => {
  await owner.press('Add days away')
  await owner.fill({ 'First day': '2027-01-09', 'Last day': '2027-01-18' })
  await owner.press("Sitter's sheet (Premium)")
  await expect(owner.text('Sat 9 Jan to Mon 18 Jan')).toBeVisible()
  await owner.press('Subscribe')
  await expect(owner.button('Share')).toBeEnabled()
  await expect(owner.text('Sat 9 Jan to Mon 18 Jan')).toBeVisible()
  await owner.press('Back')
  await expect(owner.field('Last day')).toHaveValue('2027-01-18')
  await owner.save()
})

test('a double tap shares the record and the sheet once each', async ({ owner, page }) => {
  const names: string[] = []
  page.on('download', (file) => names.push(file.suggestedFilename()))
  await owner.buyPremium()
  await owner.openCat('Mugi')
  await owner.doubleTap(owner.button('Export record'))
  await owner.press("Sitter's sheet")
  await owner.doubleTap(owner.button('Share'))
  await owner.press('Back')
  await expect.poll(() => names).toEqual(['Mugi health record.txt', 'Looking after Mugi.txt'])
})

test('a cancelled purchase shows no error, and nothing is left to restore', async ({
  owner,
  page,
}) => {
  await setSandbox(page, { behaviour: 'cancel' })
  await owner.press('Get Premium')
  await owner.press('Subscribe')
  await expect(owner.button('Subscribe')).toBeEnabled()
  await expect(page.getByRole('alert')).toHaveCount(0)

  await owner.press('Restore purchases')
  await expect(owner.text('Nothing to restore')).toBeVisible()
  await owner.press('Back')
  await expect(owner.text('Free plan')).toBeVisible()
})

test('a pending purchase waits, and starts Premium once approved', async ({ owner, page }) => {
  await setSandbox(page, { behaviour: 'pending' })
  await owner.press('Get Premium')
  await owner.press('Subscribe')
  await expect(owner.text('Waiting for approval')).toBeVisible()

  await setSandbox(page, SUBSCRIBED)
  await owner.returnToApp()
  await expect(owner.text('Premium is active')).toBeVisible()
})

test('a purchase that is already owned is restored', async ({ owner, page }) => {
  await setSandbox(page, { behaviour: 'already-owned' })
  await owner.press('Get Premium')
  await owner.press('Subscribe')
  await expect(page.getByRole('status')).toHaveText('Premium restored.')
  await expect(owner.text('Premium is active')).toBeVisible()
})

test('a failure says which, one at a time, and Retry buys the package now chosen', async ({
  owner,
  page,
}) => {
  await owner.press('Get Premium')
  await expect(owner.role('radio', /Annual/)).toContainText('$19.99 a year · $1.67 a month')
  await setSandbox(page, { behaviour: 'decline' })
  await owner.press('Subscribe')
  await expect(page.getByRole('alert')).toHaveText([/^The payment was declined/])
  await setSandbox(page, { behaviour: 'refuse' })
  await owner.press('Retry')
  await expect(page.getByRole('alert')).toHaveText([/^You're offline, or the store is down/])

  await setSandbox(page, { behaviour: 'normal' })
  await owner.choose(/Monthly/)
  await owner.press('Retry')
  await expect(owner.text('Renews on 6 Feb 2027')).toBeVisible()
})

test('a purchase goes on to the new cat, and then offers sign-in once', async ({ owner }) => {
  const offer = owner.text('Keep Premium on your next phone')
  await owner.goTo('Cats')
  await owner.press('Add cat')
  await expect(owner.heading('Room for every cat')).toBeVisible()
  await owner.press('Subscribe')
  await owner.save({ Name: 'Sora' })
  await expect(offer).toBeHidden()
  await owner.press('Back')
  await expect(owner.button(/Age not set/)).toHaveText([/^Mugi/, /^Sora/])
  await owner.goTo('Home')
  await expect(offer).toBeVisible()
  await owner.goTo('Settings')
  await expect(owner.button(/free plan/)).toHaveCount(0)
  await owner.goTo('Home')
  await expect(offer).toBeHidden()
  await owner.reload()
  await expect(offer).toBeHidden()
})

test('a purchase goes on to the export, whose first lines the Paywall showed', async ({
  owner,
  page,
}) => {
  await owner.openCat('Mugi')
  await owner.press('Export record (Premium)')
  await expect(owner.heading('Show the vet how Mugi has been')).toBeVisible()
  await expect(owner.text(/^Insulin: Daily at 07:15[^]*2 missed/)).toBeInViewport()
  const [download] = await Promise.all([page.waitForEvent('download'), owner.press('Subscribe')])
  expect(download.suggestedFilename()).toBe('Mugi health record.txt')
  expect(await readFile(await download.path(), 'utf8')).toContain('\n  5 Jan 2027: missed\n')
  await expect(owner.button('Export record')).toBeVisible()
})

test("a purchase goes on to the sitter's sheet, which is shared for the chosen days", async ({
  owner,
  page,
}) => {
  await owner.openCat('Mugi')
  await owner.press("Sitter's sheet (Premium)")
  await expect(owner.heading('Leave Mugi in good hands')).toBeVisible()
  await expect(owner.text(`07:15 Insulin\n${NOTES}`)).toBeInViewport()
  await audit(owner, 'Paywall with a preview')
  await owner.press('Subscribe')

  await owner.fill({ 'First day': '2027-01-20' })
  await expect(owner.text('Wed 20 Jan to Tue 26 Jan')).toBeVisible()
  await owner.fill({ 'Last day': '2027-01-19' })
  await expect(owner.alert('The last day is before the first.')).toBeVisible()
  await expect(owner.button('Share')).toBeDisabled()
  await owner.fill({ 'Last day': '2027-01-22' })
  await audit(owner, "Sitter's sheet")
  const [download] = await Promise.all([page.waitForEvent('download'), owner.press('Share')])
  expect(await readFile(await download.path(), 'utf8')).toBe(
    `Looking after Mugi\nWed 20 Jan to Fri 22 Jan\n\nMugi's day\n- 07:15 Insulin\n  ${NOTES}\n`,
  )

  await setSandbox(page, { premium: false })
  await owner.returnToApp()
  await expect(owner.text("The sitter's sheet comes with Premium.")).toBeVisible()
  await expect(owner.button('Share')).toBeDisabled()
})

test('with no network, Restore and the Paywall say so and offer Retry', async ({
  owner,
  context,
}) => {
  await context.setOffline(true)
  await owner.press('Restore purchases')
  await expect(owner.alert("You're offline")).toContainText('Retry')
  await owner.press('Get Premium')
  await expect(owner.alert("You're offline")).toContainText('No prices could be loaded.')
  await expect(owner.button('Subscribe')).toBeHidden()

  await context.setOffline(false)
  await expect(owner.text("You're back online")).toBeVisible()
  await owner.press('Retry')
  await owner.press('Subscribe')
  await expect(owner.text('Premium is active')).toBeVisible()
  await expect(owner.alert("You're offline"), 'the notice, after buying online').toBeHidden()
})
