const { Platform, ScrollView } = require('react-native');

const { perform, screen } = require('../support/screens/app');
const { DISPLAYS, setDisplay, setKeyboard } = require('../support/screens/display');
const { faultsOf, isHidden } = require('./faults');
const { writePicture } = require('./picture');
const { isField, layOut } = require('./yoga');

const MOST_PASSES = 8;

/** By the test renderer's own record of a host view. */
const reported = new WeakMap();
const scrolledTo = new WeakMap();
ScrollView.prototype.scrollTo = function ({ y = 0 }) {
  scrolledTo.set(this, y);
};
ScrollView.prototype.scrollToEnd = function () {
  scrolledTo.set(this, Infinity);
};

/** The host views under a fiber. Each has `props.view`, which lasts as long as it does. */
function hostsOf(parent, scroller) {
  const hosts = [];
  for (let fiber = parent.child; fiber; fiber = fiber.sibling) {
    const { type, memoizedProps: props, stateNode: view } = fiber;
    if (typeof props === 'string') hosts.push(props);
    else if (typeof type === 'string')
      hosts.push({ type, props: { ...props, view, scroller }, children: hostsOf(fiber) });
    else hosts.push(...hostsOf(fiber, view instanceof ScrollView ? view : scroller));
  }
  return hosts;
}

const modalsIn = (hosts) =>
  hosts.flatMap((host) => [...(host.type === 'Modal' ? [host] : []), ...modalsIn(host.children ?? [])]);

/** The `onLayout` and `onContentSizeChange` calls that the phone would now make. */
function eventsFor({ props, left: x, top: y, width, height, children: [content] }) {
  const last = reported.get(props.view) ?? {};
  const now = { frame: [x, y, width, height].join(), content: [content?.width, content?.height].join() };
  reported.set(props.view, now);
  return [
    props.onLayout &&
      last.frame !== now.frame &&
      (() => props.onLayout({ persist() {}, nativeEvent: { layout: { x, y, width, height } } })),
    props.onContentSizeChange &&
      content &&
      last.content !== now.content &&
      (() => props.onContentSizeChange(content.width, content.height)),
  ].filter(Boolean);
}

/** Lays out the window in front, and feeds the result back until nothing changes. */
async function settledLayout(display, fontScale = 1) {
  for (let pass = 0; pass < MOST_PASSES; pass++) {
    const hosts = hostsOf(screen.UNSAFE_root._currentFiber());
    const front = modalsIn(hosts).at(-1)?.children ?? hosts;
    const boxes = layOut(front, display, fontScale, ({ props }) => scrolledTo.get(props.scroller) ?? 0);
    const events = boxes.slice(1).flatMap(eventsFor);
    if (events.length === 0) return boxes;
    await perform(() => events.forEach((send) => send()));
  }
  throw new Error('The layout never settles.');
}

/**
 * Lays out what the app now shows on every display, at both text sizes, and with the keyboard up if it has a field.
 * Returns the faults, and writes a picture of each layout that has any. `inSight` is asked for each layout.
 */
async function layoutFaults(state, { ownWords, inSight = () => [] }) {
  const found = [];
  for (const display of DISPLAYS)
    for (const fontScale of [2, 1])
      for (const hasKeyboard of [false, true]) {
        await perform(() => (hasKeyboard ? setKeyboard(true) : setDisplay(display, fontScale)));
        const boxes = await settledLayout(display, fontScale);
        const { width, height, top, bottom, keyboard } = display;
        const usable = { x: 0, y: top, width, height: height - top - (hasKeyboard ? keyboard : bottom) };
        const faults = faultsOf(boxes, {
          usable,
          ownWords,
          inSight: inSight({ ...display, fontScale, hasKeyboard }),
        });
        const name = `${state} on ${Platform.OS} ${width}×${height} at ${fontScale}00%${hasKeyboard ? ' with the keyboard' : ''}`;
        if (faults.length > 0) writePicture(name, boxes, faults, usable);
        found.push(...faults.map((one) => `${name}: "${one.name}" is ${one.fault}`));
        if (hasKeyboard) await perform(() => setKeyboard(false));
        if (!boxes.some((box) => isField(box) && !isHidden(box))) break;
      }
  return found;
}

module.exports = { layoutFaults, settledLayout };
