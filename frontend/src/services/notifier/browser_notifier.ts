import type { ReminderRef } from '@/src/domain/reminders/reminder_rows.domain'
import { finite, maybe, shape, text } from '../storage/checks'
import { parseJson } from '../storage/shards'
import { isTarget, type LogFailure, type NotificationPermission, type Notifier } from './notifier'
import { createPressInbox } from './press_inbox'

// A timer stands still while the machine sleeps and overflows after 24.8 days, so the wait is
// short and the clock decides. Waking also picks up what another tab has scheduled.
const LONGEST_WAIT_MS = 30_000

// What came due during a reload is still shown; what came due with the page closed is not.
const RELOAD_GRACE_MS = 2 * 60_000

// Reading the queue lists every stored key, which start-up can do without.
const FIRST_WAIT_MS = 2000

const PRESSES_KEY = 'notification-presses'

// The queue outlives a reload. Each entry has its own key, so no tab overwrites another's.
const QUEUE_PREFIX = 'browser-notifier/'

interface Entry {
  /** Epoch milliseconds. */
  fireAt: number
  title: string
  body: string
  target?: ReminderRef
}

const isEntry = shape<Entry>({ fireAt: finite, title: text, body: text, target: maybe(isTarget) })

const queueKeys = () => Object.keys(localStorage).filter((key) => key.startsWith(QUEUE_PREFIX))

/** Nearest first. A damaged entry must not hold up the others. */
const readQueue = () =>
  queueKeys()
    .flatMap((key) => {
      const entry = parseJson(localStorage.getItem(key) ?? '')
      return isEntry(entry) ? { ...entry, id: key.slice(QUEUE_PREFIX.length) } : []
    })
    .sort((a, b) => a.fireAt - b.fireAt)

// Chrome on Android has the API, but its constructor always throws.
const canNotify = () =>
  typeof Notification !== 'undefined' && !/Android.*Chrome/.test(navigator.userAgent)

function currentPermission(): NotificationPermission {
  if (!canNotify()) return 'denied'
  return Notification.permission === 'default' ? 'undetermined' : Notification.permission
}

/** Buttons need a service worker, so a browser's notification can only be clicked. */
export function createBrowserNotifier(logFailure: LogFailure): Notifier {
  // A click belongs to the tab that showed the notification, and so does its session storage.
  const inbox = createPressInbox(
    {
      read: () => sessionStorage.getItem(PRESSES_KEY),
      write: (text) => sessionStorage.setItem(PRESSES_KEY, text),
    },
    logFailure,
  )
  const tray = new Map<string, { notification: Notification; target?: ReminderRef }>()
  const showFrom = Date.now() - RELOAD_GRACE_MS
  let timer = setTimeout(wake, FIRST_WAIT_MS)

  function removeFromTray(osId: string) {
    tray.get(osId)?.notification.close()
    tray.delete(osId)
  }

  function show(id: string, { fireAt, title, body, target }: Entry) {
    // Two tabs that wake together use one tag, and the browser shows one notification.
    const notification = new Notification(title, { body, tag: `${id}@${fireAt}` })
    const deliveredAt = Date.now()
    tray.set(id, { notification, target })
    notification.onclick = () => {
      window.focus()
      removeFromTray(id)
      inbox.receive({ osId: id, deliveredAt, target })
    }
  }

  function wakeAfter(delayMs: number) {
    clearTimeout(timer)
    timer = setTimeout(wake, Math.min(delayMs, LONGEST_WAIT_MS))
  }

  function wake() {
    const now = Date.now()
    const queued = readQueue()
    const next = queued.find(({ fireAt }) => fireAt > now)
    wakeAfter(next ? next.fireAt - now : LONGEST_WAIT_MS)
    for (const due of queued.filter(({ fireAt }) => fireAt <= now)) {
      localStorage.removeItem(QUEUE_PREFIX + due.id)
      if (due.fireAt >= showFrom && currentPermission() === 'granted') show(due.id, due)
    }
  }

  return {
    ...inbox.presses,
    caveat: 'page-must-be-open',
    mayHibernate: false,
    getPermission: async () => currentPermission(),
    async requestPermission() {
      if (canNotify()) await Notification.requestPermission()
      return currentPermission()
    },
    async schedule(id, fireAt, title, body, target) {
      const entry: Entry = { fireAt: +fireAt, title, body, target }
      localStorage.setItem(QUEUE_PREFIX + id, JSON.stringify(entry))
      if (+fireAt - Date.now() < LONGEST_WAIT_MS) wakeAfter(0)
      return id
    },
    cancel: async (osId) => localStorage.removeItem(QUEUE_PREFIX + osId),
    cancelAll: async () => queueKeys().forEach((key) => localStorage.removeItem(key)),
    listTray: async () => [...tray].map(([osId, { target }]) => ({ osId, target })),
    removeFromTray: async (osId) => removeFromTray(osId),
  }
}
