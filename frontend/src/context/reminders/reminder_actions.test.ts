import {
  inDays,
  inMinutes,
  ON_THE_DAY,
  snoozedTodos,
  STOP,
} from '@/src/domain/reminders/reminder_answer.domain'
import { BUTTON_SETS, buttonSetOf, findItem } from '@/src/domain/reminders/reminder_kinds.domain'
import { snoozedUntil } from '@/src/domain/reminders/reminder_times.domain'
import { createMemoryNotifier } from '@/src/services/notifier/memory_notifier'
import { createTestServices } from '@/test/test_app'
import { createApp } from '../app'
import {
  moveClockTo,
  phoneWithCat,
  resetClock,
  settle,
  weeklyFrom,
} from './test/reminder_phone.test.helper'

const PILL = { todoId: 'pill', occurrenceDate: '2027-03-01' }
const FVRCP = { sourceType: 'vaccine', sourceId: 'FVRCP' }

let phone
const state = () => phone.app.appState.getState()
const trayTitles = () => phone.notifier.tray().map(({ title }) => title)
const itemOf = (ref) =>
  findItem(phone.records(), { sourceType: ref.date ? 'todo' : 'vaccine', ...ref })
const tomorrow = (now) => inDays(1, now)
const isDone = (sourceId) => itemOf({ sourceId, date: '2027-03-01' }).done
const answer = (ref, given) => phone.app.reminders.answer(itemOf(ref), given).then(settle)

/** Every button opens the app. */
function press({ id }, action?) {
  phone.notifier.press(id, action)
  return phone.open()
}

beforeEach(async () => {
  resetClock()
  phone = await phoneWithCat()
})

describe('seen, not assumed', () => {
  test('one that never showed comes at the next reminder time', async () => {
    await phone.addDose('2027-03-08')
    moveClockTo('2027-03-05 12:00')
    phone.notifier.deliverUntil(new Date(), () => true)
    await phone.relaunch()
    expect(phone.moments()).toEqual(['2027-03-06 09:00'])
  })

  test('an ignored one comes again at each opening, until its date', async () => {
    await phone.addDose('2027-03-04')
    const planned = []
    for (const day of ['01', '02', '03']) {
      expect(phone.waitUntil(`2027-03-${day} 12:00`)).toHaveLength(1)
      await phone.open()
      planned.push(phone.moments())
    }
    expect(planned).toEqual([['2027-03-02 09:00'], ['2027-03-03 09:00'], []])
  })

  test('a stale answer does not count for a later due date', async () => {
    await phone.addDose('2027-03-04')
    const [old] = phone.waitUntil('2027-03-01 09:30')
    await phone.addDose('2027-03-20')
    await press(old, 'on-the-day')
    expect(phone.moments()).toEqual(['2027-03-17 09:00'])
  })
})

