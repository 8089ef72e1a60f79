import datePicker from '@react-native-community/datetimepicker/src/specs/NativeModuleDatePicker'
import timePicker from '@react-native-community/datetimepicker/src/specs/NativeModuleTimePicker'
import { act, fireEvent, render, screen } from '@testing-library/react-native'
import { format } from 'node:util'
import { DeviceEventEmitter, Platform } from 'react-native'
import { State } from 'react-native-gesture-handler'
import { fireGestureHandler, getByGestureTestId } from 'react-native-gesture-handler/jest-utils'
import { AppRoot } from '@/src/app_root'
import { createApp } from '@/src/context/app'
import { createTestServices, launchApp } from './test_app'

export const isIos = Platform.OS === 'ios'
export const at = (localMoment) => new Date(localMoment.replace(' ', 'T'))

/** A Wednesday. */
const START = '2027-01-06 07:12'
const FRAME_MS = 20

let complaints = []
/** For a test that provokes an error: returns what was logged, and excuses it. */
export const takeComplaints = () => complaints.splice(0)

beforeEach(() => {
  jest.useFakeTimers({ now: at(START), doNotFake: ['nextTick', 'queueMicrotask'] })
  complaints = []
  for (const level of ['error', 'warn']) {
    jest.spyOn(console, level).mockImplementation((...parts) => complaints.push(format(...parts)))
  }
})

afterEach(() => {
  jest.clearAllTimers()
  expect(complaints).toEqual([])
})

/** Does something outside the screens, then lets the app answer. */
export async function happen(event = () => {}) {
  await act(async () => void (await event()))
  // Each pass ends in a render, whose effects may start more work.
  for (let pass = 0; pass < 3; pass++) await act(() => jest.advanceTimersByTimeAsync(FRAME_MS))
}

/** Moves the clock without running the minutes in between, then lets the next minute tick. */
export const waitUntil = (localMoment) =>
  happen(() => {
    jest.setSystemTime(+at(localMoment) - 60_000)
    return jest.advanceTimersByTimeAsync(60_000)
  })

/** `prepare` fills the storage through an earlier launch that has no screens. */
export async function openApp(prepare?, services = createTestServices()) {
  if (prepare) {
    const { app: earlier } = await launchApp(services)
    await prepare(earlier, services)
    await jest.advanceTimersByTimeAsync(0)
  }
  const app = createApp(services)
  render(<AppRoot app={app} />)
  await happen()
  return { ...services, services, app, records: () => app.appState.getState().records }
}

export function relaunch(services) {
  screen.unmount()
  return openApp(undefined, services)
}

export const withMugi = (app) =>
  app.cats.save('mugi', {
    name: 'Mugi',
    meals: [{ id: 'breakfast', label: 'Breakfast', time: '07:00' }],
  })

export const openWithMugi = (prepare?) =>
  openApp(async (app, services) => {
    await withMugi(app)
    await prepare?.(app, services)
  })

/** The top sheet or dialog. */
const overlay = () =>
  screen.UNSAFE_root.findAll(({ type, props }) => type === 'View' && props['aria-modal'])[0]

// Whatever a dialog or a sheet covers is hidden from these queries, as it is from a finger.
export const control = (name, role = 'button') => screen.getByRole(role, { name })
export const controls = (name, role = 'button') => screen.queryAllByRole(role, { name })
export const heading = (name) => screen.queryByRole('heading', { name })
export const text = (words) => screen.queryByText(words)
export const field = (label) => screen.getByLabelText(label)

export const press = (element) => happen(() => fireEvent.press(element))
export const tap = (name, role = 'button') => press(control(name, role))
export const type = (label, words) => happen(() => fireEvent.changeText(field(label), words))
export const openTab = (name) => tap(name, isIos ? 'button' : 'tab')

/** By label, since the testing library gives Android's switch no role. */
export function flip(label) {
  const toggle = field(label)
  return happen(() => fireEvent(toggle, 'valueChange', !(toggle.props.value ?? toggle.props.on)))
}

export const pressAndroidBack = () => happen(() => DeviceEventEmitter.emit('hardwareBackPress'))

/** Android's Back, or VoiceOver's scrub in a sheet or dialog. */
export const goBackBySystem = () =>
  isIos ? happen(() => fireEvent(overlay(), 'accessibilityEscape')) : pressAndroidBack()

export const drag = (testId, translation, ending = State.END) =>
  happen(() =>
    fireGestureHandler(getByGestureTestId(testId), [
      { state: State.BEGAN },
      { state: State.ACTIVE },
      { state: State.ACTIVE, ...translation },
      { state: ending, ...translation },
    ]),
  )

export const androidDialog = () => datePicker.dialog ?? timePicker.dialog
export const iosWheels = () => screen.queryByTestId(/^(date|time)-picker$/)

/** The moment that the open picker shows. */
export const pickerShows = () => new Date(isIos ? iosWheels().props.date : androidDialog().shown)

/** Like the native pickers, changes the day or the time and keeps the other. */
export function turnPickerTo(value) {
  const moment = pickerShows()
  const [first, second, third] = value.split(/[-:]/).map(Number)
  const timestamp = third
    ? moment.setFullYear(first, second - 1, third)
    : moment.setHours(first, second)
  return happen(() => {
    if (isIos) iosWheels().props.onChange({ nativeEvent: { timestamp } })
    else androidDialog().shown = timestamp
  })
}

export const confirmPicker = () => (isIos ? tap('Done') : happen(() => androidDialog().confirm()))

export async function pick(label, value) {
  await tap(label)
  await turnPickerTo(value)
  await confirmPicker()
}

/** From the Cats tab to the new cat's profile. */
export async function addCat(name) {
  await tap('Add cat')
  await type('Name', name)
  await tap('Save')
}

export async function openCat(name, subTab?) {
  await openTab('Cats')
  await tap(name)
  if (subTab) await openTab(subTab)
}

/** From a cat's profile. */
export async function addVaccine(name, nextDueOn?) {
  await openTab('Vaccines')
  await tap('Add vaccine')
  await type('Vaccine name', name)
  if (nextDueOn) await pick('Next due date', nextDueOn)
  await tap('Save')
}

/** From a cat's profile. */
export async function addWeight(kg, date?) {
  await openTab('Weight')
  await tap('Add weight')
  await type('Weight in kg', kg)
  if (date) await pick('Date', date)
  await tap('Save')
}

/** From Home. */
export async function addTodo(title, { date = '', repeat = '' } = {}) {
  await tap('Add to-do')
  await type('Title', title)
  if (date) await pick('Date', date)
  if (repeat) await tap(repeat, 'radio')
  await tap('Save')
}

/** A calendar cell by its date in words, such as "15 January". */
export const dayCell = (date) => control(new RegExp(`day ${date} `))
