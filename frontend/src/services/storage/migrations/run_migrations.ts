import type { Day } from '@/src/domain/shared/date.domain'
import type { Journal, Writes } from '../journal'
import { linkSplitTodos } from './link_split_todos'
import { toFormat2 } from './to_format_2'

/** Gives the writes that bring older keys up to its format, and none when there are no such keys. */
export type Migration = (
  stored: { keys: readonly string[]; read(keys: string[]): Promise<Writes> },
  today: Day,
) => Promise<Writes>

/** Oldest first. Format 3 only added optional fields, and needs none. */
const MIGRATIONS: Migration[] = [linkSplitTodos, toFormat2]

/** One change for all of them. If it cannot be stored, it is left waiting in the journal. */
export async function runMigrations(journal: Journal, today: Day): Promise<void> {
  const read = (keys: string[]) => journal.read(keys)
  const upgrade: Writes = {}
  journal.waitingUpgrade = upgrade
  for (const migrate of MIGRATIONS) {
    Object.assign(upgrade, await migrate({ keys: await journal.listKeys(), read }, today))
  }
  await journal.storeUpgrade()
}
