import { fromMinutes, isDay, isTime, toMinutes, type Day, type Time } from '../shared/date.domain'
import { timeText, type Clock } from '../shared/wording.domain'
import type { AwayPeriod } from './away.domain'

export interface Settings {
  vaccineReminderOn: boolean
  leadDays: number
  reminderTime: Time
  /** Missing until the owner has been offered it. */
  keepReminding?: boolean
  todoReminderOn: boolean
  mealReminderOn?: boolean
  weekStart: 'mon'
  away?: AwayPeriod[]
  isUsualMealsDismissed?: boolean
  /** The missed routines that were cleared from Home. Calendar and the export still have them. */
  clearedMisses?: string[]
  /** Set by the upgrade from format 1: a repeat missed before this day is not shown as overdue. */
  missesFrom?: Day
}

export const DEFAULT_SETTINGS: Settings = {
  vaccineReminderOn: true,
  leadDays: 3,
  reminderTime: '09:00',
  todoReminderOn: true,
  weekStart: 'mon',
}

export const LEAD_DAYS = { min: 1, max: 7 }
export const REMINDER_WINDOW = { from: '06:00', to: '21:00', stepMinutes: 15 } as const

const { from, to, stepMinutes } = REMINDER_WINDOW

/** Why a reminder time is refused, or nothing when it is allowed. */
export function reminderTimeRefusal(time: unknown, clock: Clock = 24): string | undefined {
  const said = (one: Time) => timeText(one, clock)
  const window = () => `from ${said(from)} to ${said(to)}`
  if (!isTime(time)) return `Enter a time ${window()}, such as ${said('08:30')}.`
  if (time < from || time > to) return `${said(time)} is not allowed. Choose a time ${window()}.`
  const excess = toMinutes(time) % stepMinutes
  if (excess === 0) return undefined
  const before = toMinutes(time) - excess
  const nearest = [before, before + stepMinutes].map(fromMinutes).map(said).join(' or ')
  return `Reminders go in ${stepMinutes}-minute steps. Choose ${nearest}.`
}

/** The allowed time nearest to a share of the window, from 0 at its start to 1 at its end. */
export function reminderTimeAt(share: number): Time {
  const steps = (toMinutes(to) - toMinutes(from)) / stepMinutes
  const step = Math.round(Math.min(1, Math.max(0, share)) * steps)
  return fromMinutes(toMinutes(from) + step * stepMinutes)
}

type Rule = (value: unknown, clock?: Clock) => string | undefined

const rule =
  (isGood: (value: unknown) => boolean, refusal: string): Rule =>
  (value) =>
    isGood(value) ? undefined : refusal

const onOrOff = rule((value) => typeof value === 'boolean', 'Choose on or off.')

const isLeadTime = (days: unknown) =>
  Number.isInteger(days) && Number(days) >= LEAD_DAYS.min && Number(days) <= LEAD_DAYS.max

const arePeriods = (periods: unknown) =>
  Array.isArray(periods) &&
  periods.every((it) => isDay(it?.from) && isDay(it.to) && it.from <= it.to) &&
  periods.every(({ backAt }) => backAt === undefined || isTime(backAt))

const areTexts = (list: unknown) =>
  Array.isArray(list) && list.every((it) => typeof it === 'string')

/** Plain checks, since Settings are read at start-up. Each says why a value is refused. */
const SETTINGS_SCHEMA: Record<keyof Settings, Rule> = {
  vaccineReminderOn: onOrOff,
  leadDays: rule(isLeadTime, `Choose ${LEAD_DAYS.min} to ${LEAD_DAYS.max} days.`),
  reminderTime: reminderTimeRefusal,
  keepReminding: onOrOff,
  todoReminderOn: onOrOff,
  mealReminderOn: onOrOff,
  away: rule(arePeriods, 'Choose a first day, and a last day that is not before it.'),
  isUsualMealsDismissed: onOrOff,
  clearedMisses: rule(areTexts, 'Choose the routines to clear.'),
  weekStart: rule((day) => day === 'mon', 'The week starts on Monday.'),
  missesFrom: rule(isDay, 'Choose a date.'),
}

const rulesFor = (given: object) =>
  Object.entries(SETTINGS_SCHEMA)
    .filter(([field]) => field in given)
    .map(([field, refusalOf]) => ({ field, refusalOf, value: given[field as never] as unknown }))

/** Throws the reason when a value is refused. Nothing is clamped. */
export function withSettings(settings: Settings, update: Partial<Settings>, clock?: Clock) {
  for (const { value, refusalOf } of rulesFor(update)) {
    const refusal = refusalOf(value, clock)
    if (refusal) throw new Error(refusal)
  }
  return { ...settings, ...update }
}

/** A bad stored field falls back to its own default and leaves the good ones alone. */
export function readSettings(stored: Record<string, unknown>): Settings {
  const good = rulesFor(stored).filter(({ value, refusalOf }) => !refusalOf(value))
  return { ...DEFAULT_SETTINGS, ...Object.fromEntries(good.map((it) => [it.field, it.value])) }
}
