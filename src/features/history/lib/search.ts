import type { Spot } from '@/lib/records/records';
import { searchable } from '@/lib/util/text';

// Kept, so that each keystroke costs no more than a scan.
const texts = new WeakMap<Spot, string>();

function textOf(spot: Spot): string {
  const text = texts.get(spot) ?? searchable(`${spot.note} ${spot.address ?? ''}`);
  texts.set(spot, text);
  return text;
}

/** The spots whose note and address hold every typed word, in any order. */
export function searchSpots(spots: Spot[], typed: string): Spot[] {
  const words = searchable(typed).match(/\S+/g);
  return words ? spots.filter((spot) => words.every((word) => textOf(spot).includes(word))) : spots;
}
