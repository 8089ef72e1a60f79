import { planNotifications } from '../reminders/schedule.domain'
import { changeOccurrence, locate, putDone } from './series.domain'
import { ruleText } from './todo.domain'
import { at } from '../test/rows.test.helper'
import { aSeries } from '../test/series.test.helper'

const mondays = (fields = {}) =>
  aSeries({ rule: 'weekly', weekdays: [1], startDate: '4 Jan', endDate: '28 Jan', ...fields })
const reminders = ({ records }, now = '2027-01-06 07:00') =>
  planNotifications(records, at(now)).map(({ fireAt }) => fireAt)

describe('Only this', () => {
  test('a 16:00 pill moved to 17:50 is one row and one notification, at 17:50', () => {
    const pill = aSeries({ time: '16:00', endDate: '6 Jan' }).edit('6 Jan', 'only', {
      time: '17:50',
    })
    expect(pill.list()).toBe('6 Jan 17:50')
    expect(reminders(pill)).toEqual([at('2027-01-06 17:50')])
  })

  test('one occurrence can lose its time, and editing it back leaves no exception', () => {
    const pill = aSeries().edit('7 Jan', 'only', { time: '' })
    expect(pill.shown('7 Jan', '8 Jan').map(({ time }) => time)).toEqual([undefined, '08:00'])
    expect(pill.edit('7 Jan', 'only', { time: '08:00' }).records.exceptions).toEqual([])
  })

  test.each([
    [{ notes: 'With food' }, 'notes'],
    [{ catId: 'mugi' }, 'cat'],
    [{ reminder: false }, 'reminder'],
    [{ rule: 'weekly', endDate: '1 Apr' }, 'repeat and the end date'],
  ])('%j is refused with the reason', (typed, what) => {
    expect(() => aSeries().edit('7 Jan', 'only', typed)).toThrow(`You changed the ${what}.`)
  })

  test('a course goes with its last occurrence', () => {
    const course = aSeries({ endDate: '7 Jan' }).remove('6 Jan', 'only')
    expect(course.list()).toBe('7 Jan')
    expect(course.remove('7 Jan', 'only').records).toMatchObject({ todos: [], exceptions: [] })
  })
})

describe('This and following means the date that is named', () => {
  test('deleting one moved from 7 to 13 Jan keeps all before the 13th', () => {
    const pill = aSeries().move('7 Jan', '13 Jan').tick('8 Jan', '9 Jan', '10 Jan')
    expect(pill.deleteEffects('13 Jan', 'following')).toEqual({
      summary: 'Deletes Wed 13 Jan and every later one. Earlier ones stay as they are.',
      losses: [],
    })
    expect(pill.remove('13 Jan', 'following').list()).toBe(
      '6 Jan, 8 Jan ✓, 9 Jan ✓, 10 Jan ✓, 11 Jan, 12 Jan',
    )
  })

  test('one moved to 3 Feb goes, with its reminder, in a deletion from 13 Jan', () => {
    const pill = aSeries().move('9 Jan', '3 Feb')
    expect(pill.deleteEffects('13 Jan', 'following').losses).toEqual([
      'Drops the one moved or changed for Wed 3 Feb.',
    ])
    pill.remove('13 Jan', 'following')
    expect(pill.list('12 Jan')).toBe('12 Jan')
    expect(reminders(pill).pop()).toEqual(at('2027-01-12 08:00'))
  })

  test('an edit reaches what was moved past the date, and not what was moved before it', () => {
    const pill = aSeries({ endDate: '11 Jan' }).move('7 Jan', '3 Feb').move('11 Jan', '8 Jan')
    expect(pill.edit('10 Jan', 'following', { title: 'Half' }).list()).toBe(
      '6 Jan, 8 Jan, 8 Jan, 9 Jan, 10 Jan Half, 3 Feb Half',
    )
  })

  test('the earlier half ends the day before, and a new series starts on the day', () => {
    expect(aSeries().edit('13 Jan', 'following', { time: '20:00' }).records.todos).toMatchObject([
      { id: 'todo', startDate: '2027-01-06', endDate: '2027-01-12', time: '08:00' },
      { seriesId: 'todo', startDate: '2027-01-13', time: '20:00' },
    ])
  })

  test('a split on 28 February keeps the 31st and the end date', () => {
    const monthly = aSeries({ rule: 'monthly', startDate: '31 Jan', endDate: '30 Apr' })
    expect(monthly.edit('28 Feb', 'following', { title: 'Half' }).list()).toBe(
      '31 Jan, 28 Feb Half, 31 Mar Half, 30 Apr Half',
    )
  })

  test('a later one keeps what the edit leaves alone, and losing the rest is named', () => {
    const pill = aSeries({ endDate: '9 Jan' }).edit('8 Jan', 'only', { title: 'Half' })
    expect(pill.editEffects('7 Jan', 'following', { time: '09:00' }).losses).toEqual([])
    expect(pill.edit('7 Jan', 'following', { time: '09:00' }).list('8 Jan')).toBe(
      '8 Jan Half 09:00, 9 Jan 09:00',
    )
    expect(pill.editEffects('7 Jan', 'following', { title: 'Drops' }).losses).toEqual([
      'Drops the one moved or changed for Fri 8 Jan.',
    ])
  })

  test('a deletion names the ticks that it takes', () => {
    const pill = aSeries().tick('6 Jan', '7 Jan', '8 Jan', '9 Jan', '10 Jan')
    const lost = (day, scope) => pill.deleteEffects(day, scope).losses
    expect(lost('7 Jan', 'only')).toEqual(['Drops the tick on Thu 7 Jan.'])
    expect(lost('9 Jan', 'following')).toEqual(['Drops the ticks on Sat 9 Jan and Sun 10 Jan.'])
    expect(lost('6 Jan', 'following')).toEqual([
      'Drops the ticks on 5 days from Wed 6 Jan to Sun 10 Jan.',
    ])
  })
})

