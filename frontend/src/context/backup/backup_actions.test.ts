import { readFileSync } from 'node:fs'
import { writableOnPlan } from '@/src/domain/premium/premium.domain'
import { MAX_BACKUP_MB } from '@/src/services/storage/backup_file'
import { seededHousehold } from '@/test/households'
import { seededRandom } from '@/test/seeded_random'
import { ACTIONS, stoppedAtEachWrite, storedHousehold } from '@/test/stored_household'
import { launchApp } from '@/test/test_app'
import { createTestFiles } from '@/test/test_files'
import {
  idle,
  NOW,
  removeLeftovers,
  storedLines,
  storedRecords,
  TODAY,
  twoCats,
} from '@/test/two_cats'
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
  await removeLeftovers(target.app)
  expect([target.services.photos.files.size, target.services.files.staging.texts.size]).toEqual([
    0, 0,
  ])
})

test('a backup holds no grant, and its date is kept only once it has been handed over', async () => {
  const { app, services, records } = await launch()
  jest.spyOn(services.files, 'saveJson').mockResolvedValueOnce(false)
  expect(await app.backup.save()).toBeUndefined()
  expect(records().lastBackup).toEqual({})
  expect(await backupOf({ app, services })).not.toMatch(/premium|grants|token|scheduling/i)
  expect(records().lastBackup).toEqual({ savedAt: new Date().toISOString() })
})

test("release 1.1.0's backup restores whole, and this release's says format 3", async () => {
  const text = readFileSync(`${__dirname}/../../../test/fixtures/backup_1.1.0.json`, 'utf8')
  const target = await launchApp()
  await restore(target, text)
  expect(target.app.appState.getState()).toMatchObject({ damage: [], lostCatIds: [] })
  const [old, again] = [text, await backupOf(target)].map((file) => JSON.parse(file))
  expect(again).toMatchObject({ format: 3, records: old.records, photos: old.photos })
})

describe('a backup of a damaged store', () => {
  const WEIGHTS = 'catcare:v1:weights:mugi'
  const altered = (key, from, to) => new Map(original).set(key, original.get(key).replace(from, to))
  const PHOTOS = ["mugi's photo", "sora's photo"]

  test.each([
    ['a bad row', () => altered(WEIGHTS, '[', '[7,'), "an unreadable part of mugi's weights"],
    ['a wild value', () => altered(WEIGHTS, '4.2', '1e12'), "an unreadable part of mugi's weights"],
    [
      "another cat's id",
      () => altered(WEIGHTS, 'mugi-weight', 'sora-weight'),
      "an unreadable part of sora's weights",
    ],
    [
      'a set-aside text',
      () => new Map(original).set(`catcare:unreadable:5:${WEIGHTS}`, '[{"kg":'),
      "an unreadable part of mugi's weights",
    ],
    [
      'a text that was written over',
      () => new Map(original).set(`catcare:damaged:${WEIGHTS}`, '\ufffd{'),
      "an unreadable part of mugi's weights",
    ],
  ])('with %s names it, carries its text and restores', async (_, damaged, gap) => {
    const source = await launch(damaged())
    expect(await source.app.backup.save()).toEqual({ gaps: [...PHOTOS, gap] })
    const target = await launchApp()
    target.services.files.toPick = source.services.files.shared[0].text
    const chosen = await target.app.backup.choose()
    expect(chosen.gaps).toEqual([...PHOTOS, gap])
    await target.app.backup.restore(chosen)
    const [text] = Object.values(chosen.setAside)
    expect([...damaged().values()]).toContain(text)
    expect([...target.services.stored.values()]).toContain(text)
    expect((await storedRecords(target.services.stored)).weights).not.toEqual([])
  })

  test("names a cat whose row is lost, and brings that cat's records", async () => {
    const source = await launch(altered('catcare:v2:cats', '"id":"sora"', '"id":null'))
    expect((await source.app.backup.save()).gaps).toContain('the profile of 1 cat')
    const target = await launchApp()
    await restore(target, source.services.files.shared[0].text)
    expect(target.app.appState.getState().lostCatIds).toEqual(['sora'])
  })

  test('no longer lacks a set-aside text once a sound backup has replaced it', async () => {
    const phone = await twoCats()
    const sound = await backupOf(phone)
    phone.services.stored.set(`catcare:unreadable:5:${WEIGHTS}`, '[{"kg":')
    await restore(phone, sound)
    expect(await phone.app.backup.save()).toEqual({ gaps: [] })
    const [replacedAt] = await phone.app.backup.listReplaced()
    const { setAside } = await phone.app.backup.chooseReplaced(replacedAt)
    expect(Object.values(setAside)).toEqual(['[{"kg":'])
  })

  test('is not stopped by a photo that cannot be read', async () => {
    const { app, services } = await twoCats()
    jest.spyOn(services.photos, 'readBase64').mockRejectedValueOnce(new Error('I/O error'))
    expect(await app.backup.save()).toEqual({ gaps: ["mugi's photo"] })
    expect(services.logFailure).toHaveBeenCalledTimes(1)
  })
})

