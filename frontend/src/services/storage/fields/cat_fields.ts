import { SEX_NAMES, type Cat, type MealSlot } from '@/src/domain/cats/cat.domain'
import { isDay, isTime } from '@/src/domain/shared/date.domain'
import { count, flag, instant, keyOf, maybe, orElse, text, type Fields } from './checks'

export const CAT_FIELDS: Fields<Cat> = {
  id: text,
  name: orElse(text, 'Unnamed cat'),
  breed: maybe(text),
  sex: orElse(keyOf(SEX_NAMES), 'unknown'),
  birthday: maybe(isDay),
  neutered: maybe(flag),
  photoUri: maybe(text),
  createdAt: orElse(instant, new Date(0).toISOString()),
  archived: orElse(flag, false),
  chosenFirstAt: maybe(instant),
  colorIndex: maybe(count),
}

export const MEAL_SLOT_FIELDS: Fields<MealSlot> = {
  id: text,
  catId: text,
  label: orElse(text, 'Meal'),
  time: isTime,
  order: orElse(count, 0),
  retired: maybe(flag),
  addedAt: maybe(instant),
}
