const { car, spot } = require('../../../tests/support/records');
const { currentTimer, hasTimeLeft, lastSpot, selectedCar, suspendedTimer } = require('./lookup');
const { EMPTY_DATA } = require('./records');

const END = '2026-03-02T10:00:00.000Z';
const timer = (fields) => ({ id: 't', spotId: 'spot', expiresAt: END, state: 'scheduled', ...fields });
const ended = (fields) => timer({ state: 'cancelled', endedWithSpot: true, ...fields });

test('the first car stands in for a selected one that has gone', () => {
  const select = (selectedCarId) =>
    selectedCar({ cars: [car(), car({ id: 'van' })], settings: { ...EMPTY_DATA.settings, selectedCarId } })
      .id;
  expect([select('van'), select('deleted'), select(null)]).toEqual(['van', 'hatch', 'hatch']);
});

test('a car’s last spot is the active one, or else the last listed whatever its date', () => {
  const ahead = spot({ id: 'ahead', status: 'picked_up', savedAt: '2099-01-01T00:00:00.000Z' });
  const later = spot({ id: 'later', status: 'picked_up' });
  expect(lastSpot({ spots: [ahead, later, spot({ carId: 'van' })] }, 'hatch')).toBe(later);
  expect(lastSpot({ spots: [spot(), later] }, 'hatch').id).toBe('spot');
});

test('an expired timer is still current, but has no time left', () => {
  const expired = timer({ id: 'expired', state: 'fired' });
  expect(currentTimer({ timers: [timer({ state: 'cancelled' }), expired] }, 'spot')).toBe(expired);
  expect([-1, 0].map((ms) => hasTimeLeft(expired, Date.parse(END) + ms))).toEqual([true, false]);
});

test('a suspended timer returns as it was last set, and not once it has been cancelled', () => {
  const extended = timer({ id: 'extended', meterId: 't', spotId: 'next' });
  expect(suspendedTimer({ timers: [ended(), extended] }, 'spot')).toBe(extended);
  expect(suspendedTimer({ timers: [ended(), { ...extended, state: 'cancelled' }] }, 'spot')).toBeUndefined();
});
