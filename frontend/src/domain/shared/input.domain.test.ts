import { object } from 'yup'
import { lineInput, meansTheSame, notesInput, timeInput } from './input.domain'
import { PASTE_LIMIT } from './text.domain'

const name = lineInput('The name', 30).required('Enter a name.')
const everyCharacterIn = (pattern) =>
  Array.from({ length: 0xe1000 }, (_, code) => String.fromCodePoint(code)).filter((character) =>
    pattern.test(character),
  )

test('control and direction-override characters are taken out', () => {
  const controls = everyCharacterIn(/[\p{Cc}\u202a-\u202e\u2066-\u2069]/u)
  for (const control of controls) {
    expect(name.validateSync(`${control}Mu${control}gi`)).toMatch(/^Mu ?gi$/)
  }
  expect(notesInput().validateSync('a\r\n\tb\0\u202e\u2028c ')).toBe('a\n\tb\nc')
})

test.each(['🐈‍⬛', '❤️', '1️⃣', '🏴󠁧󠁢󠁳󠁣󠁴󠁿', 'מוּגי\u200f 2', 'می\u200cخواهم', 'ක්\u200dෂ', '⠍⠥'])(
  '%s stays whole',
  (text) => expect(name.validateSync(text)).toBe(text),
)

test('a name that draws nothing is no name', () => {
  const invisible = everyCharacterIn(
    /[\p{Default_Ignorable_Code_Point}\p{White_Space}\p{Cc}\u2800]/u,
  )
  expect(invisible.filter((character) => name.cast(character, { assert: false }))).toEqual([])
  expect(() => name.validateSync('\u00ad \u2800')).toThrow('Enter a name.')
})

test('a paste that a field has cut short is refused, so it is never saved in part', () => {
  const cut = `a${'\u0301'.repeat(PASTE_LIMIT - 1)}`
  expect(() => notesInput().validateSync(cut)).toThrow('Notes can have up to 1000 characters.')
})

test.each([
  [{ name: ' Mugi  ' }, true],
  [{ time: '7' }, true],
  [{ neutered: undefined }, true],
  [{ name: 'Mugi II' }, false],
  [{ time: '7:' }, false],
  [{ photo: { pickedUri: 'cat.png' } }, false],
])('a form changed to %j would save the same: %s', (typed, isSame) => {
  const opened = { name: 'Mugi', time: '07:00' }
  const schema = object({ name, time: timeInput() })
  expect(meansTheSame(schema, opened, { ...opened, ...typed })).toBe(isSame)
})
