const { button, launch, perform, screen, tap } = require('../support/screens/app');
const { phone, testOn } = require('../support/screens/phone');
const { seed, spot, stored } = require('../support/screens/saved-data');

const summary = () => screen.getByTestId('timer-summary');
const pick = (hour, minute) => perform(() => phone.timeDialog.pick(hour, minute));
const dismiss = () => perform(() => phone.timeDialog.dismiss());

testOn(
  'android',
  "Android's picker sets the time on the ticket, also past midnight, and a dismissal changes nothing",
  async () => {
    jest.setSystemTime(new Date(2026, 5, 10, 22, 30));
    seed({ spots: [spot()] });
    await launch();
    await tap('Set timer');
    await tap('Time on ticket');
    expect(phone.timeDialog).toBeNull();
    await tap('Pick end time');
    await dismiss();
    expect(screen.getByText('Pick the end time printed on the ticket.')).toBeOnTheScreen();
    expect(button('Start timer')).toBeDisabled();

    await tap('Pick end time');
    await pick(23, 45);
    expect(summary()).toHaveTextContent(/^Ends 23:45In 1 h 15 min/);
    expect(phone.timeDialog).toBeNull();

    // The dialog now holds today's date, so it answers with a 00:20 that has passed.
    await tap('23:45');
    expect(phone.timeDialog.shows).toEqual(new Date(2026, 5, 10, 23, 45));
    await pick(0, 20);
    const pastMidnight = /^Ends 00:20 on (11 Jun|Jun 11)In 1 h 50 min/;
    expect(summary()).toHaveTextContent(pastMidnight);

    await tap('00:20');
    await dismiss();
    expect(summary()).toHaveTextContent(pastMidnight);
    await tap('Start timer');
    expect(screen.getByTestId('timer-clock')).toHaveTextContent(
      /^1 h 50 min leftEnds 00:20 on (11 Jun|Jun 11)/,
    );
    expect(stored('timers')).toMatchObject([{ expiresAt: new Date(2026, 5, 11, 0, 20).toISOString() }]);
  },
);

testOn('ios', "the time that the iPhone's spinner opens on can be confirmed without turning it", async () => {
  seed({ spots: [spot()] });
  await launch();
  await tap('Set timer');
  await tap('Time on ticket');
  const shown = new Date(screen.getByLabelText('End time').props.date);
  expect(shown).toEqual(new Date(2026, 5, 10, 13, 0));
  await tap('Start timer');
  expect(stored('timers')).toMatchObject([{ expiresAt: shown.toISOString() }]);
});
