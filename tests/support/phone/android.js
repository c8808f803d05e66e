const { EVENT, EVENT_NAME, notifee, readChannel } = require('../libraries/notifee');
const { HOUR, MINUTE } = require('./clock');
const { Phone } = require('./phone');

const PENDING_LIMIT = 50;
const TABLE_LAG_MS = 800;
const FIRST_EXACT_TYPE = 2;
const ALARM_CLOCK_TYPE = 4;

const fromHtml = (html = '') =>
  html
    .replace(/<[^>]*>/g, '')
    .replaceAll('&lt;', '<')
    .replaceAll('&gt;', '>')
    .replaceAll('&amp;', '&');

/** Android beneath notifee 9.1.8, after its NotifeeAlarmManager and NotificationManager. */
class AndroidPhone extends Phone {
  /** Notifee's own record of triggers. The system's alarms carry only an id. */
  table = new Map();
  stopped = false;

  notifee = {
    ...notifee(this),
    createTriggerNotification: async (notification, trigger) => {
      const isFull = this.alarms.size >= PENDING_LIMIT && !this.alarms.has(notification.id);
      if (isFull || this.refusesTriggers) throw new Error('The alarm was refused.');
      const row = { notification, trigger };
      this.writeLate(() => this.table.set(notification.id, row));
      this.schedule(row);
    },
    cancelAllNotificationsWithIds: async (ids) => {
      for (const id of ids) {
        this.shown.delete(id);
        this.clearAlarm(id);
        this.writeLate(() => this.table.delete(id));
      }
    },
    displayNotification: async (notification) => {
      this.display(notification);
      this.delivered(notification);
    },
    getTriggerNotificationIds: async () => [...this.table.keys()],
  };

  writeLate(write) {
    this.clock.at(this.clock.now + Math.floor(this.random() * TABLE_LAG_MS), write);
  }

  schedule({ notification, trigger }) {
    const { id } = notification;
    const isJob = !trigger.alarmManager;
    const isExact = trigger.alarmManager?.type >= FIRST_EXACT_TYPE;
    if (isExact && !this.hasExactAlarms) return;
    const slack = isJob || isExact ? 0 : Math.floor(this.random() * (HOUR - MINUTE));
    const fire = () => {
      const row = this.table.get(id);
      if (row && this.post(row.notification, trigger.timestamp)) this.table.delete(id);
    };
    this.setAlarm(id, trigger.timestamp + slack, { isExact, trigger: { ...trigger, notification } }, () => {
      const waitsForDoze = this.dozing && !slack && trigger.alarmManager?.type !== ALARM_CLOCK_TYPE;
      if (waitsForDoze) this.setAlarm(id, this.clock.now + Math.floor(this.random() * HOUR), {}, fire);
      else fire();
    });
  }

  reschedule({ jobs = false, alarms = false }) {
    for (const row of this.table.values()) if (row.trigger.alarmManager ? alarms : jobs) this.schedule(row);
  }

  render({ title, body, android }) {
    const channel = readChannel(this, android.channelId);
    const visible = this.allowed && !!channel && !channel.blocked;
    return { title: fromHtml(title), body: fromHtml(body), visible, audible: visible && !!channel.soundURI };
  }

  buttons({ android }) {
    return android.actions.map(({ title, pressAction: { id, launchActivity } }) => ({
      id,
      title,
      opensApp: !!launchActivity,
    }));
  }

  delivered(notification) {
    this.report(EVENT.delivered, { notification });
  }

  emitInBackground({ tasks }, event) {
    void tasks.get(EVENT_NAME)()(event);
  }

  open() {
    if (this.stopped) this.reschedule({ jobs: true });
    this.stopped = false;
    super.open();
  }

  setExactAccess(granted) {
    if (granted === this.hasExactAlarms) return;
    this.hasExactAlarms = granted;
    if (granted) return this.reschedule({ alarms: !this.stopped });
    this.kill();
    for (const [id, { isExact }] of this.alarms) if (isExact) this.clearAlarm(id);
  }

  wipe() {
    this.kill();
    this.shown.clear();
    for (const id of this.alarms.keys()) this.clearAlarm(id);
  }

  forceStop() {
    this.wipe();
    this.stopped = true;
  }

  update() {
    this.wipe();
    this.reschedule({ jobs: !this.stopped });
  }

  powerOff() {
    super.powerOff();
    this.wipe();
  }

  powerOn({ bootBroadcast = true } = {}) {
    this.isOn = true;
    if (!this.stopped) this.reschedule({ jobs: true, alarms: bootBroadcast });
  }
}

module.exports = { AndroidPhone };
