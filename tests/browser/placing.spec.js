const { expect, test } = require('./driver');
const { spot } = require('./records');

test.use({ viewport: { width: 320, height: 568 } });

test("a crosshair dragged into the map's corner stays clear of its buttons", async ({ driver, page }) => {
  await driver.open({ spots: [spot()] });
  await driver.tap('Place on map');
  await driver.testId('crosshair').hover();
  await page.mouse.down();
  await page.mouse.move(319, 1, { steps: 8 });
  await page.mouse.up();
  await expect(driver.button('Recentre')).toBeVisible();
  const crosshair = await driver.testId('crosshair').boundingBox();
  const button = await driver.button('Recentre').boundingBox();
  expect(crosshair.x).toBeGreaterThan(200);
  expect(crosshair.y).toBeGreaterThanOrEqual(button.y + button.height - 1);
});
