const { SYSTEMS } = require('../support/phone');
const { headlessApp, mutatedApp } = require('../support/phone/bundle');
const { playHistory } = require('./history');

/** Plays histories on each system in turn, and adds up the oracle's verdicts. */
async function runSoak({ histories, seed, edits, systems = SYSTEMS }) {
  const apps = await Promise.all(systems.map((os) => (edits ? mutatedApp(os, edits) : headlessApp(os))));
  const alerts = {};
  const breaches = [];
  const newTally = () => ({ timers: 0, ours: 0, oursWarned: 0, baseline: 0 });
  const lost = { mendable: newTally(), limits: newTally() };
  for (let index = 0; index < histories; index++) {
    const turn = index % systems.length;
    const oracle = await playHistory(systems[turn], apps[turn], seed * 1_000_003 + index * 3);
    const verdicts = oracle.alerts.flatMap((alert) => oracle.verdict(alert) ?? []);
    for (const verdict of verdicts) alerts[verdict] = (alerts[verdict] ?? 0) + 1;
    for (const breach of [...oracle.faults, ...verdicts.filter((verdict) => verdict === 'missed')])
      breaches.push(`history ${index} (${systems[turn]}): ${breach}`);
    for (const { isLimit, ...losers } of oracle.losses()) {
      const tally = isLimit ? lost.limits : lost.mendable;
      tally.timers++;
      for (const [app, isLost] of Object.entries(losers)) tally[app] += Number(isLost);
    }
  }
  if (lost.mendable.ours * 10 > lost.mendable.baseline)
    breaches.push('more than a tenth as many timers lost as the baseline');
  return { alerts, lost, breaches };
}

module.exports = { runSoak };
