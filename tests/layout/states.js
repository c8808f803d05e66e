const { launch } = require('../support/screens/app');
const { fromHome } = require('../support/screens/phone');
const { car, seed, spot, timer, van } = require('../support/screens/saved-data');
const { layoutFaults } = require('./check');

const NAME = 'The long blue family hatchback';
const NOTE = 'Level 3\nRow F\nBay 42';
const OWN_WORDS = /hatchback|Red van|Level 3|Market Street/i;

/** The names that must show with no scrolling, where the text has its normal size and no keyboard is up. */
const atNormalSize =
  (...names) =>
  ({ fontScale, hasKeyboard }) =>
    fontScale === 1 && !hasKeyboard ? names : [];

/**
 * A test that leads the app through some states and checks the layout of each, first as it is and then with another
 * car's alarm ringing. `visit` gets `open(collections)` and `check(state, inSight)`.
 */
function testStates(title, visit) {
  test.each([
    ['', false],
    [', with an alarm ringing', true],
  ])(`${title}%s`, async (suffix, isRinging) => {
    const faults = [];
    async function open({ cars = [car({ name: NAME })], spots = [], timers = [], ...others } = {}) {
      const ringing = isRinging && cars.length > 0;
      seed({
        cars: ringing ? [...cars, van()] : cars,
        spots: ringing ? [spot({ id: 'other', carId: 'van', ...fromHome(900) }), ...spots] : spots,
        timers: ringing ? [timer(-1, { spotId: 'other' }), ...timers] : timers,
        ...others,
      });
      await launch();
    }
    async function check(state, inSight) {
      faults.push(...(await layoutFaults(state + suffix, { ownWords: OWN_WORDS, inSight })));
    }
    await visit({ open, check, unlessRinging: (inSight) => (isRinging ? undefined : inSight) });
    expect(faults).toEqual([]);
  });
}

module.exports = { NAME, NOTE, atNormalSize, testStates };
