import { randomUUID } from 'node:crypto'
import { DOWNLOADS, fileSystem } from './file_system'
import { androidNotifications } from './notifications'

const YEAR_MS = 365 * 86_400_000

function EventEmitter() {}
EventEmitter.prototype = { addListener: () => ({ remove() {} }), removeListeners() {} }

/** modules/store-billing */
function subscription({ platform, clock }) {
  const dates = {
    purchasedAt: clock.now,
    expiresAt: platform === 'ios' ? clock.now + YEAR_MS : null,
  }
  const product = { id: '1', productId: 'catcare.premium.annual', proof: 'proof' }
  return { ...product, ...dates, current: true, finished: true, willRenew: true }
}

/** `globalThis.expo`, which expo-modules-core installs, with the modules that a build links. */
export function expoGlobal(phone, runtime) {
  const { later } = runtime
  const nothing = later(() => null)
  const fonts: string[] = []
  const held = phone.isSubscribed ? [subscription(phone)] : []
  const shared = {
    ExponentConstants: { executionEnvironment: 'bare', manifest: '{"scheme":"catcare"}' },
    ExpoAsset: { downloadAsync: later((url) => url) },
    ExpoBackgroundTask: { getStatusAsync: later(() => 2), registerTaskAsync: nothing },
    ExpoDocumentPicker: {
      getDocumentAsync: later(() => {
        const uri = [...phone.files.keys()].findLast((each) => each.startsWith(DOWNLOADS))
        return { canceled: !uri, assets: uri ? [{ uri, name: uri.slice(DOWNLOADS.length) }] : null }
      }),
    },
    ExpoFontLoader: { getLoadedFonts: () => fonts, loadAsync: later((name) => fonts.push(name)) },
    ExpoHaptics: { notificationAsync: nothing },
    ExpoImage: { ViewPrototypes: {} },
    ExpoLinking: { getLinkingURL: () => null },
    ExpoLocalization: {
      getCalendars: () => [{ timeZone: 'UTC', uses24hourClock: true }],
      getLocales: () => [{ languageTag: 'en-GB', regionCode: 'GB' }],
    },
    ExpoSecureStore: { getValueWithKeyAsync: nothing },
    ExpoSharing: { shareAsync: later(phone.saveOutside) },
    ExpoTaskManager: {
      EVENT_NAME: 'TaskManager.executeTask',
      getRegisteredTasksAsync: later(() => []),
      isTaskRegisteredAsync: later(() => false),
    },
    FileSystem: fileSystem(phone.files, runtime),
    StoreBilling: { listTransactions: later(() => held) },
  }
  const android = {
    ...androidNotifications(phone, runtime),
    AlarmSwitches: { allowsExactAlarms: () => true, isExemptFromHibernation: () => true },
    ExpoIntentLauncher: {},
  }
  const modules = { ...shared, ...(phone.platform === 'android' && android) }
  for (const module of Object.values(modules)) Object.setPrototypeOf(module, EventEmitter.prototype)
  return {
    modules,
    EventEmitter,
    NativeModule: EventEmitter,
    SharedObject: function () {},
    SharedRef: function () {},
    uuidv4: randomUUID,
    getViewConfig: () => ({ validAttributes: {}, directEventTypes: {} }),
  }
}
