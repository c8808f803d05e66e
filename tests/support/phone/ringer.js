const { readChannel } = require('../libraries/notifee');
const { SECOND } = require('./clock');

const RINGING_ID = 'ringer';
const ON_CHANNEL = 'ringer/';

/** Ringer.kt, RingerService.kt and AlarmSound.kt of modules/parking-alarm, step for step. */
class Ringer {
  /** The service's rings. They share one player, and each has a `sound` that says how long it was heard. */
  rings = [];
  sawOwnNotification = false;
  /** The player's share of the alarm volume. */
  volume = 0;

  constructor(phone) {
    this.phone = phone;
  }

  canRing(channelId) {
    return this.phone.hasExactAlarms && readChannel(this.phone, channelId)?.blocked === false;
  }

  start(entry, mayStartService) {
    const { phone } = this;
    if (!phone.allowed) return;
    if (!this.canRing(entry.ring.channelId) || !mayStartService) return this.soundOnChannel(entry);
    const own = this.draft(entry, RINGING_ID, { channelId: entry.ring.channelId });
    // Under background restriction startForeground is ignored, and Android 17 then silences the player.
    if (!phone.restricted) phone.show(own);
    const audible = phone.isAlarmStreamOn && !phone.restricted;
    const sound = { ...own, id: entry.notification.id, audible, soundsUntil: Infinity };
    this.rings.push({ entry, sound, deadline: phone.clock.elapsed + entry.ring.lengthMs });
    phone.announce(sound);
    this.keepUp();
  }

  keepUp() {
    const { clock, isInCall } = this.phone;
    this.volume = isInCall ? 0.13 : 1;
    clock.cancel(this.job);
    this.job = Object.assign(
      clock.at(clock.now + SECOND, () => this.checkRings()),
      { isNative: true },
    );
  }

  checkRings() {
    const { shown, backstop, clock } = this.phone;
    if (!shown.has(RINGING_ID)) return this.sawOwnNotification ? this.finish() : this.handOver();
    this.sawOwnNotification = true;
    const { unansweredIds } = backstop;
    this.endRings((ring) => {
      const isShowing = shown.has(ring.sound.id);
      ring.sawAlert ||= isShowing;
      return (
        clock.elapsed >= ring.deadline ||
        !unansweredIds.includes(ring.sound.id) ||
        (ring.sawAlert && !isShowing)
      );
    });
    if (this.rings.length === 0) this.finish();
    else this.keepUp();
  }

  endRings(isOver) {
    const over = this.rings.filter(isOver);
    for (const { sound } of over) sound.soundsUntil = this.phone.now;
    this.rings = this.rings.filter((ring) => !over.includes(ring));
  }

  handOver() {
    const { rings } = this;
    this.finish();
    for (const { entry } of rings) this.soundOnChannel(entry);
  }

  /** The service ends, by itself or with its process. */
  finish() {
    this.endRings(() => true);
    this.phone.clock.cancel(this.job);
    this.phone.hide(RINGING_ID);
    Object.assign(this, { sawOwnNotification: false, volume: 0 });
  }

  soundOnChannel(entry) {
    const { soundingChannelId: channelId, lengthMs: timeoutAfter } = entry.ring;
    this.phone.show(
      this.draft(entry, ON_CHANNEL + entry.notification.id, { channelId, timeoutAfter, loopSound: true }),
    );
  }

  silenceChannel(except) {
    for (const id of this.phone.shown.keys())
      if (id.startsWith(ON_CHANNEL) && !except.includes(id.slice(ON_CHANNEL.length))) this.phone.hide(id);
  }

  /** The label of the button on its notification, if one is showing. */
  get button() {
    return [...this.phone.shown.values()].find(({ source }) => source === 'ringer')?.button;
  }

  /** That button, which is a broadcast: it needs no unlocking and runs no JavaScript. */
  silence() {
    if (!this.button) return;
    this.finish();
    this.silenceChannel([]);
  }

  draft({ notification: { title, body }, dueAt, ring }, id, android) {
    return { ...this.phone.draft({ id, title, body, android }, dueAt, 'ringer'), button: ring.silenceLabel };
  }
}

module.exports = { Ringer };
