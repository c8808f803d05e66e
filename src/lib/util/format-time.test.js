const { followClockSwitch, formatDateTime, formatTime } = require('./format-time');

afterEach(() => followClockSwitch(() => true));

test.each([
  [0, '00:07', '12:07\u00a0AM'],
  [12, '12:07', '12:07\u00a0PM'],
  [14, '14:07', '2:07\u00a0PM'],
])('hour %i reads %s or %s, by the phone’s switch', (hour, with24, with12) => {
  const at = new Date(2026, 5, 10, hour, 7).getTime();
  expect(formatTime(at)).toBe(with24);
  followClockSwitch(() => false);
  expect(formatTime(at)).toBe(with12);
});

test.each([
  [[2026, 11, 31, 0, 0], /^23:50$/],
  [[2026, 11, 30, 23, 59], /^23:50 on (31 Dec|Dec 31)$/],
  [[2027, 0, 1, 0, 0], /^23:50 on (31 Dec|Dec 31,) 2026$/],
])('read at %j, a time has as much of its date as differs', (readAt, text) => {
  expect(formatDateTime(+new Date(2026, 11, 31, 23, 50), +new Date(...readAt))).toMatch(text);
});
