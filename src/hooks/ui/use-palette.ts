import { createContext, use } from 'react';
import { StyleSheet, useColorScheme } from 'react-native';

import { DARK, LIGHT, type Palette } from '@/constants/colors';
import { useData } from '@/store/persistence/state';

export const PaletteContext = createContext(DARK);

export const usePalette = (): Palette => use(PaletteContext);

/** For the root alone, so that one listener serves every piece of text. */
export function useChosenPalette(): Palette {
  const system = useColorScheme();
  const choice = useData((data) => data.settings.theme);
  return (choice === 'system' ? system : choice) === 'dark' ? DARK : LIGHT;
}

/** Turns a palette-to-styles factory into a hook. Each theme's styles are built once. */
export function themedStyles<T extends StyleSheet.NamedStyles<T>>(factory: (palette: Palette) => T): () => T {
  const dark = StyleSheet.create(factory(DARK));
  const light = StyleSheet.create(factory(LIGHT));
  return function useStyles() {
    return usePalette().dark ? dark : light;
  };
}
