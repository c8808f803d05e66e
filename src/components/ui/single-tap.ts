import { isDoubleTap, type Tap, type TapKind } from '@/lib/util/double-tap';

/** A phone's touch has `timestamp`. A browser's click has `timeStamp`, and `detail` counts its clicks. */
interface PressEvent {
  nativeEvent: { pageX?: number; pageY?: number; timestamp?: number; timeStamp?: number; detail?: number };
}

// One for the whole app: the second tap often lands on whatever the first one brought up.
let previous: Tap | null = null;

/** Null for a press by keyboard or screen reader, which has no place. */
function tapOf(event: PressEvent | undefined, kind: TapKind): Tap | null {
  const { pageX: x, pageY: y, timestamp, timeStamp, detail } = event?.nativeEvent ?? {};
  const at = timestamp ?? timeStamp;
  return x === undefined || y === undefined || at === undefined || detail === 0
    ? null
    : { at, x, y, ...kind };
}

/** Makes the press handler of a control, for which a double tap is one tap. */
export function singleTap(onPress: () => unknown, kind: TapKind = {}): (event?: PressEvent) => void {
  return (event) => {
    const tap = tapOf(event, kind);
    const isDouble = tap !== null && isDoubleTap(previous, tap);
    previous = tap;
    if (!isDouble) onPress();
  };
}
