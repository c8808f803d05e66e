const { expect, test } = require('./driver');
const { CAR, HERE, north, spot, timer } = require('./records');

const SMALL = { width: 320, height: 568 };
const WHOLLY = { ratio: 0.99 };

test.use({ contextOptions: { reducedMotion: 'reduce' } });

test('saving takes one tap, and two with a timer', async ({ driver }) => {
  await driver.open();
  await driver.parkAt(HERE);
  await driver.tap('1 h');
  await expect(driver.testId('timer-clock')).toContainText('1 h left');
  expect(driver.taps).toBe(2);
});

test('six days on, the note takes no tap and the arrow one', async ({ driver, page }) => {
  const savedAt = new Date(Date.now() - 6 * 24 * 3_600_000).toISOString();
  await page.setViewportSize(SMALL);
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

/** Runs in the page. Lists the controls that lie beneath any point of a message. */
function controlsBeneath(message) {
  const { left, right, top, bottom } = message.getBoundingClientRect();
  const found = new Set();
  for (let x = left; x < right; x += 8)
    for (let y = top; y < bottom; y += 8)
      for (const element of document.elementsFromPoint(x, y))
        if (element.matches('button, [role=button]') && !message.contains(element))
          found.add(element.ariaLabel);
  return [...found];
}

test('neither a message nor an alarm lies over a control', async ({ driver, page }) => {
  await page.setViewportSize(SMALL);
  await driver.open({ spots: [spot(north(300))], timers: [timer('spot-1', 9)] });
  expect(await driver.testId('alarm').evaluate(controlsBeneath)).toEqual([]);
  await driver.tap('Add 15 min');
  const toast = page.getByRole('status').filter({ hasText: 'Timer set for' });
  expect(await toast.evaluate(controlsBeneath)).toEqual([]);
  await driver.openSpot();
  await expect(driver.button('Back')).toBeInViewport(WHOLLY);
  expect(await toast.evaluate(controlsBeneath)).toEqual([]);
});

// A browser's alarm has no problems, so the notice of damage stands in. It has the same place.
test('on a small phone a notice is in sight, and an alarm leaves the arrow in sight', async ({
  driver,
  page,
}) => {
  await page.setViewportSize(SMALL);
  await page.clock.install();
  await driver.open({
    spots: [spot({ ...north(300), note: 'Level 4, row G' }), { id: 'cut short' }],
    timers: [timer('spot-1', 11)],
  });
  await expect(driver.text(/Some saved data was damaged/)).toBeInViewport(WHOLLY);
  await driver.tap('Navigate');
  await page.clock.fastForward('01:05');
  for (const id of ['alarm', 'compass-arrow', 'distance'])
    await expect(driver.testId(id)).toBeInViewport(WHOLLY);
  await expect(driver.button('Mark as picked up')).toBeInViewport(WHOLLY);
});

test('Spot detail fits 390×844, from the note to Delete', async ({ driver }) => {
  await driver.open({
    spots: [spot({ ...north(300), note: 'Level 4, row G', address: '12 Market Street' })],
    timers: [timer('spot-1', 40)],
  });
  await driver.openSpot();
  await driver.tap('Add photo', 'Take photo', 'Use photo');
  const inOrder = [
    driver.text('Level 4, row G'),
    driver.button('Change timer'),
    driver.text('±10 m'),
    driver.button('Delete'),
  ];
  const tops = [];
  for (const part of inOrder) {
    await expect(part).toBeInViewport(WHOLLY);
    tops.push((await part.boundingBox()).y);
  }
  expect(tops).toEqual(tops.toSorted((a, b) => a - b));
});
