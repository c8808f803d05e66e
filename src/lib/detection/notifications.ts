import { failureMessage, type Category, type Message } from '@/lib/alarm/notifications';
import { activeSpot, liveTimer } from '@/lib/records/lookup';
import { toMs, type Car, type Data, type Place, type Spot } from '@/lib/records/records';
import { endedTimer } from '@/lib/spots/parking';
import { explain } from '@/lib/util/errors';
import { formatTime } from '@/lib/util/format';

/** A detection rule's result: the new data, and what to tell the driver. */
export interface Outcome {
  data: Data;
  notice?: Message;
  /** Ids of earlier notices that are no longer true. */
  withdrawn?: string[];
}

// One notice per car, so a newer one replaces the one it outdates.
export const noticeId = (carId: string): string => `notice/${carId}`;

function notice(
  car: Car,
  at: number,
  category: Category,
  text: [string, string],
  data: Record<string, string>,
): Message {
  return { id: noticeId(car.id), category, title: text[0], body: text[1], data: { ...data, at: String(at) } };
}

function timerWords(data: Data, spot: Spot | undefined): string {
  const timer = liveTimer(data, spot?.id);
  return timer ? ` Its timer still runs until ${formatTime(toMs(timer.expiresAt))}.` : '';
}

export function savedNotice(before: Data, after: Data, car: Car, at: number): Message {
  const spot = activeSpot(after, car.id);
  const timer = endedTimer(before, after, car.id)
    ? ' The timer on its last spot has ended.'
    : timerWords(after, spot);
  const body = `${car.name} parked at ${formatTime(at)}.${timer}`;
  return notice(car, at, 'saved', ['Parking saved', body], { spotId: spot?.id ?? '' });
}

export function stillParkedNotice(data: Data, car: Car, spot: Spot, at: number): Message {
  const body = `${car.name} is still parked.${timerWords(data, spot)}`;
  return notice(car, at, 'plain', ['Parking saved', body], { spotId: spot.id });
}

export function timerEndedNotice(car: Car, spot: Spot, at: number): Message {
  const body = `${car.name} connected at ${formatTime(at)}, so its spot is marked as picked up.`;
  return notice(car, at, 'picked-up', ['Parking timer ended', body], { spotId: spot.id });
}

export const failedNotice = (error: unknown): Message =>
  failureMessage("Couldn't save your spot", explain(error));

export function missedNotice(car: Car, at: number): Message {
  const body = `There was no position for ${car.name} at ${formatTime(at)}. Tap to place it on the map.`;
  return notice(car, at, 'plain', ["Couldn't save your spot", body], { carId: car.id });
}

export function askNotice(car: Car, spot: Spot, { lat, lng, accuracyM }: Place, at: number): Message {
  const body = `A drive ended at ${formatTime(at)}. Saving there ends the running timer. If it was a bus or taxi, ignore this.`;
  return notice(car, at, 'ask', [`Did you move ${car.name}?`, body], {
    spotId: spot.id,
    place: JSON.stringify({ lat, lng, accuracyM }),
  });
}
