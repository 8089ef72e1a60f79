import { dueDraftHint, todoDraftHint } from './reminder_hint.domain'
import { planNotifications } from './schedule.domain'
import { aCat, aDose, at, aTodo, recordsWith } from '../test/rows.test.helper'
import { exceptionFor } from '../todos/todo.domain'
import { momentText } from '../shared/wording.domain'

const NOW = at('2027-03-01 13:00')
const todoHint = (fields, tables?) => todoDraftHint(aTodo(fields), recordsWith(tables), NOW).text
const dueHint = (dueOn, tables?) =>
  dueDraftHint({ sourceId: 'dose', catId: 'mugi', dueOn }, recordsWith(tables), NOW).text

test.each([
  [{ rule: 'none' }, {}, 'No reminder: its time has passed. Set a later time to get one.'],
  [{ rule: 'none', time: '12:59' }, {}, 'No reminder: its time has passed.'],
  [{ rule: 'none', time: '20:30' }, { clock: 12 }, 'Reminder: Mon 1 Mar at 8:30 PM'],
  [{}, {}, 'Next reminder: Tue 2 Mar at 09:00'],
  [{ rule: 'weekly', weekdays: [5] }, {}, 'Next reminder: Fri 5 Mar at 09:00'],
  [
    { time: '20:00' },
    { exceptions: [exceptionFor(aTodo(), '2027-03-01', 'done')] },
    'Next reminder: Tue 2 Mar at 20:00',
  ],
  [{}, { permission: 'denied' }, 'No reminder: notifications are blocked for this app.'],
  [
    {},
    { settings: { todoReminderOn: false } },
    'No reminder: to-do reminders are off in Settings.',
  ],
])('a to-do %j with %j at 13:00 says "%s"', (fields, tables, text) => {
  expect(todoHint(fields, tables)).toBe(text)
})

test.each([
  ['', {}, 'there is no next due date'],
  ['2027-03-02', {}, 'the date is too near or past, so Home shows it as Due'],
  ['2027-04-02', { cats: [aCat({ archived: true })] }, 'this cat is archived'],
  ['2027-04-02', { settings: { vaccineReminderOn: false } }, 'these reminders are off in Settings'],
])('a due date of "%s" with %j has no reminder: %s', (dueOn, tables, reason) => {
  expect(dueHint(dueOn, tables)).toBe(`No reminder: ${reason}.`)
})

test("a due date's hint names the planner's first moment, or none when it has none", () => {
  for (const keepReminding of [false, true]) {
    for (const dueOn of ['2027-01-01', '2027-02-20', '2027-03-02', '2027-03-03', '2028-03-03']) {
      const settings = { keepReminding }
      const saved = recordsWith({ settings, vaccinations: [aDose({ nextDueOn: dueOn })] })
      const [first] = planNotifications(saved, NOW)
      expect(dueHint(dueOn, { settings })).toMatch(
        first ? `Reminder: ${momentText(first.fireAt, '2027-03-01')}` : 'No reminder',
      )
    }
  }
})
