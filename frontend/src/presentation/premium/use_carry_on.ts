import { useIsFocused } from '@react-navigation/native'
import { useEffect, useEffectEvent } from 'react'
import { useApp, useAppState } from '@/src/context/app_context'
import { validGrant } from '@/src/domain/premium/premium.domain'
import type { PageProps } from '@/src/navigation/routes'

/**
 * Once Premium is there, leaves the Paywall and carries on with what the owner was doing.
 * It may come by a purchase, a restore, a sign-in or a later approval.
 */
export function useCarryOn(
  { navigation, route }: PageProps<'Paywall'>,
  greeting: string,
  isBusy: boolean,
) {
  const app = useApp()
  const hasPremium = useAppState(({ records, now }) => !!validGrant(records.grants, now))
  const shouldLeave = useIsFocused() && hasPremium && !isBusy

  const carryOn = useEffectEvent(() => {
    const { params } = route
    app.toast({ text: greeting })
    if (params?.next === 'add-cat') return navigation.replace('CatEditor', {})
    if (params?.next === 'sitter-sheet') {
      return navigation.replace('SitterSheet', { from: params.from, to: params.to })
    }
    if (params?.next === 'add-todo') {
      const date = app.appState.getState().today
      return navigation.replace('NewTodo', { date, catId: params.catId })
    }
    navigation.goBack()
    if (params?.next === 'export') app.cats.exportRecord(params.catId).catch(app.report)
    if (params?.next === 'bring-back') app.cats.setArchived(params.catId, false).catch(app.report)
  })

  useEffect(() => {
    if (shouldLeave) carryOn()
  }, [shouldLeave])
}
