import { withSettings, type Settings } from '@/src/domain/settings/settings.domain'
import type { ActionTools } from './action_tools'

export function createSettingsActions({ appState, repository, offerReminders }: ActionTools) {
  return {
    async update(update: Partial<Settings>): Promise<void> {
      await repository.commitOptimistically((records) => ({
        ...records,
        settings: withSettings(records.settings, update, appState.getState().clock),
      }))
      if (update.vaccineReminderOn || update.todoReminderOn || update.keepReminding) {
        offerReminders()
      }
    },
  }
}
