import { beforeEach, describe, expect, it } from '@jest/globals'

import { inMinutes, MINUTE, target } from './notifier_contract.test.helper'

const vaccine = { sourceType: 'vaccine', sourceId: 'fvrcp', dueOn: '2027-01-09' }
const preventive = { sourceType: 'preventive', sourceId: 'fleas', dueOn: '2027-01-06' }

/** What every Notifier promises after delivery. A page has no buttons, and hears nothing once closed. */
export function itKeepsThePressContract(createDevice, { isPage = false } = {}) {
  let device
  let notifier

  async function relaunch() {
    notifier = device.launch()
    await device.advance(0)
  }

  async function press(title, button) {
    device.press(title, button)
    await device.advance(0)
  }

  const acknowledgeAll = () =>
    notifier.waitingPresses().forEach(({ id }) => notifier.acknowledgePress(id))

  beforeEach(async () => {
    jest.useFakeTimers({ now: new Date(2027, 0, 6, 8) })
    device = createDevice()
    notifier = device.launch()
    await notifier.requestPermission()
    await notifier.schedule('1', inMinutes(1), 'Litter', '', target)
    await notifier.schedule('2', inMinutes(2), 'FVRCP', '', vaccine)
    await notifier.schedule('3', inMinutes(3), 'Fleas', '', preventive)
    await notifier.schedule('4', inMinutes(4), 'Test', '')
    await device.advance(4 * MINUTE)
  })

  it('holds a tap, and tells each listener still subscribed once', async () => {
    const [listening, gone] = [jest.fn(), jest.fn()]
    notifier.onPress(listening)
    notifier.onPress(gone)()
    await press('FVRCP')
    expect(notifier.waitingPresses()).toEqual([
      { id: expect.any(String), action: 'open', target: vaccine, pressedAt: Date.now() },
    ])
    expect(listening).toHaveBeenCalledTimes(1)
    expect(gone).not.toHaveBeenCalled()
    expect(device.inTray()).toEqual(['Litter', 'Fleas', 'Test'])
  })

  it('keeps presses unchanged and in order across launches, each until it is acknowledged', async () => {
    await press('Fleas')
    await press('Litter')
    const [first, second] = notifier.waitingPresses()
    expect([first.target, second.target]).toEqual([preventive, target])
    await device.advance(MINUTE)
    await relaunch()
    expect(notifier.waitingPresses()).toEqual([first, second])
    notifier.acknowledgePress(first.id)
    await relaunch()
    expect(notifier.waitingPresses()).toEqual([second])
  })

  it('counts a double tap once, also when the first has been acknowledged', async () => {
    await press('Litter')
    await press('Litter')
    expect(notifier.waitingPresses()).toHaveLength(1)
    acknowledgeAll()
    await press('Litter')
    expect(notifier.waitingPresses()).toEqual([])
  })

  it('counts a press on a second delivery of the same id', async () => {
    await press('Litter')
    acknowledgeAll()
    await notifier.schedule('1', inMinutes(1), 'Litter', '', target)
    await device.advance(MINUTE)
    await press('Litter')
    expect(notifier.waitingPresses()).toHaveLength(1)
  })

  it('holds no tap on a notification without a target', async () => {
    await press('Test')
    expect(notifier.waitingPresses()).toEqual([])
  })

  it('lists the tray, and removes only the one named', async () => {
    await notifier.removeFromTray('2')
    await notifier.removeFromTray('99')
    expect(device.inTray()).toEqual(['Litter', 'Fleas', 'Test'])
    expect(await notifier.listTray()).toEqual([
      { osId: '1', target },
      { osId: '3', target: preventive },
      { osId: '4' },
    ])
  })

  it('keeps the tray and the schedule apart', async () => {
    await notifier.cancel('1')
    await notifier.cancelAll()
    await notifier.schedule('5', inMinutes(1), 'Next', '')
    await notifier.removeFromTray('5')
    await device.advance(MINUTE)
    expect(device.inTray()).toEqual(['Litter', 'FVRCP', 'Fleas', 'Test', 'Next'])
  })

  if (isPage) return

  it('removes from the tray what an earlier launch scheduled', async () => {
    await relaunch()
    await notifier.removeFromTray((await notifier.listTray())[0].osId)
    expect(device.inTray()).toEqual(['FVRCP', 'Fleas', 'Test'])
  })

  it.each([
    ['Litter', ['Done', 'Snooze']],
    ['FVRCP', ['Remind me on the day', 'Tomorrow']],
    ['Fleas', ['Given', 'Tomorrow', 'In a week']],
    ['Test', []],
  ])('gives %s the buttons %j, which open the app', (title, titles) => {
    expect(device.buttons(title)).toMatchObject(titles.map((title) => ({ title, opensApp: true })))
  })

  describe.each([
    ['Litter', undefined, 'open', target],
    ['Litter', 'Done', 'done', target],
    ['Litter', 'Snooze', 'snooze', target],
    ['FVRCP', 'Remind me on the day', 'on-the-day', vaccine],
    ['Fleas', 'Tomorrow', 'tomorrow', preventive],
  ])('%s, button %s', (title, button, action, about) => {
    it.each(['running', 'closed'])('pressed twice with the app %s counts once', async (state) => {
      if (state === 'closed') device.quit()
      await press(title, button)
      await press(title, button)
      if (state === 'closed') await relaunch()
      expect(notifier.waitingPresses()).toMatchObject([{ action, target: about }])
      expect(device.inTray()).toHaveLength(3)
      expect(device.inTray()).not.toContain(title)
      acknowledgeAll()
      await relaunch()
      expect(notifier.waitingPresses()).toEqual([])
    })
  })
}
