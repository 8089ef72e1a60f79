import { memo, useState } from 'react'
import { StyleSheet, View } from 'react-native'
import { color, size, space } from '@/constants/tokens'
import { useApp, useAppState } from '@/src/context/app_context'
import type { Cat } from '@/src/domain/cats/cat.domain'
import { MINUTE_MS } from '@/src/domain/shared/date.domain'
import { countMeals, mealsNow } from '@/src/domain/meals/meal_day.domain'
import { catNamesText } from '@/src/domain/meals/meal_wording.domain'
import { dotted } from '@/src/domain/shared/wording.domain'
import { useAddCat, useIsLocked } from '@/src/hooks/use_cats'
import { useMealRecords } from '../use_meals'
import { AppText, Heading } from '../../components/app_text'
import { IconCircle, KIND_LOOKS } from '../../components/badge'
import { Button } from '../../components/button'
import { ChevronDownIcon, ChevronUpIcon, PlusIcon } from '../../components/icons'
import { Card, Row } from '../../components/layout'
import { MissingRecordsNotice, useMissingRecords } from '../../components/missing_records_notice'
import { CatMeals, type CatDay } from './cat_meals'
import { FeedAllButton } from './feed_all_button'
import { tileGrid, useCardRoom } from './tile_layout'
import { UsualMeals } from './usual_meals'

/** Names and rows of tiles. With more, the card would push Today off the first screen. */
const MOST_LINES = 6
const MOST_CATS = 5
const CATS_BEFORE_MORE = 4
/** Long enough that nothing folds under the finger, and that a slip can be undone. */
const FOLD_AFTER_MS = 10 * MINUTE_MS

const isLongFinished = (
  { lastNight, today, tonight, current, misplaced }: CatDay,
  now: Date,
): boolean =>
  !misplaced &&
  (!current || !!current.log) &&
  [...lastNight, ...today, ...tonight].every(
    ({ log }) => log && +now - Date.parse(log.fedAt) >= FOLD_AFTER_MS,
  )

const countToday = (days: CatDay[]) =>
  countMeals(days.flatMap(({ locked, today }) => (locked ? [] : today)))

function AddCatButton() {
  return <Button label="Add a cat" icon={PlusIcon} onPress={useAddCat()} />
}

export const FeedingCard = memo(function FeedingCard({ cats }: { cats: Cat[] }) {
  return <SettledCard cats={cats} records={useMealRecords()} />
})

interface Props {
  cats: Cat[]
  records: ReturnType<typeof useMealRecords>
}

const SettledCard = memo(function SettledCard({ cats, records }: Props) {
  const app = useApp()
  const now = useAppState((state) => state.now)
  const isLocked = useIsLocked()
  const cardRoom = useCardRoom()
  const [showsAll, setShowsAll] = useState(false)
  const catId = cats.length === 1 ? cats[0].id : undefined
  const isDamaged = !!useMissingRecords({ tables: ['mealSlots'], catId })

  const days = cats.map((cat) => ({
    cat,
    locked: isLocked(cat.id),
    ...mealsNow(cat, records, now),
  }))
  const writable = days.filter(({ locked }) => !locked)
  const { total, fed } = countToday(days)
  const feedable = writable.filter(({ today }) => today.length > 0)
  const offersFeedAll = feedable.length > 1 && !feedable.every((day) => isLongFinished(day, now))
  const rowsOf = ({ today }: CatDay) =>
    tileGrid(
      today.map(({ slot }) => slot.label),
      cardRoom,
    ).rows
  const isCrowded = days.reduce((lines, day) => lines + 1 + rowsOf(day), 0) > MOST_LINES
  const foldOf = (day: CatDay) => {
    if (days.length === 1) return undefined
    return isLongFinished(day, now) ? 'finished' : isCrowded || day.locked ? 'current' : undefined
  }
  const more = days.length > MOST_CATS ? days.slice(CATS_BEFORE_MORE) : []
  const rest = countToday(more)

  return (
    <Card style={styles.card}>
      <Row wrap style={styles.top}>
        <Row>
          <IconCircle {...KIND_LOOKS.feeding} side={size.day} />
          <View>
            <Heading style={styles.title}>Feeding</Heading>
            {total > 0 ? (
              <AppText variant="caption" tint={fed === total ? color.done : undefined}>
                {fed} of {total} fed
              </AppText>
            ) : null}
          </View>
        </Row>
        {offersFeedAll ? <FeedAllButton days={days} /> : null}
      </Row>
      <MissingRecordsNotice tables={['mealSlots', 'feedings']} catId={catId} />
      {days.slice(0, showsAll ? undefined : days.length - more.length).map((day) => (
        <CatMeals key={day.cat.id} {...day} fold={foldOf(day)} />
      ))}
      {more.length > 0 ? (
        <Button
          label={
            showsAll
              ? 'Show fewer cats'
              : dotted(
                  `${more.length} more cats`,
                  rest.late
                    ? `${rest.late} late`
                    : rest.total > 0 && `${rest.fed} of ${rest.total} fed`,
                )
          }
          icon={showsAll ? ChevronUpIcon : ChevronDownIcon}
          look="plain"
          compact
          onPress={() => setShowsAll(!showsAll)}
        />
      ) : null}
      {total === 0 && writable.length > 0 && !isDamaged ? (
        <UsualMeals
          prompt={`Start ${catNamesText(writable.map(({ cat }) => cat))} on the usual times:`}
          onChoose={(count) =>
            app.cats
              .addUsualMeals(
                writable.map(({ cat }) => cat.id),
                count,
              )
              .catch(app.report)
          }
        />
      ) : null}
      {cats.length === 0 ? <AddCatButton /> : null}
    </Card>
  )
})

const styles = StyleSheet.create({
  card: { padding: space.md, gap: space.sm },
  top: { justifyContent: 'space-between' },
  title: { marginBottom: -space.xs },
})
