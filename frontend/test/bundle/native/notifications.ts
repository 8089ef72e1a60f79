import { quiet } from './react_native'

/** What the OS holds. Each library's own form of it is kept as `content`. */
export interface Notification {
  id: string
  title: string
  fireAt: number
  category?: string
  content: object
}

const granted = { status: 'granted', granted: true, canAskAgain: true }

/** react-native-notifications' lib/ios, with plugins/with_ios_notifications.ts. */
export function iosNotifications(phone, { later }) {
  const payloadOf = ({ id, fireAt, content }: Notification) => ({
    identifier: id,
    date: new Date(fireAt).toISOString(),
    ...content,
  })
  return {
    NotificationPermission: { getStatus: later(() => 'granted'), request: later(() => 'granted') },
    RNEventEmitter: quiet(),
    RNBridgeModule: {
      setCategories(categories) {
        for (const { identifier, actions } of categories) {
          phone.buttons.set(identifier, new Map(actions.map((one) => [one.title, one.identifier])))
        }
      },
      postLocalNotification(content, number) {
        const { title, category, fireDate } = content
        // Without a date that it can read, the library sets no trigger and iOS fires at once.
        const fireAt = typeof fireDate === 'number' ? fireDate : phone.clock.now
        phone.pending.set(`${number}`, { id: `${number}`, title, category, fireAt, content })
      },
      cancelLocalNotification: (number) => void phone.pending.delete(`${number}`),
      cancelAllLocalNotifications: () => phone.pending.clear(),
      getDeliveredNotifications: later(() => [[...phone.tray.values()].map(payloadOf)]),
      removeDeliveredNotifications: (ids) => ids.forEach((id) => phone.tray.delete(id)),
      getInitialNotification: later(() => {
        const { notification, action } = phone.press ?? {}
        phone.press = undefined
        if (!notification) return null
        const response = { notification: payloadOf(notification), action: { identifier: action } }
        return { responses: [response] }
      }),
    },
  }
}

/** expo-notifications' android/. */
export function androidNotifications(phone, { later }) {
  // NotificationSerializer.java hands the data back as a JSON string.
  const serialized = ({ id, fireAt, content: { data, ...text } }) => ({
    date: fireAt,
    request: { identifier: id, content: { ...text, dataString: JSON.stringify(data) } },
  })
  return {
    ExpoBackgroundNotificationTasksModule: {},
    ExpoBadgeModule: {},
    ExpoNotificationChannelGroupManager: {},
    ExpoNotificationsHandlerModule: {},
    ExpoPushTokenManager: {},
    NotificationsServerRegistrationModule: { getRegistrationInfoAsync: later(() => null) },
    ExpoNotificationChannelManager: {
      setNotificationChannelAsync: later((id, channel) => ({ id, ...channel })),
    },
    ExpoNotificationPermissionsModule: {
      getPermissionsAsync: later(() => granted),
      requestPermissionsAsync: later(() => granted),
    },
    ExpoNotificationCategoriesModule: {
      setNotificationCategoryAsync: later((category, actions) => {
        phone.buttons.set(
          category,
          new Map(actions.map((one) => [one.buttonTitle, one.identifier])),
        )
      }),
    },
    ExpoNotificationScheduler: {
      scheduleNotificationAsync: later((id, content, { timestamp }) => {
        const { title, categoryIdentifier: category } = content
        phone.pending.set(id, { id, title, category, fireAt: timestamp, content })
        return id
      }),
      cancelScheduledNotificationAsync: later((id) => void phone.pending.delete(id)),
      cancelAllScheduledNotificationsAsync: later(() => phone.pending.clear()),
    },
    ExpoNotificationPresenter: {
      getPresentedNotificationsAsync: later(() => [...phone.tray.values()].map(serialized)),
      dismissNotificationAsync: later((id) => void phone.tray.delete(id)),
    },
    ExpoNotificationsEmitter: {
      getLastNotificationResponse: () =>
        phone.press && {
          notification: serialized(phone.press.notification),
          actionIdentifier: phone.press.action,
        },
      clearLastNotificationResponse: () => (phone.press = undefined),
    },
  }
}
