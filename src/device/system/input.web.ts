import type { InputDevices } from './contracts';

function onBackRequest(handle: () => void): () => void {
  const listener = ({ key }: KeyboardEvent): void => {
    if (key === 'Escape') handle();
  };
  // Captured, because text fields stop their key events.
  document.addEventListener('keydown', listener, true);
  return () => document.removeEventListener('keydown', listener, true);
}

function rememberFocus(): () => void {
  const focused = document.activeElement as HTMLElement | null;
  // A frame later, when the page behind is no longer inert.
  return () => void requestAnimationFrame(() => focused?.focus());
}

/** React Native for Web gives the space bar to buttons only. */
function pressRadiosWithSpace(): void {
  document.addEventListener('keydown', (event) => {
    const target = event.target as HTMLElement;
    if (event.key !== ' ' || target.role !== 'radio') return;
    event.preventDefault();
    target.click();
  });
}

export const inputDevices: InputDevices = { onBackRequest, rememberFocus, pressRadiosWithSpace };
