import { useApp, useAppState } from '@/src/context/app_context'
import { offersSignIn } from '@/src/context/premium/premium_state'
import { useSignInAction } from '@/src/hooks/use_sign_in'
import { UserRoundIcon } from '../../components/icons'
import { Notice } from '../../components/notice'

/** Follows a purchase, and never returns once it is answered. */
export function SignInOffer() {
  const app = useApp()
  const signIn = useSignInAction()
  if (!useAppState(offersSignIn)) return null
  const close = () => void app.premium.closeSignInOffer().catch(app.report)
  return (
    <Notice
      icon={UserRoundIcon}
      title="Use Premium on another phone"
      text="An optional account carries it there. Your cats' records stay here."
      action={{ label: signIn.label, onPress: () => (close(), signIn.onPress()) }}
      onDismiss={close}
    />
  )
}
