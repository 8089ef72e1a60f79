import { PASTE_LIMIT } from '../src/domain/shared/text.domain'
import { expect, test } from './owner'
import { withMugi } from './seeds'

test("a cat's errors show at their fields and go once corrected", async ({ owner }) => {
  await owner.open()
  await owner.press('Add your first cat')
  await owner.fill({ Name: '   ', Birthday: '2027-01-07' })
  await owner.press('Save')
  await expect(owner.alert("Enter your cat's name.")).toBeInViewport()
  await expect(owner.alert("The birthday can't be in the future.")).toBeVisible()
  await expect(owner.field('Name')).toHaveAttribute('aria-invalid', 'true')
  await expect(owner.field('Breed')).toHaveAttribute('aria-invalid', 'false')

  await owner.fill({ Name: 'Mugi' })
  await expect(owner.alert("Enter your cat's name.")).toBeHidden()
  await owner.save({ Birthday: '2026-11-11' })
  await expect(owner.text('8 weeks')).toBeVisible()
})

test('a repeat needs a weekday, an interval and an end after its start', async ({ owner }) => {
  await owner.open({ stored: await withMugi() })
  await owner.press('Add to-do')
  await owner.choose('Weekly')
  await owner.role('checkbox', 'Wednesday').click()
  await owner.fill({ Title: 'Brush', 'End date': '2027-01-05' })
  await owner.press('Save')
  await expect(owner.alert('Choose at least one weekday.')).toBeVisible()
  await expect(owner.alert("The end date can't be before the start.")).toBeVisible()

  await owner.choose('Every N days')
  await owner.fill({ 'Interval in days': '0', 'End date': '2027-01-09' })
  await expect(owner.page.getByRole('alert')).toHaveText(['Enter a whole number from 1 to 730.'])
  await owner.save({ 'Interval in days': '2' })
  await owner.expectListed('Today', ['Brush'])
  await owner.expectListed('Fri 8 Jan', ['Brush'])
  await expect(owner.button(/^Brush/)).toHaveCount(2)
})

test('a vaccine cannot be due before it was given', async ({ owner }) => {
  await owner.open({ stored: await withMugi() })
  await owner.openCat('Mugi', 'Vaccines')
  await owner.press('Add vaccine')
  await owner.fill({ 'Vaccine name': 'Rabies', 'Next due date': '2027-01-05' })
  await owner.press('Save')
  await expect(owner.field('Next due date')).toHaveAttribute('aria-invalid', 'true')
  await expect(owner.page.getByRole('alert')).toHaveCount(1)
})

test('leaving a form asks only once it has changed', async ({ owner }) => {
  await owner.open({ stored: await withMugi() })
  await owner.press('Add to-do')
  await owner.press('Back')
  await owner.press('Add to-do')
  await owner.fill({ Title: 'Brush' })

  await owner.press('Back')
  await expect(owner.dialog).toContainText('Discard your changes?')
  await owner.answer('Keep editing')
  await expect(owner.field('Title')).toHaveValue('Brush')
  await owner.press('Back')
  await owner.answer('Discard')
  await expect(owner.text('Nothing to do today')).toBeVisible()
})

test('a half-typed date is an error, and is kept to be finished', async ({ owner }) => {
  await owner.open()
  await owner.press('Add your first cat')
  await owner.fill({ Name: 'Mugi' })
  // The same day and month, as their order follows the system's language.
  await owner.field('Birthday').pressSequentially('0303')
  await owner.press('Save')
  await expect(owner.alert('Enter a complete, real date.')).toBeVisible()

  await owner.field('Birthday').focus()
  for (const key of ['ArrowRight', 'ArrowRight', ...'2024']) await owner.page.keyboard.press(key)
  await owner.save()
  await expect(owner.text('3 Mar 2024')).toBeVisible()
})

test('markup typed as a name stays text', async ({ owner, page }) => {
  const name = '<img src=x onerror=alert(1)>'
  const title = '<b>Brush</b> &amp; "comb"'
  await owner.open()
  await owner.addCat(name)
  await expect(owner.heading('Cats')).toBeVisible()
  await expect(owner.text(name)).toBeVisible()
  await owner.goTo('Home')
  await owner.addTodo({ Title: title })

  await expect(owner.role('radio', name)).toHaveText(name)
  await expect(owner.text(title)).toBeVisible()
  await expect(page.locator('img[src="x"], b')).toHaveCount(0)
})

test('a time typed key by key is saved as it reads, or not at all', async ({ owner, page }) => {
  await owner.open({ stored: await withMugi() })
  await owner.press('Add to-do')
  await owner.fill({ Title: 'Pill' })
  await owner.field('Time').pressSequentially('10:00 pm')
  // As on an iPhone, where a tap on a button leaves the focus in the field.
  await owner.button('Save').dispatchEvent('click')
  await expect(owner.button(/^Pill.*22:00/)).toBeVisible()

  await owner.goTo('Settings')
  await owner.field('Reminder time').clear()
  await page.keyboard.type('10:00 pm\n', { delay: 20 })
  await expect(owner.alert('It stays at 09:00.')).toBeVisible()
  await owner.reload()
  await owner.goTo('Settings')
  await expect(owner.field('Reminder time')).toHaveValue('09:00')
})

test('a 1 MB paste is cut short at once, and refused', async ({ owner }) => {
  await owner.open({ stored: await withMugi() })
  await owner.press('Add to-do')
  await owner.fill({ Title: 'Pill', Notes: 'x'.repeat(1e6) })
  expect((await owner.field('Notes').inputValue()).length).toBe(PASTE_LIMIT)
  await owner.press('Save')
  await expect(owner.alert('Notes can have up to 1000 characters.')).toBeVisible()
})

test('the error about a broken picture goes when a good one is chosen', async ({
  owner,
  page,
  errors,
}) => {
  errors.allow(/picture|image/i)
  async function choosePhoto(file) {
    const chooser = page.waitForEvent('filechooser')
    await owner.press('Add photo')
    await (await chooser).setFiles(file)
  }
  await owner.open()
  await owner.press('Add your first cat')
  await choosePhoto({ name: 'cat.png', mimeType: 'image/png', buffer: Buffer.from('no picture') })
  await expect(owner.alert(/picture/)).toBeVisible()
  await choosePhoto('assets/icon.png')
  await expect(owner.button('Change photo')).toBeVisible()
  await expect(owner.alert(/picture/)).toBeHidden()
})
