import { boolean, object, string } from 'yup'
import { nameKey } from './care_name.domain'
import { compareText, isDay, type Day } from '../shared/date.domain'
import { dayInput, lineInput, notBefore, notesInput, pastDayInput } from '../shared/input.domain'
import { dateText } from '../shared/wording.domain'

export interface Vaccination {
  id: string
  catId: string
  name: string
  /** Missing while the dose is only booked, for `nextDueOn`. */
  givenOn?: Day
  clinic?: string
  nextDueOn?: Day
  notes?: string
  /** Links doses of one vaccine whatever their names. A dose without it goes by its name. */
  seriesId?: string
}

export type GivenVaccination = Vaccination & { givenOn: Day }

/** One cat's doses of one vaccine. */
export interface VaccineSeries {
  id: string
  /** Oldest first, so a dose's number is its index plus one. */
  given: GivenVaccination[]
  /** The booked dose, or else the last one given: the only one whose name and due date count. */
  latest: Vaccination
}

const USUAL_VACCINES = ['FVRCP', 'Rabies', 'FeLV']

/** `after` is the day of the dose that this one follows. */
export const vaccinationSchema = (today: Day, after?: Day) =>
  object({
    name: lineInput('The name', 60).required("Enter the vaccine's name."),
    isBooked: boolean(),
    givenOn: pastDayInput('The date given', today).when('isBooked', ([isBooked], day) =>
      isBooked
        ? string().transform(() => undefined)
        : day
            .required('Choose the date it was given.')
            .test(
              'after-last',
              `The dose before was given on ${after && dateText(after)}. Choose that day or a later one.`,
              (givenOn) => !isDay(givenOn) || givenOn >= (after ?? ''),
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

const AFTER_EVERY_DAY = '9'

const oldestFirst = (a: Vaccination, b: Vaccination) =>
  compareText(a.givenOn ?? AFTER_EVERY_DAY, b.givenOn ?? AFTER_EVERY_DAY)

/** Every cat's series, or one cat's. */
export function vaccineSeries(vaccinations: Vaccination[], catId?: string): VaccineSeries[] {
  const doses = vaccinations.filter((dose) => !catId || dose.catId === catId).sort(oldestFirst)
  const found = new Map<string, VaccineSeries>()
  for (const dose of doses) {
    const id = dose.catId + (dose.seriesId ? `/${dose.seriesId}` : `:${nameKey(dose.name)}`)
    const series = found.get(id) ?? { id, given: [], latest: dose }
    if (isGiven(dose)) series.given.push(dose)
    series.latest = dose
    found.set(id, series)
  }
  return [...found.values()]
}

/** Oldest first, a booked one included. */
export const dosesIn = (series?: VaccineSeries): Vaccination[] =>
  series ? [...new Set([...series.given, series.latest])] : []

export const seriesWith = (vaccinations: Vaccination[], doseId?: string) =>
  vaccineSeries(vaccinations).find((series) => dosesIn(series).some(({ id }) => id === doseId))

/** The cat's series that goes by this name, or else one that did. */
export function seriesNamed(vaccinations: Vaccination[], catId: string, name: string) {
  const all = vaccineSeries(vaccinations, catId)
  const matches = (dose: Vaccination) => nameKey(dose.name) === nameKey(name)
  return all.find(({ latest }) => matches(latest)) ?? all.find(({ given }) => given.some(matches))
}

/** The one with the latest dose first. */
export const seriesNewestFirst = (vaccinations: Vaccination[], catId: string): VaccineSeries[] =>
  vaccineSeries(vaccinations, catId).sort((a, b) => oldestFirst(b.latest, a.latest))

export const latestDoses = (vaccinations: Vaccination[]): Vaccination[] =>
  vaccineSeries(vaccinations).map(({ latest }) => latest)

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
