import { isDay } from '@/src/domain/shared/date.domain'
import { PREVENTIVE_KINDS, type PreventiveItem } from '@/src/domain/health/preventive.domain'
import type { Vaccination } from '@/src/domain/health/vaccination.domain'
import type { Vet } from '@/src/domain/health/vet.domain'
import type { WeightEntry } from '@/src/domain/health/weight.domain'
import {
  between,
  keyOf,
  listOf,
  maybe,
  notes,
  orElse,
  shape,
  text,
  textUpTo,
  wholeBetween,
} from './checks'
import type { Fields } from './checks'

const ofCat = { id: text, catId: text }

export const WEIGHT_FIELDS: Fields<WeightEntry> = { ...ofCat, date: isDay, kg: between(0.1, 20) }

export const VACCINATION_FIELDS: Fields<Vaccination> = {
  ...ofCat,
  name: orElse(textUpTo(60), 'Vaccine'),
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
  label: orElse(textUpTo(60), 'Treatment'),
  intervalDays: wholeBetween(1, 730),
  lastGivenOn: maybe(isDay),
  nextDueOn: isDay,
  replacedDues: maybe(listOf(shape({ givenOn: isDay, dueOn: isDay }))),
  formerLabels: maybe(listOf(shape({ until: isDay, label: textUpTo(60) }))),
}

export const VET_FIELDS: Fields<Vet> = {
  ...ofCat,
  clinicName: orElse(textUpTo(80), 'Vet'),
  phone: maybe(textUpTo(60)),
  address: maybe(notes),
  hours: maybe(notes),
  notes: maybe(notes),
}
