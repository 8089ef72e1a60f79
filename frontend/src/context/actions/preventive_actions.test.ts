import { addDays } from '@/src/domain/shared/date.domain'
import { givenBetween } from '@/src/domain/health/given.domain'
import { PremiumNeeded } from '@/src/domain/premium/premium.domain'
import { seededRandom } from '@/test/seeded_random'
import { launchApp } from '@/test/test_app'
import { NOW, storedRecords, TODAY } from '@/test/two_cats'

const WORMS = { id: 'worms', catId: 'mugi' }
const FORM = { kind: 'deworm', label: 'Deworming', intervalDays: 90, nextDueOn: '2026-03-05' }

beforeEach(() => jest.useFakeTimers({ now: NOW }))

async function withWorms(form = {}, cats = ['mugi']) {
  const launched = await launchApp()
  const { app, services, records } = launched
  if (cats.length > 1) await app.premium.buy('annual')
  for (const cat of cats) await app.cats.save(cat, { name: cat })
  await app.health.savePreventive(WORMS, { ...FORM, ...form })
  const item = (catId = 'mugi') => records().preventiveItems.find((row) => row.catId === catId)
  return {
    ...launched,
    health: app.health,
    item,
    dates: (catId?) => [item(catId).lastGivenOn, item(catId).nextDueOn],
    days: async (catId = 'mugi') =>
      (await storedRecords(services.stored)).doses
        .filter((dose) => dose.catId === catId)
        .map(({ givenOn }) => givenOn)
        .sort(),
  }
}

test('every dose is kept, though only this month’s are in memory', async () => {
  const { health, days, dates, records } = await withWorms({ lastGivenOn: '2025-06-01' })
  for (const givenOn of ['2025-09-01', '2025-12-01', TODAY])
    await health.markGiven('worms', { givenOn })
  expect(await days()).toEqual(['2025-06-01', '2025-09-01', '2025-12-01', TODAY])
  expect(dates()).toEqual([TODAY, '2026-06-08'])
  expect(records().doses).toHaveLength(1)
  expect(givenBetween(records(), TODAY, TODAY)).toMatchObject([
    { name: 'Deworming', kind: 'deworm', cat: { id: 'mugi' } },
  ])

  await health.removeDose(WORMS, TODAY)
  expect(dates()).toEqual(['2025-12-01', '2026-03-01'])
  await health.removePreventive(WORMS)
  expect(await days()).toEqual([])
})

test('a deworming given on the 4th but recorded for the 5th is corrected, and the due date follows', async () => {
  const { health, days, dates } = await withWorms()
  await health.markGiven('worms', { givenOn: '2026-03-05' })
  await health.saveDose(WORMS, { givenOn: '2026-03-04' }, '2026-03-05')
  expect(await days()).toEqual(['2026-03-04'])
  expect(dates()).toEqual(['2026-03-04', '2026-06-02'])
})

test('a dose cannot be in the future or on the day of another', async () => {
  const { health, days } = await withWorms({ lastGivenOn: '2026-01-05' })
  await expect(health.saveDose(WORMS, { givenOn: '2026-03-11' })).rejects.toThrow('future')
  await expect(health.saveDose(WORMS, { givenOn: '2026-01-05' })).rejects.toThrow(
    'already recorded for 5 Jan 2026',
  )
  await expect(health.saveDose(WORMS, { givenOn: TODAY }, '2026-01-06')).rejects.toThrow('deleted')
  expect(await days()).toEqual(['2026-01-05'])
})

test('a due date set by hand outlasts corrections, but not the next dose', async () => {
  const { health, dates } = await withWorms({ lastGivenOn: '2026-01-05', nextDueOn: '2026-05-01' })
  await health.saveDose(WORMS, { givenOn: '2026-01-04' }, '2026-01-05')
  await health.saveDose(WORMS, { givenOn: '2026-02-04' })
  expect(dates()).toEqual(['2026-02-04', '2026-05-01'])
  await health.markGiven('worms', { givenOn: TODAY })
  expect(dates()).toEqual([TODAY, '2026-06-08'])
})

test.each([undefined, '2026-01-05'])(
  'deleting the dose just given brings back the typed date, last given %s',
  async (lastGivenOn) => {
    const { health, dates } = await withWorms({ lastGivenOn, nextDueOn: '2026-03-16' })
    await health.markGiven('worms', { givenOn: '2026-03-04' })
    await health.saveDose(WORMS, { givenOn: '2026-03-03' }, '2026-03-04')
    expect(dates()).toEqual(['2026-03-03', '2026-06-01'])
    await health.removeDose(WORMS, '2026-03-03')
    expect(dates()).toEqual([lastGivenOn, '2026-03-16'])
  },
)

