import Yoga, {
  Align,
  Display,
  Edge,
  Errata,
  FlexDirection,
  Gutter,
  Justify,
  Overflow,
  PositionType,
  Wrap,
} from "yoga-layout";

/** Text is not shaped. Barlow's letters are about half as wide as the font is tall. */
const LETTER_WIDTH = 0.5;
const DEFAULT_FONT_SIZE = 14;
const SWITCH = { width: 51, height: 31 };

const capital = (word) => word[0].toUpperCase() + word.slice(1);
const member = (members, value) => members[value.split("-").map(capital).join("")];

/** How each of React Native's layout props is given to a Yoga node. */
const SETTERS = {
  gap: (node, value) => node.setGap(Gutter.All, value),
  rowGap: (node, value) => node.setGap(Gutter.Row, value),
  columnGap: (node, value) => node.setGap(Gutter.Column, value),
  position: (node, value) => node.setPositionType(member(PositionType, value)),
  inset: (node, value) => node.setPosition(Edge.All, value),
};
const SIZES = "width height minWidth minHeight maxWidth maxHeight aspectRatio";
for (const prop of `${SIZES} flex flexGrow flexShrink flexBasis`.split(" ")) {
  SETTERS[prop] = (node, value) => node[`set${capital(prop)}`](value);
}
const CHOICES = {
  alignItems: Align,
  alignSelf: Align,
  alignContent: Align,
  justifyContent: Justify,
  flexDirection: FlexDirection,
  flexWrap: { ...Wrap, Nowrap: Wrap.NoWrap },
  display: Display,
  overflow: Overflow,
};
for (const [prop, members] of Object.entries(CHOICES)) {
  SETTERS[prop] = (node, value) => node[`set${capital(prop)}`](member(members, value));
}
const SIDES = ["Left", "Top", "Right", "Bottom", "Start", "End"];
for (const side of ["", ...SIDES, "Horizontal", "Vertical"]) {
  const edge = Edge[side || "All"];
  SETTERS[`margin${side}`] = (node, value) => node.setMargin(edge, value);
  SETTERS[`padding${side}`] = (node, value) => node.setPadding(edge, value);
  SETTERS[`border${side}Width`] = (node, value) => node.setBorder(edge, value);
}
for (const side of SIDES) {
  SETTERS[side.toLowerCase()] = (node, value) => node.setPosition(Edge[side], value);
}

const config = Yoga.Config.create();
// As React Native sets it.
config.setErrata(Errata.All);
config.setPointScaleFactor(3);

const isText = ({ type }) => /^RCTText$|TextInput/.test(type);
const textOf = ({ props, children }) => props.text ?? children.map(textOf).join("");

function measureText(view, room) {
  const { fontSize = DEFAULT_FONT_SIZE, lineHeight = 1.2 * fontSize, numberOfLines } = view.props;
  const widths = textOf(view)
    .split("\n")
    .map(
      (line) =>
        [...line].length * (/material/i.test(view.props.fontFamily) ? 1 : LETTER_WIDTH) * fontSize,
    );
  const lines = widths.reduce((sum, width) => sum + (Math.ceil(width / room - 0.01) || 1), 0);
  return {
    width: Math.min(Math.max(...widths), room || Infinity),
    height: Math.min(lines, numberOfLines || Infinity) * lineHeight,
  };
}

function yogaNode(view, window) {
  const node = Yoga.Node.create(config);
  // These two take their size from the system.
  const given = {
    ModalHostView: window,
    Switch: SWITCH,
    RCTSwitch: SWITCH,
    AndroidSwitch: SWITCH,
  }[view.type];
  for (const [prop, value] of Object.entries({ ...given, ...view.props })) {
    if (value !== null && value !== undefined) SETTERS[prop]?.(node, value);
  }
  if (isText(view)) node.setMeasureFunc((room) => measureText(view, room));
  else view.children.forEach((child, index) => node.insertChild(yogaNode(child, window), index));
  return node;
}

function boxOf(view, node, parent, slides) {
  const { left, top, width, height } = node.getComputedLayout();
  const layout = { x: left, y: top, width, height };
  const origin =
    view.type === "ModalHostView"
      ? { x: 0, y: 0 }
      : { x: (parent?.x ?? 0) + left + (slides.get(view.tag) ?? 0), y: (parent?.y ?? 0) + top };
  const box = { view, parent, layout, ...origin, width, height };
  const children = isText(view) || view.props.display === "none" ? [] : view.children;
  box.children = children.map((child, index) => boxOf(child, node.getChild(index), box, slides));
  return box;
}

/**
 * Lays views out with Yoga, React Native's own engine. Each box has its place in the window, with
 * nothing scrolled, and as `layout` its place in its parent. `slides` moves views sideways, by tag.
 */
export function layOut(views, window, slides) {
  const root = { type: "Root", props: window, children: views };
  const node = yogaNode(root, window);
  node.calculateLayout(window.width, window.height);
  const box = boxOf(root, node, null, slides);
  node.freeRecursive();
  return box;
}

export const boxesIn = (box) => [box, ...box.children.flatMap(boxesIn)];
