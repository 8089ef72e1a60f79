import { useState } from 'react'
import { StyleSheet, View } from 'react-native'
import { color, MAX_BAR_TEXT_SCALE, radius, size, space, stroke } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import type { Cat } from '@/src/domain/cats/cat.domain'
import { addDays, dayOfMonth, monthOf, sundayEnding } from '@/src/domain/shared/date.domain'
import type { Day } from '@/src/domain/shared/date.domain'
import { mealsOfDay } from '@/src/domain/meals/meal_day.domain'
import { mealCountsText } from '@/src/domain/meals/meal_wording.domain'
import { dayText, dotted } from '@/src/domain/shared/wording.domain'
import { useMealHistory } from '../use_meals'
import { AppText, Heading } from '../../components/app_text'
import { IconButton } from '../../components/button'
import { ChevronLeftIcon, ChevronRightIcon } from '../../components/icons'
import { Card, Fill, Row } from '../../components/layout'
import { MissingRecordsNotice } from '../../components/missing_records_notice'
import { Tappable } from '../../components/tappable'
import { MealTiles } from './meal_tiles'

const DAYS_BEFORE_SUNDAY = [6, 5, 4, 3, 2, 1, 0]

/** A cat's meals a week at a time, with the chosen day's underneath. */
export function MealWeek({ cat }: { cat: Cat }) {
  const now = useAppState((state) => state.now)
  const today = useAppState((state) => state.today)
  const [picked, setPicked] = useState<Day>()
  const chosen = picked && picked < today ? picked : today
  const sunday = sundayEnding(chosen)
  const records = useMealHistory(monthOf(addDays(sunday, -6)), monthOf(sunday), cat.id)
  const days = DAYS_BEFORE_SUNDAY.map((before) => addDays(sunday, -before))
  const week = days.map((day) => (records ? mealsOfDay(cat, records, day, now) : []))
  const meals = week[days.indexOf(chosen)]

  return (
    <Card style={styles.card}>
      <Row>
        <Fill>
          <Heading>Meals</Heading>
          <AppText variant="caption">
            {`${dayText(days[0], today)} to ${dayText(sunday, today)}\n${mealCountsText(week.flat(), today)}`}
          </AppText>
        </Fill>
        <IconButton
          label="Previous week"
          icon={ChevronLeftIcon}
          onPress={() => setPicked(addDays(days[0], -1))}
        />
        <IconButton
          label="Next week"
          icon={ChevronRightIcon}
          disabled={sunday >= today}
          onPress={() => setPicked(addDays(sunday, 7))}
        />
      </Row>
      <MissingRecordsNotice tables={['mealSlots', 'feedings']} catId={cat.id} />
      <View role="radiogroup" aria-label="Day of the week" style={styles.week}>
        {days.map((day, index) => (
          <Tappable
            key={day}
            role="radio"
            aria-label={dotted(dayText(day, today), mealCountsText(week[index], today))}
            aria-checked={day === chosen}
            disabled={day > today}
            onPress={() => setPicked(day)}
            style={[styles.day, day === chosen && styles.chosen]}
          >
            <AppText
              variant={day > today ? 'small' : 'label'}
              centred
              maxFontSizeMultiplier={MAX_BAR_TEXT_SCALE}
            >
              {`${dayText(day, today)[0]}\n${dayOfMonth(day)}`}
            </AppText>
            {week[index]
              .filter(({ log, late }) => log || late || day === today)
              .map(({ slot, log }) => (
                <View
                  key={slot.id}
                  style={[styles.dot, log && styles[log.refused ? 'refused' : 'fed']]}
                />
              ))}
          </Tappable>
        ))}
      </View>
      <MealTiles meals={meals} />
      {records && meals.length === 0 ? (
        <AppText variant="small">No meals on this day.</AppText>
      ) : null}
    </Card>
  )
}

const styles = StyleSheet.create({
  card: { padding: space.md, gap: space.sm },
  week: { flexDirection: 'row', marginHorizontal: -space.sm },
  day: {
    flex: 1,
    minWidth: 0,
    alignItems: 'center',
    paddingVertical: space.xs,
    borderRadius: radius.card,
    borderWidth: stroke.thin,
    borderColor: color.clear,
  },
  chosen: { borderColor: color.primary, backgroundColor: color.primaryTint },
  dot: {
    width: size.iconTiny,
    height: size.iconTiny,
    marginVertical: space.xs / 2,
    borderRadius: radius.pill,
    borderWidth: stroke.thin,
    borderColor: color.border,
  },
  fed: { borderWidth: 0, backgroundColor: color.done },
  // A refusal differs in shape as well as in colour.
  refused: { borderWidth: 0, borderRadius: 0, backgroundColor: color.danger },
})
