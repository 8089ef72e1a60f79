import { validGrant, type PackageId } from '@/src/domain/premium/premium.domain'
import type { Services } from '@/src/services/services'
import type { PremiumSources } from './premium_sources'
import type { AppStateApi } from '../app_state'

export type BillingResult =
  'bought' | 'restored' | 'cancelled' | 'pending' | 'suspended' | 'nothing-to-restore'

/** Each action rejects with `NoNetwork`, a `BillingError` or an `AccountError` that says why. */
export function createPurchaseActions(
  { billing, account }: Services,
  appState: AppStateApi,
  sources: PremiumSources,
) {
  let underWay: Promise<BillingResult> | undefined

  async function restore(): Promise<BillingResult> {
    const question = sources.storeQuestion()
    const asked = sources.requireNetwork().then(() => billing.restore())
    // The account may still have Premium, so the store's failure is thrown only further down.
    const answer = await asked.catch(sources.log)
    if (answer) {
      // A find overrules the checks made while the store asked for a password; a miss does not.
      await sources.takeStoreAnswer(answer, answer.premium ? undefined : question)
      await sources.saveGrants((grants) => ({ ...grants, sentProof: undefined }))
    }
    const accountAsked = sources.askAccount()
    if (answer?.premium) return 'restored'
    const accountFailure = await accountAsked
    const { grants } = appState.getState().records
    const isConfirmed = !accountFailure && (answer || grants.account?.premium)
    if (isConfirmed && validGrant(grants, new Date())) return 'restored'
    if ((await asked).suspended) return 'suspended'
    if (accountFailure) throw accountFailure
    return 'nothing-to-restore'
  }

  async function buy(packageId: PackageId): Promise<BillingResult> {
    await sources.requireNetwork()
    const outcome = await billing.purchase(packageId)
    if (outcome.status === 'already-owned' || outcome.status === 'suspended') return restore()
    if (outcome.status === 'cancelled') return outcome.status
    if (outcome.status === 'bought') {
      await sources.takeStoreAnswer(outcome.entitlement)
      void sources.askAccount()
    }
    if (account && !appState.getState().user) {
      await sources.saveGrants((grants) => ({
        ...grants,
        signInOffer: grants.signInOffer ?? 'due',
      }))
    }
    return outcome.status
  }

  const logged = <Result>(task: Promise<Result>) =>
    task.catch((error: unknown) => {
      sources.log(error)
      throw error
    })

  /** A double tap must not open two payment sheets. */
  const oneAtATime = (task: () => Promise<BillingResult>) =>
    (underWay ??= logged(task()).finally(() => (underWay = undefined)))

  return {
    getPackages: () => logged(sources.requireNetwork().then(() => billing.getPackages())),
    buy: (packageId: PackageId) => oneAtATime(() => buy(packageId)),
    restore: () => oneAtATime(restore),
  }
}
