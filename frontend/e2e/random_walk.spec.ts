import type { Page } from '@playwright/test'
import { findLog } from '../src/domain/meals/feeding.domain'
import { slotsOn } from '../src/domain/meals/meal_times.domain'
import { DEFAULT_SETTINGS } from '../src/domain/settings/settings.domain'
import { localDay } from '../src/domain/shared/date.domain'
import { CAT_TABLES } from '../src/domain/shared/records.domain'
import { RecordStorage } from '../src/services/storage/record_storage'
import { readWhole, recordsIn } from '../src/services/storage/whole_copy'
import { createMemoryKeyValue } from '../test/memory_key_value'
import { seededRandom } from '../test/seeded_random'
import { setSandbox, storedUnder } from './device'
import { expect, NOW, test } from './owner'
import { fvrcp, meal, MUGI, SORA, todo, withPremium } from './seeds'

const STEPS = 2000
const SEED = Number(process.env.WALK_SEED ?? 1)
const ZONES = ['Asia/Tokyo', 'America/Los_Angeles', 'Australia/Lord_Howe', 'Europe/London']

/** What is wrong with the stored records and the pending notifications. */
async function faultsIn(page: Page) {
  const stored = await storedUnder(page, '')
  const storage = new RecordStorage(createMemoryKeyValue(new Map(Object.entries(stored))))
  await storage.sync({ today: localDay(NOW), needs: [] })
  const { records, damagedKeys } = recordsIn(await readWhole(storage.journal, () => true))
  const { cats, mealSlots, feedings, todos, exceptions, vaccinations, preventiveItems } = records
  const has = (rows, id) => rows.some((row) => row.id === id)
  const meals = feedings.map(({ catId, mealSlotId, date }) => `${catId} ${mealSlotId} ${date}`)
  const pending = Object.keys(stored)
    .filter((key) => key.startsWith('browser-notifier/'))
    .map((key) => JSON.parse(stored[key]).target)
  // A meal's reminder names a time, at which some cat must still be unfed.
  const hasSource = ({ sourceType, sourceId, date }) =>
    sourceType === 'meal'
      ? cats
          .flatMap((cat) => slotsOn(mealSlots, cat.id, date))
          .some(({ id, time }) => time === sourceId && !findLog(feedings, id, date))
      : has([...todos, ...vaccinations, ...preventiveItems], sourceId)
  return [
    ...damagedKeys,
    ...meals.filter((logged, index) => meals.indexOf(logged) !== index),
    ...CAT_TABLES.flatMap((table) => records[table]).filter(
      ({ catId }) => catId && !has(cats, catId),
    ),
    ...feedings.filter(({ mealSlotId }) => !has(mealSlots, mealSlotId)),
    ...exceptions.filter(({ todoId }) => !has(todos, todoId)),
    ...records.doses.filter(({ itemId }) => !has(preventiveItems, itemId)),
    ...pending.filter((target) => target && !hasSource(target)),
  ]
}

// The walk sets the zone itself, which a zone of the context's would block.
test.use({ timezoneId: '' })

test(`${STEPS} random steps with midnight, travel, lapse and reload break nothing`, async ({
  owner,
  page,
}) => {
  test.setTimeout(900_000)
  const random = seededRandom(SEED)
  const roll = () => random.between(0, 9999) / 10_000
  const browser = await page.context().newCDPSession(page)
  const flyTo = (timezoneId) => browser.send('Emulation.setTimezoneOverride', { timezoneId })
  const upsets = {
    midnight: () => page.clock.fastForward(random.between(10, 30) * 3_600_000),
    travel: () => flyTo(random.pick(ZONES)).then(owner.returnToApp),
    lapse: () => setSandbox(page, { premium: false }).then(owner.returnToApp),
    reload: () => owner.reload(),
  }
  // Restoring picks the walk's own latest backup, or a file that is none.
  let backup = Promise.resolve('package.json')
  page.on('download', (download) => void (backup = download.path()))
  page.on('filechooser', async (chooser) => chooser.setFiles(await backup))
  await flyTo('Europe/London')
  await page.addInitScript({ path: 'e2e/front.js' })
  await page.addInitScript({ path: 'e2e/walker.js' })
  const daily = { rule: 'daily', reminder: true }
  await owner.open({
    stored: await withPremium({
      cats: [MUGI, { ...SORA, birthday: '2026-11-11' }],
      settings: { ...DEFAULT_SETTINGS, mealReminderOn: true },
      mealSlots: [meal('Breakfast', '07:00'), meal('Bedtime', '23:30', SORA.id)],
      vaccinations: [fvrcp('2027-01-12')],
      todos: [
        todo('Brush', '2026-12-01', daily),
        ...['07:15', '19:15'].map((time, index) =>
          todo('Insulin', '2026-12-01', { ...daily, id: `dose${index}`, catId: MUGI.id, time }),
        ),
      ],
    }),
  })

  const routes = new Set<string>()
  for (let step = 1; step <= STEPS; step++) {
    const { route, name } = await page.evaluate<{ route: string; name: string }>(
      `takeStep(${roll()}, ${roll()})`,
    )
    routes.add(route)
    if (name === 'Try again') throw new Error(`Step ${step} met the recovery screen.`)
    if (step % 25 !== 0) continue
    await expect.poll(() => faultsIn(page), `after step ${step}`).toEqual([])
    await random.pick(Object.values(upsets))()
  }
  const mainScreens = ['Home', 'Calendar', 'Cats', 'Settings', 'CatDetail', 'TodoEditor']
  expect([...routes]).toEqual(
    expect.arrayContaining([...mainScreens, 'VaccineEditor', 'Paywall', 'Privacy']),
  )
})
