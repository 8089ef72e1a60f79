import type { Table } from '@/src/domain/shared/records.domain'
import type { PickedFile } from '../files/files'
import { CATS_KEY, catsIn, type BackupContent } from './backup_content'
import { describeDamage } from './damage'
import { instant, isObject } from './checks'
import { FORMAT_VERSION, originalOfKeptText } from './keys'
import { decode, parseJson, type TakenIds } from './shards'
import { inBatches, isOwnersKey, type Progress, type Texts } from './whole_copy'

export const MAX_BACKUP_MB = 64

/** Each is over twice what ten cats make in ten years, and keeps a hostile file within memory. */
const LIMITS = { depth: 12, punctuation: 4e6, keys: 50_000, entries: 2000, rows: 1.2e6 }
/** Android cannot read a longer value back. */
const MAX_VALUE_LENGTH = 2e6

const SIGNATURE = 'cat-care-reminder-backup'
const FIRST_BACKUP_FORMAT = 2
const BASE64 = /^[A-Za-z0-9+/]*={0,2}$/
const NOT_A_BACKUP = 'this file is not a Cat Care backup.'
const TOO_MANY = 'this file holds more records than a backup can.'

export interface Backup extends BackupContent {
  rowCounts: Partial<Record<Table, number>>
}

export const byteLength = (text: string): number => new TextEncoder().encode(text).length

/** The stored texts are JSON already, so they go in as they are, a key to a line. */
export function backupText({ savedAt, texts, ...rest }: BackupContent): string {
  const records = Object.entries(texts).map(([key, text]) => `${JSON.stringify(key)}:${text}`)
  const head = JSON.stringify({ kind: SIGNATURE, format: FORMAT_VERSION, savedAt }).slice(0, -1)
  return `${head},\n"records":{\n${records.join(',\n')}\n},\n${JSON.stringify(rest).slice(1)}\n`
}

function refuse(reason: string, cause?: unknown): never {
  throw new Error(`Nothing was restored: ${reason}`, { cause })
}

const refuseDamaged = (fault: string): never =>
  refuse(`this backup is damaged (${fault}). Try another copy.`)

/** Parsing takes memory for each value and stack for each level, so both are counted first. */
function checkShape(text: string): void {
  const punctuation = /["\\[\]{},]/g
  let [count, depth, isInText] = [0, 0, false]
  while (punctuation.test(text)) {
    if (++count > LIMITS.punctuation) refuse(TOO_MANY)
    const sign = text[punctuation.lastIndex - 1]
    if (sign === '\\') punctuation.lastIndex++
    else if (sign === '"') isInText = !isInText
    else if (!isInText && sign !== ',') depth += sign === '[' || sign === '{' ? 1 : -1
    if (depth > LIMITS.depth) refuseDamaged('it is nested too deeply')
  }
}

/** One entry of a compact month stands for up to 31 rows. */
const hasTooManyEntries = (value: unknown): boolean =>
  isObject(value)
    ? Object.keys(value).length > LIMITS.entries || hasTooManyEntries(Object.values(value))
    : Array.isArray(value) && value.some(hasTooManyEntries)

const isTexts = (value: unknown, isSound: (key: string, text: string) => unknown): value is Texts =>
  isObject(value) &&
  Object.entries(value).every(([key, text]) => typeof text === 'string' && isSound(key, text))

function envelopeOf(text: string) {
  if (!text) refuse('this file is empty.')
  if (!text.includes(SIGNATURE)) refuse(NOT_A_BACKUP)
  checkShape(text)
  const file = parseJson(text)
  if (file === undefined) {
    refuse('this backup is incomplete or has been altered. Copy the file again, or try another.')
  }
  if (!isObject(file) || file.kind !== SIGNATURE) refuse(NOT_A_BACKUP)
  const { format, savedAt, records, photos, setAside = {} } = file
  if (typeof format !== 'number' || format < FIRST_BACKUP_FORMAT) {
    return refuseDamaged("its version can't be read")
  }
  if (format > FORMAT_VERSION) refuse('this backup is from a newer version. Update the app first.')
  if (!instant(savedAt)) return refuseDamaged("its date can't be read")
  if (!isObject(records) || !isTexts(setAside, originalOfKeptText)) {
    return refuseDamaged("its records can't be read")
  }
  if (!isTexts(photos, (_, data) => data.length % 4 === 0 && BASE64.test(data))) {
    return refuseDamaged("a photo can't be read")
  }
  if (Object.keys({ ...records, ...setAside }).length > LIMITS.keys) refuse(TOO_MANY)
  return { savedAt, records, photos, setAside }
}

export async function textOfPicked(file: PickedFile): Promise<string> {
  if (file.size > MAX_BACKUP_MB * 1e6) {
    refuse(`this file is larger than ${MAX_BACKUP_MB} MB, the most that a backup can be.`)
  }
  // iOS throws on a file that is not UTF-8 text.
  const text = await file.text().catch((cause: unknown) => {
    refuse("this file can't be read as text. Choose a Cat Care backup, as it was saved.", cause)
  })
  // Elsewhere each byte that is not UTF-8 becomes U+FFFD, which takes three.
  if (text.includes('\ufffd') && text.includes(SIGNATURE) && byteLength(text) > file.size) {
    refuse('this backup is no longer in UTF-8, so names would be garbled. Use the original file.')
  }
  return text
}

/** Judges a file by its content alone, and throws with the cause unless all of it can be restored. */
export async function readBackup(fileText: string, onProgress?: Progress): Promise<Backup> {
  // Trimming also takes off a byte-order mark.
  const { records, ...rest } = envelopeOf(fileText.trim())
  const texts: Texts = {}
  const rowCounts: Backup['rowCounts'] = {}
  const ids: TakenIds = new Map()
  let rowCount = 0
  function checkKey(key: string) {
    if (!isOwnersKey(key)) refuseDamaged('it holds an unknown kind of record')
    const text = JSON.stringify(records[key])
    if (text.length > MAX_VALUE_LENGTH || hasTooManyEntries(records[key])) refuse(TOO_MANY)
    const { table, rows, isDamaged, fault } = decode(key, text, ids)
    if (isDamaged) refuseDamaged(`${describeDamage(key, catsIn(texts)).text}: ${fault}`)
    if ((rowCount += rows.length) > LIMITS.rows) refuse(TOO_MANY)
    if (rows.length > 0) texts[key] = text
    rowCounts[table] = (rowCounts[table] ?? 0) + rows.length
  }
  // The cats come first, so that a refusal can name whose records are damaged.
  const keys = Object.keys(records).sort((a, b) => +(b === CATS_KEY) - +(a === CATS_KEY))
  await inBatches(keys, (batch) => batch.forEach(checkKey), onProgress)
  return { ...rest, texts, rowCounts }
}
