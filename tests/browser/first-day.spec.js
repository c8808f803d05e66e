const { expect, test } = require('./driver');
const { HERE, north } = require('./records');

const WAYS = {
  'by touch': {},
  'on a small phone with text at 200%': { viewport: { width: 320, height: 568 }, textScale: 2 },
  'by keyboard alone': { byKeyboard: true },
};

for (const [way, options] of Object.entries(WAYS)) {
  test.describe(way, () => {
    test.use(options);

    test('a new driver gets through a whole stay, with a restart after each step', async ({
      driver,
      page,
    }) => {
      // Long past, so that no mocked position is ever too old.
      const setTime = (time) => page.clock.setFixedTime(`2020-03-02T${time}:00Z`);
      const step = (name, actions) => test.step(name, () => actions().then(() => page.reload()));
      await setTime('09:00');
      await driver.open({ cars: [] });

      await step('two cars', async () => {
        await driver.tap('Continue');
        await driver.type('Name', 'Blue hatch');
        await driver.tap('Create car');
        await driver.openMenu('Cars');
        await driver.tap('Add car');
        await driver.type('Name', '  Zoë’s  van 🚐 ');
        await driver.choose('Orange');
        await expect(page.getByRole('radio', { name: 'Orange' })).toBeChecked();
        await driver.tap('Save car');
        await expect(driver.text('2 cars')).toBeVisible();
      });

      await step('a poor fix in a garage', async () => {
        await expect(driver.button('Zoë’s van 🚐')).toBeVisible();
        // A restart, or the good fix that the app opened with would be saved.
        await driver.moveTo(HERE, 120);
        await driver.page.reload();
        await driver.parkAt(HERE, 120);
        await driver.tap('Save anyway');
        await expect(driver.text('Parking saved')).toBeVisible();
      });

      await step('a photo and a note', async () => {
        await driver.openSpot();
        await driver.tap('Add photo', 'Take photo', 'Use photo', 'Edit note');
        await driver.type('Note', 'Level -2, <b>bay</b> 41');
        await driver.tap('Save note');
        await expect(page.getByRole('dialog')).toBeHidden();
      });

      await step('a timer', async () => {
        await driver.tap('Set timer');
        await driver.type('Hours', '0');
        await driver.type('Minutes', '45');
        await driver.tap('Start timer');
        await expect(driver.testId('timer-clock')).toContainText('45 min leftEnds 09:45');
      });

      await step('the other car, placed by hand', async () => {
        await setTime('09:05');
        await driver.moveTo(north(400));
        await driver.tap('Zoë’s van 🚐', 'Place on map', 'Move east', 'Confirm');
        await expect(driver.text('Manual')).toBeVisible();
        await setTime('09:47');
      });

      await step('the timer runs out and is extended', async () => {
        await expect(driver.testId('alarm')).toContainText(/Parking expired at 0?9:45.*Blue hatch/);
        await driver.tap('Add 15 min to the timer');
        await expect(driver.testId('alarm')).toBeHidden();
      });

      await step('the walk back', async () => {
        await driver.openSpot();
        await expect(driver.text('Ends 10:02')).toBeVisible();
        const photo = driver.button('View photo').locator('img');
        await expect.poll(() => photo.evaluate((image) => image.naturalWidth)).toBeGreaterThan(0);
        await driver.tap('Navigate');
        await expect(driver.testId('distance')).toHaveText('400 m');
        await expect(driver.text('Head south')).toBeVisible();
        await expect(driver.text('Level -2, <b>bay</b> 41')).toBeVisible();
        await driver.moveTo(north(8));
        await driver.tap('Mark as picked up');
        await expect(driver.text('The timer for Blue hatch has ended.')).toBeVisible();
        await setTime('10:30');
      });

      await driver.openMenu('History');
      await expect(driver.testId('history-row')).toHaveText([
        /Zoë’s van 🚐.*Parked/,
        /Level -2, <b>bay<\/b> 41Blue hatch · 47 min/,
      ]);
      await expect(driver.testId('alarm')).toBeHidden();
      await driver.tap('Blue hatch');
      await expect(driver.testId('history-row')).toHaveText([/Blue hatch/]);
    });
  });
}
