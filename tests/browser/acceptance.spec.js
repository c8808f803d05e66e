const { expect, test } = require('./driver');
const { CAR, HERE, north, pastSpot, spot } = require('./records');

const storedPhotoCount = (page) =>
  page.evaluate(async () => {
    const result = (request) => new Promise((resolve) => (request.onsuccess = () => resolve(request.result)));
    const database = await result(indexedDB.open('parked-car'));
    return result(database.transaction('photos').objectStore('photos').count());
  });

test('check 1: first run ends on the Main map with the car chip and the empty hint', async ({ driver }) => {
  await driver.open({ cars: [] });
  await driver.tap('Continue');
  await driver.field('Name').fill('Blue hatch');
  await driver.tap('Create car');
  await expect(driver.button('Blue hatch, selected')).toBeVisible();
  await expect(driver.text('Tap the car button when you park')).toBeVisible();
});

test('check 2: a tap saves a pin, and Spot detail shows the time and source', async ({ driver, page }) => {
  await page.clock.setFixedTime('2020-03-02T09:41:00Z');
  await driver.open();
  await driver.parkAt(HERE, 10);
  await expect(driver.testId('map-pin')).toHaveCount(1);
  await driver.openSpot();
  await expect(driver.text('52.52000, 13.40500')).toBeVisible();
  await expect(driver.text(/^0?9:41$/)).toBeVisible();
  await expect(driver.text('Tap')).toBeVisible();
  await expect(driver.text('±10 m')).toBeVisible();
});

test('check 3: a poor fix warns and offers Save anyway and Place on map', async ({ driver, page }) => {
  await driver.open();
  // A restart, or the good fix that the app opened with would be saved.
  await driver.moveTo(HERE, 120);
  await page.reload();
  await driver.parkAt(HERE, 120);
  const warning = page.getByRole('dialog', { name: 'Weak GPS signal' });
  await expect(warning).toContainText('120 m');
  await expect(warning.getByRole('button', { name: 'Place on map' })).toBeVisible();
  await expect(driver.testId('map-pin')).toHaveCount(0);
  await driver.tap('Save anyway');
  await expect(driver.testId('map-pin')).toHaveCount(1);
});

test('check 4: Place on map saves a manual spot at the dragged crosshair', async ({ driver, page }) => {
  await driver.open();
  await driver.tap('Place on map');
  const position = driver.testId('crosshair-position');
  await expect(position).toHaveText('52.52000, 13.40500');
  await driver.testId('crosshair').hover();
  const { x, y, width, height } = await driver.testId('crosshair').boundingBox();
  await page.mouse.down();
  await page.mouse.move(x + width / 2 + 70, y + height / 2 - 60, { steps: 8 });
  await page.mouse.up();
  await expect.poll(async () => (await driver.testId('crosshair').boundingBox()).x).toBeCloseTo(x + 70, 0);
  const placed = await position.innerText();
  const [lat, lng] = placed.split(',').map(Number);
  expect(lat).toBeGreaterThan(HERE.lat);
  expect(lng).toBeGreaterThan(HERE.lng);
  await driver.tap('Confirm');
  await expect(driver.text('Manual')).toBeVisible();
  await expect(driver.text(placed)).toBeVisible();
});

test('check 5: two cars have two pins of different colours', async ({ driver }) => {
  await driver.open({ cars: [] });
  await driver.tap('Continue');
  await driver.field('Name').fill('Blue hatch');
  await driver.tap('Create car');
  await driver.parkAt(HERE);
  await driver.openMenu('Cars');
  await driver.tap('Add car');
  await driver.field('Name').fill('Van');
  await driver.tap('Save car');
  await expect(driver.heading('Cars')).toBeVisible();
  await driver.tap('Back', /^Van(, selected)?$/);
  await expect(driver.text('No active spot')).toBeVisible();
  await driver.parkAt(north(600));
  await expect(driver.testId('map-marker')).toHaveCount(2);
  for (const pin of await driver.testId('map-pin').all()) await expect(pin).toBeInViewport();
  const colours = await driver
    .testId('map-pin')
    .locator('path')
    .evaluateAll((pins) => pins.map((pin) => getComputedStyle(pin).fill));
  expect(new Set(colours).size).toBe(2);
});

