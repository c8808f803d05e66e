const {
  heading,
  launch,
  openFromMenu,
  perform,
  press,
  screen,
  tap,
  wait,
} = require('../support/screens/app');
const { HOME, emit, fromHome, phone } = require('../support/screens/phone');
const { minutesAgo, seed, spot, stored } = require('../support/screens/saved-data');

const openSpot = () => press(screen.getByTestId('map-marker'));

async function deleteOpenSpot() {
  await tap('Delete');
  expect(heading('Delete this spot?')).toBeOnTheScreen();
  await tap('Delete');
}

test('check 7: a photo survives a restart, and its file goes with the spot', async () => {
  seed({ spots: [spot()] });
  await launch();
  await openSpot();
  await tap('Add photo');
  await tap('Take photo');
  await tap('Retake');
  await tap('Take photo');
  await tap('Use photo');
  await launch();
  await wait(2_000);
  await openSpot();
  const { uri } = screen.getByTestId('spot-photo').props.source;
  expect(uri).toMatch(/^file:\/\/\/documents\/photos\//);
  expect([...phone.files]).toEqual([uri]);
  await deleteOpenSpot();
  expect([...phone.files]).toEqual([]);
});

test('a denied camera explains how to allow it', async () => {
  seed({ spots: [spot()] });
  phone.permissions.camera = false;
  await launch();
  await openSpot();
  await tap('Add photo');
  expect(screen.getByText('Camera access is off')).toBeOnTheScreen();
  await tap('Open settings');
  expect(phone.opened).toEqual(['app settings']);
});

test('check 10: Share hands the coordinates, the address and a link to the share sheet', async () => {
  seed({ spots: [spot({ address: '1 Market Street' })] });
  await launch();
  await openSpot();
  await tap('Share');
  expect(phone.shared).toEqual([
    expect.stringMatching(
      /^My car is parked here: 52.520000,13.405000 1 Market Street\nhttps:\S+52.520000,13.405000\nCar: Blue hatch$/,
    ),
  ]);
});

test('check 11: with one of three spots deleted, History has two markers and two rows, newest first', async () => {
  const past = (address, northM, age) =>
    spot({
      id: address,
      address,
      ...fromHome(northM),
      status: 'picked_up',
      savedAt: minutesAgo(age),
      pickedUpAt: minutesAgo(age - 10),
    });
  seed({
    spots: [past('Old Road', 2000, 300), past('Middle Lane', 1000, 200), spot({ address: 'New Street' })],
  });
  await launch();
  await openFromMenu('History');
  await tap(/Middle Lane/);
  await deleteOpenSpot();
  expect(heading('History')).toBeOnTheScreen();
  expect(screen.getAllByTestId('map-marker')).toHaveLength(2);
  const rows = screen.getAllByTestId('history-row');
  expect(rows).toHaveLength(2);
  expect(rows[0]).toHaveTextContent(/New Street/);
  expect(rows[1]).toHaveTextContent(/Old Road/);
});

test('check 12: the Google map switches to satellite, and stays so after a restart', async () => {
  seed();
  phone.hasMapsKey = true;
  await launch();
  expect(screen.getByTestId('native-map').props).toMatchObject({ provider: 'google', mapType: 'standard' });
  await tap('Switch to satellite map');
  expect(screen.getByTestId('native-map')).toHaveProp('mapType', 'satellite');
  await launch();
  expect(screen.getByTestId('native-map').props).toMatchObject({ provider: 'google', mapType: 'satellite' });
});

test('a spot saved offline gets its address when the network returns', async () => {
  seed();
  await launch();
  await tap('Save parking spot');
  await openSpot();
  expect(screen.getByText('52.52000, 13.40500')).toBeOnTheScreen();
  phone.geocode = async () => [{ formattedAddress: '1 Market Street' }];
  await perform(() => emit('network', { isConnected: true }));
  expect(screen.getByText('1 Market Street')).toBeOnTheScreen();
});

test('an address that arrives after the pin has moved is dropped', async () => {
  seed({ spots: [spot()] });
  const lookups = [];
  phone.geocode = ({ latitude }) =>
    new Promise((resolve) =>
      lookups.push({ latitude, answer: (formattedAddress) => resolve([{ formattedAddress }]) }),
    );
  await launch();
  await openSpot();
  await tap('Move pin');
  await tap('Move north');
  await tap('Confirm');
  await perform(() => lookups[0].answer('Old Road'));
  expect(screen.queryByText('Old Road')).toBeNull();
  expect(lookups.map(({ latitude }) => latitude)).toEqual([HOME.lat, stored('spots')[0].lat]);
  await perform(() => lookups[1].answer('New Street'));
  expect(screen.getByText('New Street')).toBeOnTheScreen();
});
