import {
  addTodo,
  addVaccine,
  addWeight,
  at,
  control,
  controls,
  dayCell,
  flip,
  heading,
  openApp,
  openCat,
  openTab,
  openWithMugi,
  pick,
  press,
  relaunch,
  tap,
  text,
  type,
} from './phone_owner'

test('acceptance 1: a first cat shows on Home with an empty Feeding card', async () => {
  await openApp()
  await tap('Add your first cat')
  await type('Name', 'Mugi')
  await tap('Save')
  expect(heading('Mugi')).toBeVisible()
  await tap('Back')

  expect(control('Mugi', 'radio')).toBeVisible()
  expect(heading('Feeding')).toBeVisible()
  expect(text('No meal times yet')).toBeVisible()
  expect(text('Nothing to do today')).toBeVisible()
})

test('acceptance 2: a second tap on a meal offers Undo and logs nothing', async () => {
  const { services } = await openApp((app) => app.cats.save('mugi', { name: 'Mugi' }))
  await tap('Add meal times for Mugi')
  await tap('Add meal')
  await tap('Save')

  await tap(/Breakfast 07:00/)
  await tap(/Breakfast 07:00/)
  expect(control('Undo')).toBeEnabled()
  await tap('Keep')

  const { records } = await relaunch(services)
  expect(text('07:00 ✓ 07:12')).toBeVisible()
  expect(records().feedings).toHaveLength(1)
})

test('acceptance 3: a vaccine due in 10 days is reminded of in 7 days at 08:00', async () => {
  const { notifier } = await openWithMugi()
  await openTab('Settings')
  expect(text('3 days before')).toBeVisible()
  await pick('Reminder time', '08:00')
  await openCat('Mugi')
  await addVaccine('FVRCP', '2027-01-16')

  expect(notifier.pending()).toEqual([
    expect.objectContaining({ fireAt: at('2027-01-13 08:00'), title: "Mugi's FVRCP" }),
  ])
})

test('acceptance 4: 05:45 and 21:15 are refused, and 21:00 is accepted', async () => {
  const { records } = await openApp()
  await openTab('Settings')
  for (const time of ['05:45', '21:15']) {
    await pick('Reminder time', time)
    expect(control(new RegExp(`${time} is not allowed.*06:00 to 21:00`), 'alert')).toBeVisible()
    expect(control('Reminder time')).toHaveAccessibilityValue({ text: '09:00' })
    expect(records().settings.reminderTime).toBe('09:00')
  }
  await pick('Reminder time', '21:00')
  expect(text(/is not allowed/)).toBeNull()
  expect(control('Reminder time')).toHaveAccessibilityValue({ text: '21:00' })
  expect(records().settings.reminderTime).toBe('21:00')
})

test('acceptance 5: the lead time stops at 1 and at 7', async () => {
  const { records } = await openApp()
  await openTab('Settings')
  for (const [button, steps] of [
    ['Fewer days', [2, 1, 1]],
    ['More days', [2, 3, 4, 5, 6, 7, 7]],
  ]) {
    for (const days of steps) {
      await tap(button)
      expect(records().settings.leadDays).toBe(days)
    }
    expect(control(button)).toBeDisabled()
  }
  expect(text('7 days before')).toBeVisible()
})

test("acceptance 6: the 15th's sheet lists its to-do", async () => {
  await openWithMugi()
  await addTodo('Trim claws', { date: '2027-01-15' })
  await openTab('Calendar')
  await press(dayCell('15 January'))

  expect(heading('Friday 15 January 2027')).toBeVisible()
  expect(control(/^Trim claws · /, 'checkbox')).not.toBeChecked()
})

