const { withSystemAlarms } = require('./alarm-problems');

test.each([
  [['muted'], 'ringing', []],
  [['notifications-off', 'crowded'], 'ringing', ['buttons-hidden', 'crowded']],
  [['muted'], 'failed', ['muted', 'alarms-failed']],
  [['notifications-off'], 'refused', ['notifications-off', 'alarms-refused']],
  [[], 'missing', ['alarms-missing']],
])('%j with AlarmKit %s is reported as %j', (problems, state, reported) => {
  expect(withSystemAlarms(problems, state)).toEqual(reported);
});
