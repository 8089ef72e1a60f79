import type { IRouter } from 'express'
import { clientNetwork } from '../../libs/client-network'
import { parseBody } from '../../libs/parse-body'
import { jsonBody } from '../../middlewares/request-body'
import { signInBody } from './account-schema'
import type { AccountService } from './account-service'
import { bearerTokenHash } from './session-token'

export function addAccountRoutes(router: IRouter, accounts: AccountService) {
  router.post('/auth/sign-in', jsonBody, async (request, response) => {
    response.json(await accounts.signIn(parseBody(signInBody, request), clientNetwork(request.ip)))
  })

  router.post('/auth/sign-out', async (request, response) => {
    await accounts.signOut(bearerTokenHash(request))
    response.status(204).end()
  })

  // Asked once a session has ended, so it takes none. An id is random, and tells nothing of its owner.
  router.get('/account/:userId', async (request, response) => {
    response.json({ exists: await accounts.exists(request.params.userId) })
  })

  router.delete('/account', async (request, response) => {
    await accounts.deleteAccount(bearerTokenHash(request))
    response.status(204).end()
  })
}
