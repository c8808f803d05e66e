const { fitting, mergeSpots, overflow } = require('./archive-pages');

const spot = (id, fields) => ({ id, carId: 'a', status: 'picked_up', savedAt: '2026-01-01', ...fields });
const spots = (count, fields) => Array.from({ length: count }, (_, index) => spot(index, fields));

describe('overflow', () => {
  test('starts above 100 picked-up spots, and leaves the last 50 and every active one', () => {
    const parked = spot('parked', { status: 'active' });
    expect(overflow([parked, ...spots(100)])).toEqual([]);
    expect(overflow([parked, ...spots(101)])).toEqual(spots(51));
  });

  test('goes by the order of the list, whatever the clock said', () => {
    const [ahead, behind] = [
      spot('ahead', { savedAt: '2099-01-01' }),
      spot('behind', { savedAt: '1999-01-01' }),
    ];
    expect(overflow([ahead, ...spots(100), behind])).toEqual([ahead, ...spots(51)]);
  });

  test('leaves the latest stay of a car that is seldom driven', () => {
    const [older, latest] = [spot('older', { carId: 'b' }), spot('latest', { carId: 'b' })];
    expect(overflow([older, latest, ...spots(100)])).toEqual([older, ...spots(50)]);
  });
});

describe('fitting', () => {
  test('fills a page by bytes, not by characters', () => {
    const page = fitting([], spots(1000, { note: '停'.repeat(500) }));
    expect(new Blob([JSON.stringify(page)]).size).toBeGreaterThan(440_000);
    expect(new Blob([JSON.stringify(page)]).size).toBeLessThan(451_000);
    expect(fitting(page, page)).toEqual([]);
  });

  test('gives an oversized spot a page to itself', () => {
    const huge = spot('huge', { note: 'x'.repeat(500_000) });
    expect(fitting([], [huge, spot('next')])).toEqual([huge]);
    expect(fitting([spot('first')], [huge])).toEqual([]);
  });
});

test('of two copies of a spot, the later list’s is kept', () => {
  const edited = spot(0, { note: 'Roof' });
  expect(mergeSpots([spots(2), [edited]])).toEqual([edited, spot(1)]);
});
