import { FORMAT_KEY, JOURNAL_KEY } from '@/src/services/storage/keys'
import { inFormat1 } from '@/test/format_v1_form'
import { seededRandom } from '@/test/seeded_random'
import {
  ACTIONS,
  showAllHistory,
  stoppedAtEachWrite,
  storedHousehold,
} from '@/test/stored_household'
import { launchApp } from '@/test/test_app'
import { idle, storedLines, TODAY } from '@/test/two_cats'
import { watchedServices } from '@/test/watched_storage'

const { original, launch } = storedHousehold()

const FULL = /^Not saved: this device's storage is full/

const sizeOf = (stored) => [...stored].flat().join('').length

const act = (name, app) => Object.fromEntries(ACTIONS)[name](app, 'sora')

const failureOf = (task) =>
  task.then(
    () => undefined,
    (error) => error,
  )

/** Long enough for iOS to keep them in files. */
function withLongValues(stored) {
  const long = /:(cats|weights|vaccinations|feedings|series|preventiveItems)/
  return new Map([...stored].map(([key, text]) => [key, long.test(key) ? text.padEnd(1100) : text]))
}

const FORMATS = {
  1: () => inFormat1(original),
  2: () => new Map([...original].filter(([key]) => key !== FORMAT_KEY)),
  3: () => new Map(original),
}

describe.each(Object.keys(FORMATS))('from format %s', (format) => {
  test.each(ACTIONS)('%s loses no row that it did not name', async (name, action) => {
    const start = () => withLongValues(FORMATS[format]())
    const before = await storedLines(start())
    const roomy = await launch(start())
    await action(roomy.app, 'sora')
    const after = await storedLines(roomy.stored)
    const unnamed = before.filter((line) => after.includes(line))

    const random = seededRandom(name.length * 7 + Number(format))
    const quota = (most) => sizeOf(start()) + random.between(0, most)
    const stop = () => random.between(0, 12)
    const trials = [
      [{ isFull: true }],
      [{ isFull: true, isIos: true }],
      [{ isIos: true }, stop()],
      [{ isIos: true }, stop()],
      ...[0, 300, 3000, 9000].flatMap((most) => [
        [{ quota: quota(most) }],
        [{ quota: quota(most) }, stop()],
      ]),
    ]
    for (const [faults, writesLeft = Infinity] of trials) {
      const { app, disk, stored, state } = await launch(start(), faults)
      expect(state()).toMatchObject({ isOpen: true, damage: [], lostCatIds: [] })
      disk.writesLeft = writesLeft
      const failure = await failureOf(action(app, 'sora'))
      await idle()
      const isStopped = disk.writesLeft < 0
      if (!isStopped) {
        // What iOS refused must not be stored along with a later write.
        Object.assign(disk, { isFull: false, writesLeft: Infinity, quota: Infinity })
        await app.backup.save()
      }
      const lines = await storedLines(stored)
      expect(lines).toEqual(expect.arrayContaining(unnamed))
      if (!failure) expect(lines).toEqual(after)
      else if (!isStopped) expect(failure.message).toMatch(FULL)
      // Only a deletion that had no room for a journal can be left partly done.
      if (failure && unnamed.length < after.length) expect(lines).toEqual(before)
    }
  })
})

test.each(ACTIONS)('%s, from no free space upward, is whole or refused', async (_, action) => {
  const before = await storedLines(original)
  for (let free = 0, failure = true; failure; free = free * 2 + 40) {
    const { app, disk, stored, records } = await launch()
    await showAllHistory(app)
    await idle()
    disk.quota = disk.used() + free
    const shown = records()
    failure = await failureOf(action(app, 'sora'))
    if (failure) expect([records(), await storedLines(stored)]).toEqual([shown, before])
    await idle()
    expect(stored.has(JOURNAL_KEY)).toBe(false)
  }
})

describe("in a browser's full store", () => {
  test.each([
    'cats.remove',
    'cats.undoFeeding',
    'health.removeVaccination',
    'health.removePreventive',
    'health.removeWeight',
    'health.removeVet',
  ])('%s works', async (name) => {
    const roomy = await launch()
    await act(name, roomy.app)
    const { app, stored } = await launch(FORMATS[2](), { quota: 1 })
    await act(name, app)
    expect(await storedLines(stored)).toEqual(await storedLines(roomy.stored))
  })

  test('a journal that there is no room to carry out stops no deletion', async () => {
    const vet = JSON.stringify([
      { id: 'mugi', catId: 'mugi', clinicName: 'H', notes: 'H'.repeat(900) },
    ])
    const stored = new Map(original).set(
      JOURNAL_KEY,
      JSON.stringify({ 'catcare:v1:vets:mugi': vet }),
    )
    const { app } = await launch(stored, { quota: sizeOf(stored) })
    await app.cats.remove('sora')
    await launch(stored)
    expect([stored.get('catcare:v1:vets:mugi'), stored.get(JOURNAL_KEY)]).toEqual([vet, undefined])
  })

  test("release 1.1.0's reserve is given back", async () => {
    const stored = FORMATS[2]().set('catcare:v2:reserve', ' '.repeat(8192))
    const { app } = await launch(stored, { quota: sizeOf(stored) })
    await app.cats.feed('mugi-meal', TODAY)
    expect([stored.has('catcare:v2:reserve'), stored.has(FORMAT_KEY)]).toEqual([false, true])
  })
})

