import { addDays, localDay, localTime, type Day } from '../shared/date.domain'
import { dayText, distanceText, dotted, listText, timeText } from '../shared/wording.domain'
import type { Clock } from '../shared/wording.domain'
import { outcomeOf, type Meal } from './meal_day.domain'
import type { MealEdit } from './meal_times.domain'

/** "Last fed 07:12", "Last fed yesterday 18:05", or only the day when it is longer ago. */
export function lastFedText(fedAt: string, today: Day, clock: Clock): string {
  const instant = new Date(fedAt)
  const [day, time] = [localDay(instant), timeText(localTime(instant), clock)]
  if (day === today) return `Last fed ${time}`
  return `Last fed ${day === addDays(today, -1) ? `yesterday ${time}` : dayText(day, today)}`
}

/** The caption of a meal on Home that is not today's. */
export const nightCaption = (day: Day, today: Day): string | undefined =>
  day < today ? 'Last night' : day > today ? 'After midnight' : undefined

/** "Didn't eat Dinner yesterday", "Didn't eat 2 meals" */
export function refusalsText(refusals: Meal[], today: Day): string {
  if (refusals.length !== 1) return refusals.length > 1 ? `Didn't eat ${refusals.length} meals` : ''
  const [{ slot, date }] = refusals
  return `Didn't eat ${slot.label}${date < today ? ' yesterday' : ''}`
}

export const OUTCOME_NAMES = { fed: 'fed', refused: "didn't eat", missed: 'missed', late: 'late' }

/** For late meals that are folded away behind a later one: "Breakfast late", "2 earlier late". */
export function foldedLateText(meals: Meal[], today: Day): string {
  const last = meals.at(-1)
  if (!last) return ''
  const one = `${last.date < today ? "Last night's " : ''}${last.slot.label}`
  return `${meals.length > 1 ? `${meals.length} earlier` : one} ${outcomeOf(last, today)}`
}

/** "12 fed · 1 didn't eat · 1 missed · 1 late" */
export function mealCountsText(meals: Meal[], today: Day): string {
  const counts = Object.entries(OUTCOME_NAMES).map(([outcome, name]) => {
    const { length } = meals.filter((meal) => outcomeOf(meal, today) === outcome)
    return length > 0 && `${length} ${name}`
  })
  return dotted(...counts)
}

/** "Mugi", "Mugi and Sora", "Mugi, Sora and Yuzu", "4 cats" */
export const catNamesText = (names: string[], most = 3): string =>
  names.length > most ? `${names.length} cats` : listText(names)

/** "Breakfast for Mugi and Sora; Lunch for Yuzu" */
export function feedAllText(meals: Meal[], mostNames?: number): string {
  const namesFor = (label: string) =>
    meals.filter(({ slot }) => slot.label === label).map(({ cat }) => cat.name)
  return [...new Set(meals.map(({ slot }) => slot.label))]
    .map((label) => `${label} for ${catNamesText(namesFor(label), mostNames)}`)
    .join('; ')
}

const startText = (from: Day, today: Day): string =>
  from > addDays(today, 1) ? dayText(from, today) : distanceText(from, today)

/** For an edit that does not show on Home at once. */
export const delayText = (from: Day, today: Day): string =>
  `This starts ${startText(from, today)}. What is logged stays as it is.`

/** What "Same meal times for" does to one cat. */
export function copyText(name: string, edits: MealEdit[], today: Day, clock: Clock): string {
  if (edits.length === 0) return `${name} already has these.`
  const replaced = edits
    .filter(({ next }) => next.retired)
    .map(({ was }) => `${was.label} ${timeText(was.time, clock)}`)
  const instead = replaced.length > 0 ? `, in place of ${listText(replaced)}` : ''
  return `${name} gets these from ${startText(edits[0].from, today)}${instead}.`
}
