import { DEFAULT_SETTINGS } from '../src/domain/settings/settings.domain'
import { expectScheduled, storedFeedings, storedUnder } from './device'
import { expect, test } from './owner'
import { fvrcp, meal, todo, withMugi } from './seeds'

test('acceptance 1: the first cat shows on Home with nothing to do', async ({ owner }) => {
  await owner.open()
  await owner.press('Add your first cat')
  await owner.save({ Name: 'Mugi' })
  await expect(owner.heading('Mugi')).toBeVisible()
  await owner.press('Back')

  await expect(owner.role('radio', 'Mugi')).toBeVisible()
  await expect(owner.heading('Feeding')).toBeVisible()
  await expect(owner.text('No meal times yet')).toBeVisible()
  await expect(owner.text('Nothing to do today')).toBeVisible()
})

test('acceptance 2: two taps on a meal make one log and offer Undo', async ({ owner, page }) => {
  await owner.open({ stored: await withMugi() })
  await owner.press('Add meal times for Mugi')
  await owner.press('Add meal')
  await owner.save({ 'Meal 1 name': 'Breakfast', 'Meal 1 time': '07:00' })

  await owner.press(/Breakfast 07:00 · not fed yet/)
  await owner.press(/Breakfast 07:00 · ✓ 13:2\d/)
  await expect(owner.dialog.getByRole('button')).toHaveText(['Undo', 'Keep'])
  await expect.poll(() => storedFeedings(page)).toHaveLength(1)

  await owner.answer('Undo')
  await expect(owner.text('0 of 1 fed')).toBeVisible()
  await expect.poll(() => storedFeedings(page)).toEqual([])
})

test('acceptance 3: a vaccine due in 10 days is reminded of in 7, at 08:00', async ({
  owner,
  page,
}) => {
  await owner.open({ stored: await withMugi() })
  await owner.goTo('Settings')
  await expect(owner.text('3 days before')).toBeVisible()
  await owner.fill({ 'Reminder time': '08:00' })

  await owner.openCat('Mugi', 'Vaccines')
  await owner.press('Add vaccine')
  await owner.fill({ 'Vaccine name': 'FVRCP', 'Next due date': '2027-01-16' })
  await expect(owner.text('Next reminder: Wed 13 Jan at 08:00')).toBeVisible()
  await owner.save()

  await expectScheduled(page, ["2027-01-13 08:00 Mugi's FVRCP"])
})

test('acceptance 4: 05:45 and 21:15 are refused, and 21:00 is accepted', async ({ owner }) => {
  await owner.open()
  await owner.goTo('Settings')
  const time = owner.field('Reminder time')
  const saved = owner.role('slider', 'Time of day')
  for (const refused of ['05:45', '21:15']) {
    await time.fill(refused)
    await time.press('Enter')
    await expect(owner.alert(`${refused} is not allowed`)).toContainText('from 06:00 to 21:00')
    await expect(saved).toHaveAttribute('aria-valuetext', '09:00')
  }

  await time.fill('21:00')
  await expect(saved).toHaveAttribute('aria-valuetext', '21:00')
  await expect(owner.alert('not allowed')).toBeHidden()
  await owner.reload()
  await owner.goTo('Settings')
  await expect(time).toHaveValue('21:00')
})

test('acceptance 5: the lead time stops at 1 and at 7', async ({ owner }) => {
  await owner.open()
  await owner.goTo('Settings')
  const lead = owner.role('slider', 'Lead time')
  for (const [button, steps] of [
    ['Fewer days', [2, 1]],
    ['More days', [2, 3, 4, 5, 6, 7]],
  ] as const) {
    for (const days of steps) {
      await owner.press(button)
      await expect(lead).toHaveAttribute('aria-valuenow', String(days))
    }
    await expect(owner.button(button)).toBeDisabled()
    await owner.button(button).click({ force: true })
    await expect(lead).toHaveAttribute('aria-valuenow', String(steps.at(-1)))
  }
})

test("acceptance 6: the calendar's sheet lists a to-do on the 15th", async ({ owner }) => {
  await owner.open({ stored: await withMugi() })
  await owner.addTodo({ Title: 'Trim claws', Date: '2027-01-15' })
  await owner.goTo('Calendar')
  await owner.press('Friday 15 January 2027 · 1 to-do')

  await expect(owner.dialog.getByRole('heading')).toHaveText('Friday 15 January 2027')
  await expect(owner.dialog.getByRole('button', { name: /^Trim claws/ })).toBeVisible()
})

