// The sweep in double_tap.spec.ts audits each screen of a full house. These are the other states.
import { FORMAT_VERSION, keyIn } from '../src/services/storage/keys'
import { keyAt } from '../src/services/storage/shards'
import { audit } from './audit'
import { setSandbox } from './device'
import { fullHouse } from './full_house'
import { expect, test, type Owner } from './owner'
import { MUGI, todo, withMugi } from './seeds'

/** Presses the button, audits what it opens, and leaves by `exit`. */
async function visit(owner: Owner, button: string | RegExp, exit = 'Back') {
  await owner.button(button).first().click()
  await audit(owner, String(button))
  await owner.press(exit)
}

test.use({ viewport: { width: 320, height: 844 } })

test('axe: a fresh install and empty lists', async ({ owner }) => {
  await owner.open()
  for (const tab of ['Calendar', 'Cats', 'Settings', 'Home']) {
    await owner.goTo(tab)
    await audit(owner, tab)
  }
  await owner.press('Add your first cat')
  await owner.press('Add meal')
  await owner.press('Save')
  await audit(owner, 'Cat Editor with an error')
  await visit(owner, 'Back', 'Keep editing')
  await owner.save({ Name: 'Mugi' })
  for (const tab of ['Profile', 'Weight', 'Vaccines', 'Preventive', 'Vet']) {
    await owner.goTo(tab)
    await audit(owner, tab)
  }
})

test('axe: days away, missed routines, a booking and a course of medicine', async ({ owner }) => {
  await owner.open({ stored: await fullHouse('2027-01-06') })
  await owner.press(/^3 missed/)
  await expect(owner.button("I'm back")).toBeVisible()
  await audit(owner, 'Home while away')
  await owner.press(/^FVRCP · Due/)
  await owner.answer("I've booked it")
  await audit(owner, "a booking's days")
  await owner.answer('Close')

  await owner.press('Add to-do')
  await owner.choose('Daily')
  await owner.fill({ Time: '07:00' })
  await owner.press('Add another time')
  await audit(owner, 'a to-do with several times')
})

test('Space works on checkboxes, chips and tabs, and focus stays with a ticked row', async ({
  owner,
}) => {
  const todos = ['Brush', 'Comb'].map((title) => todo(title, '2027-01-06'))
  await owner.open({ stored: await withMugi({ todos }) })
  await owner.role('checkbox', 'Brush · today').press('Space')
  await owner.expectListed('Done', ['Brush'])
  await expect(owner.role('checkbox', 'Brush · today')).toBeFocused()
  await owner.role('radio', 'Mugi').press('Space')
  await expect(owner.role('radio', 'Mugi')).toBeChecked()
  await owner.role('tab', 'Calendar').press('Space')
  await expect(owner.heading('January 2027')).toBeVisible()
})

test('axe: Settings, the Paywall and locked cats', async ({ owner, page }) => {
  await owner.open({ stored: await fullHouse() })
  await owner.goTo('Settings')
  await owner.fill({ 'Reminder time': '05:45' })
  await audit(owner, 'Settings')
  await visit(owner, /^Upcoming reminders/)
  await visit(owner, 'Sign in')
  await owner.press('Try a lapse')
  await owner.press('Renew Premium')
  await setSandbox(page, { behaviour: 'offline' })
  await owner.press('Subscribe')
  await expect(owner.button('Retry')).toBeVisible()
  await audit(owner, 'Paywall')
  await owner.press('Back')
  for (const tab of ['Cats', 'Home']) {
    await owner.goTo(tab)
    await audit(owner, `${tab} with a locked cat`)
  }
  await owner.choose(/^SirWhiskers/)
  await owner.press(/^1 read-only/)
  await visit(owner, /^Brush/, 'Close')
})

test('axe: saving a backup, restoring it and taking that back', async ({ owner, page }) => {
  await owner.open({ stored: await fullHouse() })
  await owner.goTo('Settings')
  const download = page.waitForEvent('download')
  await owner.press('Save a backup')
  for (const [file, shown] of [
    ['package.json', page.getByRole('alert')],
    [await (await download).path(), owner.button('Replace and restore')],
  ] as const) {
    const chooser = page.waitForEvent('filechooser')
    await owner.press('Restore from a backup')
    await (await chooser).setFiles(file)
    await expect(shown).toBeVisible()
    await audit(owner, `restoring ${file}`)
  }
  await owner.answer('Replace and restore')
  await expect(owner.button('Put them back')).toBeVisible()
  await audit(owner, 'the offer to take a restore back')
  await owner.press('Put them back')
  await expect(owner.dialog).toBeVisible()
  await audit(owner, 'taking a restore back')
})

test('axe: damaged and newer records', async ({ owner, page }) => {
  await owner.open({
    stored: (await withMugi()).set(keyAt({ collection: 'vets', owner: MUGI.id }), '{'),
  })
  await audit(owner, 'damage notice')
  await owner.press("Some records can't be read")
  await audit(owner, 'damage notice, opened')
  await visit(owner, 'Set them aside', 'Cancel')
  await page.evaluate(
    (key) => localStorage.setItem(key, '[]'),
    keyIn(FORMAT_VERSION + 1, { collection: 'cats' }),
  )
  await owner.reload()
  await audit(owner, 'recovery screen')
})

test('the keyboard reaches nothing on the tabs behind', async ({ owner, page }) => {
  await owner.open({ stored: await withMugi() })
  for (const tab of ['Settings', 'Calendar', 'Cats']) await owner.goTo(tab)
  const reached = new Set()
  for (let press = 0; press < 12; press++) {
    await page.keyboard.press('Tab')
    reached.add(await page.evaluate(() => document.activeElement.closest('[aria-hidden]') !== null))
  }
  expect([...reached]).toEqual([false])
})
