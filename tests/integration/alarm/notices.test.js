const { SYSTEMS } = require('../../support/phone');
const { closedWithTimer } = require('./scene');

describe.each(SYSTEMS)('on simulated %s', (os) => {
  test('time added from the shade that cannot be scheduled says "Parking alarm not set"', async () => {
    const { phone, until, settle } = await closedWithTimer(os);
    await until(21);
    phone.refusesTriggers = true;
    phone.press(phone.posts[0], 'Add 15 min');
    await settle();
    expect(phone.notices).toMatchObject([
      { title: 'Parking alarm not set', body: 'Open the app to set it again.' },
    ]);
  });

  test('a button whose change cannot be stored says that it did not work, and the alarms stay', async () => {
    const { phone, until, settle, heard } = await closedWithTimer(os);
    await until(21);
    phone.writeError = 'disk I/O error';
    phone.press(phone.posts[0], 'Add 15 min');
    await settle();
    expect(phone.notices).toMatchObject([
      { title: '“Add 15 min” did not work for Blue van', body: expect.stringContaining('could not write') },
    ]);
    await until(60);
    expect(heard()).toEqual([20, 30, 35, 45]);
  });
});
