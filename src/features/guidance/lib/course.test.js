const { wrap180 } = require('@/lib/geo/geo');

const { seededRandom } = require('../../../../tests/support/phone');
const { fromHome } = require('../../../../tests/support/places');
const { nextCourse } = require('./course');

/** The course after each fix, one a second, with up to 5 m of jitter on both axes. */
function courses(seed, norths, accuracyM = 5) {
  const random = seededRandom(seed);
  const jitter = () => 10 * random() - 5;
  let course = null;
  return norths.map(
    (north) =>
      (course = nextCourse(course, { ...fromHome(north + jitter(), jitter()), accuracyM }))?.degrees ?? null,
  );
}

const SEEDS = Array.from({ length: 20 }, (_, seed) => seed + 1);
const WALK = Array.from({ length: 300 }, (_, second) => second * 1.4);

test('walking north, the course is known within 25 s and never over 20° off', () => {
  const errors = SEEDS.flatMap((seed) => courses(seed, WALK).slice(25)).map((degrees) =>
    Math.abs(wrap180(degrees ?? 180)),
  );
  expect(Math.max(...errors)).toBeLessThanOrEqual(20);
});

test('standing gives no course, and a vague fix none either', () => {
  const all = [...SEEDS.flatMap((seed) => courses(seed, Array(300).fill(0))), ...courses(1, WALK, 80)];
  expect(new Set(all)).toEqual(new Set([null]));
});

test('standing after a walk does not turn it', () => {
  const stood = SEEDS.flatMap((seed) =>
    courses(seed, [...WALK.slice(0, 60 + seed), ...Array(300).fill(WALK[60 + seed])]).slice(90),
  );
  expect(Math.max(...stood.map((degrees) => Math.abs(wrap180(degrees))))).toBeLessThanOrEqual(20);
});
