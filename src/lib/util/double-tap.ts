const DOUBLE_TAP_MS = 400;
// A slow second tap on whatever opened the control must not end a stay or a timer.
const FINAL_TAP_MS = 1000;
// A hurried finger drifts, but the middles of two neighbouring controls are further apart than this.
const DRIFT_PX = 32;

export interface TapKind {
  /** On a control that is meant to be tapped in a run, such as zoom. */
  repeats?: boolean;
  /** On a control that ends a stay or a timer, or takes an alarm away. */
  isFinal?: boolean;
}

export interface Tap extends TapKind {
  /** The event's own time, so that a busy screen cannot stretch the gap between two taps. */
  at: number;
  x: number;
  y: number;
}

/** Whether a tap only doubles the one before it, whatever has come to lie under the finger since. */
export function isDoubleTap(previous: Tap | null, tap: Tap): boolean {
  if (!previous || (previous.repeats && tap.repeats)) return false;
  return (
    Math.abs(tap.at - previous.at) <= (tap.isFinal ? FINAL_TAP_MS : DOUBLE_TAP_MS) &&
    Math.hypot(tap.x - previous.x, tap.y - previous.y) <= DRIFT_PX
  );
}
