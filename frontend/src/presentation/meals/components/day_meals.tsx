import { StyleSheet, View } from 'react-native'
import { space } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import { monthOf, type Day } from '@/src/domain/shared/date.domain'
import { mealsOfDay } from '@/src/domain/meals/meal_day.domain'
import { useActiveCats } from '@/src/hooks/use_cats'
import { useMealHistory } from '../use_meals'
import { AppText, Heading } from '../../components/app_text'
import { Card } from '../../components/layout'
import { MissingRecordsNotice } from '../../components/missing_records_notice'
import { MealTiles } from './meal_tiles'

/** Every active cat's meals of one day. */
export function DayMeals({ day, catId }: { day: Day; catId?: string }) {
  const now = useAppState((state) => state.now)
  const records = useMealHistory(monthOf(day), monthOf(day), catId)
  const cats = useActiveCats()
    .filter(({ id }) => !catId || id === catId)
    .map((cat) => ({ cat, meals: records ? mealsOfDay(cat, records, day, now) : [] }))
    .filter(({ meals }) => meals.length > 0)
  const notice = <MissingRecordsNotice tables={['mealSlots', 'feedings']} catId={catId} />
  if (cats.length === 0) return notice
  return (
    <Card style={styles.card}>
      <Heading level={3} variant="strong">
        Meals
      </Heading>
      {notice}
      {cats.map(({ cat, meals }) => (
        <View key={cat.id} style={styles.cat}>
          <AppText variant="label">{cat.name}</AppText>
          <MealTiles meals={meals} />
        </View>
      ))}
    </Card>
  )
}

const styles = StyleSheet.create({
  card: { padding: space.md, gap: space.sm, marginBottom: space.sm },
  cat: { gap: space.xs },
})
