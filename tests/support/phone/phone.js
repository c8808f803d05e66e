const { EVENT, EVENT_NAME, ONLY } = require('../libraries/notifee');
const { AppProcess } = require('./process');
const { PhoneState } = require('./state');

/** What both systems share: a process, the lock screen, the notification shade and the driver's fingers. */
class Phone extends PhoneState {
  /** The system's own alarms, by notification id. */
  alarms = new Map();
  /** Every alert that reached the shade. `source` says who posted it. */
  posts = [];
  /** Every alert that made a sound, from the shade or not. */
  sounds = [];
  onPost = () => {};
  onDrop = () => {};
  process = null;
  zoneHours = 0;
  isOn = true;
  isLocked = false;
  /** From a restart until the first unlock, the app's storage is sealed and no JavaScript runs. */
  awaitsFirstUnlock = false;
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
    if (this.process || !this.loadApp || this.awaitsFirstUnlock) return this.process;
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
    this.unlock();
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

  lock() {
    this.leave();
    this.isLocked = true;
  }

  unlock() {
    this.isLocked = false;
    this.awaitsFirstUnlock = false;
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

  /** Notifee's cancel, for all, or only for displayed or only for trigger notifications. True if triggers went. */
  cancel(id, type) {
    if (type !== ONLY.triggers) this.hide(id);
    if (type !== ONLY.displayed) this.clearAlarm(id);
    return type !== ONLY.displayed;
  }

  draft(notification, dueAt, source) {
    return { ...this.render(notification), id: notification.id, notification, dueAt, at: this.now, source };
  }

  show(post) {
    if (!post.visible) return;
    this.shown.set(post.id, post);
    if (post.isAlert) this.posts.push(post);
    if (post.isAlert) this.announce(post);
  }

  announce(post) {
    if (post.audible) this.sounds.push(post);
    this.onPost(post);
  }

  hide(id) {
    this.shown.delete(id);
  }

  /** Notifee shows a notification. */
  display(notification, dueAt = this.now) {
    this.show(this.draft(notification, dueAt, 'notifee'));
    this.delivered(notification);
  }

  /** A trigger fires. Returns false where the system lost the post. */
  post(notification, dueAt) {
    const isDropped = this.dropsNextPost;
    this.dropsNextPost = false;
    if (isDropped) this.onDrop(this.draft(notification, dueAt, 'notifee'));
    else this.display(notification, dueAt);
    return !isDropped;
  }

  report(type, detail) {
    const running = this.launch();
    if (!running) return;
    if (running.foreground) return void running.bridge.emit(EVENT_NAME, { type, detail });
    running.wake();
    this.emitInBackground(running, { type, detail });
  }

  /** Presses the button with this label, or the body. Returns false where the lock screen is in the way. */
  press({ notification }, label) {
    const button = label && this.buttons(notification).find(({ title }) => title === label);
    if (label && !button) throw new Error(`The notification has no "${label}" button.`);
    if (this.awaitsFirstUnlock || (this.isLocked && (!button || button.needsUnlock))) return false;
    const detail = { notification, pressAction: { id: button?.id ?? 'default' } };
    const opensApp = !button || button.opensApp;
    if (opensApp && !this.process) this.openingTap = detail;
    if (notification.android?.autoCancel !== false) this.hide(notification.id);
    this.report(button ? EVENT.actionPress : EVENT.press, detail);
    if (opensApp) this.open();
    return true;
  }

  swipe({ notification }) {
    this.hide(notification.id);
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
    Object.assign(this, { isOn: false, isLocked: true, awaitsFirstUnlock: true });
  }

  /** With `locked`, it stays as it is before the first unlock until `unlock()` or `open()`. */
  powerOn({ locked = false } = {}) {
    this.isOn = true;
    if (!locked) this.unlock();
  }
}

module.exports = { Phone };
