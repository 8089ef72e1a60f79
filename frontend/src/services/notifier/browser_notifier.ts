import type { ReminderRef } from '@/src/domain/reminders/reminder_item.domain'
import { browserQueue, type QueuedNotification } from './browser_queue'
import type { LogFailure, NotificationPermission, Notifier } from './notifier'
import { createPressInbox } from './press_inbox'

// A timer stands still while the machine sleeps and overflows after 24.8 days, so the wait is
// short and the clock decides. Waking also picks up what another tab has scheduled.
const LONGEST_WAIT_MS = 30_000

// What came due during a reload is still shown; what came due with the page closed is not.
const RELOAD_GRACE_MS = 2 * 60_000

// Reading the queue lists every stored key, which start-up can do without.
const FIRST_WAIT_MS = 2000

const PRESSES_KEY = 'notification-presses'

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

  function show({ id, fireAt, title, body, target }: QueuedNotification) {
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
    const queued = browserQueue.list()
    const next = queued.find(({ fireAt }) => fireAt > now)
    wakeAfter(next ? next.fireAt - now : LONGEST_WAIT_MS)
    for (const due of queued.filter(({ fireAt }) => fireAt <= now)) {
      browserQueue.remove(due.id)
      if (due.fireAt >= showFrom && currentPermission() === 'granted') show(due)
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
      browserQueue.put({ id, fireAt: fireAt.getTime(), title, body, target })
      wakeAfter(0)
      return id
    },
    cancel: async (osId) => browserQueue.remove(osId),
    cancelAll: async () => browserQueue.clear(),
    listTray: async () => [...tray].map(([osId, { target }]) => ({ osId, target })),
    removeFromTray: async (osId) => removeFromTray(osId),
  }
}
