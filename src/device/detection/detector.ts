import type { Detector } from './contracts';

const NEEDS_PHONE = 'Automatic detection needs the phone app.';

/** The browser's detector. The phones have detector.android.ts and detector.ios.ts. */
export const detector: Detector = {
  unavailable: { bluetooth: NEEDS_PHONE, motion: NEEDS_PHONE },
  register: () => undefined,
  watch: () => Promise.resolve(),
};
