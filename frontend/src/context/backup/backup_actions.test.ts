import { writableOnPlan } from '@/src/domain/premium/premium.domain'
import { MAX_BACKUP_MB } from '@/src/services/storage/backup_file'
import { seededHousehold } from '@/test/households'
import { seededRandom } from '@/test/seeded_random'
import { ACTIONS, stoppedAtEachWrite, storedHousehold } from '@/test/stored_household'
import { launchApp } from '@/test/test_app'
import { createTestFiles } from '@/test/test_files'
import { idle, NOW, storedLines, storedRecords, TODAY, twoCats } from '@/test/two_cats'
import { watchedServices } from '@/test/watched_storage'

const { original, launch } = storedHousehold()

async function backupOf({ app, services }) {
  await app.backup.save()
  return services.files.shared.at(-1).text
}

async function restore({ app, services }, text) {
  services.files.toPick = text
  await app.backup.restore(await app.backup.choose())
}

const launchHousehold = async (shape, seed?) =>
  launchApp(watchedServices(await seededHousehold(shape, NOW, seed)))

/** The owner's records, with each photo's content in place of its name. */
async function ownersRecords({ services }) {
  const { grants, scheduled, lastBackup, cats, ...records } = await storedRecords(services.stored)
  const withPhoto = async (cat) => ({
    ...cat,
    photoUri: await services.photos.readBase64(cat.photoUri),
  })
  return { ...records, cats: await Promise.all(cats.map(withPhoto)) }
}

test.each([1, 2, 3, 4, 5, 6])('seed %i: a backup restores to equal records', async (seed) => {
  const random = seededRandom(seed)
  const shape = () => ({
    cats: random.between(1, 3),
    meals: random.between(0, 6),
    days: random.between(0, 120),
    series: random.between(0, 12),
  })
  const source = seed % 2 ? await launchHousehold(shape(), seed) : await twoCats()
  for (let step = 0; step < 12; step++) {
    await Promise.allSettled([random.pick(ACTIONS)[1](source.app, random.pick(['mugi', 'sora']))])
  }
  await idle()
  const target = await launchHousehold(shape(), seed + 100)
  await restore(target, await backupOf(source))
  expect(await ownersRecords(target)).toEqual(await ownersRecords(source))
  expect(target.app.appState.getState()).toMatchObject({ damage: [], lostCatIds: [] })
})

test('three years of logs and three cats all arrive on the free plan, as after a lapse', async () => {
  const source = await launchHousehold({ cats: 3, meals: 1, days: 1096, series: 2 })
  const target = await launchApp()
  target.services.notifier.setPermission('granted')
  await restore(target, await backupOf(source))
  await idle()

  const { feedings, cats, mealSlots, grants } = await storedRecords(target.services.stored)
  expect(feedings).toHaveLength(3 * 1096)
  expect(target.records().feedings.map(({ date }) => date)).toContain('2026-03-09')
  expect([cats.length, writableOnPlan(cats, false).length, grants.store.premium]).toEqual([
    3,
    1,
    false,
  ])
  const locked = mealSlots.find(({ catId }) => catId === cats[2].id)
  await expect(target.app.cats.feed(locked.id, TODAY)).rejects.toThrow('read-only')
  expect(target.services.notifier.pending()).not.toEqual([])
})

test("a restore takes the old household's reminders and photos away", async () => {
  const target = await twoCats()
  expect(target.services.notifier.pending()).not.toEqual([])
  await restore(target, await backupOf(await launchApp()))
  await idle()
  expect([target.records().cats, target.services.notifier.pending()]).toEqual([[], []])
  expect([target.services.photos.files.size, target.services.files.staged]).toEqual([0, undefined])
})

test('a backup holds no grant, and its date is kept only once it has been handed over', async () => {
  const { app, services, records } = await launch()
  jest.spyOn(services.files, 'shareJson').mockResolvedValueOnce(false)
  expect(await app.backup.save()).toBeUndefined()
  expect(records().lastBackup).toEqual({})
  expect(await backupOf({ app, services })).not.toMatch(/premium|grants|token|scheduling/i)
  expect(records().lastBackup).toEqual({ savedAt: NOW.toISOString() })
})

test('a backup of damaged records holds the sound ones, and says what it lacks', async () => {
  const key = 'catcare:v1:weights:mugi'
  const source = await launch(new Map(original).set(key, original.get(key).replace('[', '[7,')))
  expect(await source.app.backup.save()).toEqual({ leftOut: ["mugi's weights"] })
  const target = await launchApp()
  await restore(target, source.services.files.shared[0].text)
  expect((await storedRecords(target.services.stored)).weights).toHaveLength(2)
})

