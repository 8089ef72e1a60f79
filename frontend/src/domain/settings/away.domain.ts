import { object } from 'yup'
import { addDays, compareText, type Day } from '../shared/date.domain'
import { dayInput, notBefore } from '../shared/input.domain'
import { dayText } from '../shared/wording.domain'

/** Days on which someone else has the cats, both ends included. */
export interface AwayPeriod {
  from: Day
  to: Day
}

interface Away {
  away?: AwayPeriod[]
}

const holds = ({ from, to }: AwayPeriod, day: Day) => from <= day && day <= to

/** Past periods are kept, so that their days never count as missed. */
export const isAway = ({ away = [] }: Away, day: Day): boolean =>
  away.some((period) => holds(period, day))

/** The last of an unbroken run of away days, if this is one. */
export function lastDayAway(settings: Away, day: Day): Day | undefined {
  const period = settings.away?.find((it) => holds(it, day))
  return period && (lastDayAway(settings, addDays(period.to, 1)) ?? period.to)
}

export const awaySchema = () =>
  object({
    from: dayInput().required('Choose the first day.'),
    to: dayInput()
      .required('Choose the last day.')
      .test(notBefore('from', "The last day can't be before the first.")),
  })

/** Adds a period, removes one, or with both replaces one. */
export const changeAway =
  ({ add, remove }: { add?: AwayPeriod; remove?: AwayPeriod }) =>
  ({ away = [] }: Away): Away => {
    const others = away.filter(({ from, to }) =>
      [add, remove].every((it) => it?.from !== from || it.to !== to),
    )
    return { away: others.concat(add ?? []).sort((a, b) => compareText(a.from, b.from)) }
  }

/** The owner is back today. The days until now stay away days, and a later trip stays too. */
export const endAway = (today: Day) => (settings: Away) => {
  const last = lastDayAway(settings, today) ?? ''
  const away = settings.away?.flatMap(({ from, to }) => {
    if (to < today || from > last) return { from, to }
    return from < today ? { from, to: addDays(today, -1) } : []
  })
  return { away }
}

export const awayText = ({ from, to }: AwayPeriod, today: Day): string =>
  [...new Set([from, to])].map((day) => dayText(day, today)).join(' to ')