test.each(['2026-03-05', '2026-03-16'])(
  'an old dose leaves the typed date %s',
  async (nextDueOn) => {
    const { health, dates } = await withWorms({ nextDueOn })
    await health.saveDose(WORMS, { givenOn: '2025-10-01' })
    expect(dates()).toEqual(['2025-10-01', nextDueOn])
  },
)

test('a dose before the cat’s birth is refused', async () => {
  const { app, health, days } = await withWorms()
  await app.cats.save('mugi', { name: 'Mugi', birthday: '2026-01-06' })
  const givenOn = '2026-01-05'
  for (const act of [
    () => health.markGiven('worms', { givenOn }),
    () => health.saveDose(WORMS, { givenOn }),
    () => health.savePreventive({ id: 'new', catId: 'mugi' }, { ...FORM, lastGivenOn: givenOn }),
  ])
    await expect(act()).rejects.toThrow('Mugi was born on 6 Jan 2026')
  expect(await days()).toEqual([])
})

test('past doses keep their name through a rename, unless they are renamed too', async () => {
  const { health, item, records } = await withWorms({ lastGivenOn: '2026-03-01' })
  const names = () => givenBetween(records(), '2026-03-01', TODAY).map(({ name }) => name)
  await health.savePreventive(WORMS, { ...item(), label: 'Milbemx' }, item())
  await health.saveDose(WORMS, { givenOn: '2026-03-02' }, '2026-03-01')
  await health.markGiven('worms', { givenOn: TODAY })
  expect(names()).toEqual(['Deworming', 'Milbemx'])
  await health.savePreventive(WORMS, { ...item(), label: 'Milbemax', renamesDoses: true }, item())
  expect(names()).toEqual(['Deworming', 'Milbemax'])
})

test('a name is not kept for a dose that was deleted, or once it is taken back', async () => {
  const { health, item, records } = await withWorms({ lastGivenOn: TODAY, nextDueOn: TODAY })
  const names = () => givenBetween(records(), TODAY, TODAY).map(({ name }) => name)
  const rename = (label, more?) =>
    health.savePreventive(WORMS, { ...item(), label, ...more }, item())
  await rename('Milbemax')
  await health.removeDose(WORMS, TODAY)
  await health.markGiven('worms', { givenOn: TODAY })
  expect(names()).toEqual(['Milbemax'])
  await rename('Drontal')
  await rename('Milbemax')
  await rename('Milpro', { renamesDoses: true })
  expect(names()).toEqual(['Milpro'])
})

test('a dose counts by the interval that another tab has just saved', async () => {
  const { health, item, dates, services } = await withWorms()
  const { app: other } = await launchApp(services)
  await other.health.savePreventive(WORMS, { ...item(), intervalDays: 30 }, item())
  await health.markGiven('worms', { givenOn: TODAY })
  expect(dates()).toEqual([TODAY, '2026-04-09'])
})

test.each([
  ['no dose', {}, {}],
  ['a typed date', { lastGivenOn: '2026-01-05' }, {}],
  ['a dose', { lastGivenOn: '2026-01-05', nextDueOn: '2026-04-05' }, { nextDueOn: '2026-02-04' }],
])(
  'with %s, a new interval counts from the dose that another tab records',
  async (_, form, due) => {
    const { health, item, dates, services } = await withWorms(form)
    const opened = item()
    const { app: other } = await launchApp(services)
    await other.health.markGiven('worms', { givenOn: TODAY })
    await health.savePreventive(WORMS, { ...opened, intervalDays: 30, ...due }, opened)
    expect(dates()).toEqual([TODAY, '2026-04-09'])
  },
)

test('Undo brings back a hand-set date, and never takes a dose that was there before', async () => {
  const { health, dates, days } = await withWorms({ lastGivenOn: '2026-01-05' })
  const undo = await health.markGiven('worms', { givenOn: TODAY })
  const undoRepeat = await health.markGiven('worms', { givenOn: TODAY })
  await undoRepeat()
  expect(await days()).toEqual(['2026-01-05', TODAY])
  await undo()
  expect(dates()).toEqual(['2026-01-05', '2026-03-05'])
  expect(await days()).toEqual(['2026-01-05'])
})

test.each([
  [{ label: 'Milbemax' }, '2026-04-05'],
  [{ intervalDays: 30, nextDueOn: '2026-04-09' }, '2026-02-04'],
  [{ nextDueOn: '2026-07-01' }, '2026-07-01'],
])('an editor open during an Undo saves only %j', async (edit, dueOn) => {
  const first = { lastGivenOn: '2026-01-05', nextDueOn: '2026-04-05' }
  const { health, item, dates, days } = await withWorms(first)
  const undo = await health.markGiven('worms', { givenOn: TODAY })
  const opened = item()
  await undo()
  await health.savePreventive(WORMS, { ...opened, ...edit }, opened)
  expect(dates()).toEqual(['2026-01-05', dueOn])
  expect(await days()).toEqual(['2026-01-05'])
})

