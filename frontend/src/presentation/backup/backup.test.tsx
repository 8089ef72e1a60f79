import { control, openTab, openWithMugi, tap, text } from '@/test/phone_owner'

test('a share sheet that never answers, or is cancelled, leaves the button ready and no date', async () => {
  const { files } = await openWithMugi()
  const save = jest.spyOn(files, 'saveJson')
  save.mockReturnValueOnce(new Promise(() => {})).mockResolvedValueOnce(false)
  await openTab('Settings')
  for (const attempt of [1, 2]) {
    await tap('Save a backup')
    expect(save).toHaveBeenCalledTimes(attempt)
    expect(control('Save a backup')).toBeEnabled()
    expect(text('No backup made on this device yet')).toBeTruthy()
    jest.advanceTimersByTime(1000)
  }
  await tap('Save a backup')
  expect(text(/^Last backup made/)).toBeTruthy()
})

test('what a backup lacks is said when it is saved, and before it is restored', async () => {
  const { files } = await openWithMugi((_, { stored }) => stored.set('catcare:v1:vets:mugi', '{'))
  const lacks = /It lacks an unreadable part of Mugi's vet details\./
  await openTab('Settings')
  await tap('Save a backup')
  expect(text(lacks)).toHaveTextContent(/^The backup is saved/)
  files.toPick = files.shared[0].text
  await tap('Restore from a backup')
  expect(text(lacks)).toHaveTextContent(/^Saved Wed 6 Jan/)
})
