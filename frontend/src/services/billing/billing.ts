import type { PackageId, PlanAnswer } from '@/src/domain/premium/premium.domain'

export interface BillingPackage {
  id: PackageId
  /** As the store words it, in the owner's currency. */
  priceText: string
  priceMicros: number
  /** ISO 4217. */
  currency: string
}

export interface PurchaseProof {
  store: 'apple' | 'google' | 'sandbox'
  proof: string
}

export interface StoreEntitlement extends PlanAnswer {
  /** `key` stays the same until the purchase changes, so each proof is sent to the backend once. */
  purchase?: PurchaseProof & { key: string }
}

export type PurchaseOutcome =
  | { status: 'bought'; entitlement: StoreEntitlement }
  | { status: 'cancelled' | 'pending' | 'already-owned' | 'suspended' }

export type BillingFailure =
  | 'store-unreachable'
  | 'store-failed'
  /** This phone or store account cannot pay. */
  | 'unavailable'
  | 'declined'
  | 'not-sold'
  | 'unverified'
  /** Apple reports a closed sign-in sheet and a lost connection alike. */
  | 'restore-unfinished'
  | 'bug'

export class BillingError extends Error {
  constructor(
    readonly failure: BillingFailure,
    /** The store's own, to quote when asking for help. */
    readonly code?: string,
    cause?: unknown,
  ) {
    super(`Billing failed: ${code ?? failure}`, { cause })
  }
}

/** Every method rejects with a `BillingError` when the store is unreachable or refuses. */
export interface Billing {
  /** Present only on the local version, which charges nothing. */
  readonly sandbox?: { expire(): Promise<void> }
  /** The store's page for changing or cancelling the subscription. */
  readonly manageUrl?: string
  getPackages(): Promise<BillingPackage[]>
  purchase(packageId: PackageId): Promise<PurchaseOutcome>
  restore(): Promise<StoreEntitlement>
  getEntitlement(): Promise<StoreEntitlement>
  /** Reports changes made outside the app, such as an approved purchase. Returns the unsubscribe. */
  onChange(listener: () => void): () => void
}
