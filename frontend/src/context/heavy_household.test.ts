import { HOUSEHOLDS, seededHousehold, storedForm } from '@/test/households'
import { launchApp } from '@/test/test_app'
import { idle, storedRecords } from '@/test/two_cats'
import { watchedServices } from '@/test/watched_storage'

// The end of a month, when its keys are fullest.
const TODAY = '2026-03-31'
const KB = 1000

let original, app, services, records, disk

beforeAll(async () => {
  jest.useFakeTimers({ now: new Date(`${TODAY}T05:00Z`) })
  original = await seededHousehold(HOUSEHOLDS.heavy, new Date())
})

beforeEach(async () => {
  services = watchedServices(new Map(original))
  services.notifier.setPermission('granted')
  await services.billing.purchase('annual')
  ;({ app, records } = await launchApp(services))
  disk = services.disk
})

async function bytesWritten(action) {
  disk.writes = []
  await action()
  await idle()
  expect(disk.writes).not.toEqual([])
  const sizes = disk.writes.map(({ bytes }) => bytes)
  const result = { total: sizes.reduce((sum, size) => sum + size), largest: Math.max(...sizes) }
  return result
}

test('ten years of logs all load, and no stored value passes 500 KB', async () => {
  const { cats, meals, days } = HOUSEHOLDS.heavy
  expect((await storedRecords(original)).feedings.length).toBe(cats * meals * days)
  const sizes = [...original.values()].map((text) => Buffer.byteLength(text))
  expect(Math.max(...sizes)).toBeLessThan(500 * KB)
})

test('start-up reads no weights, and no month before the last that a series fell in', () => {
  const months = disk.reads.flatMap((key) => key.match(/\d{4}-\d\d$/) ?? [])
  expect([...new Set(months)].filter((month) => month < '2026-02')).toEqual([])
  expect(disk.reads.filter((key) => /:weights:|:feedings:.*-02$/.test(key))).toEqual([])
})

test("the usual household's start-up reads no more ticks after ten years than after three months", async () => {
  async function ticksRead(days) {
    const phone = watchedServices(await seededHousehold({ ...HOUSEHOLDS.usual, days }, new Date()))
    await launchApp(phone)
    const keys = phone.disk.reads.filter((key) => key.includes(':done:'))
    return keys.map((key) => phone.stored.get(key)).join('').length
  }
  const [young, old] = [await ticksRead(90), await ticksRead(3652)]
  // Which days are ticked is random, so the two months differ a little.
  expect(old / young).toBeLessThan(1.1)
  expect(old).toBeLessThan(2 * KB)
})

test.each(['1970-01-02', '2020-06-15', '2099-01-01'])('a clock at %s loads little', async (day) => {
  jest.setSystemTime(new Date(`${day}T12:00Z`))
  const { feedings, exceptions } = (await launchApp(watchedServices(new Map(original)))).records()
  jest.setSystemTime(new Date(`${TODAY}T05:00Z`))
  expect(feedings.length).toBeLessThan(2000)
  expect(exceptions.length).toBeLessThan(day === '2020-06-15' ? 40_000 : 10)
})

test('skipping a day of a week-old course reads a handful of keys', async () => {
  const course = { title: 'Pill', startDate: '2026-03-24', endDate: '2026-04-03', rule: 'daily' }
  await app.todos.add('course', { ...course, catId: records().cats[0].id })
  await idle()
  disk.reads = []
  await app.todos.remove({ todoId: 'course', occurrenceDate: TODAY }, 'only')
  expect(new Set(disk.reads).size).toBeLessThan(15)
})

test('with 500 undone one-offs, ticking one writes under 4 KB', async () => {
  const oneOff = (_, index) => ({
    id: `errand-${index}`,
    title: 'Errand',
    startDate: TODAY,
    rule: 'none',
    reminder: false,
  })
  services = watchedServices(await storedForm({ todos: Array.from({ length: 500 }, oneOff) }))
  disk = services.disk
  const { todos } = (await launchApp(services)).app
  const tick = () => todos.setDone({ todoId: 'errand-250', occurrenceDate: TODAY }, true)
  expect((await bytesWritten(tick)).total).toBeLessThan(4 * KB)
})

test('a tap writes under 4 KB, the reminder log included', async () => {
  await app.todos.add('errand', { title: 'Vet', startDate: TODAY, time: '06:00', reminder: true })
  await idle()
  expect(services.notifier.pending()).toHaveLength(64)
  const slotId = records().mealSlots[0].id
  const { sourceId } = app.appState
    .getState()
    .upcoming.find((entry) => entry.sourceType === 'todo' && entry.sourceId !== 'errand')
  const tick = (todoId, done) => () => app.todos.setDone({ todoId, occurrenceDate: TODAY }, done)
  for (const tap of [
    () => app.cats.feed(slotId, TODAY),
    () => app.cats.undoFeeding(slotId, TODAY),
    tick(sourceId, true),
    tick(sourceId, false),
  ]) {
    expect((await bytesWritten(tap)).total).toBeLessThan(4 * KB)
  }
  // A one-off also joins its month's finished to-dos, through the journal.
  for (const done of [true, false]) {
    expect((await bytesWritten(tick('errand', done))).total).toBeLessThan(5 * KB)
  }
})

test("a cat's deletion keeps the journal under 500 KB and leaves no key", async () => {
  const { id } = records().cats[0]
  expect((await bytesWritten(() => app.cats.remove(id))).largest).toBeLessThan(500 * KB)
  expect([...services.stored.keys()].filter((key) => key.includes(id))).toEqual([])
})

async function splitTenYearsBack(todo, typed) {
  const ref = { todoId: todo.id, occurrenceDate: todo.startDate }
  const split = () => app.todos.edit(ref, { ...todo, ...typed }, 'following')
  expect((await bytesWritten(split)).largest).toBeLessThan(500 * KB)
  expect(records().exceptions.filter(({ occurrenceDate }) => occurrenceDate < '2026-02')).toEqual(
    [],
  )
}

const aCatsDaily = () => records().todos.find(({ rule, catId }) => rule === 'daily' && catId)

test('a ten-year-old split to another cat keeps the journal under 500 KB and frees its memory', async () => {
  const todo = aCatsDaily()
  await splitTenYearsBack(todo, { catId: records().cats.find(({ id }) => id !== todo.catId).id })
  const left = [...services.stored].filter(
    ([key, text]) => key.includes(todo.catId) && text.includes(todo.id),
  )
  expect(left).toEqual([])
})

test('so does a new title, which the ticks do not take', async () => {
  const todo = aCatsDaily()
  await splitTenYearsBack(todo, { title: 'Renamed' })
  const { todos, exceptions } = await storedRecords(services.stored)
  const done = todos.find(({ seriesId, title }) => seriesId === todo.id && title === todo.title)
  const ticks = exceptions.filter(({ todoId, kind }) => todoId === done.id && kind === 'done')
  expect(ticks.length).toBeGreaterThan(3000)
})

test('the export covers ten years in under 64 KB', async () => {
  await app.cats.exportRecord(records().cats[0].id)
  const [{ text }] = services.device.asked.shares
  expect(text).toContain('April 2016: 180 meals on 30 days')
  expect(Buffer.byteLength(text)).toBeLessThan(64 * KB)
})
