import { MINUTE_MS } from '@/src/domain/shared/date.domain'
import {
  moveClockTo,
  phoneWithCat,
  resetClock,
  settle,
} from './reminders/test/reminder_phone.test.helper'

let phone, stop
const nextMinute = () => (jest.advanceTimersByTime(MINUTE_MS), settle())

beforeEach(async () => {
  resetClock()
  phone = await phoneWithCat()
  await phone.addTodo('pill', { rule: 'daily', time: '20:00' })
  stop = phone.app.start()
  await settle()
})

afterEach(() => stop())

test('an ordinary minute moves the clock and leaves the OS alone', async () => {
  const asked = jest.spyOn(phone.notifier, 'getPermission')
  await nextMinute()
  expect(phone.app.appState.getState().now).toEqual(new Date('2027-03-01T07:01Z'))
  expect(asked).not.toHaveBeenCalled()
})

test('a return to the foreground turns the day and extends the schedule', async () => {
  phone.waitUntil('2027-03-11 07:00')
  phone.services.device.returnToForeground()
  await settle()
  expect(phone.app.appState.getState().today).toBe('2027-03-11')
  expect(phone.moments().at(-1)).toBe('2027-04-10 20:00')
})

test('midnight turns the day and refreshes', async () => {
  phone.waitUntil('2027-03-01 23:58')
  await nextMinute()
  const asked = jest.spyOn(phone.notifier, 'getPermission')
  await nextMinute()
  expect(phone.app.appState.getState().today).toBe('2027-03-02')
  expect(asked).toHaveBeenCalledTimes(1)
})

test('a reminder that fires while the app is open makes room for the next', async () => {
  moveClockTo('2027-03-01 19:59')
  await nextMinute()
  expect(phone.moments().at(-1)).toBe('2027-04-01 20:00')
})

test.each(['Asia/Tokyo', 'Europe/London'])(
  'a move to %s is noticed within a minute',
  async (zone) => {
    setTimeZone(zone)
    await nextMinute()
    expect(new Set(phone.moments().map((moment) => moment.slice(11)))).toEqual(new Set(['20:00']))
  },
)

test('a failed refresh is tried again within a minute', async () => {
  const schedule = jest.spyOn(phone.notifier, 'schedule').mockRejectedValue(new Error('Refused'))
  await phone.addTodo('brush', { time: '08:00' })
  expect(phone.moments()).not.toContain('2027-03-01 08:00')
  schedule.mockRestore()
  await nextMinute()
  expect(phone.moments()).toContain('2027-03-01 08:00')
})

test('stopping leaves no timer', () => {
  stop()
  expect(jest.getTimerCount()).toBe(0)
})
