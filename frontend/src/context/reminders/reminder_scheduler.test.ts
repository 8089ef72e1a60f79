import { SCHEDULING_KEY } from '@/src/services/storage/keys'
import { createTestServices, launchApp } from '@/test/test_app'
import {
  momentOf,
  moveClockTo,
  phoneWithCat,
  resetClock,
  settle,
  weeklyFrom,
} from './test/reminder_phone.test.helper'

const heldBack = ({ app }) => app.appState.getState().remindersHeldBack
const spyOn = (notifier) =>
  ['schedule', 'cancel', 'cancelAll'].map((name) => jest.spyOn(notifier, name))
const callCounts = (spies) => spies.map(({ mock }) => mock.calls.length)

beforeEach(resetClock)

async function phoneWithReminders() {
  const phone = await phoneWithCat()
  await phone.addDose('2027-03-11')
  await phone.addDose('2027-03-12', 'Rabies')
  await phone.addTodo('pill', { time: '16:00' })
  return phone
}

describe('edits', () => {
  test('only what differs is sent, and Settings lists what the OS holds', async () => {
    const phone = await phoneWithReminders()
    const spies = spyOn(phone.notifier)
    await phone.app.reminders.refresh()
    expect(callCounts(spies)).toEqual([0, 0, 0])
    await phone.addDose('2027-03-20')
    expect(callCounts(spies)).toEqual([1, 1, 0])
    expect(phone.moments()).toEqual(['2027-03-01 16:00', '2027-03-09 09:00', '2027-03-17 09:00'])
    expect(phone.app.appState.getState().upcoming.map(momentOf)).toEqual(phone.moments())
  })

  test.each([
    ['launch', (phone) => phone.relaunch()],
    ['return', (phone) => phone.app.wake()],
  ])('a %s sends everything again under the same ids, and writes nothing', async (_, open) => {
    const phone = await phoneWithReminders()
    const before = phone.notifier.pending()
    const spies = [...spyOn(phone.notifier), jest.spyOn(phone.services.keyValue, 'removeItem')]
    await open(phone)
    expect([callCounts(spies), phone.notifier.pending()]).toEqual([[3, 0, 0, 0], before])
  })

  test('a tick and a deleted cat cancel their reminders', async () => {
    const phone = await phoneWithReminders()
    await phone.app.todos
      .setDone({ todoId: 'pill', occurrenceDate: '2027-03-01' }, true)
      .then(settle)
    expect(phone.moments()).toEqual(['2027-03-08 09:00', '2027-03-09 09:00'])
    await phone.app.cats.remove('mugi').then(settle)
    expect(phone.moments()).toEqual([])
  })

  test('racing changes end at the last one', async () => {
    const phone = await phoneWithReminders()
    await Promise.all(
      ['06:00', '21:00', '08:15'].map((reminderTime) => phone.set({ reminderTime })),
    )
    expect(phone.moments()).toEqual(['2027-03-01 16:00', '2027-03-08 08:15', '2027-03-09 08:15'])
  })

  test('a new title reaches the OS under the same id', async () => {
    const phone = await phoneWithReminders()
    const [{ id }] = phone.notifier.pending()
    const form = { title: 'Half a pill', startDate: '2027-03-01', time: '16:00', reminder: true }
    await phone.app.todos
      .edit({ todoId: 'pill', occurrenceDate: '2027-03-01' }, form, 'only')
      .then(settle)
    expect(phone.notifier.pending()[0]).toMatchObject({ id, title: 'Half a pill' })
  })

  test('a tap is saved and planned after the frame that shows it', async () => {
    const phone = await phoneWithReminders()
    let paint
    jest
      .spyOn(phone.services.device, 'afterPaint')
      .mockReturnValueOnce(new Promise((resolve) => (paint = resolve)))
    const saved = phone.set({ todoReminderOn: false })
    await settle()
    expect(phone.records().settings.todoReminderOn).toBe(false)
    expect(phone.moments()).toHaveLength(3)
    paint()
    await saved
    expect(phone.moments()).toHaveLength(2)
  })

  test('a paused refresh runs on release', async () => {
    const phone = await phoneWithReminders()
    const release = phone.app.reminders.pause()
    await phone.set({ todoReminderOn: false })
    expect(phone.moments()).toHaveLength(3)
    release()
    await settle()
    expect(phone.moments()).toHaveLength(2)
  })

  test('an earlier time that has passed on the last day leaves it to Home', async () => {
    const phone = await phoneWithCat()
    await phone.addDose('2027-03-02')
    await phone.set({ reminderTime: '06:00' })
    expect(phone.moments()).toEqual([])
  })
})

