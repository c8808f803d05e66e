const { reportAs, reportError } = require('./report-error');

let logged;
beforeEach(() => {
  logged = [];
  jest.spyOn(console, 'error').mockImplementation((...parts) => logged.push(parts.join(' ')));
});
afterEach(() => jest.restoreAllMocks());

test('the log names the task, the type, the code and the line that failed', () => {
  reportError('save a spot', Object.assign(new TypeError('bad'), { code: 'ERR_DISK' }));
  expect(logged).toEqual([
    expect.stringMatching(/^\[parked-car\] Could not save a spot: TypeError ERR_DISK\n.*report-error\.test/),
  ]);
});

test.each([
  new Error('Blue hatch is at 52.52001, 13.40502'),
  new Error('Blue hatch\n    at level 52.52001:1:2'),
  Object.assign(new Error('refused'), { code: 'Blue hatch at 52.52001' }),
  'Blue hatch at 52.52001',
  { note: 'Blue hatch', lat: 52.52001 },
])('the log holds nothing of what the driver stored (%#)', (error) => {
  reportError('save a spot', error);
  expect(logged).toHaveLength(1);
  expect(logged[0]).not.toMatch(/Blue hatch|52\.52/);
});

test('a reported failure carries on with its fallback', async () => {
  expect(await Promise.reject(new Error('no sensor')).catch(reportAs('count steps', 0))).toBe(0);
  expect(logged).toEqual([expect.stringContaining('Could not count steps')]);
});
