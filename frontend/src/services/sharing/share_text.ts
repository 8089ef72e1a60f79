import { File, Paths } from 'expo-file-system'
import { shareAsync } from 'expo-sharing'
import { Platform, Share } from 'react-native'

import { written } from '../files/device_files'
import { textFileName } from './text_file_name'

/** Resolves also when the owner closes the sheet without sharing. */
export async function shareText(fileName: string, title: string, text: string): Promise<void> {
  // Android's Share cannot attach a file.
  if (Platform.OS === 'android') {
    await Share.share({ title, message: text }, { dialogTitle: title })
    return
  }
  const { uri } = written(new File(Paths.cache, textFileName(fileName)), text)
  // React Native's own sheet never answers when an app is picked and then cancelled.
  await shareAsync(uri, { dialogTitle: title })
}
