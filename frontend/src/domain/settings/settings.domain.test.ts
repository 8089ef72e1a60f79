import { fromMinutes } from '../shared/date.domain'
import {
  DEFAULT_SETTINGS,
  readSettings,
  reminderTimeAt,
  reminderTimeRefusal,
  withSettings,
} from './settings.domain'

test('of all the minutes of a day, the 61 quarter hours from 06:00 to 21:00 are allowed', () => {
  const minutes = Array.from({ length: 1440 }, (_, minute) => minute)
  expect(minutes.filter((minute) => !reminderTimeRefusal(fromMinutes(minute)))).toEqual(
    minutes.slice(0, 61).map((step) => 360 + 15 * step),
  )
})

test.each([
  [{ reminderTime: '05:45' }, '06:00 to 21:00'],
  [{ reminderTime: '21:15' }, '06:00 to 21:00'],
  [{ reminderTime: '' }, '06:00 to 21:00'],
  [{ reminderTime: '08:10' }, '15-minute steps. Choose 08:00 or 08:15.'],
  [{ leadDays: 0 }, '1 to 7 days'],
  [{ leadDays: 8 }, '1 to 7 days'],
  [{ leadDays: 2.5 }, '1 to 7 days'],
])('%j is refused, not clamped', (update, message) => {
  expect(() => withSettings(DEFAULT_SETTINGS, update)).toThrow(message)
})

test.each(Object.keys(DEFAULT_SETTINGS))('a bad stored %s falls back alone', (field) => {
  const chosen = {
    vaccineReminderOn: false,
    leadDays: 7,
    reminderTime: '21:00',
    todoReminderOn: false,
    weekStart: 'mon',
  }
  for (const bad of [undefined, null, '5', 'false', '05:45', 0, 8, {}, []]) {
    expect(readSettings({ ...chosen, [field]: bad, extra: 1 })).toEqual({
      ...chosen,
      [field]: DEFAULT_SETTINGS[field],
    })
  }
})

test('a refusal names its times by the 12-hour clock', () => {
  expect(reminderTimeRefusal('22:00', 12)).toBe(
    '10:00 PM is not allowed. Choose a time from 6:00 AM to 9:00 PM.',
  )
})

test('every point of the slider, and beyond its ends, gives an allowed time', () => {
  const times = Array.from({ length: 1401 }, (_, i) => reminderTimeAt((i - 200) / 1000))
  expect(times.filter((time) => reminderTimeRefusal(time))).toEqual([])
  expect([times[0], times[700], times[1400], new Set(times).size]).toEqual([
    '06:00',
    '13:30',
    '21:00',
    61,
  ])
})

test('"Keep reminding" is off until chosen, and a bad stored one is dropped', () => {
  expect(readSettings({ keepReminding: 'yes' })).toStrictEqual(DEFAULT_SETTINGS)
  expect(readSettings({ keepReminding: true }).keepReminding).toBe(true)
})
