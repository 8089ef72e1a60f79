import { fireEvent } from '@testing-library/react-native'
import { State } from 'react-native-gesture-handler'
import {
  addTodo,
  addVaccine,
  control,
  controls,
  drag,
  field,
  happen,
  heading,
  openApp,
  openCat,
  openTab,
  openWithMugi,
  relaunch,
  tap,
  text,
  type,
} from '@/test/phone_owner'

async function openSettings(prepare?) {
  const phone = await openWithMugi(prepare)
  await openTab('Settings')
  return phone
}

const addDose = (app) =>
  app.health.saveVaccination(
    { id: 'dose', catId: 'mugi' },
    { name: 'FVRCP', givenOn: '2027-01-01', nextDueOn: '2027-01-16' },
  )

describe('with a screen reader', () => {
  async function adjust(name, actionName, expected) {
    for (const text of expected) {
      await happen(() =>
        fireEvent(control(name, 'adjustable'), 'accessibilityAction', {
          nativeEvent: { actionName },
        }),
      )
      expect(control(name, 'adjustable')).toHaveAccessibilityValue({ text })
    }
  }

  test('the lead time steps by a day and stops at its ends', async () => {
    const { records } = await openSettings((app) => app.settings.update({ leadDays: 6 }))
    await adjust('Lead time', 'increment', ['7 days before', '7 days before'])
    await adjust(
      'Lead time',
      'decrement',
      [6, 5, 4, 3, 2, 1, 1].map((days) => new RegExp(`^${days} day`)),
    )
    expect(records().settings.leadDays).toBe(1)
  })

  test.each([
    ['increment', '20:30', ['20:45', '21:00', '21:00']],
    ['decrement', '06:30', ['06:15', '06:00', '06:00']],
  ])('%s moves the time from %s to the end of its window', async (action, reminderTime, steps) => {
    const { records } = await openSettings((app) => app.settings.update({ reminderTime }))
    await adjust('Time of day', action, steps)
    expect(records().settings.reminderTime).toBe(steps.at(-1))
  })

  // Switch hands its props straight to the native view, which ignores aria-label.
  test('a switch has a name', async () => {
    await openSettings()
    expect(field('To-do reminders').props.accessibilityLabel).toBe('To-do reminders')
  })
})

describe('the notification permission', () => {
  test('is asked for at the first save that needs it, and only then', async () => {
    const { notifier } = await openWithMugi()
    await openCat('Mugi')
    await addVaccine('Rabies')
    expect(notifier.promptCount()).toBe(0)
    await addVaccine('FVRCP', '2027-01-16')
    expect(notifier.promptCount()).toBe(1)

    const request = jest.spyOn(notifier, 'requestPermission')
    await tap('Back')
    await openTab('Home')
    await addTodo('Brush')
    expect(request).not.toHaveBeenCalled()
    expect(notifier.pending()).toHaveLength(2)
  })

  test('is not asked for at launch, even with reminders owed', async () => {
    const { services, notifier } = await openWithMugi(addDose)
    notifier.setPermission('undetermined')
    const request = jest.spyOn(notifier, 'requestPermission')
    await relaunch(services)
    expect(request).not.toHaveBeenCalled()
    await tap('Reminders need your permission')
    await tap('Allow notifications')
    expect(request).toHaveBeenCalledTimes(1)
    expect(notifier.pending()).toHaveLength(1)
  })

  test('has a banner that opens the system settings and goes on return', async () => {
    const { device, notifier } = await openSettings((app, { notifier }) => {
      notifier.setPermission('denied')
      return addDose(app)
    })
    await tap('Open system settings')
    expect(device.asked.notificationSettings).toBe(1)
    expect(notifier.pending()).toEqual([])

    notifier.setPermission('granted')
    await happen(device.returnToForeground)
    expect(text('Notifications are blocked')).toBeNull()
    expect(text('Next: Wed 13 Jan at 09:00')).toBeVisible()
    expect(notifier.pending()).toHaveLength(1)
  })
})

