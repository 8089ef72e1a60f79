import { Mutex } from 'async-mutex'
import { assertPlanAllows } from '@/src/domain/premium/plan_limit.domain'
import { validGrant } from '@/src/domain/premium/premium.domain'
import type { Change, Records } from '@/src/domain/shared/records.domain'
import type { Services } from '@/src/services/services'
import type { Progress } from '@/src/services/storage/batches'
import { isAlwaysLoaded, type HistoryNeed } from '@/src/services/storage/history_needs'
import { RecordStorage } from '@/src/services/storage/record_storage'
import * as wholeCopy from '@/src/services/storage/whole_copy'
import { messageOf, type AppStateApi } from './app_state'
import { showsPremium } from './premium/premium_state'

export type Repository = ReturnType<typeof createRepository>

/** Hands back the same rows for the same input, so that saving a tap repaints nothing again. */
function remembered(change: Change): Change {
  let last: { before: Records; after: Records } | undefined
  return (before) => {
    if (last?.before !== before) last = { before, after: change(before) }
    return last.after
  }
}

const hasGrant = ({ grants }: Records): boolean => !!validGrant(grants, new Date())

const withinPlan =
  (change: Change, isPremium = hasGrant): Change =>
  (before) => {
    const after = change(before)
    assertPlanAllows(before, after, isPremium(before))
    return after
  }

/** Previews only: the save that follows reports any refusal. */
function previewed(records: Records, change: Change): Records {
  try {
    return change(records)
  } catch {
    return records
  }
}

const keptIfEqual = <Value>(known: Value, next: Value): Value =>
  JSON.stringify(known) === JSON.stringify(next) ? known : next

/** Runs a task that the plan may refuse. */
export type PlanGate = <Result>(task: () => Promise<Result>) => Promise<Result>

/** The one queue between the app's state and storage. */
export function createRepository(services: Services, appState: AppStateApi, gate: PlanGate) {
  const storage = new RecordStorage(services.keyValue)
  const queue = new Mutex()
  const held = new Set<HistoryNeed>()
  const unsavedTaps = new Set<Change>()
  const savedListeners = new Set<() => void>()

  const view = (needs: HistoryNeed[] = []) => ({
    today: appState.getState().today,
    needs: [...held, ...needs],
  })

  function publish() {
    const { damage, lostCatIds } = appState.getState()
    appState.setState({
      records: [...unsavedTaps].reduce(previewed, storage.records),
      damage: keptIfEqual(damage, storage.damage),
      lostCatIds: keptIfEqual(lostCatIds, storage.lostCatIds),
    })
  }

  async function inTurn<Result>(task: () => Promise<Result>): Promise<Result> {
    return queue.runExclusive(async () => {
      try {
        return await services.tabLock.exclusive(task)
      } finally {
        publish()
        savedListeners.forEach((listener) => listener())
      }
    })
  }

  async function write(change: Change, needs: HistoryNeed[], isDeletion = false): Promise<void> {
    const { today } = appState.getState()
    if (needs.every((need) => isAlwaysLoaded(need, today))) return storage.apply(change, isDeletion)
    try {
      await storage.show(view(needs))
      await storage.apply(change, isDeletion)
    } finally {
      // History left in memory would slow every later tap. A failure here undoes no save.
      await storage.show(view()).catch(services.logFailure)
    }
  }

  const parts = { keyValue: services.keyValue, staging: services.files.staging }

  async function sync(): Promise<void> {
    await wholeCopy.finishReplacing(parts)
    await storage.sync(view())
  }

  const reshow = () => inTurn(() => storage.show(view()))

  return {
    /** The records as stored, without taps that are still being saved. */
    saved: (): Records => storage.records,
    onSaved: (listener: () => void) => void savedListeners.add(listener),
    sync: () => inTurn(sync),
    reshow,
    whenIdle: () => queue.waitForUnlock(),
    setDamagedAside: () => inTurn(() => storage.setDamagedAside()),

    removeStaleStaging: () => inTurn(() => wholeCopy.removeStaleStaging(parts)),

    /** For mending damage: a change that the plan's limit does not judge. */
    repair: (change: Change) => inTurn(() => write(change, [], true)),

    readEverything: (onProgress?: Progress) =>
      inTurn(async () => {
        await sync()
        const { texts, damagedKeys } = await wholeCopy.readEverything(storage.journal, onProgress)
        await storage.reread(damagedKeys)
        return { texts, damage: storage.damage }
      }),

    /** Whole or absent, and outside the plan's limit. */
    replaceEverything: (texts: wholeCopy.Texts, onProgress?: Progress) =>
      inTurn(async () => {
        await sync()
        try {
          await wholeCopy.replaceEverything(parts, storage.journal, texts, onProgress)
        } finally {
          await sync().catch((error: unknown) => {
            services.logFailure(error)
            appState.setState({ isOpen: false, openFailure: messageOf(error) })
          })
        }
      }),

    /** One cat's records with all their history, and what of them could not be read. */
    readCat: (catId: string) => inTurn(() => storage.readWhole(({ owner }) => owner === catId)),

    /** Shows the change once it is stored. `needs` is the history that it has to see. */
    commit: (change: Change, ...needs: HistoryNeed[]) =>
      gate(() => inTurn(() => write(withinPlan(change), needs))),

    /** As `commit`, for a deletion: it works on a full store too. */
    erase: (change: Change, ...needs: HistoryNeed[]) =>
      gate(() => inTurn(() => write(withinPlan(change), needs, true))),

    /** Shows the change at once, and takes it back if it cannot be stored. */
    tap(change: Change, ...needs: HistoryNeed[]): Promise<void> {
      const tap = remembered(change)
      // Judged as the screen shows the plan, so that a tap answers while a stale cache is checked.
      const preview = remembered(withinPlan(tap, () => showsPremium(appState.getState())))
      unsavedTaps.add(preview)
      publish()
      // A new attempt makes the last failure out of date.
      if (appState.getState().toast?.isError) appState.setState({ toast: undefined })
      async function save() {
        await write(withinPlan(tap), needs)
        unsavedTaps.delete(preview)
      }
      return gate(() => inTurn(save)).finally(() => unsavedTaps.delete(preview) && publish())
    },

    /** Keeps some history in memory until `release`. */
    hold(need: HistoryNeed): { loaded: Promise<void>; release: () => void } {
      held.add(need)
      const isThere = isAlwaysLoaded(need, appState.getState().today)
      return {
        loaded: isThere ? Promise.resolve() : reshow(),
        release: () => void held.delete(need),
      }
    },
  }
}
