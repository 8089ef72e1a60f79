import { seededRandom } from '@/test/seeded_random'
import { addDays, fromMinutes } from '../shared/date.domain'
import { momentText } from '../shared/wording.domain'
import { aCat, aDose, at, aTodo, recordsWith } from '../test/rows.test.helper'
import { changeOccurrence } from '../todos/series.domain'
import { exceptionFor, occurrencesBetween } from '../todos/todo.domain'
import { todoFormOf } from '../todos/todo_form.domain'
import { inDays, inMinutes, ON_THE_DAY, putAnswer, STOP } from './reminder_answer.domain'
import { careFormHint, reminderHint, snoozeRings, todoFormHint } from './reminder_hint.domain'
import { careItems, findTodoItem } from './reminder_item.domain'
import { planNotifications } from './schedule.domain'

const TODAY = '2027-03-01'
const NOW = at(`${TODAY} 13:00`)
const adding = (tables) => (records) => ({ ...records, ...tables })
const todoHint = (fields, tables?) =>
  todoFormHint([adding({ todos: [aTodo(fields)] })], { day: TODAY }, recordsWith(tables), NOW).text
const careHint = (nextDueOn, tables?) =>
  careFormHint(adding({ vaccinations: [aDose({ nextDueOn })] }), 'dose', recordsWith(tables), NOW)
const todaysPill = (records) => findTodoItem(records, { sourceId: 'todo', date: TODAY })
const promised = (first) =>
  first
    ? `Next reminder: ${momentText(first.fireAt, TODAY)}`
    : expect.stringMatching(/^No reminder/)

test.each([
  [{ rule: 'none' }, {}, 'No reminder: its time has passed. Set a later time to get one.'],
  [{ rule: 'none', time: '12:59' }, {}, 'No reminder: its time has passed.'],
  [{ rule: 'none', time: '20:30' }, { clock: 12 }, 'Next reminder: Mon 1 Mar at 8:30 PM'],
  [{}, {}, 'Next reminder: Tue 2 Mar at 09:00'],
  [{ rule: 'weekly', weekdays: [5] }, {}, 'Next reminder: Fri 5 Mar at 09:00'],
  [{}, { permission: 'denied' }, 'No reminder: notifications are blocked for this app.'],
  [
    {},
    { settings: { todoReminderOn: false } },
    'No reminder: these reminders are off in Settings.',
  ],
  [
    { rule: 'none', time: '20:00' },
    { settings: { away: [{ from: TODAY, to: TODAY }] } },
    'No reminder: you are away then.',
  ],
])('a to-do %j with %j at 13:00 says "%s"', (fields, tables, text) => {
  expect(todoHint(fields, tables)).toBe(text)
})

test.each([
  ['2027-03-02', {}, 'the date is too near, so Home shows it as Due'],
  ['2027-02-02', {}, 'the date has passed'],
  ['2027-04-02', { settings: { vaccineReminderOn: false } }, 'these reminders are off in Settings'],
])('a due date of %s with %j has no reminder: %s', (dueOn, tables, reason) => {
  expect(careHint(dueOn, tables).text).toBe(`No reminder: ${reason}.`)
})

test('a form that leaves no due date has no hint', () => {
  expect(careHint(undefined)).toBeUndefined()
  expect(careHint('2027-04-02', { cats: [aCat({ archived: true })] })).toBeUndefined()
})

test.each([
  [TODAY, 'Tue 2 Mar'],
  ['2027-09-01', 'Wed 1 Sep'],
])("with today's done, a daily to-do's form for %s names %s", (day, named) => {
  const exceptions = [exceptionFor(aTodo(), TODAY, 'done')]
  const records = recordsWith({ todos: [aTodo({ time: '20:00' })], exceptions })
  expect(todoFormHint([adding({})], { seriesId: 'todo', day }, records, NOW).text).toBe(
    `Next reminder: ${named} at 20:00`,
  )
})

test('a hint that finds no place yet is set once the owner opens the app when asked', () => {
  const random = seededRandom(3)
  let openings = 0
  for (let run = 0; run < 20; run++) {
    const todos = Array.from({ length: random.between(1, 12) }, (_, i) =>
      aTodo({ id: `pill${i}`, time: fromMinutes(400 + 61 * i) }),
    )
    const day = addDays(TODAY, random.between(5, 90))
    const records = recordsWith({ todos, vaccinations: [aDose({ nextDueOn: day })] })
    const item = random.pick([
      careItems(records)[0],
      findTodoItem(records, { sourceId: 'pill0', date: day }),
    ])
    const isItems = ({ sourceId, dueOn }) => sourceId === item.sourceId && dueOn === item.dueKey
    let plan = planNotifications(records, NOW)
    for (; !plan.some(isItems); openings++) {
      const asking = plan.find(({ body }) => body.includes('Open the app'))
      plan = planNotifications(records, asking.fireAt)
    }
    expect(reminderHint(item, records, NOW).text).toEqual(promised(plan.find(isItems)))
  }
  expect(openings).toBeGreaterThan(20)
})

