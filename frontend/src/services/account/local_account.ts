import type { PlanAnswer } from '@/src/domain/premium/premium.domain'
import type { SandboxPurchase } from '../billing/local_billing'
import { AccountError, endsSession } from './account'
import type { Account, AccountFailure, AccountUser } from './account'

export const LOCAL_USER_ID = 'local-owner'

export interface LocalAccount extends Account {
  setEntitlement(entitlement: PlanAnswer): void
  /** Every call that would reach the server fails this way until it is set to undefined. */
  setFailure(failure: AccountFailure | undefined): void
}

/** Lives in memory and accepts any password. */
export function createLocalAccount(): LocalAccount {
  let user: AccountUser | undefined
  let entitlement: PlanAnswer = { premium: false }
  let failure: AccountFailure | undefined

  function reachServer() {
    if (!failure) return
    const error = new AccountError(failure)
    if (endsSession(error)) user = undefined
    throw error
  }

  function reachServerSignedIn() {
    if (!user) throw new AccountError('session-expired')
    reachServer()
  }

  function currentEntitlement(): PlanAnswer {
    const { premium, expiresAt } = entitlement
    const expired = expiresAt !== undefined && Date.parse(expiresAt) <= Date.now()
    return { ...entitlement, premium: premium && !expired }
  }

  return {
    isStandIn: true,

    currentUser: async () => user,

    async signIn({ email }) {
      reachServer()
      user = { userId: LOCAL_USER_ID, email: email.trim().toLowerCase() }
      return user
    },

    async signOut() {
      user = undefined
    },

    async deleteAccount() {
      reachServerSignedIn()
      user = undefined
      entitlement = { premium: false }
    },

    async getEntitlement() {
      reachServerSignedIn()
      return currentEntitlement()
    },

    async submitProof({ store, proof }) {
      reachServerSignedIn()
      if (store !== 'sandbox') {
        throw new AccountError('rejected', 'The stand-in account takes sandbox purchases only.')
      }
      const { expiresAt, willRenew }: SandboxPurchase = JSON.parse(proof)
      entitlement = { premium: true, expiresAt, willRenew }
      return currentEntitlement()
    },

    setEntitlement(next) {
      entitlement = next
    },

    setFailure(next) {
      failure = next
    },
  }
}
