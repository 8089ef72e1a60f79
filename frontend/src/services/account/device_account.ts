import { Platform } from 'react-native'

import type { Account } from './account'
import { deviceSessionStore } from './device_session_store'
import { createHttpAccount } from './http_account'
import { createLocalAccount } from './local_account'

/** A release build for a phone that has no API address has no accounts. */
export function createDeviceAccount(logFailure: (error: unknown) => void): Account | undefined {
  const apiUrl = process.env.EXPO_PUBLIC_API_URL
  if (apiUrl) return createHttpAccount(apiUrl, deviceSessionStore, logFailure)
  return __DEV__ || Platform.OS === 'web' ? createLocalAccount() : undefined
}
