import { assertPlanAllows, chooseFreeCat } from './plan_limit.domain'
import { writableCatIds } from './premium.domain'
import { hasLapsed, lockText, plannedEnd } from './premium_lapse.domain'
import { NO_RECORDS } from '../shared/records.domain'

const NOW = new Date('2027-01-06T12:00:00Z')
const [SOON, LATER] = ['2027-01-10T00:00:00Z', '2027-06-10T00:00:00Z']

const catsNamed = (...names) =>
  names.map((name, index) => ({ id: name, name, createdAt: `202${index}-01-01T00:00:00Z` }))
const grant = (willRenew, expiresAt) => ({
  premium: true,
  willRenew,
  expiresAt,
  checkedAt: NOW.toISOString(),
})

test.each([
  ['a source that does not say', { store: grant(undefined, SOON) }, undefined],
  ['a cancellation', { store: grant(false, SOON) }, { at: SOON }],
  ["the account's alone", { account: grant(false, SOON) }, { at: SOON }],
  [
    'an account that has not heard',
    { store: grant(false, SOON), account: grant(true, SOON) },
    { at: SOON },
  ],
  [
    'a cancellation taken back',
    { store: grant(true, SOON), account: grant(false, SOON) },
    undefined,
  ],
  ['another subscription', { store: grant(false, SOON), account: grant(true, LATER) }, undefined],
  ['Play, dated by the account', { store: grant(false), account: grant(true, SOON) }, { at: SOON }],
])('the planned end, with %s', (_, grants, end) => {
  expect(plannedEnd(grants, NOW)).toEqual(end)
})

test.each([
  [['A'], undefined],
  [['A', 'B'], 'B is read-only.'],
  [['A', 'B', 'C', 'D'], 'B, C and D are read-only.'],
  [['A', 'B', 'C', 'D', 'E'], 'All cats but A are read-only.'],
])('what locks among %j', (names, text) => {
  expect(lockText(catsNamed(...names), 'now')).toBe(text)
})

describe("the free plan's cat", () => {
  const lapsed = { ...NO_RECORDS, cats: catsNamed('A', 'B', 'C') }
  const writable = ({ cats }) => writableCatIds(cats, undefined, NOW)

  test('is the last one chosen, whatever the clock says, and else the earliest', () => {
    const chosen = chooseFreeCat('B', new Date(0.5e12))(chooseFreeCat('C', NOW)(lapsed))
    expect(writable(chosen)).toEqual(['B'])
    expect(writable({ cats: chosen.cats.filter(({ id }) => id !== 'B') })).toEqual(['A'])
  })

  test('kept as it is spends no choice', () => {
    expect(chooseFreeCat('A', NOW)(lapsed)).toBe(lapsed)
  })

  test('cannot change without spending the choice, or after it is spent', () => {
    const chosen = chooseFreeCat('B', NOW)(lapsed)
    assertPlanAllows(lapsed, chosen, false)
    expect(() => assertPlanAllows(lapsed, { ...chosen, grants: {} }, false)).toThrow('once')
    expect(() => assertPlanAllows(chosen, chooseFreeCat('C', NOW)(chosen), false)).toThrow('once')
  })
})

test('a lapse that version 1.0.0 stored is known by its end date', () => {
  const checkedAt = '2027-01-05T00:00:00.000Z'
  const ended = { premium: false, expiresAt: '2027-01-01T00:00:00.000Z', checkedAt }
  expect(hasLapsed({ store: ended })).toBe(true)
  expect(hasLapsed({ store: { premium: false, checkedAt } })).toBe(false)
  expect(hasLapsed({ store: ended, account: { premium: true, checkedAt } })).toBe(false)
})
