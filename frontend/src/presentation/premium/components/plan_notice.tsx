import { useApp, useAppState } from '@/src/context/app_context'
import { planNews } from '@/src/context/premium/premium_state'
import type { DismissibleNews } from '@/src/domain/premium/premium.domain'
import { EndingNotice, LapseNotice } from './lapse_notice'
import { MovePurchaseNotice } from './move_purchase_notice'
import { SignInOffer } from './sign_in_offer'

/** Home's one notice about the plan. Settings keeps what is dismissed here. */
export function PlanNotice() {
  const app = useApp()
  const news = useAppState(planNews)
  const dismiss = (seen: DismissibleNews) => () => void app.premium.dismiss(seen).catch(app.report)
  switch (news) {
    case undefined:
    case 'sign-in-offer':
      return <SignInOffer isDue={!!news} />
    case 'ending':
      return <EndingNotice onDismiss={dismiss('ending')} />
    case 'elsewhere':
      return <MovePurchaseNotice onDismiss={dismiss('elsewhere')} />
    default:
      return <LapseNotice onDismiss={dismiss('ended')} />
  }
}
