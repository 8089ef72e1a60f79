import { useNavigation, usePreventRemove, type NavigationAction } from '@react-navigation/native'
import { useState } from 'react'
import { useUnloadWarning } from '@/src/navigation/system_back'
import { DiscardDialog } from '../dialog'

interface Props {
  /** Cheap to know. `hasUnsaved` is asked only when the owner leaves. */
  isTouched: boolean
  hasUnsaved(): boolean
}

/** Asks before a changed form is left. It is part of the form, so a page without one is free. */
export function LeaveGuard({ isTouched, hasUnsaved }: Props) {
  const navigation = useNavigation()
  const [held, setHeld] = useState<NavigationAction>()
  useUnloadWarning(hasUnsaved)
  usePreventRemove(isTouched, ({ data: { action } }) =>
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
