const { newPhone, phoneHolding, reload, spot } = require('./scene');

const color = '#112233';

test('the 21st car is refused, even when all are added at once', async () => {
  const phone = phoneHolding();
  const app = phone.restart();
  const results = await Promise.allSettled(
    Array.from({ length: 21 }, (_, index) => app.addCar({ name: `Car ${index}`, color })),
  );
  expect(results.at(-1).reason.message).toBe('You can keep 20 cars. Delete one to add another.');
  expect(phone.stored('cars')).toHaveLength(20);
});

test.each(['a', '车', '🚗', 'e\u0301'])('a name takes 30 of %s and a note 500', async (character) => {
  const phone = newPhone({ spots: [spot('one')] });
  const app = await reload(phone);
  const rename = (count) => app.editCar('a', { name: character.repeat(count), color });
  await rename(30);
  await app.editNote('one', character.repeat(500));
  await expect(rename(31)).rejects.toThrow('A name can have 30 characters. This one has 31.');
  await expect(app.editNote('one', character.repeat(501))).rejects.toThrow('can have 500 characters');
  expect(phone.stored('cars')[0].name).toBe(character.normalize().repeat(30));
  expect(phone.stored('spots')[0].note).toBe(character.normalize().repeat(500));
});

test.each(['', ' \n ', '\u200b'])('the name %j is refused', async (name) => {
  await expect(phoneHolding().restart().addCar({ name, color })).rejects.toThrow('Give the car a name.');
});