describe('every answer leaves a next reminder', () => {
  const addFlea = (nextDueOn) =>
    phone.app.health
      .savePreventive(
        { id: 'flea', catId: 'mugi' },
        { kind: 'flea_tick', label: 'Spot-on', intervalDays: '30', nextDueOn },
      )
      .then(settle)
  async function pressOnTheDay(action) {
    await press(phone.waitUntil('2027-03-01 09:30')[0])
    phone.app.appState.setState({ tappedReminder: undefined })
    await press(phone.waitUntil('2027-03-04 09:30')[0], action)
  }

  test.each([
    ['open', []],
    ['on-the-day', []],
    ['tomorrow', ['2027-03-02 09:00']],
  ])('"%s" before the due date leaves %j, the day and four weeks', async (action, sooner) => {
    await phone.addDose('2027-03-04')
    await press(phone.waitUntil('2027-03-01 09:30')[0], action)
    expect(!!state().tappedReminder).toBe(action === 'open')
    await phone.relaunch()
    expect(phone.moments()).toEqual([...sooner, ...weeklyFrom('03-04')])
  })

  test.each([
    ['open', '03-11'],
    ['in-a-week', '03-11'],
    ['tomorrow', '03-05'],
    ['given', '03-11'],
  ])('"%s" on a vaccine\'s due date leaves %s', async (action, day) => {
    await phone.addDose('2027-03-04')
    await pressOnTheDay(action)
    expect(phone.moments()).toEqual(weeklyFrom(day))
    expect(!!state().tappedReminder?.startsDose).toBe(action === 'given')
  })

  test('"Given" records a preventive, and its Undo leaves a week', async () => {
    await addFlea('2027-03-04')
    await pressOnTheDay('given')
    expect([phone.records().preventiveItems[0].lastGivenOn, phone.moments()]).toEqual([
      '2027-03-04',
      ['2027-03-31 09:00'],
    ])
    await state().toast.undo().then(settle)
    expect(phone.moments()).toEqual(weeklyFrom('03-11'))
  })

  test('"Remind me on the day", pressed on that day, opens the sheet and gives no dose', async () => {
    await addFlea('2027-03-04')
    await press(phone.waitUntil('2027-03-04 12:00')[0], 'on-the-day')
    expect(state().tappedReminder).toMatchObject({ sourceId: 'flea', startsDose: false })
    expect(phone.moments()).toEqual(weeklyFrom('03-11'))
  })

  test('1.1.0\'s "Got it" button counts as a tap', async () => {
    await phone.addDose('2027-03-04')
    const [{ target }] = phone.waitUntil('2027-03-01 09:30')
    phone.notifier.tap(target, 'got-it')
    await phone.open()
    expect(phone.moments()).toEqual(weeklyFrom('03-04'))
  })

  test('a booking for tomorrow, too near for the lead time, reminds on its day', async () => {
    await phone.addDose('2027-03-04')
    await pressOnTheDay('open')
    await phone.app.reminders.book(itemOf(FVRCP), '2027-03-05').then(settle)
    expect(phone.moments()).toEqual(weeklyFrom('03-05'))
    await state().toast.undo().then(settle)
    expect(phone.moments()).toEqual(weeklyFrom('03-11'))
  })

  test('"I\'ve booked it" for an appointment that was entered before reminds on its day', async () => {
    moveClockTo('2027-03-01 12:00')
    await phone.addDose('2027-02-20')
    const booking = { name: 'FVRCP', isBooked: true, nextDueOn: '2027-03-02' }
    await phone.app.health.saveVaccination({ id: 'visit', catId: 'mugi' }, booking)
    await phone.app.reminders.book(itemOf(FVRCP), '2027-03-02').then(settle)
    expect(phone.moments()).toEqual(weeklyFrom('03-02'))
  })

  test.each([
    ['2027-03-02', ['Remind me on the day', 'Tomorrow']],
    ['2027-03-03', ['Remind me on the day']],
    ['2027-03-04', ['Given', 'Tomorrow', 'In a week']],
  ])('on %s, one that is due on the 4th has the buttons %j', (day, titles) => {
    const set = buttonSetOf({ ...FVRCP, dueOn: '2027-03-04' }, new Date(`${day}T09:00Z`))
    expect(BUTTON_SETS[set].map(({ title }) => title)).toEqual(titles)
  })

  test('a booking that is moved, and moved back by Undo, keeps its reminders', async () => {
    await phone.addDose('2027-03-04')
    await phone.app.reminders.book(itemOf(FVRCP), '2027-03-02').then(settle)
    const [before, [{ target }]] = [phone.moments(), phone.notifier.pending()]
    await phone.app.reminders.book(itemOf(target), '2027-03-20')
    await state().toast.undo().then(settle)
    expect([before, phone.moments()]).toEqual([expect.arrayContaining(weeklyFrom('03-02')), before])
  })
})

describe('a late meal', () => {
  beforeEach(async () => {
    await phone.app.premium.buy('annual')
    for (const name of ['Mugi', 'Sora']) {
      const meals = [{ id: name, label: 'Lunch', time: '12:00' }]
      await phone.app.cats.save(name.toLowerCase(), { name, meals })
    }
    await phone.set({ mealReminderOn: true })
  })

  test('is logged for every cat by "Fed", once, at the time of the press', async () => {
    const [lunch, ...others] = phone.waitUntil('2027-03-01 13:05')
    phone.notifier.press(lunch.id, 'fed')
    await press(lunch, 'fed')
    const fedAt = '2027-03-01T13:05:00.000Z'
    expect([others, phone.records().feedings]).toMatchObject([[], [{ fedAt }, { fedAt }]])
  })

  test('is logged at its own time by a "Fed" that waited until the next morning', async () => {
    await press(phone.waitUntil('2027-03-02 07:00')[0], 'fed')
    const lunch = { date: '2027-03-01', fedAt: '2027-03-01T12:00:00.000Z' }
    expect(phone.records().feedings).toMatchObject([lunch, lunch])
  })

  test('is cancelled by logging it', async () => {
    await phone.app.cats.feed('Mugi', '2027-03-01').then(settle)
    expect(phone.notifier.pending()[0].title).toBe('Lunch for Sora')
    await phone.app.cats.feed('Sora', '2027-03-01').then(settle)
    expect(phone.moments()).toEqual(['2027-03-02 13:00'])
  })
})

