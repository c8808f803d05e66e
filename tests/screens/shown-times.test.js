const fc = require('fast-check');

const { launch, moveTo, press, screen, skip, tap, type, wait } = require('../support/screens/app');
const { fromHome, phone } = require('../support/screens/phone');
const { seed, spot, stored } = require('../support/screens/saved-data');

const TITLES = {
  Warning: /^Parking ends/,
  Alarm: /^Parking expired/,
  Reminder: /^(Leave now|Parking overdue)/,
};

const NEXT = /(Warning|Alarm|Reminder) at \d\d:\d\d/;

const textOf = (node) => (typeof node === 'string' ? node : node.children.map(textOf).join(''));
const shown = (testID, pattern) => textOf(screen.getByTestId(testID)).match(pattern)?.[0];
const shownEnd = (testID) => shown(testID, /Ends \d\d:\d\d/)?.replace('Ends', 'Alarm at');

/** What the phone will ring, soonest first, in the words of the screens. */
const armed = () =>
  phone.triggers
    .toSorted((a, b) => a.timestamp - b.timestamp)
    .map(({ notification, timestamp }) => {
      const name = Object.keys(TITLES).find((key) => TITLES[key].test(notification.title));
      return `${name} at ${new Date(timestamp).toTimeString().slice(0, 5)}`;
    });
const armedAs = (name) => armed().find((text) => text.startsWith(name));

async function confirmSheet() {
  const promised = [shown('timer-summary', NEXT), shownEnd('timer-summary')];
  await tap('Update timer');
  expect([shown('timer-clock', NEXT), shownEnd('timer-clock')]).toEqual(promised);
}

const STEPS = {
  async set(pick) {
    await tap('Change timer');
    await tap('Duration');
    await type('Hours', '0');
    await type('Minutes', pick(['5', '8', '12', '20', '45']));
    await confirmSheet();
  },
  async changeLead(pick) {
    await tap('Change timer');
    await tap(`${pick([0, 5, 10, 15])} min before`);
    await confirmSheet();
  },
  add: () => tap('Add 15 min to the timer'),
  walk: (pick) => moveTo(fromHome(pick([0, 300, 570, 700, 1500, 3700]))),
  wait: (pick) => skip(pick([1, 4, 9, 20])),
  async snooze() {
    const warning = phone.triggers.find(({ notification }) => TITLES.Warning.test(notification.title));
    if (warning) await skip((warning.timestamp - Date.now()) / 60_000);
    await press(...screen.queryAllByRole('button', { name: 'Snooze' }));
  },
};

test('through any setting, changing, adding, snoozing and walking, the times on screen are those that ring', async () => {
  const step = fc.tuple(fc.constantFrom(...Object.keys(STEPS)), fc.nat(59));
  seed({ spots: [spot()] });
  await launch();
  await tap('30 min');
  for (const [kind, number] of fc.sample(fc.noBias(step), { seed: 13, numRuns: 80 })) {
    await STEPS[kind]((choices) => choices[number % choices.length]);
    await wait(3_000);
    await press(...screen.queryAllByLabelText('Dismiss'));
    const next = shown('timer-clock', NEXT);
    const leaveBy = shown('timer-clock', /(?<=Leave by )\d\d:\d\d/);
    // Either the next alert comes in time, or the warning has come already.
    if (leaveBy && next.slice(-5) > leaveBy) expect(stored('timers').at(-1).answeredUntil).toBeTruthy();
    expect([kind, shownEnd('timer-clock'), next]).toEqual([kind, armedAs('Alarm'), armed()[0]]);
  }
});
