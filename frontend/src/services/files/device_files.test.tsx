import { getDocumentAsync } from 'expo-document-picker'
import { Directory, File, Paths } from 'expo-file-system'
import { Platform, Share } from 'react-native'

import { createDeviceFiles } from './device_files'

jest.mock('expo-document-picker', () => ({ getDocumentAsync: jest.fn() }))

const files = createDeviceFiles()

function cached(path, text = '') {
  const file = new File(Paths.cache, path)
  file.create({ intermediates: true, overwrite: true })
  file.write(text)
  return file
}

afterEach(() => jest.restoreAllMocks())

test('a backup goes to the share sheet on iOS and to a folder on Android', async () => {
  const share = jest.spyOn(Share, 'share').mockResolvedValue({ action: Share.sharedAction })
  const createFile = jest.fn((name) => cached(`chosen/${name}`))
  jest.spyOn(Directory, 'pickDirectoryAsync').mockResolvedValue({ createFile })
  expect(await files.saveJson('backup.json', '{"麦":1}')).toBe(true)
  const file =
    Platform.OS === 'ios' ? new File(share.mock.lastCall[0].url) : createFile.mock.results[0].value
  expect([file.name, await file.text()]).toEqual(['backup.json', '{"麦":1}'])
})

test('backing out saves nothing, and a failure reaches the caller', async () => {
  const share = jest.spyOn(Share, 'share').mockResolvedValue({ action: Share.dismissedAction })
  const pick = jest.spyOn(Directory, 'pickDirectoryAsync')
  pick.mockRejectedValue({ code: 'ERR_PICKER_CANCELLED' })
  expect(await files.saveJson('backup.json', '{}')).toBe(false)
  for (const call of [share, pick]) call.mockRejectedValue(new Error('No space'))
  await expect(files.saveJson('backup.json', '{}')).rejects.toThrow('No space')
})

test('a backup that Android could not write leaves no file in the folder', async () => {
  jest.replaceProperty(Platform, 'OS', 'android')
  const file = cached('chosen/backup.json')
  jest.spyOn(file, 'write').mockImplementation(() => {
    throw new Error('ENOSPC')
  })
  jest.spyOn(Directory, 'pickDirectoryAsync').mockResolvedValue({ createFile: () => file })
  await expect(files.saveJson('backup.json', '{}')).rejects.toThrow('ENOSPC')
  expect(file.exists).toBe(false)
})

test('a file of any type can be picked, and cancelling picks nothing', async () => {
  getDocumentAsync.mockResolvedValueOnce({
    assets: [{ uri: cached('DocumentPicker/a.bin', '{}').uri }],
  })
  const picked = await files.pick()
  expect([picked.size, await picked.text()]).toEqual([2, '{}'])
  expect(getDocumentAsync).toHaveBeenCalledWith({ copyToCacheDirectory: Platform.OS === 'ios' })
  getDocumentAsync.mockResolvedValueOnce({ canceled: true, assets: null })
  expect(await files.pick()).toBeUndefined()
})

test('a kept text lasts until it is removed, which may be repeated', async () => {
  await files.replaced.write('17', 'whole')
  const later = createDeviceFiles()
  expect([await later.replaced.list(), await later.replaced.read('17')]).toEqual([['17'], 'whole'])
  expect(await later.staging.read('17')).toBeUndefined()
  await files.replaced.remove('17')
  await files.replaced.remove('17')
  expect([await later.replaced.list(), await later.replaced.read('17')]).toEqual([[], undefined])
})

test("exports, backups and the pickers' copies go after an hour, and nothing else", async () => {
  const ours = ['Mugi.txt', 'backup.json', 'ImagePicker/a.png', 'ImageManipulator/b.jpg'].map(
    (path) => cached(path),
  )
  const others = [cached('font.ttf'), cached('image_cache/c.json')]
  const writtenAt = Date.now()
  jest.spyOn(File.prototype, 'lastModified', 'get').mockReturnValue(writtenAt)
  await files.removeLeftovers()
  expect(ours.filter(({ exists }) => !exists)).toEqual([])

  jest.spyOn(Date, 'now').mockReturnValue(writtenAt + 61 * 60_000)
  await files.removeLeftovers()
  expect([...ours, ...others].filter(({ exists }) => exists)).toEqual(others)
  expect(new Directory(Paths.cache, 'image_cache').exists).toBe(true)
})
