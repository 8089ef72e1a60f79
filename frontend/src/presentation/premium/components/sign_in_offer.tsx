import { useFocusEffect } from '@react-navigation/native'
import { useCallback, useState } from 'react'
import { useApp } from '@/src/context/app_context'
import { useSignInAction } from '@/src/hooks/use_sign_in'
import { UserRoundIcon } from '../../components/icons'
import { Notice } from '../../components/notice'

/** Shows on the first visit to Home after a purchase, and on no other, answered or not. */
export function SignInOffer({ isDue }: { isDue: boolean }) {
  const app = useApp()
  const signIn = useSignInAction()
  const [isShown, setShown] = useState(false)
  useFocusEffect(useCallback(() => () => setShown(false), []))
  useFocusEffect(
    useCallback(() => {
      if (!isDue) return
      setShown(true)
      app.premium.closeSignInOffer().catch(app.logFailure)
    }, [app, isDue]),
  )
  return isShown ? (
    <Notice
      icon={UserRoundIcon}
      title="Keep Premium on your next phone"
      text="An optional account brings it along, and holds none of your cats' records. You can sign in later, in Settings."
      action={signIn}
      onDismiss={() => setShown(false)}
    />
  ) : null
}
