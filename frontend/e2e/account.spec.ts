import type { APIRequestContext, Route } from '@playwright/test'
import { randomUUID } from 'node:crypto'
import { expect, test, type Owner } from './owner'
import { MUGI, SORA, withMugi } from './seeds'
import { API_URL } from './servers'

const password = 'tuna at seven'
const newEmail = () => `${randomUUID()}@example.com`

// The backend runs on the real clock, so these phones start from it too.
const phoneWithMugi = async () => ({ stored: await withMugi(), now: new Date() })

const phoneWithTwoCats = async () => ({
  stored: await withMugi({ cats: [MUGI, SORA] }),
  now: new Date(),
})

const askToSignIn = (request: APIRequestContext, email: string, create = false) =>
  request.post(`${API_URL}/auth/sign-in`, { data: { email, password, create } })

const askEntitlement = (request: APIRequestContext, authorization: string) =>
  request.get(`${API_URL}/entitlement`, { headers: { authorization } })

/** An account with a running subscription, made on some other phone. */
async function paidAccount(request: APIRequestContext) {
  const email = newEmail()
  const { token } = await (await askToSignIn(request, email, true)).json()
  const expiresAt = new Date(Date.now() + 30 * 86_400_000).toISOString()
  const proof = JSON.stringify({ purchaseId: randomUUID(), packageId: 'monthly', expiresAt })
  const reply = await request.post(`${API_URL}/entitlement`, {
    headers: { authorization: `Bearer ${token}` },
    data: { store: 'sandbox', proof },
  })
  await expect(reply).toBeOK()
  return email
}

async function submitSignIn(owner: Owner, Email: string, Password = password) {
  await owner.goTo('Settings')
  await owner.press('Sign in')
  await owner.fill({ Email, Password })
  await owner.press('Sign in')
}

test('Premium bought on one phone follows the owner to a second', async ({
  owner,
  page,
  openSecondPhone,
}) => {
  const email = newEmail()
  await owner.open(await phoneWithMugi())
  await owner.buyPremium()
  const sent: string[] = []
  const redeemed = page.waitForResponse(
    (reply) => reply.url().endsWith('/entitlement') && reply.request().method() === 'POST',
  )
  page.on('request', (request) => void sent.push(request.postData() ?? ''))
  await owner.press('Sign in')
  await owner.choose('Create one')
  await owner.fill({ Email: email, Password: password })
  await owner.press('Create account')
  await redeemed
  expect(sent.join()).toContain('purchaseId')
  expect(sent.join()).not.toMatch(/mugi/i)

  const second = await openSecondPhone({ now: new Date() })
  await submitSignIn(second, ` ${email.toUpperCase()} `)
  await expect(second.text(/, through your account$/)).toBeVisible()
  await second.addCat('Sora')
  await second.addCat('Pixel')
  await expect(second.button(/Age not set/)).toHaveText([/^Sora/, /^Pixel/])
  await expect(second.text('Read-only')).toBeHidden()
})

test('a wrong password has its own message', async ({ owner, request, errors }) => {
  errors.allow(/status of 401/)
  const email = await paidAccount(request)
  await owner.open(await phoneWithMugi())
  await submitSignIn(owner, email, 'salmon at eight')
  await expect(owner.alert('Wrong email or password')).toBeVisible()

  await owner.fill({ Password: password })
  await owner.field('Password').press('Enter')
  await expect(owner.text(email)).toBeVisible()
})

test('an unreachable server offers Retry and takes no Premium away', async ({
  owner,
  page,
  request,
  errors,
}) => {
  errors.allow(/ERR_CONNECTION_REFUSED/)
  const cutOff = () => page.route(`${API_URL}/**`, (route) => route.abort('connectionrefused'))
  await owner.open(await phoneWithMugi())
  await cutOff()
  await submitSignIn(owner, await paidAccount(request))
  await expect(owner.alert("You're offline")).toBeVisible()
  await page.unrouteAll()
  await owner.press('Retry')
  await expect(owner.text('Premium is active')).toBeVisible()

  await cutOff()
  await owner.reload()
  await owner.addCat('Sora')
  await owner.goTo('Settings')
  await expect(owner.text('Premium is active')).toBeVisible()
  await expect(owner.alert("You're offline")).toBeVisible()
  await page.unrouteAll()
  await owner.press('Retry')
  await expect(owner.alert("You're offline")).toBeHidden()
})

