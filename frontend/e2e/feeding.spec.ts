import { audit } from './audit'
import { storedFeedings } from './device'
import { expect, test } from './owner'
import { meal, MUGI, SORA, todo, withMugi, withPremium } from './seeds'

const NAMES = ['Yuzu', 'Kuro', 'Tofu', 'Miso', 'Hana', 'Leo', 'Nala', 'Sir Whiskers the Third']
const CATS = [MUGI, SORA].concat(
  NAMES.map((name, index) => ({
    ...SORA,
    id: `cat-${index}`,
    name,
    createdAt: `2026-03-0${index + 1}T10:00:00.000Z`,
  })),
)
const TWO_MEALS = { Breakfast: '07:00', Dinner: '18:00' }

const household = (count: number, meals: Record<string, string> = TWO_MEALS) => ({
  cats: CATS.slice(0, count),
  mealSlots: CATS.slice(0, count).flatMap(({ id }) =>
    Object.entries(meals).map(([label, time]) => meal(label, time, id)),
  ),
})

test('a meal turns late at 60 minutes without a reload', async ({ owner, page }) => {
  await owner.open({ stored: await withMugi({ mealSlots: [meal('Lunch', '13:00')] }) })
  await page.clock.pauseAt('2027-01-06T13:59:30Z')
  await expect(owner.button('Mugi · Lunch 13:00 · not fed yet')).toBeVisible()

  await page.clock.runFor(30_000)
  await page.clock.resume()
  await expect(owner.button('Mugi · Lunch 13:00 · late')).toContainText('late')
})

test('the day turns at midnight without a reload', async ({ owner, page }) => {
  const records = { mealSlots: [meal('Lunch', '13:00')], todos: [todo('Buy litter', '2027-01-07')] }
  await owner.open({ stored: await withMugi(records), now: new Date('2027-01-06T23:50:00Z') })
  await owner.press(/Lunch/)
  await expect(owner.text('1 of 1 fed')).toBeVisible()
  await owner.expectListed('Tomorrow', ['Buy litter'])

  await page.clock.fastForward('10:00')
  await expect(owner.button('Mugi · Lunch 13:00 · not fed yet')).toBeVisible()
  await owner.expectListed('Today', ['Buy litter'])
  await owner.expectListed('Tomorrow', [])
})

test("a meal logged at 00:10 fills last night and leaves tonight's empty", async ({
  owner,
  page,
}) => {
  const stored = await withMugi({ mealSlots: [meal('Supper', '23:30')] })
  await owner.open({ stored, now: new Date('2027-01-05T00:10:00Z') })
  await expect(owner.text('Last night')).toBeVisible()
  await owner.press(/Last night · Supper/)

  await expect(owner.button(/Last night · Supper/)).toContainText('✓ 00:1')
  await expect(owner.button('Mugi · Supper 23:30 · not fed yet')).toBeVisible()
  await expect
    .poll(() => storedFeedings(page))
    .toMatchObject([{ date: '2027-01-04', fedAt: expect.stringContaining('2027-01-05T00:1') }])

  await page.clock.fastForward('03:50:00')
  await expect(owner.text('Last night')).toBeHidden()
})

test('a logged meal keeps its name today, and takes the new one tomorrow', async ({
  owner,
  page,
}) => {
  await owner.open({ stored: await withMugi({ mealSlots: [meal('Lunch', '13:00')] }) })
  await owner.press(/Lunch/)
  await owner.openCat('Mugi')
  await owner.press('Edit')
  await owner.save({ 'Meal 1 name': 'Snack', 'Meal 1 time': '12:30' })
  await owner.press('Back')
  await owner.goTo('Home')
  await expect(owner.button(/Lunch 13:00 · ✓ /)).toBeVisible()
  await page.clock.fastForward('18:00:00')
  await expect(owner.button('Mugi · Snack 12:30 · not fed yet')).toBeVisible()
})

test('Feed all takes three cats through a week in 14 taps', async ({ owner, page }) => {
  await owner.open({
    stored: await withPremium(household(3)),
    now: new Date('2027-01-07T06:50:00Z'),
  })
  for (let tap = 0; tap < 14; tap++) {
    await owner.press(`Feed all · ${tap % 2 ? 'Dinner' : 'Breakfast'} for Mugi, Sora and Yuzu`)
    await expect(owner.text(tap % 2 ? '6 of 6 fed' : '3 of 6 fed')).toBeVisible()
    await page.clock.fastForward(tap % 2 ? '13:00:00' : '11:00:00')
  }
  await expect
    .poll(async () => new Set((await storedFeedings(page)).map(({ id }) => id)).size)
    .toBe(42)
})

test('a double tap on Feed all logs once, and its Undo spares a meal logged before', async ({
  owner,
  page,
}) => {
  await owner.open({
    stored: await withPremium(household(3)),
    now: new Date('2027-01-06T07:10:00Z'),
  })
  await owner.press(/Sora · Breakfast/)
  await owner.doubleTap(owner.button(/Feed all/))
  await expect(page.getByText('Logged Breakfast for Mugi and Yuzu')).toBeVisible()
  await expect.poll(() => storedFeedings(page)).toHaveLength(3)

  await owner.press('Undo')
  await expect.poll(() => storedFeedings(page)).toMatchObject([{ catId: SORA.id }])
})

