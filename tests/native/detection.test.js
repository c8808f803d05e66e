// The Kotlin cannot run here, so these only keep three of its lines from being lost.
const { allSource } = require('./source');

const kotlin = allSource('modules/parking-signals', '.kt');

test("a dual-mode car's low-energy link is dropped before it is queued", () => {
  expect(kotlin).toMatch(/== BluetoothDevice\.TRANSPORT_LE .*\) return\s+Signals\.enqueue/);
});

test('the wake lock is taken only once Android has accepted the service, which releases it', () => {
  expect(kotlin.match(/startForegroundService|acquireWakeLockNow/g)).toEqual([
    'startForegroundService',
    'acquireWakeLockNow',
  ]);
});

test('each refusal of the service to detection leads to the battery setting', () => {
  expect(kotlin.match(/(?<=catch \(refusal.*\s+(?:if .*\) )?)\b\w+(?=\()/g)).toEqual([
    'askForBattery',
    'askForBattery',
  ]);
  expect(kotlin).toMatch(/fun askForBattery[^{]*ACTION_IGNORE_BATTERY_OPTIMIZATION_SETTINGS/);
});
