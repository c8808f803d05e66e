const { readFileSync } = require('node:fs');

const { EVENT, EVENT_NAME, ONLY, notifee } = require('../libraries/notifee');
const { AlarmKit } = require('./alarm-kit');
const { HOUR, SECOND } = require('./clock');
const { Phone } = require('./phone');

// Read from the installed source, so that the zone tests fail if the patch is not applied.
const USES_INTERVALS = readFileSync(
  require.resolve('@notifee/react-native/ios/NotifeeCore/NotifeeCoreUtil.m'),
  'utf8',
).includes('triggerWithTimeInterval:MAX(wait');

// Notifee tells iOS that it has finished after 15 s, and holds the event back for up to 2 s of those.
const BUTTON_TIME = 13 * SECOND;

/** iOS beneath notifee 9.1.8. The system holds the requests, so they outlive the app and a restart. */
class IPhone extends Phone {
  os = 'ios';
  version = 26;
  pendingLimit = 64;
  /** How long an app still runs after it has left the screen. */
  leavingMs = 5 * SECOND;
  alarmKit = new AlarmKit(this);
  allowsTimeSensitive = true;
  /** Hidden, or locked with Face ID. */
  hidesApp = false;
  dueWhileOff = [];
  onRefuse = () => {};

  notifee = {
    ...notifee(this),
    createTriggerNotification: async (notification, { timestamp }) => {
      if (!this.allowed) this.onRefuse(this.draft(notification, timestamp, 'notifee'));
      if (!this.allowed || this.refusesTriggers) throw new Error('The request was refused.');
      this.setAlarm(notification.id, timestamp, { trigger: { timestamp, notification } }, () => {
        const post = () => this.post(notification, timestamp);
        if (this.isOn) post();
        else this.dueWhileOff.push(post);
      });
      // The system keeps the soonest and drops the rest without a word.
      const soonest = [...this.alarms].sort(([, a], [, b]) => a.job.time - b.job.time);
      for (const [id] of soonest.slice(this.pendingLimit)) this.clearAlarm(id);
    },
    cancelAllNotificationsWithIds: async (ids) => ids.forEach((id) => this.cancel(id)),
    cancelTriggerNotificationsWithIds: async (ids) => ids.forEach((id) => this.cancel(id, ONLY.triggers)),
    getTriggerNotifications: async () =>
      this.triggers.map(({ notification, ...trigger }) => ({ notification, trigger })),
    getTriggerNotificationIds: async () => [...this.alarms.keys()],
    // A cold-start tap can arrive as an event only.
    getInitialNotification: async () => null,
  };

  render({ title, body, ios }) {
    const audible = this.allowed && !this.muted && !this.isSilenced && !!ios.sound;
    const isAlert = ios.interruptionLevel === 'timeSensitive';
    return { title, body, visible: this.allowed, audible, isAlert, isChime: ios.sound === 'default' };
  }

  /** A chime in the moment that AlarmKit starts is heard as part of that alarm. */
  announce(post) {
    const isCovered = post.isChime && this.alarmKit.startsAt(post.at);
    super.announce(Object.assign(post, { audible: post.audible && !isCovered }));
  }

  buttons({ ios }) {
    const { actions } = this.categories.find(({ id }) => id === ios.categoryId);
    return actions.map(({ id, title, foreground, authenticationRequired }) => ({
      id,
      title,
      opensApp: foreground,
      needsUnlock: foreground || authenticationRequired,
    }));
  }

  delivered(notification) {
    if (this.isForeground) this.report(EVENT.delivered, { notification });
  }

  emitInBackground(process, event) {
    process.awakeUntil = this.now + BUTTON_TIME;
    process.bridge.emit(`${EVENT_NAME}-background`, event);
  }

  changeZone(hours) {
    const shift = USES_INTERVALS ? 0 : (this.zoneHours - hours) * HOUR;
    for (const [id, { job, fire, ...details }] of [...this.alarms])
      this.setAlarm(id, job.time + shift, details, fire);
    super.changeZone(hours);
  }

  forceStop() {
    this.kill();
  }

  update() {
    this.kill();
  }

  powerOff() {
    super.powerOff();
    this.alarmKit.stop();
  }

  powerOn(options) {
    super.powerOn(options);
    for (const post of this.dueWhileOff.splice(0)) post();
  }
}

module.exports = { IPhone };
