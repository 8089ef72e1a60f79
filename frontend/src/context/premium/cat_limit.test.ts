import { DAY_MS, localDay } from '@/src/domain/shared/date.domain'
import { PremiumNeeded } from '@/src/domain/premium/premium.domain'
import { seededRandom } from '@/test/seeded_random'
import { createTestServices, launchApp } from '@/test/test_app'
import {
  CAT_ACTIONS,
  idle,
  NOW,
  removeLeftovers,
  storedLines,
  storedRecords,
  twoCats,
} from '@/test/two_cats'
import { mayChooseFreeCat } from './premium_state'

const ALLOWED_WHEN_READ_ONLY = ['cats.setArchived', 'cats.remove']
const WRITING_NOTHING = [
  'cats.exportRecord',
  'cats.previewRecord',
  'cats.shareSitterSheet',
  'cats.pickPhoto',
  'cats.locatePhoto',
  'health.phoneRegion',
]
const GROUPS_WITHOUT_CAT_RECORDS = [
  'backup',
  'delivery',
  'recovery',
  'appState',
  'settings',
  'premium',
  'account',
  'reminders',
]

beforeEach(() => jest.useFakeTimers({ now: NOW }))

async function lapsed() {
  const launched = await twoCats()
  await launched.app.premium.lapseSandbox()
  await idle()
  return launched
}

async function archived() {
  const launched = await twoCats()
  await launched.app.cats.setArchived('sora', true)
  await idle()
  return launched
}

const succeeds = (action) =>
  action.then(
    () => true,
    (error) =>
      /free plan|archived|confirm Premium|chosen once/.test(error.message) ? false : error,
  )

async function canLogFor(app) {
  const cats = ['mugi', 'sora']
  const fed = await Promise.all(cats.map((cat) => succeeds(CAT_ACTIONS['cats.feed'](app, cat))))
  return cats.filter((_, index) => fed[index])
}

test('every action on a cat is listed in CAT_ACTIONS', async () => {
  const { app } = await launchApp()
  const existing = Object.entries(app)
    .filter(
      ([group, actions]) =>
        typeof actions === 'object' && !GROUPS_WITHOUT_CAT_RECORDS.includes(group),
    )
    .flatMap(([group, actions]) => Object.keys(actions).map((name) => `${group}.${name}`))
  const listed = Object.keys(CAT_ACTIONS).map((name) => name.split(' ')[0])
  const writing = existing.filter((name) => !WRITING_NOTHING.includes(name))
  expect(new Set(listed)).toEqual(new Set(writing))
})

describe.each([
  ['a locked cat', lapsed, new PremiumNeeded('sora is read-only: the free plan covers one cat.')],
  ['an archived cat', archived, new Error('sora is archived, so these records are read-only.')],
])('%s', (_, arrange, refusal) => {
  test.each(Object.keys(CAT_ACTIONS))('%s', async (name) => {
    const { app, services, records } = await arrange()
    const before = await storedLines(services.stored)
    const shown = records()
    const action = CAT_ACTIONS[name](app, 'sora')
    if (ALLOWED_WHEN_READ_ONLY.includes(name))
      return expect(action).resolves.toBeInstanceOf(Function)
    expect(records()).toBe(shown)
    expect(await action.catch((error) => [error.constructor, error.message])).toEqual([
      refusal.constructor,
      refusal.message,
    ])
    expect(await storedLines(services.stored)).toEqual(before)
    await removeLeftovers(app)
    expect(services.photos.files.size).toBe(2)
    await CAT_ACTIONS[name](app, 'mugi')
  })
})

test('a lapse keeps every record and reminder, and gates only the export and the later cats', async () => {
  const { app, services } = await twoCats()
  const held = async () => [await storedLines(services.stored), services.notifier.pending()]
  const before = await held()
  await app.premium.lapseSandbox()
  await idle()
  expect(await held()).toEqual(before)
  await expect(app.cats.exportRecord('mugi')).rejects.toThrow(PremiumNeeded)
  const sheet = { title: 'Looking after mugi', subtitle: 'Tue 10 Mar', sections: [] }
  await expect(app.cats.shareSitterSheet(sheet)).rejects.toThrow(PremiumNeeded)
  await CAT_ACTIONS['todos.add'](app, '')
})

test.each([
  ['deleting the free cat', (app) => app.cats.remove('mugi')],
  ['archiving the free cat', (app) => app.cats.setArchived('mugi', true)],
  ['upgrading', (app) => app.premium.buy('monthly')],
])('%s frees a locked cat', async (_, free) => {
  const { app } = await lapsed()
  await free(app)
  expect(await succeeds(CAT_ACTIONS['cats.feed'](app, 'sora'))).toBe(true)
})

