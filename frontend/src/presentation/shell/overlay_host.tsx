import { useEffect, type ReactNode } from 'react'
import { Keyboard, StyleSheet, View } from 'react-native'
import { useStore } from 'zustand'
import { useSystemBack } from '@/src/navigation/system_back'
import { keepFocusNear } from '../components/focus'
import { overlays, type OverlayProps } from '../components/overlay'
import { ToastBar } from '../components/toast_host'

/** `inert` keeps a browser's keyboard out too. */
const outOfReach = (isOut: boolean) => ({ 'aria-hidden': isOut, inert: isOut })

function Layer({ label, onBack, children, isTop }: OverlayProps & { isTop: boolean }) {
  useSystemBack(isTop, onBack)
  useEffect(() => Keyboard.dismiss(), [])
  return (
    <View
      collapsable={false}
      role="dialog"
      aria-label={label}
      aria-modal={isTop}
      // A phone's View drops `aria-modal`.
      accessibilityViewIsModal={isTop}
      {...outOfReach(!isTop)}
      onAccessibilityEscape={onBack}
      style={styles.layer}
    >
      {children}
      {isTop ? <ToastBar /> : null}
    </View>
  )
}

/** Draws every sheet and dialog over the screens. Only the top one can be reached. */
export function OverlayHost({ children }: { children: ReactNode }) {
  const layers = Object.entries(useStore(overlays))
  useEffect(() => keepFocusNear(), [])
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
  layer: { ...StyleSheet.absoluteFill, overflow: 'hidden' },
})
