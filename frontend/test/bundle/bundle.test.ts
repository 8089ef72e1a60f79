import { readdirSync, readFileSync } from 'node:fs'
import { join } from 'node:path'
import { storedForm } from '../households'
import { storedLines, storedRecords } from '../two_cats'
import { loadBundle, PLATFORMS } from './build'
import { CONTROLS } from './controls'
import { DOWNLOADS } from './native/file_system'
import { createPhone } from './phone'

const FIXTURES = join(__dirname, '../fixtures')
const NOW = new Date('2026-03-10T08:00Z')

function fixture(name: string): Map<string, string> {
  const values = JSON.parse(readFileSync(join(FIXTURES, name), 'utf8'))
  return new Map(Object.entries(values).map(([key, value]) => [key, JSON.stringify(value)]))
}

const withMugi = (records = {}) =>
  storedForm({
    cats: [
      {
        id: 'mugi',
        name: 'Mugi',
        sex: 'female',
        createdAt: '2026-03-01T09:00:00.000Z',
        archived: false,
      },
    ],
    mealSlots: [{ id: 'breakfast', catId: 'mugi', label: 'Breakfast', time: '07:30', order: 0 }],
    ...records,
  })

const PILL = { id: 'pill', title: 'Pill', startDate: '2026-03-10', time: '19:00', reminder: true }

/** Each library by a piece of its text. */
const LAZY = {
  axios: 'ERR_BAD_OPTION_VALUE',
  formik: 'SET_FORMIK_STATE',
  'libphonenumber-js': 'nonGeographic":',
  yup: '__isYupSchema__',
}

describe.each(PLATFORMS)('the %s bundle', (platform) => {
  let bundle
  let phones

  function phoneWith(stored: Map<string, string>, files?) {
    phones.push(createPhone({ platform, now: NOW, stored, files }))
    return phones.at(-1)
  }

  beforeAll(() => void (bundle = loadBundle(join(__dirname, '../..'), platform)))
  beforeEach(() => void (phones = []))
  afterEach(async () => {
    // Node reports an unhandled rejection only after a turn of its own loop.
    await new Promise(setImmediate)
    expect(phones.flatMap(({ complaints }) => complaints)).toEqual([])
  })

  test('welcomes a new owner', () => {
    const app = phoneWith(new Map()).launch(bundle)
    expect(app.names('button')).toContain('Add your first cat')
  })

  test.each(readdirSync(FIXTURES).filter((name) => /^format_v\d+\.json$/.test(name)))(
    'opens %s on every tab, and again at the next launch',
    (name) => {
      const phone = phoneWith(fixture(name))
      phone.launch(bundle)
      const app = phone.launch(bundle)
      expect(app.names('button', /Mugi 麦 · /)).not.toEqual([])
      for (const tab of ['Calendar', 'Settings', 'Cats']) app.tap(...CONTROLS.tab(tab))
      app.tap(...CONTROLS.cat)
      expect(app.names('text', /Ragdoll/)).not.toEqual([])
    },
  )

  test('evaluates no library at launch that Home does not need', () => {
    const defined = new Set<string>()
    const evaluated = new Set<string>()
    // Metro's runtime assigns __d, through which the bundle then defines every module.
    const watchModules = (global) =>
      Object.defineProperty(global, '__d', {
        configurable: true,
        set: (define) =>
          Object.defineProperty(global, '__d', {
            value(factory, ...more) {
              const library = Object.keys(LAZY).find((name) => `${factory}`.includes(LAZY[name]))
              if (!library) return define(factory, ...more)
              defined.add(library)
              define((...values) => evaluated.add(library) && factory(...values), ...more)
            },
          }),
      })
    phoneWith(fixture('format_v2.json')).launch(bundle, watchModules)
    expect(defined).toEqual(new Set(Object.keys(LAZY)))
    expect([...evaluated]).toEqual([])
  })

  test('logs a meal, which the next launch shows', async () => {
    const phone = phoneWith(await withMugi())
    phone.launch(bundle).tap(...CONTROLS.unfedMeal)
    expect(phone.launch(bundle).names(...CONTROLS.fedMeal)).toEqual([
      expect.stringContaining('08:00'),
    ])
    expect((await storedRecords(phone.stored)).feedings).toMatchObject([{ date: '2026-03-10' }])
  })

  test('draws a sheet as a plain view that is modal to a screen reader', async () => {
    const app = phoneWith(await withMugi()).launch(bundle)
    app.tap(...CONTROLS.tab('Calendar'))
    app.tap('button', 'Yesterday')
    const { type, props } = app.find('dialog')
    expect(type).toBe('RCTView')
    expect(props.accessibilityViewIsModal).toBe(platform === 'ios' ? true : undefined)
    expect(app.names('button')).not.toContain('Yesterday')
    app.tap(...CONTROLS.close)
    expect(app.names('button')).toContain('Yesterday')
  })

  test("hands a new vaccine's reminder to the OS", async () => {
    const phone = phoneWith(await withMugi())
    const app = phone.launch(bundle)
    app.tap(...CONTROLS.tab('Cats'))
    app.tap(...CONTROLS.cat)
    app.tap(...CONTROLS.tab('Vaccines'))
    app.tap(...CONTROLS.addVaccine)
    app.type(...CONTROLS.vaccineName, 'Rabies')
    app.tap(...CONTROLS.nextDue)
    app.turnPicker(new Date('2026-03-20T12:00Z'))
    app.tap(...CONTROLS.save)
    expect([...phone.pending.values()]).toContainEqual(
      expect.objectContaining({
        title: expect.stringContaining('Rabies'),
        fireAt: +new Date('2026-03-17T09:00Z'),
      }),
    )
  })

  test("starts cold from a notification's Done, and ticks the to-do", async () => {
    const phone = phoneWith(await withMugi({ todos: [{ ...PILL, rule: 'daily' }] }))
    phone.launch(bundle)
    const tonight = [...phone.pending.values()].find(
      ({ fireAt }) => fireAt === +new Date('2026-03-10T19:00Z'),
    )
    phone.pressButton(tonight, 'Done')
    phone.launch(bundle)
    expect((await storedRecords(phone.stored)).exceptions).toMatchObject([
      { todoId: 'pill', occurrenceDate: '2026-03-10', kind: 'done' },
    ])
    expect([...phone.tray.keys()]).toEqual([])
  })

  test('saves a backup that a new phone restores', async () => {
    const old = phoneWith(await withMugi({ todos: [{ ...PILL, rule: 'none' }] }))
    const saving = old.launch(bundle)
    saving.tap(...CONTROLS.unfedMeal)
    saving.tap(...CONTROLS.tab('Settings'))
    saving.tap(...CONTROLS.saveBackup)
    const saved = [...old.files].filter(([uri]) => uri.startsWith(DOWNLOADS))
    expect(saved).toHaveLength(1)

    const fresh = phoneWith(new Map(), new Map(saved))
    const restoring = fresh.launch(bundle)
    restoring.tap(...CONTROLS.restoreBackup)
    restoring.tap(...CONTROLS.confirmRestore)
    expect(await storedLines(fresh.stored)).toEqual(await storedLines(old.stored))
    expect(restoring.names(...CONTROLS.fedMeal)).toHaveLength(1)
    expect([...fresh.pending.values()].map(({ title }) => title)).toContain('Pill')
  })
})
