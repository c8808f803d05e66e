// Writes the alarm's sound, which both phones bundle: a rising three-note call, once a second.
const { writeFileSync } = require('node:fs');
const { join } = require('node:path');

const FILE = join(__dirname, '../modules/parking-alarm/android/src/main/res/raw/parking_alarm.wav');
// iOS plays its default chime in place of a sound of 30 s or more.
const SECONDS = 29.5;
const RATE = 12_000;
// High enough for a phone's speaker and to carry over traffic.
const NOTES_HZ = [880, 1109, 1319];
const NOTE_S = 0.16;
const FADE_S = 0.01;

function sampleAt(index) {
  const time = (index % RATE) / RATE;
  const pitch = NOTES_HZ[Math.floor(time / NOTE_S)];
  if (!pitch) return 0;
  const sinceStart = time % NOTE_S;
  const envelope = Math.min(1, sinceStart / FADE_S, (NOTE_S - sinceStart) / FADE_S);
  const phase = 2 * Math.PI * pitch * sinceStart;
  return envelope * (0.85 * Math.sin(phase) + 0.25 * Math.sin(3 * phase));
}

/** Mono 16-bit PCM. */
function alarmWave() {
  const samples = SECONDS * RATE;
  const wave = Buffer.alloc(44 + samples * 2);
  wave.write('RIFF');
  wave.writeUInt32LE(wave.length - 8, 4);
  wave.write('WAVEfmt ', 8);
  wave.writeUInt32LE(16, 16);
  wave.writeUInt16LE(1, 20);
  wave.writeUInt16LE(1, 22);
  wave.writeUInt32LE(RATE, 24);
  wave.writeUInt32LE(RATE * 2, 28);
  wave.writeUInt16LE(2, 32);
  wave.writeUInt16LE(16, 34);
  wave.write('data', 36);
  wave.writeUInt32LE(samples * 2, 40);
  for (let index = 0; index < samples; index++) {
    wave.writeInt16LE(Math.round(sampleAt(index) * 0x7fff), 44 + index * 2);
  }
  return wave;
}

if (require.main === module) writeFileSync(FILE, alarmWave());

module.exports = { alarmWave };
