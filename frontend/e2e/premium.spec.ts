import { keyAt } from '../src/services/storage/shards'
import { expectScheduled, setSandbox, storedUnder } from './device'
import { expect, test } from './owner'
import { fvrcp, meal, SORA, todo, withMugi, withPremium } from './seeds'

const DAY_MS = 86_400_000
const SORA_IS_LOCKED = 'Sora is read-only: the free plan covers one cat.'

test('a lapse locks the further cats, which still remind and lose nothing', async ({
  owner,
  page,
}) => {
  const added = ['Sora', 'Pixel', 'Olive']
  const reminders = added.map((name, index) => `2027-01-1${index + 1} 09:00 ${name}'s FVRCP`)
  const records = async () =>
    Object.entries(await storedUnder(page, 'catcare:'))
      .filter(([key]) => !/grants|scheduled|reminderMarks|scheduling|journal/.test(key))
      .sort()
  await owner.open({ stored: await withMugi() })
  await owner.buyPremium()
  await owner.goTo('Cats')
  for (const [index, name] of added.entries()) {
    await owner.press('Add cat')
    await owner.press('Add meal')
    await owner.save({ Name: name })
    await owner.goTo('Vaccines')
    await owner.press('Add vaccine')
    await owner.save({ 'Vaccine name': 'FVRCP', 'Next due date': `2027-01-1${index + 4}` })
    await owner.press('Back')
  }
  await expectScheduled(page, reminders)
  const before = await records()

  await owner.goTo('Settings')
  await owner.press('Try a lapse')
  await expect(owner.text('Free plan')).toBeVisible()
  await owner.reload()
  for (const name of added)
    await expect(owner.button(new RegExp(`^${name} · Breakfast`))).toBeDisabled()
  await owner.goTo('Cats')
  await expect(owner.button(/Read-only/)).toHaveText(added.map((name) => new RegExp(name)))
  await owner.openCat('Sora', 'Vaccines')
  await expect(owner.text(SORA_IS_LOCKED)).toBeVisible()
  await expect(owner.text('Next due 14 Jan 2027, in 8 days')).toBeVisible()
  await expect(owner.button(/Add vaccine|Record next dose/)).toHaveCount(0)
  await expectScheduled(page, reminders)

  await setSandbox(page, { behaviour: 'already-owned' })
  await owner.press('Renew')
  await owner.press('Restore purchases')
  await expect(owner.button('Add vaccine')).toBeVisible()
  expect(await records()).toEqual(before)
  await expectScheduled(page, reminders)
})

test('a form open across a lapse keeps what was typed', async ({ owner, page }) => {
  await owner.open({ stored: await withPremium() })
  await owner.openCat('Sora', 'Weight')
  await owner.press('Add weight')
  await owner.fill({ 'Weight in kg': '3.8' })
  await setSandbox(page, { premium: false })
  await owner.returnToApp()

  await expect(owner.text(SORA_IS_LOCKED)).toBeVisible()
  await expect(owner.button('Save')).toBeDisabled()
  await owner.press('Renew')
  await owner.press('Subscribe')
  await expect(owner.field('Weight in kg')).toHaveValue('3.8')
  await owner.save()
  await expect(owner.button(/3\.80 kg/)).toBeVisible()
})

test("a new cat's form open across a lapse cannot pass the limit", async ({ owner, page }) => {
  await owner.open({ stored: await withPremium() })
  await owner.goTo('Cats')
  await owner.press('Add cat')
  await owner.fill({ Name: 'Pixel' })
  await setSandbox(page, { premium: false })
  await owner.returnToApp()
  await expect
    .poll(async () => JSON.stringify(await storedUnder(page, keyAt({ collection: 'grants' }))))
    .toContain('false')

  await owner.press('Save')
  await expect(owner.text(/The free plan covers one cat/)).toBeVisible()
  await owner.press('Renew')
  await owner.press('Subscribe')
  await expect(owner.field('Name')).toHaveValue('Pixel')
  await expect(owner.text(/The free plan covers one cat/)).toBeHidden()
  await owner.save()
  await owner.press('Back')
  await expect(owner.button(/Age not set/)).toHaveText([/Mugi/, /Sora/, /Pixel/])
})

test("deleting the free plan's cat after a lapse frees the next", async ({ owner, page }) => {
  const todos = [todo('Brush', '2027-01-06', { catId: SORA.id }), todo('Buy litter', '2027-01-06')]
  await owner.open({ stored: await withPremium({ todos }) })
  await setSandbox(page, { premium: false })
  await owner.returnToApp()
  await owner.press(/^1 read-only/)
  await expect(owner.role('checkbox', /^Brush/)).toBeDisabled()
  await expect(owner.role('checkbox', /^Buy litter/)).toBeEnabled()

  await owner.openCat('Mugi')
  await owner.press('Delete cat')
  await owner.answer('Delete')
  await owner.goTo('Home')
  await expect(owner.role('checkbox', /^Brush/)).toBeEnabled()
})

test("Premium holds for 7 days unconfirmed, then says it couldn't confirm", async ({
  owner,
  page,
}) => {
  const stored = await withPremium({ mealSlots: [meal('Lunch', '13:00', SORA.id)] })
  await owner.open({ stored })
  await owner.goTo('Settings')
  await expect(owner.text('Premium is active')).toBeVisible()
  await setSandbox(page, { behaviour: 'offline' })
  const notice = owner.alert("Couldn't confirm Premium")

  await page.clock.fastForward(6 * DAY_MS)
  await owner.returnToApp()
  await expect(owner.alert('Showing the last known plan.')).toBeVisible()
  await owner.goTo('Home')
  await expect(owner.button(/^Sora · Lunch/)).toBeEnabled()
  await expect(notice).toBeHidden()

  await page.clock.fastForward(2 * DAY_MS)
  await expect(notice).toBeVisible()
  await expect(owner.button(/^Sora · Lunch/)).toBeDisabled()
  await owner.openCat('Sora')
  await owner.press('Confirm Premium')
  await expect(page.getByRole('status')).toContainText("Couldn't confirm Premium")
  await owner.press('Back')
  await owner.goTo('Home')
  await setSandbox(page, { behaviour: 'normal' })
  await owner.text("Couldn't confirm Premium").click()
  await owner.press('Retry')
  await expect(notice).toBeHidden()
  await expect(owner.button(/^Sora · Lunch/)).toBeEnabled()
})

test('an archived cat is silent and uncounted, and comes back within the limit', async ({
  owner,
  page,
}) => {
  const reminder = ["2027-01-13 09:00 Mugi's FVRCP"]
  await owner.open({ stored: await withMugi({ vaccinations: [fvrcp('2027-01-16')] }) })
  await expectScheduled(page, reminder)
  await owner.openCat('Mugi')
  await owner.press('Archive cat')
  await owner.answer('Archive')
  await expect(owner.text('Mugi is archived, so these records are read-only.')).toBeVisible()
  await expectScheduled(page, [])
  await owner.press('Back')
  await owner.addCat('Sora')
  await owner.goTo('Home')
  await expect(owner.screen.getByRole('radio')).toHaveText(['All', 'Sora'])

  await owner.openCat('Mugi')
  await owner.press('Bring back')
  await owner.press('Subscribe')
  await expect(owner.button('Edit')).toBeVisible()
  await expectScheduled(page, reminder)
})
