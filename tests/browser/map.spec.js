const { expect, test } = require('./driver');
const { CAR, north, spot } = require('./records');

// Large text leaves the Main map the least height that it ever gets.
test.use({
  viewport: { width: 320, height: 568 },
  textScale: 2,
  contextOptions: { reducedMotion: 'reduce' },
});

const overlaps = (a, b) =>
  a.x < b.x + b.width && b.x < a.x + a.width && a.y < b.y + b.height && b.y < a.y + a.height;

test('a map squeezed to a strip keeps its pin clear and its buttons whole, and its list is no chip', async ({
  driver,
  page,
}) => {
  await driver.open({ spots: [spot(north(500))] });
  await expect(page.getByLabel('Your position')).toBeVisible();
  await driver.button('Zoom in').scrollIntoViewIfNeeded();
  expect((await driver.testId('stand-in-map').boundingBox()).height).toBeLessThanOrEqual(120);
  const corner = driver.button('Switch to satellite map');
  expect(overlaps(await driver.testId('map-pin').boundingBox(), await corner.boundingBox())).toBe(false);

  await driver.tap('Zoom in');
  const entry = driver.button(`${CAR.name} parking spot`);
  const boxes = [];
  for (const control of [
    corner,
    entry,
    ...['Recentre', 'Zoom out', 'Zoom in'].map((name) => driver.button(name)),
  ]) {
    await expect(control).toBeInViewport({ ratio: 0.99 });
    const box = await control.boundingBox();
    expect(boxes.filter((other) => overlaps(box, other))).toEqual([]);
    boxes.push(box);
  }
  await expect(entry).toHaveCSS('border-radius', '0px');
});
