const { NOON, SYSTEMS } = require('../../support/phone');
const { MINUTE } = require('../../support/phone/clock');
const { parked } = require('./scene');

/** Sets the clock to this minute of a 30 min timer, acts, and puts it back to minute 1. */
async function withClockAhead(os, minute, act) {
  const scene = await parked(os);
  const { phone, setTimer, reopen, settle } = scene;
  await setTimer();
  phone.setClock(NOON + minute * MINUTE);
  await reopen();
  await act(phone, phone.app.useAlarms.getState().ringing);
  await settle();
  phone.leave();
  phone.setClock(NOON + MINUTE);
  phone.sounds = [];
  return scene;
}

const answer =
  (action) =>
  (phone, { id }) =>
    phone.app.answerAlert(id, action);

describe.each(SYSTEMS)('with the clock put right on simulated %s', (os) => {
  test.each([
    ['stop', 31],
    ['dismiss', 21],
    ['snooze', 21],
  ])('after %s at a false minute %i, every alert rings at its true time', async (action, minute) => {
    const { phone, reopen, until, heard } = await withClockAhead(os, minute, answer(action));
    await reopen();
    phone.kill();
    await until(120);
    expect(heard()).toEqual([20, 30, 35, 45]);
  });

  test('a "Leave now" that rang falsely rings again', async () => {
    const { reopen, until, heard } = await withClockAhead(os, 18, (phone) => phone.beSeenAt(900));
    await reopen();
    await until(19);
    expect(heard()).toEqual([13]);
  });

  test('a test alarm does not ring out of the blue', async () => {
    const { reopen, until, heard } = await withClockAhead(os, 10, (phone) => phone.app.testAlarm());
    await reopen();
    await until(19);
    expect(heard()).toEqual([]);
  });
});

test('Android rings at the true time after a false Stop, and takes added time, app never reopened', async () => {
  const { phone, until, heard } = await withClockAhead('android', 31, answer('stop'));
  phone.kill();
  await until(31);
  phone.press(phone.posts.at(-1), 'Add 15 min');
  await until(47);
  expect(heard()).toEqual([20, 30, 36, 46]);
});

test.each([
  ['posted', () => undefined],
  ['tapped', (phone) => phone.press(phone.posts[0])],
])(
  'an alert that was %s under the false clock rings and shows in full, though notifee drops it',
  async (_, act) => {
    const { phone, reopen, until } = await withClockAhead('android', 21, act);
    phone.hide(phone.posts[0].id);
    await reopen();
    Object.assign(phone, { posts: [], dropsNextPost: true });
    await until(21);
    expect(phone.sounding).toHaveLength(1);
    expect(phone.posts).toMatchObject([{ source: 'backstop' }]);
  },
);
