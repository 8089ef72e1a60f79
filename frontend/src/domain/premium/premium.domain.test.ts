import { DAY_MS } from '../shared/date.domain'
import { annualSavingPercent, validGrant, writableCatIds } from './premium.domain'
import { withAnswer } from './premium_lapse.domain'

const NOW = new Date('2026-03-10T08:00Z')
const at = (days, ms = 0) => new Date(+NOW + days * DAY_MS + ms).toISOString()
const cat = (id, days, archived = false) => ({ id, createdAt: at(days), archived })
const CATS = [cat('late', -1), cat('b', -5), cat('a', -5), cat('archived', -9, true)]

test('the free plan covers the earliest active cat, then the lowest id', () => {
  expect(writableCatIds(Object.freeze(CATS), undefined, NOW)).toEqual(['a'])
  expect(writableCatIds([], undefined, NOW)).toEqual([])
})

test.each([
  ['just checked', { checkedAt: at(0) }, true],
  ['checked 7 days ago', { checkedAt: at(-7) }, true],
  ['checked over 7 days ago', { checkedAt: at(-7, -1), expiresAt: at(300) }, false],
  ['expired since the check', { checkedAt: at(-3), expiresAt: at(-2) }, true],
  ['expired when checked', { checkedAt: at(-3), expiresAt: at(-3) }, false],
  ['checked a day ahead', { checkedAt: at(1) }, true],
  ['checked over a day ahead', { checkedAt: at(1, 1) }, false],
  ['with an unreadable date', { checkedAt: 'soon' }, false],
  ['not premium', { checkedAt: at(0), premium: false }, false],
])('an entitlement %s', (_, fields, counts) => {
  const writable = writableCatIds(CATS, { premium: true, ...fields }, NOW)
  expect(writable).toEqual(counts ? ['a', 'b', 'late'] : ['a'])
})

test('either source grants Premium', () => {
  const [yes, no] = [true, false].map((premium) => ({ premium, checkedAt: at(0) }))
  expect(validGrant({ store: no, account: yes }, NOW)).toBe(yes)
  expect(validGrant({ store: yes, account: no }, NOW)).toBe(yes)
})

test('an answer yields to a newer one, but not to one dated by a clock since set back', () => {
  const premiumAfterNo = (checkedAt) =>
    withAnswer(
      { store: { premium: true, checkedAt } },
      'store',
      { premium: false },
      new Date(at(0, -9)),
      NOW,
    ).store.premium
  expect([at(-1), at(0, -5), at(1)].map(premiumAfterNo)).toEqual([false, true, false])
})

test('the annual saving is rounded down, and never negative', () => {
  expect(annualSavingPercent(2_990_000, 19_990_000)).toBe(44)
  expect(annualSavingPercent(1_000_000, 13_000_000)).toBe(0)
})

test.each([10, 20, 25, 30, 40, 45])('an exact saving of %i%% is not shown one lower', (percent) => {
  expect(annualSavingPercent(1_000_000, 120_000 * (100 - percent))).toBe(percent)
})
