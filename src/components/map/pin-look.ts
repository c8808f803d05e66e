import { Platform } from 'react-native';

import { BLACK, GREY, WHITE } from '@/constants/colors';

import blackPin from '../../../assets/pins/black.png';
import greyPin from '../../../assets/pins/grey.png';
import whitePin from '../../../assets/pins/white.png';

const IMAGES: Record<string, number> = { [WHITE]: whitePin, [GREY]: greyPin, [BLACK]: blackPin };

/** Android keeps only a pin's hue, so a colour without one needs an image. The iPhone keeps the colour, and loads no image. */
export const pinLook = (color: string): { pinColor: string; image?: number } => ({
  pinColor: color,
  image: Platform.OS === 'android' ? IMAGES[color] : undefined,
});
