const v = require('valibot');

const { decodeList, decodeObject } = require('./decode');

const record = v.looseObject({ id: v.string() });
const options = v.looseObject({ units: v.optional(v.string(), 'metric'), days: v.optional(v.number(), 1) });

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
