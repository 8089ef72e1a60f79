import { NO_RECORDS, type Change, type Records } from '@/src/domain/shared/records.domain'
import { describeDamage, type Damage } from './damage'
import type { LoadPolicy, View } from './history_needs'
import { failWrite, Journal, type Writes } from './journal'
import { KeyIndex } from './key_index'
import type { KeyValue } from './key_value'
import * as keys from './keys'
import { toFormat2 } from './migrations/to_format_2'
import { assemble, changedShards, collectionAt, decode, encode, keyAt } from './shards'
import { placeOfKey, type Row, type Shard } from './shards'
import { TABLES } from './tables'

/** The tables whose rows can call for further months. */
const LEADING_TABLES = ['todos', 'exceptions', 'feedings'] as const

const PLAN_KEYS = [keyAt({ collection: 'cats' }), keyAt({ collection: 'grants' })]

/** The keys on which it depends whether these may be written. */
function keysRelied(written: string[]): string[] {
  const parents = written.flatMap((key) => {
    const place = placeOfKey(key) as keys.Place
    const isException = collectionAt(place).table === 'exceptions'
    return isException ? keyAt({ collection: 'series', owner: place.owner }) : []
  })
  return [...PLAN_KEYS, ...parents, ...written]
}

/** Whether the key holds all of these rows already. A damaged one needs room for its copy. */
function isPartOf({ rows: held, isDamaged }: Shard, rows: Row[]): boolean {
  const known = new Set(held)
  return !isDamaged && rows.every((row) => known.has(row))
}

/** Maps records to storage keys and back. Its caller runs one method at a time. */
export class RecordStorage {
  records = NO_RECORDS
  readonly journal: Journal
  private readonly shards = new Map<string, Shard>()
  private index = new KeyIndex()
  private view?: View

  constructor(
    private readonly keyValue: KeyValue,
    private readonly logFailure: (error: unknown) => void,
  ) {
    this.journal = new Journal(keyValue, logFailure)
  }

  get isUpgradeWaiting(): boolean {
    return Object.keys(this.journal.waitingUpgrade).length > 0
  }

  get damage(): Damage[] {
    return this.damagedKeys().map((key) => describeDamage(key, this.records.cats))
  }

  /** The cats that have records but no row of their own. */
  get lostCatIds(): string[] {
    return this.index.catIds.filter((owner) => !this.records.cats.some(({ id }) => id === owner))
  }

  /** Brings memory in line with storage, at start and after another tab wrote. */
  async sync(view: View): Promise<void> {
    this.journal.waitingUpgrade = {}
    const listed = await this.indexKeys()
    // Tidying can wait for a store that has room and works; reading cannot.
    await this.tidy(listed).catch(this.logFailure)
    if (this.index.hasOlderFormat) {
      await this.journal.storeUpgrade(await toFormat2(this.journal, view.today))
      await this.indexKeys()
    }
    await this.reread([...this.shards.keys()])
    await this.show(view)
  }

  /** Loads the keys that the view needs and lets go of the others. */
  async show(view: View): Promise<void> {
    this.view = view
    const wanted = await this.load(view)
    // A damaged key is kept, so that its notice stays. A cache may be in memory alone.
    const unwanted = [...this.shards].filter(
      ([key, { isDamaged, table }]) => !wanted.has(key) && !isDamaged && !TABLES[table].isCache,
    )
    for (const [key] of unwanted) this.shards.delete(key)
    const thinned = unwanted.filter(([, { rows }]) => rows.length > 0).map(([, { table }]) => table)
    this.records = assemble(this.records, this.shards, thinned)
  }

  async apply(change: Change): Promise<void> {
    if (this.index.refusal) throw new Error(this.index.refusal)
    // The owner may have made room.
    if (this.isUpgradeWaiting && this.view) await this.sync(this.view)
    const after = change(this.records)
    const changed = changedShards(this.records, after)
    if (changed.size === 0) return
    // A key is only written over the text that the change saw; otherwise the change runs again.
    if (await this.reread(keysRelied([...changed.keys()]))) {
      await this.indexKeys()
      await this.reread([...this.shards.keys()])
      if (this.view) await this.load(this.view)
      return this.apply(change)
    }

    const shardAt = (key: string) => this.shards.get(key) as Shard
    const writes: Writes = {}
    for (const [key, rows] of changed) {
      const [text, shard] = [encode(key, rows), shardAt(key)]
      if (text !== shard.text) writes[key] = text
      if (shard.isDamaged) writes[keys.damagedCopyKey(key)] = shard.text
    }
    for (const key of await this.keysOfDeletedCats(after, writes)) writes[key] = null
    const onlyDropsRows = [...changed].every(([key, rows]) => isPartOf(shardAt(key), rows))
    await this.write(writes, onlyDropsRows).catch((error: unknown) => {
      if ([...changed.keys()].some((key) => !TABLES[shardAt(key).table].isCache)) throw error
      this.logFailure(error)
      for (const key of changed.keys()) delete writes[key]
    })
    for (const [key, rows] of changed) {
      const shard = this.shards.get(key)
      if (shard) Object.assign(shard, { text: writes[key] ?? shard.text, rows, isDamaged: false })
    }
    this.records = after
  }

