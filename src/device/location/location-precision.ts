import type { LocationPermissionResponse } from 'expo-location';

/** Approximate-only permission counts as granted. */
export const isPrecise = ({ granted, android, ios }: LocationPermissionResponse): boolean =>
  granted && android?.accuracy !== 'coarse' && ios?.accuracy !== 'reduced';
