const { EVENT, EVENT_NAME } = require('../libraries/notifee');
const { AppProcess } = require('./process');
const { PhoneState } = require('./state');

/** What both systems share: a process, the notification shade and the driver's fingers. */
class Phone extends PhoneState {
  /** The system's own alarms, by notification id. */
  alarms = new Map();
  /** Every triggered notification that was shown. */
  posts = [];
  onPost = () => {};
  onDrop = () => {};
  process = null;
  zoneHours = 0;
  isOn = true;
  dozing = false;
  dropsNextPost = false;
  refusesTriggers = false;

  get allowed() {
    return this.permissions.notifications;
  }

  set allowed(isAllowed) {
    this.permissions.notifications = isAllowed;
  }

  get app() {
    return this.process.app;
  }

  get isForeground() {
    return this.process?.foreground ?? false;
  }

  /** What the system will really post: `{ timestamp, notification }`, with the rest of notifee's trigger. */
  get triggers() {
    return [...this.alarms.values()].flatMap(({ trigger }) => trigger ?? []);
  }

  /** Starts the app with no screen, unless it is running. */
  launch() {
    if (this.process || !this.loadApp) return this.process;
    this.process = new AppProcess(this);
    this.process.start();
    return this.process;
  }

  /** Ends the running app, if any, and starts a new one with no screen and nothing in memory. */
  restart() {
    this.kill();
    return this.launch().app;
  }

  open() {
    this.dozing = false;
    if (!this.isForeground) this.launch()?.setForeground(true);
  }

  leave() {
    if (this.isForeground) this.process.setForeground(false);
  }

  kill() {
    this.process?.end();
    this.process = null;
  }

  setAlarm(id, time, details, fire) {
    this.clearAlarm(id);
    const ring = () => {
      this.alarms.delete(id);
      fire();
    };
    // Android's alarms name a date. The iPhone's requests name an interval.
    const job = this.clock.at(time, ring, this.os === 'android');
    this.alarms.set(id, { ...details, job, fire });
  }

  clearAlarm(id) {
    this.clock.cancel(this.alarms.get(id)?.job);
    this.alarms.delete(id);
  }

  display(notification) {
    const shown = { ...this.render(notification), id: notification.id, notification };
    if (shown.visible) this.shown.set(shown.id, shown);
  }

  /** Returns false where the system lost the post. */
  post(notification, dueAt) {
    const post = {
      ...this.render(notification),
      id: notification.id,
      notification,
      dueAt,
      at: this.clock.now,
    };
    if (this.dropsNextPost) {
      this.dropsNextPost = false;
      this.onDrop(post);
      return false;
    }
    if (post.visible) {
      this.shown.set(notification.id, post);
      this.posts.push(post);
      this.onPost(post);
    }
    this.delivered(notification);
    return true;
  }

  report(type, detail) {
    const running = this.launch();
    if (!running) return;
    if (running.foreground) return void running.bridge.emit(EVENT_NAME, { type, detail });
    running.wake();
    this.emitInBackground(running, { type, detail });
  }

  /** Presses the button with this label, or the body when there is none. */
  press({ notification }, label) {
    const button = label && this.buttons(notification).find(({ title }) => title === label);
    if (label && !button) throw new Error(`The notification has no "${label}" button.`);
    const detail = { notification, pressAction: { id: button?.id ?? 'default' } };
    const opensApp = !button || button.opensApp;
    if (opensApp && !this.process) this.openingTap = detail;
    this.shown.delete(notification.id);
    this.report(button ? EVENT.actionPress : EVENT.press, detail);
    if (opensApp) this.open();
  }

  swipe({ notification }) {
    this.shown.delete(notification.id);
    this.report(EVENT.dismissed, { notification });
  }

  setClock(time) {
    this.clock.set(time);
  }

  changeZone(hours) {
    this.zoneHours = hours;
  }

  powerOff() {
    this.kill();
    this.isOn = false;
  }
}

module.exports = { Phone };
