const { SYSTEMS } = require('../../support/phone');
const { fromHome } = require('../../support/places');
const { closedWithTimer, parked } = require('./scene');

describe.each(SYSTEMS)('on simulated %s', (os) => {
  test('"Leave now" rings once, though the driver stops on the way back', async () => {
    const { phone, setTimer, settle, until } = await parked(os);
    async function beAt(north) {
      const at = new Date(phone.now).toISOString();
      phone.app.usePosition.setState({ lastGoodFix: { ...fromHome(north), accuracyM: 5, at } });
      await settle();
    }
    await setTimer();
    await beAt(900);
    await until(14);
    await beAt(700);
    await until(31);
    expect(phone.posts.filter(({ title }) => title.startsWith('Leave now'))).toHaveLength(1);
  });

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
      { title: '“Add 15 min” did not work', body: expect.stringContaining('could not write') },
    ]);
    await until(60);
    expect(heard()).toEqual([20, 30, 35, 45]);
  });
});
