const { Sweep } = require('./double-tap/sweep');
const { expect, test } = require('./driver');
const { CAR, north, pastSpot, spot, timer } = require('./records');

test.use({ hasTouch: true, contextOptions: { reducedMotion: 'reduce' } });

const VAN = { ...CAR, id: 'car-2', name: 'Red van', color: '#ef3b3b' };
const stored = (collections) => ({ format: 1, cars: [CAR], ...collections });

// The menu and the map's own controls are much the same in every state, so each is swept once.
const MENU = /: Menu$/;
const MENU_AND_MAP = /: (Menu$|Zoom|Switch)|^Place on map:/;
const ALL_BUT_MENU = /^Main map: (?!Menu$)/;

// `depth` is how many screens and sheets deep a sweep goes, and `fewest` how many it must come across.
const STATES = {
  'behind the menu': { stored: stored({ spots: [pastSpot(30)] }), skips: ALL_BUT_MENU, depth: 4, fewest: 10 },
  'at the car': { stored: stored({ spots: [spot()] }), skips: MENU, depth: 4, fewest: 9 },
  'away from the car, with a timer': {
    stored: stored({ spots: [spot(north(80))], timers: [timer('spot-1', 50)] }),
    depth: 2,
    fewest: 4,
  },
  'on the first run': { stored: {}, depth: 2, fewest: 2 },
  'with a weak signal': {
    stored: stored(),
    accuracy: 120,
    waitsOutSpinners: true,
    skips: /^Main map: (?!Save)/,
    depth: 2,
    fewest: 2,
  },
  'while it waits for a better fix': { stored: stored(), accuracy: 120, depth: 2, fewest: 2 },
  'with two alarms due': {
    stored: stored({
      cars: [CAR, VAN],
      spots: [spot(), spot({ id: 'spot-2', carId: VAN.id, ...north(40) })],
      timers: [timer('spot-1', -1), timer('spot-2', -1)],
    }),
    depth: 1,
    fewest: 1,
  },
};

for (const [name, state] of Object.entries(STATES)) {
  test(`a double tap on any control does what one tap does, ${name}`, async ({ driver }) => {
    test.slow();
    const sweep = new Sweep(driver, { skips: MENU_AND_MAP, ...state });
    const { screens, doubled, missed } = await sweep.run();
    expect({ doubled, missed }).toEqual({ doubled: [], missed: [] });
    expect(screens.size).toBeGreaterThanOrEqual(state.fewest);
  });
}
