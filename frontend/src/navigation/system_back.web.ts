import {
  NavigationContainerRefContext,
  type InitialState,
  type LinkingOptions,
} from '@react-navigation/native'
import { use, useEffect, useEffectEvent } from 'react'
import type { StackRoutes } from './routes'

const FIRST_TAB = 'Home'

/** The tab, then the screens over it. */
const trailOf = ({ routes: [{ state: tabs }, ...over] }: InitialState) => [
  tabs?.routes[tabs.index ?? 0].name ?? FIRST_TAB,
  ...over.map(({ name }) => name),
]
const trailIn = (address: string) =>
  /[?&]screen=([\w/]+)/.exec(address)?.[1].split('/') ?? [FIRST_TAB]
const queryOf = (trail: string[]) =>
  [FIRST_TAB, ''].includes(trail.join()) ? '' : `?screen=${trail.join('/')}`

/**
 * Gives each screen an entry in the browser's history, such as `/?screen=Cats/CatDetail`.
 * The address is a query, which any static server answers, and holds no route's params.
 * So a reload opens the tab, without the screens that lay over it.
 */
export const LINKING: LinkingOptions<StackRoutes> = {
  prefixes: [],
  getPathFromState: (state) => location.pathname + queryOf(trailOf(state)),
  getStateFromPath: (path) => ({
    routes: [{ name: 'Tabs', state: { routes: [{ name: trailIn(path)[0] }] } }],
  }),
}

const screensLostInReload = history.state?.id ? trailIn(location.search).length - 1 : 0

/** Steps over the entries of the screens that a reload closed, where Back would do nothing. */
export function alignHistory(): void {
  if (screensLostInReload) history.go(-screensLostInReload)
}

/** A page never hears of the Back that leaves it, so the first screen has a spare entry beneath. */
function addSpareEntry() {
  if (!history.state) history.replaceState({ isSpare: true, canLeave: history.length > 1 }, '')
  if (history.state.isSpare) history.pushState({}, '')
}
addSpareEntry()
addEventListener('pageshow', addSpareEntry)

let overlay: { trail(): string[]; goBack(): void } | undefined
let afterReturn: (() => void) | undefined

function isOneBackFrom(trail: string[]) {
  const before = queryOf(trail.slice(0, -1))
  return location.search === before && before !== queryOf(trail)
}

/** A Back cannot be cancelled, so one that is an overlay's is hidden from the navigator and reversed. */
function onHistoryMove(event: PopStateEvent) {
  const { isSpare, canLeave } = event.state ?? {}
  const isForOverlay = overlay && (isSpare || isOneBackFrom(overlay.trail()))
  if (!afterReturn && !isSpare && !isForOverlay) return
  event.stopImmediatePropagation()
  if (afterReturn) {
    afterReturn()
    afterReturn = undefined
  } else if (isForOverlay || !canLeave) {
    afterReturn = () => overlay?.goBack()
    history.forward()
  } else history.back()
}
addEventListener('popstate', onHistoryMove, true)

/** Takes the browser's Back, and Escape, while `isOn`. */
export function useSystemBack(isOn: boolean, onBack: () => void): void {
  const navigation = use(NavigationContainerRefContext)
  const goBack = useEffectEvent(onBack)
  useEffect(() => {
    if (!isOn || !navigation) return
    overlay = { trail: () => trailOf(navigation.getRootState()!), goBack: () => goBack() }
    const onKey = ({ key }: KeyboardEvent) => key === 'Escape' && goBack()
    addEventListener('keyup', onKey, true)
    return () => {
      overlay = undefined
      removeEventListener('keyup', onKey, true)
    }
  }, [isOn, navigation])
}

/** Has the browser ask before it closes or reloads the page. */
export function useUnloadWarning(isNeeded: () => boolean): void {
  const warn = useEffectEvent((event: Event) => isNeeded() && event.preventDefault())
  useEffect(() => {
    const listener = (event: Event) => void warn(event)
    addEventListener('beforeunload', listener)
    return () => removeEventListener('beforeunload', listener)
  }, [])
}
