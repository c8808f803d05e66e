import { useWindowDimensions } from 'react-native';

/** The driver's text size, where 1 is normal. For the room that a layout must leave for words. */
export const useTextScale = (): number => useWindowDimensions().fontScale;
