import AsyncStorage from '@react-native-async-storage/async-storage'
import { isRunningInExpoGo } from 'expo'
import { Platform } from 'react-native'

import { loadStoreModule } from '@/modules/store-billing'

import type { Billing } from './billing'
import { createLocalBilling } from './local_billing'
import { createStoreBilling } from './store_billing'

/** Chosen by the host, never by whether the module loads: a broken build must not give Premium away. */
export function createDeviceBilling(logFailure: (error: unknown) => void): Billing {
  if (isRunningInExpoGo()) return createLocalBilling(AsyncStorage, logFailure)
  return createStoreBilling(
    loadStoreModule(),
    Platform.OS === 'ios' ? 'apple' : 'google',
    logFailure,
  )
}
