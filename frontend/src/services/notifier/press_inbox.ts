import { BUTTON_SETS } from '@/src/domain/reminders/reminder_kinds.domain'
import { readTarget, type LogFailure, type NotificationPress } from './notifier'

/** Synchronous, so that a press is stored before the OS is told to forget it. */
export interface PressStore {
  read(): string | null
  write(text: string): void
}

/** A press as the OS reports it. */
interface OsPress {
  osId: string
  deliveredAt: number | string
  action?: string
  target: unknown
}

interface Inbox {
  waiting: NotificationPress[]
  acknowledged: string[]
}

const ACKNOWLEDGED_KEPT = 32

/** Each OS has a name of its own for a plain tap. A button that an older version had counts as one. */
const actionOf = (osAction?: string) =>
  Object.values(BUTTON_SETS)
    .flat()
    .find(({ action }) => action === osAction)?.action ?? 'open'

/** Holds each press from the OS's report until the app has saved its effect. */
export function createPressInbox(store: PressStore, logFailure: LogFailure) {
  const listeners = new Set<() => void>()
  let inbox: Inbox = { waiting: [], acknowledged: [] }
  try {
    const { waiting, acknowledged }: Inbox = JSON.parse(store.read() ?? 'null') ?? inbox
    inbox = {
      waiting: waiting
        .filter(({ target }) => readTarget(target))
        .map((press) => ({ ...press, action: actionOf(press.action) })),
      acknowledged: [...acknowledged],
    }
  } catch (error) {
    logFailure(error)
  }

  function keep(next: Inbox) {
    inbox = next
    try {
      store.write(JSON.stringify(inbox))
    } catch (error) {
      // On a full disk the press still counts for as long as the app runs.
      logFailure(error)
    }
  }

  function receive(report: OsPress) {
    const target = readTarget(report.target)
    if (!target) return
    const action = actionOf(report.action)
    const id = `${report.osId} ${report.deliveredAt} ${action}`
    if (inbox.acknowledged.includes(id) || inbox.waiting.some((press) => press.id === id)) return
    keep({ ...inbox, waiting: [...inbox.waiting, { id, action, target, pressedAt: Date.now() }] })
    listeners.forEach((listener) => listener())
  }

  const presses = {
    waitingPresses: () => inbox.waiting,
    acknowledgePress: (id: string) =>
      keep({
        waiting: inbox.waiting.filter((press) => press.id !== id),
        acknowledged: [...inbox.acknowledged, id].slice(-ACKNOWLEDGED_KEPT),
      }),
    onPress(listener: () => void) {
      listeners.add(listener)
      return () => void listeners.delete(listener)
    },
  }

  return { receive, presses }
}