describe("March's backup, restored in May", () => {
  const MAY = new Date('2026-05-10T08:00Z')
  const daysLater = (days) => jest.setSystemTime(+MAY + days * 86_400_000)
  const putBack = async ({ backup }, at) => backup.restore(await backup.chooseReplaced(at))
  let phone, march, may

  beforeEach(async () => {
    phone = await twoCats()
    march = await backupOf(phone)
    jest.setSystemTime(MAY)
    await phone.app.wake()
    await phone.app.cats.feed('mugi-meal', '2026-05-09')
    may = await ownersRecords(phone)
  })
  afterEach(() => jest.setSystemTime(NOW))

  test('is said to be older than the device, as a fresh one is not', async () => {
    const beyond = async (text) => {
      phone.services.files.toPick = text
      return (await phone.app.backup.choose()).beyond
    }
    expect(await beyond(march)).toEqual({ hasOthers: true, newerUpTo: '2026-05-09' })
    const fresh = await backupOf(phone)
    expect(await beyond(fresh)).toEqual({ hasOthers: false })
    await phone.app.todos.add('new', { title: 'Buy litter', startDate: '2026-06-01' })
    expect(await beyond(fresh)).toEqual({ hasOthers: true })
    await restore(phone, fresh)
    expect(await beyond(fresh)).toEqual({ hasOthers: false })
    await phone.app.health.saveVet('mugi', { clinicName: 'Hillside' })
    expect(await beyond(fresh)).toEqual({ hasOthers: true })
  })

  test('can be taken back, photos included, after a second restore and the tidying', async () => {
    await restore(phone, march)
    await restore(phone, march)
    await removeLeftovers(phone.app)
    expect(phone.services.photos.files.size).toBe(2)
    daysLater(29)
    const [second, first] = await phone.app.backup.listReplaced()
    await putBack(phone.app, first)
    expect(await ownersRecords(phone)).toEqual(may)
    expect(await phone.app.backup.listReplaced()).toEqual([Date.now(), second])
  })

  test('is offered for 30 days, and its copy is not removed by the clock alone', async () => {
    await restore(phone, march)
    daysLater(365)
    const { app } = await launchApp(phone.services)
    await removeLeftovers(app)
    await app.backup.save()
    expect(await app.backup.listReplaced()).toEqual([])
    daysLater(30)
    expect(await app.backup.listReplaced()).toEqual([+MAY])
    daysLater(31)
    expect(await app.backup.listReplaced()).toEqual([])
  })

  test('loses its copy after 30 days and two further restores', async () => {
    await restore(phone, march)
    daysLater(31)
    for (const isKept of [true, false]) {
      await restore(phone, march)
      expect(phone.services.files.replaced.texts.has(String(+MAY))).toBe(isKept)
    }
  })

  test("is refused if May's records cannot be kept", async () => {
    jest.spyOn(phone.services.files.replaced, 'write').mockRejectedValue(new Error('ENOSPC'))
    await expect(restore(phone, march)).rejects.toThrow('storage is full')
    expect(await ownersRecords(phone)).toEqual(may)
  })

  test("keeps the owner's choice of free cat, or gives it back if that cat goes", async () => {
    const free = () => writableOnPlan(phone.records().cats, false)
    await phone.app.premium.lapseSandbox()
    await phone.app.premium.chooseFreeCat('sora')
    await restore(phone, march)
    expect([free(), phone.records().grants.isFirstChosen]).toEqual([['sora'], true])
    await restore(phone, march.replaceAll('sora', 'yuzu'))
    await phone.app.premium.chooseFreeCat('yuzu')
    expect(free()).toEqual(['yuzu'])
  })
})

