const { Emitter } = require('../libraries/react-native');
const { SECOND } = require('./clock');

const BACKGROUND_TIME = 25 * SECOND;
const LONGEST_BACKGROUND_TASK = 30 * SECOND;

const never = () => new Promise(() => undefined);

/** One run of the app's JavaScript, from launch to kill. */
class AppProcess {
  /** Carries the phone's events to the app's listeners. */
  bridge = new Emitter();
  tasks = new Map();
  timers = new Set();
  services = 0;
  awakeUntil = 0;
  keptUntil = 0;
  foreground = false;
  hasScreen = false;
  dead = false;

  constructor(phone) {
    this.phone = phone;
  }

  get isAwake() {
    const until = Math.max(this.awakeUntil, this.keptUntil);
    return this.foreground || this.services > 0 || !!this.phone.updates || this.phone.now <= until;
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

  /** A native module as this process sees it. */
  connect(module) {
    const connected = { ...module };
    for (const [name, value] of Object.entries(module))
      if (typeof value === 'function' && !name.includes('Listener'))
        connected[name] = (...parts) => this.call(name, () => value(...parts));
    return connected;
  }

  call(name, run) {
    const { phone } = this;
    if (this.dead) return never();
    phone.calls.push(name);
    const hang = phone.hangs.indexOf(name);
    if (hang >= 0) phone.hangs.splice(hang, 1);
    const result = hang >= 0 ? never() : run();
    if (--phone.callsUntilKill > 0) return result;
    result.catch(() => undefined);
    phone.callsUntilKill = Infinity;
    phone.kill();
    return never();
  }

  // Both systems suspend an app's timers soon after it leaves the screen.
  startTimer(run, ms = 0) {
    const { clock } = this.phone;
    const timer = { run };
    if (!this.dead) this.timers.add(timer);
    timer.job = clock.at(clock.now + ms, () => {
      timer.isDue = true;
      if (this.isAwake) this.runTimer(timer);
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

  /** A background task on iOS. */
  keepRunning(seconds) {
    const until = this.phone.now + Math.min(seconds * SECOND, LONGEST_BACKGROUND_TASK);
    this.keptUntil = Math.max(this.keptUntil, until);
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
    else this.awakeUntil = this.phone.now + this.phone.leavingMs;
    if (foreground && !this.hasScreen) this.starting = this.app.startUp();
    this.hasScreen ||= foreground;
  }
}

module.exports = { AppProcess };
