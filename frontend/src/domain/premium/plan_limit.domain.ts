import { activeCats, type Cat } from '../cats/cat.domain'
import { FREE_CAT_LIMIT, PremiumNeeded, readOnlyText, writableOnPlan } from './premium.domain'
import { CAT_TABLES, type Records } from '../shared/records.domain'
import { differingRows } from '../shared/rows.domain'

const differInProfile = (a: Cat, b: Cat): boolean =>
  (Object.keys({ ...a, ...b }) as (keyof Cat)[]).some(
    (field) => field !== 'archived' && field !== 'chosenFirstAt' && a[field] !== b[field],
  )

/**
 * Throws when a change passes the cat limit or touches a read-only cat, which can only be archived,
 * deleted or, once a lapse, put on the free plan. It reads the change's result, so no action can forget the rule.
 */
export function assertPlanAllows(before: Records, after: Records, premium: boolean): void {
  const activeCount = activeCats(after.cats).length
  if (!premium && activeCount > Math.max(FREE_CAT_LIMIT, activeCats(before.cats).length)) {
    throw new PremiumNeeded('The free plan covers one cat. Premium has room for all of them.')
  }
  const touched = new Set<string | undefined>()
  for (const table of CAT_TABLES) {
    const rows = differingRows<{ catId?: string }>(before[table], after[table])
    for (const { catId } of rows) touched.add(catId)
  }
  const writable = writableOnPlan(before.cats, premium)
  const mayChoose = premium || (!before.grants.isFirstChosen && after.grants.isFirstChosen)
  for (const cat of before.cats) {
    const edited = after.cats.find(({ id }) => id === cat.id)
    const hasNewRecords = touched.delete(cat.id)
    if (edited && edited.chosenFirstAt !== cat.chosenFirstAt && !mayChoose) {
      throw new PremiumNeeded("The free plan's cat can be chosen once after Premium ends.")
    }
    if (!edited || writable.includes(cat.id)) continue
    if (hasNewRecords || differInProfile(cat, edited)) {
      throw new (cat.archived ? Error : PremiumNeeded)(readOnlyText(cat))
    }
  }
  for (const catId of touched) {
    if (catId && !after.cats.some(({ id }) => id === catId)) {
      throw new Error('This cat has been deleted.')
    }
  }
}
