import { activeCats, type Cat } from '../cats/cat.domain'
import { CAT_TABLES, type Change, type Records } from '../shared/records.domain'
import { changedFields, differingRows, mustFind } from '../shared/rows.domain'
import { FREE_CAT_LIMIT, freeCat, PremiumNeeded, readOnlyText, validGrant } from './premium.domain'

/** The free plan's cat, if the owner chose it. */
const chosenCat = (cats: Cat[]): Cat | undefined => freeCat(cats.filter((cat) => cat.chosenFirstAt))

const withChosen = (cats: Cat[], id: string, at?: string): Cat[] =>
  cats.map((cat) => ({ ...cat, chosenFirstAt: cat.id === id ? at : undefined }))

/** A lapse allows one choice. The owner has it back while the cat that they chose is gone. */
export const isChoiceSpent = ({ cats, grants }: Records): boolean =>
  !!grants.isFirstChosen && !!chosenCat(cats)

export const chooseFreeCat =
  (catId: string, now: Date): Change =>
  (records) => {
    const { cats, grants } = records
    const { name, archived } = mustFind(cats, catId, 'cat')
    if (archived) throw new Error(`${name} is archived.`)
    if (freeCat(cats)?.id === catId) return records
    return {
      ...records,
      cats: withChosen(cats, catId, now.toISOString()),
      grants: validGrant(grants, now) ? grants : { ...grants, isFirstChosen: true },
    }
  }

/** A backup's cats, with the choice that was made on this phone in place of the backup's. */
export function withChoiceKept(restored: Cat[], own: Cat[]): Cat[] {
  const chosen = chosenCat(own)
  return chosen ? withChosen(restored, chosen.id, chosen.chosenFirstAt) : restored
}

/**
 * Throws when a change passes the cat limit or touches a read-only cat, which can only be archived,
 * deleted or put on the free plan. It reads the change's result, so no action can forget the rule.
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
  const free = freeCat(before.cats)
  const mayChoose = premium || (after.grants.isFirstChosen && !isChoiceSpent(before))
  for (const cat of before.cats) {
    const edited = after.cats.find(({ id }) => id === cat.id)
    const hasNewRecords = touched.delete(cat.id)
    if (!edited) continue
    const changed = edited === cat ? [] : changedFields(cat, edited)
    if (changed.includes('chosenFirstAt') && !mayChoose) {
      throw new PremiumNeeded("The free plan's cat can be chosen once after Premium ends.")
    }
    if (premium ? !cat.archived : cat === free) continue
    if (hasNewRecords || changed.some((name) => name !== 'archived' && name !== 'chosenFirstAt')) {
      throw new (cat.archived ? Error : PremiumNeeded)(readOnlyText(cat))
    }
  }
  for (const catId of touched) if (catId) mustFind(after.cats, catId, 'cat')
}
