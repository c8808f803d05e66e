const { heightOf, wrap } = require('./text');
const { isField } = require('./yoga');

const TOUCH = 48;
const SLACK = 1;
const CONTROL_ROLES = ['button', 'radio', 'switch'];
/** Wrapped text in a column that is narrower than this many letters' heights. */
const SLIVER_EMS = 5.5;

const ancestorsOf = ({ parent }) => (parent ? [parent, ...ancestorsOf(parent)] : []);
const isScroller = ({ type }) => type === 'RCTScrollView';
const isControl = (box) =>
  isField(box) || CONTROL_ROLES.includes(box.props.role ?? box.props.accessibilityRole);
const isHidden = (box) =>
  [box, ...ancestorsOf(box)].some(({ props, style }) => props['aria-hidden'] || style.display === 'none');
const textOf = (box) =>
  box.characters?.map(({ character }) => character).join('') ?? box.children.map(textOf).join(' ');
const nameOf = (box) => box.props['aria-label'] ?? box.props.accessibilityLabel ?? textOf(box);

function overlap(a, b) {
  const [x, y] = [Math.max(a.x, b.x), Math.max(a.y, b.y)];
  const width = Math.max(0, Math.min(a.x + a.width, b.x + b.width) - x);
  return { x, y, width, height: Math.max(0, Math.min(a.y + a.height, b.y + b.height) - y) };
}

const clips = (box) => isScroller(box) || box.style.overflow === 'hidden';
const isWhole = (part, box) => part.width >= box.width - SLACK && part.height >= box.height - SLACK;

/** The part of a box that shows as things are scrolled now. */
const shownPart = (box, usable) => [...ancestorsOf(box).filter(clips), usable].reduce(overlap, box);

/** Whether scrolling can bring all of a box into sight, through a gap that a finger fits. */
function isReachable(box, usable) {
  const ancestors = ancestorsOf(box);
  const scroller = ancestors.find(isScroller);
  if (!scroller) return isWhole(shownPart(box, usable), box);
  const inside = ancestors.slice(0, ancestors.indexOf(scroller));
  const unclipped = [...inside.filter(clips), scroller.children[0]].reduce(overlap, box);
  return (
    isWhole(unclipped, box) &&
    scroller.height >= Math.min(box.height, TOUCH) - SLACK &&
    isReachable(scroller, usable)
  );
}

function textFault(box, { usable, ownWords }) {
  const { padding = 0, paddingHorizontal = padding } = box.style;
  const width = box.width - 2 * paddingHorizontal;
  const { rows, breaksWord } = wrap(box.characters, width);
  const shown = rows.slice(0, box.maxLines);
  const isNarrow = width < Math.min(SLIVER_EMS * box.characters[0].size, usable.width / 3.5);
  const wraps = shown.slice(0, -1).some(({ text }) => !text.endsWith('\n'));
  if (wraps && (breaksWord || isNarrow)) return `squeezed to ${Math.round(width)}`;
  const isShortened = shown.length < rows.length && !ownWords.test(textOf(box));
  return isShortened || heightOf(shown) > box.height + SLACK || !isReachable(box, usable) ? 'cut' : null;
}

function controlFault(box, controls, { usable }) {
  if (Math.min(box.width, box.height) < TOUCH - SLACK / 2)
    return `only ${Math.round(box.width)}×${Math.round(box.height)}`;
  if (!isReachable(box, usable)) return 'out of reach';
  const cover = controls.slice(controls.indexOf(box) + 1).find((other) => {
    const { width, height } = overlap(shownPart(box, usable), shownPart(other, usable));
    return Math.min(width, height) > 2 * SLACK;
  });
  return cover && `covered by "${nameOf(cover)}"`;
}

/**
 * What a driver could not read or press. `usable` is the screen less its bars and keyboard. The driver's `ownWords` may
 * end in an ellipsis. Whatever `inSight` names, by label, text or test id, must show whole with no scrolling.
 */
function faultsOf(boxes, options) {
  const visible = boxes.filter((box) => !isHidden(box));
  // A dialog's backdrop is meant to lie beneath it.
  const controls = visible.filter((box) => isControl(box) && !box.props.testID?.endsWith('-backdrop'));
  const texts = visible.filter((box) => box.type === 'Text' && box.characters.length > 0);
  const isInSight = (name) =>
    visible.some(
      (box) =>
        (box.props.testID === name ||
          ((box.characters || box.props.accessible) && nameOf(box).startsWith(name))) &&
        isWhole(shownPart(box, options.usable), box),
    );
  return [
    ...texts.map((box) => ({ box, name: nameOf(box), fault: textFault(box, options) })),
    ...controls.map((box) => ({ box, name: nameOf(box), fault: controlFault(box, controls, options) })),
    ...options.inSight.map((name) => ({ name, fault: !isInSight(name) && 'not in sight' })),
  ].filter(({ fault }) => fault);
}

module.exports = { faultsOf, isControl, isHidden, nameOf, shownPart };