describe('a clock that ran two days ahead', () => {
  beforeEach(async () => {
    await phone.addDose('2027-03-05')
    await phone.addTodo('pill', { rule: 'daily', time: '20:00', endDate: '2027-03-03' })
  })

  test.each(['not opened', 'opened', 'opened by a tap'])('%s, loses nothing', async (use) => {
    const before = phone.moments()
    const came = phone.waitUntil('2027-03-03 07:00')
    if (use === 'opened') await phone.open()
    if (use === 'opened by a tap') await press(came.find(({ target }) => !target.date))
    moveClockTo('2027-03-01 07:10')
    await phone.open()
    expect([came.length, phone.moments()]).toEqual([3, before])
  })
})

describe('a press', () => {
  beforeEach(async () => {
    await phone.addTodo('pill', { time: '08:00' })
    await phone.addTodo('brush', { time: '08:00' })
  })
  const pillInTray = () => phone.waitUntil('2027-03-01 08:05').find(({ title }) => title === 'pill')

  test('of Done on one of two, twice, does that one and leaves the other', async () => {
    const pill = pillInTray()
    phone.notifier.press(pill.id, 'done')
    await press(pill, 'done')
    expect([isDone('pill'), isDone('brush'), trayTitles()]).toEqual([true, false, ['brush']])

    await state().toast.undo()
    await phone.relaunch()
    expect([isDone('pill'), phone.notifier.waitingPresses()]).toEqual([false, []])
  })

  test('waits for records that cannot be read yet', async () => {
    phone.notifier.press(pillInTray().id, 'done')
    jest.spyOn(phone.services.keyValue, 'getAllKeys').mockRejectedValueOnce(new Error('Locked'))
    await phone.relaunch()
    expect([state().isOpen, phone.notifier.waitingPresses().length]).toEqual([false, 1])
    await phone.open()
    expect([isDone('pill'), phone.notifier.waitingPresses()]).toEqual([true, []])
  })

  test('that cannot be stored says so, and counts once it can', async () => {
    const pill = pillInTray()
    const write = jest.spyOn(phone.services.keyValue, 'setItem').mockRejectedValue(new Error('I/O'))
    await press(pill, 'snooze')
    expect(state().toast.isError).toBe(true)
    write.mockRestore()
    moveClockTo('2027-03-01 09:00')
    await phone.open()
    expect(phone.moments()).toEqual(['2027-03-01 09:01'])
  })

  test('replayed after a crash snoozes to the same moment', async () => {
    const pill = pillInTray()
    jest.spyOn(phone.notifier, 'acknowledgePress').mockImplementationOnce(() => {})
    await press(pill, 'snooze')
    moveClockTo('2027-03-01 08:10')
    await phone.relaunch()
    expect([phone.moments(), phone.notifier.waitingPresses()]).toEqual([['2027-03-01 08:20'], []])
  })

  test('replayed after its snooze has rung does not ring again', async () => {
    const pill = pillInTray()
    jest.spyOn(phone.notifier, 'acknowledgePress').mockImplementationOnce(() => {})
    await press(pill, 'snooze')
    phone.waitUntil('2027-03-01 08:30')
    await phone.relaunch()
    expect([phone.moments(), phone.notifier.waitingPresses()]).toEqual([[], []])
  })

  test('of Done keeps the time at which it was pressed', async () => {
    phone.notifier.press(pillInTray().id, 'done')
    moveClockTo('2027-03-01 11:00')
    await phone.relaunch()
    expect(phone.records().exceptions).toMatchObject([{ doneAt: '2027-03-01T08:05:00.000Z' }])
  })

  test('is handled at once while the app is open', async () => {
    const stop = phone.app.start()
    await settle()
    phone.notifier.press(pillInTray().id, 'done')
    await settle()
    stop()
    expect(isDone('pill')).toBe(true)
  })
})

