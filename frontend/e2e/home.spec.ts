import { expect, test } from './owner'
import { meal, MUGI, SORA, todo, withMugi, withPremium } from './seeds'

const PIXEL = { ...SORA, id: 'pixel', name: 'Pixel', createdAt: '2026-03-01T10:00:00.000Z' }
const CATS = [MUGI, SORA, PIXEL]
const DAILY = { rule: 'daily' }
const SPOT_ON = {
  id: 'flea',
  catId: MUGI.id,
  kind: 'flea_tick' as const,
  label: 'Spot-on',
  intervalDays: 30,
  nextDueOn: '2027-01-04',
}

test('with three cats, the first screen has every meal and the first overdue row, and the + clears the last row', async ({
  owner,
}) => {
  const mealSlots = CATS.flatMap(({ id }) => [
    meal('Breakfast', '07:00', id),
    meal('Lunch', '12:00', id),
    meal('Dinner', '18:00', id),
  ])
  const todos = [todo('Insulin', '2027-01-01', { ...DAILY, time: '19:15', catId: SORA.id })]
  await owner.open({
    stored: await withPremium({ cats: CATS, mealSlots, todos, preventiveItems: [SPOT_ON] }),
  })
  for (const name of [/^Spot-on · Due/, /^Mugi · Dinner/, /^Pixel · Dinner/]) {
    await expect(owner.button(name)).toBeInViewport({ ratio: 1 })
  }

  const last = owner.button(/^Insulin/).last()
  await expect(async () => {
    await owner.page.mouse.move(100, 400)
    await owner.page.mouse.wheel(0, 2000)
    await expect(owner.heading('Sun 10 Jan')).toBeInViewport({ timeout: 500 })
    const [row, plus] = await Promise.all(
      [last, owner.button('Add to-do')].map((it) => it.boundingBox()),
    )
    expect(plus.y).toBeGreaterThanOrEqual(row.y + row.height)
  }).toPass({ timeout: 10_000 })
})

test('a long list scrolls to its end, and keeps its rows when a fold above them opens', async ({
  owner,
  page,
}) => {
  const todos = Array.from({ length: 40 }, (_, index) => todo(`Job ${index}`, '2027-01-06'))
  todos.push(todo('Pill', '2027-01-01', { ...DAILY, time: '07:00' }))
  await owner.open({ stored: await withMugi({ todos }) })
  const jobs = owner.role('checkbox', /^Job/)
  await expect(jobs.first()).toBeVisible()
  expect(await jobs.count()).toBeLessThan(20)

  await page.mouse.move(100, 400)
  await expect(async () => {
    await page.mouse.wheel(0, 900)
    await expect(owner.heading('Sun 10 Jan')).toBeInViewport({ timeout: 300 })
  }).toPass({ timeout: 20_000 })
  await owner.press(/^1 missed/)
  await expect(owner.button(/^Pill · missed yesterday/)).toBeInViewport()
  await expect(jobs).toHaveCount(40)
})

test('the last fold shows its rows when it is opened at the end of the list', async ({ owner }) => {
  const todos = ['Brush', 'Pill'].map((title) => todo(title, '2027-01-06', DAILY))
  const mealSlots = [meal('Breakfast', '07:00'), meal('Dinner', '18:00')]
  await owner.open({ stored: await withMugi({ todos, mealSlots }) })
  await owner.page.mouse.move(100, 400)
  await owner.page.mouse.wheel(0, 2000)
  await expect(owner.heading('Sun 10 Jan')).toBeInViewport()
  await owner.page.waitForTimeout(300)
  await owner
    .button(/^2 daily routines/)
    .last()
    .click()
  await owner.expectListed('Sun 10 Jan', ['Brush', 'Pill'])
})

test('a double tap ticks one to-do, and quick taps down the list tick each', async ({ owner }) => {
  const todos = ['Brush', 'Comb', 'Pill', 'Play'].map((title) => todo(title, '2027-01-06'))
  await owner.open({ stored: await withMugi({ todos }) })
  await owner.doubleTap(owner.role('checkbox', 'Brush · today'))
  await owner.expectListed('Done', ['Brush'])
  await owner.expectListed('Pending', ['Comb', 'Pill', 'Play'])

  const boxes = await Promise.all(
    ['Comb', 'Pill'].map((title) => owner.role('checkbox', `${title} · today`).boundingBox()),
  )
  for (const { x, y, width, height } of boxes) {
    await owner.page.mouse.click(x + width / 2, y + height / 2, { delay: 60 })
  }
  await owner.expectListed('Pending', ['Play'])
  await owner.press(/^3 items/)
  await owner.expectListed('Done', ['Brush', 'Comb', 'Pill'])
})

test('a long unbroken title stays on its card', async ({ owner, page }) => {
  const title = 'W'.repeat(60)
  await page.setViewportSize({ width: 320, height: 568 })
  await owner.open({ stored: await withMugi({ todos: [todo(title, '2027-01-05')] }) })
  const card = owner.button(/^W+ · /)
  await card.scrollIntoViewIfNeeded()
  await expect(card).toBeInViewport({ ratio: 1 })
  expect(await card.evaluate((node) => node.scrollWidth - node.clientWidth)).toBe(0)
})

test("a read-only cat's row opens its reminder, and the + says why it cannot add", async ({
  owner,
}) => {
  const todos = [todo('Brush', '2027-01-06', { catId: SORA.id, reminder: true })]
  await owner.open({ stored: await withMugi({ cats: [MUGI, SORA], todos }) })
  await owner.choose('Sora')
  await owner.press(/^1 read-only/)
  await owner.press(/^Brush · /)
  await expect(owner.dialog.getByRole('switch')).toBeVisible()
  await owner.answer('Close')
  await owner.press('Add to-do')
  await expect(owner.dialog).toContainText('read-only')
})
