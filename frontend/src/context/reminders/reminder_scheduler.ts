import { Mutex } from 'async-mutex'
import type { ReminderRef } from '@/src/domain/reminders/reminder_rows.domain'
import { localDay, type Day } from '@/src/domain/shared/date.domain'
import {
  isDealtWith,
  TEST_REMINDER_ID,
  wakeUpDay,
} from '@/src/domain/reminders/reminder_log.domain'
import { withoutMutesBut } from '@/src/domain/reminders/reminder_answer.domain'
import { tablesRead } from '@/src/domain/reminders/reminder_kinds.domain'
import { planReminders } from '@/src/domain/reminders/schedule.domain'
import type { Services } from '@/src/services/services'
import type { Notifier } from '@/src/services/notifier/notifier'
import type { AppStateApi } from '../app_state'
import { createOsSchedule } from './os_schedule'
import { planInput, type ReminderState } from './reminder_state'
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
  const os = createOsSchedule(services, repository)
  let plannedFrom: ReturnType<typeof planInput> | undefined
  let waiting: Promise<void> | undefined
  let usedOn: Day | undefined
  let resendAfter = Infinity

  async function reconcile(): Promise<ReminderState> {
    const permission = await notifier.getPermission()
    const now = new Date()
    const records = (plannedFrom = planInput(repository.saved(), appState.getState(), now))
    const openBy = notifier.mayHibernate ? wakeUpDay(records.scheduled, usedOn, now) : undefined
    const { notifications, leftOutFrom, wakeUpCall } = planReminders({ ...records, openBy }, now)
    if (permission !== records.permission) appState.setState({ permission })
    if (+now > resendAfter) {
      resendAfter = Infinity
      os.resendAll()
    }

    const isPermitted = permission === 'granted'
    const plan = wakeUpCall ? [...notifications, wakeUpCall] : notifications
    const refused = await os.bringTo(isPermitted ? plan : [], records, now)
    await removeFromTray(notifier, (target) => isDealtWith(records, target, now))
    const isBlocked = !isPermitted && notifications.length > 0
    return {
      upcoming: isPermitted ? notifications.filter((entry) => !refused.includes(entry)) : [],
      leftOutFrom: isPermitted ? leftOutFrom : undefined,
      remindersHeldBack: isBlocked ? 'no-permission' : refused.length > 0 ? 'failed' : undefined,
    }
  }

  /** A failure shows as a notice. Calls that wait share one run. */
  const refresh = (): Promise<void> =>
    (waiting ??= queue.runExclusive(async () => {
      await device.afterPaint()
      waiting = undefined
      try {
        appState.setState(await reconcile())
      } catch (error) {
        services.logFailure(error)
        appState.setState({ remindersHeldBack: 'failed' })
      }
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

  return {
    refresh,
    askPermission,

    /** The OS cannot be asked what it holds, and a clock that ran ahead may have emptied it. */
    rescheduleAll(): Promise<void> {
      resendAfter = -Infinity
      return refresh()
    },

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
