import { SEX_NAMES, slotsOf, type Cat } from '../cats/cat.domain'
import { compareText, monthOf, type Day } from '../shared/date.domain'
import type { DoseContext } from './export_doses.domain'
import { routineLines } from './export_routines.domain'
import { groupsOf } from '../shared/rows.domain'
import { isFilled, section, vetLines, type Letter, type Line } from './letter.domain'
import { labelOn, PREVENTIVE_KINDS, type PreventiveItem } from '../health/preventive.domain'
import type { FeedingLog } from '../meals/feeding.domain'
import { slotOn } from '../meals/meal_times.domain'
import type { CatRecords } from '../shared/records.domain'
import { dosesNewestFirst, isGiven, latestDoses } from '../health/vaccination.domain'
import { kgText, weightsOldestFirst } from '../health/weight.domain'
import { ageText, counted, dateText, monthText, timeText } from '../shared/wording.domain'

const joined = (...parts: Line[]): string => parts.filter(Boolean).join(', ')

/** One line a month: ten years of single meals would be more than Share can carry. */
function feedingSummary({ feedings }: CatRecords): string[] {
  const eaten = feedings.flatMap(({ date, refused }) => (refused ? [] : date))
  return groupsOf(eaten.sort().reverse(), monthOf).map(
    (days) =>
      `${monthText(monthOf(days[0]))}: ${counted(days.length, 'meal')} on ${counted(new Set(days).size, 'day')}`,
  )
}

function refusedMeals({ feedings, mealSlots }: CatRecords): string[] {
  const newestFirst = feedings
    .filter(({ refused }) => refused)
    .sort((a, b) => compareText(b.date, a.date) || compareText(a.fedAt, b.fedAt))
  const labelOf = ({ mealSlotId, date }: FeedingLog) => {
    const slot = mealSlots.find(({ id }) => id === mealSlotId)
    return slot ? slotOn(slot, date).label : 'a meal'
  }
  return groupsOf(newestFirst, ({ date }) => date).map(
    (logs) => `${dateText(logs[0].date)}: ${logs.map(labelOf).join(', ')}`,
  )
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
  const doseText = (day: Day) =>
    labelOn(item, day) === label ? dateText(day) : `${dateText(day)} (as ${labelOn(item, day)})`
  return `${summary}\n${days.length > 0 ? `Given: ${days.map(doseText).join(', ')}` : 'No dose recorded'}`
}

function vaccinationLines({ vaccinations }: CatRecords, catId: string): string[] {
  const live = latestDoses(vaccinations)
  return [...live.filter((dose) => !isGiven(dose)), ...dosesNewestFirst(vaccinations, catId)].map(
    (dose) =>
      joined(
        `${dose.givenOn ? dateText(dose.givenOn) : 'Not given yet'}: ${dose.name}`,
        dose.clinic && `at ${dose.clinic}`,
        live.includes(dose) &&
          dose.nextDueOn &&
          `${dose.givenOn ? 'next due' : 'planned for'} ${dateText(dose.nextDueOn)}`,
        dose.notes && `notes: ${dose.notes}`,
      ),
  )
}

const profileText = ({ breed, sex, neutered, birthday }: Cat, today: Day): string =>
  joined(
    sex === 'unknown' ? 'Sex unknown' : SEX_NAMES[sex],
    neutered !== undefined && (neutered ? 'neutered' : 'not neutered'),
    breed,
    birthday && `born ${dateText(birthday)} (${ageText(birthday, today)} old)`,
  )

const CAVEATS = [
  'A missed dose is one that was not ticked in the app. A time is when it was ticked, unless corrected.',
  'A day with no meal logged may still have had meals.',
  'To-dos that name no cat, and one-offs without a time, are left out.',
]

/** A record fit to send to a vet. `records` holds this cat's rows only. */
export function healthRecord(cat: Cat, records: CatRecords, context: DoseContext): Letter {
  const { today, clock } = context
  const routines = routineLines(records, context, cat.archived)
  const weights = weightsOldestFirst(records.weights, cat.id).reverse()
  const sections = [
    section('PROFILE', [profileText(cat, today)]),
    section('CURRENT MEDICINES AND ROUTINES', routines.current),
    section('PLANNED MEDICINES AND ROUTINES', routines.planned),
    section('VACCINATIONS', vaccinationLines(records, cat.id)),
    section(
      'PREVENTIVE CARE',
      records.preventiveItems.map((item) => preventiveText(item, records)),
    ),
    section(
      'WEIGHT',
      weights.map(({ date, kg }) => `${dateText(date)}: ${kgText(kg)}`),
    ),
    section(
      'MEAL TIMES',
      slotsOf(records.mealSlots, cat.id).map(
        ({ time, label }) => `${timeText(time, clock)} ${label}`,
      ),
    ),
    section('MEALS LOGGED', feedingSummary(records)),
    section('MEALS REFUSED', refusedMeals(records)),
    section('FINISHED MEDICINES AND ROUTINES', routines.finished),
    section('VET', vetLines(records.vets[0])),
  ]
  const empty = sections.flatMap((each) => (isFilled(each) ? [] : each.heading.toLowerCase()))
  const about = [empty.length > 0 && `Nothing is recorded for: ${empty.join(', ')}.`, ...CAVEATS]
  return {
    title: `${cat.name}: health record`,
    subtitle: `As of ${dateText(today)}`,
    sections: [...sections.filter(isFilled), section('ABOUT THIS RECORD', about)],
  }
}
