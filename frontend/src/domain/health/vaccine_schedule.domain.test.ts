import { addDays } from '../shared/date.domain'
import { hasOutgrownInterval, openKittenSteps } from './kitten.domain'
import { aCat, aDose, aTreatment, recordsWith } from '../test/rows.test.helper'
import { schedulesOf, usualNextDose } from './vaccine_schedule.domain'

const BIRTHDAY = '2026-11-04'
const KITTEN = aCat({ birthday: BIRTHDAY })
const atWeeks = (weeks) => addDays(BIRTHDAY, weeks * 7)

/** The days of a series whose every dose is given when proposed. */
function followed(name, givenOn, count) {
  const given = []
  while (given.length < count) {
    const nextDueOn = usualNextDose({ name, givenOn }, given, KITTEN).dueOn
    given.push(aDose({ name, givenOn, nextDueOn }))
    givenOn = nextDueOn
  }
  return given.map((dose) => dose.givenOn)
}

test('a kitten has FVRCP until past 16 weeks, at 6 months, then every 3 years', () => {
  expect(followed('FVRCP', atWeeks(9), 6)).toEqual([
    ...[9, 13, 17].map(atWeeks),
    '2027-05-04',
    '2030-05-04',
    '2033-05-04',
  ])
})

test.each([
  [' fvrcp #2', ['FVRCP']],
  ['Panleukopenia', ['FVRCP']],
  ['Nobivac Tricat Trio', ['FVRCP']],
  ['Feline leukaemia', ['FeLV']],
  ['FVRCP + FeLV', ['FVRCP', 'FeLV']],
  ...['FeLV test', 'No rabies', 'Rabies 3-year', 'FVRCP/Chlamydia', 'Arabic', 'Booster', ''].map(
    (name) => [name, []],
  ),
])('%j means the schedules %j', (name, schedules) => expect(schedulesOf(name)).toEqual(schedules))

test('panleukopenia is due again at 16 weeks, and the proposal names its schedule', () => {
  expect(followed('Panleukopenia', atWeeks(8), 3)).toEqual([8, 12, 16].map(atWeeks))
  const { reason } = usualNextDose({ name: 'Panleukopenia', givenOn: atWeeks(8) }, [], KITTEN)
  expect(reason).toMatch(/^FVRCP schedule/)
})

test('a combination takes the earliest date, so FeLV keeps its one-year booster', () => {
  expect(followed('FVRCP + FeLV', atWeeks(8), 5)).toEqual([
    ...[8, 12, 16].map(atWeeks),
    '2027-05-04',
    '2028-05-04',
  ])
})

test('a name that is not certain gets no schedule, only the gap that the owner set before', () => {
  const dose = { name: 'FeLV test', givenOn: '2027-01-06' }
  const before = (nextDueOn) => [aDose({ givenOn: '2026-12-16', nextDueOn })]
  expect(usualNextDose(dose, before(undefined), KITTEN)).toBeUndefined()
  expect(usualNextDose(dose, before('2027-01-06'), KITTEN).dueOn).toBe('2027-01-27')
})

test('rabies is yearly, and FeLV has a second dose first', () => {
  expect(followed('Rabies', '2027-01-27', 3)).toEqual(['2027-01-27', '2028-01-27', '2029-01-27'])
  expect(followed('felv', '2027-01-06', 3)).toEqual(['2027-01-06', '2027-02-03', '2028-02-03'])
})

test.each([
  ['a yearly one stays yearly', 'FVRCP', '2027-01-10', undefined, '2028-01-06'],
  ['a three-yearly one stays so', 'Rabies', '2029-01-10', '2020-01-01', '2030-01-06'],
  [
    'a short gap is repeated while the age is unknown',
    'FVRCP',
    '2026-02-07',
    undefined,
    '2027-02-03',
  ],
  [
    'an adult’s second dose is followed a year later',
    'FVRCP',
    '2026-02-07',
    '2020-01-01',
    '2028-01-06',
  ],
  ['a series that had no date gets one', 'FeLV', undefined, undefined, '2028-01-06'],
])('%s', (_, name, nextDueOn, birthday, dueOn) => {
  const earlier = [aDose({ name, givenOn: '2026-01-10', nextDueOn })]
  expect(usualNextDose({ name, givenOn: '2027-01-06' }, earlier, aCat({ birthday }))).toMatchObject(
    { dueOn },
  )
})

test('an adult’s first record has no proposal, unless it was booked under a certain name', () => {
  const dueOn = (dose) =>
    usualNextDose({ givenOn: '2027-01-06', ...dose }, [], aCat({ birthday: '2020-01-01' }))?.dueOn
  expect(dueOn({ name: 'Rabies' })).toBeUndefined()
  expect(dueOn({ name: 'Rabies', replacesId: 'booking' })).toBe('2028-01-06')
  expect(dueOn({ name: 'FeLV test', replacesId: 'booking' })).toBeUndefined()
})

test('FeLV added to an adult’s three-yearly FVRCP is due in a year', () => {
  const earlier = [aDose({ givenOn: '2024-01-06', nextDueOn: '2027-01-06' })]
  expect(usualNextDose({ name: 'FVRCP + FeLV', givenOn: '2027-01-06' }, earlier, aCat())).toEqual({
    dueOn: '2028-01-06',
    reason: 'FeLV schedule: a booster a year later.',
  })
})

test('no step is offered before its age, or to a cat of six months or of unknown age', () => {
  const steps = (birthday, today) => openKittenSteps(aCat({ birthday }), recordsWith(), today)
  expect(steps(BIRTHDAY, atWeeks(1)).map(({ dueOn }) => dueOn)).toEqual([6, 8, 12, 3].map(atWeeks))
  expect([steps(BIRTHDAY, atWeeks(26)), steps(undefined, BIRTHDAY)]).toEqual([[], []])
})

test.each([
  [14, 8, false],
  [14, 9, true],
  [28, 23, false],
  [28, 24, true],
  [28, 60, false],
])('deworming every %i days is outgrown at %i weeks: %s', (intervalDays, weeks, isOutgrown) => {
  const item = aTreatment({ kind: 'deworm', intervalDays })
  expect(hasOutgrownInterval(item, aCat({ birthday: BIRTHDAY }), atWeeks(weeks))).toBe(isOutgrown)
})
