import { memo } from 'react'
import { StyleSheet } from 'react-native'
import { color, radius, shadow, size, space } from '@/constants/tokens'
import { counted } from '@/src/domain/shared/wording.domain'
import { useMealsToday } from '../../meals/use_meals'
import { AppText } from '../../components/app_text'
import { CatArt } from '../../components/cat_art'
import { Fill, Row } from '../../components/layout'
import { Reward } from '../../components/reward'

interface Props {
  onlyCatId?: string
  hasDone: boolean
  hasOverdue: boolean
}

/** Takes Pending's place when nothing is. The cat sleeps once the whole day is dealt with. */
export const RestCard = memo(function RestCard({ onlyCatId, hasDone, hasOverdue }: Props) {
  const meals = useMealsToday(onlyCatId)
  const isFinished = !hasOverdue && meals.open === 0 && (hasDone || meals.total > 0)
  const doneTitle = isFinished ? 'All done for today' : "Today's to-dos are done"
  const hint = hasOverdue
    ? 'Only what is overdue needs a look.'
    : isFinished
      ? 'Time for a nap.'
      : 'Tap + to plan something.'
  return (
    <Row style={styles.card}>
      <Reward when={isFinished} onArrival>
        <CatArt side={size.avatarLarge} asleep={isFinished} />
      </Reward>
      <Fill aria-live="polite">
        <AppText variant="strong" tint={isFinished ? color.done : undefined}>
          {hasDone ? doneTitle : 'Nothing to do today'}
        </AppText>
        <AppText variant="small">
          {meals.open > 0 ? `${counted(meals.open, 'meal')} still to log.` : hint}
        </AppText>
      </Fill>
    </Row>
  )
})

const styles = StyleSheet.create({
  card: {
    gap: space.lg,
    marginBottom: space.sm,
    padding: space.md,
    borderRadius: radius.panel,
    backgroundColor: color.surface,
    boxShadow: shadow.card,
  },
})
