import { StyleSheet } from 'react-native'
import { color, radius, shadow, size, space } from '@/constants/tokens'
import { AppText } from '../../components/app_text'
import { CatArt } from '../../components/cat_art'
import { Row } from '../../components/layout'
import { Reward } from '../../components/motion'
import { useHomeCat } from './home_cat'
import { RowLabel } from './row_label'

interface Props {
  onlyCatId?: string
  hasDone: boolean
  /** Something is overdue, or belongs to a read-only cat. */
  hasOthers: boolean
}

/** Takes Pending's place when nothing is. The cat curls up once the whole day is dealt with. */
export function RestCard({ onlyCatId, hasDone, hasOthers }: Props) {
  const { hasMeals, isAllLogged, fur } = useHomeCat(onlyCatId)
  if (hasOthers || (hasMeals && !isAllLogged)) {
    return hasDone ? null : <RowLabel type="empty" text="Nothing else today" />
  }
  const isFinished = hasDone || hasMeals
  return (
    <Row style={styles.card}>
      <Reward when={isFinished} onArrival>
        <CatArt side={size.avatarLarge} fur={fur} asleep />
      </Reward>
      <AppText aria-live="polite" variant="strong" tint={isFinished ? color.done : undefined}>
        {isFinished ? 'All done for today' : 'Nothing to do today'}
      </AppText>
    </Row>
  )
}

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
