const { launch, openFromMenu, press, radio, screen, tap, wait } = require('../support/screens/app');
const { fromHome } = require('../support/screens/phone');
const { minutesAgo, seed, spot } = require('../support/screens/saved-data');

test('imperial units show on the main map, also after a restart', async () => {
  seed({ spots: [spot(fromHome(100))] });
  await launch();
  expect(screen.getByText('100 m north')).toBeOnTheScreen();
  await openFromMenu('Settings');
  await press(radio(/^Imperial/));
  await launch();
  expect(screen.getByText('328 ft north')).toBeOnTheScreen();
});

test('keeping 90 days counts the loss first, and spares an old spot that is still active', async () => {
  const longAgo = minutesAgo(100 * 24 * 60);
  seed({
    spots: [
      spot({ id: 'past', address: 'Old Road', status: 'picked_up', savedAt: longAgo, pickedUpAt: longAgo }),
      spot({ address: 'Airport', savedAt: longAgo }),
    ],
  });
  await launch();
  await openFromMenu('Settings');
  await press(radio(/^90 days/));
  expect(
    screen.getByText(/^1 spot picked up more than 90 days ago.*From now on.*90 days after/),
  ).toBeOnTheScreen();
  await tap('Keep 90 days');
  expect(screen.getByText('1 old spot deleted')).toBeOnTheScreen();
  await tap('Back');
  await openFromMenu('History');
  expect(screen.getByTestId('history-row')).toHaveTextContent(/Airport/);
});

test('a start that deletes old spots says how many', async () => {
  const longAgo = minutesAgo(100 * 24 * 60);
  const past = (id) => spot({ id, status: 'picked_up', savedAt: longAgo, pickedUpAt: longAgo });
  seed({ 'archive/0': [past('a')], spots: [past('b')], settings: { retentionDays: 90 } });
  await launch();
  await wait(2000);
  expect(screen.getByText('2 old spots deleted')).toBeOnTheScreen();
});

test('with nothing old, clearing says so, and the 90-day question speaks only of later spots', async () => {
  seed({ spots: [spot()] });
  await launch();
  await openFromMenu('Settings');
  await tap('Clear old history');
  expect(screen.getByText('Nothing to clear')).toBeOnTheScreen();
  expect(screen.queryByText('Clear old history?')).toBeNull();
  await press(radio(/^90 days/));
  expect(
    screen.getByText(/^No spot is that old yet\. From now on, each spot will be deleted/),
  ).toBeOnTheScreen();
  await tap('Keep 90 days');
  expect(radio(/^90 days/)).toBeChecked();
});