test('an editor does not bring back what another tab deleted', async () => {
  const { health, item } = await withWorms()
  const opened = item()
  await health.removePreventive(WORMS)
  await expect(health.savePreventive(WORMS, FORM, opened)).rejects.toThrow('deleted')
})

describe('several cats', () => {
  const CATS = ['mugi', 'sora', 'kuro']

  test('a dose uses each cat’s own treatment or adds it, and one Undo takes back all', async () => {
    const { health, dates, item, days } = await withWorms({}, CATS)
    const own = { ...FORM, label: 'deworming', intervalDays: 30 }
    await health.savePreventive({ id: 'own', catId: 'sora' }, own)
    const undo = await health.markGiven('worms', { givenOn: TODAY, alsoFor: ['sora', 'kuro'] })
    expect(CATS.map((cat) => dates(cat)[1])).toEqual(['2026-06-08', '2026-04-09', '2026-06-08'])
    expect(await days('kuro')).toEqual([TODAY])

    await undo()
    expect([dates(), dates('sora')]).toEqual(Array(2).fill([undefined, '2026-03-05']))
    expect([item('kuro'), await days('kuro'), await days('sora')]).toEqual([undefined, [], []])
  })

  test('a shared treatment is never doubled, and keeps a cat’s later dose', async () => {
    const { health, records, dates } = await withWorms({}, CATS)
    await health.markGiven('worms', { givenOn: TODAY })
    const shared = { ...FORM, lastGivenOn: '2026-03-01', nextDueOn: '2026-05-30' }
    await health.savePreventive(
      { id: 'new', catId: 'sora' },
      { ...shared, alsoFor: ['mugi', 'kuro'] },
    )
    expect(records().preventiveItems).toHaveLength(3)
    expect(CATS.map((cat) => dates(cat)[1])).toEqual(['2026-06-08', '2026-05-30', '2026-05-30'])
  })

  test('a kitten keeps its own interval and typed date, or gains the interval for its age', async () => {
    const { app, health, item } = await withWorms({}, CATS)
    for (const cat of ['sora', 'kuro'])
      await app.cats.save(cat, { name: cat, birthday: '2026-01-20' })
    const own = { ...FORM, label: 'Panacur', intervalDays: 14, nextDueOn: '2026-03-13' }
    await health.savePreventive({ id: 'own', catId: 'sora' }, own)
    const adult = { ...own, intervalDays: 90, lastGivenOn: TODAY, nextDueOn: '2026-06-08' }
    const alsoFor = ['sora', 'kuro']
    await health.savePreventive({ id: 'new', catId: 'mugi' }, { ...adult, alsoFor })
    expect(alsoFor.map(item)).toMatchObject([
      { intervalDays: 14, lastGivenOn: TODAY, nextDueOn: '2026-03-13' },
      { intervalDays: 14, lastGivenOn: TODAY, nextDueOn: '2026-03-24' },
    ])
  })

  test('nothing is saved for any of them when one is past the cat limit', async () => {
    const { app, health, services } = await withWorms({}, CATS)
    await app.premium.lapseSandbox()
    const { preventiveItems } = await storedRecords(services.stored)
    const [ref, alsoFor] = [{ id: 'new', catId: 'mugi' }, ['sora']]
    for (const act of [
      () => health.markGiven('worms', { givenOn: TODAY, alsoFor }),
      () => health.savePreventive(ref, { ...FORM, label: 'Other', alsoFor }),
      () => health.saveVaccination(ref, { name: 'Rabies', givenOn: TODAY }, { alsoFor }),
    ]) {
      await expect(act()).rejects.toThrow(PremiumNeeded)
    }
    expect(await storedRecords(services.stored)).toMatchObject({
      preventiveItems,
      doses: [],
      vaccinations: [],
    })
  })
})

test.each([1, 2])(
  'seed %i: the item’s dates agree with a plain list of its doses',
  async (seed) => {
    const random = seededRandom(seed)
    const { health, dates, days } = await withWorms({
      lastGivenOn: '2024-01-01',
      nextDueOn: '2024-03-31',
    })
    let model = ['2024-01-01']
    for (let step = 0; step < 40; step++) {
      const givenOn = addDays(TODAY, -random.between(0, 400))
      const from = random.pick([undefined, random.pick(model)])
      if (model.includes(givenOn)) continue
      const isRemoval = from && model.length > 1 && random.pick([true, false])
      if (isRemoval) await health.removeDose(WORMS, from)
      else if (!from && givenOn > model.at(-1)) await health.markGiven('worms', { givenOn })
      else await health.saveDose(WORMS, { givenOn }, from)
      model = [...model.filter((day) => day !== from), ...(isRemoval ? [] : [givenOn])].sort()
      expect(await days()).toEqual(model)
      expect(dates()).toEqual([model.at(-1), addDays(model.at(-1), 90)])
    }
  },
)
