import { createStore } from 'zustand/vanilla'
import type { ActionTools } from '../actions/action_tools'

/** Follows Android's switches for exact alarms and hibernation, and leads the owner to them. */
export function createDeliveryActions({ services: { device }, appState }: ActionTools) {
  const state = createStore(() => ({ ...device.readAlarmRisks(), isAskingForAlarms: false }))
  const stopAsking = () => state.setState({ isAskingForAlarms: false })

  // The switches are in the system settings, so they change only while the app is away.
  device.onForeground(() => state.setState(device.readAlarmRisks()))
  appState.subscribe(({ permission }, before) => {
    if (permission === 'granted' && before.permission && before.permission !== 'granted') {
      state.setState({ isAskingForAlarms: true })
    }
  })

  return {
    state,
    stopAsking,
    openExactAlarmSwitch(): Promise<void> {
      stopAsking()
      return device.openExactAlarmSettings()
    },
    /** It is on the app's own page of the system settings. */
    openHibernationSwitch: async () => device.openNotificationSettings?.(),
  }
}
