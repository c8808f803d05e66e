const { Emitter } = require('../libraries/react-native');
const { SECOND } = require('./clock');

const BACKGROUND_TIME = 25 * SECOND;

/** One run of the app's JavaScript, from launch to kill. */
class AppProcess {
  /** Carries the phone's events to the app's listeners. */
  bridge = new Emitter();
  tasks = new Map();
  timers = new Set();
  services = 0;
  awakeUntil = 0;
  foreground = false;
  hasScreen = false;
  dead = false;

  constructor(phone) {
    this.phone = phone;
  }

  start() {
    this.wake();
    this.app = this.phone.loadApp(this.phone, this);
    this.app.registerBackgroundHandlers();
  }

  end() {
    this.dead = true;
    this.timers.clear();
    this.bridge.removeAllListeners();
  }

  /** A killed app's promises still run in a test, and must not reach the phone. */
  requireAlive() {
    if (this.dead) throw new Error('The app has been killed');
  }

  /** A native module as this process sees it: once it is killed, no call arrives or answers. */
  connect(module) {
    const guard =
      (call) =>
      (...parts) =>
        this.dead ? new Promise(() => undefined) : call(...parts);
    return Object.fromEntries(
      Object.entries(module).map(([name, value]) => [
        name,
        typeof value === 'function' ? guard(value) : value,
      ]),
    );
  }

  // Both systems suspend an app's timers soon after it leaves the screen.
  startTimer(run, ms = 0) {
    const { clock } = this.phone;
    const timer = { run };
    if (!this.dead) this.timers.add(timer);
    timer.job = clock.at(clock.now + ms, () => {
      timer.isDue = true;
      if (this.foreground || this.services > 0 || clock.now <= this.awakeUntil) this.runTimer(timer);
    });
    return timer;
  }

  stopTimer(timer) {
    this.timers.delete(timer);
    this.phone.clock.cancel(timer?.job);
  }

  runTimer(timer) {
    if (timer.isDue && this.timers.delete(timer)) timer.run();
  }

  wake() {
    this.awakeUntil = this.phone.clock.now + BACKGROUND_TIME;
    for (const timer of [...this.timers]) this.runTimer(timer);
  }

  /** Runs a headless task inside a foreground service, which keeps the timers going until it ends. */
  async runService(name) {
    this.services++;
    this.wake();
    await this.tasks.get(name)()({});
    this.services--;
  }

  setForeground(foreground) {
    this.foreground = foreground;
    this.bridge.emit('change', foreground ? 'active' : 'background');
    if (foreground) this.wake();
    if (foreground && !this.hasScreen) this.starting = this.app.startUp();
    this.hasScreen ||= foreground;
  }
}

module.exports = { AppProcess };
