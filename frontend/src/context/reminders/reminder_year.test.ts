import { homeAgenda } from '@/src/domain/agenda/agenda.domain'
import { addDays, fromMinutes, localDay, localTime } from '@/src/domain/shared/date.domain'
import { at } from '@/src/domain/test/rows.test.helper'
import { occurrencesBetween } from '@/src/domain/todos/todo.domain'
import { seededRandom } from '@/test/seeded_random'
import { phoneWithCat, resetClock, settle } from './test/reminder_phone.test.helper'

const ZONES = [
  'America/Los_Angeles',
  'America/Santiago',
  'Europe/London',
  'Asia/Kathmandu',
  'Australia/Lord_Howe',
  'Pacific/Kiritimati',
]
const HOUR_MS = 3_600_000

const keyOf = ({ target: { sourceId, date, dueOn } }) => `${sourceId} ${date ?? dueOn}`

/** Each open item, with the moments that the written rules give it. It shares no planner code. */
function owedItems({ todos, exceptions, vaccinations, settings }, answers, fired) {
  const today = localDay(new Date())
  const isAhead = (moment) => moment > Date.now()
  const onDay = (day) => at(`${day} ${settings.reminderTime}`)
  const items = new Map()
  for (const it of occurrencesBetween(todos, exceptions, addDays(today, -45), addDays(today, 40))) {
    const key = `${it.todoId} ${it.date}`
    const usual = fired.has(key) ? 0 : at(`${it.date} ${it.time ?? '09:00'}`)
    const moments = [answers.get(key)?.until ?? usual].filter(isAhead)
    if (!it.done) items.set(key, { sourceId: it.todoId, day: it.date, moments, isTodo: true })
  }
  for (const { id, nextDueOn: day } of vaccinations) {
    const { isSettled, tomorrow } = answers.get(`${id} ${day}`) ?? {}
    const leadDays = Array.from({ length: settings.leadDays }, (_, i) => i - settings.leadDays)
    const ahead = leadDays.map((days) => onDay(addDays(day, days))).filter(isAhead)
    const after = [0, 7, 14, 21, 28].map((days) => onDay(addDays(day, days)))
    const snoozed = tomorrow ? [onDay(tomorrow)].filter(isAhead) : []
    const usual = [
      ...(isSettled ? [] : ahead.slice(0, 1)),
      ...(settings.keepReminding ? after : []),
    ]
    const moments = [...snoozed, ...usual.filter((moment) => moment > (snoozed[0] ?? Date.now()))]
    items.set(`${id} ${day}`, { sourceId: id, day, moments })
  }
  return items
}

function homeFaults(records, items) {
  const today = localDay(new Date())
  const shown = Object.values(homeAgenda(records, new Date())).flat()
  const counts = new Map()
  for (const { sourceId, date } of shown) {
    counts.set(`${sourceId} ${date}`, (counts.get(`${sourceId} ${date}`) ?? 0) + 1)
  }
  const lastUpTo = (id, day) =>
    occurrencesBetween(
      records.todos.filter((it) => it.id === id),
      [],
      addDays(day, -3),
      day,
    ).at(-1)?.date
  const belongsOnHome = ({ sourceId, day, isTodo }) =>
    isTodo ? day === today || day === lastUpTo(sourceId, today) : day <= addDays(today, 14)
  return [...items]
    .filter(([key, item]) => counts.get(key) > 1 || (belongsOnHome(item) && !counts.has(key)))
    .map(([key]) => `not once on Home: ${key}`)
}

function scheduleFaults(pending, items, jumpedOver) {
  const faults = pending.length > 64 ? [`${pending.length} pending`] : []
  const slots = pending.map((entry) => `${keyOf(entry)} @${+entry.fireAt}`)
  const notice = pending.find(({ body }) => body.includes('Open the app'))
  for (const [key, { moments, isTodo }] of items) {
    const isLate = jumpedOver.has(key)
    const isComing = pending.length === 64 || slots.some((slot) => slot.startsWith(key))
    if (isLate && isTodo && !isComing) faults.push(`lost in flight ${key}`)
    for (const moment of moments) {
      const isSet = slots.includes(`${key} @${+moment}`)
      if (!isSet && !isLate && !(notice?.fireAt <= moment)) faults.push(`dropped ${key}`)
    }
  }
  pending.forEach((entry, index) => {
    const [key, time] = [keyOf(entry), localTime(entry.fireAt)]
    const isOwed = items.get(key)?.moments.some((moment) => +moment === +entry.fireAt)
    const isFarOff = entry.fireAt > Date.now() + 38 * 24 * HOUR_MS && entry.target.date
    if (!isOwed && !isFarOff && !(jumpedOver.has(key) && items.has(key)))
      faults.push(`orphan ${key}`)
    if (slots.indexOf(slots[index]) !== index) faults.push(`doubled ${key}`)
    if (entry.fireAt <= Date.now()) faults.push(`past ${key}`)
    if (!entry.target.date && (time < '06:00' || time > '21:00')) faults.push(`${time} ${key}`)
  })
  return faults
}

