import { FORMAT_KEY, FORMAT_VERSION, HOUSEHOLD, originalOfDamagedCopy, parseKey } from './keys'
import { RESTORING_KEY, WORKING_KEYS, type Place } from './keys'
import { placeOfKey } from './shards'

const NEWER_FORMAT =
  'Your records were saved by a newer version of the app. Update the app to open them.'
const UNFINISHED_RESTORE = 'A restore from a backup is unfinished. Open the app again to finish it.'

const MONTH_TAIL = ':YYYY-MM'.length

/** One key, or all the keys that differ only in their month. The month of a key without one is ''. */
interface KeyGroup {
  place: Place
  months: string[]
}

/** Which keys storage holds, in memory or not. Ten years are thousands, so only each group is parsed. */
export class KeyIndex {
  private readonly groups = new Map<string, KeyGroup>()
  /** The keys that were written over while damaged, and whose old text the owner has yet to hear of. */
  readonly damagedBefore = new Set<string>()
  hasOlderFormat = false
  hasFormatLabel: boolean
  /** Why nothing may be read or written. */
  refusal?: string

  constructor(keys: readonly string[] = []) {
    this.hasFormatLabel = keys.includes(FORMAT_KEY)
    for (const key of keys) {
      const stem = stemOf(key)
      const group = this.groups.get(stem) ?? this.addGroup(stem)
      group?.months.push(key.slice(stem.length + 1))
    }
  }

  note(key: string, exists: boolean): void {
    const stem = stemOf(key)
    const month = key.slice(stem.length + 1)
    const group = this.groups.get(stem) ?? (exists ? this.addGroup(stem) : undefined)
    if (!exists) this.damagedBefore.delete(originalOfDamagedCopy(key) ?? '')
    if (!group) return
    group.months = group.months.filter((held) => held !== month).concat(exists ? month : [])
    if (group.months.length === 0) this.groups.delete(stem)
  }

  get catIds(): string[] {
    const owners = new Set([...this.groups.values()].map(({ place }) => place.owner ?? HOUSEHOLD))
    return [...owners].filter((owner) => owner !== HOUSEHOLD)
  }

  /** The keys of the months that `choose` picks from each group. */
  keys(choose: (place: Place, months: string[]) => string[]): string[] {
    const keys: string[] = []
    this.groups.forEach(({ place, months }, stem) => {
      for (const month of choose(place, months)) keys.push(month ? `${stem}:${month}` : stem)
    })
    return keys
  }

  private addGroup(stem: string): KeyGroup | undefined {
    const place = placeOfKey(stem)
    if (place) return this.groups.set(stem, { place, months: [] }).get(stem)
    const [version, original] = [parseKey(stem)?.version, originalOfDamagedCopy(stem)]
    if (original) this.damagedBefore.add(original)
    else if (stem === RESTORING_KEY) this.refusal ??= UNFINISHED_RESTORE
    else if (version && version > FORMAT_VERSION) this.refusal = NEWER_FORMAT
    else if (version && !WORKING_KEYS.includes(stem)) this.hasOlderFormat = true
    return undefined
  }
}

const MONTHLY_KEY = /^catcare:v\d+:\w+:[^:]+:\d{4}-\d\d$/

const stemOf = (key: string): string => (MONTHLY_KEY.test(key) ? key.slice(0, -MONTH_TAIL) : key)
