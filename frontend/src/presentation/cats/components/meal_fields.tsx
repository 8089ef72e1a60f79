import { useState } from 'react'
import { StyleSheet, View } from 'react-native'
import { v4 as newId } from 'uuid'
import { color, size, space, stroke } from '@/constants/tokens'
import { useAppState } from '@/src/context/app_context'
import {
  MAX_MEAL_SLOTS,
  mealsInput,
  slotsOf,
  suggestMeal,
  usualMeals,
} from '@/src/domain/cats/cat.domain'
import type { CatProfile, MealName } from '@/src/domain/cats/cat.domain'
import { copyText, laterEditsText } from '@/src/domain/meals/meal_wording.domain'
import { copyEdits, mealEdits } from '@/src/domain/meals/meal_times.domain'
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

/** What saving would do beyond the fields on show. It says nothing while a meal is half typed. */
function Effects({ catId, typed, alsoFor }: { catId: string; typed: unknown; alsoFor: string[] }) {
  const records = useMealRecords()
  const today = useAppState((state) => state.today)
  const clock = useAppState((state) => state.clock)
  const others = useActiveCats().filter(({ id }) => alsoFor.includes(id))
  const input = mealsInput()
  if (!input.isValidSync(typed)) return null
  const meals = input.cast(typed)
  const lines = [
    laterEditsText(mealEdits(records, catId, meals, today), today),
    ...others.map(({ id, name }) =>
      copyText(name, copyEdits(records, id, meals, today), today, clock),
    ),
  ].filter(Boolean)
  return lines.length > 0 ? (
    <AppText variant="small" aria-live="polite">
      {lines.join('\n')}
    </AppText>
  ) : null
}

export function MealFields({ catId }: { catId: string }) {
  const { value: meals, setValue, readOnly } = useFormField<CatProfile['meals']>('meals')
  const { value: alsoFor } = useFormField<string[]>('alsoFor')
  const slots = useAppState(({ records }) => records.mealSlots)
  const models = useActiveCats().filter(({ id }) => id !== catId && slotsOf(slots, id).length > 0)
  const [opened] = useState(meals)
  const isChanged = meals !== opened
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
                  onPress={() => start(slotsOf(slots, cat.id))}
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
      {isChanged || alsoFor.length > 0 ? (
        <Effects catId={catId} typed={meals} alsoFor={alsoFor} />
      ) : null}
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
