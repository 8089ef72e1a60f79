import { addDays, localDay, localTime, type Day } from '../shared/date.domain'
import { countMeals, type Meal } from './meal_day.domain'
import { listText, dayText, dotted, timeText, type Clock } from '../shared/wording.domain'

/** "Last fed 07:12", "Last fed yesterday 18:05", or only the day when it is longer ago. */
export function lastFedText(fedAt: string, today: Day, clock: Clock): string {
  const instant = new Date(fedAt)
  const [day, time] = [localDay(instant), timeText(localTime(instant), clock)]
  if (day === today) return `Last fed ${time}`
  return `Last fed ${day === addDays(today, -1) ? `yesterday ${time}` : dayText(day, today)}`
}

/** "12 fed · 1 didn't eat · 1 not logged". A meal with no log counts once it is late. */
export function mealCountsText(meals: Meal[]): string {
  const { fed, refused, open } = countMeals(meals.filter(({ log, late }) => log || late))
  return dotted(
    fed > 0 && `${fed} fed`,
    refused > 0 && `${refused} didn't eat`,
    open > 0 && `${open} not logged`,
  )
}

const MOST_NAMES = 3

/** "Mugi", "Mugi and Sora", "Mugi, Sora and Yuzu", "4 cats" */
export function catNamesText(cats: { name: string }[]): string {
  if (cats.length > MOST_NAMES) return `${cats.length} cats`
  return listText(cats.map(({ name }) => name))
}
