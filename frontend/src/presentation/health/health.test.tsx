import { act, screen } from '@testing-library/react-native'
import * as owner from '@/test/phone_owner'
import {
  control,
  controls,
  field,
  openCat,
  openWithMugi,
  pick,
  tap,
  text,
  type,
} from '@/test/phone_owner'

const WORMS = { id: 'worms', catId: 'mugi' }

async function withDewormings({ health }) {
  const form = { kind: 'deworm', label: 'Deworming', intervalDays: 90, nextDueOn: '2026-04-01' }
  await health.savePreventive(WORMS, form)
  for (const givenOn of ['2026-04-09', '2026-07-10', '2026-10-08'])
    await health.markGiven('worms', { givenOn })
}

/** Each step is one tap or one filled field. */
async function takeSteps(most, ...steps) {
  expect(steps.length).toBeLessThanOrEqual(most)
  for (const step of steps) await step()
}

test('the last three dewormings are 3 taps from the Cats tab', async () => {
  await openWithMugi(withDewormings)
  await owner.openTab('Cats')
  await takeSteps(
    3,
    () => tap('Mugi'),
    () => owner.openTab('Preventive'),
    () => tap(/Every 90 days/),
  )
  expect(owner.heading('3 doses')).toBeVisible()
  for (const day of ['8 Oct 2026', '10 Jul 2026', '9 Apr 2026']) expect(control(day)).toBeVisible()
})

test('a 9-week kitten has meals and its next vaccine and deworming dates within 12 taps', async () => {
  const { records } = await owner.openApp()
  await takeSteps(
    12,
    () => tap('Add your first cat'),
    () => type('Name', 'Mochi'),
    () => pick('Birthday', '2026-11-04'),
    () => tap(/^4 meals/),
    () => tap('Save'),
    () => tap('See usual dates'),
    () => owner.flip('Rabies'),
    () => tap('Save'),
  )
  expect(records().mealSlots).toHaveLength(4)
  expect(records()).toMatchObject({
    vaccinations: ['FVRCP', 'FeLV'].map((name) => ({ name, nextDueOn: '2027-01-13' })),
    preventiveItems: [{ kind: 'deworm', nextDueOn: '2027-01-13' }],
  })
  expect(controls('See usual dates')).toEqual([])
})

test('"1 year" moves with an earlier date given, and a date set by hand does not', async () => {
  const { records } = await openWithMugi()
  await openCat('Mugi', 'Vaccines')
  await tap('Add vaccine')
  await tap('Use Rabies')
  await tap('Due 1 year after this dose')
  await pick('Date given', '2026-03-06')
  await tap('Save')
  expect(records().vaccinations).toMatchObject([{ nextDueOn: '2027-03-06' }])

  await tap('Record next dose of Rabies')
  await pick('Next due date', '2028-02-01')
  await pick('Date given', '2027-01-04')
  await tap('Save')
  expect(control(/Dose 2 · Given 4 Jan 2027/)).toHaveTextContent(/Next due 1 Feb 2028/)

  await tap(/Dose 2 · Given/)
  await tap('End due date')
  expect(text(/No next due date/)).toBeVisible()
})

test('a booked first dose is reminded of, and comes back when its dose is deleted', async () => {
  const { notifier } = await openWithMugi()
  await openCat('Mugi', 'Vaccines')
  await tap('Add vaccine')
  await tap('Use FVRCP')
  await tap('Booked', 'radio')
  await pick('Booked for', '2027-01-16')
  await tap('Save')
  expect(notifier.pending()[0].fireAt).toEqual(owner.at('2027-01-13 09:00'))

  await tap('Record dose of FVRCP')
  await tap('Back')
  expect(text(/^Booked for 16 Jan 2027/)).toBeVisible()

  await tap('Record dose of FVRCP')
  await tap('Save')
  expect(text(/^Booked for/)).toBeNull()

  await tap(/Dose 1 · Given 6 Jan 2027/)
  await tap('Delete vaccine')
  expect(text('This brings back the booking for 16 Jan 2027.')).toBeVisible()
  await tap('Delete')
  expect(text(/^Booked for 16 Jan 2027/)).toBeVisible()
})

