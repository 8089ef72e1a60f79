import { audit } from './audit'
import { storedFeedings } from './device'
import { fullHouse } from './full_house'
import { expect, test } from './owner'
import { meal, todo, weight, withMugi } from './seeds'
import { ask, sweep } from './sweep'

const REST_MS = 600

for (const { width, height, gapMs, isAudited, awayFrom } of [
  { width: 375, height: 667, gapMs: 120, awayFrom: '2027-01-06' },
  // One walk serves axe-core as well, on the narrowest screen.
  { width: 320, height: 844, gapMs: 300, isAudited: true },
]) {
  test(`sweep at ${width}×${height}: no tap ${gapMs} ms after another lands on something else`, async ({
    owner,
    page,
  }) => {
    test.setTimeout(600_000)
    await page.setViewportSize({ width, height })

    /** What the second tap changed, though it met another control than the first. */
    async function strayEffects(kind: string, restMs = 0): Promise<string[]> {
      const spot = await ask<[number, number] | undefined>(page, 'aim', kind)
      if (!spot) return []
      await page.mouse.click(...spot)
      if (restMs) await page.waitForTimeout(restMs)
      if (!(await ask(page, 'isSomethingElse', gapMs))) return []
      await page.mouse.click(...spot)
      return ask(page, 'changes')
    }

    const audited = new Set<string>()
    const steps = await sweep(
      owner,
      await fullHouse(awayFrom),
      async ({ place, kind }, startOver) => {
        if (isAudited && !audited.has(place)) await audit(owner, place)
        audited.add(place)
        if ((await strayEffects(kind)).length === 0) return
        // The first tap's own work may have been slow. Once more, with time for it to end.
        await startOver()
        expect.soft(await strayEffects(kind, REST_MS), `${place}: ${kind}`).toEqual([])
      },
    )
    const screens = steps.map(({ place }) => place.split(' > ')[0])
    const expected = ['Calendar', 'CatEditor', 'Paywall', 'TodoEditor', 'WeightEditor']
    expect(expected.filter((screen) => !screens.includes(screen))).toEqual([])
    expect(steps.length).toBeGreaterThan(200)
  })
}

test.describe('on a small phone', () => {
  test.use({ viewport: { width: 375, height: 667 } })
  const chores = () =>
    withMugi({ todos: ['Brush', 'Comb'].map((name) => todo(name, '2027-01-06')) })

  test('a double tap ticks one to-do, and quick taps tick two', async ({ owner }) => {
    await owner.open({ stored: await chores() })
    const [brush, comb] = ['Brush', 'Comb'].map((name) => owner.role('checkbox', `${name} · today`))
    await owner.doubleTap(brush)
    await expect(brush).toBeChecked()
    await expect(comb).not.toBeChecked()

    await brush.click()
    await owner.hurry(120)
    await comb.click()
    await brush.click()
    await expect(comb).toBeChecked()
    await expect(brush).toBeChecked()
  })

  test('a question is not answered by the tap that follows its asking', async ({ owner, page }) => {
    const records = { mealSlots: [meal('Lunch', '12:00')], weights: [weight('2027-01-02', 4.25)] }
    await owner.open({ stored: await withMugi(records) })
    await owner.press(/Lunch/)
    await owner.doubleTap(owner.button(/Lunch/))
    await owner.answer('Keep')
    expect(await storedFeedings(page)).toHaveLength(1)

    await owner.openCat('Mugi', 'Weight')
    await owner.press(/4\.25/)
    await owner.doubleTap(owner.button('Delete weight'))
    await expect(owner.dialog).toContainText('Delete 4.25')
  })

  test("a meal's bin removes one meal", async ({ owner }) => {
    await owner.open()
    await owner.press('Add your first cat')
    for (let added = 0; added < 4; added++) await owner.press('Add meal')
    await owner.doubleTap(owner.button('Remove meal 1'))
    await expect(owner.button(/^Remove meal/)).toHaveCount(3)
  })

  test('a stepper counts every tap, and the keyboard every key', async ({ owner }) => {
    await owner.open({ stored: await chores() })
    await owner.hurry(120)
    for (const isDone of [true, false, true]) {
      await owner.role('checkbox', /^Brush · /).press('Enter')
      await expect(owner.role('checkbox', /^Brush · /)).toBeChecked({ checked: isDone })
    }
    await owner.goTo('Settings')
    await owner.doubleTap(owner.button('More days'), 120)
    await expect(owner.text('5 days before')).toBeVisible()
  })
})
