import type { Services } from '@/src/services/services'
import { createAccountActions } from './premium/account_actions'
import type { ActionTools } from './actions/action_tools'
import { createAppState, reporter, type Toast } from './app_state'
import { createBackupActions } from './backup/backup_actions'
import { createCatActions } from './actions/cat_actions'
import { createDeliveryActions } from './reminders/delivery_actions'
import { createExportActions } from './actions/export_actions'
import { createHealthActions } from './actions/health_actions'
import { startRemovingLeftovers } from './backup/leftovers'
import { createLifecycle } from './lifecycle'
import { createPremiumStatus, type PremiumStatus } from './premium/premium_status'
import { createRecoveryActions } from './backup/recovery_actions'
import { createRepository } from './repository'
import { createReminderActions } from './reminders/reminder_actions'
import { createReminderScheduler } from './reminders/reminder_scheduler'
import { createSettingsActions } from './actions/settings_actions'
import { createTodoActions } from './actions/todo_actions'

export type App = ReturnType<typeof createApp>

/** The app's state and everything that screens can do to it. It needs no React. */
export function createApp(services: Services) {
  const { account, device, notifier } = services
  const appState = createAppState(new Date(), device.clock())
  const report = reporter(appState, services.logFailure)
  const repository = createRepository(services, appState, (task) => premium.gate(task))
  const scheduler = createReminderScheduler(services, appState, repository)
  const premium: PremiumStatus = createPremiumStatus(services, appState, repository)
  const offerReminders = () => void scheduler.askPermission().catch(report)
  const tools: ActionTools = { services, appState, repository, gate: premium.gate, offerReminders }
  const reminders = { ...scheduler, ...createReminderActions(tools) }

  return {
    appState,
    ...createLifecycle({ services, appState, repository, reminders, premium }),
    cats: { ...createCatActions(tools), ...createExportActions(tools) },
    health: createHealthActions(tools),
    todos: createTodoActions(tools),
    settings: createSettingsActions(tools),
    premium,
    account: account && createAccountActions(account, appState, premium),
    reminders: {
      ...reminders,
      caveat: notifier.caveat,
      openSystemSettings: device.openNotificationSettings,
    },
    holdHistory: repository.hold,
    delivery: createDeliveryActions(tools),
    backup: createBackupActions(tools),
    recovery: createRecoveryActions(tools),
    startRemovingLeftovers: () => startRemovingLeftovers(tools),
    restartIfTravelled: () => repository.whenIdle().then(device.restartIfTravelled),
    afterPaint: device.afterPaint,
    openLink: device.openLink,
    /** Shows an error that no form is there to show. */
    report,
    logFailure: services.logFailure,
    toast: (toast?: Toast) => appState.setState({ toast }),
  }
}
