import { TODAY } from './dates'

export const brushing = (cat, occurrenceDate) => ({ todoId: `${cat}-brush`, occurrenceDate })
export const errand = (cat) => ({ todoId: `${cat}-errand`, occurrenceDate: '2025-11-05' })

export const brushForm = (catId, startDate, changes = {}) => ({
  title: `Brush ${catId}`,
  catId,
  startDate,
  time: '19:00',
  rule: 'weekly',
  weekdays: [2],
  reminder: true,
  ...changes,
})

export async function addTodos({ todos }, cat) {
  await todos.add(`${cat}-errand`, { title: 'Buy a collar', catId: cat, startDate: '2025-11-05' })
  await todos.add(`${cat}-brush`, brushForm(cat, '2025-06-03'))
  for (const day of ['2025-06-03', '2025-09-02', '2026-03-03']) {
    await todos.setDone(brushing(cat, day), true)
  }
  await todos.remove(brushing(cat, '2025-10-07'), 'only')
  await todos.edit(brushing(cat, '2025-12-30'), brushForm(cat, '2026-01-01'), 'only')
}

export const TODO_ACTIONS = {
  'todos.add': (app, cat) => app.todos.add('new', brushForm(cat, TODAY, { title: 'Play' })),
  'todos.edit only': (app, cat) =>
    app.todos.edit(brushing(cat, TODAY), brushForm(cat, '2026-04-01'), 'only'),
  'todos.edit following': (app, cat) =>
    app.todos.edit(
      brushing(cat, '2025-08-05'),
      brushForm(cat, '2025-08-05', { title: 'Comb' }),
      'following',
    ),
  'todos.edit away': (app, cat) =>
    app.todos.edit(errand(cat), { title: 'Buy a collar', startDate: TODAY }, 'only'),
  'todos.remove only': (app, cat) => app.todos.remove(brushing(cat, TODAY), 'only'),
  'todos.remove following': (app, cat) =>
    app.todos.remove(brushing(cat, '2025-08-05'), 'following'),
  'todos.add at several times': (app, cat) =>
    app.todos.add('new', brushForm(cat, TODAY, { title: 'Drops', moreTimes: ['07:00', '13:00'] })),
  'todos.setDoneTime': (app, cat) =>
    app.todos.setDoneTime(brushing(cat, '2025-06-03'), { day: '2025-06-04', time: '00:10' }),
  'todos.setDone': (app, cat) => app.todos.setDone(brushing(cat, TODAY), true),
  'todos.toggle': (app, cat) => app.todos.toggle({ ...brushing(cat, '2025-06-03'), done: true }),
  'todos.setDone overdue': (app, cat) => app.todos.setDone(errand(cat), true),
}
