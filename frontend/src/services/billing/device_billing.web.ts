import AsyncStorage from '@react-native-async-storage/async-storage'

import type { Billing } from './billing'
import { createLocalBilling } from './local_billing'

export function createDeviceBilling(logFailure: (error: unknown) => void): Billing {
  return createLocalBilling(AsyncStorage, logFailure)
}
