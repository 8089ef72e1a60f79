import { useState } from 'react'
import { StyleSheet, View } from 'react-native'
import { v4 as newId } from 'uuid'
import { color, size, space, stroke } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import { MAX_MEAL_SLOTS, mealsInput, suggestMeal, usualMeals } from '@/src/domain/cats/cat.domain'
import type { CatProfile, MealName } from '@/src/domain/cats/cat.domain'
import { copyText, delayText } from '@/src/domain/meals/meal_wording.domain'
import { copyEdits, mealEdits, mealTimesOf } from '@/src/domain/meals/meal_times.domain'
import { useActiveCats } from '@/src/hooks/use_cats'
import { Button, IconButton } from '../../components/button'
import { CatAvatar } from '../../components/cat_avatar'
import { Chip } from '../../components/chip'
import { AlsoForField } from '../../components/form/also_for_field'
import { PickerField, TextField } from '../../components/form/fields'
import { useFormField } from '../../components/form/form_scope'
import { PlusIcon, TrashIcon } from '../../components/icons'
import { Fill, Row } from '../../components/layout'
import { AppText, Heading } from '../../components/app_text'
import { UsualMeals } from '../../meals/components/no_meals'
import { useMealRecords } from '../../meals/use_meals'

/** What saving would do that the fields do not show. */
const Effects = ({ lines }: { lines: string[] }) =>
  lines.length > 0 ? (
    <AppText variant="label" aria-live="polite">
      {lines.join('\n')}
    </AppText>
  ) : null

export function MealFields({ catId }: { catId: string }) {
  const { value: meals, setValue, readOnly } = useFormField<CatProfile['meals']>('meals')
  const { value: alsoFor } = useFormField<string[]>('alsoFor')
  const records = useMealRecords()
  const today = useAppState((state) => state.today)
  const clock = useAppState((state) => state.clock)
  const others = useActiveCats().filter(({ id }) => id !== catId)
  const models = others.filter(({ id }) => mealTimesOf(records.mealSlots, id).length > 0)
  const [opened] = useState(meals)
  // The meals as a save would read them, even while one is half typed.
  const wanted = meals === opened ? meals : mealsInput().cast(meals, { assert: false })
  const edits = mealEdits(records, catId, wanted, today)
  const delayOf = (mealId: string) =>
    edits.flatMap(({ id, from }) => (id === mealId && from > today ? delayText(from, today) : []))
  const copies = others
    .filter(({ id }) => alsoFor.includes(id))
    .map(({ id, name }) => copyText(name, copyEdits(records, id, wanted, today), today, clock))
  const start = (times: MealName[]) =>
    setValue(times.map(({ label, time }) => ({ id: newId(), label, time })))
  return (
    <>
      <Heading>Meal times</Heading>
      {meals.length === 0 && !readOnly ? (
        <>
          <UsualMeals
            prompt="Start with the usual times:"
            onChoose={(count) => start(usualMeals(count))}
          />
          {models.length > 0 ? (
            <Row wrap>
              {models.map((cat) => (
                <Chip
                  key={cat.id}
                  label={`Same as ${cat.name}`}
                  leading={<CatAvatar cat={cat} side={size.avatarSmall} />}
                  onPress={() => start(mealTimesOf(records.mealSlots, cat.id))}
                />
              ))}
            </Row>
          ) : null}
        </>
      ) : null}
      {meals.map((meal, index) => (
        <View key={meal.id} style={styles.meal}>
          <Row style={styles.top}>
            <Fill>
              <TextField name={`meals.${index}.label`} label={`Meal ${index + 1} name`} />
            </Fill>
            <IconButton
              label={`Remove meal ${index + 1}`}
              icon={TrashIcon}
              tint={color.danger}
              disabled={readOnly}
              onPress={() => setValue(meals.filter(({ id }) => id !== meal.id))}
            />
          </Row>
          <PickerField name={`meals.${index}.time`} label={`Meal ${index + 1} time`} mode="time" />
          <Effects lines={delayOf(meal.id)} />
        </View>
      ))}
      {meals.length < MAX_MEAL_SLOTS ? (
        <Button
          label="Add meal"
          icon={PlusIcon}
          look="outlined"
          disabled={readOnly}
          onPress={() => setValue([...meals, { id: newId(), ...suggestMeal(meals) }])}
        />
      ) : null}
      {meals.length > 0 || alsoFor.length > 0 ? (
        <AlsoForField catId={catId} label="Same meal times for" />
      ) : null}
      <Effects lines={copies} />
    </>
  )
}

const styles = StyleSheet.create({
  meal: {
    gap: space.sm,
    paddingLeft: space.md,
    borderLeftWidth: stroke.stripe,
    borderLeftColor: color.accent,
  },
  top: { alignItems: 'flex-end' },
})
