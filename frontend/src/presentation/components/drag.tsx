import { useMemo } from 'react'
import { View } from 'react-native'
import { Gesture, GestureDetector } from 'react-native-gesture-handler'
import type { DragProps } from './drag_props'
import { useStrayTouch } from './use_stray_touch'

export { GestureHandlerRootView as DragRoot } from 'react-native-gesture-handler'

/** Follows a finger along one axis. It needs a `DragRoot` above it. */
export function Drag({ children, ...props }: DragProps) {
  const { testID, axis, startsAfter, failsAfter, onMove, onEnd, onTap } = props
  const { watch, wasStray } = useStrayTouch()
  const gesture = useMemo(() => {
    const pan = Gesture.Pan().withTestId(testID).runOnJS(true).onUpdate(onMove).onEnd(onEnd)
    if (axis === 'x')
      pan.activeOffsetX([-startsAfter, startsAfter]).failOffsetY([-failsAfter, failsAfter])
    else pan.activeOffsetY([-startsAfter, startsAfter]).failOffsetX([-failsAfter, failsAfter])
    if (!onTap) return pan
    const tap = Gesture.Tap()
      .withTestId(`${testID}-tap`)
      .runOnJS(true)
      .maxDistance(failsAfter)
      .onEnd((touch, wasReleased) => wasReleased && !wasStray() && onTap(touch))
    return Gesture.Race(pan, tap)
  }, [testID, axis, startsAfter, failsAfter, onMove, onEnd, onTap, wasStray])
  return (
    <GestureDetector gesture={gesture}>
      <View collapsable={false} {...(onTap && watch)}>
        {children}
      </View>
    </GestureDetector>
  )
}
