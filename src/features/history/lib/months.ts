import type { Spot } from '@/lib/records/records';

const monthOf = (spot: Spot, locale?: string): string =>
  new Date(spot.savedAt).toLocaleDateString(locale, { month: 'long', year: 'numeric' });

/** The heading over a row, unless the row above has the same. Months are told by name, as calendars differ. */
export function monthHeading(spot: Spot, above: Spot | undefined, locale?: string): string | null {
  const month = monthOf(spot, locale);
  return above && monthOf(above, locale) === month ? null : month;
}
