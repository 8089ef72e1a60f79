import { ScrollView, StyleSheet } from 'react-native'
import { space } from '@/constants/tokens'
import { useApp, useAppState } from '@/src/context/app_context'
import { mealRefOf } from '@/src/domain/meals/feeding.domain'
import { proposedServing, type Meal, type MealsNow } from '@/src/domain/meals/meal_day.domain'
import { nightCaption } from '@/src/domain/meals/meal_wording.domain'
import { dotted } from '@/src/domain/shared/wording.domain'
import { AppText } from '../../components/app_text'
import { Button } from '../../components/button'
import { Card, Row } from '../../components/layout'
import { Sheet } from '../../components/sheet'
import { MealTiles } from './meal_tiles'
import { useCardRoom } from './tile_layout'

const BUTTON_ROOM = 112

/** Every meal of a cat that is on Home, to correct its time or say that it was not eaten. */
export function MealsSheet({ cat, locked, meals, onClose }: MealsNow & { onClose(): void }) {
  const app = useApp()
  const today = useAppState((state) => state.today)
  const room = useCardRoom().room - BUTTON_ROOM

  async function refuse(meal: Meal) {
    onClose()
    const served = { ...proposedServing(meal, new Date()), refused: true }
    const undo = await app.cats.correctFeeding(mealRefOf(meal), served)
    app.toast({ text: `${cat.name} didn't eat ${meal.slot.label}`, undo })
  }
  function row(meal: Meal) {
    const when = nightCaption(meal.date, today)
    return (
      <Row key={meal.slot.id + meal.date} style={styles.row}>
        <MealTiles meals={[meal]} caption={when} room={room} />
        <Button
          label="Didn't eat"
          aria-label={dotted("Didn't eat", when, meal.slot.label)}
          look="outlined"
          compact
          disabled={locked || meal.log?.refused}
          onPress={() => refuse(meal).catch(app.report)}
        />
      </Row>
    )
  }
  return (
    <Sheet title={`${cat.name}'s meals`} onClose={onClose}>
      <ScrollView contentContainerStyle={styles.list}>
        {locked ? null : <AppText variant="small">Tap a meal to set its time.</AppText>}
        <Card style={styles.card}>{meals.map(row)}</Card>
      </ScrollView>
    </Sheet>
  )
}

const styles = StyleSheet.create({
  list: { padding: space.lg, paddingTop: 0, gap: space.sm },
  card: { padding: space.md, gap: space.sm },
  row: { alignItems: 'flex-end', justifyContent: 'space-between' },
})
