import { expectScheduled } from './device'
import { expect, test } from './owner'
import { fvrcp, MUGI, todo, withMugi, withPremium } from './seeds'

test('a booster clears Due, and deleting it revives the dose before', async ({ owner, page }) => {
  await owner.open({ stored: await withMugi({ vaccinations: [fvrcp('2027-01-07')] }) })
  await expect(owner.button(/^FVRCP · Due/)).toBeVisible()

  await owner.press(/^Record next dose of FVRCP/)
  await expect(owner.field('Vaccine name')).toHaveValue('FVRCP')
  await expect(owner.field('Next due date')).toHaveValue('2028-01-06')
  await owner.save({ 'Vaccine name': 'FVRCP booster' })
  await expect(owner.button(/^FVRCP.* · Due/)).toHaveCount(0)
  await expectScheduled(page, ["2028-01-03 09:00 Mugi's FVRCP booster"])

  await owner.openCat('Mugi', 'Vaccines')
  await expect(owner.button(/Given/)).toHaveText([
    /Dose 2 · Given 6 Jan 2027/,
    'Dose 1 · Given 10 Jan 2026 · FVRCP',
  ])
  await owner.press(/Given 6 Jan 2027/)
  await owner.press('Delete vaccine')
  await owner.answer('Delete')
  await expect(owner.button(/Given/)).toHaveText([/Due.*Next due 7 Jan 2027/s])
  await expectScheduled(page, [])
})

test('a preventive given late rolls on from that day, and its dose can be deleted', async ({
  owner,
  page,
}) => {
  await owner.open({ stored: await withMugi(), now: new Date('2027-03-08T10:00:00Z') })
  await owner.openCat('Mugi', 'Preventive')
  await owner.press('Add preventive')
  await owner.save({ Name: 'Spot-on', 'Interval in days': '30', 'Last given': '2027-01-30' })
  await expect(owner.text('Next due 1 Mar 2027, 7 days ago')).toBeVisible()
  await owner.press('Back')
  await owner.goTo('Home')
  await expect(owner.button(/^Spot-on · Due/)).toBeVisible()

  await owner.press(/^Mark as given: Spot-on/)
  await owner.fill({ 'Date given': '2027-03-09' })
  await owner.answer('Mark as given')
  await expect(owner.alert("can't be in the future")).toBeVisible()
  await owner.fill({ 'Date given': '2027-03-07' })
  await owner.answer('Mark as given')
  await expect(owner.button(/^Spot-on/)).toBeHidden()
  await expectScheduled(page, ["2027-04-03 09:00 Mugi's Spot-on"])

  await owner.openCat('Mugi', 'Preventive')
  await expect(owner.text('Next due 6 Apr 2027, in 29 days')).toBeVisible()
  await owner.press(/^Spot-on/)
  await owner.press(/^7 Mar 2027/)
  await owner.press('Delete dose')
  await expect(owner.dialog).toContainText('The due date becomes 1 Mar 2027.')
  await owner.answer('Delete')
  await expect(owner.text('Next due 1 Mar 2027, 7 days ago')).toBeVisible()
  await expectScheduled(page, [])
})

test('a missed one-off stays in Overdue, and its tick can be undone', async ({ owner }) => {
  const todos = [todo('Buy litter', '2026-12-28'), todo('Brush', '2026-12-01', { rule: 'daily' })]
  await owner.open({ stored: await withMugi({ todos }) })
  await owner.expectListed('Overdue', ['Buy litter'])

  await owner.role('checkbox', /^Buy litter · /).click()
  await expect(owner.heading('Overdue')).toBeHidden()
  await owner.press('Undo')
  await owner.expectListed('Overdue', ['Buy litter'])
})

test('a ticked to-do moves to Done and sends no reminder', async ({ owner, page }) => {
  await owner.open({ stored: await withMugi() })
  await owner.addTodo({ Title: 'Pill', Time: '16:00' })
  await expectScheduled(page, ['2027-01-06 16:00 Mugi: Pill'])

  await owner.role('checkbox', /^Pill · /).click()
  await owner.expectListed('Done', ['Pill'])
  await expectScheduled(page, [])
  await owner.role('checkbox', /^Pill · /).click()
  await owner.expectListed('Pending', ['Pill'])
  await expectScheduled(page, ['2027-01-06 16:00 Mugi: Pill'])
})

test('a pill moved with "Only this" has one row and one reminder', async ({ owner, page }) => {
  const daily = { rule: 'daily', time: '16:00', endDate: '2027-01-07', reminder: true }
  await owner.open({ stored: await withMugi({ todos: [todo('Pill', '2027-01-06', daily)] }) })
  await owner.button(/^Pill/).first().click()
  await owner.fill({ Time: '17:50' })
  await owner.press('Save')
  await owner.answer(/^Only this/)

  await expect(owner.button(/^Pill/)).toHaveText([/17:50/, /16:00/])
  await expectScheduled(page, ['2027-01-06 17:50 Pill', '2027-01-07 16:00 Pill'])
})

test('a vaccine’s next due date is one tap, and a second cat can take the first one’s vet', async ({
  owner,
}) => {
  const vet = { id: MUGI.id, catId: MUGI.id, clinicName: 'Riverside', phone: '020 7946 0958' }
  await owner.open({ stored: await withPremium({ vets: [vet] }) })
  await owner.openCat('Sora', 'Vaccines')
  await owner.press('Add vaccine')
  await owner.press('Use Rabies')
  await owner.press('Due 1 year after this dose')
  await owner.save()
  await expect(owner.text(/^Next due 6 Jan 2028/)).toBeVisible()

  await owner.goTo('Vet')
  await owner.press('Add vet')
  await owner.press('Use Riverside')
  await owner.save()
  await expect(owner.role('link', 'Call 020 7946 0958')).toBeVisible()
})

test('a to-do saved for a day beyond Home says where it went', async ({ owner, page }) => {
  await owner.open({ stored: await withMugi() })
  await owner.addTodo({ Title: 'Order food', Date: '2027-01-15' })
  await expect(page.getByRole('status')).toContainText('Calendar has it on Fri 15 Jan')
})
