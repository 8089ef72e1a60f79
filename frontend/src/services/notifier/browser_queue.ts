import type { ReminderRef } from '@/src/domain/reminders/reminder_item.domain'
import { finite, shape, text } from '../storage/fields/checks'
import { parseJson } from '../storage/shards'
import { readTarget } from './notifier'

export interface QueuedNotification {
  id: string
  /** Epoch milliseconds. */
  fireAt: number
  title: string
  body: string
  target?: ReminderRef
}

const KEY_PREFIX = 'browser-notifier/'

const isEntry = shape<Omit<QueuedNotification, 'id' | 'target'>>({
  fireAt: finite,
  title: text,
  body: text,
})

/** A damaged entry must not hold up the others. */
function readEntry(id: string): QueuedNotification[] {
  const entry = parseJson(localStorage.getItem(KEY_PREFIX + id) ?? '')
  if (!isEntry(entry)) return []
  return [{ ...entry, id, target: readTarget((entry as QueuedNotification).target) }]
}

const ids = () =>
  Object.keys(localStorage)
    .filter((key) => key.startsWith(KEY_PREFIX))
    .map((key) => key.slice(KEY_PREFIX.length))

/**
 * What a phone's OS would keep: it outlives a reload and is shared by all tabs.
 * Each entry has its own key, so two tabs never overwrite each other's.
 */
export const browserQueue = {
  list: () =>
    ids()
      .flatMap(readEntry)
      .sort((a, b) => a.fireAt - b.fireAt),
  put: ({ id, ...entry }: QueuedNotification) =>
    localStorage.setItem(KEY_PREFIX + id, JSON.stringify(entry)),
  remove: (id: string) => localStorage.removeItem(KEY_PREFIX + id),
  clear: () => ids().forEach((id) => localStorage.removeItem(KEY_PREFIX + id)),
}
