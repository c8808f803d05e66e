const { runSoak } = require('./run');

jest.setTimeout(180_000);

test('random histories keep the promise on both simulated phones', async () => {
  const { alerts, lost, breaches } = await runSoak({ histories: 200, seed: 1 });
  expect(breaches).toEqual([]);
  expect(alerts['on time']).toBeGreaterThan(400);
  expect(lost.mendable.baseline).toBeGreaterThan(0);
});

test.each([
  [
    're-arming',
    ['const entry = scheduled.get(alert.id);', 'if (pending.includes(alert.id)) return true; $&'],
  ],
  ['the inexact fallback', ['AlarmType.SET_AND_ALLOW_WHILE_IDLE', 'AlarmType.SET_ALARM_CLOCK']],
])('the soak catches the removal of %s', async (_, edit) => {
  const { breaches } = await runSoak({ histories: 60, seed: 1, systems: ['android'], edits: [edit] });
  expect(breaches).toContainEqual(expect.stringContaining('missed'));
});
