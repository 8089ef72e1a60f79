import { useFocusEffect } from '@react-navigation/native'
import { useCallback, useState } from 'react'
import { useApp, useAppState } from '@/src/context/app_context'
import { planNews } from '@/src/context/premium/premium_state'
import { useSignInAction } from '@/src/hooks/use_sign_in'
import { UserRoundIcon } from '../../components/icons'
import { Notice } from '../../components/notice'
import { EndingNotice, LapseNotice } from './lapse_notice'
import { MovePurchaseNotice } from './move_purchase_notice'

/** Shows on the first visit to Home after a purchase, and on no other, answered or not. */
function SignInOffer({ isDue }: { isDue: boolean }) {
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

/** Home's one notice about the plan. Settings keeps what is dismissed here. */
export function PlanNotice() {
  const app = useApp()
  const news = useAppState(planNews)
  if (!news || news === 'sign-in-offer') return <SignInOffer isDue={!!news} />
  const kind = news === 'ending' || news === 'elsewhere' ? news : 'ended'
  const News = { ending: EndingNotice, elsewhere: MovePurchaseNotice, ended: LapseNotice }[kind]
  return <News onDismiss={() => app.premium.dismiss(kind).catch(app.report)} />
}
