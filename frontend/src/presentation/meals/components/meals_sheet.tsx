import { useState } from 'react'
import { ScrollView, StyleSheet } from 'react-native'
import { space } from '@/constants/tokens'
import { useApp, useAppState } from '@/src/context/app_context'
import type { Cat } from '@/src/domain/cats/cat.domain'
import { refOf } from '@/src/domain/meals/feeding.domain'
import { proposedServing, type Meal } from '@/src/domain/meals/meal_day.domain'
import { nearDayText } from '@/src/domain/meals/meal_wording.domain'
import { dotted } from '@/src/domain/shared/wording.domain'
import { AppText } from '../../components/app_text'
import { Button } from '../../components/button'
import { Card, Fill, Row } from '../../components/layout'
import { Sheet } from '../../components/sheet'
import { MealDialog } from './meal_dialog'
import { MealTiles } from './meal_tiles'
import { useCardRoom } from './tile_layout'

const BUTTON_ROOM = 104

interface Props {
  cat: Cat
  locked: boolean
  meals: Meal[]
  onClose(): void
}

/** Every meal of a cat that is on Home, to correct its time or say that it was not eaten. */
export function MealsSheet({ cat, locked, meals, onClose }: Props) {
  const app = useApp()
  const today = useAppState((state) => state.today)
  const room = useCardRoom() - BUTTON_ROOM
  const [opened, setOpened] = useState<Meal>()

  async function refuse(meal: Meal) {
    onClose()
    const served = { ...proposedServing(meal, new Date()), refused: true }
    const undo = await app.cats.correctFeeding(refOf(meal), served)
    app.toast({ text: `${cat.name} didn't eat ${meal.slot.label}`, undo })
  }
  function row(meal: Meal) {
    const when = nearDayText(meal.date, today)
    return (
      <Row key={meal.slot.id + meal.date} style={styles.row}>
        <Fill>
          {when ? <AppText variant="caption">{when}</AppText> : null}
          <MealTiles
            {...{ when, locked, room }}
            meals={[meal]}
            catName={cat.name}
            onPress={setOpened}
          />
        </Fill>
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
      {opened ? (
        <MealDialog meal={opened} catName={cat.name} onClose={() => setOpened(undefined)} />
      ) : null}
    </Sheet>
  )
}

const styles = StyleSheet.create({
  list: { padding: space.lg, paddingTop: 0, gap: space.sm },
  card: { padding: space.md, gap: space.sm },
  row: { alignItems: 'flex-end' },
})
