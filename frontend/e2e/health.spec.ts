import { doseOn } from '../src/domain/health/preventive.domain'
import { expectScheduled } from './device'
import { expect, test, type Owner } from './owner'
import { MUGI, SORA, withMugi, withPremium } from './seeds'

const KURO = { ...SORA, id: 'kuro', name: 'Kuro', createdAt: '2026-03-01T10:00:00.000Z' }

const WORMS = {
  id: 'worms',
  catId: MUGI.id,
  kind: 'deworm' as const,
  label: 'Deworming',
  intervalDays: 90,
  lastGivenOn: '2026-10-08',
  nextDueOn: '2027-01-06',
}

const dewormed = {
  preventiveItems: [WORMS],
  doses: ['2026-01-05', '2026-04-09', '2026-07-10', '2026-10-08'].map((day) => doseOn(WORMS, day)),
}

/** Counts the clicks and the filled fields from now on. */
async function countTaps({ page }: Owner) {
  await page.evaluate(() => {
    const filled = new Set<EventTarget | null>()
    let clicks = 0
    addEventListener('click', () => clicks++, true)
    addEventListener('input', ({ target }) => filled.add(target), true)
    window['tapCount'] = () => clicks + filled.size
  })
  return () => page.evaluate(() => window['tapCount']())
}

const doseRows = (owner: Owner) => owner.button(/^\d+ \w{3} \d{4}/)

test('the last three dewormings are 3 taps from the Cats tab, and one can be corrected', async ({
  owner,
}) => {
  await owner.open({ stored: await withMugi(dewormed) })
  await owner.goTo('Cats')
  const taps = await countTaps(owner)
  await owner.press(/Mugi/)
  await owner.goTo('Preventive')
  await owner.press(/^Deworming/)
  await expect(doseRows(owner)).toHaveText([/^8 Oct/, /^10 Jul/, /^9 Apr/, /^5 Jan/])
  await expect(doseRows(owner).nth(2)).toBeInViewport()
  expect(await taps()).toBe(3)

  await owner.press(/^8 Oct/)
  await owner.save({ 'Date given': '2026-10-20' })
  await expect(owner.text('Next due 18 Jan 2027, in 12 days')).toBeVisible()
  await owner.press('Add a past dose')
  await owner.save({ 'Date given': '2025-10-01' })
  await expect(doseRows(owner)).toHaveText([/^20 Oct/, /Jul/, /Apr/, /Jan/, '1 Oct 2025'])

  await owner.press('Edit Deworming')
  await owner.press('Delete preventive')
  await owner.answer('Delete')
  await expect(owner.text('No preventive care yet')).toBeVisible()
})

test('a 9-week kitten has meals and its next vaccine and deworming dates within 12 taps', async ({
  owner,
  page,
}) => {
  await owner.open()
  const taps = await countTaps(owner)
  await owner.press('Add your first cat')
  await owner.fill({ Name: 'Mochi', Birthday: '2026-11-04' })
  await owner.press(/^4 meals/)
  await owner.save()
  await owner.press('See usual dates')
  await expect(owner.button("Keep reminding until it's done")).toBeInViewport()
  await owner.save()
  await expectScheduled(page, [
    "2027-01-10 09:00 Mochi's Deworming",
    "2027-01-10 09:00 Mochi's FVRCP",
    "2027-01-10 09:00 Mochi's FeLV",
    "2027-01-24 09:00 Mochi's Rabies",
  ])
  await expect(owner.text(/^Breakfast \d.*Dinner/s)).toBeVisible()
  expect(await taps()).toBe(7)

  await owner.goTo('Vaccines')
  await owner.press('Record dose of FVRCP')
  await owner.save()
  await expect(owner.button(/^FVRCP/)).toHaveText(/Dose 1 · Given 6 Jan 2027.*Next due 3 Feb 2027/s)
})

test('one deworming is set up and given for three cats within 10 taps', async ({ owner, page }) => {
  await owner.open({ stored: await withPremium({ cats: [MUGI, SORA, KURO] }) })
  const taps = await countTaps(owner)
  await owner.openCat('Mugi', 'Preventive')
  await owner.press('Add preventive')
  await owner.choose('Deworming')
  for (const name of ['Sora', 'Kuro']) await owner.role('checkbox', name).click()
  await owner.save({ 'Last given': '2026-10-20' })
  const remindedOn = (day: string) =>
    ['Kuro', 'Mugi', 'Sora'].map((name) => `${day} 09:00 ${name}'s Deworming`)
  await expectScheduled(page, remindedOn('2027-01-15'))
  expect(await taps()).toBe(9)

  await owner.press('Mark as given: Deworming')
  for (const name of ['Sora', 'Kuro']) await owner.role('checkbox', name).click()
  await expect(owner.dialog).toContainText('Kuro: every 90 days, next due 6 Apr 2027.')
  await owner.answer('Mark as given')
  expect(await taps()).toBe(9 + 4)
  await expect(page.getByRole('status')).toContainText('Given to 3 cats')
  await owner.press('Undo')
  await expect(owner.text(/^Next due 18 Jan 2027/)).toBeVisible()
  await expectScheduled(page, remindedOn('2027-01-15'))
})
