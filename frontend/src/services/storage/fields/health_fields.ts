import { isDay } from '@/src/domain/shared/date.domain'
import { PREVENTIVE_KINDS, type PreventiveItem } from '@/src/domain/health/preventive.domain'
import type { Vaccination } from '@/src/domain/health/vaccination.domain'
import type { Vet } from '@/src/domain/health/vet.domain'
import type { WeightEntry } from '@/src/domain/health/weight.domain'
import { count, finite, keyOf, maybe, orElse, text, type Fields } from './checks'

const ofCat = { id: text, catId: text }

export const WEIGHT_FIELDS: Fields<WeightEntry> = { ...ofCat, date: isDay, kg: finite }

export const VACCINATION_FIELDS: Fields<Vaccination> = {
  ...ofCat,
  name: orElse(text, 'Vaccine'),
  givenOn: maybe(isDay),
  clinic: maybe(text),
  nextDueOn: maybe(isDay),
  notes: maybe(text),
  seriesId: maybe(text),
}

export const PREVENTIVE_FIELDS: Fields<PreventiveItem> = {
  ...ofCat,
  kind: orElse(keyOf(PREVENTIVE_KINDS), 'other'),
  label: orElse(text, 'Treatment'),
  intervalDays: count,
  lastGivenOn: maybe(isDay),
  nextDueOn: isDay,
}

export const VET_FIELDS: Fields<Vet> = {
  ...ofCat,
  clinicName: orElse(text, 'Vet'),
  phone: maybe(text),
  address: maybe(text),
  hours: maybe(text),
  notes: maybe(text),
}
