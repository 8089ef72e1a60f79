import type { PlanAnswer } from '@/src/domain/premium/premium.domain'
import type { PurchaseProof } from '../billing/billing'

export interface AccountUser {
  userId: string
  email: string
}

export interface Credentials {
  email: string
  password: string
  create?: boolean
}

export type AccountFailure =
  /** No answer in time, or one that is not our server's. */
  | 'unreachable'
  /** Our server answered that it, or the store behind it, is failing. */
  | 'server-failed'
  | 'wrong-credentials'
  | 'address-taken'
  /** Another account holds the purchase, and nothing was moved. */
  | 'purchase-elsewhere'
  | 'too-many-attempts'
  /** The session is already forgotten on this device. */
  | 'session-expired'
  /** Likewise, and there is no account to sign in to. */
  | 'account-deleted'
  /** The server turned the input or the proof down for good; `message` says why. */
  | 'rejected'

export const ACCOUNT_DELETED = 'Your account is deleted.'

const USUAL_MESSAGES: Record<AccountFailure, string> = {
  unreachable: 'The account service did not answer.',
  'server-failed': 'Try again in a few minutes.',
  'wrong-credentials': 'Wrong email or password.',
  'address-taken': 'This address already has an account.',
  'purchase-elsewhere': 'Another account holds this purchase.',
  'too-many-attempts': 'Too many attempts. Try again later.',
  'session-expired': 'Your sign-in has ended. Sign in again first.',
  'account-deleted': ACCOUNT_DELETED,
  rejected: 'The account service refused this.',
}

export class AccountError extends Error {
  constructor(
    readonly failure: AccountFailure,
    message: string = USUAL_MESSAGES[failure],
  ) {
    super(message)
  }
}

export const isFailure = (error: unknown, failure: AccountFailure): boolean =>
  error instanceof AccountError && error.failure === failure

export const endsSession = (error: unknown): boolean =>
  isFailure(error, 'session-expired') || isFailure(error, 'account-deleted')

/** Calls to the server reject with an `AccountError`. */
export interface Account {
  /** True for the local stand-in, which reaches no server. */
  readonly isStandIn: boolean
  /** Reads the device only. */
  currentUser(): Promise<AccountUser | undefined>
  /** Once `signal` aborts, no session is kept. */
  signIn(credentials: Credentials, signal?: AbortSignal): Promise<AccountUser>
  /** Forgets the session on this device even when the server is unreachable. */
  signOut(): Promise<void>
  deleteAccount(): Promise<void>
  getEntitlement(): Promise<PlanAnswer>
  /** Only `move` takes the purchase from another account. */
  submitProof(proof: PurchaseProof, move?: boolean): Promise<PlanAnswer>
}

export const SESSION_KEY = 'catcare.session'

export interface Session {
  token: string
  user: AccountUser
}

export interface SessionStore {
  read(): Promise<Session | undefined>
  write(session: Session): Promise<void>
  clear(): Promise<void>
}
