import type { Grants } from '@/src/domain/premium/premium.domain'
import {
  withAnswer,
  withoutAccount,
  withSessionEnded,
} from '@/src/domain/premium/premium_lapse.domain'
import { isFailure, type Account } from '@/src/services/account/account'
import type { StoreEntitlement } from '@/src/services/billing/billing'
import type { Services } from '@/src/services/services'
import { createAnswerOrder } from './answer_order'
import type { AppStateApi } from '../app_state'
import type { Repository } from '../repository'
import { NoNetwork, requireNetwork } from './require_network'

export type PremiumSources = ReturnType<typeof createPremiumSources>

export const ACCOUNT_DELETED = { text: 'Your account is deleted.' }

/** Asks the store and the account about Premium, and caches their answers. */
export function createPremiumSources(
  { billing, account, device, logFailure }: Services,
  appState: AppStateApi,
  repository: Repository,
) {
  const [storeAnswers, accountAnswers] = [createAnswerOrder(), createAnswerOrder()]
  let purchase: StoreEntitlement['purchase']

  const online = () => requireNetwork(device, appState)

  const saveGrants = (update: (grants: Grants) => Grants) =>
    repository.commit((records) => ({ ...records, grants: update(records.grants) }))

  function log(error: unknown) {
    if (!(error instanceof NoNetwork)) logFailure(error)
  }

  async function takeStoreAnswer(answer: StoreEntitlement, question = storeAnswers.ask()) {
    if (!question.settle()) return
    purchase = answer.purchase
    await saveGrants((grants) => withAnswer(grants, 'store', answer, question.askedAt, new Date()))
    appState.setState({ storeFailure: undefined })
  }

  /** Never rejects: a failure is noted, and the cached answer stands. */
  async function askStore(): Promise<void> {
    const question = storeAnswers.ask()
    try {
      // Offline, a store answers from its own cache and would call a renewed subscription expired.
      await online()
      await takeStoreAnswer(await billing.getEntitlement(), question)
    } catch (storeFailure) {
      log(storeFailure)
      if (!question.isOvertaken()) appState.setState({ storeFailure })
    }
  }

  // `update` runs in the queue, where an answer may still be waiting to be saved.
  async function forgetAccount(update = withoutAccount, question = accountAnswers.ask()) {
    if (!question.settle()) return
    appState.setState({ user: undefined, accountFailure: undefined, isDeletionUnsure: false })
    await saveGrants(update)
  }

  /** After a deletion that had no answer, the session's end is that answer. */
  function endSession(question = accountAnswers.ask()) {
    const { user, isDeletionUnsure } = appState.getState()
    if (isDeletionUnsure && !question.isOvertaken()) appState.setState({ toast: ACCOUNT_DELETED })
    const ended = (grants: Grants) => withSessionEnded(grants, user?.email)
    return forgetAccount(isDeletionUnsure ? withoutAccount : ended, question)
  }

  /** Resolves to what the cache is to remember of the proof. One that fails goes with a later check. */
  async function sendProof(server: Account, move: boolean): Promise<Grants> {
    if (!purchase || (!move && purchase.key === repository.saved().grants.sentProof)) return {}
    const { key, ...proof } = purchase
    try {
      await server.submitProof(proof, move)
      return { sentProof: key, isProofElsewhere: undefined }
    } catch (error) {
      if (isFailure(error, 'purchase-elsewhere')) return { sentProof: key, isProofElsewhere: true }
      if (move || isFailure(error, 'session-expired')) throw error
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
      if (!account || !user) return await endSession(question)
      if (question.isOvertaken()) return
      appState.setState({ user })
      await storeAsked
      if (question.isOvertaken() && !move) return
      await online()
      const sent = await sendProof(account, move)
      const answer = await account.getEntitlement()
      // The session may have ended meanwhile, in another tab too.
      if ((await account.currentUser())?.userId !== user.userId) return await endSession(question)
      // A move is news whichever check has answered since.
      if (!question.settle() && !move) return
      await saveGrants((grants) =>
        withAnswer({ ...grants, ...sent }, 'account', answer, question.askedAt, new Date()),
      )
      appState.setState({ accountFailure: undefined })
    } catch (accountFailure) {
      if (isFailure(accountFailure, 'session-expired')) return endSession(question).catch(log)
      log(accountFailure)
      if (!question.isOvertaken()) appState.setState({ accountFailure })
      return accountFailure
    }
  }

  return {
    online,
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
