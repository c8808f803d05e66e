import type { Spot } from '@/lib/records/records';

const monthNumber = (date: Date): number => date.getFullYear() * 12 + date.getMonth();

/** The heading over a row, unless the row above is of the same month. Asked row by row, so length costs nothing. */
export function monthHeading(spot: Spot, above: Spot | undefined): string | null {
  const date = new Date(spot.savedAt);
  if (above && monthNumber(new Date(above.savedAt)) === monthNumber(date)) return null;
  return date.toLocaleDateString(undefined, { month: 'long', year: 'numeric' });
}
