const { StyleSheet } = require('react-native');

const { charactersOf, heightOf, wrap } = require('./text');

// From environment.js.
const { Yoga } = globalThis;
const config = Yoga.Config.create();
config.setErrata(Yoga.ERRATA_ALL);
config.setPointScaleFactor(3);

const capital = (name) => name[0].toUpperCase() + name.slice(1);
const constant = (prefix, value) => Yoga[`${prefix}_${value.toUpperCase().replace('-', '_')}`];
const SIDES = ['', 'Horizontal', 'Vertical', 'Left', 'Right', 'Top', 'Bottom', 'Start', 'End'];
const SIZES = ['width', 'height', 'minWidth', 'minHeight', 'maxWidth', 'maxHeight', 'aspectRatio'];

const SETTERS = {
  position: (node, value) => node.setPositionType(constant('POSITION_TYPE', value)),
  flexWrap: (node, value) => node.setFlexWrap(value === 'wrap' ? Yoga.WRAP_WRAP : Yoga.WRAP_NO_WRAP),
  gap: (node, value) => node.setGap(Yoga.GUTTER_ALL, value),
  rowGap: (node, value) => node.setGap(Yoga.GUTTER_ROW, value),
  columnGap: (node, value) => node.setGap(Yoga.GUTTER_COLUMN, value),
};
for (const name of [...SIZES, 'flex', 'flexGrow', 'flexShrink', 'flexBasis'])
  SETTERS[name] = (node, value) => value !== 'auto' && node[`set${capital(name)}`](value);
for (const [name, prefix] of Object.entries({
  flexDirection: 'FLEX_DIRECTION',
  justifyContent: 'JUSTIFY',
  alignItems: 'ALIGN',
  alignSelf: 'ALIGN',
  alignContent: 'ALIGN',
  overflow: 'OVERFLOW',
  display: 'DISPLAY',
}))
  SETTERS[name] = (node, value) => node[`set${capital(name)}`](constant(prefix, value));
for (const side of SIDES) {
  const edge = constant('EDGE', side || 'all');
  SETTERS[`margin${side}`] = (node, value) => node.setMargin(edge, value);
  SETTERS[`padding${side}`] = (node, value) => node.setPadding(edge, value);
  SETTERS[`border${side}Width`] = (node, value) => node.setBorder(edge, value);
  SETTERS[side.toLowerCase() || 'inset'] = (node, value) => node.setPosition(edge, value);
}

const FILL = { position: 'absolute', inset: 0 };
const IPHONE_SPINNER = { height: 216 };
const isField = ({ type }) => /TextInput/.test(type);

/** A host view's style, with what Jest's stand-ins for native views leave out. */
function styleOf({ type, props }, parent) {
  const own = StyleSheet.flatten(props.style) ?? {};
  const flexDirection = (scroller) => (scroller.horizontal ? 'row' : 'column');
  if (type === 'RCTScrollView')
    return { flexGrow: 1, flexShrink: 1, flexDirection: flexDirection(props), overflow: 'scroll', ...own };
  if (parent?.type === 'RCTScrollView')
    return {
      flexDirection: flexDirection(parent.props),
      ...StyleSheet.flatten(parent.props.contentContainerStyle),
    };
  if (type === 'ActivityIndicator') return { width: 20, height: 20 };
  if (type === 'RNDateTimePicker') return { ...IPHONE_SPINNER, ...own };
  return type === 'RNSScreen' ? { ...own, ...FILL } : own;
}

function measureText(box) {
  return (width, mode) => {
    const { rows } = wrap(box.characters, mode === Yoga.MEASURE_MODE_UNDEFINED ? Infinity : width);
    const widest = rows.length > 1 && mode !== Yoga.MEASURE_MODE_UNDEFINED ? width : Infinity;
    return {
      width: Math.min(widest, Math.ceil(Math.max(...rows.map((row) => row.width)))),
      height: Math.ceil(heightOf(rows.slice(0, box.maxLines))),
    };
  };
}

function build(element, parent, fontScale) {
  const { type, props } = element;
  const box = {
    type,
    props,
    parent,
    style: styleOf(element, parent),
    node: Yoga.Node.create(config),
    children: [],
  };
  for (const [name, value] of Object.entries(box.style))
    if (value !== undefined && value !== null) SETTERS[name]?.(box.node, value);
  if (type === 'Text' || isField(box)) {
    const text = isField(box) ? { props, children: [props.text || props.placeholder || ' '] } : element;
    box.characters = charactersOf(text, fontScale);
    box.maxLines = (isField(box) ? !props.multiline && 1 : props.numberOfLines) || undefined;
    box.node.setMeasureFunc(measureText(box));
    return box;
  }
  // A modal has a window of its own, and only the top screen of the stack shows.
  const children = (element.children ?? []).filter((child) => child.type !== 'Modal');
  for (const child of type === 'RNSScreenStack' ? children.slice(-1) : children) {
    box.children.push(build(child, box, fontScale));
    box.node.insertChild(box.children.at(-1).node, box.children.length - 1);
  }
  return box;
}

function place(box, origin, scrollOf) {
  const { left, top, width, height } = box.node.getComputedLayout();
  Object.assign(box, { left, top, width, height, x: origin.x + left, y: origin.y + top });
  const content = box.type === 'RCTScrollView' && box.children[0].node.getComputedLayout();
  const scrolled = content ? Math.max(0, Math.min(scrollOf(box), content.height - height)) : 0;
  return [box, ...box.children.flatMap((child) => place(child, { x: box.x, y: box.y - scrolled }, scrollOf))];
}

/** Lays a window's host views out as the phone would. Returns every box, with its place on the screen. */
function layOut(children, { width, height }, fontScale, scrollOf) {
  const root = build({ type: 'Window', props: { style: { width, height } }, children }, null, fontScale);
  root.node.calculateLayout(width, height);
  const boxes = place(root, { x: 0, y: 0 }, scrollOf);
  root.node.freeRecursive();
  return boxes;
}

module.exports = { isField, layOut };