describe('the halves of a split act as one', () => {
  const split = (fields = {}) => aSeries(fields).edit('18 Jan', 'following', { time: '20:00' })

  test('a deletion from 13 Jan stops the medicine', () => {
    expect(split().deleteEffects('13 Jan', 'following').losses).toEqual([
      'Drops the change planned from Mon 18 Jan.',
    ])
    expect(split().remove('13 Jan', 'following').list('12 Jan')).toBe('12 Jan')
  })

  test('an edit from 16 Jan changes its own field on both', () => {
    expect(split().edit('16 Jan', 'following', { title: 'Half' }).list('15 Jan', '18 Jan')).toBe(
      '15 Jan, 16 Jan Half, 17 Jan Half, 18 Jan Half 20:00',
    )
    expect(split().editEffects('16 Jan', 'following', { time: '09:00' }).losses).toEqual([
      'Drops the change planned from Mon 18 Jan.',
    ])
  })

  test("the earlier half shows and changes the whole series' end", () => {
    expect(split().form('13 Jan').endDate).toBe('')
    const course = split({ endDate: '19 Jan' })
    expect(course.form('13 Jan').endDate).toBe('2027-01-19')
    expect(course.edit('13 Jan', 'following', { endDate: '' }).list('17 Jan', '20 Jan')).toBe(
      '17 Jan, 18 Jan 20:00, 19 Jan 20:00, 20 Jan 20:00',
    )
    expect(course.editEffects('13 Jan', 'following', { endDate: '14 Jan' }).losses).toEqual([
      'Drops everything after Thu 14 Jan.',
      'Drops the change planned from Mon 18 Jan.',
    ])
    expect(course.edit('13 Jan', 'following', { endDate: '14 Jan' }).list('13 Jan')).toBe(
      '13 Jan, 14 Jan',
    )
  })

  test('turning the repeat off leaves one last to-do, which is neither doubled nor left behind', () => {
    const stopped = () => mondays().edit('11 Jan', 'following', { rule: 'none' })
    expect(stopped().list()).toBe('4 Jan, 11 Jan')
    expect(stopped().remove('4 Jan', 'following').list()).toBe('')
    expect(stopped().edit('4 Jan', 'following', { endDate: '18 Jan' }).list()).toBe(
      '4 Jan, 11 Jan, 18 Jan',
    )
  })

  test('a notification from before the split still ticks its day', () => {
    const pill = split().apply(putDone({ todoId: 'todo', occurrenceDate: '2027-01-19' }, true))
    expect(pill.list('19 Jan', '19 Jan')).toBe('19 Jan 20:00 ✓')
  })
})

