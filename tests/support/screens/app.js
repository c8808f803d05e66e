const library = require('@testing-library/react-native/pure');

const { emit, phone, reading } = require('./phone');

/** The window in front: an open modal, or else the app's own. */
function front() {
  const modals = library.screen.UNSAFE_queryAllByType('Modal');
  if (modals.length > 1) throw new Error('iOS presents only one modal from a screen.');
  return modals[0] ? library.within(modals[0]) : library.screen;
}

const screen = new Proxy({}, { get: (_, name) => front()[name] ?? library.screen[name] });

const wait = (ms) => library.act(() => phone.clock.advance(ms));

/** Does something to the app, and lets it answer. */
async function perform(action) {
  await library.act(async () => void action());
  await wait(50);
}

async function quit() {
  await library.cleanupAsync();
  phone.kill();
}

/** Starts the app in a new process, ending the one that is running. It opens by its icon, or by `open`. */
async function launch(open = () => phone.open()) {
  await quit();
  open();
  await phone.process.starting;
  await wait(50);
  await wait(50);
}

const button = (name) => screen.getByRole('button', { name });
const radio = (name) => screen.getByRole('radio', { name });
const heading = (name) => screen.getByRole('heading', { name });
const press = (...elements) => perform(() => elements.forEach((element) => library.fireEvent.press(element)));
let eventCount = 0;
const type = (label, text) =>
  perform(() =>
    screen.getByLabelText(label).props.onChange({ nativeEvent: { text, eventCount: ++eventCount } }),
  );
const within = (element) => library.within(element);

async function tap(...names) {
  for (const name of names) await press(button(name));
}

const openFromMenu = (page) => tap('Menu', page);

/** Turns the iPhone's spinner, or opens Android's dialog and answers it. */
async function pickTime(hour, minute) {
  const timestamp = new Date().setHours(hour, minute, 0, 0);
  if (phone.os === 'ios')
    return perform(() => screen.getByLabelText('End time').props.onChange({ nativeEvent: { timestamp } }));
  await tap(/^(Pick end time|\d+:\d\d)/);
  await perform(() => phone.timeDialog.pick(hour, minute));
}

function moveTo(position) {
  Object.assign(phone.position, { ageMs: 0 }, position);
  return perform(() => emit('position', reading()));
}

const setAppState = (state) => perform(() => (state === 'active' ? phone.open() : phone.leave()));

/** Puts the phone away for some minutes, without running each second of them. */
async function skip(minutes) {
  await setAppState('background');
  jest.setSystemTime(Date.now() + minutes * 60_000);
  await setAppState('active');
  await wait(1_000);
}

module.exports = {
  button,
  heading,
  launch,
  moveTo,
  openFromMenu,
  perform,
  pickTime,
  press,
  quit,
  radio,
  screen,
  setAppState,
  skip,
  tap,
  type,
  wait,
  within,
};