test('a slow server holds up no record, and Premium is not sold to an account that has it', async ({
  owner,
  page,
  request,
}) => {
  const email = await paidAccount(request)
  await owner.open(await phoneWithMugi())
  const held: Route[] = []
  await page.route(`${API_URL}/entitlement`, (route) => void held.push(route))
  await submitSignIn(owner, email)
  await expect(owner.text('Confirming…')).toBeVisible()
  await owner.goTo('Home')
  await owner.addTodo({ Title: 'Brush' })
  await owner.goTo('Cats')
  await owner.press('Add cat')
  // A new check, in case the steps so far outlasted the first.
  await owner.returnToApp()
  await expect.poll(() => held.length).toBe(2)
  await expect(owner.button('Checking your account')).toBeDisabled()
  await held[1].continue()
  await expect(owner.field('Name')).toBeVisible()
})

test('signing out says what will lock, then ends the session', async ({ owner, page, request }) => {
  await owner.open(await phoneWithTwoCats())
  await submitSignIn(owner, await paidAccount(request))
  await expect(owner.text('Premium is active')).toBeVisible()

  await owner.press('Sign out')
  await expect(owner.dialog).toContainText('Sora will be read-only.')
  const [signOut] = await Promise.all([
    page.waitForResponse(`${API_URL}/auth/sign-out`),
    owner.answer('Sign out'),
  ])
  await expect(owner.text('Free plan')).toBeVisible()
  await expect(owner.button('Sign in')).toBeVisible()
  const { authorization } = await signOut.request().allHeaders()
  expect(authorization).toMatch(/^Bearer ./)
  expect((await askEntitlement(request, authorization)).status()).toBe(401)
})

test('deleting the account keeps the cats and signs out its other phones', async ({
  owner,
  request,
  errors,
  openSecondPhone,
}) => {
  errors.allow(/status of 401/)
  const email = await paidAccount(request)
  const second = await openSecondPhone({ now: new Date() })
  await owner.open(await phoneWithMugi())
  for (const phone of [second, owner]) {
    await submitSignIn(phone, email)
    await expect(phone.text('Premium is active')).toBeVisible()
  }

  await owner.press('Delete account')
  await owner.answer('Delete')
  await expect(owner.page.getByRole('status')).toHaveText('Your account is deleted.')
  await expect(owner.text('Free plan')).toBeVisible()
  expect((await askToSignIn(request, email)).status()).toBe(401)
  await owner.goTo('Home')
  await expect(owner.role('radio', 'Mugi')).toBeVisible()

  await second.returnToApp()
  await expect(second.text('Your account was deleted')).toBeVisible()
  await expect(second.button('Sign in again')).toHaveCount(0)
  await expect(second.text('Free plan')).toBeVisible()
  await second.press('Get Premium')
  await expect(second.button('Subscribe')).toBeVisible()
  await expect(second.button('Get Premium')).toBeHidden()
})

test('creating an account says what is wrong with the address', async ({
  owner,
  request,
  errors,
}) => {
  errors.allow(/status of 409/)
  await owner.open(await phoneWithMugi())
  await owner.goTo('Settings')
  await owner.press('Sign in')
  await owner.choose('Create one')
  await owner.fill({ Email: 'owner@gmail', Password: 'salmon at eight' })
  await owner.press('Create account')
  await expect(owner.alert('The address needs its ending, such as .com.')).toBeVisible()

  await owner.fill({ Email: await paidAccount(request) })
  await owner.press('Create account')
  await expect(owner.alert('This address already has an account')).toBeVisible()
  await owner.choose('I have one')
  await expect(owner.alert('This address already has an account')).toBeHidden()
})

