import { NativeModules } from 'react-native'
import { Notifications, type Notification } from 'react-native-notifications'

import { BUTTON_SETS, buttonSetOf } from '@/src/domain/reminders/reminder_kinds.domain'
import { readTarget, type LogFailure, type NotificationPermission, type Notifier } from './notifier'
import { pressFile } from './press_file'
import { createPressInbox } from './press_inbox'

/** plugins/ios/NotificationPermission.m */
interface PermissionModule {
  getStatus(): Promise<NotificationPermission>
  request(): Promise<NotificationPermission>
}

/** What was posted comes back flat, beside the identifier and the time of delivery. */
interface Payload {
  identifier: string
  date: string
  target?: unknown
}

interface Response {
  notification: Payload
  action?: { identifier: string }
}

const CATEGORIES = Object.entries(BUTTON_SETS).map(([identifier, buttons]) => ({
  identifier,
  actions: buttons.map(({ action, title }) => ({
    identifier: action,
    title,
    activationMode: 'foreground' as const,
    authenticationRequired: false,
  })),
}))

export function createIosNotifier(logFailure: LogFailure): Notifier {
  const permission: PermissionModule = NativeModules.NotificationPermission
  const inbox = createPressInbox(pressFile, logFailure)

  const receive = ({ notification: { identifier, date, target }, action }: Response) =>
    inbox.receive({ osId: identifier, deliveredAt: date, action: action?.identifier, target })

  /** The AppDelegate keeps every response until it is read: plugins/with_ios_notifications.ts. */
  const takeKeptResponses = () =>
    Notifications.getInitialNotification()
      .then((kept) => kept?.payload.responses?.forEach(receive))
      .catch(logFailure)

  // The library's types allow one category; its native side takes any number.
  Notifications.setCategories(CATEGORIES as [(typeof CATEGORIES)[number]])
  // iOS shows nothing over the open app unless it gets this answer.
  Notifications.events().registerNotificationReceivedForeground((_notification, present) =>
    present({ alert: true, sound: true, badge: false }),
  )
  Notifications.events().registerNotificationOpened(({ payload }, finish, action) => {
    receive({ notification: payload, action })
    finish()
    void takeKeptResponses()
  })
  void takeKeptResponses()

  return {
    ...inbox.presses,
    mayHibernate: false,
    getPermission: () => permission.getStatus(),
    requestPermission: () => permission.request(),
    async schedule(id, fireAt, title, body, target) {
      // The native side reads this flat shape, not the class that the library's types ask for.
      // `fireDate` is a number because a Date would fire at once.
      const about = target && { target, category: buttonSetOf(target, fireAt) }
      const content = { title, body, fireDate: fireAt.getTime(), ...about }
      Notifications.postLocalNotification(content as unknown as Notification, Number(id))
      return id
    },
    cancel: async (osId) => Notifications.cancelLocalNotification(Number(osId)),
    cancelAll: async () => Notifications.ios.cancelAllLocalNotifications(),
    async listTray() {
      // Whatever its types say, the library resolves with the payloads inside a second array.
      const delivered = (await Notifications.ios.getDeliveredNotifications()) as unknown
      return (delivered as Payload[][]).flat().map(({ identifier, target }) => ({
        osId: identifier,
        target: readTarget(target),
      }))
    },
    removeFromTray: async (osId) => Notifications.ios.removeDeliveredNotifications([osId]),
  }
}
