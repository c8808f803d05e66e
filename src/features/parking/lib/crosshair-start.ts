import { SAME_PLACE_M, SHOWN_FIX_MS } from '@/constants/limits';
import { isAccurate, isFresh } from '@/lib/geo/fix';
import { distanceM } from '@/lib/geo/geo';
import { hasPin } from '@/lib/records/lookup';
import { toMs, type Fix, type Guess, type PinnedSpot, type Spot, type Units } from '@/lib/records/records';
import { isRecent } from '@/lib/spots/way-back';
import { formatAgo, formatDistance } from '@/lib/util/format';

export type CrosshairStart =
  | { kind: 'pin' | 'last-spot'; place: PinnedSpot }
  | { kind: 'position' | 'old-position'; place: Fix }
  | { kind: 'guess'; place: Guess }
  | { kind: 'nowhere'; place?: undefined };

export const startAtFix = (fix: Fix, now: number): CrosshairStart => ({
  kind: isFresh(fix, now, SHOWN_FIX_MS) ? 'position' : 'old-position',
  place: fix,
});

/** The pin being moved, else a ride that has just ended, else the last known position, else the last saved spot. */
export function chooseStart(
  { pin, guess, fix, lastSaved }: { pin?: Spot; guess?: Guess; fix: Fix | null; lastSaved?: PinnedSpot },
  now: number,
): CrosshairStart {
  if (hasPin(pin)) return { kind: 'pin', place: pin };
  if (guess && (!fix || isRecent(toMs(guess.savedAt), now))) return { kind: 'guess', place: guess };
  if (fix) return startAtFix(fix, now);
  return lastSaved ? { kind: 'last-spot', place: lastSaved } : { kind: 'nowhere' };
}

export function describeStart(start: CrosshairStart, now: number, units: Units): string {
  const ago = (instant: string): string => formatAgo(Math.abs(now - toMs(instant)));
  switch (start.kind) {
    case 'pin':
      return 'Starts on the old pin.';
    case 'position': {
      const { accuracyM } = start.place;
      if (isAccurate(start.place)) return 'Starts at your position.';
      return `Starts at your rough position${accuracyM === null ? '' : `, ±${formatDistance(accuracyM, units)}`}.`;
    }
    case 'old-position':
      return `Starts at your last known position, from ${ago(start.place.at)}.`;
    case 'guess':
      return `Starts at the last position of a ride that ended ${ago(start.place.savedAt)}.`;
    case 'last-spot':
      return `Starts at your last saved spot, from ${ago(start.place.savedAt)}.`;
    case 'nowhere':
      return 'Your position is not known, so the map starts on the whole world.';
  }
}

/** Whether a fix that came after a doubtful start puts the driver somewhere else. */
export function correctsStart(start: CrosshairStart, fix: Fix): boolean {
  if (!start.place) return true;
  if (start.kind === 'pin') return false;
  if (start.kind === 'position' && (isAccurate(start.place) || !isAccurate(fix))) return false;
  return distanceM(start.place, fix) > SAME_PLACE_M;
}
