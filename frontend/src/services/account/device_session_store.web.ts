import { SESSION_KEY, type SessionStore } from './account'

// A browser has no keychain.
export const deviceSessionStore: SessionStore = {
  async read() {
    const text = localStorage.getItem(SESSION_KEY)
    return text ? JSON.parse(text) : undefined
  },
  write: async (session) => localStorage.setItem(SESSION_KEY, JSON.stringify(session)),
  clear: async () => localStorage.removeItem(SESSION_KEY),
}
