import { activeCats } from '@/src/domain/cats/cat.domain'
import { FREE_CAT_LIMIT, isUnconfirmed, validGrant } from '@/src/domain/premium/premium.domain'
import { isChoiceSpent } from '@/src/domain/premium/plan_limit.domain'
import {
  isEndNear,
  isPurchaseElsewhere,
  plannedEnd,
} from '@/src/domain/premium/premium_lapse.domain'
import type { Records } from '@/src/domain/shared/records.domain'
import type { AccountUser } from '@/src/services/account/account'

export interface PremiumState {
  isCheckingPlan: boolean
  /** Why each source did not answer, until it does. */
  storeFailure?: unknown
  accountFailure?: unknown
  /** As found by the last call that needed the network. */
  isOffline?: boolean
  user?: AccountUser
}

export const INITIAL_PREMIUM_STATE: PremiumState = { isCheckingPlan: true }

type PlanState = PremiumState & { records: Records; now: Date }

/** Nothing is shown as locked while a stale cache is still being checked. */
export const showsPremium = ({ records: { grants }, now, isCheckingPlan }: PlanState): boolean =>
  !!validGrant(grants, now) || (isCheckingPlan && isUnconfirmed(grants, now))

export const checkFailure = (state: PlanState): unknown =>
  state.isCheckingPlan ? undefined : (state.storeFailure ?? state.accountFailure)

/** Signed in, with no word from the account yet. */
export const awaitsAccount = ({ user, records }: PlanState): boolean =>
  !!user && !records.grants.account

/** While Premium renews there is nothing to choose, and after it ends there is one choice. */
export const mayChooseFreeCat = (state: PlanState): boolean =>
  activeCats(state.records.cats).length > FREE_CAT_LIMIT &&
  (showsPremium(state)
    ? !!plannedEnd(state.records.grants, state.now)
    : !isChoiceSpent(state.records))

/** Why an owner who had Premium, or has the cats for it, is without it. */
export function lapseCause(state: PlanState) {
  const { grants, cats } = state.records
  if (showsPremium(state)) return undefined
  if (isUnconfirmed(grants, state.now)) return 'unconfirmed'
  if (grants.store?.suspended) return 'suspended'
  if (!grants.lapse && activeCats(cats).length <= FREE_CAT_LIMIT) return undefined
  if (awaitsAccount(state)) return 'unconfirmed'
  return !grants.lapse || grants.lapse === 'answer' ? 'ended' : grants.lapse
}

/** The one thing that Home has to say about the plan. */
export function planNews(state: PlanState) {
  const { grants } = state.records
  const { dismissed = [], signInOffer } = grants
  const cause = lapseCause(state)
  if (cause) return cause === 'unconfirmed' || !dismissed.includes('ended') ? cause : undefined
  if (isEndNear(grants, state.now) && !dismissed.includes('ending')) return 'ending'
  if (isPurchaseElsewhere(grants) && !dismissed.includes('elsewhere')) return 'elsewhere'
  return signInOffer === 'due' && !state.user && showsPremium(state) ? 'sign-in-offer' : undefined
}
