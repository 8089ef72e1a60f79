import { createTestServices } from './test_app'

/**
 * Follows `_writeEntry` and `multiRemove` in RNCAsyncStorage.mm. A value of up to 1,024 characters
 * is in the manifest, and a longer one in a file. `held` is what only this run of the app sees.
 */
function iosStorage(stored: Map<string, string>, disk) {
  const held = new Map<string, string | undefined>()
  const unflushed = new Set<string>()
  const isFile = (text) => text?.length > 1024
  function step(needsRoom: boolean) {
    if (disk.writesLeft-- <= 0) throw new Error('stopped')
    if (needsRoom && disk.isFull) throw new Error('No space left on device')
  }
  function write(keys: string[], text?: string) {
    for (const key of keys) {
      const hasFile = isFile(stored.get(key))
      if (isFile(text)) {
        // The cache takes the value even when the file is refused.
        if (hasFile) held.set(key, text)
        step(true)
        if (hasFile) return void (stored.set(key, text), held.delete(key))
      } else if (hasFile) {
        step(false)
        stored.delete(key)
      }
      held.set(key, text)
      unflushed.add(key)
    }
    step(true)
    if (disk.isManifestFull) throw new Error('No space left on device')
    for (const key of unflushed) {
      if (held.get(key) === undefined) stored.delete(key)
      else stored.set(key, held.get(key))
      held.delete(key)
    }
    unflushed.clear()
  }
  return { held, write }
}

/** Test services whose storage notes its traffic in `disk`, and fails as `disk` says. */
export function watchedServices(stored = new Map<string, string>()) {
  const disk = {
    reads: [],
    writes: [],
    /** Past this many, every write fails, as if the app had been stopped. */
    writesLeft: Infinity,
    /** In characters of keys and values, as a browser counts. */
    quota: Infinity,
    used: () => [...stored].reduce((sum, [key, text]) => sum + key.length + text.length, 0),
    /** Every write is refused, and removals work. */
    isFull: false,
    /** Fails as iOS does, where a removal needs a write too. */
    isIos: false,
    /** iOS has room for a value's own file, and none for its manifest. */
    isManifestFull: false,
    failsToRead: (_key) => false,
  }
  const ios = iosStorage(stored, disk)
  const read = (key) => {
    if (disk.failsToRead(key)) throw new Error('I/O error')
    disk.reads.push(key)
    return (ios.held.has(key) ? ios.held.get(key) : stored.get(key)) ?? null
  }
  const write = (key, text?) => {
    if (disk.isIos) return ios.write([key], text)
    if (disk.writesLeft-- <= 0) throw new Error('stopped')
    if (text === undefined) return void stored.delete(key)
    if (disk.isFull) throw new Error('database or disk is full')
    const growth = text.length - (stored.get(key)?.length ?? -key.length)
    if (disk.quota < Infinity && growth > 0 && disk.used() + growth > disk.quota) {
      throw new Error('QuotaExceededError')
    }
    disk.writes.push({ key, bytes: Buffer.byteLength(key + text) })
    stored.set(key, text)
  }
  const keyValue = {
    getAllKeys: async () =>
      [...new Map([...stored, ...ios.held])].flatMap(([key, text]) =>
        text === undefined ? [] : key,
      ),
    getItem: async (key) => read(key),
    multiGet: async (keys) => keys.map((key) => [key, read(key)]),
    setItem: async (key, text) => write(key, text),
    multiSet: async (entries) => entries.forEach(([key, text]) => write(key, text)),
    removeItem: async (key) => write(key),
    multiRemove: async (keys) => (disk.isIos ? ios.write(keys) : keys.forEach((key) => write(key))),
  }
  return { ...createTestServices(stored), keyValue, disk }
}
