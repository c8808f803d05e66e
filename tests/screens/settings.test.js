const { launch, openFromMenu, press, radio, screen, tap } = require('../support/screens/app');
const { fromHome } = require('../support/screens/phone');
const { minutesAgo, seed, spot } = require('../support/screens/saved-data');

test('imperial units show on the main map, also after a restart', async () => {
  seed({ spots: [spot(fromHome(100))] });
  await launch();
  expect(screen.getByText('100 m away')).toBeOnTheScreen();
  await openFromMenu('Settings');
  await press(radio(/^Imperial/));
  await launch();
  expect(screen.getByText('328 ft away')).toBeOnTheScreen();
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
  expect(screen.getByText(/^1 spot picked up more than 90 days ago/)).toBeOnTheScreen();
  await tap('Keep 90 days');
  await tap('Back');
  await openFromMenu('History');
  expect(screen.getByTestId('history-row')).toHaveTextContent(/Airport/);
});
