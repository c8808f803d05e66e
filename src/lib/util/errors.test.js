const { errorMessageOf, meansNoRoom, tryRule, UserFacingError } = require('./errors');

test('only a message written for the driver is shown to them', () => {
  expect(errorMessageOf(new UserFacingError('Give the car a name.'))).toBe('Give the car a name.');
  expect(errorMessageOf(new Error('SQLITE_IOERR'))).toBe('That did not work.');
});

test.each([
  ['database or disk is full (code 13 SQLITE_FULL)', true],
  ['QuotaExceededError', true],
  ['ENOSPC (No space left on device)', true],
  ['disk I/O error', false],
])('"%s" means no room: %s', (message, expected) => expect(meansNoRoom(new Error(message))).toBe(expected));

test('a rule gives its value or its reason', () => {
  const refuse = () => {
    throw new UserFacingError('Too long.');
  };
  expect(tryRule(() => 5)).toEqual({ value: 5, errorMessage: null });
  expect(tryRule(refuse)).toEqual({ value: null, errorMessage: 'Too long.' });
});

test('a bug in a rule is not shown as a field’s error', () => {
  expect(() => tryRule(() => null.name)).toThrow(TypeError);
});
