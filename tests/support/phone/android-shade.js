const { EVENT, EVENT_NAME, readChannel } = require('../libraries/notifee');
const { SECOND } = require('./clock');
const { Phone } = require('./phone');

const ALARM_SOUND = 30 * SECOND;

const fromHtml = (html = '') =>
  html
    .replace(/<[^>]*>/g, '')
    .replaceAll('&lt;', '<')
    .replaceAll('&gt;', '>')
    .replaceAll('&amp;', '&');

/** Android's notifications, as notifee's NotificationManager and ReceiverService set them up. */
class AndroidShade extends Phone {
  /** The notification that each of notifee's delete intents now reports, by its number. */
  deleteIntents = new Map();
  intentCount = 0;
  /** The notification that sounded last. A sound has `soundsUntil`. */
  playing = null;
  /** It mutes every channel in vibrate and mute, even one on the alarm stream. */
  isSamsung = false;
  /** A Do Not Disturb that lets no alarm through. */
  blocksAlarms = false;

  get isAlarmStreamOn() {
    return !this.volumeOff && !this.blocksAlarms;
  }

  /** The alerts that can be heard at this moment. */
  get sounding() {
    return this.sounds.filter(({ soundsUntil }) => soundsUntil > this.now);
  }

  render({ title, body, android }) {
    const channel = readChannel(this, android.channelId);
    const { isAlarm = false, usesAlarmStream } = this.channels.get(android.channelId) ?? {};
    const visible = this.allowed && !!channel && !channel.blocked;
    const isMuted = this.isSilenced && (this.isSamsung || !usesAlarmStream);
    const isStreamOn = usesAlarmStream ? this.isAlarmStreamOn : !this.blocksAlarms;
    const audible = visible && !!channel.soundURI && isStreamOn && !isMuted;
    return { title: fromHtml(title), body: fromHtml(body), visible, audible, isAlert: isAlarm };
  }

  // On Android 12 and later every button goes through an activity.
  buttons({ android }) {
    return (android.actions ?? []).map(({ title, pressAction: { id, launchActivity } }) => ({
      id,
      title,
      opensApp: !!launchActivity,
      needsUnlock: true,
    }));
  }

  show(post) {
    const { id, notification, source } = post;
    const { onlyAlertOnce, loopSound, timeoutAfter } = notification.android;
    // Each process numbers them from 0, and a number used again takes over the earlier intent.
    if (source === 'notifee') this.deleteIntents.set((post.intent = this.intentCount++), notification);
    if (!post.visible) return;
    if (onlyAlertOnce && this.shown.has(id)) post.audible = false;
    // An app gets one notification sound a second.
    post.isHushed = post.audible && Math.abs(this.now - this.playing?.at) < SECOND;
    if (post.isHushed) post.audible = false;
    // An update with no sound ends the sound of what it replaces.
    if (post.audible || this.playing?.id === id) this.endSound();
    if (post.audible)
      this.playing = Object.assign(post, { soundsUntil: loopSound ? Infinity : this.now + ALARM_SOUND });
    if (timeoutAfter > 0)
      this.clock.at(this.now + timeoutAfter, () => this.shown.get(id) === post && this.swipe(post));
    super.show(post);
  }

  endSound() {
    if (this.playing) this.playing.soundsUntil = Math.min(this.playing.soundsUntil, this.now);
  }

  openShade() {
    this.endSound();
  }

  hide(id) {
    if (this.playing?.id === id) this.endSound();
    super.hide(id);
  }

  /** A time-out sends the same delete intent as a finger. */
  swipe(post) {
    const { intent, notification, source } = this.shown.get(post.id) ?? post;
    this.hide(post.id);
    if (source === 'ringer') return;
    this.report(EVENT.dismissed, { notification: this.deleteIntents.get(intent) ?? notification });
  }

  delivered(notification) {
    this.report(EVENT.delivered, { notification });
  }

  emitInBackground({ tasks }, event) {
    void tasks.get(EVENT_NAME)()(event);
  }

  kill() {
    super.kill();
    this.intentCount = 0;
  }
}

module.exports = { AndroidShade };
