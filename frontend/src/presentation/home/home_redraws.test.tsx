import { control, happen, openWithMugi, tap } from '@/test/phone_owner'
import { homeAgenda } from '@/src/domain/agenda/agenda.domain'
import { timesText } from '@/src/domain/agenda/agenda_wording.domain'
import { REGROUP_AFTER_MS } from './use_home_agenda'

jest.mock('@/src/domain/agenda/agenda.domain', () => {
  const actual = jest.requireActual('@/src/domain/agenda/agenda.domain')
  return { ...actual, homeAgenda: jest.fn(actual.homeAgenda) }
})
jest.mock('@/src/domain/agenda/agenda_wording.domain', () => {
  const actual = jest.requireActual('@/src/domain/agenda/agenda_wording.domain')
  return { ...actual, timesText: jest.fn(actual.timesText) }
})

// The React Compiler gives no warning when it cannot keep a value, and then every row is redrawn.
test('a tick works out the agenda once, and redraws no other row', async () => {
  await openWithMugi(async (app) => {
    for (const title of ['Brush', 'Pill', 'Water']) {
      await app.todos.add(title, { title, startDate: '2027-01-06', rule: 'daily' })
    }
  })
  homeAgenda.mockClear()
  timesText.mockClear()

  await tap('Pill · today', 'checkbox')
  await happen(() => jest.advanceTimersByTimeAsync(REGROUP_AFTER_MS))

  expect(control('Pill · today', 'checkbox')).toBeChecked()
  expect(homeAgenda).toHaveBeenCalledTimes(1)
  expect(new Set(timesText.mock.calls.map(([{ key }]) => key))).toEqual(
    new Set(['Pill:2027-01-06']),
  )
})
