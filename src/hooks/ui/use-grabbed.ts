import { useRef } from 'react';

/** What a gesture took hold of. Not a shared value, which on a phone does not read back a write from JavaScript at once. */
export function useGrabbed<T>(initial: T): { get: () => T; set: (value: T) => void } {
  const held = useRef(initial);
  return { get: () => held.current, set: (value) => void (held.current = value) };
}
