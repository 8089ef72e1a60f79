import type { Page } from '@playwright/test'
import { test, type Owner } from './owner'

export interface Step {
  /** The screen, its sub-tab and the dialog over it. */
  place: string
  kind: string
}

type Stored = [string, string][]

interface Target extends Step {
  /** What was stored when it was first seen, and the steps from Home that led straight there. */
  stored: Stored
  way: Step[]
}

const EXIT = /^(Discard|Back|Close|Cancel|Keep|Not now|Home)\|/
const ENDS_VISIT = /^(Save|Discard|Back)\||\|tab$/
const TOAST = /^(Undo|Dismiss)\|/
const SAME_EVERYWHERE = /^(Undo|Dismiss|Keep editing)\||\|tab$/
const MOST_EXITS = 5

/** Calls the page's half of the sweep, in sweeper.js. */
export const ask = <Answer>(page: Page, method: string, ...values: unknown[]) =>
  page.evaluate<Answer>(`sweeper.${method}(...${JSON.stringify(values)})`)

/** Lower goes first: what is at hand before what is not, and deleting or locking records last. */
function turnOf({ place, kind }: Step, here: string): number {
  if (/^(Delete|Archive|Replace|Try a lapse)\|/.test(kind)) return 4
  if (place !== here) return 3
  if (TOAST.test(kind)) return 0
  return ENDS_VISIT.test(kind) ? 2 : 1
}

/**
 * Hands `tap` each kind of control in each place that taps lead to, so a new screen needs no
 * entry here. `tap` may start over, to meet its control afresh. Resolves to the steps it handed.
 */
export async function sweep(
  owner: Owner,
  seed: Map<string, string>,
  tap: (step: Step, startOver: () => Promise<unknown>) => Promise<void>,
): Promise<Step[]> {
  const { page } = owner
  await page.addInitScript({ path: 'e2e/front.js' })
  await page.addInitScript({ path: 'e2e/sweeper.js' })
  await owner.open({ stored: seed })

  const seen = new Set<string>()
  const waiting: Target[] = []
  const handed: Step[] = []
  let startedWith: Stored = [...seed]
  let history: Step[] = []
  let view: { place: string; kinds: string[]; stored: Stored }

  async function look(steps: Step[] = []) {
    history = [...history, ...steps]
    view = await ask(page, 'look')
    const { place, kinds, stored } = view
    for (const kind of kinds) {
      const id = SAME_EVERYWHERE.test(kind) ? kind : place + kind
      if (seen.has(id)) continue
      seen.add(id)
      waiting.unshift({ place, kind, stored, way: shortened(history, place) })
    }
  }

  async function take(steps: Step[]) {
    await ask(page, 'replay', steps)
    await look(steps)
  }

  async function startOver(stored: Stored, steps: Step[]) {
    await ask(page, 'storeAtNextStart', stored)
    await owner.reload()
    startedWith = stored
    history = []
    await take(steps)
  }

  const shows = ({ place, kind }: Step) => place === view.place && view.kinds.includes(kind)

  /** By the app's own controls where they lead there, since starting over is slow. */
  async function reach(target: Target) {
    for (let exits = 0; exits < MOST_EXITS && !shows(target); exits++) {
      const from = target.way.findLastIndex(({ place }) => place === view.place)
      if (from >= 0) {
        await take(target.way.slice(from))
        break
      }
      const kind = view.kinds.find((kind) => EXIT.test(kind))
      if (kind) await take([{ place: view.place, kind }])
    }
    if (!shows(target)) await startOver(target.stored, target.way)
    return shows(target)
  }

  await look()
  while (waiting.length > 0) {
    const turns = waiting.map((target) => turnOf(target, view.place))
    const [target] = waiting.splice(turns.indexOf(Math.min(...turns)), 1)
    if (!(await reach(target))) {
      test
        .info()
        .annotations.push({ type: 'not met again', description: `${target.place}: ${target.kind}` })
      continue
    }
    const step = { place: target.place, kind: target.kind }
    await tap(step, () => startOver(startedWith, history))
    handed.push(step)
    await look([step])
  }
  return handed
}

/** The last step in each place on the way, and the first text typed there, which a question needs. */
function shortened(steps: Step[], end: string): Step[] {
  const arrival = steps.findIndex(({ place }) => place === end)
  const before = arrival < 0 ? steps : steps.slice(0, arrival)
  const last = before.at(-1)
  if (!last) return []
  const typed = before.filter(
    ({ place, kind }) => place === last.place && /name\||^Title|kg/i.test(kind),
  )
  return [...shortened(before, last.place), ...typed.slice(0, 1), last]
}
