import { REMINDER_ACTIONS } from './features/reminders'
import { launchApp } from './test_app'
import { CAT_ACTIONS, idle, NOW, twoCats } from './two_cats'
import { watchedServices } from './watched_storage'

export const ACTIONS = Object.entries({
  ...CAT_ACTIONS,
  ...REMINDER_ACTIONS,
  'cats.save new': (app) =>
    app.cats.save('yuzu', { name: 'Yuzu', meals: [{ id: 'yuzu-meal', time: '07:00' }] }),
  'settings.update': (app) => app.settings.update({ leadDays: 5 }),
})

/** Stores two cats once for a test file. Each `launch` opens a copy, on a disk with these faults. */
export function storedHousehold() {
  const original = new Map<string, string>()
  let billing

  beforeAll(async () => {
    jest.useFakeTimers({ now: NOW })
    const { app, services } = await twoCats()
    await app.settings.update({ leadDays: 4 })
    await idle()
    billing = services.billing
    services.stored.forEach((text, key) => original.set(key, text))
  })

  async function launch(stored = new Map(original), faults = {}, more = {}) {
    const services = { ...watchedServices(stored), billing, ...more }
    services.notifier.setPermission('granted')
    Object.assign(services.disk, faults)
    const launched = await launchApp(services)
    return { ...launched, stored, disk: services.disk, state: launched.app.appState.getState }
  }

  return { original, launch }
}

export const showAllHistory = (app) =>
  Promise.all(
    ['todos', 'feedings', 'doses', 'weights'].map((history) => app.holdHistory({ history }).loaded),
  )

/** Yields the storage as each write of the task would leave it, and last as the whole task does. */
export async function* stoppedAtEachWrite(start, task) {
  for (let writes = 0, isWhole = false; !isWhole; writes++) {
    const stored = new Map(start)
    const outcome = await task(stored, writes)
    isWhole = outcome.disk.writesLeft >= 0
    yield { stored, ...outcome }
  }
}
