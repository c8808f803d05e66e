const { ParkedCar, minuteOf } = require('../../../../tests/support/parked-car');
const { followClockSwitch } = require('@/lib/util/format-time');
const { earlierStart, likelierTime, previewTimer, summaryText } = require('./timer-draft');

const preview = (car, draft) => previewTimer(car.data, car.spot.id, { mode: 'duration', ...draft }, car.now);
const endMinute = (car, draft) => minuteOf(Date.parse(preview(car, draft).expiresAt));
const typed = (hours, minutes) => ({ duration: { hours, minutes } });

test.each(['duration', 'end-time'])('untouched, the %s mode keeps a running timer as it is', (mode) => {
  const car = new ParkedCar().wait(57.5);
  expect(preview(car, { mode })).toBe(car.timer);
});

test('after the timer has run out, a duration starts at an hour and a ticket time starts blank', () => {
  const car = new ParkedCar().wait(70);
  expect(endMinute(car, {})).toBe(130);
  expect(preview(car, { mode: 'end-time' })).toBeUndefined();
});

test('a duration can count from parking once a minute has passed', () => {
  const car = new ParkedCar();
  expect(earlierStart(car.spot, car.now)).toBeUndefined();
  const from = earlierStart(car.spot, car.wait(10).now);
  expect([endMinute(car, typed('', '90')), endMinute(car, { ...typed('', '90'), from })]).toEqual([100, 90]);
});

test('a fraction is refused with an example', () => {
  expect(() => preview(new ParkedCar(), typed('1.5', ''))).toThrow('as whole numbers, such as 1 and 30');
});

test.each([
  ['5', /^In 5 min · No warning · Alarm at /],
  ['6', /^In 6 min · Warning at /],
])('the summary of %s min promises a warning only if one fits', (minutes, text) => {
  const car = new ParkedCar();
  expect(summaryText(preview(car, typed('0', minutes)), car.now)).toMatch(text);
});

test.each([
  [false, 3, 'I meant 3:30\u00a0PM'],
  [false, 0, undefined],
  [true, 3, undefined],
])('at 12:30, with the 24-hour switch %s, %i:30 tomorrow is met with: %s', (uses24Hours, hour, label) => {
  followClockSwitch(() => uses24Hours);
  expect(likelierTime(+new Date(2026, 5, 11, hour, 30), +new Date(2026, 5, 10, 12, 30))?.label).toBe(label);
});
