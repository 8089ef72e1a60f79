import { agendaBetween, homeAgenda } from './agenda.domain'
import { clearMisses } from './agenda_missed.domain'
import { seededRandom } from '@/test/seeded_random'
import { inMinutes, putAnswer } from '../reminders/reminder_answer.domain'
import { findItem } from '../reminders/reminder_kinds.domain'
import { addDays } from '../shared/date.domain'
import { changeOccurrence, dropOccurrence, locate, putDone } from '../todos/series.domain'
import { todoFormOf } from '../todos/todo_form.domain'
import { aTodo, at, recordsWith } from '../test/rows.test.helper'
import { exceptionFor, occurrencesBetween } from '../todos/todo.domain'

const FLEA = aTodo({ title: 'Flea drops', rule: 'monthly', monthDay: 6, startDate: '2026-10-06' })
const INSULIN = aTodo({ title: 'Insulin', time: '19:15' })

function overdueOn(today, todos, more = {}) {
  const agenda = homeAgenda(recordsWith({ ...more, todos }), at(`${today} 12:00`))
  return [...agenda.overdue, ...agenda.missedRoutines]
}
const missedOn = (...given) => overdueOn(...given).map(({ date }) => date)
const moved = (todo, day, overrideDate) => ({
  ...exceptionFor(todo, day, 'override'),
  overrideDate,
})

