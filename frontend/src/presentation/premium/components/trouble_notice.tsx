import { useAppState } from '@/src/context/app_context'
import { troubleOf, type Trouble } from '@/src/context/premium/premium_trouble'
import { WifiOffIcon } from '../../components/icons'
import { Notice } from '../../components/notice'

/** A title and what to do next. Any other kind shows its own message. */
const WORDS: { [Kind in Trouble['kind']]?: [title: string, advice?: string] } = {
  offline: ["You're offline", ''],
  'store-unreachable': ["You're offline, or the store is down", ''],
  unreachable: ["You're offline, or our server is down", ''],
  'server-failed': ['Our server has a problem'],
  'store-failed': ['The store has a problem', 'Try again in a few minutes.'],
  unavailable: [
    "This phone can't make purchases",
    "Check the store's account, its payment method and any purchase restrictions.",
  ],
  declined: ['The payment was declined', 'Choose another payment method in the store.'],
  'not-sold': ["Premium isn't on sale here", 'The store does not offer it to this account.'],
  unverified: ["The store couldn't verify the purchase", "Check this phone's date and time."],
  'restore-unfinished': [
    "The restore didn't finish",
    'Check your connection, and sign in when the store asks.',
  ],
  'wrong-credentials': ['Wrong email or password', 'With no account yet, choose Create one.'],
  'address-taken': [
    'This address already has an account',
    'Choose I have one, or another address.',
  ],
  bug: ['Something went wrong in the app', 'Update the app if this goes on.'],
  other: ['Something went wrong in the app'],
}

/** Sending the same again would not help. */
const REFUSALS = ['wrong-credentials', 'address-taken', 'rejected', 'too-many-attempts']

export const troubleTitle = (error: unknown): string => {
  const { kind, message } = troubleOf(error)
  return WORDS[kind]?.[0] ?? message
}

interface Props {
  error: unknown
  /** What the failure means on this screen. */
  effect?: string
  onRetry(): void
}

/** Says which of the network, the store, our server and the app failed. */
export function TroubleNotice({ error, effect, onRetry }: Props) {
  const isOffline = useAppState((state) => state.isOffline)
  const { kind, code, message } = troubleOf(error)
  const action = { label: 'Retry', onPress: () => onRetry() }
  if (kind === 'offline' && !isOffline) return <Notice title="You're back online" action={action} />
  const [title, advice = message] = WORDS[kind] ?? []
  if (REFUSALS.includes(kind)) return <Notice tone="error" title={title} text={advice} />
  return (
    <Notice
      tone="warning"
      icon={kind === 'offline' ? WifiOffIcon : undefined}
      title={title}
      text={[effect, advice, code && `(${code})`].filter(Boolean).join(' ')}
      action={action}
    />
  )
}
