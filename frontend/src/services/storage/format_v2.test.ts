import fixture from '@/test/fixtures/format_v2.json'
import { storedForm } from '@/test/households'
import { launchApp } from '@/test/test_app'
import { storedLines, storedRecords } from '@/test/two_cats'
import { FORMAT_KEY } from './keys'
import { COLLECTIONS, placeOfKey } from './shards'

// Owners' phones and backups hold this format for good: when a test here fails, mend the code.
const stored = () =>
  new Map(Object.entries(fixture).map(([key, value]) => [key, JSON.stringify(value)]))

beforeAll(() => jest.useFakeTimers({ now: new Date('2026-03-10T08:00Z') }))

test('the fixture has every kind of key', () => {
  const held = Object.keys(fixture).map((key) => placeOfKey(key).collection)
  expect(new Set(held)).toEqual(new Set(COLLECTIONS.keys()))
})

test('its compact rows open as they were meant', async () => {
  const { feedings, doses } = await storedRecords(stored())
  expect(feedings.filter(({ refused }) => refused)).toMatchObject([
    { date: '2026-03-03', fedAt: '2026-03-04T00:10:00.000Z' },
  ])
  expect(doses.map(({ itemId, givenOn }) => `${itemId} ${givenOn}`)).toEqual([
    'fleas 2026-01-30',
    'fleas 2026-03-07',
  ])
})

test('writing its records gives the same keys and values, with skips as bits', async () => {
  const key = 'catcare:v1:edits:mugi:2026-03'
  const [, override] = fixture[key]
  const written = await storedForm(await storedRecords(stored()))
  written.delete(FORMAT_KEY)
  expect(
    Object.fromEntries([...written].map(([key, text]) => [key, JSON.parse(text)])),
  ).toMatchObject({ ...fixture, [key]: [override, { skips: { brush: 4 } }] })
  expect(written.size).toBe(Object.keys(fixture).length)
})

test('a backup file of this format restores', async () => {
  const records = Object.fromEntries(
    Object.entries(fixture).filter(([key]) => !/:(grants|scheduled|lastBackup)/.test(key)),
  )
  const { app, services } = await launchApp()
  services.files.toPick = JSON.stringify({
    kind: 'cat-care-reminder-backup',
    format: 2,
    savedAt: '2026-03-09T08:00:00.000Z',
    records,
    photos: { 'mugi.jpg': 'bXVnaQ==' },
  })
  await app.backup.restore(await app.backup.choose())
  const renamed = (await storedLines(services.stored)).map((line) =>
    line.replace('photo-1', 'mugi'),
  )
  expect(renamed).toEqual(await storedLines(stored()))
})
