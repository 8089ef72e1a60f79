import { DAY_MS, MINUTE_MS } from '@/src/domain/shared/date.domain'
import { createMemoryKeyValue } from '@/test/memory_key_value'
import { launchApp } from '@/test/test_app'
import { idle, NOW, storedRecords } from '@/test/two_cats'
import { watchedServices } from '@/test/watched_storage'
import { checkFailure, planNews, showsPremium } from './premium_state'
import { troubleOf } from './premium_trouble'

const OWNER = { email: 'owner@example.com', password: 'long enough' }

let app, services, billing, account, device

beforeEach(async () => {
  jest.useFakeTimers({ now: NOW })
  ;({ app, services } = await launchApp(watchedServices()))
  ;({ billing, account, device } = services)
  await app.cats.save('mugi', { name: 'Mugi' })
})

const state = () => app.appState.getState()
const hasPremium = () => showsPremium(state())
const storedGrants = async () => (await storedRecords(services.stored)).grants
const addCat = () => app.cats.save('sora', { name: 'Sora' })
const relaunch = async () => ({ app } = await launchApp(services))
const outcomeOf = (task) => task.catch((error) => troubleOf(error).kind)
const pass = (ms) => jest.setSystemTime(Date.now() + ms)

/** The method's next call works out its answer at once, but gives it only when released. */
function delayNext(service, method) {
  const real = service[method].bind(service)
  let release
  const released = new Promise((resolve) => (release = resolve))
  jest
    .spyOn(service, method)
    .mockImplementationOnce((...given) => real(...given).finally(() => released))
  return () => (release(), idle())
}

const signIn = () => app.account.signIn(OWNER).then(idle)

async function signInWithPremium() {
  account.setEntitlement({ premium: true })
  await signIn()
}

describe('buying', () => {
  test.each([
    ['normal', 'bought', true],
    ['cancel', 'cancelled', false],
    ['pending', 'pending', false],
    ['offline', 'store-unreachable', false],
    ['decline', 'declined', false],
  ])('a %s store gives "%s"', async (behaviour, result, premium) => {
    await billing.setBehaviour(behaviour)
    expect(await outcomeOf(app.premium.buy('monthly'))).toBe(result)
    await Promise.allSettled([addCat()])
    expect([hasPremium(), state().records.cats.length]).toEqual([premium, premium ? 2 : 1])
  })

  test('with no network does not reach the store', async () => {
    device.setOnline(false)
    expect([
      await outcomeOf(app.premium.buy('monthly')),
      await outcomeOf(app.premium.restore()),
    ]).toEqual(['offline', 'offline'])
    await expect(app.premium.getPackages()).rejects.toThrow("You're offline")
    expect(await billing.getEntitlement()).toEqual({ premium: false })
  })

  test('with a double tap buys once', async () => {
    const purchase = jest.spyOn(billing, 'purchase')
    const taps = [app.premium.buy('monthly'), app.premium.buy('annual')]
    expect(await Promise.all(taps)).toEqual(['bought', 'bought'])
    expect(purchase).toHaveBeenCalledTimes(1)
  })

  test('on a new phone, "already owned" restores Premium and ends the wait', async () => {
    await billing.setBehaviour('already-owned')
    expect(await app.premium.buy('annual')).toBe('restored')
    expect(hasPremium()).toBe(true)
  })
})

test.each([
  ['owns it', 'is signed out', 'restored'],
  ['owns it', 'is down', 'restored'],
  ['is empty', 'is signed out', 'nothing-to-restore'],
  ['is empty', 'is empty', 'nothing-to-restore'],
  ['is empty', 'owns it', 'restored'],
  ['is empty', 'is down', 'unreachable'],
  ['is down', 'is signed out', 'store-unreachable'],
  ['is down', 'is empty', 'store-unreachable'],
  ['is down', 'owns it', 'restored'],
])('Restore, when the store %s and the account %s, gives "%s"', async (store, server, result) => {
  if (server !== 'is signed out') await signIn()
  account.setEntitlement({ premium: server === 'owns it' })
  account.setFailure(server === 'is down' ? 'unreachable' : undefined)
  await billing.setBehaviour({ 'owns it': 'already-owned', 'is down': 'offline' }[store])
  expect(await outcomeOf(app.premium.restore())).toBe(result)
  expect(hasPremium()).toBe(result === 'restored')
})

