import { useState } from 'react'
import { StyleSheet, View } from 'react-native'
import { color, radius, space } from '@/constants/tokens'
import { useApp } from '@/src/context/app_context'
import type { Day } from '@/src/domain/shared/date.domain'
import type { Meal } from '@/src/domain/meals/meal_day.domain'
import { useAnnouncement } from '@/src/hooks/use_announcement'
import { AppText } from '../../components/app_text'
import { Button } from '../../components/button'
import { Row } from '../../components/layout'

/** For a meal logged many hours from its time, while the neighbouring day's is empty. */
export function MoveOffer({ meal: { slot, date }, to }: { meal: Meal; to: Day }) {
  const app = useApp()
  const [isAnswered, setAnswered] = useState(false)
  const day = to < date ? 'yesterday' : 'tomorrow'
  const question = `Was that ${day}'s ${slot.label}?`
  useAnnouncement(question)
  if (isAnswered) return null

  async function move() {
    const undo = await app.cats.moveFeeding({ mealSlotId: slot.id, date }, to)
    app.toast({ text: `Logged as ${day}'s ${slot.label}`, undo })
  }
  return (
    <View aria-live="polite" style={styles.offer}>
      <AppText variant="label">{question}</AppText>
      <Row wrap>
        <Button label={`Move to ${day}`} compact onPress={() => move().catch(app.report)} />
        <Button label="No, today's" look="plain" compact onPress={() => setAnswered(true)} />
      </Row>
    </View>
  )
}

const styles = StyleSheet.create({
  offer: {
    gap: space.sm,
    marginTop: space.xs,
    padding: space.md,
    borderRadius: radius.card,
    backgroundColor: color.primaryTint,
  },
})
