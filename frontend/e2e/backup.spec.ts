import { readFile } from 'node:fs/promises'
import { isOwnersKey } from '../src/services/storage/whole_copy'
import { inFormat1 } from '../test/format_v1_form'
import { HOUSEHOLDS, seededHousehold } from '../test/households'
import { fillStorage, freeStorage, storedUnder } from './device'
import { expect, NOW, test, type Owner } from './owner'
import { meal, withMugi } from './seeds'
import { APP_URL } from './servers'

/** One transparent pixel. */
const CLEAR_PNG = Buffer.from(
  'iVBORw0KGgoAAAANSUhEUgAAAAEAAAABCAYAAAAfFcSJAAAAC0lEQVR4nGNgAAIAAAUAAXpeqz8AAAAASUVORK5CYII=',
  'base64',
)

async function saveBackup(owner: Owner): Promise<Buffer> {
  await owner.goTo('Settings')
  const download = owner.page.waitForEvent('download')
  await owner.press('Save a backup')
  return readFile(await (await download).path())
}

async function pick(owner: Owner, button: string | RegExp, buffer: Buffer, name = 'renamed.bin') {
  const chooser = owner.page.waitForEvent('filechooser')
  await owner.press(button)
  await (
    await chooser
  ).setFiles({ name, mimeType: name.endsWith('png') ? 'image/png' : '', buffer })
}

const recordsOf = async ({ page }: Owner) =>
  Object.entries(await storedUnder(page, 'catcare:'))
    .filter(([key]) => isOwnersKey(key))
    .sort()

test('the heavy household upgrades, moves to a fresh profile, and is restored over itself', async ({
  owner,
  openSecondPhone,
}) => {
  await owner.open({ stored: inFormat1(await seededHousehold(HOUSEHOLDS.heavy, NOW)) })
  const backup = await saveBackup(owner)
  await expect(owner.text(/^Last backup made Wed 6 Jan at 13:2/)).toBeVisible()

  const moved = await openSecondPhone()
  await pick(moved, 'Restore from a backup', backup)
  await expect(moved.page.getByRole('progressbar')).toBeVisible()
  await expect(moved.dialog).toContainText(
    /10 cats \(Mugi, Sora.*219120 meals.*all but one of its cats will be read-only/s,
  )
  await moved.answer('Restore')
  await expect(moved.page.getByText('Your backup is restored.')).toBeVisible()
  const records = await recordsOf(owner)
  const withoutCats = (entries) => entries.filter(([key]) => !key.endsWith(':cats'))
  expect(withoutCats(await recordsOf(moved))).toEqual(withoutCats(records))
  await expect(moved.role('radio', 'Nori')).toBeAttached()

  await pick(owner, 'Restore from a backup', backup)
  await expect(owner.dialog).toContainText('It replaces everything here: 10 cats')
  await owner.answer('Replace and restore')
  await expect(owner.page.getByText('Your backup is restored.')).toBeVisible()
  expect(await recordsOf(owner)).toEqual(records)
})

test('a transparent photo stays transparent, and comes back with a backup', async ({
  owner,
  openSecondPhone,
}) => {
  await owner.open()
  await owner.press('Add your first cat')
  await pick(owner, /photo/i, CLEAR_PNG, 'clear.png')
  await expect(owner.screen.locator('img')).toBeVisible()
  await owner.save({ Name: 'Mugi' })
  await owner.press('Back')

  const moved = await openSecondPhone()
  await pick(moved, 'Restore from a backup', await saveBackup(owner))
  await moved.answer('Restore')
  const alpha = await moved.screen
    .locator('img')
    .first()
    .evaluate(async (image: HTMLImageElement) => {
      await image.decode()
      const canvas = new OffscreenCanvas(1, 1).getContext('2d')!
      canvas.drawImage(image, 0, 0)
      return canvas.getImageData(0, 0, 1, 1).data[3]
    })
  expect(alpha).toBe(0)
})

test('a double tap saves one backup', async ({ owner, page }) => {
  await owner.open({ stored: await withMugi() })
  await owner.goTo('Settings')
  const names: string[] = []
  page.on('download', (file) => names.push(file.suggestedFilename()))
  await owner.doubleTap(owner.button('Save a backup'))
  await expect(owner.text(/^Last backup made/)).toBeVisible()
  await owner.openCat('Mugi')
  expect(names).toEqual(['Cat Care backup 2027-01-06.json'])
})

test('a file that is cut short, or a Cancel, changes nothing', async ({ owner }) => {
  await owner.open({ stored: await withMugi({ mealSlots: [meal('Lunch', '13:00')] }) })
  const backup = await saveBackup(owner)
  const before = await recordsOf(owner)
  await pick(owner, 'Restore from a backup', backup.subarray(0, -20), 'backup.json')
  await expect(owner.alert('Nothing was restored')).toContainText('incomplete')

  await pick(owner, 'Restore from a backup', backup)
  await expect(owner.alert('Nothing was restored')).toBeHidden()
  await owner.answer('Cancel')
  expect(await recordsOf(owner)).toEqual(before)
})

test('a restore says that the device is newer, and can be taken back after a reload', async ({
  owner,
}) => {
  await owner.open({ stored: await withMugi({ mealSlots: [meal('Lunch', '13:00')] }) })
  const backup = await saveBackup(owner)
  await owner.goTo('Home')
  await owner.press(/Lunch/)
  await owner.goTo('Settings')
  const fed = await recordsOf(owner)
  await pick(owner, 'Restore from a backup', backup)
  await expect(owner.dialog).toContainText('newer records than this backup, up to Wed 6 Jan')
  await owner.answer('Replace and restore')
  await expect(owner.button('Put them back')).toBeVisible()
  expect(await recordsOf(owner)).not.toEqual(fed)

  await owner.reload()
  await owner.goTo('Settings')
  await owner.button('Put them back').scrollIntoViewIfNeeded()
  await owner.press('Put them back')
  await owner.answer(/^Replace/)
  await expect(owner.page.getByText('Your records are back.')).toBeVisible()
  expect(await recordsOf(owner)).toEqual(fed)
})

test('an upgrade that does not fit says so, and still gives a backup', async ({ owner, page }) => {
  const old = inFormat1(await withMugi({ mealSlots: [meal('Lunch', '13:00')] }))
  await page.goto(`${APP_URL}/metadata.json`)
  await page.evaluate((all) => all.forEach(([key, text]) => (localStorage[key] = text)), [...old])
  await fillStorage(page)
  await owner.open()
  await expect(owner.text('Free some space on this device')).toBeVisible()
  expect(String(await saveBackup(owner))).toContain('"name":"Mugi"')
  await expect(owner.text(/^Last backup made/)).toBeVisible()
  expect(await storedUnder(page, 'catcare:')).toEqual(Object.fromEntries(old))

  await freeStorage(page)
  await owner.goTo('Home')
  await owner.press(/Lunch/)
  await expect(owner.text('Free some space on this device')).toBeHidden()
})
