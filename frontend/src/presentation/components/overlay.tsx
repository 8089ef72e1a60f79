import { NavigationContext, NavigationRouteContext, useIsFocused } from '@react-navigation/native'
import { use, useId, useLayoutEffect, type ReactNode } from 'react'
import { createStore, useStore } from 'zustand'
import { useApp } from '@/src/context/app_context'
import { dropToast } from '@/src/context/app_state'

export interface OverlayProps {
  label: string
  /** Android's Back, a browser's Back, Escape and VoiceOver's scrub. */
  onBack(): void
  children: ReactNode
}

/** The overlays on show, lowest first. */
export const overlays = createStore<Record<string, OverlayProps>>(() => ({}))

export const useHasOverlay = (): boolean => useStore(overlays, (all) => Object.keys(all).length > 0)

function remove(id: string) {
  const { [id]: _, ...others } = overlays.getState()
  overlays.setState(others, true)
}

/**
 * Draws its children in `OverlayHost`, as plain views: iOS cannot be trusted to stack native
 * modals. They keep their screen's navigation, and step aside with that screen. Any other
 * provider that they need, such as Formik's, goes inside. So does the state of a text field: a
 * value from outside arrives one commit late, which would move the caret.
 */
export function Overlay({ children, ...props }: OverlayProps) {
  const id = useId()
  const isShown = useIsFocused()
  const { appState } = useApp()
  useLayoutEffect(() => dropToast(appState), [appState])
  const content = (
    <NavigationContext value={use(NavigationContext)}>
      <NavigationRouteContext value={use(NavigationRouteContext)}>
        {children}
      </NavigationRouteContext>
    </NavigationContext>
  )
  useLayoutEffect(() => {
    if (isShown) overlays.setState({ [id]: { ...props, children: content } })
  })
  useLayoutEffect(() => {
    if (isShown) return () => remove(id)
  }, [id, isShown])
  return null
}
