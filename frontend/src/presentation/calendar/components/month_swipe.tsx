import { useRef, useState, type ReactNode } from 'react'
import { Animated } from 'react-native'
import { Drag, type Touch } from '../../components/drag'
import { slideHome } from '../../components/motion'

const STARTING_DRAG = 16
const TURNING_DRAG = 48

interface Props {
  onTurn(months: number): void
  children: ReactNode
}

export function MonthSwipe({ onTurn, children }: Props) {
  const [offset] = useState(() => new Animated.Value(0))
  const width = useRef(0)

  function letGo({ translationX }: Touch, wasReleased: boolean) {
    const direction = -Math.sign(translationX)
    if (wasReleased && Math.abs(translationX) >= TURNING_DRAG) {
      onTurn(direction)
      offset.setValue(translationX + direction * width.current)
    }
    slideHome(offset)
  }

  return (
    <Drag
      testID="month-swipe"
      axis="x"
      startsAfter={STARTING_DRAG}
      failsAfter={TURNING_DRAG}
      onMove={({ translationX }) => offset.setValue(translationX)}
      onEnd={letGo}
    >
      <Animated.View
        onLayout={({ nativeEvent }) => (width.current = nativeEvent.layout.width)}
        style={{ transform: [{ translateX: offset }] }}
      >
        {children}
      </Animated.View>
    </Drag>
  )
}
