import * as fc from 'fast-check'
import { aTodo } from '../test/rows.test.helper'
import { anyRepeat, dayNear, rruleDays, shifted } from '../test/rrule_days.test.helper'
import { exceptionFor, occurrencesBetween } from './todo.domain'

const dates = (...args) => occurrencesBetween(...args).map(({ date }) => date)
const exception = (day, kind, fields) => ({ ...exceptionFor(aTodo(), day, kind), ...fields })

test.each(['America/Santiago', 'Pacific/Kiritimati'])(
  'series expand as rrule does in %s',
  (zone) => {
    setTimeZone(zone)
    const series = fc
      .tuple(
        fc.oneof({ arbitrary: anyRepeat, weight: 8 }, fc.constant({ rule: 'none' })),
        fc.oneof(dayNear('2028-01-01', -90, 90), dayNear('2028-01-01', -1500, 0)),
        fc.option(dayNear('2028-01-01', -60, 200), { nil: undefined, freq: 2 }),
      )
      .map(([repeat, startDate, endDate]) =>
        aTodo({ ...repeat, startDate, ...(repeat.rule !== 'none' && { endDate }) }),
      )
    const agrees = (todo, from, length) => {
      const to = shifted(from, length)
      expect(dates([todo], [], from, to)).toEqual(rruleDays(todo, from, to))
    }
    fc.assert(fc.property(series, dayNear('2028-01-01', -120, 120), fc.nat(200), agrees), {
      seed: 1,
      numRuns: 300,
    })
  },
)

test('a monthly series on the 31st clamps in short months and does not drift', () => {
  const todo = aTodo({ rule: 'monthly', monthDay: 31, startDate: '1999-01-31' })
  expect(dates([todo], [], '2028-02-01', '2028-04-30')).toEqual([
    '2028-02-29',
    '2028-03-31',
    '2028-04-30',
  ])
})

test('a day is in time order with untimed ones last, also after an override', () => {
  const todos = [
    aTodo({ id: 'untimed' }),
    aTodo({ id: 'noon', time: '12:00' }),
    aTodo({ time: '08:00' }),
  ]
  const later = exception('2027-03-02', 'override', { overrideTime: '13:00' })
  const found = occurrencesBetween(todos, [later], '2027-03-01', '2027-03-02')
  expect(found.map(({ todoId }) => todoId)).toEqual([
    'todo',
    'noon',
    'untimed',
    'noon',
    'todo',
    'untimed',
  ])
})

describe('exceptions', () => {
  const weekly = aTodo({ rule: 'interval', intervalDays: 7 })
  const moved = exception('2027-03-08', 'override', {
    overrideDate: '2027-04-02',
    overrideTitle: 'Half',
  })
  const onApril2 = (todo, ...exceptions) =>
    occurrencesBetween([todo], exceptions, '2027-04-02', '2027-04-02')

  test('one moved in from outside the range shows, both edited and done', () => {
    expect(onApril2(weekly, moved, exception('2027-03-08', 'done'))).toEqual([
      {
        todoId: 'todo',
        occurrenceDate: '2027-03-08',
        date: '2027-04-02',
        title: 'Half',
        done: true,
      },
    ])
  })

  test('one moved out of the range leaves it', () => {
    expect(dates([weekly], [moved], '2027-03-01', '2027-03-15')).toEqual([
      '2027-03-01',
      '2027-03-15',
    ])
  })

  test('skipped wins over an edit and a tick', () => {
    expect(
      onApril2(weekly, exception('2027-03-08', 'skipped'), moved, exception('2027-03-08', 'done')),
    ).toEqual([])
  })

  test('one whose original date the series no longer has does not show', () => {
    expect(onApril2({ ...weekly, endDate: '2027-03-07' }, moved)).toEqual([])
    expect(onApril2({ ...weekly, intervalDays: 5 }, moved)).toEqual([])
  })
})
