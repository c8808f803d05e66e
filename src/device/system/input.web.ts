import type { InputDevices } from './contracts';

/** React Native for Web gives the space bar to buttons only. */
function pressRadiosWithSpace(): void {
  document.addEventListener('keydown', (event) => {
    const target = event.target as HTMLElement;
    if (event.key !== ' ' || (target.role !== 'radio' && target.role !== 'switch')) return;
    event.preventDefault();
    target.click();
  });
}

// A browser speaks its live regions by itself.
export const inputDevices: InputDevices = { announce: () => undefined, pressRadiosWithSpace };