describe('the tray', () => {
  const edit = (changes, scope) =>
    phone.app.todos.edit(PILL, { ...phone.records().todos[0], ...changes }, scope)

  beforeEach(async () => {
    await phone.addTodo('pill', { time: '08:00', rule: 'daily' })
    await phone.addDose('2027-03-04')
    phone.waitUntil('2027-03-01 09:05')
  })

  test.each([
    ['a tick', () => phone.app.todos.setDone(PILL, true), ["Mugi's FVRCP"]],
    ['a skip', () => phone.app.todos.remove(PILL, 'only'), ["Mugi's FVRCP"]],
    ['a move', () => edit({ startDate: '2027-03-09' }, 'only'), ["Mugi's FVRCP"]],
    [
      'a snooze',
      () => answer({ sourceId: 'pill', date: '2027-03-01' }, inMinutes(60, new Date())),
      ["Mugi's FVRCP"],
    ],
    ['an answer', () => answer(FVRCP, ON_THE_DAY), ['pill']],
    ['a new due date', () => phone.addDose('2028-03-01'), ['pill']],
    ["the cat's deletion", () => phone.app.cats.remove('mugi'), ['pill']],
    [
      "tomorrow's tick",
      () => phone.app.todos.setDone({ ...PILL, occurrenceDate: '2027-03-02' }, true),
      ['pill', "Mugi's FVRCP"],
    ],
    ['a new title', () => edit({ title: 'Half' }, 'following'), ['pill', "Mugi's FVRCP"]],
  ])('%s leaves only the others', async (_, act, left) => {
    await act().then(settle)
    expect(trayTitles()).toEqual(left)
  })
})

test('a tick also cancels a reminder that Android has yet to bring', async () => {
  await phone.addTodo('pill', { time: '08:00' })
  moveClockTo('2027-03-01 08:20')
  await phone.open()
  expect(phone.moments()).toEqual(['2027-03-01 08:00'])
  await phone.app.todos.setDone(PILL, true).then(settle)
  expect(phone.moments()).toEqual([])
})

