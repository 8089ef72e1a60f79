import { View, type ViewProps } from 'react-native'

interface AdjustableProps extends ViewProps {
  label: string
  value: { min: number; max: number; now: number; text: string }
  step?: number
  stepsPerPage?: number
  onChange(value: number): void
}

const ACTIONS = [{ name: 'increment' }, { name: 'decrement' }]

const stepsForKey = (key: string, page: number): number | undefined =>
  ({
    ArrowUp: 1,
    ArrowRight: 1,
    ArrowDown: -1,
    ArrowLeft: -1,
    PageUp: page,
    PageDown: -page,
    Home: -Infinity,
    End: Infinity,
  })[key]

/** A value that a screen reader's swipe or a slider's usual keys can move. */
export function Adjustable(props: AdjustableProps) {
  const { label, value, step = 1, stepsPerPage = 1, onChange, ...view } = props
  function move(steps: number) {
    const next = Math.min(value.max, Math.max(value.min, value.now + steps * step))
    if (next !== value.now) onChange(next)
  }
  const webKeys = {
    onKeyDown(event: { key: string; preventDefault(): void }) {
      const steps = stepsForKey(event.key, stepsPerPage)
      if (!steps) return
      event.preventDefault()
      move(steps)
    },
  } as object
  return (
    <View
      {...view}
      {...webKeys}
      accessible
      tabIndex={0}
      accessibilityRole="adjustable"
      aria-label={label}
      aria-valuemin={value.min}
      aria-valuemax={value.max}
      aria-valuenow={value.now}
      aria-valuetext={value.text}
      accessibilityActions={ACTIONS}
      onAccessibilityAction={({ nativeEvent }) =>
        move(nativeEvent.actionName === 'increment' ? 1 : -1)
      }
    />
  )
}
