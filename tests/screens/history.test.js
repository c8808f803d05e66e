const {
  heading,
  launch,
  openFromMenu,
  press,
  screen,
  tap,
  type,
  wait,
  within,
} = require('../support/screens/app');
const { fromHome, phone } = require('../support/screens/phone');
const { car, minutesAgo, seed, spot, van } = require('../support/screens/saved-data');

const stay = (daysAgo, fields) =>
  spot({
    id: `stay-${daysAgo}`,
    status: 'picked_up',
    savedAt: minutesAgo(daysAgo * 24 * 60),
    pickedUpAt: minutesAgo(daysAgo * 24 * 60 - 45),
    ...fields,
  });
const atWork = (count) =>
  Array.from({ length: count }, (_, index) => stay(index + 2, { ...fromHome(index % 10), address: 'Work' }));
const airport = (fields) => stay(1, { ...fromHome(20_000), address: 'Airport', ...fields });
const rows = () => screen.getAllByTestId('history-row');
const markers = () => screen.getAllByTestId('map-marker');

async function openHistory(collections) {
  seed(collections);
  await launch();
  await openFromMenu('History');
  await wait(200);
}

test.each([3, 125])('one tap on %i stays at one place lists them, and another leads back', async (count) => {
  await openHistory({ 'archive/0': atWork(count), spots: [airport()] });
  await tap(`${count} spots, list them`);
  expect(screen.getByText(`${count} spots at this place`)).toBeOnTheScreen();
  expect(screen.queryByText('Airport')).toBeNull();
  expect(rows()[1]).toHaveTextContent(/Work.*Jun 7, 2026/);
  await press(rows()[1]);
  await tap('Back');
  await tap('Show all');
  expect(rows()[0]).toHaveTextContent(/Airport/);
  expect(screen.queryByText(/at this place/)).toBeNull();
});

test('a car park 100 m wide is one group, which can be listed', async () => {
  const bays = Array.from({ length: 25 }, (_, bay) =>
    stay(bay + 2, fromHome(25 * (bay % 5), 12 * Math.floor(bay / 5))),
  );
  await openHistory({ spots: [...bays, airport(fromHome(400))] });
  await tap('25 spots, list them');
  expect(screen.getByText('25 spots at this place')).toBeOnTheScreen();
  expect(markers().length).toBeGreaterThan(3);
});

test('Search finds an archived stay by its note, and says when nothing matches', async () => {
  await openHistory({
    'archive/0': [stay(200, { note: 'Hôtel\nLevel 2' }), ...atWork(20)],
    spots: [airport()],
  });
  await type('Search', 'HOTEL');
  expect(screen.getByTestId('history-row')).toHaveTextContent(/Hôtel · Level 2/);
  await type('Search', 'harbour');
  expect(screen.getByText('No spot matches.')).toBeOnTheScreen();
  await type('Search', '');
  expect(rows()[0]).toHaveTextContent(/Airport/);
});

test('choosing a car lists all its spots again', async () => {
  await openHistory({ cars: [car(), van()], spots: [...atWork(2), airport()] });
  await tap('2 spots, list them');
  expect(rows()).toHaveLength(2);
  await press(screen.getByLabelText('Blue hatch'));
  expect(rows()).toHaveLength(3);
});

test('rows show the note and a mark for a photo under their month, and only a parked car has a badge', async () => {
  await openHistory({
    spots: [
      stay(20, { ...fromHome(900), note: 'Level 4, row G' }),
      stay(3, { ...fromHome(400), photoPath: 'photos/a.jpg' }),
      spot(),
    ],
  });
  expect(screen.getByTestId('history-list')).toHaveTextContent(
    /June 2026.*Parked.*Jun 7.*May 2026.*Level 4, row G/,
  );
  expect(heading('June 2026')).toBeOnTheScreen();
  expect(rows().map((row) => !!within(row).queryByLabelText('Has a photo'))).toEqual([false, true, false]);
  expect(screen.queryByText('Picked up')).toBeNull();
  expect(markers()[2]).toHaveTextContent(/Blue hatchMay 21, 2026/);
});

test('the stand-in draws the newest pin last, and a parked car unlike the rest', async () => {
  await openHistory({
    cars: [car(), van()],
    spots: [stay(9, fromHome(900)), stay(3, { ...fromHome(400), carId: 'van' }), spot()],
  });
  const pins = within(screen.getByTestId('history-list')).getAllByTestId('map-pin', {
    includeHiddenElements: true,
  });
  expect(pins.map((pin) => pin.findAll(({ props }) => props.fillRule)[0].props.fill)).toEqual(
    [car(), van(), car()].map(({ color }) => color),
  );
  expect(pins[0]).toHaveStyle({ opacity: 0.55 });
  expect(pins[2]).toHaveStyle({ opacity: 1 });
});

describe("on Google's map", () => {
  beforeEach(() => void (phone.hasMapsKey = true));

  test('a group shows its count, and a tap zooms to all its members', async () => {
    const street = Array.from({ length: 32 }, (_, index) => stay(index + 2, fromHome(index * index)));
    await openHistory({ spots: [...street, airport()] });
    const group = screen.getByLabelText('32 spots, list them');
    expect(group).toHaveTextContent('32');
    await press(group);
    const counts = markers().map((marker) => parseInt(marker.props.title, 10) || 1);
    expect(counts.length).toBeGreaterThan(2);
    expect(counts.reduce((sum, count) => sum + count)).toBe(32);
    expect(screen.getByTestId('native-map').props.camera.center.latitude).toBeCloseTo(fromHome(480).lat, 4);
    expect(screen.getByText('32 spots at this place')).toBeOnTheScreen();
    await tap('Show all');
    expect(markers()).toHaveLength(2);
  });

  test('newer pins lie above older ones, also once the archive has joined them, and past ones are faint', async () => {
    await openHistory({
      'archive/0': [stay(40, fromHome(1500)), stay(30, fromHome(900))],
      spots: [stay(3, fromHome(400)), spot()],
    });
    const fromTop = markers()
      .map(({ props }) => props)
      .sort((a, b) => b.zIndex - a.zIndex);
    expect(new Set(fromTop.map(({ zIndex }) => zIndex)).size).toBe(4);
    expect(fromTop.map(({ description, opacity }) => [description, opacity < 1])).toEqual([
      ['Jun 10, 2026', false],
      ['Jun 7, 2026', true],
      ['May 11, 2026', true],
      ['May 1, 2026', true],
    ]);
  });
});
