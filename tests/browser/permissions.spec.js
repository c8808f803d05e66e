const { expect, test } = require('./driver');
const { spot } = require('./records');

// Chromium denies whatever is left out of a granted list.
test.describe('with location denied', () => {
  test.use({ permissions: ['camera'] });

  test('the car button is disabled and Place on map still saves', async ({ driver }) => {
    await driver.open();
    await expect(driver.text(/Location access is denied/)).toBeVisible();
    await expect(driver.button('Save parking spot')).toBeDisabled();
    await driver.tap('Place on map');
    await expect(driver.button('Confirm')).toBeDisabled();
    for (let step = 0; step < 14; step++) await driver.button('Zoom in').click();
    await driver.tap('Confirm');
    await expect(driver.text('Manual')).toBeVisible();
    await driver.tap('Back');
    await expect(driver.testId('map-marker')).toHaveCount(1);
  });
});

test.describe('with the camera denied', () => {
  test.use({ permissions: ['geolocation'] });

  test('the screen says how to allow it, and works once it is allowed', async ({ driver, context }) => {
    await driver.open({ spots: [spot()] });
    await driver.openSpot();
    await driver.tap('Add photo');
    await expect(driver.text('Camera access is off')).toBeVisible();
    await expect(driver.text(/allow the camera/)).toBeVisible();
    await context.grantPermissions(['camera']);
    await driver.tap('Check again');
    await expect(driver.button('Take photo')).toBeEnabled();
  });
});
