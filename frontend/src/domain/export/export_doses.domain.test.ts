import { addDays, instantAt } from '../shared/date.domain'
import { aTodo } from '../test/rows.test.helper'
import { aSeries } from '../test/series.test.helper'
import { exceptionFor } from '../todos/todo.domain'
import { routineLines } from './export_routines.domain'

const TODAY = '2027-01-06'
const insulin = aTodo({ title: 'Insulin', time: '07:15', startDate: '2026-12-30' })
const row = (day, kind, rest = {}) => ({ ...exceptionFor(insulin, day, kind), ...rest })
const tick = (day, time?, on = day) =>
  row(day, 'done', { doneAt: time && instantAt(on, time).toISOString() })

function dosesOf(todo, exceptions, { away = undefined, isArchived = false } = {}) {
  const context = { today: TODAY, clock: 24, away }
  const stages = routineLines({ todos: [todo], exceptions }, context, isArchived)
  return Object.values(stages).flat().join('\n').split('\n').slice(1)
}

test('each dose says what became of it, and neither a day away nor today is missed', () => {
  const exceptions = [
    tick('2026-12-30'),
    tick('2026-12-31', '00:10', '2027-01-01'),
    row('2027-01-02', 'skipped'),
    tick('2027-01-04', '07:40'),
    row('2027-01-05', 'override', { overrideTitle: 'Half dose', overrideTime: '09:00' }),
    tick('2027-01-05', '09:05'),
  ]
  const away = [{ from: '2027-01-03', to: '2027-01-04' }]
  expect(dosesOf(insulin, exceptions, { away })).toEqual([
    '4 given, 1 missed, 1 skipped, 1 not recorded (owner away), 1 pending',
    '6 Jan 2027: pending',
    '5 Jan 2027: given at 09:05, as Half dose, planned for 09:00',
    '4 Jan 2027: given at 07:40',
    '3 Jan 2027: not recorded (owner away)',
    '2 Jan 2027: skipped',
    '1 Jan 2027: missed',
    '31 Dec 2026: given on 1 Jan 2027 at 00:10',
    '30 Dec 2026: given',
  ])
})

test('a dose that was put off, a course still to come and a routine with no time miss nothing', () => {
  const yesterday = { ...insulin, startDate: '2027-01-05', endDate: '2027-01-05' }
  const putOff = row('2027-01-05', 'override', { overrideDate: '2027-01-08' })
  expect(dosesOf(yesterday, [putOff])).toEqual([])
  expect(dosesOf({ ...insulin, startDate: '2027-01-07' }, [])).toEqual([])
  expect(dosesOf({ ...insulin, time: undefined }, [])).toEqual([])
})

test('a single timed dose is in the record', () => {
  expect(dosesOf({ ...insulin, rule: 'none' }, [tick('2026-12-30', '07:20')])).toEqual([
    '30 Dec 2026: given at 07:20',
  ])
})

test("an archived cat's doses end with the last one given", () => {
  expect(dosesOf(insulin, [tick('2026-12-31')], { isArchived: true })[0]).toBe('1 given, 1 missed')
})

test('ten years of doses go by month and then by year, in a few kilobytes', () => {
  const days = Array.from({ length: 3650 }, (_, back) => addDays(TODAY, -back))
  const ticks = days.filter((day) => !/^202[06]-03-07/.test(day)).map((day) => tick(day, '07:20'))
  const lines = dosesOf({ ...insulin, startDate: days.at(-1) }, ticks)
  expect(lines[0]).toBe('3648 given, 2 missed')
  expect(lines).toContain('March 2026: given on 1–6, 8–31; missed on 7')
  expect(lines).toContain('1 Jan 2020 to 31 Dec 2020: 365 given, 1 missed')
  expect(lines.join('\n').length).toBeLessThan(2500)
})

test('a dose that a split left in another part is not also skipped', () => {
  const pill = aSeries({ startDate: '1 Jan' }).tick('2 Jan', '4 Jan').remove('5 Jan', 'only')
  pill.edit('1 Jan', 'following', { title: 'Half' })
  const { finished, current } = routineLines(pill.records, { today: TODAY, clock: 24 })
  expect(
    [...finished, ...current]
      .join('\n')
      .match(/^\d Jan 2027: \w+/gm)
      .sort(),
  ).toEqual([
    '1 Jan 2027: missed',
    '2 Jan 2027: given',
    '3 Jan 2027: missed',
    '4 Jan 2027: given',
    '5 Jan 2027: skipped',
    '6 Jan 2027: pending',
  ])
})
