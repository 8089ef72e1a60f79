import { dialLink, vetFormOf, vetSchemaKeeping, withClinic } from './vet.domain'
import { readPhone } from './vet_phone.domain'

test.each([
  ['(555) 123-4567', '5551234567'],
  ['555.123.4567', '5551234567'],
  ['+1 (555) 123–4567', '+15551234567'],
  ['+44 (0)20 7946 0958', '+442079460958'],
  ['0044 (0)20 7946 0958', '00442079460958'],
  ['(0)20 7946 0958', '02079460958'],
  ['+39 06 1234 5678', '+390612345678'],
  ['+39 (0)6 1234 5678', '+390612345678'],
  ['(+66) 2 123 4567', '+6621234567'],
  ['01 23 45 67 89', '0123456789'],
  ['020 - 123 4567', '0201234567'],
  ['030/1234567', '0301234567'],
  ['+49 30 / 1234567', '+49301234567'],
  ['555-1234 / 555-9876', '5551234'],
  ['555-1234, 555-9876', '5551234'],
  ['555-1234 or 555-9876', '5551234'],
  ['Tel: 555-1234 ext. 12', '5551234,12'],
  ['555-1234 (x12)', '5551234,12'],
  ['０３ー１２３４ー５６７８', '0312345678'],
  ['٠١٢٣٤٥٦٧٨٩', '0123456789'],
  ['\u202a+1 555 123 4567\u202c', '+15551234567'],
  ['1669', '1669'],
  ['020 7946 0958 - emergency line', '02079460958'],
  ['011 44 20 7946 0958', '011442079460958'],
  ['(555) 123-4567 (24h)', '5551234567'],
  ['020 7946 0958, 24 hour line', '02079460958'],
])('%j dials %s', (phone, number) => expect(dialLink(phone)).toBe(`tel:${number}`))

test.each([
  ['', /in digits/],
  ['ask at the desk', /in digits/],
  ['(212) 555-PETS (7387)', /letters/i],
  ['1-800-PET-CARE', /letters/i],
  ['1-800-555 PETS', /letters/i],
  ['1300 PETS', /which digits/],
  ['020 7946 0958 - 24 hour line', /comma before any remark/],
  ['555-1234 9am-5pm', /comma before any remark/],
  ['+49 33203/12345', /slash/],
  ['+49 33203 / 1234567', /slash/],
  ['555-1234/5678', /slash/],
  ['24/7 555-1234', /slash/],
  ['020 7946 0958 24/7', /slash/],
  ['+61 (02) 9876 5432', /0 after the country code/],
  ['+4402079460958', /0 after the country code/],
  ['011 44 (0)20 794609', /0 after the country code/],
  ['020 7946 0958 - 24', /which digits/],
  ['555-1234 (9-17)', /which digits/],
  ['555-1234 555-9876', /which digits/],
  ['+44 20 7946, 0958', /which digits/],
  ['Room 101, tel 555 1234', /which digits/],
  ['1'.repeat(20), /which digits/],
])('%j dials nothing, and says why', (phone, cause) => {
  expect(dialLink(phone)).toBeUndefined()
  expect(readPhone(phone).refusal).toMatch(cause)
  if (phone)
    expect(() => vetSchemaKeeping().validateSync({ clinicName: 'Paws', phone })).toThrow(cause)
})

test("another cat's clinic fills only what is empty", () => {
  const typed = { ...vetFormOf(), phone: '555-1234', hours: '9 to 5' }
  const clinic = { clinicName: 'Paws', phone: '555-9876', address: '1 River Lane', notes: 'Bites' }
  expect(withClinic(typed, clinic)).toEqual({
    ...typed,
    clinicName: 'Paws',
    address: '1 River Lane',
  })
})
