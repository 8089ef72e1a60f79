import type { MealName } from '../cats/cat.domain'
import { addDays, localDay, localTime, type Day } from '../shared/date.domain'
import { dayText, distanceText, dotted, listText, timeText } from '../shared/wording.domain'
import type { Clock } from '../shared/wording.domain'
import { countMeals, type Meal } from './meal_day.domain'
import type { MealEdit } from './meal_times.domain'

/** "Last fed 07:12", "Last fed yesterday 18:05", or only the day when it is longer ago. */
export function lastFedText(fedAt: string, today: Day, clock: Clock): string {
  const instant = new Date(fedAt)
  const [day, time] = [localDay(instant), timeText(localTime(instant), clock)]
  if (day === today) return `Last fed ${time}`
  return `Last fed ${day === addDays(today, -1) ? `yesterday ${time}` : dayText(day, today)}`
}

/** The caption of a meal on Home that is not today's. */
export const nearDayText = (day: Day, today: Day): string | undefined =>
  day < today ? 'Last night' : day > today ? 'After midnight' : undefined

/** "Didn't eat Dinner yesterday", "Didn't eat 2 meals" */
export function refusalsText(refusals: Meal[], today: Day): string {
  if (refusals.length !== 1) return refusals.length > 1 ? `Didn't eat ${refusals.length} meals` : ''
  const [{ slot, date }] = refusals
  return `Didn't eat ${slot.label}${date < today ? ' yesterday' : ''}`
}

/** "12 fed · 1 didn't eat · 1 missed · 1 late" */
export function mealCountsText(meals: Meal[], today: Day): string {
  const { fed, refused, late } = countMeals(meals)
  const missed = countMeals(meals.filter(({ date }) => date < today)).late
  return dotted(
    fed > 0 && `${fed} fed`,
    refused > 0 && `${refused} didn't eat`,
    missed > 0 && `${missed} missed`,
    late > missed && `${late - missed} late`,
  )
}

const MOST_NAMES = 3

/** "Mugi", "Mugi and Sora", "Mugi, Sora and Yuzu", "4 cats" */
export const catNamesText = (names: string[], most = MOST_NAMES): string =>
  names.length > most ? `${names.length} cats` : listText(names)

/** "Breakfast for Mugi and Sora; Lunch for Yuzu" */
export function feedAllText(meals: (Meal & { catName: string })[], mostNames?: number): string {
  const namesFor = (label: string) =>
    meals.filter(({ slot }) => slot.label === label).map(({ catName }) => catName)
  return [...new Set(meals.map(({ slot }) => slot.label))]
    .map((label) => `${label} for ${catNamesText(namesFor(label), mostNames)}`)
    .join('; ')
}

const mealsText = (meals: MealName[], clock: Clock): string =>
  listText(meals.map(({ label, time }) => `${label} ${timeText(time, clock)}`))

const startText = (from: Day, today: Day): string =>
  from > addDays(today, 1) ? dayText(from, today) : distanceText(from, today)

/** Names the edits that do not show on Home at once. */
export function laterEditsText(edits: MealEdit[], today: Day): string {
  const later = edits.filter(({ from }) => from > today)
  if (later.length === 0) return ''
  const names = listText([...new Set(later.map(({ was }) => was.label))])
  return `Today's ${names} will stay the same. The change starts ${startText(later[0].from, today)}.`
}

/** What "Same meal times for" does to one cat. */
export function copyText(name: string, edits: MealEdit[], today: Day, clock: Clock): string {
  if (edits.length === 0) return `${name} already has these.`
  const replaced = edits.filter(({ next }) => next.retired).map(({ was }) => was)
  const instead = replaced.length > 0 ? `, in place of ${mealsText(replaced, clock)}` : ''
  return `${name} gets these from ${startText(edits[0].from, today)}${instead}.`
}
