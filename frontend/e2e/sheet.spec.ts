import { audit } from './audit'
import { expect, test } from './owner'
import { meal, withMugi } from './seeds'

test('a sheet lies under its dialog, and closes by a long drag only', async ({ owner, page }) => {
  await owner.open({ stored: await withMugi({ mealSlots: [meal('Lunch', '12:00')] }) })
  await owner.goTo('Calendar')
  await owner.press(/^Tuesday 5/)
  await owner.answer(/Lunch/)
  await audit(owner, 'a dialog over a sheet')
  await page.keyboard.press('Escape')

  const title = owner.heading(/^Tuesday 5/)
  const handle = await title.locator('xpath=../preceding-sibling::*').boundingBox()
  expect(handle.x + handle.width / 2).toBe(page.viewportSize().width / 2)

  async function dragDown(distance: number) {
    await title.hover()
    const { x, y } = await title.boundingBox()
    await page.mouse.down()
    await page.mouse.move(x + 150, y + distance, { steps: 12 })
    await page.mouse.up()
  }
  await dragDown(50)
  await expect(title).toBeVisible()
  await dragDown(160)
  await expect(title).toBeHidden()
})
