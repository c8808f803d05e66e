const { spot } = require('../../../tests/support/records');
const { spotSchema } = require('./records');

test('a field that this release does not know survives parsing', () => {
  expect(spotSchema.parse(spot({ level: 4 })).level).toBe(4);
});

test('absent optional fields get their defaults', () => {
  const { note, photoPath, address, ...bare } = spot();
  expect(spotSchema.parse(bare)).toMatchObject({ note: '', photoPath: null, address: null });
});

test.each([{ lat: 90.1 }, { lng: -180.1 }, { savedAt: 'yesterday' }, { id: '' }, { status: 'towed' }])(
  'a spot with %j is invalid',
  (fields) => expect(spotSchema.try(spot(fields)).ok).toBe(false),
);
