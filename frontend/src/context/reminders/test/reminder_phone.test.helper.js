import { addDays, localDay, localTime } from '@/src/domain/shared/date.domain'
import { at } from '@/src/domain/test/rows.test.helper'

// An import would draw this untyped test tool into the strict type check.
const { createTestServices, launchApp } = jest.requireActual('@/test/test_app')

/** Lets everything that the app has started run to its end. */
export const settle = () => new Promise((resolve) => setImmediate(resolve))

export const moveClockTo = (moment) => jest.setSystemTime(at(moment))

export const momentOf = ({ fireAt }) => `${localDay(fireAt)} ${localTime(fireAt)}`

/** A day's reminder, and the four weekly ones that are set behind it. */
export const weeklyFrom = (day, time = '09:00') =>
  [0, 7, 14, 21, 28].map((days) => `${addDays(`2027-${day}`, days)} ${time}`)

export function resetClock() {
  globalThis.setTimeZone('UTC')
  jest.useFakeTimers({ doNotFake: ['setImmediate', 'nextTick'], now: at('2027-03-01 07:00') })
  jest.clearAllTimers()
}

/** A launched app that has Mugi. */
export async function phoneWithCat(permission = 'granted', services = createTestServices()) {
  const { notifier } = services
  notifier.setPermission(permission)
  const phone = {
    ...(await launchApp(services)),
    notifier,
    moments: () => notifier.pending().map(momentOf),
    relaunch: async () => Object.assign(phone, await launchApp(services)) && settle(),
    open: () => phone.app.wake().then(settle),
    waitUntil(moment) {
      moveClockTo(moment)
      return notifier.deliverUntil(new Date())
    },
    addDose: (nextDueOn, name = 'FVRCP') =>
      phone.app.health
        .saveVaccination({ id: name, catId: 'mugi' }, { name, givenOn: '2026-01-01', nextDueOn })
        .then(settle),
    addTodo: (id, form) =>
      phone.app.todos
        .add(id, { title: id, startDate: '2027-03-01', reminder: true, ...form })
        .then(settle),
    set: (update) => phone.app.settings.update(update).then(settle),
  }
  await phone.app.cats.save('mugi', { name: 'Mugi' }).then(settle)
  return phone
}
