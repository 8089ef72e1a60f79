import { useEffect, useEffectEvent, useRef, type ReactNode } from 'react'
import { Keyboard, StyleSheet, View } from 'react-native'
import { useStore } from 'zustand'
import { onSystemBack } from '@/src/navigation/system_back'
import { outOfReach } from '../components/out_of_reach'
import { overlays, type OverlayProps } from '../components/overlay'
import { ToastBar } from '../components/toast_host'
import { lendFocus } from './focus'

function Layer({ label, onBack, children, isTop }: OverlayProps & { isTop: boolean }) {
  const view = useRef<View>(null)
  const goBack = useEffectEvent(onBack)
  useEffect(() => (isTop ? onSystemBack(() => goBack()) : undefined), [isTop])
  useEffect(() => {
    Keyboard.dismiss()
    return lendFocus(view.current)
  }, [])
  return (
    <View
      ref={view}
      collapsable={false}
      role="dialog"
      aria-label={label}
      aria-modal={isTop}
      {...outOfReach(!isTop)}
      onAccessibilityEscape={onBack}
      style={styles.layer}
    >
      {children}
      {isTop ? <ToastBar isOverOverlay /> : null}
    </View>
  )
}

/** Draws every sheet and dialog over the screens. Only the top one can be reached. */
export function OverlayHost({ children }: { children: ReactNode }) {
  const layers = Object.entries(useStore(overlays))
  return (
    <>
      <View collapsable={false} {...outOfReach(layers.length > 0)} style={styles.screens}>
        {children}
      </View>
      {layers.map(([id, layer], index) => (
        <Layer key={id} {...layer} isTop={index === layers.length - 1} />
      ))}
    </>
  )
}

const styles = StyleSheet.create({
  screens: { flex: 1 },
  layer: { ...StyleSheet.absoluteFill, outlineWidth: 0, overflow: 'hidden' },
})
