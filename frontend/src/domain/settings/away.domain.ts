import { object } from 'yup'
import { addDays, compareText, type Day, type Time } from '../shared/date.domain'
import { dayInput, notBefore } from '../shared/input.domain'
import { dayText } from '../shared/wording.domain'

/** Days on which someone else has the cats, both ends included. */
export interface AwayPeriod {
  from: Day
  to: Day
  /** When the owner came back on the last day, if they said so. */
  backAt?: Time
}

interface Away {
  away?: AwayPeriod[]
}

const holds = ({ from, to, backAt }: AwayPeriod, day: Day, time = '23:59') =>
  from <= day && `${day} ${time}` < `${to} ${backAt ?? '24:00'}`

/** At that time, or else until the day's end. Past periods are kept, so that they stay excused. */
export const isAway = ({ away = [] }: Away, day: Day, time?: Time): boolean =>
  away.some((period) => holds(period, day, time))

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
    const added = add ? { ...add, backAt: add.to === remove?.to ? remove.backAt : undefined } : []
    return { away: others.concat(added).sort((a, b) => compareText(a.from, b.from)) }
  }

/** The owner is back. The hours until now were the sitter's, and a later trip stays. */
export const endAway = (today: Day, backAt: Time) => (settings: Away) => {
  const last = lastDayAway(settings, today) ?? ''
  const trip = settings.away?.find(({ to }) => to >= today)
  const away = settings.away?.flatMap((period) => {
    if (period.to < today || period.from > last) return period
    return period === trip ? { ...period, to: today, backAt } : []
  })
  return { away }
}

export const awayText = ({ from, to }: AwayPeriod, today: Day): string =>
  [...new Set([from, to])].map((day) => dayText(day, today)).join(' to ')