test('acceptance 7: "Only this" renames tomorrow alone', async ({ owner }) => {
  await owner.open({ stored: await withMugi() })
  await owner.addTodo({ Title: 'Brush' }, 'Daily')
  await owner
    .button(/^Brush/)
    .nth(1)
    .click()
  await expect(owner.field('Date')).toHaveValue('2027-01-07')
  await owner.fill({ Title: 'Comb' })
  await owner.press('Save')
  await owner.answer(/^Only this/)

  await owner.expectListed('Today', ['Brush'])
  await owner.expectListed('Tomorrow', ['Comb'])
  await owner.expectListed('This Week', ['Brush', 'Brush', 'Brush'])
})

test('acceptance 8: "This and following" deletes from next week on', async ({ owner }) => {
  await owner.open({ stored: await withMugi() })
  await owner.addTodo({ Title: 'Wash bowls', Date: '2026-12-23' }, 'Weekly')
  await owner.goTo('Calendar')
  const busyDays = owner.button(/1 to-do/)
  await expect(busyDays).toHaveText(['6', '13', '20', '27'])

  await owner.press(/^Wednesday 13 January/)
  await owner.answer(/^Wash bowls/)
  await owner.press('Delete to-do')
  await owner.answer(/^This and following/)
  await owner.press('Close')

  await expect(busyDays).toHaveText(['6'])
  await owner.press('Previous month')
  await expect(busyDays).toHaveText(['23', '30'])
  await owner.press('Today')
  await owner.press('Next month')
  await expect(owner.heading('February 2027')).toBeVisible()
  await expect(busyDays).toHaveCount(0)
})

test('acceptance 9: a second cat on the free plan opens the Paywall', async ({ owner }) => {
  await owner.open({ stored: await withMugi() })
  await owner.goTo('Cats')
  await owner.press('Add cat')

  await expect(owner.heading('Premium')).toBeVisible()
  await expect(owner.text('Unlimited cats')).toBeVisible()
  await expect(owner.role('radio', /Monthly/)).toContainText('$2.99 a month')
  await expect(owner.role('radio', /Annual/)).toContainText(/Save 44%.*\$19\.99 a year/)
})

test('acceptance 10: after a sandbox purchase a second cat can be added', async ({ owner }) => {
  await owner.open({ stored: await withMugi() })
  await owner.goTo('Cats')
  await owner.press('Add cat')
  await owner.press('Subscribe')

  await owner.save({ Name: 'Sora' })
  await owner.press('Back')
  await expect(owner.button(/Age not set/)).toHaveText([/^Mugi/, /^Sora/])
  await expect(owner.text('Read-only')).toBeHidden()
  await owner.goTo('Settings')
  await expect(owner.text('Premium is active')).toBeVisible()
  await expect(owner.text('Renews on 6 Jan 2028')).toBeVisible()
})

test('acceptance 11: with permission denied, enabling reminders shows the banner', async ({
  owner,
  page,
  context,
}) => {
  await context.clearPermissions()
  await context.grantPermissions([])
  const settings = { ...DEFAULT_SETTINGS, vaccineReminderOn: false, todoReminderOn: false }
  await owner.open({ stored: await withMugi({ settings, vaccinations: [fvrcp('2027-01-16')] }) })
  await owner.goTo('Settings')
  const reminders = owner.role('switch', 'Vaccine and preventive reminders')
  await expect(reminders).not.toBeChecked()
  await expect(owner.alert('Notifications are blocked')).toBeHidden()

  await reminders.click()
  await expect(owner.alert('Notifications are blocked')).toBeVisible()
  await owner.reload()
  await owner.goTo('Settings')
  await expect(reminders).toBeChecked()
  await expect(owner.alert('Notifications are blocked')).toBeVisible()
  await expectScheduled(page, [])
})

test('acceptance 12: deleting a cat removes its records and notifications', async ({
  owner,
  page,
}) => {
  const todos = [todo('Brush', '2027-01-08', { catId: 'mugi', reminder: true })]
  await owner.open({ stored: await withMugi({ todos, mealSlots: [meal('Lunch', '13:00')] }) })
  await owner.press(/Lunch/)
  await owner.openCat('Mugi', 'Weight')
  await owner.press('Add weight')
  await owner.save({ 'Weight in kg': '4.2' })
  await owner.goTo('Vaccines')
  await owner.press('Add vaccine')
  await owner.save({ 'Vaccine name': 'FVRCP', 'Next due date': '2027-01-16' })
  await expectScheduled(page, ['2027-01-08 09:00 Mugi: Brush', "2027-01-13 09:00 Mugi's FVRCP"])

  await owner.goTo('Profile')
  await owner.press('Delete cat')
  await owner.answer('Delete')

  await expect(owner.text('No cats yet')).toBeVisible()
  await expectScheduled(page, [])
  await expect
    .poll(async () => JSON.stringify(await storedUnder(page, '')))
    .not.toMatch(/mugi|fvrcp|brush/i)
})
