const { join } = require('node:path');

const { buildSync } = require('esbuild');

const { KINDS, simulateTrips } = require('./trips');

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

const rules = loadRules();
const errors = ({ median, p95 }) => `${median.toFixed(1)} m / ${p95.toFixed(1)} m`;

console.log('Motion pin error on seeded synthetic trips (median / 95th percentile)');
for (const kind of Object.keys(KINDS)) {
  const { trips, missed, pin, walk } = simulateTrips(rules, kind);
  console.log(
    `  ${kind}: ${errors(pin)}, ${trips - missed} of ${trips} saved; where the walk was noticed ${errors(walk)}`,
  );
}