describe('a file', () => {
  const edited = (change) => (text) => JSON.stringify({ ...JSON.parse(text), ...change })

  test.each([
    ['empty', () => '', /is empty/],
    ['cut short', (text) => text.slice(0, -200), /incomplete/],
    ['a picture', () => '\u0089PNG\r\n', /not a Cat Care backup/],
    ["another app's", () => '{"habits":[]}', /not a Cat Care backup/],
    ['a bare value', () => 'null', /not a Cat Care backup/],
    ['newer', edited({ format: 3, records: 0 }), /Update the app/],
    ['too large', (text) => text.padEnd(MAX_BACKUP_MB * 1e6 + 1), /larger than 64 MB/],
    [
      'damaged in a row',
      (text) => text.replace('"kg":4.2', '"kg":"x"'),
      /mugi's weights can't be read/,
    ],
    ['damaged in a photo', edited({ photos: { a: '<b>' } }), /a photo can't be read/],
    ['given a grant', edited({ records: { 'catcare:v1:grants': {} } }), /unknown kind of record/],
    ["given another's key", edited({ records: { 'browser-notifier/1': {} } }), /unknown kind/],
  ])('that is %s is refused with the cause, and changes nothing', async (_, spoil, cause) => {
    const target = await launch()
    const text = spoil(await backupOf(target))
    await idle()
    const before = new Map(target.stored)
    await expect(restore(target, text)).rejects.toThrow(cause)
    expect(target.stored).toEqual(before)
  })

  test('saved again by an editor, with a byte-order mark and other line ends, restores', async () => {
    const source = await twoCats()
    const text = JSON.stringify(JSON.parse(await backupOf(source)), null, 2)
    const target = await launchApp()
    await restore(target, `\ufeff${text.replaceAll('\n', '\r\n')}`)
    expect(await ownersRecords(target)).toEqual(await ownersRecords(source))
  })

  test("cannot make a cat's photo point outside the app's folder", async () => {
    const text = (await backupOf(await twoCats())).replace(
      '"photoUri":"photo-1.jpg"',
      '"photoUri":"../x"',
    )
    const target = await launchApp()
    await restore(target, text)
    expect(target.records().cats.map(({ photoUri }) => photoUri)).toEqual([
      undefined,
      'photo-1.jpg',
    ])
  })
})

describe('a restore is whole or absent', () => {
  let text, before, after

  beforeAll(async () => {
    const source = await launchHousehold({ cats: 2, meals: 6, days: 60, series: 30 })
    text = await backupOf(source)
    ;[before, after] = [await storedLines(original), await storedLines(source.services.stored)]
  })

  test('when stopped at any write', async () => {
    async function run(stored, writesLeft) {
      const launched = await launch(stored, {}, { files: createTestFiles() })
      await idle()
      launched.disk.writesLeft = writesLeft
      const [{ status }] = await Promise.allSettled([restore(launched, text)])
      return { ...launched, isRestored: status === 'fulfilled' }
    }
    for await (const { stored, isRestored, services, state } of stoppedAtEachWrite(original, run)) {
      // Half a household is never on screen.
      if (state().isOpen) expect(state().lostCatIds).toEqual([])
      await launch(stored, {}, { files: services.files })
      expect(await storedLines(stored)).toEqual(isRestored ? after : before)
    }
  })

  test('from no free space upward, with no room for both households', async () => {
    const outcomes = []
    for (let free = 0; outcomes.at(-1) !== 'fulfilled'; free += 1500) {
      const target = await launch()
      await idle()
      target.disk.quota = target.disk.used() + free
      const [{ status, reason }] = await Promise.allSettled([restore(target, text)])
      outcomes.push(status)
      expect(reason?.message ?? 'storage is full').toContain('storage is full')
      expect(await storedLines(target.stored)).toEqual(reason ? before : after)
      expect(free).toBeLessThan(text.length)
    }
    expect(outcomes[0]).toBe('rejected')
  })
})

test('soon after launch, photos that no cat names and a stale staged restore are removed', async () => {
  const { app, services } = await twoCats()
  await services.photos.keepBase64('bGVmdA==')
  services.files.staged = '{}'
  app.startRemovingLeftovers()
  await jest.advanceTimersByTimeAsync(6000)
  const justKept = await services.photos.keepBase64('bmV3')
  await jest.advanceTimersByTimeAsync(6000)
  expect([...services.photos.files]).toEqual(['photo-1.jpg', 'photo-2.jpg', justKept])
  expect([services.files.staged, services.files.removeLeftovers.mock.calls.length]).toEqual([
    undefined,
    1,
  ])
})
