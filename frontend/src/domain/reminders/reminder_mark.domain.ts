import { addDays, instantAt, isDay, localDay, MINUTE_MS, type Day } from '../shared/date.domain'
import {
  findOwed,
  UNTIMED_TODO_REMINDER,
  type ItemRecords,
  type ReminderItem,
} from './reminder_item.domain'
import { upsert, withoutId, type ChangeOf } from '../shared/rows.domain'
import type { Settings } from '../settings/settings.domain'

/** `settled` ends the reminder before a due date; `dismissed` ends those after it as well. */
export const MARK_KINDS = ['settled', 'dismissed', 'snoozed', 'muted'] as const

/** The owner's last answer to an item's reminder, or a read-only cat's mute. */
export interface ReminderMark {
  id: string
  kind: (typeof MARK_KINDS)[number]
  /** The item's `seriesId`; for a mute, the cat's id. */
  sourceId: string
  date?: Day
  dueOn?: string
  at: string
  /** A snooze's instant, or a day, on which it comes at the item's usual time. */
  until?: string
}

export type ReminderAnswer = Pick<ReminderMark, 'kind' | 'until'>

interface Marked {
  reminderMarks: ReminderMark[]
}

/** A phone corrects its clock by seconds all the time. */
const CLOCK_DRIFT_MS = 5 * MINUTE_MS

/** An answer given under a clock that ran ahead was to a reminder that is still to come. */
export const isVoid = ({ kind, at }: ReminderMark, now: Date): boolean =>
  kind !== 'muted' && Date.parse(at) > +now + CLOCK_DRIFT_MS

export const markIdOf = ({ seriesId, date }: ReminderItem): string =>
  date ? `${seriesId} ${date}` : seriesId

export const isMuted = (marks: ReminderMark[], catId?: string): boolean =>
  marks.some(({ kind, sourceId }) => kind === 'muted' && sourceId === catId)

export function markOn(marks: ReminderMark[], item: ReminderItem, now: Date) {
  const mark = marks.find(
    ({ sourceId, dueOn }) => sourceId === item.seriesId && dueOn === item.dueOn,
  )
  return mark && !isVoid(mark, now) ? mark : undefined
}

export const usualTimeOf = (item: ReminderItem, { reminderTime }: Settings) =>
  item.sourceType === 'todo' ? (item.time ?? UNTIMED_TODO_REMINDER) : reminderTime

/** When the mark's snooze ends, if that is still to come. */
export function snoozeEnd(
  { until }: Partial<ReminderMark> = {},
  item: ReminderItem,
  settings: Settings,
  now: Date,
): Date | undefined {
  if (!until) return undefined
  const end = isDay(until) ? instantAt(until, usualTimeOf(item, settings)) : new Date(until)
  return end > now ? end : undefined
}

/** A press that is handled late still brings its reminder. */
export const snoozeFor = (minutes: number, askedAt: Date, now = askedAt): ReminderAnswer => ({
  kind: 'snoozed',
  until: new Date(Math.max(+askedAt + minutes * MINUTE_MS, +now + MINUTE_MS)).toISOString(),
})

export const snoozeToTomorrow = (askedAt: Date): ReminderAnswer => ({
  kind: 'snoozed',
  until: addDays(localDay(askedAt), 1),
})

export const markFor = (item: ReminderItem, answer: ReminderAnswer, now: Date): ReminderMark => {
  const { seriesId: sourceId, date, dueOn } = item
  return { id: markIdOf(item), sourceId, date, dueOn, at: now.toISOString(), ...answer }
}

/** With no mark, takes the one under this id away. */
export const putMark =
  (id: string, mark?: ReminderMark): ChangeOf<Marked> =>
  (records) => ({
    ...records,
    reminderMarks: mark
      ? upsert(records.reminderMarks, mark)
      : withoutId(records.reminderMarks, id),
  })

export function putMute(catId: string, muted: boolean, now: Date): ChangeOf<Marked> {
  const id = `mute ${catId}`
  const at = now.toISOString()
  return putMark(id, muted ? { id, kind: 'muted', sourceId: catId, at } : undefined)
}

/** Flying west can bring yesterday back, so what has passed is remembered this long. */
export const MEMORY_DAYS = 2

/** The marks that still bear on something. A mute lasts only while its cat is read-only. */
export function liveMarks(records: ItemRecords & Marked, lockedCatIds: string[], now: Date) {
  const oldest = addDays(localDay(now), -MEMORY_DAYS)
  const live = records.reminderMarks.filter((mark) => {
    if (mark.kind === 'muted') return lockedCatIds.includes(mark.sourceId)
    const item = !isVoid(mark, now) && findOwed(records, mark)
    return (
      item && (item.sourceType !== 'todo' || item.day >= oldest || (mark.until ?? '') >= oldest)
    )
  })
  return live.length === records.reminderMarks.length ? records.reminderMarks : live
}
