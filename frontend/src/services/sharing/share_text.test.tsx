import { File, Paths } from 'expo-file-system'
import { shareAsync } from 'expo-sharing'
import { Platform, Share } from 'react-native'

import { shareText } from './share_text'

jest.mock('expo-sharing', () => ({ shareAsync: jest.fn() }))

test('shares the latest text: as a file on iOS, as a message on Android', async () => {
  const share = jest.spyOn(Share, 'share').mockResolvedValue({ action: 'dismissedAction' })
  await shareText('../むぎ #1.txt', 'むぎ', 'An older and longer record')
  await shareText('../むぎ #1.txt', 'むぎ', '4.25 kg')

  if (Platform.OS === 'android') {
    expect(share.mock.lastCall[0]).toEqual({ title: 'むぎ', message: '4.25 kg' })
  } else {
    const [url] = shareAsync.mock.lastCall
    expect(decodeURI(url)).toBe(`${Paths.cache.uri}むぎ 1.txt`)
    expect(await new File(url).text()).toBe('4.25 kg')
  }
})

test('a failure reaches the caller', async () => {
  jest.spyOn(Share, 'share').mockRejectedValue(new Error('No app can share this.'))
  shareAsync.mockRejectedValue(new Error('No app can share this.'))
  await expect(shareText('Mugi.txt', 'Mugi', 'text')).rejects.toThrow('No app')
})
