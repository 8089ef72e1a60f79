import {
  DISMISSIBLE_NEWS,
  LAPSES,
  PACKAGE_IDS,
  type Entitlement,
  type Grants,
} from '@/src/domain/premium/premium.domain'
import { count, flag, instant, listOf, maybe, oneOf, shape, text, type Fields } from './checks'

const entitlement = shape<Entitlement>({
  premium: flag,
  expiresAt: maybe(instant),
  willRenew: maybe(flag),
  suspended: maybe(flag),
  packageId: maybe(oneOf(PACKAGE_IDS)),
  purchaseCount: maybe(count),
  checkedAt: instant,
})

export const GRANT_FIELDS: Fields<Grants> = {
  store: maybe(entitlement),
  account: maybe(entitlement),
  sentProof: maybe(text),
  isProofElsewhere: maybe(flag),
  endedSession: maybe(text),
  lapse: maybe(oneOf(LAPSES)),
  isFirstChosen: maybe(flag),
  dismissed: maybe(listOf(oneOf(DISMISSIBLE_NEWS))),
  signInOffer: maybe(oneOf(['due', 'answered'])),
}
