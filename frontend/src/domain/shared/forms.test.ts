import { credentialsSchema } from '../premium/account.domain'
import { catSchema } from '../cats/cat.domain'
import { givenSchema, preventiveSchema } from '../health/preventive.domain'
import { blankTodoForm, readTodoForm, todoSchema } from '../todos/todo_form.domain'
import { vaccinationSchema } from '../health/vaccination.domain'
import { vetSchema } from '../health/vet.domain'
import { weightSchema } from '../health/weight.domain'

const [TODAY, TOMORROW] = ['2027-03-10', '2027-03-11']
const meal = { id: 'meal', label: '', time: '7' }
const FORMS = {
  cat: [catSchema(TODAY), { name: 'Mugi', breed: '', birthday: '' }],
  vaccine: [vaccinationSchema(TODAY), { name: 'FVRCP', givenOn: TODAY, clinic: '', nextDueOn: '' }],
  preventive: [
    preventiveSchema(TODAY),
    {
      kind: 'deworm',
      label: 'Tablet',
      intervalDays: '90',
      lastGivenOn: '',
      nextDueOn: '2027-03-01',
    },
  ],
  given: [givenSchema(TODAY, '2027-03-01'), {}],
  weight: [weightSchema(TODAY), { date: TODAY, kg: '4,25' }],
  vet: [vetSchema(), { clinicName: 'Paws', phone: '' }],
  todo: [todoSchema(), { ...blankTodoForm(TODAY), title: 'Pill' }],
  account: [credentialsSchema, { email: 'a@example.com', password: 'short' }],
}

function read(name, typed) {
  const [schema, form] = FORMS[name]
  return schema.validateSync({ ...form, ...typed }, { abortEarly: false })
}

test.each([
  [
    'cat',
    { name: '  Mr   Mugi ' },
    { name: 'Mr Mugi', breed: undefined, birthday: undefined, sex: 'unknown' },
  ],
  [
    'cat',
    { birthday: TODAY, meals: [meal] },
    { meals: [{ id: 'meal', label: 'Meal', time: '07:00' }] },
  ],
  [
    'vaccine',
    { nextDueOn: TODAY, notes: ' a\nb ' },
    { clinic: undefined, nextDueOn: TODAY, notes: 'a\nb' },
  ],
  ['preventive', { intervalDays: ' ７３０ ' }, { intervalDays: 730, lastGivenOn: undefined }],
  ['given', { givenOn: '2027-03-01' }, { givenOn: '2027-03-01' }],
  ['weight', {}, { kg: '4,25' }],
  ['vet', { phone: ' (555) 123-4567 ' }, { phone: '(555) 123-4567' }],
  ['todo', { time: '5.30pm' }, { time: '17:30', catId: undefined }],
  ['todo', { rule: 'weekly', weekdays: [5, 0, 5] }, { weekdays: [0, 5] }],
  ['todo', { rule: 'daily', endDate: TODAY }, { endDate: TODAY }],
  ['account', { email: ' Ann@Example.com ' }, { email: 'ann@example.com' }],
])('the %s form reads %j', (name, typed, values) => {
  const result = read(name, typed)
  expect(result).toEqual({ ...result, ...values })
})

test.each([
  ['cat', { name: '  ' }, 'name'],
  ['cat', { name: '\u200b' }, 'name'],
  ['cat', { name: `a${'\u0301'.repeat(500)}` }, 'name'],
  ['cat', { birthday: TOMORROW }, 'birthday'],
  ['cat', { birthday: '2026-02-30' }, 'birthday'],
  ['cat', { meals: Array(7).fill(meal) }, 'meals'],
  ['cat', { meals: [{ ...meal, time: '25' }] }, 'meals[0].time'],
  ['cat', { meals: [{ ...meal, label: 'x'.repeat(21) }] }, 'meals[0].label'],
  ['vaccine', { name: '' }, 'name'],
  ['vaccine', { givenOn: TOMORROW }, 'givenOn'],
  ['vaccine', { nextDueOn: '2027-03-09' }, 'nextDueOn'],
  ...['', '0', '731', '1.5', '3 0', '1e2'].map((intervalDays) => [
    'preventive',
    { intervalDays },
    'intervalDays',
  ]),
  ['preventive', { lastGivenOn: TODAY }, 'nextDueOn'],
  ...['', TOMORROW, '2027-02-28'].map((givenOn) => ['given', { givenOn }, 'givenOn']),
  ['weight', { kg: '21' }, 'kg'],
  ['weight', { kg: '' }, 'kg'],
  ['weight', { date: TOMORROW }, 'date'],
  ['vet', { clinicName: '' }, 'clinicName'],
  ['vet', { phone: '1'.repeat(61) }, 'phone'],
  ['todo', { title: 'x'.repeat(61) }, 'title'],
  ['todo', { rule: 'daily', startDate: '', endDate: TODAY }, 'startDate'],
  ['todo', { rule: 'weekly', weekdays: [] }, 'weekdays'],
  ['todo', { rule: 'interval', intervalDays: '0' }, 'intervalDays'],
  ['todo', { rule: 'interval', intervalDays: '', endDate: TOMORROW }, 'intervalDays'],
  ['todo', { rule: 'monthly', monthDay: '32' }, 'monthDay'],
  ['todo', { rule: 'daily', endDate: '2027-03-09' }, 'endDate'],
  ['todo', { rule: 'weekly', weekdays: [0], endDate: TOMORROW }, 'endDate'],
  ['account', { email: 'ann' }, 'email'],
  ['account', { create: true }, 'password'],
])('the %s form refuses %j at its field alone', (name, typed, path) => {
  const inner = [expect.objectContaining({ path })]
  expect(() => read(name, typed)).toThrow(expect.objectContaining({ inner }))
})

test.each(['m', '麦', '🐈‍⬛', '👨‍👩‍👧‍👦', '🇯🇵', 'น้', 'e\u0301'])(
  'a name can have 30 of %s, not 31',
  (character) => {
    expect(read('cat', { name: character.repeat(30) }).name).toBe(character.repeat(30))
    expect(() => read('cat', { name: character.repeat(31) })).toThrow('up to 30 characters')
  },
)

test('a to-do keeps nothing of the rules that were not chosen', () => {
  const form = { ...FORMS.todo[1], weekdays: [], intervalDays: '0', endDate: '2020-01-01' }
  expect(readTodoForm(form)).toEqual({
    title: 'Pill',
    startDate: TODAY,
    rule: 'none',
    reminder: true,
  })
})
