import type { Records } from '../src/domain/shared/records.domain'
import { SANDBOX_BILLING_KEY } from '../src/services/billing/local_billing'
import { storedForm } from '../test/households'
import { NOW } from './owner'

const cat = (name: string, createdAt: string) => ({
  id: name.toLowerCase(),
  name,
  sex: 'unknown' as const,
  createdAt,
  archived: false,
})

export const MUGI = cat('Mugi', '2026-01-01T10:00:00.000Z')
export const SORA = cat('Sora', '2026-02-01T10:00:00.000Z')

export const meal = (label: string, time: string, catId = MUGI.id) => ({
  id: `${catId}-${label}`,
  catId,
  label,
  time,
  order: Number(time.slice(0, 2)),
})

export const fvrcp = (nextDueOn: string, catId = MUGI.id) => ({
  id: `${catId}-fvrcp`,
  catId,
  name: 'FVRCP',
  givenOn: '2026-01-10',
  nextDueOn,
})

export const weight = (date: string, kg: number, catId = MUGI.id) => ({
  id: `${catId}-${date}`,
  catId,
  date,
  kg,
})

export const todo = (title: string, startDate: string, more = {}) => ({
  id: title.replaceAll(' ', '-'),
  title,
  startDate,
  rule: 'none' as const,
  reminder: false,
  ...more,
})

/** Mugi on the free plan, with these records. */
export const withMugi = (records: Partial<Records> = {}) => storedForm({ cats: [MUGI], ...records })

const expiresAt = '2027-12-01T00:00:00.000Z'

/** The sandbox store's state while a subscription runs. */
export const SUBSCRIBED = {
  premium: true,
  purchase: { purchaseId: 'seeded', packageId: 'annual', expiresAt },
}

/** Mugi and Sora, with a subscription that was last confirmed at NOW. */
export function withPremium(records: Partial<Records> = {}) {
  const grants = { store: { premium: true, expiresAt, checkedAt: NOW.toISOString() } }
  const sandbox = new Map([[SANDBOX_BILLING_KEY, JSON.stringify(SUBSCRIBED)]])
  return storedForm({ cats: [MUGI, SORA], grants, ...records }, sandbox)
}
