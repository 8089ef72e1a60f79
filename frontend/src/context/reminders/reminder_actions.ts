import { Mutex } from 'async-mutex'
import { PremiumNeeded } from '@/src/domain/premium/premium.domain'
import { findItem, findOwed } from '@/src/domain/reminders/reminder_item.domain'
import type { ReminderItem, ReminderRef } from '@/src/domain/reminders/reminder_item.domain'
import * as marks from '@/src/domain/reminders/reminder_mark.domain'
import { nextReminderText } from '@/src/domain/reminders/reminder_wording.domain'
import { putDone } from '@/src/domain/todos/series.domain'
import type { NotificationPress, Notifier } from '@/src/services/notifier/notifier'
import type { Services } from '@/src/services/services'
import { reporter, type AppStateApi } from '../app_state'
import type { Repository } from '../repository'
import { todoHistory } from '../actions/todo_history'

const PRESSED_SNOOZE_MINUTES = 15

export async function removeFromTray(notifier: Notifier, isOver: (ref: ReminderRef) => boolean) {
  for (const { osId, target } of await notifier.listTray()) {
    if (target && isOver(target)) await notifier.removeFromTray(osId)
  }
}

/** What the owner can do about a reminder, on its sheet or on the notification itself. */
export function createReminderActions(
  { notifier, logFailure }: Services,
  appState: AppStateApi,
  repository: Repository,
  askPermission: () => Promise<void>,
) {
  const pressQueue = new Mutex()

  async function saveMark(item: ReminderItem, answer: marks.ReminderAnswer) {
    const id = marks.markIdOf(item)
    const undo = await repository.commit(marks.putMark(id, marks.markFor(item, answer, new Date())))
    const isAboutItem = (ref: ReminderRef) => {
      const other = findItem(repository.saved(), ref)
      return !!other && marks.markIdOf(other) === id
    }
    await removeFromTray(notifier, isAboutItem).catch(logFailure)
    return undo
  }

  /** Stores a snooze, a "Got it" or a dismissal, and says what follows from it. */
  async function answer(item: ReminderItem, given: marks.ReminderAnswer): Promise<void> {
    const undo = await saveMark(item, given)
    const { clock, permission } = appState.getState()
    const next = nextReminderText(item, { ...repository.saved(), clock, permission }, new Date())
    appState.setState({ toast: { text: `${item.title}. ${next}`, undo } })
    if (given.kind === 'snoozed') askPermission().catch(logFailure)
  }

  async function tick({ sourceId: todoId, date: occurrenceDate = '', title }: ReminderItem) {
    const ref = { todoId, occurrenceDate }
    const undo = await repository.commit(putDone(ref, true), todoHistory(repository.saved(), ref))
    appState.setState({ toast: { text: `Done: ${title}`, undo } })
  }

  async function handle({ action, target, pressedAt }: NotificationPress): Promise<void> {
    const showSheet = () => appState.setState({ tappedReminder: target })
    const now = new Date()
    const askedAt = new Date(Math.min(pressedAt, +now))
    const item = findOwed(repository.saved(), target)
    // The sheet says what has become of it.
    if (!item) return showSheet()
    switch (action) {
      case 'open':
        showSheet()
        if (item.sourceType !== 'todo') await saveMark(item, { kind: 'settled' })
        return
      case 'done':
        return tick(item).catch((error: unknown) => {
          if (!(error instanceof PremiumNeeded)) throw error
          showSheet()
        })
      case 'snooze':
        return answer(item, marks.snoozeFor(PRESSED_SNOOZE_MINUTES, askedAt, now))
      case 'got-it':
        return answer(item, { kind: 'settled' })
      case 'tomorrow':
        return answer(item, marks.snoozeToTomorrow(askedAt))
    }
  }

  return {
    answer,
    tick,

    setMuted: (catId: string, muted: boolean) =>
      repository.commitOptimistically(marks.putMute(catId, muted, new Date())),

    /**
     * Call once the records are open. A press is let go only after its effect is stored, and
     * storing that twice changes nothing. One that cannot be stored waits for the next call.
     */
    handlePresses: (): Promise<void> =>
      pressQueue.runExclusive(async () => {
        for (const press of notifier.waitingPresses()) {
          try {
            await handle(press)
            notifier.acknowledgePress(press.id)
          } catch (error) {
            reporter(appState, logFailure)(error)
          }
        }
      }),
  }
}
