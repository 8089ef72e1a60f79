import { StyleSheet, View } from 'react-native'
import { color, radius, space, stroke } from '@/constants/tokens'
import { Reward } from '../../components/motion'

export const BOWL_WIDTH = 30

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
    marginTop: space.sm,
    borderWidth: stroke.ring,
    borderRadius: stroke.ring,
    borderBottomLeftRadius: radius.card,
    borderBottomRightRadius: radius.card,
  },
  food: {
    top: -space.sm - stroke.ring,
    height: space.sm,
    marginHorizontal: stroke.ring,
    borderTopLeftRadius: radius.card,
    borderTopRightRadius: radius.card,
    backgroundColor: color.furStripe,
  },
})
