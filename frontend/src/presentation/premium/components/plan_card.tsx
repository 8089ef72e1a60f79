import { useNavigation } from '@react-navigation/native'
import { color } from '@/constants/tokens'
import { useApp, useAppState } from '@/src/context/app_context'
import type { AppState } from '@/src/context/app_state'
import {
  awaitsAccount,
  checkFailure,
  lapseCause,
  showsPremium,
} from '@/src/context/premium/premium_state'
import { validGrant } from '@/src/domain/premium/premium.domain'
import { hasLapsed, lockText, plannedEnd } from '@/src/domain/premium/premium_lapse.domain'
import { useBilling } from '../use_billing'
import { AppText } from '../../components/app_text'
import { IconCircle } from '../../components/badge'
import { Button } from '../../components/button'
import { CatIcon, CrownIcon, ExternalLinkIcon } from '../../components/icons'
import { Card, Fill, Row } from '../../components/layout'
import { BillingNotice, SandboxNotice } from './billing_notice'
import { LapseNotice, onDate, useManageAction } from './lapse_notice'
import { FreeCatButton } from './free_cat_choice'
import { TroubleNotice } from './trouble_notice'

function statusLine(state: AppState): string {
  const { records, now, isCheckingPlan } = state
  const grant = validGrant(records.grants, now)
  if (!grant) {
    if (showsPremium(state) || (isCheckingPlan && awaitsAccount(state))) return 'Confirming…'
    const locked = lapseCause(state) === 'ended' && lockText(records.cats, 'now')
    return locked || 'One cat, with all of its reminders'
  }
  const source = grant === records.grants.account ? ', through your account' : ''
  const end = plannedEnd(records.grants, now)
  if (end) return end.at ? `Ends on ${onDate(end.at)}${source}` : `Won't renew${source}`
  return grant.expiresAt && Date.parse(grant.expiresAt) > +now
    ? `${grant.willRenew ? 'Renews' : 'Renews or ends'} on ${onDate(grant.expiresAt)}${source}`
    : `Last confirmed on ${onDate(grant.checkedAt)}${source}`
}

function CheckNotice() {
  const { premium } = useApp()
  // A free owner who never signed in has nothing to confirm.
  const failure = useAppState((state) => (showsPremium(state) || state.user) && checkFailure(state))
  return failure ? (
    <TroubleNotice error={failure} effect="Showing the last known plan." onRetry={premium.check} />
  ) : null
}

export function PlanCard() {
  const app = useApp()
  const navigation = useNavigation()
  const premium = useAppState(showsPremium)
  const status = useAppState(statusLine)
  const cause = useAppState(lapseCause)
  const isRenewal = useAppState(({ records }) => hasLapsed(records.grants))
  const manage = useManageAction('Manage subscription')
  const { outcome, run, busyWith } = useBilling()
  const restore = () => run('restore', app.premium.restore)
  // Buying again would not help an owner whose Premium is only out of reach.
  const isOutOfReach = cause && cause !== 'ended'
  return (
    <Card>
      <Row>
        <IconCircle
          icon={premium ? CrownIcon : CatIcon}
          tint={premium ? color.premium : color.heading}
          ground={premium ? color.premiumTint : color.primaryTint}
        />
        <Fill>
          <AppText variant="strong">{premium ? 'Premium is active' : 'Free plan'}</AppText>
          <AppText variant="small">{status}</AppText>
        </Fill>
      </Row>
      {outcome ? (
        <BillingNotice outcome={outcome} onRetry={restore} />
      ) : isOutOfReach ? (
        <LapseNotice />
      ) : (
        <CheckNotice />
      )}
      {premium || cause === 'suspended' ? null : (
        <Button
          label={isRenewal && !isOutOfReach ? 'Renew Premium' : 'Get Premium'}
          icon={CrownIcon}
          look={isOutOfReach ? 'outlined' : 'filled'}
          onPress={() => navigation.navigate('Paywall')}
        />
      )}
      {isOutOfReach ? null : <FreeCatButton />}
      <Button label="Restore purchases" look="outlined" busy={!!busyWith} onPress={restore} />
      {manage ? <Button {...manage} role="link" icon={ExternalLinkIcon} look="plain" /> : null}
      <SandboxNotice />
    </Card>
  )
}
