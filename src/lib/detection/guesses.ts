import { DAY } from '@/constants/time';
import { findCar } from '@/lib/records/lookup';
import {
  toInstant,
  toMs,
  type AppData,
  type Car,
  type Guess,
  type Place,
  type Spot,
} from '@/lib/records/records';
import { lastSaveAt } from '@/lib/spots/way-back';

const MOST_LISTED = 5;

export const isDriversOwn = ({ source }: Pick<Spot, 'source'>): boolean =>
  source === 'tap' || source === 'manual';

export const autoSource = (car: Car): Guess['source'] =>
  car.autoMode === 'bluetooth' ? 'auto_bt' : 'auto_motion';

const withGuesses = (data: AppData, guesses: Guess[]): AppData => ({
  ...data,
  detection: { ...data.detection, guesses },
});

/** Keeps a place that was not saved, so that a question which is swiped away loses nothing. */
export function withGuess(data: AppData, car: Car, { lat, lng, accuracyM }: Place, at: number): AppData {
  return withGuesses(data, [
    ...data.detection.guesses,
    { carId: car.id, lat, lng, accuracyM, source: autoSource(car), savedAt: toInstant(at) },
  ]);
}

/** A guess goes once it has been saved, the driver has saved since, or it is too old to be listed or kept. */
export function settleGuesses(data: AppData, now: number): AppData {
  const { guesses } = data.detection;
  const open = guesses.filter(({ carId, savedAt }, index) => {
    const isSettled = (spot: Spot): boolean =>
      spot.carId === carId &&
      (isDriversOwn(spot)
        ? lastSaveAt(spot) >= toMs(savedAt) && lastSaveAt(spot) <= now
        : lastSaveAt(spot) === toMs(savedAt));
    const isListed = guesses.slice(index).filter((later) => later.carId === carId).length <= MOST_LISTED;
    const isKept = now - toMs(savedAt) <= (data.settings.retentionDays ?? Infinity) * DAY;
    return findCar(data, carId) && isListed && isKept && !data.spots.some(isSettled);
  });
  return open.length < guesses.length ? withGuesses(data, open) : data;
}

/** Where else the car may be, newest first. The driver's own last save keeps its place, however many guesses follow it. */
export function otherPlaces(data: AppData, carId: string): (Spot | Guess)[] {
  const stays = data.spots.filter((spot) => spot.carId === carId);
  const displaced = stays
    .slice(Math.max(0, stays.findLastIndex(isDriversOwn)))
    .filter(({ status }) => status !== 'active');
  const all = [...displaced, ...data.detection.guesses.filter((guess) => guess.carId === carId)].sort(
    (a, b) => toMs(b.savedAt) - toMs(a.savedAt),
  );
  const own = all.filter(isDriversOwn);
  return [...all.filter((place) => !isDriversOwn(place)).slice(0, MOST_LISTED - own.length), ...own];
}
