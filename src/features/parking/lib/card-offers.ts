import { MAX_TIMER_MIN } from '@/constants/limits';
import { MINUTE, SECOND } from '@/constants/time';
import { isAccurate } from '@/lib/geo/fix';
import { isAtCar, type Whereabouts } from '@/lib/geo/whereabouts';
import { hasPin } from '@/lib/records/lookup';
import { toMs, type Spot } from '@/lib/records/records';
import { isRecent } from '@/lib/spots/way-back';

const GETTING_OUT_MIN = 3;
const JUST_SAVED_MS = 5 * SECOND;

export type StayAge = 'getting-out' | 'just-parked' | 'under-a-day' | 'days';

export function stayAge(spot: Spot, now: number): StayAge {
  const minutes = Math.abs(now - toMs(spot.savedAt)) / MINUTE;
  if (isRecent(toMs(spot.savedAt), now)) return minutes < GETTING_OUT_MIN ? 'getting-out' : 'just-parked';
  return minutes < MAX_TIMER_MIN ? 'under-a-day' : 'days';
}

/** After the driver's own weak or manual save, the note is opened unasked: the pin alone will not find the car. */
export const asksForNote = (spot: Spot, now: number): boolean =>
  (spot.source === 'manual' || (spot.source === 'tap' && !isAccurate(spot))) &&
  spot.note === '' &&
  Math.abs(now - toMs(spot.savedAt)) < JUST_SAVED_MS;

export interface CardOffers {
  navigate: boolean;
  pickUp: boolean;
  /** Where "Add note" and "Add photo" stand, beside the timer's buttons. */
  details: 'first' | 'last' | null;
  presets: boolean;
}

interface Stay {
  spot: Spot;
  isExpired: boolean;
  age: StayAge;
  whereabouts: Whereabouts;
}

/** What the parked card offers at each point of a stay. */
export function cardOffers({ spot, isExpired, age, whereabouts }: Stay): CardOffers {
  const isJustParked = age === 'getting-out' || age === 'just-parked';
  const hasNotLeft = age === 'getting-out' && whereabouts === 'at-car' && !isExpired;
  return {
    // It stays once the driver is back, so that no button takes its place under a finger.
    navigate: !hasNotLeft || !isAccurate(spot),
    pickUp: isExpired || (!hasPin(spot) && !isJustParked) || (isAtCar(whereabouts) && !hasNotLeft),
    details: !isJustParked ? null : isAccurate(spot) ? 'last' : 'first',
    presets: age !== 'days',
  };
}
