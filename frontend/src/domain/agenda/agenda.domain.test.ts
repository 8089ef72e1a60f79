import { agendaBetween, homeAgenda } from './agenda.domain'
import { addDays } from '../shared/date.domain'
import { doseOn } from '../health/preventive.domain'
import { putDone } from '../todos/series.domain'
import { aCat, aDose, at, aTodo, aTreatment, recordsWith } from '../test/rows.test.helper'

const WEDNESDAY = at('2027-03-10 12:00')
const ids = (items) => items.map(({ sourceId }) => sourceId)
const agendaOn = (records, day, now) => agendaBetween(records, day, day, now)
const tick = (todoId, occurrenceDate) => putDone({ todoId, occurrenceDate }, true)

test("an undone one-off stays overdue until ticked; an untimed daily one gives way to today's", () => {
  const records = recordsWith({ todos: [aTodo(), aTodo({ id: 'once', rule: 'none' })] })
  expect(ids(homeAgenda(records, WEDNESDAY).overdue)).toEqual(['once'])
  expect(homeAgenda(tick('once', '2027-03-01')(records), WEDNESDAY).overdue).toEqual([])
})

test('a tick moves today from pending to done', () => {
  const records = tick(
    'todo',
    '2027-03-10',
  )(recordsWith({ todos: [aTodo(), aTodo({ id: 'other' })] }))
  const { pending, done } = homeAgenda(records, WEDNESDAY)
  expect([ids(pending), ids(done)]).toEqual([['other'], ['todo']])
})

test.each([
  ['2027-03-10', '2027-03-11', ['2027-03-12', '2027-03-13', '2027-03-14']],
  ['2027-03-13', '2027-03-14', []],
  ['2027-03-14', '2027-03-15', []],
])('on %s This Week starts after tomorrow and ends on Sunday', (today, date, rest) => {
  const { tomorrow, restOfWeek } = homeAgenda(
    recordsWith({ todos: [aTodo()] }),
    at(`${today} 12:00`),
  )
  expect(tomorrow).toMatchObject([{ date }])
  expect(restOfWeek.map((item) => item.date)).toEqual(rest)
})

test("to-dos with no cat show under every chip, an archived cat's under none", () => {
  const cats = [aCat(), aCat({ id: 'kuro' }), aCat({ id: 'old', archived: true })]
  const records = recordsWith({
    cats,
    todos: [aTodo(), ...cats.map(({ id }) => aTodo({ id, catId: id }))],
  })
  expect(ids(homeAgenda(records, WEDNESDAY).pending)).toEqual(['todo', 'mugi', 'kuro'])
  expect(ids(homeAgenda(records, WEDNESDAY, { onlyCatId: 'kuro' }).pending)).toEqual([
    'todo',
    'kuro',
  ])
})

test.each([
  ['2026-06-01', '12:00', 'overdue', true],
  ['2027-03-10', '00:00', 'pending', true],
  ['2027-03-11', '09:00', 'tomorrow', true],
  ['2027-03-11', '08:59', 'tomorrow', true],
  ['2027-03-12', '12:00', 'restOfWeek', false],
  ['2027-03-15', '12:00', 'comingUp', false],
  ['2027-03-24', '12:00', 'comingUp', false],
])(
  'a vaccine due %s, seen on 10 March at %s, is in %s with Due %s',
  (nextDueOn, time, group, due) => {
    const records = recordsWith({ vaccinations: [aDose({ nextDueOn })] })
    expect(homeAgenda(records, at(`2027-03-10 ${time}`))[group]).toMatchObject([
      { title: 'FVRCP', catId: 'mugi', status: due ? 'Due' : undefined },
    ])
  },
)

test('a due date shows in one section up to 14 days ahead, whatever the weekday', () => {
  for (let weekday = 0; weekday < 7; weekday++) {
    const today = addDays('2027-03-08', weekday)
    for (let ahead = -1; ahead <= 15; ahead++) {
      const preventiveItems = [aTreatment({ nextDueOn: addDays(today, ahead) })]
      const agenda = homeAgenda(recordsWith({ preventiveItems }), at(`${today} 12:00`))
      expect(Object.values(agenda).flat()).toHaveLength(ahead <= 14 ? 1 : 0)
    }
  }
})

test.each([
  ['19:15', '20:14', false],
  ['19:15', '20:15', true],
  [undefined, '23:59', false],
])('a to-do at %s, seen at %s, is late: %s', (time, seenAt, late) => {
  const { pending, tomorrow } = homeAgenda(
    recordsWith({ todos: [aTodo({ time })] }),
    at(`2027-03-10 ${seenAt}`),
  )
  expect([pending, tomorrow]).toMatchObject([
    [{ status: late ? 'late' : undefined }],
    [{ status: undefined }],
  ])
})

test('Overdue leads with health, then the latest miss', () => {
  const oneOff = (id, startDate) => aTodo({ id, startDate, rule: 'none' })
  const records = recordsWith({
    todos: [oneOff('newer', '2027-03-05'), oneOff('older', '2027-02-01')],
    preventiveItems: [aTreatment({ nextDueOn: '2027-03-09' })],
  })
  expect(ids(homeAgenda(records, WEDNESDAY).overdue)).toEqual(['flea', 'newer', 'older'])
})

test("a dose or vaccine given is in that day's Done list, under its own cat", () => {
  const flea = aTreatment({ nextDueOn: '2027-04-09' })
  const records = recordsWith({
    cats: [aCat(), aCat({ id: 'kuro' })],
    vaccinations: [aDose({ givenOn: '2027-03-10' })],
    preventiveItems: [flea],
    doses: [doseOn(flea, '2027-03-09'), doseOn(flea, '2027-03-10')],
  })
  expect(ids(homeAgenda(records, WEDNESDAY).done)).toEqual(['dose', 'flea'])
  expect(homeAgenda(records, WEDNESDAY, { onlyCatId: 'kuro' }).done).toEqual([])
  expect(agendaOn(records, '2027-03-09', WEDNESDAY)).toMatchObject([
    { title: 'Spot-on', done: true },
  ])
})

test("the calendar's days hold due dates, and tell missed from done", () => {
  const records = tick(
    'todo',
    '2027-03-01',
  )(
    recordsWith({
      todos: [aTodo({ endDate: '2027-03-02' })],
      vaccinations: [aDose({ nextDueOn: '2027-03-02' })],
      preventiveItems: [aTreatment(), aTreatment({ id: 'later', nextDueOn: '2027-04-03' })],
    }),
  )
  expect(agendaOn(records, '2027-03-01', WEDNESDAY)[1]).toMatchObject({
    done: true,
    status: undefined,
  })
  expect(agendaOn(records, '2027-03-02', WEDNESDAY)).toMatchObject([
    { sourceId: 'dose' },
    { sourceId: 'todo', status: 'missed' },
  ])
})

test("a read-only cat's to-dos are neither pending nor overdue, and its due dates still are", () => {
  const records = recordsWith({
    todos: [aTodo({ catId: 'mugi', time: '08:00' }), aTodo({ id: 'shared' })],
    preventiveItems: [aTreatment({ nextDueOn: '2027-03-09' })],
  })
  const agenda = homeAgenda(records, WEDNESDAY, { writableCatIds: [] })
  expect([agenda.overdue, agenda.missedRoutines, agenda.pending, agenda.readOnly].map(ids)).toEqual(
    [['flea'], [], ['shared'], ['todo', 'todo']],
  )
})
