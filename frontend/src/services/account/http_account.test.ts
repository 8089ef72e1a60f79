import { once } from 'node:events'
import { createServer } from 'node:http'
import { text } from 'node:stream/consumers'
import { setImmediate } from 'node:timers/promises'

import { createHttpAccount } from './http_account'

const CREDENTIALS = { email: ' Owner@Example.com ', password: 'correct horse' }
const USER = { userId: 'user-1', email: 'owner@example.com' }
const PROOF = { store: 'apple', proof: 'jws' }
const error = (code) => ({ error: { code, message: `Because ${code}.` } })

let server, requests, answers, session, account, logFailure

/** Queues the server's next answer, held back until `release` settles. */
const answer = (status, body, release) => answers.push({ status, body, release })

async function signIn(token = 'token-1') {
  answer(200, { token, userId: USER.userId })
  return account.signIn(CREDENTIALS)
}

async function stopServer() {
  server.closeAllConnections()
  await new Promise((resolve) => server.close(resolve))
}

beforeEach(async () => {
  requests = []
  answers = []
  session = undefined
  server = createServer(async (request, response) => {
    const { status, body, release } = answers.shift()
    const sent = await text(request)
    requests.push({
      route: `${request.method} ${request.url}`,
      authorization: request.headers.authorization,
      body: sent ? JSON.parse(sent) : undefined,
    })
    await release
    response.writeHead(status).end(typeof body === 'string' ? body : JSON.stringify(body))
  })
  await once(server.listen(0, '127.0.0.1'), 'listening')
  account = createHttpAccount(
    `http://127.0.0.1:${server.address().port}/`,
    {
      read: async () => session,
      write: async (next) => void (session = next),
      clear: async () => void (session = undefined),
    },
    (logFailure = jest.fn()),
  )
})
afterEach(stopServer)

test('signing in keeps the token and the user, and no password', async () => {
  answer(200, { token: 'token-1', userId: 'user-1' })
  expect(await account.signIn({ ...CREDENTIALS, create: true })).toEqual(USER)
  expect(requests).toEqual([
    { route: 'POST /auth/sign-in', body: { ...CREDENTIALS, create: true } },
  ])
  expect(session).toEqual({ token: 'token-1', user: USER })
  expect(await account.currentUser()).toEqual(USER)
})

test.each([
  [401, error('wrong_credentials'), 'wrong-credentials'],
  [429, error('too_many_attempts'), 'too-many-attempts'],
  [400, error('invalid_request'), 'rejected'],
  [409, error('address_taken'), 'address-taken'],
  [500, error('server_error'), 'server-failed'],
  [502, '<html>Bad gateway</html>', 'unreachable'],
  [401, 'Proxy login', 'unreachable'],
  [200, '<html>Hotel Wi-Fi</html>', 'unreachable'],
  [200, { token: '', userId: 'user-1' }, 'unreachable'],
])('a sign-in answered %i %j fails as %s', async (status, body, failure) => {
  answer(status, body)
  await expect(account.signIn(CREDENTIALS)).rejects.toMatchObject({ failure })
  expect(session).toBeUndefined()
})

test('a sign-in that the owner has left keeps no session', async () => {
  const leaving = new AbortController()
  answer(200, { token: 'token-1', userId: 'user-1' }, once(leaving.signal, 'abort'))
  const signedIn = account.signIn(CREDENTIALS, leaving.signal)
  while (requests.length === 0) await setImmediate()
  leaving.abort()
  await expect(signedIn).rejects.toThrow()
  expect(session).toBeUndefined()
})

test('nothing is sent while signed out', async () => {
  await expect(account.getEntitlement()).rejects.toMatchObject({ failure: 'session-expired' })
  await account.signOut()
  expect(requests).toEqual([])
})

