const {
  button,
  launch,
  openFromMenu,
  pickTime,
  press,
  screen,
  tap,
  type,
  wait,
} = require('../support/screens/app');
const { fromHome, phone } = require('../support/screens/phone');
const { car, minutesAgo, seed, spot, stored, timer, van } = require('../support/screens/saved-data');

const summary = () => screen.getByTestId('timer-summary');
const clock = () => screen.getByTestId('timer-clock');
const rings = () => phone.alarmTimes.map((at) => new Date(at).toTimeString().slice(0, 5));

async function typeDuration(hours, minutes) {
  await tap('Set timer');
  await type('Hours', hours);
  await type('Minutes', minutes);
}

beforeEach(() => seed({ spots: [spot()] }));

test('time added in the sheet outlives a touch on the modes, and goes on top of a typed time', async () => {
  await launch();
  await tap('1 h', 'Change timer', 'Duration', 'Time on ticket', 'Add 1 h to the timer', 'Update timer');
  expect(clock()).toHaveTextContent(/Ends 14:00/);
  await tap('Change timer', 'Duration', '30 min', 'Add 15 min to the timer', 'Update timer');
  expect(clock()).toHaveTextContent(/Ends 12:45/);
});

test('a timer keeps its own lead, and a lead of 0 goes to no other timer', async () => {
  seed({ cars: [car(), van()], spots: [spot(), spot({ id: 'other', carId: 'van' })] });
  await launch();
  await tap('Set timer', '15 min before', 'Start timer');
  await press(screen.getByLabelText('Red van'));
  await tap('Set timer', '0 min before');
  expect(summary()).toHaveTextContent(/No warning · Alarm at 13:00/);
  await tap('Start timer');
  expect(clock()).toHaveTextContent(/Alarm at 13:00/);

  await tap(/1 h left/, 'Change timer');
  await pickTime(14, 0);
  await tap('Update timer');
  expect(clock()).toHaveTextContent(/Ends 14:00Warning at 13:45/);

  await tap(/1 h left/, 'Change timer', 'Cancel timer', '2 h');
  expect(clock()).toHaveTextContent(/Ends 14:00Warning at 13:45/);
});

test('5 min has no room for a warning, and gets the usual one with an hour more', async () => {
  await launch();
  await typeDuration('0', '5');
  expect(summary()).toHaveTextContent(/No warning/);
  await tap('Start timer', 'Add 1 h to the timer');
  await wait(2_000);
  expect(rings().slice(0, 2)).toEqual(['12:55', '13:05']);
});

test('a ticket time just past is refused, with one tap to mean tomorrow', async () => {
  await launch();
  await tap('Set timer', 'Time on ticket');
  await pickTime(11, 55);
  expect(screen.getByText('11:55 has already passed.')).toBeOnTheScreen();
  expect(button('Start timer')).toBeDisabled();
  await tap('I meant tomorrow', 'Start timer');
  expect(stored('timers')).toMatchObject([{ expiresAt: new Date(2026, 5, 11, 11, 55).toISOString() }]);
  expect(screen.getByText(/^Timer set for 11:55 on (11 Jun|Jun 11) · Blue hatch$/)).toBeOnTheScreen();
});

test('a duration typed in Bengali digits can count from parking, and becomes a preset', async () => {
  await launch();
  await typeDuration('১', '৩০');
  await tap('When I parked, 11:30', 'Start timer');
  expect(clock()).toHaveTextContent(/Ends 13:00/);
  await tap('Change timer', 'Cancel timer');
  await launch();
  await tap('1 h 30 min');
  expect(clock()).toHaveTextContent(/Ends 13:30/);
  await tap('Change timer', 'Duration', 'When I parked, 11:30', 'Update timer');
  expect(clock()).toHaveTextContent(/Ends 13:00/);
});

test('with under 5 min left the sheet opens with no error, and a cancelled timer can come back', async () => {
  seed({ spots: [spot()], timers: [timer(3, { answeredUntil: minutesAgo(0) })] });
  await launch();
  await tap('Change timer');
  expect(summary()).toHaveTextContent('Ends 12:03In 3 min · Alarm at 12:03');
  await tap('Duration', 'Update timer', 'Change timer', 'Cancel timer');
  expect(screen.getByText('Timer cancelled · Blue hatch')).toBeOnTheScreen();
  await tap('Undo');
  expect(clock()).toHaveTextContent('3 min leftEnds 12:03Alarm at 12:03');
});

test('closing the sheet asks only once a time has been entered', async () => {
  await launch();
  await tap('Set timer', 'Time on ticket', 'Close');
  await typeDuration('0', '45');
  await tap('Close', 'Keep editing');
  expect(summary()).toHaveTextContent(/^Ends 12:45/);
});

test('on a running timer a new duration says what it replaces, and can be added instead', async () => {
  seed({ spots: [spot()], timers: [timer(25)] });
  await launch();
  await tap('Change timer', 'Duration', '2 h');
  expect(screen.getByText('A new duration replaces the 25 min left.')).toBeOnTheScreen();
  await tap('Add 2 h instead');
  expect(clock()).toHaveTextContent(/Ends 14:25/);
});

test('a preset that is tapped late can count from parking, in one tap', async () => {
  await launch();
  await tap('2 h', 'Count from 11:30');
  expect(clock()).toHaveTextContent(/Ends 13:30/);
});

test('the walk’s switch is on at first, takes the time to leave away, and is remembered', async () => {
  const walkSwitch = () => screen.getByRole('switch', { name: /^Allow for my walk back/ });
  Object.assign(phone.position, fromHome(1200));
  await launch();
  await tap('2 h', 'Change timer');
  expect(summary()).toHaveTextContent(/Reminder at 13:38/);
  await press(walkSwitch());
  await launch();
  expect(clock()).toHaveTextContent('2 h leftEnds 14:00Warning at 13:50');
  await openFromMenu('Settings');
  expect(walkSwitch()).not.toBeChecked();
});

test('the first timer says that the walk is followed, and the next does not', async () => {
  const hint = () => screen.queryByText(/^The app follows how far you walk/);
  await launch();
  await tap('1 h');
  expect(hint()).toBeOnTheScreen();
  await tap('Change timer', 'Cancel timer', '2 h');
  expect(hint()).toBeNull();
});
