const { readFileSync } = require('node:fs');
const { join } = require('node:path');

const { alarmWave } = require('../../scripts/make-alarm-sound');

const wave = readFileSync(
  join(__dirname, '../../modules/parking-alarm/android/src/main/res/raw/parking_alarm.wav'),
);

test('the bundled alarm sound is what the script makes', () => {
  expect(wave.equals(alarmWave())).toBe(true);
});

test('the alarm sound is linear PCM of just under 30 s, and loud to its last second', () => {
  const bytesPerSecond = wave.readUInt32LE(28);
  const seconds = wave.readUInt32LE(40) / bytesPerSecond;
  expect(wave.readUInt16LE(20)).toBe(1);
  expect(seconds).toBeGreaterThan(29);
  expect(seconds).toBeLessThan(30);
  const lastSecond = new Int16Array(Uint8Array.from(wave.subarray(-bytesPerSecond)).buffer);
  expect(Math.max(...lastSecond)).toBeGreaterThan(0.7 * 0x7fff);
});
