const {
  button,
  heading,
  launch,
  openFromMenu,
  press,
  radio,
  screen,
  setAppState,
  tap,
  type,
} = require('../support/screens/app');
const { phone, testOn } = require('../support/screens/phone');
const { car, seed, spot, stored, van } = require('../support/screens/saved-data');

const HATCH_KIT = { address: '00:11:22:33:44:55', name: 'Hatch hands-free' };
const VAN_KIT = { address: '66:77:88:99:AA:BB', name: 'Van radio' };

async function openHatch(collections) {
  seed(collections);
  await launch();
  await openFromMenu('Cars');
  await tap(/Blue hatch/);
}

async function chooseMode(name) {
  await press(radio(name));
  await tap('Continue');
}

testOn('android', 'a refused permission leaves the mode off and says which one', async () => {
  await openHatch();
  for (const [permission, mode, reason] of [
    ['background', /^Bluetooth/, /off because precise location is not allowed all the time/],
    ['nearby', /^Bluetooth/, /off because access to nearby Bluetooth devices/],
    ['activity', /^Motion/, /off because access to physical activity/],
  ]) {
    phone.permissions[permission] = false;
    await chooseMode(mode);
    expect(screen.getByText(reason)).toBeOnTheScreen();
    expect(radio(/^Off/)).toBeChecked();
    phone.permissions[permission] = true;
  }
  await chooseMode(/^Motion/);
  expect(radio(/^Motion/)).toBeChecked();
  expect(screen.queryByText(/off because/)).toBeNull();
  expect(phone.watched).toEqual({ addresses: [], motion: true });
});

test('a permission taken away later turns the mode off, and the main map says why', async () => {
  seed({ cars: [car({ autoMode: 'motion' })] });
  await launch();
  await setAppState('background');
  phone.permissions.background = false;
  await setAppState('active');
  expect(
    screen.getByText(/^Blue hatch: Automatic detection is off because precise location/),
  ).toBeOnTheScreen();
  expect(phone.watched?.motion || phone.updates).toBeNull();
  await tap('Got it');
  expect(screen.queryByText(/off because/)).toBeNull();
});

testOn(
  'android',
  'the device picker explains a radio that is off, an empty list and a device in use',
  async () => {
    phone.radio = 'PoweredOff';
    await openHatch({
      cars: [
        car(),
        van({ autoMode: 'bluetooth', btDeviceAddress: VAN_KIT.address, btDeviceName: VAN_KIT.name }),
      ],
    });
    await chooseMode(/^Bluetooth/);
    expect(screen.getByText(/^Bluetooth is off/)).toBeOnTheScreen();
    phone.radio = 'PoweredOn';
    await tap('Check again');
    expect(screen.getByText(/^No paired devices/)).toBeOnTheScreen();
    phone.bonded = [VAN_KIT, HATCH_KIT];
    await tap('Check again');
    expect(radio(/Already used by Red van/)).toBeDisabled();
    await press(radio(/Hatch hands-free/));
    expect(radio(/Saves when Hatch hands-free disconnects/)).toBeChecked();
    expect(phone.watched.addresses).toEqual([HATCH_KIT.address, VAN_KIT.address]);
  },
);

test('a saved name shows in the list, and a deleted car takes its spots', async () => {
  await openHatch({ cars: [car(), van()], spots: [spot()] });
  await type('Name', 'Old hatch');
  await tap('Save car');
  await tap(/Old hatch/);
  await tap('Delete car');
  expect(screen.getByText(/also deletes its 1 spot/)).toBeOnTheScreen();
  await tap('Delete');
  expect(heading('Cars')).toBeOnTheScreen();
  expect(screen.queryByText('Old hatch')).toBeNull();
  expect(stored('spots')).toEqual([]);
});

test('a name that another car has is refused beside the field, and can be mended', async () => {
  await openHatch({ cars: [car(), van()] });
  await type('Name', ' red  VAN');
  await tap('Save car');
  expect(screen.getByText(/^You already have a car named Red van/)).toBeOnTheScreen();
  expect(screen.getByLabelText('Name')).toHaveProp('text', ' red  VAN');
  await type('Name', 'Red van 2');
  await tap('Save car');
  expect(stored('cars')).toMatchObject([{ name: 'Red van 2' }, { name: 'Red van' }]);
});

test("a car's own colour stays in the palette while another is tried", async () => {
  await openHatch({ cars: [car({ color: '#E02CB4' })] });
  expect(radio('Its own colour')).toBeChecked();
  await press(radio('Red'));
  await press(radio('Its own colour'));
  await tap('Back');
  expect(heading('Cars')).toBeOnTheScreen();
});

test('the list says where each car is, and the form says when a colour is taken', async () => {
  await openHatch({ cars: [car(), van()], spots: [spot({ address: 'Mill Lane', note: 'Level 2' })] });
  await press(radio('Red'));
  expect(screen.getByText(/^Red van has this colour too/)).toBeOnTheScreen();
  await press(radio('White'));
  expect(screen.queryByText(/has this colour/)).toBeNull();
  await tap('Save car');
  expect(button(/Blue hatch/)).toHaveTextContent(/Parked · Mill Lane · Level 2/);
  expect(button(/Red van/)).toHaveTextContent(/Not parked/);
});
