const { car, spot } = require('../../../tests/support/records');
const { EMPTY_DATA } = require('./records');
const { repair, settleTimers } = require('./repair');

const END = Date.parse('2026-03-02T10:00:00.000Z');
const timer = (fields) => ({
  id: 't',
  spotId: 'spot',
  expiresAt: new Date(END).toISOString(),
  state: 'scheduled',
  ...fields,
});
const parked = (fields) => ({ ...EMPTY_DATA, cars: [car()], spots: [spot()], timers: [timer()], ...fields });
const states = ({ timers }) => timers.map(({ state }) => state);

test('sound data is returned as it is, so that nothing is written', () => {
  const data = parked();
  expect(repair(data, END - 1)).toBe(data);
});

test('a timer follows the clock both ways', () => {
  const fired = settleTimers(parked(), END);
  expect(states(fired)).toEqual(['fired']);
  expect(states(settleTimers(fired, END - 1))).toEqual(['scheduled']);
});

test('a timer ends with its pick-up, and goes with its spot', () => {
  expect(settleTimers(parked({ spots: [spot({ status: 'picked_up' })] }), 0).timers).toMatchObject([
    { state: 'cancelled', endedWithSpot: true },
  ]);
  expect(settleTimers(parked({ spots: [] }), 0).timers).toEqual([]);
});

test('of a spot’s timers the newest runs, and ten cancelled ones are kept', () => {
  const timers = Array.from({ length: 15 }, (_, index) => timer({ id: `${index}` }));
  const settled = settleTimers(parked({ timers }), 0);
  expect(states(settled)).toEqual([...Array(10).fill('cancelled'), 'scheduled']);
  expect(settled.timers.at(-1).id).toBe('14');
});

test('a spot with no car gets one, and a car keeps only its latest spot active', () => {
  const repaired = repair(parked({ cars: [], spots: [spot({ id: 'earlier' }), spot()] }), 0);
  expect(repaired.cars).toMatchObject([{ id: 'hatch', name: 'Recovered car' }]);
  expect(repaired.spots.filter(({ status }) => status === 'active')).toMatchObject([{ id: 'spot' }]);
  expect(states(repaired)).toEqual(['scheduled']);
});
