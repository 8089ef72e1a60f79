import * as fc from 'fast-check'
import { chartedWeights, parseKg, kgAxis, percentChangeText } from './weight.domain'

test.each([
  ['4,25', 4.25],
  ['4.25', 4.25],
  [' 4.2 KG ', 4.2],
  ['4kg', 4],
  ['4, 5 kilos', 4.5],
  ['.5', 0.5],
  ['4.', 4],
  ['0.1', 0.1],
  ['20.00', 20],
  ['４．２５㎏', 4.25],
])('the weight typed %j is %d kg', (text, kg) => expect(parseKg(text)).toBe(kg))

test.each([
  '',
  '.',
  'kg',
  '0.09',
  '20.01',
  '-4',
  '4 25',
  '1 2',
  '4,250',
  '4.2.5',
  '1e1',
  '0x10',
  '1²',
  '4½',
  '9 lb',
  '15 g',
  '4kg 2',
  '4-5',
])('the weight typed %j is refused', (text) => expect(parseKg(text)).toBeNull())

test('no typing reads one number as another', () => {
  const typing = fc.string({ unit: fc.constantFrom(...'01245., -e', 'kg'), maxLength: 6 })
  const readsItsDigits = (text) =>
    [null, Number(text.replace(/kg.*/, '').replace(/ *[.,] */, '.'))].includes(parseKg(text))
  expect(
    fc.sample(typing, { seed: 3, numRuns: 5000 }).filter((text) => !readsItsDigits(text)),
  ).toEqual([])
})

test('the chart stops at 12 months without Premium', () => {
  const entries = ['2020-01-01', '2026-03-09', '2026-03-10'].map((date) => ({ date }))
  expect(chartedWeights(entries, Infinity, false, '2027-03-10')).toEqual(entries.slice(2))
  expect(chartedWeights(entries, 24, true, '2027-03-10')).toEqual(entries.slice(1))
  expect(chartedWeights(entries, Infinity, true, '2027-03-10')).toEqual(entries)
})

test.each([
  [4.25, 4.25, [4, 4.1, 4.2, 4.3, 4.4, 4.5]],
  [3.9, 4.3, [3.9, 4, 4.1, 4.2, 4.3]],
  [0.9, 4.6, [0, 1, 2, 3, 4, 5]],
  [0.1, 20, [0, 5, 10, 15, 20]],
])('the axis from %d to %d kg has round steps', (lowest, highest, axis) => {
  expect(kgAxis(lowest, highest)).toEqual(axis)
})

test('a change is given in percent of the first weight', () => {
  expect([percentChangeText(4, 4.25), percentChangeText(5, 4.5)]).toEqual(['+6.3%', '−10.0%'])
})
