import fixture from '@/test/fixtures/format_v1.json'
import { inFormat1 } from '@/test/format_v1_form'
import { HOUSEHOLDS, seededHousehold } from '@/test/households'
import { stoppedAtEachWrite } from '@/test/stored_household'
import { createTestServices, launchApp } from '@/test/test_app'
import { storedLines, storedRecords } from '@/test/two_cats'
import { watchedServices } from '@/test/watched_storage'
import { FORMAT_VERSION, parseKey } from './keys'

// Owners' phones hold this format for good: when a test here fails, mend the code, not the fixture.
const stored = () =>
  new Map(Object.entries(fixture).map(([key, value]) => [key, JSON.stringify(value)]))
const held = (...names) => names.flatMap((name) => fixture[`catcare:v1:${name}`])
const expectRows = (rows, expected) => expect(new Set(rows)).toEqual(new Set(expected))

beforeAll(() => jest.useFakeTimers({ now: new Date('2026-03-10T08:00Z') }))

test.each(['UTC', 'Pacific/Auckland'])('version 1 opens whole in %s', async (zone) => {
  setTimeZone(zone)
  const { feedings, exceptions, todos, vets, ...plain } = await storedRecords(stored())
  expect(plain).toMatchObject({
    cats: held('cats'),
    mealSlots: held('mealSlots:mugi'),
    weights: [{ id: 'weight', catId: 'mugi', date: '2025-12-01', kg: 4.25 }],
    vaccinations: held('vaccinations:mugi'),
    preventiveItems: held('preventiveItems:mugi').map(({ previous, ...item }) => item),
    doses: [
      { itemId: 'fleas', catId: 'mugi', givenOn: '2026-01-30' },
      { itemId: 'fleas', catId: 'mugi', givenOn: '2026-03-07' },
    ],
    settings: {
      vaccineReminderOn: false,
      leadDays: 5,
      reminderTime: '06:15',
      todoReminderOn: false,
      weekStart: 'mon',
      missesFrom: '2026-03-10',
    },
    grants: held('grants')[0],
  })
  expectRows(vets, [...held('vets:mugi'), { id: 'sora', catId: 'sora', clinicName: 'Hillside' }])
  expectRows(
    todos,
    held('series:mugi', 'series:household', 'oneOffs:mugi', 'settled:household:2025-12'),
  )
  expect(feedings.map((log) => `${log.catId} ${log.mealSlotId} ${log.date} ${log.fedAt}`)).toEqual([
    'mugi lunch 2025-12-01 2025-12-01T12:00:00.000Z',
    'mugi night 2026-03-01 2026-03-01T23:30:00.000Z',
    'mugi night 2026-03-03 2026-03-04T00:10:00.000Z',
    'mugi night 2026-03-04 2026-03-03T23:30:00.000Z',
  ])
  const marks = exceptions.filter(({ kind }) => kind === 'done')
  expectRows(
    marks.map(({ todoId, occurrenceDate, catId }) => [todoId, occurrenceDate, catId]),
    [
      ['water', '2025-12-01', undefined],
      ['water', '2025-12-31', undefined],
      ['sitter', '2025-12-20', undefined],
      ['brush', '2026-02-24', 'mugi'],
    ],
  )
  expectRows(exceptions, [...marks, ...held('edits:mugi:2026-03', 'moves:mugi')])
})

test('the app starts on it with no damage, and exports it', async () => {
  const services = createTestServices(stored())
  services.device.setOnline(false)
  const { app } = await launchApp(services)
  await app.cats.exportRecord('mugi')
  expect(app.appState.getState()).toMatchObject({ isOpen: true, damage: [], lostCatIds: [] })
  expect(services.device.asked.shares[0].text).toMatch(/^Mugi 麦[^]*4\.25 kg[^]*3 meals on 3 days/)
})

describe('the migration', () => {
  async function launch(held, faults = {}) {
    const services = watchedServices(held)
    Object.assign(services.disk, faults)
    const { app } = await launchApp(services)
    return { app, disk: services.disk, state: app.appState.getState() }
  }
  const sizeOf = (held) => [...held].flat().join('').length

  test('loses nothing when stopped at any write, and again at any write of the next start', async () => {
    const whole = await storedLines(stored())
    const start = (held, writesLeft) => launch(held, { writesLeft })
    for await (const first of stoppedAtEachWrite(stored(), start)) {
      for await (const second of stoppedAtEachWrite(first.stored, start)) {
        expect(await storedLines(second.stored)).toEqual(whole)
      }
    }
  })

  test('moves the key that version 1 reads before each write, and leaves a newer one for it to see', async () => {
    const held = stored()
    await launch(held)
    expect(held.has('catcare:v1:cats')).toBe(false)
    expect([...held.keys()].some((key) => parseKey(key)?.version === FORMAT_VERSION)).toBe(true)
  })

  test('takes in a cat that a version 1 tab added afterwards, and replaces none', async () => {
    const held = stored()
    await launch(held)
    const [mugi, sora] = fixture['catcare:v1:cats']
    held.set(
      'catcare:v1:cats',
      JSON.stringify([
        { ...mugi, name: 'Old' },
        { ...sora, id: 'yuzu' },
      ]),
    )
    const { cats } = (await launch(held)).state.records
    expect(cats).toMatchObject([mugi, sora, { ...sora, id: 'yuzu' }])
  })

  test('keeps a damaged text, and the sound rows beside it', async () => {
    const damaged = JSON.stringify([7, ...held('oneOffs:mugi')])
    const old = stored().set('catcare:v1:oneOffs:mugi', damaged).set('catcare:v1:cats', '[{"id":')
    const { state } = await launch(old)
    expect(state.damage.map(({ text }) => text).sort()).toEqual([
      'one-off to-dos',
      'the list of cats',
    ])
    expect(state.lostCatIds.sort()).toEqual(['mugi', 'sora'])
    expect(state.records.todos.map(({ id }) => id)).toContain('collar')
    expect([...old.values()]).toEqual(expect.arrayContaining([damaged, '[{"id":']))
  })

  test.each([0, 300, 1200, 5000, 9000])(
    'with %i characters free opens whole, and is stored whole or not at all',
    async (free) => {
      const held = stored()
      const { state } = await launch(held, { quota: sizeOf(held) + free })
      expect(state.records.cats).toHaveLength(2)
      expect(state.records.doses).toHaveLength(1)
      expect(state.isUpgradeWaiting).toBe(held.has('catcare:v1:cats'))
      expect(held.has('catcare:v2:cats')).toBe(!state.isUpgradeWaiting)
      expect(await storedLines(held)).toEqual(await storedLines(stored()))
    },
  )

  test("fits the heavy household in a browser's quota, and rewrites none of its history", async () => {
    const held = inFormat1(await seededHousehold(HOUSEHOLDS.heavy, new Date()))
    const before = sizeOf(held)
    const { disk, state } = await launch(held, { quota: 5 * 2 ** 20 })
    expect(state).toMatchObject({ isOpen: true, damage: [] })
    expect(state.records.cats).toHaveLength(HOUSEHOLDS.heavy.cats)
    expect(held.has('catcare:v1:cats')).toBe(false)
    expect(disk.writes.reduce((sum, { bytes }) => sum + bytes, 0)).toBeLessThan(before / 50)
  })
})
