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

/** What a due date and a dose given have in common. */
export type Care = Pick<DueDate, 'sourceType' | 'sourceId' | 'kind' | 'cat' | 'name'>

export const careOf = (row: Vaccination | PreventiveItem, cat: Cat): Care =>
  'kind' in row
    ? { sourceType: 'preventive', sourceId: row.id, kind: row.kind, cat, name: row.label }
    : { sourceType: 'vaccine', sourceId: row.id, kind: 'vaccine', cat, name: row.name }

/** The live vaccine and preventive due dates of the cats that are not archived. */
export const dueDates = ({ cats, vaccinations, preventiveItems }: HealthRecords): DueDate[] =>
  [...latestDoses(vaccinations), ...preventiveItems].flatMap((row) => {
    const cat = cats.find(({ id, archived }) => id === row.catId && !archived)
    const isBooked = !('kind' in row || row.givenOn)
    return cat && row.nextDueOn ? { ...careOf(row, cat), dueOn: row.nextDueOn, isBooked } : []
  })

/** Overdue, due today, or due tomorrow, when the last chance of a reminder passes. */
export const isDue = (dueOn: Day, today: Day): boolean => dueOn <= addDays(today, 1)
