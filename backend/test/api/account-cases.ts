import assert from 'node:assert/strict'
import { it } from 'node:test'
import { createAccountRepository } from '../../src/features/account/account-repository'
import { assertRefused, FREE, inDays, newEmail, PASSWORD, sandboxProof } from '../support/client'

export function accountCases(bed) {
  it('signs in to a new account, ignoring case and outer spaces in the address', async () => {
    const created = await bed.api.signUp()
    const again = await bed.api.signIn({
      email: ` ${created.email.toUpperCase()} `,
      password: PASSWORD,
    })
    assert.deepEqual(Object.keys(again.body), ['token', 'userId'])
    assert.equal(again.body.userId, created.userId)
    assert.notEqual(again.body.token, created.token)
    assert.deepEqual((await bed.api.entitlement(again.body)).body, FREE)
  })

  it('answers a wrong password and an unknown address alike, and creates nothing', async () => {
    const { email } = await bed.api.signUp()
    const accountsBefore = await bed.db.account.findMany()
    const replies = await Promise.all([
      bed.api.signIn({ email, password: 'short' }),
      bed.api.signIn({ email: newEmail(), password: PASSWORD }),
    ])
    for (const reply of replies)
      assertRefused(reply, 401, 'wrong_credentials', /^Wrong email or password\.$/)
    assert.deepEqual(await bed.db.account.findMany(), accountsBefore)
  })

  it('says that an address is taken, under the limit on guesses', async () => {
    const api = await bed.serve({ SIGN_IN_LIMIT_PER_ADDRESS: '1' })
    const body = { email: (await api.signUp()).email, password: 'another password', create: true }
    assertRefused(await api.signIn(body), 409, 'address_taken', /Sign in with its password/)
    assertRefused(await api.signIn(body), 429, 'too_many_attempts')
  })

  it('renews a session that is in use, once a day, and not the idle one', async () => {
    const phone = await bed.api.signUp()
    const tablet = (await bed.api.signIn({ email: phone.email, password: PASSWORD })).body
    const sessions = () => bed.db.session.findMany({ orderBy: { tokenHash: 'asc' } })
    const before = await sessions()
    await bed.api.entitlement(phone)
    assert.deepEqual(await sessions(), before)

    for (let visits = 0; visits < 3; visits++) {
      await bed.passMinutes(179 * 24 * 60)
      assert.equal((await bed.api.entitlement(phone)).status, 200)
    }
    assertRefused(await bed.api.entitlement(tablet), 401, 'session_expired')
    await bed.passMinutes(180 * 24 * 60)
    assertRefused(await bed.api.entitlement(phone), 401, 'session_expired')
  })

  it('makes one account when an address is created twice at once', async () => {
    const body = { email: newEmail(), password: PASSWORD, create: true }
    const [first, second] = await Promise.all([bed.api.signIn(body), bed.api.signIn(body)])
    assert.deepEqual([first.status, second.status], [200, 200])
    assert.equal(first.body.userId, second.body.userId)
  })

  it('lets only one password win a race for an address', async () => {
    const email = newEmail()
    const replies = await Promise.all(
      ['password one', 'password two'].map((password) =>
        bed.api.signIn({ email, password, create: true }),
      ),
    )
    assert.deepEqual(replies.map(({ status }) => status).sort(), [200, 409])
  })

  it('names what is wrong with a sign-in body', async () => {
    const email = newEmail()
    for (const [body, message] of [
      [{ email, password: '1234567', create: true }, /at least 8/],
      [{ email: 'owner@gmail', password: PASSWORD, create: true }, /whole email address/],
      [{ email: 'mugi', password: PASSWORD }, /valid email/],
      [{ email: 'a\0@example.com', password: PASSWORD }, /valid email/],
      [{ email: 'a'.repeat(250) + email, password: PASSWORD }, /valid email/],
      [{ email }, /your password/],
      [{ email, password: 'x'.repeat(1025) }, /at most/],
      [{ email, password: PASSWORD, create: 'yes' }, /true or false/],
      [[], /JSON object/],
    ])
      assertRefused(await bed.api.signIn(body), 400, 'invalid_request', message)
  })

  it('stores neither the password nor the token', async () => {
    const { userId, token } = await bed.api.signUp()
    const account = await bed.db.account.findUnique({
      where: { id: userId },
      include: { sessions: true },
    })
    assert.match(account.passwordHash, /^scrypt\$/)
    assert.equal(account.sessions.length, 1)
    for (const secret of [PASSWORD, token]) assert.ok(!JSON.stringify(account).includes(secret))
  })

  it('ends one session on sign-out and leaves the other', async () => {
    const phone = await bed.api.signUp()
    const tablet = (await bed.api.signIn({ email: phone.email, password: PASSWORD })).body
    assert.equal((await bed.api.entitlement(phone)).status, 200)
    assert.equal((await bed.api.signOut(phone)).status, 204)
    assertRefused(await bed.api.entitlement(phone), 401, 'session_expired')
    assert.equal((await bed.api.entitlement(tablet)).status, 200)
  })

  it('refuses a missing, unknown or expired token on every route', async () => {
    const api = await bed.serve({ SESSION_DAYS: '1' })
    const expired = await api.signUp()
    await bed.passMinutes(24 * 60)
    for (const owner of [{}, { token: 'unknown' }, expired]) {
      for (const reply of [
        await api.entitlement(owner),
        await api.present(owner, 'sandbox', sandboxProof(inDays(1))),
        await api.signOut(owner),
        await api.deleteAccount(owner),
      ])
        assertRefused(reply, 401, 'session_expired')
    }

    assert.deepEqual(await createAccountRepository(bed.db).removeExpiredSessions(), { count: 1 })
    assert.equal((await api.entitlement(bed.owner)).status, 200)
  })

  it('says whether an account exists, so that a deleted one is not offered a sign-in', async () => {
    const leaver = await bed.api.signUp()
    const exists = async (id) => (await bed.api.send('GET', `/account/${id}`)).body
    await bed.api.signOut(leaver)
    assert.deepEqual(await exists(leaver.userId), { exists: true })
    await bed.db.account.delete({ where: { id: leaver.userId } })
    for (const id of [leaver.userId, leaver.email, 'not-an-id'])
      assert.deepEqual(await exists(id), { exists: false })
  })

  it('counts one purchase fewer once it has moved to another account', async () => {
    const [from, to] = [await bed.api.signUp(), await bed.api.signUp()]
    const proof = sandboxProof(inDays(30))
    assert.equal((await bed.api.present(from, 'sandbox', proof)).purchaseCount, 1)
    await bed.api.present(to, 'sandbox', proof, true)
    assert.equal((await bed.api.entitlement(from)).purchaseCount, 0)
  })

  it('deletes an account with its sessions and purchases, and no other', async () => {
    const leaver = await bed.api.signUp()
    const proof = sandboxProof(inDays(30))
    await bed.api.present(leaver, 'sandbox', proof)
    assert.equal((await bed.api.deleteAccount(leaver)).status, 204)

    assertRefused(await bed.api.entitlement(leaver), 401, 'session_expired')
    const signIn = await bed.api.signIn({ email: leaver.email, password: PASSWORD })
    assertRefused(signIn, 401, 'wrong_credentials')
    assert.equal(await bed.db.purchase.count(), 0)
    assert.equal((await bed.api.present(bed.owner, 'sandbox', proof)).body.premium, true)
  })
}
