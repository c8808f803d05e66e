const { NOON, createPhone } = require('../../support/phone');
const { MINUTE } = require('../../support/phone/clock');

/** A phone with the app open and one car parked. Minutes count from the start. */
async function parked(os, { name = 'Blue van', start = NOON, ...settings } = {}) {
  const phone = createPhone({ os, now: start, ...settings });
  const { clock } = phone;
  phone.open();
  const car = await phone.addParkedCar(name);
  const settle = () => phone.wait(3);
  return {
    phone,
    clock,
    car,
    settle,
    until: (minutes) => clock.advance(start + minutes * MINUTE - clock.now),
    heard: () => phone.sounds.map(({ at }) => (at - start) / MINUTE),
    async setTimer(minutes = 30, lead = 10) {
      await phone.app.setTimer(car.spotId, { minutes }, lead);
      await settle();
    },
    async reopen() {
      phone.leave();
      phone.open();
      await settle();
    },
  };
}

async function closedWithTimer(os, options) {
  const scene = await parked(os, options);
  await scene.setTimer();
  scene.phone.kill();
  return scene;
}

module.exports = { closedWithTimer, parked };
