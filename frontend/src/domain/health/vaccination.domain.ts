import { boolean, object, string } from 'yup'
import type { Cat } from '../cats/cat.domain'
import { compareText, isDay, type Day } from '../shared/date.domain'
import { groupsOf } from '../shared/rows.domain'
import { dayInput, lineInput, notBefore, notesInput, pastDayInput } from '../shared/input.domain'
import { dateText } from '../shared/wording.domain'
import { nameKey, notBeforeBirth } from './care.domain'

/** A dose that was given, or a booking: a row with no `givenOn`, whose day is `nextDueOn`. */
export interface Vaccination {
  id: string
  catId: string
  name: string
  givenOn?: Day
  clinic?: string
  nextDueOn?: Day
  notes?: string
  /** Links the rows of one vaccine. Only rows stored by 1.1.0 or earlier lack it. */
  seriesId?: string
  /**
   * For a dose, the booking that it was given at. For a booking, the dose whose due date it stands
   * in for. That row stays as it is, so deleting this one brings its date back.
   */
  replacesId?: string
}

export type GivenVaccination = Vaccination & { givenOn: Day }

/** One cat's doses and bookings of one vaccine. */
export interface VaccineSeries {
  id: string
  name: string
  /** Oldest first, so a dose's number is its index plus one. */
  given: GivenVaccination[]
  /** Those that no dose has replaced, soonest first. */
  bookings: Vaccination[]
  /** The rows whose date is live: the bookings, and the last dose unless one stands in for it. */
  due: Vaccination[]
}

const USUAL_VACCINES = ['FVRCP', 'Rabies', 'FeLV']

interface FormContext {
  cat?: Cat
  opened?: Vaccination
  /** The day of the dose that this one follows. */
  after?: Day
}

export const vaccinationSchema = (today: Day, { cat, opened, after }: FormContext = {}) =>
  object({
    name: lineInput('The name', 60).required("Enter the vaccine's name."),
    isBooked: boolean(),
    givenOn: pastDayInput('The date given', today).when('isBooked', ([isBooked], day) =>
      isBooked
        ? string().transform(() => undefined)
        : day
            .required('Choose the date it was given.')
            .test(notBeforeBirth(cat, opened?.givenOn))
            .test(
              'after-last',
              `The dose before was given on ${after && dateText(after)}. Choose a later day.`,
              (givenOn) => !isDay(givenOn) || givenOn > (after ?? ''),
            ),
    ),
    clinic: lineInput('The clinic', 80),
    nextDueOn: dayInput().when('isBooked', ([isBooked], day) =>
      isBooked
        ? day.required('Choose the day that it is booked for.')
        : day.test(notBefore('givenOn', "The next due date can't be before the date given.")),
    ),
    notes: notesInput(),
  })

export const isGiven = (dose: Vaccination): dose is GivenVaccination => !!dose.givenOn

/** An old row with no link is in the series of its name. A new row joins it by storing this id. */
export const seriesIdOf = ({ seriesId, name }: Vaccination): string =>
  seriesId ?? `named-${nameKey(name)}`

/** The day that it was given on, or is booked for. */
export const dayOf = ({ givenOn, nextDueOn }: Vaccination): Day => givenOn ?? nextDueOn ?? ''

const oldestFirst = (a: Vaccination, b: Vaccination) => compareText(dayOf(a), dayOf(b))

/** The owner said so, or the booking falls between the dose and its due date. */
export const standsInFor = (
  booking: Vaccination,
  { id, givenOn, nextDueOn = '' }: GivenVaccination,
) => booking.replacesId === id || (dayOf(booking) > givenOn && dayOf(booking) <= nextDueOn)

function seriesOf(rows: Vaccination[]): VaccineSeries {
  const given = rows.filter(isGiven)
  const bookings = rows.filter(
    (row) => !isGiven(row) && !given.some(({ replacesId }) => replacesId === row.id),
  )
  const unbooked = given.slice(-1).filter((last) => !bookings.some((it) => standsInFor(it, last)))
  const due = [...unbooked, ...bookings].filter(({ nextDueOn }) => nextDueOn)
  return { id: seriesIdOf(rows[0]), name: (given.at(-1) ?? rows[0]).name, given, bookings, due }
}

/** Every cat's series, or one cat's. */
export function vaccineSeries(vaccinations: Vaccination[], catId?: string): VaccineSeries[] {
  const rows = vaccinations.filter((it) => !catId || it.catId === catId).sort(oldestFirst)
  return groupsOf(rows, (row) => `${row.catId}/${seriesIdOf(row)}`).map(seriesOf)
}

const latestDayIn = ({ given, bookings }: VaccineSeries) =>
  dayOf(bookings.at(-1) ?? given[given.length - 1])

export const seriesNewestFirst = (vaccinations: Vaccination[], catId: string): VaccineSeries[] =>
  vaccineSeries(vaccinations, catId).sort((a, b) => compareText(latestDayIn(b), latestDayIn(a)))

export const hasName = ({ given, bookings }: VaccineSeries, name: string): boolean =>
  [...given, ...bookings].some((row) => nameKey(row.name) === nameKey(name))

/** The series that goes by this name, or else one that did. */
export const seriesNamed = (all: VaccineSeries[], name: string): VaccineSeries | undefined =>
  all.find((series) => nameKey(series.name) === nameKey(name)) ??
  all.find((series) => hasName(series, name))

/** By table, since Home and the planner ask on every tick, and a table is never mutated. */
const knownDue = new WeakMap<Vaccination[], Vaccination[]>()

/** The open bookings, and the doses whose due date is live. */
export function latestDoses(vaccinations: Vaccination[]): readonly Vaccination[] {
  const rows = knownDue.get(vaccinations) ?? vaccineSeries(vaccinations).flatMap(({ due }) => due)
  knownDue.set(vaccinations, rows)
  return rows
}

export const dosesNewestFirst = (vaccinations: Vaccination[], catId: string): GivenVaccination[] =>
  vaccinations
    .filter((dose) => dose.catId === catId)
    .filter(isGiven)
    .sort(oldestFirst)
    .reverse()

/** The cat's own vaccines first, so that a booster gets the name of the dose before it. */
export function vaccineNamesToOffer(vaccinations: Vaccination[], catId: string): string[] {
  const names = [...dosesNewestFirst(vaccinations, catId), ...vaccinations].map(({ name }) => name)
  const distinct = new Map<string, string>()
  for (const name of [...names, ...USUAL_VACCINES]) {
    if (!distinct.has(nameKey(name))) distinct.set(nameKey(name), name)
  }
  return [...distinct.values()]
}
