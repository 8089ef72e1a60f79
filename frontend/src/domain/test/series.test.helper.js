import { changeOccurrence, dropOccurrence, locate, putDone, readEdit } from '../todos/series.domain'
import { deleteEffects, editEffects } from '../todos/series_effects.domain'
import { occurrencesBetween } from '../todos/todo.domain'
import { todoFormOf } from '../todos/todo_form.domain'
import { aTodo, recordsWith } from './rows.test.helper'

export const TODAY = '2027-01-06'

const MONTHS = { Dec: '2026-12', Jan: '2027-01', Feb: '2027-02', Mar: '2027-03', Apr: '2027-04' }
const dayOf = (short) => `${MONTHS[short.slice(-3)]}-${short.slice(0, -4).padStart(2, '0')}`
const shortOf = (day) =>
  `${+day.slice(8)} ${Object.keys(MONTHS).find((name) => day.startsWith(MONTHS[name]))}`

const withDays = (fields) =>
  Object.fromEntries(
    Object.entries(fields).map(([name, value]) => [
      name,
      name.endsWith('Date') && value ? dayOf(value) : value,
    ]),
  )

/** A daily 08:00 pill from today, used as its editor does. Days are written "13 Jan". */
export function aSeries(fields = {}) {
  let count = 0
  const newId = () => `part${++count}`
  const series = {
    records: recordsWith({
      todos: [aTodo({ startDate: TODAY, time: '08:00', ...withDays(fields) })],
    }),
    shown: (from, to) =>
      occurrencesBetween(series.records.todos, series.records.exceptions, dayOf(from), dayOf(to)),
    /** As "7 Jan", with a tick and with any title or time that is not the pill's. */
    list: (from = '1 Dec', to = '30 Apr') =>
      series
        .shown(from, to)
        .map(({ date, title, time, done }) =>
          [shortOf(date), title !== 'Pill' && title, time !== '08:00' && time, done && '✓']
            .filter(Boolean)
            .join(' '),
        )
        .join(', '),
    /** The one that was moved to that day, if there is one. */
    ref(day) {
      const found = series.shown(day, day)
      return found.find(({ date, occurrenceDate }) => date !== occurrenceDate) ?? found[0]
    },
    form(day) {
      const { todo, occurrence } = locate(series.records, series.ref(day))
      return todoFormOf(series.records.todos, todo, occurrence)
    },
    request(day, scope, typed) {
      const opened = series.form(day)
      return { ref: series.ref(day), scope, opened, form: { ...opened, ...withDays(typed) } }
    },
    apply(change) {
      series.records = change(series.records)
      return series
    },
    edit: (...args) => series.apply(changeOccurrence(series.request(...args), newId)),
    move: (day, to, scope = 'only') => series.edit(day, scope, { startDate: to }),
    remove: (day, scope) => series.apply(dropOccurrence(series.ref(day), scope, newId)),
    tick: (...days) =>
      days
        .map((day) =>
          series.apply(putDone(series.ref(day), true, new Date(`${dayOf(day)}T08:05:30`))),
        )
        .pop(),
    editEffects: (day, scope, typed) =>
      editEffects(
        series.records,
        readEdit(series.records, series.request(day, scope, typed)),
        scope,
        TODAY,
      ),
    deleteEffects: (day, scope) => deleteEffects(series.records, series.ref(day), scope, TODAY),
  }
  return series
}