describe('the check', () => {
  let stop
  beforeEach(async () => {
    stop = app.start()
    await idle()
  })
  afterEach(() => stop())

  test.each([
    ['at launch', relaunch],
    ['on foreground', () => device.returnToForeground()],
    ['on reconnecting', () => device.setOnline(true)],
  ])('runs %s, and a definite "expired" lapses at once', async (_, trigger) => {
    await app.premium.buy('annual')
    await billing.sandbox.expire()
    expect(hasPremium()).toBe(true)
    await trigger()
    await idle()
    expect(hasPremium()).toBe(false)
  })

  test('runs at expiresAt', async () => {
    account.setEntitlement({ premium: true, expiresAt: '2026-03-10T08:05:00Z' })
    await signIn()
    await jest.advanceTimersByTimeAsync(4 * MINUTE_MS)
    expect(hasPremium()).toBe(true)
    await jest.advanceTimersByTimeAsync(MINUTE_MS)
    expect(hasPremium()).toBe(false)
  })

  test('runs when a pending purchase is approved', async () => {
    await billing.setBehaviour('pending')
    await app.premium.buy('annual')
    await billing.approvePending()
    await idle()
    expect(hasPremium()).toBe(true)
  })
})

describe('the cache', () => {
  beforeEach(() => app.premium.buy('annual'))

  test.each([
    ['the store refuses', () => billing.setBehaviour('refuse')],
    ['there is no network', () => device.setOnline(false)],
  ])('holds for 7 days while %s', async (_, fail) => {
    await fail()
    pass(7 * DAY_MS)
    await relaunch()
    expect([hasPremium(), !!checkFailure(state())]).toEqual([true, true])
    pass(1)
    await relaunch()
    expect(hasPremium()).toBe(false)
    await expect(addCat()).rejects.toThrow("Couldn't confirm Premium")
  })

  test('when stale locks nothing while the check runs, and a save waits for it', async () => {
    pass(8 * DAY_MS)
    const answer = delayNext(billing, 'getEntitlement')
    void app.wake()
    const saved = addCat()
    await idle()
    expect([hasPremium(), state().isCheckingPlan]).toEqual([true, true])
    await answer()
    await saved
    expect(state().records.cats).toHaveLength(2)
  })

  test.each([
    ['a save', addCat],
    ['the export', () => app.cats.exportRecord('mugi')],
  ])('when stale is checked before %s is refused', async (_, act) => {
    pass(8 * DAY_MS)
    await expect(act().then(() => 'allowed')).resolves.toBe('allowed')
  })
})

