const { MINUTE, SECOND } = require('@/constants/time');

const { planBackstop } = require('./backstop-plan');

const timerOf = (id) => ({ id, spotId: id, expiresAt: new Date(30 * MINUTE).toISOString(), leadMin: 10 });
const [van, hatch] = [timerOf('van'), timerOf('hatch')];
const alert = (timer, kind, minute) => ({
  id: `${timer?.id} ${kind}`,
  timer,
  carName: 'Car',
  kind,
  at: minute * MINUTE,
});

function plan({ answered = [], due = [], upcoming = [], waiting = [] }, postedIds) {
  const alerts = [...answered, ...due, ...upcoming, ...waiting];
  return planBackstop(alerts, { due, upcoming, waiting }, new Set(postedIds));
}

test('each alert is posted 30 s late, until the next one of its own timer is', () => {
  const upcoming = [alert(van, 'warning', 20), alert(hatch, 'expired', 25), alert(van, 'expired', 30)];
  const entries = plan({ upcoming, waiting: [alert(van, 'overdue', 35)] });
  expect(
    entries.map(({ alarm, postAt, until }) => [alarm.id, postAt / MINUTE, until && until / MINUTE]),
  ).toEqual([
    ['van warning', 20.5, 30.5],
    ['hatch expired', 25.5, undefined],
    ['van expired', 30.5, 35.5],
    ['van overdue', 35.5, undefined],
  ]);
});

test('a due alert is done once somebody has posted it', () => {
  const due = [alert(van, 'expired', 30), alert(hatch, 'expired', 30)];
  const upcoming = [alert(van, 'overdue', 35)];
  expect(plan({ due, upcoming }, ['van expired', 'ended'])).toMatchObject([
    { alarm: { id: 'van expired' }, isDone: true },
    { alarm: { id: 'hatch expired' }, isDone: false },
    { alarm: { id: 'van overdue' }, isDone: false },
  ]);
});

test('a stopped reminder stays, and is owed again only by a clock that goes back before the expiry', () => {
  expect(plan({ answered: [alert(van, 'overdue', 35)] })).toMatchObject([
    { isAnswered: true, owedBefore: 30 * MINUTE },
  ]);
});

test('a test alarm is dropped after 5 min', () => {
  const entries = plan({ upcoming: [alert(null, 'test', 0)] });
  expect(entries).toMatchObject([{ postAt: 30 * SECOND, until: 5 * MINUTE }]);
});
