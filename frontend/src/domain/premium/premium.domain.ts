import { activeCats, type Cat } from '../cats/cat.domain'
import { DAY_MS } from '../shared/date.domain'

export const PACKAGE_IDS = ['monthly', 'annual'] as const
export type PackageId = (typeof PACKAGE_IDS)[number]

/** What the store or the account says about Premium. */
export interface PlanAnswer {
  premium: boolean
  /** Play does not tell the device. */
  expiresAt?: string
  /** Missing when the source does not say. */
  willRenew?: boolean
  /** Paused or on hold at Play: no Premium, but it will be charged again. */
  suspended?: boolean
  /** From the store: the package last held, which Renew preselects. */
  packageId?: PackageId
  /** From the account: its purchases, ended ones too, so only a move makes them fewer. */
  purchaseCount?: number
}

/** An answer as it is cached. */
export type Entitlement = PlanAnswer & { checkedAt: string }

export const DISMISSIBLE_NEWS = ['ending', 'ended', 'elsewhere'] as const
export type DismissibleNews = (typeof DISMISSIBLE_NEWS)[number]

/** The store or account said so; the session ended; the purchase moved; the account was deleted. */
export const LAPSES = ['answer', 'session', 'moved', 'deleted'] as const

/** The store and the signed-in account may each grant Premium. */
export interface Grants {
  store?: Entitlement
  account?: Entitlement
  /** The key of the last purchase proof that the signed-in account was given. */
  sentProof?: string
  /** The account refused that proof, because another account holds the purchase. */
  isProofElsewhere?: boolean
  /** The address of a session that ended without the owner signing out. */
  endedSession?: string
  /** What ended Premium, until it is granted again. */
  lapse?: (typeof LAPSES)[number]
  /** The owner has chosen the free plan's cat since Premium ended. */
  isFirstChosen?: boolean
  /** Home's notices that the owner has put away. Each returns when its cause does. */
  dismissed?: DismissibleNews[]
  signInOffer?: 'due' | 'answered'
}

export const FREE_CAT_LIMIT = 1

const CACHE_LIFE_MS = 7 * DAY_MS
const CLOCK_TOLERANCE_MS = DAY_MS

const wasPremiumWhenChecked = (entitlement?: Entitlement): entitlement is Entitlement =>
  !!entitlement?.premium &&
  (!entitlement.expiresAt || Date.parse(entitlement.expiresAt) > Date.parse(entitlement.checkedAt))

/** The cache outlives `expiresAt`, so that a renewal which falls while offline locks nobody out. */
export function isPremium(entitlement: Entitlement | undefined, now: Date): boolean {
  if (!wasPremiumWhenChecked(entitlement)) return false
  const age = +now - Date.parse(entitlement.checkedAt)
  return age <= CACHE_LIFE_MS && age >= -CLOCK_TOLERANCE_MS
}

export const validGrant = ({ store, account }: Grants, now: Date): Entitlement | undefined =>
  [store, account].find((grant) => isPremium(grant, now))

export const wasGranted = ({ store, account }: Grants): boolean =>
  [store, account].some(wasPremiumWhenChecked)

/** Premium when last checked, but too long ago to count. */
export const isUnconfirmed = (grants: Grants, now: Date): boolean =>
  !validGrant(grants, now) && wasGranted(grants)

/** Whether a grant expired or went stale between the two instants. */
export const fellDueForCheck = ({ store, account }: Grants, since: Date, now: Date): boolean =>
  [store, account].filter(wasPremiumWhenChecked).some((grant) => {
    const expiry = Date.parse(grant.expiresAt ?? '')
    return (
      (expiry > +since && expiry <= +now) || (isPremium(grant, since) && !isPremium(grant, now))
    )
  })

const chosenAt = ({ chosenFirstAt }: Cat) => (chosenFirstAt ? Date.parse(chosenFirstAt) : 0)

/** The cat that the free plan covers: the one that the owner chose, or else the earliest. */
export const freeCat = (cats: Cat[]): Cat | undefined =>
  activeCats(cats).sort((a, b) => chosenAt(b) - chosenAt(a))[0]

export function writableOnPlan(cats: Cat[], premium: boolean): string[] {
  const free = freeCat(cats)
  return (premium || !free ? activeCats(cats) : [free]).map(({ id }) => id)
}

export const writableCatIds = (
  cats: Cat[],
  entitlement: Entitlement | undefined,
  now: Date,
): string[] => writableOnPlan(cats, isPremium(entitlement, now))

export const hasRoomForCat = (cats: Cat[], premium: boolean): boolean =>
  premium || activeCats(cats).length < FREE_CAT_LIMIT

/** A refusal that Premium would lift. */
export class PremiumNeeded extends Error {}

export const UNCONFIRMED_TEXT = "Couldn't confirm Premium. Check your connection and try again."

export const readOnlyText = ({ name, archived }: Cat): string =>
  archived
    ? `${name} is archived, so these records are read-only.`
    : `${name} is read-only: the free plan covers one cat.`

export function annualSavingPercent(monthlyPrice: number, annualPrice: number): number {
  const yearByMonth = monthlyPrice * 12
  // Dividing last keeps an exact 20% from flooring to 19.
  return Math.max(0, Math.floor(((yearByMonth - annualPrice) * 100) / yearByMonth))
}
