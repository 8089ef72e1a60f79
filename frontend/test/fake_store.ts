// Stands in for the native billing module, under the real `createStoreBilling`.
import { DAY_MS } from '@/src/domain/shared/date.domain'
import { createStoreBilling } from '@/src/services/billing/store_billing'

export const MONTHLY = 'catcare.premium.monthly'
const ANNUAL = 'catcare.premium.annual'

/** As Expo's modules reject. */
export const refusal = (code) => Object.assign(new Error('The native call failed.'), { code })

export const transactionOf = {
  apple: (fields = {}) => ({
    id: '1001',
    productId: MONTHLY,
    proof: 'signed.transaction.jws',
    purchasedAt: Date.now() - DAY_MS,
    expiresAt: Date.now() + 29 * DAY_MS,
    current: true,
    finished: false,
    willRenew: true,
    ...fields,
  }),
  google: (fields = {}) => ({
    id: 'play-token',
    productId: MONTHLY,
    proof: 'play-token',
    purchasedAt: Date.now() - DAY_MS,
    current: true,
    finished: false,
    willRenew: true,
    pending: false,
    suspended: false,
    ...fields,
  }),
}

export function fakeStore(store, held = []) {
  const listeners = []
  const native = {
    listOffers: jest.fn(async () => [
      {
        productId: ANNUAL,
        priceText: '¥3,000',
        priceMicros: 3e9,
        currency: 'JPY',
        offerToken: 'annual-base',
      },
      {
        productId: MONTHLY,
        priceText: '¥1',
        priceMicros: 1e6,
        currency: 'JPY',
        offerToken: 'x',
        offerId: 'trial',
      },
      {
        productId: MONTHLY,
        priceText: '¥400',
        priceMicros: 4e8,
        currency: 'JPY',
        offerToken: 'monthly-base',
      },
    ]),
    listTransactions: jest.fn(async () => held.map((each) => ({ ...each }))),
    buy: jest.fn(async (productId) => {
      held.push(transactionOf[store]({ productId }))
      return { status: 'completed', transactions: [{ ...held.at(-1) }] }
    }),
    finish: jest.fn(async (id) => {
      held.filter((each) => each.id === id).forEach((each) => (each.finished = true))
    }),
    sync: jest.fn(async () => {}),
    addListener: (_event, listener) => listeners.push(listener),
  }
  const arrive = (transaction) => {
    held.splice(0, held.length, transaction)
    listeners.forEach((listener) => listener())
  }
  const logFailure = jest.fn()
  return {
    native,
    held,
    arrive,
    logFailure,
    billing: createStoreBilling(native, store, logFailure),
  }
}
