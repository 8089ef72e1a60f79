import * as SecureStore from 'expo-secure-store'

import { SESSION_KEY, type SessionStore } from './account'

// A background check may run while the phone is locked.
const options = { keychainAccessible: SecureStore.AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY }

export const deviceSessionStore: SessionStore = {
  async read() {
    const text = await SecureStore.getItemAsync(SESSION_KEY, options)
    return text ? JSON.parse(text) : undefined
  },
  write: (session) => SecureStore.setItemAsync(SESSION_KEY, JSON.stringify(session), options),
  clear: () => SecureStore.deleteItemAsync(SESSION_KEY, options),
}
