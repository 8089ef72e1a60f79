import type { Day } from '@/src/domain/shared/date.domain'
import { whenFull, type Journal } from '../journal'
import { linkSplitTodos } from './link_split_todos'
import type { Migration } from './migration'
import { toFormat2 } from './to_format_2'

/** Oldest first. */
const MIGRATIONS: Migration[] = [linkSplitTodos, toFormat2]

/** A full store still opens, so that it can be freed. */
export async function runMigrations(journal: Journal, keys: readonly string[], today: Day) {
  for (const migrate of MIGRATIONS) {
    const writes = await migrate({ keys, read: (wanted) => journal.read(wanted) }, today)
    if (Object.keys(writes).length === 0) continue
    await journal.write(writes).catch(whenFull(() => void Object.assign(journal.deferred, writes)))
    keys = await journal.listKeys()
  }
}
