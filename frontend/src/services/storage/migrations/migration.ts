import type { Day } from '@/src/domain/shared/date.domain'
import type { Writes } from '../journal'

export interface StoredKeys {
  keys: readonly string[]
  read(keys: string[]): Promise<Writes>
}

/**
 * Gives the writes that bring older keys up to its format, and none when there are no such keys.
 * They are made as one change, so a stop leaves the old format or the new one.
 */
export type Migration = (stored: StoredKeys, today: Day) => Promise<Writes>
