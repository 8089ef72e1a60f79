import type { ReactNode } from 'react'
import { View } from 'react-native'
import { Gesture, GestureDetector } from 'react-native-gesture-handler'
import { useStrayTouch } from './tap_guard'

export { GestureHandlerRootView as DragRoot } from 'react-native-gesture-handler'

export interface Touch {
  /** From the left edge of what is dragged. */
  x: number
  translationX: number
  translationY: number
}

export interface DragProps {
  testID: string
  axis: 'x' | 'y'
  /** Points along the axis before a drag starts, and across it before the touch is left to scroll. */
  startsAfter: number
  failsAfter: number
  onMove(touch: Touch): void
  onEnd(touch: Touch, wasReleased: boolean): void
  onTap?(touch: Pick<Touch, 'x'>): void
  children: ReactNode
}

/** Follows a finger along one axis. It needs a `DragRoot` above it. */
export function Drag({ children, ...props }: DragProps) {
  const { testID, axis, startsAfter, failsAfter, onMove, onEnd, onTap } = props
  const { watch, wasStray } = useStrayTouch()
  const pan = Gesture.Pan().withTestId(testID).runOnJS(true).onUpdate(onMove).onEnd(onEnd)
  if (axis === 'x')
    pan.activeOffsetX([-startsAfter, startsAfter]).failOffsetY([-failsAfter, failsAfter])
  else pan.activeOffsetY([-startsAfter, startsAfter]).failOffsetX([-failsAfter, failsAfter])
  const tap =
    onTap &&
    Gesture.Tap()
      .withTestId(`${testID}-tap`)
      .runOnJS(true)
      .maxDistance(failsAfter)
      .onEnd((touch, wasReleased) => wasReleased && !wasStray() && onTap(touch))
  return (
    <GestureDetector gesture={tap ? Gesture.Race(pan, tap) : pan}>
      <View collapsable={false} {...(onTap && watch)}>
        {children}
      </View>
    </GestureDetector>
  )
}
