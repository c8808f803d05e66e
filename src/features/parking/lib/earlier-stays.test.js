const { ParkedCar } = require('../../../../tests/support/parked-car');
const { earlierNote, mistakenPickUp } = require('./earlier-stays');

test.each([
  [1, 10, true, 'Level 3'],
  [1, null, true, undefined],
  [1, 900, false, undefined],
  [15 * 60, 10, false, 'Level 3'],
])(
  'a save %i min after a pick-up, %s m away: a slip is suspected (%s), and the note offered is %s',
  (minutes, metres, isSlip, note) => {
    const { data, spot, now } = new ParkedCar().pickUp().wait(minutes).saveAt(metres);
    expect([!!mistakenPickUp(data, spot, now), earlierNote(data, spot)]).toEqual([isSlip, note]);
  },
);
