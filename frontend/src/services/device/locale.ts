import { getCalendars, getLocales } from 'expo-localization'
import type { Clock } from '@/src/domain/shared/wording.domain'

export const deviceClock = (): Clock => (getCalendars()[0].uses24hourClock === false ? 12 : 24)

export const deviceRegion = (): string | undefined => getLocales()[0].regionCode ?? undefined
