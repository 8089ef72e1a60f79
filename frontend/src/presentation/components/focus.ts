import { useEffect, useRef, type RefObject } from 'react'
import { AccessibilityInfo, type Text } from 'react-native'
import { lastControl } from './tap_guard'

async function moveReaderTo(target: { current?: Text | null }) {
  if (!(await AccessibilityInfo.isScreenReaderEnabled())) return
  if (target.current?.isConnected) AccessibilityInfo.sendAccessibilityEvent(target.current, 'focus')
}

/** A ref for an overlay's title. A screen reader starts there, and goes back to what opened it. */
export function useFirstFocus(): RefObject<Text | null> | undefined {
  const title = useRef<Text>(null)
  useEffect(() => {
    const opener = { current: lastControl() as Text | undefined }
    moveReaderTo(title)
    return () => void moveReaderTo(opener)
  }, [])
  return title
}

/** A phone's screen reader finds the nearest control by itself. */
export function keepFocusNear(): void {}
