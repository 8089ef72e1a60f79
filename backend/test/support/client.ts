import assert from 'node:assert/strict'
import { randomUUID } from 'node:crypto'

export const PASSWORD = 'tuna at seven'
export const FREE = { premium: false, expiresAt: null }

export const newEmail = () => `${randomUUID()}@example.com`
export const inDays = (days) => new Date(Date.now() + days * 86_400_000)
export const premiumUntil = (date) => ({ premium: true, expiresAt: date.toISOString() })
export const lapsedAt = (date) => ({ premium: false, expiresAt: date.toISOString() })

export const sandboxProof = (expiresAt, purchaseId: string = randomUUID()) =>
  JSON.stringify({ purchaseId, packageId: 'monthly', expiresAt })

export function assertRefused(reply, status, code, message = /\w/) {
  assert.deepEqual([reply.status, reply.body?.error?.code], [status, code])
  assert.match(reply.body.error.message, message)
}

export function apiAt(url) {
  async function send(method, path, { token, json, body, headers } = {}) {
    const response = await fetch(url + path, {
      method,
      body: body ?? JSON.stringify(json),
      duplex: 'half',
      headers: {
        'content-type': 'application/json',
        ...(token && { authorization: `Bearer ${token}` }),
        ...headers,
      },
    })
    const text = await response.text()
    return { status: response.status, headers: response.headers, body: text && JSON.parse(text) }
  }

  /** Lifts the count out of the body, which most cases compare whole. */
  async function aboutEntitlement(method, options) {
    const reply = await send(method, '/entitlement', options)
    const { purchaseCount, ...body } = reply.body
    return { ...reply, body, purchaseCount }
  }

  const signIn = (json, headers?) => send('POST', '/auth/sign-in', { json, headers })

  return {
    url,
    send,
    signIn,
    signOut: ({ token }) => send('POST', '/auth/sign-out', { token }),
    deleteAccount: ({ token }) => send('DELETE', '/account', { token }),
    entitlement: ({ token }) => aboutEntitlement('GET', { token }),
    present: ({ token }, store, proof, move?) =>
      aboutEntitlement('POST', { token, json: { store, proof, move } }),

    async signUp() {
      const email = newEmail()
      const reply = await signIn({ email, password: PASSWORD, create: true })
      assert.equal(reply.status, 200)
      return { email, ...reply.body }
    },
  }
}
