import { useEffect, useState } from 'react'
import { ActivityIndicator, StyleSheet, View } from 'react-native'
import { color } from '@/constants/tokens'
import { useApp, useAppState } from '@/src/context/app_context'
import { awaitsAccount, lapseCause } from '@/src/context/premium/premium_state'
import { useBilling } from '../use_billing'
import { useSignInAction } from '@/src/hooks/use_sign_in'
import type { PageProps } from '@/src/navigation/routes'
import type { BillingPackage } from '@/src/services/billing/billing'
import { AppText } from '../../components/app_text'
import { Button } from '../../components/button'
import { Row } from '../../components/layout'
import { Page, PageScroll, pageStyles } from '../../components/page'
import { LegalLinks } from '../../legal/components/legal_links'
import { BillingNotice, SandboxNotice } from '../components/billing_notice'
import { LapseNotice } from '../components/lapse_notice'
import { PACKAGE_WORDS, PackageChoice } from '../components/package_choice'
import { PaywallLead } from '../components/paywall_lead'
import { TroubleNotice } from '../components/trouble_notice'
import { useCarryOn } from '../use_carry_on'

export function PaywallPage(props: PageProps<'Paywall'>) {
  const app = useApp()
  /** Missing while they load. */
  const [prices, setPrices] = useState<{ packages?: BillingPackage[]; failure?: unknown }>()
  const heldId = useAppState(({ records }) => records.grants.store?.packageId)
  const [wantedId, setWantedId] = useState(heldId ?? 'annual')
  const { outcome, run, busyWith } = useBilling()
  const cause = useAppState(lapseCause)
  const isSignedOut = useAppState(({ user }) => !user)
  // Straight after a sign-in, the account may be about to bring Premium.
  const isAsking = useAppState((state) => state.isCheckingPlan && awaitsAccount(state))
  const signIn = useSignInAction()
  const greeting = outcome?.result === 'restored' ? 'Premium restored.' : 'Welcome to Premium.'
  useCarryOn(props, greeting, !!busyWith)

  useEffect(() => {
    if (prices) return
    app.premium.getPackages().then(
      (packages) => setPrices({ packages }),
      (failure: unknown) => setPrices({ failure }),
    )
  }, [app, prices])

  const packages = prices?.packages ?? []
  const chosen = packages.find(({ id }) => id === wantedId) ?? packages.at(0)
  const subscribe = () => chosen && run('buy', () => app.premium.buy(chosen.id))
  function restore() {
    if (prices?.failure) setPrices(undefined)
    run('restore', app.premium.restore)
  }

  return (
    <Page title="Premium">
      <PageScroll>
        {cause && cause !== 'ended' && !outcome && !prices?.failure ? <LapseNotice /> : null}
        <PaywallLead intention={props.route.params}>
          {prices ? null : (
            <ActivityIndicator color={color.primary} accessibilityLabel="Loading prices" />
          )}
          {chosen ? (
            <PackageChoice packages={packages} chosenId={chosen.id} onChoose={setWantedId} />
          ) : null}
        </PaywallLead>
        <SandboxNotice />
        <Row wrap style={styles.others}>
          <Button
            label="Restore purchases"
            look="plain"
            compact
            busy={busyWith === 'restore'}
            disabled={busyWith === 'buy'}
            onPress={restore}
          />
          {app.account && isSignedOut && cause !== 'session' ? (
            <Button {...signIn} look="plain" compact disabled={!!busyWith} />
          ) : null}
        </Row>
        <AppText variant="caption" centred>
          Cancel at least 24 hours before a period ends. If Premium ends, every record is kept.
        </AppText>
        <LegalLinks />
      </PageScroll>
      <View style={prices && pageStyles.footer}>
        {outcome ? (
          <BillingNotice outcome={outcome} onRetry={outcome.kind === 'buy' ? subscribe : restore} />
        ) : prices?.failure ? (
          <TroubleNotice
            error={prices.failure}
            effect="No prices could be loaded."
            onRetry={() => setPrices(undefined)}
          />
        ) : null}
        {chosen ? (
          <>
            <Button
              label={isAsking ? 'Checking your account' : 'Subscribe'}
              busy={busyWith === 'buy' || isAsking}
              disabled={busyWith === 'restore'}
              onPress={subscribe}
            />
            <AppText variant="caption" centred>
              Renews at {chosen.priceText} every {PACKAGE_WORDS[chosen.id].period} until you cancel
              in the store.
            </AppText>
          </>
        ) : null}
      </View>
    </Page>
  )
}

const styles = StyleSheet.create({
  others: { justifyContent: 'center' },
})
