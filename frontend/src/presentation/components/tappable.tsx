import type { KeyboardEvent } from 'react'
import { Platform, Pressable, StyleSheet, type PressableProps, type ViewProps } from 'react-native'
import { opacity, size } from '@/constants/tokens'
import { acceptTap } from './tap_guard'

/** VoiceOver has no trait for a tab. */
export const TAB_ROLE = Platform.OS === 'ios' ? 'button' : 'tab'

function pressOnSpace(event: KeyboardEvent<HTMLElement>) {
  if (event.key !== ' ' || event.target !== event.currentTarget) return
  event.preventDefault()
  if (!event.repeat) event.currentTarget.click()
}

/** react-native-web gives Space to buttons only. */
const SPACE_PRESSES: object = Platform.OS === 'web' ? { onKeyDown: pressOnSpace } : {}

export interface TappableProps extends Omit<PressableProps, 'style'>, Pick<ViewProps, 'style'> {
  /**
   * When this changes, as from Archive to Restore, the rest of a double tap is ignored.
   * The same goes for a tick and a fold, which it would only take back.
   */
  meaning?: string | boolean
  /** A double tap counts as one, as when each would hand over a file. */
  once?: boolean
}

/** A target big enough for a thumb, which shows that it is pressed. */
export function Tappable({
  role = 'button',
  style,
  meaning,
  once,
  onPress,
  ...pressable
}: TappableProps) {
  const sense = pressable['aria-checked'] ?? pressable['aria-expanded'] ?? meaning
  return (
    <Pressable
      {...pressable}
      {...(role !== 'button' && SPACE_PRESSES)}
      role={role}
      onPress={(event) => acceptTap(event, once ? Symbol() : sense) && onPress?.(event)}
      style={({ pressed }) => [styles.target, style, pressed && styles.pressed]}
    />
  )
}

const styles = StyleSheet.create({
  target: { minHeight: size.target, minWidth: size.target },
  pressed: { opacity: opacity.pressed },
})
