const { MINUTE } = require('../support/phone/clock');
const { INEXACT, LIMITS, heardAt, reachOf, verdictOf } = require('./verdict');

/** No timer may be lost to these. */
const MENDABLE = ['exact access revoked', 'restart', 'update', 'post dropped', 'silent switch', 'nothing'];
/** A timer that met several is counted under the first. */
const CAUSES = [LIMITS.stopped, LIMITS.off, LIMITS.blocked, LIMITS.muted, LIMITS.noRinger, ...MENDABLE];

function outcome({ expiry }, heard, isHeldBack) {
  if (heard <= expiry + MINUTE) return 'in time';
  return heard < Infinity || isHeldBack ? 'late' : 'lost';
}

/**
 * For each timer that ran out, what it met and how each app did. Late means first heard over a minute
 * after the expiry, or still held back by the system when the driver ended the timer.
 */
function outcomesOf(oracle, conditions) {
  const ranOut = oracle.timers.filter(({ endedAt = Infinity, expiry }) => endedAt > expiry + MINUTE);
  return ranOut.map((timer) => {
    const alerts = oracle.alerts.filter((alert) => alert.timer === timer);
    const met = alerts
      .filter(({ at, withdrawnAt = Infinity }) => at <= timer.expiry && at < withdrawnAt)
      .map((alert) => reachOf(alert, conditions))
      .flatMap(({ limits, met }) => [...limits, ...met]);
    if (timer.baseline.wasDropped) met.push('post dropped');
    const expired = alerts.find(({ kind }) => kind === 'expired');
    const isHeldBack = verdictOf(expired, oracle, conditions) === INEXACT;
    const firstHeard = Math.min(...alerts.map(heardAt));
    const isInTime = (heard) => heard + timer.trueWalk <= timer.expiry;
    return {
      backInTime: timer.trueWalk && {
        ours: isInTime(firstHeard),
        baseline: isInTime(timer.baseline.heardAt),
      },
      cause: CAUSES.find((cause) => met.includes(cause)) ?? 'nothing',
      ours: outcome(timer, firstHeard, isHeldBack),
      baseline: outcome(timer, timer.baseline.heardAt ?? Infinity, timer.baseline.isHeldBack),
    };
  });
}

/** One row for each cause, and one for all timers. */
function tabulate(outcomes) {
  const row = (rows) => {
    const count = (app, result) => rows.filter((each) => each[app] === result).length;
    return {
      timers: rows.length,
      'ours lost': count('ours', 'lost'),
      'baseline lost': count('baseline', 'lost'),
      'ours late': count('ours', 'late'),
      'baseline late': count('baseline', 'late'),
    };
  };
  const byCause = CAUSES.map((name) => [name, row(outcomes.filter(({ cause }) => cause === name))]);
  return { ...Object.fromEntries(byCause), all: row(outcomes) };
}

/** Of the drivers who walked off with the phone in a pocket, those who heard an alert early enough to be back in time. */
function countWalkers(outcomes) {
  const walks = outcomes.flatMap(({ backInTime }) => backInTime || []);
  const count = (app) => walks.filter((walk) => walk[app]).length;
  return { walks: walks.length, 'ours in time': count('ours'), 'baseline in time': count('baseline') };
}

module.exports = { MENDABLE, countWalkers, outcomesOf, tabulate };
