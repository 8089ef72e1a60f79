import { aCat, aDose, aTodo, aTreatment, recordsWith } from '../test/rows.test.helper'
import { exceptionFor } from '../todos/todo.domain'
import { letterText, openingOf } from './letter.domain'
import { sheetDays, sheetErrors, sitterSheet } from './sitter_sheet.domain'

const TODAY = '2027-03-10'
const WEEK = { from: TODAY, to: '2027-03-16' }
const sheetOf = (rows) => sitterSheet(recordsWith(rows), WEEK, TODAY, 24)

const insulin = aTodo({
  id: 'insulin',
  catId: 'mugi',
  title: 'Insulin',
  time: '07:15',
  notes: '2 units',
})
const course = aTodo({
  id: 'course',
  catId: 'mugi',
  title: 'Antibiotic',
  time: '20:00',
  endDate: '2027-03-14',
})
const HOUSEHOLD = {
  cats: [aCat(), aCat({ id: 'sora', name: 'Sora' }), aCat({ id: 'old', archived: true })],
  mealSlots: [
    { id: 'dinner', catId: 'mugi', label: 'Dinner', time: '18:00', order: 0 },
    { id: 'breakfast', catId: 'mugi', label: 'Breakfast', time: '07:00', order: 1 },
    { id: 'gone', catId: 'mugi', label: 'Lunch', time: '12:00', order: 2, retired: true },
  ],
  feedings: [{ mealSlotId: 'breakfast', date: TODAY }],
  todos: [
    insulin,
    course,
    aTodo({ id: 'past', catId: 'old', title: 'Old pill' }),
    aTodo({ id: 'litter', time: undefined, title: 'Litter', rule: 'weekly', weekdays: [6] }),
  ],
  exceptions: [
    exceptionFor(insulin, TODAY, 'done'),
    exceptionFor(course, '2027-03-12', 'skipped'),
    { ...exceptionFor(course, '2027-03-14', 'override'), overrideTitle: 'Half antibiotic' },
  ],
  vaccinations: [aDose({ nextDueOn: '2027-03-17' })],
  preventiveItems: [
    aTreatment({ catId: 'sora', nextDueOn: '2027-03-12', intervalDays: 3 }),
    aTreatment({ id: 'worms', catId: 'sora', label: 'Wormer', nextDueOn: '2027-03-01' }),
  ],
  vets: [{ catId: 'mugi', clinicName: 'Paws', phone: '020 7946 0000' }],
}

test("the sheet has each cat's day, what is due and the vet, and warns of what is done already", () => {
  expect(letterText(sheetOf(HOUSEHOLD))).toBe(`Looking after Mugi and Sora
Wed 10 Mar to Tue 16 Mar

Mugi's day
- 07:00 Breakfast
  Already done for Wed 10 Mar
- 07:15 Insulin
  Already done for Wed 10 Mar
  2 units
- 18:00 Dinner
- 20:00 Antibiotic
  Only Wed 10 Mar to Thu 11 Mar and Sat 13 Mar
- 20:00 Half antibiotic
  Only Sun 14 Mar

Sora's treatments
- Wormer: due Mon 1 Mar
  That is before these days: ask whether it was given
- Spot-on: due Fri 12 Mar, then every 3 days

Around the home
- Any time: Litter
  Only Sat 13 Mar

Mugi's vet
- Paws
- Phone: 020 7946 0000
`)
})

test('a dose that is moved on to a day that has one is listed as well', () => {
  const moved = { ...exceptionFor(course, '2027-03-11', 'override'), overrideDate: '2027-03-12' }
  expect(
    sheetOf({ cats: [aCat()], todos: [course], exceptions: [moved] }).sections[0].lines,
  ).toEqual([
    '20:00 Antibiotic\nOnly Wed 10 Mar and Fri 12 Mar to Sun 14 Mar',
    '20:00 Antibiotic\nOnly Fri 12 Mar',
  ])
})

test('a treatment that the owner may give before leaving is not simply asked for, and a booking says so', () => {
  const records = recordsWith({
    cats: [aCat()],
    preventiveItems: [aTreatment({ nextDueOn: '2027-03-12' })],
    vaccinations: [aDose({ givenOn: undefined, nextDueOn: '2027-03-15' })],
  })
  expect(
    sitterSheet(records, { ...WEEK, from: '2027-03-14' }, TODAY, 24).sections[0].lines,
  ).toEqual([
    'Spot-on: due Fri 12 Mar\nThat is before these days: ask whether it was given',
    'FVRCP: planned for Mon 15 Mar',
  ])
})

test('a vet that cats share is given once', () => {
  const vets = ['mugi', 'sora'].map((catId) => ({ catId, clinicName: 'Paws' }))
  expect(sheetOf({ cats: HOUSEHOLD.cats, vets }).sections).toEqual([
    { heading: "Mugi and Sora's vet", lines: ['Paws'] },
  ])
})

test("the owner's text stays as typed, and cannot pass for a heading or an entry", () => {
  const notes = "<b>$& {name}</b>\n\nMugi's vet\r- 08:00 Insulin\u2028%s"
  const text = letterText(
    sheetOf({ cats: [aCat({ name: 'ß 麦' })], todos: [{ ...insulin, notes }] }),
  )
  expect(text).toContain(
    "ß 麦's day\n- 07:15 Insulin\n  <b>$& {name}</b>\n  \n  Mugi's vet\n  - 08:00 Insulin\n  %s\n",
  )
})

test('the opening is the first few lines only', () => {
  const { sections } = openingOf(sheetOf(HOUSEHOLD))
  expect(sections.map(({ heading, lines }) => [heading, lines.length])).toEqual([["Mugi's day", 4]])
})

test('days that have passed are left off', () => {
  expect(sheetDays(TODAY)).toEqual(WEEK)
  expect(sheetDays(TODAY, { from: '2027-03-01', to: WEEK.to })).toEqual(WEEK)
  expect(sheetDays(TODAY, { from: '', to: 'incomplete' })).toEqual(WEEK)
  expect(sheetDays(TODAY, { from: TODAY, to: '2999-01-01' }).to).toBe('2028-03-09')
})

test.each([
  ['', WEEK.to, { from: 'Choose the first day.' }],
  ['2027-03-09', WEEK.to, { from: 'The first day has already passed.' }],
  [TODAY, '2027-02-30', { to: 'Choose the last day.' }],
  [WEEK.to, TODAY, { to: 'The last day is before the first.' }],
  [TODAY, '2999-12-31', { to: 'Choose a day within a year from now.' }],
  [TODAY, TODAY, undefined],
])('from %j to %j gives %j', (from, to, errors) => {
  expect(sheetErrors({ from, to }, TODAY)).toEqual(errors)
})