test('monthly flea drops that were not ticked are under Overdue on the 20th, once', () => {
  expect(overdueOn('2027-03-20', [FLEA])).toMatchObject([
    { title: 'Flea drops', date: '2027-03-06', status: 'missed' },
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
])('one that comes every day (%j) stays missed for a day if it has a time', (repeat) => {
  expect(missedOn('2027-03-10', [{ ...INSULIN, ...repeat }])).toEqual(['2027-03-09'])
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

test.each([INSULIN, FLEA])('a finished course ($rule) stops nagging after a day', (todo) => {
  const course = [{ ...todo, endDate: '2027-03-06' }]
  expect(missedOn('2027-03-07', course)).toEqual(['2027-03-06'])
  expect(missedOn('2027-03-08', course)).toEqual([])
})

test.each([
  [{ rule: 'daily' }, '2027-03-10'],
  [{ rule: 'daily', time: '19:15' }, '2027-03-09'],
  [{ rule: 'weekly', weekdays: [3] }, '2027-03-10'],
  [{ rule: 'weekly', weekdays: [2, 3] }, '2027-03-10'],
  [{ rule: 'weekly', weekdays: [1] }, '2027-03-08'],
  [{ rule: 'monthly', monthDay: 6 }, '2027-03-06'],
])('stopping %j at %s brings up no older one', (repeat, occurrenceDate) => {
  const records = recordsWith({ todos: [aTodo({ ...repeat, startDate: '2026-10-01' })] })
  const stop = dropOccurrence({ todoId: 'todo', occurrenceDate }, 'following', () => 'new')
  const { todos, exceptions } = stop(records)
  expect(todos).toHaveLength(1)
  expect(missedOn('2027-03-10', todos, { exceptions })).toEqual([])
})

test('postponing a series brings up no older one', () => {
  const parts = [
    { ...FLEA, endDate: '2027-03-05' },
    { ...FLEA, id: 'later', seriesId: FLEA.id, startDate: '2027-03-20', monthDay: 20 },
  ]
  for (const today of ['2027-03-06', '2027-03-10']) expect(missedOn(today, parts)).toEqual([])
})

test('no run of stops and postponements brings up a miss that was not there', () => {
  const today = '2027-03-10'
  for (let seed = 1; seed <= 150; seed++) {
    const random = seededRandom(seed)
    const repeat = random.pick([
      INSULIN,
      { rule: 'daily' },
      { rule: 'weekly', weekdays: [random.between(0, 3), 5] },
      { rule: 'interval', intervalDays: random.between(2, 10) },
      { rule: 'monthly', monthDay: random.between(1, 15) },
    ])
    let records = recordsWith({ todos: [aTodo({ ...repeat, startDate: '2026-10-01' })] })
    for (let step = 0; step < 4; step++) {
      const { todos, exceptions } = records
      const before = missedOn(today, todos, { exceptions })
      const onHome = occurrencesBetween(todos, exceptions, before[0] ?? today, '2027-04-30')
      const ref = random.pick(onHome.slice(0, 3))
      if (!ref) break
      const scope = random.pick(['only', 'following'])
      const startDate = addDays(ref.date > today ? ref.date : today, random.between(1, 9))
      const form = { ...todoFormOf(todos, locate(records, ref).todo, ref), startDate }
      const isStop = random.chance(0.4)
      records = isStop
        ? dropOccurrence(ref, scope, random.id)(records)
        : changeOccurrence({ ref, form, scope }, random.id)(records)
      const after = missedOn(today, records.todos, { exceptions: records.exceptions })
      const about = { seed, step, isStop, scope, date: ref.date }
      expect({ ...about, missed: after }).toEqual({
        ...about,
        missed: before.filter((day) => day !== ref.date),
      })
    }
  }
})

test.each([
  ['with no time', { time: undefined }, {}],
  ['that also falls on the next day', { rule: 'weekly', weekdays: [2, 3] }, {}],
  ['of the last day away', {}, { away: [{ from: '2027-03-01', to: '2027-03-09' }] }],
])(
  'a to-do %s, snoozed past midnight, keeps a row on Home until it is done',
  (_, more, settings) => {
    const [occurrenceDate, asked] = ['2027-03-09', at('2027-03-09 23:30')]
    const records = recordsWith({ todos: [{ ...INSULIN, ...more }], settings })
    const item = findItem(records, { sourceType: 'todo', sourceId: 'todo', date: occurrenceDate })
    const snoozed = putAnswer(item, inMinutes(60, asked), asked)(records)
    for (const time of ['00:10', '00:40']) {
      expect(homeAgenda(snoozed, at(`2027-03-10 ${time}`))).toMatchObject({
        overdue: [{ date: occurrenceDate }],
        missedRoutines: [],
      })
    }
    const done = putDone({ todoId: 'todo', occurrenceDate }, true)(snoozed)
    expect(homeAgenda(done, at('2027-03-10 00:40'))).toMatchObject({
      overdue: [],
      pending: [{ date: '2027-03-10' }],
    })
  },
)

test('repeats of days away are neither missed nor late, and a one-off still is', () => {
  const todos = [FLEA, { ...INSULIN, id: 'insulin' }, aTodo({ id: 'once', rule: 'none' })]
  const settings = { away: [{ from: '2027-03-01', to: '2027-03-10' }] }
  expect(overdueOn('2027-03-11', todos, { settings })).toMatchObject([{ sourceId: 'once' }])
  const trip = agendaBetween(
    recordsWith({ todos, settings }),
    '2027-03-01',
    '2027-03-10',
    at('2027-03-10 23:00'),
  )
  expect(trip.filter(({ status }) => status)).toMatchObject([{ sourceId: 'once' }])
  expect(missedOn('2027-03-12', todos, { settings })).toContain('2027-03-11')
})

test('a cleared routine leaves Home only, and its next miss shows', () => {
  const todos = [INSULIN, { ...FLEA, id: 'flea' }]
  const { missedRoutines } = homeAgenda(recordsWith({ todos }), at('2027-03-10 12:00'))
  const settings = clearMisses(missedRoutines, '2027-03-10')({})
  expect(missedOn('2027-03-10', todos, { settings })).toEqual(['2027-03-06'])
  expect(missedOn('2027-03-11', todos, { settings })).toEqual(['2027-03-06', '2027-03-10'])
  expect(
    agendaBetween(
      recordsWith({ todos, settings }),
      '2027-03-09',
      '2027-03-09',
      at('2027-03-10 12:00'),
    ),
  ).toMatchObject([{ status: 'missed' }])
})

test('an upgrade under a clock that ran ahead hides no miss', () => {
  const settings = { missesFrom: '2028-03-10' }
  expect(missedOn('2027-03-10', [FLEA], { settings })).toEqual(['2027-03-06'])
})

test('an upgrade brings no old misses, and keeps the overdue one-offs', () => {
  const todos = [FLEA, { ...INSULIN, id: 'insulin' }, aTodo({ id: 'once', rule: 'none' })]
  const settings = { missesFrom: '2027-03-10' }
  expect(missedOn('2027-03-10', todos, { settings })).toEqual(['2027-03-01'])
  expect(missedOn('2027-03-11', todos, { settings })).toEqual(['2027-03-01', '2027-03-10'])
})
