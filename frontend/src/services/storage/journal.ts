import { isObject } from './checks'
import type { KeyValue } from './key_value'
import { damagedCopyKey, JOURNAL_KEY, ROOM_KEY } from './keys'
import { parseJson } from './shards'

/** New text by key; null removes the key. */
export type Writes = Record<string, string | null>

/** iOS keeps a longer value in a file, which it deletes before it stores a shorter one. */
const IOS_INLINE_LENGTH = 1024

const FULL_DISK = /quota|full|no space|out of space|enospc/i

const causeText = (cause: unknown): string =>
  cause instanceof Error ? cause.message : String(cause)

export function failRead(cause: unknown): never {
  throw new Error(`Your records couldn't be read (${causeText(cause)}).`, { cause })
}

export function failWrite(cause: unknown): never {
  const reason = FULL_DISK.test(String(cause))
    ? "this device's storage is full. Free some space and try again."
    : `this device's storage failed (${causeText(cause)}). Try again.`
  throw new Error(`Not saved: ${reason}`, { cause })
}

const isWrites = (value: unknown): value is Writes =>
  isObject(value) && Object.values(value).every((text) => text === null || typeof text === 'string')

export const sizeOf = (key: string, text: string | null): number =>
  text === null ? 0 : key.length + text.length

const shareKey = (a: Writes, b: Writes): boolean => Object.keys(a).some((key) => key in b)

/**
 * Removes nothing before its replacement is stored. A change to several keys counts as saved once
 * it stands under the journal's one key: reads see it from then on, and a later start finishes it.
 */
export class Journal {
  /** An upgrade that found no room. Reads see it, and its keys cannot be written. */
  waitingUpgrade: Writes = {}

  constructor(
    readonly keyValue: KeyValue,
    readonly logFailure: (error: unknown) => void,
  ) {}

  async listKeys(): Promise<readonly string[]> {
    const [stored, over] = await this.withPending(this.keyValue.getAllKeys())
    const touched = Object.keys(over)
    if (touched.length === 0) return stored
    return [...new Set([...stored, ...touched])].filter((key) => over[key] !== null)
  }

  async read(keys: string[]): Promise<Writes> {
    const [stored, over] = await this.withPending(this.keyValue.multiGet(keys))
    return Object.fromEntries(
      stored.map(([key, text]) => [key, key in over ? over[key] : (text?.trimEnd() ?? null)]),
    )
  }

  /** A change that only drops rows replaces nothing, so it can do without room for a journal. */
  async write(change: Writes, onlyDropsRows = false): Promise<void> {
    if (shareKey(change, this.waitingUpgrade)) throw new Error('No space for the upgrade')
    const unfinished = await this.unfinished()
    const isApart = !shareKey(change, unfinished)
    if (isApart && Object.keys(change).length === 1) return this.carryOut(change)
    const writes = { ...unfinished, ...change }
    if (Object.keys(writes).length === 0) return
    try {
      const growth = await this.growthOf(writes)
      await this.withRoom(growth, () => this.put(JOURNAL_KEY, JSON.stringify(writes)))
    } catch (cause) {
      if (onlyDropsRows && isApart && FULL_DISK.test(String(cause))) return this.carryOut(change)
      throw cause
    }
    // The change is saved either way.
    await this.carryOut(writes)
      .then(() => this.put(JOURNAL_KEY, null))
      .catch(this.logFailure)
  }

  /** The older keys stay as they are unless the whole upgrade is stored. */
  async storeUpgrade(upgrade: Writes): Promise<void> {
    await this.write(upgrade).catch((cause: unknown) => {
      this.waitingUpgrade = upgrade
      this.logFailure(cause)
    })
  }

  /** Runs the task while this much more is taken, so that the room is known to be there after it. */
  async withRoom(length: number, task: () => Promise<void>): Promise<void> {
    if (length <= 0) return task()
    await this.put(ROOM_KEY, ' '.repeat(length))
    await task().finally(() => this.keyValue.removeItem(ROOM_KEY).catch(this.logFailure))
  }

  /** What a read gave, and the writes that count but are not in their keys yet. */
  private async withPending<Stored>(reading: Promise<Stored>): Promise<[Stored, Writes]> {
    const [stored, unfinished] = await Promise.all([reading, this.unfinished()]).catch(failRead)
    return [stored, { ...unfinished, ...this.waitingUpgrade }]
  }

  /** A damaged journal is kept like any other damaged text. */
  private async unfinished(): Promise<Writes> {
    const text = await this.keyValue.getItem(JOURNAL_KEY)
    if (text === null) return {}
    const writes = parseJson(text)
    return isWrites(writes) ? writes : { [damagedCopyKey(JOURNAL_KEY)]: text }
  }

  private async growthOf(writes: Writes): Promise<number> {
    const written = Object.keys(writes).filter((key) => writes[key] !== null)
    const stored = written.length > 0 ? await this.keyValue.multiGet(written) : []
    const growths = stored.map(([key, text]) => sizeOf(key, writes[key]) - sizeOf(key, text))
    return growths.reduce((sum, growth) => sum + Math.max(0, growth), 0)
  }

  private async carryOut(writes: Writes): Promise<void> {
    for (const [key, text] of Object.entries(writes)) if (text !== null) await this.put(key, text)
    const removed = Object.keys(writes).filter((key) => writes[key] === null)
    if (removed.length > 0) await this.keyValue.multiRemove(removed)
  }

  /** Writes or removes one key, whole or not at all. */
  async put(key: string, text: string | null): Promise<void> {
    const set = (value: string | null) =>
      value === null ? this.keyValue.removeItem(key) : this.keyValue.setItem(key, value)
    const old = await this.keyValue.getItem(key)
    const shortest = (old?.length ?? 0) > IOS_INLINE_LENGTH ? IOS_INLINE_LENGTH + 1 : 0
    await set(text?.padEnd(shortest) ?? null).catch(async (cause: unknown) => {
      // iOS keeps a refused change in memory, and would store it along with the next one.
      await set(old).catch(this.logFailure)
      throw cause
    })
  }
}
