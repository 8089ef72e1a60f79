import type {
  StoreModule,
  StoreOffer,
  StorePurchaseResult,
  StoreTransaction,
} from '@/modules/store-billing'

import { PACKAGE_IDS, type PackageId } from '@/src/domain/premium/premium.domain'
import { BillingError, type Billing, type PurchaseOutcome } from './billing'
import { askStore, isCancellation } from './store_calls'
import {
  entitlementFrom,
  grantsPremium,
  isPaid,
  PRODUCTS,
  type StoreName,
} from './store_entitlement'

const PRODUCT_IDS = Object.values(PRODUCTS)

const MANAGE_URLS: Record<StoreName, string> = {
  apple: 'https://apps.apple.com/account/subscriptions',
  google: 'https://play.google.com/store/account/subscriptions?package=app.catcare.reminder',
}

const QUERY_LIMIT_MS = 10_000
const FINISH_LIMIT_MS = 5_000
// These two wait on a person: a password, or a new card and the bank's check.
const SIGN_IN_LIMIT_MS = 2 * 60_000
const PAYMENT_LIMIT_MS = 10 * 60_000

const isOurs = ({ productId }: StoreTransaction) => PRODUCT_IDS.includes(productId)

/** Apple's list of current subscriptions can lag a moment behind a purchase. */
const asJustBought = (transaction: StoreTransaction): StoreTransaction => ({
  ...transaction,
  current: transaction.current || (transaction.expiresAt ?? 0) > Date.now(),
})

/** The Paywall shows one recurring price, so promotions are passed over. */
function baseOffer(offers: StoreOffer[], packageId: PackageId) {
  return offers.find(({ productId, offerId }) => productId === PRODUCTS[packageId] && !offerId)
}

export function createStoreBilling(
  native: StoreModule,
  store: StoreName,
  logFailure: (error: unknown) => void,
): Billing {
  const listeners = new Set<() => void>()
  const announceChange = () => listeners.forEach((listener) => listener())
  native.addListener('onTransactionsChanged', announceChange)

  const listOffers = () => askStore(QUERY_LIMIT_MS, native.listOffers(PRODUCT_IDS))
  const listTransactions = () => askStore(QUERY_LIMIT_MS, native.listTransactions(PRODUCT_IDS))

  // Never rejects. One that fails stays unfinished, so the next check tries again.
  function finishPaid(transactions: StoreTransaction[]) {
    const unfinished = transactions.filter((each) => isPaid(each) && !each.finished)
    return Promise.all(
      unfinished.map(({ id }) => askStore(FINISH_LIMIT_MS, native.finish(id)).catch(logFailure)),
    )
  }

  function deliver(transactions: StoreTransaction[]) {
    const ours = transactions.filter(isOurs)
    void finishPaid(ours)
    return entitlementFrom(ours, store, Date.now())
  }

  const getEntitlement = async () => deliver(await listTransactions())

  async function pay({ productId, offerToken }: StoreOffer): Promise<StorePurchaseResult> {
    const payment = native.buy(productId, offerToken ?? null)
    try {
      return await askStore(PAYMENT_LIMIT_MS, payment)
    } catch (error) {
      if (isCancellation(error)) return { status: 'cancelled' }
      // The owner may be charged despite an error, or after we have stopped waiting.
      void payment.then(announceChange, announceChange)
      throw error
    }
  }

  async function purchase(packageId: PackageId): Promise<PurchaseOutcome> {
    // Play would sell the other package as a second subscription, and charge for both.
    const held = (await listTransactions()).filter(isOurs)
    const finished = finishPaid(held)
    if (held.some(grantsPremium)) return { status: 'already-owned' }
    if (held.some(({ suspended }) => suspended)) return { status: 'suspended' }
    if (held.some(({ pending }) => pending)) return { status: 'pending' }

    const offer = baseOffer(await listOffers(), packageId)
    if (!offer) throw new BillingError('not-sold')

    // StoreKit answers with an unfinished transaction in place of a payment sheet.
    await finished
    const result = await pay(offer)
    if (result.status !== 'completed') return { status: result.status }

    const entitlement = deliver(result.transactions.map(asJustBought))
    if (entitlement.premium) return { status: 'bought', entitlement }
    if (result.transactions.some(({ pending }) => pending)) return { status: 'pending' }
    throw new BillingError('store-failed', 'old transaction')
  }

  return {
    manageUrl: MANAGE_URLS[store],
    getEntitlement,
    purchase,

    async getPackages() {
      const offers = await listOffers()
      const packages = PACKAGE_IDS.flatMap((id) => {
        const offer = baseOffer(offers, id)
        if (!offer) return []
        const { priceText, priceMicros, currency } = offer
        return { id, priceText, priceMicros, currency }
      })
      if (packages.length === 0) throw new BillingError('not-sold')
      return packages
    },

    async restore() {
      // Play's list is always its latest. Apple's sync asks for a password, so it comes last.
      if (store === 'google') return getEntitlement()
      const known = await getEntitlement().catch(logFailure)
      if (known?.premium) return known
      await askStore(SIGN_IN_LIMIT_MS, native.sync())
      return getEntitlement()
    },

    onChange(listener) {
      listeners.add(listener)
      return () => void listeners.delete(listener)
    },
  }
}
