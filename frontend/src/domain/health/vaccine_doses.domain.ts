import { nameKey } from './care_name.domain'
import type { Cat } from '../cats/cat.domain'
import { addDays } from '../shared/date.domain'
import { mustFind, upsert, withEdits, withoutId, type ChangeOf } from '../shared/rows.domain'
import { dosesIn, isGiven, seriesNamed, seriesWith, type Vaccination } from './vaccination.domain'
import { familyOf, usualNextDose, yearlyBooster, type Proposal } from './vaccine_schedule.domain'

interface VaccineRecords {
  cats: Cat[]
  vaccinations: Vaccination[]
}

/** How a dose that is being saved relates to the others. */
export interface Placing {
  /** The dose that a new one follows. */
  afterId?: string
  /** The owner's answer, when a dose is named differently from the rest of its series. */
  isSameVaccine?: boolean
}

/** A dose given this shortly before a booked day, or after it, is the one that was booked. */
const BOOKING_REACH_DAYS = 21

/** The other doses of the series that a dose is in, or was started from. */
export const kinOf = (all: Vaccination[], id: string, afterId?: string): Vaccination[] =>
  withoutId(dosesIn(seriesWith(all, id) ?? seriesWith(all, afterId)), id)

/** A new name is a correction, unless the dose has no link and now plainly names another vaccine. */
export function staysWithKin(all: Vaccination[], dose: Vaccination, placing: Placing): boolean {
  const old = all.find(({ id }) => id === dose.id)
  if (placing.isSameVaccine !== undefined) return placing.isSameVaccine
  if (!old || old.seriesId || nameKey(old.name) === nameKey(dose.name)) return true
  const [was, is] = [familyOf(old.name), familyOf(dose.name)]
  return !(was && is && was !== is) && !seriesNamed(all, dose.catId, dose.name)
}

/** The other doses of the series that it will be in once it is saved. */
function companions(all: Vaccination[], dose: Vaccination, placing: Placing) {
  const kin = kinOf(all, dose.id, placing.afterId)
  if (kin.length > 0 && staysWithKin(all, dose, placing)) return { others: kin, isByName: false }
  const named = seriesNamed(withoutId(all, dose.id), dose.catId, dose.name)
  return { others: dosesIn(named), isByName: true }
}

const replacesBooking = (dose: Vaccination, other: Vaccination, { afterId }: Placing): boolean =>
  !other.givenOn &&
  (other.id === afterId ||
    !dose.givenOn ||
    !other.nextDueOn ||
    dose.givenOn >= addDays(other.nextDueOn, -BOOKING_REACH_DAYS))

/** `newLink` is an unused id, for a series that is linked for the first time. */
export function withDose(all: Vaccination[], dose: Vaccination, placing: Placing, newLink: string) {
  const old = all.find(({ id }) => id === dose.id)
  if (old && nameKey(old.name) === nameKey(dose.name) && placing.isSameVaccine !== false) {
    return upsert(all, { ...dose, seriesId: old.seriesId })
  }
  const { others, isByName } = companions(all, dose, placing)
  const seriesId = others[0]?.seriesId ?? (isByName ? undefined : newLink)
  const linked = all.flatMap((row) => {
    if (!others.includes(row)) return [row]
    if (!old && replacesBooking(dose, row, placing)) return []
    return [row.seriesId === seriesId ? row : { ...row, seriesId }]
  })
  return upsert(linked, { ...dose, seriesId })
}

/** None for a booked dose, or for one that is added behind a later one. */
export function proposalFor(
  { cats, vaccinations }: VaccineRecords,
  dose: Vaccination,
  placing: Placing,
): Proposal | undefined {
  const { others } = companions(vaccinations, dose, placing)
  const earlier = others.filter(isGiven)
  if (!isGiven(dose) || earlier.some(({ givenOn }) => givenOn > dose.givenOn)) return undefined
  const usual = usualNextDose(dose, earlier, cats.find(({ id }) => id === dose.catId)?.birthday)
  const wasBooked = others.length > 0 || vaccinations.some(({ id }) => id === dose.id)
  return usual ?? (wasBooked ? yearlyBooster(dose.givenOn) : undefined)
}

export interface Sharing {
  alsoFor?: string[]
  /** The due date is the proposed one, so each further cat gets its own. */
  isUsualDue?: boolean
}

/** The same dose for another cat, following that cat's own dose of the vaccine. */
export function doseFor(
  records: VaccineRecords,
  catId: string,
  dose: Vaccination,
  { afterId, isUsualDue }: Placing & Sharing,
) {
  const followed = records.vaccinations.find(({ id }) => id === afterId)
  const series = followed && seriesNamed(records.vaccinations, catId, followed.name)
  const placing: Placing = { afterId: series?.latest.id }
  const copy = { ...dose, id: `${dose.id}-${catId}`, catId }
  const own = isUsualDue ? proposalFor(records, copy, placing) : undefined
  return { dose: { ...copy, nextDueOn: own?.dueOn ?? dose.nextDueOn }, placing }
}

export interface DoseOptions extends Placing, Sharing {
  /** The dose as its editor first showed it. */
  opened?: Vaccination
}

export const putVaccination =
  (typed: Vaccination, options: DoseOptions, newLink: string): ChangeOf<VaccineRecords> =>
  (records) => {
    const { opened, alsoFor = [] } = options
    const dose = opened
      ? withEdits(mustFind(records.vaccinations, typed.id, 'vaccine'), opened, typed)
      : typed
    const doses = alsoFor.map((catId) => doseFor(records, catId, dose, options))
    const vaccinations = [{ dose, placing: options }, ...doses].reduce(
      (all, next) => withDose(all, next.dose, next.placing, newLink),
      records.vaccinations,
    )
    return { ...records, vaccinations }
  }

/** Ends a vaccine's due date without a dose. */
export const dropDueDate =
  (id: string): ChangeOf<VaccineRecords> =>
  (records) => {
    const dose = mustFind(records.vaccinations, id, 'vaccine')
    if (!isGiven(dose)) throw new Error('This dose is only booked. Delete it instead.')
    const vaccinations = upsert(records.vaccinations, { ...dose, nextDueOn: undefined })
    return { ...records, vaccinations }
  }
