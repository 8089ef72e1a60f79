import { useState } from 'react'
import { StyleSheet, View } from 'react-native'
import { color, size, space } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import type { Cat } from '@/src/domain/cats/cat.domain'
import { byDay, hiddenCats, mealStanding } from '@/src/domain/meals/meal_day.domain'
import { counted } from '@/src/domain/shared/wording.domain'
import { useAddCat } from '@/src/hooks/use_cats'
import { AppText, Heading } from '../../components/app_text'
import { Button } from '../../components/button'
import { PlusIcon } from '../../components/icons'
import { Card, Row } from '../../components/layout'
import { MissingRecordsNotice } from '../../components/missing_records_notice'
import { useMealsNow } from '../use_meals'
import { CatMeals } from './cat_meals'
import { FeedAllButton } from './feed_all_button'
import { CatWithoutMeals, UsualMealsOffer } from './no_meals'
import { tileGrid, useCardRoom } from './tile_layout'

/** Rows of tiles. With more, the card would push the to-dos off the first screen. */
const MOST_ROWS = 3

function AddCatButton() {
  return <Button label="Add a cat" icon={PlusIcon} onPress={useAddCat()} />
}

export function FeedingCard({ cats }: { cats: Cat[] }) {
  const now = useAppState((state) => state.now)
  const today = useAppState((state) => state.today)
  const { room } = useCardRoom()
  const [showsAll, setShowsAll] = useState(false)
  const all = useMealsNow(cats)
  const writable = all.filter(({ locked }) => !locked)
  const feedable = writable.filter(({ meals }) => meals.length > 0)
  const current = all.flatMap(({ turn }) => turn.filter(({ isCurrent }) => isCurrent))
  const { total, fed } = mealStanding(all, today)
  const isCrowded =
    feedable.length > MOST_ROWS ||
    feedable
      .flatMap(({ meals }) => byDay(meals))
      .reduce((sum, meals) => sum + tileGrid(meals, room).rows, 0) > MOST_ROWS
  const hidden = hiddenCats(all, now)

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
        {feedable.length > 1 && current.length > 0 ? <FeedAllButton current={current} /> : null}
      </Row>
      <MissingRecordsNotice
        tables={['mealSlots', 'feedings']}
        catId={cats.length === 1 ? cats[0].id : undefined}
      />
      {all.map((row) => {
        if (!showsAll && hidden.includes(row)) return null
        if (row.meals.length === 0) return <CatWithoutMeals key={row.cat.id} {...row} />
        const isFolded = all.length > 1 && (isCrowded || row.locked)
        return <CatMeals key={row.cat.id} {...row} isFolded={isFolded} />
      })}
      {hidden.length > 0 ? (
        <Button
          label={showsAll ? 'Show fewer cats' : counted(hidden.length, 'more cat')}
          look="plain"
          compact
          style={styles.more}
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
  more: { marginBottom: -space.md },
  title: { marginBottom: -space.xs },
})
