const { runSoak } = require('./run');

const seed = Number(process.env.SEED ?? 1);
const histories = Number(process.env.HISTORIES ?? 1200);
const traced = process.env.TRACE;

/** Prints each step of one history, with what the phone posted in between. */
async function trace(index) {
  const log = (at, text) => lines.push(`${new Date(at).toISOString()} ${text}`);
  const lines = [];
  let phone;
  function onStep(world, name, car) {
    ({ phone } = world);
    log(phone.now, `${name} (${car.name})`);
  }
  const { breaches } = await runSoak({ histories: 1, first: index, seed, onStep });
  for (const { at, source, audible, title, body } of new Set([...phone.posts, ...phone.sounds]))
    log(at, `  ${source}, ${audible ? 'heard' : 'silent'}: ${title}. ${body}`);
  console.log(lines.sort().join('\n'));
  return breaches;
}

async function summarise() {
  const { alerts, timers, walkers, breaches } = await runSoak({ histories, seed });
  console.log(`SIMULATION, not real phones: ${histories} histories, seed ${seed}\n\nAlerts that fell due`);
  console.table(Object.fromEntries(Object.entries(alerts).sort()));
  console.log('All timers that ran out, by what they met (lost: never heard; late: over 1 min after expiry)');
  console.table(timers);
  console.log('Drivers who walked off with the phone in a pocket, and could be back in time');
  console.table([walkers]);
  return breaches;
}

async function main() {
  if (![seed, histories, Number(traced ?? 0)].every(Number.isInteger) || histories < 1)
    throw new Error('SEED, HISTORIES and TRACE take whole numbers.');
  const breaches = await (traced ? trace(Number(traced)) : summarise());
  console.log([`Breaches: ${breaches.length}`, ...breaches.slice(0, 20)].join('\n'));
  process.exitCode = breaches.length > 0 ? 1 : 0;
}

// Stays in force if a history hangs and the process runs out of work.
process.exitCode = 1;
void main();
