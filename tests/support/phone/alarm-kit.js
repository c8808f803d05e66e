const UUID = /^[0-9a-f]{8}(-[0-9a-f]{4}){3}-[0-9a-f]{12}$/i;

/** AlarmKit beneath AlarmKitAlarms.swift. Its alarms pass the silent switch, and outlive the app and a restart. */
class AlarmKit {
  /** Or 'granted', or 'denied'. */
  authorization = 'undetermined';
  /** What the driver answers when asked. */
  answer = 'granted';
  /** Apple documents a limit, but not its size. */
  limit = Infinity;
  /** By id, both scheduled and ringing. */
  alarms = new Map();

  constructor(phone) {
    this.phone = phone;
  }

  get access() {
    return this.phone.version < 26 ? 'missing' : this.authorization;
  }

  get ringing() {
    return [...this.alarms.values()].filter(({ isRinging }) => isRinging);
  }

  startsAt(time) {
    return !this.phone.hidesApp && [...this.alarms.values()].some(({ at }) => at === time);
  }

  request() {
    if (this.access === 'undetermined') this.authorization = this.answer;
  }

  /** The switch in Settings, which wakes no app. */
  setAccess(granted) {
    this.authorization = granted ? 'granted' : 'denied';
    if (!granted) for (const id of this.alarms.keys()) this.cancel(id);
  }

  ids() {
    if (this.access === 'denied') throw new Error('Alarms are not authorised.');
    return [...this.alarms.keys()];
  }

  schedule(request) {
    const { phone, alarms } = this;
    const id = request.id.toLowerCase();
    if (this.access !== 'granted') throw new Error(`Alarm access is ${this.access}.`);
    if (!UUID.test(id)) throw new Error("An alarm's id must be a UUID.");
    if (alarms.has(id) || !(request.at > phone.now)) throw new Error('The alarm is invalid.');
    if (alarms.size >= this.limit) throw new Error('maximumLimitReached');
    alarms.set(id, { ...request, id, job: phone.clock.at(request.at, () => this.ring(id), true) });
  }

  ring(id) {
    const { phone } = this;
    // Apple does not say that an alarm missed while the phone is off rings later, so here it does not.
    if (!phone.isOn || phone.hidesApp) return this.cancel(id);
    const { title, at } = Object.assign(this.alarms.get(id), { isRinging: true });
    phone.announce({ id, title, body: '', audible: true, dueAt: at, at: phone.now, source: 'alarmKit' });
  }

  cancel(id) {
    this.phone.clock.cancel(this.alarms.get(id.toLowerCase())?.job);
    this.alarms.delete(id.toLowerCase());
  }

  /** The system's own button, which runs no JavaScript. */
  stop() {
    for (const { id } of this.ringing) this.cancel(id);
  }
}

module.exports = { AlarmKit };
