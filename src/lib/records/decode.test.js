const v = require('@badrap/valita');

const { decodeList, decodeObject } = require('./decode');
const { detectionSchema } = require('./records');

const record = v.object({ id: v.string() }).rest(v.unknown());
const options = v
  .object({ units: v.string().optional(() => 'metric'), days: v.number().optional(() => 1) })
  .rest(v.unknown());

test.each([
  [null, [], false],
  ['[{"id":"a","extra":1}]', [{ id: 'a', extra: 1 }], false],
  ['[{"id":7},null,{"id":"a"}]', [{ id: 'a' }], true],
  ['[{"id":"a \\"{4}\\""},{"id":"b', [{ id: 'a "{4}"' }], true],
  ['null', [], true],
  ['', [], true],
])('the list %j gives its valid records', (text, value, damaged) => {
  expect(decodeList(record, text)).toEqual({ value, damaged });
});

test.each([
  [null, {}, false],
  ['{"days":5,"extra":1}', { days: 5, extra: 1 }, false],
  ['{"units":3,"days":5}', { days: 5 }, true],
  ['[]', {}, true],
  ['{"days":', {}, true],
])('the object %j gives its valid fields, and defaults for the rest', (text, fields, damaged) => {
  expect(decodeObject(options, text)).toEqual({ value: { units: 'metric', days: 1, ...fields }, damaged });
});

test('an unknown field inside a stored position is no damage', () => {
  const lastFix = { lat: 1, lng: 2, accuracyM: 5, speedMps: 0, at: '2026-01-01T00:00:00.000Z' };
  const text = JSON.stringify({ lastFix: { ...lastFix, floor: 4 } });
  expect(decodeObject(detectionSchema, text)).toMatchObject({ value: { lastFix }, damaged: false });
});