test('acceptance 7: "Only this" renames tomorrow alone', async () => {
  await openWithMugi()
  await addTodo('Brush', { repeat: 'Daily' })
  const [, tomorrow] = controls('Brush')
  await press(tomorrow)
  expect(control('Date')).toHaveAccessibilityValue({ text: '7 Jan 2027' })
  await type('Title', 'Comb')
  await tap('Save')
  await tap('Only this')

  await openTab('Calendar')
  for (const [date, title] of [
    ['6 January', 'Brush'],
    ['7 January', 'Comb'],
    ['8 January', 'Brush'],
  ]) {
    await press(dayCell(date))
    expect(control(/Brush|Comb/, 'checkbox')).toHaveAccessibleName(new RegExp(`^${title} · `))
    await tap('Close')
  }
})

test('acceptance 8: "This and following" deletes from next week and keeps the past', async () => {
  const { notifier } = await openWithMugi()
  await addTodo('Change litter', { date: '2026-12-30', repeat: 'Weekly' })
  await tap(/^Change litter · /, 'checkbox')
  await openTab('Calendar')
  expect(controls(/1 to-do/)).toHaveLength(4)
  await press(dayCell('13 January'))
  await tap('Change litter')
  await tap('Delete to-do')
  await tap('This and following')
  await tap('Close')

  expect(control(/1 to-do/)).toHaveAccessibleName(/ 6 January/)
  expect(notifier.pending()).toEqual([])
  await press(dayCell('6 January'))
  expect(control(/^Change litter · /, 'checkbox')).toBeChecked()
  await tap('Close')
  await tap('Previous month')
  expect(control(/1 to-do/)).toHaveAccessibleName(/ 30 December/)
  await tap('Today')
  await tap('Next month')
  expect(controls(/1 to-do/)).toHaveLength(0)
})

test('acceptance 9: Add cat opens the Paywall at the free limit', async () => {
  await openWithMugi()
  await openTab('Cats')
  await tap('Add cat')

  expect(heading('Premium')).toBeVisible()
  expect(control('Monthly', 'radio')).toBeVisible()
  expect(control('Annual', 'radio')).toBeVisible()
})

test('acceptance 10: after a sandbox purchase a second cat can be added', async () => {
  const { records } = await openWithMugi()
  await openTab('Cats')
  await tap('Add cat')
  expect(text(/Sandbox store/)).toBeVisible()
  await tap('Subscribe')
  await type('Name', 'Sora')
  await tap('Save')
  await tap('Back')

  expect(records().cats.map(({ name }) => name)).toEqual(['Mugi', 'Sora'])
  expect(control('Sora')).toBeVisible()
  await openTab('Settings')
  expect(text('Premium is active')).toBeVisible()
})

test('acceptance 11: a denied permission shows the banner and schedules nothing', async () => {
  const { notifier, records } = await openWithMugi(async (app, { notifier }) => {
    notifier.answerPromptWith('denied')
    await app.settings.update({ vaccineReminderOn: false, todoReminderOn: false })
    await app.health.saveVaccination(
      { id: 'dose', catId: 'mugi' },
      { name: 'FVRCP', givenOn: '2027-01-01', nextDueOn: '2027-01-16' },
    )
  })
  await openTab('Settings')
  expect(text('Notifications are blocked')).toBeNull()
  await flip('Vaccine and preventive reminders')

  expect(text('Notifications are blocked')).toBeVisible()
  expect(records().settings.vaccineReminderOn).toBe(true)
  expect(notifier.promptCount()).toBe(1)
  expect(notifier.pending()).toEqual([])
})

test('acceptance 12: deleting a cat removes its records and notifications', async () => {
  const { notifier, stored } = await openWithMugi()
  const traces = () => [...stored].filter((entry) => /mugi|FVRCP/i.test(String(entry)))
  await openCat('Mugi')
  await addWeight('4.1', '2026-06-01')
  await addWeight('4.25')
  await addVaccine('FVRCP', '2027-01-16')
  expect(notifier.pending()).toHaveLength(1)
  expect(traces()).not.toEqual([])

  await openTab('Profile')
  await tap('Delete cat')
  await tap('Delete')

  expect(text('No cats yet')).toBeVisible()
  expect(notifier.pending()).toEqual([])
  expect(traces()).toEqual([])
})
