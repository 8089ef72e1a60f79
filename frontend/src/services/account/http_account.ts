import { Mutex } from 'async-mutex'
import type { AxiosRequestConfig, AxiosResponse, AxiosStatic } from 'axios'

import { AccountError, type Account, type SessionStore } from './account'
import { failureOf, readAccountExists, readEntitlement, readSignIn } from './server_replies'

const TIMEOUT_MS = 10_000

export function createHttpAccount(
  baseURL: string,
  sessions: SessionStore,
  logFailure: (error: unknown) => void,
): Account {
  const defaults = { baseURL, timeout: TIMEOUT_MS, validateStatus: null }
  const sessionTurns = new Mutex()

  const readSession = () => sessionTurns.runExclusive(() => sessions.read())

  /** Resolves to false, and forgets nothing, when a newer session has taken the token's place. */
  const forget = (token: string) =>
    sessionTurns.runExclusive(async () => {
      const session = await sessions.read()
      if (session && session.token !== token) return false
      await sessions.clear()
      return true
    })

  async function send(request: AxiosRequestConfig, token?: string): Promise<AxiosResponse> {
    const headers = token ? { Authorization: `Bearer ${token}` } : {}
    // Evaluated by the first call, which most owners never make. `require` gets the one-file build.
    // eslint-disable-next-line @typescript-eslint/no-require-imports
    const axios: AxiosStatic = require('axios')
    try {
      return await axios.request({ ...defaults, ...request, headers })
    } catch {
      // Axios's own error is dropped because it carries the password and the token.
      throw new AccountError('unreachable')
    }
  }

  async function sendSignedIn(request: AxiosRequestConfig) {
    const session = await readSession()
    if (!session) throw new AccountError('session-expired')
    const reply = await send(request, session.token)
    if (failureOf(reply).failure !== 'session-expired') return { reply, token: session.token }
    // Signing in again helps only if the account is still there.
    const exists = readAccountExists(await send({ url: `/account/${session.user.userId}` }))
    if (!(await forget(session.token))) {
      throw new AccountError('unreachable', 'The answer was for an earlier session.')
    }
    throw new AccountError(exists ? 'session-expired' : 'account-deleted')
  }

  return {
    isStandIn: false,

    currentUser: async () => (await readSession())?.user,

    async signIn({ email, password, create }, signal) {
      const data = { email, password, create }
      const { token, userId } = readSignIn(
        await send({ method: 'POST', url: '/auth/sign-in', data, signal }),
      )
      const user = { userId, email: email.trim().toLowerCase() }
      await sessionTurns.runExclusive(() => sessions.write({ token, user }))
      return user
    },

    async signOut() {
      const session = await readSession()
      if (!session) return
      await forget(session.token)
      // If the server misses this, the session that nobody holds any more expires by itself.
      await send({ method: 'POST', url: '/auth/sign-out' }, session.token).catch(logFailure)
    },

    async deleteAccount() {
      const { reply, token } = await sendSignedIn({ method: 'DELETE', url: '/account' })
      if (reply.status !== 204) throw failureOf(reply)
      await forget(token)
    },

    async getEntitlement() {
      const { reply } = await sendSignedIn({ method: 'GET', url: '/entitlement' })
      return readEntitlement(reply)
    },

    async submitProof({ store, proof }, move = false) {
      const data = { store, proof, move }
      const { reply } = await sendSignedIn({ method: 'POST', url: '/entitlement', data })
      return readEntitlement(reply)
    },
  }
}