describe.each([false, true])('an upgrade on a disk that refuses every write (iOS: %s)', (isIos) => {
  const launchFull = () => launch(FORMATS[1](), { isFull: true, isIos })

  test('leaves the old records as they are, readable, reminding and fit for a backup', async () => {
    const { app, stored, state, services } = await launchFull()
    await idle()
    expect(state()).toMatchObject({ isUpgradeWaiting: true, records: { cats: [{}, {}] } })
    expect(services.notifier.pending()).not.toEqual([])
    await expect(app.cats.remove('sora')).rejects.toThrow(FULL)
    await app.backup.save()
    const records = (held) => [...held].filter(([key]) => !key.endsWith(':scheduling'))
    expect(records(stored)).toEqual(records(FORMATS[1]()))

    const target = await launchApp()
    target.services.files.toPick = services.files.shared[0].text
    await target.app.backup.restore(await target.app.backup.choose())
    const withoutPhotos = (lines) => lines.map((line) => line.replace(/,"photoUri":"[^"]*"/, ''))
    expect(await storedLines(target.services.stored)).toEqual(
      withoutPhotos(await storedLines(stored)),
    )
  })

  test('is made with the first save that finds room', async () => {
    const { app, disk, stored, state } = await launchFull()
    disk.isFull = false
    await app.cats.feed('mugi-meal', TODAY)
    expect([state().isUpgradeWaiting, stored.has('catcare:v1:cats')]).toEqual([false, false])
  })
})

test('a purchase on a full store unlocks Premium, and is stored once there is room', async () => {
  const services = watchedServices()
  const { app, records } = await launchApp(services)
  await app.cats.save('mugi', { name: 'Mugi', meals: [] })
  services.disk.isFull = true
  expect(await app.premium.buy('annual')).toBe('bought')
  await app.holdHistory({ history: 'weights' }).loaded
  expect(records().grants.store.premium).toBe(true)
  expect(services.logFailure).toHaveBeenCalled()
  services.disk.isFull = false
  await app.cats.save('sora', { name: 'Sora', meals: [] })
  await app.premium.check()
  expect(services.stored.get('catcare:v1:grants')).toContain('"premium":true')
})

test('paid Premium does not run out while nothing can be stored', async () => {
  const now = Date.now()
  jest.setSystemTime(now + 10 * 86_400_000)
  const { app, services } = await launch(FORMATS[1](), { isFull: true })
  await app.cats.exportRecord('sora')
  jest.setSystemTime(now)
  expect(services.device.asked.shares).toHaveLength(1)
})

test('a disk that fills after the journal keeps that change, and refuses the next', async () => {
  const { app, disk, stored } = await launch()
  await idle()
  disk.writesLeft = 1
  await app.cats.remove('sora')
  await idle()
  Object.assign(disk, { writesLeft: Infinity, isFull: true })
  await expect(app.cats.feed('mugi-meal', TODAY)).rejects.toThrow(FULL)
  await launch(stored)
  expect(String(await storedLines(stored))).not.toContain('sora')
  expect(stored.has(JOURNAL_KEY)).toBe(false)
})

test('a journal that iOS could not remove is never replayed over a later save', async () => {
  const { app, disk, stored, services } = await launch(withLongValues(original), { isIos: true })
  await idle()
  const { removeItem } = services.keyValue
  jest.spyOn(services.keyValue, 'removeItem').mockImplementation((key) => {
    if (key === JOURNAL_KEY) disk.isManifestFull = true
    return removeItem(key)
  })
  await act('cats.feedAll', app)
  const meal = { mealSlotId: 'sora-meal', date: '2026-03-08' }
  const failure = await failureOf(app.cats.feedAll([meal]))
  const isStored = String(await storedLines(stored)).includes('2026-03-08')
  expect([disk.isManifestFull, isStored]).toEqual([true, !failure])
})

test('an upgrade on iOS loses nothing when it is stopped at any write', async () => {
  const start = withLongValues(FORMATS[1]())
  const whole = await storedLines(start)
  const upgrade = (stored, writesLeft) => launch(stored, { isIos: true, writesLeft })
  for await (const { stored } of stoppedAtEachWrite(start, upgrade)) {
    expect(await storedLines(stored)).toEqual(whole)
  }
})
