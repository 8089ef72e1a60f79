import { expectScheduled, storedFeedings } from './device'
import { expect, test } from './owner'
import { fvrcp, meal, todo, withMugi, withPremium } from './seeds'

const vaccinations = [fvrcp('2027-01-16')]
const todos = [todo('Pill', '2027-01-08', { time: '23:00', reminder: true })]
const PILL = '2027-01-08 23:00 Pill'
const FVRCP = "2027-01-13 09:00 Mugi's FVRCP"
const ON_THE_DAY = "2027-01-16 09:00 Mugi's FVRCP"
const WEEKLY = ['01-23', '01-30', '02-06', '02-13'].map((day) => `2027-${day} 09:00 Mugi's FVRCP`)

function watchNotifications() {
  window.Notification = class extends Notification {
    constructor(title, options) {
      super(title, options)
      window['lastShown'] = this
      sessionStorage.shown = (sessionStorage.shown ?? '') + options.body
    }
  }
}

test('a time is read as people type it, and a bad one changes nothing', async ({ owner, page }) => {
  await owner.open({ stored: await withMugi({ vaccinations }) })
  await owner.goTo('Settings')
  const field = owner.field('Reminder time')
  async function type(text: string) {
    await field.selectText()
    await field.pressSequentially(text)
    await field.press('Enter')
  }

  for (const [typed, time] of Object.entries({
    '7:30': '07:30',
    '0615': '06:15',
    '8pm': '20:00',
  })) {
    await type(typed)
    await expect(field).toHaveValue(time)
    await expectScheduled(page, [`2027-01-13 ${time} Mugi's FVRCP`])
  }
  for (const [typed, refusal] of [
    ['08:10', 'Choose 08:00 or 08:15.'],
    ['10:00 pm', '22:00 is not allowed.'],
    ['soon', 'Enter a time from 06:00 to 21:00'],
  ]) {
    await type(typed)
    await expect(owner.alert(refusal)).toContainText('It stays at 20:00.')
    await expect(field).toHaveValue('20:00')
  }
  await expectScheduled(page, ["2027-01-13 20:00 Mugi's FVRCP"])
})

test('the arrow keys step both controls, and the preview follows', async ({ owner, page }) => {
  await owner.open({ stored: await withMugi({ vaccinations }) })
  await owner.goTo('Settings')
  const preview = owner.text(/^Next: /)
  await expect(preview).toHaveText('Next: Wed 13 Jan at 09:00')
  await expect(page.getByTestId('notification-preview')).toContainText(
    "Mugi's FVRCPDue on Sat 16 Jan.Remind me on the day",
  )

  await owner.role('slider', 'Lead time').press('ArrowUp')
  await expect(preview).toContainText('Tue 12 Jan at 09:00')
  const time = owner.role('slider', 'Time of day')
  await time.press('ArrowLeft')
  await expect(preview).toContainText('Tue 12 Jan at 08:45')
  for (const [key, text] of [
    ['PageUp', '09:45'],
    ['Home', '06:00'],
    ['ArrowLeft', '06:00'],
    ['End', '21:00'],
    ['ArrowRight', '21:00'],
  ]) {
    await time.press(key)
    await expect(time).toHaveAttribute('aria-valuetext', text)
  }
  await expectScheduled(page, ["2027-01-12 21:00 Mugi's FVRCP"])
})

test('the slider taps and drags in quarter hours, and saves on release', async ({
  owner,
  page,
}) => {
  await owner.open({ stored: await withMugi({ vaccinations }) })
  await owner.goTo('Settings')
  const field = owner.field('Reminder time')
  await field.fill('05:45')
  await expect(owner.alert('05:45 is not allowed')).toBeVisible()
  await field.blur()
  const slider = owner.role('slider', 'Time of day')
  const INSET = 46
  const { x, width } = (await slider.boundingBox())!
  const across = (hours: number) => INSET + ((hours - 6) / 15) * (width - 2 * INSET)

  await slider.click({ position: { x: across(12.25), y: 22 } })
  await expect(field).toHaveValue('12:15')
  await expect(owner.alert('not allowed')).toBeHidden()
  const y = (await slider.boundingBox())!.y + 22
  await page.mouse.move(x + across(12.25), y)
  await page.mouse.down()
  await page.mouse.move(x + across(18.55), y, { steps: 20 })
  await expect(field).toHaveValue('18:30')
  await expect(owner.text(/^Next: /)).toHaveText('Next: Wed 13 Jan at 18:30')
  await expectScheduled(page, ["2027-01-13 12:15 Mugi's FVRCP"])
  await page.mouse.move(x + width + 20, y + 60, { steps: 4 })
  await page.mouse.up()
  await expectScheduled(page, ["2027-01-13 21:00 Mugi's FVRCP"])
})

