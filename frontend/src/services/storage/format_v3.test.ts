import fixture from '@/test/fixtures/format_v3.json'
import older from '@/test/fixtures/format_v2.json'
import { storedForm } from '@/test/households'
import { createTestServices, launchApp } from '@/test/test_app'
import { storedRecords } from '@/test/two_cats'
import { FORMAT_KEY } from './keys'

// Owners' phones and backups hold this format for good: when a test here fails, mend the code.
const storedAs = (values) =>
  new Map(Object.entries(values).map(([key, value]) => [key, JSON.stringify(value)]))

beforeAll(() => jest.useFakeTimers({ now: new Date('2026-03-10T08:00Z') }))

test('it opens with no damage, and writing its records gives the same keys and values', async () => {
  const { app } = await launchApp(createTestServices(storedAs(fixture)))
  expect(app.appState.getState()).toMatchObject({ isOpen: true, damage: [], lostCatIds: [] })
  const written = await storedForm(await storedRecords(storedAs(fixture)))
  expect(Object.fromEntries([...written].map(([key, text]) => [key, JSON.parse(text)]))).toEqual(
    fixture,
  )
})

test('a tick has its time, or none', async () => {
  const { exceptions } = await storedRecords(storedAs(fixture))
  expect(exceptions.filter(({ todoId }) => todoId === 'water').map(({ doneAt }) => doneAt)).toEqual(
    [undefined, '2026-01-01T00:10:00.000Z'],
  )
})

test('the label that stops release 1.1.0 is stored before any row of this format', async () => {
  const services = createTestServices(storedAs(older))
  const setItem = jest.spyOn(services.keyValue, 'setItem')
  const { app } = await launchApp(services)
  await app.settings.update({ mealReminderOn: true })
  expect(setItem.mock.calls[0]).toEqual([FORMAT_KEY, '3'])
})
