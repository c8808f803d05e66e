import { Keyboard, Platform, useWindowDimensions } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { create } from 'zustand';

import { useTextScale } from './use-text-scale';

/** Less height than this, at normal text size, leaves too little between a pinned head and foot. */
const CRAMPED_PX = 290;

// One for the whole app. KeyboardAvoidingView misses a keyboard that was up before it mounted.
const useKeyboardHeight = create<number>((set) => {
  const tense = Platform.OS === 'ios' ? 'Will' : 'Did';
  Keyboard.addListener(`keyboard${tense}Show`, ({ endCoordinates }) => set(endCoordinates.height));
  Keyboard.addListener(`keyboard${tense}Hide`, () => set(0));
  return 0;
});

interface ScreenRoom {
  top: number;
  /** What the keyboard or the home bar takes. */
  bottom: number;
  height: number;
  hasKeyboard: boolean;
  isCramped: boolean;
}

/** The part of the screen that the system's bars and the keyboard leave. */
export function useScreenRoom(): ScreenRoom {
  const { top, bottom: bar } = useSafeAreaInsets();
  const keyboard = useKeyboardHeight();
  // Android measures its keyboard from the top of the navigation bar.
  const bottom = Platform.OS === 'android' ? keyboard + bar : Math.max(keyboard, bar);
  const height = useWindowDimensions().height - top - bottom;
  return { top, bottom, height, hasKeyboard: keyboard > 0, isCramped: height / useTextScale() < CRAMPED_PX };
}
