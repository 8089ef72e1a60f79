import { secondDoseQuestion } from './second_dose.domain'
import { aTodo, at, recordsWith } from '../test/rows.test.helper'
import { putDone } from '../todos/series.domain'

const insulin = (time, more = {}) =>
  aTodo({ id: time, title: 'Insulin', catId: 'mugi', time, ...more })
const todos = [
  insulin('07:15'),
  insulin('15:00', { title: 'insulin' }),
  insulin('22:00'),
  insulin('08:00', { catId: 'kuro' }),
  insulin('09:00', { title: 'Pill' }),
]

// Doses and instants are written "10 07:15", in March 2027.
const instant = (text) => at(`2027-03-${text}`)
const dose = (text) => ({ todoId: text.slice(3), occurrenceDate: `2027-03-${text.slice(0, 2)}` })

function questionFor(ticks, next, now) {
  const records = Object.entries(ticks).reduce(
    (all, [which, when]) => putDone(dose(which), true, when && instant(when))(all),
    recordsWith({ todos }),
  )
  return secondDoseQuestion(records, dose(next), instant(now), 24)?.text
}

test.each([
  [{ '10 07:15': '10 07:20' }, '10 19:59', "Today's 07:15 was done at 07:20."],
  [{ '10 07:15': undefined }, '10 07:30', "Today's 07:15 is done."],
  [{ '09 22:00': '10 00:10' }, '10 00:20', "Yesterday's 22:00 was done today at 00:10."],
  [{ '09 22:00': '09 22:05' }, '10 00:10', "Yesterday's 22:00 was done at 22:05."],
  [{ '09 22:00': '10 06:30' }, '10 06:35', "Yesterday's 22:00 was done today at 06:30."],
  [{ '10 07:15': '09 23:50' }, '10 07:30', "Today's 07:15 was done yesterday at 23:50."],
  [
    { '10 07:15': '10 16:00', '10 15:00': '10 15:00' },
    '10 17:00',
    "Today's 07:15 was done at 16:00.",
  ],
  [
    { '10 07:15': '10 07:20', '10 15:00': '10 15:05' },
    '10 17:00',
    "Today's 15:00 was done at 15:05.",
  ],
])("after %j, tonight's dose at %s asks: %s", (ticks, now, text) => {
  expect(questionFor(ticks, '10 22:00', now)).toBe(`${text} This one is for 22:00 today.`)
})

test.each([
  ['two hours off', { '10 07:15': '10 07:20' }, '10 22:00', '10 20:00'],
  ["after last night's, ticked then", { '09 22:00': '09 22:00' }, '10 22:00', '10 07:30'],
  ['after yesterday was filled in', { '09 22:00': '10 09:29' }, '10 07:15', '10 09:30'],
  ['after a morning was filled in at night', { '09 07:15': '10 00:10' }, '10 07:15', '10 09:40'],
  ["after another cat's", { '10 08:00': '10 08:00' }, '10 22:00', '10 09:30'],
  ['after another title', { '10 09:00': '10 09:00' }, '10 22:00', '10 09:30'],
  ['that fills in yesterday', { '09 07:15': '10 06:00' }, '09 22:00', '10 06:01'],
  ['taken back', { '10 07:15': '10 07:20', '10 22:00': '10 07:30' }, '10 22:00', '10 07:31'],
])('a tick %s asks nothing', (_, ticks, next, now) => {
  expect(questionFor(ticks, next, now)).toBeUndefined()
})
