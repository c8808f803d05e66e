const { join } = require('node:path');

const { buildSync } = require('esbuild');

const { simulateTrips } = require('./trips');

function loadRules() {
  const { outputFiles } = buildSync({
    stdin: {
      contents: "export * from './detection/motion-rules'; export * from './records/records';",
      resolveDir: join(__dirname, '../../../src/lib'),
    },
    bundle: true,
    format: 'cjs',
    write: false,
  });
  const bundle = { exports: {} };
  new Function('module', outputFiles[0].text)(bundle);
  return bundle.exports;
}

const { trips, missed, pin, walk } = simulateTrips(loadRules());
const errors = ({ median, p95 }) => `median ${median.toFixed(1)} m, 95th percentile ${p95.toFixed(1)} m`;

console.log(`Motion pin error (simulation: ${trips} seeded synthetic trips, ${missed} with no pin)`);
console.log(`  Saved where the car stopped:     ${errors(pin)}`);
console.log(`  Saved where walking was noticed: ${errors(walk)}`);
