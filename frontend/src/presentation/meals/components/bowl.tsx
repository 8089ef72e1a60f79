import { StyleSheet, View } from 'react-native'
import { color, radius, space, stroke } from '@/constants/tokens'
import { Reward } from '../../components/motion'

export const BOWL_WIDTH = 30
const BOWL_HEIGHT = 12
const PELLET = 6
/** Where the other pellets lie, from the middle one of the bottom row. */
const HEAP = [
  [-9, 1],
  [-4.5, 0],
  [4.5, 0],
  [9, 1],
  [-3, -3],
  [3, -3],
]

interface Props {
  tint: string
  isFull: boolean
  /** Filled a moment ago. */
  isFresh?: boolean
}

/** One view when empty and two when full, where a drawing would mount twice as many. */
export function Bowl({ tint, isFull, isFresh }: Props) {
  if (!isFull) return <View style={[styles.bowl, { borderColor: tint }]} />
  return (
    <Reward
      when
      onArrival={isFresh}
      style={[styles.bowl, { borderColor: tint, backgroundColor: tint }]}
    >
      <View style={styles.kibble} />
    </Reward>
  )
}

const styles = StyleSheet.create({
  bowl: {
    width: BOWL_WIDTH,
    height: BOWL_HEIGHT,
    marginTop: space.sm,
    alignItems: 'center',
    borderWidth: stroke.ring,
    borderTopLeftRadius: stroke.ring,
    borderTopRightRadius: stroke.ring,
    borderBottomLeftRadius: radius.card,
    borderBottomRightRadius: radius.card,
  },
  kibble: {
    position: 'absolute',
    top: -PELLET - stroke.ring,
    width: PELLET,
    height: PELLET,
    borderRadius: radius.pill,
    backgroundColor: color.furStripe,
    boxShadow: HEAP.map(([x, y]) => `${x}px ${y}px 0 ${color.furStripe}`).join(', '),
  },
})
