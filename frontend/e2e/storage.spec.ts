import { keyAt } from '../src/services/storage/shards'
import { fillStorage, freeStorage, storedFeedings, storedUnder } from './device'
import { APP_URL } from './servers'
import { expect, Owner, test } from './owner'
import { meal, MUGI, withMugi } from './seeds'

const mealSlots = [meal('Breakfast', '07:00'), meal('Lunch', '13:00')]

test('records survive a reload', async ({ owner }) => {
  await owner.open()
  await owner.press('Add your first cat')
  await owner.choose('Female')
  await owner.press('Add meal')
  await owner.save({ Name: 'Mugi', Breed: 'Ragdoll', Birthday: '2024-05-01' })
  await owner.press('Back')
  await owner.press(/Breakfast/)
  await owner.addTodo({ Title: 'Brush' }, 'Daily')
  await owner
    .role('checkbox', /^Brush · /)
    .first()
    .click()
  await owner.openCat('Mugi', 'Vaccines')
  await owner.press('Add vaccine')
  await owner.save({ 'Vaccine name': 'FVRCP', 'Next due date': '2027-01-16' })

  await owner.reload()
  await expect(owner.button(/Breakfast 07:00 · ✓ /)).toBeVisible()
  await owner.expectListed('Done', ['FVRCP', 'Brush'])
  await owner.expectListed('Tomorrow', ['Brush'])
  await owner.openCat('Mugi')
  await expect(owner.screen).toContainText(/2 years.*Ragdoll.*Female.*1 May 2024/s)
  await owner.goTo('Vaccines')
  await expect(owner.text('Next due 16 Jan 2027, in 10 days')).toBeVisible()
})

test("two tabs keep each other's work", async ({ owner, page, context }) => {
  await owner.open({ stored: await withMugi({ mealSlots }) })
  const other = new Owner(await context.newPage())
  await other.page.goto(APP_URL)

  await Promise.all([owner.press(/Breakfast/), other.press(/Lunch/)])
  await owner.press('Add to-do')
  await other.addTodo({ Title: 'Order food', Time: '18:00' })
  await owner.save({ Title: 'Buy litter', Time: '17:00' })

  for (const tab of [owner, other]) {
    await expect(tab.text('2 of 2 fed')).toBeVisible()
    await tab.expectListed('Today', ['Buy litter', 'Order food'])
  }
  await owner.reload()
  await owner.expectListed('Today', ['Buy litter', 'Order food'])
  expect(await storedFeedings(page)).toHaveLength(2)
})

test('a meal that cannot be stored says so and is not left looking logged', async ({
  owner,
  page,
}) => {
  await owner.open({ stored: await withMugi({ mealSlots }) })
  await fillStorage(page)
  await owner.press(/Lunch/)
  await expect(owner.alert('Not saved')).toContainText('storage is full')
  await expect(owner.button('Mugi · Lunch 13:00 · not fed yet')).toBeVisible()
  expect(await storedFeedings(page)).toEqual([])

  await freeStorage(page)
  await owner.press(/Lunch/)
  await expect.poll(() => storedFeedings(page)).toHaveLength(1)
  await expect(owner.text('1 of 2 fed')).toBeVisible()
  await expect(owner.alert('Not saved')).toBeHidden()
})

test('a form that cannot be stored keeps what was typed', async ({ owner, page }) => {
  await owner.open({ stored: await withMugi() })
  await owner.press('Add to-do')
  await owner.fill({ Title: 'Buy litter' })
  await fillStorage(page)
  await owner.press('Save')
  await expect(owner.alert('Not saved')).toContainText('storage is full')

  await freeStorage(page)
  await owner.save()
  await owner.expectListed('Today', ['Buy litter'])
})

test('a damaged key is reported, kept, and can be set aside', async ({ owner, page }) => {
  const key = keyAt({ collection: 'vaccinations', owner: MUGI.id })
  const damaged = '[{"name":"FVR'
  await owner.open({ stored: (await withMugi({ mealSlots })).set(key, damaged) })
  const notice = owner.alert("Some records can't be read")
  await owner.press("Some records can't be read")
  await expect(notice).toContainText('vaccinations')
  await owner.press(/Lunch/)
  await expect.poll(() => storedFeedings(page)).toHaveLength(1)
  expect(await storedUnder(page, key)).toEqual({ [key]: damaged })

  await owner.openCat('Mugi', 'Vaccines')
  await expect(owner.alert('Something may be missing here')).toBeVisible()
  await expect(owner.text(/No vaccines yet/)).toBeHidden()
  await owner.press('Back')
  await owner.goTo('Home')
  await owner.press('Set them aside')
  await owner.answer('Set aside')
  await expect(notice).toBeHidden()
  expect(Object.values(await storedUnder(page, 'catcare:unreadable:'))).toEqual([damaged])
})

test('a damaged list of cats is not taken for a fresh install, and its cat is rebuilt', async ({
  owner,
}) => {
  const stored = await withMugi({ mealSlots })
  await owner.open({ stored: stored.set(keyAt({ collection: 'cats' }), '{') })
  await expect(owner.alert("Some records can't be read")).toContainText('the list of cats')
  await expect(owner.button('Add your first cat')).toBeHidden()
  await owner.press('Rebuild')
  await expect(owner.button(/^Recovered cat · Lunch/)).toBeVisible()
})

test('a cat can be deleted from a full store, which then takes saves again', async ({
  owner,
  page,
}) => {
  await owner.open({ stored: await withMugi({ mealSlots }) })
  await fillStorage(page)
  await owner.openCat('Mugi', 'Profile')
  await owner.press('Delete cat')
  await owner.answer(/^Delete/)
  await owner.addCat('Yuzu')
  expect(Object.keys(await storedUnder(page, 'catcare:')).join()).not.toContain('mugi')
})

test('records of a newer format are reported and left alone', async ({ owner, page }) => {
  const stored = (await withMugi()).set('catcare:v4:cats', '[]')
  await owner.open({ stored })
  await expect(owner.heading("Can't open your records")).toBeVisible()
  await owner.press('Try again')

  await expect(owner.text(/saved by a newer version of the app/)).toBeVisible()
  expect(await storedUnder(page, 'catcare:')).toEqual(Object.fromEntries(stored))
})
