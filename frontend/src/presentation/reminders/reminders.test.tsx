import {
  at,
  controls,
  field,
  flip,
  happen,
  heading,
  openApp,
  openCat,
  openTab,
  openWithMugi,
  pick,
  press,
  relaunch,
  tap,
  text,
  type,
  waitUntil,
  withMugi,
} from '@/test/phone_owner'

const FROM_THE_DAY = ['01-09', '01-16', '01-23', '01-30', '02-06'].map((day) =>
  at(`2027-${day} 09:00`),
)
const OFFER = "Keep reminding until it's done"

const addPill = (app, more?) =>
  app.todos.add('pill', {
    title: 'Pill',
    startDate: '2027-01-06',
    time: '08:00',
    reminder: true,
    notes: 'With food',
    ...more,
  })

const addDose = (app, catId = 'mugi') =>
  app.health.saveVaccination(
    { id: 'dose', catId },
    { name: 'FVRCP', givenOn: '2026-01-09', nextDueOn: '2027-01-09', notes: 'Bring the card' },
  )

async function tapFirstNotification({ notifier }) {
  await waitUntil('2027-01-06 09:05')
  await happen(() => notifier.press(notifier.deliverUntil(new Date())[0].id))
}

const moments = ({ notifier }) => notifier.pending().map(({ fireAt }) => fireAt)

describe("a to-do's notification opens its sheet", () => {
  async function openSheet() {
    const phone = await openWithMugi((app) => addPill(app))
    await tapFirstNotification(phone)
    return phone
  }

  test('with its notes, where Done can be undone', async () => {
    const { records } = await openSheet()
    expect([text('Due today at 08:00'), text('With food')]).not.toContain(null)
    await tap('Done')
    expect([heading('Pill'), records().todos[0].settled]).toEqual([null, true])
    await tap('Undo')
    expect(records().todos[0].settled).toBeFalsy()
  })

  test('where a snooze says when it ends', async () => {
    const phone = await openSheet()
    await tap('Snooze: 1 hour')
    expect(text('Pill. Next reminder: Wed 6 Jan at 10:05')).toBeVisible()
    expect(moments(phone)).toHaveLength(1)
  })

  test('where a one-off has no Skip, which would delete it', async () => {
    await openSheet()
    expect([controls('Skip').length, controls('Snooze: Tomorrow').length]).toEqual([0, 1])
  })

  test('where a daily one has no "Tomorrow", and its Skip can be undone', async () => {
    const phone = await openWithMugi((app) => addPill(app, { rule: 'daily' }))
    await tapFirstNotification(phone)
    expect(text('Next reminder: Thu 7 Jan at 08:00')).toBeVisible()
    expect(controls(/^Snooze/)).toHaveLength(2)
    await tap('Skip')
    expect(phone.records().exceptions).toMatchObject([{ kind: 'skipped' }])
    await tap('Undo')
    expect(phone.records().exceptions).toEqual([])
  })

  test('which leads to the editor', async () => {
    await openSheet()
    await tap('Edit')
    expect(field('Title')).toHaveDisplayValue('Pill')
  })

  test('from a cold start, once', async () => {
    const { services } = await openWithMugi((app, { notifier }) => {
      notifier.tap({ sourceType: 'todo', sourceId: 'pill', date: '2027-01-06' })
      return addPill(app)
    })
    expect(heading('Pill')).toBeVisible()
    await relaunch(services)
    expect(heading('Pill')).toBeNull()
  })

  test('or says that it is gone', async () => {
    const { notifier } = await openWithMugi()
    await happen(() => notifier.tap({ sourceType: 'todo', sourceId: 'pill', date: '2026-05-06' }))
    expect(text('This has since been dealt with, deleted or archived.')).toBeVisible()
  })
})

test('a monthly to-do that was not ticked is under Overdue once, two weeks on, until it is skipped', async () => {
  await openWithMugi((app) => addPill(app, { title: 'Flea drops', rule: 'monthly', monthDay: '6' }))
  await waitUntil('2027-01-20 12:00')
  const rows = () => controls(/^Flea drops · /)
  expect([heading('Overdue') !== null, rows().length]).toEqual([true, 1])
  await press(rows()[0])
  await tap('Skip')
  expect([heading('Overdue'), rows()]).toEqual([null, []])
})