test('a new dose names the due date that it replaces, and takes a booking only when told to', async () => {
  await openWithMugi(async ({ health }) => {
    const ref = (id) => ({ id, catId: 'mugi' })
    const dose = { name: 'FeLV', givenOn: '2026-01-10', nextDueOn: '2027-01-10' }
    await health.saveVaccination(ref('old'), dose)
    const booking = { name: 'FeLV', isBooked: true, nextDueOn: '2027-01-20' }
    await health.saveVaccination(ref('booked'), booking, { seriesId: 'old' })
  })
  await openCat('Mugi', 'Vaccines')
  await tap('Add vaccine')
  await tap('Use FeLV')
  expect(text(/^This replaces the due date of 10 Jan 2027\./)).toBeVisible()
  await tap('A separate vaccine', 'radio')
  expect(text(/^This replaces/)).toBeNull()
  await tap('FeLV', 'radio')
  await pick('Date given', '2026-01-10')
  expect(text('Mugi already has it that day.')).toBeVisible()
  await pick('Date given', '2026-12-30')
  expect(text(/The next dose is the booking for 20 Jan 2027.$/)).toBeVisible()
  await tap('Save')
  expect(text(/^Booked for 20 Jan 2027/)).toBeVisible()

  await tap(/Dose 2 · Given 30 Dec 2026/)
  await owner.flip('In place of the booking for 20 Jan 2027')
  await tap('Save')
  expect(text(/^Booked for/)).toBeNull()
  expect(text(/^Next due 30 Dec 2027/)).toBeVisible()
})

test('a dose given ahead of its booking names the booking after it as the next, or none', async () => {
  await openWithMugi(async ({ health }) => {
    const book = (id, nextDueOn) =>
      health.saveVaccination(
        { id, catId: 'mugi' },
        { name: 'FVRCP', isBooked: true, nextDueOn },
        { seriesId: 'first' },
      )
    await book('first', '2027-01-13')
    await book('second', '2027-02-10')
  })
  await openCat('Mugi', 'Vaccines')
  await tap('Record dose of FVRCP · 13 Jan 2027')
  expect(text('The next dose is the booking for 10 Feb 2027.')).toBeVisible()
  await tap('Due 4 weeks after this dose')
  expect(text(/The next dose is/)).toBeNull()
  await owner.flip('In place of the booking for 13 Jan 2027')
  expect(text('The next dose is the booking for 13 Jan 2027.')).toBeVisible()
})

test('a far booking is offered only a due date that no other booking has replaced', async () => {
  const ref = (id) => ({ id, catId: 'mugi' })
  const { app } = await openWithMugi(({ health }) =>
    health.saveVaccination(ref('old'), {
      name: 'FeLV',
      givenOn: '2026-01-10',
      nextDueOn: '2027-01-15',
    }),
  )
  await openCat('Mugi', 'Vaccines')
  await tap('Add vaccine')
  await tap('Use FeLV')
  await tap('Booked', 'radio')
  await pick('Booked for', '2027-02-10')
  const offers = () => screen.queryAllByLabelText('In place of the due date of 15 Jan 2027')
  expect(offers()).toHaveLength(1)
  const near = { name: 'FeLV', isBooked: true, nextDueOn: '2027-01-13' }
  await owner.happen(() => app.health.saveVaccination(ref('near'), near, { seriesId: 'old' }))
  expect(offers()).toHaveLength(0)
})

