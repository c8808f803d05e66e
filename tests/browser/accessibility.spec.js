const { source: axeSource } = require('axe-core');

const { expect, test } = require('./driver');
const { CAR, HERE, north, pastSpot, spot, timer } = require('./records');

const PAGE_COLORS = { dark: 'rgb(1, 1, 2)', light: 'rgb(228, 232, 240)' };

/** Audits the screen that shows the landmark, in dark and then in light, where only the colours differ. */
async function audit(landmark) {
  const page = landmark.page();
  await expect(landmark).toBeVisible();
  for (const [colorScheme, runOnly] of [['dark'], ['light', ['color-contrast']]]) {
    await page.emulateMedia({ colorScheme });
    await expect(page.locator('body')).toHaveCSS('background-color', PAGE_COLORS[colorScheme]);
    if (await page.evaluate(() => !window.axe)) await page.evaluate(axeSource);
    const found = await page.evaluate(
      async (options) => {
        const { violations } = await window.axe.run(options);
        return violations.flatMap(({ id, nodes }) => nodes.map(({ html }) => `${id}: ${html.slice(0, 200)}`));
      },
      { resultTypes: ['violations'], runOnly },
    );
    expect.soft(found, `violations in ${colorScheme} at ${landmark}`).toEqual([]);
  }
}

test.use({ viewport: { width: 320, height: 568 }, contextOptions: { reducedMotion: 'reduce' } });

test('first run, saving and placing are accessible', async ({ driver }) => {
  await driver.open({ cars: [] });
  await audit(driver.button('Continue'));
  await driver.tap('Continue', 'Create car');
  await audit(driver.heading('Create your first car'));
  await driver.field('Name').fill('The long blue family hatchback');
  await driver.tap('Create car');
  await audit(driver.text('No active spot'));
  // A restart, or the good fix that the app opened with would be saved.
  await driver.moveTo(HERE, 120);
  await driver.page.reload();
  await driver.parkAt(HERE, 120);
  await audit(driver.heading('Weak GPS signal'));
  await driver.tap('Place on map');
  await audit(driver.button('Confirm'));
  await driver.tap('Confirm');
  await audit(driver.heading('Spot detail'));
  await driver.tap('Back', 'Add note');
  await audit(driver.field('Note'));
});

test('the timer and its alarm are accessible', async ({ driver, page }) => {
  await page.clock.install();
  await driver.open({ spots: [spot()] });
  await audit(driver.testId('parked-strip'));
  await driver.tap('Set timer');
  await audit(driver.heading('Parking timer'));
  await driver.tap('Time on ticket');
  await page.getByLabel('End time').fill(new Date(Date.now() - 300_000).toISOString().slice(11, 16));
  await audit(driver.button('I meant tomorrow'));
  await driver.tap('Duration', 'Start timer');
  await audit(driver.testId('timer-clock'));
  await driver.tap('Change timer');
  await audit(driver.heading('Change timer'));
  await driver.tap('Close');
  await driver.openSpot();
  await audit(page.getByRole('timer'));
  await page.clock.fastForward('01:01:00');
  await audit(driver.testId('alarm'));
});

test('two alarms, and the way back under one, are accessible', async ({ driver }) => {
  await driver.open({
    cars: [CAR, { ...CAR, id: 'car-2', name: 'Red van', color: '#ef3b3b' }],
    spots: [spot({ ...north(300), note: 'Level 3, bay 41' }), spot({ id: 'spot-2', carId: 'car-2' })],
    timers: [timer('spot-1', 9), timer('spot-2', -7)],
  });
  await audit(driver.text(/Also ringing/));
  await driver.tap('Stop');
  await audit(driver.button('Snooze'));
  await driver.tap('Navigate');
  await audit(driver.text('Compass mode'));
});

test('the note, photo and Navigate are accessible', async ({ driver }) => {
  await driver.open({ spots: [spot({ ...north(200), note: 'Level 3, bay 41' })] });
  await driver.openSpot();
  await driver.tap('Edit note');
  await audit(driver.heading('Edit note'));
  await driver.tap('Close', 'Add photo');
  await audit(driver.button('Take photo'));
  await driver.tap('Take photo');
  await audit(driver.button('Use photo'));
  await driver.tap('Use photo', 'View photo');
  await audit(driver.heading('Photo'));
  await driver.tap('Close', 'Navigate');
  await audit(driver.text('Compass mode'));
  await driver.moveTo(north(195));
  await audit(driver.text("You've arrived"));
});

test('the menu and its screens are accessible', async ({ driver }) => {
  await driver.open({ spots: [spot(), pastSpot(40 * 24, north(900))] });
  await driver.tap('Menu');
  await audit(driver.heading('Menu'));
  await driver.tap(/History/);
  await audit(driver.testId('map-marker').first());
  await driver.tap('Back');
  await driver.openMenu('Settings');
  await audit(driver.heading('Settings'));
  await driver.tap('Clear old history');
  await audit(driver.heading('Clear old history?'));
  await driver.tap('Cancel', 'Back');
  await driver.openMenu('Cars');
  await audit(driver.heading('Cars'));
  await driver.tap('Add car');
  await driver.type('Name', 'Van');
  await audit(driver.heading('New car'));
  await driver.tap('Back');
  await audit(driver.heading('Discard changes?'));
  await driver.tap('Discard', /Blue hatch/);
  await audit(driver.heading('Car settings'));
  await driver.tap('Delete car');
  await audit(driver.heading('Delete Blue hatch?'));
});

test('the wait for a position and the empty History are accessible', async ({ driver, page, context }) => {
  await page.clock.install();
  await driver.open();
  await context.setGeolocation(null);
  await page.reload();
  await driver.tap('Save parking spot');
  await audit(driver.heading('Finding your position'));
  await page.clock.fastForward('00:16');
  await audit(driver.heading('No position found'));
  await driver.tap('Close');
  await driver.openMenu('History');
  await audit(driver.text('No parking saved yet.'));
});

test('the notices of damaged data and of a newer format are accessible', async ({ driver, page }) => {
  await driver.open({ spots: [spot(), { id: 'cut short' }] });
  await audit(driver.text(/Some saved data was damaged/));
  await page.evaluate(() => localStorage.setItem('parked-car/format', '2'));
  await page.reload();
  await audit(driver.text(/saved by a newer version/));
});

test.describe('with permissions denied', () => {
  test.use({ permissions: ['notifications'] });

  test('the notices are accessible', async ({ driver }) => {
    await driver.open({ spots: [spot()] });
    await audit(driver.text(/Location access is denied/));
    await driver.openSpot();
    await driver.tap('Add photo');
    await audit(driver.text('Camera access is off'));
    await driver.tap('Back', 'Navigate');
    await audit(driver.text('Compass mode'));
  });
});
