import { getCalendars, getLocales } from 'expo-localization';

import type { DeviceLocale } from './contracts';

export const deviceLocale: DeviceLocale = {
  uses24Hours: () => getCalendars()[0].uses24hourClock === true,
  // Britain has miles on its roads, but no walker there counts in feet.
  units: () => (getLocales()[0].measurementSystem === 'us' ? 'imperial' : 'metric'),
};
