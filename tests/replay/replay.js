const { deliverInBackground } = require('../support/libraries/location');
const { createPhone } = require('../support/phone');
const { SECOND } = require('../support/phone/clock');
const { fromHome, metresFromHome } = require('../support/places');

// Long enough for the app to finish with the last event.
const RUN_ON_S = 60;
// How each system reports a fix that has no speed.
const NO_SPEED = { android: 0, ios: -1 };

/** Android answers a request with the next fix, or with one up to a second old. */
function androidReceiver(phone) {
  let latest = null;
  const waiting = [];
  phone.lastKnownFix = () => latest;
  phone.gps = () =>
    latest && phone.now - latest.timestamp <= SECOND ? latest : new Promise((answer) => waiting.push(answer));
  return (reading) => {
    latest = reading;
    for (const answer of waiting.splice(0)) answer(reading);
  };
}

/** The place that a notification saves or offers, if any. */
function pinOf(phone, { title, notification: { data } }) {
  if (data?.place) return { place: JSON.parse(data.place), asked: true };
  if (title !== 'Parking saved') return null;
  return { place: phone.spots.find(({ id }) => id === data.spotId), asked: false };
}

/** Plays a recorded trip on a fresh phone with one motion car. docs/detection.md has both formats. */
async function replay(os, { name, fixes, events = [], steps = [] }) {
  const phone = createPhone({ os });
  phone.restart();
  await phone.addCar('Car', 'motion');
  phone.kill();
  const start = phone.now;
  const timeOf = (t) => start + Math.round(t * SECOND);

  const pins = [];
  const show = phone.show.bind(phone);
  phone.show = (post) => {
    show(post);
    const pin = pinOf(phone, post);
    if (!pin) return;
    const { east, north } = metresFromHome(pin.place);
    pins.push({ t: (phone.now - start) / SECOND, x: east, y: north, asked: pin.asked });
  };

  const receive =
    os === 'android' ? androidReceiver(phone) : (reading) => void deliverInBackground(phone, reading);
  for (const { t, x, y, accuracy, speed } of fixes) {
    const fix = { ...fromHome(y, x), accuracy, speed: speed ?? NO_SPEED[os] };
    phone.clock.at(timeOf(t), () => receive(phone.readingAt(fix)));
  }
  if (os === 'android')
    for (const [t, type] of events) phone.clock.at(timeOf(t), () => void phone.emit(type));
  phone.steps = steps.flatMap(([t, count]) => Array(Math.round(count)).fill(timeOf(t)));

  await phone.wait(Math.max(fixes.at(-1)?.t ?? 0, events.at(-1)?.[0] ?? 0) + RUN_ON_S);
  return { name, pins };
}

module.exports = { replay };
