import { JOURNAL_KEY } from '@/src/services/storage/keys'
import { collectionAt, placeOfKey } from '@/src/services/storage/shards'
import {
  ACTIONS,
  showAllHistory,
  stoppedAtEachWrite,
  storedHousehold,
} from '@/test/stored_household'
import { brushing, idle, storedLines, storedRecords } from '@/test/two_cats'

const { original, launch } = storedHousehold()

const DAMAGE = ['{"cut', '', 'null', '[{"id":7}]']
const CATS = 'catcare:v2:cats'

const recordKeys = () => [
  JOURNAL_KEY,
  ...[...original.keys()].filter((key) => placeOfKey(key) && collectionAt(placeOfKey(key)).noun),
]
const damagedAt = (key, text = DAMAGE[0]) => new Map(original).set(key, text)
const altered = (key, from, to) => damagedAt(key, original.get(key).replace(from, to))
const textsOf = (stored, key) =>
  [...stored].filter(([held]) => held.endsWith(key)).map(([, text]) => text)
const named = (state) => state().damage.map(({ text }) => text)

test("a cat with a stray field outlasts another cat's edit", async () => {
  const { app, stored } = await launch(altered(CATS, '"id":"sora"', '"id":"sora","catId":"sora"'))
  await app.cats.setArchived('mugi', true)
  expect(JSON.parse(stored.get(CATS))).toMatchObject([{ archived: true }, { catId: 'sora' }])
})

test('damage to each key in turn is named, and can be set aside', async () => {
  for (const [index, key] of recordKeys().entries()) {
    const text = DAMAGE[index % DAMAGE.length]
    const { app, stored, state } = await launch(damagedAt(key, text))
    await showAllHistory(app)
    expect([key, state().isOpen, named(state)]).toEqual([key, true, [expect.any(String)]])
    await app.recovery.setDamagedAside()
    expect(named(state)).toEqual([])
    expect(textsOf(stored, key)).toEqual([text])
  }
})

test('no action loses a damaged text, or its notice', async () => {
  for (const key of recordKeys().filter((key) => !key.includes('mugi'))) {
    const { app, stored } = await launch(damagedAt(key))
    for (const [name, act] of ACTIONS) {
      if (!/cats.remove|Archived/.test(name)) await Promise.allSettled([act(app, 'sora')])
    }
    await idle()
    expect(textsOf(stored, key)).toContain(DAMAGE[0])
    const next = await launch(stored)
    await showAllHistory(next.app)
    expect(named(next.state)).toHaveLength(1)
  }
})

test('one bad field in one cat costs that field', async () => {
  const { app, records, state } = await launch(
    altered(CATS, '"sex":"unknown"', '"sex":"Male","birthday":3'),
  )
  const { cats } = await storedRecords(original)
  expect(records().cats).toEqual(cats)
  expect(named(state)).toEqual(['the list of cats'])
  await app.recovery.setDamagedAside()
  expect(state()).toMatchObject({ records: { cats }, damage: [], lostCatIds: [] })
})

test.each([
  ['catcare:v1:vaccinations:mugi', '[', '[{"id":7},null,', "mugi's vaccinations"],
  ['catcare:v1:vaccinations:mugi', '"catId":"mugi"', '"catId":"mugj"', "mugi's vaccinations"],
  ['catcare:v1:feedings:mugi:2026-03', '[null', '["noon"', "mugi's feeding logs of March 2026"],
  ['catcare:v1:done:mugi:2026-03', '{', '{"other":-1,', "mugi's ticked to-dos of March 2026"],
])('in %s, %s turned to %s costs no sound row', async (key, from, to, text) => {
  const { app, stored, state } = await launch(altered(key, from, to))
  expect(state().damage).toMatchObject([{ catId: 'mugi', text }])
  await app.recovery.setDamagedAside()
  expect(await storedLines(stored)).toEqual(await storedLines(original))
})

test.each([
  ['its row', () => altered(CATS, '"id":"sora"', '"id":null'), ['sora']],
  ['the list', () => damagedAt(CATS), ['mugi', 'sora']],
])(
  'a cat is rebuilt around its records when %s is lost, on the free plan too',
  async (_, damaged, lost) => {
    const stored = damaged()
    const first = await launch(stored)
    await first.app.premium.lapseSandbox()
    await first.app.recovery.setDamagedAside()
    const { app, state, services } = await launch(stored)
    expect([...state().lostCatIds].sort()).toEqual(lost)
    await Promise.all([app.recovery.rebuildLostCats(), app.recovery.rebuildLostCats()])
    await services.billing.purchase('annual')

    expect(state().lostCatIds).toEqual([])
    const { cats, vaccinations, feedings } = await storedRecords(stored)
    expect(cats.map(({ id }) => id).sort()).toEqual(['mugi', 'sora'])
    expect(await storedRecords(original)).toMatchObject({ vaccinations, feedings })
  },
)

test('a damaged month takes new ticks, and its notice outlasts the screen that found it', async () => {
  const { app, state, stored } = await launch(damagedAt('catcare:v1:done:mugi:2025-06'))
  await app.todos.setDone(brushing('mugi', '2025-06-10'), true)
  expect(stored.get('catcare:v1:done:mugi:2025-06')).toBe('{"mugi-brush":512}')
  expect(named(state)).toEqual(["mugi's ticked to-dos of June 2025"])
})

test('a damaged text survives a stop at any write of setting it aside', async () => {
  const key = 'catcare:v1:vets:mugi'
  async function setAside(stored, writesLeft) {
    const { app, disk } = await launch(stored)
    disk.writesLeft = writesLeft
    await Promise.allSettled([app.recovery.setDamagedAside()])
    return { disk }
  }
  for await (const { stored } of stoppedAtEachWrite(damagedAt(key), setAside)) {
    await launch(stored)
    expect(textsOf(stored, key)).toContain(DAMAGE[0])
  }
})

test('what another tab has mended is not set aside again', async () => {
  const stored = damagedAt('catcare:v1:vets:mugi')
  const [first, second] = [await launch(stored), await launch(stored)]
  await first.app.recovery.setDamagedAside()
  await first.app.health.saveVet('mugi', { clinicName: 'Hillside' })
  await second.app.recovery.setDamagedAside()
  expect(stored.get('catcare:v1:vets:mugi')).toContain('Hillside')
})

test('damaged settings fall back to the defaults, and the Premium status mends itself', async () => {
  const { state } = await launch(damagedAt('catcare:v1:settings').set('catcare:v1:grants', '['))
  expect(named(state)).toEqual(['reminder settings'])
  expect(state().records).toMatchObject({
    settings: { leadDays: 3 },
    grants: { store: { premium: true } },
  })
})
