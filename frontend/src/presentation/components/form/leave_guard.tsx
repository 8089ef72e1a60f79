import { useNavigation, usePreventRemove, type NavigationAction } from '@react-navigation/native'
import { useState } from 'react'
import { useUnloadWarning } from '@/src/navigation/system_back'
import { DiscardDialog } from '../dialog'

/** Asks before a changed form is left. It is part of the form, so a page without one is free. */
export function LeaveGuard({ hasUnsaved }: { hasUnsaved(): boolean }) {
  const navigation = useNavigation()
  const [held, setHeld] = useState<NavigationAction>()
  useUnloadWarning(hasUnsaved)
  usePreventRemove(true, ({ data: { action } }) =>
    hasUnsaved() ? setHeld(action) : navigation.dispatch(action),
  )
  if (!held) return null
  return (
    <DiscardDialog
      onCancel={() => setHeld(undefined)}
      onConfirm={() => {
        setHeld(undefined)
        navigation.dispatch(held)
      }}
    />
  )
}
