import * as fc from 'fast-check'
import { firstRepeatDay, lastRepeatDayBefore } from './repeat.domain'
import { anyRepeat, dayNear, rruleDays, shifted } from '../test/rrule_days.test.helper'

test("the days on either side of a day are rrule's", () => {
  const agrees = (rule, startDate, endDate, day) => {
    const repeat = { ...rule, startDate, endDate }
    const days = rruleDays(repeat, startDate, endDate ?? shifted(day, 800))
    expect(lastRepeatDayBefore(repeat, day)).toBe(days.findLast((other) => other < day))
    expect(firstRepeatDay(repeat, day)).toBe(days.find((other) => other >= day))
  }
  const anyDay = dayNear('2027-01-06', -70, 70)
  const anyEnd = fc.option(dayNear('2027-01-06', -30, 90), { nil: undefined })
  fc.assert(fc.property(anyRepeat, anyDay, anyEnd, anyDay, agrees), { seed: 3, numRuns: 100 })
})

test('a stored interval of any length ends the search', () => {
  const repeat = { rule: 'interval', intervalDays: 1e15, startDate: '2027-01-01' } as const
  expect(lastRepeatDayBefore(repeat, '2027-01-06')).toBe('2027-01-01')
})
