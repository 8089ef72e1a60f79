import { dueDates } from '@/src/domain/health/due.domain'
import { openKittenSteps } from '@/src/domain/health/kitten.domain'
import { vaccineSeries } from '@/src/domain/health/vaccination.domain'
import { vetFormOf } from '@/src/domain/health/vet.domain'
import { launchApp } from '@/test/test_app'
import { storedRecords } from '@/test/two_cats'

const TODAY = '2027-01-06'
const LAST_YEAR = { givenOn: '2026-01-16', nextDueOn: '2027-01-16' }
const THIS_YEAR = { givenOn: TODAY, nextDueOn: '2028-01-06' }

beforeEach(() => jest.useFakeTimers({ now: new Date(2027, 0, 6, 12) }))

async function withMugi(profile = {}) {
  const launched = await launchApp()
  const { app, records } = launched
  await app.cats.save('mugi', { name: 'Mugi', ...profile })
  const save = (id, form, options?, catId = 'mugi') =>
    app.health.saveVaccination({ id, catId }, form, options)
  return {
    ...launched,
    save,
    book: (id, nextDueOn, options?, form?) =>
      save(id, { name: 'FVRCP', isBooked: true, nextDueOn, ...form }, options),
    remove: (id, catId = 'mugi') => app.health.removeVaccination({ id, catId }),
    edit(id, edits, options?) {
      const opened = records().vaccinations.find((dose) => dose.id === id)
      return save(id, { ...opened, isBooked: !opened.givenOn, ...edits }, { opened, ...options })
    },
    due: (catId = 'mugi') =>
      dueDates(records())
        .filter(({ cat }) => cat.id === catId)
        .map(({ name, dueOn, isBooked }) => `${name} ${isBooked ? 'booked ' : ''}${dueOn}`)
        .sort(),
  }
}

describe('doses', () => {
  test('the next one ends the date of the one it started from, under any name, until deleted', async () => {
    const { save, edit, remove, due, records } = await withMugi()
    await save('old', { name: 'FVRCP', ...LAST_YEAR })
    await save('new', { name: 'FVRCP boster', ...THIS_YEAR }, { afterId: 'old' })
    await edit('new', { name: 'FVRCP booster' })
    const first = { name: 'fvrcp', givenOn: '2024-01-01', nextDueOn: '2025-01-01' }
    await save('first', first, { seriesId: 'old' })
    expect(due()).toEqual(['FVRCP booster 2028-01-06'])
    expect(vaccineSeries(records().vaccinations)).toMatchObject([
      { given: [{ id: 'first' }, { id: 'old' }, { id: 'new' }] },
    ])
    await remove('new')
    expect(due()).toEqual(['FVRCP 2027-01-16'])
  })

  test('a like name links nothing, and the owner can link or part them later', async () => {
    const { save, edit, due } = await withMugi()
    await save('old', { name: 'FVRCP', ...LAST_YEAR })
    await save('new', { name: 'FVRCP', ...THIS_YEAR })
    expect(due()).toHaveLength(2)
    await edit('new', {}, { seriesId: 'old' })
    expect(due()).toEqual(['FVRCP 2028-01-06'])
    await edit('old', { name: 'Rabies' }, { seriesId: 'apart' })
    expect(due()).toEqual(['FVRCP 2028-01-06', 'Rabies 2027-01-16'])
  })

  test('one is refused before the dose that it follows, twice on a day, and before birth', async () => {
    const { save, records } = await withMugi({ birthday: '2025-05-01' })
    await save('old', { name: 'FVRCP', ...LAST_YEAR })
    const on = (givenOn, options) => save('new', { name: 'FVRCP', givenOn }, options)
    await expect(on('2026-01-15', { afterId: 'old' })).rejects.toThrow('given on 16 Jan 2026')
    await expect(on('2026-01-16', { seriesId: 'old' })).rejects.toThrow('already recorded')
    await expect(on('2025-04-30', {})).rejects.toThrow('Mugi was born on 1 May 2025')
    expect(records().vaccinations).toHaveLength(1)
  })

  test('a due date ends without a dose, and an editor opened before does not bring it back', async () => {
    const { save, edit, due, records } = await withMugi()
    await save('old', { name: 'FeLV', ...LAST_YEAR })
    const [opened] = records().vaccinations
    await edit('old', { nextDueOn: '' })
    await save('old', { ...opened, clinic: 'Riverside' }, { opened })
    expect(due()).toEqual([])
    expect(records().vaccinations).toMatchObject([{ givenOn: '2026-01-16', clinic: 'Riverside' }])
  })
})

