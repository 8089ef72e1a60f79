import { useFocusEffect } from '@react-navigation/native'
import { useCallback, useState } from 'react'
import { useAppState } from '@/src/context/app_context'
import type { BillingResult } from '@/src/context/premium/premium_purchases'
import { showsPremium } from '@/src/context/premium/premium_state'

/** With neither a result nor a failure, the store is still at work. */
export interface BillingAttempt {
  kind: 'buy' | 'restore'
  result?: BillingResult
  failure?: unknown
  /** The plan that the outcome speaks of. */
  hadPremium: boolean
}

/** Runs a purchase or a restore, and remembers how the last one ended while that is still true. */
export function useBilling() {
  const premium = useAppState(showsPremium)
  const [last, setLast] = useState<BillingAttempt>()
  // What happens on another screen would make the outcome out of date.
  useFocusEffect(useCallback(() => () => setLast(undefined), []))

  function run(kind: BillingAttempt['kind'], task: () => Promise<BillingResult>) {
    setLast({ kind, hadPremium: premium })
    task().then(
      (result) =>
        setLast({ kind, result, hadPremium: result === 'restored' || result === 'bought' }),
      (failure: unknown) => setLast({ kind, failure, hadPremium: premium }),
    )
  }

  const busyWith = last?.result || last?.failure ? undefined : last?.kind
  const isCurrent = !busyWith && last?.hadPremium === premium && last.result !== 'cancelled'
  return { run, busyWith, outcome: isCurrent ? last : undefined }
}