test('check 7: a photo outlives a restart and goes with its spot', async ({ driver, page }) => {
  await driver.open({ spots: [spot()] });
  await driver.openSpot();
  await driver.tap('Add photo', 'Take photo', 'Use photo');
  await expect(driver.button('View photo')).toBeVisible();
  await page.reload();
  await driver.openSpot();
  const photo = driver.button('View photo').locator('img');
  await expect.poll(() => photo.evaluate((image) => image.naturalWidth)).toBeGreaterThan(0);
  expect(await storedPhotoCount(page)).toBe(1);
  await driver.tap('Delete');
  await page.getByRole('dialog').getByRole('button', { name: 'Delete' }).click();
  await expect(driver.text('No active spot')).toBeVisible();
  await expect.poll(() => storedPhotoCount(page)).toBe(0);
});

test('check 8: a 6 min timer with a 5 min lead rings after 1 min', async ({ driver, page }) => {
  const start = Date.now();
  // The date moves only when told, so a slow machine cannot use up the minute.
  const advanceTo = async (seconds) => {
    await page.clock.setFixedTime(start + seconds * 1000);
    await page.clock.fastForward(seconds * 1000);
  };
  await page.clock.setFixedTime(start);
  await driver.open({ spots: [spot()] });
  await driver.tap('Set timer');
  await driver.field('Hours').fill('0');
  await driver.field('Minutes').fill('6');
  await driver.tap(/^5 min before/, 'Start timer');
  await expect(driver.testId('timer-clock')).toContainText('6 min left');
  await advanceTo(55);
  await expect(driver.testId('timer-clock')).toContainText(/6 min left.*Warning at/);
  await expect(driver.testId('alarm')).toHaveCount(0);
  await advanceTo(61);
  await expect(driver.testId('alarm')).toContainText('Parking ends at');
  await expect(driver.testId('alarm')).toHaveRole('alert');
  await expect(driver.testId('alarm')).toContainText('5 min left');
});

test('check 9: offline, Navigate shows compass mode and then the arrival', async ({ driver, context }) => {
  await driver.open({ spots: [spot(north(200))] });
  await context.setOffline(true);
  await driver.openSpot();
  await driver.tap('Navigate');
  await expect(driver.text('Compass mode')).toBeVisible();
  await expect(driver.testId('distance')).toHaveText('200 m');
  await driver.moveTo(north(183));
  await expect(driver.testId('distance')).toHaveText('17 m');
  await expect(driver.text("You've arrived")).toBeHidden();
  await driver.moveTo(north(186));
  await expect(driver.text("You've arrived")).toBeVisible();
});

test('check 10: Share hands the coordinates and a link to the share sheet', async ({ driver, page }) => {
  const shared = [];
  // Chromium on Linux has no share sheet.
  await page.exposeFunction('recordShare', ({ text }) => void shared.push(text));
  await page.addInitScript(() => (navigator.share = (content) => window.recordShare(content)));
  await driver.open({ spots: [spot()] });
  await driver.openSpot();
  await driver.tap('Share');
  await expect
    .poll(() => shared)
    .toEqual([
      'My car is parked here: 52.520000,13.405000\n' +
        'https://www.google.com/maps/search/?api=1&query=52.520000,13.405000\nCar: Blue hatch',
    ]);
});

test('check 11: History shows two of three spots after a delete, newest first', async ({ driver, page }) => {
  await driver.open({
    spots: [
      pastSpot(48, { ...north(900), address: 'Oldest Road' }),
      spot({ address: 'Newest Street' }),
      pastSpot(24, { ...north(450), address: 'Middle Lane' }),
    ],
  });
  await driver.openMenu('History');
  await driver.testId('history-row').filter({ hasText: 'Middle Lane' }).click();
  await driver.tap('Delete');
  await page.getByRole('dialog').getByRole('button', { name: 'Delete' }).click();
  await expect(driver.testId('history-row')).toHaveText([/Newest Street/, /Oldest Road/]);
  await expect(driver.testId('map-marker')).toHaveText([RegExp(CAR.name), RegExp(CAR.name)]);
});

// The browser's map has no tiles, so this covers the setting and not the imagery.
test('check 12: the satellite setting outlives a restart', async ({ driver, page }) => {
  await driver.open();
  await driver.tap('Switch to satellite map');
  await expect(driver.testId('stand-in-map')).toContainText('Satellite');
  await page.reload();
  await expect(driver.testId('stand-in-map')).toContainText('Satellite');
  await driver.tap('Switch from satellite to normal map');
  await expect(driver.testId('stand-in-map')).not.toContainText('Satellite');
});
