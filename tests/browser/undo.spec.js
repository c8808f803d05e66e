const { expect, test } = require('./driver');
const { north, spot } = require('./records');

test('Undo of a replacing save brings back the spot with its note and timer', async ({ driver }) => {
  await driver.open({ spots: [spot({ note: 'Level 3' })] });
  await driver.tap('2 h');
  await expect(driver.testId('timer-clock')).toBeVisible();
  await driver.parkAt(north(500));
  await expect(driver.text(/parked 500 m away, and its timer has 1 h 59 min left/)).toBeVisible();
  await driver.tap('I moved the car');
  await expect(
    driver.text(/replaces the last spot of Blue hatch\. The timer for Blue hatch has ended/),
  ).toBeVisible();
  await driver.tap('Undo');
  await expect(driver.testId('timer-clock')).toBeVisible();
  await driver.openSpot();
  await expect(driver.text('52.52000, 13.40500')).toBeVisible();
  await expect(driver.text('Level 3')).toBeVisible();
  await driver.tap('Back');
  await driver.openMenu('History');
  await expect(driver.testId('history-row')).toHaveCount(1);
});
