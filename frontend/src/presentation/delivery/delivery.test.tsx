import { addTodo, controls, happen, heading, openApp, openTab, tap, text } from '@/test/phone_owner'
import { createTestServices } from '@/test/test_app'

const ASKING = 'Get reminders on time'
const LATE = 'Reminders can be an hour late'
const PAUSED = 'Android pauses unused apps'

async function openWith(risks, prepare?) {
  const services = createTestServices()
  const { device } = services
  const setRisks = (next) =>
    device.readAlarmRisks.mockReturnValue({ lateness: 'none', hibernation: 'none', ...next })
  setRisks(risks)
  await openApp(async (app) => {
    await app.cats.save('mugi', { name: 'Mugi', meals: [] })
    await prepare?.(app, services)
  }, services)
  const returnWith = (next) => happen(() => (setRisks(next), device.returnToForeground()))
  return { ...services, returnWith }
}

const withVaccineDue = (nextDueOn) => (app) =>
  app.health.saveVaccination(
    { catId: 'mugi', id: 'fvrcp' },
    { name: 'FVRCP', givenOn: '2027-01-01', nextDueOn },
  )

test('exact alarms are asked for after the permission, and Home says so until they are on', async () => {
  const { device, notifier, returnWith } = await openWith({ lateness: 'present' })
  expect([heading(ASKING), text(LATE)]).toEqual([null, null])

  await addTodo('Pill', { date: '2027-01-08' })
  expect(notifier.promptCount()).toBe(1)
  await tap('Open the switch')
  expect(device.asked.exactAlarms).toBe(1)
  await returnWith({ lateness: 'present' })
  expect(heading(ASKING)).toBeNull()
  expect(text(LATE)).toBeVisible()

  await tap(LATE)
  await tap('Allow exact alarms')
  expect(device.asked.exactAlarms).toBe(2)
  // Android keeps an alarm as inexact as it was when set.
  const schedule = jest.spyOn(notifier, 'schedule')
  await returnWith({ lateness: 'none' })
  expect(text(LATE)).toBeNull()
  expect(schedule.mock.calls.map(([id]) => id).sort()).toEqual(
    notifier
      .pending()
      .map(({ id }) => id)
      .sort(),
  )
  expect(schedule).toHaveBeenCalled()
})

test.each([
  ['they are already allowed', 'none', 'granted'],
  ['notifications are refused', 'present', 'denied'],
])('exact alarms are not asked for when %s', async (_why, lateness, answer) => {
  const { notifier } = await openWith({ lateness })
  notifier.answerPromptWith(answer)
  await addTodo('Pill', { date: '2027-01-08' })
  expect(notifier.promptCount()).toBe(1)
  expect([heading(ASKING), text(LATE)]).toEqual([null, null])
})

test('where the switches cannot be read, only Settings mentions them after "Not now"', async () => {
  await openWith({ lateness: 'unknown', hibernation: 'unknown' })
  await addTodo('Pill', { date: '2027-12-08' })
  await tap('Not now')
  expect([text(LATE), text(PAUSED)]).toEqual([null, null])
  await openTab('Settings')
  expect(text(LATE)).toBeVisible()
  expect(text(PAUSED)).toBeVisible()
})

test('an owner with only a yearly vaccine is led to the hibernation switch', async () => {
  const { device, returnWith } = await openWith(
    { hibernation: 'present' },
    withVaccineDue('2028-01-01'),
  )
  await tap(PAUSED)
  await tap('Open app settings')
  expect(device.asked.notificationSettings).toBe(1)
  await returnWith({ hibernation: 'none' })
  expect(text(PAUSED)).toBeNull()
})

test('with a reminder soon, hibernation is left to Settings', async () => {
  await openWith({ hibernation: 'present' }, withVaccineDue('2027-01-20'))
  expect(text(PAUSED)).toBeNull()
  await openTab('Settings')
  expect(controls('Open app settings')).toHaveLength(1)
})
