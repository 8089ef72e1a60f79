import { isDay, parseTime } from './date.domain'
import { ageText } from './wording.domain'

test.each([
  ['8', '08:00'],
  ['8:30', '08:30'],
  ['0830', '08:30'],
  ['830', '08:30'],
  ['8.30', '08:30'],
  [' 8 30 ', '08:30'],
  ['8h30', '08:30'],
  ['8:30 pm', '20:30'],
  ['9 P.M.', '21:00'],
  ['12am', '00:00'],
  ['12:15pm', '12:15'],
  ['０８：３０', '08:30'],
])('the time %j is read as %s', (text, time) => expect(parseTime(text)).toBe(time))

test.each(['', 'noon', '24:00', '8:60', '8:3', '13pm', '0am', '-8', '8:30:15', '1 2', '12345'])(
  'the time %j is refused',
  (text) => expect(parseTime(text)).toBeNull(),
)

test('only real, complete days count', () => {
  const typed = ['2028-02-29', '2027-02-29', '2027-13-01', '2027-3-1', '0027-03-01', '', null]
  expect(typed.filter(isDay)).toEqual(['2028-02-29'])
})

test.each([
  ['2027-03-10', '0 days'],
  ['2027-03-09', '1 day'],
  ['2027-03-03', '1 week'],
  ['2026-11-11', '17 weeks'],
  ['2026-11-10', '4 months'],
  ['2026-03-11', '11 months'],
  ['2026-03-10', '1 year'],
  ['2008-02-29', '19 years'],
])('a cat born on %s is %s old on 10 March 2027', (birthday, age) =>
  expect(ageText(birthday, '2027-03-10')).toBe(age),
)

test('a cat born on a day without a midnight turns one on its birthday', () => {
  setTimeZone('America/Santiago')
  expect(ageText('2026-09-06', '2027-09-06')).toBe('1 year')
})
