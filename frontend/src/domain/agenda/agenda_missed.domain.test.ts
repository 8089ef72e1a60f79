import { homeAgenda } from './agenda.domain'
import { statusText } from './agenda_wording.domain'
import { aTodo, at, recordsWith } from '../test/rows.test.helper'
import { exceptionFor } from '../todos/todo.domain'

const FLEA = aTodo({ title: 'Flea drops', rule: 'monthly', monthDay: 6, startDate: '2026-10-06' })
const INSULIN = aTodo({ title: 'Insulin', time: '19:15' })

const overdueOn = (today, todos, more = {}) =>
  homeAgenda(recordsWith({ todos, ...more }), at(`${today} 12:00`)).overdue
const missedOn = (...given) => overdueOn(...given).map(({ date }) => date)
const moved = (todo, day, overrideDate) => ({
  ...exceptionFor(todo, day, 'override'),
  overrideDate,
})

test('monthly flea drops that were not ticked are under Overdue on the 20th, once', () => {
  expect(overdueOn('2027-03-20', [FLEA])).toMatchObject([
    { title: 'Flea drops', date: '2027-03-06', missed: true },
  ])
})

test("a miss gives way when the next one's day comes", () => {
  expect(missedOn('2027-04-05', [FLEA])).toEqual(['2027-03-06'])
  expect(missedOn('2027-04-06', [FLEA])).toEqual([])
  expect(missedOn('2027-04-07', [FLEA])).toEqual(['2027-04-06'])
})

test.each(['done', 'skipped'])('once it is %s, no earlier miss takes its place', (kind) => {
  const exceptions = [exceptionFor(FLEA, '2027-03-06', kind)]
  expect(missedOn('2027-03-20', [FLEA], { exceptions })).toEqual([])
})

test.each([
  { rule: 'daily' },
  { rule: 'interval', intervalDays: 1 },
  { rule: 'weekly', weekdays: [0, 1, 2, 3, 4, 5, 6] },
])('one that comes every day (%j) reads "missed yesterday" if it has a time', (repeat) => {
  const overdue = overdueOn('2027-03-10', [{ ...INSULIN, ...repeat }])
  expect(overdue.map((item) => statusText(item, '2027-03-10'))).toEqual(['missed yesterday'])
  expect(missedOn('2027-03-10', [aTodo(repeat)])).toEqual([])
})

test('a moved occurrence is missed on the day that it was moved to', () => {
  const exceptions = [moved(FLEA, '2027-03-06', '2027-03-15')]
  expect(missedOn('2027-03-10', [FLEA], { exceptions })).toEqual([])
  expect(missedOn('2027-03-15', [FLEA], { exceptions })).toEqual([])
  expect(overdueOn('2027-03-16', [FLEA], { exceptions })).toMatchObject([
    { date: '2027-03-15', occurrenceDate: '2027-03-06' },
  ])
})

test('the next one, brought forward, ends the miss before it', () => {
  const exceptions = [moved(FLEA, '2027-04-06', '2027-03-25')]
  expect(missedOn('2027-03-24', [FLEA], { exceptions })).toEqual(['2027-03-06'])
  expect(missedOn('2027-03-25', [FLEA], { exceptions })).toEqual([])
  expect(missedOn('2027-03-26', [FLEA], { exceptions })).toEqual(['2027-03-25'])
})

test('the halves of a split series are one series', () => {
  const halves = [
    { ...FLEA, endDate: '2027-03-05' },
    { ...FLEA, id: 'later', seriesId: FLEA.id, startDate: '2027-03-06' },
  ]
  expect(missedOn('2027-03-05', halves)).toEqual(['2027-02-06'])
  expect(missedOn('2027-03-06', halves)).toEqual([])
  expect(missedOn('2027-03-07', halves)).toEqual(['2027-03-06'])
})

test("a course's last dose is forgotten a month after it ended", () => {
  const course = [{ ...INSULIN, endDate: '2027-03-04' }]
  expect(missedOn('2027-04-04', course)).toEqual(['2027-03-04'])
  expect(missedOn('2027-04-05', course)).toEqual([])
})

test('an upgrade brings no old misses, and keeps the overdue one-offs', () => {
  const todos = [FLEA, { ...INSULIN, id: 'insulin' }, aTodo({ id: 'once', rule: 'none' })]
  const settings = { missesFrom: '2027-03-10' }
  expect(missedOn('2027-03-10', todos, { settings })).toEqual(['2027-03-01'])
  expect(missedOn('2027-03-11', todos, { settings })).toEqual(['2027-03-10', '2027-03-01'])
})
