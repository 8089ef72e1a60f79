import { screen } from '@testing-library/react-native'
import { Image } from 'expo-image'
import {
  addVaccine,
  addWeight,
  control,
  heading,
  openApp,
  openCat,
  openTab,
  openWithMugi,
  tap,
  text,
  type,
} from '@/test/phone_owner'

const shownPhotos = () => screen.UNSAFE_queryAllByType(Image).map(({ props }) => props.source.uri)

async function editPhoto(action) {
  await tap('Edit')
  await tap(action)
  await tap('Save')
}

test('a photo is picked, replaced and removed, and Undo brings it back', async () => {
  await openWithMugi()
  await openCat('Mugi')
  await editPhoto('Add photo')
  expect(shownPhotos()).toContain('file:///photos/photo-1.jpg')

  await editPhoto('Change photo')
  expect(new Set(shownPhotos())).toEqual(new Set(['file:///photos/photo-2.jpg']))

  await editPhoto('Remove photo')
  expect(screen.getByTestId('cat-silhouette')).toBeVisible()
  await tap('Undo')
  expect(new Set(shownPhotos())).toEqual(new Set(['file:///photos/photo-2.jpg']))
})

test('a profile opens on age and weight, names the cat once, and leads to the weights', async () => {
  await openApp(({ cats }) => cats.save('mugi', { name: 'Mugi', birthday: '2024-05-01' }))
  await openCat('Mugi')
  await addWeight('4,25')
  await openTab('Profile')
  expect(screen.getAllByText('Mugi')).toHaveLength(1)
  expect(text('2 years')).toBeVisible()
  await tap(/4.25 kg/)
  expect(control('Add weight')).toBeVisible()
})

test('a read-only cat that is archived by mistake comes back with Undo', async () => {
  const { records } = await openWithMugi(async ({ premium, cats }) => {
    await premium.buy('annual')
    await cats.save('sora', { name: 'Sora' })
    await premium.lapseSandbox()
  })
  await openCat('Sora')
  await tap('Archive cat')
  await tap('Archive')
  expect(text('Sora archived')).toBeVisible()
  await tap('Undo')
  expect(records().cats.map(({ archived }) => archived)).toEqual([false, false])
})

test('a cancelled, failed or discarded pick keeps nothing', async () => {
  const { photos } = await openWithMugi()
  jest
    .spyOn(photos, 'pick')
    .mockResolvedValueOnce(undefined)
    .mockRejectedValueOnce(new Error('Unreadable'))
  await openCat('Mugi')
  await tap('Edit')
  await tap('Add photo')
  expect(shownPhotos()).toEqual([])
  await tap('Add photo')
  expect(text(/That picture couldn't be opened/)).toBeVisible()
  await tap('Add photo')
  expect(shownPhotos()).toEqual(['file:///cache/picked.jpg'])

  await tap('Back')
  await tap('Discard')
  expect(shownPhotos()).toEqual([])
  expect([...photos.files]).toEqual([])
})

test("the vet's number is dialled however it was punctuated", async () => {
  const { device } = await openWithMugi()
  await openCat('Mugi', 'Vet')
  await tap('Add vet')
  await type('Clinic name', 'Riverside')
  await type('Phone', '+44 (0)20 7946-0018')
  await tap('Save')
  await tap('Call +44 (0)20 7946-0018', 'link')
  expect(device.asked.links).toEqual(['tel:+442079460018'])
})

test('a device that cannot call says so', async () => {
  const { device } = await openWithMugi(async (app, { device }) => {
    await app.health.saveVet('mugi', { clinicName: 'Riverside', phone: '020 7946 0018' })
    device.openLink = jest.fn().mockRejectedValue(new Error('No dialer'))
  })
  await openCat('Mugi', 'Vet')
  await tap(/Call/, 'link')
  expect(device.openLink).toHaveBeenCalledWith('tel:+442079460018')
  expect(text("This device can't make calls.")).toBeVisible()
})

test("export asks for Premium, then hands the record to the phone's sharing", async () => {
  const { device } = await openWithMugi()
  await openCat('Mugi')
  await addWeight('4,25')
  expect(control(/Weight chart: 1 weighing, latest 4.25 kg/, 'img')).toBeVisible()
  await addVaccine('Rabies')
  await openTab('Profile')
  await tap('Export record (Premium)')
  expect(heading('Premium')).toBeVisible()
  expect(device.asked.shares).toEqual([])

  await tap('Subscribe')
  const [shared, ...others] = device.asked.shares
  expect(others).toEqual([])
  expect(shared.fileName).toBe('Mugi health record.txt')
  expect(shared.text).toContain('4.25 kg')
  expect(shared.text).toContain('Rabies')
})

test('Cats shows the next due date, and a profile leads with it', async () => {
  await openWithMugi(async ({ health }) => {
    for (const [name, nextDueOn] of [
      ['Rabies', '2027-06-01'],
      ['FVRCP', '2027-01-16'],
    ]) {
      await health.saveVaccination(
        { id: name, catId: 'mugi' },
        { name, givenOn: '2026-01-10', nextDueOn },
      )
    }
  })
  await openTab('Cats')
  await tap(/FVRCP · Due Sat 16 Jan, in 10 days/)
  expect(
    screen
      .getAllByRole('heading')
      .slice(0, 2)
      .map(({ props }) => props.children),
  ).toEqual(['Mugi', 'Health'])
  await tap(/Rabies/)
  expect(control('Add vaccine')).toBeVisible()
})