describe('Undo', () => {
  const RECORD_ACTIONS = Object.keys(CAT_ACTIONS).filter(
    (name) => !ALLOWED_WHEN_READ_ONLY.includes(name),
  )

  test.each(RECORD_ACTIONS)('of %s is refused once the cat is locked', async (name) => {
    const { app, services } = await twoCats()
    const undo = await CAT_ACTIONS[name](app, 'sora')
    await app.premium.lapseSandbox()
    const before = await storedLines(services.stored)
    await expect(undo()).rejects.toThrow(PremiumNeeded)
    expect(await storedLines(services.stored)).toEqual(before)
  })

  test.each(ALLOWED_WHEN_READ_ONLY)('of %s brings a locked cat back locked', async (name) => {
    const { app, services } = await lapsed()
    const before = await storedLines(services.stored)
    const undo = await CAT_ACTIONS[name](app, 'sora')
    await undo()
    expect(await storedLines(services.stored)).toEqual(before)
    expect(await canLogFor(app)).toEqual(['mugi'])
  })

  test.each(ALLOWED_WHEN_READ_ONLY)(
    'of %s is refused once a new cat has the place',
    async (name) => {
      const { app } = await launchApp()
      await app.cats.save('mugi', { name: 'Mugi' })
      const undo = await CAT_ACTIONS[name](app, 'mugi')
      await app.cats.save('sora', { name: 'Sora' })
      await expect(undo()).rejects.toThrow(PremiumNeeded)
    },
  )
})

describe("a notification's button", () => {
  const WEEK_LATER = new Date(+NOW + 7 * DAY_MS)
  const date = localDay(WEEK_LATER)

  async function changedBy(action, target) {
    const { app, services } = await lapsed()
    jest.setSystemTime(WEEK_LATER)
    await app.wake()
    const before = await storedLines(services.stored)
    services.notifier.tap(target, action)
    await app.reminders.handlePresses()
    expect(services.notifier.waitingPresses()).toEqual([])
    const added = (await storedLines(services.stored)).filter((line) => !before.includes(line))
    return [...new Set(added.flatMap((line) => JSON.parse(line).catId ?? []))]
  }

  test.each([
    ['done', (cat) => ({ sourceType: 'todo', sourceId: `${cat}-brush`, date })],
    ['given', (cat) => ({ sourceType: 'preventive', sourceId: `${cat}-fleas` })],
  ])('"%s" records for the free cat only', async (action, targetOf) => {
    expect(await changedBy(action, targetOf('sora'))).toEqual([])
    expect(await changedBy(action, targetOf('mugi'))).toEqual(['mugi'])
  })

  test('"fed" leaves out a locked cat that eats at the same time', async () => {
    const breakfast = { sourceType: 'meal', sourceId: '07:00', date }
    expect(await changedBy('fed', breakfast)).toEqual(['mugi'])
  })
})

describe('a restore', () => {
  async function withBackup() {
    const { app, services } = await twoCats()
    await app.backup.save()
    async function restore(edit = (text) => text) {
      services.files.toPick = edit(services.files.shared[0].text)
      await app.backup.restore(await app.backup.choose())
    }
    return { app, restore, mayChoose: () => mayChooseFreeCat(app.appState.getState()) }
  }

  test('keeps the cat chosen before the lapse, and the choice that is left', async () => {
    const { app, restore, mayChoose } = await withBackup()
    await app.premium.chooseFreeCat('sora')
    await app.premium.lapseSandbox()
    await restore()
    expect([await canLogFor(app), mayChoose()]).toEqual([['sora'], true])
  })

  test('that is taken back wins no second choice', async () => {
    const { app, restore, mayChoose } = await withBackup()
    await app.premium.lapseSandbox()
    await app.premium.chooseFreeCat('sora')
    await restore((text) => text.replaceAll('sora', 'yuzu'))
    expect(mayChoose()).toBe(true)
    const [replacedAt] = await app.backup.listReplaced()
    await app.backup.restore(await app.backup.chooseReplaced(replacedAt))
    expect([await canLogFor(app), mayChoose()]).toEqual([['sora'], false])
  })
})

test('bringing a cat back obeys the limit', async () => {
  const { app } = await lapsed()
  await app.cats.setArchived('sora', true)
  await expect(app.cats.setArchived('sora', false)).rejects.toThrow(PremiumNeeded)
})

test.each([
  ['a double Save', ['a', 'a'], [true, true]],
  ['racing adds', ['a', 'b', 'c'], [true, false, false]],
])('the free plan has one cat after %s', async (_, ids, outcomes) => {
  const { app, records } = await launchApp()
  const saves = ids.map((id) => succeeds(app.cats.save(id, { name: id })))
  expect(await Promise.all(saves)).toEqual(outcomes)
  expect(records().cats).toHaveLength(1)
})

