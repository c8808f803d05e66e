const { MINUTE, SECOND } = require('../support/phone/clock');

const NOTIFEE_CALLS = ['createTriggerNotification', 'getDisplayedNotifications', 'getNotificationSettings'];
const HANGING_CALLS = {
  android: [...NOTIFEE_CALLS, 'canRing', 'setBackstop'],
  ios: [...NOTIFEE_CALLS, 'listAlarms', 'scheduleAlarm'],
};

async function setTimer({ phone, oracle, clock, pick, between }, car, minutes = between(5, 120)) {
  const lead = pick([0, 5, 10, 15]);
  await phone.app.setTimer(car.spotId, { minutes }, lead);
  oracle.start(car.name, clock.now + minutes * MINUTE, lead);
}

async function parkAgain({ phone, oracle, clock }, car, metres) {
  const isSameStay =
    metres <= 50 &&
    (oracle.live.get(car.name)?.expiry > clock.now || clock.now - car.parkedAt <= 15 * MINUTE);
  car.metres = car.metres + metres;
  car.spotId = await phone.park(car.carId, car.metres);
  if (isSameStay) return;
  car.parkedAt = clock.now;
  oracle.end(car.name);
}

/** What a driver does with the app open. Each one also tells the oracle, and may return what follows once the app is left. */
const IN_APP = {
  look: () => undefined,
  setTimer,
  async replaceQuickly(world, car) {
    for (let count = 0; count < 3; count++) {
      await setTimer(world, car);
      await world.wait(world.between(1, 300));
    }
  },
  async addTime(world, car) {
    if (!world.oracle.live.has(car.name)) return setTimer(world, car);
    await world.phone.app.addTime(car.spotId, 30);
    world.oracle.extend(car.name, 30);
  },
  async cancel({ phone, oracle }, car) {
    await phone.app.cancelTimer(car.spotId);
    oracle.end(car.name);
  },
  async pickUpAndUndo({ phone, oracle, clock }, car) {
    await phone.app.pickUpSpot(car.spotId);
    await phone.app.undoPickUp(car.spotId);
    oracle.answer(car.name, clock.now);
  },
  /** A screen that shows the driver's position is open, some way from the car. The app is swiped away afterwards. */
  async lookFromAfar({ phone, pick, wait }, car) {
    const north = car.metres + pick([0, 400, 700, 1000, 1600, 4000]);
    const release = phone.app.retainSensor('position');
    await wait(1);
    phone.process.bridge.emit('position', phone.reading(north));
    phone.onReading(phone.reading(north));
    await wait(1);
    release();
    return () => phone.kill();
  },
  /** The driver pockets the phone, walks a metre a second and sits down. The system then ends the app. */
  async setTimerAndWalk(world, car) {
    const { phone, oracle, between } = world;
    await setTimer(world, car, between(60, 120));
    // A whole fleet's alerts at every step would take most of the soak's time.
    if (world.cars.length > 2) return;
    const [timer, minutes] = [oracle.live.get(car.name), between(3, 25)];
    const wait = (seconds) => world.wait(seconds * SECOND);
    return async () => {
      await phone.travel({ from: car.metres, minutes, wait });
      await phone.travel({ from: car.metres + Math.round(minutes * 0.6) * 100, speed: 0, minutes: 1, wait });
      timer.trueWalk = minutes * MINUTE;
      phone.kill();
    };
  },
  /** The driver stays long enough for the app to give up on the call and try again. */
  async setTimerAsCallHangs(world, car) {
    world.phone.hangNext(world.pick(HANGING_CALLS[world.phone.os]));
    world.oracle.hangsUntil = world.clock.now + 5 * SECOND;
    await setTimer(world, car);
    await world.wait(5 * SECOND, { isHanging: true });
    await world.wait(15 * SECOND);
    world.phone.hangs = [];
  },
  saveNearby: (world, car) => parkAgain(world, car, 20),
  parkElsewhere: (world, car) => parkAgain(world, car, 900),
};

/** Answers the car's newest alert from the shade. One driver in four does not unlock the phone for it. */
function answerFromShade({ phone, oracle, pick, random, onBoth }, car) {
  const { name } = car;
  phone.alarmKit?.stop();
  if (random() < 0.3) phone.ringer?.silence();
  const post = phone.posts.findLast(
    ({ id, title, body, source }) =>
      source !== 'ringer' && phone.shown.has(id) && `${title} ${body}`.includes(name),
  );
  const alert = post && oracle.find(post);
  if (!alert) return;
  const buttons = phone.buttons(post.notification).filter(({ opensApp }) => !opensApp);
  const label = pick(['swipe', ...buttons.map(({ title }) => title)]);
  if (random() < 0.75) onBoth((each) => each.unlock());
  if (label === 'swipe') {
    phone.swipe(post);
    if (phone.awaitsFirstUnlock) return oracle.mark(post, 'wipes');
  } else if (!phone.press(post, label)) return;
  oracle.answer(name, label === 'Stop' ? Infinity : alert.at);
  if (label === 'Picked up') {
    oracle.end(name);
    car.parkedAt = -Infinity;
  }
  if (label === 'Snooze') oracle.snooze(name);
  if (label === 'Add 15 min') oracle.extend(name, 15);
}

module.exports = { IN_APP, answerFromShade, parkAgain };
