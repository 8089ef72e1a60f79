import { locate, readEdit } from '@/src/domain/todos/series.domain'
import { deleteEffects, editEffects } from '@/src/domain/todos/series_effects.domain'
import { isRegular } from '@/src/domain/todos/series_parts.domain'
import { anyRepeat, dayNear, rruleDays, shifted } from '@/src/domain/test/rrule_days.test.helper'
import { occurrencesBetween } from '@/src/domain/todos/todo.domain'
import { todoFormOf } from '@/src/domain/todos/todo_form.domain'
import { dayText } from '@/src/domain/shared/wording.domain'
import { launchApp } from '@/test/test_app'
import { storedRecords } from '@/test/two_cats'
import * as fc from 'fast-check'

// The model is a plain list of {date, title, time, done}. Each step says what becomes of the list,
// and is then taken through the real actions and storage, with old months out of memory.

const TODAY = '2027-01-06'
const FIRST = '2024-01-01'
const RUNS = Number(process.env.MODEL_RUNS ?? 100)

const lines = (items) =>
  items.map(({ date, title, time, done }) => [date, title, time, done].join()).sort()
const dates = (items) => items.map(({ date }) => date).sort()
const isDone = ({ done }) => done
const isToDo = ({ done }) => !done

function shown({ todos, exceptions }) {
  const ends = todos.map(({ endDate, startDate, rule }) => (rule === 'none' ? startDate : endDate))
  expect(ends).not.toContain(undefined)
  const last = [FIRST, ...ends, ...exceptions.map((row) => row.overrideDate ?? FIRST)].sort().pop()
  return occurrencesBetween(todos, exceptions, FIRST, last)
}

const sides = (list, day) => [
  list.filter(({ date }) => date < day),
  list.filter(({ date }) => date >= day),
]

const countOn = (items, day) => items.filter(({ date }) => date === day).length

function expectNoDoubledDose(items) {
  expect(items.filter(({ date, done }) => !done && countOn(items, date) > 1)).toEqual([])
}

function expectDaysNamed(losses, days) {
  for (const day of days) expect(losses.join()).toContain(dayText(day, TODAY))
}

/** Each gives the edit to make (none is a deletion), and the list that results or a check of it. */
const STEPS = {
  skip: ({ others }) => ({ scope: 'only', list: others }),
  deleteFollowing: ({ earlier }) => ({ scope: 'following', list: earlier }),
  move: ({ item, others, day }) => ({
    scope: 'only',
    typed: { startDate: day },
    list: [...others, ...(item.done ? [item] : []), { ...item, date: day, done: false }],
  }),
  changeOne: ({ item, others, details }) => ({
    scope: 'only',
    typed: details,
    list: [...others, { ...item, ...details }],
  }),
  changeFollowing: ({ earlier, later, details }) => ({
    scope: 'following',
    typed: details,
    list: [...earlier, ...later.map((item) => (item.done ? item : { ...item, ...details }))],
  }),
  endSooner({ item, list, day, form }) {
    if (day < item.date || day >= form.endDate) return undefined
    return { scope: 'following', typed: { endDate: day }, list: sides(list, shifted(day, 1))[0] }
  },
  endLater: ({ list, item, form }) => ({
    scope: 'following',
    typed: { endDate: shifted(dates([...list, { date: form.endDate }]).pop(), 20) },
    check(after) {
      expect(lines(after)).toEqual(expect.arrayContaining(lines(list)))
      expect(lines(sides(after, item.date)[0])).toEqual(lines(sides(list, item.date)[0]))
    },
  }),
  moveFollowing: ({ item, list, earlier, later, day }) => ({
    scope: 'following',
    typed: { startDate: day },
    isRefused: earlier.some(({ date }) => date >= day),
    check(after, _, losses) {
      const [before, rest] = sides(after, day < item.date ? day : item.date)
      expect(lines(before)).toEqual(lines(earlier))
      expect(lines(after.filter(isDone))).toEqual(lines(list.filter(isDone)))
      expect(dates(rest)).toContain(day)
      expectNoDoubledDose(rest)
      const passed = dates(later.filter(isToDo)).filter((date) => date > item.date && date < day)
      expectDaysNamed(losses, [passed[0], passed.at(-1)].filter(Boolean))
      // The course keeps its length. A done one stays, so its new date may be one more.
      const added = rest.filter(isToDo).length - later.filter(isToDo).length
      expect(item.done ? [0, 1] : [0]).toContain(added)
    },
  }),
  newRule({ item, list, earlier, later, form, repeat }) {
    const rule = { ...repeat, startDate: item.date, endDate: form.endDate }
    const days = rruleDays(rule, item.date, form.endDate)
    const isSame = Object.entries(repeat).every(([name, value]) => `${form[name]}` === `${value}`)
    if (isSame) return undefined
    return {
      scope: 'following',
      typed: repeat,
      isRefused: repeat.rule !== 'none' && days.length === 0,
      check(after, skipped, losses) {
        const [before, rest] = sides(after, item.date)
        expect(lines(before)).toEqual(lines(earlier))
        expect(lines(after.filter(isDone))).toEqual(lines(list.filter(isDone)))
        expectNoDoubledDose(rest)
        // Off the new rule there are only done ones; on it, every day that was not deleted.
        expect(days).toEqual(expect.arrayContaining(dates(rest.filter(isToDo))))
        const dropped = dates(later).filter((date) => !dates(rest).includes(date))
        if (repeat.rule !== 'none') expectDaysNamed(losses, dropped.slice(0, 1))
        expect(dates(rest)).toEqual(expect.arrayContaining(days.filter((day) => !skipped.has(day))))
      },
    }
  },
}

