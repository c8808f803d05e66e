const { createPhone, seededRandom } = require('../support/phone');
const { Clock, HOUR, MINUTE, SECOND } = require('../support/phone/clock');
const { IN_APP, answerFromShade } = require('./actions');
const { createBaseline } = require('./baseline');
const { FAULTS } = require('./faults');
const { Oracle } = require('./oracle');

const STEPS = 10;

function createWorld(os, loadApp, seed) {
  const random = seededRandom(seed);
  const clock = new Clock(Date.UTC(2027, 2, 27) + Math.floor(random() * 24 * HOUR));
  const phone = createPhone({ os, clock, loadApp, random: seededRandom(seed + 1) });
  const baseline = createBaseline(os, clock, seededRandom(seed + 2));
  const oracle = new Oracle(clock);
  phone.onPost = (post) => oracle.posted(post);
  phone.onDrop = (post) => oracle.dropped(post);
  return {
    clock,
    phone,
    oracle,
    random,
    pick: (choices) => choices[Math.floor(random() * choices.length)],
    between: (low, high) => low + Math.floor(random() * (high - low + 1)),
    onBoth: (act) => [phone, baseline.phone].forEach(act),
    async wait(ms) {
      const from = clock.now;
      baseline.follow(oracle.live.values());
      await clock.advance(ms);
      oracle.passed(from);
      oracle.told = phone.alarmCheck ?? oracle.told;
    },
  };
}

async function visit(world, act) {
  world.onBoth((phone) => phone.open());
  // An alert that falls due in the moment of opening still counts under the fault before it.
  await world.wait(1);
  world.oracle.hazards.clear();
  await act?.();
  await world.wait(world.between(3 * SECOND, 20 * SECOND));
  world.onBoth((phone) => phone.leave());
}

/** Plays one random history of actions and faults, and returns the oracle that watched it. */
async function playHistory(os, loadApp, seed) {
  const world = createWorld(os, loadApp, seed);
  const { phone, random, pick, between, wait } = world;
  const exactAccess = random() < 0.75;
  world.onBoth((each) => each.setExactAccess?.(exactAccess));
  const cars = [];
  await visit(world, async () => {
    for (const name of ['Blue van', 'Red coupe'].slice(0, between(1, 2))) {
      cars.push(await phone.addParkedCar(name));
      await IN_APP.setTimer(world, cars.at(-1));
    }
  });
  for (let step = 0; step < STEPS; step++) {
    const roll = random();
    if (roll < 0.3) await visit(world, () => pick(Object.values(IN_APP))(world, pick(cars)));
    else if (roll < 0.5) await visit(world);
    else if (roll < 0.75) answerFromShade(world, pick(cars));
    else await pick(Object.values(FAULTS))(world);
    const dozing = random() < 0.5;
    world.onBoth((each) => (each.dozing = dozing));
    await wait(between(5 * SECOND, 25 * MINUTE));
  }
  await wait(12 * HOUR);
  return world.oracle;
}

module.exports = { playHistory };
