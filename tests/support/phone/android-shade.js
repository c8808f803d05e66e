const { EVENT, EVENT_NAME, readChannel } = require('../libraries/notifee');
const { Phone } = require('./phone');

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
  /** The sound that repeats until its notification goes or another sounds. It then gets `loopedUntil`. */
  looping = null;

  render({ title, body, android }) {
    const channel = readChannel(this, android.channelId);
    const { isAlarm = false, usesAlarmStream } = this.channels.get(android.channelId) ?? {};
    const visible = this.allowed && !!channel && !channel.blocked;
    const isStreamOn = usesAlarmStream ? !this.volumeOff : !this.isSilenced;
    const audible = visible && !!channel.soundURI && isStreamOn;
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
    if (post.audible) this.loop(loopSound ? post : null);
    if (timeoutAfter > 0)
      this.clock.at(this.now + timeoutAfter, () => this.shown.get(id) === post && this.swipe(post));
    super.show(post);
  }

  loop(post) {
    if (this.looping) this.looping.loopedUntil = this.now;
    this.looping = post;
    if (post) post.loopedUntil = Infinity;
  }

  hide(id) {
    if (this.looping?.id === id) this.loop(null);
    super.hide(id);
  }

  /** A time-out sends the same delete intent as a finger. */
  swipe(post) {
    const { intent, notification } = this.shown.get(post.id) ?? post;
    this.hide(post.id);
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
