import { getDocumentAsync } from 'expo-document-picker'
import { Directory, File, Paths } from 'expo-file-system'
import { shareAsync } from 'expo-sharing'
import { Platform, Share } from 'react-native'
import { MINUTE_MS } from '@/src/domain/shared/date.domain'
import type { Files } from './files'

/** The app that a file was shared with may read it after the sheet has closed. */
const IN_USE_MS = 60 * MINUTE_MS
const PICKER_FOLDERS = ['DocumentPicker', 'ImagePicker', 'ImageManipulator']
const SHARED_FILE = /\.(txt|json)$/

const stagedFile = () => new File(Paths.document, 'restoring.json')

const filesIn = (folder: Directory): File[] =>
  folder.exists ? folder.list().filter((entry) => entry instanceof File) : []

function written(file: File, text: string): File {
  file.create({ overwrite: true })
  file.write(text)
  return file
}

export const createDeviceFiles = (): Files => ({
  async shareJson(fileName, text) {
    const { uri } = written(new File(Paths.cache, fileName), text)
    if (Platform.OS === 'ios')
      return (await Share.share({ url: uri })).action === Share.sharedAction
    // Android's Share cannot attach a file, and its chooser does not say how it was closed.
    await shareAsync(uri, { mimeType: 'application/json' })
    return true
  },

  async pick() {
    const { assets } = await getDocumentAsync()
    return assets ? new File(assets[0].uri) : undefined
  },

  staging: {
    read: async () => (stagedFile().exists ? stagedFile().text() : undefined),
    write: async (text) => void written(stagedFile(), text),
    remove: async () => void (stagedFile().exists && stagedFile().delete()),
  },

  async removeLeftovers() {
    const leftovers = [
      ...filesIn(Paths.cache).filter(({ name }) => SHARED_FILE.test(name)),
      ...PICKER_FOLDERS.flatMap((name) => filesIn(new Directory(Paths.cache, name))),
    ]
    for (const file of leftovers) {
      if (Date.now() - (file.lastModified ?? 0) > IN_USE_MS) file.delete()
    }
  },
})