const anyStep = fc.record({
  kind: fc.constantFrom(
    'tick',
    'tick',
    'tick',
    'move',
    'move',
    'changeFollowing',
    ...Object.keys(STEPS),
  ),
  pick: fc.nat(),
  shift: fc.oneof(
    fc.integer({ min: 1, max: 3 }),
    fc.integer({ min: -40, max: 40 }).filter(Boolean),
  ),
  flipsReminder: fc.boolean(),
  field: fc.constantFrom('title', 'time'),
  repeat: fc.oneof({ arbitrary: anyRepeat, weight: 6 }, fc.constant({ rule: 'none' })),
})

function expectNamed(losses, lostTicks) {
  const sentence = losses.find((text) => /^Drops the ticks? on/.test(text))
  expect(!!sentence).toBe(lostTicks.length > 0)
  for (const day of lostTicks.length > 0 ? [lostTicks[0], lostTicks.at(-1)] : []) {
    expect(sentence).toContain(dayText(day, TODAY))
  }
}

async function follow(repeat, startDate, length, steps) {
  const first = {
    ...repeat,
    title: 'Pill',
    time: '08:00',
    startDate,
    endDate: shifted(startDate, length),
  }
  let list = rruleDays(first, FIRST, first.endDate).map((date) => ({
    date,
    title: 'Pill',
    time: '08:00',
    done: false,
  }))
  fc.pre(list.length > 1)
  const { app, services } = await launchApp()
  await app.todos.add('pill', first)
  /** The days that the owner emptied, by a deletion or a move. */
  const vacated = new Set()
  /** The same, since the days were last laid out. */
  const emptied = new Set()

  for (const [index, { kind, pick, shift, field, repeat, flipsReminder }] of steps.entries()) {
    const records = await storedRecords(services.stored)
    const real = shown(records)
    if (real.length === 0) break
    const ref = real[pick % real.length]
    const { todo, occurrence } = locate(records, ref)
    const item = list.find((other) => lines([other])[0] === lines([ref])[0])
    const form = todoFormOf(records.todos, todo, occurrence)
    if (kind === 'tick') {
      await app.todos.setDone(ref, (item.done = !item.done))
    } else {
      const [earlier, later] = sides(list, item.date)
      const details = { [field]: field === 'title' ? `Title ${index}` : `${10 + index}:30` }
      const others = list.filter((other) => other !== item)
      const day = shifted(item.date, shift)
      // The last to-do of a series that stopped repeating has no later ones to ask about.
      const isSkipped = todo.rule === 'none' && !['skip', 'changeOne'].includes(kind)
      const step =
        !isSkipped &&
        STEPS[kind]({ item, list, others, earlier, later, day, details, form, repeat })
      if (!step) continue
      const { scope, typed } = step
      const edited = { ...form, ...typed }
      if (typed && scope === 'following' && flipsReminder) edited.reminder = !form.reminder
      const take = () =>
        typed ? app.todos.edit(ref, edited, scope, form) : app.todos.remove(ref, scope)
      if (step.isRefused) {
        await expect(take()).rejects.toThrow(/would double|end date|would end/)
      } else {
        const { losses } = typed
          ? editEffects(
              records,
              readEdit(records, { ref, form: edited, opened: form }),
              scope,
              TODAY,
            )
          : deleteEffects(records, ref, scope, TODAY)
        await take()
        if (['skip', 'move'].includes(kind)) vacated.add(ref.occurrenceDate)
        if (['skip', 'move'].includes(kind) && isRegular(todo)) emptied.add(ref.occurrenceDate)
        if (['deleteFollowing', 'endSooner'].includes(kind)) emptied.clear()
        const next = step.list ?? shown(await storedRecords(services.stored))
        if (edited.reminder !== form.reminder) {
          const saved = await storedRecords(services.stored)
          for (const one of sides(shown(saved), [item.date, edited.startDate].sort()[0])[1]) {
            expect(locate(saved, one).todo.reminder).toBe(edited.reminder)
          }
        }
        step.check?.(next, vacated, losses)
        if (kind === 'newRule' || kind === 'moveFollowing') {
          const isBack = (date) =>
            emptied.has(date) && date !== edited.startDate && !countOn(list, date)
          if (dates(next).some(isBack)) expect(losses.join()).toContain('Brings back')
          emptied.clear()
        }
        if (kind !== 'move') {
          for (const date of new Set(dates(next))) {
            expect(countOn(next, date)).toBeLessThanOrEqual(Math.max(1, countOn(list, date)))
          }
        }
        const ticksLeft = dates(next.filter(isDone))
        const lostTicks = dates(list.filter(isDone)).filter((date) => {
          const at = ticksLeft.indexOf(date)
          return at < 0 || !ticksLeft.splice(at, 1)
        })
        expectNamed(losses, lostTicks)
        const lostMoves = real.filter(
          (other) =>
            other !== ref &&
            other.date !== other.occurrenceDate &&
            !dates(next).includes(other.date),
        )
        if (lostMoves.length > 0) expect(losses.join()).toMatch(/moved or changed/)
        list = next.map(({ date, title, time, done }) => ({ date, title, time, done }))
      }
    }
    const stored = await storedRecords(services.stored)
    expect(lines(shown(stored))).toEqual(lines(list))
    const ids = stored.todos.map(({ id }) => id)
    expect(stored.exceptions.filter(({ todoId }) => !ids.includes(todoId))).toEqual([])
  }
}

test(
  'any run of moves, ticks, skips and splits matches a plain list of dated items',
  async () => {
    jest.useFakeTimers({
      now: new Date(`${TODAY}T07:00`),
      doNotFake: ['nextTick', 'queueMicrotask'],
    })
    await fc.assert(
      fc.asyncProperty(
        anyRepeat,
        dayNear(TODAY, -150, 10),
        fc.integer({ min: 4, max: 120 }),
        fc.array(anyStep, { minLength: 6, maxLength: 14 }),
        follow,
      ),
      { seed: 11, numRuns: RUNS },
    )
  },
  RUNS * 1000,
)
