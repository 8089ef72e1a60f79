import NetInfo from '@react-native-community/netinfo'
import { notificationAsync, NotificationFeedbackType } from 'expo-haptics'
import { openURL } from 'expo-linking'
import { AppState } from 'react-native'
import { openExactAlarmSettings, openNotificationSettings } from '../notifier/system_settings'
import { shareText } from '../sharing/share_text'
import { readAlarmRisks } from './alarm_risks'
import type { Device } from './device'
import { deviceClock, deviceRegion } from './locale'
import { createZoneRestart } from './zone_restart'

function afterPaint(): Promise<void> {
  if (AppState.currentState !== 'active') return Promise.resolve()
  return new Promise((resolve) => {
    // Frames and timers stop when the app leaves the screen.
    const leaving = AppState.addEventListener('change', finish)
    requestAnimationFrame(() => setTimeout(finish))
    function finish() {
      leaving.remove()
      resolve()
    }
  })
}

export function createRealDevice(): Device {
  // Left on, netinfo polls a Google address.
  NetInfo.configure({ reachabilityShouldRun: () => false })
  return {
    isOnline: async () => (await NetInfo.refresh()).isConnected !== false,
    onReconnect(listener) {
      let wasOffline = false
      return NetInfo.addEventListener(({ isConnected }) => {
        if (wasOffline && isConnected) listener()
        wasOffline = isConnected === false
      })
    },
    onForeground(listener) {
      const subscription = AppState.addEventListener('change', (state) => {
        if (state === 'active') listener()
      })
      return () => subscription.remove()
    },
    clock: deviceClock,
    region: deviceRegion,
    afterPaint,
    confirmWithHaptic: () => notificationAsync(NotificationFeedbackType.Success),
    restartIfTravelled: createZoneRestart(),
    openLink: openURL,
    shareText,
    openNotificationSettings,
    readAlarmRisks,
    openExactAlarmSettings,
  }
}
