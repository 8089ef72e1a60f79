import { homeRows } from '@/src/presentation/home/components/home_rows'
import {
  control,
  dayCell,
  field,
  happen,
  heading,
  openTab,
  openWithMugi,
  press,
  relaunch,
  takeComplaints,
  tap,
  text,
  type,
} from '@/test/phone_owner'

jest.mock('@/src/presentation/home/components/home_rows', () => {
  const actual = jest.requireActual('@/src/presentation/home/components/home_rows')
  return { ...actual, homeRows: jest.fn(actual.homeRows) }
})

async function withReminders(app) {
  await app.todos.add('brush', {
    title: 'Brush',
    startDate: '2027-01-08',
    rule: 'daily',
    endDate: '2027-01-09',
    reminder: true,
  })
  await app.health.saveVaccination(
    { id: 'dose', catId: 'mugi' },
    { name: 'FVRCP', givenOn: '2027-01-01', nextDueOn: '2027-01-16' },
  )
  await app.health.savePreventive(
    { id: 'drops', catId: 'mugi' },
    { kind: 'flea_tick', label: 'Flea drops', intervalDays: '30', nextDueOn: '2027-01-20' },
  )
}

const lastTarget = (notifier, sourceType) =>
  notifier.pending().findLast(({ target }) => target?.sourceType === sourceType).target

describe('a tapped notification', () => {
  test.each([
    ['todo', /Brush/, /^Due Sat 9 Jan/],
    ['vaccine', /FVRCP/, /^Due Sat 16 Jan/],
    ['preventive', /Flea drops/, /^Due Wed 20 Jan/],
  ])("opens its %s's sheet", async (sourceType, name, due) => {
    const { notifier } = await openWithMugi(withReminders)
    await happen(() => notifier.tap(lastTarget(notifier, sourceType)))
    expect(heading(name)).toBeVisible()
    expect(text(due)).toBeVisible()
  })

  test.each(['todo', 'vaccine', 'preventive'])(
    'says that its %s was deleted',
    async (sourceType) => {
      const { notifier } = await openWithMugi()
      await happen(() => notifier.tap({ sourceType, sourceId: 'deleted', date: '2027-01-06' }))
      expect(text(/deleted or archived/)).toBeVisible()
      await tap('Close')
      expect(heading('Feeding')).toBeVisible()
    },
  )

  test('opens its record when it launches the app', async () => {
    await openWithMugi(async (app, { notifier }) => {
      await withReminders(app)
      notifier.tap({ sourceType: 'vaccine', sourceId: 'dose' })
    })
    expect(heading(/FVRCP/)).toBeVisible()
  })

  test('keeps a half-typed form underneath', async () => {
    const { notifier } = await openWithMugi(withReminders)
    await tap('Add to-do')
    await type('Title', 'Buy litter')
    await happen(() => notifier.tap(lastTarget(notifier, 'todo')))
    await tap('Close')
    expect(field('Title')).toHaveDisplayValue('Buy litter')
  })

  test.each([
    ['the day sheet', () => openTab('Calendar').then(() => press(dayCell('15 January')))],
    ['a dialog', () => tap(/Breakfast/).then(() => tap(/Breakfast/))],
  ])('is not covered by %s', async (_, openOverlay) => {
    const { notifier } = await openWithMugi(withReminders)
    await openOverlay()
    await happen(() => notifier.tap(lastTarget(notifier, 'vaccine')))
    expect(heading(/FVRCP/)).toBeVisible()
  })
})

describe('the recovery screen', () => {
  test('follows a render error, and Try again returns to the records', async () => {
    const { services } = await openWithMugi()
    await homeRows.withImplementation(
      () => {
        throw new Error('Broken row')
      },
      async () => void (await relaunch(services)),
    )
    expect(heading('Something went wrong')).toBeVisible()
    expect(takeComplaints()).toEqual([expect.stringContaining('Broken row')])
    await tap('Try again')
    expect(control('Mugi', 'radio')).toBeVisible()
  })

  test('follows a failing read, which overwrites nothing', async () => {
    const { services, keyValue, stored } = await openWithMugi()
    const before = new Map(stored)
    const read = jest.spyOn(keyValue, 'multiGet').mockRejectedValue(new Error('I/O error'))
    await relaunch(services)
    expect(heading("Can't open your records")).toBeVisible()
    expect(text(/I\/O error/)).toBeVisible()
    expect(stored).toEqual(before)

    read.mockRestore()
    await tap('Try again')
    expect(control('Mugi', 'radio')).toBeVisible()
  })
})
