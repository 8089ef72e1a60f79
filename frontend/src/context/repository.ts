import { Mutex } from 'async-mutex'
import { activeCats, type Cat } from '@/src/domain/cats/cat.domain'
import { assertPlanAllows } from '@/src/domain/premium/plan_limit.domain'
import { validGrant } from '@/src/domain/premium/premium.domain'
import type { Change, Records } from '@/src/domain/shared/records.domain'
import { rowChanges, takeBack, type RowChange } from '@/src/domain/shared/undo.domain'
import type { Services } from '@/src/services/services'
import { describeDamage } from '@/src/services/storage/damage'
import { historiesOf, isAlwaysLoaded, type HistoryNeed } from '@/src/services/storage/history_needs'
import { belongsToCat, originalOfKeptText } from '@/src/services/storage/keys'
import { RecordStorage } from '@/src/services/storage/record_storage'
import * as wholeCopy from '@/src/services/storage/whole_copy'
import type { Progress, Texts } from '@/src/services/storage/whole_copy'
import { dropToast, messageOf, type AppStateApi } from './app_state'
import { showsPremium } from './premium/premium_state'

/** Takes a change back. Rejects, with the reason, if any of it has to stay. */
export type Undo = () => Promise<void>

export type Repository = ReturnType<typeof createRepository>

/** Hands back the same rows for the same input, so that saving it repaints nothing again. */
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
  const { keyValue, logFailure, files } = services
  const storage = new RecordStorage(keyValue, logFailure)
  const queue = new Mutex()
  const held = new Set<HistoryNeed>()
  const unsaved = new Set<Change>()
  const savedListeners = new Set<() => void>()

  const view = (needs: HistoryNeed[] = []) => ({
    today: appState.getState().today,
    needs: [...held, ...needs],
  })

  function publish() {
    const { damage, lostCatIds } = appState.getState()
    appState.setState({
      records: [...unsaved].reduce(previewed, storage.records),
      damage: keptIfEqual(damage, storage.damage),
      lostCatIds: keptIfEqual(lostCatIds, storage.lostCatIds),
      isUpgradeWaiting: storage.isUpgradeWaiting,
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

  async function write(change: Change, needs: HistoryNeed[]): Promise<void> {
    const { today } = appState.getState()
    if (needs.every((need) => isAlwaysLoaded(need, today))) return storage.apply(change)
    try {
      await storage.show(view(needs))
      await storage.apply(change)
    } finally {
      // History left in memory would slow every later tap. A failure here undoes no save.
      await storage.show(view()).catch(logFailure)
    }
  }

  async function reverse(changes: RowChange[], needs: HistoryNeed[], catsLeft?: Cat[]) {
    let isWhole = true
    const goBack: Change = (records) => {
      const back = takeBack(records, changes)
      isWhole = back.isWhole
      return back.records
    }
    // A read-only cat that was just deleted or archived may return to the household that it left.
    const isReturn = ({ cats }: Records) => JSON.stringify(cats) === JSON.stringify(catsLeft)
    const change = withinPlan(goBack, (records) => hasGrant(records) || isReturn(records))
    // Taking a new cat back would delete all its keys, so it has to see them.
    const added = changes.filter(({ table, before }) => table === 'cats' && !before)
    const histories = added.flatMap(({ after }) => historiesOf(after?.id))
    await gate(() => inTurn(() => write(change, [...needs, ...histories])))
    if (!isWhole) throw new Error("What has been changed since can't be undone.")
  }

  async function writeUndoably(change: Change, needs: HistoryNeed[]): Promise<Undo> {
    const seen = view(needs).needs
    let [before, after] = [storage.records, storage.records]
    await write((records) => (after = withinPlan(change)((before = records))), needs)
    const hasCatLeft = activeCats(after.cats).length < activeCats(before.cats).length
    return reverse.bind(null, rowChanges(before, after), seen, hasCatLeft ? after.cats : undefined)
  }

  async function sync(onProgress?: Progress): Promise<void> {
    await wholeCopy.finishRestore(storage.journal, files.staging, onProgress)
    await storage.sync(view())
  }

  /** The owner's records, whatever the plan, and the texts that could not be read. */
  async function readEverything(onProgress?: Progress): Promise<Texts> {
    await sync()
    const isWanted = (key: string) => wholeCopy.isOwnersKey(key) || !!originalOfKeptText(key)
    return wholeCopy.readWhole(storage.journal, isWanted, onProgress)
  }

  const reshow = () => inTurn(() => storage.show(view()))

  return {
    /** The records as stored, without optimistic changes that are still being saved. */
    saved: (): Records => storage.records,
    onSaved: (listener: () => void) => void savedListeners.add(listener),
    sync: () => inTurn(() => sync()),
    reshow,
    whenIdle: () => queue.waitForUnlock(),
    setDamagedAside: () => inTurn(() => storage.setDamagedAside()),

    /** For mending damage: a change that the plan's limit does not judge. */
    repair: (change: Change) => inTurn(() => write(change, [])),

    readEverything: (onProgress?: Progress) => inTurn(() => readEverything(onProgress)),

    /** Whole or absent, and outside the plan's limit. It waits for `keep` to store what it replaces. */
    replaceEverything: (texts: Texts, keep: (old: Texts) => Promise<void>, onProgress?: Progress) =>
      inTurn(async () => {
        await keep(await readEverything())
        await wholeCopy.beginRestore(storage.journal, files.staging, texts)
        // Half a household is never on screen: the next start finishes the restore.
        await sync(onProgress).catch((error: unknown) => {
          logFailure(error)
          appState.setState({ isOpen: false, openFailure: messageOf(error) })
        })
      }),

    /** One cat's records with all their history, and what of them could not be read. */
    readCat: (catId: string) =>
      inTurn(async () => {
        const texts = await wholeCopy.readWhole(storage.journal, (key) => belongsToCat(key, catId))
        const { records, damagedKeys } = wholeCopy.recordsIn(texts)
        // Brings them to Home's notice.
        await storage.reread(damagedKeys)
        return {
          records,
          damage: damagedKeys.map((key) => describeDamage(key, storage.records.cats)),
        }
      }),

    /** Shows the change once it is stored. `needs` is the history that it has to see. */
    commit: (change: Change, ...needs: HistoryNeed[]): Promise<Undo> =>
      gate(() => inTurn(() => writeUndoably(change, needs))),

    /** Shows the change at once, and takes it back if it cannot be stored. */
    commitOptimistically(change: Change, ...needs: HistoryNeed[]): Promise<Undo> {
      const once = remembered(change)
      // Judged as the screen shows the plan, so that a tap answers while a stale cache is checked.
      const preview = remembered(withinPlan(once, () => showsPremium(appState.getState())))
      unsaved.add(preview)
      publish()
      dropToast(appState)
      const painted = services.device.afterPaint()
      async function save() {
        await painted
        const undo = await writeUndoably(once, needs)
        unsaved.delete(preview)
        return undo
      }
      return gate(() => inTurn(save)).finally(() => unsaved.delete(preview) && publish())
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
