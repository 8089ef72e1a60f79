import { activeCats, type Cat } from '../cats/cat.domain'
import { DAY_MS } from '../shared/date.domain'
import { freeCat, isPremium, validGrant, wasGranted } from './premium.domain'
import type { Grants, PlanAnswer } from './premium.domain'
import { listText } from '../shared/wording.domain'

const WARNING_MS = 14 * DAY_MS

/** When Premium will stop, if it will. Play tells the device no date. */
export function plannedEnd({ store, account }: Grants, now: Date): { at?: string } | undefined {
  const [ofStore, ofAccount] = [store, account].map((grant) =>
    isPremium(grant, now) ? grant : undefined,
  )
  // Of one purchase the store has the later news. An account that runs longer holds another.
  const runsLonger = Date.parse(ofAccount?.expiresAt ?? '') > Date.parse(ofStore?.expiresAt ?? '')
  const leading = runsLonger ? ofAccount : (ofStore ?? ofAccount)
  if (leading?.willRenew !== false) return undefined
  const at = leading.expiresAt ?? ofAccount?.expiresAt
  return { at: at && Date.parse(at) > +now ? at : undefined }
}

export function isEndNear(grants: Grants, now: Date): boolean {
  const end = plannedEnd(grants, now)
  return !!end && (!end.at || Date.parse(end.at) - +now <= WARNING_MS)
}

/** This phone's purchase is on another account, which leaves the signed-in one without Premium. */
export const isPurchaseElsewhere = ({ isProofElsewhere, store, account }: Grants): boolean =>
  !!isProofElsewhere && !!store?.premium && !account?.premium

/** Caches an answer as of when it was asked for, unless another tab has since cached a newer one. */
export function withAnswer(
  grants: Grants,
  source: 'store' | 'account',
  answer: PlanAnswer,
  askedAt: Date,
  now: Date,
): Grants {
  const cached = grants[source]
  const cachedAt = Date.parse(cached?.checkedAt ?? '')
  if (cachedAt > +askedAt && cachedAt <= +now) return grants
  // Play forgets a subscription once it has ended, and with it the package.
  const packageId = answer.packageId ?? cached?.packageId
  const next = { ...grants, [source]: { ...answer, packageId, checkedAt: askedAt.toISOString() } }
  // A cache from before there were counts held at least the purchase that gave it Premium.
  const hasFewer = (answer.purchaseCount ?? Infinity) < (cached?.purchaseCount ?? 1)
  const wasMoved = cached?.premium && !answer.premium && hasFewer
  if (wasMoved && next.sentProof) next.isProofElsewhere = true
  if (!wasGranted(next)) {
    if (wasMoved) return { ...next, lapse: 'moved' }
    const hasEnded = wasGranted(grants) || (source === 'account' && grants.lapse === 'session')
    return hasEnded ? { ...next, lapse: 'answer' } : next
  }
  if (!validGrant(next, now)) return next
  const holds = { ending: isEndNear(next, now), ended: false, elsewhere: isPurchaseElsewhere(next) }
  const dismissed = next.dismissed?.filter((news) => holds[news])
  return { ...next, dismissed, lapse: undefined, isFirstChosen: undefined }
}

/** The owner signed out, or deleted the account. */
export function withoutAccount(grants: Grants): Grants {
  const { account, sentProof, isProofElsewhere, endedSession, ...rest } = grants
  if (!account && !sentProof && !endedSession && rest.lapse !== 'session') return grants
  return { ...rest, lapse: rest.lapse === 'answer' ? 'answer' : undefined }
}

/** The session went without a sign-out: it expired, or this is a restored phone. */
export function withSessionEnded(grants: Grants, email?: string): Grants {
  if (!grants.account) return grants
  const left = { ...withoutAccount(grants), endedSession: email }
  return dependsOnAccount(grants) ? { ...left, lapse: 'session' } : left
}

/** The account was deleted, on the web or on another phone, so there is nothing to sign in to. */
export const withAccountDeleted = (grants: Grants): Grants =>
  dependsOnAccount(grants)
    ? { ...withoutAccount(grants), lapse: 'deleted' }
    : withoutAccount(grants)

/** Version 1.0.0 stored no `lapse`, so an end date counts too. */
export const hasLapsed = (grants: Grants): boolean =>
  !wasGranted(grants) && !!(grants.lapse ?? grants.store?.expiresAt ?? grants.account?.expiresAt)

/** Whether Premium on this phone comes from the account alone. */
export const dependsOnAccount = ({ store, account }: Grants): boolean =>
  wasGranted({ account }) && !wasGranted({ store })

const MAX_NAMED = 3

/** "Sora and Pixel are read-only.", or nothing when the free plan covers every cat. */
export function lockText(cats: Cat[], tense: 'now' | 'ahead'): string | undefined {
  const free = freeCat(cats)
  const names = activeCats(cats).flatMap((cat) => (cat === free ? [] : cat.name))
  if (names.length === 0) return undefined
  const verb = tense === 'ahead' ? 'will be' : names.length > 1 ? 'are' : 'is'
  const subject = names.length > MAX_NAMED ? `All cats but ${free?.name}` : listText(names)
  return `${subject} ${verb} read-only.`
}
