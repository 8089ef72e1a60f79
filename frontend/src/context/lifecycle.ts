import { localDay, MINUTE_MS } from '@/src/domain/shared/date.domain'
import { fellDueForCheck } from '@/src/domain/premium/premium.domain'
import type { Services } from '@/src/services/services'
import { WORKING_KEYS } from '@/src/services/storage/keys'
import { messageOf, reporter, type AppStateApi } from './app_state'
import type { PremiumStatus } from './premium/premium_status'
import type { Repository } from './repository'
import type { ReminderActions } from './reminders/reminder_actions'
import type { ReminderScheduler } from './reminders/reminder_scheduler'

interface Parts {
  services: Services
  appState: AppStateApi
  repository: Repository
  reminders: ReminderScheduler & ReminderActions
  premium: PremiumStatus
}

/** Winter's and summer's offsets too: two zones can agree today and differ next week. */
const zoneSignature = (now: Date): string =>
  [now, new Date(now.getFullYear(), 0), new Date(now.getFullYear(), 6)]
    .map((instant) => instant.getTimezoneOffset())
    .join()

/** What the app does on its own: at launch, each minute, on return and in the background. */
export function createLifecycle({ services, appState, repository, reminders, premium }: Parts) {
  let zone = zoneSignature(new Date())

  /** `next` starts before anything is drawn, so that Home is drawn once with what it sets. */
  async function load(next?: () => Promise<void>): Promise<void> {
    try {
      await repository.sync()
    } catch (error) {
      services.logFailure(error)
      return appState.setState({ isOpen: false, openFailure: messageOf(error) })
    }
    appState.setState({ isOpen: true, openFailure: undefined })
    await next?.()
  }

  async function advanceClock(reason: 'minute' | 'return') {
    const before = appState.getState()
    const now = new Date()
    const [today, clock] = [localDay(now), services.device.clock()]
    const hasTravelled = zone !== (zone = zoneSignature(now))
    const needsCheck =
      reason === 'return' || fellDueForCheck(before.records.grants, before.now, now)
    // The check starts first, so that no frame shows a lock for a cache that just went stale.
    const checked = before.isOpen && needsCheck && premium.check()
    appState.setState({ now, today, clock })
    if (!before.isOpen) return
    const isNewDay = today !== before.today
    if (isNewDay) await repository.reshow().catch(reporter(appState, services.logFailure))
    if (reason === 'return' || now < before.now) {
      await Promise.all([reminders.handlePresses(), reminders.rescheduleAll()])
    } else if (isNewDay || hasTravelled || clock !== before.clock || reminders.isBehind(now)) {
      await reminders.refresh()
    }
    await checked
  }

  function catchUp(): Promise<void> {
    const advance = () => advanceClock('return')
    return appState.getState().isOpen ? advance() : load(advance)
  }

  /** Opens the records if need be, then brings the clock, the reminders and Premium up to date. */
  function wake(): Promise<void> {
    reminders.noteUse(new Date())
    return catchUp()
  }

  /** No screen is there to show a failure, so this rejects. */
  async function refreshInBackground(): Promise<void> {
    await catchUp()
    const { openFailure, remindersHeldBack } = appState.getState()
    if (openFailure) throw new Error(openFailure)
    if (remindersHeldBack === 'failed') throw new Error("Some reminders couldn't be set.")
  }

  /** Returns the stop. */
  function start(): () => void {
    let minuteTimer: ReturnType<typeof setTimeout>
    const waitForNextMinute = () => {
      minuteTimer = setTimeout(
        () => {
          waitForNextMinute()
          void advanceClock('minute')
        },
        MINUTE_MS - (Date.now() % MINUTE_MS),
      )
    }
    const checkIfOpen = () => void (appState.getState().isOpen && premium.check())
    let syncTimer: ReturnType<typeof setTimeout>
    const stops = [
      services.device.onForeground(() => void wake()),
      services.notifier.onPress(
        () => void (appState.getState().isOpen && reminders.handlePresses()),
      ),
      services.device.onReconnect(checkIfOpen),
      services.billing.onChange(checkIfOpen),
      services.tabLock.onWrite((key) => {
        if (key && WORKING_KEYS.includes(key)) return
        clearTimeout(syncTimer)
        syncTimer = setTimeout(() => load())
      }),
      () => [minuteTimer, syncTimer].forEach(clearTimeout),
    ]
    waitForNextMinute()
    void wake()
    return () => stops.forEach((stop) => stop())
  }

  return { wake, start, refreshInBackground }
}
