const { createPhone } = require('../../support/phone');

/** A phone with one car, Golf, in the given mode, and the app running with no screen. */
async function phoneWithCar(mode, os = 'android') {
  const phone = createPhone({ os, now: Date.UTC(2026, 4, 4, 9), fixMs: 1000 });
  phone.standAt(0);
  phone.restart();
  await phone.addCar('Golf', mode);
  phone.restart();
  return phone;
}

/** Start-up does not wait for the queue, so this gives it time for a fix. */
async function visit(phone) {
  phone.open();
  await phone.finish(phone.process.starting);
  await phone.wait(40);
  phone.leave();
}

/** Presses a notification's button, or its body, after the app has been closed. */
async function pressWhileClosed(phone, notice, label) {
  phone.kill();
  phone.press(notice, label);
  await phone.wait(3);
}

module.exports = { phoneWithCar, pressWhileClosed, visit };
