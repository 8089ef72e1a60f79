import { useState } from 'react'
import { useApp, useAppState } from '@/src/context/app_context'
import { troubleOf } from '@/src/context/premium/premium_trouble'
import { dependsOnAccount, isPurchaseElsewhere } from '@/src/domain/premium/premium_lapse.domain'
import { useSignInAction } from '@/src/hooks/use_sign_in'
import { AppText } from '../../components/app_text'
import { Button } from '../../components/button'
import { ConfirmedButton, DeleteButton } from '../../components/confirmed_button'
import { Fact } from '../../components/fact'
import { LogInIcon, LogOutIcon, UserRoundIcon } from '../../components/icons'
import { Card } from '../../components/layout'
import { useLockText } from '../../premium/components/lapse_notice'
import { MovePurchaseNotice } from '../../premium/components/move_purchase_notice'
import { TroubleNotice } from '../../premium/components/trouble_notice'

export const ACCOUNT_PURPOSE =
  'An account is optional. It moves only Premium to a new phone: your cats and their records are never uploaded.'

function SignedIn({ email }: { email: string }) {
  const { account, report, logFailure } = useApp()
  const grants = useAppState(({ records }) => records.grants)
  const losesPremium = dependsOnAccount(grants)
  const loss = `Premium comes through this account, so it ends on this phone. ${useLockText('ahead')}`
  const [deletion, setDeletion] = useState<{ isRunning?: boolean; failure?: unknown }>({})
  const signOut = { label: 'Sign out', icon: LogOutIcon, look: 'outlined' } as const
  const leave = () => void account?.signOut().catch(report)

  function deleteAccount() {
    setDeletion({ isRunning: true })
    account?.remove().catch((failure: unknown) => {
      setDeletion({ failure })
      if (troubleOf(failure).kind === 'session-expired') report(failure)
      else logFailure(failure)
    })
  }

  return (
    <>
      <Fact icon={UserRoundIcon} label="Signed in as" value={email} />
      {isPurchaseElsewhere(grants) && !deletion.failure ? <MovePurchaseNotice /> : null}
      {losesPremium ? (
        <ConfirmedButton
          {...signOut}
          question={{ title: 'Sign out?', text: loss, confirmLabel: 'Sign out' }}
          onConfirm={leave}
        />
      ) : (
        <Button {...signOut} onPress={leave} />
      )}
      {deletion.failure ? (
        <TroubleNotice
          error={deletion.failure}
          effect={
            troubleOf(deletion.failure).kind === 'unreachable'
              ? 'No answer came, so your account may still exist.'
              : 'Your account was not deleted.'
          }
          onRetry={deleteAccount}
        />
      ) : null}
      <DeleteButton
        label="Delete account"
        title="Delete your account?"
        text={`${losesPremium ? loss : 'Your cats stay on this phone.'} Other phones on this account lose its Premium. A subscription goes on until you cancel it in the store.`}
        busy={deletion.isRunning}
        onConfirm={deleteAccount}
      />
    </>
  )
}

export function AccountCard() {
  const { account } = useApp()
  const user = useAppState((state) => state.user)
  const signIn = useSignInAction()
  return (
    <Card>
      <AppText variant="small">
        {account
          ? ACCOUNT_PURPOSE
          : 'This build has no sign-in. On a new phone, use Restore purchases.'}
      </AppText>
      {account && !user ? <Button {...signIn} icon={LogInIcon} look="outlined" /> : null}
      {/* Keyed, so that a failed deletion's Retry never reaches the next account. */}
      {user ? <SignedIn key={user.userId} email={user.email} /> : null}
    </Card>
  )
}
