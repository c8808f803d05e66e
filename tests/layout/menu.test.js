const { press, radio, tap, type } = require('../support/screens/app');
const { fromHome, phone } = require('../support/screens/phone');
const { car, minutesAgo, spot } = require('../support/screens/saved-data');
const { NAME, NOTE, testStates } = require('./states');

const past = (days, fields) =>
  spot({
    id: `past${days}`,
    status: 'picked_up',
    savedAt: minutesAgo(days * 1440),
    pickedUpAt: minutesAgo(days * 1440 - 60),
    ...fields,
  });

testStates('the menu and its screens', async ({ open, check }) => {
  phone.bonded = [{ address: 'AA:BB:CC:00:11:22', name: 'Hands-free' }];
  await open({
    spots: [past(41), past(40, { note: NOTE }), spot({ ...fromHome(900), address: '12 Market Street' })],
  });
  await tap('Menu');
  await check('Menu');
  await tap('History', /^2 spots/);
  await check('History');
  await tap('Show all');
  await type('Search', 'level');
  await check('A search');
  await tap('Back', 'Menu', 'Settings');
  await check('Settings');
  await press(radio('90 days'));
  await check('The retention question');
  await tap('Cancel', 'Back', 'Menu', 'Cars');
  await check('Cars');
  await tap(new RegExp(NAME));
  await check('Car settings');
  await tap('Delete car');
  await check('Delete a car');
  if (phone.os === 'ios') return;
  await tap('Cancel');
  await press(radio(/^Bluetooth/));
  await tap('Continue');
  await check('The device picker');
});

testStates('first run and notices', async ({ open, check }) => {
  await open({ cars: [] });
  await check('Welcome');
  await tap('Continue', 'Create car');
  await check('The first car');
  Object.assign(phone.permissions, { location: 'denied', camera: false });
  await open({ cars: [car({ name: NAME, autoMode: 'motion' })], spots: [spot(), { id: 'cut short' }] });
  await check('Three notices');
  await tap(`${NAME} parking spot`, 'Add photo');
  await check('Camera access is off');
  await open({ format: 2 });
  await check('A newer format');
});
