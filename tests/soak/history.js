const { createPhone, seededRandom } = require('../support/phone');
const { Clock, HOUR, MINUTE, SECOND } = require('../support/phone/clock');
const { metresFromHome } = require('../support/places');
const { IN_APP, answerFromShade, parkAgain } = require('./actions');
const { createBaseline } = require('./baseline');
const { Conditions } = require('./conditions');
const { Oracle } = require('./oracle');

const STEPS = 10;
// Enough timers to pass the pending limit of either system.
const FLEET = Array.from({ length: 18 }, (_, index) => `Van ${String.fromCharCode(65 + index)}`);

function createWorld({ settings, mutatePhone }, loadApp, seed) {
  const random = seededRandom(seed);
  const clock = new Clock(Date.UTC(2027, 2, 27) + Math.floor(random() * 24 * HOUR));
  const phone = createPhone({ ...settings, clock, loadApp, random: seededRandom(seed + 1) });
  mutatePhone?.(phone);
  const baseline = createBaseline({ ...settings, clock, random: seededRandom(seed + 2) });
  const oracle = new Oracle(clock);
  const conditions = new Conditions(phone);
  phone.onPost = (post) => oracle.posted(post);
  phone.onDrop = (post) => oracle.mark(post, 'drops');
  phone.onRefuse = (post) => oracle.mark(post, 'refusals');
  const cars = [];
  phone.onReading = ({ coords }) => {
    const { north } = metresFromHome({ lat: coords.latitude, lng: coords.longitude });
    for (const timer of oracle.live.values()) timer.trueWalk = undefined;
    for (const { name, metres } of cars) oracle.measure(name, Math.round(Math.abs(north - metres)));
  };
  return {
    clock,
    phone,
    oracle,
    conditions,
    random,
    cars,
    pick: (choices) => choices[Math.floor(random() * choices.length)],
    between: (low, high) => low + Math.floor(random() * (high - low + 1)),
    onBoth: (act) => [phone, baseline.phone].forEach(act),
    async wait(ms, details) {
      const from = clock.now;
      baseline.follow(oracle.timers);
      await clock.advance(ms);
      conditions.passed(from, details);
    },
  };
}

async function visit(world, act) {
  world.onBoth((phone) => phone.open());
  // An alert that falls due in the moment of opening still counts under the fault before it.
  await world.wait(1);
  world.conditions.opened();
  for (const car of world.cars) if (car.parkedAt === -Infinity) await parkAgain(world, car, 900);
  const afterLeaving = await act();
  await world.wait(world.between(3 * SECOND, 20 * SECOND));
  world.oracle.breaches.push(...world.conditions.leaving());
  const isWarned = world.phone.alarmCheck.length > 0;
  world.onBoth((phone) => phone.leave());
  if (afterLeaving) await afterLeaving();
  else if (isWarned && world.random() < 0.6) await heedWarning(world);
  world.onBoth((phone) => phone.lock());
}

/** The driver goes to Settings, turns notifications and sound back on, and does not return to the app. */
async function heedWarning(world) {
  await world.wait(world.between(3 * SECOND, 15 * SECOND));
  const mended = {
    allowed: true,
    blocked: false,
    blockedChannel: null,
    muted: false,
    volumeOff: false,
    blocksAlarms: false,
  };
  world.onBoth((phone) => Object.assign(phone, mended));
}

/** Plays one random history of actions and faults, and returns the world in which it happened. */
async function playHistory(model, loadApp, seed, onStep = () => {}) {
  const world = createWorld(model, loadApp, seed);
  const { phone, cars, random, pick, between, wait } = world;
  const isSilenced = random() < 0.3;
  world.onBoth((each) => (each.isSilenced = isSilenced));
  if (phone.alarmKit && random() < 0.15) phone.alarmKit.answer = 'denied';
  if (model.faults.exactAccess && random() < 0.2) model.faults.exactAccess(world);
  const names = random() < 0.02 ? FLEET : ['Blue van', 'Red coupe'].slice(0, between(1, 2));
  await visit(world, async () => {
    for (const name of names) {
      cars.push({ ...(await phone.addParkedCar(name)), metres: 0, parkedAt: phone.now });
      await IN_APP.setTimer(world, cars.at(-1));
    }
    await wait(1);
    world.conditions.opened();
  });
  function take(steps) {
    const name = pick(Object.keys(steps));
    const car = pick(cars);
    onStep(world, name, car);
    return steps[name](world, car);
  }
  for (let step = 0; step < STEPS; step++) {
    const roll = random();
    if (roll < 0.45) await visit(world, () => take(IN_APP));
    else if (roll < 0.7) await take({ answerFromShade });
    else await take(model.faults);
    const dozing = random() < 0.5;
    world.onBoth((each) => (each.dozing = dozing));
    await wait(between(5 * SECOND, 25 * MINUTE));
  }
  await wait(12 * HOUR);
  return world;
}

module.exports = { playHistory };