test('a refused test reminder says why, until notifications are allowed', async () => {
  const { device, notifier } = await openSettings((_, { notifier }) =>
    notifier.setPermission('denied'),
  )
  const refusal = () => text('Notifications are not allowed, so no reminder can come.')
  await tap('Send a test reminder')
  expect(refusal()).toBeVisible()
  notifier.setPermission('granted')
  await happen(device.returnToForeground)
  await tap('Send a test reminder')
  expect(refusal()).toBeNull()
  expect(notifier.pending()).toMatchObject([{ title: 'Test reminder' }])
})

test.each([
  [8, 0],
  [10, 1],
])(
  '%i daily to-dos bring %i notices that reminders run out within a week',
  async (count, notices) => {
    await openSettings(async (app) => {
      const form = { startDate: '2027-01-06', time: '08:00', rule: 'daily', reminder: true }
      for (let n = 0; n < count; n++)
        await app.todos.add(`pill${n}`, { ...form, title: `Pill ${n}` })
    })
    expect(control('Upcoming reminders (64)')).toBeVisible()
    expect(+!!text(/^Reminders run out on Tue 12 Jan/)).toBe(notices)
  },
)

describe('the slider', () => {
  // 60 steps of 5 points, with 46 at each end.
  async function openSlider() {
    const phone = await openSettings()
    const layout = { nativeEvent: { layout: { width: 392 } } }
    await happen(() => fireEvent(control('Time of day', 'adjustable'), 'layout', layout))
    return () => phone.records().settings.reminderTime
  }

  test('is dragged in quarter hours, and no further than its ends', async () => {
    const saved = await openSlider()
    for (const [x, time] of [
      [53, '06:15'],
      [196, '13:30'],
      [900, '21:00'],
      [-40, '06:00'],
    ]) {
      await drag('time-drag', { x })
      expect(saved()).toBe(time)
    }
  })

  test('moves by the length of a drag that begins on the edge of its thumb', async () => {
    const saved = await openSlider()
    await drag('time-drag', { x: 106 + 35 + 10, translationX: 10 })
    expect(saved()).toBe('09:30')
  })

  test('keeps its time when the system takes a drag away', async () => {
    const saved = await openSlider()
    await drag('time-drag', { x: 300 }, State.CANCELLED)
    expect(saved()).toBe('09:00')
    expect(control('Time of day', 'adjustable')).toHaveAccessibilityValue({ text: '09:00' })
  })
})

describe('signing in', () => {
  async function signIn() {
    await tap('Sign in')
    await type('Email', 'owner@example.com')
    await type('Password', 'a long password')
    await tap('Sign in')
  }

  test("brings the account's Premium, and signing out takes it away", async () => {
    await openSettings((_, { account }) => account.setEntitlement({ premium: true }))
    await signIn()
    expect(text('owner@example.com')).toBeVisible()
    expect(text('Premium is active')).toBeVisible()
    await tap('Sign out')
    expect(heading('Sign out?')).toBeVisible()
    await tap('Sign out')
    expect(text('owner@example.com')).toBeNull()
    expect(text('Free plan')).toBeVisible()
  })

  test.each([
    ['wrong-credentials', 'Wrong email or password'],
    ['too-many-attempts', 'Too many attempts. Try again later.'],
  ])('keeps the form and explains %s', async (failure, message) => {
    await openSettings((_, { account }) => account.setFailure(failure))
    await signIn()
    expect(text(message)).toBeVisible()
    expect(field('Email')).toHaveDisplayValue('owner@example.com')
  })

  test('offers Retry while the server is out of reach', async () => {
    const { account } = await openSettings((_, { account }) => account.setFailure('unreachable'))
    await signIn()
    expect(text("You're offline, or our server is down")).toBeVisible()
    account.setFailure(undefined)
    await tap('Retry')
    expect(heading('Settings')).toBeVisible()
    expect(control('Sign out')).toBeVisible()
  })

  test('is not offered by a build without accounts', async () => {
    await openApp((_, services) => (services.account = undefined))
    await openTab('Settings')
    expect(text(/This build has no sign-in/)).toBeVisible()
    expect(controls('Sign in')).toHaveLength(0)
  })
})
