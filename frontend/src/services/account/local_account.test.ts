import { sandboxProof } from '../billing/local_billing'
import { createLocalAccount, LOCAL_USER_ID } from './local_account'

const CREDENTIALS = { email: 'owner@example.com', password: 'anything' }
const proofUntil = (expiresAt) => sandboxProof({ purchaseId: 'p', packageId: 'annual', expiresAt })
let account

beforeEach(async () => {
  account = createLocalAccount()
  await account.signIn(CREDENTIALS)
})

test('is one fixed user, whose entitlement outlives a sign-out but not a deletion', async () => {
  account.setEntitlement({ premium: true })
  await account.signOut()
  await expect(account.getEntitlement()).rejects.toMatchObject({ failure: 'session-expired' })
  expect((await account.signIn(CREDENTIALS)).userId).toBe(LOCAL_USER_ID)
  expect(await account.getEntitlement()).toEqual({ premium: true })
  await account.deleteAccount()
  expect(await account.currentUser()).toBeUndefined()
  await account.signIn(CREDENTIALS)
  expect(await account.getEntitlement()).toEqual({ premium: false })
})

test('a sandbox proof sets the entitlement, and an expired one ends it', async () => {
  const expiresAt = '2999-01-01T00:00:00.000Z'
  await account.submitProof(proofUntil(expiresAt))
  expect(await account.getEntitlement()).toEqual({ premium: true, expiresAt })
  expect((await account.submitProof(proofUntil('2001-01-01T00:00:00.000Z'))).premium).toBe(false)
})

test("a real store's proof is rejected", async () => {
  await expect(account.submitProof({ store: 'apple', proof: 'jws' })).rejects.toMatchObject({
    failure: 'rejected',
  })
})

test.each([
  ['unreachable', true],
  ['session-expired', false],
])('fails as %s until cleared (still signed in: %s)', async (failure, signedIn) => {
  account.setFailure(failure)
  await expect(account.getEntitlement()).rejects.toMatchObject({ failure })
  expect((await account.currentUser()) !== undefined).toBe(signedIn)
  account.setFailure(undefined)
  expect((await account.signIn(CREDENTIALS)).email).toBe(CREDENTIALS.email)
})
