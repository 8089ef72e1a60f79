import type { Cat, MealSlot } from '../cats/cat.domain'
import type { FeedingLog } from '../meals/feeding.domain'
import type { Grants } from '../premium/premium.domain'
import type { Dose, PreventiveItem } from '../health/preventive.domain'
import { withoutId } from './rows.domain'
import type { ScheduledNotification, StoredAnswer } from '../reminders/reminder_rows.domain'
import { DEFAULT_SETTINGS, type Settings } from '../settings/settings.domain'
import type { Todo, TodoException } from '../todos/todo.domain'
import type { Vaccination } from '../health/vaccination.domain'
import type { Vet } from '../health/vet.domain'
import type { WeightEntry } from '../health/weight.domain'

/** Memory holds the current rows of these, and the old ones that a screen or action asked for. */
interface PartialTables {
  feedings: FeedingLog[]
  weights: WeightEntry[]
  doses: Dose[]
  /** Only done one-offs can be missing. */
  todos: Todo[]
  exceptions: TodoException[]
}

/** The tables whose rows belong to a cat, or to the household when they name none. */
export interface CatRecords extends PartialTables {
  mealSlots: MealSlot[]
  vaccinations: Vaccination[]
  preventiveItems: PreventiveItem[]
  vets: Vet[]
}

/** What is in memory. */
export interface Records extends CatRecords {
  cats: Cat[]
  settings: Settings
  reminderAnswers: StoredAnswer[]
  scheduled: ScheduledNotification[]
  grants: Grants
  lastBackup: { savedAt?: string }
}

declare const whole: unique symbol

/** Records with all of their history. Only a whole read gives them; those in memory never pass. */
export type WholeRecords = Records & { [whole]: true }

export type Table = keyof Records
export type PartialTable = keyof PartialTables
export type RowOf<Name extends Table> = Records[Name] extends (infer Row)[] ? Row : Records[Name]

/** Never mutates: storage finds what to write by comparing rows by identity. */
export type Change = (records: Records) => Records

const NO_CAT_RECORDS: CatRecords = {
  mealSlots: [],
  feedings: [],
  weights: [],
  vaccinations: [],
  preventiveItems: [],
  doses: [],
  vets: [],
  todos: [],
  exceptions: [],
}

export const CAT_TABLES = Object.keys(NO_CAT_RECORDS) as (keyof CatRecords)[]

export const NO_RECORDS: Records = {
  ...NO_CAT_RECORDS,
  cats: [],
  settings: DEFAULT_SETTINGS,
  reminderAnswers: [],
  scheduled: [],
  grants: {},
  lastBackup: {},
}

export function rowsOf(records: Records, table: Table): object[] {
  const held = records[table]
  return Array.isArray(held) ? held : [held]
}

/** Storage removes the months that are not in memory along with the cat. */
export const dropCat =
  (catId: string): Change =>
  (records) => ({
    ...records,
    ...Object.fromEntries(
      CAT_TABLES.map((table) => [table, records[table].filter((row) => row.catId !== catId)]),
    ),
    cats: withoutId(records.cats, catId),
  })
