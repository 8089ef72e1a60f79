import { storedRecords } from '@/test/two_cats'

const row = (id, startDate, more = {}) => ({
  id,
  startDate,
  title: 'Pill',
  time: '08:00',
  rule: 'daily',
  ...more,
})
const first = row('first', '2027-01-01', { endDate: '2027-01-17' })

async function linksOf(rows, marker = 'catcare:v1:cats') {
  const stored = new Map([
    [marker, '[]'],
    ['catcare:v1:series:household', JSON.stringify(rows)],
  ])
  return (await storedRecords(stored)).todos.map(({ seriesId }) => seriesId)
}

test('a series that version 1 split twice becomes one', async () => {
  const second = row('second', '2027-01-18', { time: '20:00', endDate: '2027-01-24' })
  const third = row('third', '2027-01-25', { rule: 'interval', intervalDays: 2 })
  expect(await linksOf([third, second, first])).toEqual(['first', 'first', undefined])
})

test('a morning and an evening pill stay two', async () => {
  const evening = { ...first, id: 'evening', time: '20:00' }
  const later = ['08:00', '20:00'].map((time) => row(time, '2027-01-18', { time }))
  expect(await linksOf([first, evening, ...later])).toEqual([
    undefined,
    undefined,
    'first',
    'evening',
  ])
})

test.each([
  ['it has another title', [row('other', '2027-01-18', { title: 'Probiotic' })]],
  ['it starts after a pause', [row('other', '2027-01-20')]],
  ['two could be the half', ['09:00', '21:00'].map((time) => row(time, '2027-01-18', { time }))],
  ['it is damaged', [{ id: 'other', startDate: 18 }]],
])('a to-do stays apart when %s', async (_, others) => {
  expect((await linksOf([first, ...others])).filter(Boolean)).toEqual([])
})

test('nothing is linked after the upgrade', async () => {
  const rows = [first, row('other', '2027-01-18')]
  expect(await linksOf(rows, 'catcare:v2:cats')).toEqual([undefined, undefined])
})
