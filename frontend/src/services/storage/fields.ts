import { SEX_NAMES, type Cat, type EarlierMeal, type MealSlot } from '@/src/domain/cats/cat.domain'
import { PREVENTIVE_KINDS, type PreventiveItem } from '@/src/domain/health/preventive.domain'
import type { Vaccination } from '@/src/domain/health/vaccination.domain'
import type { Vet } from '@/src/domain/health/vet.domain'
import type { WeightEntry } from '@/src/domain/health/weight.domain'
import { DISMISSIBLE_NEWS, LAPSES, PACKAGE_IDS } from '@/src/domain/premium/premium.domain'
import type { Entitlement, Grants } from '@/src/domain/premium/premium.domain'
import {
  ANSWER_KINDS,
  REMINDER_TYPES,
  type StoredAnswer,
  type ScheduledNotification,
} from '@/src/domain/reminders/reminder_rows.domain'
import { LONGEST_GAP_DAYS, REPEAT_RULES } from '@/src/domain/todos/repeat.domain'
import type { Todo, TodoException } from '@/src/domain/todos/todo.domain'
import { isDay, isTime } from '@/src/domain/shared/date.domain'
import { between, count, flag, instant, keyOf, listOf, maybe, oneOf, orElse } from './checks'
import { shape, text, textUpTo, wholeBetween, type Fields } from './checks'
import { HOUSEHOLD } from './keys'

const notes = textUpTo(1000)

/** No form saves an empty one. */
function nameUpTo(max: number, fallback: string) {
  const fits = textUpTo(max)
  return orElse((value): value is string => value !== '' && fits(value), fallback)
}

/** A cat's id is one part of its records' keys. */
const catId = (value: unknown): value is string =>
  text(value) && value !== HOUSEHOLD && /^[^:]{1,64}$/.test(value)

export const CAT_FIELDS: Fields<Cat> = {
  id: catId,
  name: nameUpTo(30, 'Unnamed cat'),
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
  label: nameUpTo(20, 'Meal'),
  time: isTime,
  order: orElse(count, 0),
  retired: maybe(flag),
  addedAt: maybe(instant),
  earlier: maybe(listOf(isEarlierMeal)),
}

const ofCat = { id: text, catId: text }

export const WEIGHT_FIELDS: Fields<WeightEntry> = { ...ofCat, date: isDay, kg: between(0.1, 20) }

export const VACCINATION_FIELDS: Fields<Vaccination> = {
  ...ofCat,
  name: nameUpTo(60, 'Vaccine'),
  givenOn: maybe(isDay),
  clinic: maybe(textUpTo(80)),
  nextDueOn: maybe(isDay),
  notes: maybe(notes),
  seriesId: maybe(text),
  replacesId: maybe(text),
}

export const PREVENTIVE_FIELDS: Fields<PreventiveItem> = {
  ...ofCat,
  kind: orElse(keyOf(PREVENTIVE_KINDS), 'other'),
  label: nameUpTo(60, 'Treatment'),
  intervalDays: wholeBetween(1, 730),
  lastGivenOn: maybe(isDay),
  nextDueOn: isDay,
  replacedDues: maybe(listOf(shape({ givenOn: isDay, dueOn: isDay }))),
  formerLabels: maybe(listOf(shape({ until: isDay, label: textUpTo(60) }))),
}

export const VET_FIELDS: Fields<Vet> = {
  ...ofCat,
  clinicName: nameUpTo(80, 'Vet'),
  phone: maybe(textUpTo(60)),
  address: maybe(notes),
  hours: maybe(notes),
  notes: maybe(notes),
}

const timeOrNone = (value: unknown): value is string => value === '' || isTime(value)

export const TODO_FIELDS: Fields<Todo> = {
  id: text,
  catId: maybe(text),
  title: nameUpTo(60, 'Untitled to-do'),
  startDate: isDay,
  time: maybe(isTime),
  rule: oneOf(REPEAT_RULES),
  weekdays: maybe(listOf(wholeBetween(0, 6))),
  monthDay: maybe(wholeBetween(1, 31)),
  intervalDays: maybe(wholeBetween(1, LONGEST_GAP_DAYS)),
  endDate: maybe(isDay),
  reminder: orElse(flag, true),
  notes: maybe(notes),
  settled: maybe(flag),
  seriesId: maybe(text),
  aside: maybe(flag),
}

/** Skips and overrides. Ticks have a codec of their own. */
export const EXCEPTION_FIELDS: Fields<TodoException> = {
  id: text,
  todoId: text,
  catId: maybe(text),
  occurrenceDate: isDay,
  kind: oneOf(['skipped', 'override']),
  overrideTitle: maybe(textUpTo(60)),
  overrideTime: maybe(timeOrNone),
  overrideDate: maybe(isDay),
  doneAt: maybe(instant),
}

export const ANSWER_FIELDS: Fields<StoredAnswer> = {
  id: text,
  kind: oneOf(ANSWER_KINDS),
  sourceId: text,
  date: maybe(isDay),
  dueOn: maybe(text),
  at: instant,
  until: maybe(instant),
}

export const SCHEDULED_FIELDS: Fields<ScheduledNotification> = {
  id: text,
  osId: text,
  sourceType: maybe(oneOf(REMINDER_TYPES)),
  sourceId: text,
  date: maybe(isDay),
  dueOn: text,
  fireAt: instant,
  meantFor: maybe(text),
}

const entitlement = shape<Entitlement>({
  premium: flag,
  expiresAt: maybe(instant),
  willRenew: maybe(flag),
  suspended: maybe(flag),
  packageId: maybe(oneOf(PACKAGE_IDS)),
  purchaseCount: maybe(count),
  checkedAt: instant,
})

export const GRANT_FIELDS: Fields<Grants> = {
  store: maybe(entitlement),
  account: maybe(entitlement),
  sentProof: maybe(text),
  isProofElsewhere: maybe(flag),
  endedSession: maybe(text),
  lapse: maybe(oneOf(LAPSES)),
  isFirstChosen: maybe(flag),
  dismissed: maybe(listOf(oneOf(DISMISSIBLE_NEWS))),
  signInOffer: maybe(oneOf(['due', 'answered'])),
}
