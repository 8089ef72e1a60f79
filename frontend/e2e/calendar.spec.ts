import type { Page } from '@playwright/test'
import { doseOn } from '../src/domain/health/preventive.domain'
import { exceptionFor } from '../src/domain/todos/todo.domain'
import { expect, test } from './owner'
import { fvrcp, meal, MUGI, todo, withMugi } from './seeds'

const DRAG_STEPS = 10

const DRAGS = {
  async mouse(page: Page, x: number, y: number, distance: number) {
    await page.mouse.move(x, y)
    await page.mouse.down()
    await page.mouse.move(x + distance, y, { steps: DRAG_STEPS })
    await page.mouse.up()
  },
  // Playwright's own touchscreen can only tap.
  async finger(page: Page, x: number, y: number, distance: number) {
    const browser = await page.context().newCDPSession(page)
    const touch = (type, touchPoints) =>
      browser.send('Input.dispatchTouchEvent', { type, touchPoints })
    await touch('touchStart', [{ x, y }])
    for (let step = 1; step <= DRAG_STEPS; step++) {
      await touch('touchMove', [{ x: x + (distance * step) / DRAG_STEPS, y }])
    }
    await touch('touchEnd', [])
  },
}

for (const [pointer, drag] of Object.entries(DRAGS)) {
  test(`a long drag of the ${pointer} turns the month and opens no day`, async ({
    owner,
    page,
  }) => {
    await owner.open({ stored: await withMugi() })
    await owner.goTo('Calendar')
    const day = owner.button(/^Thursday/).nth(1)

    for (const [distance, month] of [
      [-150, 'February 2027'],
      [-35, 'February 2027'],
      [150, 'January 2027'],
      [150, 'December 2026'],
    ] as const) {
      // Waits for the grid to slide home.
      await day.click({ trial: true })
      const { x, y, width, height } = await day.boundingBox()
      await drag(page, x + width / 2, y + height / 2, distance)
      await expect(owner.heading(month)).toBeVisible()
      await expect(owner.dialog).toBeHidden()
    }
    await owner.press('Tuesday 15 December 2026')
    await expect(owner.dialog).toContainText('Nothing planned for this day')
  })
}

test('the arrows turn the month, and Today comes back', async ({ owner }) => {
  await owner.open({ stored: await withMugi({ vaccinations: [fvrcp('2027-03-29')] }) })
  await owner.goTo('Calendar')
  await owner.press('Previous month')
  await expect(owner.heading('December 2026')).toBeVisible()
  for (let turn = 0; turn < 3; turn++) await owner.press('Next month')
  await expect(owner.button('Monday 29 March 2027 · 1 vaccine')).toBeVisible()

  await owner.press('Today')
  await expect(owner.heading('January 2027')).toBeVisible()
  await expect(owner.button('Wednesday 6 January 2027 · today')).toBeVisible()
})

test('an old month tells done from missed, and a tick there can be undone over the sheet', async ({
  owner,
}) => {
  const brush = todo('Brush', '2026-01-01', { rule: 'daily' })
  const exceptions = [exceptionFor(brush, '2026-07-14', 'done')]
  await owner.open({ stored: await withMugi({ todos: [brush], exceptions }) })
  await owner.goTo('Calendar')
  for (let turn = 0; turn < 6; turn++) await owner.press('Previous month')

  await owner.press('Tuesday 14 July 2026 · 1 to-do · 1 done')
  await expect(owner.dialog.getByRole('checkbox')).toBeChecked()
  await owner.answer('Close')
  await owner.press('Wednesday 15 July 2026 · 1 to-do · 1 missed')
  await expect(owner.button(/^Brush · missed/)).toBeVisible()
  await owner.dialog.getByRole('checkbox').click()
  await expect(owner.dialog.getByRole('checkbox')).toBeChecked()
  await owner.answer('Undo')
  await expect(owner.dialog.getByRole('checkbox')).not.toBeChecked()
})

test("the sheet opens each item's editor, and shows the change", async ({ owner }) => {
  const records = { todos: [todo('Brush', '2027-01-16')], vaccinations: [fvrcp('2027-01-16')] }
  await owner.open({ stored: await withMugi(records) })
  await owner.goTo('Calendar')
  await owner.press('Saturday 16 January 2027 · 1 to-do · 1 vaccine')
  await owner.answer(/^FVRCP/)
  await expect(owner.heading('Edit vaccine · Mugi')).toBeVisible()
  await owner.save({ 'Next due date': '2027-01-20' })

  await expect(owner.dialog).not.toContainText('FVRCP')
  await owner.answer(/^Brush/)
  await expect(owner.field('Title')).toHaveValue('Brush')
  await owner.save({ Date: '2027-01-20' })
  await expect(owner.dialog).toContainText('Nothing planned for this day')
  await owner.answer('Close')
  await expect(owner.button('Wednesday 20 January 2027 · 1 to-do · 1 vaccine')).toBeVisible()
  await expect(owner.button('Saturday 16 January 2027')).toBeVisible()
})

test("on the 1st, yesterday's meals and doses are one tap away", async ({ owner }) => {
  const item = {
    id: 'worm',
    catId: MUGI.id,
    kind: 'deworm' as const,
    label: 'Milbemax',
    intervalDays: 90,
    lastGivenOn: '2027-01-31',
    nextDueOn: '2027-05-01',
  }
  const stored = await withMugi({
    mealSlots: [meal('Dinner', '18:00')],
    preventiveItems: [item],
    doses: [doseOn(item, '2026-11-02'), doseOn(item, '2027-01-31')],
  })
  await owner.open({ stored, now: new Date('2027-02-01T09:00:00Z') })
  await owner.goTo('Calendar')
  await owner.press('Yesterday')
  await expect(owner.dialog).toContainText('Dinner')
  await expect(owner.button(/^Milbemax · Deworming/)).toBeVisible()
  await owner.answer('Close')
  for (let turn = 0; turn < 2; turn++) await owner.press('Previous month')
  await expect(owner.button('Monday 2 November 2026 · 1 dose given')).toBeVisible()
})
