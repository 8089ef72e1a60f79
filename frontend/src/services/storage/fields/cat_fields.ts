import { SEX_NAMES, type Cat, type EarlierMeal, type MealSlot } from '@/src/domain/cats/cat.domain'
import { isDay, isTime } from '@/src/domain/shared/date.domain'
import {
  count,
  flag,
  instant,
  keyOf,
  listOf,
  maybe,
  orElse,
  shape,
  text,
  textUpTo,
  type Fields,
} from './checks'
import { HOUSEHOLD } from '../keys'

/** A cat's id is one part of its records' keys. */
const catId = (value: unknown): value is string =>
  text(value) && value !== HOUSEHOLD && /^[^:]{1,64}$/.test(value)

export const CAT_FIELDS: Fields<Cat> = {
  id: catId,
  name: orElse(textUpTo(30), 'Unnamed cat'),
  breed: maybe(textUpTo(60)),
  sex: orElse(keyOf(SEX_NAMES), 'unknown'),
  birthday: maybe(isDay),
  neutered: maybe(flag),
  photoUri: maybe(text),
  createdAt: orElse(instant, new Date(0).toISOString()),
  archived: orElse(flag, false),
  chosenFirstAt: maybe(instant),
  colorIndex: maybe(count),
}

const isEarlierMeal = shape<EarlierMeal>({
  before: isDay,
  label: textUpTo(20),
  time: isTime,
  retired: maybe(flag),
})

export const MEAL_SLOT_FIELDS: Fields<MealSlot> = {
  id: text,
  catId: text,
  label: orElse(textUpTo(20), 'Meal'),
  time: isTime,
  order: orElse(count, 0),
  retired: maybe(flag),
  addedAt: maybe(instant),
  earlier: maybe(listOf(isEarlierMeal)),
}
