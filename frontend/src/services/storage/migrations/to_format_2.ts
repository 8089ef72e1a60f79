import { dayOfMonth, isDay, monthOf, type Day } from '@/src/domain/shared/date.domain'
import { isObject } from '../checks'
import type { Journal, Writes } from '../journal'
import { damagedCopyKey, keyIn, parseKey } from '../keys'
import { parseJson } from '../shards'
import { linkSplitTodos } from './link_split_todos'

// Works on plain JSON, so that later changes to the row types cannot alter it.
type Json = Record<string, unknown>

const OLD_KEY = /^catcare:v1:(cats|preventiveItems|oneOffs|reminderLog)/
const SETTINGS_KEY = keyIn(1, { collection: 'settings' })

const hasId = (row: unknown): row is Json => isObject(row) && typeof row.id === 'string'

function objectIn(text: string | null | undefined): Json | undefined {
  const value = parseJson(text ?? '{}')
  return isObject(value) ? value : undefined
}

/** Both dates that version 1 holds become doses. */
function dosesOf(items: Json[], owner?: string): Writes {
  const writes: Writes = {}
  for (const { id, lastGivenOn, previous } of items) {
    for (const day of [lastGivenOn, isObject(previous) && previous.lastGivenOn].filter(isDay)) {
      const key = keyIn(2, { collection: 'doses', owner, part: monthOf(day) })
      const bits = objectIn(writes[key]) as Record<string, number>
      bits[String(id)] |= 1 << (dayOfMonth(day) - 1)
      writes[key] = JSON.stringify(bits)
    }
  }
  return writes
}

function movedRows(collection: string, owner: string | undefined, rows: Json[]): Writes {
  if (collection === 'oneOffs') {
    const keyFor = ({ id }: Json) => keyIn(2, { collection: 'oneOff', owner, part: String(id) })
    return Object.fromEntries(rows.map((row) => [keyFor(row), JSON.stringify([row])]))
  }
  // A cat's colour is fixed now, so that it stays when another cat is deleted.
  const updated = (row: Json, index: number) =>
    collection === 'cats' ? { colorIndex: index, ...row } : { ...row, previous: undefined }
  const moved = JSON.stringify(rows.map(updated))
  return {
    ...(rows.length > 0 && { [keyIn(2, { collection, owner })]: moved }),
    ...(collection === 'preventiveItems' && dosesOf(rows, owner)),
  }
}

function merged(text: string | null, takenText?: string | null): string | null {
  if (!takenText) return text
  const [rows, taken] = [parseJson(text ?? ''), parseJson(takenText)]
  if (!Array.isArray(rows) || !Array.isArray(taken)) return takenText
  const isNew = ({ id }: Json) => !taken.some((row) => hasId(row) && row.id === id)
  return JSON.stringify([...taken, ...rows.filter(isNew)])
}

/** Repeats missed before the upgrade were not kept in sight, and do not come back now. */
function settingsWithMissesFrom(text: string | null, today: Day): Writes {
  const settings = objectIn(text)
  return {
    ...(!settings && { [damagedCopyKey(SETTINGS_KEY)]: text }),
    [SETTINGS_KEY]: JSON.stringify({ missesFrom: today, ...settings }),
  }
}

/**
 * The writes that upgrade version 1's keys. History keeps its keys. Moving `cats` stops version 1 in
 * another tab: it reads that key before every write, and on finding it changed sees the newer format.
 */
export async function toFormat2(journal: Journal, today: Day): Promise<Writes> {
  const keys = await journal.listKeys()
  const old = keys.filter((key) => OLD_KEY.test(key))
  if (old.length === 0) return {}
  const series = keys.filter((key) => key.startsWith('catcare:v1:series:'))
  const texts = await journal.read([...old, ...series, SETTINGS_KEY])
  const writes = settingsWithMissesFrom(texts[SETTINGS_KEY], today)
  for (const key of series) {
    const linked = linkSplitTodos(texts[key] ?? '[]')
    if (linked !== texts[key]) writes[key] = linked
  }
  for (const key of old) {
    writes[key] = null
    const { collection = '', owner } = parseKey(key) ?? {}
    if (collection === 'reminderLog') continue
    const stored = parseJson(texts[key] ?? '[]')
    const rows = Array.isArray(stored) ? stored.filter(hasId) : []
    if (!Array.isArray(stored) || rows.length < stored.length) {
      const current = collection === 'oneOffs' ? 'oneOff' : collection
      writes[damagedCopyKey(keyIn(2, { collection: current, owner }))] = texts[key]
    }
    const moved = movedRows(collection, owner, rows)
    // A tab of version 1 that knows no cat can still add one, which must replace nothing.
    const taken = await journal.read(Object.keys(moved).filter((target) => keys.includes(target)))
    for (const [target, text] of Object.entries(moved)) writes[target] = merged(text, taken[target])
  }
  return writes
}
