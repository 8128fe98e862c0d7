// Fabric's native half: it keeps the tree that React commits, gives it rough sizes and sends events into it.
import { inert } from "./runtime";

export const WINDOW = { width: 390, height: 800 };
export const SAFE_AREA = { frame: { x: 0, y: 0, ...WINDOW }, insets: { top: 24, right: 0, bottom: 16, left: 0 } };
const CONTENT_HEIGHT = 56;

let roots = [];
let sendEvent = null;
const commitListeners = [];
const commandListeners = [];
const frames = new Map();

/** Sends a native event, such as "Layout", to a view `{ tag, type, props, children }`. */
export const fire = (view, name, payload = {}) =>
  sendEvent(view.handle, `top${name}`, { target: view.tag, ...payload });

/** Has `listener` called after each commit. */
export const onCommit = listener => commitListeners.push(listener);

/** Has `listener(view, name, args)` called for each command to a view. */
export const onCommand = listener => commandListeners.push(listener);

const shownChildren = ({ type, children }) =>
  (type === "RNSScreenStack" ? children.slice(-1) : children).filter(
    ({ props }) => props.activityState !== 0 && props.display !== "none"
  );

const collect = (views, childrenOf, found = []) => {
  for (const view of views) {
    found.push(view);
    collect(childrenOf(view), childrenOf, found);
  }
  return found;
};

/** Every view, in reading order. */
export const allViews = () => collect(roots, view => view.children);

/** The views in `within` or the window, without hidden tabs and covered pages. */
export const shownViews = within => collect(within ? [within] : roots, shownChildren);

// There is no Yoga here. A view has its stated size, fills its parent if it stretches, or else is one row high.
const frameOf = ({ props, type }, parent) => {
  const fills = props.flex > 0 || props.flexGrow > 0 || props.position === "absolute" || type.startsWith("RNSScreen");
  const stated = (size, otherwise) => (typeof size === "number" ? size : otherwise);
  const height = stated(props.height, fills ? parent.height : CONTENT_HEIGHT);
  return { x: 0, y: 0, width: stated(props.width, parent.width), height };
};

const layOut = (views, parent) => {
  for (const view of views) {
    const before = frames.get(view.tag);
    const layout = frameOf(view, parent);
    frames.set(view.tag, layout);
    if (view.props.onLayout && JSON.stringify(before) !== JSON.stringify(layout)) fire(view, "Layout", { layout });
    if (view.type === "RNCSafeAreaProvider" && !before) fire(view, "InsetsChange", SAFE_AREA);
    layOut(view.children, layout);
  }
};

/** A view's `{ width, height }`. */
export const sizeOf = view => frames.get(view.tag) ?? WINDOW;

const measure = (view, report) => report(0, 0, sizeOf(view).width, sizeOf(view).height, 0, 0);

/** The native module behind the methods of a view's ref. */
export const domModule = inert({ measure, measureInWindow: measure, getChildNodes: () => [], isConnected: () => true });

// A real node has no fields that JavaScript can list, and Reanimated relies on that when it copies one.
const opaque = fields =>
  Object.defineProperties({}, Object.fromEntries(Object.entries(fields).map(([name, value]) => [name, { value }])));

const cloned = ({ tag, type, handle, props }, changes, children) =>
  opaque({ tag, type, handle, props: { ...props, ...changes }, children });

/** Installs the UI manager. `legacyViews` has the props of the view managers that predate Fabric, by their names. */
export const installViews = legacyViews => {
  let layoutTimer;
  globalThis.nativeFabricUIManager = inert({
    createNode: (tag, type, rootTag, props, handle) => cloned({ tag, type, handle }, props, []),
    cloneNodeWithNewChildren: view => cloned(view, null, []),
    cloneNodeWithNewProps: (view, changes) => cloned(view, changes, [...view.children]),
    cloneNodeWithNewChildrenAndProps: (view, changes) => cloned(view, changes, []),
    createChildSet: () => [],
    appendChild: (parent, child) => parent.children.push(child),
    appendChildToSet: (set, child) => set.push(child),
    completeRoot: (rootTag, views) => {
      roots = views;
      commitListeners.forEach(listener => listener());
      layoutTimer ??= setTimeout(() => {
        layoutTimer = null;
        layOut(roots, WINDOW);
      });
    },
    registerEventHandler: handler => (sendEvent = handler),
    dispatchCommand: (view, name, args) => commandListeners.forEach(listener => listener(view, name, args)),
    measure,
    unstable_DefaultEventPriority: 0,
    unstable_DiscreteEventPriority: 1,
    unstable_ContinuousEventPriority: 2,
    unstable_IdleEventPriority: 3,
    unstable_getCurrentEventPriority: () => 0,
  });
  globalThis.__nativeComponentRegistry__hasComponent = () => true;
  const configs = Object.fromEntries(Object.entries(legacyViews).map(([name, NativeProps]) => [name, { NativeProps }]));
  globalThis.RN$LegacyInterop_UIManager_getConstants = () => configs;
  globalThis.RN$LegacyInterop_UIManager_getConstantsForViewManager = name => configs[name];
  globalThis.RN$LegacyInterop_UIManager_getDefaultEventTypes = () => ({});
};