describe('a snooze', () => {
  const pill = { sourceId: 'pill', date: '2027-03-01' }

  test.each([
    [(now) => inMinutes(15, now), '2027-03-01 23:20'],
    [(now) => inMinutes(60, now), '2027-03-02 00:05'],
    [tomorrow, '2027-03-02 23:00'],
  ])('of a to-do outlives a launch and comes once (%#)', async (snooze, moment) => {
    await phone.addTodo('pill', { time: '23:00' })
    phone.waitUntil('2027-03-01 23:05')
    await answer(pill, snooze(new Date()))
    await phone.relaunch()
    expect(phone.moments()).toEqual([moment])
    phone.waitUntil(moment)
    await phone.open()
    expect([phone.moments(), trayTitles()]).toEqual([[], ['pill']])
  })

  test("of a daily pill to tomorrow does not double tomorrow's", async () => {
    await phone.addTodo('pill', { time: '06:00', rule: 'daily', endDate: '2027-03-02' })
    await answer(pill, tomorrow(new Date()))
    expect(phone.moments()).toEqual(['2027-03-02 06:00'])
  })

  test.each([
    [
      "its to-do's Reminder is turned off",
      () => phone.app.todos.edit(PILL, { ...phone.records().todos[0], reminder: false }, 'only'),
    ],
    ['the owner is away', () => phone.set({ away: [{ from: '2027-03-01', to: '2027-03-02' }] })],
  ])('is silent once %s', async (_, act) => {
    await phone.addTodo('pill', { time: '06:00' })
    await answer(pill, inMinutes(60, new Date()))
    expect(phone.moments()).toEqual(['2027-03-01 08:00'])
    await act().then(settle)
    expect(phone.moments()).toEqual([])
    expect(snoozedUntil(itemOf(pill), phone.records(), new Date())).toBeUndefined()
  })

  test("past midnight counts for its own day, and the next evening's still rings", async () => {
    await phone.addTodo('pill', { time: '22:00', rule: 'daily', endDate: '2027-03-02' })
    phone.waitUntil('2027-03-01 23:30')
    await answer(pill, inMinutes(60, new Date()))
    const [snooze] = phone.waitUntil('2027-03-02 00:35')
    expect(snoozedTodos(phone.records(), new Date())).toMatchObject([{ dueDay: '2027-03-01' }])
    await press(snooze, 'done')
    expect([isDone('pill'), phone.moments()]).toEqual([true, ['2027-03-02 22:00']])
  })

  test.each(['2001-01-01 12:00', '2028-03-01 12:00'])('outlives a launch at %s', async (moment) => {
    await phone.addTodo('pill', { time: '06:00' })
    await phone.addDose('2027-02-20')
    await answer(pill, inMinutes(60, new Date()))
    await answer(FVRCP, tomorrow(new Date()))
    for (const clock of [moment, '2027-03-01 07:10']) {
      phone.waitUntil(clock)
      await phone.relaunch()
    }
    expect(phone.moments()).toEqual(['2027-03-01 08:00', ...weeklyFrom('03-02')])
  })

  test.each([
    ['its vaccine', () => phone.app.health.removeVaccination({ id: 'FVRCP', catId: 'mugi' }), 1],
    ['its to-do', () => phone.app.todos.remove(PILL, 'only'), 5],
  ])('comes back when the deletion of %s is undone', async (_, remove, left) => {
    await phone.addTodo('pill', { time: '06:00' })
    await phone.addDose('2027-02-20')
    await answer(pill, inMinutes(60, new Date()))
    await answer(FVRCP, tomorrow(new Date()))
    const undo = await remove()
    await settle()
    expect(phone.moments()).toHaveLength(left)
    await undo().then(settle)
    expect(phone.moments()).toEqual(['2027-03-01 08:00', ...weeklyFrom('03-02')])
  })

  test('follows its occurrence through "This and following"', async () => {
    const form = { time: '06:00', rule: 'daily', startDate: '2027-02-20', endDate: '2027-03-01' }
    await phone.addTodo('pill', form)
    await answer(pill, inMinutes(60, new Date()))
    const edited = { ...form, title: 'Half', startDate: '2027-03-01', reminder: true }
    await phone.app.todos.edit(PILL, edited, 'following').then(settle)
    expect(phone.notifier.pending()).toMatchObject([
      { title: 'Half', fireAt: new Date('2027-03-01T08:00Z') },
    ])
  })

  test('of a vaccine pressed at night keeps to the reminder time, also overdue and abroad', async () => {
    await phone.addDose('2027-03-02')
    await press(phone.waitUntil('2027-03-01 09:30')[0], 'on-the-day')
    await press(phone.waitUntil('2027-03-02 23:30')[0], 'tomorrow')
    expect([phone.moments(), state().toast.text]).toEqual([
      weeklyFrom('03-03'),
      "Mugi's FVRCP. Next reminder: Wed 3 Mar at 09:00",
    ])
    await phone.set({ reminderTime: '06:00' })
    setTimeZone('America/New_York')
    await phone.relaunch()
    expect(phone.moments()).toEqual(weeklyFrom('03-03', '06:00'))
  })

  test('far ahead of the date leaves the usual reminder in place, as does a tap on it', async () => {
    await phone.addDose('2027-03-13')
    await answer(FVRCP, tomorrow(new Date()))
    expect(phone.moments()).toEqual([
      '2027-03-02 09:00',
      '2027-03-10 09:00',
      ...weeklyFrom('03-13'),
    ])
    await press(phone.waitUntil('2027-03-02 09:05')[0])
    expect(phone.moments()).toEqual(['2027-03-10 09:00', ...weeklyFrom('03-13')])
  })
})

test('with "Keep reminding", an ignored vaccine comes on the day and weekly until it is recorded', async () => {
  await phone.set({ keepReminding: true })
  await phone.addDose('2027-03-04')
  const days = phone.waitUntil('2027-03-19 12:00').map(({ fireAt }) => fireAt.getDate())
  expect(days).toEqual([1, 4, 11, 18])
  await phone.open()
  expect(phone.moments()).toEqual(
    ['03-25', '04-01', '04-08', '04-15'].map((day) => `2027-${day} 09:00`),
  )
  const booster = { name: 'FVRCP', givenOn: '2027-03-19' }
  await phone.app.health
    .saveVaccination({ id: 'booster', catId: 'mugi' }, booster, { afterId: 'FVRCP' })
    .then(settle)
  expect([phone.moments(), trayTitles()]).toEqual([[], []])
})

