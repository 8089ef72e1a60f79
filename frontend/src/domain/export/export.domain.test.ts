import { addDays } from '../shared/date.domain'
import { healthRecord } from './export.domain'
import { letterText } from './letter.domain'
import { routineLines } from './export_routines.domain'
import { doseOn } from '../health/preventive.domain'
import { aCat, aDose, aTodo, aTreatment, recordsWith } from '../test/rows.test.helper'
import { aSeries, TODAY } from '../test/series.test.helper'

const catRecordText = (cat, records, today, clock = 24) =>
  letterText(healthRecord(cat, records, { today, clock }))

test('a record reads as a letter to a vet', () => {
  const log = (date, mealSlotId, hour, refused?) => ({
    date,
    mealSlotId,
    fedAt: `${date}T${hour}:00:00Z`,
    refused,
  })
  const records = recordsWith({
    vaccinations: [
      aDose({ nextDueOn: '2027-01-01' }),
      aDose({
        givenOn: '2027-01-02',
        clinic: 'Paws',
        nextDueOn: '2028-01-02',
        notes: 'Sleepy\nVET',
      }),
      aDose({ name: 'Rabies', givenOn: undefined, nextDueOn: '2027-04-01' }),
    ],
    preventiveItems: [
      aTreatment({
        lastGivenOn: '2027-01-30',
        formerLabels: [{ label: 'Drops', until: '2026-12-01' }],
      }),
    ],
    doses: ['2026-12-31', '2027-01-30', '2026-11-30'].map((day) => doseOn(aTreatment(), day)),
    weights: [
      { catId: 'mugi', date: '2027-01-02', kg: 4 },
      { catId: 'mugi', date: '2027-03-01', kg: 4.25 },
    ],
    mealSlots: [{ id: 'dinner', catId: 'mugi', label: 'Dinner', time: '18:00', order: 0 }],
    feedings: [
      log('2027-02-28', 'dinner', 18),
      log('2027-03-01', 'removed', 12),
      log('2027-03-01', 'dinner', 18),
      log('2027-03-02', 'dinner', 18, true),
      log('2027-03-03', 'dinner', 18, true),
      log('2027-03-03', 'removed', 12, true),
    ],
    todos: [
      aTodo({ rule: 'weekly', weekdays: [0, 1], time: '20:30', notes: 'With food' }),
      aTodo({ id: 'course', time: undefined, endDate: '2027-03-09' }),
      aTodo({ id: 'errand', rule: 'none', time: undefined }),
    ],
    vets: [{ clinicName: 'Paws', phone: '555-1234' }],
  })
  expect(catRecordText(aCat({ birthday: '2024-05-01', neutered: true }), records, '2027-03-10', 12))
    .toBe(`Mugi: health record
As of 10 Mar 2027

PROFILE
- Female, neutered, born 1 May 2024 (2 years old)

CURRENT MEDICINES AND ROUTINES
- Pill: Every Mon and Sun at 8:30 PM, from 1 Mar 2027, with no end date, notes: With food
  3 missed
  8 Mar 2027: missed
  7 Mar 2027: missed
  1 Mar 2027: missed

VACCINATIONS
- Not given yet: Rabies, planned for 1 Apr 2027
- 2 Jan 2027: FVRCP, at Paws, next due 2 Jan 2028, notes: Sleepy
  VET
- 1 Jan 2026: FVRCP

PREVENTIVE CARE
- Spot-on, flea & tick, every 30 days, next due 1 Mar 2027
  Given: 30 Jan 2027, 31 Dec 2026, 30 Nov 2026 (as Drops)

WEIGHT
- 1 Mar 2027: 4.25 kg
- 2 Jan 2027: 4.00 kg

MEAL TIMES
- 6:00 PM Dinner

MEALS LOGGED
- March 2027: 2 meals on 1 day
- February 2027: 1 meal on 1 day

MEALS REFUSED
- 3 Mar 2027: a meal, Dinner
- 2 Mar 2027: Dinner

FINISHED MEDICINES AND ROUTINES
- Pill: Daily, from 1 Mar 2027 to 9 Mar 2027

VET
- Paws
- Phone: 555-1234

ABOUT THIS RECORD
- Nothing is recorded for: planned medicines and routines.
- A missed dose is one that was not ticked in the app. A time is when it was ticked, unless corrected.
- A day with no meal logged may still have had meals.
- To-dos that name no cat, and one-offs without a time, are left out.
`)
})

describe('routines', () => {
  const linesOf = ({ records }) => {
    const stages = Object.entries(routineLines(records, { today: TODAY, clock: 24 }))
    const plans = (entries) => entries.map((entry) => entry.split('\n')[0])
    return Object.fromEntries(stages.map(([stage, entries]) => [stage, plans(entries)]))
  }

  test('a dose that changes tomorrow is current until today, and planned from then', () => {
    const pill = aSeries({ title: 'Prednisolone 5 mg', startDate: '20 Dec' })
    expect(linesOf(pill.edit('7 Jan', 'following', { title: 'Prednisolone 2.5 mg' }))).toEqual({
      current: ['Prednisolone 5 mg: Daily at 08:00, from 20 Dec 2026 to 6 Jan 2027'],
      planned: ['Prednisolone 2.5 mg: Daily at 08:00, from 7 Jan 2027, with no end date'],
      finished: [],
    })
  })

  test.each([
    ['planned', { startDate: '1 Mar', endDate: '7 Mar' }, 'from 1 Mar 2027 to 7 Mar 2027'],
    ['finished', { startDate: '30 Dec', endDate: '5 Jan' }, 'from 30 Dec 2026 to 5 Jan 2027'],
    ['finished', { rule: 'monthly', startDate: '1 Jan', endDate: '31 Jan' }, 'on 1 Jan 2027'],
  ])('a course is %s by the days on which it falls: %j', (stage, course, dates) => {
    expect(Object.values(linesOf(aSeries(course))).flat()).toHaveLength(1)
    expect(linesOf(aSeries(course))[stage][0]).toContain(dates)
  })

  test('a course lasts until its last dose, also one that was moved and then split off', () => {
    const course = aSeries({ startDate: '1 Jan', endDate: '5 Jan' })
    course.remove('1 Jan', 'only').move('5 Jan', '8 Jan')
    expect(linesOf(course).current).toEqual(['Pill: Daily at 08:00, from 2 Jan 2027 to 8 Jan 2027'])
    expect(linesOf(course.edit('8 Jan', 'following', { title: 'Half' }))).toEqual({
      current: [],
      planned: ['Half: Once at 08:00, on 8 Jan 2027'],
      finished: ['Pill: Daily at 08:00, from 2 Jan 2027 to 4 Jan 2027'],
    })
  })
})

test('ten years of six meals a day take a few kilobytes', () => {
  const feedings = Array.from({ length: 6 * 3650 }, (_, i) => ({
    date: addDays('2017-03-01', Math.floor(i / 6)),
  }))
  const text = catRecordText(aCat(), recordsWith({ feedings }), '2027-03-10')
  expect(text).toContain('March 2017: 186 meals on 31 days')
  expect(text.length).toBeLessThan(6000)
})