test('Discard cancels a sign-in that is under way', async ({ owner, page, request }) => {
  await owner.open(await phoneWithMugi())
  await page.route(`${API_URL}/auth/sign-in`, () => {})
  await submitSignIn(owner, await paidAccount(request))
  await owner.press('Back')
  await Promise.all([page.waitForEvent('requestfailed'), owner.answer('Discard')])
  await expect(owner.button('Sign in')).toBeVisible()
})

test('a session that ends asks to sign in again, on the Paywall too', async ({
  owner,
  page,
  request,
  errors,
}) => {
  errors.allow(/status of 401/)
  const email = await paidAccount(request)
  await owner.open(await phoneWithTwoCats())
  const asked = page.waitForRequest(`${API_URL}/entitlement`)
  await submitSignIn(owner, email)
  await expect(owner.text('Premium is active')).toBeVisible()
  const { authorization } = await (await asked).allHeaders()
  await request.post(`${API_URL}/auth/sign-out`, { headers: { authorization } })

  for (let launch = 0; launch < 2; launch++) {
    await owner.reload()
    await owner.text('Your sign-in has ended').click()
    await expect(owner.text(/^Premium came through your account. Sora is read-only/)).toBeVisible()
  }
  await expect(owner.button(/Upgrade|Renew/)).toHaveCount(0)
  await owner.goTo('Cats')
  await owner.press('Add cat')
  await owner.press('Sign in again')
  await expect(owner.field('Email')).toHaveValue(email)
  await owner.fill({ Password: password })
  await owner.press('Sign in')
  await expect(owner.field('Name')).toBeVisible()
})

test('a purchase moves to another account only after saying what will lock', async ({
  owner,
  page,
  request,
  errors,
  openSecondPhone,
}) => {
  errors.allow(/status of 409/)
  const [first, second] = [newEmail(), newEmail()]
  const { token } = await (await askToSignIn(request, first, true)).json()
  await askToSignIn(request, second, true)
  const firstIsPremium = async () =>
    (await (await askEntitlement(request, `Bearer ${token}`)).json()).premium
  await owner.open(await phoneWithMugi())
  await owner.buyPremium()
  await submitSignIn(owner, first)
  await expect.poll(firstIsPremium).toBe(true)
  const tablet = await openSecondPhone({ now: new Date() })
  await submitSignIn(tablet, first)
  await expect(tablet.text('Premium is active')).toBeVisible()
  await owner.press('Sign out')

  await submitSignIn(owner, second)
  await owner.press('Move it here')
  await expect(owner.dialog).toContainText('all cats but one will be read-only')
  expect(await firstIsPremium()).toBe(true)
  await owner.answer('Move')
  await expect(page.getByRole('status')).toHaveText(`Premium now belongs to ${second}.`)
  await expect(owner.button('Move it here')).toBeHidden()
  expect(await firstIsPremium()).toBe(false)

  await tablet.returnToApp()
  await expect(tablet.text('Premium moved to another account')).toBeVisible()
})

test("a failed deletion's Retry stays with its account, and a lost answer is found out", async ({
  owner,
  page,
  request,
  errors,
}) => {
  errors.allow(/ERR_FAILED|status of 401/)
  const [first, second] = [newEmail(), newEmail()]
  for (const email of [first, second]) await askToSignIn(request, email, true)
  await owner.open(await phoneWithMugi())
  await submitSignIn(owner, first)
  await page.route(`${API_URL}/account`, (route) => route.abort())
  await owner.press('Delete account')
  await owner.answer('Delete')
  await expect(owner.alert('your account may still exist')).toContainText('Retry')
  await owner.press('Sign out')
  await submitSignIn(owner, second)
  await expect(owner.text(second)).toBeVisible()
  await expect(owner.button('Retry')).toBeHidden()

  await page.route(`${API_URL}/account`, (route) => route.fetch().then(() => route.abort()))
  await owner.press('Delete account')
  await owner.answer('Delete')
  await expect(page.getByRole('status')).toHaveText('Your account is deleted.')
  await expect(owner.button('Sign in')).toBeVisible()
})