describe('bookings', () => {
  test('each needs its day, and keeps its note and its reminder beside another', async () => {
    const { book, due, records, services } = await withMugi()
    await expect(book('first', '')).rejects.toThrow('booked for')
    await book('first', '2027-01-13', {}, { notes: 'Bring the card' })
    await book('second', '2027-02-10', { seriesId: 'first' })
    await jest.advanceTimersByTimeAsync(0)
    expect(due()).toEqual(['FVRCP booked 2027-01-13', 'FVRCP booked 2027-02-10'])
    expect(records().vaccinations[0].notes).toBe('Bring the card')
    const reminded = new Set(records().scheduled.map(({ sourceId }) => sourceId))
    expect([...reminded].sort()).toEqual(['first', 'second'])
    expect(services.logFailure).not.toHaveBeenCalled()
  })

  test('a far one leaves a nearer due date, and a nearer one stands in for it', async () => {
    const { save, book, remove, due } = await withMugi()
    await save('old', { name: 'FVRCP', ...LAST_YEAR })
    await book('far', '2027-06-01', { seriesId: 'old' })
    expect(due()).toEqual(['FVRCP 2027-01-16', 'FVRCP booked 2027-06-01'])
    await book('near', '2027-01-14', { seriesId: 'old' })
    expect(due()).toEqual(['FVRCP booked 2027-01-14', 'FVRCP booked 2027-06-01'])
    await remove('near')
    expect(due()).toContain('FVRCP 2027-01-16')
  })

  test('a rename hides none', async () => {
    const { book, edit, due } = await withMugi()
    await book('first', '2027-01-13')
    await book('second', '2027-02-10', {}, { name: 'FVRPC' })
    await edit('second', { name: 'FVRCP' }, { seriesId: 'first' })
    expect(due()).toEqual(['FVRCP booked 2027-01-13', 'FVRCP booked 2027-02-10'])
  })

  test.each([
    ['its button', { afterId: 'booked' }],
    ['the form’s switch', { seriesId: 'booked', replaces: { mugi: 'booked' } }],
  ])('a dose replaces one only by %s, until the dose is deleted', async (_, options) => {
    const { save, book, edit, remove, due } = await withMugi()
    await book('booked', '2027-01-20', {}, { name: 'FeLV' })
    await save('near', { name: 'FeLV', givenOn: '2026-12-30' }, { seriesId: 'booked' })
    expect(due()).toEqual(['FeLV booked 2027-01-20'])
    await save('dose', { name: 'FeLV', ...THIS_YEAR }, options)
    await edit('dose', { notes: 'Left leg' })
    expect(due()).toEqual(['FeLV 2028-01-06'])
    await remove('dose')
    expect(due()).toEqual(['FeLV booked 2027-01-20'])
  })

  test('"I’ve booked it" stands in for the due date, once however often it is pressed', async () => {
    const { app, save, remove, due, records } = await withMugi()
    await save('old', { name: 'FVRCP', ...LAST_YEAR })
    await expect(app.health.bookVaccine('old', '2027-01-05')).rejects.toThrow('today or a later')
    await Promise.all([1, 2].map(() => app.health.bookVaccine('old', '2027-01-25')))
    expect(due()).toEqual(['FVRCP booked 2027-01-25'])
    const { id } = records().vaccinations[1]
    await app.health.bookVaccine(id, '2027-01-27')
    expect(due()).toEqual(['FVRCP booked 2027-01-27'])
    await remove(id)
    expect(due()).toEqual(['FVRCP 2027-01-16'])
  })
})

