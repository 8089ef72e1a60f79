import { nameKey } from './care.domain'
import type { Day } from '../shared/date.domain'
import { doseOn, dueAfter, followsLastDose } from './preventive.domain'
import type { Dose, PreventiveItem } from './preventive.domain'
import { mustFind, upsert, withEdits, withoutId, type ChangeOf } from '../shared/rows.domain'
import { dateText } from '../shared/wording.domain'

interface Treatments {
  preventiveItems: PreventiveItem[]
  doses: Dose[]
}

type PreventiveChange = ChangeOf<Treatments>

export type PreventiveFields = Omit<PreventiveItem, 'id' | 'catId'>

/** A dose that is added, corrected or deleted. */
export interface DoseMove {
  from?: Day
  to?: Day
}

/** Newest first. Whole only while the cat's doses are all in memory. */
export function doseDays(item: PreventiveItem, doses: Dose[]): Day[] {
  const days = new Set(doses.filter(({ itemId }) => itemId === item.id).map((dose) => dose.givenOn))
  if (item.lastGivenOn) days.add(item.lastGivenOn)
  return [...days].sort().reverse()
}

/** The same treatment among a cat's own. */
export const twinOf = (items: PreventiveItem[], catId: string, { kind, label }: PreventiveFields) =>
  items.find(
    (item) => item.catId === catId && item.kind === kind && nameKey(item.label) === nameKey(label),
  )

/** Stores the item, and a dose of it when a day is named. */
const putItem =
  (item: PreventiveItem, givenOn?: Day): PreventiveChange =>
  (records) => ({
    ...records,
    preventiveItems: upsert(records.preventiveItems, item),
    doses: givenOn ? upsert(records.doses, doseOn(item, givenOn)) : records.doses,
  })

export const dropPreventive =
  (id: string): PreventiveChange =>
  (records) => ({
    ...records,
    preventiveItems: withoutId(records.preventiveItems, id),
    doses: records.doses.filter(({ itemId }) => itemId !== id),
  })

/** Giving it rolls the due date on, even one set by hand. A dose before the latest moves nothing. */
export const afterGiving = (item: PreventiveItem, givenOn: Day): PreventiveItem =>
  givenOn < (item.lastGivenOn ?? '')
    ? item
    : { ...item, lastGivenOn: givenOn, nextDueOn: dueAfter(givenOn, item.intervalDays) }

/**
 * A due date set by hand stays until a dose reaches it. With no dose left, the item is due on the
 * day of the one that was deleted.
 */
export function afterMove(item: PreventiveItem, doses: Dose[], move: DoseMove, today: Day) {
  const others = doseDays(item, doses).filter((day) => day !== move.from)
  const lastGivenOn = [...others, move.to ?? ''].sort().pop() || undefined
  if (lastGivenOn === item.lastGivenOn) return item
  const isHandSet = item.lastGivenOn ? !followsLastDose(item) : item.nextDueOn > today
  if (isHandSet && (lastGivenOn ?? '') < item.nextDueOn) return { ...item, lastGivenOn }
  const nextDueOn = lastGivenOn ? dueAfter(lastGivenOn, item.intervalDays) : (move.from as Day)
  return { ...item, lastGivenOn, nextDueOn }
}

/** Needs all of the cat's doses in memory. */
export const moveDose =
  (itemId: string, move: DoseMove, today: Day): PreventiveChange =>
  (records) => {
    const { from, to } = move
    const item = mustFind(records.preventiveItems, itemId, 'treatment')
    const days = doseDays(item, records.doses)
    if (from === to) return records
    if (to && from && !days.includes(from)) throw new Error('This dose has been deleted.')
    if (to && days.includes(to)) throw new Error(`A dose is already recorded for ${dateText(to)}.`)
    const doses = from ? withoutId(records.doses, doseOn(item, from).id) : records.doses
    return putItem(afterMove(item, records.doses, move, today), to)({ ...records, doses })
  }

/** A cat that lacks the treatment gains it, under an id from `newId`. */
export const putGiven =
  (id: string, givenOn: Day, alsoFor: string[] = [], newId = () => id): PreventiveChange =>
  (records) => {
    const item = mustFind(records.preventiveItems, id, 'treatment')
    const twins = alsoFor.map(
      (catId) =>
        twinOf(records.preventiveItems, catId, item) ?? {
          ...item,
          id: newId(),
          catId,
          lastGivenOn: undefined,
        },
    )
    return [item, ...twins].reduce(
      (all, given) => putItem(afterGiving(given, givenOn), givenOn)(all),
      records,
    )
  }

/** The fields, laid over an item whose doses may have changed since they were shown. */
function edited(item: PreventiveItem, opened: Partial<PreventiveFields>, fields: PreventiveFields) {
  const merged = withEdits<PreventiveItem>(item, opened, fields)
  const lastGivenOn = [item.lastGivenOn ?? '', merged.lastGivenOn ?? ''].sort()[1] || undefined
  const isTimingEdited =
    fields.nextDueOn !== opened.nextDueOn || fields.intervalDays !== opened.intervalDays
  const follows = followsLastDose(isTimingEdited ? fields : item)
  if (!lastGivenOn) return follows ? { ...merged, nextDueOn: item.nextDueOn } : merged
  const isHandSet = !follows && merged.nextDueOn >= lastGivenOn
  const nextDueOn = isHandSet ? merged.nextDueOn : dueAfter(lastGivenOn, merged.intervalDays)
  return { ...merged, lastGivenOn, nextDueOn }
}

/** Adds or changes a treatment. A new `lastGivenOn` becomes a dose. */
export const putPreventive =
  (
    ref: Pick<PreventiveItem, 'id' | 'catId'>,
    fields: PreventiveFields,
    opened?: PreventiveFields,
  ): PreventiveChange =>
  (records) => {
    const item = opened
      ? mustFind(records.preventiveItems, ref.id, 'treatment')
      : records.preventiveItems.find(({ id }) => id === ref.id)
    const givenOn = fields.lastGivenOn === opened?.lastGivenOn ? undefined : fields.lastGivenOn
    return putItem(
      item ? edited(item, opened ?? {}, fields) : { ...ref, ...fields },
      givenOn,
    )(records)
  }

/** A cat that has the treatment already keeps its own, brought in line. */
export const sharePreventive =
  (fields: PreventiveFields, catIds: string[], newId: () => string): PreventiveChange =>
  (records) =>
    catIds.reduce((all, catId) => {
      const id = twinOf(all.preventiveItems, catId, fields)?.id ?? newId()
      return putPreventive({ id, catId }, fields)(all)
    }, records)
