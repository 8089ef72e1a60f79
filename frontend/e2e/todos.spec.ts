import { expectScheduled } from './device'
import { expect, test } from './owner'
import { todo, withMugi } from './seeds'

test('a medicine whose time changes later still stops from the day that is named', async ({
  owner,
  page,
}) => {
  const pill = todo('Pill', '2027-01-06', { rule: 'daily', time: '19:00', reminder: true })
  await owner.open({ stored: await withMugi({ todos: [pill] }) })
  await owner.goTo('Calendar')
  await owner.press(/^Monday 18 January/)
  await owner.answer(/^Pill/)
  await owner.fill({ Time: '20:00' })
  await owner.press('Save')
  await owner.answer(/^This and following/)
  await expect(owner.dialog.getByRole('button', { name: /^Pill.*20:00/ })).toBeVisible()
  await owner.answer('Close')

  await owner.press(/^Friday 8 January/)
  await owner.answer(/^Pill/)
  await expect(owner.field('End date')).toHaveValue('')
  await owner.press('Delete to-do')
  await owner.answer(/^This and following.*Drops the change planned from Mon 18 Jan/)
  await expectScheduled(page, ['2027-01-06 19:00 Pill', '2027-01-07 19:00 Pill'])
})

test('a one-off ticked in its editor and then moved stays done, and reminds again', async ({
  owner,
  page,
}) => {
  const flea = todo('Flea drops', '2027-01-06', { reminder: true })
  await owner.open({ stored: await withMugi({ todos: [flea] }) })
  await owner.press(/^Flea drops/)
  await owner.role('switch', 'Done').click()
  await owner.save({ Date: '2027-02-01' })
  await expectScheduled(page, ['2027-02-01 09:00 Flea drops'])
  await owner.reload()
  await expect(owner.role('checkbox', /^Flea drops/)).toBeChecked()
})

test('a course at three times is one form, and a tick keeps its time', async ({ owner, page }) => {
  await owner.open({ stored: await withMugi() })
  await owner.press('Add to-do')
  await owner.choose('Daily')
  await owner.fill({ Title: 'Antibiotic', Time: '7' })
  await owner.doubleTap(owner.button('Add another time'))
  await owner.fill({ 'Time 2': '3 pm' })
  await owner.press('Add another time')
  await owner.fill({ 'Time 3': '15:00', 'Ends after how many days': '2' })
  await expect(owner.field('End date')).toHaveValue('2027-01-07')
  await owner.press('Save')
  await expect(owner.alert('This time is there already.').last()).toBeVisible()
  await owner.save({ 'Time 3': '23:00' })
  await expectScheduled(
    page,
    ['06 15:00', '06 23:00', '07 07:00', '07 15:00', '07 23:00'].map(
      (moment) => `2027-01-${moment} Mugi: Antibiotic`,
    ),
  )

  await owner
    .button(/^Antibiotic.*Day 1 of 2/)
    .first()
    .click()
  await owner.role('switch', 'Done').click()
  await expect(owner.text('Wed 6 Jan at 13:20')).toBeVisible()
  await owner.press('Change time')
  await owner.fill({ 'Time done': '7.10' })
  await owner.answer('Save time')
  await expect(owner.text('Wed 6 Jan at 07:10')).toBeVisible()
  await owner.reload()
  await expect(owner.screen).toContainText('07:10')
})

test('the seven weekdays fit on one line at 320 wide, and are full targets at 375', async ({
  owner,
  page,
}) => {
  await page.setViewportSize({ width: 320, height: 640 })
  await owner.open({ stored: await withMugi() })
  await owner.press('Add to-do')
  await owner.choose('Weekly')
  const monday = await owner.role('checkbox', 'Monday').boundingBox()
  const sunday = await owner.role('checkbox', 'Sunday').boundingBox()
  expect(sunday.y).toBe(monday.y)
  expect(sunday.x + sunday.width).toBeLessThan(320)
  await page.setViewportSize({ width: 375, height: 667 })
  expect((await owner.role('checkbox', 'Sunday').boundingBox()).width).toBe(44)
})
