import { PACKAGE_IDS, type PackageId } from '@/src/domain/premium/premium.domain'
import { DAY_MS } from '@/src/domain/shared/date.domain'
import type { StoreTransaction } from '@/modules/store-billing'

import { BillingError, type StoreEntitlement } from './billing'

export type StoreName = 'apple' | 'google'

export const PRODUCTS: Record<PackageId, string> = {
  monthly: 'catcare.premium.monthly',
  annual: 'catcare.premium.annual',
}

// As long as the cached entitlement lasts.
const RENEWAL_DOUBT_MS = 7 * DAY_MS

export const isPaid = ({ pending, unverified }: StoreTransaction) => !pending && !unverified

// Apple keeps a subscription current through its grace period, past the transaction's own expiry.
const isActive = ({ current, revokedAt }: StoreTransaction) => current && !revokedAt

export const grantsPremium = (transaction: StoreTransaction) =>
  isPaid(transaction) && isActive(transaction)

/** Offline, StoreKit drops a subscription at its date without having heard of the renewal. */
function mayHaveRenewed(transaction: StoreTransaction, now: number) {
  const { expiresAt, revokedAt, willRenew, paymentFailed } = transaction
  if (!expiresAt || revokedAt || paymentFailed || willRenew === false) return false
  return now < expiresAt + RENEWAL_DOUBT_MS
}

function endOf(transaction: StoreTransaction, now: number): string | undefined {
  const end = transaction.revokedAt ?? transaction.graceEndsAt ?? transaction.expiresAt
  // Still active past its date: the store is renewing it, and the new date is not known yet.
  if (!end || (end <= now && isActive(transaction))) return undefined
  return new Date(end).toISOString()
}

/** Throws when the store's answer is neither a yes nor a no, so that the cached one stands. */
export function entitlementFrom(
  transactions: StoreTransaction[],
  store: StoreName,
  now: number,
): StoreEntitlement {
  const newestFirst = transactions.filter(isPaid).sort((a, b) => b.purchasedAt - a.purchasedAt)
  const granting = newestFirst.find(grantsPremium)
  if (!granting && transactions.some((each) => each.unverified && isActive(each))) {
    throw new BillingError('unverified')
  }

  const deciding = granting ?? newestFirst.at(0)
  if (!deciding) return { premium: false }
  if (!granting && mayHaveRenewed(deciding, now)) throw new BillingError('store-unreachable')

  const { id, expiresAt, graceEndsAt, revokedAt, willRenew, suspended, proof } = deciding
  // Apple signs a transaction afresh at any time, so the proof itself cannot be the key.
  const key = [id, expiresAt, graceEndsAt, revokedAt, willRenew === false, !!suspended].join(':')
  return {
    premium: granting !== undefined,
    expiresAt: endOf(deciding, now),
    willRenew,
    suspended,
    packageId: PACKAGE_IDS.find((each) => PRODUCTS[each] === deciding.productId),
    purchase: { store, proof, key },
  }
}
