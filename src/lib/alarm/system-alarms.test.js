const { MINUTE } = require('@/constants/time');

const { planSystemAlarms, toSystemAlarm } = require('./system-alarms');

const timer = { id: 'timer', spotId: 'spot', expiresAt: new Date(30 * MINUTE).toISOString(), leadMin: 10 };
const alert = (kind, minute, carName = 'Van') => ({
  id: `alert/timer/${kind}/${minute * MINUTE}`,
  timer,
  carName,
  kind,
  at: minute * MINUTE,
});

test('an alarm’s id is a UUID that changes with its alert and its words, and with nothing else', () => {
  const ids = Array.from({ length: 2000 }, (_, minute) => toSystemAlarm(alert('warning', minute)).id);
  expect(ids.filter((id) => !/^[0-9a-f]{8}(-[0-9a-f]{4}){3}-[0-9a-f]{12}$/.test(id))).toEqual([]);
  expect(new Set(ids).size).toBe(ids.length);
  expect(toSystemAlarm(alert('warning', 0)).id).toBe(ids[0]);
  expect(toSystemAlarm(alert('warning', 0, 'Van 🚐')).id).not.toBe(ids[0]);
});

test.each([
  [true, 24, ['warning', 'expired']],
  [true, 25, ['expired']],
  [false, 25, ['expired', 'overdue']],
])('with notifications sounding: %s, at %i min the system rings %j', (canSound, minute, kinds) => {
  const plan = {
    due: [alert('warning', 20)],
    upcoming: [alert('expired', 30)],
    waiting: [alert('overdue', 35)],
  };
  expect(planSystemAlarms(plan, canSound, minute * MINUTE).map(({ kind }) => kind)).toEqual(kinds);
});
