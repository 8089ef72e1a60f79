import { descendants, WINDOW, type View } from './native/fabric'

type Name = string | RegExp

/** Longer than a double tap, which the app would ignore. */
const THINKING_MS = 600
const PRESS_MS = 80
const FURTHEST_SCROLL = 20 * WINDOW.height

const isHidden = ({ props }: View) =>
  props.display === 'none' ||
  props.accessibilityElementsHidden ||
  props.importantForAccessibility === 'no-hide-descendants' ||
  props.activityState === 0

const isModal = ({ type, props }: View) =>
  type === 'RCTModalHostView' || props.accessibilityViewIsModal

/** A stack shows its last screen. */
function shown(view: View): View[] {
  if (isHidden(view)) return []
  const children = view.type === 'RNSScreenStack' ? view.children.slice(-1) : view.children
  return [view, ...children.flatMap(shown)]
}

const textOf = (view: View): string =>
  view.props.text ?? view.children.map(textOf).join(view.type === 'RCTText' ? '' : ' ')

const nameOf = (view: View): string => view.props.accessibilityLabel ?? textOf(view).trim()

function roleOf({ type, props }: View): string | undefined {
  if (/TextInput/.test(type)) return 'textbox'
  if (type === 'RNDateTimePicker') return 'wheels'
  return props.role ?? props.accessibilityRole ?? (type === 'RCTText' ? 'text' : undefined)
}

/** A running app as its owner meets it. Each act returns the processor time that it cost. */
export function createScreen(phone, runtime, { root, emit, frameOf, reportLayout }) {
  function reachable(): View[] {
    const all = shown(root)
    return shown(all.findLast(isModal) ?? root)
  }

  function findAll(role: Name, name: Name = /^/): View[] {
    // VoiceOver has no trait for a tab.
    const known = role === 'tab' && phone.platform === 'ios' ? 'button' : role
    return reachable().filter((view) => matches(roleOf(view), known) && matches(nameOf(view), name))
  }

  function find(role: Name, name?: Name): View {
    const [view] = findAll(role, name)
    if (view) return view
    const listing = reachable()
      .filter(roleOf)
      .map((each) => `  ${roleOf(each)}: ${nameOf(each)}`)
    const lines = [`No ${role} is named ${name}. The screen has:`, ...listing, ...phone.complaints]
    throw new Error(lines.join('\n'))
  }

  function act(events: () => void): number {
    const before = runtime.cpuMs()
    phone.clock.now += THINKING_MS
    events()
    runtime.settle(reportLayout)
    return runtime.cpuMs() - before
  }

  function touch(view: View, event: string) {
    const place = { pageX: 100, pageY: 100, locationX: 10, locationY: 10 }
    const finger = { ...place, identifier: 0, target: view.tag, timestamp: phone.clock.now }
    const touches = event === 'topTouchEnd' ? [] : [finger]
    emit(view, event, { ...finger, touches, changedTouches: [finger] })
  }

  return {
    launchMs: runtime.cpuMs(),
    countViews: () => descendants(root).filter(({ type }) => type !== 'RCTRawText').length - 1,
    names: (role: Name, name?: Name) => findAll(role, name).map(nameOf),
    find,

    tap(role: Name, name: Name) {
      const view = find(role, name)
      return act(() => {
        touch(view, 'topTouchStart')
        runtime.post(() => touch(view, 'topTouchEnd'), PRESS_MS)
      })
    },

    /** Waits until just after the next minute's tick, so that no earlier timer is left. */
    rest: () => act(() => (phone.clock.now += 70_000 - (phone.clock.now % 60_000))),

    /** Scrolls the list from its top until it has drawn a match. */
    scrollTo(role: Name, name: Name) {
      for (let y = 0; y < FURTHEST_SCROLL; y += WINDOW.height) {
        const list = reachable().find(
          ({ type, props }) => type === 'RCTScrollView' && props.onLayout,
        )
        const sizes = { layoutMeasurement: WINDOW, contentSize: frameOf(list.children[0]) }
        act(() => emit(list, 'topScroll', { ...sizes, contentOffset: { x: 0, y }, zoomScale: 1 }))
        if (findAll(role, name).length > 0) return
      }
    },

    type(role: Name, name: Name, text: string) {
      const box = find(role, name)
      const eventCount = (box.props.mostRecentEventCount ?? 0) + 1
      return act(() => emit(box, 'topChange', { text, eventCount }))
    },

    /** Sets the open date or time picker. */
    turnPicker(instant: Date) {
      const timestamp = +instant
      return act(() =>
        phone.platform === 'ios'
          ? emit(find('wheels'), 'topChange', { timestamp, utcOffset: 0 })
          : runtime.post(() => phone.dialog(timestamp)),
      )
    },
  }
}

function matches(text: string | undefined, name: Name): boolean {
  return typeof name === 'string' ? text === name : text !== undefined && name.test(text)
}
