import { addDays } from '../src/domain/shared/date.domain'
import { expect, test, type Owner } from './owner'
import { weight, withMugi } from './seeds'

const chartOf = (owner: Owner) => owner.role('img', /^Weight chart/)

/** How many points of the line lie inside the drawing, at different places. */
const pointsInView = (owner: Owner) =>
  chartOf(owner)
    .locator('polyline')
    .evaluate((line: SVGPolylineElement) => {
      const { width, height } = line.ownerSVGElement!.getBoundingClientRect()
      const inside = [...line.points].filter(
        ({ x, y }) => x > 0 && x < width && y > 0 && y < height,
      )
      return new Set(inside.map(({ x }) => x)).size
    })

test('a weight typed "4,25" is charted, edited and deleted', async ({ owner }) => {
  await owner.open({ stored: await withMugi() })
  await owner.openCat('Mugi', 'Weight')
  await owner.press('Add weight')
  await owner.fill({ 'Weight in kg': '42,5' })
  await owner.press('Save')
  await expect(owner.alert('Enter a weight from 0.1 to 20.0 kg')).toBeVisible()
  await owner.save({ 'Weight in kg': '4,25' })
  await expect(chartOf(owner)).toHaveAccessibleName('Weight chart: 1 weighing, latest 4.25 kg')
  await expect.poll(() => pointsInView(owner)).toBe(1)
  await expect(chartOf(owner).locator('circle')).toBeVisible()

  await owner.press(/4\.25 kg/)
  await owner.save({ 'Weight in kg': '4.3 kg', Date: '2027-01-02' })
  await expect(owner.button(/ kg$/)).toHaveText(['2 Jan 20274.30 kg'])

  await owner.press(/4\.30 kg/)
  await owner.press('Delete weight')
  await owner.answer('Delete')
  await expect(owner.text('No weights yet')).toBeVisible()
  await expect(chartOf(owner)).toBeHidden()
})

test('of a thousand weights, the free plan charts 12 months and Premium all', async ({ owner }) => {
  const weights = Array.from({ length: 1000 }, (_, ago) =>
    weight(addDays('2027-01-06', -ago), (400 + (ago % 50)) / 100),
  )
  await owner.open({ stored: await withMugi({ weights }) })
  await owner.openCat('Mugi', 'Weight')
  await expect(chartOf(owner)).toHaveAccessibleName(/: 366 weighings/)
  await expect.poll(() => pointsInView(owner)).toBe(366)
  await expect(chartOf(owner).locator('text')).toHaveText([
    /^4.0 kg/,
    /4.1/,
    /4.2/,
    /4.3/,
    /4.4/,
    /^4.5 kg/,
  ])
  await expect(owner.text('−0.15 kg (−3.6%)')).toBeVisible()

  await owner.choose('All (Premium)')
  await owner.press('Subscribe')
  await expect(chartOf(owner)).toHaveAccessibleName('Weight chart: 1000 weighings, latest 4.00 kg')
  await expect.poll(() => pointsInView(owner)).toBe(1000)
})
