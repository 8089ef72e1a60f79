import type { Day } from '../shared/date.domain'

/** Days on which someone else has the cats, both ends included. */
export interface AwayPeriod {
  from: Day
  to: Day
}

/** Past periods are kept, so that their days never count as missed. */
export const isAway = ({ away = [] }: { away?: AwayPeriod[] }, day: Day): boolean =>
  away.some(({ from, to }) => from <= day && day <= to)
