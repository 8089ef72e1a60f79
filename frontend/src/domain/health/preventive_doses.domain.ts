import type { Cat } from '../cats/cat.domain'
import type { Day } from '../shared/date.domain'
import { mustFind, upsert, withEdits, withoutId, type ChangeOf } from '../shared/rows.domain'
import { dateText } from '../shared/wording.domain'
import { assertBorn, furtherCats, nameKey } from './care.domain'
import type { HealthRecords } from './due.domain'
import { usualIntervalDays } from './kitten.domain'
import { doseOn, dueAfter, followsLastDose, labelOn } from './preventive.domain'
import type { Dose, PreventiveFields, PreventiveItem } from './preventive.domain'

type PreventiveChange = ChangeOf<HealthRecords & { doses: Dose[] }>

/** A dose that is added, corrected or deleted. */
interface DoseMove {
  from?: Day
  to?: Day
}

/** One cat's treatment as a save leaves it. */
export interface PreventivePlan {
  cat: Cat
  item: PreventiveItem
  /** The cat's own treatment before the save, if it had one. */
  before?: PreventiveItem
}

/** Newest first. Whole only while the cat's doses are all in memory. */
export function doseDays(item: PreventiveItem, doses: Dose[]): Day[] {
  const days = new Set(doses.filter(({ itemId }) => itemId === item.id).map((dose) => dose.givenOn))
  if (item.lastGivenOn) days.add(item.lastGivenOn)
  return [...days].sort().reverse()
}

const unlessEmpty = <Entry>(list?: Entry[]) => (list?.length ? list : undefined)

const rolledOn = (item: PreventiveItem, givenOn: Day): PreventiveItem => ({
  ...item,
  lastGivenOn: givenOn,
  nextDueOn: dueAfter(givenOn, item.intervalDays),
})

/** The item once this is its latest dose. A due date set by hand is kept for the dose's deletion. */
function withLastDose(item: PreventiveItem, givenOn: Day, mustRoll: boolean): PreventiveItem {
  if (givenOn <= (item.lastGivenOn ?? '')) return item
  if (followsLastDose(item)) return rolledOn(item, givenOn)
  const replacedDues = [...(item.replacedDues ?? []), { givenOn, dueOn: item.nextDueOn }]
  const dosed = { ...item, lastGivenOn: givenOn, replacedDues }
  return mustRoll || givenOn >= item.nextDueOn ? rolledOn(dosed, givenOn) : dosed
}

/** "Mark as given" rolls the due date on, even one set by hand. */
const afterGiving = (item: PreventiveItem, givenOn: Day) => withLastDose(item, givenOn, true)

/** A past dose leaves a due date set by hand, unless it reaches it. */
const afterAdding = (item: PreventiveItem, givenOn = '') => withLastDose(item, givenOn, false)

/** The former names that leave each of `days` its name, and give the moved dose the one it had. */
function labelsAfterMove(item: PreventiveItem, days: Day[], { from, to }: DoseMove) {
  const former = days
    .map((until) => ({ until, label: labelOn(item, from && until === to ? from : until) }))
    .filter(({ label }, index, all) => label !== (all[index + 1] ?? item).label)
  return unlessEmpty(former)
}

/** The item after a dose is added, corrected or deleted. Needs all of the cat's doses. */
export function afterMove(item: PreventiveItem, doses: Dose[], { from, to }: DoseMove) {
  if (!from) return afterAdding(item, to)
  const days = [...doseDays(item, doses).filter((day) => day !== from), ...(to ? [to] : [])].sort()
  const lastGivenOn = days.at(-1)
  // What the dose replaced goes with it, or else to the dose after it.
  const nextDay = to ?? days.find((day) => day > from)
  const replacedDues = item.replacedDues?.flatMap((due) =>
    due.givenOn !== from ? due : nextDay ? { ...due, givenOn: nextDay } : [],
  )
  const moved = {
    ...item,
    lastGivenOn,
    replacedDues: unlessEmpty(replacedDues),
    formerLabels: labelsAfterMove(item, days, { from, to }),
  }
  if (lastGivenOn === item.lastGivenOn) return moved
  if (!followsLastDose(item)) return to && to >= item.nextDueOn ? rolledOn(moved, to) : moved
  const replaced = nextDay ? undefined : item.replacedDues?.find(({ givenOn }) => givenOn === from)
  if (replaced && replaced.dueOn >= (lastGivenOn ?? '')) {
    return { ...moved, nextDueOn: replaced.dueOn }
  }
  return lastGivenOn ? rolledOn(moved, lastGivenOn) : moved
}

/** Stores the items, and a dose of each when a day is named. */
const putItems =
  (items: PreventiveItem[], givenOn?: Day): PreventiveChange =>
  (records) => {
    for (const { catId } of items) assertBorn(mustFind(records.cats, catId, 'cat'), givenOn)
    const doses = givenOn ? items.map((item) => doseOn(item, givenOn)) : []
    return {
      ...records,
      preventiveItems: items.reduce(upsert, records.preventiveItems),
      doses: doses.reduce(upsert, records.doses),
    }
  }

export const dropPreventive =
  (id: string): PreventiveChange =>
  (records) => ({
    ...records,
    preventiveItems: withoutId(records.preventiveItems, id),
    doses: records.doses.filter(({ itemId }) => itemId !== id),
  })

