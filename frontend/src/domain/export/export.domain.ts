import { neuteredText, SEX_NAMES, slotsOf, type Cat } from '../cats/cat.domain'
import { compareText, monthOf, type Day, type Month } from '../shared/date.domain'
import { routineLines } from './export_routines.domain'
import { PREVENTIVE_KINDS, type PreventiveItem } from '../health/preventive.domain'
import type { CatRecords } from '../shared/records.domain'
import { dosesNewestFirst, isGiven, latestDoses } from '../health/vaccination.domain'
import { kgText, weightsOldestFirst } from '../health/weight.domain'
import {
  ageText,
  counted,
  dateText,
  monthText,
  timeText,
  type Clock,
} from '../shared/wording.domain'

type Line = string | false | undefined

const joined = (...parts: Line[]): string => parts.filter(Boolean).join(', ')

/** Indents the further lines of a note, so that it cannot pass for a heading. */
const section = (heading: string, lines: Line[]): string => {
  const filled = lines.flatMap((line) => (line ? [`- ${line.replace(/\r?\n/g, '\n  ')}`] : []))
  return [heading.toUpperCase(), ...(filled.length > 0 ? filled : ['None recorded'])].join('\n')
}

/** One line a month: ten years of single meals would be more than Share can carry. */
function feedingSummary({ feedings }: CatRecords): string[] {
  const months = new Map<Month, Day[]>()
  for (const { date, refused } of feedings) {
    if (refused) continue
    const days = months.get(monthOf(date))
    if (days) days.push(date)
    else months.set(monthOf(date), [date])
  }
  return [...months]
    .sort(([a], [b]) => (a < b ? 1 : -1))
    .map(
      ([month, days]) =>
        `${monthText(month)}: ${counted(days.length, 'meal')} on ${counted(new Set(days).size, 'day')}`,
    )
}

function refusedMeals({ feedings, mealSlots }: CatRecords): string[] {
  const days = new Map<Day, string[]>()
  const newestFirst = feedings
    .filter(({ refused }) => refused)
    .sort((a, b) => compareText(b.date, a.date) || compareText(a.fedAt, b.fedAt))
  for (const { date, mealSlotId } of newestFirst) {
    const label = mealSlots.find(({ id }) => id === mealSlotId)?.label || 'a meal'
    days.set(date, [...(days.get(date) ?? []), label])
  }
  return [...days].map(([day, labels]) => `${dateText(day)}: ${labels.join(', ')}`)
}

function preventiveText(item: PreventiveItem, { doses }: CatRecords): string {
  const { id, label, kind, intervalDays, lastGivenOn, nextDueOn } = item
  const given = doses.filter(({ itemId }) => itemId === id).map(({ givenOn }) => givenOn)
  const days = [...new Set(given.concat(lastGivenOn ?? []))].sort().reverse()
  const summary = joined(
    label,
    label !== PREVENTIVE_KINDS[kind].name && PREVENTIVE_KINDS[kind].name.toLowerCase(),
    `every ${counted(intervalDays, 'day')}`,
    `next due ${dateText(nextDueOn)}`,
  )
  return `${summary}\n${days.length > 0 ? `Given: ${days.map(dateText).join(', ')}` : 'No dose recorded'}`
}

const LEFT_OUT = [
  'One-off to-dos, and to-dos that name no cat.',
  'Which days of a routine were done, skipped or changed: routines are shown as planned.',
  'Single meals that were eaten. A day with no log may still have had meals.',
]

/** A record fit to send to a vet. `records` holds this cat's rows only. */
export function catRecordText(
  cat: Cat,
  records: CatRecords,
  today: Day,
  clock: Clock = 24,
): string {
  const routines = routineLines(records, today, clock)
  const [vet] = records.vets
  const live = latestDoses(records.vaccinations)
  const sections = [
    `${cat.name}: health record\nAs of ${dateText(today)}`,
    section('Profile', [
      cat.breed && `Breed: ${cat.breed}`,
      `Sex: ${SEX_NAMES[cat.sex]}`,
      `Neutered: ${neuteredText(cat.neutered)}`,
      cat.birthday && `Born: ${dateText(cat.birthday)} (${ageText(cat.birthday, today)} old)`,
    ]),
    section(
      'Vaccinations',
      [
        ...live.filter((dose) => !isGiven(dose)),
        ...dosesNewestFirst(records.vaccinations, cat.id),
      ].map((dose) =>
        joined(
          `${dose.givenOn ? dateText(dose.givenOn) : 'Not given yet'}: ${dose.name}`,
          dose.clinic && `at ${dose.clinic}`,
          live.includes(dose) &&
            dose.nextDueOn &&
            `${dose.givenOn ? 'next due' : 'planned for'} ${dateText(dose.nextDueOn)}`,
          dose.notes && `notes: ${dose.notes}`,
        ),
      ),
    ),
    section(
      'Preventive care',
      records.preventiveItems.map((item) => preventiveText(item, records)),
    ),
    section(
      'Weight',
      weightsOldestFirst(records.weights, cat.id)
        .reverse()
        .map(({ date, kg }) => `${dateText(date)}: ${kgText(kg)}`),
    ),
    section(
      'Meal times',
      slotsOf(records.mealSlots, cat.id).map(
        ({ time, label }) => `${timeText(time, clock)} ${label}`,
      ),
    ),
    section('Meals logged', feedingSummary(records)),
    section('Meals refused', refusedMeals(records)),
    section('Current routines', routines.current),
    section('Planned routines', routines.planned),
    section('Finished routines', routines.finished),
    section('Vet', [
      vet?.clinicName,
      vet?.phone && `Phone: ${vet.phone}`,
      vet?.address && `Address: ${vet.address}`,
      vet?.hours && `Hours: ${vet.hours}`,
      vet?.notes && `Notes: ${vet.notes}`,
    ]),
    section('Not in this record', LEFT_OUT),
  ]
  return `${sections.join('\n\n')}\n`
}
