import { dueDates } from '@/src/domain/health/due.domain'
import { givenBetween } from '@/src/domain/health/given.domain'
import { seriesIdOf, vaccineSeries } from '@/src/domain/health/vaccination.domain'
import { dueChanges, planDoses, replaceableBy } from '@/src/domain/health/vaccine_doses.domain'
import { addDays } from '@/src/domain/shared/date.domain'
import { seededRandom } from '@/test/seeded_random'
import { launchApp } from '@/test/test_app'
import { storedRecords } from '@/test/two_cats'

// Random steps through the real actions and storage, over three cats. After each:
// A. only what the form showed has changed;
// B. deleting what was just added gives back what was there;
// C. every other dose keeps its day and its name.

const TODAY = '2027-01-06'
const BIRTHDAYS = { mugi: '2020-01-01', sora: undefined, kit: '2026-10-20' }
const CATS = Object.keys(BIRTHDAYS)
const VACCINES = ['FVRCP', 'fvrcp', 'FeLV', 'FVRCP + FeLV', 'Rabies', 'Booster']
const SEEDS = Array.from({ length: Number(process.env.MODEL_RUNS ?? 8) }, (_, index) => index + 1)
const REFUSALS = /already (recorded|booked)|was born on|was last given on|dose before was given/

const byId = (rows) => Object.fromEntries(rows.map((row) => [row.id, row]))
const lines = (rows, toLine) => rows.map((row) => toLine(row).join(' ')).sort()
const history = (records) =>
  lines(givenBetween(records, '2000-01-01', TODAY), (it) => [it.cat.id, it.givenOn, it.name])
const dueIds = (records) => dueDates(records).map(({ sourceId }) => sourceId)
const health = ({ vaccinations, preventiveItems, doses }) =>
  [vaccinations, preventiveItems, doses].map(byId)

/** Each step acts, checks rule A, and says which lines of the history it may add and take away. */
const STEPS = {
  async addVaccine({ app, random, before, read, catId, alsoFor, pastDay, laterDay }) {
    const id = random.id()
    const givenOn = random.chance(0.6) ? pastDay : undefined
    const form = { name: random.pick(VACCINES), givenOn, nextDueOn: laterDay }
    const seriesId = random.pick([
      id,
      ...vaccineSeries(before.vaccinations, catId).map((it) => it.id),
    ])
    const replaces = {}
    const shown = () =>
      planDoses(
        before,
        { id, catId, ...form, seriesId, replacesId: replaces[catId] },
        { alsoFor, replaces },
      )
    for (const plan of shown()) {
      replaces[plan.cat.id] = random.pick([undefined, ...replaceableBy(plan)])?.id
    }
    const rows = shown().flatMap(({ dose, isRepeat }) => (isRepeat ? [] : dose))
    const options = { seriesId, alsoFor, replaces }
    await app.health.saveVaccination({ id, catId }, { ...form, isBooked: !givenOn }, options)

    const after = await read()
    expect(byId(after.vaccinations)).toEqual(byId([...before.vaccinations, ...rows]))
    const named = rows.flatMap((row) => dueChanges(before.vaccinations, row, row).ended)
    for (const row of before.vaccinations.filter((it) => dueIds(before).includes(it.id))) {
      const isLive = dueIds(after).includes(row.id)
      expect(isLive).toBe(!named.includes(row))
      if (!row.givenOn && replaces[row.catId] !== row.id) expect(isLive).toBe(true)
    }
    return {
      added: givenOn ? lines(rows, (row) => [row.catId, givenOn, form.name]) : [],
      remove: () => Promise.all(rows.map(app.health.removeVaccination)),
    }
  },

  async bookNext({ app, random, before, read, laterDay }) {
    const dose = random.pick(dueDates(before).filter((it) => it.kind === 'vaccine' && !it.isBooked))
    if (!dose) return {}
    await app.health.bookVaccine(dose.sourceId, laterDay)
    const after = await read()
    const others = dueIds(before).filter((id) => id !== dose.sourceId)
    expect(dueIds(after)).toEqual(expect.arrayContaining(others))
    expect(dueIds(after)).not.toContain(dose.sourceId)
    const row = after.vaccinations.find(({ id }) => !byId(before.vaccinations)[id])
    return { remove: row && (() => app.health.removeVaccination(row)) }
  },

  async renameVaccine({ app, random, before, read }) {
    const opened = random.pick(before.vaccinations)
    if (!opened) return {}
    const renamed = { ...opened, name: random.pick(VACCINES), seriesId: seriesIdOf(opened) }
    await app.health.saveVaccination(opened, { ...renamed, isBooked: !opened.givenOn }, { opened })
    const after = await read()
    expect(byId(after.vaccinations)).toEqual(byId([...before.vaccinations, renamed]))
    expect(dueIds(after).sort()).toEqual(dueIds(before).sort())
    const line = ({ name }) => (opened.givenOn ? [`${opened.catId} ${opened.givenOn} ${name}`] : [])
    return { added: line(renamed), removed: line(opened) }
  },

  async giveTreatment({ app, random, before, read, item, alsoFor, pastDay: givenOn }) {
    const isPast = random.chance(0.4)
    if (isPast) await app.health.saveDose(item, { givenOn })
    else await app.health.markGiven(item.id, { givenOn, alsoFor })

    const after = await read()
    const [items, doses] = [before.preventiveItems, before.doses].map(byId)
    const given = after.doses.filter(({ id }) => !doses[id])
    for (const now of after.preventiveItems.filter(({ id }) => items[id])) {
      const was = items[now.id]
      if (!given.some(({ itemId }) => itemId === now.id)) expect(now).toEqual(was)
      expect(now.intervalDays).toBe(was.intervalDays)
      const isTyped = was.nextDueOn !== addDays(was.lastGivenOn ?? '2000-01-01', was.intervalDays)
      if (isPast && isTyped && givenOn < was.nextDueOn) expect(now.nextDueOn).toBe(was.nextDueOn)
    }
    expect([item.catId, ...alsoFor]).toEqual(expect.arrayContaining(given.map((it) => it.catId)))
    const isNew = (line) => line.includes(givenOn)
    const added = history(after).filter(isNew)
    expect(added).toHaveLength(history(before).filter(isNew).length + given.length)
    expect(added).toEqual(expect.arrayContaining(history(before).filter(isNew)))
    const removeOne = ({ itemId: id, catId }) =>
      items[id]
        ? app.health.removeDose({ id, catId }, givenOn)
        : app.health.removePreventive({ id, catId })
    return {
      added,
      removed: history(before).filter(isNew),
      remove: () => Promise.all(given.map(removeOne)),
    }
  },

  async correctOrDeleteDose({ app, random, before, item, pastDay }) {
    const given = givenBetween(before, '2000-01-01', TODAY)
    const dose = random.pick(given.filter(({ sourceId }) => sourceId === item.id))
    if (!dose) return {}
    const line = (day) => [`${item.catId} ${day} ${dose.name}`]
    const isDeletion = random.chance(0.3)
    if (isDeletion) await app.health.removeDose(item, dose.givenOn)
    else await app.health.saveDose(item, { givenOn: pastDay }, dose.givenOn)
    return { removed: line(dose.givenOn), added: isDeletion ? [] : line(pastDay) }
  },

  async editTreatment({ app, random, before, read, item, laterDay }) {
    const edit = random.pick([
      { label: random.pick(['Deworming', 'Milbemax']) },
      { nextDueOn: laterDay },
    ])
    await app.health.savePreventive(item, { ...item, ...edit }, item)
    const after = byId((await read()).preventiveItems)
    for (const was of before.preventiveItems) {
      const { formerLabels: _, ...fields } = was
      expect(after[was.id]).toMatchObject(was === item ? { ...fields, ...edit } : was)
    }
    return {}
  },
}

