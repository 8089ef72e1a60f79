import { useEffect } from 'react'
import { StyleSheet, View } from 'react-native'
import { useSafeAreaInsets } from 'react-native-safe-area-context'
import { color, MAX_BAR_TEXT_SCALE, radius, shadow, size, space } from '@/constants/tokens'
import { useApp, useAppState } from '@/src/context/app_context'
import type { Toast } from '@/src/context/app_state'
import { IconButton } from './button'
import { XIcon } from './icons'
import { Row } from './layout'
import { useHasOverlay } from './overlay'
import { onNextTap } from './tap_guard'
import { Tappable } from './tappable'
import { AppText, useAnnouncement } from './app_text'

const SHOWN_MS = 3500
const SHOWN_WITH_UNDO_MS = 8000
const ERROR_AT_LEAST_MS = 2500
const WORDS = { tint: color.onPrimary, maxFontSizeMultiplier: MAX_BAR_TEXT_SCALE }

/** An error waits for the owner's next tap: so it is not missed, and does not outlive a retry. */
function clearInTime({ isError, undo }: Toast, clear: () => void): () => void {
  const shownAt = Date.now()
  let timer = isError ? undefined : setTimeout(clear, undo ? SHOWN_WITH_UNDO_MS : SHOWN_MS)
  const stopWaiting = onNextTap(() => {
    timer ??= setTimeout(clear, Math.max(0, shownAt + ERROR_AT_LEAST_MS - Date.now()))
  })
  return () => {
    stopWaiting()
    clearTimeout(timer)
  }
}

/** Times and announces each toast, and shows it unless an overlay does. */
export function ToastHost() {
  const app = useApp()
  const toast = useAppState((state) => state.toast)
  useAnnouncement(toast?.text)
  useEffect(
    () => toast && clearInTime(toast, () => app.appState.getState().toast === toast && app.toast()),
    [app, toast],
  )
  return useHasOverlay() ? null : <ToastBar />
}

/** Lies over the header's title, the one place where no screen has a button. Back stays free. */
export function ToastBar() {
  const app = useApp()
  const toast = useAppState((state) => state.toast)
  const { top } = useSafeAreaInsets()
  if (!toast) return null
  const { text, isError, undo } = toast
  return (
    <View style={[styles.anchor, { top: top + space.xs }]}>
      <Row
        collapsable={false}
        aria-live="polite"
        role={isError ? 'alert' : 'status'}
        style={[styles.toast, isError && styles.error]}
      >
        <AppText {...WORDS} variant="label" style={styles.text}>
          {text}
        </AppText>
        {undo ? (
          <Tappable
            style={styles.undo}
            onPress={() => {
              app.toast()
              undo().catch(app.report)
            }}
          >
            <AppText {...WORDS} variant="strong">
              Undo
            </AppText>
          </Tappable>
        ) : null}
        <IconButton
          label="Dismiss"
          icon={XIcon}
          tint={color.onPrimary}
          onPress={() => app.toast()}
        />
      </Row>
    </View>
  )
}

const styles = StyleSheet.create({
  anchor: {
    position: 'absolute',
    left: space.sm + size.target,
    right: space.sm,
    alignItems: 'center',
    pointerEvents: 'box-none',
  },
  toast: {
    width: '100%',
    maxWidth: size.dialog,
    paddingLeft: space.md,
    borderRadius: radius.card,
    backgroundColor: color.text,
    minHeight: size.control,
    gap: 0,
    boxShadow: shadow.raised,
  },
  error: { backgroundColor: color.danger },
  text: { flex: 1, paddingVertical: space.xs },
  undo: { justifyContent: 'center', marginLeft: space.sm },
})
