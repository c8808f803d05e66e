/** Runs in the page at each load. It puts the stored state back, and gives the page `window.probe`. */
function installProbe({ stored, waitsOutSpinners }) {
  localStorage.clear();
  for (const [name, value] of Object.entries(stored))
    localStorage.setItem(`parked-car/${name}`, JSON.stringify(value));

  // A link is counted, and never followed.
  let linksOpened = 0;
  window.open = () => void linksOpened++;

  const CONTROLS = 'button, [role=button], [role=radio], [role=switch], [role=tab], [data-testid=map-pin]';
  const pause = (ms) => new Promise((resolve) => setTimeout(resolve, ms));
  const shown = (selector) =>
    [...document.querySelectorAll(selector)].filter(
      (found) => found.checkVisibility() && !found.closest('[inert]'),
    );

  // Icons are glyphs of a font, and no words.
  const firstWords = ({ innerText }) => innerText.match(/[\p{L}\d].*/u)?.[0].replace(/\d.*/, '#') ?? 'pin';
  /** Without the figures that change by themselves. */
  const nameOf = (element) =>
    (element.ariaLabel ?? firstWords(element)).replace(/\d+:\d+| · .*|, selected/g, '');
  const title = () =>
    shown('h1, [role=dialog]')
      .map((heading) => heading.ariaLabel ?? nameOf(heading))
      .at(-1);
  const enabled = () =>
    shown(CONTROLS).filter((control) => !control.disabled && control.ariaDisabled !== 'true');
  // The dots tell a card that starts with the car's name from that car's chip.
  const keyOf = (control) => `${title()}: ${nameOf(control)}${control.ariaLabel ? '' : '…'}`;

  /** Where a finger reaches it, or null if something lies over it. */
  function placeOf(control) {
    if (control.dataset.testid !== 'map-pin') control.scrollIntoView({ block: 'nearest', inline: 'nearest' });
    // Whether the crosshair covers a pin depends on how many nudges came before.
    else if (shown('[data-testid=crosshair]').length > 0) return null;
    const { x, y, width, height } = control.getBoundingClientRect();
    const place = { x: x + width / 2, y: y + height / 2 };
    return control.contains(document.elementFromPoint(place.x, place.y)) ? place : null;
  }

  const isBusy = () =>
    // The camera has this title only while it reads its permission.
    title() === 'Camera' ||
    // A photo is being stored.
    shown('[aria-label=Retake][aria-disabled=true]').length > 0 ||
    shown('video').some(({ currentTime }) => currentTime < 0.2) ||
    (waitsOutSpinners && shown('[role=progressbar]').length > 0);
  const outcome = () => ({ screen: title(), stored: { ...localStorage }, linksOpened });

  async function settle(quietMs) {
    const look = () => JSON.stringify([outcome(), enabled().map(nameOf)]);
    for (let before = null; before !== look() || !title() || isBusy();) {
      before = look();
      await pause(quietMs);
      await new Promise(requestAnimationFrame);
    }
    return outcome();
  }

  /** So that forms can be saved. */
  function fillEmptyFields() {
    for (const field of shown('input:not([type=time]), textarea').filter(({ value }) => value === '')) {
      field.focus();
      document.execCommand('insertText', false, '7');
    }
  }

  async function find(key, patienceMs) {
    for (const end = performance.now() + patienceMs; ; await pause(20)) {
      fillEmptyFields();
      const control = enabled().find((other) => keyOf(other) === key && placeOf(other));
      if (control || performance.now() > end) return control;
    }
  }

  window.probe = {
    settle,
    survey: () => ({ outcome: outcome(), controls: enabled().filter(placeOf).map(keyOf) }),
    place: (key, patienceMs) => find(key, patienceMs).then((control) => control && placeOf(control)),
    async follow(way, patienceMs, quietMs, skips) {
      for (const key of way) {
        const control = await find(key, patienceMs);
        if (!control && skips-- === 0) return false;
        control?.click();
        await settle(quietMs);
      }
      return true;
    },
  };
}

module.exports = { installProbe };