function without(all, removed = []) {
  const rest = [...all]
  for (const line of removed) rest.splice(rest.indexOf(line), 1)
  return rest
}

test.each(SEEDS)('seed %i: vaccines, bookings and doses hold rules A to C', async (seed) => {
  jest.useFakeTimers({ now: new Date(2027, 0, 6, 12) })
  const random = seededRandom(seed)
  const { app, services } = await launchApp()
  const read = () => storedRecords(services.stored)
  await app.premium.buy('annual')
  for (const catId of CATS) {
    await app.cats.save(catId, { name: catId, birthday: BIRTHDAYS[catId] })
    const worms = { kind: 'deworm', label: 'Deworming', intervalDays: catId === 'kit' ? 14 : 90 }
    const nextDueOn = addDays(TODAY, random.between(-20, 20))
    await app.health.savePreventive({ id: `worms-${catId}`, catId }, { ...worms, nextDueOn })
  }

  let deletions = 0
  for (let step = 0; step < 50; step++) {
    const before = await read()
    const item = random.pick(before.preventiveItems)
    const { catId } = item
    const outcome = await random
      .pick([STEPS.addVaccine, STEPS.giveTreatment, ...Object.values(STEPS)])({
        ...{ app, random, before, read, item, catId },
        alsoFor: CATS.filter((other) => other !== catId && random.chance(0.4)),
        pastDay: addDays(TODAY, -7 * random.between(0, 13)),
        laterDay: addDays(TODAY, 7 * random.between(0, 8)),
      })
      .catch(async (error) => {
        if (error.matcherResult || !REFUSALS.test(error.message)) throw error
        expect(health(await read())).toEqual(health(before))
        return {}
      })
    const { added = [], removed, remove } = outcome
    expect(history(await read())).toEqual([...without(history(before), removed), ...added].sort())
    if (remove && random.chance(0.4)) {
      await remove()
      deletions++
      expect(health(await read())).toEqual(health(before))
    }
  }
  expect(deletions).toBeGreaterThan(0)
})