describe('a slow old answer', () => {
  test.each([
    ['this tab', () => app],
    ['another tab', async () => (await launchApp(services)).app],
  ])('does not overwrite a purchase made in %s', async (_, open) => {
    const buyer = await open()
    const answer = delayNext(billing, 'getEntitlement')
    void app.premium.check()
    await idle()
    pass(1000)
    await buyer.premium.buy('monthly')
    await answer()
    expect((await storedGrants()).store.premium).toBe(true)
  })

  test('from Restore does not overwrite a purchase found since', async () => {
    const answer = delayNext(billing, 'restore')
    const restored = app.premium.restore()
    await idle()
    await billing.purchase('monthly')
    await app.premium.check()
    await answer()
    expect([await restored, hasPremium()]).toEqual(['restored', true])
  })

  test('still counts when the later check fails', async () => {
    await billing.purchase('monthly')
    const answer = delayNext(billing, 'getEntitlement')
    void app.premium.check()
    await idle()
    device.setOnline(false)
    await app.premium.check()
    await answer()
    expect(hasPremium()).toBe(true)
  })

  test.each([
    ['this tab', () => app],
    ['another tab', async () => (await launchApp(services)).app],
  ])('does not outlive a sign-out in %s', async (_, open) => {
    await signInWithPremium()
    const leaver = await open()
    const answer = delayNext(account, 'getEntitlement')
    void app.premium.check()
    await idle()
    await leaver.account.signOut()
    await answer()
    expect([(await storedGrants()).account, state().user]).toEqual([undefined, undefined])
  })

  test('does not outlive a sign-out made while it is being saved', async () => {
    const disk = createMemoryKeyValue(services.stored)
    let signedOut
    services.keyValue.setItem = async (key, text) => {
      if (text.includes('"account"')) signedOut ??= app.account.signOut()
      await disk.setItem(key, text)
    }
    await signInWithPremium()
    await signedOut
    expect((await storedGrants()).account).toBeUndefined()
  })
})

describe('the account', () => {
  const serverSaysPremium = async () => (await account.getEntitlement()).premium

  test('keeps Premium when the store knows no subscription', async () => {
    await signInWithPremium()
    await relaunch()
    expect((await storedGrants()).store.premium).toBe(false)
    expect(hasPremium()).toBe(true)
  })

  test.each([
    ['signOut', false],
    ['signOut', true],
    ['remove', false],
    ['remove', true],
  ])('%s removes only its own grant (bought here: %s)', async (leave, bought) => {
    if (bought) await app.premium.buy('monthly')
    await signInWithPremium()
    await app.account[leave]()
    expect([hasPremium(), state().user]).toEqual([bought, undefined])
    expect([(await storedGrants()).account, planNews(state())]).toEqual([undefined, undefined])
  })

  test('keeps its grant and its user while the server is down', async () => {
    await signInWithPremium()
    account.setFailure('unreachable')
    await relaunch()
    await expect(app.account.remove()).rejects.toThrow('did not answer')
    await idle()
    expect(state()).toMatchObject({
      accountFailure: { failure: 'unreachable' },
      user: { email: OWNER.email },
    })
    expect(hasPremium()).toBe(true)
  })

  test('shows as signed in without waiting for a slow store', async () => {
    await signIn()
    app.appState.setState({ user: undefined })
    delayNext(billing, 'getEntitlement')
    void app.wake()
    await idle()
    expect(state().user.email).toBe(OWNER.email)
  })

  test('asks to sign in again, across launches, when its session has expired', async () => {
    await signInWithPremium()
    account.setFailure('session-expired')
    await app.wake()
    expect([hasPremium(), state().user]).toEqual([false, undefined])
    await relaunch()
    expect([planNews(state()), state().records.grants.endedSession]).toEqual([
      'session',
      OWNER.email,
    ])
    account.setFailure(undefined)
    await signIn()
    expect([hasPremium(), planNews(state())]).toEqual([true, undefined])
  })

  test('gets a proof made before sign-in once, and again on Restore', async () => {
    const submit = jest.spyOn(account, 'submitProof')
    await app.premium.buy('monthly')
    await relaunch()
    await signIn()
    await relaunch()
    expect([await serverSaysPremium(), submit.mock.calls.length]).toEqual([true, 1])
    await app.premium.restore()
    await idle()
    expect(submit).toHaveBeenCalledTimes(2)
  })

  test('gets a proof made while the server was down', async () => {
    await signIn()
    account.setFailure('unreachable')
    expect(await app.premium.buy('monthly')).toBe('bought')
    await idle()
    account.setFailure(undefined)
    expect(await serverSaysPremium()).toBe(false)
    await relaunch()
    expect(await serverSaysPremium()).toBe(true)
  })
})
