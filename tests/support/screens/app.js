const { testingLibrary: library, unmount } = require('./load-app');
const { emit, phone, reading } = require('./phone');

const screen = new Proxy({}, { get: (_, name) => library.screen[name] });

const wait = (ms) => library.act(() => phone.clock.advance(ms));

/** Does something to the app, and lets it answer. */
async function perform(action) {
  await library.act(async () => void action());
  await wait(50);
}

async function quit() {
  await unmount();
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
const tap = (name) => press(button(name));
const type = (label, text) => perform(() => library.fireEvent.changeText(screen.getByLabelText(label), text));
const within = (element) => library.within(element);

async function openFromMenu(page) {
  await tap('Menu');
  await tap(page);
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
