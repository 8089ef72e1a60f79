import { boolean, number, object, string, type Schema } from 'yup'

import type { PlanAnswer } from '@/src/domain/premium/premium.domain'
import { AccountError, type AccountFailure } from './account'

export interface Reply {
  status: number
  data: unknown
}

const signInSchema = object({ token: string().required(), userId: string().required() }).required()

const entitlementSchema = object({
  premium: boolean().required(),
  expiresAt: string().datetime({ allowOffset: true }).nullable().defined(),
  willRenew: boolean().nullable(),
  purchaseCount: number().integer().min(0),
}).required()

const existsSchema = object({ exists: boolean().required() }).required()

const errorSchema = object({
  error: object({ code: string().required(), message: string().defined() }).required(),
}).required()

const FAILURES: Record<string, AccountFailure | undefined> = {
  '400 invalid_request': 'rejected',
  '401 session_expired': 'session-expired',
  '401 wrong_credentials': 'wrong-credentials',
  '409 address_taken': 'address-taken',
  '409 purchase_elsewhere': 'purchase-elsewhere',
  '422 invalid_proof': 'rejected',
  '429 too_many_attempts': 'too-many-attempts',
}

/** A reply outside the contract may be a proxy's or a captive portal's, so it decides nothing. */
export function failureOf({ status, data }: Reply): AccountError {
  if (!errorSchema.isValidSync(data, { strict: true })) return new AccountError('unreachable')
  const { code, message } = data.error
  const failure = FAILURES[`${status} ${code}`] ?? (status >= 500 ? 'server-failed' : 'unreachable')
  return new AccountError(failure, message)
}

function bodyOf<Body>(reply: Reply, schema: Schema<Body>): Body {
  if (reply.status === 200 && schema.isValidSync(reply.data, { strict: true })) return reply.data
  throw failureOf(reply)
}

export const readSignIn = (reply: Reply) => bodyOf(reply, signInSchema)

export function readEntitlement(reply: Reply): PlanAnswer {
  const { premium, expiresAt, willRenew, purchaseCount } = bodyOf(reply, entitlementSchema)
  return {
    premium,
    expiresAt: expiresAt ?? undefined,
    willRenew: willRenew ?? undefined,
    purchaseCount,
  }
}

/** A server that is older than this route cannot say that an account is gone. */
export const readAccountExists = (reply: Reply): boolean =>
  reply.status === 404 || bodyOf(reply, existsSchema).exists
