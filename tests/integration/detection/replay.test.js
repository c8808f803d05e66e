const { replay } = require('../../replay/replay');
const { SYSTEMS } = require('../../support/phone');

/** Eastward, with a fix every 5 s. Each leg is `[speed, seconds]`, and a leg at 1.4 m/s is walked. */
function recording(legs) {
  const trip = { name: 'trip', fixes: [], events: [], steps: [] };
  let [t, x] = [0, 0];
  for (const [speed, seconds] of legs) {
    if (speed > 0) trip.events.push([t + 20, speed === 1.4 ? 'walk-started' : 'vehicle-entered']);
    for (const end = t + seconds; t < end;) {
      trip.fixes.push({ t: (t += 5), x: (x += 5 * speed), y: 0, accuracy: 5, speed });
      if (speed === 1.4) trip.steps.push([t, 9]);
    }
  }
  return trip;
}

const leg = (speed, seconds) => [speed, seconds];
const rideThenWalk = (rideS, walkS) => [leg(10, rideS), leg(0, 30), leg(1.4, walkS)];

test.each(SYSTEMS)(
  'a replay on %s lists a save and a question, each when the driver was told',
  async (os) => {
    const { name, pins } = await replay(os, recording([...rideThenWalk(100, 500), ...rideThenWalk(100, 60)]));
    expect(name).toBe('trip');
    expect(pins).toEqual([
      { t: expect.closeTo(148, -1), x: expect.closeTo(1000), y: expect.closeTo(0), asked: false },
      { t: expect.closeTo(778, -1), x: expect.closeTo(2700), y: expect.closeTo(0), asked: true },
    ]);
  },
);

test("a replay keeps to the iPhone's distance filter, so a 190 m drive goes unseen", async () => {
  const { pins } = await replay('ios', recording([leg(0, 5), leg(9.5, 20), leg(0, 30), leg(1.4, 60)]));
  expect(pins).toEqual([]);
});
