import { useApp, useAppState } from '@/src/context/app_context'
import type { BillingAttempt } from '../use_billing'
import { AppText } from '../../components/app_text'
import { Button } from '../../components/button'
import { CheckIcon, ClockIcon } from '../../components/icons'
import { Notice } from '../../components/notice'
import { SuspendedNotice } from './lapse_notice'
import { TroubleNotice } from './trouble_notice'

/** How the last purchase or restore ended. */
export function BillingNotice({ outcome, onRetry }: { outcome: BillingAttempt; onRetry(): void }) {
  if (outcome.failure) return <TroubleNotice error={outcome.failure} onRetry={onRetry} />
  switch (outcome.result) {
    case 'pending':
      return (
        <Notice
          icon={ClockIcon}
          title="Waiting for approval"
          text="Premium starts by itself once the purchase is approved."
        />
      )
    case 'suspended':
      return <SuspendedNotice />
    case 'nothing-to-restore':
      return (
        <Notice
          title="Nothing to restore"
          text="No active subscription was found for this store account."
        />
      )
    case 'restored':
      return <Notice icon={CheckIcon} title="Premium restored" />
    default:
      return null
  }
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
