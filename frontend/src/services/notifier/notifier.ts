import type { ButtonAction } from '@/src/domain/reminders/reminder_kinds.domain'
import { REMINDER_TYPES, type ReminderRef } from '@/src/domain/reminders/reminder_rows.domain'
import { maybe, oneOf, shape, text } from '../storage/checks'

export type NotificationPermission = 'granted' | 'denied' | 'undetermined'

/** `open` is a tap on the notification itself. */
export type NotificationAction = 'open' | ButtonAction

export const isTarget = shape<ReminderRef>({
  sourceType: oneOf(REMINDER_TYPES),
  sourceId: text,
  date: maybe(text),
  dueOn: maybe(text),
})

/** The OS hands back untyped data, which an earlier version of the app may have written. */
export const readTarget = (value: unknown): ReminderRef | undefined =>
  isTarget(value) ? value : undefined

export interface NotificationPress {
  /** The same however often the OS reports one button of one delivery. */
  id: string
  action: NotificationAction
  target: ReminderRef
  /** Epoch milliseconds. Count a snooze from here, so that a replay gives the same result. */
  pressedAt: number
}

interface TrayNotification {
  osId: string
  target?: ReminderRef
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
   * Scheduling an id again replaces it, also across launches. The target picks the buttons, which
   * all open the app: a background press may start no JavaScript on iOS, and run twice on Android.
   */
  schedule(
    id: string,
    fireAt: Date,
    title: string,
    body: string,
    target?: ReminderRef,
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
