const { expect, test } = require('./driver');
const { CAR, HERE, north, spot } = require('./records');

const WHOLLY = { ratio: 0.99 };

test.use({ contextOptions: { reducedMotion: 'reduce' } });

test('saving takes one tap, and two with a timer', async ({ driver }) => {
  await driver.open();
  await driver.parkAt(HERE);
  await driver.tap('1 h');
  await expect(driver.testId('timer-clock')).toContainText('1 h left');
  expect(driver.taps).toBe(2);
});

test('six days on, the note takes no tap and the arrow one', async ({ driver }) => {
  const savedAt = new Date(Date.now() - 6 * 24 * 3_600_000).toISOString();
  await driver.open({ spots: [spot({ ...north(583), note: 'Level 4, row G', savedAt })] });
  for (const shown of [driver.text('Level 4, row G'), driver.text('583 m north'), driver.button('Navigate')])
    await expect(shown).toBeInViewport(WHOLLY);
  await driver.tap('Navigate');
  await expect(driver.testId('compass-arrow')).toBeInViewport(WHOLLY);
  expect(driver.taps).toBe(1);
});

for (const save of [
  ['Save parking spot', 'Save anyway'],
  ['Place on map', 'Confirm'],
]) {
  test(`in a garage, a pin, a note and a photo take five taps by "${save[1]}"`, async ({ driver, page }) => {
    await driver.open();
    // A restart, or the good fix that the app opened with would be saved.
    await driver.moveTo(HERE, 120);
    await page.reload();
    await driver.tap(...save);
    await expect(driver.field('Note').filter({ visible: true })).toBeFocused();
    await page.keyboard.type('Level 4, row G');
    await driver.tap('Add photo', 'Take photo', 'Use photo');
    await expect(driver.button('View photo')).toBeVisible();
    expect(driver.taps).toBe(5);
    await page.reload();
    await expect(driver.testId('parked-strip')).toContainText('Level 4, row G');
    await expect(driver.testId('parked-strip').locator('img')).toBeVisible();
  });
}

test('the fifth car’s chip is in view after a restart, and so is its new pin after a pan', async ({
  driver,
  page,
}) => {
  const cars = [1, 2, 3, 4, 5].map((number) => ({ ...CAR, id: `car-${number}`, name: `Pool car ${number}` }));
  await driver.open({ cars });
  await driver.tap('Pool car 5');
  await expect(driver.button('Pool car 5, selected')).toBeVisible();
  await page.reload();
  await expect(driver.button('Pool car 5, selected')).toBeInViewport(WHOLLY);
  await page.mouse.move(30, 300);
  await page.mouse.down();
  await page.mouse.move(380, 300, { steps: 8 });
  await page.mouse.up();
  await expect(page.getByLabel('Your position')).not.toBeInViewport();
  await driver.parkAt(HERE);
  await expect(driver.testId('map-pin')).toBeInViewport(WHOLLY);
});
