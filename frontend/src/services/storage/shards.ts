import { NO_RECORDS, rowsOf, type Records, type Table } from '@/src/domain/shared/records.domain'
import { differingRows } from '@/src/domain/shared/rows.domain'
import { faultText } from './codecs'
import { keyIn, parseKey, type Place } from './keys'
import { TABLES, type Collection, type TableSpec } from './tables'

export type Row = object

/** One key's text and the rows that could be read from it. */
export interface Shard {
  table: Table
  text: string | null
  rows: Row[]
  isDamaged: boolean
  /** The first thing that was wrong with it. */
  fault?: string
}

export const TABLE_NAMES = Object.keys(TABLES) as Table[]

const specOf = (table: Table) => TABLES[table] as TableSpec<Row>

export const COLLECTIONS = new Map<string, Collection<Row> & { table: Table }>(
  TABLE_NAMES.flatMap((table) =>
    Object.entries(specOf(table).collections).map(([name, spec]) => [name, { ...spec, table }]),
  ),
)

export const collectionAt = ({ collection }: Place) =>
  COLLECTIONS.get(collection) as Collection<Row> & { table: Table }

export const keyAt = (place: Place): string => keyIn(collectionAt(place).since, place)

const keyOfRow = (table: Table, row: Row): string => keyAt(specOf(table).placeOf(row))

/** Nothing for a key that holds no records of this format. */
export function placeOfKey(key: string): Place | undefined {
  const place = parseKey(key)
  return place && COLLECTIONS.get(place.collection)?.since === place.version ? place : undefined
}

/** No rows means no key. */
export const encode = (key: string, rows: Row[]): string | null =>
  rows.length === 0 ? null : JSON.stringify(collectionAt(parseKey(key) as Place).codec.pack(rows))

/** Nothing when the text is not JSON. */
export function parseJson(text: string): unknown {
  try {
    return JSON.parse(text)
  } catch {
    return undefined
  }
}

/** An id can be the last part of a key. */
const SOUND_ID = /^.{1,500}$/

/** Each table's ids so far, for a caller that wants none doubled across keys. */
export type TakenIds = Map<Table, Set<string>>

export function decode(key: string, text: string | null, taken: TakenIds = new Map()): Shard {
  const place = parseKey(key) as Place
  const { table, codec, noun } = collectionAt(place)
  if (text === null) return { table, text, rows: [], isDamaged: false }
  let fault: string | undefined
  const noteDamage = (found = "part of it can't be read") => void (fault ??= found)
  const ids = taken.get(table) ?? new Set()
  taken.set(table, ids)
  function isSound(row: Row) {
    const { id } = row as { id: string }
    if (!SOUND_ID.test(id)) return noteDamage(faultText('id', id))
    if (ids.has(id)) return noteDamage('two records have the same id')
    // A row that belongs under another key would be dropped, unnoticed, by this key's next write.
    return keyOfRow(table, row) === key ? ids.add(id) : noteDamage()
  }
  const stored = parseJson(text)
  const unpacked = codec.unpack(stored, place, noteDamage)
  // Compact rows take their ids from their key, so the first speaks for all.
  const isCompact = !Array.isArray(stored) && unpacked.length > 0
  const isInPlace = isCompact && keyOfRow(table, unpacked[0]) === key
  const rows = isInPlace ? unpacked : unpacked.filter(isSound)
  return { table, text, rows, isDamaged: !!fault && !!noun, fault }
}

/** Builds these tables afresh from their shards, in the order of their keys. */
export function assemble(
  base: Records,
  shards: Map<string, Shard>,
  tables: Iterable<Table>,
): Records {
  let records = base
  for (const table of new Set(tables)) {
    const keys: string[] = []
    shards.forEach((shard, key) => shard.table === table && keys.push(key))
    const rows = ([] as Row[]).concat(...keys.sort().map((key) => shards.get(key)?.rows ?? []))
    const empty = NO_RECORDS[table]
    records = { ...records, [table]: Array.isArray(empty) ? rows : (rows[0] ?? empty) }
  }
  return records
}

/** The full new content of each key in which a row was added, changed or removed. */
export function changedShards(before: Records, after: Records): Map<string, Row[]> {
  const changed = new Map<string, Row[]>()
  for (const table of TABLE_NAMES) {
    if (before[table] === after[table]) continue
    const rows = rowsOf(after, table)
    const differing = differingRows(rowsOf(before, table), rows)
    if (differing.length === 0) continue
    for (const row of differing) changed.set(keyOfRow(table, row), [])
    for (const row of rows) changed.get(keyOfRow(table, row))?.push(row)
  }
  return changed
}
