import { Mutex } from 'async-mutex'
import { homeAgenda } from '@/src/domain/agenda/agenda.domain'
import { slotsOf } from '@/src/domain/cats/cat.domain'
import { occurrencesBetween } from '@/src/domain/todos/todo.domain'
import { createMemoryNotifier } from '@/src/services/notifier/memory_notifier'
import { SINGLE_TAB } from '@/src/services/storage/key_value'
import { launchApp } from '@/test/test_app'
import {
  brushForm,
  brushing,
  errand,
  idle,
  NOW,
  PICKED,
  removeLeftovers,
  storedRecords,
  TODAY,
  twoCats,
} from '@/test/two_cats'

let app, services, records

beforeEach(async () => {
  jest.useFakeTimers({ now: NOW })
  ;({ services } = await twoCats())
  ;({ app, records } = await launchApp(services))
})

const stored = () => storedRecords(services.stored)
const fedToday = async () => (await stored()).feedings.filter(({ date }) => date === TODAY)

/** Mugi's to-dos of a month, as a newly launched app shows them. */
async function monthShown(month) {
  const fresh = await launchApp(services)
  await fresh.app.holdHistory({ history: 'todos', from: month, to: month }).loaded
  const { todos, exceptions } = fresh.records()
  const own = todos.filter(({ catId }) => catId === 'mugi')
  return occurrencesBetween(own, exceptions, `${month}-01`, `${month}-28`).map(
    ({ date, title, done }) => `${+date.slice(8)} ${title.split(' ')[0]}${done ? ' ✓' : ''}`,
  )
}

describe('feeding', () => {
  test('racing taps make one log, with the time of the first', async () => {
    const first = app.cats.feed('mugi-meal', TODAY)
    jest.setSystemTime(+NOW + 5000)
    await Promise.all([first, app.cats.feed('mugi-meal', TODAY)])
    expect(await fedToday()).toMatchObject([{ fedAt: NOW.toISOString() }])
    expect(records().feedings.filter(({ date }) => date === TODAY)).toHaveLength(1)
  })

  test('a tap and its undo, both unsaved, leave no log', async () => {
    await Promise.all([app.cats.feed('mugi-meal', TODAY), app.cats.undoFeeding('mugi-meal', TODAY)])
    expect(await fedToday()).toEqual([])
  })

  test('editing a meal slot, and then removing it, keeps its logs', async () => {
    const { feedings } = await stored()
    const meal = { id: 'mugi-meal', label: 'Early', time: '05:30' }
    for (const meals of [[meal], []]) {
      await app.cats.save('mugi', { name: 'Mugi', meals })
      const after = await stored()
      expect(slotsOf(after.mealSlots, 'mugi')).toMatchObject(meals)
      expect(after.feedings).toEqual(feedings)
    }
  })

  test("on the 1st, last night's meal is still in memory; once a later month has a meal it is not", async () => {
    jest.setSystemTime(new Date('2026-03-31T08:00Z'))
    await app.wake()
    await app.cats.feed('mugi-meal', '2026-03-31')
    jest.setSystemTime(new Date('2026-04-01T00:10Z'))
    expect((await launchApp(services)).records().feedings).toHaveLength(3)
    jest.setSystemTime(new Date('2026-04-02T00:10Z'))
    await app.cats.feed('mugi-meal', '2026-04-01')
    await app.wake()
    expect(records().feedings.map(({ catId, date }) => `${catId} ${date}`)).toEqual([
      'mugi 2026-04-01',
      'sora 2026-03-09',
    ])
  })
})

describe('deleting a cat', () => {
  test("removes its every key, photo and notification, and no other cat's", async () => {
    await app.todos.setDone(errand('sora'), true)
    services.stored.set('catcare:unreadable:1:catcare:v1:vets:sora', '{')
    const keysOf = (cat) => [...services.stored].filter(([key]) => key.includes(cat))
    const reminding = (cat) =>
      services.notifier
        .pending()
        .filter(({ target }) => target.sourceId.startsWith(cat))
        .map(({ id }) => id)
    const [keys, reminders] = [keysOf('mugi'), reminding('mugi')]
    expect(reminding('sora')).not.toEqual([])
    expect(reminders).not.toEqual([])

    const { app: relaunched } = await launchApp(services)
    await relaunched.cats.remove('sora')
    await idle()
    expect(JSON.stringify([...services.stored])).not.toContain('sora')
    expect([keysOf('mugi'), reminding('mugi'), reminding('sora')]).toEqual([keys, reminders, []])
    await removeLeftovers(relaunched)
    expect([...services.photos.files]).toEqual(['photo-1.jpg'])
  })

  test('refuses a record from a form that was left open', async () => {
    await app.cats.remove('sora')
    await expect(app.health.saveVet('sora', { clinicName: 'Hill' })).rejects.toThrow('deleted')
  })
})

test('racing saves of a cat leave it one photo, which exists', async () => {
  const save = (photo?) => app.cats.save('mugi', { name: 'Mugi' }, photo)
  await Promise.all([save(PICKED), save(PICKED), Promise.resolve().then(() => save())])
  await removeLeftovers(app)
  const named = (await stored()).cats.map(({ photoUri }) => photoUri)
  expect([...services.photos.files].sort()).toEqual(named.sort())
})

