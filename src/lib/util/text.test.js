const { cleanName, cleanNote, parseCount, readsAlike } = require('./text');

test.each(['90', ' 090 ', '\u200f٩٠', '۹۰', '৯০', '९०', '๙๐', '９０', '𝟿𝟶'])('"%s" is 90', (typed) => {
  expect(parseCount(typed)).toBe(90);
});

test.each(['1.5', '-5', '1e3', '1 5', '½', '²', 'ten'])('"%s" is no whole number', (typed) => {
  expect(parseCount(typed)).toBeNull();
});

test('a name is trimmed and composed', () => {
  expect(cleanName('  Zoe\u0301’s \n van ')).toBe('Zoé’s van');
  expect(cleanName('🚗')).toBe('🚗');
});

test.each([0x200b, 0x3164, 0x2800, 0x115f, 0xffa0, 0xad, 0x202e, 0x301, 0x7])(
  'a name of character %i shows as blank',
  (code) => {
    expect(() => cleanName(` ${String.fromCodePoint(code)}`)).toThrow('Give the car a name.');
  },
);

test('an emoji counts as one character of a note', () => {
  expect(cleanNote('🚗'.repeat(500))).toBe('🚗'.repeat(500));
  expect(() => cleanNote('🚗'.repeat(501))).toThrow('A note can have 500 characters. This one has 501.');
});

test('names read alike whatever their case, spacing or width', () => {
  expect([readsAlike('Red Van', ' ｒｅｄ  van'), readsAlike('Van 1', 'Van 2')]).toEqual([true, false]);
});
