import { keyIn, parseKey } from '@/src/services/storage/keys'

/** The same household as format 1 would hold it, less what that format had no place for. */
export function inFormat1(stored: Map<string, string>): Map<string, string> {
  const old = new Map<string, string>()
  for (const [key, text] of stored) {
    const { version, collection, owner } = parseKey(key) ?? {}
    if (!(version > 1)) old.set(key, text)
    else if (collection === 'cats' || collection === 'preventiveItems') {
      old.set(keyIn(1, { collection, owner }), text)
    } else if (collection === 'oneOff') {
      const listKey = keyIn(1, { collection: 'oneOffs', owner })
      const rows = [...JSON.parse(old.get(listKey) ?? '[]'), ...JSON.parse(text)]
      old.set(listKey, JSON.stringify(rows))
    }
  }
  return old
}