test('the upcoming list shows what is scheduled and opens its items', async ({ owner, page }) => {
  await owner.open({ stored: await withMugi({ vaccinations, todos }) })
  await expectScheduled(page, [PILL, FVRCP])
  await owner.goTo('Settings')
  await owner.press('Upcoming reminders (2)')
  await expect(owner.screen.getByRole('button')).toHaveText([
    /^Fri 8 Jan at 23:00Pill/,
    /^Wed 13 Jan at 09:00Mugi's FVRCPDue on Sat 16 Jan/,
  ])

  await owner.press(/FVRCP/)
  await expect(owner.dialog).toContainText('Due Sat 16 Jan · in 10 days')
  await owner.answer('Or sooner: Tomorrow')
  await expectScheduled(page, ["2027-01-07 09:00 Mugi's FVRCP", PILL, FVRCP, ON_THE_DAY, ...WEEKLY])
})

test('each switch silences only its own reminders', async ({ owner, page }) => {
  await owner.open({ stored: await withMugi({ vaccinations, todos }) })
  await owner.goTo('Settings')
  await owner.role('switch', 'Vaccine and preventive reminders').click()
  await expectScheduled(page, [PILL])
  await owner.role('switch', 'To-do reminders').click()
  await expect(owner.button('Upcoming reminders (0)')).toBeVisible()
  await owner.role('switch', 'Vaccine and preventive reminders').click()
  await expectScheduled(page, [FVRCP])
})

test('a reminder appears at its time, and a click on it sets the next', async ({ owner, page }) => {
  await page.addInitScript(watchNotifications)
  const shown = () => page.evaluate(() => sessionStorage.shown)
  const stored = await withMugi({ vaccinations, todos: [{ ...todos[0], startDate: '2027-01-20' }] })
  await owner.open({ stored, now: new Date('2027-01-13T08:50:00Z') })
  await expectScheduled(page, [FVRCP, '2027-01-20 23:00 Pill'])
  expect(await shown()).toBeUndefined()

  await page.clock.fastForward('10:00')
  await expect.poll(shown).toBe('Due on Sat 16 Jan.')
  await expectScheduled(page, ["2027-01-14 09:00 Mugi's FVRCP", '2027-01-20 23:00 Pill'])
  await page.evaluate(() => window['lastShown'].dispatchEvent(new Event('click')))
  await expect(owner.dialog).toContainText('Next reminder: Sat 16 Jan at 09:00')
  await owner.reload()
  await owner.goTo('Settings')
  await expect(owner.text('Next: Sat 16 Jan at 09:00')).toBeVisible()
  await expect(owner.button('Upcoming reminders (6)')).toBeVisible()
  await expectScheduled(page, [ON_THE_DAY, '2027-01-20 23:00 Pill', ...WEEKLY])
})

test('permission granted later fills the schedule on return', async ({ owner, page, context }) => {
  await context.clearPermissions()
  await context.grantPermissions([])
  await owner.open({ stored: await withMugi({ vaccinations, todos }) })
  const banner = owner.alert('Notifications are blocked')
  await expect(banner).toBeVisible()
  await expectScheduled(page, [])

  await context.grantPermissions(['notifications'])
  await expect.poll(() => page.evaluate(() => Notification.permission)).toBe('granted')
  await owner.returnToApp()
  await expect(banner).toBeHidden()
  await expectScheduled(page, [PILL, FVRCP])
})

test('a preventive is given from its sheet on Home, with a double tap', async ({ owner, page }) => {
  const flea = { id: 'flea', catId: 'mugi', kind: 'flea_tick' as const, label: 'Spot-on' }
  const preventiveItems = [{ ...flea, intervalDays: 30, nextDueOn: '2027-01-02' }]
  await owner.open({ stored: await withMugi({ preventiveItems }) })
  await owner.press(/^Spot-on/)
  await owner.doubleTap(owner.button('Given'))
  await owner.doubleTap(owner.button('Mark as given'))
  await expect(owner.dialog).toHaveCount(0)
  await expectScheduled(page, ["2027-02-02 09:00 Mugi's Spot-on"])
})

test('an overdue vaccine is booked in three taps, and a double tap picks no day', async ({
  owner,
  page,
}) => {
  await owner.open({ stored: await withMugi({ vaccinations: [fvrcp('2027-01-02')] }) })
  await owner.press(/^FVRCP/)
  await owner.doubleTap(owner.button("I've booked it"))
  await owner.doubleTap(owner.button('Thu 7 Jan'))
  await expect(owner.dialog).toHaveCount(0)
  const days = ['01-07', '01-14', '01-21', '01-28', '02-04']
  await expectScheduled(
    page,
    days.map((day) => `2027-${day} 09:00 Mugi's FVRCP`),
  )
})

test('a late meal rings once for two cats, and its sheet feeds both', async ({ owner, page }) => {
  await page.addInitScript(watchNotifications)
  const mealSlots = [meal('Lunch', '12:30'), meal('Lunch', '12:30', 'sora')]
  await owner.open({ stored: await withPremium({ mealSlots }) })
  await owner.goTo('Settings')
  await owner.role('switch', 'Late meal reminders').click()
  const lunches = (...days) => days.map((day) => `2027-01-${day} 13:30 Lunch for Mugi and Sora`)
  await expectScheduled(page, lunches('06', '07'))

  await page.clock.fastForward('11:00')
  await page.waitForFunction(() => window['lastShown']?.dispatchEvent(new Event('click')))
  await owner.doubleTap(owner.button('Fed'))
  await expect.poll(() => storedFeedings(page)).toHaveLength(2)
  await expectScheduled(page, lunches('07', '08'))
})
