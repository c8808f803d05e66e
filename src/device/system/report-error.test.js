const { UserFacingError } = require('@/lib/util/errors');

const { reportAs, reportError, reportPrivateError } = require('./report-error');

let logged;
beforeEach(() => {
  logged = [];
  globalThis.__DEV__ = false;
  jest.spyOn(console, 'error').mockImplementation((...parts) => logged.push(parts.join(' ')));
});
afterEach(() => jest.restoreAllMocks());

test('the log names the task, the type, the code, the message and the line that failed', () => {
  reportError('save a spot', Object.assign(new TypeError('bad'), { code: 'ERR_DISK' }));
  expect(logged).toEqual([
    expect.stringMatching(
      /^\[parked-car\] Could not save a spot: TypeError ERR_DISK bad\n.*report-error\.test/,
    ),
  ]);
});

test.each([
  [reportPrivateError, new Error('Blue hatch is at 52.52001, 13.40502')],
  [reportPrivateError, new Error('Blue hatch\n    at level 52.52001:1:2')],
  [reportPrivateError, 'Blue hatch at 52.52001'],
  [reportError, new SyntaxError('Unexpected token in "Blue hatch"')],
  [reportError, new UserFacingError('Blue hatch already uses this device.')],
  [reportError, Object.assign(new Error('refused'), { code: 'Blue hatch at 52.52001' })],
  [reportError, { note: 'Blue hatch', lat: 52.52001 }],
])('a release’s log holds nothing of what the driver stored (%#)', (report, error) => {
  report('save a spot', error);
  expect(logged).toHaveLength(1);
  expect(logged[0]).not.toMatch(/Blue hatch|52\.52/);
});

test('a development build logs every message', () => {
  globalThis.__DEV__ = true;
  reportPrivateError('open a maps app', new Error('No app for geo:52.52'));
  expect(logged[0]).toContain('No app for geo:52.52');
});

test('a reported failure carries on with its fallback', async () => {
  expect(await Promise.reject(new Error('no sensor')).catch(reportAs('count steps', 0))).toBe(0);
  expect(logged).toEqual([expect.stringContaining('Could not count steps')]);
});
