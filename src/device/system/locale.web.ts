import type { DeviceLocale } from './contracts';

let uses24Hours: boolean | undefined;

// In a browser expo-localization answers null to both, so they follow the language.
export const deviceLocale: DeviceLocale = {
  uses24Hours: () =>
    (uses24Hours ??= !new Intl.DateTimeFormat(undefined, { hour: 'numeric' }).resolvedOptions().hour12),
  units: () => (/-(US|LR|MM)\b/.test(navigator.language) ? 'imperial' : 'metric'),
};
