import vm from 'node:vm'

const FRAME_MS = 16
/** The app is idle when nothing is due within this time. A toast and the minute's tick are later. */
const QUIET_MS = 1500
const MOST_TASKS = 50_000

const NOTHING = new vm.Script('')
const DATE_ON_CLOCK = new vm.Script(`(clock) => {
  const RealDate = Date
  globalThis.Date = function (...parts) {
    return parts.length ? new RealDate(...parts) : new RealDate(clock.now)
  }
  Date.prototype = RealDate.prototype
  Object.assign(Date, { now: () => clock.now, parse: RealDate.parse, UTC: RealDate.UTC })
}`)

/** A JavaScript engine with an event loop on the phone's clock. It runs only inside `settle`. */
export function createRuntime(clock: { now: number }) {
  // A plain global, which is as quick to read as a phone's, and a microtask queue of its own.
  const global = vm.createContext(vm.constants.DONT_CONTEXTIFY, { microtaskMode: 'afterEvaluate' })
  const EnginePromise = global.Promise
  const startedAt = clock.now
  const tasks = new Map<number, { at: number; run(): void }>()
  let lastId = 0
  let cpuMs = 0

  function post(run, delay = 0, id = ++lastId) {
    tasks.set(id, { at: clock.now + Math.max(0, Number(delay) || 0), run })
    return id
  }
  const cancel = (id) => void tasks.delete(id)

  function setInterval(run, delay) {
    const again = () => {
      post(again, delay, id)
      run()
    }
    const id = post(again, delay)
    return id
  }

  DATE_ON_CLOCK.runInContext(global)(clock)
  Object.assign(global, {
    setTimeout: (run, delay, ...values) => post(() => run(...values), delay),
    setInterval,
    requestAnimationFrame: (run) => post(() => run(clock.now - startedAt), FRAME_MS),
    clearTimeout: cancel,
    clearInterval: cancel,
    cancelAnimationFrame: cancel,
    nativePerformanceNow: () => clock.now - startedAt,
    // Without it React Native replaces Promise with a polyfill.
    HermesInternal: { hasPromise: () => true },
  })

  function nextTask() {
    let first
    for (const entry of tasks) if (!first || entry[1].at < first[1].at) first = entry
    return first?.[1].at <= clock.now + QUIET_MS ? first : undefined
  }

  return {
    global,
    post,
    cancel,
    queueMicrotask: global.eval('(run) => void Promise.resolve().then(() => run())'),
    /** The processor time that tasks have taken so far. */
    cpuMs: () => cpuMs,

    /** Makes a function answer as a native one does: by a promise, in a later task. */
    later:
      (work) =>
      (...values) =>
        new EnginePromise((resolve, reject) =>
          post(() => {
            try {
              resolve(work(...values))
            } catch (error) {
              reject(error)
            }
          }),
        ),

    /** Runs tasks until the app is idle, and `afterTask` outside the measured time. */
    settle(afterTask: () => void) {
      for (let count = 0, next; (next = nextTask()); count++) {
        if (count > MOST_TASKS) throw new Error('The app never becomes idle.')
        const [id, { at, run }] = next
        tasks.delete(id)
        clock.now = Math.max(clock.now, at)
        const before = process.cpuUsage()
        run()
        NOTHING.runInContext(global)
        const { user, system } = process.cpuUsage(before)
        cpuMs += (user + system) / 1000
        afterTask()
      }
    },
  }
}
