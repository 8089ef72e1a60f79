// What the owner is told of the plan and the account is true, and comes without a long wait.
import { DAY_MS } from '@/src/domain/shared/date.domain'
import { AccountError } from '@/src/services/account/account'
import { launchApp } from '@/test/test_app'
import { CAT_ACTIONS, idle, NOW, twoCats } from '@/test/two_cats'
import { checkFailure, mayChooseFreeCat, planNews, showsPremium } from './premium_state'

const OWNER = { email: 'owner@example.com', password: 'long enough' }
const never = () => new Promise(() => {})

let app, services, billing, account, records

beforeEach(async () => {
  jest.useFakeTimers({ now: NOW })
  ;({ app, services, records } = await twoCats())
  ;({ billing, account } = services)
})

const state = () => app.appState.getState()
const signIn = () => app.account.signIn(OWNER).then(idle)
const feedSora = () => CAT_ACTIONS['cats.feed'](app, 'sora')

describe('sign-in', () => {
  test('is offered once, after a purchase', async () => {
    expect(planNews(state())).toBe('sign-in-offer')
    await app.premium.closeSignInOffer()
    await app.premium.lapseSandbox()
    await app.premium.buy('monthly')
    ;({ app } = await launchApp(services))
    expect(planNews(state())).toBeUndefined()
  })

  test('ends with its own request, however slow the plan is to check', async () => {
    jest.spyOn(account, 'submitProof').mockImplementation(never)
    await app.account.signIn(OWNER)
    expect(state()).toMatchObject({ user: { email: OWNER.email }, isCheckingPlan: true })
  })

  test('refuses a new address with no ending, but lets an old one in', async () => {
    const old = { ...OWNER, email: 'owner@gmail' }
    await expect(app.account.signIn({ ...old, create: true })).rejects.toThrow('such as .com')
    await app.account.signIn(old)
  })

  test("takes no other account's purchase until the owner says so", async () => {
    const submit = jest.spyOn(account, 'submitProof')
    submit.mockRejectedValueOnce(new AccountError('purchase-elsewhere'))
    await signIn()
    await app.premium.check()
    expect([planNews(state()), submit.mock.calls.length]).toEqual(['elsewhere', 1])
    await app.account.movePurchase()
    expect(submit.mock.calls.map(([, move]) => move)).toEqual([false, true])
    expect([planNews(state()), records().grants.account.premium]).toEqual([undefined, true])
  })
})

describe('a deletion with no answer', () => {
  beforeEach(async () => {
    await signIn()
    account.setFailure('unreachable')
    await expect(app.account.remove()).rejects.toThrow('did not answer')
    await idle()
  })

  test.each([
    ['the next check', () => app.premium.check()],
    ['Retry', () => app.account.remove()],
  ])('is told as done when %s finds the account gone', async (_, ask) => {
    account.setFailure('account-deleted')
    await ask()
    expect([state().user, state().toast.text]).toEqual([undefined, 'Your account is deleted.'])
    expect(records().grants.endedSession).toBeUndefined()
  })

  test('is not told as done when only the session has ended', async () => {
    account.setFailure('session-expired')
    await expect(app.account.remove()).rejects.toThrow('Sign in again')
    expect(state().toast?.text).not.toBe('Your account is deleted.')
  })
})

describe('a purchase that another phone moved', () => {
  const answerWith = (entitlement) => (account.setEntitlement(entitlement), app.premium.check())
  const HELD = { premium: true, purchaseCount: 2 }

  test('is told to the phone that bought it, which keeps Premium, until it is back', async () => {
    await signIn()
    await answerWith(HELD)
    await answerWith({ premium: false, purchaseCount: 1 })
    expect([showsPremium(state()), planNews(state())]).toEqual([true, 'elsewhere'])
    await answerWith(HELD)
    expect(planNews(state())).toBeUndefined()
  })

  test.each([
    ['moved', 1],
    ['ended', 2],
  ])('leaves a phone that had only the account with "%s" at %i purchases', async (news, left) => {
    await app.premium.lapseSandbox()
    await signIn()
    await answerWith(HELD)
    await answerWith({ premium: false, purchaseCount: left })
    ;({ app } = await launchApp(services))
    await app.premium.check()
    expect([showsPremium(state()), planNews(state())]).toEqual([false, news])
  })
})

test('an account deleted elsewhere is told as that, and leaves nothing to sign in to', async () => {
  await app.premium.lapseSandbox()
  await signIn()
  account.setEntitlement({ premium: true })
  await app.premium.check()
  account.setFailure('account-deleted')
  await app.premium.check()
  ;({ app } = await launchApp(services))
  await app.premium.check()
  expect(planNews(state())).toBe('deleted')
  expect(state().records.grants.endedSession).toBeUndefined()
})

test("the free plan's cat is not asked about while Premium renews", async () => {
  expect(mayChooseFreeCat(state())).toBe(false)
  jest.spyOn(billing, 'getEntitlement').mockResolvedValue({ premium: true, willRenew: false })
  await app.premium.check()
  expect(mayChooseFreeCat(state())).toBe(true)
})

describe('with a stale cache', () => {
  const goStale = () => jest.setSystemTime(Date.now() + 8 * DAY_MS)

  test('a meal shows at once, and is taken back only if Premium cannot be confirmed', async () => {
    goStale()
    let fail
    jest.spyOn(billing, 'getEntitlement').mockReturnValue(new Promise((_, no) => (fail = no)))
    void app.wake()
    await idle()
    const before = records().feedings.length
    const refused = expect(feedSora()).rejects.toThrow("Couldn't confirm Premium")
    await idle()
    expect(records().feedings).toHaveLength(before + 1)
    fail(new Error('timed out'))
    await refused
    expect(records().feedings).toHaveLength(before)
  })

  test("a save waits for the store's yes, not for a silent server too", async () => {
    await signIn()
    jest.spyOn(account, 'getEntitlement').mockImplementation(never)
    goStale()
    await feedSora()
    expect(state().isCheckingPlan).toBe(true)
  })

  test.each([
    ['a check', () => app.premium.check(), true],
    ['Restore', () => app.premium.restore(), true],
    ['a check that finds it expired', () => app.premium.lapseSandbox(), false],
  ])('"Couldn\'t confirm Premium" goes with %s', async (_, confirm, premium) => {
    await billing.setBehaviour('offline')
    goStale()
    await app.wake()
    await feedSora().catch(app.report)
    expect([planNews(state()), state().toast.isError]).toEqual(['unconfirmed', true])
    await billing.setBehaviour('normal')
    await confirm()
    expect([state().toast, checkFailure(state())]).toEqual([undefined, undefined])
    expect(showsPremium(state())).toBe(premium)
    expect(planNews(state())).not.toBe('unconfirmed')
  })
})
