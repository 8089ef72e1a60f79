import { vetFormOf } from '@/src/domain/health/vet.domain'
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

test('a vet form saves only what it changed, and an unclear stored number stays', async () => {
  const vet = { id: 'mugi', catId: 'mugi', clinicName: 'Paws', phone: '(212) 555-PETS (7387)' }
  const { app, records } = await launchApp(
    watchedServices(await storedForm({ cats: [aCat()], vets: [vet] })),
  )
  await app.health.saveVet('mugi', { ...vetFormOf(vet), address: '1 River Lane' }, vet)
  await app.health.saveVet('mugi', { ...vetFormOf(vet), hours: '9 to 5' }, vet)
  expect(records().vets).toEqual([{ ...vet, address: '1 River Lane', hours: '9 to 5' }])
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
