import { useApp, useAppState } from '@/src/context/app_context'
import type { BillingAttempt } from '../use_billing'
import { AppText } from '../../components/app_text'
import { Button } from '../../components/button'
import { CheckIcon, ClockIcon } from '../../components/icons'
import { Notice } from '../../components/notice'
import { LapseNotice } from './lapse_notice'
import { TroubleNotice } from './trouble_notice'

const RESULTS = {
  pending: {
    icon: ClockIcon,
    title: 'Waiting for approval',
    text: 'Premium starts by itself once the purchase is approved.',
  },
  'nothing-to-restore': {
    title: 'Nothing to restore',
    text: 'No active subscription was found for this store account.',
  },
  restored: { icon: CheckIcon, title: 'Premium restored' },
}

/** How the last purchase or restore ended. */
export function BillingNotice({ outcome, onRetry }: { outcome: BillingAttempt; onRetry(): void }) {
  const { result, failure } = outcome
  if (!result) return <TroubleNotice error={failure} onRetry={onRetry} />
  if (result === 'bought' || result === 'cancelled') return null
  return result === 'suspended' ? <LapseNotice /> : <Notice {...RESULTS[result]} />
}

export function SandboxNotice() {
  const { premium } = useApp()
  const canLapse = useAppState(({ records }) => records.grants.store?.premium)
  if (!premium.isSandbox) return null
  return (
    <>
      <AppText variant="caption" centred>
        Sandbox store: purchases here charge nothing.
      </AppText>
      {canLapse ? <Button label="Try a lapse" look="plain" onPress={premium.lapseSandbox} /> : null}
    </>
  )
}
