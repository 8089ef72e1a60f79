import { screen } from '@testing-library/react-native'
import { happen, openTab, openWithMugi, tap } from '@/test/phone_owner'

test('a background refresh looks for a new time zone, unless a form would be lost', async () => {
  const { app, device } = await openWithMugi()
  device.restartIfTravelled.mockClear()
  await happen(app.refreshInBackground)
  expect(device.restartIfTravelled).toHaveBeenCalledTimes(1)

  await tap('Add to-do')
  await happen(app.refreshInBackground)
  expect(device.restartIfTravelled).toHaveBeenCalledTimes(1)
  await tap('Back')
  expect(device.restartIfTravelled).toHaveBeenCalledTimes(2)
})

test('a tab is not built until it is opened', async () => {
  await openWithMugi()
  await happen(() => jest.advanceTimersByTimeAsync(5000))
  const addCat = () => screen.queryByText('Add cat', { includeHiddenElements: true })
  expect(addCat()).toBeNull()
  await openTab('Cats')
  expect(addCat()).toBeVisible()
})