test('a daily snooze does not pile up answers, nor push out one that still counts', async () => {
  await phone.addDose('2027-02-20')
  await answer(FVRCP, STOP)
  await phone.addTodo('pill', { time: '06:00', rule: 'daily' })
  for (let day = 10; day < 30; day++) {
    moveClockTo(`2027-03-${day} 07:00`)
    await answer({ sourceId: 'pill', date: `2027-03-${day}` }, inMinutes(15, new Date()))
  }
  const kinds = phone.records().reminderAnswers.map(({ kind }) => kind)
  expect(kinds.sort()).toEqual(['dismissed', ...Array(13).fill('snoozed')])
})

describe('a read-only cat', () => {
  const setPremium = async (isOn) => {
    await (isOn ? phone.app.premium.buy('annual') : phone.app.premium.lapseSandbox())
    await settle()
  }

  beforeEach(async () => {
    await setPremium(true)
    moveClockTo('2027-03-01 07:01')
    await phone.app.cats.save('sora', { name: 'Sora' })
    await phone.addTodo('pill', {
      catId: 'sora',
      time: '08:00',
      rule: 'daily',
      endDate: '2027-03-02',
    })
    const rabies = { name: 'Rabies', givenOn: '2026-01-01', nextDueOn: '2027-03-10' }
    await phone.app.health.saveVaccination({ id: 'rabies', catId: 'sora' }, rabies)
    await phone.addDose('2027-03-20')
    await setPremium(false)
  })

  test('still reminds, and Done on its notification opens the sheet', async () => {
    await press(phone.waitUntil('2027-03-01 08:00')[0], 'done')
    expect([isDone('pill'), state().tappedReminder.sourceId]).toEqual([false, 'pill'])
    expect(phone.notifier.waitingPresses()).toEqual([])
  })

  test("has a reminder dismissed, with its follow-ups, and no other's", async () => {
    await phone.set({ keepReminding: true })
    await answer({ sourceId: 'rabies' }, STOP)
    await answer({ sourceId: 'pill', date: '2027-03-01' }, STOP)
    const soras = phone.notifier.pending().filter(({ title }) => title.startsWith('Sora'))
    expect(soras).toMatchObject([{ target: { date: '2027-03-02' } }])
  })

  test('is muted until it is writable again', async () => {
    phone.waitUntil('2027-03-01 08:00')
    await phone.app.reminders.setMuted('sora', true).then(settle)
    await phone.relaunch()
    expect([phone.moments(), trayTitles()]).toEqual([['2027-03-17 09:00'], []])
    await setPremium(true)
    expect(phone.moments()).toEqual(['2027-03-02 08:00', '2027-03-07 09:00', '2027-03-17 09:00'])
    await setPremium(false)
    expect(phone.moments()).toHaveLength(3)
  })
})

describe('in the background', () => {
  test('a refresh reports each kind of failure, and success without permission', async () => {
    await phone.addDose('2027-03-11')
    const run = () => createApp(phone.services).refreshInBackground()
    jest.spyOn(phone.notifier, 'schedule').mockRejectedValueOnce(new Error('Refused'))
    await expect(run()).rejects.toThrow("couldn't be set")
    jest.spyOn(phone.services.keyValue, 'getAllKeys').mockRejectedValueOnce(new Error('Locked'))
    await expect(run()).rejects.toThrow()
    phone.notifier.setPermission('denied')
    await expect(run()).resolves.toBeUndefined()
  })

  test("Android's wake-up call is put off by use alone, and repeats weekly", async () => {
    const notifier = createMemoryNotifier({ mayHibernate: true })
    phone = await phoneWithCat('granted', { ...createTestServices(), notifier })
    await phone.addDose('2028-03-04')
    const calls = [phone.moments()]
    for (const day of ['2027-04-10', '2027-04-30']) {
      phone.waitUntil(`${day} 12:00`)
      await createApp(phone.services).refreshInBackground()
      calls.push(phone.moments())
    }
    await phone.relaunch()
    expect([...calls, phone.moments()]).toEqual(
      ['04-29', '04-29', '05-07', '06-28'].map((day) => [`2027-${day} 09:00`, '2028-03-01 09:00']),
    )
  })
})
