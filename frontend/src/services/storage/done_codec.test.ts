import { exceptionFor } from '@/src/domain/todos/todo.domain'
import { doneCodec, editCodec } from './done_codec'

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

test('a time near its day takes two characters, and any other stays a number', () => {
  const times = ['2026-12-31T00:00', '2027-01-03T20:15', '2027-01-04T20:16', '2027-01-02T23:59']
  const ticks = times.map((time, index) => tick('pill', `0${index + 1}`, `${time}:00.000Z`))
  expect(doneCodec.pack(ticks)).toEqual({ pill: [15, 'AA//', 2656, -1441] })
  expect(read(doneCodec.pack(ticks))).toEqual({ ticks, isDamaged: false })
})

test('ticks without a time are stored as they were in format 2', () => {
  expect(doneCodec.pack([tick('pill', '01'), tick('pill', '03')])).toEqual({ pill: 5 })
})

test.each(['soon', 'A', '?!', 0.5, 1e15, [1]])(
  'a time of %j is damage, and its tick stays',
  (time) => {
    expect(read({ pill: [1, time] })).toEqual({ ticks: [tick('pill', '01')], isDamaged: true })
  },
)

test.each([[[]], [['x', 5]], [null]])('an entry of %j is damage', (pill) => {
  expect(read({ pill })).toEqual({ ticks: [], isDamaged: true })
})

describe('skips', () => {
  const pill = { id: 'pill', catId: 'mugi' }
  const override = { ...exceptionFor(pill, '2027-01-02', 'override'), overrideTitle: 'Half' }
  const rows = [
    override,
    ...['01', '03'].map((day) => exceptionFor(pill, `2027-01-${day}`, 'skipped')),
  ]

  test('are stored as bits, and read from bits or from the rows of formats 1 and 2', () => {
    const noteDamage = jest.fn()
    expect(editCodec.pack(rows)).toEqual([override, { skips: { pill: 5 } }])
    expect(editCodec.unpack(editCodec.pack(rows), place, noteDamage)).toEqual(rows)
    expect(editCodec.unpack(rows, place, noteDamage)).toEqual(rows)
    expect(noteDamage).not.toHaveBeenCalled()
  })

  test.each([null, 5, { pill: -1 }])('of %j are damage, and the overrides stay', (skips) => {
    const noteDamage = jest.fn()
    expect(editCodec.unpack([override, { skips }], place, noteDamage)).toEqual([override])
    expect(noteDamage).toHaveBeenCalled()
  })
})
