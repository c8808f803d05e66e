const touch = (timestamp, pageX = 200) => ({ nativeEvent: { timestamp, pageX, pageY: 700 } });
const click = (timeStamp, detail) => ({ nativeEvent: { timeStamp, detail, pageX: 0, pageY: 0 } });

test.each([
  ['two quick touches on a phone', [touch(0), touch(200)], [0]],
  ['a drumming finger', [touch(0), touch(300), touch(600), touch(1_100)], [0, 3]],
  ['quick touches on two places', [touch(0), touch(50, 300), touch(100)], [0, 1, 2]],
  ['two quick clicks in a browser', [click(0, 1), click(200, 2)], [0]],
  ['a browser’s keyboard', [click(0, 0), click(50, 0)], [0, 1]],
  ['a phone’s screen reader', [touch(0), { nativeEvent: {} }, { nativeEvent: {} }], [0, 1, 2]],
  ['Back on a dialog, which brings no event', [touch(0), undefined], [0, 1]],
])('%s, each on another control', (_, events, counted) => {
  jest.resetModules();
  const { singleTap } = require('./single-tap');
  const pressed = [];
  events.forEach((event, index) => singleTap(() => pressed.push(index))(event));
  expect(pressed).toEqual(counted);
});
