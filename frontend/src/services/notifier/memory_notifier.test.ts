import { BUTTON_SETS, buttonSetOf } from '@/src/domain/reminders/reminder_kinds.domain'
import { createMemoryNotifier } from './memory_notifier'
import { inMinutes, itKeepsTheNotifierContract, target } from './test/notifier_contract.test.helper'
import { itKeepsThePressContract } from './test/press_contract.test.helper'

function createMemoryDevice() {
  const notifier = createMemoryNotifier()
  const delivered = []
  const find = (title) => delivered.findLast((entry) => entry.title === title)
  const buttons = (title) =>
    find(title).target ? BUTTON_SETS[buttonSetOf(find(title).target, find(title).fireAt)] : []
  return {
    ...notifier,
    launch: () => notifier,
    quit() {},
    async advance(ms) {
      jest.advanceTimersByTime(ms)
      delivered.push(...notifier.deliverUntil(new Date()))
    },
    shown: () => delivered.map(({ title, body }) => ({ title, body })),
    inTray: () => notifier.tray().map(({ title }) => title),
    buttons: (title) => buttons(title).map((button) => ({ ...button, opensApp: true })),
    press: (title, button) =>
      notifier.press(
        find(title).id,
        buttons(title).find((entry) => entry.title === button)?.action,
      ),
  }
}

describe('the Notifier contract', () => itKeepsTheNotifierContract(createMemoryDevice))
describe('presses and the tray', () => itKeepsThePressContract(createMemoryDevice))

it('loses what the OS drops', async () => {
  const notifier = createMemoryNotifier()
  await notifier.schedule('1', inMinutes(1), 'Dropped', '')
  await notifier.schedule('2', inMinutes(1), 'Shown', '')
  notifier.deliverUntil(inMinutes(1), ({ id }) => id === '1')
  expect(notifier.pending()).toEqual([])
  expect(await notifier.listTray()).toEqual([{ osId: '2' }])
  expect(() => notifier.press('1')).toThrow('never delivered')
})

it('lists what is pending, nearest first, even without permission', async () => {
  const notifier = createMemoryNotifier()
  const [sooner, later] = [inMinutes(1), inMinutes(2)]
  notifier.setPermission('denied')
  await notifier.schedule('1', later, 'Later', 'b', target)
  await notifier.schedule('2', sooner, 'Sooner', 'a')
  expect(notifier.pending()).toEqual([
    { id: '2', fireAt: sooner, title: 'Sooner', body: 'a' },
    { id: '1', fireAt: later, title: 'Later', body: 'b', target },
  ])
})
