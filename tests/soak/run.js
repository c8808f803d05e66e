const { headlessApp, mutatedApp } = require('../support/phone/bundle');
const { MODELS } = require('./faults');
const { playHistory } = require('./history');
const { MENDABLE, countWalkers, outcomesOf, tabulate } = require('./losses');
const { soundBreaches, verdictOf } = require('./verdict');

function judge({ oracle, conditions }) {
  const verdicts = [];
  const breaches = [...oracle.breaches];
  for (const alert of oracle.alerts) {
    const verdict = verdictOf(alert, oracle, conditions);
    if (verdict) verdicts.push(verdict);
    for (const breach of [...soundBreaches(alert, conditions), ...(verdict === 'missed' ? [verdict] : [])])
      breaches.push(`${breach}: ${alert.kind} of ${alert.timer.car} at ${new Date(alert.at).toISOString()}`);
  }
  const outcomes = outcomesOf(oracle, conditions);
  for (const { cause, ours } of outcomes)
    if (ours === 'lost' && MENDABLE.includes(cause)) breaches.push(`timer lost to: ${cause}`);
  return { verdicts, breaches, outcomes };
}

/** Plays histories on each model in turn, and adds up the verdicts. A `mutant` writes a fault into the app. */
async function runSoak({
  histories,
  seed,
  first = 0,
  mutant = {},
  models = Object.keys(MODELS),
  onStep,
  stopsAt,
}) {
  const { edits, mutatePhone } = mutant;
  const apps = {};
  const alerts = {};
  const breaches = [];
  const outcomes = [];
  for (let index = first; index < first + histories; index++) {
    const name = models[index % models.length];
    const { os } = MODELS[name].settings;
    apps[os] ??= edits ? await mutatedApp(os, edits) : headlessApp(os);
    const result = judge(
      await playHistory({ ...MODELS[name], mutatePhone }, apps[os], seed * 1_000_003 + index * 3, onStep),
    );
    for (const verdict of result.verdicts) alerts[verdict] = (alerts[verdict] ?? 0) + 1;
    breaches.push(...result.breaches.map((breach) => `history ${index} (${name}): ${breach}`));
    outcomes.push(...result.outcomes);
    if (stopsAt && result.breaches.some((breach) => breach.includes(stopsAt))) break;
  }
  return { alerts, timers: tabulate(outcomes), walkers: countWalkers(outcomes), breaches };
}

module.exports = { runSoak };
