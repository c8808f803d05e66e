const { ParkedCar } = require('../../../tests/support/parked-car');
const { car } = require('../../../tests/support/records');
const { askAbout, missedNotification, outdatedBy } = require('./notifications');

const { data, spot, now } = new ParkedCar();
const ask = (at) => askAbout(data, car(), spot, at).notification;

test('the question warns of the timer only while it has time left', () => {
  expect(ask(now).body).toContain('ends the running timer');
  expect(ask(now + 2 * 3600_000).body).not.toContain('timer');
});

test('a miss takes no other notice away, and any other news of the car takes the miss away', () => {
  const missed = missedNotification(car(), now);
  expect(missed.id).not.toBe(ask(now).id);
  expect(outdatedBy({ data, notification: missed })).toEqual([]);
  expect(outdatedBy({ data, notification: ask(now) })).toEqual([missed.id]);
  expect(outdatedBy({ data, withdrawn: [ask(now).id] })).toEqual([ask(now).id, missed.id]);
});
