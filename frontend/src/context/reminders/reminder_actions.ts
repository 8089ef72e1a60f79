import { Mutex } from 'async-mutex'
import * as answers from '@/src/domain/reminders/reminder_answer.domain'
import { reminderHint } from '@/src/domain/reminders/reminder_hint.domain'
import type * as items from '@/src/domain/reminders/reminder_item.domain'
import { findItem, findOwed } from '@/src/domain/reminders/reminder_kinds.domain'
import type { ReminderRef } from '@/src/domain/reminders/reminder_rows.domain'
import { instantAt, localDay, nightEnding, type Day } from '@/src/domain/shared/date.domain'
import { dayText } from '@/src/domain/shared/wording.domain'
import type { NotificationAction, NotificationPress } from '@/src/services/notifier/notifier'
import type { ActionTools } from '../actions/action_tools'
import { createFeedingActions } from '../actions/feeding_actions'
import { createHealthActions } from '../actions/health_actions'
import { createTodoActions } from '../actions/todo_actions'
import { reporter } from '../app_state'
import type { Undo } from '../repository'
import { removeFromTray } from './reminder_scheduler'
import { planInput, type TappedReminder } from './reminder_state'

export type ReminderActions = ReturnType<typeof createReminderActions>

const PRESSED_SNOOZE_MINUTES = 15

/** The buttons that only put a reminder off. */
const ANSWERS: { [Action in NotificationAction]?: (at: Date) => answers.Answer } = {
  'on-the-day': () => answers.ON_THE_DAY,
  tomorrow: (at) => answers.inDays(1, at),
  'in-a-week': (at) => answers.inDays(7, at),
  snooze: (at) => answers.inMinutes(PRESSED_SNOOZE_MINUTES, at, new Date()),
}

/** What the owner can do about a reminder, on its sheet or on the notification itself. */
export function createReminderActions(tools: ActionTools) {
  const { services, appState, repository, offerReminders } = tools
  const { notifier, logFailure } = services
  const report = reporter(appState, logFailure)
  const [health, feeding] = [createHealthActions(tools), createFeedingActions(tools)]
  const todos = createTodoActions(tools)
  const pressQueue = new Mutex()
  const saved = () => planInput(repository.saved(), appState.getState(), new Date())
  const showSheet = (tappedReminder: TappedReminder) => appState.setState({ tappedReminder })

  function confirm(text: string, undo: Undo): Undo {
    appState.setState({ toast: { text, undo } })
    return undo
  }

  async function store(item: items.ReminderItem, answer: answers.Answer, at = new Date()) {
    const undo = await repository.commit(answers.putAnswer(item, answer, at))
    const isAboutItem = (ref: ReminderRef) => {
      const other = findItem(saved(), ref)
      return !!other && answers.answerIdOf(other) === answers.answerIdOf(item)
    }
    await removeFromTray(notifier, isAboutItem).catch(logFailure)
    return undo
  }

  /** Stores the answer, and says when the next reminder comes. */
  async function answer(item: items.ReminderItem, given: answers.Answer, at?: Date) {
    const undo = await store(item, given, at)
    if (given !== answers.STOP) offerReminders()
    return confirm(`${item.title}. ${reminderHint(item, saved(), new Date()).text}`, undo)
  }

  /** For a to-do whose checkbox is not there to untick it. */
  async function tick(item: items.TodoItem, at?: Date) {
    const ref = { todoId: item.sourceId, occurrenceDate: item.occurrenceDate }
    return confirm(`Done: ${item.title}`, await todos.setDone(ref, true, at))
  }

  /** Last night's meal is logged at its own time, so that it does not pass for this morning's. */
  async function feed({ meals, title, dueDay, time }: items.MealItem, at = new Date()) {
    const refs = meals.map(({ slot, date }) => ({ mealSlotId: slot.id, date }))
    const fedAt = at < nightEnding(dueDay) ? at : instantAt(dueDay, time)
    return confirm(`Fed: ${title}`, await feeding.feedAll(refs, fedAt))
  }

  async function book(item: items.CareItem, day: Day) {
    const undo = await health.bookVaccine(item.sourceId, day)
    offerReminders()
    return confirm(`${item.title} is booked for ${dayText(day, localDay(new Date()))}.`, undo)
  }

  async function handle({ action, target, pressedAt }: NotificationPress): Promise<unknown> {
    const [records, now] = [saved(), new Date()]
    const at = new Date(Math.min(pressedAt, +now))
    const item = findOwed(records, target)
    // The sheet says what has become of it.
    if (!item) return showSheet(target)
    const isReplayed = Date.parse(answers.answerTo(item, records, now)?.at ?? '') >= +at
    const putOff = ANSWERS[action]?.(at)
    // "Remind me on the day" can lie in the tray until that day, when it counts as a tap.
    const isOutdated = action === 'on-the-day' && localDay(at) >= item.dueDay
    if (putOff && !isOutdated) return isReplayed || answer(item, putOff, at)

    const isDone =
      action !== 'open' && !isOutdated && !records.lockedCatIds.includes(item.catId ?? '')
    // A vaccine's dose needs its form, for the next due date.
    if (!isDone || item.sourceType === 'vaccine') showSheet({ ...target, startsDose: isDone })
    if (item.sourceType === 'meal') return isDone && feed(item, at)
    if (item.sourceType === 'todo') return isDone && tick(item, at)
    // Stored for "Given" too, so that a form left unsaved or an Undo leaves a reminder.
    if (!isReplayed) await store(item, answers.defaultAnswer(item, at), at)
    if (!isDone || item.sourceType === 'vaccine') return
    return health
      .markGiven(item.sourceId, { givenOn: localDay(at) })
      .then((undo) => confirm(`Given: ${item.title}`, undo), report)
  }

  return {
    answer,
    tick,
    feed,
    book,

    setMuted: (catId: string, isMuted: boolean) =>
      repository.commitOptimistically(answers.putMute(catId, isMuted, new Date())),

    /**
     * Call once the records are open. A press is let go only after its effect is stored, and
     * storing that twice changes nothing. One that cannot be stored waits for the next call.
     */
    handlePresses: (): Promise<void> =>
      pressQueue.runExclusive(async () => {
        for (const press of notifier.waitingPresses()) {
          await handle(press).then(() => notifier.acknowledgePress(press.id), report)
        }
      }),
  }
}
