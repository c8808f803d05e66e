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

test('two tabs show and keep each other’s changes', async ({ driver, context }) => {
  await driver.open({ spots: [spot()] });
  const other = await context.newPage();
  await other.goto('/');
  await other.getByRole('button', { name: '2 h' }).click();
  await expect(driver.testId('timer-clock')).toContainText('2 h left');
  await driver.tap('Add 1 h to the timer');
  await expect(other.getByTestId('timer-clock')).toContainText('3 h left');
});
