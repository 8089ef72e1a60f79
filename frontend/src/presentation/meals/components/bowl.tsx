import { StyleSheet, View } from 'react-native'
import { color, radius, size, space, stroke } from '@/constants/tokens'
import { Reward } from '../../components/motion'

export const BOWL_WIDTH = 30
const HEAP = ['-9px 0', '-4.5px 0', '4.5px 0', '9px 0', '-3px -2.5px', '3px -2.5px']

interface Props {
  tint: string
  isFull: boolean
  /** Filled a moment ago. */
  isFresh: boolean
}

/** One view when empty and two when full, where a drawing would mount twice as many. */
export function Bowl({ tint, isFull, isFresh }: Props) {
  const style = [styles.bowl, { borderColor: tint }, isFull && { backgroundColor: tint }]
  const food = isFull ? <View style={styles.food} /> : null
  if (!isFull || !isFresh) return <View style={style}>{food}</View>
  return (
    <Reward when onArrival style={style}>
      {food}
    </Reward>
  )
}

const styles = StyleSheet.create({
  bowl: {
    width: BOWL_WIDTH,
    height: space.md,
    marginTop: space.sm + stroke.ring,
    borderWidth: stroke.ring,
    borderRadius: stroke.ring,
    borderBottomLeftRadius: radius.card,
    borderBottomRightRadius: radius.card,
  },
  // One pellet, heaped up by its shadows. Before Android 9 it lies alone on the filled bowl.
  food: {
    alignSelf: 'center',
    top: -size.dot - stroke.ring,
    width: size.dot,
    height: size.dot,
    borderRadius: radius.pill,
    backgroundColor: color.furStripe,
    boxShadow: HEAP.map((offset) => `${offset} 0 ${color.furStripe}`).join(', '),
  },
})
