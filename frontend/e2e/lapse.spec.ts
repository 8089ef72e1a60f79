import { expectScheduled, setSandbox } from './device'
import { expect, test, type Owner } from './owner'
import { fvrcp, meal, MUGI, SORA, SUBSCRIBED, todo, withMugi, withPremium } from './seeds'

const PIXEL = { ...SORA, id: 'pixel', name: 'Pixel', createdAt: '2026-03-01T10:00:00.000Z' }
const CATS = [MUGI, SORA, PIXEL]

async function expectWritable(owner: Owner, names: string[]) {
  for (const { name } of CATS) {
    const enabled = names.includes(name)
    await expect(owner.button(new RegExp(`^${name} · Lunch`))).toBeEnabled({ enabled })
  }
}

test('three cats, from the warning through the lapse to the renewal', async ({ owner, page }) => {
  const stored = await withPremium({
    cats: CATS,
    mealSlots: CATS.map(({ id }) => meal('Lunch', '13:00', id)),
    vaccinations: [fvrcp('2027-01-25', SORA.id)],
    todos: [todo('Insulin', '2027-01-11', { catId: PIXEL.id })],
  })
  const reminder = ["2027-01-22 09:00 Sora's FVRCP"]
  await owner.open({ stored })

  await test.step('Home warns, and the owner keeps Sora on the free plan', async () => {
    const expiresAt = '2027-01-10T12:00:00.000Z'
    await setSandbox(page, { purchase: { ...SUBSCRIBED.purchase, expiresAt, willRenew: false } })
    await owner.returnToApp()
    await owner.text('Premium ends on 10 Jan 2027').click()
    await expect(owner.text(/^Sora and Pixel will be read-only/)).toBeVisible()
    await owner.press("Choose the free plan's cat")
    await owner.dialog.getByRole('radio', { name: 'Sora' }).click()
    await owner.answer('Switch to Sora')
    await expect(owner.text(/^Mugi and Pixel will be read-only/)).toBeVisible()
    await owner.press(/^Dismiss: Premium ends/)
  })

  await test.step('it ends with one notice', async () => {
    await page.clock.setSystemTime(new Date('2027-01-11T13:20:00Z'))
    await owner.reload()
    await expect(owner.text('Premium has ended')).toBeInViewport()
    await owner.text('Premium has ended').click()
    await expect(owner.text(/read-only[.:]/)).toHaveText([
      'Mugi and Pixel are read-only. Every record and reminder is kept.',
    ])
    await expectWritable(owner, ['Sora'])
  })

  await test.step("+ says why it cannot add for Pixel, who takes the lapse's one choice", async () => {
    await owner.choose('Pixel')
    await owner.press('Add to-do')
    await expect(owner.dialog).toContainText('Pixel is read-only: the free plan covers one cat.')
    await owner.answer('Put Pixel on the free plan')
    await owner.answer('Switch to Pixel')
    await owner.role('checkbox', /^Insulin/).check()
    await owner.reload()
    await expectWritable(owner, ['Pixel'])
    await owner.text('Premium has ended').click()
    await expect(owner.button("Choose the free plan's cat")).toBeHidden()
  })

  await test.step('a locked cat still reminds, until it is muted', async () => {
    await expectScheduled(page, reminder)
    await owner.openCat('Sora')
    await expect(owner.button('Put Sora on the free plan')).toBeHidden()
    await owner.role('switch', "Mute Sora's reminders").click()
    await expectScheduled(page, [])
    await owner.press('Back')
  })

  await test.step('renewing frees every cat, and goes on to the to-do', async () => {
    await owner.goTo('Home')
    await owner.choose('Sora')
    await owner.press('Add to-do')
    await owner.answer('Renew')
    await expect(owner.heading('Keep caring for Sora')).toBeVisible()
    await owner.press('Subscribe')
    await expect(owner.role('radio', 'Sora')).toBeChecked()
    await owner.save({ Title: 'Brush' })
    await owner.choose('All')
    await expectWritable(owner, ['Mugi', 'Sora', 'Pixel'])
    await expect(owner.text('Premium has ended')).toBeHidden()
    await expectScheduled(page, reminder)
  })
})

test('a lapse that version 1.0.0 stored reads as one, and Renew has the package that was held', async ({
  owner,
  page,
}) => {
  const expiresAt = '2027-01-01T00:00:00.000Z'
  const grants = { store: { premium: false, expiresAt, checkedAt: '2027-01-02T00:00:00.000Z' } }
  await owner.open({ stored: await withMugi({ cats: CATS, grants }) })
  await setSandbox(page, { purchase: { purchaseId: 'old', packageId: 'monthly', expiresAt } })
  await owner.returnToApp()
  await owner.text('Premium has ended').click()
  await owner.press('Renew')
  await expect(owner.role('radio', /Monthly/)).toBeChecked()
})

test('a restore leaves the chosen cat on the free plan', async ({ owner, page }) => {
  const mealSlots = CATS.map(({ id }) => meal('Lunch', '13:00', id))
  await owner.open({ stored: await withPremium({ cats: CATS, mealSlots }) })
  await owner.goTo('Settings')
  const [backup] = await Promise.all([page.waitForEvent('download'), owner.press('Save a backup')])
  await owner.press('Try a lapse')
  await owner.press("Choose the free plan's cat")
  await owner.dialog.getByRole('radio', { name: 'Sora' }).click()
  await owner.answer('Switch to Sora')

  const chooser = page.waitForEvent('filechooser')
  await owner.press('Restore from a backup')
  await (await chooser).setFiles(await backup.path())
  await owner.answer('Replace and restore')
  await expect(page.getByText('Your backup is restored.')).toBeVisible()
  await owner.goTo('Home')
  await expectWritable(owner, ['Sora'])
})
