import type { ReminderRef } from '@/src/domain/reminders/reminder_item.domain'
import { BUTTON_SETS, buttonSetOf } from '@/src/domain/reminders/reminder_kinds.domain'
import type { NotificationAction, NotificationPermission, Notifier } from './notifier'
import { createPressInbox } from './press_inbox'

export interface PendingNotification {
  id: string
  fireAt: Date
  title: string
  body: string
  target?: ReminderRef
}

export interface MemoryNotifier extends Notifier {
  /** Nearest first. */
  pending(): PendingNotification[]
  /** As if changed in the system settings. */
  setPermission(permission: NotificationPermission): void
  answerPromptWith(answer: NotificationPermission): void
  /** Prompts the owner has seen: a request after an answer shows none. */
  promptCount(): number
  /** Moves what has fired by `now` to the tray and returns it, less what the OS `drops`. */
  deliverUntil(now: Date, drops?: (fired: PendingNotification) => boolean): PendingNotification[]
  /** Oldest first. */
  tray(): PendingNotification[]
  /** Presses a delivered notification, which leaves the tray. It can be pressed again, as in a double tap. */
  press(osId: string, action?: NotificationAction): void
  /** Presses a notification about `target` that was never scheduled here. */
  tap(target: ReminderRef, action?: NotificationAction): void
}

/** Keeps all it is given, whatever the permission or the count, so a test sees a caller's mistake. */
export function createMemoryNotifier({ mayHibernate = false } = {}): MemoryNotifier {
  const scheduled = new Map<string, PendingNotification>()
  const tray = new Map<string, PendingNotification>()
  const deliveries = new Map<string, PendingNotification & { deliveredAt: number }>()
  const inbox = createPressInbox({ read: () => null, write() {} }, console.warn)
  let deliveryCount = 0
  let permission: NotificationPermission = 'undetermined'
  let promptAnswer: NotificationPermission = 'granted'
  let prompts = 0

  const pending = () =>
    [...scheduled.values()].sort((a, b) => a.fireAt.getTime() - b.fireAt.getTime())

  return {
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
    async cancel(osId) {
      scheduled.delete(osId)
    },
    cancelAll: async () => scheduled.clear(),
    listTray: async () => [...tray].map(([osId, { target }]) => ({ osId, target })),
    removeFromTray: async (osId) => void tray.delete(osId),

    pending,
    setPermission(next) {
      permission = next
    },
    answerPromptWith(answer) {
      promptAnswer = answer
    },
    promptCount: () => prompts,
    deliverUntil(now, drops) {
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
    press(osId, action = 'open') {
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
    tap: (target, action) =>
      inbox.receive({ osId: '0', deliveredAt: ++deliveryCount, action, target }),
  }
}
