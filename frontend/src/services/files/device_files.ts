import { getDocumentAsync } from 'expo-document-picker'
import { Directory, File, Paths } from 'expo-file-system'
import { Platform, Share } from 'react-native'
import { MINUTE_MS } from '@/src/domain/shared/date.domain'
import type { Files, TextStore } from './files'

/** The app that a file was shared with may read it after the sheet has closed. */
const IN_USE_MS = 60 * MINUTE_MS
const PICKER_FOLDERS = ['DocumentPicker', 'ImagePicker', 'ImageManipulator']
const SHARED_FILE = /\.(txt|json)$/

const filesIn = (folder: Directory): File[] =>
  folder.exists ? folder.list().filter((entry) => entry instanceof File) : []

export function written(file: File, text: string): File {
  file.create({ overwrite: true, intermediates: true })
  file.write(text)
  return file
}

function textsIn(...path: string[]): TextStore {
  const folder = () => new Directory(Paths.document, ...path)
  const named = (name: string) => new File(folder(), `${name}.json`)
  return {
    list: async () => filesIn(folder()).map(({ name }) => name.replace('.json', '')),
    read: async (name) => (named(name).exists ? named(name).text() : undefined),
    write: async (name, text) => void written(named(name), text),
    remove: async (name) => void (named(name).exists && named(name).delete()),
  }
}

/** Android's share sheet does not say whether anything was saved. Its folder picker does. */
async function saveToFolder(fileName: string, text: string): Promise<boolean> {
  let file: File | undefined
  try {
    file = (await Directory.pickDirectoryAsync()).createFile(fileName, 'application/json')
    file.write(text)
    return true
  } catch (error) {
    if ((error as { code?: string }).code === 'ERR_PICKER_CANCELLED') return false
    // Half a file would pass for a backup.
    file?.delete()
    throw error
  }
}

export const createDeviceFiles = (): Files => ({
  async saveJson(fileName, text) {
    if (Platform.OS === 'android') return saveToFolder(fileName, text)
    const { uri } = written(new File(Paths.cache, fileName), text)
    return (await Share.share({ url: uri })).action === Share.sharedAction
  },

  async pick() {
    // Expo Go on Android may not read the picker's copy, and reads the original as well as any build.
    const { assets } = await getDocumentAsync({ copyToCacheDirectory: Platform.OS === 'ios' })
    return assets ? new File(assets[0].uri) : undefined
  },

  staging: textsIn(),
  replaced: textsIn('replaced'),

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
