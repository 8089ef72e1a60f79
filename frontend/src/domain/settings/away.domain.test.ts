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
  expect(endAway('2027-01-12')(settings).away).toEqual([days(10, 11), days(25, 26)])
  expect(endAway('2027-01-10')(settings).away).toEqual([days(25, 26)])
})

test('saving the same days twice keeps one period, and an edit replaces only its own', () => {
  const add = changeAway({ add: days(10, 14) })
  const twice = add(add({ away: [days(10, 12)] }))
  expect(twice.away).toEqual([days(10, 12), days(10, 14)])
  const edited = changeAway({ add: days(20, 22), remove: days(10, 12) })(twice)
  expect(edited.away).toEqual([days(10, 14), days(20, 22)])
})
