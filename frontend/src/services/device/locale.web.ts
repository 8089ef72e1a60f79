import type { Clock } from '@/src/domain/shared/wording.domain'

/** A page cannot read the system's setting. */
export const deviceClock = (): Clock => 24

export const deviceRegion = (): string | undefined => new Intl.Locale(navigator.language).region
