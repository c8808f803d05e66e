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

/** localStorage answers at once, so a long read would hold the page. Timers crawl in a hidden tab. */
function letTapsThrough(): Promise<void> {
  return new Promise((resolve) => {
    const { port1, port2 } = new MessageChannel();
    port1.onmessage = () => resolve(port1.close());
    port2.postMessage(null);
  });
}

// A browser speaks its live regions by itself.
export const inputDevices: InputDevices = { announce: () => undefined, pressRadiosWithSpace, letTapsThrough };
