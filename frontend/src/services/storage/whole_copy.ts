import { NO_RECORDS, type WholeRecords } from '@/src/domain/shared/records.domain'
import type { TextStore } from '../files/files'
import { failRead, failWrite, sizeOf, type Journal } from './journal'
import * as keys from './keys'
import { assemble, COLLECTIONS, decode, parseJson, placeOfKey, TABLE_NAMES } from './shards'
import { TABLES } from './tables'

/** Stored text by key. */
export type Texts = Record<string, string>

/** Hears the share of the work that is done, from 0 to 1. The work waits for it, so a screen can paint. */
export type Progress = (share: number) => Promise<void> | void

const BATCH_SIZE = 250
const STAGED = 'restoring'

export async function inBatches<Item>(
  items: readonly Item[],
  work: (batch: Item[]) => Promise<void> | void,
  onProgress?: Progress,
): Promise<void> {
  for (let start = 0; start < items.length; start += BATCH_SIZE) {
    await onProgress?.(start / items.length)
    await work(items.slice(start, start + BATCH_SIZE))
  }
}

function staysOnDevice(key: string): boolean {
  const table = COLLECTIONS.get(keys.parseKey(key)?.collection ?? '')?.table
  return !!table && !!TABLES[table].staysOnDevice
}

export const isOwnersKey = (key: string): boolean => !!placeOfKey(key) && !staysOnDevice(key)

/** The wanted keys with all their history, read without keeping any in memory. */
export async function readWhole(
  journal: Journal,
  isWanted: (key: string) => boolean,
  onProgress?: Progress,
): Promise<Texts> {
  const texts: Texts = {}
  const wanted = (await journal.listKeys()).filter(isWanted).sort()
  async function readBatch(batch: string[]) {
    const read = await journal.read(batch)
    for (const [key, text] of Object.entries(read)) if (text !== null) texts[key] = text
  }
  await inBatches(wanted, readBatch, onProgress)
  return texts
}

/** The rows in these texts, and the keys that are damaged or were written over while damaged. */
export function recordsIn(texts: Texts) {
  const held = Object.keys(texts)
  const shards = new Map(held.filter(placeOfKey).map((key) => [key, decode(key, texts[key])]))
  return {
    records: assemble(NO_RECORDS, shards, TABLE_NAMES) as WholeRecords,
    damagedKeys: held.flatMap((key) =>
      shards.get(key)?.isDamaged ? key : (keys.originalOfDamagedCopy(key) ?? []),
    ),
  }
}

/** All that a backup holds, an older format's keys and an unfinished change. */
const isReplaced = (key: string): boolean =>
  keys.parseKey(key)
    ? !staysOnDevice(key) && key !== keys.RESTORING_KEY && key !== keys.SCHEDULING_KEY
    : !!keys.originalOfKeptText(key)

const totalSize = (entries: readonly (readonly [string, string | null])[]): number =>
  entries.reduce((sum, [key, text]) => sum + sizeOf(key, text), 0)

/**
 * Storage may have no room for two households, so the new one is stored in `staging`. The restore
 * counts once `restoring` is stored, and `finishRestore` carries it out, after a stop too.
 */
export async function beginRestore(journal: Journal, staging: TextStore, restored: Texts) {
  const { keyValue, logFailure } = journal
  const texts = { ...keys.FORMAT_LABEL, ...restored }
  try {
    const replaced = await keyValue.multiGet((await keyValue.getAllKeys()).filter(isReplaced))
    const growth = totalSize(Object.entries(texts)) - totalSize(replaced)
    await staging.write(STAGED, JSON.stringify(texts))
    await journal.withRoom(growth, () => journal.write({ [keys.RESTORING_KEY]: 'true' }))
  } catch (cause) {
    await staging.remove(STAGED).catch(logFailure)
    failWrite(cause)
  }
}

export async function finishRestore(journal: Journal, staging: TextStore, onProgress?: Progress) {
  const { keyValue, logFailure } = journal
  if ((await keyValue.getItem(keys.RESTORING_KEY).catch(failRead)) === null) return
  const texts = parseJson((await staging.read(STAGED).catch(failRead)) ?? '') as Texts | undefined
  try {
    // A power cut or the phone's own backup can leave the key without the file. What is stored stays.
    if (texts) {
      await keyValue.multiRemove((await keyValue.getAllKeys()).filter(isReplaced))
      await inBatches(Object.entries(texts), (batch) => keyValue.multiSet(batch), onProgress)
    }
    await journal.put(keys.RESTORING_KEY, null)
  } catch (cause) {
    failWrite(cause)
  }
  await staging.remove(STAGED).catch(logFailure)
}