describe('permission', () => {
  test('is asked once, when an item first needs it, and never at launch', async () => {
    const phone = await phoneWithCat('undetermined')
    await phone.addDose('')
    await phone.addTodo('quiet', { reminder: false })
    expect(phone.notifier.promptCount()).toBe(0)
    await phone.addDose('2027-03-11')
    expect([phone.notifier.promptCount(), phone.moments()]).toEqual([1, ['2027-03-08 09:00']])
    phone.notifier.setPermission('undetermined')
    await phone.relaunch()
    expect([phone.notifier.promptCount(), heldBack(phone)]).toEqual([1, 'no-permission'])
  })

  test('denied saves the settings and schedules nothing; granted later fills on return', async () => {
    const phone = await phoneWithCat('undetermined')
    phone.notifier.answerPromptWith('denied')
    await phone.set({ vaccineReminderOn: true, leadDays: 1 })
    await phone.addDose('2027-03-11')
    expect([phone.moments(), heldBack(phone)]).toEqual([[], 'no-permission'])
    phone.notifier.setPermission('granted')
    await phone.app.wake()
    expect([phone.moments(), heldBack(phone)]).toEqual([['2027-03-10 09:00'], undefined])
  })

  test('a reminder that fired while blocked is still owed', async () => {
    const phone = await phoneWithCat()
    await phone.addDose('2027-03-04')
    phone.notifier.setPermission('denied')
    phone.waitUntil('2027-03-01 10:00')
    await phone.app.wake()
    phone.notifier.setPermission('granted')
    await phone.app.wake()
    expect(phone.moments()).toEqual(['2027-03-02 09:00'])
  })
})

describe('recovery', () => {
  /** Changes the reminder time while the nth call to storage or the OS goes wrong. */
  async function changeTimeWithFault(nth, fault) {
    const phone = await phoneWithReminders()
    const { notifier, keyValue } = phone.services
    let calls = 0
    const spies = [
      ...['getPermission', 'schedule', 'cancel'].map((name) => [notifier, name]),
      ...['getItem', 'setItem', 'removeItem'].map((name) => [keyValue, name]),
    ].map(([service, name]) => {
      const real = service[name]
      return jest.spyOn(service, name).mockImplementation((...args) => {
        calls++
        if (fault === 'crash' && calls >= nth) return new Promise(() => {})
        return calls === nth ? Promise.reject(new Error('Refused')) : real(...args)
      })
    })
    phone.set({ reminderTime: '10:00' }).catch(phone.app.report)
    await settle()
    spies.forEach((spy) => spy.mockRestore())
    return calls >= nth ? phone : undefined
  }

  async function atEachStep(fault, check) {
    let nth = 1
    for (let phone; (phone = await changeTimeWithFault(nth, fault)); nth++) {
      await check(phone)
      moveClockTo('2027-03-01 07:00')
    }
    expect(nth).toBeGreaterThan(8)
  }

  test.each(['crash', 'failure'])('a %s at any step leaves no duplicate or orphan', (fault) =>
    atEachStep(fault, async (phone) => {
      await (fault === 'crash' ? phone.relaunch() : phone.app.wake())
      const time = phone.records().settings.reminderTime
      expect(phone.moments()).toEqual([
        '2027-03-01 16:00',
        `2027-03-08 ${time}`,
        `2027-03-09 ${time}`,
      ])
      await phone.set({ vaccineReminderOn: false, todoReminderOn: false })
      expect([phone.moments(), heldBack(phone)]).toEqual([[], undefined])
    }),
  )

  test('a reminder that a crash cancelled does not pass for delivered', () =>
    atEachStep('crash', async (phone) => {
      const came = phone.waitUntil('2027-03-08 12:00')
      await phone.relaunch()
      expect([...came, ...phone.notifier.pending()].map(({ title }) => title)).toContain(
        "Mugi's FVRCP",
      )
    }))

  test('a reminder that the OS refuses is shown as failed and holds up no other', async () => {
    const phone = await phoneWithReminders()
    jest.spyOn(phone.notifier, 'schedule').mockRejectedValueOnce(new Error('Refused'))
    await phone.set({ reminderTime: '10:00' })
    expect([phone.moments(), heldBack(phone)]).toEqual([
      ['2027-03-01 16:00', '2027-03-09 10:00'],
      'failed',
    ])
  })

  test('a restore on a new phone schedules everything once permission is given', async () => {
    const old = await phoneWithReminders()
    const { app, services } = await launchApp(createTestServices(new Map(old.services.stored)))
    expect([services.notifier.pending(), services.notifier.promptCount()]).toEqual([[], 0])
    await app.reminders.askPermission()
    expect(services.notifier.pending()).toEqual(old.notifier.pending())
  })

  const logKeys = ({ services }) =>
    [...services.stored.keys()].filter((key) => key.includes(':scheduled:'))

  test.each([
    ['an unreadable log', (stored, keys) => keys.forEach((key) => stored.set(key, '{'))],
    ['one unreadable row', (stored, keys) => stored.set(keys[0], '{')],
    [
      'a log that an upgrade dropped',
      (stored, keys) => [...keys, SCHEDULING_KEY].forEach((key) => stored.delete(key)),
    ],
  ])('%s leaves no orphan', async (_, spoil) => {
    const phone = await phoneWithReminders()
    spoil(phone.services.stored, logKeys(phone))
    setTimeZone('Europe/Paris')
    await phone.relaunch()
    expect(phone.moments()).toEqual(['2027-03-01 16:00', '2027-03-08 09:00', '2027-03-09 09:00'])
  })

  test('a disk that refuses every write fails no refresh, and leaves no orphan', async () => {
    const phone = await phoneWithReminders()
    for (const write of ['setItem', 'removeItem']) {
      jest.spyOn(phone.services.keyValue, write).mockRejectedValue(new Error('disk is full'))
    }
    for (const zone of ['Europe/Paris', 'Europe/Athens']) {
      setTimeZone(zone)
      await phone.open()
      expect(phone.moments()).toEqual(['2027-03-01 16:00', '2027-03-08 09:00', '2027-03-09 09:00'])
      expect(heldBack(phone)).toBeUndefined()
    }
  })

  test('a deletion on a full store still cancels its reminders', async () => {
    const phone = await phoneWithReminders()
    jest
      .spyOn(phone.services.keyValue, 'setItem')
      .mockRejectedValue(new Error('database or disk is full'))
    await phone.app.todos
      .remove({ todoId: 'pill', occurrenceDate: '2027-03-01' }, 'only')
      .then(settle)
    expect(phone.moments()).toEqual(['2027-03-08 09:00', '2027-03-09 09:00'])
  })
})

