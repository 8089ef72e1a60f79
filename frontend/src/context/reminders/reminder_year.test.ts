import { homeAgenda } from '@/src/domain/agenda/agenda.domain'
import { dueDates } from '@/src/domain/health/due.domain'
import { BUTTON_SETS, buttonSetOf, findItem } from '@/src/domain/reminders/reminder_kinds.domain'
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

const wallClock = (moment) => `${localDay(moment)} ${localTime(moment)}`
const keyOf = ({ target: { sourceId, date, dueOn } }) => `${sourceId} ${date ?? dueOn}`

/** Each open item, with the moments that the written rules give it. It shares no planner code. */
function owedItems({ todos, exceptions, vaccinations, settings }, given, fired) {
  const answers = new Map([...given].filter(([, { at }]) => at <= Date.now()))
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
    const answer = answers.get(`${id} ${day}`)
    const leadDays = Array.from({ length: settings.leadDays }, (_, i) =>
      addDays(day, i - settings.leadDays),
    )
    const isNew = (moment) => isAhead(moment) && !fired.has(`${id} ${day} ${wallClock(moment)}`)
    const ahead = answer?.at >= onDay(leadDays[0]) ? [] : leadDays.map(onDay).filter(isNew)
    const from = answer?.day > day ? answer.day : day
    const weekly = Array.from({ length: 60 }, (_, week) => addDays(from, week * 7))
    const weeksGone = Math.max(1, weekly.filter((it) => it <= today).length)
    const after = weekly
      .slice(0, weeksGone + 4)
      .map(onDay)
      .filter(isNew)
    const moments = [
      ...(answer?.day ? [onDay(answer.day)].filter(isNew) : []),
      ...ahead.slice(0, 1),
      ...(settings.keepReminding || answer ? after : []),
    ]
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
  const goesOn = (id) =>
    (records.todos.find((it) => it.id === id).endDate ?? today) >= addDays(today, 3)
  const belongsOnHome = ({ sourceId, day, isTodo }) =>
    isTodo
      ? day === today || (goesOn(sourceId) && day === lastUpTo(sourceId, today))
      : day <= addDays(today, 14)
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
  const later = buttonSetOf(entry.target, entry.fireAt) === 'dueTomorrow' ? 'open' : 'tomorrow'
  const action = random.pick(entry.target.date ? ['done', 'snooze'] : ['open', later])
  phone.notifier.press(entry.id, action)
  if (action === 'done') return
  const today = localDay(new Date())
  const daysOff = action === 'tomorrow' ? 1 : today >= entry.target.dueOn && 7
  answers.set(keyOf(entry), {
    at: Date.now(),
    until: action === 'snooze' ? new Date(Date.now() + HOUR_MS / 4) : undefined,
    day: daysOff && addDays(today, daysOff),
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
      for (const key of jumpedOver) if (!items.has(key)) jumpedOver.delete(key)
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
        fired.set(key, +entry.fireAt).set(`${key} ${wallClock(entry.fireAt)}`, +entry.fireAt)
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
          .map((entry) => [keyOf(entry), wallClock(entry.fireAt)])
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

test.each([1, 2, 3])(
  'in 14 months (%i) of only answering notifications, nothing is overdue a week without one',
  async (seed) => {
    resetClock()
    const random = seededRandom(seed)
    const phone = await phoneWithCat()
    const { health, reminders } = phone.app
    const reminderTime = seed === 1 ? '09:00' : fromMinutes(15 * random.between(24, 84))
    await phone.set({ reminderTime })
    await phone.addDose('2027-04-10')
    await phone.addDose('2028-02-01', 'Rabies')
    await phone.addTodo('litter', { rule: 'weekly', weekdays: [6], time: '22:00' })
    for (const intervalDays of ['30', '90']) {
      const form = { kind: 'other', label: intervalDays, intervalDays, nextDueOn: '2027-03-20' }
      await health.savePreventive({ id: intervalDays, catId: 'mugi' }, form).then(settle)
    }
    const lastHeard = new Map()
    const [faults, actions] = [[], new Set()]

    async function answer({ id, fireAt, target }, today) {
      const offered = BUTTON_SETS[buttonSetOf(target, fireAt)].map(({ action }) => action)
      const action = random.pick(['open', ...offered])
      actions.add(action)
      phone.notifier.press(id, action)
      await phone.open()
      if (target.sourceType !== 'vaccine' || !random.chance(0.6)) return
      const item = findItem(phone.records(), target)
      if (action === 'open') await reminders.book(item, addDays(today, random.between(0, 20)))
      if (action !== 'given') return
      const dose = { name: 'Booster', givenOn: today, nextDueOn: addDays(today, 120) }
      await health.saveVaccination({ id: today + id, catId: 'mugi' }, dose, {
        afterId: item.sourceId,
      })
    }

    for (let today = '2027-03-01'; today < '2028-05-01'; today = addDays(today, 1)) {
      for (const entry of phone.waitUntil(`${today} 23:00`)) {
        const time = localTime(entry.fireAt)
        if (!entry.target.date && time !== reminderTime) faults.push(`${today} at ${time}`)
        lastHeard.set(entry.target.sourceId, today)
        // In the last run, half of those that come from the due date on are swiped away.
        const isIgnored =
          seed === 3 && entry.target.dueOn.slice(0, 10) <= today && random.chance(0.5)
        if (!isIgnored) await answer(entry, today).then(settle)
      }
      for (const { sourceId, dueOn } of dueDates(phone.records())) {
        const since = [dueOn, lastHeard.get(sourceId) ?? dueOn].sort()[1]
        if (addDays(since, 7) <= today) faults.push(`${today}: ${sourceId} lapsed`)
      }
    }
    expect([faults, actions.size]).toEqual([[], 7])
  },
)
