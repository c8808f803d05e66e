import type { Spot } from './records';

const LONG_AT = 100;
const KEPT_RECENT = 50;
const PAGE_BYTES = 450_000;

function storedBytes(spot: Spot): number {
  const text = JSON.stringify(spot);
  // Three bytes bound any UTF-16 unit in UTF-8; one more is the comma.
  return text.length + 2 * (text.match(/[^ -~]/g)?.length ?? 0) + 1;
}

/**
 * The picked-up spots to move out, none until the list has grown long. The list's order, not the clock,
 * tells which are oldest. Each car's latest stays, so that an older one can never pass for it.
 */
export function overflow(spots: Spot[]): Spot[] {
  const pickedUp = spots.filter((spot) => spot.status === 'picked_up');
  if (pickedUp.length <= LONG_AT) return [];
  const latest = new Map(pickedUp.map((spot) => [spot.carId, spot]));
  return pickedUp.slice(0, -KEPT_RECENT).filter((spot) => latest.get(spot.carId) !== spot);
}

/** As many of the incoming spots as fit beside those on the page. An empty page takes at least one. */
export function fitting(page: Spot[], incoming: Spot[]): Spot[] {
  let bytes = page.reduce((sum, spot) => sum + storedBytes(spot), 0);
  const firstOver = incoming.findIndex((spot) => (bytes += storedBytes(spot)) > PAGE_BYTES);
  return firstOver < 0 ? incoming : incoming.slice(0, Math.max(firstOver, page.length === 0 ? 1 : 0));
}

/** Each spot once. A move cut short leaves two copies, of which the later list's is current. */
export function mergeSpots(lists: Spot[][]): Spot[] {
  const byId = new Map<string, Spot>();
  for (const list of lists) for (const spot of list) byId.set(spot.id, spot);
  return [...byId.values()];
}