function editAtRandom(phone, random, serial) {
  const today = localDay(new Date())
  const { todos, exceptions } = phone.records()
  const coming = random.pick(occurrencesBetween(todos, exceptions, today, addDays(today, 3)))
  return random.pick([
    () =>
      phone.addTodo(`todo${serial}`, {
        rule: random.pick(['none', 'daily', 'daily', 'interval']),
        intervalDays: '3',
        startDate: addDays(today, random.between(0, 3)),
        endDate: addDays(today, random.between(3, 60)),
        time: random.pick(['', fromMinutes(random.between(0, 1439))]),
      }),
    () => {
      const day = addDays(today, random.between(0, random.pick([4, 60])))
      const name = `V${random.between(1, 8)}`
      const isNew = !phone.dueDates.has(name + day)
      return isNew && phone.dueDates.add(name + day) && phone.addDose(day, name)
    },
    () =>
      phone.set({
        leadDays: random.between(1, 7),
        reminderTime: fromMinutes(15 * random.between(24, 84)),
        keepReminding: random.chance(0.5),
      }),
    () => coming && phone.app.todos.setDone(coming, true),
    () => coming && phone.app.todos.remove(coming, random.pick(['only', 'only', 'following'])),
  ])()
}

function pressAtRandom(phone, random, entry, answers) {
  const action = random.pick(
    entry.target.date ? ['done', 'snooze'] : ['open', 'got-it', 'tomorrow'],
  )
  phone.notifier.press(entry.id, action)
  if (action === 'done') return
  answers.set(keyOf(entry), {
    at: Date.now(),
    until: action === 'snooze' ? new Date(Date.now() + HOUR_MS / 4) : undefined,
    tomorrow: action === 'tomorrow' && addDays(localDay(new Date()), 1),
    isSettled: action === 'open' || action === 'got-it',
  })
}

test.each([1, 2])(
  'in year %i of drops, neglect, snoozes, clock jumps and travel, all that is owed is on Home and set',
  async (seed) => {
    resetClock()
    const random = seededRandom(seed)
    const phone = Object.assign(await phoneWithCat(), { dueDates: new Set() })
    const [answers, fired, jumpedOver] = [new Map(), new Map(), new Set()]
    const seen = { dropped: 0, pressed: 0, clockJumps: 0, flownPast: 0, fullSchedules: 0 }
    const faults = []

    async function open() {
      await (random.chance(0.4) ? phone.relaunch() : phone.open())
      const items = owedItems(phone.records(), answers, fired)
      const pending = phone.notifier.pending()
      const found = [
        ...homeFaults(phone.records(), items),
        ...scheduleFaults(pending, items, jumpedOver),
      ]
      const stale = phone.notifier
        .tray()
        .filter((entry) => !entry.target.date && !items.has(keyOf(entry)))
      faults.push(
        ...[...found, ...stale.map(keyOf)].map((fault) => `${new Date().toISOString()} ${fault}`),
      )
      if (pending.length === 64) seen.fullSchedules++
    }

    function pass(hours) {
      jest.setSystemTime(Date.now() + HOUR_MS * hours)
      const came = phone.notifier.deliverUntil(new Date(), (entry) => {
        const key = keyOf(entry)
        if (entry.target.date && fired.has(key) && !answers.has(key)) faults.push(`twice ${key}`)
        fired.set(key, +entry.fireAt)
        jumpedOver.delete(key)
        return random.chance(0.3) && ++seen.dropped > 0
      })
      const entry = random.chance(0.5) && came.at(-1)
      if (entry) pressAtRandom(phone, random, entry, answers)
      if (entry) seen.pressed++
      // Swiped away, as a tray holds only so many.
      phone.notifier
        .tray()
        .slice(0, -20)
        .forEach(({ id }) => phone.notifier.removeFromTray(id))
    }

    for (let serial = 0; Date.now() < Date.parse('2028-03-01'); serial++) {
      pass(random.between(1, random.chance(0.02) ? 600 : 40))
      if (random.chance(0.2)) {
        await open()
        const held = phone.notifier
          .pending()
          .map((entry) => [keyOf(entry), `${localDay(entry.fireAt)} ${localTime(entry.fireAt)}`])
        setTimeZone(random.pick(ZONES))
        for (const [key, moment] of held) {
          if (at(moment) <= Date.now() && ++seen.flownPast) jumpedOver.add(key)
        }
      } else if (random.chance(0.08) && jumpedOver.size === 0) {
        await open()
        const trueTime = Date.now()
        pass(random.between(2, 40))
        await open()
        jest.setSystemTime(trueTime)
        seen.clockJumps++
        for (const [key, { at }] of answers) if (at > trueTime) answers.delete(key)
        for (const [key, firedAt] of fired) if (firedAt > trueTime) fired.delete(key)
      }
      await open()
      await editAtRandom(phone, random, serial)
      await settle()
    }
    expect(faults).toEqual([])
    expect(fired.size).toBeGreaterThan(400)
    expect(Object.keys(seen).filter((name) => seen[name] === 0)).toEqual([])
  },
)