describe('a file', () => {
  const edited = (change) => (text) => JSON.stringify({ ...JSON.parse(text), ...change })

  test.each([
    ['empty', () => '', /is empty/],
    ['cut short', (text) => text.slice(0, -200), /incomplete/],
    ['a picture', () => '\u0089PNG\r\n', /not a Cat Care backup/],
    ["another app's", () => '{"habits":[]}', /not a Cat Care backup/],
    ['a bare value', () => 'null', /not a Cat Care backup/],
    ['newer', edited({ format: 4, records: 0 }), /Update the app/],
    ['too large', (text) => text.padEnd(MAX_BACKUP_MB * 1e6 + 1), /larger than 64 MB/],
    [
      'damaged in a row',
      (text) => text.replace('"kg":4.2', '"kg":"x"'),
      /mugi's weights: the value "x" is not allowed/,
    ],
    [
      'out of range',
      (text) => text.replace('"kg":4.2', '"kg":1e12'),
      /1000000000000 is not allowed/,
    ],
    [
      'given a long name',
      (text) => text.replace('"name":"mugi"', `"name":"${'m'.repeat(31)}"`),
      /cats: the value "m+… is not allowed/,
    ],
    ...['', 'a:b', 'household'].map((id) => [
      `given the cat id "${id}"`,
      (text) => text.replace('[{"id":"mugi","createdAt', `[{"id":"${id}","createdAt`),
      `the list of cats: the id "${id}" is not allowed`,
    ]),
    [
      'given an eighth weekday',
      (text) => text.replace('"weekdays":[2]', '"weekdays":[7]'),
      /\[7\] is not allowed/,
    ],
    ['given no name', (text) => text.replace('"name":"mugi"', '"name":""'), /"" is not allowed/],
    ['given an empty id', (text) => text.replace('mugi-weight', ''), /the id "" is not allowed/],
    [
      'given a cat twice',
      (text) => text.replace('{"id":"sora","createdAt', '{"id":"mugi","createdAt'),
      /same id/,
    ],
    ['given one id for two cats', (text) => text.replace('sora-rabies', 'mugi-rabies'), /same id/],
    ['in Latin-1', (text) => Buffer.from(text.replace('Riverside', 'Zoë'), 'latin1'), /UTF-8/],
    ['60 MB of brackets', () => '['.repeat(60e6), /not a Cat Care backup/],
    ['nested deeply', (text) => text.replace('4.2', '['.repeat(1e6)), /nested too deeply/],
    ['endless', (text) => text.replace('4.2', `[${'0,'.repeat(5e6)}0]`), /more records than/],
    [
      'given 200,000 to-dos in a month',
      (text) =>
        text.replace('{"mugi-fleas":1', (start) =>
          [start, ...Array.from({ length: 2e5 }, (_, id) => `"${id}":2147483647`)].join(),
        ),
      /more records than/,
    ],
    [
      'given 2,001 skipped to-dos in a month',
      edited({
        records: { 'catcare:v1:edits:mugi:2026-03': [{ skips: { ...Array(2001).fill(1) } }] },
      }),
      /more records than/,
    ],
    [
      'given a foreign set-aside text',
      edited({ setAside: { 'catcare:v1:grants': '{}' } }),
      /damaged/,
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

  test("that the phone can't read as text is refused in plain words", async () => {
    const { app, services } = await launchApp()
    const text = () => Promise.reject(new Error('NSCocoaErrorDomain 264'))
    jest.spyOn(services.files, 'pick').mockResolvedValue({ size: 9, text })
    await expect(app.backup.choose()).rejects.toThrow(/^Nothing was restored: .* as text\./)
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

  test.each([false, true])('when stopped at any write (iOS: %s)', async (isIos) => {
    async function run(stored, writesLeft) {
      const launched = await launch(stored, { isIos }, { files: createTestFiles() })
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

  test('a staged file that a power cut left short does not keep the app shut', async () => {
    const files = createTestFiles()
    await files.staging.write('restoring', '{"catcare:v2:cats":"[')
    const stored = new Map(original).set('catcare:v2:restoring', 'true')
    expect((await launch(stored, {}, { files })).state().isOpen).toBe(true)
    expect(await storedLines(stored)).toEqual(before)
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

test('soon after launch, photos that no cat names are removed, but none that Undo needs', async () => {
  const { app, services } = await twoCats()
  await services.photos.keepBase64('bGVmdA==')
  app.startRemovingLeftovers()
  await jest.advanceTimersByTimeAsync(6000)
  const undo = await app.cats.remove('sora')
  const justKept = await services.photos.keepBase64('bmV3')
  await jest.advanceTimersByTimeAsync(6000)
  await undo()
  expect([...services.photos.files]).toEqual(['photo-1.jpg', 'photo-2.jpg', justKept])
  expect(services.files.removeLeftovers).toHaveBeenCalledTimes(1)
})
