import { expect, test, type Owner } from './owner'
import { meal, todo, withMugi } from './seeds'
import { APP_URL } from './servers'

const back = ({ page }: Owner) => page.evaluate(() => history.back())
const expectAddress = ({ page }: Owner, query: string) =>
  expect(page).toHaveURL(`${APP_URL}/${query}`)

test('Back goes back one screen at a time, and Forward returns', async ({ owner, page }) => {
  await owner.open({ stored: await withMugi() })
  await owner.openCat('Mugi', 'Weight')
  await owner.press('Add weight')
  await expectAddress(owner, '?screen=Cats/CatDetail/WeightEditor')

  await back(owner)
  await expect(owner.button('Add weight')).toBeVisible()
  await page.goForward()
  await expect(owner.heading('New weight')).toBeVisible()
  await owner.save({ 'Weight in kg': '4.2' })
  await expectAddress(owner, '?screen=Cats/CatDetail')
  await back(owner)
  await expect(owner.heading('Cats')).toBeVisible()
  await back(owner)
  await expect(owner.button('Add to-do')).toBeVisible()
  await expectAddress(owner, '')
})

test('Back asks first on a changed form, each time', async ({ owner }) => {
  await owner.open({ stored: await withMugi() })
  await owner.goTo('Calendar')
  await owner.goTo('Home')
  await owner.press('Add to-do')
  await owner.field('Time').pressSequentially('7:1')

  await back(owner)
  await owner.answer('Keep editing')
  await back(owner)
  await expect(owner.dialog).toBeVisible()
  await expectAddress(owner, '?screen=Home/NewTodo')
  await back(owner)
  await expect(owner.dialog).toBeHidden()
  await expectAddress(owner, '?screen=Home/NewTodo')
  await expect(owner.field('Time')).toHaveValue('7:1')
  await back(owner)
  await owner.answer('Discard')
  await expect(owner.button('Add to-do')).toBeVisible()
  await expectAddress(owner, '')
})

test('a reload asks on a changed form, and opens the tab beneath', async ({ owner, page }) => {
  await owner.open({ stored: await withMugi() })
  await owner.openCat('Mugi', 'Weight')
  await owner.press('Add weight')
  await owner.fill({ 'Weight in kg': '4.2' })
  const asked: string[] = []
  page.on('dialog', (dialog) => dialog.accept().then(() => asked.push(dialog.type())))

  expect((await page.reload()).status()).toBe(200)
  await expect(owner.heading('Cats')).toBeVisible()
  expect(asked).toEqual(['beforeunload'])
  await owner.openCat('Mugi')
  await back(owner)
  await expect(owner.heading('Cats')).toBeVisible()
})

test('after a reload, each Back goes somewhere', async ({ owner, page }) => {
  await owner.open({ stored: await withMugi() })
  await owner.openCat('Mugi', 'Weight')
  await owner.press('Add weight')
  await expectAddress(owner, '?screen=Cats/CatDetail/WeightEditor')
  await page.reload()
  await expect(owner.heading('Cats')).toBeVisible()
  await expect.poll(() => page.evaluate(() => navigation.canGoForward)).toBe(true)
  await back(owner)
  await expect(owner.button('Add to-do')).toBeVisible()
})

test('Back closes a dialog on the first screen, and only then leaves', async ({ owner, page }) => {
  await owner.open({ stored: await withMugi({ mealSlots: [meal('Lunch', '12:00')] }) })
  await owner.press(/Lunch/)
  for (let round = 0; round < 2; round++) {
    await owner.press(/Lunch/)
    await expect(owner.dialog).toBeVisible()
    await back(owner)
    await expect(owner.dialog).toBeHidden()
    await expectAddress(owner, '')
  }
  await back(owner)
  await expect(page).not.toHaveURL(`${APP_URL}/`)
})

test('Back closes a dialog, then its sheet, then leaves the tab', async ({ owner }) => {
  await owner.open({ stored: await withMugi({ mealSlots: [meal('Lunch', '12:00')] }) })
  await owner.goTo('Calendar')
  await owner.press(/^Tuesday 5/)
  await owner.answer('Add to-do')
  await back(owner)
  await owner.answer(/Lunch/)
  await back(owner)
  await expect(owner.heading(/^Tuesday 5/)).toBeVisible()
  await back(owner)
  await expect(owner.heading('Calendar')).toBeVisible()
  await expectAddress(owner, '?screen=Calendar')
  await back(owner)
  await expectAddress(owner, '')
})

test('an address holds nothing of the records, and a wrong one opens Home', async ({
  owner,
  page,
}) => {
  await owner.open({ stored: await withMugi({ todos: [todo('Secret', '2027-01-06')] }) })
  await owner.press(/^Secret/)
  await expectAddress(owner, '?screen=Home/TodoEditor')
  for (const query of ['?screen=TodoEditor&todoId=Secret', '?screen=%', '?screen=constructor']) {
    await page.goto(`${APP_URL}/${query}`)
    await expect(owner.button('Add to-do')).toBeVisible()
  }
})
