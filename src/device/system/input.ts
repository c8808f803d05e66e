import { BackHandler, Keyboard } from 'react-native';

import type { InputDevices } from './contracts';

function onBackRequest(handle: () => void): () => void {
  const subscription = BackHandler.addEventListener('hardwareBackPress', () => {
    handle();
    return true;
  });
  return () => subscription.remove();
}

/** Phones keep no keyboard focus to return to; closing a layer only puts the keyboard away. */
const rememberFocus = (): (() => void) => Keyboard.dismiss;

/** A phone's own keyboard support does this. */
const pressRadiosWithSpace = (): void => undefined;

export const inputDevices: InputDevices = { onBackRequest, rememberFocus, pressRadiosWithSpace };