describe("a vaccine's notification opens its sheet", () => {
  async function openSheet() {
    const phone = await openWithMugi((app) => addDose(app))
    await tapFirstNotification(phone)
    return phone
  }

  test('which leads with the day itself, and has already set it', async () => {
    const phone = await openSheet()
    expect([text('Bring the card'), text('Next reminder: Sat 9 Jan at 09:00')]).not.toContain(null)
    expect([controls('Remind me on the day').length, controls('Given')]).toEqual([1, []])
    await tap('Or sooner: Tomorrow')
    expect(moments(phone)).toEqual([at('2027-01-07 09:00'), ...FROM_THE_DAY])
  })

  test('which books it in two more taps', async () => {
    const phone = await openSheet()
    await tap("I've booked it")
    await tap('Tue 19 Jan')
    expect(phone.notifier.pending().slice(0, 3)).toMatchObject([
      { fireAt: at('2027-01-16 09:00'), body: 'Booked for Tue 19 Jan.' },
      { fireAt: at('2027-01-19 09:00'), body: 'Booked for today.' },
      { fireAt: at('2027-01-26 09:00'), body: 'Was due on Tue 19 Jan.' },
    ])
  })

  test('whose record stops the reminders, and starts them again', async () => {
    const phone = await openSheet()
    await tap('Open record')
    await tap('Stop reminders for this date')
    expect(moments(phone)).toEqual([])
    await tap('Start its reminders again')
    expect(moments(phone)).toEqual(FROM_THE_DAY)
  })

  test('or, from "Given" on the due day, the form of the next dose', async () => {
    const phone = await openSheet()
    await tap('Remind me on the day')
    await waitUntil('2027-01-09 09:05')
    await happen(() => phone.notifier.press(phone.notifier.deliverUntil(new Date())[0].id, 'given'))
    await tap('Save')
    expect(phone.records().vaccinations.map(({ givenOn }) => givenOn)).toEqual([
      '2026-01-09',
      '2027-01-09',
    ])
    expect(heading(/^New vaccine/)).toBeNull()
  })

  test('also when "Given" starts the app', async () => {
    await openWithMugi((app, { notifier }) => {
      notifier.tap({ sourceType: 'vaccine', sourceId: 'dose' }, 'given')
      return addDose(app)
    })
    expect(field('Vaccine name')).toHaveDisplayValue('FVRCP')
  })

  test('which records the next dose and leaves the last one', async () => {
    const { records } = await openSheet()
    await tap('Given already')
    await tap('Save')
    expect(records().vaccinations.map(({ givenOn }) => givenOn)).toEqual([
      '2026-01-09',
      '2027-01-06',
    ])
    expect(heading("Mugi's FVRCP")).toBeNull()
  })
})

test("a read-only cat's sheet stops and mutes, and changes no record", async () => {
  const phone = await openApp(async (app) => {
    await app.premium.buy('annual')
    await withMugi(app)
    jest.advanceTimersByTime(1000)
    await app.cats.save('sora', { name: 'Sora' })
    await addPill(app, { catId: 'sora', rule: 'daily' })
    await app.premium.lapseSandbox()
  })
  await tapFirstNotification(phone)
  expect([...controls('Done'), ...controls('Skip')]).toEqual([])
  await flip("Mute Sora's reminders")
  expect([text('No reminder: this cat is muted.') !== null, moments(phone)]).toEqual([true, []])
  await tap('Stop reminders for this date')
  expect(heading('Sora: Pill')).toBeNull()
})

describe('"Keep reminding"', () => {
  async function startVaccine(name) {
    await tap('Add vaccine')
    await type('Vaccine name', name)
    await pick('Next due date', '2027-01-16')
  }

  test('is offered with the first due date, and takes one tap', async () => {
    const phone = await openWithMugi()
    await openCat('Mugi', 'Vaccines')
    await startVaccine('FVRCP')
    await tap(OFFER)
    await tap('Save')
    expect(moments(phone)).toHaveLength(6)
  })

  test('is not offered again once dismissed, and waits in Settings', async () => {
    const phone = await openWithMugi()
    await openCat('Mugi')
    await openTab('Vaccines')
    await startVaccine('FVRCP')
    await tap(/^Dismiss: Vaccines and preventives/)
    await tap('Save')
    await startVaccine('Rabies')
    expect([controls(OFFER), moments(phone).length]).toEqual([[], 1])
    await relaunch(phone.services)
    await openTab('Settings')
    await flip(OFFER)
    expect(moments(phone)).toHaveLength(6)
  })
})

test("a late meal's switch brings a notification, whose sheet logs it", async () => {
  const phone = await openWithMugi()
  await openTab('Settings')
  await flip('Late meal reminders')
  await tapFirstNotification(phone)
  expect(heading('Breakfast for Mugi')).toBeVisible()
  await tap('Fed')
  expect(phone.records().feedings).toMatchObject([{ date: '2027-01-06' }])
})

test('an untouched form shows no warning, and a touched one does', async () => {
  await openWithMugi()
  await waitUntil('2027-01-06 13:00')
  await tap('Add to-do')
  expect(text(/^No reminder/)).toBeNull()
  await type('Title', 'Brush')
  expect(text(/^No reminder: its time has passed/)).toBeVisible()
})

test('on a 12-hour phone, a 20:30 to-do is 8:30 PM in its notification, its sheet and Settings', async () => {
  const phone = await openWithMugi((app) => addPill(app, { time: '20:30' }))
  phone.device.clock.mockReturnValue(12)
  await waitUntil('2027-01-06 07:14')
  expect(phone.notifier.pending()[0].body).toBe('Due Wed 6 Jan at 8:30 PM.')
  await openTab('Settings')
  expect([text('9:00 PM'), text(/or at 9:00 AM if/)]).not.toContain(null)
  await tap('Upcoming reminders (1)')
  await tap(/Wed 6 Jan at 8:30 PM/)
  expect(text('Due today at 8:30 PM')).toBeVisible()
})
