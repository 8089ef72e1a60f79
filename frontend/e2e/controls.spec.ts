import { expect, test } from './owner'
import { todo, withMugi } from './seeds'

test('Space works on tabs, chips and checkboxes', async ({ owner }) => {
  await owner.open({ stored: await withMugi({ todos: [todo('Brush', '2027-01-06')] }) })
  await owner.role('checkbox', /^Brush/).press('Space')
  await expect(owner.role('checkbox', /^Brush/)).toBeChecked()
  await owner.button('Add to-do').press('Space')
  await owner.role('radio', 'Daily').press('Space')
  await expect(owner.role('radio', 'Daily')).toBeChecked()
  await owner.save({ Title: 'Comb' })
  await owner.role('tab', 'Cats').press('Space')
  await expect(owner.heading('Cats')).toBeVisible()
})

test('focus goes to what opens, and returns to what opened it', async ({ owner, page }) => {
  const todos = [todo('Brush', '2027-01-06'), todo('Comb', '2027-01-06')]
  await owner.open({ stored: await withMugi({ todos }) })
  await owner.button(/^Brush/).press('Enter')
  await expect(owner.screen).toBeFocused()
  await owner.press('Back')
  await expect(owner.button(/^Brush/)).toBeFocused()

  await page.keyboard.press('Enter')
  await owner.button(/^Delete/).press('Enter')
  await expect(owner.dialog).toBeFocused()
  await page.keyboard.press('Enter')
  await page.keyboard.press('Escape')
  await expect(owner.button(/^Delete/)).toBeFocused()

  await page.keyboard.press('Enter')
  await owner.answer('Delete')
  await expect(owner.button(/^Comb/)).toBeFocused()
})

test('a toast leaves Back free, and takes the taps that land on it', async ({ owner, page }) => {
  await owner.open({ stored: await withMugi() })
  await owner.openCat('Mugi', 'Weight')
  await owner.press('Add weight')
  await owner.save({ 'Weight in kg': '4.2' })
  // A trial click fails if something else would get it.
  await page.getByRole('status').getByText(/\w/).first().click({ trial: true })
  await owner.button('Back').click({ trial: true, timeout: 2000 })
  await owner.role('tab', 'Vet').click({ trial: true, timeout: 2000 })
  await expect(owner.button('Undo')).toBeVisible()
})
