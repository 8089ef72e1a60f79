import { randomBytes } from 'node:crypto'
import { WINDOW } from './fabric'

/** A module whose other methods do nothing. */
export const quiet = (module = {}) => new Proxy(module, { get: (own, name) => own[name] ?? ignore })
const ignore = () => {}
const withConstants = (constants, methods = {}) =>
  quiet({ getConstants: () => constants, ...methods })

/** RNCAsyncStorage.mm and AsyncStorageModule.java answer through a callback, errors first. */
function asyncStorage(stored: Map<string, string>, { post }) {
  const answering =
    (work) =>
    (...values) =>
      post(() => values.at(-1)(null, work(values[0])))
  return {
    getAllKeys: answering(() => [...stored.keys()]),
    multiGet: answering((keys) => keys.map((key) => [key, stored.get(key) ?? null])),
    multiSet: answering((pairs) => pairs.forEach(([key, text]) => stored.set(key, text))),
    multiRemove: answering((keys) => keys.forEach((key) => stored.delete(key))),
  }
}

/** An animation on the native driver ends at once. */
const animated = ({ post }) =>
  quiet({
    startAnimatingNode: (_id, _node, { toValue }, onEnd) =>
      post(() => onEnd({ finished: true, value: toValue })),
  })

/** Android's dialogs stay open until the owner answers `phone.dialog`. */
const pickerDialog = (phone, { global, later }, action) => ({
  open: () =>
    new global.Promise((resolve) => {
      phone.dialog = (timestamp) => resolve({ action, timestamp, utcOffset: 0 })
    }),
  dismiss: later(ignore),
})

/** The modules of React Native and of its libraries. Any other is absent, as on a phone. */
export function reactNativeModules(phone, runtime) {
  const { later, post } = runtime
  const isIos = phone.platform === 'ios'
  const fail = ({ message, stack }) => phone.complaints.push(`${message} ${stack?.[0]?.methodName}`)
  const shared = {
    AppState: withConstants({ initialAppState: 'active' }),
    Appearance: quiet({ getColorScheme: () => 'light' }),
    DeviceInfo: withConstants({ Dimensions: { window: WINDOW, screen: WINDOW } }),
    ExceptionsManager: quiet({ reportException: fail }),
    I18nManager: withConstants({ isRTL: false }),
    ImageLoader: quiet(),
    KeyboardObserver: quiet(),
    [isIos ? 'NativeAnimatedTurboModule' : 'NativeAnimatedModule']: animated(runtime),
    NativeDOMCxx: quiet(),
    NativeIdleCallbacksCxx: {
      requestIdleCallback: (run) => post(() => run({ didTimeout: false, timeRemaining: () => 50 })),
      cancelIdleCallback: runtime.cancel,
    },
    NativeMicrotasksCxx: { queueMicrotask: runtime.queueMicrotask },
    NativeReactNativeFeatureFlagsCxx: {},
    Networking: quiet({ sendRequest: () => fail(new Error('The app used the network.')) }),
    PlatformConstants: withConstants({
      reactNativeVersion: { major: 0, minor: 86, patch: 3 },
      ...(isIos ? { osVersion: '26.0', interfaceIdiom: 'phone' } : { Version: 36, Release: '16' }),
    }),
    SourceCode: withConstants({ scriptURL: isIos ? 'file:///app/main.jsbundle' : 'assets://main' }),
    StatusBarManager: withConstants({ HEIGHT: 47 }),
    RNCAsyncStorage: asyncStorage(phone.stored, runtime),
    RNCNetInfo: quiet({ getCurrentState: later(() => ({ type: 'wifi', isConnected: true })) }),
    RNCSafeAreaContext: withConstants({}),
    RNGestureHandlerModule: quiet({ install: () => true }),
    RNGetRandomValues: { getRandomBase64: (length) => randomBytes(length).toString('base64') },
    RNSModule: quiet(),
  }
  const ios = {
    AccessibilityManager: quiet(),
    ActionSheetManager: {
      showShareActionSheetWithOptions({ url }, _onFailure, onClose) {
        phone.saveOutside(url)
        post(() => onClose(true, 'com.apple.DocumentManagerUICore.SaveToFiles'))
      },
    },
    LinkingManager: quiet({ getInitialURL: later(() => null) }),
    SettingsManager: withConstants({ settings: {} }),
  }
  const android = {
    AccessibilityInfo: quiet(),
    DeviceEventManager: quiet(),
    IntentAndroid: quiet({ getInitialURL: later(() => null) }),
    SoundManager: quiet(),
    RNCDatePicker: pickerDialog(phone, runtime, 'dateSetAction'),
    RNCTimePicker: pickerDialog(phone, runtime, 'timeSetAction'),
    RNCMaterialDatePicker: {},
    RNCMaterialTimePicker: {},
  }
  return { ...shared, ...(isIos ? ios : android) }
}
