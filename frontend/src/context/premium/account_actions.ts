import { credentialsSchema } from '@/src/domain/premium/account.domain'
import { withoutAccount } from '@/src/domain/premium/premium_lapse.domain'
import { ACCOUNT_DELETED, endsSession, isFailure } from '@/src/services/account/account'
import type { Account, Credentials } from '@/src/services/account/account'
import type { AppStateApi } from '../app_state'
import type { PremiumStatus } from './premium_status'

export function createAccountActions(
  account: Account,
  appState: AppStateApi,
  { sources, check }: PremiumStatus,
) {
  return {
    isStandIn: account.isStandIn,

    /** Does not wait for the check of the plan that follows. */
    async signIn(credentials: Credentials, signal?: AbortSignal): Promise<void> {
      const tidy = credentialsSchema.validateSync(credentials)
      await sources.requireNetwork()
      const user = await account.signIn(tidy, signal)
      await sources.forgetAccount((grants) => ({
        ...withoutAccount(grants),
        lapse: grants.lapse === 'deleted' ? undefined : grants.lapse,
        signInOffer: 'answered',
      }))
      appState.setState({ user })
      void check()
    },

    async signOut(): Promise<void> {
      // The device forgets the session first, so the screen need not wait for the server.
      await Promise.all([account.signOut(), sources.forgetAccount()])
    },

    /** Takes this phone's purchase from the account that holds it. */
    async movePurchase(): Promise<void> {
      const failure = await sources.askAccount(sources.askStore(), true)
      if (failure) throw failure
    },

    async remove(): Promise<void> {
      await sources.requireNetwork()
      try {
        await account.deleteAccount()
      } catch (error) {
        if (endsSession(error)) await sources.endSession(error)
        if (isFailure(error, 'account-deleted')) return
        // With no answer, the server may have done it all the same. The check finds out.
        if (isFailure(error, 'unreachable')) void check()
        throw error
      }
      await sources.forgetAccount()
      appState.setState({ toast: { text: ACCOUNT_DELETED } })
    },
  }
}
