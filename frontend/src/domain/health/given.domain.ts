import { compareText, type Day } from '../shared/date.domain'
import type { DueDate, HealthRecords } from './due.domain'
import { labelOn, type Dose } from './preventive.domain'

/** A vaccine or a preventive's dose that was given. `sourceId` is the vaccination or the item. */
interface GivenCare extends Pick<DueDate, 'sourceType' | 'sourceId' | 'kind' | 'cat' | 'name'> {
  key: string
  givenOn: Day
}

/**
 * What the cats that are not archived were given, oldest first, both ends included. Doses outside
 * the current month need their history in memory.
 */
export function givenBetween(
  { cats, vaccinations, preventiveItems, doses }: HealthRecords & { doses: Dose[] },
  from: Day,
  to: Day,
): GivenCare[] {
  const found: GivenCare[] = []
  function add(catId: string, care: Omit<GivenCare, 'cat'>) {
    const cat = cats.find(({ id }) => id === catId)
    if (cat && !cat.archived) found.push({ ...care, cat })
  }
  const isInRange = (day?: Day): day is Day => !!day && day >= from && day <= to
  for (const { id, catId, name, givenOn } of vaccinations) {
    if (!isInRange(givenOn)) continue
    const key = `${id}:${givenOn}`
    add(catId, { key, sourceType: 'vaccine', sourceId: id, kind: 'vaccine', name, givenOn })
  }
  for (const { id: key, catId, itemId: sourceId, givenOn } of doses) {
    const item = isInRange(givenOn) && preventiveItems.find(({ id }) => id === sourceId)
    if (!item) continue
    add(catId, {
      key,
      sourceType: 'preventive',
      sourceId,
      kind: item.kind,
      name: labelOn(item, givenOn),
      givenOn,
    })
  }
  return found.sort((a, b) => compareText(a.givenOn, b.givenOn))
}
