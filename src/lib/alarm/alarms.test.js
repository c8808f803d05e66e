const { EMPTY_DATA } = require('@/lib/records/records');

const { orphanedAlerts, restoreTimers } = require('./alarms');

const timer = (id, fields) => ({
  id,
  notificationId: id,
  spotId: 'spot',
  expiresAt: '2027-05-03T12:30:00.000Z',
  startedAt: '2027-05-03T12:00:00.000Z',
  leadMin: 10,
  state: 'scheduled',
  ...fields,
});
const armed = (copy, at = 1) => ({
  id: `alert/${copy.id}/expired/${at}`,
  at,
  data: { spotId: copy.spotId, timer: JSON.stringify(copy) },
});
const stored = (timers = [], status = 'active') => ({
  ...EMPTY_DATA,
  spots: [{ id: 'spot', status }],
  timers,
});

test('a lost timer comes back once, as the alert that rings next has it', () => {
  const snoozed = timer('a', { snoozedUntil: '2027-05-03T12:26:00.000Z' });
  expect(restoreTimers(stored(), [armed(timer('a'), 2), armed(snoozed, 1)]).timers).toEqual([snoozed]);
});

test('of two timers armed for one spot, the newer comes back', () => {
  const newer = timer('b', { startedAt: '2027-05-03T12:21:00.000Z' });
  expect(restoreTimers(stored(), [armed(timer('a'), 1), armed(newer, 2)]).timers).toEqual([newer]);
});

test.each([
  ['was cancelled', stored([timer('a', { state: 'cancelled' })])],
  ['was replaced', stored([timer('b')])],
  ['ended with its stay', stored([], 'picked_up')],
])('a timer that %s is neither restored nor missed', (_, data) => {
  expect(orphanedAlerts(data, [armed(timer('a'))])).toEqual([]);
  expect(restoreTimers(data, [armed(timer('a'))])).toBe(data);
});

test.each([undefined, '{"id":'])(
  'an alert whose copy is %s restores nothing, and stays an orphan',
  (copy) => {
    const alerts = [{ ...armed(timer('a')), data: { spotId: 'spot', timer: copy } }];
    expect(orphanedAlerts(restoreTimers(stored(), alerts), alerts)).toEqual(alerts);
  },
);
