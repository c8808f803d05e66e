const { otherPlaces } = require('@/lib/detection/guesses');

const { SYSTEMS } = require('../../support/phone');
const { Journey } = require('./journey');
const { phoneWithCar, pressWhileClosed } = require('./scene');

let phone;
beforeEach(async () => {
  phone = await phoneWithCar('bluetooth');
});

async function dropLinkAt(north) {
  phone.standAt(north);
  await phone.signal('link-disconnected');
}

test('a car that connects while it stands keeps its stay and its alarms, and is watched for 5 min only', async () => {
  const id = await phone.tapSave(0, { minutes: 30 });
  await phone.wait(600);
  phone.restart();
  await phone.signal('link-connected');
  await phone.wait(305);
  expect(phone.isLocating).toBe(false);
  await phone.wait(3600);
  expect([phone.active, phone.sounds.length]).toMatchObject([[{ id }], 4]);
});

test('a link that drops within its reach of a timed stay only asks', async () => {
  const id = await phone.tapSave(0, { minutes: 120 });
  await phone.signal('link-connected');
  await phone.wait(900);
  await dropLinkAt(150);
  expect([phone.active, phone.notices]).toMatchObject([[{ id }], [{ title: 'Did you move Golf?' }]]);
});

test('a tapped spot stays when the car keeps its link until the driver is 70 m away', async () => {
  await phone.signal('link-connected');
  const id = await phone.tapSave(0, { minutes: 120 });
  const { alarmTimes } = phone;
  await phone.wait(240);
  await dropLinkAt(70);
  expect([phone.spots, phone.alarmTimes, phone.notices]).toMatchObject([
    [{ id, north: 0, status: 'active' }],
    alarmTimes,
    [],
  ]);
});

describe.each([
  ['report', 13],
  ['lack', 0],
])('with fixes that %s their speed', (_, speed) => {
  function driveFrom(north) {
    const start = phone.now;
    phone.gps = () => phone.reading(north + (13 * (phone.now - start)) / 1000, { speed });
    return phone.wait(30);
  }

  test.each([15, 25, 100])(
    'a save at a red light of %i s comes at once, and is taken back',
    async (seconds) => {
      const droppedAt = phone.now;
      await dropLinkAt(500);
      expect(phone.notices[0].at - droppedAt).toBeLessThanOrEqual(2000);
      await phone.wait(seconds);
      await driveFrom(500);
      expect([phone.spots, phone.notices]).toEqual([[], []]);
    },
  );

  test('a walk to a bus does not take a save back', async () => {
    await dropLinkAt(500);
    phone.moveFrom(500, 1.4);
    await phone.wait(30);
    await driveFrom(542);
    expect([phone.active, phone.notices]).toMatchObject([[{ north: 500 }], [{ title: 'Parking saved' }]]);
  });
});

test('the last fix at a garage’s entrance is offered with its age', async () => {
  phone.holdFix(phone.reading(9000, { speed: 3, ageMs: 40_000 }));
  phone.gps = () => null;
  await phone.signal('link-disconnected');
  expect(phone.notices[0].body).toContain('The last position was 40 s before that');
  await pressWhileClosed(phone, phone.notices[0], 'Save here');
  expect([phone.active, phone.stored('detection').guesses]).toMatchObject([
    [{ north: 9000, source: 'auto_bt' }],
    [],
  ]);
});

test.each(SYSTEMS)('after two trams from beside the car, %s still lists its real place', async (os) => {
  const trip = await Journey.start(os);
  for (let tram = 0; tram < 2; tram++) {
    await trip.ride();
    await trip.walk();
  }
  const data = trip.phone.app.currentData();
  expect(otherPlaces(data, data.cars[0].id)).toMatchObject([{ source: 'auto_motion' }, { id: trip.spotId }]);
});
