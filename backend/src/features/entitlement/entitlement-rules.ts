import type { PurchaseState } from './entitlement-schema'

export const MINUTE_MS = 60_000
const INACTIVE_RECHECK_MS = 15 * MINUTE_MS

// A later date can be stored, but not read back.
const LATEST_EXPIRY = new Date('9999-12-31T23:59:59.999Z')

export const storableExpiry = (expiresAt: Date | null) =>
  expiresAt && (expiresAt < LATEST_EXPIRY ? expiresAt : LATEST_EXPIRY)

export const isRunning = ({ expiresAt }: Pick<PurchaseState, 'expiresAt'>, now: Date) =>
  expiresAt !== null && expiresAt > now

export function bestEntitlement(purchases: PurchaseState[], now: Date) {
  let latest: Date | null = null
  for (const { expiresAt } of purchases) {
    if (expiresAt && (!latest || expiresAt > latest)) latest = expiresAt
  }
  const running = purchases.filter((purchase) => isRunning(purchase, now))
  return {
    premium: running.length > 0,
    expiresAt: latest?.toISOString() ?? null,
    willRenew: willAnyRenew(running),
    // By this the app tells a purchase that was moved away from one that was refunded.
    purchaseCount: purchases.length,
  }
}

/** Premium ends only if every running purchase does. Undefined when that is not known. */
function willAnyRenew(running: PurchaseState[]) {
  if (running.some(({ willRenew }) => willRenew)) return true
  return running.length > 0 && running.every(({ willRenew }) => willRenew === false)
    ? false
    : undefined
}

/** An active purchase may be refunded at any time or renew at expiry; an inactive one may resume. */
export function nextRecheck(expiresAt: Date | null, checkedAt: Date, maxAgeMs: number) {
  const remainingMs = (expiresAt?.getTime() ?? 0) - checkedAt.getTime()
  const waitMs = Math.min(maxAgeMs, remainingMs > 0 ? remainingMs : INACTIVE_RECHECK_MS)
  return new Date(checkedAt.getTime() + waitMs)
}

export const isStale = ({ recheckAt }: PurchaseState, now: Date) =>
  recheckAt !== null && recheckAt <= now

/** It ran out after the store last spoke, so only the store knows whether it renewed. */
export const mayHaveRenewed = ({ expiresAt, checkedAt, recheckAt }: PurchaseState, now: Date) =>
  recheckAt !== null && expiresAt !== null && checkedAt < expiresAt && expiresAt <= now
