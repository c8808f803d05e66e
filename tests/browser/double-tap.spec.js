const { expect, test } = require('./driver');
const { spot, timer } = require('./records');

test.use({ hasTouch: true });

// tests/layout/double-tap.test.js has the table of controls. This shows that real touches reach the same rule.
test('a double tap on "+1 h" adds one hour', async ({ driver, page, context }) => {
  await driver.open({ spots: [spot()], timers: [timer('spot-1', 50)] });
  const pill = driver.button('Add 1 h to the timer');
  await pill.click({ trial: true });
  const { x, y } = await pill.boundingBox();
  const devtools = await context.newCDPSession(page);
  const start = Date.now() / 1000;
  const touch = async (seconds) => {
    const send = (type, touchPoints) =>
      devtools.send('Input.dispatchTouchEvent', { type, touchPoints, timestamp: start + seconds });
    await send('touchStart', [{ x: x + 20, y: y + 20 }]);
    await send('touchEnd', []);
  };
  await touch(0);
  await expect(driver.testId('timer-clock')).toContainText('1 h 50 min left');
  await touch(0.2);
  await driver.tap('Add 15 min to the timer');
  await expect(driver.testId('timer-clock')).toContainText('2 h 5 min left');
});
