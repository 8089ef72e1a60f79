import { z } from 'zod'
import type { Config } from '../../config'
import { ApiError, sessionExpired } from '../../libs/api-error'
import { createAttemptLimit } from '../../libs/attempt-limit'
import type { Database } from '../../libs/database'
import { createAccountRepository } from './account-repository'
import type { Credentials, SignInBody } from './account-schema'
import { hashPassword, passwordMatches } from './password-hash'
import { newSessionToken } from './session-token'

const DAY_MS = 24 * 60 * 60 * 1000

const wrongCredentials = () => new ApiError(401, 'wrong_credentials', 'Wrong email or password.')

const addressTaken = () =>
  new ApiError(
    409,
    'address_taken',
    'This address already has an account. Sign in with its password, or use another address.',
  )

export function createAccountService(db: Database, config: Config) {
  const accounts = createAccountRepository(db)
  const clientLimit = createAttemptLimit(db, 'client', config.SIGN_IN_LIMIT_PER_CLIENT)
  const addressLimit = createAttemptLimit(db, 'address', config.SIGN_IN_LIMIT_PER_ADDRESS)
  const sessionMs = config.SESSION_DAYS * DAY_MS
  const sessionEnd = () => new Date(Date.now() + sessionMs)

  async function findOrCreate({ email, password, create }: SignInBody) {
    let account = await accounts.findByEmail(email)
    if (!account) {
      // Hashed even when nothing is created, so an unknown address answers no faster.
      const passwordHash = await hashPassword(password)
      if (!create) return undefined
      const created = await accounts.insert(email, passwordHash)
      if (created) return created
      // Another request has just taken the address.
      account = await accounts.findByEmail(email)
    }
    return account && (await passwordMatches(password, account.passwordHash)) ? account : undefined
  }

  /** The only way to try a password, so that every route shares the limits. */
  async function authenticate(body: SignInBody, client: string) {
    // Counted before the check, so parallel guesses cannot outrun the limit.
    await clientLimit.count(client)
    await addressLimit.count(body.email)
    const account = await findOrCreate(body)
    if (!account) throw body.create ? addressTaken() : wrongCredentials()
    await addressLimit.reset(body.email)
    return account
  }

  async function accountIdOf(tokenHash: string) {
    const session = await accounts.findLiveSession(tokenHash)
    if (!session) throw sessionExpired()
    return session.accountId
  }

  return {
    accountIdOf,

    exists: async (userId: string) => z.uuid().safeParse(userId).success && accounts.exists(userId),

    /** Gives a session in use its full life again, with about one write a day. */
    async renewSession(tokenHash: string, expiresAt: Date) {
      const renewed = sessionEnd()
      if (+renewed - +expiresAt < Math.min(DAY_MS, sessionMs / 2)) return
      await accounts.extendSession(tokenHash, renewed)
    },

    async signIn(body: SignInBody, client: string) {
      const account = await authenticate(body, client)
      const { token, tokenHash } = newSessionToken()
      await accounts.insertSession({ tokenHash, accountId: account.id, expiresAt: sessionEnd() })
      return { token, userId: account.id }
    },

    async signOut(tokenHash: string) {
      await accountIdOf(tokenHash)
      await accounts.removeSession(tokenHash)
    },

    async deleteAccount(tokenHash: string) {
      await accounts.remove(await accountIdOf(tokenHash))
    },

    async deleteWithPassword(credentials: Credentials, client: string) {
      const account = await authenticate({ ...credentials, create: false }, client)
      await accounts.remove(account.id)
    },
  }
}

export type AccountService = ReturnType<typeof createAccountService>
