import { createLocalBilling, SANDBOX_BILLING_KEY } from './local_billing'

const NOW = '2027-01-15T12:00:00.000Z'
let storage, billing

beforeEach(() => {
  jest.useFakeTimers({ now: new Date(NOW) })
  const items = new Map()
  storage = {
    getItem: async (key) => items.get(key) ?? null,
    setItem: async (key, value) => void items.set(key, value),
  }
  billing = createLocalBilling(storage)
})
afterEach(() => jest.useRealTimers())

test('starts free, with two packages and nothing to restore', async () => {
  expect((await billing.getPackages()).map(({ id }) => id)).toEqual(['monthly', 'annual'])
  expect(await billing.getEntitlement()).toEqual({ premium: false })
  expect(await billing.restore()).toEqual({ premium: false })
})

test.each([
  ['monthly', '2027-02-15T12:00:00.000Z'],
  ['annual', '2028-01-15T12:00:00.000Z'],
])('a %s purchase survives a restart and runs until %s', async (packageId, expiresAt) => {
  const { entitlement } = await billing.purchase(packageId)
  expect(entitlement).toMatchObject({ premium: true, expiresAt, purchase: { store: 'sandbox' } })
  expect(JSON.parse(entitlement.purchase.proof)).toEqual({
    purchaseId: expect.any(String),
    packageId,
    expiresAt,
    willRenew: true,
  })
  expect(await createLocalBilling(storage).getEntitlement()).toEqual(entitlement)
  jest.setSystemTime(new Date(expiresAt))
  expect((await billing.getEntitlement()).premium).toBe(false)
})

test('a double tap buys once', async () => {
  const outcomes = await Promise.all([billing.purchase('annual'), billing.purchase('annual')])
  expect(outcomes.map(({ status }) => status)).toEqual(['bought', 'already-owned'])
})

test('expiring keeps the purchase, under a new key, and it can be bought again', async () => {
  const bought = (await billing.purchase('monthly')).entitlement.purchase
  await billing.sandbox.expire()
  jest.setSystemTime(new Date('2027-01-01'))
  const { premium, purchase } = await billing.getEntitlement()
  expect(premium).toBe(false)
  expect(JSON.parse(purchase.proof)).toEqual({ ...JSON.parse(bought.proof), expiresAt: NOW })
  expect(purchase.key).not.toBe(bought.key)
  expect((await billing.purchase('monthly')).status).toBe('bought')
})

test.each(['offline', 'refuse'])('%s rejects each call and loses nothing', async (behaviour) => {
  await billing.purchase('monthly')
  await billing.setBehaviour(behaviour)
  for (const method of ['getPackages', 'purchase', 'restore', 'getEntitlement']) {
    await expect(billing[method]('annual')).rejects.toThrow('store-unreachable')
  }
  await billing.setBehaviour('normal')
  expect((await billing.getEntitlement()).premium).toBe(true)
})

test('a behaviour written straight to storage applies to the next call', async () => {
  await billing.getPackages()
  await storage.setItem(SANDBOX_BILLING_KEY, '{"behaviour":"cancel"}')
  expect(await billing.purchase('annual')).toEqual({ status: 'cancelled' })
  expect(await billing.getEntitlement()).toEqual({ premium: false })
})

test('a pending purchase grants and is announced once approved', async () => {
  const [listener, gone] = [jest.fn(), jest.fn()]
  billing.onChange(listener)
  billing.onChange(gone)()
  await billing.setBehaviour('pending')
  expect(await billing.purchase('annual')).toEqual({ status: 'pending' })
  expect((await billing.getEntitlement()).premium).toBe(false)
  await billing.approvePending()
  expect((await billing.getEntitlement()).premium).toBe(true)
  await expect(billing.approvePending()).rejects.toThrow('No purchase')
  expect(listener).toHaveBeenCalledTimes(1)
  expect(gone).not.toHaveBeenCalled()
})

test('on a new phone the purchase answers "already owned", and restoring grants for good', async () => {
  await billing.setBehaviour('already-owned')
  expect(await billing.getEntitlement()).toEqual({ premium: false })
  expect(await billing.purchase('monthly')).toEqual({ status: 'already-owned' })
  const restored = await billing.restore()
  expect(restored.premium).toBe(true)
  expect(await billing.getEntitlement()).toEqual(restored)
})

test('a purchase that cannot be written is logged, and holds', async () => {
  const logFailure = jest.fn()
  const full = { getItem: () => null, setItem: () => Promise.reject(new Error('Disk full')) }
  billing = createLocalBilling(full, logFailure)
  expect((await billing.purchase('monthly')).status).toBe('bought')
  expect((await billing.getEntitlement()).premium).toBe(true)
  expect(logFailure).toHaveBeenCalledTimes(1)
})