  /** Keeps each damaged text under a key of its own, and its sound rows where they were. */
  async setDamagedAside(): Promise<void> {
    // Another tab may have done so already.
    await this.indexKeys()
    await this.reread([...this.shards.keys()])
    const now = new Date()
    for (const key of this.damagedKeys()) {
      const copyKey = keys.damagedCopyKey(key)
      const { [copyKey]: copy } = await this.journal.read([copyKey])
      const shard = this.shards.get(key)
      const writes: Writes = { [copyKey]: null, [keys.setAsideKey(copyKey, now)]: copy }
      if (shard?.isDamaged) {
        writes[keys.setAsideKey(key, now)] = shard.text
        writes[key] = encode(key, shard.rows)
      }
      await this.write(writes)
      if (shard?.isDamaged && writes[key] !== null) {
        this.shards.set(key, { ...shard, text: writes[key], isDamaged: false })
      }
    }
  }

  /** Those of the months that are not in memory too, and of the texts that could not be read. */
  private async keysOfDeletedCats({ cats }: Records, writes: Writes): Promise<string[]> {
    const deleted = this.records.cats.filter((cat) => !cats.some(({ id }) => id === cat.id))
    const all = deleted.length > 0 ? [...(await this.indexKeys()), ...Object.keys(writes)] : []
    return all.filter((key) => deleted.some(({ id }) => keys.belongsToCat(key, id)))
  }

  private async write(writes: Writes, onlyDropsRows = false): Promise<void> {
    if (!onlyDropsRows && !this.index.hasFormatLabel) {
      await this.journal.write(keys.FORMAT_LABEL).catch(failWrite)
      this.index.hasFormatLabel = true
    }
    await this.journal.write(writes, onlyDropsRows).catch(failWrite)
    for (const [key, text] of Object.entries(writes)) {
      this.index.note(key, text !== null)
      if (text === null) this.shards.delete(key)
    }
  }

  private async tidy(listed: readonly string[]): Promise<void> {
    const fillers = keys.FILLER_KEYS.filter((key) => listed.includes(key))
    if (fillers.length > 0) await this.keyValue.multiRemove(fillers)
    await this.journal.write({})
  }

  private damagedKeys(): string[] {
    const damaged = new Set(this.index.damagedBefore)
    this.shards.forEach(({ isDamaged }, key) => isDamaged && damaged.add(key))
    return [...damaged]
  }

  private async indexKeys(): Promise<readonly string[]> {
    const listed = await this.journal.listKeys()
    this.index = new KeyIndex(listed)
    if (this.index.refusal) throw new Error(this.index.refusal)
    return listed
  }

  /** What was loaded may call for more, as a moved to-do does for the month that it left. */
  private async load(view: View): Promise<Set<string>> {
    const pickers = new Map<LoadPolicy, ReturnType<LoadPolicy>>()
    const wanted = new Set(
      this.index.keys((place, months) => {
        const { load } = collectionAt(place)
        if (!load) return months
        if (!pickers.has(load)) pickers.set(load, load(view, this.records))
        return pickers.get(load)?.(place.owner ?? keys.HOUSEHOLD, months) ?? []
      }),
    )
    const before = this.records
    await this.reread([...wanted].filter((key) => !this.shards.has(key)))
    const mayWantMore = LEADING_TABLES.some((table) => before[table] !== this.records[table])
    return mayWantMore ? this.load(view) : wanted
  }

  /** Reads the keys and takes in what differs from memory. Says whether anything did. */
  async reread(wanted: string[]): Promise<boolean> {
    if (wanted.length === 0) return false
    const texts = await this.journal.read([...new Set(wanted)])
    const differing: Shard['table'][] = []
    for (const [key, text] of Object.entries(texts)) {
      const known = this.shards.get(key)
      if (known?.text === text) continue
      const shard = decode(key, text)
      this.shards.set(key, shard)
      if (known || text !== null) differing.push(shard.table)
    }
    this.records = assemble(this.records, this.shards, differing)
    return differing.length > 0
  }
}
