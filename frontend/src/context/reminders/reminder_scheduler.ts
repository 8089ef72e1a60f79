import { Mutex } from 'async-mutex'
import { localDay, type Day } from '@/src/domain/shared/date.domain'
import {
  isDealtWith,
  notificationId,
  TEST_REMINDER_ID,
  wakeUpDay,
} from '@/src/domain/reminders/reminder_log.domain'
import { withoutMutesBut } from '@/src/domain/reminders/reminder_answer.domain'
import type { ReminderRef } from '@/src/domain/reminders/reminder_item.domain'
import { tablesRead } from '@/src/domain/reminders/reminder_kinds.domain'
import { planReminders } from '@/src/domain/reminders/schedule.domain'
import type { Services } from '@/src/services/services'
import type { Notifier } from '@/src/services/notifier/notifier'
import type { AppStateApi } from '../app_state'
import { createOsSchedule } from './os_schedule'
import { planInput } from './reminder_state'
import type { Repository } from '../repository'

export type ReminderScheduler = ReturnType<typeof createReminderScheduler>

const TEST_DELAY_MS = 3000

export async function removeFromTray(notifier: Notifier, isOver: (ref: ReminderRef) => boolean) {
  for (const { osId, target } of await notifier.listTray()) {
    if (target && isOver(target)) await notifier.removeFromTray(osId)
  }
}

/** Keeps the OS's pending notifications equal to the plan, and its tray free of what is over. */
export function createReminderScheduler(
  services: Services,
  appState: AppStateApi,
  repository: Repository,
) {
  const { notifier, device } = services
  const queue = new Mutex()
  const os = createOsSchedule(services)
  let plannedFrom: ReturnType<typeof planInput> | undefined
  let waiting: Promise<boolean> | undefined
  let usedOn: Day | undefined
  let resendAfter = Infinity

  async function reconcile() {
    const permission = await notifier.getPermission()
    const now = new Date()
    const records = (plannedFrom = planInput(repository.saved(), appState.getState(), now))
    const openBy = notifier.mayHibernate ? wakeUpDay(records.scheduled, usedOn, now) : undefined
    const plan = planReminders({ ...records, openBy }, now)
    const isPermitted = permission === 'granted'
    appState.setState({ permission })
    if (+now > resendAfter) {
      resendAfter = Infinity
      os.resendAll()
    }

    const refusals = await os.bringTo(
      isPermitted ? plan : { notifications: [] },
      records,
      now,
      async (scheduled) => void (await repository.commit((current) => ({ ...current, scheduled }))),
    )
    const isHeld = plan.notifications.map((entry) => os.holds(notificationId(entry)))
    const refusedFrom = plan.notifications[isHeld.indexOf(false)]?.fireAt
    const { leftOutFrom = refusedFrom } = plan
    appState.setState({
      upcoming: plan.notifications.filter((_, index) => isHeld[index]),
      leftOutFrom: refusedFrom < leftOutFrom ? refusedFrom : leftOutFrom,
    })
    await removeFromTray(notifier, (target) => isDealtWith(records, target, now))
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
    const last = plannedFrom
    if (!last) return
    const saved = planInput(repository.saved(), appState.getState(), new Date())
    const { lockedCatIds } = saved
    const haveLocksChanged = `${lockedCatIds}` !== `${last.lockedCatIds}`
    if (haveLocksChanged && saved.grants !== last.grants) {
      plannedFrom = { ...last, lockedCatIds }
      repository.commit(withoutMutesBut(lockedCatIds)).catch(services.logFailure)
    }
    const isChanged = tablesRead(saved.settings).some((table) => saved[table] !== last[table])
    if (haveLocksChanged || isChanged) void refresh()
  })

  async function askPermission(): Promise<void> {
    if ((await notifier.getPermission()) === 'undetermined') await notifier.requestPermission()
    await refresh()
  }

  /** The OS cannot be asked what it holds, and a clock that ran ahead may have emptied it. */
  function rescheduleAll(): Promise<boolean> {
    resendAfter = -Infinity
    return refresh()
  }

  return {
    refresh,
    rescheduleAll,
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
      return +now > resendAfter || upcoming[0]?.fireAt <= now || remindersHeldBack === 'failed'
    },

    /** Says whether it was sent. Without permission it is not, and the permission's notice shows. */
    async sendTest(): Promise<boolean> {
      await askPermission()
      if (appState.getState().permission !== 'granted') return false
      const fireAt = new Date(Date.now() + TEST_DELAY_MS)
      await notifier.schedule(TEST_REMINDER_ID, fireAt, 'Test reminder', 'Reminders are working.')
      // As a 65th it may have pushed another one out.
      resendAfter = +fireAt
      return true
    },
  }
}
