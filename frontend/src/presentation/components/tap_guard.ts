import { useRef } from 'react'
import { Platform } from 'react-native'

/** Longer than a double tap, and shorter than it takes to read what the first tap brought. */
const DOUBLE_TAP_MS = 450
/** How far a finger strays between the two, in points. */
const DOUBLE_TAP_REACH = 24

/** A phone's touch or a browser's click. */
interface TapEvent {
  currentTarget?: unknown
  nativeEvent?: {
    pageX?: number
    pageY?: number
    timestamp?: number
    timeStamp?: number
    type?: string
    detail?: number
  }
}

let last: { x: number; y: number; at: number; control: unknown; meaning?: unknown } | undefined

export const lastControl = () => last?.control

let afterTap: (() => void) | undefined

/** Calls back once, at the next tap that counts. One caller at a time; returns how to stop. */
export function onNextTap(listener: () => void): () => void {
  afterTap = listener
  return () => (afterTap = undefined)
}

/** Whether a tap is to be acted on. Every control asks here. */
export function acceptTap(event?: TapEvent, meaning?: unknown): boolean {
  if (isStray(event, meaning)) return false
  afterTap?.()
  afterTap = undefined
  return true
}

/**
 * Whether this is the second half of a double tap, landing on a control that the first half
 * brought under the finger. The event's own time counts, so that a slow render between the two
 * changes nothing. Keys and screen readers name no place, and always pass.
 */
function isStray(event?: TapEvent, meaning?: unknown): boolean {
  const {
    pageX: x = 0,
    pageY: y = 0,
    timestamp,
    timeStamp,
    type,
    detail,
  } = event?.nativeEvent ?? {}
  const at = timestamp ?? timeStamp
  if (at === undefined || (type === 'click' && detail === 0) || (x === 0 && y === 0)) return false
  const control = event?.currentTarget
  if (
    last &&
    Math.abs(at - last.at) < DOUBLE_TAP_MS &&
    Math.hypot(x - last.x, y - last.y) < DOUBLE_TAP_REACH &&
    (control !== last.control || meaning !== last.meaning)
  ) {
    return true
  }
  last = { x, y, at, control, meaning }
  return false
}

/**
 * The tap guard for a control of the platform's own, whose answer does not name the touch.
 * Spread `watch` on it, and ask `wasStray` when it answers.
 */
export function useStrayTouch(meaning?: unknown): { watch: object; wasStray(): boolean } {
  const isStray = useRef(false)
  const judge = (event: TapEvent) => (isStray.current = !acceptTap(event, meaning))
  function wasStray() {
    const answer = isStray.current
    isStray.current = false
    return answer
  }
  return {
    watch: Platform.OS === 'web' ? { onPointerDown: judge } : { onTouchStart: judge },
    wasStray,
  }
}