export const moveDose =
  (itemId: string, move: DoseMove): PreventiveChange =>
  (records) => {
    const { from, to } = move
    const item = mustFind(records.preventiveItems, itemId, 'treatment')
    const days = doseDays(item, records.doses)
    if (from === to) return records
    if (to && from && !days.includes(from)) throw new Error('This dose has been deleted.')
    if (to && days.includes(to)) throw new Error(`A dose is already recorded for ${dateText(to)}.`)
    const doses = from ? withoutId(records.doses, doseOn(item, from).id) : records.doses
    return putItems([afterMove(item, records.doses, move)], to)({ ...records, doses })
  }

/**
 * What further cats get. One that has the treatment keeps its own schedule, and `addDose` gives it
 * the dose. One that lacks it gains it, at the interval for its age where that differs.
 */
function sharePlans(
  { cats, preventiveItems }: HealthRecords,
  model: PreventiveItem,
  alsoFor: string[],
  addDose: (own: PreventiveItem) => PreventiveItem,
): PreventivePlan[] {
  const { kind, label, intervalDays, lastGivenOn, nextDueOn } = model
  const usualOf = (cat: Cat) => usualIntervalDays(kind, cat, lastGivenOn ?? nextDueOn)
  return furtherCats(cats, alsoFor).map((cat) => {
    const catId = cat.id
    const id = `${model.id}-${catId}`
    const own = preventiveItems.filter((row) => row.catId === catId)
    const before =
      own.find((row) => row.kind === kind && nameKey(row.label) === nameKey(label)) ??
      own.find((row) => row.id === id)
    if (before) return { cat, before, item: addDose(before) }
    const item = { id, catId, kind, label, intervalDays, lastGivenOn, nextDueOn }
    if (usualOf(cat) === usualOf(mustFind(cats, model.catId, 'cat'))) return { cat, item }
    const aged = { ...item, intervalDays: usualOf(cat) }
    return { cat, item: lastGivenOn ? rolledOn(aged, lastGivenOn) : aged }
  })
}

/** "Mark as given", the treatment's own cat first. */
export function planGiven(
  records: HealthRecords,
  id: string,
  givenOn: Day,
  alsoFor: string[] = [],
): PreventivePlan[] {
  const before = mustFind(records.preventiveItems, id, 'treatment')
  const cat = mustFind(records.cats, before.catId, 'cat')
  const give = (item: PreventiveItem) => afterGiving(item, givenOn)
  const further = sharePlans(records, rolledOn(before, givenOn), alsoFor, give)
  return [{ cat, before, item: give(before) }, ...further]
}

export const putGiven =
  (id: string, givenOn: Day, alsoFor?: string[]): PreventiveChange =>
  (records) => {
    const items = planGiven(records, id, givenOn, alsoFor).map(({ item }) => item)
    return putItems(items, givenOn)(records)
  }

/** What the further cats of a new treatment get. */
export const planShared = (records: HealthRecords, item: PreventiveItem, alsoFor: string[]) =>
  sharePlans(records, item, alsoFor, (own) => afterAdding(own, item.lastGivenOn))

/** The form's changes, laid over an item whose doses may have changed since it was shown. */
function edited(item: PreventiveItem, opened: PreventiveItem, typed: PreventiveItem) {
  const { lastGivenOn } = item
  const merged = { ...withEdits(item, opened, typed), lastGivenOn }
  const isDueChosen =
    typed.nextDueOn !== opened.nextDueOn || followsLastDose(typed) !== followsLastDose(opened)
  const follows = followsLastDose(isDueChosen ? typed : item)
  if (!lastGivenOn) return follows ? { ...merged, nextDueOn: item.nextDueOn } : merged
  return follows || merged.nextDueOn < lastGivenOn ? rolledOn(merged, lastGivenOn) : merged
}

/** The former names once the item is called `label`. A name that it takes back is former no more. */
function labelsAfterRename(item: PreventiveItem, label: string, renamesDoses?: boolean) {
  const former = [...(item.formerLabels ?? [])]
  const until = item.lastGivenOn
  if (until && labelOn(item, until) === item.label && !renamesDoses) {
    former.push({ until, label: item.label })
  }
  if (former.at(-1)?.label === label) former.pop()
  return unlessEmpty(former)
}

export interface PreventiveOptions {
  /** The item as its editor first showed it. */
  opened?: PreventiveItem
  alsoFor?: string[]
  /** The new name corrects the old one, in the doses given under it too. */
  renamesDoses?: boolean
}

/** Adds or changes a treatment. A new one's `lastGivenOn` becomes a dose. */
export const putPreventive =
  (
    { id, catId }: Pick<PreventiveItem, 'id' | 'catId'>,
    fields: PreventiveFields,
    { opened, alsoFor = [], renamesDoses }: PreventiveOptions,
  ): PreventiveChange =>
  (records) => {
    const typed = { ...opened, ...fields, id, catId }
    if (!opened) {
      const further = planShared(records, typed, alsoFor).map(({ item }) => item)
      return putItems([typed, ...further], typed.lastGivenOn)(records)
    }
    const stored = mustFind(records.preventiveItems, id, 'treatment')
    const item = edited(stored, opened, typed)
    const formerLabels = labelsAfterRename(stored, item.label, renamesDoses)
    return putItems([{ ...item, formerLabels }])(records)
  }
