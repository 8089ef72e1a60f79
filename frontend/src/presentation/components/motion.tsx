import { useEffect, useRef, useState } from 'react'
import { AccessibilityInfo, Animated, Platform, type ViewProps } from 'react-native'

const useNativeDriver = Platform.OS !== 'web'

const SLIDE_MS = 160

/** At once, if the owner has reduced motion. */
export async function slideHome(offset: Animated.Value): Promise<void> {
  Animated.timing(offset, {
    toValue: 0,
    duration: (await AccessibilityInfo.isReduceMotionEnabled()) ? 0 : SLIDE_MS,
    useNativeDriver,
  }).start()
}

/** Lets the tap that earned it paint first. */
const WAIT_MS = 80
const SWELL = [
  { toValue: 1.06, duration: 140 },
  { toValue: 1, duration: 260 },
]

async function swell(scale: Animated.Value) {
  if (await AccessibilityInfo.isReduceMotionEnabled()) return
  Animated.sequence(
    SWELL.map((step) => Animated.timing(scale, { ...step, useNativeDriver })),
  ).start()
}

interface Props extends ViewProps {
  when: boolean
  /** Also when it first shows, for something that only shows once it is earned. */
  onArrival?: boolean
}

/** Swells gently each time that `when` turns true, unless the owner has reduced motion. */
export function Reward({ when, onArrival, style, ...view }: Props) {
  const [scale] = useState(() => new Animated.Value(1))
  const before = useRef(when && !onArrival)
  useEffect(() => {
    const isEarned = when && !before.current
    before.current = when
    if (!isEarned) return
    const timer = setTimeout(() => swell(scale), WAIT_MS)
    return () => clearTimeout(timer)
  }, [when, scale])
  return <Animated.View {...view} style={[style, { transform: [{ scale }] }]} />
}
