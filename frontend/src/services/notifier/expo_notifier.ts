import { isRunningInExpoGo } from 'expo'
import { File, Paths } from 'expo-file-system'
import * as Notifications from 'expo-notifications'
import { Platform } from 'react-native'

import { BUTTON_SETS, buttonSetOf } from '@/src/domain/reminders/reminder_kinds.domain'
import { readTarget, type LogFailure, type NotificationPermission, type Notifier } from './notifier'
import { pressFile } from './press_file'
import { createPressInbox } from './press_inbox'

// Expo Go has no channel provider, so creating a channel rejects there. Given no id, the library
// uses a channel of its own.
const channelId = Platform.OS === 'android' && !isRunningInExpoGo() ? 'reminders' : undefined

let hasChannel = false

/** Safe to repeat: Android keeps the owner's choices for a channel that exists, and returns them. */
async function ensureChannel() {
  if (!channelId) return null
  const channel = await Notifications.setNotificationChannelAsync(channelId, {
    name: 'Reminders',
    description: 'Vaccines, preventive care, to-dos and meals',
    importance: Notifications.AndroidImportance.HIGH,
  })
  hasChannel = true
  return channel
}

// Android 13 and later report "denied, can ask again" both before the first prompt and after one
// refusal. This file tells them apart. It is in the cache, which no backup takes to a new phone.
const promptMarker = () => new File(Paths.cache, 'notification-prompt-shown')

async function getPermission(): Promise<NotificationPermission> {
  const { status, canAskAgain } = await Notifications.getPermissionsAsync()
  if (status !== 'granted') return canAskAgain && !promptMarker().exists ? 'undetermined' : 'denied'
  const channel = await ensureChannel()
  return channel?.importance === Notifications.AndroidImportance.NONE ? 'denied' : 'granted'
}

async function declareButtons() {
  for (const [category, buttons] of Object.entries(BUTTON_SETS)) {
    const actions = buttons.map(({ action, title }) => ({
      identifier: action,
      buttonTitle: title,
      options: { opensAppToForeground: true },
    }))
    await Notifications.setNotificationCategoryAsync(category, actions)
  }
}

export function createExpoNotifier(logFailure: LogFailure): Notifier {
  const inbox = createPressInbox(pressFile, logFailure)

  function receive(response: Notifications.NotificationResponse | null) {
    if (!response) return
    const { date, request } = response.notification
    inbox.receive({
      osId: request.identifier,
      deliveredAt: date,
      action: response.actionIdentifier,
      target: request.content.data?.target,
    })
    Notifications.clearLastNotificationResponse()
    // Android leaves a notification in the tray when one of its buttons is pressed.
    Notifications.dismissNotificationAsync(request.identifier).catch(logFailure)
  }

  // Nothing shows over the open app without a handler.
  Notifications.setNotificationHandler({
    handleNotification: async () => ({
      shouldShowBanner: true,
      shouldShowList: true,
      shouldPlaySound: true,
      shouldSetBadge: false,
    }),
  })
  Notifications.addNotificationResponseReceivedListener(receive)
  receive(Notifications.getLastNotificationResponse())
  // Buttons are looked up on delivery, and a reminder without them is better than none.
  declareButtons().catch(logFailure)

  return {
    ...inbox.presses,
    mayHibernate: Platform.OS === 'android',
    getPermission,
    async requestPermission() {
      await ensureChannel()
      await Notifications.requestPermissionsAsync({ ios: { allowAlert: true, allowSound: true } })
      promptMarker().create({ overwrite: true })
      return getPermission()
    },
    async schedule(id, fireAt, title, body, target) {
      if (!hasChannel) await ensureChannel()
      const about = target && { data: { target }, categoryIdentifier: buttonSetOf(target, fireAt) }
      return Notifications.scheduleNotificationAsync({
        identifier: id,
        content: { title, body, sound: true, data: {}, ...about },
        trigger: { type: Notifications.SchedulableTriggerInputTypes.DATE, date: fireAt, channelId },
      })
    },
    cancel: Notifications.cancelScheduledNotificationAsync,
    cancelAll: Notifications.cancelAllScheduledNotificationsAsync,
    listTray: async () =>
      (await Notifications.getPresentedNotificationsAsync()).map(({ request }) => ({
        osId: request.identifier,
        target: readTarget(request.content.data?.target),
      })),
    removeFromTray: Notifications.dismissNotificationAsync,
  }
}
