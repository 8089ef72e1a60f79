import { screen } from '@testing-library/react-native'
import { dayCell, happen, openTab, openWithMugi, press, tap, text } from '@/test/phone_owner'

const pass = (ms) => happen(() => jest.advanceTimersByTimeAsync(ms))

test('an error waits to be seen, and goes once the owner has moved on', async () => {
  const { app } = await openWithMugi()
  await happen(() => app.toast({ text: 'Not saved.', isError: true }))
  await pass(30_000)
  expect(text('Not saved.')).toBeVisible()
  await openTab('Cats')
  expect(text('Not saved.')).toBeNull()

  await happen(() => app.toast({ text: 'Not saved.', isError: true }))
  await openTab('Home')
  expect(text('Not saved.')).toBeVisible()
  await pass(2500)
  expect(text('Not saved.')).toBeNull()
})

test('Undo is reached above a sheet, and outlasts it', async () => {
  const { app } = await openWithMugi()
  const undo = jest.fn(async () => {})
  await openTab('Calendar')
  await press(dayCell('6 January'))
  await happen(() => app.toast({ text: 'Done: Brush', undo }))
  expect(screen.getAllByText('Done: Brush')).toHaveLength(1)
  await tap('Undo')
  expect(undo).toHaveBeenCalledTimes(1)

  await happen(() => app.toast({ text: 'Done: Comb', undo }))
  await tap('Close')
  expect(text('Done: Comb')).toBeVisible()
})

test.each([
  [{ text: 'Saved', undo: async () => {} }, false],
  [{ text: 'Not saved.', isError: true }, true],
])('%j lies over the next sheet: %s', async (toast, stays) => {
  const { app } = await openWithMugi()
  await openTab('Calendar')
  await happen(() => app.toast(toast))
  await press(dayCell('6 January'))
  expect(!!text(toast.text)).toBe(stays)
})
