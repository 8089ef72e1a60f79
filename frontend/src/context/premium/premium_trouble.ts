import { AccountError, type AccountFailure } from '@/src/services/account/account'
import { BillingError, type BillingFailure } from '@/src/services/billing/billing'
import { messageOf } from '../app_state'

export class NoNetwork extends Error {
  constructor() {
    super("You're offline")
  }
}

/** Why a call to the store or the account failed. */
export interface Trouble {
  kind: BillingFailure | AccountFailure | 'offline' | 'other'
  code?: string
  message: string
}

export function troubleOf(error: unknown): Trouble {
  const message = messageOf(error)
  if (error instanceof BillingError) return { kind: error.failure, code: error.code, message }
  if (error instanceof AccountError) return { kind: error.failure, message }
  return { kind: error instanceof NoNetwork ? 'offline' : 'other', message }
}