test('a tap moves no tile, and swells only where motion is welcome', async ({ owner, page }) => {
  await owner.open({ stored: await withPremium(household(3)) })
  const tiles = owner.button(/ · (Breakfast|Dinner) /)
  const places = () =>
    tiles.evaluateAll((all) => all.map((tile) => JSON.stringify(tile.getBoundingClientRect())))
  await expect(tiles).toHaveCount(6)
  const before = await places()
  await page.evaluate(() =>
    new MutationObserver(() => {
      if (document.querySelector('[style*="scale(1.0"]')) sessionStorage.swelled = 'yes'
    }).observe(document, { subtree: true, attributeFilter: ['style'] }),
  )
  const swelled = () => page.evaluate(() => sessionStorage.swelled)

  await page.emulateMedia({ reducedMotion: 'reduce' })
  await owner.press(/Mugi · Breakfast/)
  await page.clock.runFor(600)
  await expect(owner.text('1 of 6 fed')).toBeVisible()
  expect(await places()).toEqual(before)
  expect(await swelled()).toBeUndefined()

  await page.emulateMedia({ reducedMotion: 'no-preference' })
  await owner.press(/Sora · Breakfast/)
  await expect.poll(swelled).toBe('yes')
})

for (const extra of [{}, { Lunch: '12:00' }, { Lunch: '12:00', Bedtime: '22:00' }]) {
  const meals = { ...TWO_MEALS, ...extra }
  const count = Object.keys(meals).length
  test(`three cats with ${count} meals leave room on the first screen`, async ({ owner, page }) => {
    await page.setViewportSize({ width: 390, height: 844 })
    const todos = [todo('Brush', '2027-01-06')]
    await owner.open({ stored: await withPremium({ ...household(3, meals), todos }) })
    await expect(owner.button(/ · Dinner 18:00/)).toHaveCount(3)
    await expect(owner.button(/^Brush/)).toBeInViewport({ ratio: 1 })
  })
}

test('no hungry cat is hidden, and no meal name is broken', async ({ owner, page }) => {
  const meals = { ...TWO_MEALS, Hypoallergenic: '13:00' }
  await owner.open({ stored: await withPremium(household(10, meals)) })
  const tiles = owner.button(/ · Hypoallergenic 13:00/)
  await expect(tiles).toHaveCount(10)
  for (const width of [320, 390, 430]) {
    await page.setViewportSize({ width, height: 844 })
    await expect
      .poll(async () => (await tiles.first().boundingBox())?.height ?? Infinity)
      .toBeLessThan(56)
  }
})

test("dinner tapped at 00:10 can be yesterday's, and leaves the evening's free", async ({
  owner,
  page,
}) => {
  await owner.open({ stored: await withMugi(household(1)), now: new Date('2027-01-01T00:10:00Z') })
  await owner.doubleTap(owner.button(/Dinner 18:00/))
  await owner.answer("Yesterday's Dinner")
  await expect(owner.button('Mugi · Dinner 18:00 · not fed yet')).toBeVisible()
  await expect(owner.text('Last fed 00:10')).toBeVisible()
  await expect.poll(() => storedFeedings(page)).toMatchObject([{ date: '2026-12-31' }])
})

test("yesterday's dinner is found in 2 taps and added in 4", async ({ owner, page }) => {
  await owner.open({ stored: await withMugi(household(1)) })
  await owner.goTo('Calendar')
  await owner.press(/day 5 January/)
  await expect(owner.button('Mugi · Dinner 18:00 · missed')).toBeInViewport()

  await owner.answer(/Dinner 18:00/)
  await owner.press('Log as fed')
  await expect(owner.button('Mugi · Dinner 18:00 · ✓ 18:00 · fed')).toBeVisible()
  expect(await storedFeedings(page)).toMatchObject([
    { date: '2027-01-05', fedAt: '2027-01-05T18:00:00.000Z' },
  ])
})

test('a dinner tapped at 22:30 is set to 18:00, and never to a time to come', async ({ owner }) => {
  await owner.open({ stored: await withMugi(household(1)), now: new Date('2027-01-06T22:30:00Z') })
  await owner.press(/Dinner 18:00/)
  await owner.press(/Mugi's meals/)
  await owner.answer(/Dinner 18:00 · ✓ 22:30/)
  await owner.fill({ 'Time served': '11pm' })
  await owner.press('Save time')
  await expect(owner.alert(/still to come/)).toBeVisible()

  await owner.fill({ 'Time served': '6 pm' })
  await owner.press('Save time')
  await expect(owner.button(/Dinner 18:00 · ✓ 18:00/)).toBeVisible()
  await owner.reload()
  await expect(owner.text('Last fed 18:00')).toBeVisible()
})

test('the quickest double tap on a meal makes one log and offers Undo', async ({ owner, page }) => {
  await owner.open({ stored: await withMugi(household(1)) })
  await owner.button(/Breakfast/).dblclick()
  await expect(owner.dialog.getByRole('button')).toHaveText(['Undo', 'Keep'])
  await expect.poll(() => storedFeedings(page)).toHaveLength(1)
})

test("axe: every state of a bowl, a cat's sheet and the question at night", async ({
  owner,
  page,
}) => {
  await page.setViewportSize({ width: 320, height: 844 })
  const meals = { ...TWO_MEALS, Supper: '23:30' }
  await owner.open({
    stored: await withPremium(household(2, meals)),
    now: new Date('2027-01-06T00:10:00Z'),
  })
  await audit(owner, 'folded at night')
  await owner.press(/Sora's meals/)
  await audit(owner, 'sheet')
  await owner.doubleTap(owner.button("Didn't eat · Last night · Supper"))
  await expect.poll(() => storedFeedings(page)).toMatchObject([{ refused: true }])
  await owner.press(/Feed all/)
  await audit(owner, 'fed and refused')
  await owner.choose('Mugi')
  await owner.press(/Mugi · .*Dinner/)
  await audit(owner, 'which meal')
})
