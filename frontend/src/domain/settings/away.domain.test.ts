import { changeAway, endAway, isAway, lastDayAway } from './away.domain'

const days = (from, to) => ({ from: `2027-01-${from}`, to: `2027-01-${to}` })

test('both ends of a period are away', () => {
  const settings = { away: [days(10, 19)] }
  const found = ['09', '10', '19', '20'].map((day) => isAway(settings, `2027-01-${day}`))
  expect(found).toEqual([false, true, true, false])
})

test('periods that touch are one trip, and coming back ends all of it but keeps the next', () => {
  const settings = { away: [days(10, 14), days(15, 19), days(25, 26)] }
  expect(lastDayAway(settings, '2027-01-12')).toBe('2027-01-19')
  const back = endAway('2027-01-12', '18:00')(settings)
  expect(back.away).toEqual([{ ...days(10, 12), backAt: '18:00' }, days(25, 26)])
  expect(lastDayAway(back, '2027-01-12')).toBeUndefined()

  const again = endAway('2027-01-12', '20:00')(changeAway({ add: days(10, 14) })(back))
  expect(again.away).toEqual([{ ...days(10, 12), backAt: '20:00' }, days(25, 26)])
})

test('only the hours before a return are away, until the last day is changed', () => {
  const back = endAway('2027-01-12', '18:00')({ away: [days(10, 14)] })
  const awayAt = (settings) =>
    ['07:15', '18:00', undefined].map((time) => isAway(settings, '2027-01-12', time))
  const edited = (period) => changeAway({ add: period, remove: back.away[0] })(back)
  expect(awayAt(back)).toEqual([true, false, false])
  expect(awayAt(edited({ ...back.away[0], ...days(11, 12) }))).toEqual([true, false, false])
  expect(awayAt(edited({ ...back.away[0], ...days(10, 13) }))).toEqual([true, true, true])
})

test('saving the same days twice keeps one period, and an edit replaces only its own', () => {
  const add = changeAway({ add: days(10, 14) })
  const twice = add(add({ away: [days(10, 12)] }))
  expect(twice.away).toEqual([days(10, 12), days(10, 14)])
  const edited = changeAway({ add: days(20, 22), remove: days(10, 12) })(twice)
  expect(edited.away).toEqual([days(10, 14), days(20, 22)])
})
