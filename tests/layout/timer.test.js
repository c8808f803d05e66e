const { pickTime, skip, tap, type } = require('../support/screens/app');
const { fromHome, phone } = require('../support/screens/phone');
const { minutesAgo, spot, timer } = require('../support/screens/saved-data');
const { NOTE, atNormalSize, testStates } = require('./states');

testStates('the timer', async ({ open, check }) => {
  await open({ spots: [spot({ savedAt: minutesAgo(2.5) })] });
  await check('Just parked');
  await tap('Set timer');
  await check('A duration');
  await tap('Time on ticket');
  await pickTime(11, 55);
  await check('A ticket time that has passed');
  await tap('Duration', 'Start timer');
  await check('A timer just set');
  await tap('Change timer');
  await tap('Duration');
  await type('Hours', '2');
  await check('Change timer');
});

testStates('its alarm', async ({ open, check, unlessRinging }) => {
  phone.allowed = false;
  await open({ spots: [spot({ ...fromHome(300), note: NOTE })], timers: [timer(11)] });
  await check('An alarm problem', unlessRinging(atNormalSize('alarm-problem')));
  phone.allowed = true;
  await skip(2);
  await check('A warning', atNormalSize('alarm'));
});
