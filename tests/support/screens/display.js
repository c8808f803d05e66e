const { createElement, useSyncExternalStore } = require('react');
const { DeviceEventEmitter, Dimensions, Platform, View } = require('react-native');

// Insets and keyboards in points. Android is edge to edge, and its smaller phones have three buttons.
const DISPLAYS = {
  ios: [
    { width: 320, height: 568, top: 20, bottom: 0, keyboard: 253 },
    { width: 360, height: 800, top: 50, bottom: 34, keyboard: 336 },
    { width: 393, height: 852, top: 59, bottom: 34, keyboard: 336 },
  ],
  android: [
    { width: 320, height: 568, top: 24, bottom: 48, keyboard: 280 },
    { width: 360, height: 800, top: 32, bottom: 48, keyboard: 340 },
    { width: 393, height: 852, top: 48, bottom: 24, keyboard: 330 },
  ],
}[Platform.OS];

const listeners = new Set();
let display;
let insets;

/** Gives the phone this screen, and this size of text. */
function setDisplay(next, fontScale = 1) {
  display = next;
  insets = { top: next.top, bottom: next.bottom, left: 0, right: 0 };
  const window = { width: next.width, height: next.height, scale: 3, fontScale };
  Dimensions.set({ window, screen: window });
  listeners.forEach((listener) => listener());
}

/** Android tells of its keyboard only afterwards, and leaves the navigation bar out of its height. */
function setKeyboard(isUp) {
  const covered = isUp ? display.keyboard : 0;
  const height = isUp && Platform.OS === 'android' ? covered - display.bottom : covered;
  const endCoordinates = { screenX: 0, screenY: display.height - covered, width: display.width, height };
  for (const tense of Platform.OS === 'ios' ? ['Will', 'Did'] : ['Did'])
    DeviceEventEmitter.emit(`keyboard${tense}${isUp ? 'Show' : 'Hide'}`, { endCoordinates });
}

const subscribe = (listener) => listeners.add(listener) && (() => listeners.delete(listener));
const useSafeAreaInsets = () => useSyncExternalStore(subscribe, () => insets);

function SafeAreaView({ style, ...view }) {
  const { top, bottom } = useSafeAreaInsets();
  return createElement(View, { ...view, style: [style, { paddingTop: top, paddingBottom: bottom }] });
}

module.exports = { DISPLAYS, safeArea: { SafeAreaView, useSafeAreaInsets }, setDisplay, setKeyboard };
