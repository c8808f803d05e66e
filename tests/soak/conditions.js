// The app's own warnings excuse nothing. Only what is recorded here, from the phone itself, can.
const { SECOND } = require('../support/phone/clock');

// Time for a trip to Settings, during which iOS lets an app keep running.
const SETTINGS_TRIP = 20 * SECOND;

const isCrowded = (phone) => phone.alarms.size >= phone.pendingLimit - 2;

const allowsRinger = (phone) => phone.hasExactAlarms && !phone.blockedChannel;

/** For each problem that the alarm check can name, whether the phone has it. */
function realProblems(phone) {
  const { allowed, blocked, muted } = phone;
  if (phone.os === 'android')
    return {
      'notifications-off': !allowed,
      'channel-blocked': blocked,
      'ringer-blocked': !!phone.blockedChannel,
      muted: muted && !blocked && !allowsRinger(phone),
      'do-not-disturb': phone.blocksAlarms,
      'volume-off': phone.volumeOff && !phone.blocksAlarms,
      inexact: !phone.hasExactAlarms,
    };
  const { access } = phone.alarmKit;
  const rings = access === 'granted';
  return {
    'notifications-off': !allowed && !rings,
    'buttons-hidden': !allowed && rings,
    muted: allowed && muted && !rings,
    'alarms-refused': !rings && access !== 'missing',
    'alarms-missing': access === 'missing',
  };
}

/** The state that the phone was really in, for each stretch of a history. */
class Conditions {
  stretches = [];
  /** What has befallen the phone since the app was last open. */
  mishaps = new Set();
  atLastVisit = {};
  openings = [];
  /** When the app could have given iOS again the requests that it had refused. */
  chances = [];

  constructor(phone) {
    this.phone = phone;
  }

  opened() {
    this.mishaps.clear();
    this.openings.push(this.phone.now);
  }

  /** Returns how the alarm check differs from the truth, as the driver leaves the app. */
  leaving() {
    const { phone } = this;
    const told = phone.alarmCheck;
    const real = realProblems(phone);
    this.atLastVisit = { at: phone.now, isCrowded: isCrowded(phone) };
    // An iPhone holds nothing while notifications are off, so it cannot show whether all would fit.
    const mayBeCrowded = phone.os === 'ios' && (isCrowded(phone) || !phone.allowed);
    const isTrue = (problem) => real[problem] ?? (problem === 'crowded' && mayBeCrowded);
    return [
      ...told.filter((problem) => !isTrue(problem)).map((problem) => `false warning: ${problem}`),
      ...Object.keys(real).flatMap((name) =>
        real[name] && !told.includes(name) ? `no warning: ${name}` : [],
      ),
    ];
  }

  /** Records the stretch that ends now. The phone's settings change only between stretches. */
  passed(from, { isHanging } = {}) {
    const { phone, mishaps, atLastVisit } = this;
    const isInexact = !phone.hasExactAlarms;
    const hasAlarmKit = phone.alarmKit?.access === 'granted';
    if (isInexact) mishaps.add('exact access revoked');
    if (!allowsRinger(phone)) mishaps.add('no ringer');
    if (phone.blocked) mishaps.add('alert hidden');
    const hasRinger = phone.os === 'android' && !mishaps.has('no ringer') && !isHanging;
    if (phone.os === 'ios' && !hasAlarmKit) mishaps.add('no AlarmKit');
    const isRunning = phone.isForeground || (phone.process && from < atLastVisit.at + SETTINGS_TRIP);
    if (phone.allowed && isRunning) this.chances.push(from);
    this.stretches.push({
      from,
      to: phone.now,
      os: phone.os,
      isOff: !phone.isOn,
      isStopped: phone.stopped,
      isInexact,
      isSamsung: phone.isSamsung,
      hasRinger,
      isHanging,
      // The ringer needs neither of the alert's channels.
      isBlocked: !phone.allowed || (phone.blocked && !hasRinger),
      isMuted: (phone.muted && !hasRinger) || phone.volumeOff || phone.blocksAlarms,
      isSilenced: phone.isSilenced,
      hasAlarmKit: hasAlarmKit && !mishaps.has('no AlarmKit'),
      isCrowded: phone.isForeground ? isCrowded(phone) : atLastVisit.isCrowded,
      mishaps: [...mishaps],
    });
  }

  /** iOS refused the alert while notifications were off, and wakes no app when they come on. */
  staysRefused({ refusals, at }) {
    const refusedAt = refusals.at(-1);
    return refusedAt !== undefined && !this.chances.some((time) => time >= refusedAt && time < at);
  }
}

module.exports = { Conditions };
