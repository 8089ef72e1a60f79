import { storedForm } from '@/test/households'
import { launchApp } from '@/test/test_app'
import { storedLines } from '@/test/two_cats'
import { watchedServices } from '@/test/watched_storage'
import { exceptionFor } from '@/src/domain/todos/todo.domain'
import { aCat, aTodo } from '@/src/domain/test/rows.test.helper'
import { shiftMonth } from '@/src/domain/shared/date.domain'

beforeEach(() => jest.useFakeTimers({ now: new Date('2027-01-06T07:00') }))

describe('with two years of ticks', () => {
  const old = aTodo({ id: 'old', catId: 'mugi', startDate: '2025-01-01' })
  const exceptions = Array.from({ length: 24 }, (_, index) =>
    exceptionFor(old, `${shiftMonth('2025-01', index)}-01`, 'done'),
  )
  const course = (id, startDate, endDate) => aTodo({ id, catId: 'mugi', startDate, endDate })
  const todos = [
    old,
    course('week', '2026-12-30', '2027-01-09'),
    course('past', '2025-05-28', '2025-06-03'),
  ]

  test.each([
    ['week', '2027-01-07', 'only', ['2026-12']],
    ['week', '2027-01-07', 'following', ['2026-12']],
    ['past', '2025-06-02', 'only', ['2025-05', '2025-06']],
    ['past', '2025-06-02', 'following', ['2025-05', '2025-06', '2025-07']],
    ['old', '2026-03-02', 'only', ['2026-03']],
    ['old', '2026-11-02', 'following', ['2026-11', '2026-12']],
  ])(
    'deleting %s on %s with %s reads only its months',
    async (todoId, occurrenceDate, scope, months) => {
      const stored = await storedForm({ cats: [aCat()], todos, exceptions })
      const { app, services } = await launchApp(watchedServices(stored))
      await jest.advanceTimersByTimeAsync(0)
      services.disk.reads.length = 0
      await app.todos.remove({ todoId, occurrenceDate }, scope)
      const read = services.disk.reads.flatMap((key) => key.match(/:done:mugi:(.*)/)?.[1] ?? [])
      expect([...new Set(read)].sort()).toEqual(months)
    },
  )
})

describe('a new to-do with several times', () => {
  const form = { title: 'Antibiotic', startDate: '2027-01-06', rule: 'daily', time: '07:00' }

  test('makes a series for each, also when saved twice, and one Undo takes them all', async () => {
    const { app, records } = await launchApp()
    const save = () =>
      app.todos.add('new', { ...form, moreTimes: [' 3 PM', '', '23:00'], days: '' })
    const undo = await save()
    await save()
    expect(records().todos).toEqual(
      ['07:00', '15:00', '23:00'].map((time) => ({
        ...form,
        time,
        id: expect.any(String),
        reminder: false,
      })),
    )
    await undo()
    expect(records().todos).toEqual([])
  })

  test.each([
    [{ moreTimes: ['7'] }, 'This time is there already.'],
    [{ moreTimes: ['19:00', '7 pm'] }, 'This time is there already.'],
    [{ moreTimes: ['25:00'] }, 'Enter a time such as 07:30.'],
    [{ days: '0' }, 'Enter a whole number from 1 to 730.'],
    [{ days: '1,5' }, 'Enter a whole number from 1 to 730.'],
  ])('refuses %j', async (typed, message) => {
    const { app } = await launchApp()
    await expect(app.todos.add('new', { ...form, ...typed })).rejects.toThrow(message)
  })

  test('is one to-do once its repeat is turned off', async () => {
    const { app, records } = await launchApp()
    await app.todos.add('new', { ...form, rule: 'none', moreTimes: ['19:00'] })
    expect(records().todos).toHaveLength(1)
  })
})

test.each([
  [{ day: '2027-01-06', time: '07:01' }, "That time hasn't come yet"],
  [{ day: '2027-01-07', time: '06:00' }, "can't be in the future"],
  [{ day: '2027-01-06', time: '' }, 'Choose a time'],
  [{ day: '2027-01-06', time: '07:00' }, 'no longer ticked'],
])("a tick's time of %j is refused", async (typed, message) => {
  const { app } = await launchApp()
  await app.todos.add('pill', { title: 'Pill', startDate: '2027-01-06' })
  const ref = { todoId: 'pill', occurrenceDate: '2027-01-06' }
  await expect(app.todos.setDoneTime(ref, typed)).rejects.toThrow(message)
})

test.each([{ rule: 'none' }, { rule: 'daily' }, { rule: 'daily', endDate: '2025-06-02' }])(
  'a skip of %j is undone with its tick and its title',
  async (repeat) => {
    const { app, services } = await launchApp()
    const ref = { todoId: 'pill', occurrenceDate: '2025-06-02' }
    const form = { title: 'Pill', startDate: ref.occurrenceDate, ...repeat }
    await app.todos.add('pill', form)
    await app.todos.edit(ref, { ...form, title: 'Half' }, 'only')
    await app.todos.setDone(ref, true)
    const before = await storedLines(services.stored)
    const undo = await app.todos.remove(ref, 'only')
    expect((await storedLines(services.stored)).join()).not.toContain('Half')
    await undo()
    expect(await storedLines(services.stored)).toEqual(before)
  },
)
