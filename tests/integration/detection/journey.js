const { deliverInBackground } = require('../../support/libraries/location');
const { phoneWithCar } = require('./scene');

/** A driver who goes up one street, with either phone in their pocket. It starts at home, where Golf is saved. */
class Journey {
  north = 0;
  hasSignal = true;
  hasSpeeds = true;

  static async start(os, timer) {
    const phone = await phoneWithCar('motion', os);
    const spotId = await phone.tapSave(0, timer);
    await phone.wait(3600);
    return Object.assign(new Journey(), { phone, spotId });
  }

  /** One fix a second, which Android has to be asked for. */
  async go(speed, seconds, { onFoot = false, reported = speed } = {}) {
    const { phone } = this;
    const noSpeed = phone.os === 'ios' ? -1 : 0;
    for (let second = 0; second < seconds; second++) {
      const north = (this.north += speed);
      phone.gps = () =>
        this.hasSignal ? phone.reading(north, { speed: this.hasSpeeds ? reported : noSpeed }) : null;
      await phone.wait(1);
      if (onFoot) phone.steps.push(phone.now, phone.now);
      if (this.hasSignal) void deliverInBackground(phone, phone.gps());
    }
  }

  recognise(activity) {
    if (this.phone.os === 'android') void this.phone.emit(activity);
  }

  /** Ends standing still, and returns where. */
  async ride(speed = 12, seconds = 120) {
    this.recognise('vehicle-entered');
    await this.go(speed, seconds);
    return this.stand();
  }

  async stand(seconds = 20) {
    await this.go(0, seconds);
    return Math.round(this.north);
  }

  async walk(seconds = 60, speed = 1.4) {
    await this.go(speed, seconds, { onFoot: true });
    this.recognise('walk-started');
    await this.go(speed, 15, { onFoot: true });
  }
}

module.exports = { Journey };
