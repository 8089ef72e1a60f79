import { useRef, type PointerEvent } from 'react'
import type { DragProps, Touch } from './drag'
import { acceptTap } from './tap_guard'

export { View as DragRoot } from 'react-native'

const AS_A_VIEW = { display: 'flex', flexDirection: 'column' } as const

interface Finger {
  id: number
  left: number
  startX: number
  startY: number
  isDragging: boolean
}

const touchOf = ({ left, startX, startY }: Finger, { clientX, clientY }: PointerEvent): Touch => ({
  x: clientX - left,
  translationX: clientX - startX,
  translationY: clientY - startY,
})

/** A browser's pointer events do this job; gesture-handler's web half is a tenth of the bundle. */
export function Drag(props: DragProps) {
  const { axis, startsAfter, failsAfter, onMove, onEnd, onTap, children } = props
  const current = useRef<Finger>(undefined)
  const fingerOf = ({ pointerId }: PointerEvent) =>
    current.current?.id === pointerId ? current.current : undefined

  function press({ pointerId: id, clientX: startX, clientY: startY, ...event }: PointerEvent) {
    if (!event.isPrimary || event.button !== 0) return
    const { left } = event.currentTarget.getBoundingClientRect()
    current.current = { id, left, startX, startY, isDragging: false }
  }

  function move(event: PointerEvent) {
    const finger = fingerOf(event)
    if (!finger) return
    const touch = touchOf(finger, event)
    if (!finger.isDragging) {
      const [x, y] = [Math.abs(touch.translationX), Math.abs(touch.translationY)]
      const [along, across] = axis === 'x' ? [x, y] : [y, x]
      // A mouse that was let go outside sends no release.
      if (across > failsAfter || event.buttons === 0) return void (current.current = undefined)
      if (along <= startsAfter) return
      finger.isDragging = true
      // Also takes the closing click away from whatever the drag began on.
      event.currentTarget.setPointerCapture(finger.id)
    }
    onMove(touch)
  }

  function release(event: PointerEvent) {
    const finger = fingerOf(event)
    if (!finger) return
    current.current = undefined
    const wasReleased = event.type === 'pointerup'
    if (finger.isDragging) onEnd(touchOf(finger, event), wasReleased)
    else if (wasReleased && onTap && acceptTap(event)) onTap(touchOf(finger, event))
  }

  return (
    <div
      style={{ ...AS_A_VIEW, touchAction: axis === 'x' ? 'pan-y' : 'none', userSelect: 'none' }}
      onPointerDown={press}
      onPointerMove={move}
      onPointerUp={release}
      onPointerCancel={release}
    >
      {children}
    </div>
  )
}
