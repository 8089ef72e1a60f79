import {
  isUnconfirmed,
  PremiumNeeded,
  UNCONFIRMED_TEXT,
  validGrant,
  type DismissibleNews,
} from '@/src/domain/premium/premium.domain'
import { chooseFreeCat } from '@/src/domain/premium/plan_limit.domain'
import type { Services } from '@/src/services/services'
import { reporter, type AppStateApi } from '../app_state'
import { createPurchaseActions } from './premium_purchases'
import { createPremiumSources } from './premium_sources'
import type { PlanGate, Repository } from '../repository'

export type PremiumStatus = ReturnType<typeof createPremiumStatus>

/** Keeps the plan current, and holds a refusal back until it is certain. */
export function createPremiumStatus(
  services: Services,
  appState: AppStateApi,
  repository: Repository,
) {
  const { billing } = services
  const sources = createPremiumSources(services, appState, repository)
  let checkUnderWay: Promise<void> | undefined
  let lastRefusal: string | undefined

  const hasPremium = () => !!validGrant(repository.saved().grants, new Date())
  const isStale = () => isUnconfirmed(repository.saved().grants, new Date())

  /** Never rejects: a source that fails keeps its cached answer. */
  function check(): Promise<void> {
    appState.setState({ isCheckingPlan: true })
    const storeAsked = sources.askStore()
    const run = Promise.all([storeAsked, sources.askAccount(storeAsked)]).then(() => {
      if (checkUnderWay !== run) return
      checkUnderWay = undefined
      appState.setState({ isCheckingPlan: false })
    })
    return (checkUnderWay = run)
  }

  /** One source's yes is enough, however slow the other. */
  const premiumOrLastAnswer = () =>
    new Promise<void>((resolve) => {
      const stop = appState.subscribe(() => {
        if (checkUnderWay && !hasPremium()) return
        stop()
        resolve()
      })
    })

  /** A refusal stands only once the running check, or a new one for a stale cache, has ended. */
  const gate: PlanGate = async (task) => {
    try {
      return await task()
    } catch (error) {
      if (!(error instanceof PremiumNeeded)) throw error
    }
    if (!checkUnderWay && isStale()) void check()
    if (checkUnderWay && !hasPremium()) await premiumOrLastAnswer()
    return task().catch((error: unknown) => {
      if (!(error instanceof PremiumNeeded)) throw error
      lastRefusal = isStale() ? UNCONFIRMED_TEXT : error.message
      throw new PremiumNeeded(lastRefusal)
    })
  }

  // An error toast stays until it is dismissed, which a refusal must not once it is untrue.
  repository.onSaved(() => {
    const text = appState.getState().toast?.text
    const isOver =
      text === UNCONFIRMED_TEXT ? !isStale() : !!text && text === lastRefusal && hasPremium()
    if (isOver) appState.setState({ toast: undefined })
  })

  return {
    ...createPurchaseActions(services, appState, sources),
    sources,
    check,
    gate,
    chooseFreeCat: (catId: string) => repository.commit(chooseFreeCat(catId, new Date())),
    dismiss: (news: DismissibleNews) =>
      sources.saveGrants((grants) => ({
        ...grants,
        dismissed: [...new Set(grants.dismissed).add(news)],
      })),
    closeSignInOffer: () =>
      sources.saveGrants((grants) => ({ ...grants, signInOffer: 'answered' })),
    isSandbox: !!billing.sandbox,
    lapseSandbox: () =>
      billing.sandbox?.expire().then(check).catch(reporter(appState, services.logFailure)),
    manageUrl: billing.manageUrl,
  }
}
