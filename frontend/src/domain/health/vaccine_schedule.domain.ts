import { nameKey } from './care_name.domain'
import { addDays, addMonths, daysBetween, type Day } from '../shared/date.domain'
import type { GivenVaccination } from './vaccination.domain'

// docs/health.md gives the source of each age and gap.

export const DOSE_GAPS = {
  '4 weeks': (day: Day) => addDays(day, 28),
  '1 year': (day: Day) => addMonths(day, 12),
  '3 years': (day: Day) => addMonths(day, 36),
}
export type DoseGap = keyof typeof DOSE_GAPS

export interface Proposal {
  dueOn: Day
  reason: string
}

const FAMILIES = { fvrcp: /rcp|tricat/, rabies: /rabi/, felv: /felv|leuk/ }
type Family = keyof typeof FAMILIES

const LAST_KITTEN_DOSE_WEEKS = 16
/** A dose from this age on is the six-month booster, even if it comes a little early. */
const BOOSTER_WEEKS = 24
const YEAR_WEEKS = 52
/** A longer gap is meant as whole years. */
const NEARLY_A_YEAR_DAYS = 330

export const familyOf = (name: string): Family | undefined =>
  (Object.keys(FAMILIES) as Family[]).find((family) => FAMILIES[family].test(nameKey(name)))

export const weeksOld = (birthday: Day, day: Day): number => daysBetween(birthday, day) / 7

export const yearlyBooster = (givenOn: Day): Proposal => ({
  dueOn: DOSE_GAPS['1 year'](givenOn),
  reason: 'Boosters are usually 1 to 3 years apart.',
})

function forKitten(family: Family, givenOn: Day, earlier: GivenVaccination[], birthday: Day) {
  const after = (gap: DoseGap, reason: string): Proposal => ({
    dueOn: DOSE_GAPS[gap](givenOn),
    reason,
  })
  const weeks = weeksOld(birthday, givenOn)
  const previous = earlier.at(-1)
  if (family === 'fvrcp' && weeks < LAST_KITTEN_DOSE_WEEKS) {
    return after('4 weeks', 'Kittens usually have it every 3–4 weeks until at least 16 weeks old.')
  }
  if (family !== 'rabies' && !previous) {
    return after('4 weeks', 'A second dose usually follows 3–4 weeks after the first.')
  }
  if (family === 'fvrcp' && weeks < BOOSTER_WEEKS) {
    const [, dueOn] = [addMonths(birthday, 6), DOSE_GAPS['4 weeks'](givenOn)].sort()
    return { dueOn, reason: 'The kitten doses are usually boosted at about 6 months old.' }
  }
  return family === 'fvrcp' && earlier.length > 1
    ? after('3 years', 'After the booster it is usually given every 3 years.')
    : after('1 year', 'A booster usually follows a year later.')
}

/**
 * The next due date to offer. `earlier` is the series so far, oldest first. An adult's first record
 * has none: only the vet knows whether that vaccine lasts one year or three.
 */
export function usualNextDose(
  { name, givenOn }: Pick<GivenVaccination, 'name' | 'givenOn'>,
  earlier: GivenVaccination[],
  birthday?: Day,
): Proposal | undefined {
  const previous = earlier.at(-1)
  const family = familyOf(name) ?? (previous && familyOf(previous.name))
  if (family && birthday && weeksOld(birthday, givenOn) < YEAR_WEEKS) {
    return forKitten(family, givenOn, earlier, birthday)
  }
  if (!previous) return undefined
  const gap = daysBetween(previous.givenOn, previous.nextDueOn ?? previous.givenOn)
  const reason = 'This is the same gap as last time.'
  if (gap >= NEARLY_A_YEAR_DAYS) {
    return { dueOn: addMonths(givenOn, 12 * Math.round(gap / 365)), reason }
  }
  const hasOutgrownGap = family && birthday
  return gap > 0 && !hasOutgrownGap
    ? { dueOn: addDays(givenOn, gap), reason }
    : yearlyBooster(givenOn)
}
