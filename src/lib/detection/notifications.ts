import {
  carNotificationId,
  failureNotification,
  type Category,
  type AppNotification,
} from '@/lib/alarm/notifications';
import { activeSpot, currentTimer, endedTimer, hasTimeLeft } from '@/lib/records/lookup';
import { toMs, type Car, type AppData, type Fix, type Place, type Spot } from '@/lib/records/records';
import { errorMessageOf } from '@/lib/util/errors';
import { formatSeconds } from '@/lib/util/format';
import { formatTime } from '@/lib/util/format-time';

import { withGuess } from './guesses';

/** For a while, positions are watched for the car driving off from a spot. */
export interface Lookout {
  car: Car;
  spotId: string;
  until: number;
  /** With the link down, only a drive from this very place is the car's. */
  from?: Fix;
  /** The time of a save that such a drive takes back. */
  savedAt?: number;
}

/** A detection rule's result: the new data, and what to tell the driver. */
export interface Outcome {
  data: AppData;
  notification?: AppNotification;
  /** Ids of earlier notifications that are no longer true. */
  withdrawn?: string[];
  lookout?: Lookout;
}

// A miss outdates nothing, and must not take an Undo or a question away.
const missedNotificationId = (carId: string): string => `${carNotificationId(carId)}/missed`;

/** Ids of the notifications that an outcome makes untrue. Any other news of a car outdates its miss. */
export function outdatedBy({ data, notification: news, withdrawn = [] }: Outcome): string[] {
  const told = data.cars.filter(({ id }) => [news?.id, ...withdrawn].includes(carNotificationId(id)));
  return [...withdrawn, ...told.map(({ id }) => missedNotificationId(id))];
}

function notification(
  car: Car,
  at: number,
  category: Category,
  text: [string, string],
  data: Record<string, string>,
): AppNotification {
  return {
    id: carNotificationId(car.id),
    category,
    title: text[0],
    body: text[1],
    data: { ...data, at: String(at) },
  };
}

function timerStatusText(data: AppData, spot: Spot | undefined): string {
  const timer = currentTimer(data, spot?.id);
  return timer ? ` Its timer still runs until ${formatTime(toMs(timer.expiresAt))}.` : '';
}

export function savedNotification(before: AppData, after: AppData, car: Car, at: number): AppNotification {
  const spot = activeSpot(after, car.id);
  const timer = endedTimer(before, after)
    ? ' The timer on its last spot has ended.'
    : timerStatusText(after, spot);
  const body = `${car.name} parked at ${formatTime(at)}.${timer}`;
  return notification(car, at, 'saved', ['Parking saved', body], { spotId: spot?.id ?? '' });
}

export function stillParkedNotification(data: AppData, car: Car, spot: Spot, at: number): AppNotification {
  const body = `${car.name} is still parked.${timerStatusText(data, spot)}`;
  return notification(car, at, 'plain', ['Parking saved', body], { spotId: spot.id });
}

export function timerEndedNotification(car: Car, spot: Spot, at: number): AppNotification {
  const body = `${car.name} drove off at ${formatTime(at)}, so its spot is marked as picked up.`;
  return notification(car, at, 'picked-up', ['Parking timer ended', body], { spotId: spot.id });
}

export const saveFailedNotification = (error: unknown): AppNotification =>
  failureNotification("Couldn't save your spot", errorMessageOf(error));

export function missedNotification(car: Car, at: number): AppNotification {
  const body = `There was no position for ${car.name} at ${formatTime(at)}. Tap to place it on the map.`;
  const missed = notification(car, at, 'plain', ["Couldn't save your spot", body], { carId: car.id });
  return { ...missed, id: missedNotificationId(car.id) };
}

/** Asks about a place in place of saving it. `ageMs` is given for a position from before the car stopped. */
export function askAbout(
  data: AppData,
  car: Car,
  { lat, lng, accuracyM }: Place,
  at: number,
  ageMs?: number,
): Outcome {
  const [spot, place] = [activeSpot(data, car.id), { lat, lng, accuracyM }];
  const timer = hasTimeLeft(currentTimer(data, spot?.id), at) ? ' Saving there ends the running timer.' : '';
  const doubt =
    ageMs === undefined
      ? 'If it was a bus, a taxi or a bicycle, ignore this.'
      : `The last position was ${formatSeconds(Math.abs(ageMs))} before that, perhaps at a garage’s entrance.`;
  const body = `A ride ended at ${formatTime(at)}.${timer} ${doubt}`;
  const details = { ...(spot && { spotId: spot.id }), carId: car.id, place: JSON.stringify(place) };
  return {
    data: withGuess(data, car, place, at),
    notification: notification(car, at, 'ask', [`Did you move ${car.name}?`, body], details),
  };
}