describe('to-do history', () => {
  test('a past or future month has its own ticks, skips and moves', async () => {
    await app.todos.setDone(brushing('mugi', '2031-07-08'), true)
    expect(await monthShown('2025-06')).toEqual(['3 Brush ✓', '10 Brush', '17 Brush', '24 Brush'])
    expect(await monthShown('2025-10')).toEqual(['14 Brush', '21 Brush', '28 Brush'])
    expect((await monthShown('2026-01')).slice(0, 2)).toEqual(['1 Brush', '6 Brush'])
    expect((await monthShown('2031-07')).slice(0, 2)).toEqual(['1 Brush', '8 Brush ✓'])
  })

  test.each([
    ['2025-09-02', '2025-07-02'],
    ['2025-09-02', '2026-03-02'],
    ['2026-03-03', '2025-07-02'],
    ['2027-02-02', '2025-07-02'],
  ])('the one of %s, moved to %s, takes its mark along', async (from, to) => {
    const occurrence = brushing('mugi', from)
    await app.todos.setDone(occurrence, false)
    await app.todos.edit(occurrence, brushForm('mugi', to, { title: 'Moved' }), 'only')
    for (const done of [true, false]) {
      await (await launchApp(services)).app.todos.setDone(occurrence, done)
      expect(await monthShown(to.slice(0, 7))).toContain(done ? '2 Moved ✓' : '2 Moved')
      expect(await monthShown(from.slice(0, 7))).toHaveLength(3)
    }
  })

  test.each(['mugi', 'sora'])('a split from an old month carries the rest to %s', async (cat) => {
    const form = brushForm(cat, '2025-08-05', { title: 'Comb' })
    await app.todos.edit(brushing('mugi', '2025-08-05'), form, 'following')
    const { todos, exceptions } = await stored()
    const rowsOf = (id) =>
      exceptions
        .filter(({ todoId }) => todoId === id)
        .map(({ occurrenceDate, kind, catId }) => `${occurrenceDate} ${kind} ${catId}`)
        .sort()
    expect(rowsOf('mugi-brush')).toEqual(['2025-06-03 done mugi'])
    expect(rowsOf(todos.find(({ title }) => title === 'Comb').id)).toEqual(
      ['2025-09-02 skipped', '2025-10-07 skipped', '2025-12-30 override', '2026-03-03 skipped'].map(
        (row) => `${row} ${cat}`,
      ),
    )
    // The done ones keep their title, in a part of their own.
    const detached = rowsOf(todos.find(({ title, aside }) => title !== 'Comb' && aside).id)
    expect(detached.filter((row) => !row.includes('skipped'))).toEqual([
      `2025-09-02 done ${cat}`,
      `2026-03-03 done ${cat}`,
    ])
    expect(rowsOf('sora-brush')).toHaveLength(5)
  })

  test.each([
    ['following', undefined],
    ['only', '2026-03-03'],
  ])('deleting (%s) the last of a series skipped in old months removes it', async (scope, end) => {
    const at = (occurrenceDate) => ({ todoId: 'short', occurrenceDate })
    await app.todos.add('short', brushForm('mugi', '2026-02-24', { endDate: end }))
    await app.todos.setDone(at('2026-02-24'), true)
    await app.todos.remove(at('2026-02-24'), 'only')
    await (await launchApp(services)).app.todos.remove(at('2026-03-03'), scope)
    await idle()
    expect(JSON.stringify([...services.stored])).not.toContain('short')
  })

  test('an overdue one-off leaves Home when ticked, and is back when unticked', async () => {
    for (const done of [true, false]) {
      await (await launchApp(services)).app.todos.setDone(errand('mugi'), done)
      const { overdue } = homeAgenda((await launchApp(services)).records(), NOW, {
        onlyCatId: 'mugi',
      })
      expect(overdue).toHaveLength(done ? 0 : 1)
      expect(await monthShown('2025-11')).toContain(done ? '5 Buy ✓' : '5 Buy')
    }
  })
})

describe('two apps on one storage, before either hears of the other', () => {
  let tabs

  beforeEach(async () => {
    const lock = new Mutex()
    const shared = {
      ...services,
      tabLock: { ...SINGLE_TAB, exclusive: lock.runExclusive.bind(lock) },
    }
    const open = async () => (await launchApp({ ...shared, notifier: createMemoryNotifier() })).app
    tabs = [await open(), await open()]
  })

  test("keep each other's rows and ticks under the same key", async () => {
    await Promise.all(
      tabs.flatMap((tab, index) => [
        tab.cats.save(`cat-${index}`, { name: 'New' }),
        tab.cats.feed('mugi-meal', TODAY),
        tab.todos.setDone(brushing('mugi', ['2026-04-07', '2026-04-14'][index]), true),
        tab.settings.update([{ leadDays: 7 }, { reminderTime: '06:00' }][index]),
      ]),
    )
    const { cats, settings } = await stored()
    expect(cats).toHaveLength(4)
    expect(settings).toMatchObject({ leadDays: 7, reminderTime: '06:00' })
    expect(await fedToday()).toHaveLength(1)
    expect((await monthShown('2026-04')).slice(0, 2)).toEqual(['7 Brush ✓', '14 Brush ✓'])
  })

  test('add nothing to a cat or a series that the other deleted', async () => {
    await tabs[0].todos.remove(brushing('mugi', '2025-06-03'), 'following')
    await expect(tabs[1].todos.setDone(brushing('mugi', '2026-04-07'), true)).rejects.toThrow(
      'deleted',
    )
    await tabs[0].cats.remove('sora')
    await expect(tabs[1].cats.feed('sora-meal', TODAY)).rejects.toThrow('deleted')
    expect([...services.stored.keys()].filter((key) => /sora|done/.test(key))).toEqual([])
  })
})
