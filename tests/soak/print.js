const { runSoak } = require('./run');

const seed = Number(process.env.SEED ?? 1);
const histories = Number(process.env.HISTORIES ?? 10_000);

async function main() {
  if (!Number.isInteger(seed) || !(histories > 0)) throw new Error('SEED and HISTORIES take whole numbers.');
  const { alerts, lost, breaches } = await runSoak({ histories, seed });
  console.log(`SIMULATION, not real phones: ${histories} histories, seed ${seed}\n\nAlerts that fell due`);
  console.table(Object.fromEntries(Object.entries(alerts).sort()));
  console.log('Timers that ran out in silence (oursWarned: the driver was told beforehand)');
  console.table(lost);
  console.log([`Breaches: ${breaches.length}`, ...breaches.slice(0, 20)].join('\n'));
  process.exitCode = breaches.length > 0 ? 1 : 0;
}

// Stays in force if a history hangs and the process runs out of work.
process.exitCode = 1;
void main();
