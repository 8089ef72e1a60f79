import {
  test as base,
  expect,
  type BrowserContext,
  type Locator,
  type Page,
} from '@playwright/test'
import { seedStorage } from './seed_storage'
import { APP_URL } from './servers'

export { expect }

/** A Wednesday in winter, when the browser's London time equals UTC. */
export const NOW = new Date('2027-01-06T13:20:00Z')

type Name = string | RegExp

interface Opening {
  /** localStorage's keys and values; a fresh install has none. */
  stored?: Iterable<[string, string]>
  now?: Date
}

/**
 * Runs in the page. A script taps faster than anyone can read, so the app would take two steps at
 * one spot for a double tap. Each tap is dated a second after the last, until `Owner.hurry`.
 */
function paceTaps() {
  let timeStamp = 0
  addEventListener('pointerdown', () => (timeStamp += window['tapGapMs'] ?? 1000), true)
  for (const type of ['pointerdown', 'mousedown', 'pointerup', 'click']) {
    addEventListener(
      type,
      (event) => Object.defineProperty(event, 'timeStamp', { value: timeStamp }),
      true,
    )
  }
}

/** The steps that an owner takes in one browser tab. Text names match exactly. */
export class Owner {
  constructor(readonly page: Page) {}

  /** The screen in front: those behind it stay in the document. */
  get screen() {
    return this.page.getByRole('main')
  }
  get dialog() {
    return this.page.getByRole('dialog')
  }

  role = (role: Parameters<Page['getByRole']>[0], name: Name) =>
    this.page.getByRole(role, { name, exact: true })
  button = (name: Name) => this.role('button', name)
  heading = (name: Name) => this.role('heading', name)
  field = (name: Name) => this.role('textbox', name)
  text = (text: Name) => this.screen.getByText(text, { exact: true })
  alert = (text: Name) => this.page.getByRole('alert').filter({ hasText: text })

  press = (name: Name) => this.button(name).click()
  choose = (name: Name) => this.role('radio', name).click()
  answer = (name: Name) => this.dialog.getByRole('button', { name, exact: true }).click()
  goTo = (tab: string) => this.role('tab', tab).click()

  /** From now on, taps follow each other by `gapMs`, however busy the machine is. */
  hurry = (gapMs: number) => this.page.evaluate((ms) => void (window['tapGapMs'] = ms), gapMs)

  /** Two taps at the middle of a control, whatever is there by the second. */
  async doubleTap(control: Locator, gapMs = 200) {
    await control.click({ trial: true })
    const { x, y, width, height } = (await control.boundingBox())!
    const tap = () => this.page.mouse.click(x + width / 2, y + height / 2)
    await tap()
    await this.hurry(gapMs)
    await this.page.waitForTimeout(gapMs)
    await tap()
    await this.page.evaluate(() => delete window['tapGapMs'])
  }

  async open({ stored = [], now = NOW }: Opening = {}) {
    await seedStorage(this.page, APP_URL, stored)
    await this.page.clock.install({ time: now })
    await this.page.goto(APP_URL)
    await expect(this.screen).toBeVisible()
  }

  /** Starts the app afresh, on Home. The browser's own reload would keep the tab. */
  async reload() {
    await this.page.goto(APP_URL)
    await expect(this.screen).toBeVisible()
  }

  /** Headless pages are always visible, so the event is raised by hand. */
  returnToApp = () =>
    this.page.evaluate(() => document.dispatchEvent(new Event('visibilitychange')))

  async fill(fields: Record<string, string>) {
    for (const [label, value] of Object.entries(fields)) await this.field(label).fill(value)
  }

  /** Fills the open form, saves it and waits until it has closed. */
  async save(fields: Record<string, string> = {}) {
    await this.fill(fields)
    await this.press('Save')
    await expect(this.button('Save')).toBeHidden()
  }

  async openCat(name: string, tab?: string) {
    await this.goTo('Cats')
    await this.screen.getByRole('button').filter({ hasText: name }).click()
    if (tab) await this.goTo(tab)
  }

  /** From any tab; ends on Cats. */
  async addCat(name: string) {
    await this.goTo('Cats')
    await this.press('Add cat')
    await this.save({ Name: name })
    await this.press('Back')
  }

  /** From Home. */
  async addTodo(fields: Record<string, string>, repeat?: string) {
    await this.press('Add to-do')
    if (repeat) await this.choose(repeat)
    await this.save(fields)
  }

  /** From any tab; ends on Settings. */
  async buyPremium() {
    await this.goTo('Settings')
    await this.press('Get Premium')
    await this.press('Subscribe')
    await expect(this.text('Premium is active')).toBeVisible()
  }

  /** The titles of the items under one of Home's headings, up to the next of its level. */
  listedUnder = (heading: string) =>
    this.heading(heading).evaluate((start) => {
      const levelOf = (node: Element) => Number(node.getAttribute('aria-level') ?? Infinity)
      const all = [...start.closest('main')!.querySelectorAll('[aria-level], button[aria-label]')]
      const after = all.slice(all.indexOf(start) + 1)
      const end = after.findIndex((node) => levelOf(node) <= levelOf(start))
      return after
        .slice(0, end < 0 ? undefined : end)
        .filter((node) => node.ariaLabel && node.textContent)
        .map((node) => node.ariaLabel!.split(' · ')[0])
    })

  expectListed = (heading: string, titles: string[]) =>
    expect.poll(() => this.listedUnder(heading), `under ${heading}`).toEqual(titles)
}

interface Fixtures {
  /** Call `owner.open()` first. */
  owner: Owner
  /** Opens the app in another browser profile, as on a new phone. */
  openSecondPhone(opening?: Opening): Promise<Owner>
  /** Any console error or page error fails the test, unless it is allowed here. */
  errors: { allow(pattern: RegExp): void; watch(context: BrowserContext): Promise<void> }
}

export const test = base.extend<Fixtures>({
  errors: [
    async ({ context }, provide) => {
      const seen: string[] = []
      const allowed: RegExp[] = []
      const watch = async (watched: BrowserContext) => {
        await watched.addInitScript(paceTaps)
        watched.on('console', (line) => void (line.type() === 'error' && seen.push(line.text())))
        watched.on('weberror', (event) => void seen.push(String(event.error().stack)))
      }
      await watch(context)
      await provide({ watch, allow: (pattern) => void allowed.push(pattern) })
      const unexpected = seen.filter((text) => !allowed.some((pattern) => pattern.test(text)))
      expect(unexpected, 'console and page errors').toEqual([])
    },
    { auto: true },
  ],

  owner: ({ page }, provide) => provide(new Owner(page)),

  async openSecondPhone({ browser, errors }, provide) {
    const context = await browser.newContext()
    await errors.watch(context)
    await provide(async (opening) => {
      const owner = new Owner(await context.newPage())
      await owner.open(opening)
      return owner
    })
    await context.close()
  },
})