describe('signed in', () => {
  beforeEach(() => signIn())

  test('reads the entitlement with the bearer token', async () => {
    answer(200, { premium: false, expiresAt: null })
    expect(await account.getEntitlement()).toEqual({ premium: false })
    expect(requests[1]).toEqual({ route: 'GET /entitlement', authorization: 'Bearer token-1' })
  })

  test('sends only the store and its proof', async () => {
    const entitlement = { premium: true, expiresAt: '2027-02-01T00:00:00.000Z' }
    answer(200, entitlement)
    expect(await account.submitProof({ ...PROOF, key: 'local' })).toEqual(entitlement)
    expect(requests[1].route).toBe('POST /entitlement')
    expect(requests[1].body).toEqual({ ...PROOF, move: false })
  })

  test("a refused proof carries the server's reason", async () => {
    answer(422, error('invalid_proof'))
    await expect(account.submitProof(PROOF)).rejects.toMatchObject({
      failure: 'rejected',
      message: 'Because invalid_proof.',
    })
  })

  test.each([
    [200, '<html>Hotel Wi-Fi</html>'],
    [200, ''],
    [200, null],
    [200, {}],
    [200, { premium: false }],
    [200, { premium: 'false', expiresAt: null }],
    [200, { premium: true, expiresAt: 'soon' }],
    [401, 'Proxy login'],
    [404, error('not_found')],
    [503, { premium: false, expiresAt: null }],
  ])('%i %j is unreachable, and the session stays', async (status, body) => {
    answer(status, body)
    await expect(account.getEntitlement()).rejects.toMatchObject({ failure: 'unreachable' })
    expect(await account.currentUser()).toEqual(USER)
  })

  test('a failing server ends no session, whatever it says', async () => {
    answer(503, error('session_expired'))
    await expect(account.getEntitlement()).rejects.toMatchObject({ failure: 'server-failed' })
    expect(await account.currentUser()).toEqual(USER)
  })

  test('a silent server is unreachable after ten seconds', async () => {
    answer(200, {}, new Promise(() => {}))
    const start = performance.now()
    await expect(account.getEntitlement()).rejects.toMatchObject({ failure: 'unreachable' })
    expect(performance.now() - start).toBeGreaterThan(9_900)
  })

  test.each([
    [200, { exists: true }, 'session-expired'],
    [200, { exists: false }, 'account-deleted'],
    [404, error('not_found'), 'session-expired'],
  ])('an ended session whose account answers %i %j is %s', async (status, body, failure) => {
    answer(401, error('session_expired'))
    answer(status, body)
    await expect(account.getEntitlement()).rejects.toMatchObject({ failure })
    expect(requests[2]).toEqual({ route: 'GET /account/user-1' })
    expect(await account.currentUser()).toBeUndefined()
  })

  test.each([
    [500, error('server_error'), 'server-failed'],
    [200, '<html>Hotel Wi-Fi</html>', 'unreachable'],
  ])('an ended session is asked about again after %i %j', async (status, body, failure) => {
    answer(401, error('session_expired'))
    answer(status, body)
    await expect(account.getEntitlement()).rejects.toMatchObject({ failure })
    expect(await account.currentUser()).toEqual(USER)
  })

  test.each([
    ['getEntitlement', 401, error('session_expired'), 'unreachable'],
    ['deleteAccount', 204, undefined, undefined],
    ['signOut', 204, undefined, undefined],
  ])('a slow answer to %s leaves a newer session alone', async (method, status, body, failure) => {
    let release
    answer(status, body, new Promise((resolve) => (release = resolve)))
    const slow = account[method]().catch((thrown) => thrown.failure)
    await once(server, 'request')
    await signIn('token-2')
    answer(200, { exists: true })
    release()
    expect(await slow).toBe(failure)
    expect(session.token).toBe('token-2')
  })

  test.each([
    ['signOut', 'POST /auth/sign-out'],
    ['deleteAccount', 'DELETE /account'],
  ])('%s ends the session on both sides', async (method, route) => {
    answer(204)
    await account[method]()
    expect(requests[1]).toEqual({ route, authorization: 'Bearer token-1' })
    expect(session).toBeUndefined()
  })

  test("a captive portal's 200 is no deletion", async () => {
    answer(200, '<html>Hotel Wi-Fi</html>')
    await expect(account.deleteAccount()).rejects.toMatchObject({ failure: 'unreachable' })
    expect(await account.currentUser()).toEqual(USER)
  })

  test('with the server down, deleting fails but signing out works', async () => {
    await stopServer()
    await expect(account.deleteAccount()).rejects.toMatchObject({ failure: 'unreachable' })
    expect(await account.currentUser()).toEqual(USER)
    await account.signOut()
    expect(await account.currentUser()).toBeUndefined()
    expect(logFailure).toHaveBeenCalledTimes(1)
  })
})
