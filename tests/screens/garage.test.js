const {
  button,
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
  wait,
  within,
} = require('../support/screens/app');
const { HOME, fromHome, phone } = require('../support/screens/phone');
const { car, minutesAgo, seed, spot, stored, timer, van } = require('../support/screens/saved-data');

const SAVE = 'Save parking spot';
const NO_PIN = { lat: null, lng: null, accuracyM: null };

const card = () => screen.getByTestId('parked-strip');
const left = (minutes, fields) =>
  spot({
    status: 'picked_up',
    savedAt: minutesAgo(minutes + 30),
    pickedUpAt: minutesAgo(minutes),
    ...fields,
  });

describe('one stay', () => {
  test('Place on map shows a vague pin, and moves it with everything kept', async () => {
    seed({ spots: [spot({ ...fromHome(72), accuracyM: 120, note: 'Level 3' })], timers: [timer(40)] });
    await launch();
    await tap('Place on map');
    expect(button('Old pin')).toBeOnTheScreen();
    await tap('Confirm');
    expect(screen.getByText('It is the same stay. The timer keeps running.')).toBeOnTheScreen();
    expect(stored('spots')).toMatchObject([{ id: 'spot', ...HOME, note: 'Level 3' }]);
  });

  test('Place on map asks before it ends a timer, and so does Undo', async () => {
    seed({ spots: [spot({ ...fromHome(400), savedAt: minutesAgo(1) })], timers: [timer(40)] });
    await launch();
    await tap('Undo', 'Cancel', 'Place on map', 'Confirm');
    expect(button('I moved the car')).toBeOnTheScreen();
    await tap('Navigate');
    expect(screen.getByTestId('distance')).toHaveTextContent('400 m');
    expect(stored('timers')).toMatchObject([{ state: 'scheduled' }]);
  });

  test('after a mistaken pick-up and a save, the card puts the stay back whole, though its timer has run out', async () => {
    seed({ spots: [spot({ note: 'Level 3' })], timers: [timer(20)] });
    await launch();
    await tap('Mark as picked up');
    await skip(25);
    await moveTo(fromHome(5));
    await tap(SAVE, 'Still parked here');
    expect(stored('spots')).toMatchObject([{ id: 'spot', status: 'active', note: 'Level 3' }]);
    expect(screen.getByText('5 min over')).toBeOnTheScreen();
  });

  test('"Still parked here" asks first about a stay left days ago, and Undo gives it its pick-up time back', async () => {
    const spots = [left(3 * 24 * 60, { id: 'old', address: 'Old Road' }), spot(fromHome(900))];
    seed({ spots });
    await launch();
    await tap('Menu', 'History', /Old Road/, 'Still parked here');
    expect(screen.getByText(/picked up from here 3 days ago/)).toBeOnTheScreen();
    await tap('Still parked here', 'Undo');
    expect(stored('spots')).toEqual(spots);
  });

  test('a new stay offers the note of the last one there, with its lines joined', async () => {
    seed({ spots: [left(900, { note: 'Level 3\nRow F\nBay 42' })] });
    await launch();
    await tap(SAVE, 'Use this note');
    expect(within(card()).getByText('Level 3 · Row F · Bay 42')).toBeOnTheScreen();
  });

  test('a stay can be given to another car, and taken back', async () => {
    seed({ cars: [car(), van()], spots: [spot()], timers: [timer(40)] });
    await launch();
    await tap('Blue hatch parking spot', 'Change car');
    await press(radio('Red van'));
    await tap('Back');
    expect(card()).toHaveTextContent(/^Red van.*40 min left/);
    await press(within(card()).getByRole('button', { name: 'Undo' }));
    expect(stored('spots')).toMatchObject([{ carId: 'hatch', status: 'active' }]);
  });
});

describe('with no position', () => {
  test('a note takes two taps, and the stay has no pin, distance or link until it is placed', async () => {
    seed();
    phone.position.ageMs = 600_000;
    await launch();
    await tap(SAVE, 'Save without a pin');
    expect(screen.getByLabelText('Note')).toHaveProp('autoFocus', true);
    await type('Note', 'Level 3');
    await tap('1 h');
    await moveTo(fromHome(9000));
    expect(card()).toHaveTextContent(/1 h left.*Saved without a pin/);
    expect([screen.queryByTestId('map-marker'), within(card()).queryByText(/ k?m\b|Navigate/)]).toEqual([
      null,
      null,
    ]);

    await press(within(card()).getByRole('button', { name: 'Place on map' }));
    await tap('Confirm');
    expect(stored('spots')).toMatchObject([{ ...fromHome(9000), note: 'Level 3' }]);
  });

  test('such a stay shows in History, and its alarm leads to its note', async () => {
    seed({ spots: [spot({ ...NO_PIN, note: 'Level 3' })], timers: [timer(10.1)] });
    await launch();
    await openFromMenu('History');
    expect(screen.getByTestId('history-row')).toHaveTextContent(/^No pinLevel 3/);
    await wait(7_000);
    await perform(() => phone.press(phone.shownAlerts[0]));
    expect(screen.getByText('Saved without a pin')).toBeOnTheScreen();
    expect(screen.getByText('Level 3')).toBeOnTheScreen();
  });

  test('the position at the entrance is offered first, with its age', async () => {
    seed();
    phone.position.ageMs = 40_000;
    await launch();
    await tap(SAVE);
    expect(screen.getAllByRole('button', { name: /position from|without a pin/ })[0]).toHaveTextContent(
      /40 s ago/,
    );
    await tap('Use my position from 40 s ago');
    expect(stored('spots')).toMatchObject([{ ...HOME, accuracyM: 90 }]);
  });

  test('with location denied, Place on map offers to save without a pin, and wants a close zoom for one', async () => {
    seed();
    phone.permissions.location = 'denied';
    await launch();
    await tap('Place on map', 'Move east');
    expect(screen.getByText(/^Zoom in closer/)).toBeOnTheScreen();
    expect(button('Confirm')).toBeDisabled();
    await tap('Save without a pin');
    expect([stored('spots'), screen.getByLabelText('Note').props.text]).toMatchObject([[NO_PIN], '']);
  });
});

describe('a quick note outlives', () => {
  beforeEach(async () => {
    seed();
    phone.position.accuracy = 120;
    await launch();
    await tap(SAVE);
    await wait(4_000);
    await tap('Save anyway');
  });

  test('the app being ended at once', async () => {
    await type('Note', 'Level 3');
    await launch();
    expect(card()).toHaveTextContent(/Level 3/);
  });

  test('the spot turning 15 min old', async () => {
    await skip(16);
    await type('Note', 'Level 3');
    expect(stored('spots')[0].note).toBe('Level 3');
  });

  test('Spot detail opening with an empty field', async () => {
    phone.writeMs = 300;
    await type('Note', 'Level 3');
    await tap('Blue hatch parking spot');
    await wait(1_000);
    await tap('Back');
    await wait(1_000);
    expect(stored('spots')[0].note).toBe('Level 3');
  });
});

test('Navigate to a past stay says that it is past', async () => {
  seed({ spots: [left(120, { address: 'Old Road' })] });
  await launch();
  await tap('Menu', 'History', /Old Road/, 'Navigate');
  expect(screen.getByText('This is a past stay. The car was picked up 2 h ago.')).toBeOnTheScreen();
});
