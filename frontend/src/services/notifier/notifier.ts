import type { SourceType } from '@/src/domain/reminders/reminder_item.domain'

export type NotificationPermission = 'granted' | 'denied' | 'undetermined'

/** The item that a notification is about. */
export interface NotificationTarget {
  sourceType: SourceType
  sourceId: string
  /** A to-do's original occurrence date. */
  date?: string
  /** The due date that was announced, which an edit may since have changed. */
  dueOn?: string
}

/** `open` is a tap on the notification itself. */
export type NotificationAction = 'open' | 'done' | 'snooze' | 'got-it' | 'tomorrow'

export interface NotificationPress {
  /** The same however often the OS reports one button of one delivery. */
  id: string
  action: NotificationAction
  target: NotificationTarget
  /** Epoch milliseconds. Count a snooze from here, so that a replay gives the same result. */
  pressedAt: number
}

export interface TrayNotification {
  osId: string
  target?: NotificationTarget
}

export type LogFailure = (error: unknown) => void

export interface Notifier {
  /** What the owner must know about delivery here, if anything. */
  readonly caveat?: 'page-must-be-open'
  /** The OS drops the alarms of an app that goes unused for a few months. */
  readonly mayHibernate: boolean
  /** Never prompts. */
  getPermission(): Promise<NotificationPermission>
  requestPermission(): Promise<NotificationPermission>
  /**
   * Resolves to the OS's id. `id` is a positive 31-bit integer in decimal, which iOS needs.
   * Scheduling an id again replaces it, also across launches. The target's type picks the buttons.
   */
  schedule(
    id: string,
    fireAt: Date,
    title: string,
    body: string,
    target?: NotificationTarget,
  ): Promise<string>
  /** These two leave the tray alone. */
  cancel(osId: string): Promise<void>
  cancelAll(): Promise<void>
  /** What has been delivered and is still on show. */
  listTray(): Promise<TrayNotification[]>
  removeFromTray(osId: string): Promise<void>
  /** Oldest first. A press stays here, across launches, until it is acknowledged. */
  waitingPresses(): NotificationPress[]
  acknowledgePress(id: string): void
  /** Says that a new press is waiting. Returns the unsubscribe. */
  onPress(listener: () => void): () => void
}
