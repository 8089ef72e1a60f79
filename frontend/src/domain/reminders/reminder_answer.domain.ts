import { putBooking } from '../health/vaccine_doses.domain'
import { addDays, compareText, localDay, MINUTE_MS, type Day } from '../shared/date.domain'
import type { Change, Records } from '../shared/records.domain'
import { withoutId } from '../shared/rows.domain'
import { careItems, findTodoItem, refOf } from './reminder_item.domain'
import type { CareItem, ReminderItem, ReminderRecords, TodoItem } from './reminder_item.domain'
import { findOwed, snoozeEnd } from './reminder_kinds.domain'
import type { StoredAnswer } from './reminder_rows.domain'

export type Answer = Pick<StoredAnswer, 'kind' | 'until'>

export const ON_THE_DAY: Answer = { kind: 'settled' }
export const STOP: Answer = { kind: 'dismissed' }

/** A press that is handled late still brings its reminder. */
export const inMinutes = (minutes: number, askedAt: Date, now = askedAt): Answer => ({
  kind: 'snoozed',
  until: new Date(Math.max(+askedAt + minutes * MINUTE_MS, +now + MINUTE_MS)).toISOString(),
})

export const inDays = (days: number, askedAt: Date): Answer => ({
  kind: 'snoozed',
  until: addDays(localDay(askedAt), days),
})

/** What a tap on a vaccine's or preventive's notification means until something is chosen. */
export const defaultAnswer = ({ dueDay }: CareItem, askedAt: Date): Answer =>
  localDay(askedAt) < dueDay ? ON_THE_DAY : inDays(7, askedAt)

/** A phone corrects its clock by seconds all the time. */
const CLOCK_DRIFT_MS = 5 * MINUTE_MS
/** The latest answers outlive their items, since an Undo can bring an item back. */
const LATEST_KEPT = 12

/** An answer dated in the future is passed over but kept, since today's clock may be the wrong one. */
export function answerTo(
  item: ReminderItem,
  { reminderAnswers = [] }: Pick<ReminderRecords, 'reminderAnswers'>,
  now: Date,
): StoredAnswer | undefined {
  const answer = reminderAnswers.find(
    ({ sourceId, dueOn }) => sourceId === item.seriesId && dueOn === item.dueKey,
  )
  return answer && Date.parse(answer.at) <= +now + CLOCK_DRIFT_MS ? answer : undefined
}

/** The undone to-dos that are snoozed to today or later. */
export const snoozedTodos = (
  records: Pick<ReminderRecords, 'cats' | 'todos' | 'exceptions' | 'reminderAnswers'>,
  now: Date,
): TodoItem[] =>
  (records.reminderAnswers ?? []).flatMap((answer) => {
    const isCurrent = answer.date && answer.until && countsUntil(answer) >= localDay(now)
    const item = isCurrent && findTodoItem(records, answer)
    return item && !item.done && answerTo(item, records, now) === answer ? [item] : []
  })

const countsUntil = ({ until, dueOn = '' }: StoredAnswer): Day =>
  until ? localDay(snoozeEnd(until)) : dueOn.slice(0, 10)

function stillCounts(answer: StoredAnswer, records: Records, today: Day): boolean {
  if (answer.kind === 'muted') return records.cats.some(({ id }) => id === answer.sourceId)
  if (answer.date) return countsUntil(answer) >= today
  return !!findOwed(records, { ...answer, sourceType: 'vaccine' })
}

/** Only a new answer clears out old ones, so that a wrong clock alone erases none. */
const replacing =
  (id: string, now: Date, answer?: Omit<StoredAnswer, 'id' | 'at'>): Change =>
  (records) => {
    const others = withoutId(records.reminderAnswers, id)
      .sort((a, b) => compareText(b.at, a.at))
      .filter((old, index) => index < LATEST_KEPT || stillCounts(old, records, localDay(now)))
    const added = answer ? [{ ...answer, id, at: now.toISOString() }] : []
    return { ...records, reminderAnswers: [...others, ...added] }
  }

export const answerIdOf = ({ seriesId, occurrenceDate }: ReminderItem): string =>
  occurrenceDate ? `${seriesId} ${occurrenceDate}` : seriesId

export function putAnswer(item: ReminderItem, answer: Answer, askedAt: Date): Change {
  const { date, dueOn } = refOf(item)
  return replacing(answerIdOf(item), askedAt, { ...answer, sourceId: item.seriesId, date, dueOn })
}

/** The appointment also reminds on its day, since it may be too near for the lead time. */
export const putRemindedBooking =
  (doseId: string, day: Day, newId: string, now: Date): Change =>
  (records) => {
    const booked = putBooking(doseId, day, newId)(records)
    const row = booked.vaccinations.find((it) => !records.vaccinations.includes(it))
    const booking = careItems(booked).find(({ sourceId }) => sourceId === row?.id)
    return booking ? putAnswer(booking, ON_THE_DAY, now)(booked) : booked
  }

export const putMute = (catId: string, isMuted: boolean, now: Date): Change =>
  replacing(`mute ${catId}`, now, isMuted ? { kind: 'muted', sourceId: catId } : undefined)

/** Premium's return ends a mute, so that a later lapse does not bring it back unasked. */
export const withoutMutesBut =
  (lockedCatIds: string[]): Change =>
  (records) => ({
    ...records,
    reminderAnswers: records.reminderAnswers.filter(
      ({ kind, sourceId }) => kind !== 'muted' || lockedCatIds.includes(sourceId),
    ),
  })
