const { notifee } = require('../libraries/notifee');
const { AndroidShade } = require('./android-shade');
const { Backstop } = require('./backstop');
const { HOUR, MINUTE } = require('./clock');
const { Ringer } = require('./ringer');

const TABLE_LAG_MS = 800;
const FIRST_EXACT_TYPE = 2;
const ALARM_CLOCK_TYPE = 4;

/** Android's alarms and broadcasts, beneath notifee 9.1.8 (NotifeeAlarmManager), our backstop and our ringer. */
class AndroidPhone extends AndroidShade {
  version = 35;
  pendingLimit = 50;
  /** React Native pauses its timers with the activity. */
  leavingMs = 0;
  /** Notifee's own record of triggers. The system's alarms carry only an id. */
  table = new Map();
  backstop = new Backstop(this);
  ringer = new Ringer(this);
  isInCall = false;
  stopped = false;
  sendsBootBroadcast = true;

  notifee = {
    ...notifee(this),
    createTriggerNotification: async (notification, trigger) => {
      const isFull = this.alarms.size >= this.pendingLimit && !this.alarms.has(notification.id);
      if (isFull || this.refusesTriggers) throw new Error('The alarm was refused.');
      const row = { notification, trigger };
      this.writeLate(() => this.table.set(notification.id, row));
      this.schedule(row);
    },
    cancelAllNotificationsWithIds: async (ids, type) => {
      for (const id of ids) if (this.cancel(id, type)) this.writeLate(() => this.table.delete(id));
    },
    getTriggerNotificationIds: async () => [...this.table.keys()],
    getTriggerNotifications: async () => [...this.table.values()],
  };

  writeLate(write) {
    this.clock.at(this.now + Math.floor(this.random() * TABLE_LAG_MS), write);
  }

  /** Android promises an inexact alarm within the hour. One whose time has passed fires at once. */
  inexactly(time) {
    return time <= this.now ? time : time + Math.floor(this.random() * (HOUR - MINUTE));
  }

  schedule({ notification, trigger }) {
    const { id } = notification;
    const type = trigger.alarmManager?.type;
    const isExact = type >= FIRST_EXACT_TYPE;
    if (isExact && !this.hasExactAlarms) return;
    const isPunctual = isExact || !trigger.alarmManager;
    const details = { isExact, trigger: { ...trigger, notification } };
    const writtenBy = this.now + TABLE_LAG_MS;
    const fire = () => {
      const row = this.table.get(id);
      // An alarm set for the next moment can fire before its row is written.
      if (!row && this.now <= writtenBy) this.onDrop(this.draft(notification, trigger.timestamp, 'notifee'));
      if (row && this.post(row.notification, trigger.timestamp)) this.table.delete(id);
    };
    this.setAlarm(id, isPunctual ? trigger.timestamp : this.inexactly(trigger.timestamp), details, () => {
      const waitsForDoze = this.dozing && isPunctual && type !== ALARM_CLOCK_TYPE;
      if (waitsForDoze) this.setAlarm(id, this.now + Math.floor(this.random() * HOUR), details, fire);
      else fire();
    });
  }

  reschedule({ jobs = false, alarms = false }) {
    if (this.stopped || this.awaitsFirstUnlock) return;
    for (const row of this.table.values()) if (row.trigger.alarmManager ? alarms : jobs) this.schedule(row);
  }

  open() {
    const { stopped } = this;
    this.stopped = false;
    if (stopped) this.reschedule({ jobs: true });
    super.open();
  }

  /** Only a grant is broadcast. Revoking kills the app and deletes its exact alarms. */
  setExactAccess(granted) {
    if (granted === this.hasExactAlarms) return;
    this.hasExactAlarms = granted;
    if (granted) {
      this.reschedule({ alarms: true });
      return this.backstop.receive();
    }
    this.kill();
    this.ringer.finish();
    this.backstop.loseExactAlarm();
    for (const [id, { isExact }] of this.alarms) if (isExact) this.clearAlarm(id);
  }

  setClock(time) {
    super.setClock(time);
    this.backstop.receive();
  }

  wipe() {
    this.kill();
    this.ringer.finish();
    for (const id of this.shown.keys()) this.hide(id);
    for (const id of this.alarms.keys()) this.clearAlarm(id);
    this.backstop.cancel();
  }

  forceStop() {
    this.wipe();
    this.stopped = true;
  }

  update() {
    this.wipe();
    this.reschedule({ jobs: true });
    this.backstop.receive();
  }

  powerOff() {
    super.powerOff();
    this.wipe();
  }

  /** Without `bootBroadcast`, notifee's receiver never hears of the restart. */
  powerOn({ bootBroadcast = true, locked } = {}) {
    this.sendsBootBroadcast = bootBroadcast;
    this.isOn = true;
    this.backstop.receive();
    super.powerOn({ locked });
  }

  unlock() {
    const isFirst = this.awaitsFirstUnlock;
    super.unlock();
    if (!isFirst) return;
    this.reschedule({ jobs: true, alarms: this.sendsBootBroadcast });
    this.backstop.receive();
  }
}

module.exports = { AndroidPhone };