describe('a tick never travels', () => {
  test.each([
    ['monthly', 'only', '6 Jan ✓, 1 Feb, 6 Feb, 6 Mar'],
    ['monthly', 'following', '6 Jan ✓, 1 Feb, 1 Mar'],
    ['none', 'only', '6 Jan ✓, 1 Feb'],
  ])('a done %s to-do moved with %s stays, and the new date reminds', (rule, scope, expected) => {
    const flea = aSeries({ rule }).tick('6 Jan').move('6 Jan', '1 Feb', scope)
    expect(flea.list('1 Jan', '31 Mar')).toBe(expected)
    expect(reminders(flea)[0]).toEqual(at('2027-02-01 08:00'))
  })

  test("a new rule keeps today's tick", () => {
    const pill = aSeries({ endDate: '19 Jan' }).tick('6 Jan')
    pill.edit('6 Jan', 'following', { rule: 'weekly', weekdays: [1] })
    expect(pill.list()).toBe('6 Jan ✓, 11 Jan, 18 Jan')
    expect(pill.form('6 Jan')).toMatchObject({
      rule: 'weekly',
      weekdays: [1],
      endDate: '2027-01-19',
    })
  })

  test('a done one-off that starts to repeat keeps its tick', () => {
    const weekly = (weekdays) =>
      aSeries({ rule: 'none' }).tick('6 Jan').edit('6 Jan', 'only', { rule: 'weekly', weekdays })
    expect(weekly([3]).list('6 Jan', '13 Jan')).toBe('6 Jan ✓, 13 Jan')
    expect(weekly([1]).list('6 Jan', '13 Jan')).toBe('6 Jan ✓, 11 Jan')
  })

  test('the dose given today keeps its name when the next is renamed and moved', () => {
    const pill = aSeries({ endDate: '8 Jan' }).tick('6 Jan')
    expect(pill.edit('6 Jan', 'following', { title: 'Half', startDate: '7 Jan' }).list()).toBe(
      '6 Jan ✓, 7 Jan Half, 8 Jan Half',
    )
  })

  test('a done dose that was moved is not doubled by a rule that falls on its day', () => {
    const pill = mondays().move('4 Jan', '6 Jan').tick('6 Jan')
    expect(pill.edit('6 Jan', 'following', { weekdays: [3] }).list()).toBe(
      '6 Jan ✓, 13 Jan, 20 Jan, 27 Jan',
    )
  })
})

