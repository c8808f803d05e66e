import { FadeInDown } from 'react-native-reanimated';

const DURATION_MS = 160;
const STAGGER_MS = 30;

/** Fades a block in as it rises into place. Reanimated skips it under reduced motion. */
export const riseIn = (order = 0): FadeInDown => FadeInDown.duration(DURATION_MS).delay(order * STAGGER_MS);
