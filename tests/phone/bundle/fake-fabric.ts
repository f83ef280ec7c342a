import { boxesIn, layOut } from "./layout";

/** React Native's native renderer: it keeps the committed views, lays them out and sends them events. */
export function fakeFabric(rn, { width, height }) {
  let dispatch;
  let root = [];
  let laidOut = { root: null };
  const reported = new Map();
  const slides = new Map();
  const clone = (node, props, children) => ({
    ...node,
    props: { ...node.props, ...props },
    children,
  });
  const flatten = (nodes) => nodes.flatMap((node) => [node, ...flatten(node.children)]);

  const manager = {
    createNode: (tag, type, _root, props, handle) => ({
      __typename__: "ShadowNode",
      tag,
      type,
      props: props ?? {},
      handle,
      children: [],
    }),
    cloneNodeWithNewProps: (node, props) => clone(node, props, [...node.children]),
    cloneNodeWithNewChildren: (node, children = []) => clone(node, {}, [...children]),
    cloneNodeWithNewChildrenAndProps: (node, ...rest) =>
      clone(node, rest.at(-1), rest.length > 1 ? [...rest[0]] : []),
    appendChild: (parent, child) => void parent.children.push(child),
    createChildSet: () => [],
    appendChildToSet: (set, child) => void set.push(child),
    completeRoot: (_root, set) => void (root = set),
    registerEventHandler: (handler) => void (dispatch = handler),
    unstable_getCurrentEventPriority: () => 0,
    dispatchCommand() {},
    setIsJSResponder() {},
    sendAccessibilityEvent() {},
    configureNextLayoutAnimation() {},
  };

  // The payload is rebuilt in the app's context, whose plain objects alone can go to a worklet.
  const send = (node, event, payload = {}) =>
    dispatch(node.handle, event, rn.JSON.parse(JSON.stringify({ target: node.tag, ...payload })));

  return {
    manager,
    send,
    views: () => flatten(root),
    /** Reanimated changes views without a commit. Only a slide sideways is followed. */
    animate(operations) {
      for (const { shadowNodeWrapper, updates } of operations) {
        const slide = updates.transform?.find((step) => "translateX" in step);
        if (slide) slides.set(shadowNodeWrapper.tag, slide.translateX);
      }
      laidOut = { root: null };
    },
    /** Gives the window's box, and tells each view that asks if its layout has changed. */
    layOut() {
      if (laidOut.root === root) return laidOut.window;
      laidOut = { root, window: layOut(root, { width, height }, slides) };
      for (const { view, layout } of boxesIn(laidOut.window)) {
        // iOS keeps a modal until it has faded out.
        if (view.type === "ModalHostView" && view.props.visible === false) send(view, "topDismiss");
        if (!view.props.onLayout || reported.get(view.tag) === JSON.stringify(layout)) continue;
        reported.set(view.tag, JSON.stringify(layout));
        send(view, "topLayout", { layout });
      }
      return laidOut.window;
    },
  };
}
