import { withSettings, type Settings } from '@/src/domain/settings/settings.domain'
import type { ActionTools } from './action_tools'

type Update = Partial<Settings>

export function createSettingsActions({ appState, repository, offerReminders }: ActionTools) {
  /** For a setting that builds on its last value, such as a list. */
  const change = (updateOf: (settings: Settings) => Update) =>
    repository.commitOptimistically((records) => ({
      ...records,
      settings: withSettings(
        records.settings,
        updateOf(records.settings),
        appState.getState().clock,
      ),
    }))

  return {
    change,
    async update(update: Update) {
      const undo = await change(() => update)
      const { vaccineReminderOn, todoReminderOn, mealReminderOn, keepReminding } = update
      if (vaccineReminderOn || todoReminderOn || mealReminderOn || keepReminding) offerReminders()
      return undo
    },
  }
}
