import type { View } from 'react-native'

export function lendFocus(_overlay: View | null): () => void {
  return () => {}
}
