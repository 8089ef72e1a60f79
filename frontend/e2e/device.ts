// What lies outside the screens: the browser's storage, its notifications and the sandbox store.
import { expect, type Page } from '@playwright/test'
import { SANDBOX_BILLING_KEY } from '../src/services/billing/local_billing'
import { decode, keyAt } from '../src/services/storage/shards'

export const storedUnder = (page: Page, prefix: string) =>
  page.evaluate(
    (prefix) =>
      Object.fromEntries<string>(
        Object.entries(localStorage).filter(([key]) => key.startsWith(prefix)),
      ),
    prefix,
  )

/** The pending notifications, nearest first, as "2027-01-13 08:00 Title". */
async function scheduled(page: Page) {
  return Object.values(await storedUnder(page, 'browser-notifier/'))
    .map((text) => JSON.parse(text))
    .map(({ fireAt, title }) => {
      const local = new Date(fireAt).toLocaleString('sv', { timeZone: 'Europe/London' })
      return `${local.slice(0, 16)} ${title}`
    })
    .sort()
}

export const expectScheduled = (page: Page, notifications: string[]) =>
  expect.poll(() => scheduled(page), 'pending notifications').toEqual(notifications)

/** Merges `changes` into the sandbox store's state. */
export const setSandbox = (page: Page, changes: object) =>
  page.evaluate(
    ([key, changes]) => {
      const state = JSON.parse(localStorage.getItem(key) ?? '{}')
      localStorage.setItem(key, JSON.stringify({ ...state, ...changes }))
    },
    [SANDBOX_BILLING_KEY, changes] as const,
  )

export const fillStorage = (page: Page) =>
  page.evaluate(() => {
    let filler = ''
    for (let size = 2 ** 23; size >= 1; size /= 2) {
      try {
        localStorage.setItem('filler', filler + 'x'.repeat(size))
        filler += 'x'.repeat(size)
      } catch {
        // Too big: try half.
      }
    }
  })

export const freeStorage = (page: Page) => page.evaluate(() => localStorage.removeItem('filler'))

export async function storedFeedings(page: Page) {
  const months = await storedUnder(page, keyAt({ collection: 'feedings' }))
  return Object.entries(months).flatMap(([key, text]) => decode(key, text).rows)
}