describe('travel', () => {
  async function phoneIn(zone, moment) {
    setTimeZone(zone)
    moveClockTo(moment)
    return phoneWithCat()
  }

  function land(phone, zone) {
    setTimeZone(zone)
    return phone.relaunch()
  }

  test('a 10:00 to-do made in Tokyo fires at 10:00 in Singapore', async () => {
    const phone = await phoneIn('Asia/Tokyo', '2027-03-01 07:00')
    await phone.addTodo('pill', { time: '10:00' })
    await land(phone, 'Asia/Singapore')
    expect(phone.notifier.pending()).toMatchObject([{ fireAt: new Date('2027-03-01T02:00Z') }])
  })

  test('flying west repeats no to-do that came, nor a vaccine that was seen', async () => {
    const phone = await phoneIn('Asia/Tokyo', '2027-03-01 07:00')
    await phone.addTodo('pill', { time: '09:00' })
    await phone.addDose('2027-03-02')
    const came = phone.waitUntil('2027-03-01 09:30')
    expect(came).toHaveLength(2)
    phone.notifier.press(came.find(({ target }) => !target.date).id)
    await land(phone, 'Pacific/Honolulu')
    expect(phone.moments()).toEqual(weeklyFrom('03-02'))
  })

  test.each([
    ['Europe/London', '2027-03-01 16:01', '2027-03-01 16:01'],
    ['Asia/Dhaka', '2027-03-01 22:01', '2027-03-02 09:00'],
    ['Asia/Tokyo', '2027-03-02 01:01', '2027-03-02 09:00'],
  ])(
    'flying east to %s past their time, a to-do comes at %s and a vaccine at %s',
    async (zone, ...expected) => {
      const phone = await phoneIn('America/Los_Angeles', '2027-03-01 08:00')
      await phone.addTodo('pill', { time: '10:00' })
      await phone.addDose('2027-03-02')
      await land(phone, zone)
      const spies = spyOn(phone.notifier)
      jest.setSystemTime(Date.now() + 30_000)
      await phone.app.reminders.refresh()
      expect([phone.moments(), callCounts(spies)]).toEqual([expected, [0, 0, 0]])
      phone.waitUntil(expected[1])
      await phone.relaunch()
      expect(phone.moments()).toEqual([])
    },
  )

  test('a 23:30 to-do that a clock change pushes past midnight survives the new day', async () => {
    const phone = await phoneIn('America/Nuuk', '2027-03-27 20:00')
    await phone.addTodo('pill', { startDate: '2027-03-27', time: '23:30' })
    phone.waitUntil('2027-03-28 00:00')
    await phone.app.wake()
    expect(phone.moments()).toEqual(['2027-03-28 00:30'])
  })
})
