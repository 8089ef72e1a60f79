export const FORMAT_VERSION = 3

/** The owner of the records that name no cat. */
export const HOUSEHOLD = 'household'

/** What a key holds: one collection's rows, of one owner, and of one month or one row. */
export interface Place {
  collection: string
  owner?: string
  part?: string
}

/** A key keeps the prefix of the format that introduced it, so history never has to be moved. */
export const keyIn = (version: number, { collection, owner, part }: Place): string =>
  `catcare:v${version}:${collection}${owner ? `:${owner}` : ''}${part ? `:${part}` : ''}`

const KEY_PATTERN = /^catcare:v(\d+):([^:]+)(?::([^:]+)(?::(.+))?)?$/

export function parseKey(key: string): (Place & { version: number }) | undefined {
  const match = KEY_PATTERN.exec(key)
  return match
    ? { version: +match[1], collection: match[2], owner: match[3], part: match[4] }
    : undefined
}

export const JOURNAL_KEY = keyIn(1, { collection: 'journal' })
export const SCHEDULING_KEY = keyIn(1, { collection: 'scheduling' })
export const ROOM_KEY = keyIn(2, { collection: 'room' })
export const RESTORING_KEY = keyIn(2, { collection: 'restoring' })

export const FORMAT_KEY = keyIn(FORMAT_VERSION, { collection: 'format' })

/** Stored before any row of this format. An older release that sees it asks to be updated. */
export const FORMAT_LABEL = { [FORMAT_KEY]: String(FORMAT_VERSION) }

/** These only take space: after a stop, and in release 1.1.0's `reserve`. */
export const FILLER_KEYS = [ROOM_KEY, keyIn(2, { collection: 'reserve' })]

/** Keys that hold no records, and tell another tab nothing. */
export const WORKING_KEYS = [JOURNAL_KEY, SCHEDULING_KEY, FORMAT_KEY, ...FILLER_KEYS]

const DAMAGED_PREFIX = 'catcare:damaged:'

/** Where a damaged text waits, once its key is written again, until the owner has been told. */
export const damagedCopyKey = (key: string): string => DAMAGED_PREFIX + key

export const originalOfDamagedCopy = (key: string): string | undefined =>
  key.startsWith(DAMAGED_PREFIX) ? key.slice(DAMAGED_PREFIX.length) : undefined

export const setAsideKey = (key: string, now: Date): string => `catcare:unreadable:${+now}:${key}`

const KEPT_TEXT = /^catcare:(?:unreadable:-?\d+:(?:catcare:damaged:)?|damaged:)(catcare:[^]+)$/

/** The key that a damaged or set-aside text came from. */
export const originalOfKeptText = (key: string): string | undefined => KEPT_TEXT.exec(key)?.[1]

export const belongsToCat = (key: string, catId: string): boolean =>
  parseKey(originalOfKeptText(key) ?? key)?.owner === catId
