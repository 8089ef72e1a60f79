// The whole app over the real billing service, with only the native module faked.
import { DAY_MS } from '@/src/domain/shared/date.domain'
import { fakeStore, refusal, transactionOf } from '@/test/fake_store'
import { createTestServices, launchApp } from '@/test/test_app'
import { idle, NOW } from '@/test/two_cats'
import { planNews, showsPremium } from './premium_state'
import { troubleOf } from './premium_trouble'

let app, services, native, held, arrive, stop

async function open(store) {
  const fake = fakeStore(store)
  ;({ native, held, arrive } = fake)
  ;({ app, services } = await launchApp({ ...createTestServices(), billing: fake.billing }))
  stop = app.start()
  await app.cats.save('mugi', { name: 'Mugi' })
}

async function openWithTwoCats(store) {
  await open(store)
  await app.premium.buy('monthly')
  await app.premium.closeSignInOffer()
  await app.cats.save('sora', { name: 'Sora' })
}

const plan = () => [showsPremium(app.appState.getState()), planNews(app.appState.getState())]
const storeSays = (fields) => (arrive({ ...held[0], ...fields }), idle())
const passDays = (days) => (jest.setSystemTime(Date.now() + days * DAY_MS), app.wake())
const renameSora = () => app.cats.save('sora', { name: `Sora ${Date.now() % 997}` })

beforeEach(() => jest.useFakeTimers({ now: NOW }))
afterEach(() => stop())

test.each([
  ['PLAY_-3', 'store-unreachable'],
  ['PLAY_-2', 'unavailable'],
  ['PLAY_-1', 'store-unreachable'],
  ['PLAY_2', 'store-unreachable'],
  ['PLAY_3', 'unavailable'],
  ['PLAY_3_1', 'declined'],
  ['PLAY_3_2', 'unavailable'],
  ['PLAY_4', 'not-sold'],
  ['PLAY_5', 'bug'],
  ['PLAY_6', 'store-failed'],
  ['PLAY_6_1', 'declined'],
  ['PLAY_8', 'store-failed'],
  ['PLAY_12', 'store-unreachable'],
  ['APPLE_networkError', 'store-unreachable'],
  ['APPLE_notAvailableInStorefront', 'not-sold'],
  ['APPLE_notEntitled', 'bug'],
  ['APPLE_productUnavailable', 'not-sold'],
  ['APPLE_purchaseNotAllowed', 'unavailable'],
  ['APPLE_unknown', 'store-failed'],
  ['ERR_ARGUMENT_CAST', 'bug'],
])('%s is told as "%s", grants nothing and takes nothing away', async (code, kind) => {
  await open(code.startsWith('APPLE') ? 'apple' : 'google')
  native.listOffers.mockRejectedValueOnce(refusal(code))
  expect(await app.premium.getPackages().catch(troubleOf)).toMatchObject({ kind, code })
  native.buy.mockRejectedValueOnce(refusal(code))
  expect(await app.premium.buy('annual').catch(troubleOf)).toMatchObject({ kind, code })
  expect(services.logFailure).toHaveBeenLastCalledWith(expect.objectContaining({ code }))
  await idle()
  expect(plan()).toEqual([false, undefined])

  expect(await app.premium.buy('annual')).toBe('bought')
  native.listTransactions.mockRejectedValue(refusal(code))
  await app.premium.check()
  expect(troubleOf(app.appState.getState().storeFailure)).toMatchObject({ kind, code })
  expect(plan()[0]).toBe(true)
})

describe.each(['apple', 'google'])('on %s', (store) => {
  test('a renewal keeps Premium, with nothing to say', async () => {
    await openWithTwoCats(store)
    jest.setSystemTime(Date.now() + 29 * DAY_MS)
    await storeSays(transactionOf[store]({ id: 'renewal' }))
    await passDays(20)
    expect([...plan(), held[0].finished]).toEqual([true, undefined, true])
    await renameSora()
  })

  test('a refund locks the second cat at once, and buying again frees it', async () => {
    await openWithTwoCats(store)
    if (store === 'apple') await storeSays({ revokedAt: Date.now() })
    else await (held.pop(), app.wake())
    expect(plan()).toEqual([false, 'ended'])
    expect(app.appState.getState().records.grants.store.packageId).toBe('monthly')
    await expect(renameSora()).rejects.toThrow('read-only')
    expect(await app.premium.buy('annual')).toBe('bought')
    expect(plan()).toEqual([true, undefined])
    await renameSora()
  })

  test('Restore finds a subscription on a new phone', async () => {
    await open(store)
    expect(await app.premium.restore()).toBe('nothing-to-restore')
    held.push(transactionOf[store]())
    expect(await app.premium.restore()).toBe('restored')
    expect(plan()).toEqual([true, undefined])
  })
})

describe('Play', () => {
  test('a cancellation is told at once, having no date, and is taken back', async () => {
    await openWithTwoCats('google')
    await storeSays({ willRenew: false })
    expect(plan()).toEqual([true, 'ending'])
    await storeSays({ willRenew: true })
    expect(plan()).toEqual([true, undefined])
  })

  test('a paused subscription locks, is not sold a second time, and resumes', async () => {
    await openWithTwoCats('google')
    await storeSays({ current: false, suspended: true })
    expect(plan()).toEqual([false, 'suspended'])
    expect([await app.premium.buy('annual'), await app.premium.restore()]).toEqual([
      'suspended',
      'suspended',
    ])
    expect(native.buy).toHaveBeenCalledTimes(1)
    await storeSays({ current: true, suspended: false })
    expect(plan()).toEqual([true, undefined])
  })
})

describe('the App Store', () => {
  test('a cancellation is told two weeks ahead, and its end once more', async () => {
    await openWithTwoCats('apple')
    await storeSays({ willRenew: false })
    await passDays(14)
    expect(plan()).toEqual([true, undefined])
    await passDays(1)
    expect(plan()).toEqual([true, 'ending'])
    await app.premium.dismiss('ending')
    await passDays(13)
    expect(plan()).toEqual([true, undefined])
    held[0].current = false
    await passDays(2)
    expect(plan()).toEqual([false, 'ended'])
    await app.premium.dismiss('ended')
    await passDays(1)
    expect(plan()).toEqual([false, undefined])

    await app.premium.buy('monthly')
    await storeSays({ ...held[1], revokedAt: Date.now() })
    expect(plan()).toEqual([false, 'ended'])
  })

  test('userCancelled is a cancelled purchase, but an unfinished restore', async () => {
    await open('apple')
    native.buy.mockRejectedValueOnce(refusal('APPLE_userCancelled'))
    native.sync.mockRejectedValueOnce(refusal('APPLE_userCancelled'))
    expect(await app.premium.buy('monthly')).toBe('cancelled')
    expect((await app.premium.restore().catch(troubleOf)).kind).toBe('restore-unfinished')
  })
})
