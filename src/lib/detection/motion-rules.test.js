const { EMPTY_DATA } = require('@/lib/records/records');

const { fromHome } = require('../../../tests/support/places');
const { car, spot } = require('../../../tests/support/records');
const { timeAt, track } = require('../../../tests/support/track');
const { confirmMove, observeFix, startDrive, walkStarted } = require('./motion-rules');

const instant = (seconds) => new Date(timeAt(seconds)).toISOString();
const parkedAt = (north) => ({
  ...EMPTY_DATA,
  cars: [car({ autoMode: 'motion' })],
  spots: [spot({ ...fromHome(north), savedAt: instant(-3600) })],
});
const withTimer = (seconds) => ({
  ...parkedAt(0),
  timers: [{ id: 'timer', spotId: 'spot', expiresAt: instant(seconds), state: 'scheduled' }],
});
const NO_SPOT = { ...parkedAt(0), spots: [] };

const trip = (speed, walkedFixes = 4) =>
  track([...Array(20).fill(speed), 0, ...Array(walkedFixes).fill(1.4)]);
const context = { now: timeAt(600), newId: () => 'new' };

function finish(data, fixes) {
  const followed = fixes.reduce(observeFix, startDrive(data, timeAt(0)));
  return walkStarted(followed, Date.parse(fixes.at(-1).at), context);
}

test.each([
  ['from the car', parkedAt(0)],
  ['noticed 450 m from the car', parkedAt(-400)],
  ['by a car with no spot', NO_SPOT],
  ['after the timer ran out', withTimer(-60)],
])('a drive %s is saved', (_, before) => {
  expect(finish(before, trip(10)).data.spots.at(-1)).toMatchObject({ id: 'new', ...fromHome(1000) });
});

test.each([
  ['began far from the car', parkedAt(-500), trip(10)],
  ['was no faster than a bicycle', NO_SPOT, trip(6)],
  ['would end a running timer', withTimer(3600), trip(10)],
  ['ended a long walk ago', parkedAt(0), trip(10, 40)],
])('a ride that %s asks, and is saved on a yes', (_, before, fixes) => {
  const { data, notification } = finish(before, fixes);
  expect(data.spots).toBe(before.spots);
  expect(notification.title).toBe('Did you move Blue hatch?');
  const answered = confirmMove(data, notification.data, context).data;
  expect(answered.spots.at(-1)).toMatchObject({ id: 'new', status: 'active' });
  expect(confirmMove(answered, notification.data, context)).toEqual({ data: answered });
});

test.each([
  ['a walk', parkedAt(0), trip(1.4)],
  ['a bus ride back to the car', parkedAt(1020), trip(10)],
])('%s changes nothing, says nothing and leaves no positions stored', (_, before, fixes) => {
  expect(finish(before, fixes)).toEqual({ data: before });
});
