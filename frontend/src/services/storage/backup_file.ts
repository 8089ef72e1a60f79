import type { Cat } from '@/src/domain/cats/cat.domain'
import type { Table } from '@/src/domain/shared/records.domain'
import type { PickedFile } from '../files/files'
import { inBatches, type Progress } from './batches'
import { describeDamage } from './damage'
import { instant, isObject } from './fields/checks'
import { FORMAT_VERSION } from './keys'
import { decode, encode, keyAt, parseJson } from './shards'
import { isOwnersKey, type Texts } from './whole_copy'

export const MAX_BACKUP_MB = 64

const SIGNATURE = 'cat-care-reminder-backup'
const FIRST_BACKUP_FORMAT = 2
const CATS_KEY = keyAt({ collection: 'cats' })
const BASE64 = /^[A-Za-z0-9+/]*={0,2}$/

export interface BackupContent {
  savedAt: string
  texts: Texts
  /** Base64, by the name that a cat holds. */
  photos: Record<string, string>
}

export interface Backup extends BackupContent {
  cats: Cat[]
  rowCounts: Partial<Record<Table, number>>
}

export const catsIn = (texts: Texts): Cat[] =>
  decode(CATS_KEY, texts[CATS_KEY] ?? null).rows as Cat[]

export function withCats(texts: Texts, cats: Cat[]): Texts {
  const text = encode(CATS_KEY, cats)
  return text ? { ...texts, [CATS_KEY]: text } : texts
}

/** The stored texts are JSON already, so they go in as they are, a key to a line. */
export function backupText({ savedAt, texts, photos }: BackupContent): string {
  const records = Object.entries(texts).map(([key, text]) => `${JSON.stringify(key)}:${text}`)
  const head = JSON.stringify({ kind: SIGNATURE, format: FORMAT_VERSION, savedAt }).slice(0, -1)
  return `${head},\n"records":{\n${records.join(',\n')}\n},\n"photos":${JSON.stringify(photos)}}\n`
}

function refuse(cause: string): never {
  throw new Error(`Nothing was restored: ${cause}`)
}

const refuseDamaged = (part: string): never =>
  refuse(`this backup is damaged (${part} can't be read). Try another copy.`)

const isPhotos = (value: unknown): value is Record<string, string> =>
  isObject(value) &&
  Object.values(value).every(
    (data) => typeof data === 'string' && data.length % 4 === 0 && BASE64.test(data),
  )

function envelopeOf(text: string) {
  if (!text) refuse('this file is empty.')
  const file = parseJson(text)
  if (file === undefined && text.includes(SIGNATURE)) {
    refuse('this backup is incomplete or has been altered. Copy the file again, or try another.')
  }
  if (!isObject(file) || file.kind !== SIGNATURE) refuse('this file is not a Cat Care backup.')
  const { format, savedAt, records, photos } = file
  if (typeof format !== 'number' || format < FIRST_BACKUP_FORMAT)
    return refuseDamaged('its version')
  if (format > FORMAT_VERSION) refuse('this backup is from a newer version. Update the app first.')
  if (!instant(savedAt)) return refuseDamaged('its date')
  if (!isObject(records)) return refuseDamaged('its records')
  if (!isPhotos(photos)) return refuseDamaged('a photo')
  return { savedAt, records, photos }
}

/** Judges a file by its content alone, and throws with the cause unless all of it can be restored. */
export async function readBackup(file: PickedFile, onProgress?: Progress): Promise<Backup> {
  if (file.size > MAX_BACKUP_MB * 1e6) {
    refuse(`this file is larger than ${MAX_BACKUP_MB} MB, the most that a backup can be.`)
  }
  // Trimming also takes off a byte-order mark.
  const { savedAt, records, photos } = envelopeOf((await file.text()).trim())
  const texts: Texts = {}
  const rowCounts: Backup['rowCounts'] = {}
  function checkBatch(keys: string[]) {
    for (const key of keys) {
      if (!isOwnersKey(key)) refuseDamaged('an unknown kind of record')
      const { table, text, rows, isDamaged } = decode(key, JSON.stringify(records[key]))
      if (isDamaged) refuseDamaged(describeDamage(key, catsIn(texts)).text)
      if (text && rows.length > 0) texts[key] = text
      rowCounts[table] = (rowCounts[table] ?? 0) + rows.length
    }
  }
  // The cats come first, so that a refusal can name whose records are damaged.
  const keys = Object.keys(records).sort((a, b) => +(b === CATS_KEY) - +(a === CATS_KEY))
  await inBatches(keys, checkBatch, onProgress)
  return { savedAt, texts, photos, rowCounts, cats: catsIn(texts) }
}