test('a second tab cannot pass the limit or miss a lapse', async () => {
  const { app, services } = await launchApp()
  const { app: other } = await launchApp(services)
  await app.cats.save('a', { name: 'A' })
  await expect(other.cats.save('b', { name: 'B' })).rejects.toThrow(PremiumNeeded)
  await other.premium.buy('monthly')
  await app.premium.lapseSandbox()
  await expect(other.cats.save('b', { name: 'B' })).rejects.toThrow(PremiumNeeded)
})

test.each([1, 2, 3, 4, 5])('seed %i: the store agrees with a model of the plan', async (seed) => {
  const random = seededRandom(seed)
  const services = createTestServices()
  let { app } = await launchApp(services)
  const model = { cats: [], paidUntil: 0, confirmedAt: undefined, online: true, mayChoose: true }
  const seen = new Set()

  const active = () =>
    model.cats
      .filter((cat) => !cat.archived)
      .sort(
        (a, b) =>
          (b === model.first) - (a === model.first) ||
          a.createdAt - b.createdAt ||
          (a.id < b.id ? -1 : 1),
      )
  const isPremium = () => {
    const age = Date.now() - model.confirmedAt
    return age <= 7 * DAY_MS && age >= -DAY_MS
  }
  const hasRoom = () => isPremium() || active().length === 0
  async function wake() {
    await app.wake()
    if (model.online) model.confirmedAt = model.paidUntil > Date.now() ? Date.now() : undefined
    if (model.online && isPremium()) model.mayChoose = true
  }

  const steps = {
    async buy() {
      if (!model.online) return expect(app.premium.buy('monthly')).rejects.toThrow('offline')
      await app.premium.buy('monthly')
      model.paidUntil = Date.parse((await services.billing.getEntitlement()).expiresAt)
      model.confirmedAt = Date.now()
      model.mayChoose = true
    },
    async chooseFreeCat(cat) {
      if (!cat || cat.archived || cat === active()[0]) return
      const allowed = isPremium() || model.mayChoose || !active().includes(model.first)
      expect(await succeeds(app.premium.chooseFreeCat(cat.id))).toBe(allowed)
      if (allowed) model.first = cat
      if (!isPremium()) model.mayChoose = false
    },
    async lapse() {
      await services.billing.sandbox.expire()
      model.paidUntil = 0
      await wake()
    },
    async moveClock() {
      jest.setSystemTime(Date.now() + random.between(-3, 12) * DAY_MS)
      await wake()
    },
    async toggleNetwork() {
      services.device.setOnline((model.online = !model.online))
      await wake()
    },
    async relaunch() {
      ;({ app } = await launchApp(services))
      await wake()
    },
    async add() {
      const [id, allowed] = [random.id(), hasRoom()]
      expect(await succeeds(app.cats.save(id, { name: 'Cat' }))).toBe(allowed)
      if (allowed) model.cats.push({ id, createdAt: Date.now(), archived: false, weights: 0 })
    },
    async toggleArchived(cat) {
      if (!cat) return
      const allowed = !cat.archived || hasRoom()
      expect(await succeeds(app.cats.setArchived(cat.id, !cat.archived))).toBe(allowed)
      if (allowed) cat.archived = !cat.archived
    },
    async remove(cat) {
      if (!cat || model.cats.length < 3) return
      await app.cats.remove(cat.id)
      model.cats = model.cats.filter((other) => other !== cat)
    },
  }

  const opening = [steps.buy, steps.add, steps.add, steps.add]
  for (let step = 0; step < 150; step++) {
    await (opening[step] ?? random.pick(Object.values(steps)))(random.pick(model.cats))
    const writable = active().slice(0, isPremium() ? undefined : 1)
    if (active().length > 1) seen.add(isPremium() ? 'several writable' : 'some locked')
    for (const cat of model.cats) {
      const form = { date: localDay(new Date()), kg: '4' }
      const saved = await succeeds(app.health.saveWeight({ id: random.id(), catId: cat.id }, form))
      expect(saved).toBe(writable.includes(cat))
      if (saved) cat.weights++
    }
    const { cats, weights } = await storedRecords(services.stored)
    const weighings = (id) => weights.filter(({ catId }) => catId === id).length
    expect(cats.map(({ id }) => [id, weighings(id)])).toEqual(
      model.cats.map((cat) => [cat.id, cat.weights]),
    )
    expect(weights).toHaveLength(model.cats.reduce((sum, cat) => sum + cat.weights, 0))
  }
  expect(seen.size).toBe(2)
})