describe('moving this and following', () => {
  test.each([
    [{ endDate: '9 Jan' }, '7 Jan', '7 Jan, 8 Jan, 9 Jan, 10 Jan'],
    [{ endDate: '9 Jan' }, '5 Jan', '5 Jan, 6 Jan, 7 Jan, 8 Jan'],
    [{ endDate: '9 Jan' }, '1 Feb', '1 Feb, 2 Feb, 3 Feb, 4 Feb'],
    [
      { rule: 'weekly', weekdays: [3], endDate: '27 Jan' },
      '7 Jan',
      '7 Jan, 14 Jan, 21 Jan, 28 Jan',
    ],
    [
      { rule: 'interval', intervalDays: 3, endDate: '15 Jan' },
      '7 Jan',
      '7 Jan, 10 Jan, 13 Jan, 16 Jan',
    ],
    [{ rule: 'monthly', monthDay: 6, endDate: '6 Apr' }, '7 Jan', '7 Jan, 7 Feb, 7 Mar, 7 Apr'],
  ])('a four-dose course %j moved to %s has four doses', (course, to, expected) => {
    expect(aSeries(course).move('6 Jan', to, 'following').list()).toBe(expected)
  })

  test('the dialog gives the new weekday and end, and the moved one that would go', () => {
    expect(
      mondays()
        .move('18 Jan', '21 Jan')
        .editEffects('11 Jan', 'following', { startDate: '12 Jan' }),
    ).toEqual({
      summary:
        'Moves Mon 11 Jan to Tue 12 Jan, and the later ones with it. Its repeat becomes “Every Tuesday”. It then ends on Tue 26 Jan. Earlier ones stay as they are.',
      losses: ['Drops the one moved or changed for Thu 21 Jan.'],
    })
  })

  test('each step of a taper keeps its length and its rule', () => {
    const taper = aSeries({ endDate: '12 Jan' })
    taper.edit('8 Jan', 'following', { title: 'Half', rule: 'interval', intervalDays: '2' })
    expect(taper.move('6 Jan', '7 Jan', 'following').list()).toBe(
      '7 Jan, 8 Jan, 9 Jan Half, 11 Jan Half, 13 Jan Half',
    )
  })

  test('a skip and a tick stay on their dates', () => {
    const pill = aSeries({ endDate: '10 Jan' }).remove('8 Jan', 'only').tick('9 Jan')
    expect(pill.move('6 Jan', '7 Jan', 'following').list()).toBe('7 Jan, 9 Jan ✓, 10 Jan, 11 Jan')
  })

  test('a move back over an earlier occurrence is refused', () => {
    expect(() => mondays().move('11 Jan', '4 Jan', 'following')).toThrow(
      'It would double the one on 4 Jan 2027',
    )
  })

  test('a new rule that leaves out the named day says so', () => {
    const { losses } = aSeries().editEffects('6 Jan', 'following', {
      rule: 'weekly',
      weekdays: [1],
    })
    expect(losses).toEqual([
      'Drops Wed 6 Jan, Thu 7 Jan, Fri 8 Jan, Sat 9 Jan and each later day that the new repeat leaves out.',
    ])
  })
})

test.each(['none', 'daily'])('a form opened earlier saves only what it changed (%s)', (rule) => {
  const pill = aSeries({ rule })
  const stale = pill.request('6 Jan', 'following', { title: 'Half' })
  pill.edit('6 Jan', 'following', { time: '20:00', notes: 'With food' })
  pill.apply(changeOccurrence(stale, () => 'unused')).tick('6 Jan')
  expect(pill.list('6 Jan', '6 Jan')).toBe('6 Jan Half 20:00 ✓')
  expect(pill.form('6 Jan').notes).toBe('With food')
})

describe('a tick keeps its time', () => {
  const doneAt = (series, day) => series.ref(day).doneAt

  test.each([
    { title: 'Half' },
    { catId: 'mugi' },
    { rule: 'interval', intervalDays: '2' },
    { rule: 'weekly', weekdays: [1] },
    { startDate: '7 Jan' },
    { startDate: '10 Jan' },
  ])('through %j', (typed) => {
    const pill = aSeries({ startDate: '4 Jan' }).tick('8 Jan').edit('6 Jan', 'following', typed)
    expect(doneAt(pill, '8 Jan')).toBe(at('2027-01-08 08:05').toISOString())
  })

  test('when it is ticked again, but not once it was unticked', () => {
    const pill = aSeries().tick('6 Jan')
    const put = (done) => pill.apply(putDone(pill.ref('6 Jan'), done, at('2027-01-06 21:00')))
    expect(doneAt(put(true), '6 Jan')).toBe(at('2027-01-06 08:05').toISOString())
    put(false)
    expect(doneAt(put(true), '6 Jan')).toBe(at('2027-01-06 21:00').toISOString())
  })
})

describe("a row's rule in words", () => {
  function words(series, day) {
    const { todo, occurrence } = locate(series.records, series.ref(day))
    return ruleText(series.records.todos, todo, occurrence.occurrenceDate)
  }

  test.each([
    [{}, 'Daily'],
    [{ endDate: '30 Apr' }, 'Daily'],
    [{ endDate: '15 Jan' }, 'Day 1 of 10'],
    [{ rule: 'none' }, 'Once'],
    [{ rule: 'weekly', weekdays: [3] }, 'Every Wednesday'],
    [{ rule: 'weekly', weekdays: [0, 1, 3] }, 'Every Mon, Wed and Sun'],
    [{ rule: 'interval', intervalDays: 3, endDate: '15 Jan' }, 'Every 3 days'],
    [{ rule: 'monthly' }, 'Monthly on day 6'],
  ])('%j reads %s', (fields, text) => expect(words(aSeries(fields), '6 Jan')).toBe(text))

  test('a course counts on through a split and a pause', () => {
    const course = aSeries({ endDate: '15 Jan' }).edit('8 Jan', 'following', { time: '09:00' })
    expect(words(course, '7 Jan')).toBe('Day 2 of 10')
    expect(words(course, '8 Jan')).toBe('Day 3 of 10')
    course.tick('8 Jan').move('8 Jan', '12 Jan', 'following')
    expect(words(course, '8 Jan')).toBe('Day 3 of 10')
    expect(words(course, '12 Jan')).toBe('Day 4 of 10')
    expect(words(course, '18 Jan')).toBe('Day 10 of 10')
  })
})

