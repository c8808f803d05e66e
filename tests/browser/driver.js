const { setTimeout: sleep } = require('node:timers/promises');
const { test: base, expect } = require('@playwright/test');

const { CAR, HERE } = require('./records');

const SAME_PLACE_PX = 48;
const PAUSE_MS = 500;

/** What a driver does with the app, in the words on its screens. */
class Driver {
  taps = 0;

  constructor(page) {
    this.page = page;
  }

  /** Opens the app on stored records. They are written once, so a reload is a restart. */
  async open({ cars = [CAR], spots = [], ...others } = {}) {
    await this.moveTo(HERE);
    await this.page.addInitScript(
      (values) => {
        if (localStorage.length > 0 || values.cars.length === 0) return;
        for (const [key, value] of Object.entries(values))
          localStorage.setItem(`parked-car/${key}`, JSON.stringify(value));
      },
      { format: 1, cars, spots, ...others },
    );
    await this.page.goto('/');
    await expect(this.button(cars.length > 0 ? 'Menu' : 'Continue')).toBeVisible();
  }

  moveTo({ lat, lng }, accuracy = 10) {
    return this.page.context().setGeolocation({ latitude: lat, longitude: lng, accuracy });
  }

  /** An open sheet or dialog comes last, and its button is the one in reach. */
  button(name) {
    return this.page.getByRole('button', { name, exact: true }).last();
  }

  /** Screens lower in the stack stay in the page, hidden. */
  text(text) {
    return this.page.getByText(text, { exact: true }).filter({ visible: true });
  }

  testId(id) {
    return this.page.getByTestId(id).filter({ visible: true });
  }

  field(name) {
    return this.page.getByRole('textbox', { name, exact: true });
  }

  heading(name) {
    return this.page.getByRole('heading', { name, exact: true });
  }

  /** The app takes two quick presses on one place for one, so a driver who means both leaves a gap. */
  async press(control) {
    await control.click({ trial: true });
    const { x, y, width, height } = await control.boundingBox();
    const place = { x: x + width / 2, y: y + height / 2 };
    const last = this.lastPress;
    if (last && Math.hypot(place.x - last.x, place.y - last.y) < SAME_PLACE_PX)
      await sleep(Math.max(0, last.at + PAUSE_MS - Date.now()));
    await control.click();
    this.taps++;
    this.lastPress = { ...place, at: Date.now() };
  }

  type(name, text) {
    return this.field(name).fill(text);
  }

  async tap(...names) {
    for (const name of names) await this.press(this.button(name));
  }

  choose(name) {
    return this.press(this.page.getByRole('radio', { name }));
  }

  /** Chromium's mocked position goes stale, so it is set again before each save. */
  async parkAt(place, accuracy) {
    await this.moveTo(place, accuracy);
    await this.tap('Save parking spot');
  }

  openSpot() {
    return this.tap(`${CAR.name} parking spot`);
  }

  async openMenu(entry) {
    await this.tap('Menu');
    await this.press(this.page.getByRole('dialog').getByRole('button', { name: entry }));
  }
}

const MOST_TAB_STOPS = 60;

/** The same driver with no pointer. */
class KeyboardDriver extends Driver {
  async tabTo(target) {
    await expect(target).toBeEnabled();
    for (let stop = 0; stop < MOST_TAB_STOPS; stop++) {
      if (await target.evaluate((element) => element === document.activeElement)) break;
      await this.page.keyboard.press('Tab');
    }
    await expect(target).toBeFocused();
  }

  async press(control) {
    await this.tabTo(control);
    await this.page.keyboard.press('Space');
  }

  async type(name, text) {
    await this.tabTo(this.field(name));
    await this.page.keyboard.press('ControlOrMeta+A');
    await this.page.keyboard.type(text);
  }
}

const test = base.extend({
  textScale: [1, { option: true }],
  byKeyboard: [false, { option: true }],
  driver: async ({ page, context, textScale, byKeyboard }, provide) => {
    // The browser's own font size setting.
    const devtools = await context.newCDPSession(page);
    await devtools.send('Page.setFontSizes', { fontSizes: { standard: 16 * textScale } });
    const crashes = [];
    page.on('pageerror', (error) => crashes.push(error.message));
    await provide(new (byKeyboard ? KeyboardDriver : Driver)(page));
    expect(crashes).toEqual([]);
  },
});

module.exports = { expect, test };
