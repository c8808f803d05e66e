import { AccessibilityInfo } from 'react-native';

import type { InputDevices } from './contracts';

export const inputDevices: InputDevices = {
  // Queued, or VoiceOver drops it in favour of the control that was just pressed.
  announce: (text) => AccessibilityInfo.announceForAccessibilityWithOptions(text, { queue: true }),
  // A phone's own keyboard support does this.
  pressRadiosWithSpace: () => undefined,
  // A phone's storage answers from another thread, so taps already get their turn.
  letTapsThrough: () => Promise.resolve(),
};
