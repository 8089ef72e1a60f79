import { homeAgenda } from '../agenda/agenda.domain'
import { dueDates, isDue } from './due.domain'
import { putGiven } from './preventive_doses.domain'
import { planNotifications } from '../reminders/schedule.domain'
import { aCat, aDose, at, aTreatment, recordsWith } from '../test/rows.test.helper'
import {
  dosesNewestFirst,
  seriesIdOf,
  vaccineNamesToOffer,
  vaccineSeries,
} from './vaccination.domain'

const first = aDose({ nextDueOn: '2027-03-29' })
const booster = aDose({ id: 'booster', name: ' fv rcp', givenOn: '2027-03-25' })

test('a booster recorded on 25 March ends the reminder and the Due of 29 March; deleting it revives them', () => {
  const owed = (...vaccinations) => [
    ...planNotifications(recordsWith({ vaccinations }), at('2027-03-25 12:00')),
    ...homeAgenda(recordsWith({ vaccinations }), at('2027-03-30 12:00')).overdue,
  ]
  expect(owed(booster, first)).toEqual([])
  expect(owed(first)).toMatchObject([{ fireAt: at('2027-03-26 09:00') }, { status: 'Due' }])
})

test("another vaccine, another cat's dose and a backdated dose leave a due date live", () => {
  const vaccinations = [
    first,
    { ...booster, name: 'Rabies' },
    { ...booster, catId: 'kuro' },
    { ...booster, givenOn: '2025-01-01', nextDueOn: '2026-01-01' },
  ]
  const records = recordsWith({ cats: [aCat(), aCat({ id: 'kuro' })], vaccinations })
  expect(dueDates(records)).toMatchObject([{ sourceId: 'dose', dueOn: '2027-03-29' }])
})

test('rows of 1.0.0 and 1.1.0 keep their series and due dates, and a new dose can join them', () => {
  const vaccinations = [
    first,
    { ...booster, nextDueOn: '2028-03-25' },
    aDose({ id: 'r1', name: 'Rabies', seriesId: 'link', nextDueOn: '2027-01-01' }),
    aDose({ id: 'r2', name: 'FVRCP', seriesId: 'link', givenOn: '2027-01-02' }),
    aDose({ id: 'f1', name: 'FeLV', nextDueOn: '2027-04-01' }),
    aDose({ id: 'f2', name: 'felv', givenOn: undefined, nextDueOn: '2027-03-30' }),
  ]
  const dueIds = (rows) => dueDates(recordsWith({ vaccinations: rows })).map((it) => it.sourceId)
  expect(vaccineSeries(vaccinations).map(({ given }) => given.length)).toEqual([2, 2, 1])
  expect(dueIds(vaccinations)).toEqual(['booster', 'f2'])
  const next = aDose({ id: 'next', name: 'Tricat', givenOn: '2028-03-01' })
  expect(dueIds([...vaccinations, { ...next, seriesId: seriesIdOf(first) }])).toEqual(['f2'])
})

test("history is newest first, and the cat's earlier names are offered first, each once", () => {
  const doses = [aDose({ catId: 'kuro', name: 'FIV' }), aDose({ name: 'rabies' }), booster]
  expect(dosesNewestFirst(doses, 'mugi')).toEqual([doses[2], doses[1]])
  expect(vaccineNamesToOffer(doses, 'mugi')).toEqual([' fv rcp', 'rabies', 'FIV', 'FeLV'])
})

describe('a 30-day treatment due on 1 March and given on 7 March', () => {
  const records = recordsWith({ preventiveItems: [aTreatment({ lastGivenOn: '2027-01-30' })] })
  const give = putGiven('flea', '2027-03-07')

  test('is red until then, and next due on 6 April', () => {
    expect(homeAgenda(records, at('2027-03-07 12:00')).overdue).toMatchObject([{ status: 'Due' }])
    expect(homeAgenda(give(records), at('2027-03-07 12:00')).overdue).toEqual([])
    expect(give(records).preventiveItems).toMatchObject([
      { lastGivenOn: '2027-03-07', nextDueOn: '2027-04-06' },
    ])
  })
})

test('what is due tomorrow is Due all day, whatever the reminder time', () => {
  expect(['09', '10', '11', '12'].map((day) => isDue(`2027-03-${day}`, '2027-03-10'))).toEqual([
    true,
    true,
    true,
    false,
  ])
  for (const reminderTime of ['06:00', '21:00']) {
    const records = recordsWith({ vaccinations: [first], settings: { reminderTime } })
    expect(homeAgenda(records, at('2027-03-28 13:00')).tomorrow).toMatchObject([{ status: 'Due' }])
  }
})

test('a booked first dose is reminded of', () => {
  const records = recordsWith({
    vaccinations: [aDose({ givenOn: undefined, nextDueOn: '2027-02-20' })],
  })
  expect(dueDates(records)).toMatchObject([{ name: 'FVRCP', isBooked: true }])
  expect(planNotifications(records, at('2027-02-10 12:00'))[0].fireAt).toEqual(
    at('2027-02-17 09:00'),
  )
})
