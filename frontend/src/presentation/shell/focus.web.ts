import type { View } from 'react-native'

/** Focuses the overlay itself, so that a second Enter presses nothing. Returns how to go back. */
export function lendFocus(overlay: View | null): () => void {
  const opener = document.activeElement as HTMLElement | null
  const element = overlay as unknown as HTMLElement
  element.tabIndex = -1
  element.focus()
  return () => opener?.focus({ preventScroll: true })
}
