import { JOURNAL_KEY } from '@/src/services/storage/keys'
import { placeOfKey } from '@/src/services/storage/shards'
import { ACTIONS, stoppedAtEachWrite, storedHousehold } from '@/test/stored_household'
import { brushing, idle, storedLines, TODAY } from '@/test/two_cats'

const { original, launch } = storedHousehold()

describe.each(ACTIONS)('%s', (_, act) => {
  async function run(stored, writesLeft) {
    const { app, disk } = await launch(stored)
    disk.writesLeft = writesLeft
    const [{ status }] = await Promise.allSettled([act(app, 'sora')])
    await idle()
    return { disk, isSaved: status === 'fulfilled' }
  }

  test('is whole or absent when stopped at any write, and at any write of the recovery', async () => {
    const [before, finished] = [await storedLines(original), new Map(original)]
    await run(finished, Infinity)
    const after = await storedLines(finished)
    expect(after).not.toEqual(before)
    const relaunch = (stored, writesLeft) => launch(stored, { writesLeft })

    for await (const { stored, isSaved } of stoppedAtEachWrite(original, run)) {
      for await (const recovery of stoppedAtEachWrite(stored, relaunch)) {
        expect(recovery.state()).toMatchObject({ isOpen: true, damage: [], lostCatIds: [] })
        expect(await storedLines(recovery.stored)).toEqual(isSaved ? after : before)
        if (recovery.disk.writesLeft < 0) continue
        expect(recovery.stored.has(JOURNAL_KEY)).toBe(false)
        break
      }
    }
  })
})

test('a tap shows at once, and only the one that fails is taken back', async () => {
  const { app, disk, records } = await launch()
  const fedToday = () => records().feedings.flatMap((log) => (log.date === TODAY ? log.catId : []))
  disk.writesLeft = 1
  const taps = Promise.allSettled(
    ['mugi', 'sora'].map((cat) => app.cats.feed(`${cat}-meal`, TODAY)),
  )
  expect(fedToday()).toEqual(['mugi', 'sora'])
  expect((await taps).map(({ status }) => status)).toEqual(['fulfilled', 'rejected'])
  expect(fedToday()).toEqual(['mugi'])
})

describe('a failing read', () => {
  test('of any key at launch is reported, writes nothing, and can be retried', async () => {
    const readAtLaunch = (await launch()).disk.reads.filter(
      (key) => original.has(key) && placeOfKey(key),
    )
    expect(readAtLaunch.length).toBeGreaterThan(10)
    for (const failing of new Set([JOURNAL_KEY, ...readAtLaunch])) {
      const { app, disk, state, services } = await launch(undefined, {
        failsToRead: (key) => key === failing,
      })
      expect(state()).toMatchObject({
        isOpen: false,
        openFailure: "Your records couldn't be read (I/O error).",
      })
      expect(disk.writes).toEqual([])
      expect(services.logFailure.mock.lastCall[0].cause.message).toBe('I/O error')
      disk.failsToRead = () => false
      await app.wake()
      expect(state().records.cats).toHaveLength(2)
    }
  })

  test('of an old month is never saved over', async () => {
    const { app, disk, stored } = await launch()
    const key = 'catcare:v1:done:mugi:2025-06'
    disk.failsToRead = (read) => read === key
    const tick = app.todos.setDone(brushing('mugi', '2025-06-10'), true)
    await expect(tick).rejects.toThrow("couldn't be read")
    expect(stored.get(key)).toBe(original.get(key))
  })
})

describe('a newer format', () => {
  const NEWER = ['catcare:v4:feedings:sora:2026-03', 'new']

  async function expectNoActionWrites({ app, stored }) {
    const before = new Map(stored)
    for (const [, act] of ACTIONS) await expect(act(app, 'sora')).rejects.toThrow()
    await app.premium.check()
    expect(stored).toEqual(before)
  }

  test('is reported at launch and left alone', async () => {
    const launched = await launch(new Map(original).set(...NEWER))
    expect(launched.state().isOpen).toBe(false)
    expect(launched.state().openFailure).toMatch(/newer version/)
    await expectNoActionWrites(launched)
  })

  test('closes an open app when another tab writes it', async () => {
    const launched = await launch()
    const onWrite = jest.fn(() => () => {})
    launched.services.tabLock = { ...launched.services.tabLock, onWrite }
    const stop = launched.app.start()
    await idle()
    launched.stored.set(...NEWER)
    onWrite.mock.calls[0][0](NEWER[0])
    await idle()
    stop()
    expect(launched.state().openFailure).toMatch(/newer version/)
    await expectNoActionWrites(launched)
  })

  test('stops the writes of an open app that missed the migration', async () => {
    const launched = await launch()
    launched.stored.clear()
    launched.stored.set(...NEWER)
    await expect(launched.app.cats.feed('mugi-meal', TODAY)).rejects.toThrow(/newer version/)
    await expectNoActionWrites(launched)
  })

  test("does not lose its keys to a cat's deletion", async () => {
    const { app, stored } = await launch()
    stored.set(...NEWER)
    await expect(app.cats.remove('sora')).rejects.toThrow(/newer version/)
    expect(stored.has(NEWER[0])).toBe(true)
  })
})
