import type { Cat } from '../cats/cat.domain'
import { addDays, type Day } from '../shared/date.domain'
import type { PreventiveItem, PreventiveKind } from './preventive.domain'
import { latestDoses, type Vaccination } from './vaccination.domain'

export interface HealthRecords {
  cats: Cat[]
  vaccinations: Vaccination[]
  preventiveItems: PreventiveItem[]
}

export interface DueDate {
  sourceType: 'vaccine' | 'preventive'
  sourceId: string
  kind: 'vaccine' | PreventiveKind
  cat: Cat
  name: string
  dueOn: Day
  /** An appointment for a vaccine. Each one is a due date of its own. */
  isBooked?: boolean
}

/** The live vaccine and preventive due dates of the cats that are not archived. */
export function dueDates({ cats, vaccinations, preventiveItems }: HealthRecords): DueDate[] {
  const active = new Map(cats.filter((cat) => !cat.archived).map((cat) => [cat.id, cat]))
  const dates: DueDate[] = []
  for (const { id, catId, name, givenOn, nextDueOn: dueOn } of latestDoses(vaccinations)) {
    const cat = active.get(catId)
    if (cat && dueOn) {
      const isBooked = !givenOn
      dates.push({
        sourceType: 'vaccine',
        sourceId: id,
        kind: 'vaccine',
        cat,
        name,
        dueOn,
        isBooked,
      })
    }
  }
  for (const { id, catId, kind, label: name, nextDueOn: dueOn } of preventiveItems) {
    const cat = active.get(catId)
    if (cat)
      dates.push({
        sourceType: 'preventive',
        sourceId: id,
        kind,
        cat,
        name,
        dueOn,
        isBooked: false,
      })
  }
  return dates
}

/** Overdue, due today, or due tomorrow, when the last chance of a reminder passes. */
export const isDue = (dueOn: Day, today: Day): boolean => dueOn <= addDays(today, 1)
