import { useNavigation } from '@react-navigation/native'
import { StyleSheet, useWindowDimensions, View } from 'react-native'
import { color, radius, size, space } from '@/constants/tokens'
import { useApp, useAppState } from '@/src/context/app_context'
import { USUAL_MEAL_COUNTS, usualMeals, type Cat } from '@/src/domain/cats/cat.domain'
import { catNamesText } from '@/src/domain/meals/meal_wording.domain'
import { useTimeText } from '@/src/hooks/use_time_text'
import { AppText } from '../../components/app_text'
import { Button } from '../../components/button'
import { CatAvatar } from '../../components/cat_avatar'
import { Fill, Row } from '../../components/layout'
import { useMissingRecords } from '../../components/missing_records_notice'
import { Tappable } from '../../components/tappable'

interface Props {
  prompt: string
  onChoose(count: number): void
}

/** Two, three or four meals at the usual times, in one tap. */
export function UsualMeals({ prompt, onChoose }: Props) {
  const timeText = useTimeText()
  const { fontScale } = useWindowDimensions()
  return (
    <View style={styles.offer}>
      <AppText variant="small">{prompt}</AppText>
      <Row wrap style={styles.choices}>
        {USUAL_MEAL_COUNTS.map((count) => {
          const times = usualMeals(count).map(({ time }) => timeText(time))
          return (
            <Tappable
              key={count}
              aria-label={`${count} meals: ${times.join(', ')}`}
              onPress={() => onChoose(count)}
              style={[styles.choice, { flexBasis: size.tabBar * fontScale }]}
            >
              <AppText variant="label" centred>
                {count} meals
              </AppText>
              <AppText variant="caption" tint={color.textOnTint} centred>
                {times.map((time) => time.replace(' ', '\u00a0')).join(', ')}
              </AppText>
            </Tappable>
          )
        })}
      </Row>
    </View>
  )
}

/** On Home, until a cat has meals or the owner declines. */
export function UsualMealsOffer({ cats }: { cats: Cat[] }) {
  const app = useApp()
  const isDismissed = useAppState(({ records }) => records.settings.isUsualMealsDismissed)
  const catId = cats.length === 1 ? cats[0].id : undefined
  const isDamaged = !!useMissingRecords({ tables: ['mealSlots'], catId })
  if (isDismissed || isDamaged) return null
  const ids = cats.map(({ id }) => id)
  const add = (count: number) =>
    app.cats
      .addUsualMeals(ids, count)
      .then((undo) => app.toast({ text: 'Meal times added', undo }), app.report)
  return (
    <>
      <UsualMeals
        prompt={`Start ${catNamesText(cats.map(({ name }) => name))} on the usual times:`}
        onChoose={add}
      />
      <Button
        label="No thanks"
        look="plain"
        compact
        onPress={() => app.settings.update({ isUsualMealsDismissed: true }).catch(app.report)}
      />
    </>
  )
}

export function CatWithoutMeals({ cat, locked }: { cat: Cat; locked: boolean }) {
  const navigation = useNavigation()
  const isDamaged = !!useMissingRecords({ tables: ['mealSlots'], catId: cat.id })
  return (
    <Row style={styles.cat}>
      <CatAvatar cat={cat} side={size.day} />
      <Fill>
        <AppText variant="label">{cat.name}</AppText>
        <AppText variant="caption">
          {locked ? 'Read-only' : !isDamaged && 'No meal times yet'}
        </AppText>
      </Fill>
      {locked ? null : (
        <Button
          label="Add"
          aria-label={`Add meal times for ${cat.name}`}
          look="outlined"
          compact
          onPress={() => navigation.navigate('CatEditor', { catId: cat.id, forMeals: true })}
        />
      )}
    </Row>
  )
}

const styles = StyleSheet.create({
  cat: { paddingVertical: space.xs },
  offer: { gap: space.sm, marginTop: space.xs },
  choices: { alignItems: 'stretch' },
  choice: {
    flexGrow: 1,
    padding: space.xs,
    borderRadius: radius.card,
    backgroundColor: color.primaryTint,
  },
})
