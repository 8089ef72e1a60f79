import type { Cat } from '../cats/cat.domain'
import { addDays, addMonths, compareText, daysBetween, type Day } from '../shared/date.domain'
import { isKitten, weeksOld } from './care.domain'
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

const SCHEDULE_WORDS = {
  FVRCP: /^(fvrcp|rcp|tricat|fpv|panleu[ck]opa?enia)$/,
  Rabies: /^rabies$/,
  FeLV: /^(felv|leu[ck]a?emia)$/,
}
type Schedule = keyof typeof SCHEDULE_WORDS
const SCHEDULES = Object.keys(SCHEDULE_WORDS) as Schedule[]

const NEUTRAL_WORD =
  /^(and|booster|dose|shot|vaccine|feline|nobivac|purevax|trio|\d(st|nd|rd|th)?)$/

const LAST_KITTEN_DOSE_WEEKS = 16
/** A dose from this age on is the six-month booster, even if it comes a little early. */
const BOOSTER_WEEKS = 24
/** A longer gap is meant as whole years. */
const NEARLY_A_YEAR_DAYS = 330

/** The schedules that a name means for certain. One unknown word, as in "FeLV test", leaves none. */
export function schedulesOf(name: string): Schedule[] {
  const words =
    name
      .normalize('NFKC')
      .toLowerCase()
      .match(/[^\s+&/,.()#-]+/g) ?? []
  const meant = words
    .filter((word) => !NEUTRAL_WORD.test(word))
    .map((word) => SCHEDULES.find((schedule) => SCHEDULE_WORDS[schedule].test(word)))
  return meant.includes(undefined) ? [] : SCHEDULES.filter((schedule) => meant.includes(schedule))
}

function sameGap(givenOn: Day, previous?: GivenVaccination): Proposal | undefined {
  const gap = previous?.nextDueOn ? daysBetween(previous.givenOn, previous.nextDueOn) : 0
  const reason = 'The same gap as last time.'
  if (gap < NEARLY_A_YEAR_DAYS) return gap ? { dueOn: addDays(givenOn, gap), reason } : undefined
  return { dueOn: addMonths(givenOn, 12 * Math.round(gap / 365)), reason }
}

function bySchedule(schedule: Schedule, givenOn: Day, earlier: GivenVaccination[], cat: Cat) {
  const after = (gap: DoseGap, rule: string): Proposal => ({
    dueOn: DOSE_GAPS[gap](givenOn),
    reason: `${schedule} schedule: ${rule}.`,
  })
  const yearly = after('1 year', 'a booster a year later')
  const weeks = weeksOld(cat, givenOn)
  const previous = earlier.at(-1)
  if (!cat.birthday || !isKitten(cat, givenOn)) {
    const repeated = sameGap(givenOn, previous) ?? yearly
    // A cat that is known to be grown has left a kitten's short gaps behind.
    return cat.birthday && repeated.dueOn < yearly.dueOn ? yearly : repeated
  }
  if (schedule === 'FVRCP' && weeks < LAST_KITTEN_DOSE_WEEKS) {
    return after('4 weeks', 'every 3–4 weeks until at least 16 weeks old')
  }
  if (schedule !== 'Rabies' && !previous) return after('4 weeks', 'a second dose 3–4 weeks later')
  if (schedule !== 'FVRCP') return yearly
  if (weeks < BOOSTER_WEEKS) {
    const booster = after('4 weeks', 'a booster at about 6 months old')
    return { ...booster, dueOn: [addMonths(cat.birthday, 6), booster.dueOn].sort()[1] }
  }
  return earlier.length > 1 ? after('3 years', 'every 3 years after the booster') : yearly
}

/**
 * The next due date to offer: for a combination, the earliest. `earlier` is the series so far, oldest
 * first. An adult's first record has none, since only the vet knows if it lasts one year or three.
 * One given at a booking does, so that answering its reminder does not end the reminders.
 */
export function usualNextDose(
  { name, givenOn, replacesId }: GivenVaccination,
  earlier: GivenVaccination[],
  cat: Cat,
): Proposal | undefined {
  if (earlier.length === 0 && !replacesId && !isKitten(cat, givenOn)) return undefined
  const proposals = schedulesOf(name).map((schedule) => {
    const mayHold = (named: Schedule[]) => named.length === 0 || named.includes(schedule)
    const own = earlier.filter((dose) => mayHold(schedulesOf(dose.name)))
    return bySchedule(schedule, givenOn, own, cat)
  })
  const earliest = proposals.sort((a, b) => compareText(a.dueOn, b.dueOn)).at(0)
  return earliest ?? sameGap(givenOn, earlier.at(-1))
}
