const { fireEvent } = require('@testing-library/react-native');
const { AccessibilityInfo, Keyboard, useColorScheme } = require('react-native');

const { LIGHT } = require('@/constants/colors');

const {
  heading,
  launch,
  moveTo,
  openFromMenu,
  perform,
  press,
  radio,
  screen,
  skip,
  tap,
  type,
} = require('../support/screens/app');
const { fromHome, phone, testOn } = require('../support/screens/phone');
const { seed, spot } = require('../support/screens/saved-data');
const { commitsOf } = require('../support/screens/redraws');

const spoken = () => AccessibilityInfo.announceForAccessibilityWithOptions.mock.calls.map(([text]) => text);
const escape = (name) => perform(() => fireEvent(heading(name), 'accessibilityEscape'));

beforeEach(() => seed({ spots: [spot()] }));

test('a field in a sheet holds each new value in the render of its change', async () => {
  await launch();
  await tap('Set timer');
  const shown = await commitsOf(
    () => type('Minutes', '45'),
    () => screen.getByLabelText('Minutes').props.text,
  );
  expect(new Set(shown)).toEqual(new Set(['45']));
});

test('VoiceOver’s escape closes a question and then a sheet, and a question puts the keyboard away', async () => {
  const dismiss = jest.spyOn(Keyboard, 'dismiss');
  await launch();
  await tap('Menu');
  await escape('Menu');
  await tap('Set timer', '2 h');
  await escape('Parking timer');
  expect(dismiss).toHaveBeenCalledTimes(1);
  await escape('Discard changes?');
  expect(screen.getByTestId('timer-summary')).toHaveTextContent(/^Ends 14:00/);
});

test('a message, an alarm and the arrival are spoken', async () => {
  Object.assign(phone.position, fromHome(200));
  await launch();
  await tap('30 min', 'Navigate');
  await skip(21);
  await moveTo(fromHome(5));
  expect(spoken().join('\n')).toMatch(/Timer set for 12:30.*Parking ends at 12:30.*You've arrived/s);
});

test('History says aloud that its list has narrowed to a group', async () => {
  seed({ spots: ['a', 'b'].map((id) => spot({ id, status: 'picked_up' })) });
  await launch();
  await openFromMenu('History');
  await tap('2 spots, list them');
  expect(spoken()).toContain('2 spots at this place');
});

test('the keyboard follows the app’s theme, and System brings the phone’s own back', async () => {
  useColorScheme.mockReturnValue('light');
  await launch();
  for (const [theme, keyboard] of [
    ['Dark', 'dark'],
    ['System', 'light'],
  ]) {
    await openFromMenu('Settings');
    await press(radio(theme));
    await tap('Back', 'Set timer');
    expect(screen.getByLabelText('Hours')).toHaveProp('keyboardAppearance', keyboard);
    await tap('Close');
  }
  expect(screen.getByText('Menu')).toHaveStyle({ color: LIGHT.secondary });
});

testOn('ios', 'only a swipe from the edge goes back, so that a map can be dragged', async () => {
  await launch();
  await tap('Place on map');
  expect(String(screen.UNSAFE_getAllByType('RNSScreen').at(-1).props.fullScreenSwipeEnabled)).toBe('false');
});
