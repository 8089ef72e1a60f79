import { dueDates } from '@/src/domain/health/due.domain'
import { openKittenSteps } from '@/src/domain/health/kitten.domain'
import { vaccineSeries } from '@/src/domain/health/vaccination.domain'
import { vetFormOf } from '@/src/domain/health/vet.domain'
import { launchApp } from '@/test/test_app'
import { NOW, storedRecords, TODAY } from '@/test/two_cats'

const LAST_YEAR = { givenOn: '2025-03-12', nextDueOn: '2026-03-12' }
const THIS_YEAR = { givenOn: TODAY, nextDueOn: '2027-03-10' }

beforeEach(() => jest.useFakeTimers({ now: NOW }))

async function withMugi(profile = {}) {
  const launched = await launchApp()
  const { app, records } = launched
  await app.cats.save('mugi', { name: 'Mugi', ...profile })
  const save = (id, form, options?) =>
    app.health.saveVaccination({ id, catId: 'mugi' }, form, options)
  return {
    ...launched,
    save,
    rename(id, name, options?) {
      const opened = records().vaccinations.find((dose) => dose.id === id)
      return save(id, { ...opened, name }, { opened, ...options })
    },
    due: () =>
      dueDates(records())
        .map(({ name, dueOn }) => `${name} ${dueOn}`)
        .sort(),
  }
}

test('the next dose settles the one it started from under any name, until it is deleted', async () => {
  const { app, save, rename, due, records } = await withMugi()
  await save('old', { name: 'FVRCP', ...LAST_YEAR })
  await save('new', { name: 'FVRCP boster', ...THIS_YEAR }, { afterId: 'old' })
  await rename('new', 'FVRCP booster')
  expect(due()).toEqual(['FVRCP booster 2027-03-10'])

  await save('first', { name: 'fvrcp', givenOn: '2024-01-01', nextDueOn: '2025-01-01' })
  expect(vaccineSeries(records().vaccinations)).toMatchObject([
    { given: [{ id: 'first' }, { id: 'old' }, { id: 'new' }] },
  ])
  await app.health.removeVaccination({ id: 'old', catId: 'mugi' })
  expect(due()).toEqual(['FVRCP booster 2027-03-10'])
  await app.health.removeVaccination({ id: 'new', catId: 'mugi' })
  expect(due()).toEqual(['fvrcp 2025-01-01'])
})

test('two series whose next doses share a name stay apart', async () => {
  const { save, due } = await withMugi()
  for (const name of ['FVRCP', 'Rabies']) {
    await save(name, { name, ...LAST_YEAR })
    await save(`${name}-2`, { name: 'Booster', ...THIS_YEAR }, { afterId: name })
  }
  expect(due()).toEqual(['Booster 2027-03-10', 'Booster 2027-03-10'])
})

describe('doses with no link', () => {
  async function twoNamed(name) {
    const launched = await withMugi()
    await launched.save('old', { name, ...LAST_YEAR })
    await launched.save('new', { name, ...THIS_YEAR })
    return launched
  }

  test.each(['old', 'new'])('correcting a typo in the %s one revives no date', async (id) => {
    const { rename, due } = await twoNamed('FVRPC')
    await rename(id, 'FVRCP')
    expect(due()).toEqual([expect.stringContaining('2027-03-10')])
  })

  test.each([
    ['Rabies', undefined],
    ['Chlamydia', { isSameVaccine: false }],
  ])('one that turns out to be %s leaves the series', async (name, answer) => {
    const { rename, due } = await twoNamed('FVRCP')
    await rename('new', name, answer)
    expect(due()).toEqual(['FVRCP 2026-03-12', `${name} 2027-03-10`].sort())
  })
})

test('the next dose cannot come before the one that it follows', async () => {
  const { save } = await withMugi()
  await save('old', { name: 'FVRCP', ...LAST_YEAR })
  const early = save('new', { name: 'FVRCP', givenOn: '2025-03-11' }, { afterId: 'old' })
  await expect(early).rejects.toThrow('The dose before was given on 12 Mar 2025')
})

test('a due date ends without a dose, and an editor opened before does not bring it back', async () => {
  const { app, save, due, records } = await withMugi()
  await save('old', { name: 'FeLV', ...LAST_YEAR })
  const [opened] = records().vaccinations
  await app.health.endVaccineDue('old')
  await save('old', { ...opened, clinic: 'Riverside' }, { opened })
  expect(due()).toEqual([])
  expect(records().vaccinations).toMatchObject([{ givenOn: '2025-03-12', clinic: 'Riverside' }])
})

test('a booked dose needs its day, and gives way to the dose but not to old history', async () => {
  const { save, due, records } = await withMugi()
  const booked = { name: 'FVRCP', isBooked: true, givenOn: '2030-01-01' }
  await expect(save('booked', booked)).rejects.toThrow('booked for')
  await expect(save('booked', { ...booked, isBooked: false })).rejects.toThrow('future')
  await save('booked', { ...booked, nextDueOn: '2026-03-20' })
  await save('old', { name: 'FVRCP', ...LAST_YEAR })
  expect(due()).toEqual(['FVRCP 2026-03-20'])
  await save('new', { name: 'FVRCP', ...THIS_YEAR })
  expect(records().vaccinations.map(({ id }) => id)).toEqual(['old', 'new'])
})

test('a vaccine for several cats settles each one’s own dose, and a kitten gets its own date', async () => {
  const { app, save, due } = await withMugi()
  await app.premium.buy('annual')
  await app.cats.save('sora', { name: 'Sora' })
  await app.cats.save('kit', { name: 'Kit', birthday: '2026-01-06' })
  await save('old', { name: 'FVRCP', ...LAST_YEAR }, { alsoFor: ['sora'] })
  const options = { afterId: 'old', alsoFor: ['sora', 'kit'], isUsualDue: true }
  for (let press = 0; press < 2; press++)
    await save('new', { name: 'Tricat', ...THIS_YEAR }, options)
  expect(due()).toEqual(['Tricat 2026-04-07', 'Tricat 2027-03-10', 'Tricat 2027-03-10'])
})

test('a kitten’s plan adds only what is wanted, once', async () => {
  const { app, due, records } = await withMugi({ birthday: '2026-01-06' })
  const steps = () => openKittenSteps(records().cats[0], records(), TODAY)
  expect(due()).toEqual([])
  const plan = Object.fromEntries(
    steps().map(({ step, dueOn }) => [step, { dueOn, isWanted: step !== 'rabies' }]),
  )
  await Promise.all([1, 2].map(() => app.health.planKitten('mugi', plan)))
  expect(due()).toEqual(['Deworming 2026-03-17', 'FVRCP 2026-03-17'])
  expect(records().preventiveItems).toMatchObject([{ intervalDays: 28 }])
  expect(steps()).toEqual([{ step: 'rabies', dueOn: '2026-03-31' }])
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