test('a kitten is proposed its own interval, and each further cat has a line', async () => {
  await openWithMugi(async (app) => {
    await app.premium.buy('annual')
    await app.cats.save('kit', { name: 'Kit', birthday: '2026-10-20' })
  })
  await openCat('Kit', 'Preventive')
  await tap('Add preventive')
  await tap('Deworming', 'radio')
  expect(field('Interval in days').props.value).toBe('28')
  await pick('Last given', '2026-10-19')
  await tap('Save')
  expect(text(/^Kit was born on 20 Oct 2026/)).toBeVisible()
  await pick('Last given', '2027-01-06')
  await tap('Mugi', 'checkbox')
  expect(text('Mugi: Deworming is added, every 90 days, next due 6 Apr 2027.')).toBeVisible()
})

test('a further cat that is deleted while the dialog is open drops out of it', async () => {
  const { app } = await openWithMugi(async (app) => {
    await withDewormings(app)
    await app.premium.buy('annual')
    await app.cats.save('kit', { name: 'Kit' })
  })
  await openCat('Mugi', 'Preventive')
  await tap('Mark as given: Deworming')
  await tap('Kit', 'checkbox')
  await act(() => app.cats.remove('kit'))
  await tap('Mark as given')
  expect(text(/^Next due 6 Apr 2027/)).toBeVisible()
  expect(text('Given: Deworming')).toBeVisible()
})

test('a number that cannot be confirmed stays as text, until it has its area code', async () => {
  const { services } = await openWithMugi()
  await openCat('Mugi', 'Vet')
  await tap('Add vet')
  await type('Clinic name', 'Riverside')
  await type('Phone', '7946 0958')
  await tap('Save')
  expect(text('7946 0958')).toBeVisible()
  expect(text(/with its area or country code/)).toBeVisible()
  await tap('Edit vet')
  await type('Phone', '020 7946 0958')
  await tap('Save')
  await tap('Call 020 7946 0958', 'link')
  expect(services.device.asked.links).toEqual(['tel:+442079460958'])
})

test.each([
  ['020 7946 0958', ['tel:+442079460958']],
  ['7946 0958', []],
])('a reminder’s call button dials %s only if it is certain, or shows it', async (phone, links) => {
  const { services } = await openWithMugi(async (app) => {
    await withDewormings(app)
    await app.health.saveVet('mugi', { clinicName: 'Riverside', phone })
  })
  await tap(/^Deworming/)
  await tap('Call Riverside', 'link')
  expect(services.device.asked.links).toEqual(links)
  expect(screen.queryAllByText(phone)).toHaveLength(1 - links.length)
})

test('a dose that was given that day cannot be marked again', async () => {
  await openWithMugi(withDewormings)
  await openCat('Mugi', 'Preventive')
  await tap('Mark as given: Deworming')
  await pick('Date given', '2026-10-08')
  expect(text(/^Mugi already had it that day/)).toBeVisible()
  expect(control(/^Mark as given$/)).toBeDisabled()
})

test('switching Kind keeps a due date set by hand, until it is told to follow the dose', async () => {
  await openWithMugi()
  await openCat('Mugi', 'Preventive')
  await tap('Add preventive')
  await pick('Last given', '2027-01-01')
  await pick('Next due date', '2027-02-14')
  await tap('Deworming', 'radio')
  expect(field('Interval in days').props.value).toBe('90')
  await tap('Save')
  expect(control(/Every 90 days/)).toHaveTextContent(/Next due 14 Feb 2027/)

  await tap('Edit Deworming')
  await tap('Go by the interval: 1 Apr 2027')
  await type('Interval in days', '60')
  await tap('Save')
  expect(text(/^Next due 2 Mar 2027/)).toBeVisible()
})

test('damaged vaccinations are said to be missing, not absent', async () => {
  await openWithMugi((_, { stored }) => stored.set('catcare:v1:vaccinations:mugi', '{broken'))
  await openCat('Mugi', 'Vaccines')
  expect(text('Something may be missing here')).toBeVisible()
  expect(text('No vaccines yet')).toBeNull()
})
