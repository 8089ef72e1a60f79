/** `keepFocusNear` does this for a browser. */
export const useFirstFocus = () => undefined

const CONTROLS = 'button, [role=checkbox], [role=radio], [role=tab]'

const isInReach = (element: Element) =>
  element.isConnected && !element.closest('[aria-hidden=true], [inert]')
const controlsOf = (surface: Element) =>
  [...surface.querySelectorAll<HTMLElement>(CONTROLS)].filter(isInReach)
const frontSurface = () =>
  [...document.querySelectorAll<HTMLElement>('main, [role=dialog]')].findLast(isInReach)

/**
 * When the focused control goes or is covered, focus moves to the one last used on the page or
 * overlay in front, or to the one in its place. A new surface takes the focus itself, so that a
 * second Enter presses nothing.
 */
export function keepFocusNear(): () => void {
  const lastUsed = new WeakMap<Element, { control: HTMLElement; place: number }>()
  let focused: HTMLElement | undefined

  function remember(event: FocusEvent) {
    const control = event.target as HTMLElement
    if (!isInReach(control)) return
    focused = control
    const surface = frontSurface()
    if (surface) lastUsed.set(surface, { control, place: controlsOf(surface).indexOf(control) })
  }

  function restore() {
    const surface = (!focused || !isInReach(focused)) && frontSurface()
    if (!surface) return
    const { control, place = -1 } = lastUsed.get(surface) ?? {}
    const inItsPlace = () =>
      controlsOf(surface)
        .slice(0, place + 1)
        .at(-1)
    surface.tabIndex = -1
    surface.style.outline = 'none'
    const target = control && isInReach(control) ? control : (inItsPlace() ?? surface)
    target.focus({ preventScroll: true })
  }

  const observer = new MutationObserver(restore)
  observer.observe(document.body, {
    subtree: true,
    childList: true,
    attributeFilter: ['aria-hidden'],
  })
  addEventListener('focusin', remember)
  return () => {
    observer.disconnect()
    removeEventListener('focusin', remember)
  }
}
