const { HOUR, MINUTE, SECOND } = require('../support/phone/clock');

// The ringer looks at the time once a second.
const LONGEST_SOUND = 5 * MINUTE + 2 * SECOND;
const ON_TIME = 'heard within 1 s';
const BACKSTOP = 'heard within 1 min, after a mishap';
const INEXACT = 'up to 1 h late: exact access revoked';
const LIMITS = {
  stopped: 'force-stop',
  off: 'phone off',
  blocked: 'blocked by the driver',
  muted: 'muted by the driver',
  noRinger: 'ringer turned off by the driver',
  crowded: 'extra reminder past the pending limit',
};

const onlySilences = (limit) => limit === LIMITS.muted || limit === LIMITS.noRinger;
const heardAt = ({ posts }) => posts.find(({ audible }) => audible)?.at ?? Infinity;
const isExtra = ({ kind }) => kind === 'leave' || kind === 'overdue';

/** What would keep this alert from being heard, whatever the app did. */
function limitOf(state, alert, conditions) {
  if (state.isStopped) return LIMITS.stopped;
  if (state.isOff) return LIMITS.off;
  const isIPhone = state.os === 'ios';
  if (isIPhone && state.isCrowded && isExtra(alert)) return LIMITS.crowded;
  if (state.hasAlarmKit && alert.kind !== 'overdue') return null;
  if (state.isBlocked || conditions.staysRefused(alert)) return LIMITS.blocked;
  const lostAlarmKit = state.mishaps.includes('alarms turned off');
  if (state.isMuted || (isIPhone && state.isSilenced) || lostAlarmKit) return LIMITS.muted;
  const isChannelSilent = (state.isSamsung && state.isSilenced) || alert.timer.hushedAt >= alert.at;
  return !state.hasRinger && isChannelSilent ? LIMITS.noRinger : null;
}

/** How late the phone's real faults let an alert be, and which of them it met until then. */
function reachOf(alert, conditions) {
  let deadline = alert.at + SECOND;
  const allow = (time) => (deadline = Math.max(deadline, time));
  const met = new Set();
  const limits = [];
  for (const state of conditions.stretches) {
    if (state.to < alert.at) continue;
    if (state.from >= deadline) break;
    const mishaps = [...state.mishaps, ...(alert.drops.length > 0 ? ['post dropped'] : [])];
    for (const mishap of mishaps) met.add(mishap);
    if (state.isSilenced) met.add('silent switch');
    limits.push(limitOf(state, alert, conditions));
    if (state.isHanging) allow(alert.at + MINUTE);
    if (state.os !== 'android') continue;
    if (mishaps.length > 0 || (state.isCrowded && isExtra(alert))) allow(alert.at + MINUTE);
    if (state.isInexact) allow(alert.at + HOUR);
    if (state.isOff) allow(state.to + MINUTE);
  }
  return { deadline, limits: limits.filter(Boolean), met };
}

/** Null for an alert that was withdrawn before it fell due. `missed` is a breach. */
function verdictOf(alert, { alerts }, conditions) {
  const { at, timer, withdrawnAt = Infinity } = alert;
  if (heardAt(alert) <= at + SECOND) return ON_TIME;
  if (withdrawnAt <= at + SECOND) return null;
  const { deadline, limits } = reachOf(alert, conditions);
  // A later alert of the same timer makes up for one that is held back.
  const posts = alerts
    .filter((other) => other.timer === timer && other.at >= at)
    .flatMap((other) => other.posts.filter((post) => post.at <= deadline));
  const heard = Math.min(...posts.filter(({ audible }) => audible).map((post) => post.at));
  const silence = limits.find(onlySilences);
  const limit = limits.find((name) => !onlySilences(name));
  if (Math.min(heard, withdrawnAt) <= deadline) {
    if (limits.length > 0) return `limit: ${limit ?? silence}`;
    if (heard <= at + MINUTE) return BACKSTOP;
    return Math.min(heard, withdrawnAt) <= at + MINUTE ? null : INEXACT;
  }
  // Android must post as soon as it is on again, and a muted alert must still show.
  const isAndroid = conditions.phone.os === 'android';
  const lasting = limits.find((name) => !onlySilences(name) && !(isAndroid && name === LIMITS.off));
  if (lasting) return `limit: ${lasting}`;
  return silence && posts.length > 0 ? `limit: ${silence}` : 'missed';
}

/** The ringer has only Silence, so the alert with the buttons must show in time too. */
function isShownLate(alert, conditions) {
  const { deadline, limits, met } = reachOf(alert, conditions);
  const isRung = alert.posts.some(({ source }) => source === 'ringer');
  const isShown = alert.posts.some(({ source, at }) => source !== 'ringer' && at <= deadline);
  const isExcused =
    limits.length > 0 || met.has('alert hidden') || met.has('no ringer') || alert.withdrawnAt <= deadline;
  return isRung && !isShown && !isExcused;
}

/** What is wrong with the sounds that an alert did make. */
function soundBreaches(alert, conditions) {
  const { at, posts, wipes, silentBy } = alert;
  const { openings } = conditions;
  const [first, ...again] = posts.filter(({ audible }) => audible);
  // The backstop's copy left the shade before the app could learn of it, so notifee's own still rings, once.
  const isUnpreventable =
    again.length === 1 &&
    first.source === 'backstop' &&
    wipes[0] <= again[0].at &&
    !openings.some((time) => time > first.at && time < wipes[0]);
  return [
    posts.some((post) => post.at < at) && 'early',
    isShownLate(alert, conditions) && 'shown late',
    again.length > 0 && !isUnpreventable && 'sounded twice',
    posts.some((post) => post.soundsUntil > post.at + LONGEST_SOUND) && 'sounded for over 5 min',
    posts.some((post) => post.soundsUntil > silentBy) && 'sounded on after its answer',
  ].filter(Boolean);
}

module.exports = { BACKSTOP, INEXACT, LIMITS, ON_TIME, heardAt, reachOf, soundBreaches, verdictOf };
