import type { Grants } from '@/src/domain/premium/premium.domain'
import {
  withAccountDeleted,
  withAnswer,
  withoutAccount,
  withSessionEnded,
} from '@/src/domain/premium/premium_lapse.domain'
import { endsSession, isFailure, type Account } from '@/src/services/account/account'
import type { StoreEntitlement } from '@/src/services/billing/billing'
import type { Services } from '@/src/services/services'
import { messageOf, type AppStateApi } from '../app_state'
import type { Repository } from '../repository'
import { NoNetwork } from './premium_trouble'

export type PremiumSources = ReturnType<typeof createPremiumSources>

/** Numbers the questions to one source, so that a slow answer never replaces a newer one. */
function createAnswerOrder() {
  let asked = 0
  let answered = 0
  return {
    ask() {
      const turn = ++asked
      const isOvertaken = () => turn < answered
      return {
        askedAt: new Date(),
        isOvertaken,
        /** Says whether this answer counts. */
        takeAnswer(): boolean {
          answered = Math.max(answered, turn)
          return !isOvertaken()
        },
      }
    },
  }
}

/** Asks the store and the account about Premium, and caches their answers. */
export function createPremiumSources(
  { billing, account, device, logFailure }: Services,
  appState: AppStateApi,
  repository: Repository,
) {
  const [storeAnswers, accountAnswers] = [createAnswerOrder(), createAnswerOrder()]
  let lastPurchase: StoreEntitlement['purchase']

  /** Also notes the answer, so that a notice of being offline knows when it no longer holds. */
  async function requireNetwork(): Promise<void> {
    const isOffline = !(await device.isOnline())
    appState.setState({ isOffline })
    if (isOffline) throw new NoNetwork()
  }

  const saveGrants = (update: (grants: Grants) => Grants) =>
    repository.commit((records) => ({ ...records, grants: update(records.grants) }))

  function log(error: unknown) {
    if (!(error instanceof NoNetwork)) logFailure(error)
  }

  async function takeStoreAnswer(found: StoreEntitlement, question = storeAnswers.ask()) {
    if (!question.takeAnswer()) return
    const { purchase, ...answer } = found
    lastPurchase = purchase
    await saveGrants((grants) => withAnswer(grants, 'store', answer, question.askedAt, new Date()))
    appState.setState({ storeFailure: undefined })
  }

  /** Never rejects: a failure is noted, and the cached answer stands. */
  async function askStore(): Promise<void> {
    const question = storeAnswers.ask()
    try {
      // Offline, a store answers from its own cache and would call a renewed subscription expired.
      await requireNetwork()
      await takeStoreAnswer(await billing.getEntitlement(), question)
    } catch (storeFailure) {
      log(storeFailure)
      if (!question.isOvertaken()) appState.setState({ storeFailure })
    }
  }

  // `update` runs in the write queue, so it also removes an answer that is still waiting there.
  async function forgetAccount(update = withoutAccount, question = accountAnswers.ask()) {
    if (!question.takeAnswer()) return
    appState.setState({ user: undefined, accountFailure: undefined })
    await saveGrants(update)
  }

  function endSession(cause: unknown, question = accountAnswers.ask()) {
    const { user } = appState.getState()
    if (!isFailure(cause, 'account-deleted')) {
      return forgetAccount((grants) => withSessionEnded(grants, user?.email), question)
    }
    if (!question.isOvertaken()) appState.setState({ toast: { text: messageOf(cause) } })
    return forgetAccount(withAccountDeleted, question)
  }

  /** Resolves to what to cache. A proof that did not arrive is sent again with the next check. */
  async function sendProof(server: Account, move: boolean): Promise<Grants> {
    if (!lastPurchase) return {}
    const { key, ...proof } = lastPurchase
    if (!move && key === repository.saved().grants.sentProof) return {}
    try {
      await server.submitProof(proof, move)
      return { sentProof: key, isProofElsewhere: undefined }
    } catch (error) {
      if (isFailure(error, 'purchase-elsewhere')) return { sentProof: key, isProofElsewhere: true }
      if (move || endsSession(error)) throw error
      log(error)
      return isFailure(error, 'rejected') ? { sentProof: key } : {}
    }
  }

  /**
   * Resolves to the failure, if any. `storeAsked` may bring a proof, which the account has to see
   * before it answers; `move` takes that purchase from the account that holds it.
   */
  async function askAccount(storeAsked?: Promise<unknown>, move = false): Promise<unknown> {
    const question = accountAnswers.ask()
    try {
      const user = await account?.currentUser()
      if (!account || !user) return await endSession(undefined, question)
      if (question.isOvertaken()) return
      appState.setState({ user })
      await storeAsked
      if (question.isOvertaken() && !move) return
      await requireNetwork()
      const sent = await sendProof(account, move)
      const answer = await account.getEntitlement()
      // The session may have ended meanwhile, in another tab too.
      if ((await account.currentUser())?.userId !== user.userId)
        return await endSession(undefined, question)
      // A check that overtook a move saw the account without the purchase, so this answer wins.
      if (!question.takeAnswer() && !move) return
      await saveGrants((grants) =>
        withAnswer({ ...grants, ...sent }, 'account', answer, question.askedAt, new Date()),
      )
      appState.setState({ accountFailure: undefined })
    } catch (accountFailure) {
      if (endsSession(accountFailure)) return endSession(accountFailure, question).catch(log)
      log(accountFailure)
      if (!question.isOvertaken()) appState.setState({ accountFailure })
      return accountFailure
    }
  }

  return {
    requireNetwork,
    log,
    saveGrants,
    storeQuestion: storeAnswers.ask,
    takeStoreAnswer,
    askStore,
    askAccount,
    forgetAccount,
    endSession,
  }
}
