import { useNavigation } from '@react-navigation/native'
import { useApp, useAppState } from '@/src/context/app_context'
import { lapseCause, showsPremium } from '@/src/context/premium/premium_state'
import type { Cat } from '@/src/domain/cats/cat.domain'
import { readOnlyText, UNCONFIRMED_TEXT } from '@/src/domain/premium/premium.domain'
import { hasLapsed } from '@/src/domain/premium/premium_lapse.domain'
import { useSignInAction } from '@/src/hooks/use_sign_in'
import type { Intention } from '@/src/navigation/routes'
import { ArchiveIcon, LockIcon } from './icons'
import { Notice } from './notice'

/** The step that lifts the free plan's limit. An owner who has paid is not asked to pay again. */
export function useUnlockAction(intention?: Intention) {
  const app = useApp()
  const navigation = useNavigation()
  const cause = useAppState(lapseCause)
  const label = useAppState(({ records }) => (hasLapsed(records.grants) ? 'Renew' : 'Upgrade'))
  const signIn = useSignInAction()
  async function confirm() {
    await app.premium.check()
    if (lapseCause(app.appState.getState()) === 'unconfirmed') app.toast({ text: UNCONFIRMED_TEXT })
  }
  if (cause === 'unconfirmed') return { label: 'Confirm Premium', onPress: confirm }
  if (cause === 'session' && app.account) return signIn
  return { label, onPress: () => navigation.navigate('Paywall', intention) }
}

/** A refusal that Premium would lift, for as long as it holds. */
export function UpgradeNotice({ text, intention }: { text: string; intention?: Intention }) {
  const action = useUnlockAction(intention)
  const holds = useAppState((state) =>
    text === UNCONFIRMED_TEXT ? lapseCause(state) === 'unconfirmed' : !showsPremium(state),
  )
  return holds ? <Notice icon={LockIcon} text={text} action={action} /> : null
}

export function LockNotice({ cat }: { cat: Cat }) {
  const text = readOnlyText(cat)
  return cat.archived ? (
    <Notice icon={ArchiveIcon} text={text} />
  ) : (
    <UpgradeNotice text={text} intention={{ next: 'unlock', catId: cat.id }} />
  )
}
