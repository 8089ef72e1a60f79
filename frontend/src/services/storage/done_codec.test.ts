import { exceptionFor } from '@/src/domain/todos/todo.domain'
import { doneCodec } from './done_codec'

const place = { collection: 'done', owner: 'mugi', part: '2027-01' }
const tick = (id, day, doneAt) => ({
  ...exceptionFor({ id, catId: 'mugi' }, `2027-01-${day}`, 'done'),
  doneAt,
})

function read(stored) {
  const noteDamage = jest.fn()
  const ticks = doneCodec.unpack(JSON.parse(JSON.stringify(stored)), place, noteDamage)
  return { ticks, isDamaged: noteDamage.mock.calls.length > 0 }
}

test('ticks come back with their times, early, late or missing', () => {
  const ticks = [
    tick('brush', '02'),
    tick('pill', '01', '2026-12-31T23:50:00.000Z'),
    tick('pill', '02'),
    tick('pill', '03', '2027-01-03T00:00:00.000Z'),
    tick('pill', '31', '2027-03-01T00:10:00.000Z'),
  ]
  expect(read(doneCodec.pack(ticks))).toEqual({ ticks, isDamaged: false })
})

test('ticks without a time are stored as they were in format 2', () => {
  expect(doneCodec.pack([tick('pill', '01'), tick('pill', '03')])).toEqual({ pill: 5 })
})

test.each(['soon', 0.5, 1e15, [1]])('a time of %j is damage, and its tick stays', (time) => {
  expect(read({ pill: [1, time] })).toEqual({ ticks: [tick('pill', '01')], isDamaged: true })
})

test.each([[[]], [['x', 5]], [null]])('an entry of %j is damage', (pill) => {
  expect(read({ pill })).toEqual({ ticks: [], isDamaged: true })
})
