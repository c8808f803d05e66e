import type { GoogleMap as PhoneMap } from './google-map';

/** A browser always gets the stand-in. */
export const GoogleMap: typeof PhoneMap = null;
