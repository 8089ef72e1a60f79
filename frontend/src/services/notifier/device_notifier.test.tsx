import { Platform } from 'react-native'

import { createExpoDevice } from './test/expo_device.test.helper'
import { createIosDevice } from './test/ios_device.test.helper'
import {
  inMinutes,
  itKeepsTheNotifierContract,
  MINUTE,
  target,
} from './test/notifier_contract.test.helper'
import { itKeepsThePressContract } from './test/press_contract.test.helper'

const platform = Platform.OS
const devices = {
  ios: [
    ['an iOS build', createIosDevice],
    ['Expo Go on iOS', () => createExpoDevice('ios', { isExpoGo: true })],
  ],
  android: [
    ['an Android build', () => createExpoDevice('android')],
    ['Expo Go on Android', () => createExpoDevice('android', { isExpoGo: true })],
  ],
}

async function withDelivered(device, carried = target) {
  const notifier = device.launch()
  await notifier.requestPermission()
  await notifier.schedule('1', inMinutes(1), 'Litter', 'Due today', carried)
  await device.advance(MINUTE)
  return device
}

async function pressesAfterLaunch(device) {
  const notifier = device.launch()
  await device.advance(0)
  return notifier.waitingPresses()
}

beforeEach(() => jest.useFakeTimers())

describe.each(devices[platform])('%s', (_name, createDevice) => {
  describe('the Notifier contract', () => itKeepsTheNotifierContract(createDevice))
  describe('presses and the tray', () => itKeepsThePressContract(createDevice))

  it('says whether the OS hibernates an unused app', () => {
    expect(createDevice().launch().mayHibernate).toBe(platform === 'android')
  })

  it('ignores a target that it cannot read', async () => {
    const device = await withDelivered(createDevice(), { sourceType: 'todo', sourceId: 7 })
    device.quit()
    device.press('Litter')
    expect(await pressesAfterLaunch(device)).toEqual([])
  })

  it('holds a press that a full disk cannot store, and logs why', async () => {
    const device = await withDelivered(createDevice())
    device.quit()
    device.fillDisk()
    device.press('Litter', 'Done')
    expect(await pressesAfterLaunch(device)).toMatchObject([{ action: 'done' }])
    expect(device.logFailure).toHaveBeenCalledWith(new Error('No space left on device'))
  })

  it('starts with a damaged file of presses, and logs why', async () => {
    const device = await withDelivered(createDevice())
    device.quit()
    device.files.set('documents/notification-presses.json', '{"waiting":[')
    device.press('Litter', 'Done')
    expect(await pressesAfterLaunch(device)).toMatchObject([{ action: 'done' }])
    expect(device.logFailure).toHaveBeenCalledTimes(1)
  })
})

if (platform === 'ios') {
  it('tells iOS when a press has been stored', async () => {
    const device = await withDelivered(createIosDevice())
    device.press('Litter')
    expect(device.unfinishedTaps.size).toBe(0)
  })

  it('keeps every press that comes before JavaScript starts', async () => {
    const device = await withDelivered(createIosDevice())
    await device.launch().schedule('2', inMinutes(1), 'Pill', '', { ...target, sourceId: 'pill' })
    await device.advance(MINUTE)
    device.quit()
    device.press('Litter', 'Done')
    device.press('Pill', 'Snooze')
    expect(await pressesAfterLaunch(device)).toMatchObject([
      { action: 'done' },
      { action: 'snooze' },
    ])
  })
}

if (platform === 'android') {
  it('leaves the channel to the library in Expo Go, which cannot create one', async () => {
    const device = createExpoDevice('android', { isExpoGo: true })
    await device.launch().schedule('1', inMinutes(1), 'Litter', '')
    expect(device.pending.get('1').channelId).toBeUndefined()
  })

  it('schedules on a channel that exists', async () => {
    const device = createExpoDevice('android')
    await device.launch().schedule('1', inMinutes(1), 'Litter', '')
    expect(device.channels.get(device.pending.get('1').channelId).name).toBe('Reminders')
  })

  it('reports "denied" when the owner has turned the channel off', async () => {
    const device = createExpoDevice('android')
    const notifier = device.launch()
    await notifier.requestPermission()
    device.channels.get('reminders').importance =
      require('expo-notifications').AndroidImportance.NONE
    expect(await notifier.getPermission()).toBe('denied')
  })
}
