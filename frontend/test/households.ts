import { suggestMeal } from '@/src/domain/cats/cat.domain'
import { addDays, fromMinutes, instantAt, localDay } from '@/src/domain/shared/date.domain'
import { feedingId } from '@/src/domain/meals/feeding.domain'
import { doseOn } from '@/src/domain/health/preventive.domain'
import { NO_RECORDS, type Records } from '@/src/domain/shared/records.domain'
import { repeatDaysBetween } from '@/src/domain/todos/repeat.domain'
import { exceptionFor } from '@/src/domain/todos/todo.domain'
import { createLocalBilling } from '@/src/services/billing/local_billing'
import { RecordStorage } from '@/src/services/storage/record_storage'
import { createMemoryKeyValue } from './memory_key_value'
import { seededRandom } from './seeded_random'

export const HOUSEHOLDS = {
  new: { cats: 1, meals: 2, days: 0, series: 2 },
  usual: { cats: 2, meals: 3, days: 730, series: 20 },
  heavy: { cats: 10, meals: 6, days: 3652, series: 200 },
}

const NAMES = ['Mugi', 'Sora', 'Pixel', 'Olive', 'Miso', 'Tofu', 'Clover', 'Yuzu', 'Bean', 'Nori']
const BREEDS = ['Domestic shorthair', 'Ragdoll', 'Siamese']
const CHORES = [
  'Scoop the litter',
  'Fresh water',
  'Brush coat',
  'Trim claws',
  'Wash bowls',
  'Play time',
]
const ERRANDS = ['Buy litter', 'Order food', 'Book the cat sitter']

/** Mixed series that began `days` ago. */
export function seededSeries(random, count, today, days, catIds = []) {
  return Array.from({ length: count }, (_, index) => ({
    id: random.id(),
    catId: random.pick([undefined, ...catIds]),
    title: CHORES[index % CHORES.length],
    startDate: addDays(today, -days - random.between(0, 6)),
    time: random.chance(0.8) ? fromMinutes(random.between(14, 42) * 30) : undefined,
    reminder: random.chance(0.7),
    ...[
      { rule: 'daily' },
      { rule: 'weekly', weekdays: [random.between(0, 2), random.between(3, 6)] },
      { rule: 'monthly', monthDay: random.between(1, 31) },
      { rule: 'interval', intervalDays: random.between(2, 14) },
    ][index % 4],
  }))
}

function addCat(records, random, index, { meals, days }, now) {
  const today = localDay(now)
  const catId = random.id()
  records.cats.push({
    id: catId,
    name: NAMES[index],
    breed: random.pick(BREEDS),
    sex: random.pick(['female', 'male']),
    birthday: addDays(today, -days - random.between(60, 900)),
    neutered: true,
    createdAt: new Date(+instantAt(addDays(today, -days), '00:00') + index).toISOString(),
    archived: false,
  })
  const usual = []
  while (usual.length < meals) usual.push(suggestMeal(usual))
  for (const [order, meal] of usual.sort((a, b) => a.time.localeCompare(b.time)).entries()) {
    const mealSlotId = random.id()
    records.mealSlots.push({ id: mealSlotId, catId, ...meal, order })
    for (let ago = days; ago > 0; ago--) {
      const date = addDays(today, -ago)
      const fedAt = new Date(+instantAt(date, meal.time) + random.between(0, 3000) * 1000)
      const log = { id: feedingId(mealSlotId, date), catId, mealSlotId, date }
      records.feedings.push({ ...log, fedAt: fedAt.toISOString() })
    }
  }
  for (let ago = days; ago >= 0; ago -= 14) {
    const kg = Math.round(420 + 25 * Math.sin(ago / 90) + random.between(-4, 4)) / 100
    records.weights.push({ id: random.id(), catId, date: addDays(today, -ago), kg })
  }
  for (const name of ['FVRCP', 'Rabies']) {
    for (let ago = random.between(200, 362); ago <= days + 362; ago += 365) {
      const dates = { givenOn: addDays(today, -ago), nextDueOn: addDays(today, 365 - ago) }
      records.vaccinations.push({ id: random.id(), catId, name, ...dates })
    }
  }
  for (const [kind, label, intervalDays] of [
    ['flea_tick', 'Spot-on', 30],
    ['deworm', 'Worming tablet', 90],
  ] as const) {
    const lastGivenOn = addDays(today, -random.between(1, intervalDays + 2))
    const dates = { lastGivenOn, nextDueOn: addDays(lastGivenOn, intervalDays) }
    const item = { id: random.id(), catId, kind, label, intervalDays, ...dates }
    records.preventiveItems.push(item)
    for (let ago = 0; ago <= days; ago += intervalDays) {
      records.doses.push(doseOn(item, addDays(lastGivenOn, -ago)))
    }
  }
  records.vets.push({
    id: catId,
    catId,
    clinicName: 'Riverside Cat Clinic',
    phone: '020 7946 0958',
  })
}

function addTodoHistory(records, random, days, today) {
  for (const todo of records.todos) {
    for (const day of repeatDaysBetween(todo, addDays(today, -days), addDays(today, -1))) {
      const doneAt = instantAt(day, todo.time ?? '12:00').toISOString()
      const tick = { ...exceptionFor(todo, day, 'done'), doneAt }
      records.exceptions.push(random.chance(0.995) ? tick : exceptionFor(todo, day, 'skipped'))
    }
  }
  for (let ago = 7; ago <= days; ago += 7) {
    const startDate = addDays(today, -ago)
    const todo = { id: random.id(), title: random.pick(ERRANDS), startDate, reminder: false }
    records.todos.push({ ...todo, rule: 'none', settled: true })
    records.exceptions.push(exceptionFor(todo, startDate, 'done'))
  }
}

/** The stored keys and values of these records. */
export async function storedForm(records: Partial<Records>, stored = new Map<string, string>()) {
  await new RecordStorage(createMemoryKeyValue(stored)).apply((empty) => ({ ...empty, ...records }))
  return stored
}

/** A household's storage, with a sandbox subscription when it has several cats. */
export async function seededHousehold(shape, now: Date, seed = 1) {
  const today = localDay(now)
  const records = structuredClone(NO_RECORDS)
  for (let index = 0; index < shape.cats; index++) {
    addCat(records, seededRandom(seed * 100 + index), index, shape, now)
  }
  const random = seededRandom(seed)
  const catIds = records.cats.map(({ id }) => id)
  records.todos = seededSeries(random, shape.series, today, shape.days, catIds)
  addTodoHistory(records, random, shape.days, today)
  const stored = new Map<string, string>()
  if (shape.cats > 1) {
    await createLocalBilling(createMemoryKeyValue(stored)).purchase('annual')
    records.grants = { store: { premium: true, checkedAt: now.toISOString() } }
  }
  return storedForm(records, stored)
}