describe('no dose is doubled', () => {
  const everyThird = () => aSeries({ rule: 'interval', intervalDays: 3, startDate: '7 Jan' })

  test.each([
    ['7 Jan', '14 Jan'],
    ['13 Jan', '14 Jan'],
    ['13 Jan', '12 Jan'],
    ['14 Jan', '14 Jan'],
  ])('every 3 days turns daily from %s, after 16 Jan was moved to %s', (from, to) => {
    const pill = everyThird().move('16 Jan', to)
    expect(pill.editEffects(from, 'following', { rule: 'daily' }).losses).toEqual([
      'Brings back Sat 16 Jan.',
    ])
    expect(pill.edit(from, 'following', { rule: 'daily' }).list('14 Jan', '17 Jan')).toBe(
      '14 Jan, 15 Jan, 16 Jan, 17 Jan',
    )
  })

  test('one that was moved keeps its own time under the new rule', () => {
    const pill = everyThird().edit('16 Jan', 'only', { startDate: '14 Jan', time: '09:00' })
    expect(pill.edit('13 Jan', 'following', { rule: 'daily' }).list('13 Jan', '15 Jan')).toBe(
      '13 Jan, 14 Jan 09:00, 15 Jan',
    )
  })

  test('a course that is lengthened over a moved dose', () => {
    const course = aSeries({ endDate: '8 Jan' }).move('7 Jan', '10 Jan')
    expect(course.edit('8 Jan', 'following', { endDate: '11 Jan' }).list()).toBe(
      '6 Jan, 8 Jan, 9 Jan, 10 Jan, 11 Jan',
    )
  })

  test('moving one onto another says so', () => {
    expect(everyThird().editEffects('16 Jan', 'only', { startDate: '13 Jan' }).losses).toEqual([
      'Wed 13 Jan has one already.',
    ])
  })
})

describe('the dialog names the days that go and come back', () => {
  const losses = (series, day, typed) => series.editEffects(day, 'following', typed).losses
  const twiceAWeek = (fields) => mondays({ weekdays: [1, 4], endDate: undefined, ...fields })

  test('a Thursday that a move passes', () => {
    expect(losses(twiceAWeek(), '11 Jan', { startDate: '15 Jan' })).toEqual([
      'Leaves none on Thu 14 Jan.',
    ])
  })

  test('the Thursdays that a new rule leaves out', () => {
    expect(losses(twiceAWeek({ endDate: '21 Jan' }), '11 Jan', { weekdays: [1] })).toEqual([
      'Drops Thu 14 Jan and Thu 21 Jan, which the new repeat leaves out.',
    ])
  })

  test.each([
    [{ startDate: '12 Jan' }, 'Tue 19 Jan'],
    [{ startDate: '10 Jan' }, 'Sun 17 Jan'],
    [{ weekdays: [1, 4] }, 'Thu 21 Jan'],
    [{ rule: 'daily' }, '6 days from Tue 19 Jan to Sun 24 Jan'],
  ])('a deleted week that %j fills', (typed, days) => {
    const pill = mondays({ endDate: undefined }).remove('18 Jan', 'only')
    expect(losses(pill, '11 Jan', typed)).toEqual([`Brings back ${days}.`])
  })

  test('a pause that a new rule fills', () => {
    const pill = mondays({ endDate: undefined }).move('18 Jan', '25 Jan', 'following')
    expect(losses(pill, '11 Jan', { weekdays: [1, 4] })).toEqual([
      'Brings back Mon 18 Jan and Thu 21 Jan.',
    ])
  })

  test('and none for a deletion that stays', () => {
    const pill = aSeries().remove('9 Jan', 'only')
    expect(losses(pill, '6 Jan', { startDate: '7 Jan' })).toEqual([])
    expect(pill.move('6 Jan', '7 Jan', 'following').list('8 Jan', '10 Jan')).toBe('8 Jan, 10 Jan')
  })
})

