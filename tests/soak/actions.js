const { MINUTE } = require('../support/phone/clock');

async function setTimer({ phone, oracle, clock, pick, between }, car) {
  const [minutes, lead] = [between(5, 120), pick([0, 5, 10, 15])];
  await phone.app.setTimer(car.spotId, { minutes }, lead);
  oracle.start(car.name, clock.now + minutes * MINUTE, lead);
}

async function parkAgain({ phone, oracle, clock }, car, metres) {
  car.metres = (car.metres ?? 0) + metres;
  car.spotId = await phone.park(car.carId, car.metres);
  if (metres <= 50 && oracle.live.get(car.name)?.expiry > clock.now) oracle.answer(car.name, clock.now);
  else oracle.end(car.name);
}

/** What a driver does with the app open. Each one also tells the oracle. */
const IN_APP = {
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
  saveNearby: (world, car) => parkAgain(world, car, 20),
  parkElsewhere: (world, car) => parkAgain(world, car, 900),
};

/** Answers the car's newest alert from the shade. */
function answerFromShade({ phone, oracle, pick }, { name }) {
  const post = [...phone.shown.values()].findLast(({ isAlert, body }) => isAlert && body.includes(name));
  if (!post || !oracle.find(post)) return;
  const label = pick([
    'swipe',
    ...phone.buttons(post.notification).flatMap((b) => (b.opensApp ? [] : b.title)),
  ]);
  if (label === 'swipe') phone.swipe(post);
  else phone.press(post, label);
  oracle.answer(name, label === 'Stop' ? Infinity : post.dueAt);
  if (label === 'Snooze') oracle.snooze(name);
  if (label === 'Add 15 min') oracle.extend(name, 15);
}

module.exports = { IN_APP, answerFromShade };
