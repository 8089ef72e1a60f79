import { screen } from '@testing-library/react-native'
import { neuteredText } from '@/src/domain/cats/cat.domain'
import {
  control,
  controls,
  field,
  happen,
  heading,
  isIos,
  openApp,
  openCat,
  openWithMugi,
  press,
  pressAndroidBack,
  tap,
  text,
  type,
} from '@/test/phone_owner'

function swipeBackOnIos() {
  const page = screen.UNSAFE_getAllByType('RNSScreen').at(-1)
  expect(page.props.preventNativeDismiss).toBe(true)
  return happen(() => page.props.onNativeDismissCancelled({ nativeEvent: { dismissCount: 1 } }))
}

test('an unchanged form is left without a question', async () => {
  await openWithMugi()
  await tap('Add to-do')
  await tap('Back')
  expect(heading('Feeding')).toBeVisible()
})

test.each([
  ['the Back button', () => tap('Back')],
  ["the system's way back", isIos ? swipeBackOnIos : pressAndroidBack],
])('%s asks before leaving a changed form', async (_, goBack) => {
  const { records } = await openWithMugi()
  await tap('Add to-do')
  await type('Title', 'Brush')
  await goBack()
  await tap('Keep editing')
  expect(field('Title')).toHaveDisplayValue('Brush')

  await goBack()
  await tap('Discard')
  expect(heading('Feeding')).toBeVisible()
  expect(records().todos).toEqual([])
})

test('a changed form whose record is deleted meanwhile can be left', async () => {
  const { app } = await openWithMugi()
  await openCat('Mugi')
  await tap(/^Edit/)
  await type('Name', 'Mugicha')
  await happen(() => app.cats.remove('mugi'))
  expect(heading('No longer here')).toBeVisible()
  await tap('Back')
  expect(heading('Edit cat')).toBeNull()
})

test('an error shows at its field until it is mended', async () => {
  const { records } = await openApp()
  await tap('Add your first cat')
  await tap('Save')
  expect(control("Enter your cat's name.", 'alert')).toBeVisible()
  expect(records().cats).toEqual([])
  await type('Name', 'Mugi')
  expect(text("Enter your cat's name.")).toBeNull()
})

test('a failed save keeps the form, and a second try saves once', async () => {
  const { keyValue, records } = await openWithMugi()
  await tap('Add to-do')
  await type('Title', 'Brush')
  const write = jest.spyOn(keyValue, 'setItem').mockRejectedValue(new Error('disk is full'))
  await tap('Save')
  expect(text(/Not saved: this device's storage is full/)).toBeVisible()
  expect(field('Title')).toHaveDisplayValue('Brush')
  expect(records().todos).toEqual([])

  write.mockRestore()
  await tap('Save')
  expect(control(/^Brush/, 'checkbox')).toBeVisible()
  expect(records().todos).toHaveLength(1)
})

test('a form that was changed and changed back is left without a question', async () => {
  await openApp()
  await tap('Add your first cat')
  await type('Name', ' ')
  await tap('Yes', 'radio')
  await press(controls(neuteredText(undefined), 'radio').at(-1))
  await tap('Back')
  expect(control('Add your first cat')).toBeVisible()
})

test('a failure goes when the form is changed', async () => {
  const { keyValue } = await openWithMugi()
  await tap('Add to-do')
  await type('Title', 'Brush')
  jest.spyOn(keyValue, 'setItem').mockRejectedValue(new Error('disk is full'))
  await tap('Save')
  expect(text(/Not saved/)).toBeVisible()
  await type('Title', 'Comb')
  expect(text(/Not saved/)).toBeNull()
})

test('Notes grow in place of scrolling, so that iOS keeps the caret above the keyboard', async () => {
  await openWithMugi()
  await tap('Add to-do')
  expect(field('Notes').props).toMatchObject({ multiline: true, scrollEnabled: false })
})
