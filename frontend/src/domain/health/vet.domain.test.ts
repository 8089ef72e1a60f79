import { dialLink, vetFormOf, vetSchema, withClinic } from './vet.domain'

test.each([
  ['212-555-1234 9-5', 'US', '+12125551234'],
  ['☎03-1234-5678', 'JP', '+81312345678'],
  ['０３ー１２３４ー５６７８', 'JP', '+81312345678'],
  ['02-123-4567', 'TH', '+6621234567'],
  ['Tel: (212) 555-1234 ext. 12', 'US', '+12125551234,12'],
  ['212-555-1234 / 212-555-9876', 'US', '+12125551234'],
  ['020 7946 0958, 24 hour line', 'GB', '+442079460958'],
  ['020 7946 0958 - 24 hour line', 'GB', '+442079460958'],
  ['+44 (0)20 7946 0958', 'US', '+442079460958'],
  ['+61 (02) 9876 5432', undefined, '+61298765432'],
  ['+39 06 1234 5678', '419', '+390612345678'],
  ['98765 43210', 'IN', '+919876543210'],
  ['1-800-555-0199', 'US', '+18005550199'],
  ['0044 20 7946 0958', 'DE', '+442079460958'],
  ['030 12345-0', 'DE', '+4930123450'],
  ['212-555-1234 x2', 'US', '+12125551234,2'],
  ['030/1234567', 'DE', '+49301234567'],
])('%j in %s dials %s', (text, region, number) =>
  expect(dialLink(text, region)).toBe(`tel:${number}`),
)

test.each([
  ['', 'GB'],
  ['ask at the desk', 'GB'],
  ['02-123-4567-8', 'TH'],
  ['02-123-4567-8', 'KR'],
  ['8123 4567 9-5', 'SG'],
  ['(11) 96123-4567 24h', 'BR'],
  ['555-1234', 'US'],
  ['2345678', 'DE'],
  ['030 1234567 24h', 'DE'],
  ['7946 0958 9-5', 'GB'],
  ['(212) 555-PETS (7387)', 'US'],
  ['020 7946 0958', 'US'],
  ['020 7946 0958', undefined],
  ['1'.repeat(20), 'US'],
])('%j in %s dials nothing, and is kept as text', (phone, region) => {
  expect(dialLink(phone, region)).toBeUndefined()
  expect(vetSchema().validateSync({ clinicName: 'Paws', phone }).phone ?? '').toBe(phone)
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
