const { EMPTY_DATA } = require('@/lib/records/records');

const { car } = require('../../../tests/support/records');
const { timeAt } = require('../../../tests/support/track');
const { isRadioSwitchedOff, isRepeat, markHandled, wasLinked } = require('./events');

const VAN = { ...EMPTY_DATA, cars: [car({ autoMode: 'bluetooth', btDeviceAddress: 'aa:bb' })] };
const up = (second, address = 'AA:BB') => ({ type: 'link-connected', at: timeAt(second), address });
const down = (second) => ({ ...up(second), type: 'link-disconnected' });

test.each([
  ['is still up', [up(-600)], true],
  ['dropped on arrival', [up(-600), down(70)], true],
  ['dropped earlier', [up(-600), down(-300)], false],
  ['came up afterwards', [up(90)], false],
  ['was last heard of yesterday', [up(-86_400)], false],
  ['is to no car', [up(-600, 'CC:DD')], false],
])('whether a link that %s covers the last minute of a drive', (_, events, covers) => {
  expect(wasLinked(events.reduce(markHandled, VAN), timeAt(0), timeAt(60), timeAt(120))).toBe(covers);
});

test('an event is a repeat only for its own source, and not after the clock is set back', () => {
  const data = markHandled(VAN, up(0));
  const repeats = [up(0), down(1), up(0, 'CC:DD')].map((event) => isRepeat(data, event, timeAt(5)));
  expect(repeats).toEqual([true, false, false]);
  expect(isRepeat(data, down(-600), timeAt(-600))).toBe(false);
});

test('a radio that is off explains only a recent disconnect', () => {
  expect([5, 600].map((second) => isRadioSwitchedOff(down(0), true, timeAt(second)))).toEqual([true, false]);
});
