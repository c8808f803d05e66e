const { expect, test } = require('./driver');
const { spot } = require('./records');

test('with no share sheet, Share copies the text and says so', async ({ driver, page, context }) => {
  await context.grantPermissions(['clipboard-read', 'clipboard-write']);
  await driver.open({ spots: [spot()] });
  await driver.openSpot();
  await driver.tap('Share');
  await expect(driver.text('Copied to the clipboard')).toBeVisible();
  expect(await page.evaluate(() => navigator.clipboard.readText())).toMatch(/^My car is parked here: 52.52/);
});

test('one tab holds the app at a time, and the next one carries on from it', async ({ driver, context }) => {
  await driver.open({ spots: [spot()] });
  await driver.tap('2 h');
  const other = await context.newPage();
  await other.goto('/');
  await other.getByRole('button', { name: 'Use here' }).click();
  await expect(driver.heading('Open in another tab')).toBeVisible();
  await other.getByRole('button', { name: 'Add 1 h to the timer' }).click();
  await expect(other.getByTestId('timer-clock')).toContainText('3 h left');
  await other.close();
  await expect(driver.testId('timer-clock')).toContainText('3 h left');
});

test('with the browser’s storage full, a photo says so', async ({ driver, page, context, baseURL }) => {
  await driver.open({ spots: [spot()] });
  const devtools = await context.newCDPSession(page);
  await devtools.send('Storage.overrideQuotaForOrigin', { origin: baseURL, quotaSize: 1 });
  await driver.openSpot();
  await driver.tap('Add photo', 'Take photo', 'Use photo');
  await expect(driver.text(/Storage is full, so the photo was not saved\. Free some space/)).toBeVisible();
});
