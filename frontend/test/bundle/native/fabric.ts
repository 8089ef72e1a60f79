export const WINDOW = { width: 390, height: 844, scale: 3, fontScale: 1 }
const LINE_HEIGHT = 22
const INSETS = { top: 47, right: 0, bottom: 34, left: 0 }
const [DEFAULT_PRIORITY, DISCRETE_PRIORITY] = [0, 1]

export interface View {
  tag: number
  type: string
  props: Record<string, any> // eslint-disable-line @typescript-eslint/no-explicit-any
  children: View[]
  handle: object
}

export const descendants = (view: View): View[] => [view, ...view.children.flatMap(descendants)]

/** A rough stand-in for Yoga: enough for a list to know how many rows fill the screen. */
function layOut(view: View, y: number, frames: Map<View, object>): number {
  const { props, children, type } = view
  const padding = props.paddingVertical ?? props.padding ?? 0
  const isRow = props.flexDirection === 'row'
  let bottom = props.paddingTop ?? padding
  let tallest = 0
  for (const child of children) {
    const height = layOut(child, bottom, frames)
    if (child.props.position === 'absolute') continue
    if (isRow) tallest = Math.max(tallest, height)
    else bottom += height + (props.gap ?? 0)
  }
  const content =
    type === 'RCTText' ? LINE_HEIGHT : bottom + tallest + (props.paddingBottom ?? padding)
  const fitted = type === 'RCTScrollView' ? WINDOW.height : Math.max(content, props.minHeight ?? 0)
  const height = typeof props.height === 'number' ? props.height : fitted
  frames.set(view, { x: 0, y, width: WINDOW.width, height })
  return height
}

/** React Native's renderer talks to this as it does to UIManagerBinding.cpp. */
export function createFabric(runtime) {
  const root: View = { tag: 1, type: 'Root', props: {}, children: [], handle: {} }
  const reported = new Map<number, string>()
  const frames = new Map<View, object>()
  let hasChanged = false
  let priority = DEFAULT_PRIORITY
  let dispatch

  function emit(view: View, event: string, payload = {}, eventPriority = DISCRETE_PRIORITY) {
    runtime.post(() => {
      priority = eventPriority
      dispatch(view.handle, event, { target: view.tag, ...payload })
      priority = DEFAULT_PRIORITY
    })
  }

  function reportOnce(view: View, event: string, payload: object) {
    const text = JSON.stringify(payload)
    if (reported.get(view.tag) !== text) emit(view, event, payload, DEFAULT_PRIORITY)
    reported.set(view.tag, text)
  }

  const clone = (view: View, children: View[], props?: object) => ({
    ...view,
    children: [...children],
    props: props ? { ...view.props, ...props } : view.props,
  })
  const ignore = () => {}

  runtime.global.nativeFabricUIManager = {
    createNode: (tag, type, _root, props, handle) => ({
      tag,
      type,
      props: props ?? {},
      children: [],
      handle,
    }),
    cloneNodeWithNewChildren: (view, children = []) => clone(view, children),
    cloneNodeWithNewProps: (view, props) => clone(view, view.children, props),
    cloneNodeWithNewChildrenAndProps: (view, props) => clone(view, [], props),
    appendChild: (view, child) => view.children.push(child),
    createChildSet: () => [],
    appendChildToSet: (set, child) => set.push(child),
    completeRoot(_root, children) {
      root.children = children
      hasChanged = true
    },
    registerEventHandler: (handler) => (dispatch = handler),
    unstable_DefaultEventPriority: DEFAULT_PRIORITY,
    unstable_DiscreteEventPriority: DISCRETE_PRIORITY,
    unstable_getCurrentEventPriority: () => priority,
    dispatchCommand: ignore,
    findShadowNodeByTag_DEPRECATED: (tag) => descendants(root).find((view) => view.tag === tag),
    sendAccessibilityEvent: ignore,
    setIsJSResponder: ignore,
  }

  /** What the native side tells JavaScript after a commit. */
  function reportLayout() {
    if (!hasChanged) return
    hasChanged = false
    frames.clear()
    layOut(root, 0, frames)
    for (const [view, layout] of frames) {
      if (view.props.onLayout) reportOnce(view, 'topLayout', { layout })
      else if (view.type === 'RNCSafeAreaProvider') {
        reportOnce(view, 'topInsetsChange', { insets: INSETS, frame: { x: 0, y: 0, ...WINDOW } })
      }
    }
  }

  return { root, emit, frameOf: (view: View) => frames.get(view), reportLayout }
}
