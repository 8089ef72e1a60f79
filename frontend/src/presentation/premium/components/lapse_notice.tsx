import { useApp, useAppState } from '@/src/context/app_context'
import { checkFailure, lapseCause } from '@/src/context/premium/premium_state'
import { localDay } from '@/src/domain/shared/date.domain'
import { hasLapsed, lockText, plannedEnd } from '@/src/domain/premium/premium_lapse.domain'
import { dateText } from '@/src/domain/shared/wording.domain'
import { useSignInAction } from '@/src/hooks/use_sign_in'
import { ClockIcon, CrownIcon } from '../../components/icons'
import { useUnlockAction } from '../../components/lock_notice'
import { Notice } from '../../components/notice'
import { FreeCatButton } from './free_cat_choice'
import { troubleTitle } from './trouble_notice'

interface Props {
  onDismiss?(): void
}

export const onDate = (instant: string): string => dateText(localDay(new Date(instant)))

/** What locks, and what is kept. */
export function useLockText(tense: 'now' | 'ahead'): string {
  const locked = useAppState(({ records }) => lockText(records.cats, tense))
  return locked ? `${locked} Every record and reminder is kept.` : 'Every record is kept.'
}

export function useManageAction(label: string) {
  const app = useApp()
  const { manageUrl } = app.premium
  return manageUrl ? { label, onPress: () => app.openLink(manageUrl).catch(app.report) } : undefined
}

export function EndingNotice({ onDismiss }: Props) {
  const endsAt = useAppState(({ records, now }) => plannedEnd(records.grants, now)?.at)
  const isBoughtHere = useAppState(({ records }) => records.grants.store?.premium)
  const renew = useManageAction('Renew')
  return (
    <Notice
      icon={ClockIcon}
      title={endsAt ? `Premium ends on ${onDate(endsAt)}` : "Premium won't renew"}
      text={useLockText('ahead')}
      action={isBoughtHere ? renew : undefined}
      onDismiss={onDismiss}
    >
      <FreeCatButton compact />
    </Notice>
  )
}

/** Why the owner is without Premium, and the ways on. */
export function LapseNotice({ onDismiss }: Props) {
  const { premium, account } = useApp()
  const cause = useAppState(lapseCause)
  const failure = useAppState(checkFailure)
  const hadPremium = useAppState(({ records }) => hasLapsed(records.grants))
  const locked = useLockText('now')
  const signIn = useSignInAction()
  const unlock = useUnlockAction()
  const openStore = useManageAction('Open the store')
  if (!cause) return null
  if (cause === 'unconfirmed') {
    return failure ? (
      <Notice
        tone="warning"
        title="Couldn't confirm Premium"
        text={`${troubleTitle(failure)}. ${locked}`}
        action={{ label: 'Retry', onPress: premium.check }}
      />
    ) : null
  }
  const throughAccount = `Premium came through your account. ${locked}`
  const notice = {
    session: { title: 'Your sign-in has ended', text: throughAccount, action: signIn },
    deleted: {
      title: 'Your account was deleted',
      text: `${throughAccount} If the subscription still runs, Restore purchases finds it on the phone that bought it.`,
    },
    moved: {
      title: 'Premium moved to another account',
      text: `Sign in to that account to have it here. ${locked}`,
      action: signIn,
    },
    suspended: {
      title: 'Premium is paused or on hold',
      text: `Resume it, or fix its payment, in the store. ${locked}`,
      action: openStore,
    },
    ended: {
      title: hadPremium ? 'Premium has ended' : "Premium isn't active on this phone",
      text: locked,
      action: unlock,
    },
  }[account || cause === 'suspended' ? cause : 'ended']
  return (
    <Notice icon={CrownIcon} {...notice} onDismiss={onDismiss}>
      <FreeCatButton compact />
    </Notice>
  )
}
