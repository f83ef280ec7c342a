import { boxesIn } from "./layout";

/** In points, with the control's `hitSlop`. */
const THUMB = 44;
const CONTROL_ROLE = /^(button|slider|adjustable)$/;

const isScroller = ({ view }) => /ScrollView$/.test(view.type);
const ancestors = (box) => (box ? [box, ...ancestors(box.parent)] : []);
const holds = (box, { x, y }) =>
  x >= box.x && x < box.x + box.width && y >= box.y && y < box.y + box.height;
const centreOf = ({ x, y, width, height }) => ({ x: x + width / 2, y: y + height / 2 });
const nameOf = (box) =>
  ancestors(box)
    .map(({ view }) => view.props.accessibilityLabel ?? view.props.testID)
    .find(Boolean);

/** A tab that is not chosen, or a screen that another covers. */
function isBehind({ view, parent }) {
  const isUnder = parent?.view.type === "RNSScreenStack" && parent.children.at(-1).view !== view;
  return isUnder || view.props.activityState === 0 || view.props.display === "none";
}

const shownIn = (box) => (isBehind(box) ? [] : [box, ...box.children.flatMap(shownIn)]);

/** A modal is a window of its own, over everything else. */
const topWindow = (root) =>
  boxesIn(root).findLast(({ view }) => view.type === "ModalHostView") ?? root;

/** The boxes of the screen, sheet or dialog on top. */
export const shownBoxes = (root) => shownIn(topWindow(root));

function isControl({ view: { type, props } }) {
  const role = props.role ?? props.accessibilityRole;
  const takesTouch = props.focusable || CONTROL_ROLE.test(role) || /TextInput|Switch/.test(type);
  return takesTouch && props.accessibilityLabel;
}

const isSetAside = ({ view: { props } }) =>
  props.accessibilityElementsHidden || props.importantForAccessibility === "no-hide-descendants";

/** The controls that are offered to the user just now. */
export const controlsIn = (root) =>
  shownBoxes(root).filter((box) => isControl(box) && !ancestors(box).some(isSetAside));

/** How far each scroller around a box must move to bring it as near to its middle as it can. */
function scrollTo(box) {
  const offsets = new Map();
  const point = centreOf(box);
  for (const scroller of ancestors(box.parent).filter(isScroller)) {
    const content = scroller.children.at(-1);
    const along = (axis, size) =>
      Math.max(0, Math.min(point[axis] - centreOf(scroller)[axis], content[size] - scroller[size]));
    const offset = { x: along("x", "width"), y: along("y", "height") };
    offsets.set(scroller, offset);
    point.x -= offset.x;
    point.y -= offset.y;
  }
  return { point, offsets };
}

/** The box that a touch lands on. */
function touched(box, point, offsets) {
  const { pointerEvents, overflow = "visible" } = box.view.props;
  const clips = isScroller(box) || (overflow ?? "visible") !== "visible";
  if (isBehind(box) || pointerEvents === "none" || (clips && !holds(box, point))) return null;
  const { x = 0, y = 0 } = offsets.get(box) ?? {};
  const layer = ({ view }) => view.props.zIndex ?? 0;
  for (const child of box.children.toSorted((a, b) => layer(a) - layer(b)).reverse()) {
    const hit = touched(child, { x: point.x + x, y: point.y + y }, offsets);
    if (hit) return hit;
  }
  return holds(box, point) && pointerEvents !== "box-none" ? box : null;
}

/** Why a thumb could not press the middle of a control, scrolling if need be. Null if it could. */
export function obstacle(root, box, { width, height, insets }) {
  const slop = 2 * (box.view.props.hitSlop ?? 0);
  if (Math.min(box.width, box.height) + slop < THUMB - 0.5) {
    return `"${nameOf(box)}" is only ${box.width} × ${box.height}`;
  }
  const { point, offsets } = scrollTo(box);
  const safe = { x: 0, y: insets.top, width, height: height - insets.top - insets.bottom };
  if (!holds(safe, point)) return `"${nameOf(box)}" is out of view, at ${point.x}, ${point.y}`;
  const hit = touched(topWindow(root), point, offsets);
  if (ancestors(hit).includes(box)) return null;
  return `"${nameOf(box)}" is clipped or covered by ${hit?.view.type} in "${nameOf(hit)}"`;
}
