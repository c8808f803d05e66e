const { expect, test } = require('./driver');
const { north, spot } = require('./records');

const stored = (page, name) =>
  page.evaluate((key) => JSON.parse(localStorage.getItem(key)), `parked-car/${name}`);

/** Keeps the page busy before each write, to widen the gaps in which two tabs can cross. */
function slowWrites(ms) {
  const { setItem } = Storage.prototype;
  Storage.prototype.setItem = function (key, text) {
    const until = performance.now() + ms;
    while (performance.now() < until);
    setItem.call(this, key, text);
  };
}

test('saving again in place keeps the timer while a second tab is open', async ({
  driver,
  page,
  context,
}) => {
  await driver.open({ spots: [spot()] });
  await driver.tap('2 h');
  const other = await context.newPage();
  await other.goto('/');
  await expect(other.getByTestId('timer-clock')).toBeVisible();
  await page.bringToFront();
  await page.evaluate(slowWrites, 150);
  await other.evaluate(slowWrites, 600);
  await driver.parkAt(north(20));
  await expect(driver.text(/The timer keeps running/)).toBeVisible();

  // The other tab's change comes after anything that it would write back.
  await other.getByRole('button', { name: 'Add 1 h to the timer' }).click();
  await expect(driver.testId('timer-clock')).toContainText('3 h left');
  const active = (await stored(page, 'spots')).filter(({ status }) => status === 'active');
  const live = (await stored(page, 'timers')).filter(({ state }) => state === 'scheduled');
  expect(active).toMatchObject([{ replacedSpotId: 'spot-1' }]);
  expect(live).toMatchObject([{ spotId: active[0].id }]);
});

test('changes made in two tabs at the same moment are both kept', async ({ driver, page, context }) => {
  await driver.open({ spots: [spot()] });
  await driver.tap('2 h');
  const other = await context.newPage();
  await other.goto('/');
  const at = Date.now() + 1500;
  const addAnHour = (tab) =>
    tab.getByRole('button', { name: 'Add 1 h to the timer' }).evaluate((button, moment) => {
      while (Date.now() < moment);
      button.click();
    }, at);
  await Promise.all([page, other].map(addAnHour));
  for (const tab of [page, other]) await expect(tab.getByTestId('timer-clock')).toContainText('4 h left');
});

test('with the browser’s storage full, a photo says so', async ({ driver, page, context, baseURL }) => {
  await driver.open({ spots: [spot()] });
  const devtools = await context.newCDPSession(page);
  await devtools.send('Storage.overrideQuotaForOrigin', { origin: baseURL, quotaSize: 1 });
  await driver.openSpot();
  await driver.tap('Add photo', 'Take photo', 'Use photo');
  await expect(driver.text(/Storage is full, so the photo was not saved\. Free some space/)).toBeVisible();
});
