import { BUTTON_SETS, buttonSetOf } from '@/src/domain/reminders/reminder_kinds.domain'
import type { ReminderRef } from '@/src/domain/reminders/reminder_rows.domain'
import type { NotificationAction, NotificationPermission, Notifier } from './notifier'
import { createPressInbox } from './press_inbox'

interface PendingNotification {
  id: string
  fireAt: Date
  title: string
  body: string
  target?: ReminderRef
}

/** Keeps all it is given, whatever the permission or the count, so a test sees a caller's mistake. */
export function createMemoryNotifier({ mayHibernate = false } = {}) {
  const scheduled = new Map<string, PendingNotification>()
  const tray = new Map<string, PendingNotification>()
  const deliveries = new Map<string, PendingNotification & { deliveredAt: number }>()
  const inbox = createPressInbox({ read: () => null, write() {} }, console.warn)
  let deliveryCount = 0
  let permission: NotificationPermission = 'undetermined'
  let promptAnswer: NotificationPermission = 'granted'
  let prompts = 0

  const pending = () => [...scheduled.values()].sort((a, b) => +a.fireAt - +b.fireAt)

  const notifier: Notifier = {
    ...inbox.presses,
    mayHibernate,
    getPermission: async () => permission,
    async requestPermission() {
      if (permission === 'undetermined') {
        prompts += 1
        permission = promptAnswer
      }
      return permission
    },
    async schedule(id, fireAt, title, body, target) {
      scheduled.set(id, { id, fireAt, title, body, target })
      return id
    },
    cancel: async (osId) => void scheduled.delete(osId),
    cancelAll: async () => scheduled.clear(),
    listTray: async () => [...tray].map(([osId, { target }]) => ({ osId, target })),
    removeFromTray: async (osId) => void tray.delete(osId),
  }

  return {
    ...notifier,
    pending,
    /** As if changed in the system settings. */
    setPermission: (next: NotificationPermission) => void (permission = next),
    answerPromptWith: (answer: NotificationPermission) => void (promptAnswer = answer),
    /** Prompts the owner has seen: a request after an answer shows none. */
    promptCount: () => prompts,
    /** Moves what has fired by `now` to the tray and returns it, less what the OS `drops`. */
    deliverUntil(now: Date, drops?: (fired: PendingNotification) => boolean) {
      const fired = pending().filter(({ fireAt }) => fireAt <= now)
      fired.forEach(({ id }) => scheduled.delete(id))
      const shown = fired.filter((entry) => !drops?.(entry))
      for (const entry of shown) {
        tray.set(entry.id, entry)
        deliveries.set(entry.id, { ...entry, deliveredAt: ++deliveryCount })
      }
      return shown
    },
    tray: () => [...tray.values()],
    /** Presses a delivered notification, which leaves the tray but can still take a double tap. */
    press(osId: string, action: NotificationAction = 'open') {
      const delivery = deliveries.get(osId)
      if (!delivery) throw new Error(`Notification ${osId} was never delivered.`)
      const buttons = delivery.target
        ? BUTTON_SETS[buttonSetOf(delivery.target, delivery.fireAt)]
        : []
      if (action !== 'open' && !buttons.some((button) => button.action === action)) {
        throw new Error(`Notification ${osId} has no "${action}" button.`)
      }
      tray.delete(osId)
      inbox.receive({ osId, action, target: delivery.target, deliveredAt: delivery.deliveredAt })
    },
    /** Presses a notification about `target` that was never scheduled here. */
    tap: (target: ReminderRef, action?: NotificationAction) =>
      inbox.receive({ osId: '0', deliveredAt: ++deliveryCount, action, target }),
  }
}
