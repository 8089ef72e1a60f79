import { homeAgenda } from '@/src/domain/agenda/agenda.domain'
import { aTodo, at, aTreatment, recordsWith } from '@/src/domain/test/rows.test.helper'
import { exceptionFor } from '@/src/domain/todos/todo.domain'
import { homeRows } from './home_rows'

const today = '2027-03-12'
const named = (titles, fields = {}) => titles.map((title) => aTodo({ id: title, title, ...fields }))
const rowsOf = (tables, view = {}) =>
  homeRows(homeAgenda(recordsWith(tables), at(`${today} 12:00`)), {
    today,
    openFolds: [],
    isLocked: () => false,
    ...view,
  })
const words = (rows) => rows.map((row) => row.item?.title ?? row.text ?? row.type)
const between = (rows, first, next?) =>
  words(rows).slice(words(rows).indexOf(first) + 1, next && words(rows).indexOf(next))

test("This Week folds a day's daily routines into one line, and nothing else", () => {
  const tables = {
    todos: [
      ...named(['Litter', 'Pill', 'Water']),
      ...named(['Claws'], { rule: 'weekly', weekdays: [0] }),
    ],
    preventiveItems: [aTreatment({ nextDueOn: '2027-03-14' })],
  }
  const folded = ['Sun 14 Mar', 'Spot-on', 'Claws', '3 daily routines']
  expect(between(rowsOf(tables), 'This Week')).toEqual(folded)
  const opened = rowsOf(tables, { openFolds: ['2027-03-14'] })
  expect(between(opened, 'This Week')).toEqual([...folded, 'Litter', 'Pill', 'Water'])
})

test.each([
  [
    ['A', 'B', 'C'],
    ['A', 'B', 'C'],
  ],
  [
    ['A', 'B', 'C', 'D'],
    ['A', 'B', 'C', '1 more'],
  ],
])('Overdue with %j folds what is past three', (titles, shown) => {
  const rows = rowsOf({ todos: named(titles, { rule: 'none' }) })
  expect(between(rows, 'Overdue', 'Today')).toEqual(shown)
})

test.each([
  [
    ['A', 'B'],
    ['A', 'B'],
  ],
  [['A', 'B', 'C'], ['3 items']],
])('Done with %j shows %j', (titles, shown) => {
  const todos = named(titles)
  const exceptions = todos.map((todo) => exceptionFor(todo, today, 'done'))
  expect(between(rowsOf({ todos, exceptions }), 'Done', 'Tomorrow')).toEqual(shown)
})

test('no list is called empty while records are missing', () => {
  expect(words(rowsOf({}, { isIncomplete: true }))).toEqual(['Today', 'Tomorrow', 'This Week'])
})

test('missed routines share one line, and a rarer repeat keeps its row', () => {
  const todos = [
    ...named(['Insulin', 'Pill'], { time: '08:00' }),
    ...named(['Flea drops'], { rule: 'monthly', monthDay: 6 }),
  ]
  expect(between(rowsOf({ todos }), 'Overdue', 'Today')).toEqual(['Flea drops', '2 missed'])
})

test("Today does not count a read-only cat's due date, which cannot be done", () => {
  const tables = { todos: named(['Water']), preventiveItems: [aTreatment({ nextDueOn: today })] }
  const count = (view) => rowsOf(tables, view).find(({ text }) => text === 'Today').note
  expect(count({})).toBe('0 of 2 done')
  expect(count({ isLocked: Boolean })).toBe('0 of 1 done')
})