describe('"Also for"', () => {
  async function withOthers() {
    const launched = await withMugi()
    await launched.app.premium.buy('annual')
    await launched.app.cats.save('sora', { name: 'Sora' })
    await launched.app.cats.save('kit', { name: 'Kit', birthday: '2026-11-04' })
    return launched
  }

  test('follows each cat’s own dose, and a kitten keeps its own schedule', async () => {
    const { save, due } = await withOthers()
    await save('old', { name: 'FVRCP', ...LAST_YEAR }, { alsoFor: ['sora'] })
    const options = { afterId: 'old', alsoFor: ['sora', 'kit'] }
    for (let press = 0; press < 2; press++)
      await save('new', { name: 'Tricat', givenOn: TODAY, nextDueOn: '2030-01-06' }, options)
    expect([due(), due('sora'), due('kit')].flat()).toEqual([
      'Tricat 2030-01-06',
      'Tricat 2030-01-06',
      'Tricat 2027-02-03',
    ])
  })

  test('keeps a cat’s booking, and doubles no dose that it had that day', async () => {
    const { save, due, records } = await withOthers()
    await save('kit-1', { name: 'FeLV', givenOn: TODAY, nextDueOn: '2027-02-03' }, {}, 'kit')
    await save('sora-1', { name: 'FeLV', isBooked: true, nextDueOn: '2027-01-20' }, {}, 'sora')
    await save('new', { name: 'FeLV', ...THIS_YEAR }, { alsoFor: ['sora', 'kit'] })
    expect(due('kit')).toEqual(['FeLV 2027-02-03'])
    expect(due('sora')).toEqual(['FeLV booked 2027-01-20'])
    expect(records().vaccinations.filter(({ catId }) => catId === 'kit')).toHaveLength(1)
  })

  test('gives a grown cat another grown cat’s date, but not a kitten’s four weeks', async () => {
    const { save, due } = await withOthers()
    const early = { name: 'FeLV', givenOn: TODAY, nextDueOn: '2027-02-03' }
    await save('kit-1', early, { alsoFor: ['sora'] }, 'kit')
    await save('old', { name: 'FVRCP', ...LAST_YEAR })
    await save('new', { name: 'FVRCP', ...THIS_YEAR }, { afterId: 'old', alsoFor: ['sora'] })
    expect(due('sora')).toEqual(['FVRCP 2028-01-06'])
  })

  test('saves nothing when one of the cats was not born yet', async () => {
    const { save, records } = await withOthers()
    const early = save('old', { name: 'FVRCP', ...LAST_YEAR }, { alsoFor: ['kit'] })
    await expect(early).rejects.toThrow('Kit was born on 4 Nov 2026')
    expect(records().vaccinations).toEqual([])
  })
})

test('a kitten’s plan adds only what is wanted, once', async () => {
  const { app, due, records } = await withMugi({ birthday: '2026-11-04' })
  const steps = () => openKittenSteps(records().cats[0], records(), TODAY)
  const plan = Object.fromEntries(
    steps().map(({ step, dueOn }) => [step, { dueOn, isWanted: step !== 'rabies' }]),
  )
  await Promise.all([1, 2].map(() => app.health.planKitten('mugi', plan)))
  expect(due()).toEqual([
    'Deworming 2027-01-13',
    'FVRCP booked 2027-01-13',
    'FeLV booked 2027-01-13',
  ])
  expect(records().preventiveItems).toMatchObject([{ intervalDays: 28 }])
  expect(steps()).toEqual([{ step: 'rabies', dueOn: '2027-01-27' }])
})

test('two tabs that each add the vet keep the fields of both', async () => {
  const { app, services } = await withMugi()
  const { app: other } = await launchApp(services)
  const form = { ...vetFormOf(), clinicName: 'Riverside' }
  await other.health.saveVet('mugi', { ...form, phone: '020 7946 0958' })
  await app.health.saveVet('mugi', { ...form, hours: '9–18' })
  expect((await storedRecords(services.stored)).vets).toMatchObject([
    { phone: '020 7946 0958', hours: '9–18' },
  ])
})

test('a weight and a vet saved from an older tab keep what the newer one changed', async () => {
  const { app, services } = await withMugi()
  const ref = { id: 'weight', catId: 'mugi' }
  await app.health.saveWeight(ref, { date: TODAY, kg: '4' })
  await app.health.saveVet('mugi', { clinicName: 'Riverside' })
  const { weights, vets } = await storedRecords(services.stored)
  const { app: other } = await launchApp(services)
  await other.health.saveWeight(ref, { date: '2026-03-01', kg: '4' }, weights[0])
  await other.health.saveVet('mugi', { ...vetFormOf(vets[0]), hours: '9–18' }, vets[0])
  await app.health.saveWeight(ref, { date: TODAY, kg: '4.5' }, weights[0])
  await app.health.saveVet('mugi', { ...vetFormOf(vets[0]), clinicName: 'Hillside' }, vets[0])
  expect(await storedRecords(services.stored)).toMatchObject({
    weights: [{ date: '2026-03-01', kg: 4.5 }],
    vets: [{ clinicName: 'Hillside', hours: '9–18' }],
  })
})
