const { expect, test } = require('./driver');
const { CAR, north, pastSpot } = require('./records');

const VAN = { ...CAR, id: 'car-2', name: 'Van' };

test('a long History groups its pins, zooms into a group, and frames the car that is filtered', async ({
  driver,
}) => {
  const daily = Array.from({ length: 300 }, (_, day) => pastSpot(48 + 24 * day, north(day * 20)));
  const trip = pastSpot(30, { ...north(90_000), carId: VAN.id, address: 'Airport' });
  await driver.open({ cars: [CAR, VAN], spots: [...daily, trip] });
  await driver.openMenu('History');
  await expect(driver.text('301 spots')).toBeVisible();
  await driver.tap('300 spots, list them');
  await expect(driver.button('300 spots, list them')).toBeHidden();
  await expect(driver.button(/^\d+ spots, list them$/)).toBeVisible();
  await driver.tap('Van');
  await expect(driver.testId('history-row')).toHaveText([/Airport/]);
  await expect(driver.testId('map-pin')).toBeInViewport();
});