test("a daily to-do whose time has passed names tomorrow's, and offers no snooze to it", () => {
  const records = recordsWith({ todos: [aTodo({ time: '08:00' })] })
  const pill = todaysPill(records)
  expect(reminderHint(pill, records, NOW).text).toBe('Next reminder: Tue 2 Mar at 08:00')
  const offers = (tables) =>
    [inMinutes(60, NOW), inDays(1, NOW)].map((snooze) => snoozeRings(pill, snooze, tables, NOW))
  expect(offers(records)).toEqual([true, false])
  expect(offers({ ...records, todos: [aTodo({ endDate: TODAY })] })).toEqual([true, true])
})

test("a due date's hint is the first of its reminders in the schedule after saving", () => {
  const random = seededRandom(1)
  const someDay = () => addDays(TODAY, random.between(-50, random.pick([5, 400])))
  for (let run = 0; run < 300; run++) {
    const settings = {
      keepReminding: random.chance(0.3),
      leadDays: random.between(1, 7),
      reminderTime: fromMinutes(15 * random.between(24, 84)),
    }
    const dose = aDose({ nextDueOn: someDay() })
    let records = recordsWith({ settings, vaccinations: [dose], todos: [aTodo()] })
    const answer = random.pick([undefined, ON_THE_DAY, STOP, inDays(1, NOW), inDays(7, NOW)])
    if (answer) records = putAnswer(careItems(records)[0], answer, NOW)(records)
    const nextDueOn = random.pick([dose.nextDueOn, someDay()])
    const save = adding({ vaccinations: [{ ...dose, nextDueOn }] })
    const first = planNotifications(save(records), NOW).find(({ sourceId }) => sourceId === 'dose')
    expect(careFormHint(save, 'dose', records, NOW).text).toEqual(promised(first))
  }
})

test("a to-do's hint is the schedule's first from its day on, after moves, snoozes and either scope", () => {
  const random = seededRandom(2)
  const someTime = () => random.pick(['', fromMinutes(random.between(0, 1439))])
  let [serial, saved] = [0, 0]
  for (let run = 0; run < 60; run++) {
    const repeat = random.pick([{}, { rule: 'none' }, { rule: 'interval', intervalDays: 3 }])
    const todo = aTodo({ ...repeat, time: someTime() || undefined, endDate: '2027-03-12' })
    let records = recordsWith({ todos: [todo] })
    if (random.chance(0.5))
      records = putAnswer(todaysPill(records), inMinutes(60, NOW), NOW)(records)
    for (let step = 0; step < 4; step++) {
      const { todos, exceptions } = records
      const ref = random.pick(occurrencesBetween(todos, exceptions, '2027-02-01', '2027-04-30'))
      const opened = todoFormOf(
        todos,
        todos.find(({ id }) => id === ref.todoId),
        ref,
      )
      const day = addDays(ref.date, random.pick([0, 0, 1, 2]))
      const form = { ...opened, startDate: day, time: random.pick([opened.time, someTime()]) }
      const scope = random.pick(['only', 'following'])
      const save = changeOccurrence({ ref, form, opened, scope }, () => `part${serial++}`)
      const hint = todoFormHint([save], { seriesId: 'todo', day }, records, NOW)
      if (!hint) {
        expect(() => save(records)).toThrow()
        continue
      }
      records = save(records)
      const first = planNotifications(records, NOW).find(({ dueOn }) => dueOn >= day)
      expect(hint.text).toEqual(promised(first))
      saved++
    }
  }
  expect(saved).toBeGreaterThan(200)
})

test('where the two scopes differ, the hint gives both', () => {
  const todo = aTodo({ time: '20:00' })
  const records = recordsWith({ todos: [todo] })
  const [ref] = occurrencesBetween([todo], [], TODAY, TODAY)
  const opened = todoFormOf([todo], todo, ref)
  const saves = ['only', 'following'].map((scope) =>
    changeOccurrence({ ref, form: { ...opened, time: '08:00' }, opened, scope }, () => 'part'),
  )
  expect(todoFormHint(saves, { seriesId: 'todo', day: TODAY }, records, NOW).text).toBe(
    'Only this · Next reminder: Tue 2 Mar at 20:00\nThis and following · Next reminder: Tue 2 Mar at 08:00',
  )
})