describe('a dose that was given keeps its name, time and notes', () => {
  const typed = { title: 'Half', time: '09:00', notes: '3 units' }

  test('when it is the one that is opened', () => {
    const pill = aSeries({ endDate: '7 Jan' }).tick('6 Jan')
    expect(pill.editEffects('6 Jan', 'following', typed).summary).toBe(
      'Changes Wed 6 Jan and every later one. Done ones keep their title, notes, date and time. Earlier ones stay as they are.',
    )
    expect(pill.edit('6 Jan', 'following', typed).list()).toBe('6 Jan ✓, 7 Jan Half 09:00')
    expect(pill.records.todos).toHaveLength(2)
  })

  test('when the edit starts at a missed one before it', () => {
    const pill = aSeries({ startDate: '5 Jan', endDate: '7 Jan' }).tick('6 Jan')
    expect(pill.editEffects('5 Jan', 'following', typed).summary).toMatch(/Done ones keep/)
    expect(pill.edit('5 Jan', 'following', typed).list()).toBe(
      '5 Jan Half 09:00, 6 Jan ✓, 7 Jan Half 09:00',
    )
    expect(pill.form('6 Jan').notes).toBe('')
  })

  test('but takes a new cat, which is named first, and a new reminder', () => {
    const pill = aSeries({ startDate: '4 Jan' }).tick('4 Jan', '5 Jan', '6 Jan')
    const mugis = { ...typed, catId: 'mugi', reminder: false }
    expect(pill.editEffects('5 Jan', 'following', mugis).losses).toEqual([
      'Also changes the cat for what was done on Tue 5 Jan and Wed 6 Jan.',
    ])
    pill.edit('5 Jan', 'following', mugis)
    expect(['4 Jan', '5 Jan', '7 Jan'].map(pill.form)).toMatchObject([
      { title: 'Pill', catId: '', reminder: true },
      { title: 'Pill', catId: 'mugi', reminder: false },
      mugis,
    ])
    expect(pill.records.exceptions.map(({ catId }) => catId)).toEqual([undefined, 'mugi', 'mugi'])
  })

  test('until it is corrected with Only this', () => {
    const pill = aSeries({ endDate: '7 Jan' }).tick('6 Jan')
    expect(pill.edit('6 Jan', 'only', { title: 'Half' }).list()).toBe('6 Jan Half ✓, 7 Jan')
  })
})

test("the manual's worked example", () => {
  const pill = aSeries({ rule: 'interval', intervalDays: 3, startDate: '7 Jan' })
  pill.move('16 Jan', '12 Jan').tick('19 Jan').remove('22 Jan', 'only')
  expect(pill.editEffects('13 Jan', 'following', { rule: 'daily' }).losses).toEqual([
    'Brings back Sat 16 Jan, Sat 23 Jan and Sun 24 Jan.',
  ])
  expect(pill.edit('13 Jan', 'following', { rule: 'daily' }).list('12 Jan', '23 Jan')).toBe(
    '12 Jan, 13 Jan, 14 Jan, 15 Jan, 16 Jan, 17 Jan, 18 Jan, 19 Jan ✓, 20 Jan, 21 Jan, 23 Jan',
  )
  expect(pill.records.todos.filter(({ aside }) => aside)).toHaveLength(2)
})

test('a repeat that is turned off on a done one ends there', () => {
  const pill = aSeries({ startDate: '5 Jan' }).tick('6 Jan')
  expect(pill.edit('6 Jan', 'following', { rule: 'none' }).list()).toBe('5 Jan, 6 Jan ✓')
  expect(pill.form('6 Jan').endDate).toBe('2027-01-06')
})
