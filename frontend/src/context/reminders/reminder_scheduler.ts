import { Mutex } from 'async-mutex'
import { localDay, type Day } from '@/src/domain/shared/date.domain'
import { validGrant, writableOnPlan } from '@/src/domain/premium/premium.domain'
import type { Records } from '@/src/domain/shared/records.domain'
import {
  isDealtWith,
  notificationId,
  TEST_REMINDER_ID,
  wakeUpDay,
} from '@/src/domain/reminders/reminder_log.domain'
import { liveMarks } from '@/src/domain/reminders/reminder_mark.domain'
import { planReminders } from '@/src/domain/reminders/schedule.domain'
import type { Services } from '@/src/services/services'
import type { AppStateApi } from '../app_state'
import { createReminderActions, removeFromTray } from './reminder_actions'
import { createHandover } from './reminder_handover'
import type { Repository } from '../repository'

export type ReminderScheduler = ReturnType<typeof createReminderScheduler>

const TEST_DELAY_MS = 3000
const PLAN_TABLES: (keyof Records)[] = [
  'cats',
  'vaccinations',
  'preventiveItems',
  'todos',
  'exceptions',
  'settings',
  'reminderMarks',
]

function withLiveMarks(records: Records, now: Date): Records {
  const writable = writableOnPlan(records.cats, !!validGrant(records.grants, now))
  const locked = records.cats.map(({ id }) => id).filter((id) => !writable.includes(id))
  return { ...records, reminderMarks: liveMarks(records, locked, now) }
}

/** Keeps the OS's pending notifications equal to the plan, and its tray free of what is over. */
export function createReminderScheduler(
  services: Services,
  appState: AppStateApi,
  repository: Repository,
) {
  const { notifier, device } = services
  const queue = new Mutex()
  const handover = createHandover(services)
  let plannedFrom: Records | undefined
  let waiting: Promise<boolean> | undefined
  let usedOn: Day | undefined
  let distrustAfter = Infinity

  async function reconcile() {
    const permission = await notifier.getPermission()
    const now = new Date()
    plannedFrom = repository.saved()
    const records = withLiveMarks(plannedFrom, now)
    const hasDeadMarks = records.reminderMarks !== plannedFrom.reminderMarks
    const openBy = notifier.mayHibernate ? wakeUpDay(records.scheduled, usedOn, now) : undefined
    const plan = planReminders({ ...records, clock: appState.getState().clock, openBy }, now)
    const isPermitted = permission === 'granted'
    appState.setState({ permission })
    if (+now > distrustAfter) {
      distrustAfter = Infinity
      handover.distrust()
    }

    const refusals = await handover.carryOut(
      isPermitted ? plan : { notifications: [] },
      records,
      now,
      async (scheduled) => void (await repository.commit((current) => ({ ...current, scheduled }))),
    )
    const isHeld = plan.notifications.map((entry) => handover.holds(notificationId(entry)))
    const refusedFrom = plan.notifications[isHeld.indexOf(false)]?.fireAt
    const { leftOutFrom = refusedFrom } = plan
    appState.setState({
      upcoming: plan.notifications.filter((_, index) => isHeld[index]),
      leftOutFrom: refusedFrom < leftOutFrom ? refusedFrom : leftOutFrom,
    })
    await removeFromTray(notifier, (target) => isDealtWith(records, target, now))
    if (hasDeadMarks) await repository.commit((current) => withLiveMarks(current, new Date()))
    if (refusals.length > 0) throw refusals[0]
    return !isPermitted && isHeld.length > 0 ? 'no-permission' : undefined
  }

  /** Says whether it worked; a failure also shows as a notice. Calls that wait share one run. */
  const refresh = (): Promise<boolean> =>
    (waiting ??= queue.runExclusive(async () => {
      await device.afterPaint()
      waiting = undefined
      const remindersHeldBack = await reconcile().catch((error: unknown) => {
        services.logFailure(error)
        return 'failed' as const
      })
      appState.setState({ remindersHeldBack })
      return remindersHeldBack !== 'failed'
    }))

  repository.onSaved(() => {
    const [last, saved] = [plannedFrom, repository.saved()]
    if (!last) return
    // Premium's return ends a mute.
    const mayUnmute =
      saved.grants !== last.grants && saved.reminderMarks.some(({ kind }) => kind === 'muted')
    if (mayUnmute || PLAN_TABLES.some((table) => saved[table] !== last[table])) void refresh()
  })

  async function askPermission(): Promise<void> {
    if ((await notifier.getPermission()) === 'undetermined') await notifier.requestPermission()
    await refresh()
  }

  /** The OS cannot be asked what it holds, and a clock that ran ahead may have emptied it. */
  function handOverAgain(): Promise<boolean> {
    distrustAfter = -Infinity
    return refresh()
  }

  return {
    ...createReminderActions(services, appState, repository, askPermission),
    refresh,
    handOverAgain,
    askPermission,

    /** Holds refreshes back, as until the first screen can be drawn. Returns the release. */
    pause(): () => void {
      const turn = queue.acquire()
      return () => void turn.then((release) => release())
    },

    /** The owner has the app in front. */
    noteUse: (now: Date) => void (usedOn = localDay(now)),

    /** Whether a reminder has fired, or something is owed, since the last refresh. */
    isBehind(now: Date): boolean {
      const { upcoming, remindersHeldBack } = appState.getState()
      return +now > distrustAfter || upcoming[0]?.fireAt <= now || remindersHeldBack === 'failed'
    },

    /** Says whether it was sent. Without permission it is not, and the permission's notice shows. */
    async sendTest(): Promise<boolean> {
      await askPermission()
      if (appState.getState().permission !== 'granted') return false
      const fireAt = new Date(Date.now() + TEST_DELAY_MS)
      await notifier.schedule(TEST_REMINDER_ID, fireAt, 'Test reminder', 'Reminders are working.')
      // As a 65th it may have pushed another one out.
      distrustAfter = +fireAt
      return true
    },
  }
}
