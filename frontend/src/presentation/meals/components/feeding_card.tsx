import { useState } from 'react'
import { StyleSheet, View } from 'react-native'
import { color, size, space } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import type { Cat } from '@/src/domain/cats/cat.domain'
import { byDay, countToday, mealsNow, needsAttention } from '@/src/domain/meals/meal_day.domain'
import { counted } from '@/src/domain/shared/wording.domain'
import { useAddCat, useIsLocked } from '@/src/hooks/use_cats'
import { AppText, Heading } from '../../components/app_text'
import { Button } from '../../components/button'
import { PlusIcon } from '../../components/icons'
import { Card, Row } from '../../components/layout'
import { MissingRecordsNotice } from '../../components/missing_records_notice'
import { useMealRecords } from '../use_meals'
import { CatMeals, type CatDay } from './cat_meals'
import { FeedAllButton } from './feed_all_button'
import { CatWithoutMeals, UsualMealsOffer } from './no_meals'
import { tileGrid, useCardRoom } from './tile_layout'

/** Rows of tiles. With more, the card would push the to-dos off the first screen. */
const MOST_ROWS = 3
const MOST_CATS = 5
const CATS_BEFORE_MORE = 4

function AddCatButton() {
  return <Button label="Add a cat" icon={PlusIcon} onPress={useAddCat()} />
}

/** The cats that go behind "more cats": the last of those that need nothing. */
function restOf(days: CatDay[], now: Date): CatDay[] {
  if (days.length <= MOST_CATS) return []
  const calm = days.filter((day) => day.locked || !needsAttention(day, now))
  return calm.slice(CATS_BEFORE_MORE - days.length)
}

export function FeedingCard({ cats }: { cats: Cat[] }) {
  const now = useAppState((state) => state.now)
  const today = useAppState((state) => state.today)
  const records = useMealRecords()
  const isLocked = useIsLocked()
  const room = useCardRoom()
  const [showsAll, setShowsAll] = useState(false)

  const days = cats.map((cat) => ({
    cat,
    locked: isLocked(cat.id),
    ...mealsNow(cat, records, now),
  }))
  const writable = days.filter(({ locked }) => !locked)
  const feedable = writable.filter(({ meals }) => meals.length > 0)
  const { total, fed } = countToday(writable, today)
  const rows = feedable
    .flatMap(({ meals }) => byDay(meals))
    .reduce((sum, meals) => sum + tileGrid(meals, room).rows, 0)
  const rest = restOf(days, now)

  return (
    <Card style={styles.card}>
      <Row wrap style={styles.top}>
        <View>
          <Heading style={styles.title}>Feeding</Heading>
          {total > 0 ? (
            <AppText variant="caption" tint={fed === total ? color.done : undefined}>
              {`${fed} of ${total} fed`}
            </AppText>
          ) : null}
        </View>
        {feedable.length > 1 ? <FeedAllButton days={feedable} /> : null}
      </Row>
      <MissingRecordsNotice
        tables={['mealSlots', 'feedings']}
        catId={cats.length === 1 ? cats[0].id : undefined}
      />
      {days.map((day) => {
        if (!showsAll && rest.includes(day)) return null
        if (day.meals.length === 0) return <CatWithoutMeals key={day.cat.id} {...day} />
        const isFolded = days.length > 1 && (rows > MOST_ROWS || day.locked)
        return <CatMeals key={day.cat.id} {...day} isFolded={isFolded} />
      })}
      {rest.length > 0 ? (
        <Button
          label={showsAll ? 'Show fewer cats' : counted(rest.length, 'more cat')}
          look="plain"
          compact
          onPress={() => setShowsAll(!showsAll)}
        />
      ) : null}
      {feedable.length === 0 && writable.length > 0 ? (
        <UsualMealsOffer cats={writable.map(({ cat }) => cat)} />
      ) : null}
      {cats.length === 0 ? <AddCatButton /> : null}
    </Card>
  )
}

const styles = StyleSheet.create({
  card: { padding: space.md, paddingTop: space.sm, gap: 0 },
  top: { minHeight: size.target, columnGap: space.lg, marginBottom: space.xs },
  title: { marginBottom: -space.xs },
})
