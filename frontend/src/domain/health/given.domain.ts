import { compareText, type Day } from '../shared/date.domain'
import { careOf, type Care, type HealthRecords } from './due.domain'
import { labelOn, type Dose } from './preventive.domain'
import { isGiven } from './vaccination.domain'

/** A vaccine or a preventive's dose that was given. `sourceId` is the vaccination or the item. */
interface GivenCare extends Care {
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
  const isInRange = ({ givenOn }: { givenOn: Day }) => givenOn >= from && givenOn <= to
  const activeCat = (catId: string) => cats.find(({ id, archived }) => id === catId && !archived)
  const vaccines = vaccinations.filter(isGiven).flatMap((dose) => {
    const { id, catId, givenOn } = dose
    const cat = isInRange(dose) && activeCat(catId)
    return cat ? { ...careOf(dose, cat), key: `${id}:${givenOn}`, givenOn } : []
  })
  const preventives = doses.filter(isInRange).flatMap(({ id: key, catId, itemId, givenOn }) => {
    const cat = activeCat(catId)
    const item = preventiveItems.find(({ id }) => id === itemId)
    return cat && item ? { ...careOf(item, cat), name: labelOn(item, givenOn), key, givenOn } : []
  })
  return [...vaccines, ...preventives].sort((a, b) => compareText(a.givenOn, b.givenOn))
}
