import AsyncStorage from '@react-native-async-storage/async-storage'
import { createDeviceAccount } from './account/device_account'
import { createDeviceBilling } from './billing/device_billing'
import { createRealDevice } from './device/real_device'
import { createDeviceFiles } from './files/device_files'
import { createDeviceNotifier } from './notifier/device_notifier'
import { createDevicePhotos } from './photos/device_photos'
import type { Services } from './services'
import { crossTabLock } from './storage/cross_tab_lock'

const logFailure = (error: unknown) => console.warn(error)

export const createDeviceServices = (): Services => ({
  keyValue: AsyncStorage,
  tabLock: crossTabLock,
  notifier: createDeviceNotifier(logFailure),
  billing: createDeviceBilling(logFailure),
  account: createDeviceAccount(logFailure),
  photos: createDevicePhotos(),
  files: createDeviceFiles(),
  device: createRealDevice(),
  logFailure,
})
