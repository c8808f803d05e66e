import { PRESETS_MIN } from '@/constants/limits';

/** The standard durations and the driver's own last one, shortest first. */
export const presetMinutes = (lastDurationMin: number | null | undefined): number[] =>
  [...new Set([...PRESETS_MIN, ...(lastDurationMin ? [lastDurationMin] : [])])].sort((a, b) => a - b);
