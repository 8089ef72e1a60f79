import type { Cat } from '../cats/cat.domain'
import type { Day } from '../shared/date.domain'
import { mustFind, upsert, withEdits, withoutId, type ChangeOf } from '../shared/rows.domain'
import { dateText } from '../shared/wording.domain'
import { assertBorn, furtherCats, isKitten } from './care.domain'
import type { HealthRecords } from './due.domain'
import { dayOf, isGiven, seriesIdOf, seriesNamed, standsInFor } from './vaccination.domain'
import { vaccineSeries, type Vaccination, type VaccineSeries } from './vaccination.domain'
import { usualNextDose, type Proposal } from './vaccine_schedule.domain'

export interface DoseOptions {
  /** The dose as its editor first showed it. */
  opened?: Vaccination
  alsoFor?: string[]
  /** By cat, the `replacesId` of the row that it gets. */
  replaces?: Record<string, string | undefined>
}

/** The row that one cat gets from a save. */
export interface DosePlan {
  cat: Cat
  dose: Vaccination
  /** The other rows of its series. */
  series?: VaccineSeries
  /** The series has a later dose, so this one's due date does not count. */
  isPast: boolean
  /** The series already has a dose, or a booking, on that day. */
  isRepeat: boolean
  proposal?: Proposal
}

/** The links that a form starts with. `before` is the row whose button opened it. */
export function linksOf(id: string, catId: string, opened?: Vaccination, before?: Vaccination) {
  const model = opened ?? before
  const replacesId = before && !isGiven(before) ? before.id : opened?.replacesId
  return { seriesId: model ? seriesIdOf(model) : id, replaces: { [catId]: replacesId } }
}

function planOf(cat: Cat, dose: Vaccination, series?: VaccineSeries): DosePlan {
  const { given = [], bookings = [] } = series ?? {}
  const isPast = isGiven(dose) && given.some(({ givenOn }) => givenOn > dose.givenOn)
  const isRepeat = (isGiven(dose) ? given : bookings).some((row) => dayOf(row) === dayOf(dose))
  const proposal = isGiven(dose) && !isPast ? usualNextDose(dose, given, cat) : undefined
  return { cat, dose, series, isPast, isRepeat, proposal }
}

/** A cat with no proposal of its own can share the other's, unless only one of them is a kitten. */
function sharesSchedule({ cat, dose, proposal }: DosePlan, other: DosePlan): boolean {
  if (proposal) return proposal.dueOn === other.proposal?.dueOn
  return !other.proposal || isKitten(cat, dayOf(dose)) === isKitten(other.cat, dayOf(dose))
}

/** The form's own cat first. A further cat on another schedule gets the date of its own. */
export function planDoses(records: HealthRecords, dose: Vaccination, options: DoseOptions) {
  const { alsoFor, replaces = {} } = options
  const seriesBeside = (id: string, catId: string) =>
    vaccineSeries(withoutId(records.vaccinations, id), catId)

  const own = seriesBeside(dose.id, dose.catId).find(({ id }) => id === seriesIdOf(dose))
  const first = planOf(mustFind(records.cats, dose.catId, 'cat'), dose, own)
  const further = furtherCats(records.cats, alsoFor).map((cat): DosePlan => {
    const catId = cat.id
    const id = `${dose.id}-${catId}`
    const all = seriesBeside(id, catId)
    const series = seriesNamed(all, dose.name) ?? (own && seriesNamed(all, own.name))
    const copy = { ...dose, id, catId, seriesId: series?.id ?? id, replacesId: replaces[catId] }
    const plan = planOf(cat, copy, series)
    if (sharesSchedule(plan, first)) return plan
    return { ...plan, dose: { ...copy, nextDueOn: plan.proposal?.dueOn } }
  })
  return [first, ...further]
}

/** The rows that the owner may let it replace: a dose's open bookings, a booking's nearer due date. */
export function replaceableBy({ dose, series, isPast }: DosePlan): Vaccination[] {
  const isChosen = ({ id }: Vaccination) => id === dose.replacesId
  if (isGiven(dose)) return series?.bookings.filter((row) => !isPast || isChosen(row)) ?? []
  const last = series?.given.slice(-1).find((row) => series.due.includes(row) || isChosen(row))
  return last?.nextDueOn && last.nextDueOn < dayOf(dose) ? [last] : []
}

/** "the booking for 20 Jan 2027" */
export const dueRowText = (row: Vaccination): string =>
  `the ${row.givenOn ? 'due date of' : 'booking for'} ${dateText(row.nextDueOn as Day)}`

/** The other rows whose date ends, and those whose date comes back, if `dose` becomes `next`. */
export function dueChanges(vaccinations: Vaccination[], dose: Vaccination, next?: Vaccination) {
  const changed = next ? upsert(vaccinations, next) : withoutId(vaccinations, dose.id)
  const [before, after] = [vaccinations, changed].map((rows) =>
    vaccineSeries(rows, dose.catId).flatMap(({ due }) => withoutId(due, dose.id)),
  )
  return {
    ended: before.filter((row) => !after.includes(row)),
    revived: after.filter((row) => !before.includes(row)),
  }
}

/** The booking that will stand in for this dose's due date, once the dose is saved. */
export function standInAfter(vaccinations: Vaccination[], dose: Vaccination) {
  if (!isGiven(dose)) return undefined
  return vaccineSeries(upsert(vaccinations, dose), dose.catId)
    .find(({ given }) => given.at(-1) === dose)
    ?.bookings.find((booking) => standsInFor(booking, dose))
}

/** Writes one row for each cat, and never another row. */
export const putVaccination =
  (typed: Vaccination, options: DoseOptions): ChangeOf<HealthRecords> =>
  (records) => {
    const { opened } = options
    const stored = opened && mustFind(records.vaccinations, typed.id, 'vaccine')
    const dose = stored ? withEdits(stored, opened, typed) : typed
    const [first, ...further] = planDoses(records, dose, options)
    const plans = [first, ...further.filter(({ isRepeat }) => !isRepeat)]
    if (!stored || dayOf(stored) !== dayOf(dose)) {
      if (first.isRepeat) {
        const what = isGiven(dose) ? 'recorded' : 'booked'
        throw new Error(`A dose is already ${what} for ${dateText(dayOf(dose))}.`)
      }
      for (const { cat } of plans) assertBorn(cat, dose.givenOn)
    }
    const vaccinations = plans.map((plan) => plan.dose).reduce(upsert, records.vaccinations)
    return { ...records, vaccinations }
  }

/** Books the dose after this one, in place of its due date. A booking is moved to the day. */
export const putBooking =
  (doseId: string, nextDueOn: Day, newId: string): ChangeOf<HealthRecords> =>
  (records) => {
    const { vaccinations } = records
    const dose = mustFind(vaccinations, doseId, 'vaccine')
    const { catId, name, clinic } = dose
    const seriesId = seriesIdOf(dose)
    const bookings = vaccineSeries(vaccinations, catId).find(({ id }) => id === seriesId)?.bookings
    const sameDay = bookings?.find((row) => row.nextDueOn === nextDueOn)
    const booking = isGiven(dose)
      ? { id: newId, catId, name, clinic, nextDueOn, seriesId, ...sameDay, replacesId: doseId }
      : { ...dose, nextDueOn }
    return { ...records, vaccinations: upsert(vaccinations, booking) }
  }
