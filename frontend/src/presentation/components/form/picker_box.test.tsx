import {
  androidDialog,
  at,
  confirmPicker,
  control,
  happen,
  iosWheels,
  isIos,
  openApp,
  openCat,
  openTab,
  openWithMugi,
  pick,
  pickerShows,
  tap,
  text,
  turnPickerTo,
  waitUntil,
} from '@/test/phone_owner'
import { localTime } from '@/src/domain/shared/date.domain'

const nativeOptions = () => (isIos ? iosWheels().props : androidDialog().options)

async function openCatEditor() {
  await openApp()
  await tap('Add your first cat')
}

async function openReminderTime() {
  const phone = await openApp()
  await openTab('Settings')
  await tap('Reminder time')
  return phone
}

test('an empty date starts at today, stops at its latest, and can be set and cleared', async () => {
  await openCatEditor()
  await tap('Birthday')
  expect(nativeOptions().maximumDate).toBe(+at('2027-01-06 23:59'))
  await confirmPicker()
  expect(control('Birthday')).toHaveAccessibilityValue({ text: '6 Jan 2027' })
  expect(iosWheels() ?? androidDialog()).toBeUndefined()

  await pick('Birthday', '2020-02-29')
  expect(control('Birthday')).toHaveAccessibilityValue({ text: '29 Feb 2020' })
  await tap('Clear Birthday')
  expect(control('Birthday')).toHaveAccessibilityValue({ text: 'Not set' })
})

test('a time is handed over in this year, where Hermes and the phone agree on the zone', async () => {
  await openReminderTime()
  expect(pickerShows()).toEqual(at('2027-01-10 09:00'))
  expect(nativeOptions().minuteInterval).toBe(15)
})

test('a repaint leaves the picker where the owner turned it', async () => {
  const { app, records } = await openReminderTime()
  await turnPickerTo('18:30')
  await waitUntil('2027-01-06 07:13')
  await happen(() => app.settings.update({ leadDays: 5 }))
  await confirmPicker()
  expect(records().settings.reminderTime).toBe('18:30')
})

test('an open picker closes when its cat becomes read-only', async () => {
  const { app } = await openWithMugi()
  await openCat('Mugi')
  await tap('Edit')
  await tap('Birthday')
  await happen(() => app.cats.setArchived('mugi', true))
  expect(control('Birthday')).toBeDisabled()
  expect(iosWheels() ?? androidDialog()).toBeUndefined()
})

if (isIos) {
  test('the wheels count at each turn, and may pass through a refused time', async () => {
    const { records } = await openReminderTime()
    expect(iosWheels().props.displayIOS).toBe('spinner')
    await turnPickerTo('21:30')
    expect(text(/21:30 is not allowed/)).toBeVisible()
    expect(localTime(pickerShows())).toBe('21:30')
    await turnPickerTo('21:00')
    expect(records().settings.reminderTime).toBe('21:00')
  })

  test('the wheels follow a time chosen beside them', async () => {
    const { app } = await openReminderTime()
    await turnPickerTo('05:00')
    await happen(() => app.settings.update({ reminderTime: '19:00' }))
    expect(localTime(pickerShows())).toBe('19:00')
  })

  test('folding the wheels away leaves an empty date empty', async () => {
    await openCatEditor()
    await tap('Birthday')
    await tap('Birthday')
    expect(iosWheels()).toBeNull()
    expect(control('Birthday')).toHaveAccessibilityValue({ text: 'Not set' })
  })
} else {
  test('a cancelled dialog changes nothing, and opens again', async () => {
    const { records } = await openReminderTime()
    await turnPickerTo('18:30')
    await happen(() => androidDialog().cancel())
    expect(records().settings.reminderTime).toBe('09:00')
    await pick('Reminder time', '10:15')
    expect(records().settings.reminderTime).toBe('10:15')
  })

  test('an off-step time is refused, not rounded', async () => {
    const { records } = await openReminderTime()
    await turnPickerTo('08:07')
    await confirmPicker()
    expect(text(/15-minute steps. Choose 08:00 or 08:15. It stays at 09:00/)).toBeVisible()
    expect(records().settings.reminderTime).toBe('09:00')
  })
}

test("a time follows the phone's 12-hour clock", async () => {
  const { app } = await openApp()
  await happen(() => app.appState.setState({ clock: 12 }))
  await openTab('Settings')
  await tap('Reminder time')
  if (!isIos) expect(nativeOptions().is24Hour).toBe(false)
  await turnPickerTo('20:30')
  await confirmPicker()
  expect(control('Reminder time')).toHaveAccessibilityValue({ text: '8:30 PM' })
})
