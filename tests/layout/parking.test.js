const { moveTo, press, screen, tap, type, wait } = require('../support/screens/app');
const { fromHome, phone } = require('../support/screens/phone');
const { car, minutesAgo, spot, timer } = require('../support/screens/saved-data');
const { NAME, NOTE, atNormalSize, testStates } = require('./states');

const SAVE = 'Save parking spot';

testStates('saving and placing', async ({ open, check }) => {
  phone.position.ageMs = 60_000;
  await open();
  await check('No spot');
  await tap(SAVE);
  await check('Waiting for a position');
  await wait(15_000);
  await check('No position');
  await tap('Try again');
  await moveTo({ accuracy: 120 });
  await wait(4_000);
  await check('A weak signal');
  await tap('Save anyway');
  await check('The quick note');
  await tap('Place on map');
  await check('Place on map');
});

testStates('a spot and the way back to it', async ({ open, check, unlessRinging }) => {
  await open({
    spots: [spot({ ...fromHome(300), note: NOTE, address: '12 Market Street' })],
    timers: [timer(40)],
  });
  await check('Away from the car', unlessRinging(atNormalSize('Level 3', 'Navigate')));
  await tap(SAVE);
  await check('Did you move the car');
  await tap('Cancel', `${NAME} parking spot`, 'Add photo');
  await check('Camera');
  await tap('Take photo');
  await check('A shot');
  await tap('Use photo');
  await check('Spot detail');
  await tap('View photo');
  await check('Photo');
  await tap('Close', 'Edit note');
  await check('Edit note');
  await type('Note', 'Level 4');
  await tap('Close');
  await check('Discard', unlessRinging(atNormalSize('Keep editing')));
  await tap('Discard', 'Delete');
  await check('Delete', unlessRinging(atNormalSize('Its note, photo and timer go', 'Cancel')));
  await tap('Cancel');
  await press(screen.getAllByRole('button', { name: 'Navigate' }).at(-1));
  await check('Navigate', () => ['Arrow towards the car']);
  await moveTo(fromHome(295));
  await check('Arrived');
});

testStates('second thoughts', async ({ open, check }) => {
  const left = { status: 'picked_up', savedAt: minutesAgo(90), pickedUpAt: minutesAgo(2), note: NOTE };
  await open({
    cars: [car({ name: NAME }), car({ id: 'third', name: 'Another hatchback' })],
    spots: [
      spot({ id: 'third', carId: 'third' }),
      spot({ id: 'left', ...left, ...fromHome(400) }),
      spot({ source: 'auto_bt', savedAt: minutesAgo(2), replacedSpotId: 'left' }),
    ],
    timers: [timer(40, { spotId: 'third' })],
  });
  await check('An automatic spot, and another car’s timer');
  await tap('Not here?');
  await check('Not here');
  await tap('Close', `${NAME} parking spot`, 'Change car');
  await check('Change car');
  await tap('Close', 'Mark as picked up');
  await check('Just picked up');
  await open({ spots: [spot({ lat: null, lng: null, accuracyM: null, note: NOTE })] });
  await check('No pin');
});
