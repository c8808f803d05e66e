import { bearingDeg, compassWord, distanceM, wrap180 } from './geo';

test('a quarter of the equator is 10,008 km', () => {
  expect(distanceM({ lat: 0, lng: 0 }, { lat: 0, lng: 90 }) / 1000).toBeCloseTo(10007.6, 0);
});

test('the way across the date line is the short one', () => {
  const [from, to] = [
    { lat: 0, lng: 179.9995 },
    { lat: 0, lng: -179.9995 },
  ];
  expect(distanceM(from, to)).toBeCloseTo(111.2, 0);
  expect(compassWord(bearingDeg(from, to))).toBe('east');
});

test('the way to the far side of the pole leads north', () => {
  const [from, to] = [
    { lat: 89.999, lng: 0 },
    { lat: 89.999, lng: 180 },
  ];
  expect(distanceM(from, to)).toBeCloseTo(222.4, 0);
  expect(compassWord(bearingDeg(from, to))).toBe('north');
});

test('a turn from 350° to 10° goes through north', () => {
  expect(wrap180(10 - 350)).toBe(20);
});
