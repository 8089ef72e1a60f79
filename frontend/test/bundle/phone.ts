import { basename } from 'node:path'
import type { Script } from 'node:vm'
import { expoGlobal } from './native/expo'
import { createFabric } from './native/fabric'
import { DOWNLOADS } from './native/file_system'
import { iosNotifications, type Notification } from './native/notifications'
import { reactNativeModules } from './native/react_native'
import { createRuntime } from './runtime'
import { createScreen } from './screen'

const WARNING_LEVEL = 2

interface Options {
  platform: string
  now: Date
  stored?: Map<string, string>
  files?: Map<string, Buffer>
  isSubscribed?: boolean
}

/** What outlives a launch: the clock, the disk and the notifications. */
export function createPhone({ now, stored = new Map(), files = new Map(), ...options }: Options) {
  const phone = {
    ...options,
    stored,
    files,
    clock: { now: +now },
    pending: new Map<string, Notification>(),
    tray: new Map<string, Notification>(),
    /** By category, then by title: the action that a notification's button reports. */
    buttons: new Map<string, Map<string, string>>(),
    /** The press that starts the app, until the app has read it. */
    press: undefined,
    /** Answers Android's open date or time dialog. */
    dialog: undefined,
    /** Whatever the app logged as a warning or an error, or threw. */
    complaints: [] as string[],

    saveOutside: (uri: string) => void files.set(DOWNLOADS + basename(uri), files.get(uri)),

    /** With the app closed: waits for a notification, and presses its button. */
    pressButton(notification: Notification, title: string) {
      const action = phone.buttons.get(notification.category)?.get(title)
      if (!action) throw new Error(`"${notification.title}" has no button "${title}".`)
      phone.clock.now = notification.fireAt + 60_000
      phone.pending.delete(notification.id)
      // Android leaves it in the tray.
      if (phone.platform === 'android') phone.tray.set(notification.id, notification)
      phone.press = { notification, action }
    },

    /** A cold start, until the app is idle. An earlier launch is simply never run again. */
    launch(bundle: Script, prepare = (_global) => {}) {
      const runtime = createRuntime(phone.clock)
      const fabric = createFabric(runtime)
      const { global } = runtime
      Object.assign(global, {
        RN$Bridgeless: true,
        RN$registerCallableModule() {},
        RN$LegacyInterop_UIManager_getConstants: () => ({}),
        RN$LegacyInterop_UIManager_getConstantsForViewManager: () => null,
        TextEncoder,
        __nativeComponentRegistry__hasComponent: () => true,
        nativeLoggingHook: (text, level) => level >= WARNING_LEVEL && phone.complaints.push(text),
        nativeModuleProxy: {
          ...reactNativeModules(phone, runtime),
          ...(phone.platform === 'ios' && iosNotifications(phone, runtime)),
        },
        expo: expoGlobal(phone, runtime),
      })
      prepare(global)
      runtime.post(() => bundle.runInContext(global))
      runtime.post(() =>
        global.RN$AppRegistry.runApplication('main', {
          rootTag: 1,
          initialProps: {},
          fabric: true,
        }),
      )
      runtime.settle(fabric.reportLayout)
      return createScreen(phone, runtime, fabric)
    },
  }
  return phone
}
